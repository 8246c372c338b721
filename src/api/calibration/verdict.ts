// Whether the meter passed, and why.
import type { I18n } from '../language/labels';
import { percentText } from './facts';
import type { Setup } from './header';
import { exceeds, type Results } from './prove';

export interface Verdict {
  /** None without a tolerance. */
  passed?: boolean;
  tolerancePct?: number;
  repeatabilityLimitPct: number;
  /** None for one run. */
  repeatabilityPct?: string;
  /** The runs beyond the tolerance, counted from 1. */
  outside: number[];
  poorRepeatability: boolean;
}

/** From the figures as shown, each of which stands on the same side of its limit as the unrounded one. */
export function verdictOf(setup: Setup, { runs, summary }: Results): Verdict | undefined {
  if (!summary) return undefined;
  const { tolerancePct, repeatabilityLimitPct } = setup;
  const { repeatabilityPct } = summary;
  const outside = runs.flatMap((run, i) => (exceeds(run!.errorPct, tolerancePct) ? [i + 1] : []));
  const poorRepeatability = !!repeatabilityPct && exceeds(repeatabilityPct, repeatabilityLimitPct);
  const passed = tolerancePct === undefined ? undefined : outside.length === 0 && !poorRepeatability;
  return { passed, tolerancePct, repeatabilityLimitPct, repeatabilityPct, outside, poorRepeatability };
}

export function verdictText({ t }: I18n, passed: boolean | undefined): string {
  if (passed === undefined) return t('calibration.verdict.none');
  return t(passed ? 'calibration.verdict.pass' : 'calibration.verdict.fail');
}

function toleranceReason(i18n: I18n, { tolerancePct, outside }: Verdict): string | undefined {
  const { t } = i18n;
  if (tolerancePct === undefined) return t('calibration.reason.noTolerance');
  const limit = `±${percentText(i18n, tolerancePct)}`;
  if (outside.length === 0) return t('calibration.reason.within', { limit });
  return t('calibration.reason.outside', { limit, runs: outside.join(', ') });
}

export function verdictReasons(i18n: I18n, verdict: Verdict): string[] {
  const { t } = i18n;
  const { passed, outside, poorRepeatability, repeatabilityPct } = verdict;
  const limit = percentText(i18n, verdict.repeatabilityLimitPct);
  // A failure gives only what failed.
  const ofErrors = passed !== false || outside.length > 0 ? toleranceReason(i18n, verdict) : undefined;
  return [
    ofErrors,
    !repeatabilityPct && t('calibration.reason.oneRun'),
    poorRepeatability && t('calibration.reason.poor', { value: percentText(i18n, repeatabilityPct!), limit }),
    passed && repeatabilityPct && t('calibration.reason.repeats', { limit }),
  ].filter((reason): reason is string => !!reason);
}
