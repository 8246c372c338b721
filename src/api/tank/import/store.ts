// A found table and its answers as the tables that a tank keeps.
import type { Grid, TankTables } from '../model';
import { refuse, TABLE_LIMITS, type Outcome } from '../problems';
import type { Answers, FoundTable, Question, Role } from './found';
import { gridOf } from './grid';
import { columnsOf, questionsLeft } from './questions';

export type StoreProblem =
  | { kind: 'unanswered'; questions: Question[] }
  /** Called a dip although its volumes fall with the level, or an ullage although they rise. */
  | { kind: 'againstCurve' | 'tooFewRows' }
  | { kind: 'tooManyColumns'; limit: number };

/** Without the rows at its ends that have no figure. */
function trimmed({ levels, columns, cells }: Grid): Grid {
  const filled = levels.map((_, row) => cells.some((column) => typeof column[row] === 'number'));
  const [from, to] = [filled.indexOf(true), filled.lastIndexOf(true) + 1];
  return { levels: levels.slice(from, to), columns, cells: cells.map((column) => column.slice(from, to)) };
}

/** The parts that this table gives, to be laid over the tank's own. A cell that is still suspect is stored empty. */
export function toTankTables(
  table: FoundTable,
  given: Answers = {},
): Outcome<{ tables: Partial<TankTables> }, StoreProblem> {
  const questions = questionsLeft(table, given);
  if (questions.length > 0) return refuse({ kind: 'unanswered', questions });
  const answers = { ...table.stated, ...given } as Required<Answers>;
  const { levelKind, levelUnit, trimUnit } = answers;
  if (table.curve && table.curve !== levelKind) return refuse({ kind: 'againstCurve' });

  const partOf = (
    role: Role,
    isTurned: boolean,
  ): (Grid & Pick<Required<Answers>, 'levelKind' | 'levelUnit'>) | undefined => {
    const columns = columnsOf(table, role, answers);
    return columns.length > 0
      ? { levelKind, levelUnit, ...trimmed(gridOf(table, columns, isTurned ? -1 : 1)) }
      : undefined;
  };
  const volumes = partOf('volume', answers.positiveTrim === 'head');
  const trim = partOf('trimCorrection', answers.positiveTrim === 'head');
  const perDegree = partOf('heelPerDegree', false);
  const heel = perDegree ?? partOf('heelCorrection', answers.positiveHeel === 'port');
  const parts = [volumes, trim, heel].filter((part) => part !== undefined);
  if (parts.some(({ levels }) => levels.length < 2)) return refuse({ kind: 'tooFewRows' });
  if (parts.some(({ columns }) => columns.length > TABLE_LIMITS.columns))
    return refuse({ kind: 'tooManyColumns', limit: TABLE_LIMITS.columns });

  const tables = {
    ...(volumes && {
      volumes: { ...volumes, unit: answers.volumeUnit, ...(volumes.columns.some(Boolean) && { trimUnit }) },
    }),
    ...(trim && { trim: { ...trim, unit: answers.trimCorrectionUnit, trimUnit } }),
    ...(heel && { heel: { ...heel, unit: answers.heelCorrectionUnit, perDegree: !!perDegree } }),
  };
  return { ok: true, tables };
}
