import { useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from 'react-native-paper';
import { MAX_RUNS } from '../../api/calibration/calibration';
import { doubtTexts } from '../../api/calibration/doubts';
import type { Setup } from '../../api/calibration/header';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { withRun } from '../../api/calibration/runForm';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useLockNotice } from '../shared/layout/LockNotice';
import { Hint } from '../shared/layout/messages';
import { Confirm, Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';
import type { Change } from './useCalibration';

interface Props {
  run: OpenedRun;
  setup: Setup | undefined;
  change: Change;
  /** A field has a problem. */
  onRefused: () => void;
  onClosed: () => void;
}

/** Save and Discard, with their questions. */
export function RunActions({ run, setup, change, onRefused, onClosed }: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const lock = useLockNotice();
  const [question, setQuestion] = useState<'discard' | 'doubts'>();
  const { readings, figures, doubts, refusal, isChanged, saved } = run;
  const dismiss = (): void => setQuestion(undefined);

  const store = (): void => {
    dismiss();
    if (change((old) => withRun(old, readings!, saved?.id))) onClosed();
  };
  const save = (): void => {
    if (saved && !isChanged && figures) onClosed();
    else if (refusal === 'invalid') onRefused();
    else if (refusal === 'locked') lock.open();
    else if (refusal) toast(t('calibration.runsFull', { max: MAX_RUNS }));
    else if (doubts.length > 0) setQuestion('doubts');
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
      {question === 'doubts' && !refusal && (
        <Sheet testID="implausible" title={t('calibration.doubtTitle')} onClose={dismiss}>
          {doubts.map((doubt) => {
            const [finding, cause] = doubtTexts(i18n, doubt, setup!, readings!, figures);
            return (
              <View key={doubt}>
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
