// A calibration's fields. A number's field depends on its unit. Its `name` is its testID, whatever the unit.
import { pressureField } from '../calculator/fields';
import { quantityField, standardField, type NumberField, type TextField } from '../form/fields';
import { atBaseName, unitSymbol, type I18n } from '../language/labels';
import { QUANTITY_RANGE, type Unit } from '../measure/units';
import {
  findTable,
  limitOf,
  TEMPERATURE_LIMITS,
  type DensityCommodity,
  type PressureUnit,
  type Range,
  type TemperatureUnit,
} from '../petroleum';
import { FLOWS, isNeck, meaningOf, type FlowUnit, type MeasureUnit } from './measures';

export const HEADER_NUMBERS = [
  'density',
  'nominalVolume',
  'certifiedTemp',
  'coefficient',
  'tolerance',
  'repeatabilityLimit',
  'multiplier',
  'kFactor',
] as const;

export const RUN_NUMBERS = [
  'meterStart',
  'meterEnd',
  'rolloverAt',
  'meterTemp',
  'pressure',
  'proverReading',
  'liquidTemp',
  'shellTemp',
  'flowRate',
] as const;

export type HeaderNumber = (typeof HEADER_NUMBERS)[number];
export type RunNumber = (typeof RUN_NUMBERS)[number];
export type NumberName = HeaderNumber | RunNumber;

export const COMMON_TOLERANCES_PCT = [0.15, 0.2, 0.25, 0.3, 0.5];

const ABOVE_ZERO: Range = { min: 0.001, max: QUANTITY_RANGE.max };
const LIMIT_PCT: Range = { min: 0.001, max: 10 };
const COEFFICIENT_RANGES: Partial<Record<MeasureUnit, Range>> = {
  perC: { min: 0, max: 0.001 },
  perF: { min: 0, max: 0.00055 },
};
const NECK_RANGES = { in3: 1e6, mL: 1e7, pct: 50 };

type Labelled = Pick<NumberField, 'name' | 'label' | 'optional'>;

function labelled(key: Exclude<NumberName, 'density' | 'pressure'>, name: string = key): Labelled {
  return { name, label: ({ t }) => t(`calibration.${key}`) };
}

function ranged(named: Labelled, range: Range, unit?: MeasureUnit): NumberField {
  return { ...named, unit: unit as Unit | undefined, range, decimals: 0 };
}

function volumeField(named: Labelled, unit: MeasureUnit, range = QUANTITY_RANGE): NumberField {
  return { ...quantityField(named, unit as Unit), range, decimals: 1 };
}

function temperatureField(named: Labelled, unit: MeasureUnit): NumberField {
  return standardField(named, TEMPERATURE_LIMITS[unit as TemperatureUnit]);
}

function densityField(scale: MeasureUnit, group: DensityCommodity): NumberField {
  const meaning = meaningOf(scale, group);
  return standardField(
    { name: 'densityValue', label: (i18n) => atBaseName(i18n, meaning.input, meaning.base) },
    limitOf(findTable({ kind: 'vcf', ...meaning })!, 'value'),
  );
}

function readingField(unit: MeasureUnit): NumberField {
  if (!isNeck(unit)) return volumeField(labelled('proverReading'), unit, ABOVE_ZERO);
  const named: Labelled = { name: 'proverReading', label: ({ t }) => t('calibration.neckReading') };
  return ranged(named, { min: -NECK_RANGES[unit], max: NECK_RANGES[unit] }, unit);
}

export function flowSymbol(i18n: I18n, unit: FlowUnit): string {
  const { volume, minutes } = FLOWS[unit];
  const per = minutes === 1 ? 'calibration.perMinute' : 'calibration.perHour';
  return i18n.t(per, { unit: unitSymbol(i18n, volume) });
}

function flowField(unit: MeasureUnit): NumberField {
  const label = (i18n: I18n): string =>
    `${i18n.t('calibration.flowRate')} (${flowSymbol(i18n, unit as FlowUnit)})`;
  return ranged({ name: 'flowRate', label, optional: true }, ABOVE_ZERO);
}

const FIELDS: Record<NumberName, (unit: MeasureUnit, group: DensityCommodity) => NumberField> = {
  density: densityField,
  nominalVolume: (unit) => ranged(labelled('nominalVolume', 'proverNominalL'), ABOVE_ZERO, unit),
  // It is the steel's, and no input of the standard, so the free range does not apply.
  certifiedTemp: (unit) => ({ ...temperatureField(labelled('certifiedTemp'), unit), standard: undefined }),
  coefficient: (unit) =>
    ranged(labelled('coefficient', 'proverCubicalCoefPerC'), COEFFICIENT_RANGES[unit]!, unit),
  tolerance: () => ranged({ ...labelled('tolerance'), optional: true }, LIMIT_PCT, 'pct'),
  repeatabilityLimit: () => ranged(labelled('repeatabilityLimit'), LIMIT_PCT, 'pct'),
  multiplier: () => ranged({ ...labelled('multiplier'), optional: true }, ABOVE_ZERO),
  kFactor: () => ranged({ ...labelled('kFactor'), optional: true }, ABOVE_ZERO),

  meterStart: (unit) => volumeField(labelled('meterStart'), unit),
  meterEnd: (unit) => volumeField(labelled('meterEnd'), unit),
  rolloverAt: (unit) => ranged(labelled('rolloverAt'), ABOVE_ZERO, unit),
  meterTemp: (unit) => temperatureField(labelled('meterTemp', 'meterTempC'), unit),
  pressure: (unit) => ({
    ...pressureField(unit as PressureUnit),
    label: ({ t }) => t('calibration.pressure'),
  }),
  proverReading: readingField,
  liquidTemp: (unit) => temperatureField(labelled('liquidTemp', 'proverLiquidTempC'), unit),
  shellTemp: (unit) => temperatureField(labelled('shellTemp', 'proverShellTempC'), unit),
  flowRate: flowField,
};

/** Only the density's depends on the group. */
export function numberField(name: NumberName, unit: MeasureUnit, group: DensityCommodity = 'B'): NumberField {
  return FIELDS[name](unit, group);
}

export const HEADER_TEXTS = [
  'meterTag',
  'product',
  'serialNumber',
  'sealNumbers',
  'place',
  'inspector',
] as const;
export type HeaderText = (typeof HEADER_TEXTS)[number];

export const TEXT_FIELDS = Object.fromEntries(
  HEADER_TEXTS.map((name): [HeaderText, TextField<HeaderText>] => [
    name,
    {
      name,
      label: ({ t }) => t(`calibration.${name}`),
      optional: name !== 'meterTag',
      maxLength: name === 'sealNumbers' || name === 'place' ? 80 : 40,
    },
  ]),
) as Record<HeaderText, TextField<HeaderText>>;
