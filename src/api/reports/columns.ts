// Which columns a reader is shown. A CSV keeps them all, for sums and filters.
import { Big } from 'big.js';
import { isFigure, type Value } from '../language/facts';
import { formatNumber } from '../language/numberFormat';
import { rowsWithTotals, type Block, type Column, type TableBlock } from './report';

export interface ShownColumn extends Column {
  /** Its place in each row. */
  index: number;
  /** The labels of neighbours that were left out for repeating it. */
  repeatedBy: string[];
}

/** Tables with the same headings, such as an opening and its closing, are read against each other. */
export function tablesLike(table: TableBlock, blocks: Block[]): TableBlock[] {
  const headings = ({ columns }: TableBlock): string => columns.map(({ label }) => label).join('\n');
  return blocks.filter(
    (block): block is TableBlock => block.kind === 'table' && headings(block) === headings(table),
  );
}

function isBlank(cell: Value): boolean {
  return cell === '' || cell === null || (typeof cell === 'object' && 'typed' in cell && cell.typed === '');
}

/** Factors that happen to be equal are not the same thing, so only quantities repeat. */
function isRepeat(one: Value, other: Value): boolean {
  if (!isFigure(one) || !isFigure(other)) return isBlank(one) && isBlank(other);
  const [a, b] = [one, other].map(({ amount, decimals }) => formatNumber(amount, '.', decimals));
  return one.unit !== undefined && one.unit === other.unit && Big(a).eq(b);
}

/** Of two that are equal, the one that a message would give stays. */
const rank = ({ main, filesOnly }: Column): number => (main ? 2 : filesOnly ? 0 : 1);

/** Of tables that are alike: those columns that are not empty, and do not only repeat their neighbour. */
export function shownColumns(tables: TableBlock[]): ShownColumn[] {
  const rows = tables.flatMap(rowsWithTotals);
  const shown: ShownColumn[] = [];
  tables[0].columns.forEach((declared, index) => {
    const cells = rows.map((row) => row[index]);
    if (declared.csvOnly || (index > 0 && cells.every(isBlank))) return;
    const given = declared.unit === 'perRow' ? undefined : declared.unit;
    const [unit, ...others] = new Set(cells.filter(isFigure).map((cell) => cell.unit ?? given));
    const column: ShownColumn = {
      ...declared,
      unit: others.length > 0 ? 'perRow' : unit,
      index,
      repeatedBy: [],
    };
    const before = shown[shown.length - 1];
    if (shown.length < 2 || !rows.every((row) => isRepeat(row[before.index], row[index]))) shown.push(column);
    else if (rank(before) >= rank(column)) before.repeatedBy.push(column.label);
    else shown[shown.length - 1] = { ...column, repeatedBy: [before.label, ...before.repeatedBy] };
  });
  return shown;
}
