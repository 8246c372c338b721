// A tank's tables as a CSV whose headings answer every question of an import. They are a format, and stay English.
import isEqual from 'lodash/isEqual';
import { formatLevel } from '../form/levelText';
import { formatNumber, type DecimalMark } from '../language/numberFormat';
import { rowsCsv } from '../reports/csv';
import type { TextFile } from '../reports/exporter';
import { AMBIGUOUS } from './import/ambiguous';
import type { CorrectionUnit, GridCell, StoredTable, TankTables } from './model';
import type { TablePart } from './problems';

type Part = [TablePart, StoredTable];

const SPELLINGS: Partial<Record<CorrectionUnit, string>> = {
  gal: 'US gal',
  impGal: 'imp gal',
  ftIn: 'ft-in',
};
const spelt = (unit: CorrectionUnit): string => SPELLINGS[unit] ?? unit;

function headingOf([part, table]: Part, column: number, mark: DecimalMark): string {
  const figure = `${part === 'volumes' ? 'Volume' : 'Correction'} (${spelt(table.unit)})`;
  const size = formatNumber(Math.abs(column), mark);
  const way = (below: string, above: string): string => (column < 0 ? below : column > 0 ? above : '');
  if ('perDegree' in table)
    return `${figure} heel ${table.perDegree ? 'per' : size} deg${way(' to port', ' to starboard')}`;
  return table.trimUnit
    ? `${figure} trim ${size} ${spelt(table.trimUnit)}${way(' by head', ' by stern')}`
    : figure;
}

function cellText(cell: GridCell, mark: DecimalMark): string {
  if (typeof cell !== 'number') return cell ?? 'n/a';
  const text = formatNumber(cell, mark);
  // With a fourth decimal, "1,234" cannot be taken for thousands.
  return AMBIGUOUS.test(text) ? `${text}0` : text;
}

function rowsOf(parts: Part[], mark: DecimalMark): string[][] {
  const [[, { levelKind, levelUnit, levels }]] = parts;
  const headings = parts.flatMap((part) => part[1].columns.map((column) => headingOf(part, column, mark)));
  const columns = parts.flatMap(([, { cells }]) => cells);
  return [
    [`${levelKind === 'dip' ? 'Dip' : 'Ullage'} (${spelt(levelUnit)})`, ...headings],
    ...levels.map((level, row) => [
      levelUnit === 'ftIn' && level >= 0 ? formatLevel(level, mark, levelUnit) : cellText(level, mark),
      ...columns.map((column) => cellText(column[row], mark)),
    ]),
  ];
}

/** Corrections at the volumes' own levels stand beside them, and any others below. */
export function tankTablesCsv(name: string, tables: TankTables, mark: DecimalMark): TextFile {
  const parts = (['volumes', 'trim', 'heel'] as const).flatMap((part): Part[] =>
    tables[part] ? [[part, tables[part]]] : [],
  );
  const axisOf = ({ levelKind, levelUnit, levels }: StoredTable): unknown => [levelKind, levelUnit, levels];
  const beside = parts.filter(([, table]) => isEqual(axisOf(table), axisOf(tables.volumes)));
  const groups = [beside, ...parts.filter((part) => !beside.includes(part)).map((part) => [part])];
  const rows = groups.flatMap((group) => [[], ['Tank', { typed: name }], [], ...rowsOf(group, mark)]);
  return rowsCsv({ mark }, name || 'tank', rows.slice(1));
}
