// The app's one number parser.
import { formatNumber, type DecimalMark } from '../language/numberFormat';
import type { Unit } from '../measure/units';
import { CELL_BREAK, toAscii } from './characters';
import { spellsAnyUnit, spellsUnit } from './unitText';

export const MAX_NUMBER_LENGTH = 32;

export type TextProblem =
  | { kind: 'empty' | 'tooLong' | 'severalCells' }
  | { kind: 'notANumber' | 'otherUnit'; text: string }
  /** Both meanings, written so that each parses as itself. */
  | { kind: 'ambiguous'; meanings: [string, string] };

export interface ParsedNumber {
  value: number;
  /** Every digit that was typed, with a point, for exact decimal arithmetic. */
  digits: string;
}

export type Parsed = ({ ok: true } & ParsedNumber) | { ok: false; problem: TextProblem };

/** Thousands ("1,234,567") or Indian lakhs ("12,34,567"), with one separator throughout. */
const GROUPED = /^[1-9]\d{0,2}([., '])\d{3}(\1\d{3})*$|^[1-9]\d?([., '])(\d{2}\3)+\d{3}$/;
const FRACTION = /^\d*$|^(\d{3} )+\d{1,3}$/;
/** A sign, the digits, a mark with no digit after it, which decides nothing, and whatever follows. */
const PARTS = /^([+-]?) ?([\d.,' ]*\d) ?[.,]? ?(.*)$/;

function digitsOf(sign: string, whole: string, fraction = ''): string | null {
  const sound = (/^\d*$/.test(whole) || GROUPED.test(whole)) && FRACTION.test(fraction);
  if (!sound) return null;
  return `${sign}${whole.replace(/\D/g, '') || '0'}${fraction && '.'}${fraction.replace(/ /g, '')}`;
}

function refuse(problem: TextProblem): Parsed {
  return { ok: false, problem };
}

/** `unit` is the field's own, which may follow the number. */
export function parseNumber(text: string, mark: DecimalMark, unit?: Unit): Parsed {
  if (text.length > MAX_NUMBER_LENGTH) return refuse({ kind: 'tooLong' });
  const ascii = toAscii(text, mark);
  if (ascii === '') return refuse({ kind: 'empty' });
  if (ascii.includes('\t')) return refuse({ kind: 'severalCells' });
  const notANumber = refuse({ kind: 'notANumber', text: text.trim() });
  const [, sign, body, suffix] = PARTS.exec(ascii) ?? [];
  if (!body) return notANumber;
  if (suffix && !(unit && spellsUnit(suffix, unit)))
    return spellsAnyUnit(suffix) ? refuse({ kind: 'otherUnit', text: suffix }) : notANumber;

  // Only the last mark can be the decimal one, and only if it is not repeated.
  const at = Math.max(body.lastIndexOf('.'), body.lastIndexOf(','));
  const hasDecimals = at >= 0 && body.indexOf(body[at]) === at;
  const minus = sign.replace('+', '');
  const digits = hasDecimals ? digitsOf(minus, body.slice(0, at), body.slice(at + 1)) : digitsOf(minus, body);
  if (digits === null) return notANumber;

  if (hasDecimals && body[at] !== mark && GROUPED.test(body))
    return refuse({ kind: 'ambiguous', meanings: [formatNumber(digits, mark), digits.replace('.', '')] });
  return { ok: true, value: Number(digits) + 0, digits };
}

export const OTHER_MARK: Record<DecimalMark, DecimalMark> & Partial<Record<string, DecimalMark>> = {
  '.': ',',
  ',': '.',
};

/** Text that was typed under one decimal mark, as it means the same under another. What was ambiguous stays so. */
export function underMark(text: string, typedWith: DecimalMark, mark: DecimalMark): string {
  // The Arabic decimal mark is any device's own, and stays.
  return typedWith === mark
    ? text
    : text.replace(/[^\d٫]/g, (each) => OTHER_MARK[toAscii(each, mark)] ?? each);
}

export function hasSign(text: string): boolean {
  return /^[+-]/.test(toAscii(text, '.'));
}

export function toggleSign(text: string, mark: DecimalMark): string {
  const ascii = toAscii(text, mark);
  return ascii.startsWith('-') ? ascii.replace(/^- ?/, '') : `-${ascii.replace(/^\+ ?/, '')}`;
}

/** A sign or mark with no digit yet: not a number, but no mistake either while one is typing. */
export function isBeginning(text: string): boolean {
  return /^[+-]?[.,]?$/.test(toAscii(text, '.'));
}

/** A gap that did not come from one key may be a pasted line break, which a field of one line makes a space. */
export function mayHideCellBreak(before: string, after: string): boolean {
  const [shorter, longer] = before.length < after.length ? [before, after] : [after, before];
  const isOneKey = [...longer].some((_, at) => longer.slice(0, at) + longer.slice(at + 1) === shorter);
  return !isOneKey && /\S +\S/.test(after);
}

/**
 * Puts back, as tabs, the line breaks of `pasted` that became spaces in `text`. Where `pasted` is not what
 * arrived, as when an iPhone's user refuses to show it, any space between digits may have been one.
 */
export function withCellBreaks(text: string, pasted: string): string {
  const cells = pasted.trim().split(CELL_BREAK);
  const squeezed = text.replace(/ +/g, ' ');
  const flattened = cells.join(' ').replace(/ +/g, ' ');
  if (flattened.includes(' ') && squeezed.includes(flattened))
    return cells.length > 1 ? squeezed.replace(flattened, () => cells.join('\t')) : text;
  const broken = squeezed.trim().replace(/ /g, '\t');
  return /\d\t\d/.test(toAscii(broken, '.')) ? broken : text;
}
