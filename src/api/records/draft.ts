// A record that is filled in over time and then finished, as calibrations and tickets are.
import { str as crc32 } from 'crc-32';
import * as z from 'zod/mini';
import { parseNumber } from '../form/numberText';
import { recordStamps } from './record';

/** Its schema adds `figures`, optional: the results that it was finished with. */
export const draftStamps = {
  ...recordStamps,
  status: z.enum(['draft', 'finished']),
  /** True if it was last changed with full access. After that, the checksum of the numbers that it then had. */
  unlocked: z.optional(z.union([z.literal(true), z.int()])),
};

export type Draft = z.infer<z.ZodMiniObject<typeof draftStamps>> & { figures?: unknown };

/** What the user enters. */
export type Content<Item extends Draft> = Omit<Item, keyof Draft>;

export function contentOf<Item extends Draft>(record: Item): Content<Item> {
  const { id, createdAt, updatedAt, lineage, status, unlocked, figures, ...content } = record;
  return content;
}

export function hasFiguresOnlyIfFinished({ status, figures }: Draft): boolean {
  return (status === 'finished') === (figures !== undefined);
}

/** What a draft would be finished with, or else what stops it. */
export type Finishing<Figures, Problem> =
  { figures: Figures; problem?: undefined } | { figures?: undefined; problem: Problem };

function numbersChecksum(record: Draft): number {
  const numbers: string[] = [];
  JSON.stringify(contentOf(record), (name, value) => {
    const parsed = typeof value?.text === 'string' && parseNumber(value.text, value.mark ?? '.');
    if (parsed) numbers.push(`${name} ${parsed.ok ? parsed.value : value.text} ${value.unit}`);
    else if (typeof value === 'number') numbers.push(`${name} ${value}`);
    return value;
  });
  return crc32(numbers.sort().join());
}

/** After a trial, a record keeps what it showed with full access, for as long as its numbers stay as they were. */
export function isUnlocked(record: Partial<Draft>): boolean {
  const { unlocked } = record;
  return unlocked === true || (unlocked !== undefined && unlocked === numbersChecksum(record as Draft));
}

/** For the record that a change makes of this one. A finished one has shown its figures, whoever finished it. */
export function nextUnlocked(old: Draft | undefined, fullAccess: boolean): Draft['unlocked'] {
  if (fullAccess || old?.status === 'finished') return true;
  return old?.unlocked === true ? numbersChecksum(old) : old?.unlocked;
}
