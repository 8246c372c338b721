// The storage behind redux-persist for one slice. By itself redux-persist would store the slice as one
// text, overwrite whatever it failed to read, and forget a failed write.
import pTimeout from 'p-timeout';
import type { KeyValueStorage } from '../../api/services';
import type { SliceHealth } from '../storageHealth';
import { inBatches, pacer, pause, readTexts } from './batches';
import { asideEntry, belongsTo, entryText, keyOf } from './entry';
import { Ledger, type Unreadable } from './ledger';
import type { Changes, StoredSlice } from './storedSlice';
import { migrating } from './version1/migrate';

const RETRY_MS = 3000;
/** A read or write that takes longer is reported, and no longer waited for. */
const PATIENCE_MS = 3000;
/** More are read only after Home is shown, which they would delay. */
const FEW_ENTRIES = 40;

const NOTHING_HELD = new Map();

export interface ShelfHost {
  homeShown: Promise<void>;
  /** Resolves once what `load` gave is in the state. */
  rehydrated: Promise<void>;
  state(): unknown;
  change(changes: Changes<unknown>): void;
  report(health: Partial<SliceHealth>): void;
  newId(): string;
}

/** Each task waits for the one before it. None rejects: what went wrong is reported to the host. */
export class Shelf {
  private readonly storage: KeyValueStorage;
  private readonly ledger: Ledger;
  private queue: Promise<void>;
  private nextWrite?: Promise<void>;
  private retryTimer?: ReturnType<typeof setTimeout>;
  private loaded = false;
  private listed = false;
  /** The last write failed, or is taking too long. */
  private behind = false;
  private readonly writtenElsewhere = new Set<string>();
  /** Resolves once the slice is read, or has taken too long. */
  readonly opened: Promise<void>;

  constructor(
    device: KeyValueStorage,
    private readonly slice: StoredSlice,
    private readonly host: ShelfHost,
  ) {
    this.storage = migrating(device, slice);
    this.ledger = new Ledger(slice, host.newId);
    this.queue = host.rehydrated.then(() => {
      this.loaded = true;
      this.report();
    });
    this.opened = patiently(this.queue, () => host.report({ read: 'slow' }));
    device.watch?.((key) => belongsTo(slice.name, key) && this.takeUp(key));
  }

  /** The stored state, for redux-persist. */
  async load(): Promise<unknown> {
    const keys = await this.listKeys();
    if (keys.length > FEW_ENTRIES) await this.host.homeShown;
    const entries: Changes<unknown> = new Map();
    const pace = pacer();
    for (const batch of inBatches(keys))
      for (const [key, text] of await readTexts(this.storage, batch)) {
        await pace();
        this.ledger.take([[key, text]], NOTHING_HELD).forEach((value, id) => entries.set(id, value));
      }
    return this.slice.withEntries(this.slice.initial, entries);
  }

  /** Stores how the state differs. Calls that come while a write is under way share the next one. */
  write(): Promise<void> {
    this.nextWrite ??= patiently(
      this.enqueue(async () => {
        this.nextWrite = undefined;
        this.behind = !(await this.writeDifferences().catch(() => false));
        clearTimeout(this.retryTimer);
        if (this.behind) this.retryTimer = setTimeout(() => this.write(), RETRY_MS);
      }),
      () => {
        this.behind = this.loaded;
        this.reportUnstored();
      },
    );
    if (this.behind) this.reportUnstored();
    return this.nextWrite;
  }

  unreadable(): Unreadable[] {
    return [...this.ledger.unreadable.values()];
  }

  /** Tries again the reads that were rejected, and the writes. */
  async retry(): Promise<void> {
    this.enqueue(() => this.readAgain());
    await this.write();
  }

  async eraseUnreadable(): Promise<void> {
    this.enqueue(async () => {
      // What can be read by now is not erased, and neither is the sound part of a damaged entry.
      await this.readAgain();
      const keys = new Set(this.ledger.unreadable.keys());
      const mended = [...this.held()].filter(([id]) => keys.delete(this.keyOf(id)));
      if (keys.size > 0) await this.storage.multiRemove([...keys]);
      await this.readKeys([...keys]);
      if (mended.length > 0) await this.put(mended);
    });
    await this.write();
  }

