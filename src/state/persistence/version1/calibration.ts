// Version 1 knew only gross registers, in litres and °C, and provers that were certified at the base.
import type { Calibration, Entry, Header, Run, RunForm } from '../../../api/calibration/calibration';
import { entryOf } from '../../../api/calibration/entry';
import type { HeaderNumber } from '../../../api/calibration/fields';
import { baseEntry, premiumDensity, readHeader } from '../../../api/calibration/header';
import { scaleOf, type MeasureUnit } from '../../../api/calibration/measures';
import { prove } from '../../../api/calibration/prove';
import { figuresOf } from '../../../api/calibration/read';
import type { Version1Calibration } from './formats';

type OldHeader = NonNullable<Version1Calibration['header'] | Version1Calibration['headerForm']>;

/** Text has no mark: it is read under the device's, as it was then. */
function entryFrom(name: HeaderNumber, value: number | string, unit: MeasureUnit): Entry | undefined {
  return typeof value === 'number' ? entryOf(name, [value, unit]) : typedEntry(value, unit);
}

function typedEntry(text: string, unit: MeasureUnit): Entry | undefined {
  return text === '' ? undefined : { text, unit };
}

function upgradeHeader(old: OldHeader): Header {
  const { tableGroup, baseTemp, proverMaterial, densityKind, proverCubicalCoefPerC: coefficient } = old;
  // A material's own coefficient was stored too, and is no custom one.
  const isCustom = proverMaterial === 'custom' || typeof coefficient === 'string';
  return {
    tableGroup,
    baseTemp,
    proverMaterial,
    register: 'gross',
    densityKind,
    volumeUnit: 'L',
    temperatureUnit: 'C',
    meterTag: old.meterTag || undefined,
    product: old.product || undefined,
    density: entryFrom('density', old.densityValue, scaleOf(densityKind, '15C')),
    nominalVolume: entryFrom('nominalVolume', old.proverNominalL, 'L'),
    certifiedTemp: baseEntry(baseTemp),
    coefficient: isCustom ? entryFrom('coefficient', coefficient, 'perC') : undefined,
  };
}

/** There were two: the last sound one, and typing that was not yet sound. */
function headerOf({ header, headerForm, status }: Version1Calibration): Header {
  const saved = header && upgradeHeader(header);
  const typed = headerForm && status === 'draft' ? upgradeHeader(headerForm) : saved;
  if (!typed) throw new Error('A calibration without a header');
  // A tap on another scale emptied the density, and this brings it back.
  const density = typed.density ?? saved?.density;
  return { ...typed, density, unlockedDensity: saved && premiumDensity(saved, '.') };
}

function upgradeRun(old: Version1Calibration['runs'][number], index: number): Run {
  return {
    id: index + 1,
    meterStart: [old.meterStart, 'L'],
    meterEnd: [old.meterEnd, 'L'],
    rolloverAt: null,
    meterTemp: [old.meterTempC, 'C'],
    pressure: null,
    proverReading: [old.proverReading, 'L'],
    liquidTemp: [old.proverLiquidTempC, 'C'],
    shellTemp: [old.proverShellTempC, 'C'],
    flowRate: null,
  };
}

function upgradeRunForm(old: NonNullable<Version1Calibration['runForm']>): RunForm {
  return {
    runId: old.index === undefined ? undefined : old.index + 1,
    meterStart: typedEntry(old.meterStart, 'L'),
    meterEnd: typedEntry(old.meterEnd, 'L'),
    meterTemp: typedEntry(old.meterTempC, 'C'),
    proverReading: typedEntry(old.proverReading, 'L'),
    liquidTemp: typedEntry(old.proverLiquidTempC, 'C'),
    shellTemp: typedEntry(old.proverShellTempC, 'C'),
  };
}

/** The same input always gives the same record, since a migration that was cut off runs again. */
export function upgradeCalibration(old: Version1Calibration): Calibration {
  const { id, createdAt, updatedAt, status } = old;
  const header = headerOf(old);
  const runs = old.runs.map(upgradeRun);
  const setup = status === 'finished' ? readHeader(header, { mark: '.', fullAccess: true }).setup : undefined;
  return {
    id,
    createdAt,
    updatedAt,
    status,
    header,
    runs,
    runForm: old.runForm && upgradeRunForm(old.runForm),
    figures: setup && figuresOf(prove(setup, runs)),
  };
}
