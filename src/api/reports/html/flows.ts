// Blocks in their order. On a page that is set closely, small tables are put together.
import chunk from 'lodash/chunk';
import type { I18n } from '../../language/labels';
import { tablesLike } from '../columns';
import type { Block, TableBlock } from '../report';
import { blockFlows, boxed, oneOf, sideBySide } from './blocks';
import type { Layout } from './layout';
import { joined, type Flow, type Piece } from './pages';

/** Longer tables may have to go on over a page, and shorter ones gain little by being halved. */
const ROWS = { maxToPair: 12, leastToHalve: 8 };

/** Each table as one piece, if all are short and none needs parts. */
function whole(i18n: I18n, tables: TableBlock[], alike: Block[], layouts: Layout[]): Piece[] | undefined {
  if (tables.some(({ rows }) => rows.length > ROWS.maxToPair)) return undefined;
  const flows = tables.flatMap((table, at) => blockFlows(i18n, table, alike, layouts[at]));
  if (flows.length > tables.length) return undefined;
  return flows.map(({ open, pieces, close, footnote = joined([]) }) =>
    boxed('whole', [open, ...pieces, { html: close, heightPt: 0 }, footnote]),
  );
}

function beside(i18n: I18n, pair: TableBlock[], alike: Block[], layout: Layout): Piece | undefined {
  const halves = whole(i18n, pair, alike, [oneOf(2, layout), oneOf(2, layout)]);
  return halves && sideBySide(halves, 2);
}

function underOneHeading(i18n: I18n, pair: TableBlock[], alike: Block[], layout: Layout): Piece | undefined {
  const both = whole(i18n, pair, alike, [
    { ...layout, headings: 'all' },
    { ...layout, headings: 'none' },
  ]);
  return both && boxed('stack', both, layout.gapPt);
}

function halved(i18n: I18n, table: TableBlock, layout: Layout): Piece | undefined {
  if (table.totals || table.rows.length < ROWS.leastToHalve) return undefined;
  const halves = chunk(table.rows, Math.ceil(table.rows.length / 2)).map((rows) => ({ ...table, rows }));
  return beside(i18n, halves, halves, layout);
}

/** Of some of the report's blocks. */
export function flowsOf(i18n: I18n, [block, ...rest]: Block[], all: Block[], layout: Layout): Flow[] {
  if (!block) return [];
  if (layout.pairsTables && block.kind === 'table') {
    const alike = tablesLike(block, all);
    const next = alike.find((table) => table === rest[0]);
    const piece = next
      ? (beside(i18n, [block, next], alike, layout) ?? underOneHeading(i18n, [block, next], alike, layout))
      : alike.length === 1 && halved(i18n, block, layout);
    if (piece)
      return [
        { open: joined([]), pieces: [piece], close: '' },
        ...flowsOf(i18n, rest.slice(next ? 1 : 0), all, layout),
      ];
  }
  return [...blockFlows(i18n, block, all, layout), ...flowsOf(i18n, rest, all, layout)];
}
