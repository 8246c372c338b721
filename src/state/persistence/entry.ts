// The keys and the text of stored entries, as docs/stored-data.md describes them.
import { str as crc32 } from 'crc-32';
import stableJson from 'fast-json-stable-stringify';
import isEmpty from 'lodash/isEmpty';
import { v5 as hashedId } from 'uuid';
import * as z from 'zod/mini';
import { pack, unpack } from './columns';
import type { Format, ReadValue, StoredSlice } from './storedSlice';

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

/** Of the data, whatever the order of its fields and however it is packed or indented. */
export const checksumOf = (data: unknown): string => (crc32(stableJson(data)) >>> 0).toString(16);

export const versionOf = ({ migrations }: Format): number => FIRST_VERSION + migrations.length;

/** An entry, as the storage, a backup and an attachment hold it. */
export function seal(format: Format, data: unknown): object {
  const version = versionOf(format);
  return { version, checksum: checksumOf([version, data]), data: pack(data) };
}

export const entryText = (format: Format, data: unknown): string => JSON.stringify(seal(format, data));

/** None if it is not JSON. */
export function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

export const versioned = z.looseObject({ version: z.int() });

export const versionIn = (stored: unknown): number => versioned.safeParse(stored).data?.version ?? 0;

/** Checks, migrates, then reads. Stored entries, backups and what comes from version 1 all pass here. */
export function unseal<Value>(format: Format<Value>, id: string, stored: unknown): ReadValue<Value> {
  try {
    const { version, checksum, data: packed, ...others } = versioned.parse(stored);
    const [data, current] = [unpack(packed), versionOf(format)];
    const isSealedAs = (claimed: number): boolean => checksum === checksumOf([claimed, data]);
    // Damage can also raise the version.
    if (version > current) return { problem: isSealedAs(current) ? 'damaged' : 'newer' };
    const isUnsealed = checksum === undefined && version === FIRST_VERSION && isEmpty(others);
    if (!isUnsealed && !isSealedAs(version)) return { problem: 'damaged' };
    const steps = format.migrations.slice(version - FIRST_VERSION);
    const migrated = steps.reduce((old, step) => step(old as never, id), data);
    return { ...format.read(migrated, id), outdated: isUnsealed || version < current };
  } catch {
    return { problem: 'damaged' };
  }
}

export function readEntry<Value>(
  slice: StoredSlice<unknown, Value>,
  id: string,
  text: string,
): ReadValue<Value> {
  const read = unseal(slice, id, parseJson(text));
  return read.problem === 'damaged' ? { ...read, value: read.value ?? slice.salvage?.(text) } : read;
}
