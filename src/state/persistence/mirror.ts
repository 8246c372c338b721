// What the storage is known to hold of one slice, and how the state differs from it.
import isEqual from 'react-fast-compare';
import type { Text } from './batches';
import { checksumOf, idAt, keyOf, parseJson, readEntry, seal, versionIn } from './entry';
import type { Changes, ReadProblem, ReadValue, StoredSlice } from './storedSlice';

interface Mirrored extends ReadValue<unknown> {
  text: string | null;
}

export interface Unreadable {
  key: string;
  problem: ReadProblem;
  /** Null if the storage gave none. */
  text: string | null;
}

const NOTHING: Mirrored = { text: null };

const isSameData = (one: unknown, other: unknown): boolean => checksumOf([one]) === checksumOf([other]);

export class StorageMirror {
  /** By key. */
  readonly unreadable = new Map<string, Unreadable>();
  /** By id. */
  readonly stored = new Map<string, Mirrored>();
  /**
   * By id, the writes that have not succeeded. One that was rejected may be read back all the same. It is
   * then no other tab's, but neither is it stored: iOS answers from its memory.
   */
  readonly attempted = new Map<string, Mirrored>();

  constructor(private readonly slice: StoredSlice) {}

  at(id: string): Mirrored {
    return this.stored.get(id) ?? NOTHING;
  }

  /** As `seal` gives it. What is stored is sealed already, and its checksum takes most of the time. */
  sealed(id: string, value: unknown): object {
    const stored = this.at(id);
    const isCurrent = stored.value === value && !stored.problem && !stored.outdated;
    return isCurrent ? JSON.parse(stored.text!) : seal(this.slice, value);
  }

  /** Whether the entry is to be written or removed. */
  differs(id: string, value: unknown): boolean {
    return this.attempted.has(id) || !isEqual(value, this.at(id).value);
  }

  differences(held: Map<string, unknown>): string[] {
    const ids = new Set(this.attempted.keys());
    let unchanged = 0;
    held.forEach((value, id) => {
      if (this.stored.get(id)?.value === value) unchanged++;
      else if (this.differs(id, value)) ids.add(id);
    });
    if (unchanged < this.stored.size)
      this.stored.forEach(({ value }, id) => value !== undefined && !held.has(id) && ids.add(id));
    return [...ids];
  }

  /** A write succeeded. */
  confirm(id: string, entry: Mirrored): void {
    this.attempted.delete(id);
    this.note(id, entry);
  }

  private note(id: string, entry: Mirrored): void {
    if (entry.text === null) this.stored.delete(id);
    else this.stored.set(id, entry);
    this.mark(keyOf(this.slice.name, id), entry.text, entry.problem);
  }

  mark(key: string, text: string | null, problem: ReadProblem | undefined): void {
    if (problem) this.unreadable.set(key, { key, problem, text });
    else this.unreadable.delete(key);
  }

  /** Takes note of what was read, and adds the changes that bring the state, `held`, up to date. */
  take(key: string, text: Text, held: Map<string, unknown>, changes: Changes<unknown>): void {
    const id = idAt(this.slice.name, key);
    if (text === undefined) return this.mark(key, null, 'failed');
    if (id === undefined) return this.mark(key, text, text === null ? undefined : problemOfOther(key, text));
    const [before, mine] = [this.at(id), held.get(id)];
    const expected = [before, this.attempted.get(id)].find((entry) => entry?.text === text);
    const entry = expected ?? (text === null ? NOTHING : { text, ...readEntry(this.slice, id, text) });
    this.note(id, entry);
    if (expected) return;
    const changedHere = !isEqual(mine, before.value);
    // Neither damage nor another tab's delete takes away work that is only here.
    if (entry.value === undefined && (entry.problem || changedHere)) return;
    // Another tab only stored it in today's version.
    if (changedHere && isSameData(entry.value, before.value)) return;
    changes.set(id, entry.value);
    if (!changedHere || mine === undefined || isSameData(mine, entry.value)) return;
    const copy = this.slice.copyOf?.(mine);
    if (copy) changes.set(copy.id, copy);
  }
}

/** A key that is no entry's holds what was set aside, or else is an old key that could not be migrated. */
function problemOfOther(key: string, text: string): ReadProblem {
  if (key.includes('/')) return 'damaged';
  return versionIn(parseJson(text)) > 1 ? 'newer' : 'failed';
}
