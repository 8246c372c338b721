// Tables that fit the page: the type shrinks a little, and what is still too wide goes on below.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import max from 'lodash/max';
import sum from 'lodash/sum';
import { isFigure } from '../../language/facts';
import { unitSymbol, type I18n } from '../../language/labels';
import { readerText } from '../cells';
import { shownColumns, type ShownColumn } from '../columns';
import { rowsWithTotals, type TableBlock } from '../report';
import { RULE_PT, type Layout } from './layout';
import { heightPt, pt, widthPt, wordsOf } from './measure';
import { joined, type Flow, type Piece } from './pages';
import { paragraph } from './paragraph';

const FONTS_PT = [8.5, 8, 7.5, 7, 6.5];
/** Their longest words, more than the figures, decide whether a table fits. */
const HEADINGS_SMALLER_PT = 0.5;
/** Where room is short, a longer text wraps in its cell, and a longer word is broken. A figure never is. */
const UNBROKEN_EM = { text: 7, word: 11 };

interface PrintedColumn {
  heading: string;
  cells: string[];
  isFigures: boolean;
  /** What its heading and cells need, and what would keep each cell on one line. */
  headingEm: number;
  cellEm: number;
  fullEm: number;
}

/** Tables that are alike are measured together, so that their columns line up. */
function printedColumns(
  i18n: I18n,
  table: TableBlock,
  alike: TableBlock[],
  columns: ShownColumn[],
  { headings }: Layout,
): PrintedColumn[] {
  const symbols = columns.map(({ unit }) => (unit && unit !== 'perRow' ? unitSymbol(i18n, unit) : ''));
  return columns.map(({ label, unit, index }, col) => {
    const values = alike.map((each) => rowsWithTotals(each).map((row) => row[index]));
    const texts = values.map((cells) =>
      cells.map((cell) =>
        readerText(i18n, isFigure(cell) && unit !== 'perRow' ? { ...cell, unit: undefined } : cell),
      ),
    );
    // The units have a line to themselves, all the way across.
    const heading = symbols.some(Boolean) ? `${label}\n${symbols[col] || '\u00a0'}` : label;
    const hasFigures = values.flat().some(isFigure);
    const widestEm = (some: string[]): number => max(some.map((text) => widthPt(text, 1))) ?? 0;
    const fullEm = widestEm(texts.flat());
    const cellEm = hasFigures
      ? fullEm
      : Math.max(
          Math.min(fullEm, UNBROKEN_EM.text),
          Math.min(widestEm(texts.flat().flatMap(wordsOf)), UNBROKEN_EM.word),
        );
    const cells = texts[alike.indexOf(table)];
    return {
      // A column that only another table fills is just a gap in this one.
      heading: headings === 'all' || cells.some(Boolean) ? heading : '',
      cells,
      isFigures: col > 0 && hasFigures,
      headingEm: widestEm(wordsOf(heading)),
      cellEm,
      fullEm,
    };
  });
}

function leastPt({ headingEm, cellEm }: PrintedColumn, fontPt: number, { cellSidePt }: Layout): number {
  return Math.max(headingEm * (fontPt - HEADINGS_SMALLER_PT), cellEm * fontPt) + 2 * cellSidePt;
}

/** As few parts as fit, with equally many columns, each led by the column that names the rows. */
function partsOf(
  [names, ...rest]: PrintedColumn[],
  layout: Layout,
): { parts: PrintedColumn[][]; fontPt: number } {
  const { roomPt, tableFontPt } = layout;
  for (let count = 1; count <= rest.length; count++) {
    const parts = chunk(rest, Math.ceil(rest.length / count)).map((part) => [names, ...part]);
    const fontPt = FONTS_PT.find(
      (size) =>
        size <= tableFontPt &&
        parts.every((part) => sum(part.map((column) => leastPt(column, size, layout))) <= roomPt),
    );
    if (fontPt) return { parts, fontPt };
  }
  return { parts: [[names, ...rest]], fontPt: tableFontPt };
}

/** Spare room goes first to the columns whose words would wrap. */
function widthsOf(part: PrintedColumn[], fontPt: number, layout: Layout): number[] {
  const least = part.map((column) => leastPt(column, fontPt, layout));
  const wanted = part.map(({ fullEm }, col) =>
    Math.max(0, fullEm * fontPt + 2 * layout.cellSidePt - least[col]),
  );
  const sparePt = layout.roomPt - sum(least);
  const granted = Math.min(1, sparePt / (sum(wanted) || 1));
  return least.map(
    (each, col) => each + granted * wanted[col] + (sparePt - granted * sum(wanted)) / part.length,
  );
}

function partFlow(part: PrintedColumn[], fontPt: number, layout: Layout, hasTotals: boolean): Flow {
  const widthsPt = widthsOf(part, fontPt, layout);
  const row = (tag: 'th' | 'td', texts: string[], className = ''): Piece => {
    const cells = texts.map((text, col) => {
      return `<${tag} class="${part[col].isFigures ? 'figure' : 'words'}">${escape(text)}</${tag}>`;
    });
    const sizePt = tag === 'th' ? fontPt - HEADINGS_SMALLER_PT : fontPt;
    const textPt = texts.map((text, col) =>
      tag === 'td' && part[col].isFigures ? 0 : heightPt(text, sizePt, widthsPt[col] - 2 * layout.cellSidePt),
    );
    return {
      html: `<tr class="${className}">${cells.join('')}</tr>`,
      heightPt: Math.max(...textPt) + 2 * layout.paddingPt + RULE_PT,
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
  const head =
    layout.headings === 'none'
      ? joined([])
      : row(
          'th',
          part.map(({ heading }) => heading),
        );
  const cols = widthsPt.map((width) => `<col style="width:${pt(width)}">`).join('');
  const html = `<table style="font-size:${pt(fontPt)}">${cols}<thead style="font-size:${pt(fontPt - HEADINGS_SMALLER_PT)}">${head.html}</thead><tbody>`;
  return { open: { html, heightPt: head.heightPt + RULE_PT }, pieces, close: '</tbody></table>' };
}

export function tableFlows(i18n: I18n, table: TableBlock, alike: TableBlock[], layout: Layout): Flow[] {
  const columns = shownColumns(alike);
  const { parts, fontPt } = partsOf(printedColumns(i18n, table, alike, columns, layout), layout);
  const flows = parts.map((part) => partFlow(part, fontPt, layout, table.totals !== undefined));
  // Whoever checks the page must still find every figure that a formula names.
  const repeats = columns.flatMap(({ label: other, repeatedBy }) =>
    repeatedBy.map((label) => i18n.t('report.sameAs', { label, other })),
  );
  if (repeats.length > 0 && table === alike[alike.length - 1])
    flows[flows.length - 1].footnote = paragraph(repeats.join(' '), layout.smallFontPt, layout);
  return flows;
}
