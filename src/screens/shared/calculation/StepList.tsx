import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import type { CalculatorResult } from '../../../api/calculator/calculation';
import { stepsOf } from '../../../api/calculator/steps';
import { TABLE_BY_ID } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { Hint } from '../layout/messages';
import { Facts } from '../layout/Section';
import { SPACE, useColors } from '../theme';

/** How a result came about, for an auditor. */
export function StepList({ calculation }: { calculation: CalculatorResult }): ReactNode {
  const i18n = useI18n();
  const colors = useColors();
  const { sections } = TABLE_BY_ID[calculation.table].method;
  return (
    <View testID="steps" style={styles.list}>
      {stepsOf(i18n, calculation).map(({ title, section, formula, facts }) => (
        <View key={title} style={[styles.step, { borderColor: colors.outlineVariant }]}>
          <View style={styles.heading}>
            <Text variant="titleSmall" role="heading" style={styles.title}>
              {title}
            </Text>
            {!!section && (
              <Text variant="bodySmall" style={{ color: colors.primary }}>
                {section}
              </Text>
            )}
          </View>
          {!!formula && <Hint>{formula.replace(/(\d)\.(\d)/g, `$1${i18n.mark}$2`)}</Hint>}
          <Facts testID="step" facts={facts} />
        </View>
      ))}
      {sections && <Hint>{i18n.t(sections.note)}</Hint>}
    </View>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.s },
  step: { borderTopWidth: 1, paddingTop: SPACE.s, gap: 2 },
  heading: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', columnGap: SPACE.m },
  title: { maxWidth: '100%' },
});
