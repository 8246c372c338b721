// The storage behind redux-persist for one slice. By itself redux-persist would store the slice as one
// text, overwrite whatever it failed to read, and forget a failed write.
import { strToU8 } from 'fflate';
import difference from 'lodash/difference';
import throttle from 'lodash/throttle';
import pTimeout from 'p-timeout';
import type { KeyValueStorage } from '../../api/services';
import type { SliceHealth, WriteProblem } from '../storageHealth';
import { inBatches, pacer, pause, readTexts, type Text } from './batches';
import { asideEntry, belongsTo, entryText, keyOf } from './entry';
import { StorageMirror, type Unreadable } from './mirror';
import type { Changes, StoredSlice } from './storedSlice';
import { migrating } from './version1/migrate';

/** At each write of a short entry, iOS writes all of them again. */
const TYPING_MS = 1000;
const RETRY_MS = 3000;
/** A read or write that takes longer is reported, and no longer waited for. */
const PATIENCE_MS = 3000;
/** More are read only after Home is shown, which they would delay. */
const FEW_ENTRIES = 40;
/** Android writes a larger entry, and cannot read it back. */
const MAX_ENTRY_BYTES = 1.9e6;
/** iOS keeps a longer entry in a file, which it deletes before it has stored a shorter one. */
const IOS_SHORT_ENTRY = 1024;

const NOTHING_HELD = new Map();

const fits = (text: string): boolean =>
  text.length * 3 < MAX_ENTRY_BYTES || strToU8(text).length < MAX_ENTRY_BYTES;

type Written = { id: string; value: unknown; text: string };

export interface SliceHost {
  homeShown: Promise<void>;
  /** Resolves once what `load` gave is in the state. */
  rehydrated: Promise<void>;
  state(): unknown;
  change(changes: Changes<unknown>): void;
  report(health: Partial<SliceHealth>): void;
}

/** Each task waits for the one before it. None rejects: what went wrong is reported to the host. */
export class SliceStorage {
  private readonly storage: KeyValueStorage;
  private readonly mirror: StorageMirror;
  private queue: Promise<void>;
  private nextWrite?: Promise<void>;
  private retryTimer?: ReturnType<typeof setTimeout>;
  private loaded = false;
  private listed = false;
  /** The last write left something unstored, or is taking too long. */
  private behind = false;
  private readonly tooLarge = new Set<string>();
  private readonly writtenElsewhere = new Set<string>();
  /** Resolves once the slice is read, or has taken too long. */
  readonly opened: Promise<void>;
  /** For any change of the state, which may be a keystroke's. */
  readonly writeSoon = throttle(() => void this.write(), TYPING_MS);

