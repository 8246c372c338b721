// Values as the renderers write them.
import dayjs from 'dayjs';
import { valueText, type Value } from '../language/facts';
import type { I18n } from '../language/labels';
import { formatRounded, type DecimalMark } from '../language/numberFormat';
import type { Axis } from '../petroleum';
import type { GridBlock } from './report';

/** In Day.js's notation: "UTC-08:00". */
export const UTC_OFFSET = '[UTC]Z';

/** As wide as a digit in any font, so that columns line up. */
export const FIGURE_SPACE = '\u2007';

/** As on a screen, but a report travels, so a time says its offset. */
export function readerText(i18n: I18n, value: Value): string {
  const text = valueText(i18n, value);
  const isInstant = typeof value === 'object' && value !== null && 'instant' in value;
  return isInstant ? `${text} ${dayjs(value.instant).format(UTC_OFFSET)}` : text;
}

export function headingText({ values, decimals }: Axis, index: number, mark: DecimalMark): string {
  return formatRounded(values[index], mark, decimals);
}

export function gridHeadings({ axes }: GridBlock, mark: DecimalMark): string[] {
  return axes.col.values.map((_, col) => headingText(axes.col, col, mark));
}

/** Each row, led by its heading. */
export function gridRows(grid: GridBlock, mark: DecimalMark, noSolution: string): string[][] {
  const { axes, cells, cellDecimals } = grid;
  return cells.map((line, row) => [
    headingText(axes.row, row, mark),
    ...line.map((cell) => (cell === null ? noSolution : formatRounded(cell, mark, cellDecimals))),
  ]);
}
