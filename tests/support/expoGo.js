// The files of Android's Expo Go, the strictest place that the app runs in. expo-file-system may touch the
// project's own folders and content URIs, while expo-print and expo-document-picker write to Expo Go's cache.
import { Directory, File, Paths } from 'expo-file-system';

const OUTSIDE = 'file:///data/user/0/host.exp.exponent/cache/';
const { write } = File.prototype;

/** Call it before each test. */
export function scopeFiles() {
  for (const method of ['write', 'text', 'bytes', 'base64', 'move', 'copy', 'delete']) {
    const unscoped = Object.getPrototypeOf(File.prototype)[method];
    File.prototype[method] = function (...args) {
      if (this.uri.startsWith(OUTSIDE)) throw new Error('Missing permission for accessing the file.');
      return unscoped.apply(this, args);
    };
  }
  const exists = Object.getOwnPropertyDescriptor(Object.getPrototypeOf(File.prototype), 'exists').get;
  Object.defineProperty(File.prototype, 'exists', {
    configurable: true,
    get() {
      return !this.uri.startsWith(OUTSIDE) && exists.call(this);
    },
  });
}

function put(folder, name, content) {
  new Directory(folder).create({ intermediates: true, idempotent: true });
  const file = new File(folder, name);
  write.call(file, content);
  return file.uri;
}

/** An iPhone's modules share one cache, as do those of a built app. */
const cacheOf = (os) => (os === 'android' ? OUTSIDE : Paths.cache.uri);

export async function printToFile(os, { html, base64 }) {
  const pdf = `%PDF ${html}`;
  return {
    uri: put(`${cacheOf(os)}Print/`, 'F3A1.pdf', pdf),
    base64: base64 ? Buffer.from(pdf).toString('base64') : undefined,
  };
}

/** Without a copy, Android gives a content URI, and iOS a file that the system may take away at once. */
export async function getDocument(os, name, content, { copyToCacheDirectory = true } = {}) {
  const original = () =>
    os === 'android'
      ? put('content://downloads/document/', 'msf%3A17', content)
      : `file:///tmp/Inbox/${name}`;
  const uri = copyToCacheDirectory ? put(`${cacheOf(os)}DocumentPicker/`, '7C2E', content) : original();
  return { canceled: false, assets: [{ uri, name, size: Buffer.byteLength(content) }] };
}
