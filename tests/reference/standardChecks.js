// The standard's reference values as { name, actual(), expected, within? }, run by Jest and on Hermes alike.
import { calculate, evaluateTable, generateTable } from '../../src/api/petroleum';
import {
  COMPUTED_CASES,
  PUBLISHED_1980,
  PUBLISHED_CELLS,
  PUBLISHED_EXAMPLES,
  PUBLISHED_LIQUIDS,
  PUBLISHED_PRESSURE,
} from './rows';

const check = (name, actual, expected, within) => ({ name, actual, expected, within });
const nameOf = ({ table, value, temperature }) => `${table} ${value} at ${temperature}`;
const answerTo = ({ table, value, temperature }) => calculate(table, value, temperature);

/** The middle cell of a 3 × 3 table around the row's inputs. */
function generated({ table, value, temperature }, rows) {
  const around = (side, middle, step) => ({
    [`${side}From`]: Number((middle - step).toFixed(6)),
    [`${side}To`]: Number((middle + step).toFixed(6)),
    [`${side}Step`]: step,
  });
  const [temperatureSide, valueSide] = rows === 'temperature' ? ['row', 'col'] : ['col', 'row'];
  const ranges = { ...around(temperatureSide, temperature, 0.05), ...around(valueSide, value, 0.0001) };
  return generateTable({ table, rows, ...ranges }).cells[1][1];
}

const publishedCells = [...PUBLISHED_CELLS, ...PUBLISHED_1980].flatMap((row) => {
  const output = row.vcf === null ? 'base' : 'vcf';
  return [
    check(`published cell ${nameOf(row)}`, () => answerTo(row)[output], row[output]),
    ...['temperature', 'value'].map((rows) =>
      check(
        `published cell ${nameOf(row)}, generated with ${rows} down`,
        () => generated(row, rows),
        row[output],
      ),
    ),
  ];
});

/** Alone in its table, since many examples lie on a limit. A refusal is of the table, or of the cell. */
function generatedAlone({ table, value, temperature }) {
  const ranges = { rowFrom: temperature, rowTo: temperature, colFrom: value, colTo: value };
  return generateTable({ table, ...ranges, rowStep: 1, colStep: 1 }).cells?.[0][0] ?? 'none';
}

const liquids = [
  ...PUBLISHED_LIQUIDS,
  // Computed: each of bitumen's other lines, and propane.
  { table: 'D4311-15C', value: 1015, temperature: 135, expected: 0.9266, source: 'computed' },
  { table: 'D4311-15C', value: 960, temperature: 135, expected: 0.9171, source: 'computed' },
  { table: 'D4311-60F', value: 1.02, temperature: 325, expected: 0.9105, source: 'computed' },
  { table: '54E', value: 500, temperature: -30, expected: 1.12103, source: 'computed' },
].flatMap((row) => {
  const name = `${row.source}: ${nameOf(row)}`;
  const printed = ({ base, vcf }) => base ?? vcf ?? 'none';
  return [
    check(name, () => printed(answerTo(row)), row.expected),
    check(`${name}, generated`, () => generatedAlone(row), row.expected),
  ];
});

/** The source gives this one density to 8 decimals, and every other figure to 12. */
const SHORT_DENSITY = 1162.72940184;

const printedInFull = (name, row, figures) =>
  Object.entries(figures)
    .filter(([column]) => row[column] !== null)
    .map(([column, actual]) =>
      check(`${name}: ${column}`, actual, row[column], row[column] === SHORT_DENSITY ? 5e-9 : 1e-11),
    );

const publishedExamples = PUBLISHED_EXAMPLES.flatMap((row) => {
  const exact = () => evaluateTable(row.table, row.value, row.temperature);
  return printedInFull(`published example ${row.example}`, row, {
    density60: () => exact().densityKgM3['60F'],
    alpha60: () => exact().alphaPerF,
    ctl: () => exact().ctl,
  });
});

const publishedPressure = PUBLISHED_PRESSURE.flatMap((row) => {
  const name = `published example ${row.example} under pressure`;
  const inputs = [
    row.table,
    row.value,
    row.temperature,
    { pressure: row.pressure, density: row.density ?? undefined },
  ];
  const exact = () => evaluateTable(...inputs);
  return [
    ...printedInFull(name, row, {
      density60: () => exact().densityKgM3['60F'],
      cpl: () => exact().cpl,
      ctpl: () => exact().ctpl,
    }),
    check(`${name}: standardVolume`, () => row.volume * calculate(...inputs).vcf, row.standardVolume, 1e-8),
  ];
});

const computedCases = COMPUTED_CASES.map((row) => {
  const name = `computed case ${nameOf(row)}: ${row.note}`;
  if (row.vcf === null) return check(name, () => answerTo(row).ok, false);
  return check(name, () => answerTo(row), {
    ok: true,
    vcf: row.vcf,
    ...(row.base !== null && { base: row.base }),
  });
});

const glass = [
  // ASTM D1298 example 2, second-hand.
  check('glass: 53A', () => calculate('53A', 858.29, 25, { glass: true }).base, 865.2),
  check(
    'glass: 53A unrounded',
    () => evaluateTable('53A', 858.29, 25, { glass: true }).valueAtBase,
    865.207470082,
    1e-9,
  ),
  check('no glass: 53A', () => calculate('53A', 858.29, 25).base, 865.4),
  // 38.7 is the cell of the older printed table 5, which includes the correction.
  check('glass: 5B', () => calculate('5B', 40.5, 83, { glass: true }).base, 38.7),
  check('no glass: 5B', () => calculate('5B', 40.5, 83).base, 38.6),
];

// At the base temperature a reading is its own answer, so these are ties: 11.1.5.4 takes the even digit.
const ties = [
  ['5A', 10.05, 60, 10.0],
  ['5A', 10.15, 60, 10.2],
  ['5B', -0.05, 60, 0],
  ['5B', -0.15, 60, -0.2],
  ['23B', 0.83505, 60, 0.835],
  ['23B', 0.83515, 60, 0.8352],
  ['53B', 835.05, 15, 835.0],
  ['53B', 835.15, 15, 835.2],
  ['53B', 775.25, 15, 775.2],
  ['53A', 650.35, 15, 650.4],
  ['53D', 880.25, 15, 880.2],
  ['59B', 835.05, 20, 835.0],
  ['59B', 835.15, 20, 835.2],
  ['59B', 775.25, 20, 775.2],
  ['59A', 650.35, 20, 650.4],
  ['59D', 880.75, 20, 880.8],
].map(([table, value, t, base]) =>
  check(`tie ${table} ${value}`, () => calculate(table, value, t).base, base),
);

export const STANDARD_CHECKS = [
  publishedCells,
  publishedExamples,
  publishedPressure,
  liquids,
  computedCases,
  glass,
  ties,
].flat();
