// Moves a slice from its version 1 keys into entries of its own.
import union from 'lodash/union';
import * as z from 'zod/mini';
import type { KeyValueStorage } from '../../../api/services';
import { pacer, pause, readTexts } from '../batches';
import {
  asideEntry,
  belongsTo,
  entryText,
  FIRST_VERSION,
  idAt,
  keyOf,
  parseJson,
  readEntry,
  unseal,
  versionIn,
} from '../entry';
import type { StoredSlice, Version1Format } from '../storedSlice';

/** The old entry shrinks after each step, so this much free room is all that a step needs. */
const STEP_CHARACTERS = 200_000;

const envelope = z.object({ version: z.literal(1), data: z.unknown(), unreadable: z.array(z.unknown()) });

/** An entry to be. Without a piece, it is unreadable text to set aside. */
interface Moving {
  key: string;
  text: string;
  piece?: unknown;
}

/** A piece of version 1 as a value of today, if it is sound, and any part of it that is not. */
export function upgraded<Value>(
  slice: StoredSlice<unknown, Value>,
  piece: unknown,
): { id: string; value: Value; dropped?: unknown } | undefined {
  try {
    const { id, data, dropped } = slice.version1!.upgrade(piece);
    const { value, problem } = unseal(slice, id, { version: FIRST_VERSION, data });
    return value === undefined ? undefined : { id, value, dropped: problem ? piece : dropped };
  } catch {
    return undefined;
  }
}

/** None if a newer version wrote it. What version 1 could not read gets another try. */
function piecesIn(text: string, format: Version1Format): unknown[] | undefined {
  const json = parseJson(text);
  if (versionIn(json) > 1) return undefined;
  const stored = envelope.safeParse(json).data;
  const pieces = stored && format.split(stored.data);
  if (pieces) return [...pieces, ...stored.unreadable];
  const salvaged = format.salvage(text);
  return [...salvaged.pieces, salvaged.rest];
}

async function plan(slice: StoredSlice, pieces: unknown[]): Promise<Moving[]> {
  const [asides, sound] = [new Map<string, Moving>(), new Map<string, Moving>()];
  const setAside = (piece: unknown): void => {
    const [key, text] = asideEntry(slice.name, typeof piece === 'string' ? piece : JSON.stringify(piece));
    asides.set(key, { key, text });
  };
  const pace = pacer();
  for (const piece of pieces) {
    await pace();
    const record = upgraded(slice, piece);
    if (!record || sound.has(record.id)) setAside(piece);
    else {
      sound.set(record.id, {
        key: keyOf(slice.name, record.id),
        text: entryText(slice, record.value),
        piece,
      });
      if (record.dropped) setAside(record.dropped);
    }
  }
  return [...asides.values(), ...sound.values()];
}

/**
 * The storage as one slice sees it: all in today's format. Listing its keys runs the migration. What
 * cannot be moved, for lack of room or a failed write, is served from its old entry until it can.
 */
export function migrating(device: KeyValueStorage, slice: StoredSlice): KeyValueStorage {
  const { name, version1 } = slice;
  const isOldKey = (key: string): boolean => new RegExp(`^${name}(\\.\\d+)?$`).test(key);
  /** By old key, what it still holds. */
  const waiting = new Map<string, Moving[]>();
  let waitingTexts = new Map<string, string>();

  function index(): void {
    const all = [...waiting.values()].flat().reverse();
    waitingTexts = new Map(all.map(({ key, text }) => [key, text]));
  }

  async function keepOnly(oldKey: string, left: Moving[]): Promise<void> {
    const data = version1!.join(left.flatMap(({ piece }) => (piece === undefined ? [] : [piece])));
    const unreadable = left.filter(({ piece }) => piece === undefined).map(({ text }) => text);
    if (left.length === 0) await device.multiRemove([oldKey]);
    else await device.multiSet([[oldKey, JSON.stringify({ version: 1, data, unreadable })]]);
    waiting.set(oldKey, left);
  }

  /** An entry may be there already, from a migration that was cut off, and changed since. */
  function writesFor({ key, text }: Moving, there: string | null): [string, string][] {
    const id = idAt(name, key);
    if (there === null || id === undefined) return [[key, text]];
    const { value } = readEntry(slice, id, there);
    if (value === undefined) return [asideEntry(name, there), [key, text]];
    // Written again either way, since iOS also reads back what did not reach its disk.
    return [[key, slice.outranks?.(readEntry(slice, id, text).value, value) ? text : there]];
  }

  async function copy(step: Moving[]): Promise<void> {
    const there = new Map(await device.multiGet(step.map(({ key }) => key)));
    const writes = step.flatMap((entry) => writesFor(entry, there.get(entry.key) ?? null));
    await device.multiSet(writes);
    const readBack = new Map(await device.multiGet(writes.map(([key]) => key)));
    if (writes.some(([key, text]) => readBack.get(key) !== text)) throw new Error('Not stored as written');
  }

  async function moveOut(oldKey: string): Promise<void> {
    for (let left = waiting.get(oldKey)!; ; await pause()) {
      let characters = 0;
      const step = left.filter(({ text }, i) => (characters += text.length) < STEP_CHARACTERS || i === 0);
      if (step.length > 0) await copy(step);
      left = left.slice(step.length);
      await keepOnly(oldKey, left);
      if (left.length === 0) return;
    }
  }

  const ownKeys = async (): Promise<string[]> =>
    (await device.getAllKeys()).filter((key) => belongsTo(name, key));

  return {
    async getAllKeys() {
      const keys = await ownKeys();
      // After damage, version 1 went on under "history.2" and so on: the last key is the newest.
      const oldKeys = keys.filter(isOldKey).sort().reverse();
      if (!version1 || oldKeys.length === 0) return keys;
      waiting.clear();
      for (const oldKey of oldKeys) {
        const text = (await readTexts(device, [oldKey])).get(oldKey);
        const pieces = typeof text === 'string' && piecesIn(text, version1);
        if (!pieces) continue;
        waiting.set(oldKey, await plan(slice, pieces));
        // The old entry still holds whatever was not moved.
        await moveOut(oldKey).catch(() => undefined);
      }
      index();
      return union(keys, await ownKeys(), [...waitingTexts.keys()]).filter((key) => !waiting.has(key));
    },
    async multiGet(keys) {
      return (await device.multiGet(keys)).map(([key, text]) => [key, text ?? waitingTexts.get(key) ?? null]);
    },
    multiSet: (entries) => device.multiSet(entries),
    async multiRemove(keys) {
      const removed = new Set(keys);
      for (const [oldKey, held] of waiting) {
        const left = held.filter(({ key }) => !removed.has(key));
        if (left.length < held.length) await keepOnly(oldKey, left);
      }
      await device.multiRemove(keys).finally(index);
    },
  };
}
