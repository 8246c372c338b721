import { useIsFocused } from '@react-navigation/native';
import { createContext, use, useRef, useState, type ReactNode } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { Icon, Text, TouchableRipple } from 'react-native-paper';
import { FREE_RANGES } from '../../../api/form/freeRange';
import { rangeText } from '../../../api/language/labels';
import { TRIAL_DAYS } from '../../../api/premium/billing';
import { useAppSelector } from '../../../state/store';
import { Button, ButtonRow } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { useAppNavigation } from '../routes';
import { SPACE, STRONG, TABULAR, TOUCH_DP, useColors } from '../theme';
import { isSheetOpen, Sheet } from './Sheet';

interface LockNotice {
  /** For a tap on a lock. */
  open(): void;
  /** For a field that is left: each value opens the notice once. */
  openOnce(valueKey: string): void;
}

const LockContext = createContext<LockNotice | null>(null);

export function useLockNotice(): LockNotice {
  return use(LockContext)!;
}

/** Under a field whose value is locked. It is no error, so it is not red. */
export function LockLine({ testID, text }: { testID: string; text: string }): ReactNode {
  const color = useColors().primary;
  return (
    <TouchableRipple testID={testID} role="button" onPress={useLockNotice().open}>
      <View style={styles.line}>
        <Icon source="lock" size={20} color={color} />
        <Text variant="bodySmall" style={[styles.lineText, { color }]}>
          {text}
        </Text>
      </View>
    </TouchableRipple>
  );
}

function LockModal({ onClose }: { onClose: () => void }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const navigation = useAppNavigation();
  const canTry = useAppSelector((state) => state.entitlement.status === 'free');
  const units = Object.keys(FREE_RANGES) as (keyof typeof FREE_RANGES)[];
  const upgrade = (): void => {
    onClose();
    navigation.navigate('premium', { reason: 'range' });
  };
  return (
    <Sheet testID="lock-notice" title={t('lock.title')} onClose={onClose}>
      <Text>{t('lock.body')}</Text>
      <Text variant="bodyLarge" style={[STRONG, TABULAR]}>
        {units.map((unit) => rangeText(i18n, FREE_RANGES[unit], unit)).join('\n')}
      </Text>
      {canTry && <Text>{t('lock.trial', { days: TRIAL_DAYS })}</Text>}
      <ButtonRow>
        <Button testID="not-now" onPress={onClose}>
          {t('lock.notNow')}
        </Button>
        <Button testID="upgrade" mode="contained" onPress={upgrade}>
          {t(canTry ? 'lock.tryFree' : 'lock.upgrade')}
        </Button>
      </ButtonRow>
    </Sheet>
  );
}

/** One for each screen, so that a field that is left by leaving the screen opens nothing over the next. */
export function LockNoticeProvider({ children }: { children: ReactNode }): ReactNode {
  const [isOpen, setOpen] = useState(false);
  const isFocused = useIsFocused();
  const navigation = useAppNavigation();
  const shown = useRef(new Set<string>());
  const open = (): void => {
    Keyboard.dismiss();
    setOpen(true);
  };
  const openOnce = (valueKey: string): void => {
    if (shown.current.has(valueKey) || !navigation.isFocused() || isSheetOpen()) return;
    shown.current.add(valueKey);
    open();
  };
  return (
    <LockContext value={{ open, openOnce }}>
      {children}
      {isOpen && isFocused && <LockModal onClose={() => setOpen(false)} />}
    </LockContext>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: SPACE.s, minHeight: TOUCH_DP },
  lineText: { flex: 1, minWidth: 0 },
});
