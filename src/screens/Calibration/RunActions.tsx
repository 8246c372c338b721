import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from 'react-native-paper';
import { MAX_RUNS, type Calibration } from '../../api/calibration/calibration';
import type { ReadHeader } from '../../api/calibration/header';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { withRun } from '../../api/calibration/runForm';
import { warningTexts } from '../../api/calibration/warnings';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useLockNotice } from '../shared/layout/LockNotice';
import { Hint } from '../shared/layout/messages';
import { Confirm, Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';
import type { Change } from '../shared/records/useDraft';

interface Props {
  run: OpenedRun;
  header: ReadHeader;
  isFull: boolean;
  change: Change<Calibration>;
  /** A field has a problem. */
  onProblem: () => void;
  onClosed: () => void;
}

/** Save and Discard, with their questions. */
export function RunActions({ run, header, isFull, change, onProblem, onClosed }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const lock = useLockNotice();
  const [question, setQuestion] = useState<'discard' | 'warnings'>();
  const { readings, figures, warnings, isChanged, saved } = run;
  const dismiss = (): void => setQuestion(undefined);

  const store = (): void => {
    dismiss();
    if (change((old) => withRun(old, readings!, saved?.id))) onClosed();
  };
  const save = (): void => {
    if (saved && !isChanged && figures) onClosed();
    else if (readings && header.problem?.kind === 'locked') lock.open();
    else if (header.problem || !figures) onProblem();
    else if (isFull) toast(t('calibration.runsFull', { max: MAX_RUNS }));
    else if (warnings.length > 0) setQuestion('warnings');
    else store();
  };
  const discard = (): void => {
    if (!isChanged || change((old) => ({ ...old, runForm: undefined }))) onClosed();
  };

  return (
    <>
      <ButtonRow>
        <Button testID="discard-run" onPress={isChanged ? () => setQuestion('discard') : discard}>
          {t(isChanged ? 'calibration.discardRun' : 'common.close')}
        </Button>
        <Button testID="save-run" mode="contained" icon="check" onPress={save}>
          {t('calibration.saveRun')}
        </Button>
      </ButtonRow>
      {question === 'discard' && (
        <Confirm
          question={t('calibration.discardQuestion')}
          confirmLabel={t('calibration.discardRun')}
          onConfirm={discard}
          onClose={dismiss}
        />
      )}
      {question === 'warnings' && figures && (
        <Sheet testID="implausible" title={t('calibration.warningTitle')} onClose={dismiss}>
          {warnings.map((warning) => {
            const [finding, cause] = warningTexts(i18n, warning, header.basis!, readings!, figures);
            return (
              <View key={warning}>
                <Text variant="bodyLarge">{finding}</Text>
                <Hint>{cause}</Hint>
              </View>
            );
          })}
          <ButtonRow>
            <Button testID="save-anyway" onPress={store}>
              {t('calibration.saveAnyway')}
            </Button>
            <Button testID="correct-run" mode="contained" onPress={dismiss}>
              {t('calibration.correct')}
            </Button>
          </ButtonRow>
        </Sheet>
      )}
    </>
  );
}
