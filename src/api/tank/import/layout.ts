// The tables of one sheet: its sections, their blocks, and those joined and given their roles.
import groupBy from 'lodash/groupBy';
import omitBy from 'lodash/omitBy';
import union from 'lodash/union';
import { parseFeetAndInches } from '../../form/levelText';
import type { LengthUnit } from '../../measure/units';
import { refuse, TABLE_LIMITS, type ImportProblem, type Outcome } from '../problems';
import { splitAtLevels, type Block, type Column } from './blocks';
import {
  balanceOf,
  cellsOf,
  columnOf,
  copyOf,
  groupMarkOf,
  itemsAt,
  LOST_MINUS,
  numericOf,
  sampleOf,
  writtenAt,
} from './cells';
import type { Cell, FileAnswers, FoundColumn, FoundTable, Sheet, TableDraft } from './found';
import { asName, headingsOf, NAME_LABEL, namesOver, type Headings } from './headings';
import { joinParts, type Placed } from './join';
import { LOST_SIGN } from './labels';
import { settleMarks } from './marks';
import { fillsAcross, startsWithScale, withLastDigits, withTrimsAcross } from './reshape';
import { firstReview } from './review';
import { rolesOf } from './roles';
import { readRows } from './rows';
import { sectionsOf } from './sections';
import { statedBy } from './stated';
import { lengthUnitIn, plain, volumeUnitIn } from './words';

/** Sixty tanks side by side, each with every column that it may have. */
const MAX_SHEET_COLUMNS = TABLE_LIMITS.tanks * (TABLE_LIMITS.columns + 4);

