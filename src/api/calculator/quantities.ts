// From the printed factor to volumes and weight, in decimals: a double product misses the last digit.
import type { Big } from 'big.js';
import { convertExactly, Exact, type Convertible } from '../measure/units';
import { standardVolumeOf, weightOf, type BaseDensity, type WeightUnits } from '../measure/weight';
import { isByDensity, TABLE_BY_ID } from '../petroleum';
import type { CalculatorResult } from './calculation';

/** What a calculation's weight rests on, if it has one. */
export function weightBasis({
  table: id,
  inputs,
  units = {},
}: CalculatorResult): [BaseDensity, WeightUnits] | undefined {
  const table = TABLE_BY_ID[id];
  const { volume, weight, weighing } = units;
  if (!volume || !weight || !weighing || !isByDensity(table)) return undefined;
  return [
    { value: inputs.value, unit: table.input, base: table.base },
    { volume, weight, weighing },
  ];
}

/** Unrounded, and without the one that was typed. */
export function quantitiesOf(
  calculation: CalculatorResult,
): Partial<Record<'standardVolume' | 'observedVolume' | 'weight', Big>> {
  const { inputs, result, units } = calculation;
  const inUnit = (amount: string, unit?: Convertible): Big =>
    unit ? convertExactly(amount, units?.typed ?? unit, unit) : Exact(amount);
  const basis = weightBasis(calculation);
  if (inputs.volume !== undefined) {
    const standardVolume = inUnit(inputs.volume, units?.volume).times(result.vcf);
    return { standardVolume, ...(basis && { weight: weightOf(standardVolume, ...basis) }) };
  }
  if (inputs.weight === undefined || !basis) return {};
  const standardVolume = standardVolumeOf(inUnit(inputs.weight, units?.weight), ...basis);
  return { standardVolume, observedVolume: standardVolume.div(result.vcf) };
}
