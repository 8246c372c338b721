import { useImperativeHandle, useRef, useState, type ReactNode } from 'react';
import {
  Animated,
  View,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
  type ScrollView,
} from 'react-native';
import type { FrameProps } from './frame';

type ScrollEvent = NativeSyntheticEvent<NativeScrollEvent>;

export function FrozenFrame({ ref, rows, widthDp, cellDp, heading, list }: FrameProps): ReactNode {
  const sideways = useRef<ScrollView>(null);
  const [{ offset, pin, onScrollX, onScrollY }] = useState(() => {
    const now = { x: 0, y: 0 };
    const x = new Animated.Value(0);
    return {
      offset: now,
      pin: { transform: [{ translateX: x }] },
      // Driven natively, so that the first column keeps up with the finger while rows are rendering.
      onScrollX: Animated.event([{ nativeEvent: { contentOffset: { x } } }], {
        useNativeDriver: true,
        listener: ({ nativeEvent }: ScrollEvent) => (now.x = nativeEvent.contentOffset.x),
      }),
      onScrollY: ({ nativeEvent }: ScrollEvent) => (now.y = nativeEvent.contentOffset.y),
    };
  });
  useImperativeHandle(ref, () => ({
    scroll(to) {
      const { x, y } = to(offset);
      sideways.current?.scrollTo({ x, animated: false });
      rows.current?.scrollToOffset({ offset: y, animated: false });
    },
  }));
  return (
    <Animated.ScrollView
      ref={sideways}
      horizontal
      snapToInterval={cellDp}
      decelerationRate="fast"
      bounces={false}
      overScrollMode="never"
      keyboardShouldPersistTaps="handled"
      scrollEventThrottle={1}
      onScroll={onScrollX}
    >
      <View style={{ width: widthDp }}>
        {heading(pin)}
        {/* Clipping goes by a cell's place in the layout, and would remove the pinned ones. */}
        {list(pin, { onScroll: onScrollY, bounces: false, removeClippedSubviews: false })}
      </View>
    </Animated.ScrollView>
  );
}