  private enqueue(task: () => Promise<void>): Promise<void> {
    const report = (): void => this.report();
    this.queue = this.queue.then(task).then(report, report);
    return this.queue;
  }

  private keyOf(id: string): string {
    return keyOf(this.slice.name, id);
  }

  private held(): Map<string, unknown> {
    return this.slice.entriesOf(this.host.state());
  }

  private async listKeys(): Promise<readonly string[]> {
    const keys = await this.storage.getAllKeys().catch(() => undefined);
    this.listed ||= keys !== undefined;
    return keys ?? [];
  }

  private async readKeys(keys: string[]): Promise<void> {
    const texts = await readTexts(this.storage, keys);
    const changes = this.ledger.take(texts, this.held());
    if (changes.size > 0) this.host.change(changes);
  }

  private async readAgain(): Promise<void> {
    if (this.listed && this.unreadable().every(({ trouble }) => trouble !== 'failed')) return;
    await this.readKeys([...new Set([...this.ledger.unreadable.keys(), ...(await this.listKeys())])]);
  }

  /** Another tab wrote the key. A restore there writes thousands, which are read together. */
  private async takeUp(key: string): Promise<void> {
    if (this.writtenElsewhere.has(key) || this.writtenElsewhere.add(key).size > 1) return;
    await pause();
    await this.enqueue(() => {
      const keys = [...this.writtenElsewhere];
      this.writtenElsewhere.clear();
      return this.readKeys(keys);
    });
  }

  private isWritable(): boolean {
    const outOfReach = this.unreadable().some(({ trouble }) => trouble !== 'damaged');
    return this.listed && !(this.slice.indivisible && outOfReach);
  }

  /** Whether all were stored. */
  private async writeDifferences(): Promise<boolean> {
    if (!this.isWritable()) return true;
    const ids = this.ledger.differences(this.held());
    if (ids.length === 0) return true;
    // Reading first shows what another tab wrote, and what must not be overwritten.
    await this.readKeys(ids.map((id) => this.keyOf(id)));
    const held = this.held();
    const due = ids.filter((id) => this.ledger.differs(id, held.get(id)));
    const safe = due.filter(
      (id) => (this.ledger.unreadable.get(this.keyOf(id))?.trouble ?? 'damaged') === 'damaged',
    );

    // Removals go first, since they make room.
    const removed = safe.filter((id) => !held.has(id));
    for (const id of removed) this.ledger.attempt(id, { text: null });
    if (removed.length > 0) await this.storage.multiRemove(removed.map((id) => this.keyOf(id)));
    for (const id of removed) this.ledger.note(id, { text: null });

    for (const batch of inBatches(safe.filter((id) => held.has(id)))) {
      await this.setAsideDamaged(batch);
      await this.put(batch.map((id) => [id, held.get(id)]));
    }
    return safe.length === due.length;
  }

  private async setAsideDamaged(ids: string[]): Promise<void> {
    const damaged = ids.map((id) => this.ledger.at(id)).filter(({ trouble }) => trouble);
    if (damaged.length === 0) return;
    const asides = damaged.map(({ text }) => asideEntry(this.slice.name, text!));
    await this.storage.multiSet(asides);
    await this.readKeys(asides.map(([key]) => key));
  }

  private async put(values: [string, unknown][]): Promise<void> {
    const entries = values.map(([id, value]) => ({ id, value, text: entryText(this.slice, value) }));
    for (const entry of entries) this.ledger.attempt(entry.id, entry);
    await this.storage.multiSet(entries.map(({ id, text }) => [this.keyOf(id), text]));
    for (const entry of entries) this.ledger.note(entry.id, entry);
  }

  private reportUnstored(): void {
    const ids = this.behind ? this.ledger.differences(this.held()) : [];
    this.host.report({ unstored: Object.fromEntries(ids.map((id) => [id, true])) });
  }

  private report(): void {
    const unreadable = Object.fromEntries(this.unreadable().map(({ key, trouble }) => [key, trouble]));
    this.host.report({ read: this.isWritable() ? 'done' : 'failed', unreadable });
    this.reportUnstored();
  }
}

async function patiently(task: Promise<void>, onLate: () => void): Promise<void> {
  await pTimeout(task, { milliseconds: PATIENCE_MS, fallback: onLate });
}
