import { useIsFocused } from '@react-navigation/native';
import { createContext, use, useState, type ReactNode } from 'react';
import {
  Dimensions,
  Keyboard,
  KeyboardAvoidingView,
  Platform,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { Text } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { IconButton } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { useAppNavigation } from '../routes';
import { MAX_CONTENT_DP, MAX_FONT_SCALE, PANEL, SPACE, TOUCH_DP, useColors } from '../theme';
import { StorageNotice } from './StorageNotice';
import { ToastBar, useShownToast } from './Toast';

/** Lower than any phone on its side, so it takes a keyboard to get a full screen down to this. */
const CRAMPED_DP = 312;

/** A small phone, or a larger one under its keyboard. */
const SHORT_DP = 600;

/** In units of the text's size. Between its buttons, a full-size title would break in mid-word. */
const NARROW_DP = 300;

function isCramped(heightDp: number): boolean {
  // Android's split screen is this low without a keyboard, and must keep its buttons.
  const isSplit = Platform.OS === 'android' && Dimensions.get('window').height < CRAMPED_DP;
  if (isSplit && !Keyboard.isVisible()) return false;
  // A screen that lies under another has no height in a browser.
  return heightDp > 0 && heightDp < CRAMPED_DP;
}

const CrampedContext = createContext(false);

/** A keyboard leaves so little room that only the result and the field being typed in may take any. */
export function useCramped(): boolean {
  return use(CrampedContext);
}

export function useLandscape(): boolean {
  const { width, height } = useWindowDimensions();
  // An open keyboard can make a narrow window wider than tall.
  return width > height && width >= 560;
}

const ShortContext = createContext(false);

/** A full-size result above the form would take the room that typing needs. */
export function useShort(): boolean {
  const [short, cramped, landscape] = [use(ShortContext), useCramped(), useLandscape()];
  return cramped || (short && !landscape);
}

interface HeaderProps {
  title: string;
  /** A tab has no way back, and the tab bar keeps it clear of the home bar. */
  tab?: boolean;
  actions?: ReactNode;
}

function Header({ title, tab, actions }: HeaderProps): ReactNode {
  const { t } = useI18n();
  const navigation = useAppNavigation();
  const shownToast = useShownToast();
  const toast = useIsFocused() ? shownToast : undefined;
  const hidden = useCramped() && !toast;
  const { width, fontScale } = useWindowDimensions();
  const isNarrow = width / Math.min(fontScale, MAX_FONT_SCALE) < NARROW_DP;
  return (
    <View style={hidden ? styles.hidden : styles.header}>
      {!tab && (
        <IconButton
          testID="back"
          icon="arrow-left"
          label={t('common.back')}
          onPanel
          onPress={() => navigation.goBack()}
        />
      )}
      {toast ? (
        <ToastBar key={toast.text} toast={toast} />
      ) : (
        <Text
          variant="titleMedium"
          role="heading"
          maxFontSizeMultiplier={MAX_FONT_SCALE}
          style={[styles.title, tab && styles.tabTitle, isNarrow && !tab && styles.narrowTitle]}
        >
          {title}
        </Text>
      )}
      <View style={toast?.undo ? styles.hidden : styles.actions}>{actions}</View>
    </View>
  );
}

interface Props extends HeaderProps {
  /** Pinned under the body, for the screen's main action. */
  footer?: ReactNode;
  children: ReactNode;
}

export function Screen({ title, tab, actions, footer, children }: Props): ReactNode {
  const colors = useColors();
  const insets = useSafeAreaInsets();
  const [cramped, setCramped] = useState(false);
  const [short, setShort] = useState(() => Dimensions.get('window').height < SHORT_DP);
  const measure = (heightDp: number): void => {
    setCramped(!tab && isCramped(heightDp));
    if (heightDp > 0) setShort(heightDp < SHORT_DP);
  };
  const sides = { paddingLeft: insets.left, paddingRight: insets.right };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.fill}>
      <CrampedContext value={cramped}>
        <View
          testID="screen"
          style={styles.fill}
          onLayout={({ nativeEvent: { layout } }) => measure(layout.height)}
        >
          <View style={[styles.housing, sides, { paddingTop: insets.top }]}>
            <Header title={title} tab={tab} actions={actions} />
          </View>
          <View style={[styles.fill, sides, !tab && !cramped && { paddingBottom: insets.bottom }]}>
            {!cramped && <StorageNotice />}
            <ShortContext value={short}>{children}</ShortContext>
            {!!footer && (
              <View
                style={
                  cramped
                    ? styles.hidden
                    : [styles.footer, { backgroundColor: colors.surface, borderColor: colors.outlineVariant }]
                }
              >
                <View style={styles.footerColumn}>{footer}</View>
              </View>
            )}
          </View>
        </View>
      </CrampedContext>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  hidden: { display: 'none' },
  housing: { backgroundColor: PANEL.housing },
  header: { flexDirection: 'row', alignItems: 'center' },
  actions: { flexDirection: 'row' },
  title: {
    flex: 1,
    minWidth: 0,
    color: PANEL.text,
    minHeight: TOUCH_DP,
    paddingVertical: (TOUCH_DP - 24) / 2,
    paddingRight: SPACE.s,
  },
  narrowTitle: { fontSize: 13, lineHeight: 16, paddingVertical: SPACE.s, paddingRight: 0, minHeight: 0 },
  tabTitle: { paddingLeft: SPACE.l },
  footer: { borderTopWidth: 1 },
  footerColumn: {
    width: '100%',
    maxWidth: MAX_CONTENT_DP,
    alignSelf: 'center',
    paddingHorizontal: SPACE.l,
    paddingVertical: SPACE.s,
    gap: SPACE.s,
  },
});
