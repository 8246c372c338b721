// What one column's heading says: a trim, a heel, a side, or a column to leave out.
import { isNumber, readCell } from './cells';
import type { Heading } from './headings';
import { namesLevel, namesVolume, WORDLESS, WORDS } from './words';

export type Axis = 'trim' | 'heel';

export interface Label {
  /** The trim or heel, as written. NaN where the heading has several numbers. */
  number?: number;
  /** Whether it has no word but a unit or a direction. "Tank 2" has a number, and is no trim. */
  isBare: boolean;
  axis?: Axis;
  /** 1 by the stern or to starboard, and −1 the other way. */
  trimWay?: number;
  heelWay?: number;
}

/** A question mark where a minus sign would stand. */
export const LOST_SIGN = /(^|[ =(:]|tr|trim)[?\ufffd](?=[.,]?\d)/g;
const NOT_NUMBERS = /[mм\x80-\xff]\^?3|ft3|\d+ ?° ?[cf]\b/g;
const NUMBER = /(?:[-+] ?)?(?:\d+(?:[.,]\d+)?|[.,]\d+)/g;
const BARE =
  /^[\d\s.,+\-=()[\]°']*((c?m|mm|ft|mtr|[mм]3|cbm|by|the|to|stern|aft|head|bow|fwd|fore|forward|[af])[\s.()[\]]*)*$/;
/** Anything else before a number may be a minus sign that a code page has garbled. */
const BEFORE_NUMBER = /(^|[\s=:([+\-±a-zа-я])$/;

export function axisIn(text: string): Axis | undefined {
  if (WORDLESS.test(text)) return undefined;
  const [trim, heel] = [WORDS.trim.test(text), WORDS.heel.test(text)];
  return trim === heel ? undefined : trim ? 'trim' : 'heel';
}

function wayIn(text: string, positive: RegExp, negative: RegExp): number | undefined {
  return Number(positive.test(text)) - Number(negative.test(text)) || undefined;
}

function numberIn({ cells, text }: Heading, lostMinus: boolean): number | undefined {
  const alone = cells.filter((cell) => !/[a-df-z'"]/.test(cell)).map((cell) => readCell(cell, lostMinus));
  const last = alone.filter(isNumber).pop();
  if (last !== undefined) return last;
  const signed = (lostMinus ? text.replace(LOST_SIGN, '$1-') : text).replace(/(minus|neg) ?(?=\d)/, '-');
  const rest = signed.replace(NOT_NUMBERS, ' ').replace(/^.*(?=trim.*\d|heel.*\d)/, '');
  const [first, ...others] = rest.matchAll(NUMBER);
  if (!first) return WORDS.even.test(text) ? 0 : undefined;
  const isClear = others.length === 0 && BEFORE_NUMBER.test(rest.slice(0, first.index));
  return isClear ? Number(first[0].replace(' ', '').replace(',', '.')) + 0 : NaN;
}

export function labelOf(heading: Heading, lostMinus: boolean): Label {
  const { text, group } = heading;
  if (!group && WORDLESS.test(text))
    return { number: Number(text) || numberIn(heading, lostMinus), isBare: true };
  const either = <Said>(read: (words: string) => Said): Said => read(text) ?? read(group);
  return {
    number: numberIn(heading, lostMinus),
    isBare: WORDS.even.test(text) || BARE.test(text.replace(/^\?|e[+-]\d+$/g, '')),
    // A trim may be in degrees.
    axis: either((words) => axisIn(WORDS.trim.test(words) ? words.replace(/°|deg\w*/g, '') : words)),
    trimWay: either((words) => wayIn(words, WORDS.stern, WORDS.head)),
    heelWay: either((words) => wayIn(words, WORDS.starboard, WORDS.port)),
  };
}

/** The lowest cell that says anything decides, since a title above it may say anything. */
export function isLeftAside({ cells, text }: Heading): boolean {
  if (WORDLESS.test(text)) return false;
  for (const cell of [...cells].reverse()) {
    if (WORDS.other.test(cell)) return true;
    if (namesLevel(cell) || WORDS.volume.test(cell) || axisIn(cell)) return false;
  }
  return false;
}

export function headsLevel({ text }: Heading): boolean {
  const isFigures = namesVolume(text) || WORDS.correction.test(text) || (/\d/.test(text) && !!axisIn(text));
  return namesLevel(text) && !isFigures;
}
