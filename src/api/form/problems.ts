// What can be wrong with a field, and how to say it.
import { Big } from 'big.js';
import { rangeText, unitSymbol, type I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import type { MetricDensityUnit } from '../measure/units';
import type { NumberField } from './fields';
import { freeRangeOf } from './freeRange';
import { MAX_NUMBER_LENGTH, type TextProblem } from './numberText';

export type FieldProblem =
  | TextProblem
  /** `fitsIn` is set when a density looks like one in the other unit. */
  | { kind: 'outOfRange'; value: number; fitsIn?: MetricDensityUnit }
  | { kind: 'locked'; value: number }
  | { kind: 'textTooLong'; length: number; max: number }
  /** A tool's own rule, such as "the end is above the start". */
  | { kind: 'rule'; rule: string; text: (i18n: I18n) => string };

export function ruleProblem(rule: string, text: (i18n: I18n) => string): FieldProblem {
  return { kind: 'rule', rule, text };
}

function sentences(i18n: I18n, problem: FieldProblem, field?: NumberField): (string | false | undefined)[] {
  const { t } = i18n;
  const range = field && rangeText(i18n, field.range, field.unit === 'ftIn' ? 'in' : field.unit);
  const validRange = range && t('problem.validRange', { range });
  switch (problem.kind) {
    case 'empty':
      return [t('problem.empty'), field?.standard && validRange];
    case 'notANumber':
      if (field?.unit === 'ftIn')
        return [t('problem.notFeetAndInches', { first: `14' 6 1/4"`, second: '14-6-1/4' })];
      return [t('problem.notANumber', { text: problem.text }), validRange];
    case 'otherUnit':
      return [
        field?.unit
          ? t('problem.otherUnit', { text: problem.text, unit: unitSymbol(i18n, field.unit) })
          : t('problem.noUnit', { text: problem.text }),
      ];
    case 'severalCells':
      return [t('problem.severalCells')];
    case 'tooLong':
      return [t('problem.tooLong', { max: MAX_NUMBER_LENGTH })];
    case 'ambiguous':
      return [t('problem.ambiguous', { first: problem.meanings[0], second: problem.meanings[1] })];
    case 'outOfRange': {
      const asKgM3 = problem.fitsIn === 'kgL' && formatNumber(Big(problem.value).times(1000), i18n.mark);
      return [
        t(field?.standard ? 'problem.outsideStandard' : 'problem.outOfRange', { range }),
        asKgM3 && t('problem.looksLikeKgL', { value: asKgM3 }),
      ];
    }
    case 'locked': {
      const { unit } = field!.standard!;
      return [t('problem.locked', { range: rangeText(i18n, freeRangeOf(unit)!, field!.unit) })];
    }
    case 'textTooLong':
      return [t('problem.textTooLong', problem)];
    case 'rule':
      return [problem.text(i18n)];
  }
}

export function problemText(i18n: I18n, problem: FieldProblem, field?: NumberField): string {
  return sentences(i18n, problem, field).filter(Boolean).join(' ');
}
