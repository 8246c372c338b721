import dayjs from 'dayjs';
import Papa from 'papaparse';
import { isFigure, type Fact, type Value } from '../language/facts';
import { unitSymbol, withUnit, type I18n } from '../language/labels';
import { formatNumber } from '../language/numberFormat';
import { gridHeadings, gridRows, UTC_OFFSET } from './cells';
import type { TextFile } from './exporter';
import {
  fileNameOf,
  leadingFacts,
  listOf,
  rowsWithTotals,
  type Block,
  type Column,
  type Report,
  type TableBlock,
} from './report';
import { spreadsheetText } from './spreadsheetText';

const NEWLINE = '\r\n';
const DELIMITERS = { '.': ',', ',': ';' };

/** What a spreadsheet would run as a formula. A plain negative number is not. */
const FORMULA = /^(?!-\d+([.,]\d+)?$)[=+\-@\t\r]/;
/** An import may split on any of these, and run what follows. A decimal comma is not one. */
const SEPARATOR = /^(?!-?\d+,\d+$)[^]*[,;\t]/;

/** The app's own words, or the user's. */
type Cell = string | { typed: string };

/** What keeps a unit on its line would defeat a spreadsheet's search and filters. */
function plainText(cell: Cell): string {
  return typeof cell === 'string'
    ? cell.replace(/\u00a0/g, ' ').replace(/\u2060/g, '')
    : spreadsheetText(cell.typed);
}

function linesOf({ mark }: Pick<I18n, 'mark'>, rows: Cell[][]): string {
  const texts = rows.map((row) => row.map(plainText));
  return Papa.unparse(texts, {
    delimiter: DELIMITERS[mark],
    newline: NEWLINE,
    escapeFormulae: FORMULA,
    quotes: (cell: string) => SEPARATOR.test(cell),
  });
}

function cellText({ mark }: I18n, value: Value): Cell {
  if (value === null) return '';
  if (typeof value === 'string' || 'typed' in value) return value;
  if ('amount' in value) return formatNumber(value.amount, mark, value.decimals);
  return dayjs(value.instant).format(`YYYY-MM-DD HH:mm ${UTC_OFFSET}`);
}

function factRow(i18n: I18n, { label, value }: Fact): Cell[] {
  return [withUnit(i18n, label, isFigure(value) ? value.unit : undefined), cellText(i18n, value)];
}

/** The columns, each with the unit that its cells really have, so that no figure loses its own. */
function columnsWithUnits(table: TableBlock): Column[] {
  const rows = rowsWithTotals(table);
  return table.columns.map((column, col) => {
    const units = new Set([
      column.unit,
      ...rows.map(({ [col]: cell }) => (isFigure(cell) ? cell.unit : undefined)),
    ]);
    units.delete(undefined);
    return { ...column, unit: units.size > 1 ? 'perRow' : [...units][0] };
  });
}

/** A figure stays a number, so a unit that changes from row to row gets a column of its own. */
function tableRows(i18n: I18n, table: TableBlock): Cell[][] {
  const columns = columnsWithUnits(table);
  const headings = columns.flatMap(({ label, unit }) =>
    unit === 'perRow' ? [label, i18n.t('report.unitOf', { label })] : [withUnit(i18n, label, unit)],
  );
  const rows = rowsWithTotals(table).map((row) =>
    row.flatMap((cell, col) => {
      const text = cellText(i18n, cell);
      if (columns[col].unit !== 'perRow') return text;
      return [text, isFigure(cell) && cell.unit ? unitSymbol(i18n, cell.unit) : ''];
    }),
  );
  return [headings, ...rows];
}

function blockLines(i18n: I18n, block: Block): string {
  const { mark } = i18n;
  const titled = (rows: Cell[][]): string => linesOf(i18n, block.title ? [[block.title], ...rows] : rows);
  switch (block.kind) {
    case 'facts':
      return titled(block.facts.map((fact) => factRow(i18n, fact)));
    case 'table':
      return titled(tableRows(i18n, block));
    case 'grid':
      return [
        titled([[block.corner, ...gridHeadings(block, mark)]]),
        // Bare numbers need no quoting, and checking each would take longer than writing it.
        ...gridRows(block, mark, '').map((row) => row.join(DELIMITERS[mark])),
      ].join(NEWLINE);
    case 'verdict':
      return titled([[block.label, block.text, ...block.reasons]]);
    case 'notes':
      return titled(block.lines.map((line) => [cellText(i18n, line)]));
    case 'chart':
    case 'signatures':
      return '';
  }
}

function reportLines(i18n: I18n, report: Report): string {
  const { title, subject, blocks } = report;
  const [first] = blocks;
  const list = listOf(report);
  // Nothing above its headings, so that a list can be sorted and filtered as it opens.
  if (list) return linesOf(i18n, tableRows(i18n, list));
  const head = linesOf(i18n, [
    subject ? [title, cellText(i18n, subject)] : [title],
    ...leadingFacts(i18n, report).map((fact) => factRow(i18n, fact)),
  ]);
  const body = blocks.map((block) => blockLines(i18n, block)).filter(Boolean);
  const continuesHead = first.kind === 'facts' && !first.title;
  return head + NEWLINE.repeat(continuesHead ? 1 : 2) + body.join(NEWLINE.repeat(2));
}

/** A file of bare rows, for what the app reads back itself. */
export function rowsCsv(i18n: Pick<I18n, 'mark'>, name: string, rows: Cell[][]): TextFile {
  const content = Papa.BYTE_ORDER_MARK + linesOf(i18n, rows) + NEWLINE;
  return { name: fileNameOf({ fileName: [name] }, 'csv'), mimeType: 'text/csv', content };
}

export function reportCsv(i18n: I18n, report: Report): TextFile {
  const content = Papa.BYTE_ORDER_MARK + reportLines(i18n, report) + NEWLINE;
  return { name: fileNameOf(report, 'csv'), mimeType: 'text/csv', content };
}
