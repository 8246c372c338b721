// Thousands of entries are handled a few at a time, so that the screen keeps moving.
import chunk from 'lodash/chunk';
import type { KeyValueStorage } from '../../api/services';

/** Entries to a call of the storage. */
const BATCH_LENGTH = 100;

/** Leaves most of a frame to the screen. */
const TURN_MS = 6;

export function inBatches<Item>(items: readonly Item[]): Item[][] {
  return chunk(items, BATCH_LENGTH);
}

export const pause = (): Promise<void> => new Promise((resolve) => setTimeout(resolve));

/** For a long loop to await at each round: it pauses whenever the loop has had its turn. */
export function pacer(): () => Promise<void> | undefined {
  let turnEndsMs = Date.now() + TURN_MS;
  return () =>
    Date.now() < turnEndsMs ? undefined : pause().then(() => void (turnEndsMs = Date.now() + TURN_MS));
}

/** Null if there is none, and undefined if the read was rejected. */
export type Text = string | null | undefined;

/** One bad key rejects a whole call, and must not hide the others. Each gets a second try, by itself. */
export async function readTexts(storage: KeyValueStorage, keys: string[]): Promise<Map<string, Text>> {
  const alone = (key: string): Promise<readonly (readonly [string, Text])[]> =>
    storage.multiGet([key]).catch(() => [[key, undefined]]);
  if (keys.length === 0) return new Map();
  return new Map(await storage.multiGet(keys).catch(async () => (await Promise.all(keys.map(alone))).flat()));
}
