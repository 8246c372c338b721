import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { CalibrationFigures, Run } from '../../api/calibration/calibration';
import { errorChart } from '../../api/calibration/errorChart';
import { percentText } from '../../api/calibration/facts';
import { valueText } from '../../api/language/facts';
import { chartLayout } from '../../api/reports/chartLayout';
import { BOXED } from '../shared/controls/choices';
import { useI18n } from '../shared/hooks/context';
import { SPACE, TABULAR, useColors } from '../shared/theme';

const PLOT_DP = 64;
const DOT_DP = 10;
const LABEL_DP = 14;
const TICK_DP = 40;
/** Beyond this many runs, only every other one has room for its number. */
const MAX_NUMBERED = 12;

const along = (share: number): `${number}%` => `${share * 100}%`;

/** Each run's error against the tolerance. One beyond it differs in shape too, not only in colour. */
export function ErrorChart({ figures, runs }: { figures: CalibrationFigures; runs: Run[] }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const colors = useColors();
  const chart = errorChart(i18n, figures, runs);
  const { shares, ticks, bands } = chartLayout(i18n, chart);
  const widest = Math.max(0, ...bands.map(({ tolerance }) => Number(tolerance.amount)));
  const sorted = figures.runs.map((run) => run.errorPct).sort((a, b) => Number(a) - Number(b));
  const [least, most] = [sorted[0], sorted[sorted.length - 1]];
  const largest = (Math.abs(Number(least)) > Math.abs(Number(most)) ? least : most).replace('-', '');
  const reach = Math.max(widest, Number(largest)) || 1;
  const topOf = (pct: number): number => PLOT_DP / 2 - ((pct / reach) * (PLOT_DP - LABEL_DP)) / 2;
  // The scale is marked at the tolerance, unless its two ends would lie on each other.
  const marked = widest > reach / 3 ? widest : largest;
  const ends = Number(marked) > 0 ? [`+${percentText(i18n, marked)}`, `-${percentText(i18n, marked)}`] : [];
  const description = [
    t('calibration.chart', { least: percentText(i18n, least), most: percentText(i18n, most) }),
    figures.groups && `${chart.xLabel}.`,
    chart.tolerance && `${t('calibration.tolerance')}: ±${valueText(i18n, chart.tolerance)}`,
  ];
  const small = [styles.label, { color: colors.onSurfaceVariant }];

  return (
    <View
      testID="chart"
      accessible
      role="img"
      aria-label={description.filter(Boolean).join(' ')}
      style={[styles.chart, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}
    >
      <View style={[styles.scale, { paddingVertical: topOf(Number(marked)) - LABEL_DP / 2 }]}>
        {ends.map((end) => (
          <Text key={end} allowFontScaling={false} style={small}>
            {end}
          </Text>
        ))}
      </View>
      <View style={styles.plot}>
        {bands.map(({ from, to, tolerance }) => {
          const top = topOf(Number(tolerance.amount));
          const place = { top, height: PLOT_DP - 2 * top, left: along(from), width: along(to - from) };
          return (
            <View
              key={from}
              style={[
                styles.band,
                place,
                { backgroundColor: colors.surfaceVariant, borderColor: colors.outline },
              ]}
            />
          );
        })}
        <View style={[styles.zero, { backgroundColor: colors.outline }]} />
        {chart.points.map(({ label, value, outside }, i) => (
          <View
            key={label}
            style={[
              styles.dot,
              { top: topOf(value), left: along(shares[i]), backgroundColor: colors.onSurface },
              outside && [styles.diamond, { backgroundColor: colors.error }],
            ]}
          />
        ))}
        {ticks
          .filter((_, i) => ticks.length <= MAX_NUMBERED || i % 2 === 0)
          .map(({ share, label }) => (
            <Text key={label} allowFontScaling={false} style={[small, styles.tick, { left: along(share) }]}>
              {label}
            </Text>
          ))}
        {figures.groups && (
          <Text allowFontScaling={false} style={[small, styles.axis]}>
            {chart.xLabel}
          </Text>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { ...BOXED, flexDirection: 'row', gap: SPACE.s, paddingHorizontal: SPACE.s, paddingVertical: 2 },
  scale: { height: PLOT_DP, justifyContent: 'space-between', alignItems: 'flex-end' },
  plot: { flex: 1, paddingTop: PLOT_DP + LABEL_DP },
  band: { position: 'absolute', borderTopWidth: 1, borderBottomWidth: 1 },
  zero: { position: 'absolute', left: 0, right: 0, top: PLOT_DP / 2, height: StyleSheet.hairlineWidth },
  dot: { position: 'absolute', width: DOT_DP, height: DOT_DP, margin: -DOT_DP / 2, borderRadius: DOT_DP / 2 },
  diamond: { borderRadius: 0, transform: [{ rotate: '45deg' }] },
  label: { ...TABULAR, fontSize: 12, lineHeight: LABEL_DP },
  tick: { position: 'absolute', top: PLOT_DP, width: TICK_DP, marginLeft: -TICK_DP / 2, textAlign: 'center' },
  axis: { textAlign: 'center' },
});
