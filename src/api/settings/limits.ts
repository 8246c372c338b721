// The limits of every table, for Settings.
import type { Fact } from '../language/facts';
import { rangeText, type I18n } from '../language/labels';
import {
  limitOf,
  PRESSURE_LIMITS,
  TABLES,
  TEMPERATURE_LIMITS,
  type Limit,
  type TableKind,
} from '../petroleum';

/** Tables with the same range share a line. */
export function tableLimitFacts(i18n: I18n, kind: TableKind): Fact[] {
  const tablesByRange = new Map<string, string[]>();
  for (const table of TABLES.filter((each) => each.kind === kind)) {
    const range = rangeText(i18n, limitOf(table, 'value').range, table.input);
    tablesByRange.set(range, [...(tablesByRange.get(range) ?? []), table.id]);
  }
  return [...tablesByRange].map(([value, ids]) => ({ name: ids[0], label: ids.join(', '), value }));
}

export function conditionLimitFacts(i18n: I18n): Fact[] {
  const factsOf = (label: string, limits: Record<string, Limit>): Fact[] =>
    Object.values(limits).map(({ range, unit }) => ({
      name: unit,
      label,
      value: rangeText(i18n, range, unit),
    }));
  return [
    ...factsOf(i18n.t('quantity.temperature'), TEMPERATURE_LIMITS),
    ...factsOf(i18n.t('quantity.pressure'), PRESSURE_LIMITS),
  ];
}
