// An attachment is a sealed entry, compressed, in a file of its own.
import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';
import attempt from 'lodash/attempt';
import type { AttachmentStorage } from '../../api/services';
import { entryText, unseal } from './entry';
import type { Format, ReadValue } from './storedSlice';

/** On Hermes the usual level takes over twice as long, to save 5 %. */
export const attachmentBytes = (format: Format, data: unknown): Uint8Array =>
  deflateSync(strToU8(entryText(format, data)), { level: 1 });

export function readAttachmentBytes<Data>(
  format: Format<Data>,
  id: string,
  bytes: Uint8Array,
): ReadValue<Data> {
  const stored: unknown = attempt(() => JSON.parse(strFromU8(inflateSync(bytes))));
  return unseal(format, id, stored);
}

export async function readAttachment<Data>(
  files: AttachmentStorage,
  format: Format<Data>,
  id: string,
): Promise<ReadValue<Data> & { bytes?: Uint8Array }> {
  try {
    const file = await files.read(id);
    return file
      ? { ...readAttachmentBytes(format, id, file.bytes), bytes: file.bytes }
      : { problem: 'missing' };
  } catch {
    return { problem: 'failed' };
  }
}
