// Every unit that the app shows, and exact conversion between those of one quantity.
import { Big, type BigSource } from 'big.js';
import {
  DENSITY_SCALES,
  type PressureUnit,
  type Range,
  type TemperatureUnit,
  type Unit as StandardUnit,
} from '../petroleum';

/** Enough decimals for 6 significant digits of the smallest number that a field can hold. */
export const Exact = Big();
Exact.DP = 60;

export function exactSum(amounts: Big.BigSource[]): Big {
  return amounts.reduce<Big>((total, amount) => total.plus(amount), Exact(0));
}

export const VOLUME_UNITS = ['bbl', 'm3', 'L', 'gal', 'ft3', 'Mbbl', 'cm3', 'impGal', 'in3', 'daL'] as const;
/** Those in which cargoes and meters are reckoned. */
export const TRADE_VOLUME_UNITS = ['L', 'm3', 'bbl', 'gal', 'impGal'] as const;
export const WEIGHT_UNITS = ['t', 'kg', 'lb', 'longTon', 'shortTon'] as const;

/** Every density is computed in the first, kg/m³. The second is only a way to type and show it. */
export const METRIC_DENSITY_UNITS = ['density', 'kgL'] as const;
export const TEMPERATURE_UNITS = ['C', 'F'] as const;
/** Of a metal's expansion: as it is, or in millionths. */
export const COEFFICIENT_UNITS = ['perC', 'perF', 'alphaC', 'alphaF'] as const;
/** The one that goes with each volume unit. */
export const FLOW_UNITS = {
  L: 'L/min',
  m3: 'm3/h',
  bbl: 'bbl/h',
  gal: 'gal/min',
  impGal: 'impGal/min',
} as const;

export type MetricDensityUnit = (typeof METRIC_DENSITY_UNITS)[number];
export type FlowUnit = (typeof FLOW_UNITS)[TradeVolumeUnit];
export type LengthUnit = 'mm' | 'cm' | 'm' | 'in' | 'ft' | 'ftIn';
export type CoefficientUnit = (typeof COEFFICIENT_UNITS)[number];
export type VolumeUnit = (typeof VOLUME_UNITS)[number];
export type TradeVolumeUnit = (typeof TRADE_VOLUME_UNITS)[number];
export type WeightUnit = (typeof WEIGHT_UNITS)[number];

type ScaledUnit = LengthUnit | VolumeUnit | 'mL' | WeightUnit | PressureUnit | FlowUnit | CoefficientUnit;
/** Those that a user picks from a list, and that have a name beside their symbol. */
export type NamedUnit =
  MetricDensityUnit | LengthUnit | VolumeUnit | WeightUnit | PressureUnit | TemperatureUnit;
export type Unit = StandardUnit | ScaledUnit | 'pct' | 'deg';

/** For a volume or a weight, in any unit. */
export const QUANTITY_RANGE: Range = { min: 0, max: 1e12 };
export const QUANTITY_DECIMALS = 3;

const TRADE_DECIMALS: Partial<Record<string, number>> = { L: 0, kg: 0, lb: 0, bbl: 2, gal: 2, impGal: 2 };

/** As the trade writes a tank's volume or weight: "412 350,000 L" invites a misreading. */
export function tradeDecimals(unit: string): number {
  return TRADE_DECIMALS[unit] ?? QUANTITY_DECIMALS;
}

/** In millimetres, litres, kilograms, kilopascals, litres an hour or per °C. All are exact by definition: the standard's own psi is too short to convert with. */
const SIZES: Record<ScaledUnit, string> = {
  mm: '1',
  cm: '10',
  m: '1000',
  in: '25.4',
  ftIn: '25.4',
  ft: '304.8',
  bbl: '158.987294928',
  m3: '1000',
  L: '1',
  gal: '3.785411784',
  ft3: '28.316846592',
  Mbbl: '158987.294928',
  cm3: '0.001',
  mL: '0.001',
  impGal: '4.54609',
  in3: '0.016387064',
  daL: '10',
  t: '1000',
  kg: '1',
  lb: '0.45359237',
  longTon: '1016.0469088',
  shortTon: '907.18474',
  psi: Exact('0.45359237').times('9.80665').div('0.64516').toFixed(),
  kPa: '1',
  bar: '100',
  'L/min': '60',
  'm3/h': '1000',
  'bbl/h': '158.987294928',
  'gal/min': '227.12470704',
  'impGal/min': '272.7654',
  perC: '1',
  perF: '1.8',
  alphaC: '0.000001',
  alphaF: '0.0000018',
};

export type Convertible = ScaledUnit | TemperatureUnit;

export function isTemperature(unit: Unit): unit is TemperatureUnit {
  return unit === 'F' || unit === 'C';
}

function toReference(value: Big, unit: Convertible): Big {
  if (!isTemperature(unit)) return value.times(SIZES[unit]);
  return unit === 'C' ? value.times(1.8).plus(32) : value;
}

function fromReference(value: Big, unit: Convertible): Big {
  if (!isTemperature(unit)) return value.div(SIZES[unit]);
  return unit === 'C' ? value.minus(32).div(1.8) : value;
}

/** Between two units of one quantity. */
export function convertExactly(value: BigSource, from: Convertible, to: Convertible): Big {
  return from === to ? Exact(value) : fromReference(toReference(Exact(value), from), to);
}

/** A volume or weight as it is shown and stored. A tie goes to the even digit. */
export function quantityText(exact: Big, decimals = QUANTITY_DECIMALS): string {
  return exact.round(decimals, Big.roundHalfEven).toFixed(decimals);
}

/** An amount in the standard's unit, as it is shown in `unit`. Only kg/L differs. */
export function shownAmount<Amount extends BigSource>(amount: Amount, unit: Unit | undefined): Amount | Big {
  return unit === 'kgL' ? Exact(amount).times('0.001') : amount;
}

export function isDensityUnit(unit: Unit | undefined): boolean {
  return unit === 'kgL' || (!!unit && unit in DENSITY_SCALES);
}
