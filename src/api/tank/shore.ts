// The shell and floating roof of an upright shore tank, after API MPMS 12.1.1 as secondary sources describe it.
import { Big, type BigSource } from 'big.js';
import { convertExactly, Exact, type TradeVolumeUnit } from '../measure/units';
import { weighedDensityKgM3, type BaseDensity } from '../measure/weight';
import { DENSITY_SCALES, type TemperatureUnit } from '../petroleum';
import type { Level, Roof, Shell } from './model';
import { refuse, type Outcome } from './problems';
import { tableLevel, type Heights } from './volume';

/** Linear expansion per degree. */
export const MILD_STEEL_ALPHA: Record<TemperatureUnit, string> = { F: '0.0000062', C: '0.0000112' };
export const CTSH_DECIMALS = 5;

/** `temperature` is the shell's, in the shell's own unit. An insulated tank needs no air temperature. */
export function shellCorrection(
  shell: Shell,
  { liquid, air, unit }: { liquid: BigSource; air?: BigSource; unit: TemperatureUnit },
): Outcome<{ temperature: number; ctsh: string }, { kind: 'needsAirTemperature' }> {
  const outside = shell.insulated ? liquid : air;
  if (outside === undefined) return refuse({ kind: 'needsAirTemperature' });
  const mean = Exact(liquid).times(7).plus(outside).div(8);
  const temperature = convertExactly(mean, unit, shell.temperatureUnit).round(0, Big.roundHalfEven);
  const ctsh = temperature.minus(shell.tableTemperature).times(shell.alpha).plus(1).pow(2);
  return {
    ok: true,
    temperature: temperature.toNumber() + 0,
    ctsh: ctsh.toFixed(CTSH_DECIMALS, Big.roundHalfEven),
  };
}

export type RoofProblem =
  { kind: 'needsReferenceHeight' } | { kind: 'criticalZone'; zone: Roof['criticalZone'] };

/** Below its critical zone the roof stands on its legs. The zone includes its ends, and is in the table's levels. */
export function roofFloats(
  tank: Heights,
  { criticalZone: zone }: Roof,
  read: Level,
): Outcome<{ floats: boolean }, RoofProblem> {
  const level = tableLevel(tank, read, zone.kind, zone.unit);
  if (!level) return refuse({ kind: 'needsReferenceHeight' });
  if (level.cmp(zone.from) * level.cmp(zone.to) <= 0) return refuse({ kind: 'criticalZone', zone });
  return { ok: true, floats: level.gt(zone.from) === (zone.kind === 'dip') };
}

/**
 * What a roof that floats adds to the volume, in `unit`. `observed` is the liquid at the tank's temperature:
 * in the roof's scale, or in kg/m³ in air where the table ignores the roof.
 */
export function roofAdjustment(
  roof: Roof,
  density: BaseDensity,
  vcf: BigSource,
  unit: TradeVolumeUnit,
): { adjustment: Big; observed: Big } {
  if (roof.kind === 'ignored') {
    const observed = weighedDensityKgM3(density, 'air').times(vcf);
    const m3 = convertExactly(roof.weight, roof.weightUnit, 'kg').div(observed);
    return { adjustment: convertExactly(m3, 'm3', unit).neg(), observed };
  }
  const kgM3 = weighedDensityKgM3(density, 'vacuum').times(vcf);
  const observed =
    roof.scale === 'api'
      ? Exact(DENSITY_SCALES.rd.toKgM3(1)).times(141.5).div(kgM3).minus(131.5).round(1, Big.roundHalfEven)
      : kgM3;
  const heavier = observed.minus(roof.reference).times(roof.scale === 'api' ? -1 : 1);
  return { adjustment: convertExactly(heavier.times(roof.volumePerUnit), roof.volumeUnit, unit), observed };
}

export function grossObservedVolume(
  total: BigSource,
  freeWater: BigSource,
  ctsh: BigSource = 1,
  roof: BigSource = 0,
): Big {
  return Exact(total).minus(freeWater).times(ctsh).plus(roof);
}
