// A file's bytes as text. Expo's TextDecoder knows only UTF-8, and is slow: it runs in JavaScript.

const CHUNK = 16_384;
/** Where Windows-1252 is not Latin-1, and a table could care: quotes for feet and inches, and dashes for a minus. */
const WINDOWS_1252: Record<string, string | undefined> = {
  '\x92': '’',
  '\x94': '”',
  '\x96': '–',
  '\x97': '—',
};

function textOf(units: Uint8Array | Uint16Array): string {
  const chunks: string[] = [];
  for (let at = 0; at < units.length; at += CHUNK)
    chunks.push(Reflect.apply(String.fromCharCode, null, units.subarray(at, at + CHUNK)));
  return chunks.join('');
}

function fromUtf16(bytes: Uint8Array, isLittleEndian: boolean): string {
  // A copy, which starts at an even address. Every phone is little-endian.
  const units = new Uint16Array(new Uint8Array(bytes).buffer, 0, bytes.length >> 1);
  return textOf(isLittleEndian ? units : units.map((unit) => (unit << 8) | (unit >> 8)));
}

/** Any code page keeps its digits when it is read as the Western one. */
function fromUtf8OrCodePage(run: string): string {
  try {
    return decodeURIComponent(globalThis.escape(run));
  } catch {
    return run.replace(/[\x80-\x9f]/g, (each) => WINDOWS_1252[each] ?? '\ufffd');
  }
}

function fromBytes(bytes: Uint8Array): string {
  // It changes no Latin-1 letter, and Hermes notes whether the result is all ASCII, which spares a search.
  const text = textOf(bytes).normalize();
  return /[\x80-\xff]/.test(text)
    ? text.replace(/[\x80-\xff][^]{0,2000}[\x80-\xff]*/g, fromUtf8OrCodePage)
    : text;
}

export function decode(bytes: Uint8Array): string {
  const start = bytes.subarray(0, 200);
  const zerosAt = (parity: number): boolean =>
    start.filter((byte, at) => byte === 0 && at % 2 === parity).length > start.length / 4;
  const [isLittle, isBig] = [bytes[0] === 0xff && bytes[1] === 0xfe, bytes[0] === 0xfe && bytes[1] === 0xff];
  const isUtf16 = isLittle || isBig || zerosAt(0) !== zerosAt(1);
  const text = isUtf16 ? fromUtf16(bytes, isLittle || (!isBig && zerosAt(1))) : fromBytes(bytes);
  return text[0] === '\ufeff' ? text.slice(1) : text;
}
