// AsyncStorage's own JavaScript, over stand-ins for its native halves. They follow RNCAsyncStorage.mm and
// AsyncStorageModule.java of version 2.2.0.
import { phoneStorage } from '../../src/api/device/storage';

const SOURCE = '@react-native-async-storage/async-storage/src';

const full = () => Promise.reject(new Error('database or disk is full'));

/** Every key is tried, and then the first error is thrown. */
async function tryEach(items, step) {
  const errors = [];
  for (const item of items) await step(item).catch((error) => errors.push(error));
  if (errors.length > 0) throw errors[0];
}

/** Makes all of the changes, or none. Null removes. */
async function commit(storage, { sizeOf }, changes, usedBefore = storage.used()) {
  const size = (key, text) => (typeof text === 'string' ? sizeOf(key, text) : 0);
  const growth = changes.reduce(
    (sum, [key, text]) => sum + size(key, text) - size(key, storage.entries[key]),
    0,
  );
  if (growth > 0 && usedBefore + growth > storage.room) await full();
  for (const [key, text] of changes)
    if (text === null) delete storage.entries[key];
    else storage.entries[key] = text;
  return usedBefore + growth;
}

/** A write is one transaction. One row that is over 2 MB fails a whole read. */
function android(storage) {
  return {
    keys: () => Object.keys(storage.entries),
    async read(key) {
      await storage.beforeRead(key);
      if (Buffer.byteLength(storage.entries[key] ?? '') > 2e6)
        throw new Error('Row too big for CursorWindow');
      return storage.entries[key] ?? null;
    },
    async write(changes) {
      for (const [key, text] of changes) await storage.beforeWrite(key, text ?? undefined);
      await commit(storage, ANDROID, changes);
    },
  };
}

/** A manifest holds every key, and every value of up to 1,024 characters. A longer one has a file. */
function ios(storage) {
  const { entries } = storage;
  /** How the manifest in memory differs from that on disk. */
  const unsaved = new Map();
  const cache = new Map();
  const current = (key) => (unsaved.has(key) ? unsaved.get(key) : (entries[key] ?? null));
  const isLong = (text) => text?.length > 1024;
  const keys = () =>
    Object.keys({ ...entries, ...Object.fromEntries(unsaved) }).filter((key) => unsaved.get(key) !== null);

  async function read(key) {
    if (cache.has(key) && isLong(current(key))) return cache.get(key);
    // A short value fails only while the manifest cannot be opened, which forgets nothing.
    try {
      if (current(key) !== null) await storage.beforeRead(key);
    } catch (error) {
      if (isLong(current(key))) unsaved.set(key, null);
      throw error;
    }
    return current(key);
  }

  async function write(changes) {
    const inManifest = [];
    let isChanged = false;
    const writeOne = async ([key, text]) => {
      const hasFile = isLong(current(key));
      if (isLong(text)) {
        cache.set(key, text);
        await storage.beforeWrite(key, text);
        if (storage.used() + text.length > storage.room) await full();
        if (hasFile && !unsaved.has(key)) return void (entries[key] = text);
      } else {
        if (text === null && current(key) === null) return;
        // The file goes at once, while the manifest on disk still points to it.
        if (hasFile && isLong(entries[key])) entries[key] = null;
        cache.delete(key);
        inManifest.push([key, text]);
      }
      isChanged ||= !(hasFile && isLong(text));
      unsaved.set(key, text);
    };
    const saveManifest = async () => {
      if (!isChanged) return;
      for (const [key, text] of inManifest) await storage.beforeWrite(key, text ?? undefined);
      await storage.beforeManifest();
      await commit(storage, IOS, [...unsaved]);
      unsaved.clear();
      storage.manifestsWritten++;
    };
    await tryEach(changes, writeOne).finally(saveManifest);
  }

  return { keys, read, write };
}

/** Each key is written by itself, so a call can succeed in part. */
function browser(storage) {
  function write(changes) {
    let used = storage.used();
    return tryEach(changes, async ([key, text]) => {
      await storage.beforeWrite(key, text ?? undefined);
      used = await commit(storage, BROWSER, [[key, text]], used);
    });
  }
  return { ...android(storage), write };
}

/** Android's default limit. A row of its database has the key twice, and some bookkeeping. */
export const ANDROID = {
  os: 'android',
  open: android,
  room: 6e6,
  sizeOf: (key, text) => 2 * key.length + Buffer.byteLength(text) + 20,
};
export const IOS = {
  os: 'ios',
  open: ios,
  room: 1e9,
  sizeOf: (key, text) => key.length + Buffer.byteLength(text),
};
export const BROWSER = {
  os: 'web',
  open: browser,
  room: 5.2e6,
  sizeOf: (key, text) => key.length + text.length,
};

function underRealJavaScript({ keys, read, write }) {
  const answer = (promise, callback) =>
    promise.then(
      (result) => callback(null, result),
      ({ message }) => callback([{ message }]),
    );
  const nativeModule = {
    getAllKeys: (callback) => callback(null, keys()),
    multiGet: (wanted, callback) =>
      answer(Promise.all(wanted.map(async (key) => [key, await read(key)])), callback),
    multiSet: (pairs, callback) => answer(write(pairs), callback),
    multiRemove: (removed, callback) => answer(write(removed.map((key) => [key, null])), callback),
  };
  let asyncStorage;
  jest.isolateModules(() => {
    jest.doMock(`${SOURCE}/RCTAsyncStorage`, () => ({ __esModule: true, default: nativeModule }));
    asyncStorage = require(`${SOURCE}/AsyncStorage.native`).default;
  });
  return asyncStorage;
}

/** The device's storage. `entries` is what its disk holds, and `restart` forgets what is only in memory. */
export function fakeStorage(initial = {}, { os, open, room, sizeOf } = ANDROID) {
  let running;
  const storage = {
    entries: { ...initial },
    room,
    used() {
      let sum = 0;
      for (const key in storage.entries) sum += sizeOf(key, storage.entries[key] ?? '');
      return sum;
    },
    /** Each may reject or take its time. A removal is a write without text. */
    beforeRead: () => {},
    beforeWrite: () => {},
    beforeManifest: () => {},
    manifestsWritten: 0,
    restart: () => void (running = phoneStorage(underRealJavaScript(open(storage)), os)),
  };
  for (const method of ['getAllKeys', 'multiGet', 'multiSet', 'multiRemove'])
    storage[method] = (items) => running[method](items);
  storage.restart();
  return storage;
}
