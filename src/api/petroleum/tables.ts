// Every table is a row that points to its method.
import { BITUMEN } from './bitumen/method';
import { D1250 } from './d1250/method';
import { D1250_OF_1980 } from './d1250of1980/method';
import type { Input, Limit } from './limits';
import { LPG } from './lpg/method';
import type { Method, TableKind, TableRow } from './method';
import { DENSITY_SCALES, type Base, type DensityUnit } from './quantities';

/** A row that the method cannot serve does not compile. */
function tablesOf<Row extends TableRow, const Given extends Row>(
  method: Method<Row>,
  rows: Given[],
): (Given & { method: Method })[] {
  return rows.map((row) => ({ ...row, method }));
}

const ROWS = [
  // 11.1.8
  ...tablesOf(D1250, [
    { id: '6A', kind: 'vcf', commodity: 'A', input: 'api', base: '60F' },
    { id: '6B', kind: 'vcf', commodity: 'B', input: 'api', base: '60F' },
    { id: '6C', kind: 'vcf', commodity: 'C', input: 'alphaF', base: '60F' },
    { id: '6D', kind: 'vcf', commodity: 'D', input: 'api', base: '60F' },
    { id: '24A', kind: 'vcf', commodity: 'A', input: 'rd', base: '60F' },
    { id: '24B', kind: 'vcf', commodity: 'B', input: 'rd', base: '60F' },
    { id: '24C', kind: 'vcf', commodity: 'C', input: 'alphaF', base: '60F' },
    { id: '24D', kind: 'vcf', commodity: 'D', input: 'rd', base: '60F' },
    { id: '54A', kind: 'vcf', commodity: 'A', input: 'density', base: '15C' },
    { id: '54B', kind: 'vcf', commodity: 'B', input: 'density', base: '15C' },
    { id: '54C', kind: 'vcf', commodity: 'C', input: 'alphaC', base: '15C' },
    { id: '54D', kind: 'vcf', commodity: 'D', input: 'density', base: '15C' },
    { id: '60A', kind: 'vcf', commodity: 'A', input: 'density', base: '20C' },
    { id: '60B', kind: 'vcf', commodity: 'B', input: 'density', base: '20C' },
    { id: '60C', kind: 'vcf', commodity: 'C', input: 'alphaC', base: '20C' },
    { id: '60D', kind: 'vcf', commodity: 'D', input: 'density', base: '20C' },
    { id: '5A', kind: 'correction', commodity: 'A', input: 'api', base: '60F' },
    { id: '5B', kind: 'correction', commodity: 'B', input: 'api', base: '60F' },
    { id: '5D', kind: 'correction', commodity: 'D', input: 'api', base: '60F' },
    { id: '23A', kind: 'correction', commodity: 'A', input: 'rd', base: '60F' },
    { id: '23B', kind: 'correction', commodity: 'B', input: 'rd', base: '60F' },
    { id: '23D', kind: 'correction', commodity: 'D', input: 'rd', base: '60F' },
    { id: '53A', kind: 'correction', commodity: 'A', input: 'density', base: '15C' },
    { id: '53B', kind: 'correction', commodity: 'B', input: 'density', base: '15C' },
    { id: '53D', kind: 'correction', commodity: 'D', input: 'density', base: '15C' },
    { id: '59A', kind: 'correction', commodity: 'A', input: 'density', base: '20C' },
    { id: '59B', kind: 'correction', commodity: 'B', input: 'density', base: '20C' },
    { id: '59D', kind: 'correction', commodity: 'D', input: 'density', base: '20C' },
  ]),
  ...tablesOf(D1250_OF_1980, [
    { id: '54B-1980', kind: 'vcf', commodity: 'B', input: 'density', base: '15C' },
  ]),
  ...tablesOf(LPG, [
    { id: '24E', kind: 'vcf', commodity: 'E', input: 'rd', base: '60F' },
    { id: '54E', kind: 'vcf', commodity: 'E', input: 'density', base: '15C' },
    { id: '60E', kind: 'vcf', commodity: 'E', input: 'density', base: '20C' },
    { id: '23E', kind: 'correction', commodity: 'E', input: 'rd', base: '60F' },
    { id: '53E', kind: 'correction', commodity: 'E', input: 'density', base: '15C' },
    { id: '59E', kind: 'correction', commodity: 'E', input: 'density', base: '20C' },
  ]),
  ...tablesOf(BITUMEN, [
    { id: 'D4311-60F', kind: 'vcf', commodity: 'bitumen', input: 'rd', base: '60F' },
    { id: 'D4311-15C', kind: 'vcf', commodity: 'bitumen', input: 'density', base: '15C' },
  ]),
];

export type TableId = (typeof ROWS)[number]['id'];
export type Commodity = (typeof ROWS)[number]['commodity'];

export type Table = TableRow & { id: TableId; commodity: Commodity; method: Method } & (
    { kind: 'vcf' } | { kind: 'correction'; input: DensityUnit }
  );
export type TableOfKind<Kind extends TableKind> = Extract<Table, { kind: Kind }>;
export type VcfTable = TableOfKind<'vcf'>;
export type CorrectionTable = TableOfKind<'correction'>;

export const TABLES: readonly Table[] = ROWS;

/** Without a prototype, so that an unknown id finds nothing. */
export const TABLE_BY_ID: Record<TableId, Table> = Object.create(null);
for (const table of TABLES) TABLE_BY_ID[table.id] = table;

/** For an id from an untyped caller, which may be anything. */
export function tableNamed(id: unknown): Table | undefined {
  return typeof id === 'string' ? TABLE_BY_ID[id as TableId] : undefined;
}

/** The others know a liquid by its coefficient of expansion, and so have no weight. */
export function isByDensity<Row extends Table>(table: Row): table is Row & { input: DensityUnit } {
  return table.input in DENSITY_SCALES;
}

const limits: Partial<Record<TableId, Record<Input, Limit>>> = {};

export function limitOf(table: Table, input: Input): Limit {
  return (limits[table.id] ??= table.method.limits(table))[input];
}

/** In the current edition. Tables 6C and 24C are one table under two names, and this finds 6C. */
export function findTable<Kind extends TableKind>({
  commodity,
  kind,
  input,
  base,
}: Pick<Table, 'commodity' | 'input' | 'base'> & { kind: Kind }): TableOfKind<Kind> | undefined {
  return TABLES.find(
    (table): table is TableOfKind<Kind> =>
      table.commodity === commodity &&
      table.kind === kind &&
      table.input === input &&
      table.base === base &&
      !table.method.olderEdition,
  );
}

/** The density unit that the trade uses with each base. */
export const USUAL_INPUT: Record<Base, DensityUnit> = { '60F': 'api', '15C': 'density', '20C': 'density' };

/** The table for refined products on a base. */
export function usualTable<Kind extends TableKind>(kind: Kind, base: Base): TableOfKind<Kind> {
  return findTable({ kind, commodity: 'B', input: USUAL_INPUT[base], base })!;
}

/** The current table of the other kind for the same liquid, unit and base. Not every table has one. */
export function partnerOf(table: CorrectionTable): VcfTable;
export function partnerOf(table: VcfTable): CorrectionTable | undefined;
export function partnerOf(table: Table): Table | undefined;
export function partnerOf(table: Table): Table | undefined {
  return findTable({ ...table, kind: table.kind === 'vcf' ? 'correction' : 'vcf' });
}
