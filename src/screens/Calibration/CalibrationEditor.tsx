import { useMemo, useRef, useState, type ReactNode } from 'react';
import {
  blankCalibration,
  MAX_RUNS,
  type Calibration,
  type CalibrationFigures,
} from '../../api/calibration/calibration';
import {
  computeCalibration,
  finishingCalibration,
  type CalibrationProblem,
} from '../../api/calibration/compute';
import { calibrationTitle } from '../../api/calibration/facts';
import { HEADER_FIELDS, RUN_FIELDS } from '../../api/calibration/fields';
import { leftOutText, nextCalibration } from '../../api/calibration/header';
import { readOpenedRun } from '../../api/calibration/openedRun';
import { finishingQuestions, type Question } from '../../api/calibration/questions';
import { calibrationReport } from '../../api/calibration/report';
import { hasRoomFor } from '../../api/calibration/runForm';
import { nextOrder } from '../../api/form/fields';
import { calibrations } from '../../state/calibrations';
import { Button } from '../shared/controls/buttons';
import { Form, type FormHandle } from '../shared/form/Form';
import { useI18n, useSetting } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { DraftScreen } from '../shared/records/DraftScreen';
import { useDraft, useRecordContext, type Change } from '../shared/records/useDraft';
import type { ScreenProps } from '../shared/routes';
import { RunDisplay, VerdictDisplay } from './displays';
import { ErrorChart } from './ErrorChart';
import { Findings } from './Findings';
import { HeaderPart } from './HeaderPart';
import { OpenRun } from './OpenRun';
import { Questions } from './Questions';
import { RunActions } from './RunActions';
import { RunList } from './RunList';

const HEADER_ORDER = nextOrder(HEADER_FIELDS);
const ORDER_WITH_RUN = nextOrder(HEADER_FIELDS, RUN_FIELDS);

function Editor({ id }: { id: string }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const [calibration, change] = useDraft(calibrations, id, blankCalibration(useSetting('defaultBase')));
  const context = useRecordContext(calibration);
  const { header, runs, runForm, figures } = calibration;
  // By hand, so that a keystroke in a run's form does not prove every saved run again.
  const read = useMemo(
    () => computeCalibration(header, runs, figures, context),
    [header, runs, figures, context],
  );
  const latest = useLatest({ calibration, read });
  const fieldset = useRef<FormHandle>(null);
  const isFinished = figures !== undefined;

  // A run with unsaved typing is open whatever this says. Without `runId` the run is new.
  const [opened, setOpened] = useState<{ runId?: number }>();
  // Another tab has deleted it, and a later run may take its id.
  if (opened?.runId && !runs.some((each) => each.id === opened.runId)) setOpened(undefined);
  // Each run gets a fresh form, which has refused nothing yet.
  const [closings, setClosings] = useState(0);
  const [unfolded, setUnfolded] = useState(!isFinished && runs.length > 0 && !!read.header.problem);
  const [asking, setAsking] = useState<{ questions: Question[]; finish: () => void }>();
  const showsHeader = unfolded || runs.length === 0;
  const run =
    !isFinished && (runForm || opened)
      ? readOpenedRun(i18n, calibration, opened?.runId, read.header, context)
      : undefined;

  // Under the header's fields they would be out of sight, and rendered again at every key.
  const showsRuns = !run && (isFinished || !showsHeader);

  const closeRun = (): void => {
    setOpened(undefined);
    setUnfolded(false);
    setClosings((count) => count + 1);
  };
  const showFormProblems = (): void => {
    if (latest().read.header.problem) setUnfolded(true);
    fieldset.current?.showProblems();
  };
  const addRun = (): void => {
    if (!hasRoomFor(latest().calibration.runs)) return toast(t('calibration.runsFull', { max: MAX_RUNS }));
    setUnfolded(false);
    setOpened({});
  };
  const openRun = (savedId: number): void => setOpened({ runId: savedId });
  const correct = (question: Question): void => {
    if (question.runId) openRun(question.runId);
    if (!run) setUnfolded(!question.runId);
    fieldset.current?.enter(question.testID);
  };
  const confirmFinish = (finished: CalibrationFigures, finish: () => void): void => {
    const questions = finishingQuestions(i18n, finished, latest().calibration.runs);
    if (questions.length > 0) setAsking({ questions, finish });
    else finish();
  };
  const runId = run?.form.runId;
  // A resumed run must not close when its typing is taken back.
  const changeRun: Change<Calibration> = (update) => {
    setOpened((old) => (old && old.runId === runId ? old : { runId }));
    return change(update);
  };
  const showProblem = (problem: CalibrationProblem): void =>
    problem === 'needsHeader' ? showFormProblems() : toast(t(`calibration.${problem}`));
  const report = (): ReturnType<typeof calibrationReport> =>
    calibrationReport(i18n, latest().calibration as Calibration, context);

  const footer = run && (
    <RunActions
      run={run}
      header={read.header}
      isFull={!hasRoomFor(runs, runId)}
      change={change}
      onProblem={showFormProblems}
      onCorrect={correct}
      onClosed={closeRun}
    />
  );
  return (
    <DraftScreen
      list={calibrations}
      id={id}
      kindName={t('calibration.title')}
      name={calibrationTitle(i18n, header)}
      display={run ? <RunDisplay run={run} /> : <VerdictDisplay read={read} />}
      add={{ testID: 'add-run', label: t('calibration.addRun'), onPress: addRun }}
      footer={footer}
      report={report}
      isEmpty={runs.length === 0}
      latest={() => latest().calibration}
      finishing={(content) => finishingCalibration(content, context)}
      onProblem={showProblem}
      confirm={confirmFinish}
      onFinished={closeRun}
      next={{
        testID: 'prove-again',
        label: t('calibration.proveAgain'),
        told: isFinished ? leftOutText(i18n, header) : undefined,
        content: nextCalibration,
      }}
    >
      <Form key={closings} ref={fieldset} order={run ? ORDER_WITH_RUN : HEADER_ORDER}>
        <HeaderPart
          header={header}
          read={read}
          isFinished={isFinished}
          folds={runs.length > 0}
          open={showsHeader}
          onFold={setUnfolded}
          change={change}
        />
        {run && (
          <OpenRun header={read.header} run={run} runs={runs} change={changeRun} onDeleted={closeRun} />
        )}
        {!run && !showsRuns && runs.length > 0 && (
          <Button testID="show-runs" icon="chevron-up" onPress={() => setUnfolded(false)}>
            {t('calibration.showRuns')}
          </Button>
        )}
        {showsRuns && read.figures && <ErrorChart figures={read.figures} runs={runs} />}
        {showsRuns && <RunList runs={runs} read={read} onEdit={isFinished ? undefined : openRun} />}
        {showsRuns && read.figures && <Findings figures={read.figures} runs={runs} />}
      </Form>
      {asking && (
        <Questions
          title={t('calibration.hasImplausible')}
          questions={asking.questions}
          anyway={{ testID: 'finish-anyway', label: t('calibration.finishAnyway'), onPress: asking.finish }}
          onCorrect={correct}
          onClose={() => setAsking(undefined)}
        />
      )}
    </DraftScreen>
  );
}

export function CalibrationEditor({ route: { params } }: ScreenProps<'calibration'>): ReactNode {
  return <Editor key={params.id} id={params.id} />;
}
