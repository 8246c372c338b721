import { pressureUnitOf, type Conditions } from './conditions';
import { checkLimit, PRESSURE_LIMITS, type Input, type Limit, type LimitProblem } from './limits';
import { PRESSURE_UNITS } from './quantities';

export type ProblemField = Input | 'pressure' | 'density';

export type Problem =
  | { kind: 'unknownTable' }
  | { kind: 'noSolution' }
  /** No liquid there. `max` is its critical temperature, which an observed density does not tell. */
  | { kind: 'aboveCritical'; field: 'temperature'; max?: number }
  /** Group C under pressure. */
  | { kind: 'densityNeeded'; field: 'density' }
  /** A table without a pressure term, under pressure. */
  | { kind: 'pressureNotCovered'; field: 'pressure' }
  | (LimitProblem & { field: ProblemField });

export type Failure = { ok: false; problem: Problem };
export type Outcome<Success> = ({ ok: true } & Success) | Failure;

export function fail(problem: Problem): Failure {
  return { ok: false, problem };
}

export function checkField(field: ProblemField, limit: Limit, value: number): Failure | null {
  const problem = checkLimit(limit, value);
  return problem && fail({ ...problem, field });
}

export function checkPressure(conditions: Conditions): Failure | null {
  const pressure = conditions.pressure ?? 0;
  const unit = pressureUnitOf(conditions);
  if (!Number.isFinite(pressure) || !PRESSURE_UNITS.includes(unit)) {
    return fail({ kind: 'notANumber', field: 'pressure' });
  }
  // 11.1.6.1 takes any negative pressure as 0. The vacuum in the limit is for forms, to catch a slip.
  return checkField('pressure', PRESSURE_LIMITS[unit], Math.max(pressure, 0));
}
