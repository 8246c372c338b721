// A list of objects is stored column by column: with names and units repeated, full lists would not fit.
import mapValues from 'lodash/mapValues';
import zipObject from 'lodash/zipObject';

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
  return values.every((value) => value === values[0] && !Array.isArray(value)) ? values[0] : values;
}

function fromColumn(column: unknown, length: number): unknown[] {
  if (Array.isArray(column)) return column;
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

/** A replacer for `JSON.stringify`. */
export function pack(_: string, value: unknown): unknown {
  const isTable = Array.isArray(value) && value.length > 1 && value.every(isObject);
  return isTable ? { $length: value.length, $columns: toColumn(value) } : value;
}

/** A reviver for `JSON.parse`. Version 2 stored names and rows. */
export function unpack(_: string, value: unknown): unknown {
  if (!isObject(value) || !('$columns' in value)) return value;
  const { $columns, $length, $rows } = value;
  if (!Array.isArray($rows)) return fromColumn($columns, $length as number);
  const names = $columns as string[];
  if ($rows.some((row) => row.length !== names.length)) throw new Error('A row does not fit its columns');
  return $rows.map((row) => zipObject(names, row));
}
