// The table generator's form: from typed ranges to a request.
import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import { tableId } from '../calculator/calculation';
import { keepsValue } from '../calculator/form';
import { readNumber, standardField, type NumberField, type ReadContext } from '../form/fields';
import { isLocked } from '../form/freeRange';
import { ruleProblem, type FieldProblem } from '../form/problems';
import type { I18n } from '../language/labels';
import { formatNumber, type DecimalMark } from '../language/numberFormat';
import { QUANTITY_RANGE } from '../measure/units';
import {
  AXIS_PARTS,
  BASES,
  checkAxis,
  countAxis,
  gridField,
  inputsBySide,
  limitOf,
  MAX_AXIS_DECIMALS,
  MAX_HEADINGS,
  SIDES,
  TABLE_BY_ID,
  type Axis,
  type AxisPart,
  type AxisProblem,
  type AxisRange,
  type Grid,
  type GridField,
  type GridRequest,
  type Limit,
  type Side,
  type Table,
  type TableId,
  type TemperatureUnit,
} from '../petroleum';

const rangeText = z.strictObject({ from: z.string(), to: z.string(), step: z.string() });
export type RangeText = z.infer<typeof rangeText>;

export const gridFormSchema = z.strictObject({
  table: tableId,
  rows: z.enum(['value', 'temperature']),
  value: rangeText,
  temperature: rangeText,
});
export type GridForm = z.infer<typeof gridFormSchema>;

/** Inside the free range, small enough to share as text, and within 20 columns when swapped. */
const FIRST_RANGES: Record<Table['input'] | TemperatureUnit, AxisRange> = {
  F: { from: 30, to: 120, step: 5 },
  C: { from: 0, to: 45, step: 2.5 },
  api: { from: 30, to: 40, step: 5 },
  rd: { from: 0.83, to: 0.85, step: 0.01 },
  density: { from: 830, to: 850, step: 10 },
  alphaF: { from: 500, to: 600, step: 50 },
  alphaC: { from: 900, to: 1100, step: 100 },
};

export function firstGridForm(id: TableId, mark: DecimalMark): GridForm {
  const { input, base } = TABLE_BY_ID[id];
  const [value, temperature] = [input, BASES[base].unit].map((unit) => {
    const [from, to, step] = AXIS_PARTS.map((part) => formatNumber(FIRST_RANGES[unit][part], mark));
    return { from, to, step };
  });
  return { table: id, rows: 'temperature', value, temperature };
}

/** A range is never reinterpreted: one whose meaning changes starts afresh. */
export function withTable(form: GridForm, id: TableId, mark: DecimalMark): GridForm {
  const [from, to] = [TABLE_BY_ID[form.table], TABLE_BY_ID[id]];
  const first = firstGridForm(id, mark);
  return {
    table: id,
    rows: form.rows,
    value: (keepsValue(from, to) ? form : first).value,
    temperature: (BASES[from.base].unit === BASES[to.base].unit ? form : first).temperature,
  };
}

/** A range that is still the first one was not typed. */
export function losesRange(before: GridForm, after: GridForm | undefined, mark: DecimalMark): boolean {
  const first = firstGridForm(before.table, mark);
  return (['value', 'temperature'] as const).some((input) =>
    [first, after].every((form) => !isEqual(form?.[input], before[input])),
  );
}

export function rangeField(side: Side, part: AxisPart, limit: Limit): NumberField<GridField> {
  const labelled = { name: gridField(side, part), label: ({ t }: I18n) => t(`generator.${part}`) };
  return part === 'step'
    ? { ...labelled, unit: limit.unit, range: QUANTITY_RANGE, decimals: 0 }
    : standardField(labelled, limit);
}

