// A labelled raw value: the same on a screen and in every kind of report.
import type { BigSource } from 'big.js';
import type { Unit } from '../measure/units';
import type { Table } from '../petroleum';
import { dateText } from './dates';
import { NO_VALUE, numberWithUnit, tableName, type I18n } from './labels';
import { decimalsToShow, formatNumber, groupDigits } from './numberFormat';

export interface Figure {
  amount: BigSource;
  /** Rounded to so many. Every digit is shown otherwise. */
  decimals?: number;
  unit?: Unit;
  /** A difference, whose plus a reader is shown too. */
  signed?: boolean;
}

/** A string is the app's own words, `typed` is the user's, and null is a figure that does not exist. */
export type Value = string | Figure | { typed: string } | { instant: string } | null;

export interface Fact {
  name: string;
  label: string;
  value: Value;
}

/** An input as it was typed: padded to `leastDecimals`, and never rounded. */
export function asTyped(amount: BigSource, leastDecimals: number, unit?: Unit): Figure {
  return { amount, decimals: decimalsToShow(amount, leastDecimals), unit };
}

/** A figure that is already as it is shown, to its last zero. */
export function shownFigure(text: string, unit?: Unit): Figure {
  return { amount: text, decimals: text.split('.')[1]?.length ?? 0, unit };
}

export function tableFact(i18n: I18n, table: Table): Fact {
  return { name: 'table', label: i18n.t('quantity.table'), value: tableName(i18n, table) };
}

/** For a reader: figures are grouped, and followed by their unit. */
export function valueText(i18n: I18n, value: Value): string {
  if (value === null) return NO_VALUE;
  if (typeof value === 'string') return value;
  if ('typed' in value) return value.typed;
  if ('instant' in value) return dateText(i18n, value.instant);
  const plus = value.signed && Number(value.amount) > 0 ? '+' : '';
  const digits = plus + groupDigits(formatNumber(value.amount, i18n.mark, value.decimals));
  return value.unit && value.unit !== 'rd' ? numberWithUnit(i18n, digits, value.unit) : digits;
}

/** An empty string is a fact that does not apply. */
export function applicable(facts: Fact[]): Fact[] {
  return facts.filter(({ value }) => value !== '');
}

export function isFigure(value: Value | undefined): value is Figure {
  return typeof value === 'object' && value !== null && 'amount' in value;
}
