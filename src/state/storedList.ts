// A list of records, each stored under a key of its own.
import type * as z from 'zod/mini';
import { isNewer, type StoredRecord } from '../api/records/record';
import type { AttachmentKind } from './attachments';
import { copyOf } from './persistence/merge';
import {
  entriesChanged,
  splitFields,
  type Changes,
  type Migration,
  type ReadValue,
  type StoredSlice,
  type Version1Format,
} from './persistence/storedSlice';
import { selectHealth, selectIsLoading } from './storageHealth';
import type { AppThunk, RootState } from './store';

export interface ListDeclaration<Item> {
  /** Of its slice, and in its keys. */
  name: string;
  schema: z.ZodMiniType<Item>;
  limit: number;
  /** In order, from version 2. */
  migrations?: readonly Migration[];
  /** The optional fields that hold unfinished typing. A record is read without those that are bad. */
  typing?: readonly (keyof Item & string)[];
  /** What the user knows a record by. */
  titleOf?(record: Item): string | undefined;
  attachments?: { kind: AttachmentKind<unknown>; idsOf(record: Item): string[] };
  version1?: Version1Format;
}

export interface ListState<Item> {
  records: Item[];
}

export type AddProblem = 'loading' | 'unavailable' | 'full';

export interface StoredList<Item>
  extends
    StoredSlice<ListState<Item>, Item>,
    Pick<ListDeclaration<Item>, 'limit' | 'titleOf' | 'attachments'> {
  /** Newest first, by when they were created. */
  selectAll(state: RootState): Item[];
  selectOne(state: RootState, id: string): Item | undefined;
  /** Lists are read after Home is shown, and are empty until then. */
  selectIsLoading(state: RootState): boolean;
  /** Whether its last change is waiting for a write to succeed. */
  selectIsUnstored(state: RootState, id: string): boolean;
  /** Why no record can be added, if so. */
  selectAddProblem(state: RootState): AddProblem | undefined;
  /** These two give what they deleted, for `putBack`. */
  remove(id: string): AppThunk<Item[]>;
  removeAll(): AppThunk<Item[]>;
  /** The limit does not stop it, since a restore can leave a list above that. */
  putBack(records: Item[]): AppThunk<void>;
}

const compare = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0);

const indexes = new WeakMap<object, Map<string, object>>();

/** By id. Each state of a list hands a copy on to the next, so that a save need not walk the list. */
export function indexOf<Item extends { id: string }>(records: Item[]): Map<string, Item> {
  let index = indexes.get(records);
  if (!index) {
    index = new Map();
    for (const record of records) index.set(record.id, record);
    indexes.set(records, index);
  }
  return index as Map<string, Item>;
}

function withRecords<Item extends StoredRecord>(records: Item[], changes: Changes<Item>): Item[] {
  const index = new Map(indexOf(records));
  const added = [...changes.values()].filter((record): record is Item => !!record && !index.has(record.id));
  changes.forEach((record, id) => (record ? index.set(id, record) : index.delete(id)));
  const kept = added.length === changes.size ? records : records.flatMap(({ id }) => index.get(id) ?? []);
  const changed = added.concat(kept);
  // The usual case needs no sorting: a change, a delete, or one record that is the newest.
  if (added.length > 1 || added.some(({ createdAt }) => createdAt < (kept[0]?.createdAt ?? '')))
    changed.sort((a, b) => compare(b.createdAt, a.createdAt) || compare(a.id, b.id));
  indexes.set(changed, index);
  return changed;
}

/** The action that adds or replaces records. It checks nothing, so it is for src/state only. */
export function recordsPut(
  list: { name: string },
  records: StoredRecord[],
): ReturnType<typeof entriesChanged> {
  return entriesChanged(list.name, new Map(records.map((record) => [record.id, record])));
}

/** An id becomes a file's name, so one that is not plain names nothing. */
export function attachmentsOf<Item>({ attachments }: StoredList<Item>, records: Item[]): string[] {
  const ids = attachments ? records.flatMap(attachments.idsOf) : [];
  return [...new Set(ids)].filter((id) => /^[\w-]+$/.test(id));
}

export function storedList<Item extends StoredRecord>(declared: ListDeclaration<Item>): StoredList<Item> {
  const { name, schema, limit, typing = [] } = declared;

  function read(data: unknown, id: string): ReadValue<Item> {
    const whole = schema.safeParse(data).data;
    if (whole) return whole.id === id ? { value: whole } : { problem: 'damaged' };
    const fields = splitFields(data) ?? [];
    const without = (names: readonly string[]): Item | undefined =>
      schema.safeParse(Object.assign({}, ...fields.filter((field) => !names.some((each) => each in field))))
        .data;
    const value = [...typing.map((field) => [field]), typing]
      .map(without)
      .find((record) => record?.id === id);
    return { value, problem: 'damaged' };
  }

  const removeWhere =
    (isRemoved: (record: Item) => boolean): AppThunk<Item[]> =>
    (dispatch, getState) => {
      const removed = list.selectAll(getState()).filter(isRemoved);
      dispatch(entriesChanged(name, new Map(removed.map(({ id }) => [id, undefined]))));
      return removed;
    };

  const list: StoredList<Item> = {
    migrations: [],
    ...declared,
    read,
    initial: { records: [] },
    entriesOf: ({ records }) => indexOf(records),
    withEntries: ({ records }, changes) => ({ records: withRecords(records, changes) }),
    outranks: isNewer,
    copyOf,

    selectAll: (state) => (state as unknown as Record<string, ListState<Item>>)[name].records,
    selectOne: (state, id) => indexOf(list.selectAll(state)).get(id),
    selectIsLoading: (state) => selectIsLoading(state, name),
    selectIsUnstored: (state, id) => selectHealth(state, name).unstored[id] !== undefined,
    selectAddProblem(state) {
      if (list.selectIsLoading(state)) return 'loading';
      if (selectHealth(state, name).read === 'failed') return 'unavailable';
      return list.selectAll(state).length >= limit ? 'full' : undefined;
    },

    remove: (id) => removeWhere((record) => record.id === id),
    removeAll: () => removeWhere(() => true),
    putBack: (records) => (dispatch, getState) => {
      const held = indexOf(list.selectAll(getState()));
      const missing = records.filter(({ id }) => !held.has(id));
      dispatch(recordsPut(list, missing));
    },
  };
  return list;
}
