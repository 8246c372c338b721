// The rules of a calibration's header. It is stored as typed, and the list, the editor and the report all
// read it here, so they cannot disagree.
import { checkText, type ReadContext } from '../form/fields';
import type { Register } from '../measure/meter';
import type { TradeVolumeUnit } from '../measure/units';
import {
  BASES,
  USUAL_INPUT,
  USUAL_PRESSURE_UNIT,
  type Base,
  type DensityCommodity,
  type DensityUnit,
  type PressureUnit,
  type TemperatureUnit,
} from '../petroleum';
import type { CalibrationContent, Entry, Header } from './calibration';
import { entryOf, readEntry, type EntryOptions, type ReadEntry } from './entry';
import { HEADER_NUMBERS, HEADER_TEXTS, TEXT_FIELDS, type HeaderNumber, type NumberName } from './fields';
import {
  densityIn,
  flowUnitOf,
  scaleOf,
  type CoefficientUnit,
  type Measure,
  type MeasureUnit,
} from './measures';

/** Cubical. They have not been checked against a published table. */
const COEFFICIENTS_PER_C = {
  mild_steel: 3.35e-5,
  stainless_304: 5.18e-5,
  stainless_316: 4.77e-5,
  aluminium: 6.9e-5,
};

const USUAL_REPEATABILITY_LIMIT = entryOf('repeatabilityLimit', [0.05, 'pct']);

export interface Units {
  densityKind: DensityUnit;
  volumeUnit: TradeVolumeUnit;
  temperatureUnit: TemperatureUnit;
  pressureUnit: PressureUnit;
  coefficientUnit: CoefficientUnit;
}

export function unitsOf(header: Header): Units {
  const { baseTemp } = header;
  const temperatureUnit = header.temperatureUnit ?? BASES[baseTemp].unit;
  return {
    densityKind: header.densityKind ?? USUAL_INPUT[baseTemp],
    volumeUnit: header.volumeUnit ?? (baseTemp === '60F' ? 'gal' : 'L'),
    temperatureUnit,
    pressureUnit: header.pressureUnit ?? USUAL_PRESSURE_UNIT[temperatureUnit],
    coefficientUnit: header.coefficientUnit ?? `per${temperatureUnit}`,
  };
}

/** The unit in which each number is shown and typed. */
export function fieldUnits(header: Header): Record<NumberName, MeasureUnit> {
  const { densityKind, volumeUnit, temperatureUnit, pressureUnit, coefficientUnit } = unitsOf(header);
  return {
    density: scaleOf(densityKind, header.baseTemp),
    nominalVolume: volumeUnit,
    certifiedTemp: temperatureUnit,
    coefficient: coefficientUnit,
    tolerance: 'pct',
    repeatabilityLimit: 'pct',
    multiplier: 'ratio',
    kFactor: 'ratio',
    meterStart: volumeUnit,
    meterEnd: volumeUnit,
    rolloverAt: volumeUnit,
    meterTemp: temperatureUnit,
    pressure: pressureUnit,
    proverReading: header.neckUnit ?? volumeUnit,
    liquidTemp: temperatureUnit,
    shellTemp: temperatureUnit,
    flowRate: flowUnitOf(volumeUnit),
  };
}

export function baseEntry(base: Base): Entry {
  return entryOf('certifiedTemp', [BASES[base].degrees, BASES[base].unit]);
}

/** All that the figures depend on. */
export interface Setup {
  register: Register;
  group: DensityCommodity;
  base: Base;
  volumeUnit: TradeVolumeUnit;
  density: Measure;
  nominalVolume: Measure;
  certifiedTemp: Measure;
  coefficient: Measure;
  tolerancePct?: number;
  repeatabilityLimitPct: number;
  multiplier?: number;
  kFactor?: number;
}

export interface ReadHeader {
  numbers: Record<HeaderNumber, ReadEntry>;
  /** None while a number has a problem, or the register is not chosen. */
  setup?: Setup;
  /** Its names are sound too. */
  isComplete: boolean;
}

function readDensity(header: Header, context: ReadContext): ReadEntry {
  const { tableGroup: group, unlockedDensity: unlocked } = header;
  const scale = fieldUnits(header).density;
  const convert: EntryOptions['convert'] = (density, to) => densityIn(density, to, group);
  return readEntry('density', header.density, scale, context, { group, unlocked, convert });
}

