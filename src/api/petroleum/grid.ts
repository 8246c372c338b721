import {
  AXIS_PARTS,
  buildAxis,
  checkAxis,
  type Axis,
  type AxisPart,
  type AxisProblem,
  type AxisRange,
} from './axis';
import type { Input } from './limits';
import type { Method } from './method';
import { BASES, DECIMALS } from './quantities';
import { limitOf, tableNamed, type Table, type TableId } from './tables';

export type Side = 'row' | 'col';
export const SIDES: readonly Side[] = ['row', 'col'];
export const MAX_HEADINGS: Record<Side, number> = { row: 2000, col: 20 };

const PART_NAMES = { from: 'From', to: 'To', step: 'Step' } as const;
export type GridField = `${Side}${Capitalize<AxisPart>}`;

export interface GridRequest extends Record<GridField, number> {
  table: TableId;
  /** What runs down the rows. Temperature by default, as in the printed books. */
  rows?: Input;
}

export type GridProblem = { kind: 'unknownTable' } | (AxisProblem & { field: GridField });

type Cell = number | null;

export interface Grid {
  table: Table;
  inputs: Record<Side, Input>;
  axes: Record<Side, Axis>;
  /** The VCF, or the value at base; null where there is no solution. */
  cells: Cell[][];
  cellDecimals: number;
}

export function gridField(side: Side, part: AxisPart): GridField {
  return `${side}${PART_NAMES[part]}`;
}

export function inputsBySide(rows?: Input): Record<Side, Input> {
  return rows === 'value' ? { row: 'value', col: 'temperature' } : { row: 'temperature', col: 'value' };
}

function rangeOf(request: GridRequest, side: Side): AxisRange {
  const [from, to, step] = AXIS_PARTS.map((part) => request[gridField(side, part)]);
  return { from, to, step };
}

/** On Hermes, `map` or a growing row would cost as much as the VCF, so plain loops fill copies of one. */
function fillCells<At>(
  values: ((at: At) => Cell)[],
  temperatures: At[],
  rows: Input,
  decimals: number,
  round: Method['round'],
): Cell[][] {
  const scale = 10 ** decimals;
  const byTemperature = rows === 'temperature';
  const [down, across] = byTemperature ? [temperatures, values] : [values, temperatures];
  const colCount = across.length;
  const blank: Cell[] = across.map(() => null);
  const cells: Cell[][] = [];
  for (let row = 0; row < down.length; row++) {
    const line = blank.concat();
    const at = temperatures[row];
    const cellAt = values[row];
    for (let col = 0; col < colCount; col++) {
      const exact = byTemperature ? values[col](at) : cellAt(temperatures[col]);
      if (exact !== null) line[col] = round(exact, scale);
    }
    cells[row] = line;
  }
  return cells;
}

/** A table at atmospheric pressure, rounded as printed (11.1.8). */
export function generateTable(
  request: GridRequest,
): ({ ok: true } & Grid) | { ok: false; problem: GridProblem } {
  const table = tableNamed(request?.table);
  if (!table) return { ok: false, problem: { kind: 'unknownTable' } };
  const inputs = inputsBySide(request.rows);
  const axes = {} as Record<Side, Axis>;
  for (const side of SIDES) {
    const range = rangeOf(request, side);
    const limit = limitOf(table, inputs[side]);
    const [problem] = checkAxis(range, limit, MAX_HEADINGS[side]);
    if (problem) return { ok: false, problem: { ...problem, field: gridField(side, problem.part) } };
    axes[side] = buildAxis(range, limit.unit);
  }

  const byTemperature = inputs.row === 'temperature';
  const { method } = table;
  const { unit } = BASES[table.base];
  const temperatures = axes[byTemperature ? 'row' : 'col'].values.map((t) =>
    method.prepareTemperature(t, unit),
  );
  const values = axes[byTemperature ? 'col' : 'row'].values.map((value) => method.prepareValue(table, value));
  const cellDecimals = table.kind === 'vcf' ? method.vcfDecimals : DECIMALS[table.input];
  const cells = fillCells(values, temperatures, inputs.row, cellDecimals, method.round);
  return { ok: true, table, inputs, axes, cells, cellDecimals };
}
