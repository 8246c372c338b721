// A generated table as it is shown.
import mapValues from 'lodash/mapValues';
import type { NumberField } from '../form/fields';
import { isLocked } from '../form/freeRange';
import { chosenUnit, type TableSetup } from '../form/quantities';
import type { Unit } from '../measure/units';
import { DECIMALS, generateTable, type Axis, type Grid, type GridRequest } from '../petroleum';

export type ShownRequest = GridRequest & Pick<TableSetup, 'densityUnit'>;

/** Its headings and cells are in the unit that was chosen. */
export interface ShownGrid extends Grid {
  /** That of the table's value. */
  valueUnit: Unit;
  /** The headings in the table's own units. */
  standardAxes: Grid['axes'];
}

/** Of a request that the form has passed. */
export function shownGrid(request: ShownRequest): ShownGrid {
  const grid = generateTable(request);
  if (!grid.ok) throw new Error(`The form let a wrong request through: ${grid.problem.kind}`);
  const valueUnit = chosenUnit(grid.table.input, request);
  const shown = { ...grid, valueUnit, standardAxes: grid.axes };
  if (valueUnit !== 'kgL') return shown;
  const axes = mapValues(grid.axes, (axis): Axis =>
    axis.unit === 'density'
      ? { unit: valueUnit, values: axis.values.map((kgM3) => kgM3 / 1000), decimals: axis.decimals + 3 }
      : axis,
  );
  if (grid.table.kind === 'vcf') return { ...shown, axes };
  return {
    ...shown,
    axes,
    cells: grid.cells.map((line) => line.map((kgM3) => kgM3 && kgM3 / 1000)),
    cellDecimals: DECIMALS.kgL,
  };
}

/** It is read in the table's own unit. */
export function goToRowField({ axes, standardAxes }: ShownGrid): NumberField {
  const { values } = standardAxes.row;
  const range = { min: values[0], max: values[values.length - 1] };
  return {
    name: 'go-to-row',
    label: 'generator.goToRow',
    unit: axes.row.unit,
    range,
    decimals: axes.row.decimals,
  };
}

/** A table that is open when a trial ends may reach beyond the free range. */
export function isGridLocked({ standardAxes }: ShownGrid, fullAccess: boolean): boolean {
  return Object.values(standardAxes).some(({ unit, values }) =>
    [values[0], values[values.length - 1]].some((end) => isLocked(unit, end, fullAccess)),
  );
}
