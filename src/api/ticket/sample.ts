import { noSolutionReason } from '../calculator/facts';
import { ruleProblem, type FieldProblem } from '../form/problems';
import type { Reading } from '../form/typedNumber';
import { baseName, rangeText, type I18n } from '../language/labels';
import { calculate, limitOf, type CorrectionTable, type VcfTable } from '../petroleum';

/** An observed density is rounded as its table prints it. One that has no value at base has a problem. */
export function sampleAtBase(
  { table, correctionTable }: { table: VcfTable; correctionTable?: CorrectionTable },
  { value }: Reading,
  temperature: Reading,
  glass: boolean,
): { atBase?: number; problem?: FieldProblem } {
  const answer = calculate(correctionTable!.id, value, temperature.value, { glass });
  const limit = limitOf(table, 'value');
  if (answer.ok && limit.accepts(answer.base!)) return { atBase: answer.base };
  // The 1980 table's range is narrower than that of the table which corrects its sample.
  const reason = (i18n: I18n): string =>
    answer.ok
      ? i18n.t('problem.noSolutionReason', {
          base: baseName(i18n, table.base),
          range: rangeText(i18n, limit.range, limit.unit),
        })
      : noSolutionReason(i18n, correctionTable!, value);
  return {
    problem: ruleProblem('noSolution', (i18n) => `${i18n.t('problem.noSolution')}. ${reason(i18n)}`),
  };
}
