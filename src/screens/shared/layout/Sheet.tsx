import { useLayoutEffect, type ReactNode } from 'react';
import { Pressable, ScrollView, StyleSheet, View } from 'react-native';
import Modal from 'react-native-modal';
import { Text } from 'react-native-paper';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button, ButtonRow, IconButton } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { RADIUS_DP, SPACE, useColors } from '../theme';
import { TapCover } from './DoubleTapGuard';

interface Props {
  testID: string;
  title: string;
  onClose: () => void;
  children: ReactNode;
}

let openSheets = 0;

function countSheet(): () => void {
  openSheets++;
  return () => void openSheets--;
}

/** iOS presents one modal at a time, so nothing may open by itself over another. */
export function isSheetOpen(): boolean {
  return openSheets > 0;
}

/** The app's one dialog. Unlike Paper's it holds the keyboard's focus and closes on Escape. */
export function Sheet({ testID, title, onClose, children }: Props): ReactNode {
  const { t } = useI18n();
  useLayoutEffect(countSheet, []);
  const { top, bottom } = useSafeAreaInsets();
  const look = { backgroundColor: useColors().surface, marginTop: top, marginBottom: bottom };
  return (
    <Modal
      isVisible
      animationIn="fadeIn"
      animationInTiming={100}
      backdropTransitionInTiming={100}
      supportedOrientations={['portrait', 'landscape']}
      // The same coordinates as the screen under it, which the guard against double taps compares.
      statusBarTranslucent
      style={styles.margin}
      aria-label={title}
      // The library's own backdrop reads `element.ref` in a browser, which React 19 reports as an error.
      customBackdrop={
        <Pressable accessible={false} tabIndex={-1} style={styles.backdrop} onPress={onClose} />
      }
      onBackButtonPress={onClose}
    >
      <View testID={testID} style={[styles.sheet, look]}>
        <View style={styles.header}>
          <Text variant="titleMedium" role="heading" style={styles.title}>
            {title}
          </Text>
          <IconButton testID="close-dialog" icon="close" label={t('common.close')} onPress={onClose} />
        </View>
        <ScrollView
          style={styles.scroller}
          contentContainerStyle={styles.content}
          // While a field under the dialog has the focus, the first tap would only take that away.
          keyboardShouldPersistTaps="handled"
        >
          {children}
        </ScrollView>
      </View>
      <TapCover insetDp={styles.margin.margin} />
    </Modal>
  );
}

interface ConfirmProps {
  question: string;
  /** Delete, unless given. */
  confirmLabel?: string;
  onConfirm: () => void;
  onClose: () => void;
  children?: ReactNode;
}

/** Asks before something is lost. */
export function Confirm({ question, confirmLabel, onConfirm, onClose, children }: ConfirmProps): ReactNode {
  const { t } = useI18n();
  const confirm = (): void => {
    onClose();
    onConfirm();
  };
  return (
    <Sheet testID="confirm" title={question} onClose={onClose}>
      {children}
      <ButtonRow>
        <Button testID="cancel-delete" onPress={onClose}>
          {t('common.cancel')}
        </Button>
        <Button testID="confirm-delete" mode="destructive" onPress={confirm}>
          {confirmLabel ?? t('common.delete')}
        </Button>
      </ButtonRow>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  margin: { margin: SPACE.s },
  backdrop: { flex: 1, backgroundColor: 'black' },
  sheet: { flexShrink: 1, width: '100%', maxWidth: 440, alignSelf: 'center', borderRadius: RADIUS_DP },
  header: { flexDirection: 'row', alignItems: 'center', padding: SPACE.xs, paddingLeft: SPACE.l },
  title: { flex: 1, minWidth: 0, paddingVertical: SPACE.s },
  scroller: { flexGrow: 0 },
  content: { padding: SPACE.l, paddingTop: 0, gap: SPACE.m },
});
