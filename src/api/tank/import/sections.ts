// Which rows of a sheet hold figures, and which are titles, headings and page numbers between them.
import findIndex from 'lodash/findIndex';
import memoize from 'lodash/memoize';
import range from 'lodash/range';
import { LEFT_OUT } from '../model';
import { balanceOf, cellsOf, filled, isNumber, sampleOf } from './cells';
import type { Cell, Sheet } from './found';
import type { ReadRows } from './rows';
import { isHeadingWord, plain, WORDS } from './words';

/** A run of rows of figures, and all rows since the run before it, by their places in the sheet. */
export interface Section {
  above: number[];
  rows: number[];
}

/**
 * `partial` has a level and little else, and `levelless` the reverse. Both look like a page number or a heading,
 * so their neighbours decide.
 */
type Kind = 'blank' | 'words' | 'figures' | 'partial' | 'levelless';

/** A folded page that is read across gives a level the same step as the one this many rows before, at most. */
const MAX_FOLDS = 6;
/** A figure with one other character in it. */
const SLIP = /^(?=.*\d)[-\d.,]{0,20}.[\d.,]{0,20}$/;

/** The columns that hold figures, and the first that is well filled: as a rule, the level. */
function profileOf(cells: Cell[][]): { isNumeric: boolean[]; lead: number } {
  const hasTwoNumbers = (row: Cell[]): boolean => findIndex(row, isNumber, row.findIndex(isNumber) + 1) > 0;
  const balance = balanceOf(sampleOf(cells, 40).filter(hasTwoNumbers));
  const most = balance.reduce<number>((a, b = 0) => Math.max(a, b), 0);
  const lead = balance.findIndex((count) => count! >= most * 0.3);
  return { isNumeric: balance.map((count) => count! > 0), lead: Math.max(0, lead) };
}

function kindsOf(cells: Cell[][], isLikeAbove: boolean[], isNumeric: boolean[], lead: number): Kind[] {
  const isHeading = memoize((text: string) => {
    const words = plain(text);
    return WORDS.page.test(words) || WORDS.tank.test(words) || isHeadingWord(words);
  });
  const kindOf = (row: Cell[]): Kind => {
    let numbers = 0;
    let strays = 0;
    let texts = 0;
    for (let at = 0, count = row.length; at < count; at++) {
      const cell = row[at];
      if (typeof cell === 'number' || cell === LEFT_OUT) numbers++;
      else if (cell !== null) {
        texts++;
        if (!isNumeric[at]) continue;
        if (isHeading(cell)) return 'words';
        strays++;
      }
    }
    if (numbers === 0) return texts > 0 ? 'words' : 'blank';
    if (typeof row[lead] !== 'number') return 'levelless';
    return numbers > 1 && strays === 0 ? 'figures' : 'partial';
  };
  const kinds = filled<Kind>(cells.length, 'blank');
  let kind: Kind = 'blank';
  for (let row = 0, count = cells.length; row < count; row++)
    kinds[row] = kind = isLikeAbove[row] ? kind : kindOf(cells[row]);
  return kinds;
}

function isBetween(value: Cell, a: Cell | undefined, b: Cell | undefined): boolean {
  return isNumber(value) && isNumber(a) && isNumber(b) && (value - a) * (value - b) <= 0;
}

function settle(kinds: Kind[], cells: Cell[][], sheet: Sheet, lead: number): void {
  const levelAt = (row: number): number => (kinds[row] === 'figures' ? (cells[row][lead] as number) : NaN);
  const continues = (row: number, way: number): boolean => {
    const level = cells[row][lead] as number;
    for (let stride = way; Math.abs(stride) <= MAX_FOLDS; stride += way) {
      const ratio = (level - levelAt(row - stride)) / (levelAt(row - stride) - levelAt(row - 2 * stride));
      if (ratio < 1.001 && ratio > (stride === way ? 0 : 0.999)) return true;
    }
    return false;
  };
  const isPartOfRun = (row: number, way: number): boolean => {
    if (kinds[row - way] !== 'figures') return false;
    if (continues(row, way)) return true;
    const [numbers, texts] = [
      cells[row].filter(isNumber).length,
      cells[row].filter((cell) => typeof cell === 'string').length,
    ];
    const saysBlank = cellsOf(sheet, sheet.rows[row]).some(
      (text, at) => cells[row][at] === null && /\w/.test(String(text ?? '')),
    );
    const isEnclosed = kinds[row + way] === 'figures';
    return (
      (saysBlank && texts === 0) ||
      numbers > 2 * Math.max(1, texts) ||
      (isEnclosed && (texts > 0 || isBetween(cells[row][lead], levelAt(row - 1), levelAt(row + 1))))
    );
  };

  const headings = new Set<string>();
  const firstNumber = (row: number): number => cells[row].findIndex(isNumber);
  const isBare = (row: number): boolean =>
    kinds[row] === 'levelless' &&
    !cells[row][lead] &&
    cells[row].filter(isNumber).length >
      Math.max(1, cells[row].filter((cell) => typeof cell === 'string').length);
  /** Whether each of its numbers is a step at most from the two rows of figures below it. */
  const leadsIn = (row: number): boolean =>
    kinds[row + 2] === 'figures' &&
    cells[row].every((cell, at) => {
      const [next, after] = [cells[row + 1][at], cells[row + 2][at]];
      return (
        !isNumber(cell) || (isNumber(next) && isNumber(after) && isBetween(cell, next, 3 * next - 2 * after))
      );
    });
  /** A row with a mistyped level, or the end of a table that is longer than the one to its left. */
  const holdsFigures = (row: number): boolean => {
    const first = firstNumber(row);
    const follows = kinds[row - 1] === 'figures';
    if (headings.has(cells[row].filter(isNumber).join())) return false;
    if (isBare(row))
      return (
        follows || (first > lead + 1 && leadsIn(row)) || (isBare(row + 1) && firstNumber(row + 1) === first)
      );
    return (
      follows &&
      kinds[row + 1] === 'figures' &&
      isBetween(cells[row][first], cells[row - 1][first], cells[row + 1][first])
    );
  };

  /** A slip such as "3%5" or "12°" looks like a heading, but the levels run on past it. */
  const hasSlip = (row: number): boolean => {
    if (kinds[row - 1] !== 'figures' || kinds[row + 1] !== 'figures' || !cells[row].some(isNumber))
      return false;
    const texts = cells[row].filter((cell, at) => typeof cell === 'string' && cell !== cells[row - 1][at]);
    return (
      texts.length === 1 && SLIP.test(String(texts[0])) && (continues(row + 1, 1) || continues(row - 1, -1))
    );
  };

  for (let row = 0, count = kinds.length; row < count; row++) {
    const kind = kinds[row];
    if (kind === 'figures' || kind === 'blank') continue;
    if (
      (kind === 'partial' ? isPartOfRun(row, 1) : kind === 'levelless' && holdsFigures(row)) ||
      hasSlip(row)
    )
      kinds[row] = 'figures';
    else if (cells[row].filter(isNumber).length > 1) headings.add(cells[row].filter(isNumber).join());
  }
  for (let row = kinds.length - 1; row >= 0; row--)
    if (kinds[row] === 'partial' && isPartOfRun(row, -1)) kinds[row] = 'figures';
}

