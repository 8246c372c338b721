// A report as a chat message: a narrow screen, a proportional font and no markup.
import difference from 'lodash/difference';
import partition from 'lodash/partition';
import uniq from 'lodash/uniq';
import { isFigure, type Fact, type Value } from '../language/facts';
import { NO_VALUE, type I18n } from '../language/labels';
import { FIGURE_SPACE, gridHeadings, gridRows, readerText } from './cells';
import { shownColumns, type ShownColumn } from './columns';
import {
  isSmallPrint,
  leadingFacts,
  resultOf,
  rowsWithTotals,
  type Block,
  type Column,
  type FactsBlock,
  type GridBlock,
  type Report,
  type TableBlock,
} from './report';

const BETWEEN = ' · ';

function factLine(i18n: I18n, { label, value }: Omit<Fact, 'name'>): string {
  return `${label}: ${readerText(i18n, value)}`;
}

function gridLines({ mark }: I18n, grid: GridBlock): string[] {
  // The facts above give the units; letters in the corner would push the headings out of line.
  const rows = [['', ...gridHeadings(grid, mark)], ...gridRows(grid, mark, NO_VALUE)];
  const widths = rows[0].map((_, col) => Math.max(...rows.map((row) => row[col].length)));
  return rows.map((row) => row.map((cell, col) => cell.padStart(widths[col], FIGURE_SPACE)).join(' | '));
}

/** Those under one label share a line. */
function factLines(i18n: I18n, { facts }: FactsBlock): string[] {
  const lines: string[] = [];
  facts
    .filter(({ filesOnly }) => !filesOnly)
    .forEach((fact, index, all) => {
      const isTwin = fact.label === all[index - 1]?.label;
      lines.push(isTwin ? lines.pop() + BETWEEN + readerText(i18n, fact.value) : factLine(i18n, fact));
    });
  return lines;
}

/** "42.300 → 310.750 m³", or one figure if it has not changed. */
function changeText(i18n: I18n, cells: Value[], { unit }: Column): string {
  const values = cells.map((cell) => (isFigure(cell) && unit !== 'perRow' ? { ...cell, unit } : cell));
  const texts = uniq(values.map((value) => readerText(i18n, value)));
  if (texts.length === 1) return texts[0];
  const [before, after] = values;
  const sharesUnit = isFigure(before) && isFigure(after) && before.unit === after.unit;
  const from = sharesUnit ? readerText(i18n, { ...before, unit: undefined }) : texts[0];
  return `${from || NO_VALUE} → ${texts[1] || NO_VALUE}`;
}

/** Words cannot be lined up. A lone row is a line a cell, and otherwise each row is a line. */
function tableLines(i18n: I18n, tables: TableBlock[]): string[] {
  const [names, ...columns] = shownColumns(tables).filter(({ filesOnly }, col) => col === 0 || !filesOnly);
  const rows = tables.map(rowsWithTotals);
  const latest = rows[rows.length - 1];
  const cell = (row: number, column: ShownColumn): string =>
    changeText(
      i18n,
      rows.map((each) => each[row][column.index]),
      column,
    );
  const name = (row: number): string => readerText(i18n, latest[row][0]);
  if (tables[0].rows.length === 1) {
    // A name speaks for itself, where a bare number needs its label.
    const title = /^\d+$/.test(name(0)) ? `${names.label} ${name(0)}` : name(0);
    const filled = columns.filter((column) => cell(0, column));
    return [`▸ ${title}`, ...filled.map((column) => `${column.label}: ${cell(0, column)}`)];
  }
  const main = columns.some((column) => column.main) ? columns.filter((column) => column.main) : columns;
  // Each figure has its unit, so an empty cell needs no place.
  const line = (lead: string, texts: string[]): string => `${lead}: ${texts.filter(Boolean).join(BETWEEN)}`;
  return [
    line(
      names.label,
      main.map(({ label }) => label),
    ),
    ...latest.map((_, row) =>
      line(
        name(row),
        main.map((column) => cell(row, column)),
      ),
    ),
  ];
}

function blockLines(i18n: I18n, block: Block, later: TableBlock[]): string[] {
  switch (block.kind) {
    case 'facts':
      return factLines(i18n, block);
    case 'table':
      return tableLines(i18n, [block, ...later]);
    case 'grid':
      return gridLines(i18n, block);
    case 'verdict':
      return [factLine(i18n, { label: block.label, value: block.text }), ...block.reasons];
    case 'notes':
      return block.lines.map((line) => readerText(i18n, line));
    case 'chart':
    case 'signatures':
      return [];
  }
}

function isLater(block: Block | undefined): block is TableBlock {
  return block?.kind === 'table' && !!block.isLater;
}

/** A block's lines under its title, after an empty line. */
function section(i18n: I18n, block: Block, next?: Block): string[] {
  const later = isLater(next) ? [next] : [];
  const body = block.filesOnly || isSmallPrint(block) || isLater(block) ? [] : blockLines(i18n, block, later);
  const title = [block, ...later].map((each) => each.title).join(' → ');
  return body.length === 0 ? [] : ['', ...(block.title ? [`— ${title} —`] : []), ...body];
}

/** A paper that is to be signed leads with its result, which is all that a chat's preview shows. */
export function reportText(i18n: I18n, report: Report): string {
  const { title, subject, blocks } = report;
  const isResult = (block: Block): boolean => resultOf(report).includes(block);
  // Facts without a title go on from the block before them.
  const result = blocks.filter(
    (block, at) => isResult(block) || (block.kind === 'facts' && !block.title && isResult(blocks[at - 1])),
  );
  const [first, ...rest] = difference(blocks, result);
  const continuesHead = first.kind === 'facts' && !first.title;
  const sections = (some: Block[]): string[] =>
    some.flatMap((block, at) => section(i18n, block, some[at + 1]));
  const lead = result.flatMap((block, at) => section(i18n, block).slice(at > 0 && block.title ? 0 : 1));
  // That it is a draft must be known before any figure.
  const [draft, standard] = partition(leadingFacts(i18n, report), { name: 'draft' }).map((facts) =>
    facts.map((fact) => factLine(i18n, fact)),
  );
  return [
    subject ? factLine(i18n, { label: title, value: subject }) : title,
    ...draft,
    ...(result.length > 0 ? [...lead, ''] : []),
    ...standard,
    ...sections([first, ...rest]).slice(continuesHead ? 1 : 0),
  ].join('\n');
}