export function readHeader(header: Header, context: ReadContext): ReadHeader {
  const { register, baseTemp: base, proverMaterial } = header;
  const units = fieldUnits(header);
  const read = (name: HeaderNumber, entry = header[name]): ReadEntry =>
    readEntry(name, entry, units[name], context, { isPreset: !header[name] });
  const numbers: ReadHeader['numbers'] = {
    density: readDensity(header, context),
    nominalVolume: read('nominalVolume'),
    certifiedTemp: read('certifiedTemp', header.certifiedTemp ?? baseEntry(base)),
    coefficient:
      proverMaterial === 'custom'
        ? read('coefficient')
        : { unit: 'perC', text: '', measure: [COEFFICIENTS_PER_C[proverMaterial], 'perC'] },
    tolerance: read('tolerance'),
    repeatabilityLimit: read('repeatabilityLimit', header.repeatabilityLimit ?? USUAL_REPEATABILITY_LIMIT),
    multiplier: read('multiplier'),
    kFactor: read('kFactor'),
  };
  if (!register || HEADER_NUMBERS.some((name) => numbers[name].problem))
    return { numbers, isComplete: false };
  const setup: Setup = {
    register,
    group: header.tableGroup,
    base,
    volumeUnit: unitsOf(header).volumeUnit,
    density: numbers.density.measure!,
    nominalVolume: numbers.nominalVolume.measure!,
    certifiedTemp: numbers.certifiedTemp.measure!,
    coefficient: numbers.coefficient.measure!,
    tolerancePct: numbers.tolerance.measure?.[0],
    repeatabilityLimitPct: numbers.repeatabilityLimit.measure![0],
    multiplier: numbers.multiplier.measure?.[0],
    kFactor: numbers.kFactor.measure?.[0],
  };
  const isComplete = HEADER_TEXTS.every((name) => !checkText(TEXT_FIELDS[name], header[name] ?? ''));
  return { numbers, setup, isComplete };
}

/** The density, if it is sound but beyond the free range. */
export function premiumDensity(header: Header, mark: ReadContext['mark']): Measure | undefined {
  const asFree = readDensity({ ...header, unlockedDensity: undefined }, { mark, fullAccess: false });
  if (asFree.problem?.kind !== 'locked') return undefined;
  return [asFree.problem.value, header.density!.unit];
}

/** With full access, it notes a density that would otherwise be locked once the trial is over. */
export function changeHeader(header: Header, change: Partial<Header>, context: ReadContext): Header {
  const changed = { ...header, ...change };
  return context.fullAccess
    ? { ...changed, unlockedDensity: premiumDensity(changed, context.mark) }
    : changed;
}

/** An emptied field is as one never typed in, but where that would bring its default back under the cursor. */
export function typeInHeader(header: Header, name: HeaderNumber, entry: Entry, context: ReadContext): Header {
  const hasDefault = name === 'certifiedTemp' || name === 'repeatabilityLimit';
  return changeHeader(header, { [name]: entry.text === '' && !hasDefault ? undefined : entry }, context);
}

/** Units follow the base only while nothing is typed in them, and the certificate until a run rests on it. */
export function changeBase({ header, runs, runForm }: CalibrationContent, baseTemp: Base): Header {
  if (baseTemp === header.baseTemp) return header;
  const { densityKind, volumeUnit, temperatureUnit } = unitsOf(header);
  const hasReadings = runs.length > 0 || runForm !== undefined;
  return {
    ...header,
    ...(header.density && { densityKind }),
    ...((hasReadings || header.nominalVolume) && { volumeUnit }),
    ...((hasReadings || header.certifiedTemp || header.coefficient) && { temperatureUnit }),
    ...(runs.length > 0 && { certifiedTemp: header.certifiedTemp ?? baseEntry(header.baseTemp) }),
    baseTemp,
  };
}

/** Without the setting in use: the last proving may well have changed it, and the next would build on the old one. */
export function copyOfHeader(header: Header, context: ReadContext): Header {
  return changeHeader(
    header,
    { unlockedDensity: undefined, multiplier: undefined, kFactor: undefined },
    context,
  );
}
