import * as fc from 'fast-check';
import { formatLevel, parseLevel } from '../../src/api/form/levelText';
import { convertExactly } from '../../src/api/measure/units';
import {
  levelFor,
  levelVolumeSchema,
  percentFull,
  roofAdjustment,
  roofFloats,
  shellCorrection,
  tankTablesSchema,
  trimOfDrafts,
  volumeAt,
  volumeFromPaper,
} from '../../src/api/tank';

const SEEDED = { seed: 20, numRuns: 60 };
const level =
  (kind) =>
  (value, unit = 'cm') => ({ value: String(value), unit, kind });
const [dip, ullage] = [level('dip'), level('ullage')];
const byDip = { levelKind: 'dip', levelUnit: 'cm', levels: [0, 100, 200] };
const volumes = { ...byDip, columns: [0], cells: [[0, 100, 400]], unit: 'm3' };
const referenceHeight = { value: '2.5', unit: 'm' };
const stern = { value: '1', unit: 'm', by: 'stern' };

describe('a level', () => {
  test('converts exactly', () => {
    expect([convertExactly(174.25, 'ftIn', 'mm'), convertExactly('0.3048', 'm', 'ft')].map(String)).toEqual([
      '4425.95',
      '1',
    ]);
  });

  test('reads back from its text', () => {
    const property = fc.property(
      fc.nat(60_000),
      fc.constantFrom(16, 100),
      fc.constantFrom('.', ','),
      (count, scale, mark) => {
        expect(parseLevel(formatLevel(count / scale, mark, 'ftIn'), mark, 'ftIn').value).toBe(count / scale);
      },
    );
    fc.assert(property, SEEDED);
  });

  test('of the other kind needs the reference height, and a dip takes the datum offset first', () => {
    const tank = { tables: { volumes }, referenceHeight, datumOffset: { value: '50', unit: 'mm' } };
    expect(volumeAt({ tables: { volumes } }, ullage(200)).problem).toEqual({ kind: 'needsReferenceHeight' });
    expect([dip(45), ullage(200)].map((each) => volumeAt(tank, each).volume)).toEqual(['50', '50']);
    expect([dip(0), ullage(0)].map((tape) => levelFor(tank, { percent: '12.5' }, tape).level)).toEqual([
      dip(45),
      ullage(200),
    ]);
  });

  test('beyond the table is refused with its range', () => {
    for (const value of ['-0.1', '200.00000000000000000001'])
      expect(volumeAt({ tables: { volumes } }, dip(value)).problem).toMatchObject({
        kind: 'levelOutside',
        min: 0,
        max: 200,
        levelUnit: 'cm',
      });
    expect(levelFor({ tables: { volumes } }, { percent: '101' }, dip(0)).problem).toEqual({
      kind: 'volumeOutside',
      min: 0,
      max: 400,
      unit: 'm3',
    });
  });
});

