// The rules of the form in which a run is typed.
import pickBy from 'lodash/pickBy';
import isEqual from 'react-fast-compare';
import { withSetup } from '../form/changeSetup';
import type { Source } from '../form/offers';
import { valuesOf } from '../form/readForm';
import { isZero, type Measure } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import { MAX_RUNS, type CalibrationContent, type Run, type RunForm, type RunReadings } from './calibration';
import { RUN_FIELDS } from './fields';
import { calibrationSetup, withRunUnits } from './header';

/** A register that started the last run at zero is taken to be reset for each. Any other reads on. */
function nextStart(last: Run | undefined): Measure | undefined {
  return last?.meterStart[0] === 0 ? last.meterStart : last?.meterEnd;
}

/** The form as it opens: a saved run's readings, or a new run's start. */
export function openRunForm({ header, runs }: CalibrationContent, runId?: number): RunForm {
  const saved = runs.find(({ id }) => id === runId);
  const form = valuesOf(
    RUN_FIELDS,
    saved ?? { meterStart: nextStart(runs[runs.length - 1]) },
    calibrationSetup(header),
  );
  if (!saved) return form;
  const shellTemp = saved.shellFollows ? undefined : form.shellTemp;
  return { ...form, runId, rolledOver: saved.rolloverAt && true, shellTemp };
}

/** One run from zero may as well be a new totaliser's, so the second is offered where that one ended. */
export function offeredStart(runs: readonly Run[], form: RunForm): Measure | undefined {
  const isUndecided = runs.length === 1 && runs[0].meterStart[0] === 0 && !form.runId;
  return isUndecided && isZero(form.meterStart) ? runs[0].meterEnd : undefined;
}

/** A new run is offered the last one's flow rate. Left without any, a slow run would count among the fastest. */
export function rateSources({ t }: I18n, { header, runs }: CalibrationContent, form: RunForm): Source[] {
  const flowRate = runs[runs.length - 1]?.flowRate;
  if (!flowRate || form.runId) return [];
  const label = t('ticket.source.tank', { name: t('calibration.run', { number: runs.length }) });
  const values = { flowRate: valuesOf(RUN_FIELDS, { flowRate }, calibrationSetup(header)).flowRate };
  return [{ id: 'previous', label, values }];
}

/** The form is stored once it differs from how it opened, so one that was only opened leaves nothing behind. */
export function changeRunForm(
  content: CalibrationContent,
  runId: number | undefined,
  change: Partial<RunForm>,
): CalibrationContent {
  const runForm = { ...(content.runForm ?? openRunForm(content, runId)), ...change };
  const isUntouched = isEqual(pickBy(runForm), pickBy(openRunForm(content, runForm.runId)));
  return { ...content, runForm: isUntouched ? undefined : runForm };
}

/** The choice stays with the form until the run is saved, so that Discard takes it back. */
export function chooseInRun(
  content: CalibrationContent,
  runId: number | undefined,
  choice: RunForm['units'],
): CalibrationContent {
  const form = content.runForm ?? openRunForm(content, runId);
  const before = withRunUnits(content.header, form);
  const after = { ...before, ...choice };
  const [saved, from, to] = [content.header, before, after].map(calibrationSetup);
  const units = isEqual(to, saved)
    ? undefined
    : { neckUnit: after.neckUnit, pressureUnit: after.pressureUnit };
  return changeRunForm(content, runId, { ...withSetup(RUN_FIELDS, form, from, to), units });
}

export function hasRoomFor(runs: readonly Run[], runId?: number): boolean {
  return runs.length < MAX_RUNS || runs.some(({ id }) => id === runId);
}

/** A run that another tab has deleted meanwhile comes back as a new one, and takes no other's place. */
export function withRun(
  content: CalibrationContent,
  readings: RunReadings,
  runId?: number,
): CalibrationContent {
  const { runs } = content;
  const header = withRunUnits(content.header, content.runForm);
  const isSaved = runs.some(({ id }) => id === runId);
  const run = { id: isSaved ? runId! : Math.max(0, ...runs.map(({ id }) => id)) + 1, ...readings };
  return { header, runs: isSaved ? runs.map((old) => (old.id === runId ? run : old)) : [...runs, run] };
}

export function withoutRun({ header, runs, runForm }: CalibrationContent, runId: number): CalibrationContent {
  const kept = runForm?.runId === runId ? undefined : runForm;
  return { header, runs: runs.filter(({ id }) => id !== runId), runForm: kept };
}
