// Only synchronous calls: the others share one queue, which a file that never arrives from a cloud drive holds up.
import { Directory, File, Paths } from 'expo-file-system';
import type { AttachmentStorage } from '../services';

const folder = (): Directory => new Directory(Paths.document, 'attachments');

function fileOf(id: string): File {
  // It may come from a backup, and must not lead out of the folder.
  if (!/^\w[\w.-]*$/.test(id)) throw new Error(`Not an id: ${id}`);
  return new File(folder(), id);
}

export const attachmentStorage: AttachmentStorage = {
  list: async () => (folder().exists ? folder().list() : []).map(({ name }) => name),
  async read(id) {
    const file = fileOf(id);
    return file.exists ? { bytes: file.bytesSync(), writtenMs: file.lastModified ?? 0 } : undefined;
  },
  async write(id, bytes) {
    folder().create({ idempotent: true });
    // A write is not atomic. One that is cut off leaves a file that nothing names.
    const part = fileOf(`${id}.part`);
    try {
      part.write(bytes);
      // On a full disk, Android writes what fits and throws nothing.
      if (part.size !== bytes.length) throw new Error('Written only in part');
      part.moveSync(fileOf(id), { overwrite: true });
    } catch (error) {
      // It may have taken the last room, which the records need.
      if (part.exists) part.delete();
      throw error;
    }
  },
  remove: async (id) => fileOf(id).delete(),
};
