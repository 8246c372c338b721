// An attachment is a sealed entry, deflated, in a file of its own.
import { buf as crcOfBytes, str as crcOfText } from 'crc-32';
import stableJson from 'fast-json-stable-stringify';
import { deflateSync, inflateSync, strFromU8, strToU8 } from 'fflate';
import type { AttachmentStorage } from '../../api/services';
import { unseal, versionOf } from './entry';
import type { Format, ReadValue } from './storedSlice';

/** Hermes takes about a second to compress so much, and a usual table has a sixth of it. */
const MAX_COMPRESSED_BYTES = 1e6;

/** What stands before the data. Only the closing brace stands after it. */
const headOf = (version: number, checksum: string): string =>
  `{"version":${version},"checksum":"${checksum}","data":`;

/** An entry's checksum, for data that is already the text which that is defined on. */
function checksumOfSorted(version: number, data: Uint8Array): string {
  return (crcOfText(']', crcOfBytes(data, crcOfText(`[${version},`))) >>> 0).toString(16);
}

/** The data is unpacked and sorted, so that neither writing nor reading turns it into text a second time. */
export function attachmentBytes(format: Format, data: unknown): Uint8Array {
  const [version, body] = [versionOf(format), strToU8(stableJson(data))];
  const head = strToU8(headOf(version, checksumOfSorted(version, body)));
  const entry = new Uint8Array(head.length + body.length + 1);
  entry.set(head);
  entry.set(body, head.length);
  entry.set(strToU8('}'), entry.length - 1);
  // On Hermes the usual level takes over twice as long as 1, to save 5 %.
  return deflateSync(entry, { level: entry.length > MAX_COMPRESSED_BYTES ? 0 : 1 });
}

export function readAttachmentBytes<Data>(
  format: Format<Data>,
  id: string,
  bytes: Uint8Array,
): ReadValue<Data> {
  try {
    const entry = inflateSync(bytes);
    const stored = JSON.parse(strFromU8(entry));
    const version = versionOf(format);
    const body = entry.subarray(headOf(version, stored.checksum).length, -1);
    const isIntact = stored.version === version && stored.checksum === checksumOfSorted(version, body);
    // Any other is checked as entries are: it may be packed, unsorted, or of another version.
    return isIntact ? format.read(stored.data, id) : unseal(format, id, stored);
  } catch {
    return { problem: 'damaged' };
  }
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
