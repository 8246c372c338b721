// Tables that fit the page: the type shrinks a little, and what is still too wide goes on below.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import sum from 'lodash/sum';
import { isFigure } from '../../language/facts';
import { unitSymbol, type I18n } from '../../language/labels';
import { readerText } from '../cells';
import { columnsWithUnits, rowsWithTotals, type TableBlock } from '../report';
import { heightPt, pt, widthPt, wordsOf } from './measure';
import { joined, type Flow, type Piece } from './pages';

const FONTS_PT = [8.5, 8, 7.5, 7, 6.5];
export const CELL_PADDING_PT = { x: 2.5, y: 2 };
export const RULE_PT = 0.75;
/** Longer words than this wrap in their cell. A figure never does. */
const MAX_WORDS_EM = 8;

interface PrintedColumn {
  heading: string;
  cells: string[];
  isFigures: boolean;
  /** The least that its heading and cells need, in ems. */
  widthEm: number;
}

function printedColumns(i18n: I18n, table: TableBlock): PrintedColumn[] {
  const rows = rowsWithTotals(table);
  const columns = columnsWithUnits(table);
  const symbols = columns.map(({ unit }) => (unit && unit !== 'perRow' ? unitSymbol(i18n, unit) : ''));
  return columns.map(({ label, unit }, col) => {
    const values = rows.map((row) => row[col]);
    const cells = values.map((value) =>
      readerText(i18n, isFigure(value) && unit !== 'perRow' ? { ...value, unit: undefined } : value),
    );
    // The units have a line to themselves, all the way across.
    const heading = symbols.some(Boolean) ? `${label}\n${symbols[col] || '\u00a0'}` : label;
    const widthEm = Math.max(
      ...wordsOf(heading).map((word) => widthPt(word, 1)),
      ...cells.map((cell, row) =>
        Math.min(widthPt(cell, 1), isFigure(values[row]) ? Infinity : MAX_WORDS_EM),
      ),
    );
    return { heading, cells, isFigures: col > 0 && values.some(isFigure), widthEm };
  });
}

export function columnPt(widthEm: number, fontPt: number): number {
  return widthEm * fontPt + 2 * CELL_PADDING_PT.x;
}

/** As few parts as fit, with equally many columns, each led by the column that names the rows. */
function partsOf(
  [names, ...rest]: PrintedColumn[],
  roomPt: number,
): { parts: PrintedColumn[][]; fontPt: number } {
  for (let count = 1; count <= rest.length; count++) {
    const parts = chunk(rest, Math.ceil(rest.length / count)).map((part) => [names, ...part]);
    const fontPt = FONTS_PT.find((size) =>
      parts.every((part) => sum(part.map(({ widthEm }) => columnPt(widthEm, size))) <= roomPt),
    );
    if (fontPt) return { parts, fontPt };
  }
  return { parts: [[names, ...rest]], fontPt: FONTS_PT[0] };
}

function partFlow(part: PrintedColumn[], fontPt: number, roomPt: number, hasTotals: boolean): Flow {
  const leastPt = part.map(({ widthEm }) => columnPt(widthEm, fontPt));
  const widthsPt = leastPt.map((least) => least + (roomPt - sum(leastPt)) / part.length);
  const row = (tag: 'th' | 'td', texts: string[], className = ''): Piece => {
    const cells = texts.map((text, col) => {
      return `<${tag} class="${part[col].isFigures ? 'figure' : 'words'}">${escape(text)}</${tag}>`;
    });
    const textPt = texts.map((text, col) => heightPt(text, fontPt, widthsPt[col] - 2 * CELL_PADDING_PT.x));
    return {
      html: `<tr class="${className}">${cells.join('')}</tr>`,
      heightPt: Math.max(...textPt) + 2 * CELL_PADDING_PT.y + RULE_PT,
    };
  };
  const last = part[0].cells.length - 1;
  const pieces = part[0].cells.map((_, index) =>
    row(
      'td',
      part.map(({ cells }) => cells[index]),
      hasTotals && index === last ? 'totals' : '',
    ),
  );
  // Totals never stand alone on a page.
  if (hasTotals) pieces.push(joined(pieces.splice(-2)));
  const head = row(
    'th',
    part.map(({ heading }) => heading),
  );
  const cols = widthsPt.map((width) => `<col style="width:${pt(width)}">`).join('');
  const html = `<table class="list" style="font-size:${pt(fontPt)}">${cols}<thead>${head.html}</thead><tbody>`;
  return { open: { html, heightPt: head.heightPt + RULE_PT }, pieces, close: '</tbody></table>' };
}

export function tableFlows(i18n: I18n, table: TableBlock, roomPt: number): Flow[] {
  const { parts, fontPt } = partsOf(printedColumns(i18n, table), roomPt);
  return parts.map((part) => partFlow(part, fontPt, roomPt, table.totals !== undefined));
}
