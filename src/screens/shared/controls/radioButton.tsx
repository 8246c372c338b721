import type { ReactNode } from 'react';
import { Pressable, Text, type StyleProp, type TextStyle, type ViewStyle } from 'react-native';

export interface RadioButtonProps {
  testID: string;
  text: string;
  /** For a screen reader. */
  label?: string;
  checked: boolean;
  style: StyleProp<ViewStyle>;
  textStyle: StyleProp<TextStyle>;
  onPress: () => void;
}

const PRESSED = { opacity: 0.5 };

/** Not an `OptionButton`, whose ripple and text cost too much where there are dozens, or on the way to a calculator. */
export function radioButton({
  testID,
  text,
  label,
  checked,
  style,
  textStyle,
  onPress,
}: RadioButtonProps): ReactNode {
  return (
    <Pressable
      key={testID}
      testID={testID}
      role="radio"
      aria-checked={checked}
      aria-label={label}
      style={({ pressed }) => [style, pressed && PRESSED]}
      onPress={onPress}
    >
      <Text style={textStyle}>{text}</Text>
    </Pressable>
  );
}
