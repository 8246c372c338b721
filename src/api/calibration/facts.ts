// A calibration as labelled facts, the same on screen and in its report.
import { amountText, fieldFacts, interleave, measureFacts } from '../form/facts';
import { numberFieldOf, type Measures } from '../form/fields';
import { amountIn, type Measure } from '../form/typedNumber';
import { applicable, shownFigure, tableFact, valueText, type Fact, type Figure } from '../language/facts';
import { baseName, commodityName, type I18n } from '../language/labels';
import { FLOW_UNITS, type Unit } from '../measure/units';
import { findTable } from '../petroleum';
import type {
  Basis,
  CalibrationFigures,
  Group,
  Header,
  RunFigures,
  RunReadings,
  Summary,
} from './calibration';
import { HEADER_FIELDS, RUN_FIELDS, type CalibrationSetup } from './fields';
import { calibrationSetup, readHeader } from './header';
import { meaningOf } from './measures';
import { hasPressure } from './prove';

export function calibrationTitle({ t }: I18n, { meterTag }: Header): string {
  return meterTag?.trim() || t('calibration.untitled');
}

export function percentText(i18n: I18n, percent: string | number): string {
  return valueText(i18n, shownFigure(String(percent), 'pct'));
}

/** By their numbers, counted from 1. */
export function runsName({ t }: I18n, numbers: number[]): string {
  return numbers.length > 1
    ? `${t('calibration.runs')} ${numbers.join(', ')}`
    : t('calibration.run', { number: numbers[0] });
}

/** Enough for the sixth decimal of CTS. */
const COEFFICIENT_DIGITS = 6;

type RunNumber = keyof Measures<typeof RUN_FIELDS>;

/** A saved number's field goes by its own unit alone. */
const ANY_SETUP = calibrationSetup({ tableGroup: 'B', baseTemp: '15C', proverMaterial: 'custom' });

export function readingText(i18n: I18n, name: RunNumber, [amount, unit]: Measure): string {
  return amountText(i18n, numberFieldOf<CalibrationSetup>(name, RUN_FIELDS[name], ANY_SETUP, unit), amount);
}

export function readingFacts(i18n: I18n, run: RunReadings): Fact[] {
  const facts = measureFacts(i18n, RUN_FIELDS, run, ANY_SETUP);
  return interleave(
    facts.filter(({ before }) => before),
    facts.filter(({ before }) => !before),
  );
}

/** A density at one base, corrected to another, gives factors that are in no table. */
function liquidFact(i18n: I18n, { density, tableGroup: group, baseTemp: base }: Basis): Fact {
  const { t } = i18n;
  const meaning = meaningOf(density[1], group);
  if (meaning.base !== base)
    return { name: 'tableGroup', label: t('calibration.tableGroup'), value: commodityName(i18n, group) };
  return tableFact(i18n, findTable({ kind: 'vcf', ...meaning })!);
}

/** Per the degree of the certificate's temperature, if that is another, so that the formula for CTS works as printed. */
function convertedCoefficient(i18n: I18n, { coefficient, certifiedTemp }: Basis): Fact {
  const per = certifiedTemp[1] === 'F' ? 'perF' : 'perC';
  const value =
    per === coefficient[1]
      ? ''
      : ({ amount: amountIn(coefficient, per).prec(COEFFICIENT_DIGITS), unit: per } as const);
  return { name: 'convertedCoefficient', label: i18n.t('calibration.coefficient'), value };
}

/** Its numbers are those of the basis, which a finished calibration keeps. */
export function headerFacts(i18n: I18n, header: Header, basis: Basis): Fact[] {
  const { t, mark } = i18n;
  const { fields, setup } = readHeader(header, { mark, fullAccess: true });
  const words = fieldFacts(
    i18n,
    fields.filter(({ kind }) => kind !== 'number'),
  );
  return applicable(
    interleave(
      [...words, ...measureFacts(i18n, HEADER_FIELDS, basis, setup)],
      [
        liquidFact(i18n, basis),
        { name: 'baseTemp', label: t('quantity.baseTemperature'), value: baseName(i18n, basis.baseTemp) },
        {
          name: 'proverMaterial',
          label: t('calibration.proverMaterial'),
          value: t(`calibration.material.${header.proverMaterial}`),
        },
        convertedCoefficient(i18n, basis),
      ],
    ),
  );
}

