// Stand-ins for the store, the share sheet, the file picker and the phone's storage.
import { createLocalBilling } from '../../src/api/premium/billing';
import { selectEntitlement } from '../../src/state/entitlement';
import { createAppStore } from '../../src/state/store';
import { recordingExporter } from './exporter';

export const DAY_MS = 86_400_000;

/** Android's default limits. A row of its database has the key twice, and some bookkeeping. */
export const ANDROID = {
  maxEntry: 2e6,
  room: 6e6,
  sizeOf: (key, text) => 2 * key.length + Buffer.byteLength(text) + 20,
};

export const BROWSER = { maxEntry: Infinity, room: 5.2e6, sizeOf: (key, text) => key.length + text.length };

/** AsyncStorage within a platform's limits. It writes key by key, so a call can fail half way. */
export function fakeStorage(initial = {}, { maxEntry, room, sizeOf } = ANDROID) {
  const sizeAt = (key) => (key in storage.entries ? sizeOf(key, storage.entries[key]) : 0);
  const storage = {
    entries: { ...initial },
    room,
    used: () => Object.keys(storage.entries).reduce((sum, key) => sum + sizeAt(key), 0),
    /** Either may reject or take its time. A removal is a write without text. */
    beforeRead: () => {},
    beforeWrite: () => {},
    getAllKeys: async () => Object.keys(storage.entries),
    async multiGet(keys) {
      await Promise.all(keys.map((key) => storage.beforeRead(key)));
      if (keys.some((key) => sizeAt(key) > maxEntry)) throw new Error('Row too big to fit into CursorWindow');
      return keys.map((key) => [key, storage.entries[key] ?? null]);
    },
    async multiSet(entries) {
      let used = storage.used();
      for (const [key, text] of entries) {
        await storage.beforeWrite(key, text);
        const growth = sizeOf(key, text) - sizeAt(key);
        used += growth;
        if (growth > 0 && used > storage.room) throw new Error('database or disk is full');
        storage.entries[key] = text;
      }
    },
    async multiRemove(keys) {
      for (const key of keys) {
        await storage.beforeWrite(key);
        delete storage.entries[key];
      }
    },
  };
  return storage;
}

/** The file picker. Set `file` to the text that the user picks, or to an Error; without one they cancel. */
export function pickerStandIn() {
  const picker = {
    file: undefined,
    name: 'backup.json',
    /** How long the file takes to arrive. */
    readMs: 0,
    async pickFile() {
      const { file, readMs } = picker;
      if (file instanceof Error) throw file;
      const text = async () => (readMs ? new Promise((resolve) => setTimeout(resolve, readMs, file)) : file);
      const bytes = async () => new Uint8Array(Buffer.from(await text()));
      return file === undefined
        ? undefined
        : { name: picker.name, sizeBytes: Buffer.byteLength(file), text, bytes };
    },
  };
  return picker;
}

/** The local billing, with a settable `entitlement`, `clockMs`, and `unavailable` and `slow` switches. */
export function billingStandIn(stored, settings) {
  const standIn = {
    entitlement: undefined,
    clockMs: Date.parse('2027-01-06T08:00:00Z'),
    unavailable: false,
    slow: false,
    mark: '.',
    ...settings,
    ...createLocalBilling({
      stored: () => standIn.entitlement ?? stored(),
      nowMs: () => standIn.clockMs,
      mark: () => standIn.mark,
      isOnline: () =>
        standIn.slow ? new Promise((resolve) => setTimeout(resolve, 30_000, true)) : !standIn.unavailable,
    }),
  };
  return standIn;
}

let lastId = 0;

/** What App.tsx builds, from stand-ins. */
export function buildApp({ storage = fakeStorage(), locale, billing: billingSettings } = {}) {
  const billing = billingStandIn(() => selectEntitlement(store.getState()), {
    mark: locale?.mark ?? '.',
    ...billingSettings,
  });
  const picker = pickerStandIn();
  const services = {
    appVersion: '9.8.7',
    billing,
    exporter: recordingExporter(),
    pastedText: async () => '',
    pickFile: picker.pickFile,
    nowMs: () => billing.clockMs,
    newId: () => `11111111-0000-4000-8000-${String(++lastId).padStart(12, '0')}`,
  };
  const store = createAppStore(storage, services);
  const deviceLocale = { languageTags: ['en-GB'], regionCode: 'GB', mark: '.', ...locale };
  return { store, services, locale: deviceLocale, storage, billing, picker, exporter: services.exporter };
}

/** Needs Jest's fake timers. */
export async function startApp(options) {
  const app = buildApp(options);
  await jest.advanceTimersByTimeAsync(50);
  return app;
}
