import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { phraseText } from '../../../api/language/labels';
import type { Base } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { REGULAR, SPACE, STRONG, TOUCH_DP, useColors } from '../theme';
import { BOXED } from './choices';
import { radioButton } from './radioButton';

/** Whether the density is at base, or as it was read. It stands in that field's label row. */
export function DensityKind({
  base,
  isObserved,
  onChange,
}: {
  base: Base;
  isObserved: boolean;
  onChange: (change: { isObserved: boolean }) => void;
}): ReactNode {
  const i18n = useI18n();
  const colors = useColors();
  const option = (testID: string, text: string, observed: boolean): ReactNode => {
    const checked = observed === isObserved;
    const [backgroundColor, borderColor] = checked
      ? [colors.primaryContainer, colors.primary]
      : [colors.surface, colors.outline];
    return radioButton({
      testID,
      text,
      checked,
      style: [styles.option, { backgroundColor, borderColor }],
      textStyle: [styles.text, checked && STRONG, { color: colors.onSurface }],
      onPress: () => onChange({ isObserved: observed }),
    });
  };
  return (
    <View role="radiogroup" style={styles.row}>
      {option('at-base', phraseText(i18n, ['calculator.atBase', base]), false)}
      {option('observed', i18n.t('calculator.observed'), true)}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 2, maxWidth: '100%' },
  option: {
    ...BOXED,
    flexShrink: 1,
    minWidth: TOUCH_DP,
    minHeight: TOUCH_DP,
    justifyContent: 'center',
    paddingHorizontal: SPACE.s,
  },
  text: { ...REGULAR, fontSize: 16, textAlign: 'center' },
});
