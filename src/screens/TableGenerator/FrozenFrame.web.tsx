import times from 'lodash/times';
import { useImperativeHandle, type ReactNode } from 'react';
import { View, type ViewStyle } from 'react-native';
import type { FrameProps } from './frame';

// CSS that React Native's types lack. A second, nested scroller would break the sticky column.
const STICKY = { position: 'sticky', left: 0 } as unknown as ViewStyle;
const BOTH_WAYS = { overflowX: 'auto', scrollSnapType: 'x mandatory' } as ViewStyle;
const STOP = { position: 'absolute', width: 1, height: 1, scrollSnapAlign: 'none start' } as ViewStyle;

export function FrozenFrame(props: FrameProps): ReactNode {
  const { ref, rows, widthDp, cellDp, lastStop, rowDp, heading, list } = props;
  useImperativeHandle(ref, () => ({
    scroll(to) {
      const scroller: HTMLElement = rows.current?.getScrollableNode();
      const { x, y } = to({ x: scroller.scrollLeft, y: scroller.scrollTop });
      scroller.scroll(x, y);
    },
  }));
  return list(STICKY, {
    ListHeaderComponent: (
      <>
        {heading(STICKY)}
        {times(lastStop + 1, (stop) => (
          <View key={stop} style={[STOP, { left: stop * cellDp }]} />
        ))}
      </>
    ),
    stickyHeaderIndices: [0],
    // Unless the heading is counted, the list ends too early, and leaves its last rows for an idle moment.
    getItemLayout: (_, index) => ({ index, length: rowDp, offset: (index + 1) * rowDp }),
    style: BOTH_WAYS,
    contentContainerStyle: { width: widthDp },
  });
}
