// Levels as people write them: a plain number, or feet, inches and a fraction.
import type { Big, BigSource } from 'big.js';
import { formatNumber, type DecimalMark } from '../language/numberFormat';
import { INCHES_PER_FOOT } from '../measure/levels';
import { Exact, type LengthUnit } from '../measure/units';
import { toAscii } from './characters';
import { MAX_NUMBER_LENGTH, parseNumber, type Parsed } from './numberText';

const FINEST_FRACTION = 64;
const DENOMINATORS = [2, 4, 8, 16, 32, FINEST_FRACTION];

/** Feet end in their sign, or in a dash before whole inches: "14-6". "6-1/4" has no feet. */
const FEET = /^(\d{1,3}) ?(?:(?:'|ft\.?|feet|foot) ?-? ?|- ?(?=\d+(?![\d/]))|(?= \d+ \d+\/) )/;
const INCHES = /^(?:(\d*[.,]\d+|\d+)|(?:(\d+) ?[ -] ?)?(\d+) ?\/ ?(\d+))? ?("|in\.?|inch|inches)?$/;

function plain(text: string, mark: DecimalMark): string {
  const spelt = text
    .replace(/[¼-¾⅛-⅞]/g, (fraction) => ` ${fraction.normalize('NFKC')}`)
    .replace(/[⁄∕／]/g, '/')
    .replace(/[′´`]/g, "'")
    .replace(/[″“”＂]/g, '"');
  return toAscii(spelt, mark).replace(/''/g, '"').toLowerCase();
}

/** Inches, from text with feet, a fraction or an inch sign. Nothing for any other text, a plain number too. */
export function parseFeetAndInches(text: string, mark: DecimalMark): Big | undefined {
  if (text.length > MAX_NUMBER_LENGTH) return undefined;
  const ascii = plain(text, mark);
  const [feetText = '', feet] = FEET.exec(ascii) ?? [];
  const [matched, decimal, whole, over, under, sign] = INCHES.exec(ascii.slice(feetText.length)) ?? [];
  if (matched === undefined || !(feet || over || (sign && decimal))) return undefined;
  if (over && !(DENOMINATORS.includes(Number(under)) && Number(over) < Number(under))) return undefined;
  const inches = over
    ? Exact(over)
        .div(under)
        .plus(whole ?? 0)
    : Exact(decimal?.replace(',', '.') ?? 0);
  if (!feet) return inches;
  return inches.lt(INCHES_PER_FOOT) ? Exact(feet).times(INCHES_PER_FOOT).plus(inches) : undefined;
}

/** As `parseNumber`. In `in` and `ftIn` it also takes feet and fractions, and its value counts inches. */
export function parseLevel(text: string, mark: DecimalMark, unit: LengthUnit): Parsed {
  if (unit !== 'in' && unit !== 'ftIn') {
    const parsed = parseNumber(text, mark, unit);
    const isInFeet = !parsed.ok && parsed.problem.kind === 'notANumber' && parseFeetAndInches(text, mark);
    return isInFeet ? { ok: false, problem: { kind: 'otherUnit', text: text.trim() } } : parsed;
  }
  const isNegative = plain(text, mark).startsWith('-');
  const inches = parseFeetAndInches(isNegative ? text.trim().slice(1) : text, mark)?.times(
    isNegative ? -1 : 1,
  );
  if (inches) return { ok: true, value: inches.toNumber() + 0, digits: inches.toFixed() };
  // Here an apostrophe means feet, and never groups digits.
  return plain(text, mark).includes("'")
    ? { ok: false, problem: { kind: 'notANumber', text: text.trim() } }
    : parseNumber(text, mark, 'in');
}

function inchesText(inches: Big, mark: DecimalMark): string {
  const rest = inches.mod(1);
  const under = DENOMINATORS.find((each) => rest.times(each).mod(1).eq(0));
  if (rest.eq(0) || !under) return formatNumber(inches, mark);
  return `${inches.minus(rest).toFixed()} ${rest.times(under).toFixed()}/${under}`;
}

/** `14' 6 1/4"` in `ftIn`, and the bare number in other units. Without `decimals` it loses no digit. */
export function formatLevel(
  value: BigSource,
  mark: DecimalMark,
  unit: LengthUnit,
  decimals?: number,
): string {
  if (unit !== 'ftIn') return formatNumber(value, mark, decimals);
  const exact = Exact(value);
  const isFraction = exact.times(FINEST_FRACTION).mod(1).eq(0);
  const total = (isFraction ? exact : Exact(formatNumber(exact, '.', decimals))).abs();
  const inches = total.mod(INCHES_PER_FOOT);
  const feet = total.minus(inches).div(INCHES_PER_FOOT).toFixed();
  return `${exact.lt(0) && total.gt(0) ? '-' : ''}${feet}' ${inchesText(inches, mark)}"`;
}

/** As they are typed on a number pad. */
export type LevelParts = Record<'feet' | 'inches' | 'eighths', string>;

export function joinLevel({ feet, inches, eighths }: LevelParts): string {
  const small = [inches, eighths && `${eighths}/8`].filter(Boolean).join(' ');
  return [feet && `${feet}'`, small && `${small}"`].filter(Boolean).join(' ');
}

/** What is finer than eighths stays with the inches, as decimals. */
export function splitLevel(text: string, mark: DecimalMark): LevelParts {
  const parsed = parseLevel(text, mark, 'ftIn');
  if (!parsed.ok || parsed.value < 0) return { feet: '', inches: '', eighths: '' };
  const inches = Exact(parsed.digits).mod(INCHES_PER_FOOT);
  const fraction = inches.times(8).mod(1).eq(0) ? inches.mod(1) : Exact(0);
  return {
    feet: Exact(parsed.digits).minus(inches).div(INCHES_PER_FOOT).toFixed(),
    inches: formatNumber(inches.minus(fraction), mark),
    eighths: fraction.eq(0) ? '' : fraction.times(8).toFixed(),
  };
}
