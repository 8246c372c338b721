// The tables as a picker lays them out: product against base and density scale.
import uniqBy from 'lodash/uniqBy';
import { isByDensity, TABLES, type Commodity, type Table, type TableKind } from '../petroleum';

type Column = Pick<Table, 'input' | 'base'>;

export interface ProductTables {
  commodity: Commodity;
  /** One for each kind of table, with a place for each column. */
  rows: (Table | undefined)[][];
  olderEditions: Table[];
}

/** Tables of coefficients have no density scale, so they take their base's columns in turn. */
function rowOf(tables: Table[], columns: Column[]): (Table | undefined)[] {
  const unplaced = new Set(tables);
  return columns.map(({ input, base }) => {
    const table = [...unplaced].find(
      (each) => each.base === base && (!isByDensity(each) || each.input === input),
    );
    if (table) unplaced.delete(table);
    return table;
  });
}

export function layOutTables(offers: (table: Table) => boolean): {
  columns: Column[];
  products: ProductTables[];
} {
  const tables = TABLES.filter(offers);
  const columns = uniqBy<Column>(tables.filter(isByDensity), ({ input, base }) => input + base);
  const kinds: TableKind[] = uniqBy(tables, ({ kind }) => kind).map(({ kind }) => kind);
  const products = uniqBy(tables, ({ commodity }) => commodity).map(({ commodity }) => {
    const own = tables.filter((table) => table.commodity === commodity);
    const current = own.filter(({ method }) => !method.olderEdition);
    const rows = kinds.map((kind) =>
      rowOf(
        current.filter((table) => table.kind === kind),
        columns,
      ),
    );
    return {
      commodity,
      rows: rows.filter((row) => row.some(Boolean)),
      olderEditions: own.filter((table) => !current.includes(table)),
    };
  });
  return { columns, products };
}