/** What a folded header says of itself. */
export function headerDigest(i18n: I18n, header: Header, basis: Basis): string {
  const numbers = (['density', 'nominalVolume'] as const).map((name) => {
    const [amount, unit] = basis[name];
    const field = numberFieldOf<CalibrationSetup>(name, HEADER_FIELDS[name], calibrationSetup(header), unit);
    return amountText(i18n, field, amount);
  });
  return [i18n.t(`register.${basis.register}`), ...numbers].join(' · ');
}

type MeterFactorName = 'ctlMeter' | 'ctplMeter' | 'cplMeter';

/** What takes the register to the base in these runs. */
export function meterFactorName(register: Basis['register'], runs: readonly RunReadings[]): MeterFactorName {
  if (register === 'net') return 'cplMeter';
  return runs.some(hasPressure) ? 'ctplMeter' : 'ctlMeter';
}

export function neckErrorFigure(
  { proverReading }: RunReadings,
  { neckError }: RunFigures,
): Figure | undefined {
  return neckError ? shownFigure(neckError, proverReading[1] as Unit) : undefined;
}

/** The runs of one table share the name of their factor to base. */
export function resultFacts(
  { t }: I18n,
  { register, volumeUnit }: Basis,
  run: RunReadings,
  figures: RunFigures,
  inTable: readonly RunReadings[] = [run],
): Fact[] {
  const toBase = meterFactorName(register, inTable);
  const fact = (name: Exclude<keyof RunFigures, 'meterToBase' | 'neckError'>, unit?: Unit): Fact => ({
    name,
    label: t(`calibration.${name}`),
    value: shownFigure(figures[name], unit),
  });
  return [
    { name: toBase, label: t(`calibration.${toBase}`), value: shownFigure(figures.meterToBase) },
    fact('ctlProver'),
    fact('ctsProver'),
    fact('meterCorrected', volumeUnit),
    fact('proverCorrected', volumeUnit),
    fact('meterFactor'),
    fact('errorPct', 'pct'),
    { name: 'neckError', label: t('calibration.neckError'), value: neckErrorFigure(run, figures) ?? '' },
  ];
}

type AverageName = 'averageFactor' | 'averageError' | 'repeatability';

function summaryFact<Name extends AverageName | 'newMultiplier' | 'newKFactor'>(
  { t }: I18n,
  name: Name,
  text: string | undefined,
  unit?: Unit,
): Fact & { name: Name } {
  return {
    name,
    label: t(`calibration.${name as AverageName}`),
    value: text ? shownFigure(text, unit) : null,
  };
}

export function averageFacts(i18n: I18n, summary: Summary | undefined): (Fact & { name: AverageName })[] {
  return [
    summaryFact(i18n, 'averageFactor', summary?.meterFactor),
    summaryFact(i18n, 'averageError', summary?.errorPct, 'pct'),
    summaryFact(i18n, 'repeatability', summary?.repeatabilityPct, 'pct'),
  ];
}

export function groupFacts(i18n: I18n, group: Group, { volumeUnit }: Basis): Fact[] {
  const { t } = i18n;
  return [
    {
      name: 'flowRate',
      label: t('calibration.flowRate'),
      value: shownFigure(group.flowRate, FLOW_UNITS[volumeUnit]),
    },
    ...averageFacts(i18n, group),
  ];
}

/** What must be known to use the averages and the new settings. */
export function summaryNotes({ t }: I18n, { summary, groups }: CalibrationFigures): string[] {
  return [
    ...(groups ? [t('calibration.ofFastest', { runs: groups[0].runs.join(', ') })] : []),
    ...(summary.newMultiplier && summary.newKFactor ? [t('calibration.setOnlyOne')] : []),
  ];
}

/** What to enter in the meter. */
export function settingFacts(i18n: I18n, summary: Summary | undefined): Fact[] {
  return (['newMultiplier', 'newKFactor'] as const)
    .filter((name) => summary?.[name])
    .map((name) => summaryFact(i18n, name, summary![name]));
}
