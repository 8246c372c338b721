// How reading and writing each stored slice went, so that the user can be told.
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { ReadProblem } from './persistence/storedSlice';
import type { AppThunk, RootState, SliceName } from './store';

export type WriteProblem = 'writeFailed' | 'tooLarge';

export interface SliceHealth {
  /** After `failed`, nothing of the slice is written. */
  read: 'loading' | 'slow' | 'done' | 'failed';
  /** By key. */
  unreadable: Record<string, ReadProblem>;
  /** By id: the changes that a write failed to store. */
  unstored: Record<string, WriteProblem | undefined>;
}

export type Notice = ReadProblem | WriteProblem | 'loading';

const UNREAD: SliceHealth = { read: 'loading', unreadable: {}, unstored: {} };

type Health = Record<string, (SliceHealth & { dismissed?: Notice[] }) | undefined>;

function noticesIn({ read, unreadable, unstored }: SliceHealth): Notice[] {
  const notices = new Set<Notice>(Object.values(unreadable));
  if (read === 'slow') notices.add('loading');
  if (read === 'failed' && !notices.has('newer')) notices.add('failed');
  for (const problem of Object.values(unstored)) notices.add(problem!);
  return [...notices];
}

export const storageHealth = createSlice({
  name: 'storageHealth',
  initialState: {} as Health,
  reducers: {
    healthReported(state, { payload }: PayloadAction<{ name: string; health: SliceHealth }>) {
      // A problem that ends and comes back is told again.
      const notices = noticesIn(payload.health);
      const dismissed = state[payload.name]?.dismissed?.filter((notice) => notices.includes(notice));
      state[payload.name] = { ...payload.health, dismissed };
    },
    noticesDismissed(state) {
      for (const health of Object.values(state)) health!.dismissed = noticesIn(health!);
    },
  },
});

export const { healthReported, noticesDismissed } = storageHealth.actions;

export function selectHealth(state: RootState, name: string): SliceHealth {
  return state.storageHealth[name] ?? UNREAD;
}

export function selectIsLoading(state: RootState, name: string): boolean {
  return ['loading', 'slow'].includes(selectHealth(state, name).read);
}

/** Each problem that the user has not dismissed, with the slices that have it. */
export function noticesOf(health: Health): Map<Notice, SliceName[]> {
  const notices = new Map<Notice, SliceName[]>();
  for (const name of Object.keys(health).sort() as SliceName[])
    for (const notice of noticesIn(health[name]!))
      if (!health[name]!.dismissed?.includes(notice))
        notices.set(notice, [...(notices.get(notice) ?? []), name]);
  return notices;
}

/** One for each entry that could not be read. */
export function readProblemsOf(health: Health): ReadProblem[] {
  return Object.values(health).flatMap((slice) => Object.values(slice!.unreadable));
}

export function writeNow(): AppThunk<Promise<unknown>> {
  return (_, __, { storages }) => Promise.all(Object.values(storages).map((storage) => storage.write()));
}

export function retryStorage(): AppThunk<Promise<unknown>> {
  return (_, __, { storages }) => Promise.all(Object.values(storages).map((storage) => storage.retry()));
}

/** Whether it worked. */
export function eraseUnreadable(): AppThunk<Promise<boolean>> {
  return async (_, getState, { storages }) => {
    await Promise.all(Object.values(storages).map((storage) => storage.eraseUnreadable()));
    return readProblemsOf(getState().storageHealth).length === 0;
  };
}
