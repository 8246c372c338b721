// The keys and the text of stored entries, as docs/stored-data.md describes them.
import { v5 as hashedId } from 'uuid';
import * as z from 'zod/mini';
import { pack, unpack } from './columns';
import type { ReadValue, StoredSlice } from './storedSlice';

/** The first with a key for each entry, where every chain of migrations starts. */
export const FIRST_VERSION = 2;

export const keyOf = (name: string, id: string): string => `${name}/${id}`;

/** None for a slice's other keys: those of version 1, and what was set aside. */
export function idAt(name: string, key: string): string | undefined {
  return key.startsWith(`${name}/`) ? key.slice(name.length + 1) : undefined;
}

export function belongsTo(name: string, key: string): boolean {
  return key === name || key.startsWith(`${name}/`) || key.startsWith(`${name}.`);
}

/** Where unreadable text is set aside. The key follows from the text, so doing it twice keeps one copy. */
export function asideEntry(name: string, text: string): [string, string] {
  // Quoted, since the hash refuses text that was cut in the middle of a character.
  return [`${name}.unreadable/${hashedId(JSON.stringify(text), hashedId.URL)}`, text];
}

export const versionOf = ({ migrations }: StoredSlice): number => FIRST_VERSION + migrations.length;

export function entryText(slice: StoredSlice, data: unknown): string {
  return JSON.stringify({ version: versionOf(slice), data }, pack);
}

/** None if it is not JSON. */
export function parseJson(text: string): unknown {
  try {
    // A reviver makes parsing several times slower.
    return JSON.parse(text, text.includes('"$columns"') ? unpack : undefined);
  } catch {
    return undefined;
  }
}

export const versioned = z.object({ version: z.int(), data: z.optional(z.unknown()) });

/** Migrates, then reads. Stored entries, backups and what comes from version 1 all pass here. */
export function readVersioned<Value>(
  slice: StoredSlice<unknown, Value>,
  id: string,
  stored: unknown,
): ReadValue<Value> {
  const { version = 0, data } = versioned.safeParse(stored).data ?? {};
  if (version > versionOf(slice)) return { trouble: 'newer' };
  if (version < FIRST_VERSION) return { trouble: 'damaged' };
  try {
    const steps = slice.migrations.slice(version - FIRST_VERSION);
    const migrated = steps.reduce((old, step) => step(old as never, id), data);
    return slice.read(migrated, id);
  } catch {
    return { trouble: 'damaged' };
  }
}

export function readEntry<Value>(
  slice: StoredSlice<unknown, Value>,
  id: string,
  text: string,
): ReadValue<Value> {
  const read = readVersioned(slice, id, parseJson(text));
  return read.trouble === 'damaged' ? { ...read, value: read.value ?? slice.salvage?.(text) } : read;
}
