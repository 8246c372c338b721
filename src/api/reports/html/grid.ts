// A generated table as the books print one: ten columns to a page, rows in fives, headings down both sides.
import escape from 'escape-html';
import chunk from 'lodash/chunk';
import { NO_VALUE, type I18n } from '../../language/labels';
import { gridHeadings, gridRows } from '../cells';
import type { GridBlock } from '../report';
import { LINE_HEIGHT, pt, widthPt } from './measure';
import type { Flow } from './pages';
import { CELL_PADDING_PT, columnPt, RULE_PT } from './tables';

const MAX_COLUMNS = 10;
const GROUP_ROWS = 5;
export const GROUP_GAP_PT = 4.5;
const FONT_PT = 8.5;
const LINE_PT = FONT_PT * LINE_HEIGHT;
/** Further apart, the eye would lose the row. */
const ROOMY_COLUMN_PT = 64;
/** With more rows than this, each range of columns starts a page. */
const SHORT_TABLE_ROWS = 20;

function neededPt(texts: string[]): number {
  const longest = texts.reduce((a, b) => (b.length > a.length ? b : a));
  return columnPt(widthPt(longest, 1), FONT_PT);
}

export function gridFlows({ mark }: I18n, grid: GridBlock, roomPt: number): Flow[] {
  const headings = gridHeadings(grid, mark);
  const rows = gridRows(grid, mark, NO_VALUE);
  const cellPt = neededPt([...headings, ...rows.flat()]);
  const cornerPt = Math.max(cellPt, neededPt([grid.corner]));
  const fitting = Math.floor((roomPt - cornerPt) / cellPt) - 1;
  const size = Math.ceil(headings.length / Math.ceil(headings.length / Math.min(MAX_COLUMNS, fitting)));

  return chunk(headings, size).map((part, index) => {
    const from = 1 + index * size;
    // Only digits and marks, which need no escaping.
    const rowHtml = (row: string[]): string =>
      `<tr><th>${row[0]}<td>${row.slice(from, from + size).join('<td>')}<th>${row[0]}`;
    const tablePt = Math.min(roomPt, cornerPt + (part.length + 1) * Math.max(ROOMY_COLUMN_PT, cellPt));
    const table = `<table class="book" style="width:${pt(tablePt)};font-size:${pt(FONT_PT)}">`;
    const head = `<tr><th class="corner">${escape(grid.corner)}<th>${part.join('<th>')}<th>`;
    return {
      open: {
        html: `${table}<col style="width:${pt(cornerPt)}"><thead>${head}</thead>`,
        heightPt: LINE_PT + 2 * (CELL_PADDING_PT.y + RULE_PT),
      },
      pieces: chunk(rows, GROUP_ROWS).map((group) => ({
        html: `<tbody>${group.map(rowHtml).join('')}</tbody>`,
        heightPt: group.length * LINE_PT + GROUP_GAP_PT,
      })),
      close: '</table>',
      startsPage: index > 0 && rows.length > SHORT_TABLE_ROWS,
    };
  });
}
