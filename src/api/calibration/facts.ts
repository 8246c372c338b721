// A calibration as labelled facts, the same on screen and in its report.
import { fieldFact, textFact } from '../form/fields';
import { valueText, type Fact, type Figure } from '../language/facts';
import { baseName, commodityName, tableName, type I18n } from '../language/labels';
import { DENSITY_BASES, type DensityBasis } from '../measure/density';
import type { Unit } from '../measure/units';
import { findTable } from '../petroleum';
import type { Header, RunFigures, Summary } from './calibration';
import {
  flowSymbol,
  numberField,
  RUN_NUMBERS,
  TEXT_FIELDS,
  type HeaderText,
  type NumberName,
} from './fields';
import type { Setup } from './header';
import { amountIn, meaningOf, type FlowUnit, type Measure } from './measures';
import { isPressurised, type Readings } from './prove';

export function calibrationTitle({ t }: I18n, { meterTag }: Header): string {
  return meterTag?.trim() || t('calibration.untitled');
}

/** A figure that is already as it is shown, to its last zero. */
export function shownFigure(text: string, unit?: Unit): Figure {
  return { amount: text, decimals: text.split('.')[1]?.length ?? 0, unit };
}

export function percentText(i18n: I18n, percent: string | number): string {
  return valueText(i18n, shownFigure(String(percent), 'pct'));
}

/** Enough for the sixth decimal of CTS. */
const COEFFICIENT_DIGITS = 6;

export function measureFact(i18n: I18n, name: NumberName, [amount, unit]: Measure): Fact {
  return fieldFact(i18n, numberField(name, unit), amount);
}

/** With all that it takes to understand it without its label. */
export function measureText(i18n: I18n, name: NumberName, measure: Measure): string {
  const text = valueText(i18n, measureFact(i18n, name, measure).value);
  if (name === 'flowRate') return `${text}\u00a0${flowSymbol(i18n, measure[1] as FlowUnit)}`;
  if (name !== 'density') return text;
  const { input, base } = DENSITY_BASES[measure[1] as DensityBasis];
  if (input !== 'density') return input === 'rd' ? `${i18n.t('unit.rd')}\u00a0${text}` : text;
  return i18n.t('calibration.atBase', { density: text, base: baseName(i18n, base) });
}

function nameFacts(i18n: I18n, header: Header, ...names: HeaderText[]): Fact[] {
  return names.flatMap((name) => {
    const typed = header[name]?.trim();
    return typed ? [textFact(i18n, TEXT_FIELDS[name], typed)] : [];
  });
}

/** A density at one base, corrected to another, gives factors that are in no table. */
function tableFact(i18n: I18n, { density, group, base }: Setup): Fact {
  const { t } = i18n;
  const meaning = meaningOf(density[1], group);
  if (meaning.base !== base)
    return { name: 'tableGroup', label: t('calibration.tableGroup'), value: commodityName(i18n, group) };
  const table = findTable({ kind: 'vcf', ...meaning })!;
  return { name: 'table', label: t('quantity.table'), value: tableName(i18n, table) };
}

/** Also per the degree of the certificate's temperature, if that is another, so that the formula for CTS works as printed. */
function coefficientFacts(i18n: I18n, { coefficient, certifiedTemp }: Setup): Fact[] {
  const given = measureFact(i18n, 'coefficient', coefficient);
  const per = certifiedTemp[1] === 'F' ? 'perF' : 'perC';
  if (per === coefficient[1]) return [given];
  const converted = measureFact(i18n, 'coefficient', [
    amountIn(coefficient, per).prec(COEFFICIENT_DIGITS).toNumber(),
    per,
  ]);
  return [given, { ...converted, name: 'convertedCoefficient' }];
}

export function headerFacts(i18n: I18n, header: Header, setup: Setup): Fact[] {
  const { t } = i18n;
  const ratio = (name: 'multiplier' | 'kFactor'): Fact[] =>
    setup[name] ? [measureFact(i18n, name, [setup[name], 'ratio'])] : [];
  const material = t(`calibration.material.${header.proverMaterial}`);
  return [
    ...nameFacts(i18n, header, 'meterTag', 'serialNumber', 'sealNumbers'),
    { name: 'register', label: t('register.label'), value: t(`register.${setup.register}`) },
    ...ratio('multiplier'),
    ...ratio('kFactor'),
    ...nameFacts(i18n, header, 'place', 'inspector', 'product'),
    tableFact(i18n, setup),
    measureFact(i18n, 'density', setup.density),
    { name: 'baseTemp', label: t('quantity.baseTemperature'), value: baseName(i18n, setup.base) },
    measureFact(i18n, 'nominalVolume', setup.nominalVolume),
    measureFact(i18n, 'certifiedTemp', setup.certifiedTemp),
    { name: 'proverMaterial', label: t('calibration.proverMaterial'), value: material },
    ...coefficientFacts(i18n, setup),
    ...(setup.tolerancePct ? [measureFact(i18n, 'tolerance', [setup.tolerancePct, 'pct'])] : []),
    measureFact(i18n, 'repeatabilityLimit', [setup.repeatabilityLimitPct, 'pct']),
  ];
}

export function readingFacts(i18n: I18n, run: Readings): Fact[] {
  return RUN_NUMBERS.flatMap((name) => (run[name] ? [measureFact(i18n, name, run[name])] : []));
}

export type MeterFactorName = 'ctlMeter' | 'ctplMeter' | 'cplMeter';

/** What takes the register to the base in these runs. */
export function meterFactorName(register: Setup['register'], runs: readonly Readings[]): MeterFactorName {
  if (register === 'net') return 'cplMeter';
  return runs.some(isPressurised) ? 'ctplMeter' : 'ctlMeter';
}

export function resultFacts(
  { t }: I18n,
  figures: RunFigures,
  toBase: MeterFactorName,
  volumeUnit: Unit,
): Fact[] {
  const fact = (name: Exclude<keyof RunFigures, 'meterToBase'>, unit?: Unit): Fact => ({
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

/** What to enter in the meter. */
export function settingFacts(i18n: I18n, summary: Summary | undefined): Fact[] {
  return (['newMultiplier', 'newKFactor'] as const)
    .filter((name) => summary?.[name])
    .map((name) => summaryFact(i18n, name, summary![name]));
}
