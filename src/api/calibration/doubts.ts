// What makes a run implausible, and what probably went wrong.
import { Big } from 'big.js';
import { asTyped, valueText } from '../language/facts';
import type { I18n } from '../language/labels';
import type { RunFigures } from './calibration';
import { measureText, percentText } from './facts';
import type { Setup } from './header';
import { amountIn, isNeck, proverVolume, type Measure } from './measures';
import { exceeds, type Readings } from './prove';

const MAX_OFF_NOMINAL_PCT = 5;
const MAX_ERROR_PCT = 5;
/** 10 °C. A temperature converts to °F without a remainder. */
const MAX_SPREAD_F = 18;

export type Doubt = 'reading' | 'error' | 'temperatures';

function coldestAndWarmest({ meterTemp, liquidTemp, shellTemp }: Readings): { given: Measure; inF: Big }[] {
  const sorted = [meterTemp ?? liquidTemp, liquidTemp, shellTemp]
    .map((given) => ({ given, inF: amountIn(given, 'F') }))
    .sort((a, b) => a.inF.cmp(b.inF));
  return [sorted[0], sorted[2]];
}

export function doubtsOf({ nominalVolume }: Setup, run: Readings, figures: RunFigures | undefined): Doubt[] {
  const [nominal, unit] = nominalVolume;
  const offNominal = proverVolume(run.proverReading, nominalVolume, unit).minus(nominal).abs();
  const [coldest, warmest] = coldestAndWarmest(run);
  const doubts: Doubt[] = [];
  if (offNominal.times(100).gt(Big(nominal).times(MAX_OFF_NOMINAL_PCT))) doubts.push('reading');
  if (figures && exceeds(figures.errorPct, MAX_ERROR_PCT)) doubts.push('error');
  if (warmest.inF.minus(coldest.inF).gt(MAX_SPREAD_F)) doubts.push('temperatures');
  return doubts;
}

function readingCause(
  { nominalVolume }: Setup,
  { proverReading }: Readings,
): 'decimalMark' | 'neck' | 'unit' {
  if (isNeck(proverReading[1])) return 'unit';
  const ratio = amountIn(proverReading, nominalVolume[1]).toNumber() / nominalVolume[0];
  const tens = Math.log10(ratio);
  if (Math.round(tens) !== 0 && Math.abs(tens - Math.round(tens)) < 0.02) return 'decimalMark';
  return ratio < 0.2 ? 'neck' : 'unit';
}

/** What is implausible, and then its likely cause. */
export function doubtTexts(
  i18n: I18n,
  doubt: Doubt,
  setup: Setup,
  run: Readings,
  figures: RunFigures | undefined,
): [finding: string, cause: string] {
  const { t } = i18n;
  if (doubt === 'reading') {
    const finding = t('calibration.doubt.reading', {
      reading: measureText(i18n, 'proverReading', run.proverReading),
      nominal: measureText(i18n, 'nominalVolume', setup.nominalVolume),
      limit: percentText(i18n, MAX_OFF_NOMINAL_PCT),
    });
    return [finding, t(`calibration.cause.${readingCause(setup, run)}`)];
  }
  if (doubt === 'error') {
    const [error, limit] = [figures!.errorPct, MAX_ERROR_PCT].map((each) => percentText(i18n, each));
    return [t('calibration.doubt.error', { error, limit }), t('calibration.cause.error')];
  }
  const [coldest, warmest] = coldestAndWarmest(run).map(({ given }) =>
    measureText(i18n, 'liquidTemp', given),
  );
  const limit = run.liquidTemp[1] === 'F' ? asTyped(MAX_SPREAD_F, 0, 'F') : asTyped(10, 0, 'C');
  return [
    t('calibration.doubt.temperatures', { coldest, warmest, limit: valueText(i18n, limit) }),
    t('calibration.cause.temperatures'),
  ];
}
