// What is typed during an import: a table's rows, a cell, a column's trim.
import sortBy from 'lodash/sortBy';
import type { FieldSpecs, NumberSpec } from '../../form/fields';
import { LEVEL, VOLUME } from '../../form/quantities';
import { QUANTITY_RANGE } from '../../measure/units';
import type { Range } from '../../petroleum';
import type { SiteTankSetup } from '../fields';
import type { Sheet } from './found';

const ANY_NUMBER: Range = { min: -QUANTITY_RANGE.max, max: QUANTITY_RANGE.max };

/** In the file's own units, whatever they turn out to be. Only feet and inches are written another way. */
const IN_FILE = {
  kind: 'number',
  units: ['ratio', 'ftIn'],
  unit: ({ inFeet }) => (inFeet ? 'ftIn' : 'ratio'),
  range: ANY_NUMBER,
} satisfies Omit<NumberSpec<{ inFeet?: boolean }>, 'label'>;

export const CELL_FIELDS = { cell: { ...IN_FILE, label: 'tank.import.value' } } satisfies FieldSpecs;
export const COLUMN_FIELDS = { at: { ...IN_FILE, label: 'tank.import.at' } } satisfies FieldSpecs;
export const FIND_ROW_FIELDS = {
  findLevel: { ...IN_FILE, range: QUANTITY_RANGE, label: 'tank.import.findLevel', optional: true },
} satisfies FieldSpecs;

export type RowUnits = Pick<SiteTankSetup, 'levelUnit' | 'volumeUnit'>;

export const ROW_FIELDS = {
  rowLevel: { ...LEVEL, label: 'tank.level' },
  rowVolume: { ...VOLUME, label: 'tank.volume' },
} satisfies FieldSpecs<RowUnits>;

export type TypedRow = [level: number, volume: number];

export function sheetOfRows(rows: TypedRow[]): Sheet {
  return { name: '', rows: [['Level', 'Volume'], ...sortBy(rows, 0)] };
}
