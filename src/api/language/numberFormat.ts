// The app's one number formatter.
import { Big, type BigSource } from 'big.js';

export type DecimalMark = '.' | ',';

/** Thin, so that it cannot be taken for a decimal mark, and unbreakable, so that no figure is split. */
const THIN_SPACE = '\u202f';

function withMark(text: string, mark: DecimalMark): string {
  return mark === '.' ? text : text.replace('.', mark);
}

/** For a value that already has at most `decimals` decimals, such as a table's cell. Fast. */
export function formatRounded(value: number, mark: DecimalMark, decimals: number): string {
  return withMark(value.toFixed(decimals), mark);
}

/** Rounds a decimal tie to the even digit. Without `decimals` it shows every digit, and never an exponent. */
export function formatNumber(value: BigSource, mark: DecimalMark, decimals?: number): string {
  const exact = Big(value);
  const shown = decimals === undefined ? exact : exact.round(decimals, Big.roundHalfEven);
  return withMark(shown.toFixed(decimals), mark);
}

/** Enough to show an input as it was typed, and at least `least`. */
export function decimalsToShow(value: BigSource, least: number): number {
  const { c: digits, e: exponent } = Big(value);
  return Math.max(least, digits.length - exponent - 1);
}

/** For reading, never for a field or a file. As in the SI, four digits stay together. */
export function groupDigits(formatted: string): string {
  return formatted.replace(/^-?\d{5,}/, (whole) => whole.replace(/\B(?=(\d{3})+$)/g, THIN_SPACE));
}