  constructor(
    private readonly device: KeyValueStorage,
    private readonly slice: StoredSlice,
    private readonly host: SliceHost,
  ) {
    this.storage = migrating(device, slice);
    this.mirror = new StorageMirror(slice);
    this.queue = host.rehydrated.then(() => {
      this.loaded = true;
      this.report();
      this.renewOutdated();
    });
    this.opened = patiently(this.queue, PATIENCE_MS, () => host.report({ read: 'slow' }));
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
        this.mirror.take(key, text, NOTHING_HELD, entries);
        this.markIfForgotten(key, text);
      }
    return this.slice.withEntries(this.slice.initial, entries);
  }

  /** Stores how the state differs. Calls that come while a write is under way share the next one. */
  write(patienceMs = PATIENCE_MS): Promise<void> {
    this.nextWrite ??= this.enqueue(async () => {
      this.nextWrite = undefined;
      const done = await this.writeDifferences().catch(() => false);
      this.behind = !done || this.tooLarge.size > 0;
      clearTimeout(this.retryTimer);
      if (!done) this.retryTimer = setTimeout(() => this.write(), RETRY_MS);
    });
    if (this.behind) this.reportUnstored();
    return patiently(this.nextWrite, patienceMs, () => {
      this.behind = this.loaded;
      this.reportUnstored();
    });
  }

  unreadable(): Unreadable[] {
    return [...this.mirror.unreadable.values()];
  }

  sealed(id: string, value: unknown): object {
    return this.mirror.sealed(id, value);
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
      const keys = new Set(this.mirror.unreadable.keys());
      const mended = [...this.held().keys()].filter((id) => keys.delete(this.keyOf(id)));
      if (keys.size > 0) await this.storage.multiRemove([...keys]);
      await this.readKeys([...keys]);
      await this.put(mended);
    });
    await this.write();
  }

  private enqueue(task: () => Promise<unknown>): Promise<void> {
    const report = (): void => this.report();
    this.queue = this.queue.then(task).then(report, report);
    return this.queue;
  }

  private keyOf = (id: string): string => keyOf(this.slice.name, id);

  private held(): Map<string, unknown> {
    return this.slice.entriesOf(this.host.state());
  }

  private async listKeys(): Promise<readonly string[]> {
    const keys = await this.storage.getAllKeys().catch(() => undefined);
    this.listed ||= keys !== undefined;
    return keys ?? [];
  }

  private async readKeys(keys: string[]): Promise<Map<string, Text>> {
    const texts = await readTexts(this.storage, keys);
    const held = this.held();
    const changes: Changes<unknown> = new Map();
    texts.forEach((text, key) => this.mirror.take(key, text, held, changes));
    if (changes.size > 0) this.host.change(changes);
    return texts;
  }

  private async readAgain(): Promise<void> {
    const failed = this.unreadable().flatMap(({ key, problem }) => (problem === 'failed' ? key : []));
    if (this.listed && failed.length === 0) return;
    const listed = await this.listKeys();
    await this.readKeys(difference(failed, listed));
    for (const batch of inBatches(listed))
      (await this.readKeys(batch)).forEach((text, key) => this.markIfForgotten(key, text));
  }

  /** iOS forgets a listed key whose file it fails to read. In a browser, another tab deleted it. */
  private markIfForgotten(key: string, text: Text): void {
    if (text === null && !this.device.watch) this.mirror.mark(key, null, 'missing');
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

  /** Gives an earlier release's entries their checksum. What fails stays as it is until the next start. */
  private async renewOutdated(): Promise<void> {
    const isOutdated = (id: string): boolean =>
      !!this.mirror.at(id).outdated && !this.mirror.unreadable.has(this.keyOf(id));
    for (const batch of inBatches([...this.mirror.stored.keys()].filter(isOutdated))) {
      await pause();
      await this.enqueue(async () => {
        await this.readKeys(batch.map(this.keyOf));
        const entries = batch.filter(isOutdated).map((id) => this.entryOf(id, this.mirror.at(id).value));
        await this.set(entries.filter(({ text }) => fits(text)));
      });
      if (batch.some(isOutdated)) return;
    }
  }

  private mayOverwrite = (key: string): boolean =>
    !['failed', 'newer'].includes(this.mirror.unreadable.get(key)?.problem ?? '');

  private isWritable(): boolean {
    const isWhole = [...this.mirror.unreadable.keys()].every(this.mayOverwrite);
    return this.listed && (isWhole || !this.slice.indivisible);
  }

  /** Whether there is nothing to try again. */
  private async writeDifferences(): Promise<boolean> {
    this.tooLarge.clear();
    const ids = this.isWritable() ? this.mirror.differences(this.held()) : [];
    if (ids.length === 0) return true;
    // Reading first shows what another tab wrote, and what must not be overwritten.
    await this.readKeys(ids.map(this.keyOf));
    const held = this.held();
    const due = ids.filter((id) => this.mirror.differs(id, held.get(id)));
    const safe = due.filter((id) => this.mayOverwrite(this.keyOf(id)));

    // Removals go first, since they make room.
    const removed = safe.filter((id) => !held.has(id));
    for (const id of removed) this.mirror.attempted.set(id, { text: null });
    if (removed.length > 0) await this.storage.multiRemove(removed.map(this.keyOf));
    for (const id of removed) this.mirror.confirm(id, { text: null });

    for (const batch of inBatches(safe.filter((id) => held.has(id)))) {
      await this.setAsideDamaged(batch);
      await this.put(batch, held).catch(async (error) => {
        if (batch.length === 1) throw error;
        // One by one, to store as many as fit and to know which.
        for (const id of batch) await this.put([id], held);
      });
    }
    return safe.length === due.length;
  }

  private async setAsideDamaged(ids: string[]): Promise<void> {
    const damaged = ids.map((id) => this.mirror.at(id)).filter(({ problem }) => problem);
    if (damaged.length === 0) return;
    const asides = damaged.map(({ text }) => asideEntry(this.slice.name, text!));
    await this.storage.multiSet(asides);
    await this.readKeys(asides.map(([key]) => key));
  }

  private entryOf(id: string, value: unknown): Written {
    const wasLong = (this.mirror.at(id).text ?? '').length > IOS_SHORT_ENTRY;
    return { id, value, text: entryText(this.slice, value).padEnd(wasLong ? IOS_SHORT_ENTRY + 1 : 0) };
  }

  private async put(ids: string[], held = this.held()): Promise<void> {
    const entries = ids.map((id) => this.entryOf(id, held.get(id)));
    for (const entry of entries)
      if (fits(entry.text)) this.mirror.attempted.set(entry.id, entry);
      else this.tooLarge.add(entry.id);
    await this.set(entries.filter(({ id }) => !this.tooLarge.has(id)));
  }

  private async set(entries: Written[]): Promise<void> {
    if (entries.length > 0)
      await this.storage.multiSet(entries.map(({ id, text }) => [this.keyOf(id), text]));
    for (const entry of entries) this.mirror.confirm(entry.id, entry);
  }

  private reportUnstored(): void {
    const ids = this.behind ? this.mirror.differences(this.held()) : [];
    const whyOf = (id: string): WriteProblem => (this.tooLarge.has(id) ? 'tooLarge' : 'writeFailed');
    this.host.report({ unstored: Object.fromEntries(ids.map((id) => [id, whyOf(id)])) });
  }

  private report(): void {
    const unreadable = Object.fromEntries(this.unreadable().map(({ key, problem }) => [key, problem]));
    this.host.report({ read: this.isWritable() ? 'done' : 'failed', unreadable });
    this.reportUnstored();
  }
}

async function patiently(task: Promise<void>, milliseconds: number, onLate: () => void): Promise<void> {
  await pTimeout(task, { milliseconds, fallback: onLate });
}
