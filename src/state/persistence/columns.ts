// A list of objects is stored column by column: with names and units repeated, full lists would not fit.
import mapValues from 'lodash/mapValues';
import zipObject from 'lodash/zipObject';

/** A damaged length must not fill the memory. */
const MAX_ROWS = 1e6;

type Fields = Record<string, unknown>;

const isObject = (value: unknown): value is Fields =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

function toColumn(values: unknown[]): unknown {
  const present = values.filter((value) => value !== undefined);
  if (present.length === 0) return undefined;
  if (present.length < values.length)
    return { $in: values.map((value) => Number(value !== undefined)).join(''), $is: toColumn(present) };
  if (values.every(isObject))
    return mapValues(Object.assign({}, ...values), (_, name) => toColumn(values.map((row) => row[name])));
  return values.every((value) => value === values[0] && !Array.isArray(value)) ? values[0] : values.map(pack);
}

function fromColumn(column: unknown, length: number): unknown[] {
  if (Array.isArray(column)) return column.map(unpack);
  if (!isObject(column)) return Array(length).fill(column);
  if (typeof column.$in === 'string') {
    const present = fromColumn(column.$is, length);
    let next = 0;
    return [...column.$in].map((flag) => (flag === '1' ? present[next++] : undefined));
  }
  const rows = Array.from({ length }, (): Fields => ({}));
  for (const name in column)
    fromColumn(column[name], length).forEach((value, i) => value !== undefined && (rows[i][name] = value));
  return rows;
}

export function pack(value: unknown): unknown {
  if (!Array.isArray(value)) return isObject(value) ? mapValues(value, pack) : value;
  const isTable = value.length > 1 && value.every(isObject);
  return isTable ? { $length: value.length, $columns: toColumn(value) } : value.map(pack);
}

export function unpack(value: unknown): unknown {
  if (!isObject(value)) return Array.isArray(value) ? value.map(unpack) : value;
  const { $columns, $length, $rows } = value;
  if (typeof $length === 'number' && $length < MAX_ROWS) return fromColumn($columns, $length);
  if (!Array.isArray($columns) || !Array.isArray($rows)) return mapValues(value, unpack);
  // Version 2 stored names and rows.
  return $rows.map((row) => (row.length === $columns.length ? zipObject($columns, row.map(unpack)) : null));
}