/** Nothing for a fault that reading the field has already found. */
function ruleBroken(fault: AxisProblem, side: Side): FieldProblem | undefined {
  const rule = (text: (i18n: I18n) => string): FieldProblem => ruleProblem(fault.kind, text);
  switch (fault.kind) {
    case 'notANumber':
    case 'outOfRange':
      return undefined;
    case 'tooMany':
      return rule(({ t, mark }) =>
        t('problem.tooMany', {
          amount: t(`generator.${side}Count`, { count: fault.count }),
          max: fault.max,
          step: formatNumber(fault.fittingStep, mark),
        }),
      );
    case 'tooManyDecimals':
      return rule(({ t }) => t('problem.tooManyDecimals', { max: MAX_AXIS_DECIMALS }));
    case 'stepNotPositive':
      return rule(({ t }) => t('problem.stepNotPositive'));
    case 'endBeforeStart':
      return rule(({ t }) => t('problem.endBeforeStart'));
  }
}

/** A field's range includes its ends, so the usual messages would call a step of 0 valid. */
function stepProblem(problem: FieldProblem): FieldProblem {
  if (problem.kind !== 'notANumber' && problem.kind !== 'outOfRange') return problem;
  const cause = ({ t }: I18n): string =>
    problem.kind === 'notANumber' ? `${t('problem.notANumber', { text: problem.text })} ` : '';
  return ruleProblem(problem.kind, (i18n) => cause(i18n) + i18n.t('generator.stepRange'));
}

export interface ReadRange {
  range: AxisRange;
  problems: Partial<Record<AxisPart, FieldProblem>>;
  /** Of headings, also when they are too many or locked. */
  count?: number;
}

function readRange(side: Side, limit: Limit, text: RangeText, context: ReadContext): ReadRange {
  const range = {} as AxisRange;
  const problems: ReadRange['problems'] = {};
  for (const part of AXIS_PARTS) {
    const { number, problem } = readNumber(rangeField(side, part, limit), text[part], context);
    range[part] = number?.value ?? (problem && 'value' in problem ? problem.value : NaN);
    if (problem) problems[part] = part === 'step' ? stepProblem(problem) : problem;
  }
  const faults = checkAxis(range, limit, MAX_HEADINGS[side]);
  for (const fault of faults) {
    // It takes the place of a lock, since an upgrade would not mend it.
    problems[fault.part] = ruleBroken(fault, side) ?? problems[fault.part];
  }
  const countable = faults.every(({ kind }) => kind === 'tooMany');
  return { range, problems, count: countable ? countAxis(range) : undefined };
}

export interface ReadGridForm {
  sides: Record<Side, ReadRange>;
  /** Nothing is wrong but the free range. */
  onlyLocked: boolean;
  request?: GridRequest;
}

export function readGridForm(form: GridForm, context: ReadContext): ReadGridForm {
  const sides = {} as ReadGridForm['sides'];
  const request = { table: form.table, rows: form.rows } as GridRequest;
  for (const side of SIDES) {
    const input = inputsBySide(form.rows)[side];
    sides[side] = readRange(side, limitOf(TABLE_BY_ID[form.table], input), form[input], context);
    for (const part of AXIS_PARTS) request[gridField(side, part)] = sides[side].range[part];
  }
  const problems = SIDES.flatMap((side) => Object.values(sides[side].problems));
  if (problems.length === 0) return { sides, onlyLocked: false, request };
  return { sides, onlyLocked: problems.every(({ kind }) => kind === 'locked') };
}

export function goToRowField({ unit, values, decimals }: Axis): NumberField<'go-to-row'> {
  const range = { min: values[0], max: values[values.length - 1] };
  return { name: 'go-to-row', label: ({ t }) => t('generator.goToRow'), unit, range, decimals };
}

/** A table that is open when a trial ends may reach beyond the free range. */
export function isGridLocked({ axes }: Grid, fullAccess: boolean): boolean {
  return Object.values(axes).some(({ unit, values }) =>
    [values[0], values[values.length - 1]].some((end) => isLocked(unit, end, fullAccess)),
  );
}
