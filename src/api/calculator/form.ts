// A calculator's form: the text that is typed, and what changing it does.
import omit from 'lodash/omit';
import pick from 'lodash/pick';
import { fieldText } from '../form/fields';
import type { DecimalMark } from '../language/numberFormat';
import type { Unit } from '../measure/units';
import {
  BASES,
  isByDensity,
  partnerOf,
  TABLE_BY_ID,
  USUAL_PRESSURE_UNIT,
  usualTable,
  type CorrectionTable,
  type Table,
  type TableId,
  type TableKind,
} from '../petroleum';
import type { ChosenSettings, Settings } from '../settings/settings';
import type { Calculation, CalculatorResult } from './calculation';
import { calculatorFields, NUMBER_NAMES, type NumberName } from './fields';

export const SETTING_NAMES = ['glass', 'pressureUnit', 'volumeUnit', 'weightUnit', 'weighing'] as const;
const CHOICE_NAMES = ['table', ...SETTING_NAMES] as const;

type Choices = Pick<Settings, (typeof SETTING_NAMES)[number]>;

/** It carries its own units, so that a choice made elsewhere cannot reinterpret what is typed here. */
export interface CalculatorForm extends Choices, Record<NumberName | 'note', string> {
  table: TableId;
  /** The user's own choices, while those of an opened calculation stand in their place. */
  own?: Partial<Pick<CalculatorForm, (typeof CHOICE_NAMES)[number]>>;
  /** The record in History that holds these very numbers. */
  savedId?: string;
}

export const NOTHING_TYPED = {
  value: '',
  temperature: '',
  pressure: '',
  density: '',
  volume: '',
  weight: '',
  note: '',
};

const TYPED_NAMES = [...NUMBER_NAMES, 'note'] as const;

/** On the table and units last used. */
export function firstForm(kind: TableKind, settings: Settings): CalculatorForm {
  const { glass, pressureUnit, volumeUnit, weightUnit, weighing } = settings;
  const last = settings[`${kind}Table`];
  const table = last && TABLE_BY_ID[last].kind === kind ? last : usualTable(kind, settings.defaultBase).id;
  return { ...NOTHING_TYPED, table, glass, pressureUnit, volumeUnit, weightUnit, weighing };
}

/** What a change of the form leaves for the next start. */
export function choicesIn(kind: TableKind, change: Partial<CalculatorForm>): ChosenSettings {
  const chosen = Object.entries(change).filter(([name]) => !(name in NOTHING_TYPED));
  return Object.fromEntries(chosen.map(([name, value]) => [name === 'table' ? `${kind}Table` : name, value]));
}

type Units = NonNullable<Calculation['units']>;
/** Only the volume can be without one. */
export type FormUnits = Units & Required<Omit<Units, 'volume'>>;

export function unitsOf(form: Omit<Choices, 'glass'> & { table: TableId }): FormUnits {
  const usualPressure = USUAL_PRESSURE_UNIT[BASES[TABLE_BY_ID[form.table].base].unit];
  return {
    pressure: form.pressureUnit ?? usualPressure,
    volume: form.volumeUnit,
    weight: form.weightUnit,
    weighing: form.weighing,
  };
}

/** Whether a number means the same in both tables. A density at 15 °C is not one at 20 °C. */
export function keepsValue(from: Table, to: Table): boolean {
  const meaning = (table: Table): string =>
    table.kind === 'vcf' && isByDensity(table) ? table.input + table.base : table.input;
  return meaning(from) === meaning(to);
}

/** A number is never reinterpreted: a change of table clears each field whose meaning changes. */
function withChange(form: CalculatorForm, change: Partial<CalculatorForm>): CalculatorForm {
  const changed = { ...form, ...change };
  // Either gives the other, so only one can be typed.
  if (change.volume) changed.weight = '';
  if (change.weight) changed.volume = '';
  if (changed.table === form.table) return changed;
  const [from, to] = [TABLE_BY_ID[form.table], TABLE_BY_ID[changed.table]];
  if (!keepsValue(from, to)) changed.value = '';
  if (BASES[from.base].unit !== BASES[to.base].unit) changed.temperature = '';
  if (from.base !== to.base) changed.density = '';
  if (unitsOf(form).pressure !== unitsOf(changed).pressure) changed.pressure = '';
  return changed;
}

export function changeForm(form: CalculatorForm, change: Partial<CalculatorForm>): CalculatorForm {
  const changed = withChange(form, change);
  if (form.savedId && [...NUMBER_NAMES, ...CHOICE_NAMES].some((name) => changed[name] !== form[name]))
    changed.savedId = undefined;
  if (!form.own) return changed;
  // An opened calculation's choices last only as long as there are numbers in them.
  const own = omit(form.own, Object.keys(change));
  return NUMBER_NAMES.some((name) => changed[name])
    ? { ...changed, own }
    : { ...changed, ...own, own: undefined };
}

export function losesTyping(before: CalculatorForm, after: CalculatorForm | undefined): boolean {
  return TYPED_NAMES.some((name) => before[name].trim() && before[name] !== after?.[name]);
}

export interface Relabelled {
  text: string;
  unit: Unit;
}

/** A unit that is picked beside a typed number names that number: people type first, and pick second. */
export function relabelledBy(before: CalculatorForm, after: CalculatorForm): Relabelled | undefined {
  const [from, to] = [unitsOf(before), unitsOf(after)];
  const name = (['pressure', 'volume', 'weight'] as const).find(
    (each) => from[each] && to[each] && from[each] !== to[each] && after[each].trim(),
  );
  return name && { text: after[name].trim(), unit: to[name]! };
}

export type CalculatorInputs = Pick<CalculatorResult, 'table' | 'units'> & {
  inputs: Partial<Calculation['inputs']>;
  note?: string;
  /** Of a saved one. */
  id?: string;
};

/** The form that gives a calculation again. Units that it does not name are the user's own. */
export function formOf(
  { table, inputs, units, note = '', id }: CalculatorInputs,
  current: CalculatorForm,
  mark: DecimalMark,
): CalculatorForm {
  const fields = calculatorFields(TABLE_BY_ID[table], units);
  const own = { ...pick(current, CHOICE_NAMES), ...current.own };
  const form: CalculatorForm = { ...NOTHING_TYPED, ...own, own, table, note, savedId: id };
  if (TABLE_BY_ID[table].kind === 'correction') form.glass = !!inputs.glass;
  for (const name of NUMBER_NAMES) {
    const [field, amount] = [fields[name], inputs[name]];
    if (field && amount !== undefined) form[name] = fieldText(field, amount, mark);
  }
  if (form.volume || form.weight) form.volumeUnit = units?.volume;
  form.pressureUnit = units?.pressure ?? form.pressureUnit;
  form.weightUnit = units?.weight ?? form.weightUnit;
  form.weighing = units?.weighing ?? form.weighing;
  return form;
}

/** Takes in a sample's value at base. What is typed of the tank stays, where it means the same. */
export function withSample(
  form: CalculatorForm,
  sample: { table: TableId; value: number; note: string },
  mark: DecimalMark,
): CalculatorForm {
  const { table, value, note } = sample;
  const text = fieldText(calculatorFields(TABLE_BY_ID[table]).value, value, mark);
  return changeForm(changeForm(form, { table }), { value: text, note: form.note.trim() ? form.note : note });
}

/** Where a value at base goes next. Someone who works in the 1980 edition stays in it. */
export function carryTarget(table: CorrectionTable, lastVcfTable: TableId): TableId {
  return partnerOf(TABLE_BY_ID[lastVcfTable]) === table ? lastVcfTable : partnerOf(table).id;
}
