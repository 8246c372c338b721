// What makes a run or a coefficient implausible, and what probably went wrong.
import { Big } from 'big.js';
import { amountIn, type Measure } from '../form/typedNumber';
import { asTyped, valueText } from '../language/facts';
import { rangeText, type I18n } from '../language/labels';
import type { Unit } from '../measure/units';
import { within } from '../petroleum';
import type { Basis, RunFigures, RunReadings, RunWarning } from './calibration';
import { percentText, readingText } from './facts';
import { isNeck, proverVolume } from './measures';
import { exceeds } from './prove';

function coldestAndWarmest({
  meterTemp,
  liquidTemp,
  shellTemp,
}: RunReadings): { given: Measure; inF: Big }[] {
  const sorted = [meterTemp ?? liquidTemp, liquidTemp, shellTemp]
    .map((given) => ({ given, inF: amountIn(given, 'F') }))
    .sort((a, b) => a.inF.cmp(b.inF));
  return [sorted[0], sorted[2]];
}

export function warningsOf(
  { nominalVolume, plausible }: Basis,
  run: RunReadings,
  figures: RunFigures | undefined,
): RunWarning[] {
  const [nominal, unit] = nominalVolume;
  const offNominal = proverVolume(run.proverReading, nominalVolume, unit).minus(nominal).abs();
  const [coldest, warmest] = coldestAndWarmest(run);
  const warnings: RunWarning[] = [];
  if (offNominal.times(100).gt(Big(nominal).times(plausible.offNominalPct))) warnings.push('reading');
  if (figures && exceeds(figures.errorPct, plausible.errorPct)) warnings.push('error');
  if (warmest.inF.minus(coldest.inF).gt(plausible.spreadF)) warnings.push('temperatures');
  return warnings;
}

function readingCause(
  { nominalVolume }: Basis,
  { proverReading }: RunReadings,
): 'decimalMark' | 'neck' | 'unit' {
  if (isNeck(proverReading[1])) return 'unit';
  const ratio = amountIn(proverReading, nominalVolume[1]).toNumber() / nominalVolume[0];
  const tens = Math.log10(ratio);
  if (Math.round(tens) !== 0 && Math.abs(tens - Math.round(tens)) < 0.02) return 'decimalMark';
  return ratio < 0.2 ? 'neck' : 'unit';
}

/** What is implausible, and then its likely cause. */
export function warningTexts(
  i18n: I18n,
  warning: RunWarning,
  basis: Basis,
  run: RunReadings,
  figures: RunFigures | undefined,
): [finding: string, cause: string] {
  const { t } = i18n;
  const { offNominalPct, errorPct, spreadF } = basis.plausible;
  if (warning === 'reading') {
    const [nominal, unit] = basis.nominalVolume;
    const finding = t('calibration.warning.reading', {
      reading: readingText(i18n, 'proverReading', run.proverReading),
      nominal: valueText(i18n, asTyped(nominal, 0, unit as Unit)),
      limit: percentText(i18n, offNominalPct),
    });
    return [finding, t(`calibration.cause.${readingCause(basis, run)}`)];
  }
  if (warning === 'error') {
    const [error, limit] = [figures!.errorPct, errorPct].map((each) => percentText(i18n, each));
    return [t('calibration.warning.error', { error, limit }), t('calibration.cause.error')];
  }
  const [coldest, warmest] = coldestAndWarmest(run).map(({ given }) =>
    readingText(i18n, 'liquidTemp', given),
  );
  const limit = run.liquidTemp[1] === 'F' ? asTyped(spreadF, 0, 'F') : asTyped(Big(spreadF).div(1.8), 0, 'C');
  return [
    t('calibration.warning.temperatures', { coldest, warmest, limit: valueText(i18n, limit) }),
    t('calibration.cause.temperatures'),
  ];
}

/** For a coefficient far from any prover metal's: that, and its likely cause. */
export function coefficientWarning(
  i18n: I18n,
  { coefficient, plausible: { coefficientPerC: metals } }: Pick<Basis, 'coefficient' | 'plausible'>,
): [finding: string, cause: string] | undefined {
  if (!metals || within(amountIn(coefficient, 'perC').toNumber(), metals)) return undefined;
  const [amount, unit] = coefficient;
  const [min, max] = [metals.min, metals.max].map((end) => amountIn([end, 'perC'], unit).prec(2).toNumber());
  const finding = i18n.t('calibration.warning.coefficient', {
    value: valueText(i18n, asTyped(amount, 0, unit as Unit)),
    range: rangeText(i18n, { min, max }, unit as Unit),
  });
  return [finding, i18n.t('calibration.cause.coefficient')];
}
