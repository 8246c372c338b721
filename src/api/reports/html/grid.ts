// A generated table as the books print one: ten columns to a page, rows in fives, headings down both sides.
// A row is a line with tab stops, since an engine takes three times as long over 40,000 table cells.
// Its headings stand on shaded strips: making each bold would take half as long again.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import maxBy from 'lodash/maxBy';
import { NO_VALUE, type I18n } from '../../language/labels';
import { FIGURE_SPACE, gridHeadings, gridRows } from '../cells';
import type { GridBlock } from '../report';
import { pt, widthPt } from './measure';
import type { Flow } from './pages';

const MAX_COLUMNS = 10;
const GROUP_ROWS = 5;
export const BOOK = { fontPt: 8.5, linePt: 11.5, groupGapPt: 4.5, headPaddingPt: 2 };
/** A tab that would be narrower than half a digit goes on to the next stop. */
const COLUMN_GAP_PT = 5;
/** Further apart, the eye would lose the row. */
const ROOMY_COLUMN_PT = 64;
/** With more rows than this, each range of columns starts a page. */
const SHORT_TABLE_ROWS = 20;

/** A minus after a punctuation space is as wide as a digit, and a dash as two. */
function rightAligned(text: string, length: number): string {
  return text.padStart(text === NO_VALUE ? length - 1 : length, FIGURE_SPACE).replace('-', '\u2008-');
}

export function gridFlows({ mark }: I18n, grid: GridBlock, roomPt: number): Flow[] {
  const headings = gridHeadings(grid, mark);
  const rows = gridRows(grid, mark, NO_VALUE);
  const { length } = maxBy(
    [headings, ...rows].map((row) => maxBy(row, 'length')!),
    'length',
  )!;
  const cellPt = widthPt(`${'0'.repeat(length - 1)}.`, BOOK.fontPt) + COLUMN_GAP_PT;
  const overhangPt = Math.max(0, widthPt(grid.corner, BOOK.fontPt) + COLUMN_GAP_PT - cellPt);
  const fitting = Math.floor((roomPt - overhangPt) / cellPt) - 2;
  const size = Math.ceil(headings.length / Math.ceil(headings.length / Math.min(MAX_COLUMNS, fitting)));
  const stopPt = Math.min((roomPt - overhangPt) / (size + 2), Math.max(ROOMY_COLUMN_PT, cellPt));
  const halfGapPt = (stopPt - cellPt + COLUMN_GAP_PT) / 2;
  const strips = `--overhang:${pt(overhangPt)};--left:${pt(overhangPt + stopPt - halfGapPt)};--right:${pt(stopPt + halfGapPt)}`;
  // Only digits and marks, which need no escaping.
  const line = (texts: string[]): string => texts.map((text) => `\t${rightAligned(text, length)}`).join('');

  return chunk(headings, size).map((part, index) => {
    const from = 1 + index * size;
    const rowHtml = (row: string[]): string => {
      const heading = rightAligned(row[0], length);
      return `${heading}${line(row.slice(from, from + size))}\t${heading}`;
    };
    const style = `width:${pt(overhangPt + (part.length + 2) * stopPt)};tab-size:${pt(stopPt)};${strips}`;
    return {
      open: {
        html: `<div class="book" style="${style}"><h4><span>${escape(grid.corner)}</span>${line(part)}</h4>`,
        heightPt: BOOK.linePt + 2 * (BOOK.headPaddingPt + 1),
      },
      pieces: chunk(rows, GROUP_ROWS).map((group) => ({
        html: `<div>${group.map(rowHtml).join('\n')}</div>`,
        heightPt: group.length * BOOK.linePt + BOOK.groupGapPt,
      })),
      close: '</div>',
      startsPage: index > 0 && rows.length > SHORT_TABLE_ROWS,
    };
  });
}
