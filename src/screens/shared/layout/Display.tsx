// The instrument's display: a result that stays in view while the form scrolls.
import type { ComponentProps, ReactNode } from 'react';
import { Text as NativeText, ScrollView, StyleSheet, View, type TextProps } from 'react-native';
import { Icon, Text, TouchableRipple } from 'react-native-paper';
import { MAX_FONT_SCALE, PANEL, SPACE, STRONG, TABULAR, TOUCH_DP } from '../theme';
import { useLockNotice } from './LockNotice';
import { useLandscape, useShort } from './Screen';

/** Pins `display` above the form, or beside it in landscape, so that the keyboard never covers it. */
export function WithDisplay({ display, children }: { display: ReactNode; children: ReactNode }): ReactNode {
  const landscape = useLandscape();
  return (
    <View style={[styles.fill, landscape && styles.sideBySide]}>
      <ScrollView
        style={[styles.display, landscape ? styles.beside : styles.above]}
        keyboardShouldPersistTaps="handled"
      >
        {display}
      </ScrollView>
      {children}
    </View>
  );
}

export function DisplayText({ style, ...props }: ComponentProps<typeof Text>): ReactNode {
  return <Text maxFontSizeMultiplier={MAX_FONT_SCALE} {...props} style={[styles.label, style]} />;
}

/** Not Paper's text: it changes at every key, and takes nothing from the theme. */
export function DisplayFigure({ style, ...props }: TextProps): ReactNode {
  return <NativeText maxFontSizeMultiplier={MAX_FONT_SCALE} {...props} style={[styles.figure, style]} />;
}

/** A lesser result. A long figure drops to a line of its own, and is never cut. */
export function DisplayLine({
  testID,
  label,
  text,
}: {
  testID?: string;
  label: string;
  text: string;
}): ReactNode {
  const short = useShort();
  return (
    <View style={styles.line}>
      <DisplayText variant={short ? 'bodySmall' : 'bodyMedium'} style={styles.lineLabel}>
        {label}
      </DisplayText>
      <DisplayFigure
        testID={testID}
        style={[styles.lineFigure, (short || text.length > LONG_FIGURE) && styles.smaller]}
      >
        {text}
      </DisplayFigure>
    </View>
  );
}

/** In place of a result that the free range withholds. A tap opens the notice. */
export function DisplayLock({ text }: { text: string }): ReactNode {
  return (
    <TouchableRipple
      testID="lock"
      role="button"
      rippleColor={PANEL.housing}
      style={styles.lockTarget}
      onPress={useLockNotice().open}
    >
      <View style={styles.lock}>
        <Icon source="lock" size={32} color={PANEL.accent} />
        <DisplayText variant="titleMedium" style={styles.lockText}>
          {text}
        </DisplayText>
        <Icon source="chevron-right" size={24} color={PANEL.muted} />
      </View>
    </TouchableRipple>
  );
}

/** More characters than fit the narrowest display at full size. */
const LONG_FIGURE = 16;

const styles = StyleSheet.create({
  fill: { flex: 1 },
  sideBySide: { flexDirection: 'row' },
  display: { flexGrow: 0, backgroundColor: PANEL.display },
  above: { flexShrink: 0, maxHeight: '65%' },
  beside: { width: '45%', maxWidth: 440 },
  label: { color: PANEL.muted },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: SPACE.m,
  },
  lineLabel: { flexGrow: 1, flexShrink: 1, maxWidth: '100%' },
  figure: { ...STRONG, ...TABULAR, color: PANEL.text },
  lineFigure: { fontSize: 24, lineHeight: 30, maxWidth: '100%', textAlign: 'right' },
  lockTarget: { width: '100%' },
  lock: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, minHeight: TOUCH_DP },
  lockText: { flex: 1, minWidth: 0, color: PANEL.text },
  smaller: { fontSize: 17, lineHeight: 22 },
});

export const DISPLAY_PADDING = { paddingHorizontal: SPACE.l, paddingVertical: SPACE.s };
