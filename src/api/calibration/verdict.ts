// Whether the meter passed, and why.
import type { I18n } from '../language/labels';
import type { Basis, CalibrationFigures, RunFigures, Summary, Verdict } from './calibration';
import { percentText } from './facts';
import { exceeds } from './prove';

/** From the figures as shown, each of which stands on the same side of its limit as the unrounded one. */
export function verdictOf(
  { tolerance, repeatabilityLimit }: Basis,
  runs: RunFigures[],
  { repeatabilityPct }: Summary,
): Verdict {
  const outside = runs.flatMap((run, i) => (exceeds(run.errorPct, tolerance?.[0]) ? [i + 1] : []));
  const poorRepeatability = !!repeatabilityPct && exceeds(repeatabilityPct, repeatabilityLimit[0]);
  return { passed: tolerance && outside.length === 0 && !poorRepeatability, outside, poorRepeatability };
}

export function verdictText({ t }: I18n, passed: boolean | undefined): string {
  if (passed === undefined) return t('calibration.verdict.none');
  return t(passed ? 'calibration.verdict.pass' : 'calibration.verdict.fail');
}

function toleranceReason(
  i18n: I18n,
  { basis: { tolerance }, verdict: { outside } }: CalibrationFigures,
): string | undefined {
  const { t } = i18n;
  if (!tolerance) return t('calibration.reason.noTolerance');
  const limit = `±${percentText(i18n, tolerance[0])}`;
  if (outside.length === 0) return t('calibration.reason.within', { limit });
  return t('calibration.reason.outside', { limit, runs: outside.join(', ') });
}

export function verdictReasons(i18n: I18n, figures: CalibrationFigures): string[] {
  const { t } = i18n;
  const { passed, outside, poorRepeatability } = figures.verdict;
  const { repeatabilityPct } = figures.summary;
  const limit = percentText(i18n, figures.basis.repeatabilityLimit[0]);
  // A failure gives only what failed.
  const ofErrors = passed !== false || outside.length > 0 ? toleranceReason(i18n, figures) : undefined;
  return [
    ofErrors,
    !repeatabilityPct && t('calibration.reason.oneRun'),
    poorRepeatability && t('calibration.reason.poor', { value: percentText(i18n, repeatabilityPct!), limit }),
    passed && repeatabilityPct && t('calibration.reason.repeats', { limit }),
  ].filter((reason): reason is string => !!reason);
}
