import { createContext, use, useRef, type ReactNode } from 'react';
import { Platform, ScrollView, StyleSheet, View, type ViewProps } from 'react-native';
import { MAX_CONTENT_DP, SPACE } from '../theme';

interface Revealer {
  /** Scrolls no further than it takes to show a field. Of one that is too tall, the top `hiddenDp` may give way. */
  reveal(view: View | null, hiddenDp?: number): void;
  /** The view to show again whenever the room changes, as when a keyboard opens. */
  hold(view: View | null, group?: View | null): void;
}

const RevealContext = createContext<Revealer>({ reveal() {}, hold() {} });

export function useRevealer(): Revealer {
  return use(RevealContext);
}

/** A field in it brings the others into view too, as far as there is room. */
export function InViewTogether({ children, ...props }: ViewProps): ReactNode {
  const outer = useRevealer();
  const group = useRef<View>(null);
  const revealer: Revealer = {
    reveal: (view, hiddenDp) => [group.current, view].forEach((each) => outer.reveal(each, hiddenDp)),
    hold: (view) => outer.hold(view, view && group.current),
  };
  return (
    <View {...props} ref={group} collapsable={false}>
      <RevealContext value={revealer}>{children}</RevealContext>
    </View>
  );
}

/** Where a field is taller than the room, its label gives way to the question under it. */
const LABEL_DP = 20;

/** A screen's scrolling column. */
export function Body({ children }: { children: ReactNode }): ReactNode {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const held = useRef<(View | null)[]>([]);
  const offsetDp = useRef(0);
  const heightDp = useRef(0);

  const reveal = (view: View | null, hiddenDp = LABEL_DP): void => {
    if (!content.current) return;
    view?.measureLayout(content.current, (_x, top, _width, height) => {
      const showingFoot = Math.min(top + height + SPACE.s - heightDp.current, top + hiddenDp);
      const y = Math.max(Math.min(offsetDp.current, top), showingFoot);
      if (y === offsetDp.current || heightDp.current === 0) return;
      offsetDp.current = y;
      scroller.current?.scrollTo({ y, animated: false });
    });
  };
  const revealHeld = (): void => held.current.forEach((view) => reveal(view));
  const hold = (view: View | null, group: View | null = null): void => {
    held.current = [group, view];
    revealHeld();
  };

  return (
    <ScrollView
      ref={scroller}
      testID="body"
      style={styles.fill}
      keyboardShouldPersistTaps="handled"
      // On the web this would blur the field at every scroll, also the one that brings it into view.
      keyboardDismissMode={Platform.OS === 'ios' ? 'on-drag' : 'none'}
      scrollEventThrottle={16}
      onScroll={({ nativeEvent }) => (offsetDp.current = nativeEvent.contentOffset.y)}
      onLayout={({ nativeEvent }) => {
        heightDp.current = nativeEvent.layout.height;
        revealHeld();
      }}
    >
      <View ref={content} collapsable={false} style={styles.column}>
        <RevealContext value={{ reveal, hold }}>{children}</RevealContext>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  column: { width: '100%', maxWidth: MAX_CONTENT_DP, alignSelf: 'center', padding: SPACE.l, gap: SPACE.m },
});
