import { Directory, File, Paths } from 'expo-file-system';
import type { AttachmentStorage } from '../services';

const folder = (): Directory => new Directory(Paths.document, 'attachments');

export const attachmentStorage: AttachmentStorage = {
  list: async () => (folder().exists ? folder().list() : []).map(({ name }) => name),
  async read(id) {
    const file = new File(folder(), id);
    return file.exists ? { bytes: await file.bytes(), writtenMs: file.lastModified ?? 0 } : undefined;
  },
  async write(id, bytes) {
    folder().create({ idempotent: true });
    // A write is not atomic. One that is cut off leaves a file that nothing names.
    const part = new File(folder(), `${id}.part`);
    part.write(bytes);
    await part.move(new File(folder(), id), { overwrite: true });
  },
  remove: async (id) => new File(folder(), id).delete(),
};
