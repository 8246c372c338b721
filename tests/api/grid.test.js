import * as fc from 'fast-check';
import mapValues from 'lodash/mapValues';
import { firstGridForm, readGridForm, withGridChoices } from '../../src/api/generator/form';
import { calculate, generateTable, limitOf, nearestIndex, TABLES } from '../../src/api/petroleum';
import { typed } from '../support/forms';

const REQUEST = { table: '54B', rowFrom: 0, rowTo: 40, rowStep: 10, colFrom: 800, colTo: 900, colStep: 50 };
const FREE = { mark: '.', fullAccess: false };

describe.each(TABLES)('table $id', (table) => {
  test.each(['temperature', 'value'])(
    'with %s down, each cell is the calculator’s answer to its headings',
    (rows) => {
      const span = (side, input, count) => {
        const { min, max } = limitOf(table, input).range;
        return {
          [`${side}From`]: min,
          [`${side}To`]: max,
          [`${side}Step`]: Number(((max - min) / count).toFixed(5)),
        };
      };
      const cols = rows === 'value' ? 'temperature' : 'value';
      const { cells, axes } = generateTable({
        table: table.id,
        rows,
        ...span('row', rows, 97),
        ...span('col', cols, 19),
      });
      const headings = ({ values, decimals }) => values.map((value) => Number(value.toFixed(decimals)));
      const expected = headings(axes.row).map((down) =>
        headings(axes.col).map((across) => {
          const answer =
            rows === 'value' ? calculate(table.id, down, across) : calculate(table.id, across, down);
          return answer.ok ? (answer.base ?? answer.vcf) : null;
        }),
      );
      expect(cells.flat().length).toBeGreaterThan(1800);
      expect(cells).toEqual(expected);
    },
  );

  test.each(['temperature', 'value'])(
    'its first ranges give a whole table, free but for LPG and bitumen, with %s down',
    (rows) => {
      const fullAccess = ['E', 'bitumen'].includes(table.commodity);
      const { request } = readGridForm({ ...firstGridForm(table.id, ','), rows }, { fullAccess, mark: ',' });
      expect(generateTable(request).cells.flat()).not.toContain(null);
    },
  );
});

test.each([
  [0, 0.3, 0.1, [0, 0.1, 0.2, 0.3]],
  [-0.3, 0.1, 0.1, [-0.3, -0.2, -0.1, 0, 0.1]],
  [0, 1, 0.35, [0, 0.35, 0.7]],
  [20, 20, 1, [20]],
  [-0, 5, 1e300, [0]],
  [1.000001, 1.000003, 0.000001, [1.000001, 1.000002, 1.000003]],
])('%d to %d by %d has exact headings', (rowFrom, rowTo, rowStep, values) => {
  expect(generateTable({ ...REQUEST, rowFrom, rowTo, rowStep }).axes.row.values).toEqual(values);
});

test.each([
  [{ rowStep: 0 }, { field: 'rowStep', kind: 'stepNotPositive' }],
  [{ colStep: -1 }, { field: 'colStep', kind: 'stepNotPositive' }],
  [{ rowTo: -1 }, { field: 'rowTo', kind: 'endBeforeStart' }],
  [{ rowFrom: -51 }, { field: 'rowFrom', kind: 'outOfRange' }],
  [{ colTo: 1164 }, { field: 'colTo', kind: 'outOfRange' }],
  [{ rowFrom: 0.1234567 }, { field: 'rowFrom', kind: 'tooManyDecimals' }],
  [{ rowStep: 1e-7 }, { field: 'rowStep', kind: 'tooManyDecimals' }],
  [{ rowStep: NaN }, { field: 'rowStep', kind: 'notANumber' }],
  [{ colStep: 5 }, { field: 'colStep', kind: 'tooMany', count: 21, fittingStep: 10 }],
  [{ rowStep: 0.02 }, { field: 'rowStep', kind: 'tooMany', count: 2001, fittingStep: 0.05 }],
  [
    { rowFrom: -50, rowTo: 150, rowStep: 0.000001 },
    { kind: 'tooMany', count: 200000001, fittingStep: 0.2 },
  ],
  [{ table: '7A' }, { kind: 'unknownTable' }],
])('%j is refused', (change, problem) => {
  expect(generateTable({ ...REQUEST, ...change })).toMatchObject({ ok: false, problem });
});

