import type { ReactElement, Ref, RefObject } from 'react';
import type { Animated, FlatList, FlatListProps, StyleProp, TextStyle, ViewStyle } from 'react-native';

/** Holds a row's first cell at the left edge while the grid scrolls sideways. */
export type PinStyle = Animated.WithAnimatedValue<ViewStyle>;

export interface OffsetDp {
  x: number;
  y: number;
}

export interface FrameHandle {
  scroll(to: (now: OffsetDp) => OffsetDp): void;
}

/** What `FrozenFrame` takes on both platforms. Each has one scroller per axis, so nothing can drift. */
export interface FrameProps {
  ref: Ref<FrameHandle>;
  /** The list that `list` renders. */
  rows: RefObject<FlatList | null>;
  widthDp: number;
  /** It comes to rest only at a multiple of this: the rest of a figure whose start is hidden reads as a whole one. */
  cellDp: number;
  /** The last such multiple. */
  lastStop: number;
  /** Of every row, and of the heading. */
  rowDp: number;
  heading: (pin: PinStyle) => ReactElement;
  list: (pin: PinStyle, props: Partial<FlatListProps<unknown>>) => ReactElement;
}

/** What `cellButton` takes on both platforms. */
export interface CellProps {
  testID: string;
  /** For a screen reader. */
  label: string;
  /** Whether a browser's Tab key stops at it. */
  tabStop: boolean;
  style: StyleProp<TextStyle>;
  onPress: () => void;
  text: string;
}
