// The calculators' fields.
import type { BigSource } from 'big.js';
import mapValues from 'lodash/mapValues';
import type { FieldSpecs, TextField } from '../form/fields';
import { GLASS, PRESSURE_FIELDS, tableInput, VOLUME, WEIGHT } from '../form/quantities';
import type { FieldUnit } from '../form/typedNumber';
import type { TradeVolumeUnit, WeightUnit } from '../measure/units';
import type { Weighing } from '../measure/weight';
import { isByDensity, TABLE_BY_ID, type PressureUnit, type Table } from '../petroleum';
import { MAX_NOTE_LENGTH, type Calculation, type CalculatorResult } from './calculation';

export interface CalculatorSetup {
  table: Table;
  pressureUnit: PressureUnit;
  volumeUnit?: TradeVolumeUnit;
  weightUnit: WeightUnit;
  weighing: Weighing;
}

export const CALCULATOR_FIELDS = {
  value: tableInput<CalculatorSetup>('value'),
  temperature: tableInput<CalculatorSetup>('temperature'),
  volume: {
    ...VOLUME,
    label: 'quantity.grossVolume',
    optional: true,
    shown: ({ setup }) => setup.table.kind === 'vcf',
    before: 'glass',
  },
  weight: {
    ...WEIGHT,
    label: ({ weighing }) => `quantity.weight.${weighing}`,
    optional: true,
    shown: ({ setup: { table, volumeUnit } }) => table.kind === 'vcf' && !!volumeUnit && isByDensity(table),
    before: 'glass',
  },
  glass: { ...GLASS, shown: ({ setup: { table } }) => table.kind === 'correction' && table.method.hasGlass },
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
  const { pressure = 'psi', volume, weight = 't', weighing = 'air', typed } = units;
  const given = mapValues(inputs, (amount, name) => [
    amount,
    name === 'volume' || name === 'weight' ? typed : undefined,
  ]);
  return [
    given as Given,
    { table: TABLE_BY_ID[table], pressureUnit: pressure, volumeUnit: volume, weightUnit: weight, weighing },
  ];
}
