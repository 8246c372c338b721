import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { phraseText } from '../../../api/language/labels';
import type { Base } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { SPACE, TOUCH_DP } from '../theme';
import { BOXED, OptionButton } from './choices';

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
  const option = (testID: string, label: string, observed: boolean): ReactNode => (
    <OptionButton
      testID={testID}
      label={label}
      checked={observed === isObserved}
      style={styles.option}
      onPress={() => onChange({ isObserved: observed })}
    />
  );
  return (
    <View role="radiogroup" style={styles.row}>
      {option('at-base', phraseText(i18n, ['calculator.atBase', base]), false)}
      {option('observed', i18n.t('calculator.observed'), true)}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 2, maxWidth: '100%' },
  option: { ...BOXED, flexShrink: 1, minWidth: TOUCH_DP, paddingHorizontal: SPACE.s },
});
