// A report as a chat message: a narrow screen, a proportional font and no markup.
import { isFigure, type Fact, type Value } from '../language/facts';
import { NO_VALUE, type I18n } from '../language/labels';
import { FIGURE_SPACE, gridHeadings, gridRows, readerText } from './cells';
import {
  columnsWithUnits,
  leadingFacts,
  rowsWithTotals,
  type Block,
  type GridBlock,
  type Report,
  type TableBlock,
} from './report';

function factLine(i18n: I18n, { label, value }: Omit<Fact, 'name'>): string {
  return `${label}: ${readerText(i18n, value)}`;
}

function gridLines({ mark }: I18n, grid: GridBlock): string[] {
  // The facts above give the units; letters in the corner would push the headings out of line.
  const rows = [['', ...gridHeadings(grid, mark)], ...gridRows(grid, mark, NO_VALUE)];
  const widths = rows[0].map((_, col) => Math.max(...rows.map((row) => row[col].length)));
  return rows.map((row) => row.map((cell, col) => cell.padStart(widths[col], FIGURE_SPACE)).join(' | '));
}

/** Words cannot be lined up, so each row is a paragraph: its name, then a line a cell. */
function tableLines(i18n: I18n, table: TableBlock): string[] {
  const columns = columnsWithUnits(table);
  const cellLine = (cell: Value, col: number): string[] => {
    const { label, unit, filesOnly } = columns[col];
    if (filesOnly || cell === '') return [];
    // A name speaks for itself, where a bare number needs its label.
    if (col === 0) return [`▸ ${isFigure(cell) ? `${label} ` : ''}${readerText(i18n, cell)}`];
    const value = isFigure(cell) && unit !== 'perRow' ? { ...cell, unit } : cell;
    return [factLine(i18n, { label, value })];
  };
  return rowsWithTotals(table).flatMap((row, index) => [
    ...(index > 0 ? [''] : []),
    ...row.flatMap(cellLine),
  ]);
}

function blockLines(i18n: I18n, block: Block): string[] {
  switch (block.kind) {
    case 'facts':
      return block.facts.map((fact) => factLine(i18n, fact));
    case 'table':
      return tableLines(i18n, block);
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

export function reportText(i18n: I18n, report: Report): string {
  const { title, subject, blocks } = report;
  const lines = [
    subject ? factLine(i18n, { label: title, value: subject }) : title,
    ...leadingFacts(i18n, report).map((fact) => factLine(i18n, fact)),
  ];
  blocks.forEach((block, index) => {
    const body = block.filesOnly ? [] : blockLines(i18n, block);
    if (body.length === 0) return;
    if (block.title) lines.push('', `— ${block.title} —`);
    else if (index > 0 || block.kind !== 'facts') lines.push('');
    lines.push(...body);
  });
  return lines.join('\n');
}
