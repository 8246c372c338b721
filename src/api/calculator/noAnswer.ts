// Inputs that a table has no answer to: why not, and which other table may be meant.
import type { ReadNumber } from '../form/readField';
import { isShown, type ReadField } from '../form/readForm';
import { baseName, numberWithUnit, rangeText, type I18n, type Phrase } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import {
  BASES,
  calculate,
  INPUTS,
  inScale,
  isByDensity,
  limitOf,
  partnerOf,
  TABLES,
  type Input,
  type Problem,
  type Table,
} from '../petroleum';

/** For inputs within the table's limits. */
export function noAnswerText(i18n: I18n, table: Table, problem: Problem): string {
  const { t, mark } = i18n;
  if (problem.kind !== 'aboveCritical') return `${t('problem.noSolution')}. ${noSolutionReason(i18n, table)}`;
  if (problem.max === undefined) return t('problem.sampleAboveCritical');
  const max = numberWithUnit(i18n, formatNumber(problem.max, mark, 1), BASES[table.base].unit);
  return t('problem.aboveCritical', { max });
}

/** Why an observed value has no solution: it comes to none that this table, or its VCF table, takes. */
export function noSolutionReason(i18n: I18n, table: Table): string {
  const { range, unit } = limitOf(table.kind === 'vcf' ? table : partnerOf(table), 'value');
  return i18n.t('problem.noSolutionReason', {
    base: baseName(i18n, table.base),
    range: rangeText(i18n, range, unit),
  });
}

export interface TableOffer {
  table: Table;
  /** The input that is beyond the table in use. */
  for: Input;
  words: Phrase;
}

/** An input that is not known is NaN. With `isObserved`, a VCF table is given a sample's density. */
export function offeredTable(
  own: Table,
  value: number,
  temperature: number,
  isObserved = false,
): TableOffer | undefined {
  if (!isByDensity(own) || Number.isNaN(value)) return undefined;
  const takes = (table: Table, input: Input): boolean => {
    if (input === 'temperature') return limitOf(table, input).accepts(temperature);
    if (!isByDensity(table)) return false;
    const reader = (isObserved && partnerOf(table)) || table;
    const given = inScale(value, own.input, table.input);
    if (!limitOf(reader, input).accepts(given)) return false;
    const answer = reader.kind === 'correction' && calculate(reader.id, given, temperature);
    return !answer || answer.ok || answer.problem.kind !== 'noSolution';
  };
  const beyond = INPUTS.filter((input) => !takes(own, input));
  if (beyond.length === 0) return undefined;
  const fitting = TABLES.flatMap((table): TableOffer[] => {
    const { offered } = table.method;
    const fits =
      offered &&
      table.kind === own.kind &&
      BASES[table.base].unit === BASES[own.base].unit &&
      table.method !== own.method &&
      beyond.includes(offered.for) &&
      takes(table, offered.for) &&
      takes(table, 'value');
    return fits ? [{ table, ...offered }] : [];
  });
  return fitting.find(({ table }) => table.base === own.base) ?? fitting[0];
}

/** For a form's density and temperature as they are typed, whatever the limits and the free range say. */
export function offeredFor(own: Table, fields: ReadField[]): TableOffer | undefined {
  const typed = (...names: string[]): number =>
    Number(fields.find((read): read is ReadNumber => names.includes(read.field.name))?.typed.digits);
  const isObserved = isShown({ fields }, 'observedValue');
  const value = typed('value', 'observedValue');
  const ofSample = isObserved ? offeredTable(own, value, typed('sampleTemperature'), true) : undefined;
  const offer = ofSample ?? offeredTable(own, value, typed('temperature'), isObserved);
  // A sample's density is judged at its own temperature alone.
  return isObserved && !ofSample && offer?.for === 'value' ? undefined : offer;
}
