import {
  combineReducers,
  configureStore,
  type EnhancedStore,
  type Reducer,
  type ThunkAction,
  type ThunkDispatch,
  type UnknownAction,
} from '@reduxjs/toolkit';
import isEqual from 'react-fast-compare';
import { useDispatch, useSelector } from 'react-redux';
import { persistReducer, persistStore, type PersistConfig, type PersistState } from 'redux-persist';
import type { KeyValueStorage, Services } from '../api/services';
import { attachments, type LoadedAttachments } from './attachments';
import { entitlement } from './entitlement';
import { LISTS } from './lists';
import { SliceStorage, type SliceHost } from './persistence/sliceStorage';
import { entriesChanged, type StoredSlice } from './persistence/storedSlice';
import { settings } from './settings';
import { healthReported, selectHealth, storageHealth } from './storageHealth';
import { sweepAttachments } from './sweep';
import { typing, type Typing } from './typing';

const STORED = { settings, entitlement, ...LISTS };

export type SliceName = keyof typeof STORED;

type StoredState = { [Name in SliceName]: (typeof STORED)[Name]['initial'] & { _persist: PersistState } };

export interface RootState extends StoredState {
  attachments: LoadedAttachments;
  typing: Typing;
  storageHealth: ReturnType<typeof storageHealth.reducer>;
}

type ThunkServices = Services & { storages: Record<SliceName, SliceStorage> };
export type AppThunk<Result> = ThunkAction<Result, RootState, ThunkServices, UnknownAction>;
type AppDispatch = ThunkDispatch<RootState, ThunkServices, UnknownAction>;
export type AppStore = EnhancedStore<RootState> & { dispatch: AppDispatch };

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<RootState>();

function mapSlices<Result>(make: (slice: StoredSlice, name: SliceName) => Result): Record<SliceName, Result> {
  const entries = Object.entries(STORED).map(([name, slice]) => [name, make(slice, name as SliceName)]);
  return Object.fromEntries(entries);
}

function persisted(slice: StoredSlice, storage: () => SliceStorage): Reducer {
  const config: PersistConfig<unknown> & { deserialize: false } = {
    key: slice.name,
    storage: {
      getItem: () => storage().load(),
      setItem: async () => storage().writeSoon(),
      removeItem: () => Promise.reject(new Error('Stored data is never purged')),
    },
    // The adapter makes the text of each entry.
    serialize: false,
    deserialize: false,
    blacklist: ['_persist'],
    // By default a read slower than 5 s counts as empty.
    timeout: 0,
    // What the user changed during a slow read is newer than what it brings.
    stateReconciler: (stored, _, current) => slice.withEntries(stored, slice.entriesOf(current)),
  };
  // Not through Immer, which would walk thousands of records.
  return persistReducer(config, (state = slice.initial, action: UnknownAction) =>
    entriesChanged.match(action) && action.payload.name === slice.name
      ? slice.withEntries(state, action.payload.changes)
      : (slice.reducer?.(state, action) ?? state),
  );
}

function hostOf(store: AppStore, name: SliceName, homeShown: Promise<void>): SliceHost {
  return {
    homeShown,
    rehydrated: new Promise((resolve) => {
      const stop = store.subscribe(() => store.getState()[name]._persist?.rehydrated && resolve(stop()));
    }),
    state() {
      const { _persist, ...state } = store.getState()[name];
      return state;
    },
    change: (changes) => store.dispatch(entriesChanged(name, changes)),
    report(change) {
      const before = selectHealth(store.getState(), name);
      const health = { ...before, ...change };
      if (!isEqual(health, before)) store.dispatch(healthReported({ name, health }));
    },
  };
}

/** Starts reading at once, but long lists only after `homeShown`. */
export function createAppStore(
  storage: KeyValueStorage,
  services: Services,
  homeShown = Promise.resolve(),
): AppStore {
  const storages = {} as ThunkServices['storages'];
  const store: AppStore = configureStore({
    reducer: combineReducers({
      ...mapSlices((slice, name) => persisted(slice, () => storages[name])),
      attachments,
      typing,
      storageHealth: storageHealth.reducer,
    }),
    // Both checks walk the whole state on every action, and redux-persist's actions carry functions.
    middleware: (getDefault) =>
      getDefault({
        thunk: { extraArgument: { ...services, storages } },
        immutableCheck: false,
        serializableCheck: false,
      }),
  });
  mapSlices(
    (slice, name) => (storages[name] = new SliceStorage(storage, slice, hostOf(store, name, homeShown))),
  );
  persistStore(store, null, () => store.dispatch(sweepAttachments()));
  return store;
}

/** All that Home needs. It does not wait for the lists. */
export function selectCanShowHome(state: RootState): boolean {
  return state.settings._persist.rehydrated && state.entitlement._persist.rehydrated;
}
