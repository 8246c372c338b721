// A run that is open in the editor: what it comes to so far, and whether it may be saved.
import type { ReadContext } from '../form/readField';
import { measuresOf, readForm, type ReadForm } from '../form/readForm';
import type { I18n } from '../language/labels';
import type { CalibrationContent, Run, RunFigures, RunForm, RunReadings, RunWarning } from './calibration';
import { RUN_FIELDS, type CalibrationSetup } from './fields';
import { calibrationSetup, withRunUnits, type ReadHeader } from './header';
import { prove } from './prove';
import { openRunForm, rateSources } from './runForm';
import { warningsOf } from './warnings';

export interface OpenedRun extends ReadForm<typeof RUN_FIELDS> {
  form: RunForm;
  /** The header's, with the units that were chosen in this run. */
  setup: CalibrationSetup;
  /** Counted from 1. */
  number: number;
  /** None for a new run. */
  saved?: Run;
  /** Something is typed that is not saved. */
  isChanged: boolean;
  readings?: RunReadings;
  /** None while it or the header has a problem. */
  figures?: RunFigures;
  /** To be confirmed before it is saved. */
  warnings: RunWarning[];
}

/** Typing that is not saved yet comes before the run that was asked for. Without either, the run is new. */
export function readOpenedRun(
  i18n: I18n,
  content: CalibrationContent,
  runId: number | undefined,
  { setup: { nominalVolume }, basis }: ReadHeader,
  context: ReadContext,
): OpenedRun {
  const { runs, runForm } = content;
  const form = runForm ?? openRunForm(content, runId);
  const index = runs.findIndex(({ id }) => id === form.runId);
  const setup = { ...calibrationSetup(withRunUnits(content.header, form)), nominalVolume };
  const read = readForm(RUN_FIELDS, form, setup, context, rateSources(i18n, content, form));
  const measures = measuresOf(read);
  const readings: RunReadings | undefined = measures && {
    ...measures,
    shellFollows: form.shellTemp ? undefined : true,
  };
  const figures = basis && readings && prove(basis, [readings]).runs[0];
  return {
    ...read,
    form,
    setup,
    number: (index < 0 ? runs.length : index) + 1,
    saved: runs[index],
    isChanged: runForm !== undefined,
    readings,
    figures,
    warnings: basis && readings ? warningsOf(basis, readings, figures) : [],
  };
}
