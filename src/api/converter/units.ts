// What the converter offers.
import { DENSITY_SCALE_UNITS, readingUnit, type DensityScaleUnit } from '../form/typedNumber';
import { DENSITY_BASES } from '../measure/density';
import { VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { PRESSURE_UNITS } from '../petroleum';

export const CONVERTER_UNITS = {
  volume: VOLUME_UNITS,
  weight: WEIGHT_UNITS,
  density: DENSITY_SCALE_UNITS,
  temperature: ['F', 'C'],
  pressure: PRESSURE_UNITS,
} as const;

export type Category = keyof typeof CONVERTER_UNITS;
export const CATEGORIES = Object.keys(CONVERTER_UNITS) as Category[];

export type ConverterUnit = (typeof CONVERTER_UNITS)[Category][number];
/** One that converts alike for every liquid. */
export type PlainUnit = Exclude<ConverterUnit, DensityScaleUnit>;

export function isDensity(unit: ConverterUnit): unit is DensityScaleUnit {
  return readingUnit(unit) in DENSITY_BASES;
}
