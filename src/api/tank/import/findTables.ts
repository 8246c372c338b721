// From a file, pasted cells or typed rows to the tables in them.
import { refuse, TABLE_LIMITS, type FileKind, type ImportProblem, type Outcome } from '../problems';
import { decode } from './decode';
import type { FileAnswers, FoundTable, Sheet } from './found';
import { tablesOfSheet } from './layout';
import { hasVolumes } from './questions';
import { sheetOfText } from './text';
import { openWorkbook } from './workbook';

/** `sheets` go to `tablesIn` again with the answer to `decimalMark` or `lostMinus`. */
export type Found = Outcome<{ tables: FoundTable[]; sheets: Sheet[] }, ImportProblem>;

export interface FindOptions {
  /** Called before each sheet of a workbook, and after the last. */
  onProgress?: (sheetsRead: number, sheetCount: number) => void;
  signal?: AbortSignal;
}

/** By how they start, since a name can be wrong. A workbook with a password is in the old container too. */
const SIGNATURES: [FileKind | 'zip', RegExp][] = [
  ['zip', /^PK[\x03\x05]/],
  ['xls', /^\xd0\xcf\x11\xe0|^\x09[\x00\x02\x04\x08][^]\x00/],
  ['pdf', /^\s*%PDF-/],
  ['photo', /^(\xff\xd8\xff|\x89PNG|GIF8|II\*\x00|MM\x00\*|RIFF[^]{4}WEBP|BM[^]{4}\x00\x00|[^]{4}ftyp)/],
];
const EXTENSIONS: [FileKind, RegExp][] = [
  ['xls', /\.xls$/i],
  ['ods', /\.f?ods$/i],
  ['pdf', /\.pdf$/i],
  ['photo', /\.(jpe?g|png|heic|heif|webp|gif|tiff?|bmp)$/i],
];
/** Enough text for more rows than a table may have, and little enough to read at once. */
const HEAD_LENGTH = 1_000_000;
const MAX_LINES = TABLE_LIMITS.tanks * TABLE_LIMITS.rows * 1.1;
const PADDING = '\r\n,;\t ';
/** A tank has three tables at most. */
const MAX_TABLES = 3 * TABLE_LIMITS.tanks;

function collect(tables: FoundTable[], sheet: Sheet, answers: FileAnswers): ImportProblem | undefined {
  const found = tablesOfSheet(sheet, answers, MAX_TABLES);
  if (!found.ok) return found.problem;
  tables.push(...found.tables);
  if (tables.filter(hasVolumes).length > TABLE_LIMITS.tanks || tables.length > MAX_TABLES)
    return { kind: 'tooManyTanks', limit: TABLE_LIMITS.tanks };
}

function resultOf(tables: FoundTable[], sheets: Sheet[]): Found {
  return tables.length > 0 ? { ok: true, tables, sheets } : refuse({ kind: 'noTable' });
}

/** For typed rows, and for a file's sheets once a question about the whole file is answered. */
export function tablesIn(sheets: Sheet[], answers: FileAnswers = {}): Found {
  const tables: FoundTable[] = [];
  for (const sheet of sheets) {
    const problem = collect(tables, sheet, answers);
    if (problem) return refuse(problem);
  }
  return resultOf(tables, sheets);
}

/** For pasted cells. */
export function tablesInText(text: string, name = ''): Found {
  if (text.length > TABLE_LIMITS.fileBytes)
    return refuse({ kind: 'fileTooLarge', limit: TABLE_LIMITS.fileBytes });
  // A spreadsheet may export a million empty rows below its table.
  let end = text.length;
  while (end > 0 && PADDING.includes(text[end - 1])) end--;
  if (end < text.length - HEAD_LENGTH / 100) return tablesInText(text.slice(0, end), name);
  if (text.length > 4 * HEAD_LENGTH) {
    if (text.split('\n', MAX_LINES + 1).length > MAX_LINES)
      return refuse({ kind: 'tooManyRows', limit: TABLE_LIMITS.rows });
    const head = tablesInText(text.slice(0, text.lastIndexOf('\n', HEAD_LENGTH) + 1), name);
    if (!head.ok && head.problem.kind !== 'noTable') return head;
  }
  return tablesIn([sheetOfText(name, text)]);
}

async function tablesInWorkbook(
  name: string,
  bytes: Uint8Array,
  { onProgress, signal }: FindOptions,
): Promise<Found> {
  const workbook = openWorkbook(bytes);
  if (!workbook.ok) return workbook;
  const { readers } = workbook;
  const tables: FoundTable[] = [];
  const sheets: Sheet[] = [];
  for (const read of readers) {
    onProgress?.(sheets.length, readers.length);
    // Lets the screen draw, and take a tap on Cancel.
    await new Promise((resolve) => setTimeout(resolve, 0));
    if (signal?.aborted) return refuse({ kind: 'cancelled' });
    const result = await read();
    if (!result.ok) return result;
    const isUnnamed = /^(sheet|tabelle|feuil|foglio|blad|planilha|лист|table) ?\d*$/i.test(result.sheet.name);
    const sheet = isUnnamed && readers.length === 1 ? { ...result.sheet, name } : result.sheet;
    sheets.push(sheet);
    const problem = collect(tables, sheet, {});
    if (problem) return refuse(problem);
  }
  onProgress?.(sheets.length, readers.length);
  return signal?.aborted ? refuse({ kind: 'cancelled' }) : resultOf(tables, sheets);
}

export async function findTables(
  { name, bytes }: { name: string; bytes: Uint8Array },
  options: FindOptions = {},
): Promise<Found> {
  if (options.signal?.aborted) return refuse({ kind: 'cancelled' });
  const start = String.fromCharCode(...bytes.subarray(0, 16));
  const kind = SIGNATURES.find(([, pattern]) => pattern.test(start))?.[0];
  if (kind && kind !== 'zip') return refuse({ kind: 'unsupportedFile', file: kind });
  if (bytes.length > TABLE_LIMITS.fileBytes)
    return refuse({ kind: 'fileTooLarge', limit: TABLE_LIMITS.fileBytes });

  const stem = name.replace(/^.*[\\/]/, '').replace(/\.\w{1,4}$/, '');
  const found = kind ? await tablesInWorkbook(stem, bytes, options) : tablesInText(decode(bytes), stem);
  const named = EXTENSIONS.find(([, pattern]) => pattern.test(name))?.[0];
  const isUnread = !found.ok && ['noTable', 'damagedWorkbook'].includes(found.problem.kind);
  return isUnread && named ? refuse({ kind: 'unsupportedFile', file: named }) : found;
}
