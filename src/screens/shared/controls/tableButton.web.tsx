import type { ReactNode } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
// @ts-expect-error The package has no types.
import { unstable_createElement as createElement } from 'react-native-web';
import { PANEL } from '../theme';
import type { TableButtonProps } from './tableButton';

/** A bare button, as the grid's cells are: the hooks of a `Pressable` and a `Text` take most of their time. */
export function tableButton({ id, label, checked, style, textStyle, onPress }: TableButtonProps): ReactNode {
  return createElement('button', {
    key: id,
    testID: `table-${id}`,
    role: 'radio',
    'aria-checked': checked,
    'aria-label': label,
    style: [styles.bare, style, textStyle],
    onClick: onPress,
    children: id,
  });
}

const styles = StyleSheet.create({
  bare: {
    padding: 0,
    borderStyle: 'solid',
    cursor: 'pointer',
    WebkitTapHighlightColor: `${PANEL.accent}44`,
  } as ViewStyle,
});
