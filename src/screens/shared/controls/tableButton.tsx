import type { ReactNode } from 'react';
import { Pressable, Text, type StyleProp, type TextStyle, type ViewStyle } from 'react-native';

export interface TableButtonProps {
  id: string;
  /** For a screen reader. */
  label: string;
  checked: boolean;
  style: StyleProp<ViewStyle>;
  textStyle: StyleProp<TextStyle>;
  onPress: () => void;
}

const PRESSED = { opacity: 0.5 };

/** Not an `OptionButton`, whose ripple and text cost too much where there are dozens. */
export function tableButton({ id, label, checked, style, textStyle, onPress }: TableButtonProps): ReactNode {
  return (
    <Pressable
      key={id}
      testID={`table-${id}`}
      role="radio"
      aria-checked={checked}
      aria-label={label}
      style={({ pressed }) => [style, pressed && PRESSED]}
      onPress={onPress}
    >
      <Text style={textStyle}>{id}</Text>
    </Pressable>
  );
}
