import { del, get, keys, set } from 'idb-keyval';
import type { AttachmentStorage } from '../services';

export const attachmentStorage: AttachmentStorage = {
  list: async () => keys<string>(),
  read: async (id) => get(id),
  write: async (id, bytes) => set(id, { bytes, writtenMs: Date.now() }),
  remove: async (id) => del(id),
};
