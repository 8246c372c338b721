// A calibration's fields. Those that the product's data model names have that name as their testID, whatever the unit.
import type { FieldSpecs, NumberSpec } from '../form/fields';
import { ruleProblem } from '../form/problems';
import { ABOVE_ZERO, isPressurised, PERCENT, PRESSURE, RATIO, VOLUME } from '../form/quantities';
import { needsTemperature, REGISTER, registerFields, type Register } from '../form/register';
import { DENSITY_SCALE_UNITS, measureOf, typedAs, type Measure, type TypedNumber } from '../form/typedNumber';
import { DENSITY_BASES, type DensityBasis } from '../measure/density';
import {
  COEFFICIENT_UNITS,
  FLOW_UNITS,
  TEMPERATURE_UNITS,
  type CoefficientUnit,
  type TradeVolumeUnit,
} from '../measure/units';
import {
  BASES,
  DECIMALS,
  findTable,
  limitOf,
  TEMPERATURE_LIMITS,
  type Base,
  type DensityCommodity,
  type DensityUnit,
  type PressureUnit,
  type TemperatureUnit,
} from '../petroleum';
import {
  densityIn,
  isNeck,
  meaningOf,
  proverVolume,
  READING_UNITS,
  readingIn,
  scaleOf,
  type NeckUnit,
} from './measures';

/** The header's choices, with every unit settled. */
export interface CalibrationSetup {
  tableGroup: DensityCommodity;
  baseTemp: Base;
  proverMaterial: string;
  register?: Register;
  densityKind: DensityUnit | 'kgL';
  volumeUnit: TradeVolumeUnit;
  temperatureUnit: TemperatureUnit;
  pressureUnit: PressureUnit;
  coefficientUnit: CoefficientUnit;
  neckUnit?: NeckUnit;
  /** For a run, once it is sound. */
  nominalVolume?: Measure;
}

type Specs = FieldSpecs<CalibrationSetup>;
type Quantity = Omit<NumberSpec<CalibrationSetup>, 'label'>;

export const COMMON_TOLERANCES_PCT = [0.15, 0.2, 0.25, 0.3, 0.5];

const DEGREES = {
  kind: 'number',
  units: TEMPERATURE_UNITS,
  unit: ({ temperatureUnit }) => temperatureUnit,
} satisfies Quantity;
const TEMPERATURE = {
  ...DEGREES,
  limit: (unit) => TEMPERATURE_LIMITS[unit as TemperatureUnit],
} satisfies Quantity;
const LIMIT_PCT = { ...PERCENT, range: { min: 0.001, max: 10 } };
const SETTING = { ...RATIO, range: ABOVE_ZERO, optional: true, more: true } as const;
const MAX_COEFFICIENTS = { perC: 0.001, perF: 0.00055, alphaC: 1000, alphaF: 550 };
const NAME = { kind: 'text', maxLength: 40, optional: true } as const;

export function baseTemperature(base: Base): TypedNumber {
  return typedAs(BASES[base].degrees, BASES[base].unit, DECIMALS.C);
}

