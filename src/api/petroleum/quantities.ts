/** 11.1.5.1: the density of water at 60 °F, to which relative density refers. */
const WATER_60F_KG_M3 = 999.016;

export interface Range {
  min: number;
  max: number;
}

/** Written so that NaN is outside every range. */
export function within(value: number, { min, max }: Range): boolean {
  return value >= min && value <= max;
}

export const PRESSURE_UNITS = ['psi', 'kPa', 'bar'] as const;

export type TemperatureUnit = 'F' | 'C';
export type PressureUnit = (typeof PRESSURE_UNITS)[number];
export type DensityUnit = 'api' | 'rd' | 'density';
export type CoefficientUnit = 'alphaF' | 'alphaC';
export type Unit = TemperatureUnit | PressureUnit | DensityUnit | CoefficientUnit | 'kgL';

/** The decimals that the tables print (11.1.5.4). They print no pressure: those are this app's. */
export const DECIMALS: Record<Unit, number> = {
  F: 1,
  C: 1,
  psi: 1,
  kPa: 1,
  bar: 2,
  api: 1,
  rd: 4,
  density: 1,
  kgL: 4,
  alphaF: 1,
  alphaC: 1,
};

/** 11.1.5.1: one psi in each unit. */
export const ONE_PSI: Record<PressureUnit, number> = { psi: 1, kPa: 6.894757, bar: 0.06894757 };

/** What a pressure is in when no unit is named. */
export const USUAL_PRESSURE_UNIT: Record<TemperatureUnit, PressureUnit> = { F: 'psi', C: 'kPa' };

export interface DensityScale {
  toKgM3: (value: number) => number;
  fromKgM3: (densityKgM3: number) => number;
}

/** 11.1.5.1: each converts at one and the same temperature, whichever that is. */
export const DENSITY_SCALES: Record<DensityUnit, DensityScale> = {
  api: {
    toKgM3: (api) => (141.5 / (api + 131.5)) * WATER_60F_KG_M3,
    fromKgM3: (densityKgM3) => 141.5 / (densityKgM3 / WATER_60F_KG_M3) - 131.5,
  },
  rd: { toKgM3: (rd) => rd * WATER_60F_KG_M3, fromKgM3: (densityKgM3) => densityKgM3 / WATER_60F_KG_M3 },
  density: { toKgM3: (densityKgM3) => densityKgM3, fromKgM3: (densityKgM3) => densityKgM3 },
};

export function inScale(value: number, from: DensityUnit, to: DensityUnit): number {
  return from === to ? value : DENSITY_SCALES[to].fromKgM3(DENSITY_SCALES[from].toKgM3(value));
}

/** 11.1.6.1: group C's coefficient and its limits, in millionths per degree. */
export const COEFFICIENT_SCALES: Record<CoefficientUnit, { range: Range; fahrenheitPerDegree: number }> = {
  alphaF: { range: { min: 230, max: 930 }, fahrenheitPerDegree: 1 },
  alphaC: { range: { min: 414, max: 1674 }, fahrenheitPerDegree: 1.8 },
};

/** The temperature that volumes and densities are corrected to, at atmospheric pressure. */
export type Base = '60F' | '15C' | '20C';

export interface BaseTemperature {
  degrees: number;
  unit: TemperatureUnit;
}

/** 11.1.6 and 11.1.7 */
export const BASES: Record<Base, BaseTemperature> = {
  '60F': { degrees: 60, unit: 'F' },
  '15C': { degrees: 15, unit: 'C' },
  '20C': { degrees: 20, unit: 'C' },
};

export const BASE_NAMES = Object.keys(BASES) as Base[];

/** One figure for each base. */
export function mapBases<Figure>(figureOf: (base: Base) => Figure): Record<Base, Figure> {
  return { '60F': figureOf('60F'), '15C': figureOf('15C'), '20C': figureOf('20C') };
}
