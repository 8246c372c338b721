import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { ShownGrid } from '../../api/generator/grid';
import { inputName, outputLabel, withUnit } from '../../api/language/labels';
import { useI18n } from '../shared/hooks/context';
import { useCramped } from '../shared/layout/Screen';
import { MAX_FONT_SCALE, PANEL, SPACE, STRONG } from '../shared/theme';

/** What the cells, rows and columns hold, with base and units. */
export function Caption({ grid: { table, inputs, axes, valueUnit } }: { grid: ShownGrid }): ReactNode {
  const i18n = useI18n();
  if (useCramped()) return null;
  const parts = [
    `${outputLabel(i18n, table, valueUnit)} · ${axes.row.values.length}\u00a0×\u00a0${axes.col.values.length}`,
    `↓ ${withUnit(i18n, inputName(i18n, table, inputs.row), axes.row.unit)}`,
    `→ ${withUnit(i18n, inputName(i18n, table, inputs.col), axes.col.unit)}`,
    ...(table.method.olderEdition ? [table.method.standard] : []),
  ];
  return (
    <View testID="grid-caption" style={styles.caption}>
      {parts.map((part, i) => (
        <Text
          key={i}
          variant="bodySmall"
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          style={[styles.part, i === 0 && styles.output]}
        >
          {part}
        </Text>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  caption: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: SPACE.l,
    backgroundColor: PANEL.display,
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.xs,
  },
  part: { maxWidth: '100%', color: PANEL.muted },
  output: { ...STRONG, color: PANEL.accent },
});
