// The calculators' fields.
import type { BigSource } from 'big.js';
import mapValues from 'lodash/mapValues';
import type { FieldSpecs, TextField } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { GLASS, PRESSURE_FIELDS, tableInput, VOLUME, WEIGHT } from '../form/quantities';
import type { FieldUnit, TypedNumber } from '../form/typedNumber';
import { numberWithUnit, type I18n } from '../language/labels';
import type { TradeVolumeUnit, WeightUnit } from '../measure/units';
import { LIGHTEST_IN_AIR_KG_M3, weighingFor, type Weighing } from '../measure/weight';
import { isByDensity, partnerOf, TABLE_BY_ID, type PressureUnit, type TableId } from '../petroleum';
import { MAX_NOTE_LENGTH, type Calculation, type CalculatorResult } from './calculation';
import {
  IS_OBSERVED,
  isObserved,
  LIQUID_TEMPERATURE,
  OBSERVED_VALUE,
  SAMPLE_GLASS,
  SAMPLE_TEMPERATURE,
  valueIn,
  type SampleSetup,
} from './sample';

export interface CalculatorSetup extends SampleSetup {
  pressureUnit: PressureUnit;
  volumeUnit?: TradeVolumeUnit;
  weightUnit: WeightUnit;
  weighing: Weighing;
}

export function tablesFor(id: TableId): SampleSetup {
  const table = TABLE_BY_ID[id];
  return { table, correctionTable: table.kind === 'vcf' ? partnerOf(table) : undefined };
}

/** The one that is chosen, unless a liquid of this density at base has no such weight. */
export function weighingUnder(
  { table, weighing }: Pick<CalculatorSetup, 'table' | 'weighing'>,
  value: number | undefined,
): Weighing {
  if (value === undefined || !isByDensity(table)) return weighing;
  return weighingFor({ value, unit: table.input, base: table.base }, weighing);
}

export function noWeightInAirText(i18n: I18n): string {
  return i18n.t('problem.noWeightInAir', { min: numberWithUnit(i18n, LIGHTEST_IN_AIR_KG_M3, 'density') });
}

/** A weight that was typed as one in air is not taken for one in vacuum. */
const NO_WEIGHT_IN_AIR = ruleProblem(
  'noWeightInAir',
  (i18n) => `${noWeightInAirText(i18n)} ${i18n.t('problem.chooseVacuum')}`,
);

export const CALCULATOR_FIELDS = {
  isObserved: IS_OBSERVED,
  observedValue: { ...OBSERVED_VALUE },
  value: { ...tableInput<CalculatorSetup>('value'), shown: (form) => !isObserved(form) },
  temperature: LIQUID_TEMPERATURE,
  volume: {
    ...VOLUME,
    label: 'quantity.grossVolume',
    optional: true,
    shown: ({ setup }) => setup.table.kind === 'vcf',
  },
  weight: {
    ...WEIGHT,
    label: ({ weighing }) => `quantity.weight.${weighing}`,
    optional: true,
    shown: ({ setup: { table, volumeUnit } }) => table.kind === 'vcf' && !!volumeUnit && isByDensity(table),
    check: (_, form) => weighingUnder(form.setup, valueIn(form)) !== form.setup.weighing && NO_WEIGHT_IN_AIR,
  },
  sampleTemperature: {
    ...SAMPLE_TEMPERATURE,
    preset: ({ values }) => (values.temperature as TypedNumber) ?? { text: '' },
  },
  glass: {
    ...GLASS,
    shown: (form) =>
      form.setup.table.kind === 'correction' ? form.setup.table.method.hasGlass : SAMPLE_GLASS.shown(form),
  },
  // Until a unit is chosen, it is in the table's.
  pressure: {
    ...PRESSURE_FIELDS.pressure,
    more: true,
    keeps: (from, to) => from.table === to.table || from.pressureUnit === to.pressureUnit,
  },
  density: { ...PRESSURE_FIELDS.density, more: true },
} satisfies FieldSpecs<CalculatorSetup>;

export const NOTE_FIELD: TextField = {
  name: 'note',
  label: 'calculator.note',
  optional: true,
  maxLength: MAX_NOTE_LENGTH,
};

export type CalculatorInputs = Pick<CalculatorResult, 'table' | 'units'> & {
  inputs: Partial<Calculation['inputs']>;
  note?: string;
  /** Of a saved one. */
  id?: string;
};

type Given = Partial<Record<keyof typeof CALCULATOR_FIELDS, [BigSource, FieldUnit | undefined]>>;

/** A calculation's numbers, and the setup under which they are what they are. */
export function givenIn({ table, inputs, units = {} }: CalculatorInputs): [Given, CalculatorSetup] {
  const { density, pressure = 'psi', volume, weight = 't', weighing = 'air', typed } = units;
  const given = mapValues(inputs, (amount, name) => [
    amount,
    name === 'volume' || name === 'weight' ? typed : undefined,
  ]);
  return [
    given as Given,
    {
      ...tablesFor(table),
      densityUnit: density,
      pressureUnit: pressure,
      volumeUnit: volume,
      weightUnit: weight,
      weighing,
    },
  ];
}
