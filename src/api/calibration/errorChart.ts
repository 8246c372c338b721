// Each run's error, for the screen and the certificate: against flow rate where there are several, else by number.
import { amountIn } from '../form/typedNumber';
import { asTyped } from '../language/facts';
import { withUnit, type I18n } from '../language/labels';
import { FLOW_UNITS } from '../measure/units';
import type { ChartBlock } from '../reports/report';
import type { CalibrationFigures, RunReadings } from './calibration';
import { GROUP_SHARE } from './groups';

export function errorChart(
  i18n: I18n,
  figures: CalibrationFigures,
  runs: readonly RunReadings[],
): ChartBlock {
  const { t } = i18n;
  const { basis, groups, verdict } = figures;
  const { tolerance, slowTolerance } = basis;
  const chart: ChartBlock = {
    kind: 'chart',
    xLabel: t('report.run'),
    yLabel: withUnit(i18n, t('calibration.errorPct'), 'pct'),
    points: figures.runs.map((run, i) => ({
      label: String(i + 1),
      value: Number(run.errorPct),
      outside: verdict.outside.includes(i + 1),
    })),
    tolerance: tolerance && asTyped(tolerance[0], 0, 'pct'),
  };
  if (!groups) return chart;
  const unit = FLOW_UNITS[basis.volumeUnit];
  const rates = runs.map(({ flowRate }) => Number(flowRate ? amountIn(flowRate, unit) : groups[0].flowRate));
  return {
    ...chart,
    xLabel: withUnit(i18n, t('calibration.flowRate'), unit),
    points: chart.points.map((point, i) => ({ ...point, x: rates[i] })),
    lowBand: slowTolerance && {
      upToX: Math.max(...rates) * GROUP_SHARE,
      tolerance: asTyped(slowTolerance[0], 0, 'pct'),
    },
  };
}
