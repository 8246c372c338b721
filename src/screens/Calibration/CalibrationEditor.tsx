import { useRef, useState, type ReactNode } from 'react';
import { MAX_RUNS } from '../../api/calibration/calibration';
import { calibrationTitle } from '../../api/calibration/facts';
import { copyOfHeader } from '../../api/calibration/header';
import { readOpenedRun } from '../../api/calibration/openedRun';
import { obstacleOf } from '../../api/calibration/read';
import { calibrationReport } from '../../api/calibration/report';
import { hasRoomFor } from '../../api/calibration/runForm';
import { calibrations, finishCalibration } from '../../state/calibrations';
import { useAppDispatch } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { Form, type FormHandle } from '../shared/form/Form';
import { useReadContext, useServices, useI18n } from '../shared/hooks/context';
import { useLatest } from '../shared/hooks/useLatest';
import { useToast } from '../shared/layout/Toast';
import { DraftScreen } from '../shared/records/DraftScreen';
import { useTellRefusal } from '../shared/records/useRecordActions';
import { useAppNavigation, type ScreenProps } from '../shared/routes';
import { RunDisplay, VerdictDisplay } from './displays';
import { ErrorChart } from './ErrorChart';
import { HEADER_ORDER } from './HeaderFields';
import { HeaderPart } from './HeaderPart';
import { OpenRun } from './OpenRun';
import { RunActions } from './RunActions';
import { RUN_ORDER } from './RunFields';
import { RunList } from './RunList';
import { useCalibration, useChange, useRead, type Change } from './useCalibration';

const ORDER_WITH_RUN = [...HEADER_ORDER, ...RUN_ORDER];

export function CalibrationEditor({ route }: ScreenProps<'calibration'>): ReactNode {
  const { id } = route.params;
  const i18n = useI18n();
  const { t } = i18n;
  const context = useReadContext();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const { newId } = useServices();
  const toast = useToast();
  const tell = useTellRefusal(calibrations);
  const change = useChange(id);
  const calibration = useCalibration(id);
  const { header, runs, runForm, figures } = calibration;
  const read = useRead(calibration);
  const latest = useLatest({ calibration, read });
  const fieldset = useRef<FormHandle>(null);
  const isFinished = figures !== undefined;

  // A run with unsaved typing is open whatever this says. Without `runId` the run is new.
  const [opened, setOpened] = useState<{ runId?: number }>();
  // Another tab has deleted it, and a later run may take its id.
  if (opened?.runId && !runs.some((each) => each.id === opened.runId)) setOpened(undefined);
  // Each run gets a fresh form, which has refused nothing yet.
  const [closings, setClosings] = useState(0);
  const [unfolded, setUnfolded] = useState(runs.length > 0 && !read.isComplete);
  const showsHeader = unfolded || runs.length === 0;
  const run =
    !isFinished && (runForm || opened) ? readOpenedRun(calibration, opened?.runId, read, context) : undefined;

  // Under the header's fields they would be out of sight, and rendered again at every key.
  const showsRuns = !run && (isFinished || !showsHeader);

  const closeRun = (): void => {
    setOpened(undefined);
    setUnfolded(false);
    setClosings((count) => count + 1);
  };
  const refuse = (): void => {
    if (!latest().read.isComplete) setUnfolded(true);
    fieldset.current?.refuse();
  };
  const addRun = (): void => {
    if (!hasRoomFor(latest().calibration.runs)) return toast(t('calibration.runsFull', { max: MAX_RUNS }));
    setUnfolded(false);
    setOpened({});
  };
  const openRun = (savedId: number): void => setOpened({ runId: savedId });
  const runId = run?.form.runId;
  // A resumed run must not close when its typing is taken back.
  const changeRun: Change = (update) => {
    setOpened((old) => (old && old.runId === runId ? old : { runId }));
    return change(update);
  };
  const finish = (): void => {
    const obstacle = obstacleOf(latest().calibration, latest().read);
    if (obstacle === 'needsHeader') return refuse();
    if (obstacle) return toast(t(`calibration.${obstacle}`));
    if (tell(dispatch(finishCalibration(id, context)))) closeRun();
  };
  const proveAgain = (): void => {
    const copyId = newId();
    const copy = { header: copyOfHeader(latest().calibration.header, context), runs: [] };
    if (tell(dispatch(calibrations.create(copyId, copy)))) navigation.replace('calibration', { id: copyId });
  };
  const report = (): ReturnType<typeof calibrationReport> => {
    const stored = dispatch((_, getState) => calibrations.selectOne(getState(), id));
    return stored ? calibrationReport(i18n, stored, context) : { refusal: t('calibration.needsHeader') };
  };

  const isEmpty = runs.length === 0;
  const action = isFinished ? (
    <Button testID="prove-again" icon="content-copy" onPress={proveAgain}>
      {t('calibration.proveAgain')}
    </Button>
  ) : (
    <Button testID="add-run" mode={isEmpty ? 'contained' : 'outlined'} icon="plus" onPress={addRun}>
      {t('calibration.addRun')}
    </Button>
  );
  const footer = run && (
    <RunActions run={run} setup={read.setup} change={change} onRefused={refuse} onClosed={closeRun} />
  );
  return (
    <DraftScreen
      list={calibrations}
      id={id}
      kindName={t('calibration.title')}
      name={calibrationTitle(i18n, header)}
      display={run ? <RunDisplay figures={run.figures} /> : <VerdictDisplay read={read} />}
      action={action}
      footer={footer}
      report={report}
      isEmpty={isEmpty}
      onFinish={finish}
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
          <OpenRun header={header} setup={read.setup} run={run} change={changeRun} onDeleted={closeRun} />
        )}
        {!run && !showsRuns && runs.length > 0 && (
          <Button testID="show-runs" icon="chevron-up" onPress={() => setUnfolded(false)}>
            {t('calibration.showRuns')}
          </Button>
        )}
        {showsRuns && read.verdict && (
          <ErrorChart errorsPct={read.runs.map((each) => each!.errorPct)} verdict={read.verdict} />
        )}
        {showsRuns && <RunList runs={runs} read={read} onEdit={isFinished ? undefined : openRun} />}
      </Form>
    </DraftScreen>
  );
}
