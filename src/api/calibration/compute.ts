// What a calibration comes to: the same for the list, the editor and the report.
import type { ReadContext } from '../form/readField';
import type { Finishing } from '../records/draft';
import type {
  Basis,
  CalibrationContent,
  CalibrationFigures,
  Header,
  Run,
  RunFigures,
  RunWarning,
} from './calibration';
import { readHeader, type ReadHeader } from './header';
import { prove } from './prove';
import { verdictOf } from './verdict';
import { warningsOf } from './warnings';

export interface ComputedCalibration {
  header: ReadHeader;
  /** A finished one's own, whatever its header would give today. */
  basis?: Basis;
  /** None for a run that cannot be computed with this header, and must be opened and mended. */
  runs: (RunFigures | undefined)[];
  /** For each run. */
  warnings: RunWarning[][];
  /** None unless there are runs, and all have figures. */
  figures?: CalibrationFigures;
}

export function computeCalibration(
  typed: Header,
  runs: readonly Run[],
  finished: CalibrationFigures | undefined,
  context: ReadContext,
): ComputedCalibration {
  const header = readHeader(typed, context);
  const basis = finished?.basis ?? header.basis;
  if (!basis) return { header, runs: runs.map(() => undefined), warnings: runs.map(() => []) };
  const { runs: proved, summary, groups } = finished ?? prove(basis, runs);
  const results = summary && { basis, runs: proved as RunFigures[], summary, groups };
  const figures = finished ?? (results && { ...results, verdict: verdictOf(results) });
  return {
    header,
    basis,
    runs: proved,
    warnings: runs.map((run, i) => warningsOf(basis, run, proved[i])),
    figures,
  };
}

export type CalibrationProblem = 'runOpen' | 'needsHeader' | 'noRuns' | 'runsIncomplete';

export function finishingCalibration(
  { header, runs, runForm }: CalibrationContent,
  context: ReadContext,
): Finishing<CalibrationFigures, CalibrationProblem> {
  const computed = computeCalibration(header, runs, undefined, context);
  if (runForm) return { problem: 'runOpen' };
  if (computed.header.problem) return { problem: 'needsHeader' };
  return computed.figures
    ? { figures: computed.figures }
    : { problem: runs.length > 0 ? 'runsIncomplete' : 'noRuns' };
}
