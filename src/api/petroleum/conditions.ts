import { USUAL_PRESSURE_UNIT, type PressureUnit, type TemperatureUnit } from './quantities';

/** Where a liquid is measured, in the caller's units. */
export interface Conditions {
  temperature: number;
  temperatureUnit: TemperatureUnit;
  /** Gauge. None is atmospheric, and so is a negative one (11.1.6.1). */
  pressure?: number;
  /** By default psi with °F, and kPa with °C. */
  pressureUnit?: PressureUnit;
}

export function pressureUnitOf({ pressureUnit, temperatureUnit }: Conditions): PressureUnit {
  return pressureUnit ?? USUAL_PRESSURE_UNIT[temperatureUnit];
}

/** 11.1.6.1: only a pressure above the atmosphere's counts. */
export function isUnderPressure({ pressure }: Pick<Conditions, 'pressure'>): boolean {
  return typeof pressure === 'number' && pressure > 0;
}
