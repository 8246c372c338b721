// Whether the meter passed, and why.
import type { I18n } from '../language/labels';
import type { Basis, CalibrationFigures, Group, Summary, Verdict } from './calibration';
import { percentText, runsName } from './facts';
import { repeatabilityLimitOf, toleranceOf } from './groups';
import { exceeds } from './prove';

type Judged = Omit<CalibrationFigures, 'verdict'>;

function hasPoorRepeatability(basis: Basis, { repeatabilityPct }: Summary | Group): boolean {
  return !!repeatabilityPct && exceeds(repeatabilityPct, repeatabilityLimitOf(basis));
}

/** The tolerance of the run with this number. */
function runTolerance({ basis, groups }: Judged, number: number): number | undefined {
  return toleranceOf(basis, groups?.findIndex(({ runs }) => runs.includes(number)) ?? 0);
}

/** From the figures as shown, each of which stands on the same side of its limit as the unrounded one. */
export function verdictOf(figures: Judged): Verdict {
  const { basis, runs, summary, groups } = figures;
  const outside = runs.flatMap((run, i) =>
    exceeds(run.errorPct, runTolerance(figures, i + 1)) ? i + 1 : [],
  );
  const poorRepeatability = (groups ?? [summary]).some((each) => hasPoorRepeatability(basis, each));
  const fails = outside.length > 0 || (poorRepeatability && !!basis.repeatabilityLimit);
  return { passed: basis.tolerance && !fails, outside, poorRepeatability };
}

export function verdictText({ t }: I18n, passed: boolean | undefined): string {
  if (passed === undefined) return t('calibration.verdict.none');
  return t(passed ? 'calibration.verdict.pass' : 'calibration.verdict.fail');
}

function toleranceReasons(i18n: I18n, figures: CalibrationFigures): string[] {
  const { t } = i18n;
  const { basis, groups, verdict } = figures;
  if (!basis.tolerance) return [t('calibration.reason.noTolerance')];
  const [fast, slow] = [0, groups ? 1 : 0].map((group) => toleranceOf(basis, group)!);
  const band = (pct: number): string => `±${percentText(i18n, pct)}`;
  // A failure gives only what failed.
  if (verdict.passed)
    return [
      t(`calibration.reason.${fast === slow ? 'within' : 'withinBoth'}`, {
        limit: band(fast),
        slow: band(slow),
      }),
    ];
  return [...new Set([fast, slow])].flatMap((pct) => {
    const runs = verdict.outside.filter((number) => runTolerance(figures, number) === pct);
    return runs.length > 0
      ? t('calibration.reason.outside', { limit: band(pct), runs: runs.join(', ') })
      : [];
  });
}

/** One sentence for each group that is beyond its limit. */
function poorRepeatabilityTexts(i18n: I18n, { basis, summary, groups }: CalibrationFigures): string[] {
  return (groups ?? [summary])
    .filter((each) => hasPoorRepeatability(basis, each))
    .map((each) => {
      const [value, limit] = [each.repeatabilityPct!, repeatabilityLimitOf(basis)!].map((pct) =>
        percentText(i18n, pct),
      );
      const text = i18n.t('calibration.reason.poor', { value, limit });
      return 'runs' in each ? `${runsName(i18n, each.runs)}: ${text}` : text;
    });
}

export function verdictReasons(i18n: I18n, figures: CalibrationFigures): string[] {
  const { t } = i18n;
  const { basis, summary, groups, verdict } = figures;
  const limit = basis.repeatabilityLimit && percentText(i18n, basis.repeatabilityLimit[0]);
  const repeats = (groups ?? [summary]).some((each) => each.repeatabilityPct);
  const alone = groups?.flatMap(({ runs }) => (runs.length === 1 ? runs : [])).sort((a, b) => a - b) ?? [];
  return [
    ...toleranceReasons(i18n, figures),
    ...(limit ? poorRepeatabilityTexts(i18n, figures) : []),
    verdict.passed && limit && repeats && t('calibration.reason.repeats', { limit }),
    !groups && !repeats && t('calibration.reason.oneRun'),
    alone.length > 0 && t('calibration.reason.alone', { runs: alone.join(', ') }),
  ].filter((reason): reason is string => !!reason);
}

/** Poor repeatability where the inspector gave no limit, so that it is no reason for the verdict. */
export function repeatabilityWarning(i18n: I18n, figures: CalibrationFigures): string | undefined {
  if (figures.basis.repeatabilityLimit || !figures.verdict.poorRepeatability) return undefined;
  return [...poorRepeatabilityTexts(i18n, figures), i18n.t('calibration.reason.onlyWarning')].join(' ');
}
