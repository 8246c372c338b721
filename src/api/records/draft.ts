// A record that is filled in over time and then finished, as calibrations and tickets are.
import * as z from 'zod/mini';
import { recordStamps } from './record';

/** Its schema adds `figures`, optional: the results that it was finished with. */
export const draftStamps = { ...recordStamps, status: z.enum(['draft', 'finished']) };

export type Draft = z.infer<z.ZodMiniObject<typeof draftStamps>> & { figures?: unknown };

/** What the user enters. */
export type Content<Item extends Draft> = Omit<Item, keyof Draft>;

export function contentOf<Item extends Draft>(record: Item): Content<Item> {
  const { id, createdAt, updatedAt, lineage, status, figures, ...content } = record;
  return content;
}

export function hasFiguresOnlyIfFinished({ status, figures }: Draft): boolean {
  return (status === 'finished') === (figures !== undefined);
}
