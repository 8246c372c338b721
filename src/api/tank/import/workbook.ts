// An XLSX workbook, one sheet at a time, so that only one is ever unpacked.
import { strFromU8, unzipSync, zipSync, type Unzipped } from 'fflate';
import unescape from 'lodash/unescape';
import { readSheet as readCells } from 'read-excel-file/universal';
import { refuse, type ImportProblem, type Outcome } from '../problems';
import type { Cell, Sheet } from './found';

const MEGABYTE = 1024 * 1024;
/** A table of 20,000 × 31 unpacks to about 25 MB, and sixty of 2,000 × 12 to about 50 MB. */
const MAX_PART_BYTES = 48 * MEGABYTE;
const MAX_UNPACKED_BYTES = 160 * MEGABYTE;
/** The reader fills a sheet's whole rectangle, also for one stray cell far from the rest. */
const MAX_SHEET_CELLS = 30e6;

const WORKBOOK = 'xl/workbook.xml';
const RELATIONS = 'xl/_rels/workbook.xml.rels';
const SHARED_PART = /^xl\/(workbook\.xml|_rels\/workbook\.xml\.rels|(sharedStrings|styles)\d*\.xml)$/i;

export interface Workbook {
  /** One for each worksheet, in the order of their tabs. */
  readers: (() => Promise<Outcome<{ sheet: Sheet }, ImportProblem>>)[];
}

function tagsOf(xml: Uint8Array, name: string): string[] {
  return strFromU8(xml).match(new RegExp(`<(\\w+:)?${name}\\s[^<>]*>`, 'g')) ?? [];
}

function attribute(tag: string, name: string): string | undefined {
  return new RegExp(`[\\s:]${name}=(["'])(.*?)\\1`).exec(tag)?.[2];
}

function isTooSparse(sheetXml: Uint8Array): boolean {
  const xml = strFromU8(sheetXml, true);
  const lastRow = Number(/\d+/.exec(xml.slice(xml.lastIndexOf(' r="')).slice(0, 20))?.[0]);
  const reaches = (letters: number, columns: number): boolean =>
    lastRow * columns > MAX_SHEET_CELLS && new RegExp(` r="[A-Z]{${letters}}`).test(xml);
  return reaches(3, 16_384) || reaches(2, 702);
}

/** A formula leaves noise such as 0.30000000000000004, which the spreadsheet does not show. */
function parseNumber(text: string): number {
  return text.length > 15 ? Number(Number(text).toPrecision(14)) : Number(text);
}

function cellOf(value: unknown): Cell {
  if (value instanceof Date) return '#DATE';
  return value === null || Number.isFinite(value) ? (value as Cell) : String(value);
}

async function readSheet(
  bytes: Uint8Array,
  shared: Unzipped,
  { name, path, number }: { name: string; path: string; number: number },
): Promise<Outcome<{ sheet: Sheet }, ImportProblem>> {
  try {
    const part = unzipSync(bytes, { filter: (entry) => entry.name === path });
    if (isTooSparse(part[path])) return refuse({ kind: 'workbookTooLarge' });
    // Stored, not deflated: the reader would want a Worker to inflate a large part.
    const stored = zipSync({ ...shared, ...part }, { level: 0 });
    const data = await readCells(stored.buffer as ArrayBuffer, number, { parseNumber });
    return { ok: true, sheet: { name, rows: data.map((row) => row.map(cellOf)) } };
  } catch {
    return refuse({ kind: 'damagedWorkbook' });
  }
}

export function openWorkbook(bytes: Uint8Array): Outcome<Workbook, ImportProblem> {
  try {
    const sizes = new Map<string, number>();
    unzipSync(bytes, { filter: ({ name, originalSize }) => !sizes.set(name, originalSize) });
    if (!sizes.has(WORKBOOK))
      return refuse({ kind: 'unsupportedFile', file: sizes.has('content.xml') ? 'ods' : 'other' });
    const parts = [...sizes].filter(([name]) => /\.(xml|rels)$/i.test(name)).map(([, size]) => size);
    if (parts.some((size) => size > MAX_PART_BYTES) || parts.reduce((a, b) => a + b) > MAX_UNPACKED_BYTES)
      return refuse({ kind: 'workbookTooLarge' });

    const shared = unzipSync(bytes, { filter: ({ name }) => SHARED_PART.test(name) });
    const targets = new Map(
      tagsOf(shared[RELATIONS], 'Relationship').map((tag) => [
        attribute(tag, 'Id'),
        attribute(tag, 'Target'),
      ]),
    );
    const readers = tagsOf(shared[WORKBOOK], 'sheet').flatMap((tag, at) => {
      const target = targets.get(attribute(tag, 'id')) ?? '';
      const path = target.startsWith('/') ? target.slice(1) : `xl/${target}`;
      const isWorksheet = target && !/(chart|dialog|macro)sheets\//.test(path);
      const name = unescape(attribute(tag, 'name')).replace(/&apos;/g, "'");
      return isWorksheet ? [() => readSheet(bytes, shared, { name, path, number: at + 1 })] : [];
    });
    return { ok: true, readers };
  } catch {
    return refuse({ kind: 'damagedWorkbook' });
  }
}
