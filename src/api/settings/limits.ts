// The limits of every table, for Settings.
import groupBy from 'lodash/groupBy';
import type { Fact } from '../language/facts';
import { rangeText, type I18n } from '../language/labels';
import { limitOf, PRESSURE_LIMITS, TABLES, type Limit, type TableKind } from '../petroleum';

/** Tables with the same range share a line. */
export function tableLimitFacts(i18n: I18n, kind: TableKind): Fact[] {
  const byRange = groupBy(
    TABLES.filter((table) => table.kind === kind),
    (table) => rangeText(i18n, limitOf(table, 'value').range, table.input),
  );
  return Object.entries(byRange).map(([value, tables]) => ({
    name: tables[0].id,
    label: tables.map(({ id }) => id).join(', '),
    value,
  }));
}

export function conditionLimitFacts(i18n: I18n): Fact[] {
  const { t } = i18n;
  const textOf = ({ range, unit }: Limit): string => rangeText(i18n, range, unit);
  const byTemperatures = groupBy(TABLES, (table) => textOf(limitOf(table, 'temperature')));
  const temperatures = Object.entries(byTemperatures).map(([value, tables]) => {
    const groups = [...new Set(tables.map(({ commodity }) => commodity))];
    const products = groups.length > 1 ? groups.join(', ') : t(`commodity.${groups[0]}`);
    return { name: `temperature ${tables[0].id}`, label: `${t('quantity.temperature')}: ${products}`, value };
  });
  const pressures = Object.values(PRESSURE_LIMITS).map((limit) => ({
    name: limit.unit,
    label: t('quantity.pressure'),
    value: textOf(limit),
  }));
  return [...temperatures, ...pressures];
}
