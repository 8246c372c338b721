// The table generator's form: from typed ranges to a request.
import mapValues from 'lodash/mapValues';
import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import { tableId } from '../calculator/calculation';
import { offeredTable, type TableOffer } from '../calculator/noAnswer';
import { withSetup } from '../form/changeSetup';
import { formShape, type FieldSpecs } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import { chosenUnit, meansTheSame, VALUE_UNITS, type TableSetup } from '../form/quantities';
import type { ReadContext, ReadNumber } from '../form/readField';
import { readForm } from '../form/readForm';
import { typedAs, type FieldUnit } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import { METRIC_DENSITY_UNITS, shownAmount, TEMPERATURE_UNITS, type Unit } from '../measure/units';
import {
  AXIS_PARTS,
  BASES,
  checkAxis,
  countAxis,
  gridField,
  INPUTS,
  inputsBySide,
  limitOf,
  MAX_AXIS_DECIMALS,
  MAX_HEADINGS,
  SIDES,
  TABLE_BY_ID,
  type AxisPart,
  type AxisProblem,
  type AxisRange,
  type Input,
  type Side,
  type TableId,
} from '../petroleum';
import type { ShownRequest } from './grid';

/** The same three fields serve either input, on either side. */
interface RangeSetup extends TableSetup {
  input: Input;
}

const UNITS = {
  kind: 'number',
  units: [...VALUE_UNITS, ...TEMPERATURE_UNITS],
  unit: (setup: RangeSetup) => chosenUnit(limitOf(setup.table, setup.input).unit, setup),
} as const;
const END = { ...UNITS, limit: (_: FieldUnit, { table, input }: RangeSetup) => limitOf(table, input) };

const RANGE_FIELDS = {
  from: { ...END, label: 'generator.from' },
  to: { ...END, label: 'generator.to' },
  step: { ...UNITS, label: 'generator.step' },
} satisfies FieldSpecs<RangeSetup>;

const typedRange = z.strictObject(formShape(RANGE_FIELDS));
type TypedRange = z.infer<typeof typedRange>;

export const gridFormSchema = z.strictObject({
  table: tableId,
  rows: z.enum(INPUTS),
  densityUnit: z.optional(z.enum(METRIC_DENSITY_UNITS)),
  value: typedRange,
  temperature: typedRange,
});
export type GridForm = z.infer<typeof gridFormSchema>;

type Choices = Pick<GridForm, 'table' | 'densityUnit'>;

function setupOf({ table, densityUnit }: Choices, input: Input): RangeSetup {
  return { table: TABLE_BY_ID[table], densityUnit, input };
}

function usualRange(choices: Choices, input: Input): TypedRange {
  const setup = setupOf(choices, input);
  const { method, base, input: valueUnit } = setup.table;
  const unit = UNITS.unit(setup);
  return mapValues(method.usualRange(input === 'value' ? valueUnit : BASES[base].unit), (amount) =>
    typedAs(shownAmount(amount, unit), unit),
  );
}

export function firstGridForm(table: TableId): GridForm {
  return {
    table,
    rows: 'temperature',
    value: usualRange({ table }, 'value'),
    temperature: usualRange({ table }, 'temperature'),
  };
}

function isTyped(form: GridForm, input: Input): boolean {
  return !isEqual(form[input], usualRange(form, input));
}

/** A range is never reinterpreted: one whose meaning changes starts afresh, and so does one that was not typed. */
export function withGridChoices(form: GridForm, change: Partial<Choices>): GridForm {
  const changed = { ...form, ...change };
  const [value, temperature] = INPUTS.map((input) => {
    const [from, to] = [setupOf(form, input), setupOf(changed, input)];
    return isTyped(form, input) && meansTheSame(input, from.table, to.table)
      ? withSetup(RANGE_FIELDS, form[input], from, to)
      : usualRange(changed, input);
  });
  return { ...changed, value, temperature };
}

export function losesRange(before: GridForm, after: GridForm | undefined): boolean {
  return INPUTS.some((input) => isTyped(before, input) && !isEqual(after?.[input], before[input]));
}

/** Nothing for what reading the field has already found. */
function ruleBroken(problem: AxisProblem, side: Side, unit?: Unit): FieldProblem | undefined {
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
          step: formatNumber(shownAmount(problem.fittingStep, unit), mark),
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

function readRange(side: Side, form: GridForm, context: ReadContext): ReadRange {
  const setup = setupOf(form, inputsBySide(form.rows)[side]);
  const limit = limitOf(setup.table, setup.input);
  const parts = readForm(RANGE_FIELDS, form[setup.input], setup, context).fields as ReadNumber[];
  const [from, to, step] = parts.map((read) => Number(read.typed.digits));
  const range = { from, to, step };
  const axisProblems = checkAxis(range, limit, MAX_HEADINGS[side]);
  const fields = parts.map((read) => {
    const { problem, field } = read;
    const ofAxis = axisProblems.find(({ part }) => part === field.name);
    // The axis's takes the place of a lock, since an upgrade would not mend it.
    return {
      ...read,
      field: { ...field, testID: gridField(side, field.name as AxisPart) },
      problem:
        (ofAxis && ruleBroken(ofAxis, side, field.unit)) ??
        (problem && field.name === 'step' ? stepProblem(problem) : problem),
    };
  });
  return {
    range,
    fields,
    count: axisProblems.every(({ kind }) => kind === 'tooMany') ? countAxis(range) : undefined,
  };
}

/** Another table, if an end of a range is beyond this one and fits that. */
export function offeredForGrid(
  { table, rows }: GridForm,
  sides: ReadGridForm['sides'],
): TableOffer | undefined {
  const [values, temperatures] = rows === 'value' ? [sides.row, sides.col] : [sides.col, sides.row];
  if (![...values.fields, ...temperatures.fields].some(({ problem }) => problem?.kind === 'outOfRange'))
    return undefined;
  const offerAt = (value: number): TableOffer | undefined =>
    offeredTable(TABLE_BY_ID[table], value, temperatures.range.to);
  return offerAt(values.range.from) ?? offerAt(values.range.to);
}

export interface ReadGridForm {
  sides: Record<Side, ReadRange>;
  /** Nothing is wrong but the free range. */
  onlyLocked: boolean;
  request?: ShownRequest;
}

export function readGridForm(form: GridForm, context: ReadContext): ReadGridForm {
  const sides = {} as ReadGridForm['sides'];
  const request = { table: form.table, rows: form.rows, densityUnit: form.densityUnit } as ShownRequest;
  for (const side of SIDES) {
    sides[side] = readRange(side, form, context);
    for (const part of AXIS_PARTS) request[gridField(side, part)] = sides[side].range[part];
  }
  const problems = SIDES.flatMap((side) => sides[side].fields.flatMap(({ problem }) => problem ?? []));
  if (problems.length === 0) return { sides, onlyLocked: false, request };
  return { sides, onlyLocked: problems.every(({ kind }) => kind === 'locked') };
}
