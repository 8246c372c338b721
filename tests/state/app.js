// A running store, for tests of what it keeps. Needs Jest's fake timers.
import { makeBackup } from '../../src/state/backup';
import { calibrations } from '../../src/state/calibrations';
import { history, saveCalculation } from '../../src/state/history';
import { restoreBackup } from '../../src/state/restore';
import { noticesOf } from '../../src/state/storageHealth';
import { ANDROID, buildApp, IOS } from '../support/standIns';

export const PHONES = [ANDROID, IOS];

export const FIGURES = { table: '54B', inputs: { value: 835, temperature: 30 }, result: { vcf: 0.98716 } };

/** By default, long enough for typing to be written. */
export const settle = (ms = 1100) => jest.advanceTimersByTimeAsync(ms);
export const fail = () => Promise.reject(new Error('I/O error'));

/** Beside any that is running, as another tab is. */
export async function openTab(storage) {
  const app = buildApp({ storage });
  const { store } = app;
  await settle();
  /** Dispatches, and lets the writes that follow take place. */
  const run = async (action) => (await Promise.all([store.dispatch(action), settle()]))[0];
  return {
    ...app,
    run,
    backUp: async () => (await run(makeBackup())).file.content,
    restore(file) {
      app.picker.file = file;
      return run(restoreBackup());
    },
    state: store.getState,
    save: (note) => run(saveCalculation(FIGURES, note)),
    history: () => history.selectAll(store.getState()),
    notes: () => history.selectAll(store.getState()).map(({ note }) => note),
    calibrations: () => calibrations.selectAll(store.getState()),
    notices: () => Object.fromEntries(noticesOf(store.getState().storageHealth)),
  };
}

/** Ends any app that is running, with the retries that it had planned. */
export function start(storage) {
  jest.clearAllTimers();
  storage.restart();
  return openTab(storage);
}

/** Views of one storage that hear of each other's writes, unless `deaf`, and whose own writes fail while `full`. */
export function tabViews(storage) {
  const views = [0, 1].map((n) => {
    const listeners = [];
    const write = (method, keyOf) => async (items) => {
      if (views[n].full) await fail();
      await storage[method](items);
      items.forEach((item) => views[1 - n].hear(keyOf(item)));
    };
    return {
      ...storage,
      multiSet: write('multiSet', ([key]) => key),
      multiRemove: write('multiRemove', (key) => key),
      watch: (listener) => listeners.push(listener),
      hear: (key) => views[n].deaf || listeners.forEach((listener) => listener(key)),
    };
  });
  return views;
}

export const flipped = (text, at, bit) =>
  text.slice(0, at) + String.fromCharCode(text.charCodeAt(at) ^ (1 << bit)) + text.slice(at + 1);
