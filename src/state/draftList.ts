// The life of a calibration or a ticket: a draft stored as it is typed, then finished and read-only.
import isObject from 'lodash/isObject';
import * as z from 'zod/mini';
import {
  contentOf,
  hasFiguresOnlyIfFinished,
  nextUnlocked,
  type Content,
  type Draft,
} from '../api/records/draft';
import { revised } from '../api/records/record';
import { selectFullAccess } from './entitlement';
import type { AppThunk, SliceName } from './store';
import { recordsPut, storedList, type AddProblem, type ListDeclaration, type StoredList } from './storedList';

/** Why nothing was done. `invalid`: the result would not pass the schema, so could not be read back. */
export type DraftProblem = AddProblem | 'missing' | 'finished' | 'invalid';

/** None if it was done. */
type DraftThunk = AppThunk<DraftProblem | undefined>;

export interface DraftList<Item extends Draft> extends StoredList<Item> {
  create(id: string, content: Content<Item>): DraftThunk;
  /**
   * `update` is given the record as it is now, whatever another tab did to it. With `blank`, a record
   * exists only while it differs from that: an editor that was merely opened leaves nothing behind.
   */
  change(id: string, update: (current: Content<Item>) => Content<Item>, blank?: Content<Item>): DraftThunk;
  /** `figuresOf` gives none for a record that cannot be finished. */
  finish(id: string, figuresOf: (current: Item) => Item['figures']): DraftThunk;
  reopen(id: string): DraftThunk;
}

/** As they would be stored, where a field that is undefined is absent. A part that is untouched is not walked. */
function isSame(one: unknown, other: unknown): boolean {
  if (one === other) return true;
  if (Array.isArray(one) || Array.isArray(other))
    return (
      Array.isArray(one) &&
      Array.isArray(other) &&
      one.length === other.length &&
      one.every((each, at) => isSame(each, other[at]))
    );
  if (!isObject(one) || !isObject(other)) return false;
  const isSameAt = (name: string): boolean => isSame(one[name as keyof object], other[name as keyof object]);
  return (
    Object.keys(one).every(isSameAt) && Object.keys(other).every((name) => name in one || isSameAt(name))
  );
}

interface DraftDeclaration<Item extends Draft> extends ListDeclaration<Item> {
  /** What else Reopen changes. */
  reopened?: (finished: Item) => Partial<Item>;
}

export function draftList<Item extends Draft>({
  reopened,
  ...declared
}: DraftDeclaration<Item>): DraftList<Item> {
  const list = storedList({ ...declared, schema: declared.schema.check(z.refine(hasFiguresOnlyIfFinished)) });

  const put =
    (record: Draft): DraftThunk =>
    (dispatch, _, { storages }) => {
      const { value, problem } = list.read(record, record.id);
      if (!value) return 'invalid';
      // Not the parsed copy, if possible: parts that did not change stay the same objects.
      dispatch(recordsPut(list, [problem ? value : record]));
      if (record.status === 'finished') storages[list.name as SliceName].write();
      return undefined;
    };

  const create: DraftList<Item>['create'] =
    (id, content) =>
    (dispatch, getState, { nowMs }) => {
      if (list.selectOne(getState(), id)) return 'invalid';
      const now = new Date(nowMs()).toISOString();
      const stamps: Draft = {
        id,
        createdAt: now,
        updatedAt: now,
        status: 'draft',
        figures: undefined,
        unlocked: nextUnlocked(undefined, selectFullAccess(getState())),
      };
      return list.selectAddProblem(getState()) ?? dispatch(put({ ...content, ...stamps }));
    };

  const revise =
    (old: Item, status: Draft['status'], content: object, figures?: unknown): DraftThunk =>
    (dispatch, getState, services) => {
      const unlocked = nextUnlocked(old, selectFullAccess(getState()));
      return dispatch(put(revised(old, { ...content, status, figures, unlocked }, services)));
    };

  return {
    ...list,
    create,
    change: (id, update, blank) => (dispatch, getState) => {
      const old = list.selectOne(getState(), id);
      if (old?.status === 'finished') return 'finished';
      const before = old ? contentOf(old) : blank;
      if (!before) return 'missing';
      const content = update(before);
      if (isSame(content, before)) return undefined;
      if (!old) return dispatch(create(id, content));
      if (!blank || !isSame(content, blank)) return dispatch(revise(old, 'draft', content));
      dispatch(list.remove(id));
      return undefined;
    },
    finish: (id, figuresOf) => (dispatch, getState) => {
      const old = list.selectOne(getState(), id);
      if (!old) return 'missing';
      return old.status === 'finished' ? 'finished' : dispatch(revise(old, 'finished', old, figuresOf(old)));
    },
    reopen: (id) => (dispatch, getState) => {
      const old = list.selectOne(getState(), id);
      if (!old) return 'missing';
      return old.status === 'draft'
        ? undefined
        : dispatch(revise(old, 'draft', { ...old, ...reopened?.(old) }));
    },
  };
}