function cellUnitOf(texts: Cell[]): LengthUnit | undefined {
  const written = texts.filter(
    (text): text is string => typeof text === 'string' && /[^\d.,\s]/.test(text) && !groupMarkOf(text),
  );
  if (written.length * 2 <= texts.length) return undefined;
  if (written.some((text) => /['′’f]|\d-\d+(?![\d/])/i.test(text) && parseFeetAndInches(text, '.')))
    return 'ftIn';
  return lengthUnitIn(plain(written[0]));
}

/** Tanks below one another, each row with its tank's name. */
function rowsByTank(
  sheet: Sheet,
  rows: number[],
  column: number | undefined,
): [string | undefined, number[]][] {
  if (column === undefined) return [[undefined, rows]];
  let name = '';
  // The prefix keeps names that are numbers in the file's order.
  const groups = Object.entries(
    groupBy(
      rows,
      (row) =>
        ` ${(name = String(cellsOf(sheet, sheet.rows[row], column + 1)[column] ?? '').trim() || name)}`,
    ),
  );
  return groups.length * 2 > rows.length
    ? [[undefined, rows]]
    : groups.map(([each, own]) => [asName(each.trim()), own]);
}

function* blocksOf(sheet: Sheet, answers: FileAnswers): Generator<Placed<Block>> {
  const read = readRows(sheet, answers);
  const { cells, hasLostMinus } = read;
  const sections = sectionsOf(read, sheet);
  if (sections.length === 0 || startsWithScale(itemsAt(cells, sections[0].rows.slice(0, 3)))) return;
  const balanceAt = (rows: number[]): (number | undefined)[] => balanceOf(itemsAt(cells, sampleOf(rows)));
  const everyRow = sections.length === 1 ? sections[0].rows : sections.flatMap(({ rows }) => rows);
  const unmarked = settleMarks(sheet, read, everyRow, answers);

  let headings: Headings | undefined;
  let name = asName(sheet.name);
  let [section, width] = [0, 0];
  for (const { above, rows: allRows } of sections) {
    const balance = balanceAt(allRows);
    const numeric = numericOf(balance);
    const own = headingsOf(writtenAt(sheet, above), numeric);
    // A page may repeat no headings. A wider one is another table.
    if (own.isHeaded || !headings || numeric.length > width) [headings, width] = [own, numeric.length];
    name = own.name ?? name;
    const { byColumn, titles } = headings;

    const isLabelled = (at: number): boolean =>
      NAME_LABEL.test(byColumn(at).text) && at !== numeric[numeric.length - 1];
    const nameColumn = [...balance.keys()].find((at) =>
      balance[at]! > 0
        ? at === numeric[0] && numeric.length > 2 && isLabelled(at)
        : balance[at] && (at < numeric[0] || isLabelled(at)),
    );
    // A column that is blank on this page keeps its place.
    const last = Math.min(MAX_SHEET_COLUMNS, cells[allRows[0]].length);
    const blank = Array.from({ length: last }, (_, at) => at).filter(
      (at) => at > numeric[0] && balance[at] === undefined && byColumn(at).text,
    );
    const indexes = [...numeric, ...blank].filter((at) => at !== nameColumn).sort((a, b) => a - b);

    for (const [rowName, rows] of rowsByTank(sheet, allRows, nameColumn)) {
      const rowCells = itemsAt(cells, rows);
      const written = writtenAt(sheet, sampleOf(rows, 3));
      const columns = indexes.map((index): Column => {
        const cellUnit = cellUnitOf(columnOf(written, index).filter((text) => text !== null));
        return { index, heading: byColumn(index), cells: columnOf(rowCells, index), cellUnit };
      });
      const searched = hasLostMinus ? writtenAt(sheet, rows) : [];
      const lostMinus = ({ index, heading }: Column): boolean =>
        heading.text.search(LOST_SIGN) >= 0 || searched.some((row) => LOST_MINUS.test(String(row[index])));
      const blocks = splitAtLevels(columns);
      const spans = blocks.map(({ columns: each }): [number, number] => [
        Math.min(each[0].index, each[1]?.index ?? Infinity),
        Math.max(each[0].index, each[each.length - 1].index),
      ]);
      const names = blocks.length > 1 ? namesOver(headings, spans) : [];
      for (const [at, block] of blocks.entries()) {
        const used = block.columns.filter(({ isAside }) => !isAside);
        const unsettled: Block['unsettled'] = [];
        if (used.some(({ index }) => unmarked.includes(index))) unsettled.push('decimalMark');
        if (answers.lostMinus === undefined && used.some(lostMinus)) unsettled.push('lostMinus');
        if (block.isUnsure) unsettled.push('columns');
        const part = {
          name: names[at] ?? (rowName || name),
          columns: block.columns,
          lines: copyOf(rows),
          titles,
          unsettled,
        };
        const key = block.columns.map(({ heading }) => `${heading.group}/${heading.text}`).join('|');
        if (used.length > 1) yield { part, key, section, position: spans[at][0] };
      }
      section++;
    }
  }
}

function draftsOf(joined: Block, lostMinus: boolean): TableDraft[] {
  const block = withLastDigits(withTrimsAcross(joined));
  const roles = rolesOf(block, lostMinus);
  if (fillsAcross(roles.columns)) return [];
  const [level] = block.columns;
  const draftOf = (name: string, own: typeof roles.columns): TableDraft => ({
    name,
    lines: copyOf(block.lines),
    stated: omitBy(statedBy(block, { ...roles, columns: own }), (answer) => answer === undefined),
    unsettled: union(block.unsettled, roles.unsettled),
    columns: [
      { heading: level.heading.shown, role: 'level', at: 0, cells: copyOf(level.cells) },
      ...own.map(({ heading, role, at, cells }): FoundColumn => ({
        heading: heading.shown,
        role,
        at,
        cells,
      })),
    ],
  });
  if (roles.tanks.length > 0)
    return roles.tanks.map((tank) => draftOf(asName(tank.heading.shown), [{ ...tank, role: 'volume' }]));
  const hasUse = roles.unsettled.length > 0 || roles.columns.some(({ role }) => role !== 'ignore');
  return hasUse ? [draftOf(block.name, roles.columns)] : [];
}

export function tablesOfSheet(
  sheet: Sheet,
  answers: FileAnswers,
  most: number,
): Outcome<{ tables: FoundTable[] }, ImportProblem> {
  const tooManyColumns = refuse({ kind: 'tooManyColumns', limit: TABLE_LIMITS.columns });
  const tooManyTanks = refuse({ kind: 'tooManyTanks', limit: TABLE_LIMITS.tanks });
  if (
    sheet.rows.some(
      (row) => row.length > MAX_SHEET_COLUMNS && cellsOf(sheet, row).slice(MAX_SHEET_COLUMNS).some(Boolean),
    )
  )
    return tooManyColumns;
  // Roles are judged on a whole table, so pages are first joined by their headings, and only then by their roles.
  const blocks = joinParts(blocksOf(sheet, answers), most);
  if (!blocks) return tooManyTanks;
  const drafts = blocks.flatMap(({ part: block, section, position }) =>
    draftsOf(block, answers.lostMinus ?? true).map((part, at) => {
      const { levelKind, levelUnit } = part.stated;
      const key = JSON.stringify([
        at,
        levelKind,
        levelUnit,
        part.columns.map(({ role, at: trim, heading }) => [role, trim, volumeUnitIn(plain(heading))]),
      ]);
      return { part, key, section, position };
    }),
  );
  const joined = joinParts(drafts, most);
  if (!joined) return tooManyTanks;

  const tables: FoundTable[] = [];
  for (const { part } of joined) {
    const families = Object.entries(groupBy(part.columns, 'role')).filter(([role]) => role !== 'ignore');
    if (families.some(([, columns]) => columns.length > TABLE_LIMITS.columns)) return tooManyColumns;
    const table = firstReview(part);
    if (table.levels.length > TABLE_LIMITS.rows)
      return refuse({ kind: 'tooManyRows', limit: TABLE_LIMITS.rows });
    if (table.levels[0] < table.levels[table.levels.length - 1]) tables.push(table);
  }
  return { ok: true, tables };
}
