import chunk from 'lodash/chunk';
import max from 'lodash/max';
import min from 'lodash/min';
import minBy from 'lodash/minBy';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { formatNumber } from '../../../api/language/numberFormat';
import { stepsOf } from '../../../api/tank/import/edit';
import type { FoundTable } from '../../../api/tank/import/found';
import { hasVolumes } from '../../../api/tank/import/questions';
import { BOXED } from '../../shared/controls/choices';
import { useI18n } from '../../shared/hooks/context';
import { Hint } from '../../shared/layout/messages';
import { SPACE, useColors } from '../../shared/theme';
const MAX_BARS = 80;
const BARS_DP = 48;

/** Each bar runs from the least to the most of its rows, so that no spike is lost between two. */
function Bars({
  label,
  groups,
  fromZero,
}: {
  label: string;
  groups: number[][];
  fromZero?: boolean;
}): ReactNode {
  const colors = useColors();
  const spans = groups.map((group) => [min(group) ?? 0, max(group) ?? 0]);
  const [low, high] = [
    Math.min(0, ...spans.map(([least]) => least)),
    Math.max(0, ...spans.map(([, most]) => most)),
  ];
  const dp = (value: number): number => ((value - low) / (high - low || 1)) * (BARS_DP - 2);
  return (
    <View>
      <Hint>{label}</Hint>
      <View style={[styles.bars, { borderColor: colors.outline }]}>
        {spans.map(([least, most], at) => {
          const [from, to] = fromZero ? [Math.min(0, least), Math.max(0, most)] : [least, most];
          const place = { marginBottom: dp(from), height: dp(to) - dp(from) + 2 };
          return <View key={at} style={[styles.bar, place, { backgroundColor: colors.primary }]} />;
        })}
      </View>
    </View>
  );
}

/** The column nearest to even keel, and its steps from row to row, in which a slip is a spike. */
export function CurveChart({ table }: { table: FoundTable }): ReactNode {
  const { t, mark } = useI18n();
  const colors = useColors();
  const drawn = table.columns.filter(({ role, at }) =>
    hasVolumes(table) ? role === 'volume' : role !== 'level' && role !== 'ignore' && at !== 0,
  );
  const column = minBy(drawn, ({ at }) => Math.abs(at));
  const steps = column ? stepsOf(table, table.columns.indexOf(column)) : [];
  if (steps.length < 2) return null;
  const groups = chunk(steps, Math.ceil(steps.length / MAX_BARS));
  const label = t(`tank.import.role.${column!.role}`);
  return (
    <View
      testID="curve"
      accessible
      role="img"
      aria-label={`${label}, ${t('tank.import.steps')}`}
      style={[styles.chart, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]}
    >
      <Bars fromZero label={label} groups={groups.map((group) => group.map(({ value }) => value))} />
      <Bars
        label={t('tank.import.steps')}
        groups={groups.map((group) => group.map(({ step }) => step ?? steps[1].step ?? 0))}
      />
      <View style={styles.axis}>
        {[0, steps.length >> 1, steps.length - 1].map((at, place) => (
          <Hint key={place}>{formatNumber(steps[at].level, mark)}</Hint>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { ...BOXED, padding: SPACE.s, gap: SPACE.xs },
  bars: { height: BARS_DP, flexDirection: 'row', alignItems: 'flex-end', borderBottomWidth: 1 },
  bar: { flex: 1 },
  axis: { flexDirection: 'row', justifyContent: 'space-between' },
});