export const HEADER_FIELDS = {
  meterTag: { kind: 'text', label: 'calibration.meterTag', maxLength: 40 },
  register: REGISTER,
  product: { ...NAME, label: 'calibration.product' },
  density: {
    kind: 'number',
    testID: 'densityValue',
    label(_, scale) {
      const { input, base } = DENSITY_BASES[scale as DensityBasis];
      return [`quantity.atBase.${input}`, base];
    },
    units: DENSITY_SCALE_UNITS,
    unit: ({ densityKind, baseTemp }) => scaleOf(densityKind, baseTemp),
    limit: (scale, { tableGroup }) =>
      limitOf(findTable({ kind: 'vcf', ...meaningOf(scale, tableGroup) })!, 'value'),
    convert: (density, to, { tableGroup }) => densityIn(measureOf(density), to, tableGroup),
    before: 'baseTemp',
  },
  nominalVolume: {
    ...VOLUME,
    testID: 'proverNominalL',
    label: 'calibration.nominalVolume',
    range: ABOVE_ZERO,
    before: 'proverMaterial',
  },
  // It is the steel's, and no input of the standard, so the free range does not apply.
  certifiedTemp: {
    ...DEGREES,
    label: 'calibration.certifiedTemp',
    range: (unit) => TEMPERATURE_LIMITS[unit as TemperatureUnit].range,
    decimals: DECIMALS.C,
    preset: ({ setup }) => baseTemperature(setup.baseTemp),
    before: 'proverMaterial',
  },
  coefficient: {
    kind: 'number',
    testID: 'proverCubicalCoefPerC',
    label: 'calibration.coefficient',
    units: COEFFICIENT_UNITS,
    unit: ({ coefficientUnit }) => coefficientUnit,
    range: (unit) => ({ min: 0, max: MAX_COEFFICIENTS[unit as CoefficientUnit] }),
    shown: ({ setup }) => setup.proverMaterial === 'custom',
    before: 'convertedCoefficient',
  },
  tolerance: { ...LIMIT_PCT, label: 'calibration.tolerance', optional: true },
  slowTolerance: {
    ...LIMIT_PCT,
    label: 'calibration.slowTolerance',
    optional: true,
    shown: ({ values }) => !!values.tolerance,
    more: true,
  },
  repeatabilityLimit: { ...LIMIT_PCT, label: 'calibration.repeatabilityLimit', optional: true, more: true },
  multiplier: { ...SETTING, label: 'calibration.multiplier' },
  kFactor: { ...SETTING, label: 'calibration.kFactor' },
  serialNumber: { ...NAME, label: 'calibration.serialNumber', more: true },
  sealNumbers: { ...NAME, label: 'calibration.sealNumbers', maxLength: 80, more: true },
  place: { ...NAME, label: 'calibration.place', maxLength: 80, more: true },
  inspector: { ...NAME, label: 'calibration.inspector', more: true },
} satisfies Specs;

const NECK_RANGES = { in3: 1e6, mL: 1e7, pct: 50 };
const PROVER_EMPTY = ruleProblem('proverEmpty', ({ t }) => t('calibration.proverEmpty'));

export const RUN_FIELDS = {
  ...registerFields<CalibrationSetup>(
    { ...VOLUME, decimals: 1 },
    {
      start: 'calibration.meterStart',
      end: 'calibration.meterEnd',
      endNotAbove: 'problem.meterEndNotAbove',
      rolloverNotAbove: 'calibration.rolloverNotAbove',
    },
  ),
  meterTemp: {
    ...TEMPERATURE,
    testID: 'meterTempC',
    label: 'calibration.meterTemp',
    optional: (form) => !needsTemperature(form.setup.register, isPressurised(form)),
  },
  proverReading: {
    kind: 'number',
    label: (_, unit) => (isNeck(unit!) ? 'calibration.neckReading' : 'calibration.proverReading'),
    units: READING_UNITS,
    unit: ({ neckUnit, volumeUnit }) => neckUnit ?? volumeUnit,
    range: (unit) => (isNeck(unit) ? { min: -NECK_RANGES[unit], max: NECK_RANGES[unit] } : ABOVE_ZERO),
    decimals: (unit) => (isNeck(unit) ? 0 : 1),
    convert: (reading, to, { nominalVolume }) => readingIn(measureOf(reading), to, nominalVolume),
    check: (reading, { setup: { nominalVolume } }) =>
      nominalVolume && proverVolume(measureOf(reading), nominalVolume, 'L').lte(0) && PROVER_EMPTY,
  },
  liquidTemp: { ...TEMPERATURE, testID: 'proverLiquidTempC', label: 'calibration.liquidTemp' },
  shellTemp: {
    ...TEMPERATURE,
    testID: 'proverShellTempC',
    label: 'calibration.shellTemp',
    preset: ({ values }) => (values.liquidTemp as TypedNumber) ?? { text: '' },
  },
  flowRate: {
    kind: 'number',
    label: 'calibration.flowRate',
    units: Object.values(FLOW_UNITS),
    unit: ({ volumeUnit }) => FLOW_UNITS[volumeUnit],
    range: ABOVE_ZERO,
    optional: true,
    offers: { id: 'rate' },
  },
  pressure: { ...PRESSURE, label: 'calibration.pressure', before: 'proverReading' },
} satisfies Specs;
