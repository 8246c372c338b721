import { useState, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from 'react-native-paper';
import { useI18n } from '../hooks/context';
import { useExport, type ExportFormat, type ExportSource } from '../hooks/useExport';
import { Hint } from '../layout/messages';
import { Sheet } from '../layout/Sheet';
import { PANEL, SPACE } from '../theme';
import { Button, ButtonRow, IconButton } from './buttons';

const BUTTONS = {
  text: { testID: 'share-text', icon: 'share-variant' },
  csv: { testID: 'export-csv', icon: 'file-table-outline' },
  pdf: { testID: 'export-pdf', icon: 'file-pdf-box' },
};
const CHOICE_BUTTON = { testID: 'export', icon: 'share-variant' };

interface Props extends ExportSource {
  formats?: ExportFormat[];
  /** The formats that are off, each with the reason that is shown. */
  disabled?: Partial<Record<ExportFormat, string | false>>;
  /** One icon for a screen's header. It opens a choice, if there is one to make. */
  inHeader?: boolean;
}

/** Alone, a lock would not say what it locks, so it sits on the icon's corner. */
function HeaderButton({
  locked,
  ...button
}: ComponentProps<typeof IconButton> & { locked: boolean }): ReactNode {
  return (
    <View>
      <IconButton onPanel {...button} />
      {locked && (
        <View style={styles.badge}>
          <Icon source="lock" size={14} color={PANEL.accent} />
        </View>
      )}
    </View>
  );
}

export function ExportActions({
  formats = ['text', 'csv', 'pdf'],
  disabled = {},
  inHeader,
  ...source
}: Props): ReactNode {
  const { t } = useI18n();
  const { working, isLocked, start } = useExport(source);
  const [choosing, setChoosing] = useState(false);
  const isChoice = formats.length > 1;

  const isOff = (format: ExportFormat): boolean => !!disabled[format] || working !== undefined;
  const choose = (format: ExportFormat): void => {
    setChoosing(false);
    start(format, { afterDialog: choosing });
  };
  // Short names keep the three on one line of a narrow screen.
  const names = isChoice && !inHeader ? 'share.short' : 'share';
  const buttons = formats.map((format) => (
    <Button
      key={format}
      testID={BUTTONS[format].testID}
      icon={isLocked(format) ? 'lock' : BUTTONS[format].icon}
      loading={working === format}
      disabled={isOff(format)}
      onPress={() => choose(format)}
    >
      {t(`${names}.${format}`)}
    </Button>
  ));
  const reasons = [...new Set(formats.map((format) => disabled[format]))].map(
    (reason) => reason && <Hint key={reason}>{reason}</Hint>,
  );

  if (!inHeader) {
    return (
      <View role="group" aria-label={t('share.title')} style={styles.block}>
        <ButtonRow>{buttons}</ButtonRow>
        {reasons}
      </View>
    );
  }
  const [only] = formats;
  return (
    <>
      <HeaderButton
        {...(isChoice ? CHOICE_BUTTON : BUTTONS[only])}
        label={t(isChoice ? 'share.title' : `share.${only}`)}
        locked={formats.every(isLocked)}
        loading={working !== undefined}
        disabled={formats.every(isOff)}
        onPress={() => (isChoice ? setChoosing(true) : choose(only))}
      />
      {choosing && (
        <Sheet testID="export-choice" title={t('share.title')} onClose={() => setChoosing(false)}>
          {buttons}
          {reasons}
        </Sheet>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  block: { gap: SPACE.xs },
  badge: { position: 'absolute', right: 2, bottom: SPACE.xs, pointerEvents: 'none' },
});