describe('corrections', () => {
  const trim = { ...byDip, columns: [2], cells: [[0, 200, 400]], unit: 'mm', trimUnit: 'm' };
  const heel = {
    ...byDip,
    columns: [-1, 1],
    cells: [
      [0, -1000, -2000],
      [0, 500, 1000],
    ],
    unit: 'L',
    perDegree: true,
  };
  const attitude = { trim: stern, list: { degrees: '2', to: 'port' } };

  test('to the level are looked up as read, and to the volume as corrected', () => {
    const { ok, ...gauged } = volumeAt({ tables: { volumes, trim, heel } }, dip(100), attitude);
    expect(gauged.lookups.map((each) => [each.table, each.level.value, each.value])).toEqual([
      ['trim', '100', '100'],
      ['volumes', '110', '130'],
      ['heel', '110', '-2200'],
    ]);
    expect(gauged).toMatchObject({ volume: '127.8', correctedForTrim: true });
    expect(percentFull({ tables: { volumes } }, gauged.volume)).toBe('31.95');
    expect(gauged.lookups[1].cells).toEqual([
      { level: 100, column: 0, value: 100 },
      { level: 200, column: 0, value: 400 },
    ]);
    expect(levelVolumeSchema.parse(JSON.parse(JSON.stringify(gauged)))).toEqual(gauged);
  });

  test('to an ullage lower the dip', () => {
    const tables = { volumes, trim: { ...trim, levelKind: 'ullage' } };
    expect(volumeAt({ tables, referenceHeight }, dip(100), attitude).correctedLevel).toEqual(dip(85));
  });

  test('have no default, and a table without them says so', () => {
    expect(volumeAt({ tables: { volumes, trim } }, dip(100)).problem.kind).toBe('needsTrim');
    expect(volumeAt({ tables: { volumes, heel } }, dip(100)).problem.kind).toBe('needsList');
    expect(volumeAt({ tables: { volumes } }, dip(100), attitude)).toMatchObject({
      volume: '100',
      correctedForTrim: false,
    });
    const byHead = { trim: trimOfDrafts('6.4', '6.1', 'm') };
    expect(volumeAt({ tables: { volumes, trim } }, dip(100), byHead).problem).toMatchObject({
      kind: 'columnOutside',
      table: 'trim',
      min: 0,
      max: 2,
    });
  });

  test('are followed on the way back', () => {
    const found = levelFor(
      { tables: { volumes, trim, heel } },
      { volume: '127800', unit: 'L' },
      dip(0),
      attitude,
    );
    expect(found.level).toEqual(dip(100));
  });
});

test('the way back refuses to cross an empty cell, and stops where the tank is first full', () => {
  const tank = {
    tables: { volumes: { ...volumes, levels: [0, 1, 2, 3, 4, 5], cells: [[0, 10, null, 30, 40, 40]] } },
  };
  const at = (volume) => levelFor(tank, { volume, unit: 'm3' }, dip(0));
  expect([at('5').level, at('30').level, at('40').level]).toEqual([dip(0.5), dip(3), dip(4)]);
  expect(at('20').problem).toMatchObject({ kind: 'unusableCell', level: 2 });
});

test('a stored table must be whole and in order', () => {
  const changes = [{}, { levels: [0, 200, 100] }, { cells: [[0, 1]] }, { cells: [[0, 1, 'x']] }];
  expect(
    changes.map((change) => tankTablesSchema.safeParse({ volumes: { ...volumes, ...change } }).success),
  ).toEqual([true, false, false, false]);
});

test('shapes', () => {
  const units = { lengthUnit: 'm', unit: 'L' };
  const box = { shape: { kind: 'box', ...units, length: '2', width: '1.5', height: '4' } };
  const upright = { shape: { kind: 'upright', ...units, diameter: '2', height: '4' } };
  const lying = { shape: { kind: 'lying', ...units, diameter: '2', length: '5', endDepth: '0.5' } };
  const perLevel = { shape: { kind: 'perLevel', ...units, volumePerLevel: '500' } };
  expect(volumeAt(box, dip(100))).toMatchObject({ source: 'shape', volume: '3000' });
  expect(percentFull(box, '3000')).toBe('25');
  expect(volumeAt(box, dip(401)).problem).toMatchObject({ kind: 'levelOutside', max: 4 });
  expect(Number(volumeAt(upright, dip(100)).volume)).toBeCloseTo(3141.592654, 6);
  expect(levelFor(lying, { percent: '50' }, dip(0)).level).toEqual(dip(100));
  expect(
    Number(levelFor(lying, { volume: volumeAt(lying, dip(3)).volume, unit: 'L' }, dip(0)).level.value),
  ).toBeCloseTo(3, 6);
  expect(levelFor(perLevel, { volume: '1250', unit: 'L' }, dip(0)).level).toEqual(dip(250));
  expect(levelFor(perLevel, { percent: '50' }, dip(0)).problem.kind).toBe('needsHeight');
});

test('a paper table takes a heel correction, and no slip that shows', () => {
  const paper = {
    rows: [
      { level: '100', volumes: ['10'] },
      { level: '110', volumes: ['12'] },
    ],
    unit: 'm3',
  };
  const heeled = (corrects) =>
    volumeFromPaper({ ...paper, heel: { corrects, value: '-1' } }, dip(105)).volume;
  expect([heeled('level'), heeled('volume')]).toEqual(['10.8', '10']);
  expect([dip(111), ullage(105)].map((each) => volumeFromPaper(paper, each).problem.kind)).toEqual([
    'outsideRows',
    'againstCurve',
  ]);
  expect(volumeFromPaper({ ...paper, rows: [paper.rows[0], paper.rows[0]] }, dip(100)).problem.kind).toBe(
    'sameLevels',
  );
});

