import { useState, type ReactNode } from 'react';
import { MAX_RUNS, type Calibration } from '../../api/calibration/calibration';
import type { ReadHeader } from '../../api/calibration/header';
import type { OpenedRun } from '../../api/calibration/openedRun';
import { runQuestions, type Question } from '../../api/calibration/questions';
import { withRun } from '../../api/calibration/runForm';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { useLockNotice } from '../shared/layout/LockNotice';
import { Confirm } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';
import type { Change } from '../shared/records/useDraft';
import { Questions } from './Questions';

interface Props {
  run: OpenedRun;
  header: ReadHeader;
  isFull: boolean;
  change: Change<Calibration>;
  /** A field has a problem. */
  onProblem: () => void;
  onCorrect: (question: Question) => void;
  onClosed: () => void;
}

/** Save and Discard, with their questions. */
export function RunActions({
  run,
  header,
  isFull,
  change,
  onProblem,
  onCorrect,
  onClosed,
}: Props): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const lock = useLockNotice();
  const [question, setQuestion] = useState<'discard' | 'warnings'>();
  const { readings, figures, warnings, isChanged, saved } = run;
  const dismiss = (): void => setQuestion(undefined);

  const store = (): void => {
    const confirmed = warnings.length > 0 ? warnings : undefined;
    if (change((old) => withRun(old, { ...readings!, confirmed }, saved?.id))) onClosed();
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
        <Questions
          title={t('calibration.warningTitle')}
          questions={runQuestions(i18n, header.basis!, readings!, figures)}
          anyway={{ testID: 'save-anyway', label: t('calibration.saveAnyway'), onPress: store }}
          onCorrect={onCorrect}
          onClose={dismiss}
        />
      )}
    </>
  );
}
