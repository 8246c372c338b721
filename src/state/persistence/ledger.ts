// What the storage is known to hold of one slice, and how the state differs from it.
import isEqual from 'react-fast-compare';
import type { Text } from './batches';
import { FIRST_VERSION, idAt, keyOf, parseJson, readEntry, versioned } from './entry';
import type { Changes, ReadValue, StoredSlice, Trouble } from './storedSlice';

export interface Entry extends ReadValue<unknown> {
  text: string | null;
}

export interface Unreadable {
  key: string;
  trouble: Trouble;
  /** Null if the read was rejected. */
  text: string | null;
}

const NOTHING: Entry = { text: null };

export class Ledger {
  /** By key. */
  readonly unreadable = new Map<string, Unreadable>();
  private readonly stored = new Map<string, Entry>();
  /** A write that was rejected may have been done all the same, and is then no other tab's. */
  private readonly attempted = new Map<string, Entry>();

  constructor(
    private readonly slice: StoredSlice,
    private readonly newId: () => string,
  ) {}

  at(id: string): Entry {
    return this.stored.get(id) ?? NOTHING;
  }

  /** Whether the entry is to be written or removed. */
  differs(id: string, value: unknown): boolean {
    const stored = this.at(id).value;
    return this.attempted.has(id) || (value !== stored && !isEqual(value, stored));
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

  attempt(id: string, entry: Entry): void {
    this.attempted.set(id, entry);
  }

  note(id: string, entry: Entry): void {
    this.attempted.delete(id);
    if (entry.text === null) this.stored.delete(id);
    else this.stored.set(id, entry);
    this.mark(keyOf(this.slice.name, id), entry.text, entry.trouble);
  }

  /** Takes note of what was read, and gives the changes that bring the state, `held`, up to date. */
  take(texts: Iterable<[string, Text]>, held: Map<string, unknown>): Changes<unknown> {
    const changes: Changes<unknown> = new Map();
    for (const [key, text] of texts) {
      const id = idAt(this.slice.name, key);
      if (text === undefined) this.mark(key, null, 'failed');
      else if (id !== undefined) this.takeEntry(id, text, held.get(id), changes);
      else this.mark(key, text, text === null ? undefined : troubleWithOther(key, text));
    }
    return changes;
  }

  private takeEntry(id: string, text: string | null, mine: unknown, changes: Changes<unknown>): void {
    const before = this.at(id);
    const expected = [before, this.attempted.get(id)].find((entry) => entry?.text === text);
    const entry = expected ?? (text === null ? NOTHING : { text, ...readEntry(this.slice, id, text) });
    this.note(id, entry);
    if (expected) return;
    const changedHere = !isEqual(mine, before.value);
    // Neither damage nor another tab's delete takes away work that is only here.
    if (entry.value === undefined && (entry.trouble || changedHere)) return;
    changes.set(id, entry.value);
    if (
      changedHere &&
      mine !== undefined &&
      this.slice.copyOf &&
      !isEqual(this.slice.read(mine, id).value, entry.value)
    ) {
      const copyId = this.newId();
      changes.set(copyId, this.slice.copyOf(mine, copyId));
    }
  }

  private mark(key: string, text: string | null, trouble: Trouble | undefined): void {
    if (trouble) this.unreadable.set(key, { key, trouble, text });
    else this.unreadable.delete(key);
  }
}

/** A key that is no entry's holds what was set aside, or else is an old key that could not be migrated. */
function troubleWithOther(key: string, text: string): Trouble {
  if (key.includes('/')) return 'damaged';
  return (versioned.safeParse(parseJson(text)).data?.version ?? 0) >= FIRST_VERSION ? 'newer' : 'failed';
}
