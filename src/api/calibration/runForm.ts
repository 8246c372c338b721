// The rules of the form in which a run is typed.
import pickBy from 'lodash/pickBy';
import isEqual from 'react-fast-compare';
import { valuesOf } from '../form/readForm';
import { MAX_RUNS, type CalibrationContent, type Run, type RunForm, type RunReadings } from './calibration';
import { RUN_FIELDS } from './fields';
import { calibrationSetup } from './header';

/** The form as it opens: a saved run's readings, or a new run that starts where the last one ended. */
export function openRunForm({ header, runs }: CalibrationContent, runId?: number): RunForm {
  const saved = runs.find(({ id }) => id === runId);
  const form = valuesOf(
    RUN_FIELDS,
    saved ?? { meterStart: runs[runs.length - 1]?.meterEnd },
    calibrationSetup(header),
  );
  if (!saved) return form;
  // A shell that was the liquid's follows a correction of it.
  const shellTemp = isEqual(form.shellTemp, form.liquidTemp) ? undefined : form.shellTemp;
  return { ...form, runId, rolledOver: saved.rolloverAt && true, shellTemp };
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

export function hasRoomFor(runs: readonly Run[], runId?: number): boolean {
  return runs.length < MAX_RUNS || runs.some(({ id }) => id === runId);
}

/** A run that another tab has deleted meanwhile comes back as a new one, and takes no other's place. */
export function withRun(
  content: CalibrationContent,
  readings: RunReadings,
  runId?: number,
): CalibrationContent {
  const { header, runs } = content;
  const isSaved = runs.some(({ id }) => id === runId);
  const run = { id: isSaved ? runId! : Math.max(0, ...runs.map(({ id }) => id)) + 1, ...readings };
  return { header, runs: isSaved ? runs.map((old) => (old.id === runId ? run : old)) : [...runs, run] };
}

export function withoutRun({ header, runs, runForm }: CalibrationContent, runId: number): CalibrationContent {
  const kept = runForm?.runId === runId ? undefined : runForm;
  return { header, runs: runs.filter(({ id }) => id !== runId), runForm: kept };
}
