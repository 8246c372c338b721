// A run that is open in the editor: what it comes to so far, and whether it may be saved.
import type { ReadContext } from '../form/fields';
import type { CalibrationContent, Run, RunFigures, RunForm } from './calibration';
import { doubtsOf, type Doubt } from './doubts';
import { premiumDensity, type ReadHeader } from './header';
import { prove } from './prove';
import { hasRoomFor, openRunForm, readRunForm, type ReadRun } from './runForm';

export interface OpenedRun extends ReadRun {
  form: RunForm;
  /** Counted from 1. */
  number: number;
  /** None for a new run. */
  saved?: Run;
  /** Something is typed that is not saved. */
  isChanged: boolean;
  figures?: RunFigures;
  /** To be confirmed before it is saved. */
  doubts: Doubt[];
  /** Why it cannot be saved. `locked`: a density from a trial stays readable, but proves nothing new. */
  refusal?: 'invalid' | 'locked' | 'runsFull';
}

/** Typing that is not saved yet comes before the run that was asked for. Without either, the run is new. */
export function readOpenedRun(
  { header, runs, runForm }: CalibrationContent,
  runId: number | undefined,
  { numbers, setup, isComplete }: ReadHeader,
  context: ReadContext,
): OpenedRun {
  const form = runForm ?? openRunForm(runs, runId);
  const index = runs.findIndex(({ id }) => id === form.runId);
  const saved: Run | undefined = runs[index];
  const read = readRunForm(form, { header, nominalVolume: numbers.nominalVolume.measure, saved }, context);
  const { readings } = read;
  const isChanged = runForm !== undefined;
  const isLocked =
    !context.fullAccess && (isChanged || !saved) && premiumDensity(header, context.mark) !== undefined;
  const figures = setup && readings && !isLocked ? prove(setup, [readings]).runs[0] : undefined;
  const refusalOf = (): OpenedRun['refusal'] => {
    if (isLocked && readings) return 'locked';
    if (!isComplete || !figures) return 'invalid';
    return hasRoomFor(runs, form.runId) ? undefined : 'runsFull';
  };
  return {
    ...read,
    form,
    number: (saved ? index : runs.length) + 1,
    saved,
    isChanged,
    figures,
    doubts: setup && readings ? doubtsOf(setup, readings, figures) : [],
    refusal: refusalOf(),
  };
}
