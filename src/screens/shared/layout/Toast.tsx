import { createContext, use, useEffect, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Snackbar, Text, TouchableRipple } from 'react-native-paper';
import { useI18n } from '../hooks/context';
import { MAX_FONT_SCALE, PANEL, SPACE, STRONG, TOUCH_DP } from '../theme';
import { LiveRegion } from './LiveRegion';

const DURATION_MS = 4000;
const UNDO_DURATION_MS = 10_000;

export interface Toast {
  text: string;
  undo?: () => void;
  dismiss: () => void;
}

type ShowToast = (text: string, undo?: () => void) => void;

const ControlContext = createContext<{ show: ShowToast; dismissAny: () => void }>({
  show() {},
  dismissAny() {},
});
const ToastContext = createContext<Toast | undefined>(undefined);

export function useToast(): ShowToast {
  return use(ControlContext).show;
}

export function useDismissToast(): () => void {
  return use(ControlContext).dismissAny;
}

export function useShownToast(): Toast | undefined {
  return use(ToastContext);
}

export function ToastProvider({ children }: { children: ReactNode }): ReactNode {
  const [toast, setToast] = useState<Toast>();
  useEffect(() => {
    if (!toast) return undefined;
    const timer = setTimeout(toast.dismiss, toast.undo ? UNDO_DURATION_MS : DURATION_MS);
    return () => clearTimeout(timer);
  }, [toast]);
  const show: ShowToast = (text, undo) => {
    const dismiss = (): void => setToast((shown) => (shown?.dismiss === dismiss ? undefined : shown));
    setToast({ text, undo, dismiss });
  };
  const dismissAny = (): void => setToast(undefined);
  return (
    <ControlContext value={{ show, dismissAny }}>
      <ToastContext value={toast}>{children}</ToastContext>
    </ControlContext>
  );
}

/** Stands in the header, in the title's place: there it covers no field or button, and no keyboard covers it. */
export function ToastBar({ toast: { text, undo, dismiss } }: { toast: Toast }): ReactNode {
  const { t } = useI18n();
  // It speaks of this screen, and does not follow the user to the next.
  useEffect(() => dismiss, [dismiss]);
  const undoOnce = (): void => {
    dismiss();
    undo?.();
  };
  return (
    <Snackbar
      testID="toast"
      visible
      elevation={0}
      duration={Infinity}
      onDismiss={dismiss}
      accessibilityLiveRegion="none"
      wrapperStyle={styles.place}
      style={styles.bar}
      contentStyle={styles.content}
    >
      <LiveRegion text={text} style={styles.row}>
        <Text
          variant="bodySmall"
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          numberOfLines={undo && 3}
          style={styles.text}
        >
          {text}
        </Text>
        {undo && (
          <TouchableRipple testID="undo" role="button" style={styles.undo} onPress={undoOnce}>
            <Text variant="labelLarge" maxFontSizeMultiplier={MAX_FONT_SCALE} style={styles.undoText}>
              {t('common.undo')}
            </Text>
          </TouchableRipple>
        )}
      </LiveRegion>
    </Snackbar>
  );
}

const styles = StyleSheet.create({
  place: {
    position: 'relative',
    flex: 1,
    width: 'auto',
    minWidth: 0,
    paddingBottom: 0,
    paddingHorizontal: 0,
  },
  bar: { margin: 0, borderRadius: 0, backgroundColor: PANEL.accent },
  content: { marginHorizontal: 0, marginVertical: 0, minWidth: 0, justifyContent: 'center' },
  row: { flexDirection: 'row', alignItems: 'center' },
  text: {
    ...STRONG,
    flex: 1,
    minWidth: 0,
    color: PANEL.display,
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.xs,
  },
  undo: { minHeight: TOUCH_DP, minWidth: TOUCH_DP, justifyContent: 'center', paddingHorizontal: SPACE.m },
  undoText: { color: PANEL.display, textDecorationLine: 'underline' },
});
