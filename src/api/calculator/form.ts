// A calculator's form: what is typed, and what changing it does.
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import { withSetup } from '../form/changeSetup';
import { numberSpecs, type FormValues } from '../form/fields';
import { valuesOf } from '../form/readForm';
import { METRIC_DENSITY_UNITS, TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import {
  BASES,
  partnerOf,
  PRESSURE_UNITS,
  TABLE_BY_ID,
  USUAL_PRESSURE_UNIT,
  usualTable,
  type Base,
  type CorrectionTable,
  type TableId,
  type TableKind,
} from '../petroleum';
import { tableId } from './calculation';
import { CALCULATOR_FIELDS, givenIn, tablesFor, type CalculatorInputs, type CalculatorSetup } from './fields';

const choicesSchema = z.strictObject({
  isObserved: z.optional(z.boolean()),
  glass: z.optional(z.boolean()),
  densityUnit: z.optional(z.enum(METRIC_DENSITY_UNITS)),
  pressureUnit: z.optional(z.enum(PRESSURE_UNITS)),
  volumeUnit: z.optional(z.enum(TRADE_VOLUME_UNITS)),
  weightUnit: z.enum(WEIGHT_UNITS),
  weighing: z.enum(WEIGHINGS),
});

/** What the calculators leave for the next start. */
export const calculatorSettingsSchema = z.partial(
  z.extend(choicesSchema, { vcfTable: tableId, correctionTable: tableId }),
);

type CalculatorSettings = z.infer<typeof calculatorSettingsSchema>;
type Choices = z.infer<typeof choicesSchema> & { table: TableId };

const CHOICE_NAMES = ['table', ...Object.keys(choicesSchema.shape)] as (keyof Choices)[];
const NUMBER_NAMES = numberSpecs<CalculatorSetup>(CALCULATOR_FIELDS).map(
  ([name]) => name as Exclude<keyof typeof CALCULATOR_FIELDS, keyof Choices>,
);

/** It carries its own units, so that a choice made elsewhere cannot reinterpret what is typed here. */
export type CalculatorForm = Choices &
  FormValues<typeof CALCULATOR_FIELDS> & {
    note: string;
    /** The user's own choices, while those of an opened calculation stand in their place. */
    own?: Partial<Choices>;
    /** The record in History that holds these very numbers. */
    savedId?: string;
  };

export const NOTHING_TYPED: Partial<CalculatorForm> = {
  ...Object.fromEntries(NUMBER_NAMES.map((name) => [name, undefined])),
  note: '',
};

/** On the table and units last used. */
export function firstForm(kind: TableKind, defaultBase: Base, settings: CalculatorSettings): CalculatorForm {
  const { weightUnit = 't', weighing = 'air', [`${kind}Table` as const]: last } = settings;
  const table = last && TABLE_BY_ID[last].kind === kind ? last : usualTable(kind, defaultBase).id;
  return { ...pick(settings, CHOICE_NAMES), note: '', table, weightUnit, weighing };
}

export function choicesIn(kind: TableKind, change: Partial<CalculatorForm>): CalculatorSettings {
  const chosen = Object.entries(change).filter(([name]) => CHOICE_NAMES.includes(name as keyof Choices));
  return Object.fromEntries(chosen.map(([name, value]) => [name === 'table' ? `${kind}Table` : name, value]));
}

export function calculatorSetup({
  table,
  pressureUnit,
  densityUnit,
  volumeUnit,
  weightUnit,
  weighing,
}: Choices): CalculatorSetup {
  const tables = tablesFor(table);
  const usualPressureUnit = USUAL_PRESSURE_UNIT[BASES[tables.table.base].unit];
  return {
    ...tables,
    pressureUnit: pressureUnit ?? usualPressureUnit,
    densityUnit,
    volumeUnit,
    weightUnit,
    weighing,
  };
}

/** Saying how the density was read names the number that is already there, as "I meant…" does. */
function withDensityMoved(
  { value, observedValue, isObserved: was }: CalculatorForm,
  change: Partial<CalculatorForm>,
): Partial<CalculatorForm> {
  if (!('isObserved' in change) || !change.isObserved === !was) return {};
  return was
    ? { value: observedValue ?? value, observedValue: undefined }
    : { observedValue: value ?? observedValue, value: undefined };
}

export function changeForm(form: CalculatorForm, change: Partial<CalculatorForm>): CalculatorForm {
  // Either gives the other, so only one can be typed.
  const typed = {
    ...form,
    ...withDensityMoved(form, change),
    ...(change.volume && { weight: undefined }),
    ...(change.weight && { volume: undefined }),
    ...change,
  };
  const isChoice = CHOICE_NAMES.some((name) => name in change);
  const changed = isChoice
    ? withSetup(CALCULATOR_FIELDS, typed, calculatorSetup(form), calculatorSetup(typed))
    : typed;
  if (form.savedId && [...NUMBER_NAMES, ...CHOICE_NAMES].some((name) => !isEqual(changed[name], form[name])))
    changed.savedId = undefined;
  if (!form.own) return changed;
  // An opened calculation's choices last only as long as there are numbers in them.
  const own = pickBy(form.own, (_, name) => !(name in change));
  return NUMBER_NAMES.some((name) => changed[name])
    ? { ...changed, own }
    : { ...changed, ...own, own: undefined };
}

export function losesTyping(before: CalculatorForm, after: CalculatorForm | undefined): boolean {
  const textsOf = (form?: CalculatorForm): (string | undefined)[] => [
    form?.note,
    ...NUMBER_NAMES.map((name) => form?.[name]?.text),
  ];
  const kept = textsOf(after);
  return textsOf(before).some((text, i) => text?.trim() && text !== kept[i]);
}

/** The form that gives a calculation again. Units that it does not name are the user's own. */
export function formOf(calculation: CalculatorInputs, current: CalculatorForm): CalculatorForm {
  const { table, inputs, units, note = '', id } = calculation;
  const own = {
    ...(Object.fromEntries(CHOICE_NAMES.map((name) => [name, current[name]])) as Choices),
    ...current.own,
  };
  const form: CalculatorForm = {
    ...own,
    ...valuesOf(CALCULATOR_FIELDS, ...givenIn(calculation)),
    own,
    table,
    note,
    savedId: id,
  };
  form.isObserved = inputs.observedValue !== undefined;
  if (form.isObserved) form.value = undefined;
  if (inputs.sampleTemperature === inputs.temperature) form.sampleTemperature = undefined;
  if (form.isObserved || TABLE_BY_ID[table].kind === 'correction') form.glass = inputs.glass;
  if (TABLE_BY_ID[table].input === 'density') form.densityUnit = units?.density;
  if (form.volume || form.weight) form.volumeUnit = units?.volume;
  form.pressureUnit = units?.pressure ?? form.pressureUnit;
  form.weightUnit = units?.weight ?? form.weightUnit;
  form.weighing = units?.weighing ?? form.weighing;
  return form;
}

/** Takes in a sample's value at base. What is typed of the tank stays, where it means the same. */
export function withSample(
  form: CalculatorForm,
  { table, value, note }: { table: TableId; value: number; note: string },
): CalculatorForm {
  const typed = valuesOf(
    CALCULATOR_FIELDS,
    { value: [value, undefined] },
    calculatorSetup({ ...form, table }),
  );
  return changeForm(changeForm(form, { table }), {
    ...typed,
    isObserved: false,
    observedValue: undefined,
    note: form.note.trim() ? form.note : note,
  });
}

/** Where a value at base goes next. Someone who works in the 1980 edition stays in it. */
export function carryTarget(table: CorrectionTable, lastVcfTable: TableId): TableId {
  return partnerOf(TABLE_BY_ID[lastVcfTable]) === table ? lastVcfTable : partnerOf(table).id;
}
