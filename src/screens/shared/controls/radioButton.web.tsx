import type { ReactNode } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
// @ts-expect-error The package has no types.
import { unstable_createElement as createElement } from 'react-native-web';
import { PANEL } from '../theme';
import type { RadioButtonProps } from './radioButton';

/** A bare button, as the grid's cells are: the hooks of a `Pressable` and a `Text` take most of their time. */
export function radioButton({
  testID,
  text,
  label,
  checked,
  style,
  textStyle,
  onPress,
}: RadioButtonProps): ReactNode {
  return createElement('button', {
    key: testID,
    testID,
    role: 'radio',
    'aria-checked': checked,
    'aria-label': label,
    style: [styles.bare, style, textStyle],
    onClick: onPress,
    children: text,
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
