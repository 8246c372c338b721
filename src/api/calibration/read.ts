// What a calibration comes to: the same for the list, the editor and the report.
import type { ReadContext } from '../form/fields';
import type { Calibration, Header, Run } from './calibration';
import { doubtsOf, type Doubt } from './doubts';
import { readHeader, type ReadHeader } from './header';
import { prove, type Results } from './prove';
import { verdictOf, type Verdict } from './verdict';

export interface ReadCalibration extends ReadHeader, Results {
  /** For each run. */
  doubts: Doubt[][];
  verdict?: Verdict;
}

/** A finished one, which has `figures`, shows those, and nothing in it is locked. */
export function readCalibration(
  header: Header,
  runs: readonly Run[],
  figures: Calibration['figures'],
  context: ReadContext,
): ReadCalibration {
  const read = readHeader(header, figures ? { ...context, fullAccess: true } : context);
  const { setup } = read;
  const results: Results = figures ?? (setup ? prove(setup, runs) : { runs: runs.map(() => undefined) });
  return {
    ...read,
    ...results,
    doubts: runs.map((run, i) => (setup ? doubtsOf(setup, run, results.runs[i]) : [])),
    verdict: setup && verdictOf(setup, results),
  };
}

export type Obstacle = 'runOpen' | 'needsHeader' | 'noRuns' | 'runsIncomplete';

/** What keeps a draft from being finished or reported, if anything. */
export function obstacleOf(
  { runForm, figures }: Pick<Calibration, 'runForm' | 'figures'>,
  { setup, isComplete, runs, summary }: ReadCalibration,
): Obstacle | undefined {
  if (figures && setup) return undefined;
  if (runForm) return 'runOpen';
  if (!isComplete) return 'needsHeader';
  if (runs.length === 0) return 'noRuns';
  return summary ? undefined : 'runsIncomplete';
}

export function figuresOf({ runs, summary }: Results): Calibration['figures'] {
  return summary && { runs: runs.map((run) => run!), summary };
}

/** None for a draft that cannot be finished. */
export function finalFigures(calibration: Calibration, context: ReadContext): Calibration['figures'] {
  const read = readCalibration(calibration.header, calibration.runs, undefined, context);
  return obstacleOf(calibration, read) ? undefined : figuresOf(read);
}
