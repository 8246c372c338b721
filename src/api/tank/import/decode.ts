// A file's bytes as text. Expo's TextDecoder knows only UTF-8, and is slow: it runs in JavaScript.
import { strFromU8 } from 'fflate';

const CHUNK = 16_384;
/** Where Windows-1252 is not Latin-1, and a table could care: quotes for feet and inches, and dashes for a minus. */
const WINDOWS_1252: Record<string, string | undefined> = {
  '\x92': '’',
  '\x94': '”',
  '\x96': '–',
  '\x97': '—',
};

function fromUtf16(bytes: Uint8Array, isLittleEndian: boolean): string {
  const low = isLittleEndian ? 0 : 1;
  const units = new Uint16Array(bytes.length >> 1);
  for (let at = 0; at < units.length; at++) units[at] = bytes[2 * at + low] | (bytes[2 * at + 1 - low] << 8);
  const chunks: string[] = [];
  for (let at = 0; at < units.length; at += CHUNK)
    chunks.push(Reflect.apply(String.fromCharCode, null, units.subarray(at, at + CHUNK)));
  return chunks.join('');
}

/** Any code page keeps its digits when it is read as the Western one. */
function fromUtf8OrCodePage(run: string): string {
  try {
    return decodeURIComponent(globalThis.escape(run));
  } catch {
    return run.replace(/[\x80-\x9f]/g, (each) => WINDOWS_1252[each] ?? '\ufffd');
  }
}

export function decode(bytes: Uint8Array): string {
  const start = bytes.subarray(0, 200);
  const zerosAt = (parity: number): boolean =>
    start.filter((byte, at) => byte === 0 && at % 2 === parity).length > start.length / 4;
  const [isLittle, isBig] = [bytes[0] === 0xff && bytes[1] === 0xfe, bytes[0] === 0xfe && bytes[1] === 0xff];
  const isUtf16 = isLittle || isBig || zerosAt(0) !== zerosAt(1);
  const text = isUtf16
    ? fromUtf16(bytes, isLittle || (!isBig && zerosAt(1)))
    : strFromU8(bytes, true).replace(/[\x80-\xff][\x80-\xff]*/g, fromUtf8OrCodePage);
  return text[0] === '\ufeff' ? text.slice(1) : text;
}
