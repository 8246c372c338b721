import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { CalibrationFigures } from '../../api/calibration/calibration';
import { percentText } from '../../api/calibration/facts';
import { BOXED } from '../shared/controls/choices';
import { useI18n } from '../shared/hooks/context';
import { SPACE, TABULAR, useColors } from '../shared/theme';

const PLOT_DP = 64;
const DOT_DP = 10;
const LABEL_DP = 14;
/** Beyond this many runs, only every other one has room for its number. */
const MAX_NUMBERED = 12;

/** Each run's error against the tolerance. One beyond it differs in shape too, not only in colour. */
export function ErrorChart({ figures }: { figures: CalibrationFigures }): ReactNode {
  const errorsPct = figures.runs.map((run) => run.errorPct);
  const tolerancePct = figures.basis.tolerance?.[0];
  const { outside } = figures.verdict;
  const i18n = useI18n();
  const { t } = i18n;
  const colors = useColors();
  const sorted = [...errorsPct].sort((a, b) => Number(a) - Number(b));
  const [least, most] = [sorted[0], sorted[sorted.length - 1]];
  const largest = (Math.abs(Number(least)) > Math.abs(Number(most)) ? least : most).replace('-', '');
  const reach = Math.max(tolerancePct ?? 0, Number(largest)) || 1;
  const topOf = (pct: number): number => PLOT_DP / 2 - ((pct / reach) * (PLOT_DP - LABEL_DP)) / 2;
  // The scale is marked at the tolerance, unless its two ends would lie on each other.
  const marked = tolerancePct && tolerancePct > reach / 3 ? tolerancePct : largest;
  const ticks = Number(marked) > 0 ? [`+${percentText(i18n, marked)}`, `-${percentText(i18n, marked)}`] : [];
  const summary = t('calibration.chart', {
    least: percentText(i18n, least),
    most: percentText(i18n, most),
  });
  const limit = tolerancePct && `${t('calibration.tolerance')}: ±${percentText(i18n, tolerancePct)}`;
  const small = [styles.label, { color: colors.onSurfaceVariant }];

  return (
    <View
      testID="chart"
      accessible
      role="img"
      aria-label={limit ? `${summary} ${limit}` : summary}
      style={[styles.chart, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}
    >
      <View style={[styles.scale, { paddingVertical: topOf(Number(marked)) - LABEL_DP / 2 }]}>
        {ticks.map((tick) => (
          <Text key={tick} allowFontScaling={false} style={small}>
            {tick}
          </Text>
        ))}
      </View>
      <View style={styles.plot}>
        {tolerancePct !== undefined && (
          <View
            style={[
              styles.band,
              { top: topOf(tolerancePct), height: PLOT_DP - 2 * topOf(tolerancePct) },
              { backgroundColor: colors.surfaceVariant, borderColor: colors.outline },
            ]}
          />
        )}
        <View style={[styles.zero, { backgroundColor: colors.outline }]} />
        {errorsPct.map((error, i) => (
          <View key={i} style={styles.column}>
            <View
              style={[
                styles.dot,
                { top: topOf(Number(error)) - DOT_DP / 2, backgroundColor: colors.onSurface },
                outside.includes(i + 1) && [styles.diamond, { backgroundColor: colors.error }],
              ]}
            />
            {(errorsPct.length <= MAX_NUMBERED || i % 2 === 0) && <RunNumber number={i + 1} />}
          </View>
        ))}
      </View>
    </View>
  );
}

function RunNumber({ number }: { number: number }): ReactNode {
  return (
    <Text
      allowFontScaling={false}
      style={[styles.label, styles.number, { color: useColors().onSurfaceVariant }]}
    >
      {number}
    </Text>
  );
}

const styles = StyleSheet.create({
  chart: { ...BOXED, flexDirection: 'row', gap: SPACE.s, paddingHorizontal: SPACE.s, paddingVertical: 2 },
  scale: { height: PLOT_DP, justifyContent: 'space-between', alignItems: 'flex-end' },
  plot: { flex: 1, flexDirection: 'row', height: PLOT_DP + LABEL_DP },
  band: { position: 'absolute', left: 0, right: 0, borderTopWidth: 1, borderBottomWidth: 1 },
  zero: { position: 'absolute', left: 0, right: 0, top: PLOT_DP / 2, height: StyleSheet.hairlineWidth },
  column: { flex: 1, alignItems: 'center' },
  dot: { position: 'absolute', width: DOT_DP, height: DOT_DP, borderRadius: DOT_DP / 2 },
  diamond: { borderRadius: 0, transform: [{ rotate: '45deg' }] },
  label: { ...TABULAR, fontSize: 12, lineHeight: LABEL_DP },
  number: { position: 'absolute', top: PLOT_DP, width: 2 * DOT_DP, textAlign: 'center' },
});
