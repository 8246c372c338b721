// The calculators' fields.
import { quantityField, standardField, type NumberField, type TextField } from '../form/fields';
import { tableField } from '../form/tableField';
import { atBaseName } from '../language/labels';
import {
  DECIMALS,
  isByDensity,
  PRESSURE_LIMITS,
  SPECIAL_DENSITY_LIMIT,
  type PressureUnit,
  type Table,
} from '../petroleum';
import { MAX_NOTE_LENGTH, type Calculation } from './calculation';

export const NUMBER_NAMES = ['value', 'temperature', 'pressure', 'density', 'volume', 'weight'] as const;
export type NumberName = (typeof NUMBER_NAMES)[number];

export type CalculatorFields = Record<'value' | 'temperature' | 'pressure', NumberField<NumberName>> &
  Partial<Record<NumberName, NumberField<NumberName>>>;

export const NOTE_FIELD: TextField<'note'> = {
  name: 'note',
  label: ({ t }) => t('calculator.note'),
  optional: true,
  maxLength: MAX_NOTE_LENGTH,
};

/** Also a meter's, on a ticket or in a calibration. */
export function pressureField(unit: PressureUnit): NumberField<'pressure'> {
  return standardField(
    { name: 'pressure', label: ({ t }) => t('quantity.pressure'), optional: true },
    PRESSURE_LIMITS[unit],
  );
}

/** Not gated: C tables have only the free range's limit on temperature. */
function specialDensityField({ base }: Table): NumberField<'density'> {
  const { unit, range } = SPECIAL_DENSITY_LIMIT;
  return {
    name: 'density',
    label: (i18n) => atBaseName(i18n, 'density', base),
    unit,
    range,
    decimals: DECIMALS.density,
  };
}

/** Every field that a table can have. */
export function calculatorFields(table: Table, units: Calculation['units'] = {}): CalculatorFields {
  const { pressure = 'psi', volume, weight, weighing = 'air' } = units;
  const fields: CalculatorFields = {
    value: tableField(table, 'value'),
    temperature: tableField(table, 'temperature'),
    pressure: pressureField(pressure),
  };
  if (!isByDensity(table)) fields.density = specialDensityField(table);
  if (table.kind === 'correction') return fields;
  fields.volume = quantityField(
    { name: 'volume', label: ({ t }) => t('quantity.grossVolume'), optional: true },
    volume,
  );
  if (volume && isByDensity(table))
    fields.weight = quantityField(
      { name: 'weight', label: ({ t }) => t(`quantity.weight.${weighing}`), optional: true },
      weight,
    );
  return fields;
}
