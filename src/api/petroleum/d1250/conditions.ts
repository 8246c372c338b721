import { isUnderPressure, pressureUnitOf, type Conditions } from '../conditions';
import { BASES, mapBases, ONE_PSI, type TemperatureUnit } from '../quantities';

/** Conditions in the terms of the formulas, worked out once for any number of liquids. */
export interface PreparedConditions {
  celsius: number;
  /** t − 60 °F on today's scale, ITS-90. */
  riseF: number;
  /** Δt: the same on IPTS-68, on which the constants were fitted. */
  shiftedRiseF: number;
  gaugePsi: number;
}

/** 11.1.5.3: a₁ to a₈. */
const [A1, A2, A3, A4, A5, A6, A7, A8] = [
  -0.148759, -0.267408, 1.08076, 1.269056, -4.089591, -1.871251, 7.438081, -3.536296,
];

/** 11.1.6.1: 60 °F on IPTS-68. */
const SHIFTED_60F = 60.0068749;

/** 11.1.5.3: shifts a temperature from ITS-90 to IPTS-68. */
export function prepareTemperature(degrees: number, unit: TemperatureUnit, gaugePsi = 0): PreparedConditions {
  const celsius = unit === 'C' ? degrees : (degrees - 32) / 1.8;
  const x = celsius / 630;
  const offsetC = (A1 + (A2 + (A3 + (A4 + (A5 + (A6 + (A7 + A8 * x) * x) * x) * x) * x) * x) * x) * x;
  return {
    celsius,
    riseF: (unit === 'F' ? degrees : degrees * 1.8 + 32) - 60,
    shiftedRiseF: (celsius - offsetC) * 1.8 + 32 - SHIFTED_60F,
    gaugePsi,
  };
}

/** 11.1.5.3: t*. */
export function shiftedTemperatureF({ shiftedRiseF }: PreparedConditions): number {
  return shiftedRiseF + SHIFTED_60F;
}

/** 11.1.5.1 and 11.1.5.3 */
export function prepareConditions(conditions: Conditions): PreparedConditions {
  const gaugePsi = isUnderPressure(conditions)
    ? conditions.pressure! / ONE_PSI[pressureUnitOf(conditions)]
    : 0;
  return prepareTemperature(conditions.temperature, conditions.temperatureUnit, gaugePsi);
}

export const AT_BASE = mapBases((base) => prepareTemperature(BASES[base].degrees, BASES[base].unit));
