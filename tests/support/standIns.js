// Stand-ins for the store, the share sheet, the file picker and the phone's storage.
import { createLocalBilling } from '../../src/api/premium/billing';
import { selectEntitlement } from '../../src/state/entitlement';
import { createAppStore } from '../../src/state/store';
import { fakeStorage } from './asyncStorage';
import { recordingExporter } from './exporter';

export { ANDROID, BROWSER, fakeStorage, IOS } from './asyncStorage';

export const DAY_MS = 86_400_000;

/** Attachments by id, in `files`. `beforeRead` and `beforeWrite` may reject. */
export function attachmentsStandIn(nowMs) {
  const standIn = {
    files: new Map(),
    beforeRead: jest.fn(),
    beforeWrite: jest.fn(),
    list: async () => [...standIn.files.keys()],
    read: async (id) => (await standIn.beforeRead(id), standIn.files.get(id)),
    write: async (id, bytes) => (
      await standIn.beforeWrite(id),
      void standIn.files.set(id, { bytes, writtenMs: nowMs() })
    ),
    remove: async (id) => void standIn.files.delete(id),
  };
  return standIn;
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
    // They stay with the storage, as they do on a device.
    attachmentStorage: (storage.attachments ??= attachmentsStandIn(() => billing.clockMs)),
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
