// Names, units and ranges in the user's language, shared by the screens and the reports.
import type { ParseKeys, TFunction } from 'i18next';
import {
  isDensityUnit,
  QUANTITY_RANGE,
  shownAmount,
  type FlowUnit,
  type NamedUnit,
  type Unit,
} from '../measure/units';
import { BUOYANCY, type Weighing } from '../measure/weight';
import {
  BASES,
  DECIMALS,
  type Base,
  type DensityUnit,
  type Input,
  type Range,
  type Table,
} from '../petroleum';
import { formatNumber, groupDigits, type DecimalMark } from './numberFormat';

/** All that it takes to put a figure into words. */
export interface I18n {
  t: TFunction;
  mark: DecimalMark;
  /** The app's language with the device's region, for dates. */
  languageTag: string;
}

export const NO_VALUE = '—';

/** The same, but each phrase is looked up only once: that is most of the cost of a long list. */
export function remembering(i18n: I18n): I18n {
  const phrases: Record<string, string> = {};
  const translate = i18n.t as unknown as (...args: unknown[]) => string;
  const t = (...args: unknown[]): string =>
    (phrases[args.length > 1 ? JSON.stringify(args) : String(args[0])] ??= translate(...args));
  return { ...i18n, t: t as unknown as TFunction };
}

export function unitSymbol({ t }: I18n, unit: Unit): string {
  const [volume, per] = unit.split('/');
  const symbol = t(`unit.${volume as Exclude<Unit, FlowUnit>}`);
  return per ? t(per === 'h' ? 'calibration.perHour' : 'calibration.perMinute', { unit: symbol }) : symbol;
}

/** "t/m³". A line could end at a slash before another script's letter. */
export function perUnit(i18n: I18n, unit: Unit, per: Unit): string {
  return `${unitSymbol(i18n, unit)}/${unitSymbol(i18n, per).replace(/^(?![a-z])/i, '\u2060')}`;
}

/** A number and its unit, which stay on one line. */
export function numberWithUnit(i18n: I18n, number: string | number, unit: Unit): string {
  return `${number}${unit === 'deg' ? '' : '\u00a0'}${unitSymbol(i18n, unit)}`;
}

export function unitName(i18n: I18n, unit: NamedUnit): string {
  return `${unitSymbol(i18n, unit)} · ${i18n.t(`unitName.${unit}`)}`;
}

export function withUnit(i18n: I18n, label: string, unit: Unit | undefined): string {
  return unit ? `${label} (${unitSymbol(i18n, unit)})` : label;
}

export function commodityName({ t }: I18n, commodity: Table['commodity']): string {
  const name = t(`commodity.${commodity}`);
  // A group's letter is in the names of its tables.
  return commodity.length === 1 ? `${commodity} · ${name}` : name;
}

export function tableName({ t }: I18n, table: Table): string {
  return `${table.id} · ${t(`commodity.${table.commodity}`)}`;
}

/** The name of a volume or weight, which says so where it leaves out the vapour. */
export function quantityName({ t }: I18n, { method }: Table, name: string): string {
  return method.liquidOnly ? t('quantity.ofLiquid', { name }) : name;
}

export function baseName(i18n: I18n, base: Base): string {
  return numberWithUnit(i18n, BASES[base].degrees, BASES[base].unit);
}

/** Words to be put into the user's language, with the base that they name. */
export type Phrase = ParseKeys | [key: ParseKeys, base: Base | undefined];

export function phraseText(i18n: I18n, phrase: Phrase): string {
  const [key, base] = typeof phrase === 'string' ? [phrase] : phrase;
  const { t } = i18n;
  return base ? t(key as 'quantity.vcfTo', { base: baseName(i18n, base) }) : t(key as 'quantity.table');
}

/** A density, or group C's coefficient, as it is given at a base. */
export function atBaseName(i18n: I18n, unit: Table['input'], base: Base): string {
  return phraseText(i18n, [`quantity.atBase.${unit}`, base]);
}

export function inputPhrase(table: Table, input: Input): Phrase {
  if (input === 'temperature') return 'quantity.temperature';
  return table.kind === 'vcf'
    ? [`quantity.atBase.${table.input}`, table.base]
    : `quantity.observed.${table.input}`;
}

export function inputName(i18n: I18n, table: Table, input: Input): string {
  return phraseText(i18n, inputPhrase(table, input));
}

export function vcfName(i18n: I18n, base: Base): string {
  return i18n.t('quantity.vcfTo', { base: baseName(i18n, base) });
}

/** What the table's cells hold. */
export function outputLabel(i18n: I18n, table: Table, unit: Unit): string {
  if (table.kind === 'vcf') return vcfName(i18n, table.base);
  return withUnit(i18n, atBaseName(i18n, table.input, table.base), unit);
}

/** A density's range is given in kg/m³, whichever unit shows it. */
export function rangeText(i18n: I18n, range: Range, unit?: Unit): string {
  const decimals = isDensityUnit(unit) ? DECIMALS[unit as DensityUnit] : undefined;
  // Twelve zeros cannot be counted at a glance.
  const [min, max] = [range.min, range.max].map((end) =>
    end === QUANTITY_RANGE.max
      ? '10¹²'
      : groupDigits(formatNumber(shownAmount(end, unit), i18n.mark, decimals)),
  );
  const text = i18n.t('common.range', { min, max });
  return unit ? numberWithUnit(i18n, text, unit) : text;
}

/** The density that is weighed, in symbols, and the name under which papers know it. */
export function weighingFormula(
  { t }: I18n,
  base: Base,
  weighing: Weighing,
): { section?: string; formula: string } {
  if (weighing === 'vacuum') return { formula: 'ρ' };
  const { F, C } = BUOYANCY;
  return BASES[base].unit === 'C'
    ? { section: `${t('quantity.table')} 56`, formula: `ρ − ${C.offsetKgM3}` }
    : { section: 'API MPMS 11.5', formula: `${F.slope}·ρ − ${F.offsetKgM3}` };
}
