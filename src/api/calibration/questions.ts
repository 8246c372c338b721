// What Save and Finish ask about, and the field in which each is corrected.
import { amountIn } from '../form/typedNumber';
import type { I18n } from '../language/labels';
import type { Basis, CalibrationFigures, Run, RunFigures, RunReadings, RunWarning } from './calibration';
import { runsName } from './facts';
import { HEADER_FIELDS, RUN_FIELDS } from './fields';
import { coefficientWarning, warningsOf, warningTexts } from './warnings';

export interface Question {
  texts: [finding: string, cause: string];
  testID: string;
  /** None for a field of the header. */
  runId?: number;
}

/** The testID of the field that is most likely to be wrong. */
function suspectField(warning: RunWarning, run: RunReadings): string {
  if (warning !== 'temperatures') return warning === 'reading' ? 'proverReading' : 'meterEnd';
  const names = (['meterTemp', 'liquidTemp', 'shellTemp'] as const).filter(
    (name) => run[name] && !(name === 'shellTemp' && run.shellFollows),
  );
  const degreesF = names.map((name) => amountIn(run[name]!, 'F').toNumber());
  const distances = degreesF.map((one) => degreesF.reduce((sum, other) => sum + Math.abs(one - other), 0));
  return RUN_FIELDS[names[distances.indexOf(Math.max(...distances))]].testID;
}

/** About whatever the run was not saved in spite of. */
export function runQuestions(i18n: I18n, basis: Basis, run: RunReadings, figures: RunFigures): Question[] {
  return warningsOf(basis, run, figures)
    .filter((warning) => !run.confirmed?.includes(warning))
    .map((warning) => ({
      texts: warningTexts(i18n, warning, basis, run, figures),
      testID: suspectField(warning, run),
    }));
}

/** About the coefficient, and every run. */
export function finishingQuestions(
  i18n: I18n,
  { basis, runs: proved }: CalibrationFigures,
  runs: readonly Run[],
): Question[] {
  const ofCoefficient = coefficientWarning(i18n, basis);
  const ofRuns = runs.flatMap((run, i) =>
    runQuestions(i18n, basis, run, proved[i]).map(({ texts: [finding, cause], testID }): Question => ({
      texts: [`${runsName(i18n, [i + 1])}: ${finding}`, cause],
      testID,
      runId: run.id,
    })),
  );
  // Several readings that are all far from nominal point to the nominal volume.
  const isNominal =
    runs.length > 1 && ofRuns.filter(({ testID }) => testID === 'proverReading').length === runs.length;
  return [
    ...(ofCoefficient ? [{ texts: ofCoefficient, testID: HEADER_FIELDS.coefficient.testID }] : []),
    ...(isNominal
      ? ofRuns.map(({ texts }) => ({ texts, testID: HEADER_FIELDS.nominalVolume.testID }))
      : ofRuns),
  ];
}