test('a roof stands below its critical zone, floats above it, and inside it nothing is known', () => {
  const roof = { criticalZone: { kind: 'dip', unit: 'm', from: '1.2', to: '1.5' } };
  const states = [dip(119), dip(120), dip(150), dip(151), ullage(99)].map((each) =>
    roofFloats({ referenceHeight }, roof, each),
  );
  expect(states.map(({ floats, problem }) => floats ?? problem.kind)).toEqual([
    false,
    'criticalZone',
    'criticalZone',
    true,
    true,
  ]);
});

test('a roof sinks less in a denser liquid', () => {
  const roof = {
    kind: 'deducted',
    scale: 'density',
    reference: '780',
    volumePerUnit: '150',
    volumeUnit: 'L',
  };
  expect(
    String(roofAdjustment(roof, { value: 800, unit: 'density', base: '15C' }, 0.99, 'm3').adjustment),
  ).toBe('1.8');
});

test('a bare shell needs the air, in any unit', () => {
  const shell = { temperatureUnit: 'F', tableTemperature: '60', alpha: '0.0000062', insulated: false };
  expect(shellCorrection(shell, { liquid: 40, unit: 'C' }).problem.kind).toBe('needsAirTemperature');
  expect(shellCorrection(shell, { liquid: 40, air: 0, unit: 'C' }).temperature).toBe(95);
});

describe('seeded properties', () => {
  const sums = (steps, scale) => steps.map((_, at) => steps.slice(0, at + 1).reduce((a, b) => a + b) / scale);
  const step = fc.integer({ min: 1, max: 900 });
  const tanks = fc
    .tuple(
      fc.array(fc.tuple(step, step, step), { minLength: 2, maxLength: 30 }),
      fc.constantFrom('dip', 'ullage'),
    )
    .map(([steps, levelKind]) => {
      const [levels, ...cells] = [10, 1000, 1000].map((scale, at) =>
        sums(
          steps.map((each) => each[at]),
          scale,
        ),
      );
      if (levelKind === 'ullage') cells.forEach((column) => column.reverse());
      return {
        tables: { volumes: { ...volumes, levelKind, levels, columns: [0, 3], cells, trimUnit: 'm' } },
      };
    });
  const levelIn = (
    {
      tables: {
        volumes: { levels, levelKind },
      },
    },
    share,
  ) => level(levelKind)((levels[0] + ((levels.at(-1) - levels[0]) * share) / 1000).toFixed(4));

  test("a row's own level gives its own volume", () => {
    const property = fc.property(tanks, (tank) => {
      const { levels, levelKind, cells } = tank.tables.volumes;
      const found = levels.map(
        (each) => volumeAt(tank, level(levelKind)(each), { trim: { ...stern, value: '3' } }).volume,
      );
      expect(found).toEqual(cells[1].map(String));
    });
    fc.assert(property, SEEDED);
  });

  test('volume never falls as the dip rises', () => {
    const property = fc.property(tanks, fc.nat(1000), fc.nat(1000), (tank, a, b) => {
      const [first, second] = [a, b].map((share) =>
        Number(volumeAt(tank, levelIn(tank, share), { trim: stern }).volume),
      );
      const way = tank.tables.volumes.levelKind === 'dip' ? 1 : -1;
      expect((second - first) * (b - a) * way).toBeGreaterThanOrEqual(0);
    });
    fc.assert(property, SEEDED);
  });

  test('level → volume → level returns', () => {
    const property = fc.property(tanks, fc.nat(1000), (tank, share) => {
      const read = levelIn(tank, share);
      const back = levelFor(tank, volumeAt(tank, read, { trim: stern }), read, { trim: stern });
      expect(Number(back.level.value)).toBe(Number(read.value));
    });
    fc.assert(property, SEEDED);
  });
});