/**
 * Footers of two whole numbers, such as a page's and the count. Each ends a run of rows, out of its order. So does
 * a mistyped level, but not twice, nor apart from the run.
 */
function footersOf(kinds: Kind[], cells: Cell[][], lead: number): number[] {
  const levelAt = (row: number): number => Number(cells[row]?.[lead] ?? NaN);
  const footers: number[] = [];
  for (let row = kinds.indexOf('figures'); row >= 0; row = kinds.indexOf('figures', row + 1)) {
    while (kinds[row + 1] === 'figures') row++;
    const numbers = cells[row].filter(isNumber);
    if (row === 0 || numbers.length !== 2 || !numbers.every(Number.isInteger)) continue;
    const last = kinds.lastIndexOf('figures', row - 1);
    const run = range(last - MAX_FOLDS - 1, last + 1);
    const way = Math.sign(levelAt(last) - levelAt(last - 1));
    const follows = (later: number, earlier: number): boolean =>
      way * (levelAt(later) - levelAt(earlier)) > 0;
    if (!run.every((each, at) => kinds[each] === 'figures' && (at === 0 || follows(each, each - 1))))
      continue;
    const next = kinds.indexOf('figures', row + 1);
    const isRepeated = footers.length > 0 && levelAt(row) === levelAt(footers[0]);
    if (follows(last, row) || (follows(next, last) && follows(row, next)) || isRepeated) footers.push(row);
  }
  return footers.filter((row) => footers.length > 1 || kinds[row - 1] !== 'figures');
}

export function sectionsOf({ cells, isLikeAbove }: ReadRows, sheet: Sheet): Section[] {
  const { isNumeric, lead } = profileOf(cells);
  const kinds = kindsOf(cells, isLikeAbove, isNumeric, lead);
  settle(kinds, cells, sheet, lead);
  for (const row of footersOf(kinds, cells, lead)) kinds[row] = 'blank';

  const sections: Section[] = [];
  let above: number[] = [];
  let rows: number[] = [];
  /** After a break, levels that turn back may be another tank's. */
  const turnsBack = (row: number): boolean => {
    const [first, last, next] = [rows[0], rows[rows.length - 1], row].map((each) =>
      Number(cells[each][lead]),
    );
    return !((last - first) * (next - last) >= 0);
  };
  let seen = new Set<string>();
  const textOf = (row: number): string => cellsOf(sheet, sheet.rows[row]).join('\t').trimEnd();
  /** A blank row, a page number, or a row that also stands above this section. */
  const saysNothingNew = (row: number): boolean =>
    kinds[row] === 'blank' ||
    seen.has(textOf(row)) ||
    /^\s*\d+$/.test(textOf(row)) ||
    (WORDS.page.test(textOf(row).toLowerCase()) && !WORDS.tank.test(textOf(row).toLowerCase()));
  for (let row = 0, count = kinds.length; row < count; row++) {
    if (kinds[row] !== 'figures') {
      above.push(row);
      continue;
    }
    if (above.length > 0 || rows.length === 0) {
      if (rows.length === 0 || turnsBack(row) || !above.every(saysNothingNew)) {
        sections.push({ above, rows: (rows = []) });
        seen = new Set(above.map(textOf));
      }
      above = [];
    }
    rows.push(row);
  }
  return sections;
}
