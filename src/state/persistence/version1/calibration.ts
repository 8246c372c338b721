// To version 2. Version 1 knew only gross registers, in litres and °C, and provers that were certified at the base.
import type { Header, Run, RunForm } from '../../../api/calibration/calibration';
import { scaleOf } from '../../../api/calibration/measures';
import { prove } from '../../../api/calibration/prove';
import { typedAs, type FieldUnit, type TypedNumber } from '../../../api/form/typedNumber';
import { basisOfVersion2, type Version2Header } from '../../migrations/calibrations';
import type { Version1Calibration } from './formats';

type OldHeader = NonNullable<Version1Calibration['header'] | Version1Calibration['headerForm']>;

/** Text has no mark: it is read under the device's, as it was then. */
function typedFrom(value: number | string, unit: FieldUnit): TypedNumber | undefined {
  return typeof value === 'number'
    ? typedAs(value, unit, { kgM3At15C: 1, api: 1, rd: 4 }[unit as 'api'])
    : typedText(value, unit);
}

function typedText(text: string, unit: FieldUnit): TypedNumber | undefined {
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
    density: typedFrom(old.densityValue, scaleOf(densityKind, '15C')),
    nominalVolume: typedFrom(old.proverNominalL, 'L'),
    certifiedTemp: baseTemp === '60F' ? typedAs(60, 'F', 1) : typedAs(15, 'C', 1),
    coefficient: isCustom ? typedFrom(coefficient, 'perC') : undefined,
  };
}

/** There were two: the last sound one, and typing that was not yet sound. */
function headerOf({ header, headerForm, status }: Version1Calibration): Version2Header {
  const saved = header && upgradeHeader(header);
  const typed = headerForm && status === 'draft' ? upgradeHeader(headerForm) : saved;
  if (!typed) throw new Error('A calibration without a header');
  // A tap on another scale emptied the density, and this brings it back.
  const density = typed.density ?? saved?.density;
  // The sound one may be from a trial.
  return { ...typed, density, unlockedDensity: saved && basisOfVersion2(saved).density };
}

function upgradeRun(old: Version1Calibration['runs'][number], index: number): Run {
  return {
    id: index + 1,
    meterStart: [old.meterStart, 'L'],
    meterEnd: [old.meterEnd, 'L'],
    meterTemp: [old.meterTempC, 'C'],
    proverReading: [old.proverReading, 'L'],
    liquidTemp: [old.proverLiquidTempC, 'C'],
    shellTemp: [old.proverShellTempC, 'C'],
  };
}

function upgradeRunForm(old: NonNullable<Version1Calibration['runForm']>): RunForm {
  return {
    runId: old.index === undefined ? undefined : old.index + 1,
    meterStart: typedText(old.meterStart, 'L'),
    meterEnd: typedText(old.meterEnd, 'L'),
    meterTemp: typedText(old.meterTempC, 'C'),
    proverReading: typedText(old.proverReading, 'L'),
    liquidTemp: typedText(old.proverLiquidTempC, 'C'),
    shellTemp: typedText(old.proverShellTempC, 'C'),
  };
}

/** The same input always gives the same record, since a migration that was cut off runs again. */
export function upgradeCalibration(old: Version1Calibration): object {
  const { id, createdAt, updatedAt, status } = old;
  const header = headerOf(old);
  const runs = old.runs.map(upgradeRun);
  return {
    id,
    createdAt,
    updatedAt,
    status,
    header,
    runs,
    runForm: old.runForm && upgradeRunForm(old.runForm),
    figures: status === 'finished' ? prove(basisOfVersion2(header), runs) : undefined,
  };
}
