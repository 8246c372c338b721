import { createContext, use, useEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, TextInput, View, type GestureResponderEvent, type NativeTouchEvent } from 'react-native';
import { DOUBLE_TAP_DP, DOUBLE_TAP_MS } from './doubleTap';

type Touch = Pick<NativeTouchEvent, 'pageX' | 'pageY' | 'timestamp'>;

function isNear(a: Touch, b: Touch): boolean {
  return Math.abs(a.pageX - b.pageX) < DOUBLE_TAP_DP && Math.abs(a.pageY - b.pageY) < DOUBLE_TAP_DP;
}

const LastTap = createContext<Touch | undefined>(undefined);

/**
 * Lies over the spot of the last tap, since a native field takes the focus without asking React. Each window
 * needs one. It stays mounted, as a touch whose view is gone never ends.
 */
export function TapCover({ insetDp = 0 }: { insetDp?: number }): ReactNode {
  const tap = use(LastTap);
  const place = tap && {
    left: tap.pageX - insetDp - DOUBLE_TAP_DP,
    top: tap.pageY - insetDp - DOUBLE_TAP_DP,
  };
  return (
    <View
      testID="tap-cover"
      collapsable={false}
      style={[styles.cover, place, { pointerEvents: tap ? 'auto' : 'none' }]}
    />
  );
}

/** Takes the second tap for itself. Touches follow React's tree, so those in a dialog pass here too. */
export function DoubleTapGuard({ children }: { children: ReactNode }): ReactNode {
  const down = useRef<Touch>(undefined);
  const lastTap = useRef<Touch>(undefined);
  const [covered, setCovered] = useState<Touch>();
  useEffect(() => {
    if (!covered) return undefined;
    const timer = setTimeout(() => setCovered(undefined), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [covered]);

  // The touches' own times, since a slow render makes the second arrive late.
  const isSecondTap = ({ nativeEvent: touch }: GestureResponderEvent): boolean => {
    const first = lastTap.current;
    const isSecond = !!first && touch.timestamp - first.timestamp < DOUBLE_TAP_MS && isNear(touch, first);
    down.current = isSecond ? undefined : touch;
    return isSecond;
  };
  const noteTap = ({ nativeEvent: touch, target }: GestureResponderEvent): void => {
    if (!down.current || !isNear(touch, down.current)) return;
    lastTap.current = touch;
    // A double tap in a field selects its text.
    if (target !== TextInput.State.currentlyFocusedInput()) setCovered(touch);
  };

  return (
    <View
      testID="double-tap-guard"
      style={styles.fill}
      onStartShouldSetResponderCapture={isSecondTap}
      onTouchEndCapture={noteTap}
    >
      <LastTap value={covered}>
        {children}
        <TapCover />
      </LastTap>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  cover: { position: 'absolute', width: 2 * DOUBLE_TAP_DP, height: 2 * DOUBLE_TAP_DP },
});
