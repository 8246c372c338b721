// The table generator's form: from typed ranges to a request.
import mapValues from 'lodash/mapValues';
import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import { tableId } from '../calculator/calculation';
import { standardField, type NumberField } from '../form/fields';
import { isLocked } from '../form/freeRange';
import { ruleProblem, type FieldProblem } from '../form/problems';
import { meansTheSame } from '../form/quantities';
import { readNumber, type ReadContext, type ReadNumber } from '../form/readField';
import { typedAs, typedNumberSchema } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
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
  type GridRequest,
  type Input,
  type Limit,
  type Side,
  type TableId,
} from '../petroleum';

/** In its table's unit. */
const typedNumber = typedNumberSchema([]);
const typedRange = z.partial(z.strictObject({ from: typedNumber, to: typedNumber, step: typedNumber }));
type TypedRange = z.infer<typeof typedRange>;

export const gridFormSchema = z.strictObject({
  table: tableId,
  rows: z.enum(['value', 'temperature']),
  value: typedRange,
  temperature: typedRange,
});
export type GridForm = z.infer<typeof gridFormSchema>;

const INPUTS = ['value', 'temperature'] as const;

function usualRange(id: TableId, input: Input): TypedRange {
  const table = TABLE_BY_ID[id];
  const unit = input === 'value' ? table.input : BASES[table.base].unit;
  return mapValues(table.method.usualRange(unit), (amount) => typedAs(amount, undefined));
}

export function firstGridForm(table: TableId): GridForm {
  return {
    table,
    rows: 'temperature',
    value: usualRange(table, 'value'),
    temperature: usualRange(table, 'temperature'),
  };
}

function isTyped(form: GridForm, input: Input): boolean {
  return !isEqual(form[input], usualRange(form.table, input));
}

/** A range is never reinterpreted: one whose meaning changes starts afresh, and so does one that was not typed. */
export function withTable(form: GridForm, table: TableId): GridForm {
  const [value, temperature] = INPUTS.map((input) =>
    isTyped(form, input) && meansTheSame(input, TABLE_BY_ID[form.table], TABLE_BY_ID[table])
      ? form[input]
      : usualRange(table, input),
  );
  return { table, rows: form.rows, value, temperature };
}

export function losesRange(before: GridForm, after: GridForm | undefined): boolean {
  return INPUTS.some((input) => isTyped(before, input) && !isEqual(after?.[input], before[input]));
}

function rangeField(side: Side, part: AxisPart, limit: Limit): NumberField {
  const field = { name: part, testID: gridField(side, part), label: `generator.${part}` } as const;
  return part === 'step'
    ? { ...field, unit: limit.unit, range: QUANTITY_RANGE, decimals: 0 }
    : standardField(field, limit);
}

/** Nothing for what reading the field has already found. */
function ruleBroken(problem: AxisProblem, side: Side): FieldProblem | undefined {
  const rule = (text: (i18n: I18n) => string): FieldProblem => ruleProblem(problem.kind, text);
  switch (problem.kind) {
    case 'notANumber':
    case 'outOfRange':
      return undefined;
    case 'tooMany':
      return rule(({ t, mark }) =>
        t('problem.tooMany', {
          amount: t(`generator.${side}Count`, { count: problem.count }),
          max: problem.max,
          step: formatNumber(problem.fittingStep, mark),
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
  fields: ReadNumber[];
  /** Of headings, also when they are too many or locked. */
  count?: number;
}

function readRange(side: Side, limit: Limit, typed: TypedRange, context: ReadContext): ReadRange {
  const parts = AXIS_PARTS.map((part) => readNumber(rangeField(side, part, limit), typed[part], context));
  const [from, to, step] = parts.map((read) => Number(read.typed.digits));
  const range = { from, to, step };
  const axisProblems = checkAxis(range, limit, MAX_HEADINGS[side]);
  const fields = parts.map((read) => {
    const { problem, field } = read;
    const ofAxis = axisProblems.find(({ part }) => part === field.name);
    // The axis's takes the place of a lock, since an upgrade would not mend it.
    return {
      ...read,
      problem:
        (ofAxis && ruleBroken(ofAxis, side)) ??
        (problem && field.name === 'step' ? stepProblem(problem) : problem),
    };
  });
  return {
    range,
    fields,
    count: axisProblems.every(({ kind }) => kind === 'tooMany') ? countAxis(range) : undefined,
  };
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
  const problems = SIDES.flatMap((side) => sides[side].fields.flatMap(({ problem }) => problem ?? []));
  if (problems.length === 0) return { sides, onlyLocked: false, request };
  return { sides, onlyLocked: problems.every(({ kind }) => kind === 'locked') };
}

export function goToRowField({ unit, values, decimals }: Axis): NumberField {
  const range = { min: values[0], max: values[values.length - 1] };
  return { name: 'go-to-row', label: 'generator.goToRow', unit, range, decimals };
}

/** A table that is open when a trial ends may reach beyond the free range. */
export function isGridLocked({ axes }: Grid, fullAccess: boolean): boolean {
  return Object.values(axes).some(({ unit, values }) =>
    [values[0], values[values.length - 1]].some((end) => isLocked(unit, end, fullAccess)),
  );
}
