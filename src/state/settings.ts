import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { settingsSchema, type ChosenSettings } from '../api/settings/settings';
import { settingToVersion3 } from './migrations/settings';
import type { StoredSlice } from './persistence/storedSlice';
import { settingsVersion1 } from './persistence/version1/formats';
import type { RootState } from './store';

const slice = createSlice({
  name: 'settings',
  initialState: {} as ChosenSettings,
  reducers: {
    settingsChanged: (state, { payload }: PayloadAction<ChosenSettings>) => ({ ...state, ...payload }),
  },
});

export const { settingsChanged } = slice.actions;

export function selectChosenSettings(state: RootState): ChosenSettings {
  const { _persist, ...chosen } = state.settings;
  return chosen;
}

/** Each setting is an entry, so that a bad one does not reset the rest. Text that was emptied is no choice. */
export const settings: StoredSlice<ChosenSettings> = {
  name: slice.name,
  migrations: [settingToVersion3],
  initial: {},
  reducer: slice.reducer,
  entriesOf: (state) => new Map(Object.entries(state).filter(([, value]) => (value ?? '') !== '')),
  withEntries: (state, changes) => ({ ...state, ...Object.fromEntries(changes) }),
  read(data, name) {
    const [value] = Object.values(settingsSchema.safeParse({ [name]: data }).data ?? {});
    return value === undefined ? { problem: 'damaged' } : { value };
  },
  version1: settingsVersion1,
};
