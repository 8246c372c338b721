// What a browser needs for a mouse and a keyboard.
import { Platform, type TextInput, type TextInputKeyPressEvent } from 'react-native';

interface KeyEvent {
  key: string;
  preventDefault(): void;
}

/** Pressing the control does not count as leaving the field beside it. */
export const KEEP_FOCUS: object =
  Platform.OS === 'web' ? { onMouseDown: (event: Event) => event.preventDefault() } : {};

/** Space works a switch or an option; react-native-web takes it on buttons only. */
export function pressOnSpace(onPress: () => void): { onPress: () => void } {
  const onKeyDown = (event: KeyEvent): void => {
    if (event.key !== ' ') return;
    event.preventDefault();
    onPress();
  };
  return { onPress, ...(Platform.OS === 'web' && { onKeyDown }) };
}

/** react-native-web's own `selectTextOnFocus` waits a moment, by when a quick first digit is already there. */
export const SELECTS_BY_ITSELF = Platform.OS !== 'web';

/** A phone needs this too: iOS applies `selectTextOnFocus` only where the app, not the tap, gave the focus. */
export function select(input: TextInput | null, start: number, end: number): void {
  if (Platform.OS === 'web') (input as HTMLInputElement | null)?.setSelectionRange(start, end);
  else input?.setSelection(start, end);
}

/** React reports no change in a browser when a keystroke replaces a digit with itself. */
export function isRetyping({ nativeEvent }: TextInputKeyPressEvent, text: string): boolean {
  return Platform.OS === 'web' && nativeEvent.key === text && /^\d$/.test(text);
}