test('2,000 × 20 is allowed', () => {
  const { cells } = generateTable({ ...REQUEST, rowTo: 39.98, rowStep: 0.02, colTo: 895, colStep: 5 });
  expect([cells.length, cells[0].length]).toEqual([2000, 20]);
});

test('a cell without a solution is null and spoils nothing', () => {
  const request = { table: '53B', rowFrom: 15, rowTo: 40, rowStep: 25, colFrom: 600, colTo: 600, colStep: 1 };
  expect(generateTable(request).cells).toEqual([[null], [625.1]]);
});

test('no request throws or yields NaN', () => {
  const field = fc.constantFrom('rowFrom', 'rowTo', 'rowStep', 'colFrom', 'colTo', 'colStep');
  fc.assert(
    fc.property(field, fc.oneof(fc.double(), fc.integer(), fc.anything()), (name, value) => {
      const result = generateTable({ ...REQUEST, [name]: value });
      expect(result.ok ? result.cells.flat().every(Number.isFinite) : 'kind' in result.problem).toBe(true);
    }),
  );
});

test('a value finds its nearest row', () => {
  const { row } = generateTable(REQUEST).axes;
  expect([0, 14, 16, 40, 99].map((value) => nearestIndex(row, value))).toEqual([0, 1, 2, 4, 4]);
});

describe('the form', () => {
  const typedRange = (range) => mapValues(range, (text) => typed(text));
  const read = (ranges, context = FREE) =>
    readGridForm({ ...firstGridForm('54B'), ...mapValues(ranges, typedRange) }, context);
  const faultsOf = (ranges) =>
    Object.values(read(ranges).sides).flatMap(({ fields }) =>
      fields.map(({ problem }) => problem?.rule ?? problem?.kind),
    );

  test('a range means the same under another decimal mark', () => {
    const { request } = read(
      { temperature: { from: '1.125', to: '2.125', step: '0.125' } },
      { ...FREE, mark: ',' },
    );
    expect(request).toMatchObject({ rowFrom: 1.125, rowTo: 2.125, rowStep: 0.125 });
  });

  test('shows every fault on its own field, and the lock last', () => {
    const ranges = {
      temperature: { from: 'x', to: '100', step: '0' },
      value: { from: '950', to: '940', step: '1' },
    };
    expect(faultsOf(ranges)).toEqual([
      ...['notANumber', 'locked', 'stepNotPositive'],
      ...['locked', 'endBeforeStart', undefined],
    ]);
    expect(read(ranges)).toMatchObject({ onlyLocked: false });
  });

  test.each([
    [{ from: '0', to: '10', step: '-1' }, [undefined, undefined, 'stepNotPositive']],
    [{ from: '-51', to: '', step: '5 °F' }, ['outOfRange', 'empty', 'otherUnit']],
    [{ from: '0.1234567', to: '10', step: '1' }, ['tooManyDecimals', undefined, undefined]],
    [{ from: '0', to: '40', step: '0.02' }, [undefined, undefined, 'tooMany']],
  ])('refuses %j', (temperature, faults) => {
    expect(faultsOf({ temperature }).slice(0, 3)).toEqual(faults);
    expect(read({ temperature }).request).toBeUndefined();
  });

  test.each([
    ['54B', '54A', 'both'],
    ['54B', '54B-1980', 'both'],
    ['53B', '59D', 'both'],
    ['54C', '60C', 'both'],
    ['54B', '60B', 'temperature'],
    ['54B', '53B', 'temperature'],
    ['54B', '54C', 'temperature'],
    ['6B', '24B', 'temperature'],
    ['6C', '54C', 'neither'],
    ['54B', '6B', 'neither'],
  ])('from %s to %s keeps the range of %s', (from, to, kept) => {
    const given = {
      table: from,
      rows: 'value',
      temperature: typedRange({ from: '1', to: '2', step: '1' }),
      value: typedRange({ from: '801', to: '802', step: '1' }),
    };
    const first = firstGridForm(to);
    expect(withGridChoices(given, { table: to })).toEqual({
      table: to,
      rows: 'value',
      temperature: (kept === 'neither' ? first : given).temperature,
      value: (kept === 'both' ? given : first).value,
    });
  });
});
