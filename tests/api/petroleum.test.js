import * as fc from 'fast-check';
import {
  BASES,
  calculate,
  D1250,
  DECIMALS,
  evaluate,
  evaluateTable,
  findTable,
  generateTable,
  limitOf,
  liquidAtBase,
  liquidObserved,
  partnerOf,
  PRESSURE_LIMITS,
  printedFactors,
  TABLE_BY_ID,
  TABLES,
  usualTable,
} from '../../src/api/petroleum';
import { observedDensity, oracle } from '../reference/oracle';
import { lpgDensities } from '../reference/oracleLiquids';
import * as files from '../reference/rows';

/** Evenly spread, with four decimals. `beyond` widens the range by that share at each end. */
function anyIn({ min, max }, beyond = 0) {
  const margin = (max - min) * beyond;
  return fc
    .noBias(fc.integer({ min: Math.round((min - margin) * 1e4), max: Math.round((max + margin) * 1e4) }))
    .map((n) => n / 1e4);
}

const anyWithin = (table, input, beyond) => anyIn(limitOf(table, input).range, beyond);
const isMetric = (table) => table.base !== '60F';
const fahrenheitOf = (table, t) => (isMetric(table) ? t * 1.8 + 32 : t);
const onePsi = (table) => (isMetric(table) ? 6.894757 : 1);
const orNone = (arbitrary) => fc.oneof(fc.constant(undefined), arbitrary);
const specialDensities = anyIn({ min: 610.6, max: 1163.5 });
const celsius = (temperature, pressure) => ({ temperature, temperatureUnit: 'C', pressure });

test('the reference files are read whole, and have cells of every table but bitumen’s metric one', () => {
  expect(Object.fromEntries(Object.entries(files).map(([name, rows]) => [name, rows.length]))).toEqual({
    PUBLISHED_CELLS: 84,
    PUBLISHED_1980: 60,
    PUBLISHED_EXAMPLES: 13,
    PUBLISHED_PRESSURE: 16,
    PUBLISHED_LIQUIDS: 151,
    COMPUTED_CASES: 45,
  });
  const published = [...files.PUBLISHED_CELLS, ...files.PUBLISHED_1980, ...files.PUBLISHED_LIQUIDS].map(
    ({ table }) => table,
  );
  expect(new Set(TABLES.map(({ id }) => id))).toEqual(new Set([...published, 'D4311-15C']));
});

describe.each(TABLES)('table $id', (table) => {
  const [values, temperatures] = [anyWithin(table, 'value'), anyWithin(table, 'temperature')];
  const pressures = anyIn({ min: -20 * onePsi(table), max: 1520 * onePsi(table) });

  test('agrees with the independent implementation, in refusals too', () => {
    const options = fc.record({
      glass: fc.boolean(),
      pressure: table.method.hasPressure
        ? orNone(pressures)
        : fc.constantFrom(undefined, undefined, 0, -5, 5),
      density: specialDensities,
    });
    const agrees = (...inputs) => {
      const { problem, ...answer } = calculate(table.id, ...inputs);
      expect(answer).toStrictEqual(oracle(table.id, ...inputs));
    };
    const inputs = [anyWithin(table, 'value', 0.02), anyWithin(table, 'temperature', 0.02), options];
    fc.assert(fc.property(...inputs, agrees), { numRuns: table.commodity === 'E' ? 20 : 40 });
  });

  test('never throws or yields NaN', () => {
    const odd = fc.oneof(fc.double(), fc.anything({ withNullPrototype: true, withBigInt: true }));
    const mostly = (arbitrary) => fc.oneof({ arbitrary, weight: 4 }, { arbitrary: odd, weight: 1 });
    const options = fc.record({
      glass: mostly(fc.boolean()),
      pressure: mostly(orNone(pressures)),
      pressureUnit: mostly(fc.constantFrom(undefined, 'psi', 'kPa', 'bar')),
      density: mostly(orNone(specialDensities)),
    });
    fc.assert(
      fc.property(mostly(values), mostly(temperatures), mostly(options), (...inputs) => {
        const { ok, problem, ...figures } = calculate(table.id, ...inputs);
        expect(ok ? Object.values(figures).every(Number.isFinite) : typeof problem.kind === 'string').toBe(
          true,
        );
      }),
    );
  });

  test('at its own base the VCF is 1, and a density is its own answer', () => {
    const atBase = table.kind === 'vcf' ? table : partnerOf(table);
    const degrees = { '60F': 60, '15C': 15, '20C': 20 }[table.base];
    fc.assert(
      fc.property(anyWithin(atBase, 'value'), fc.boolean(), (typed, glass) => {
        const value = table.commodity === 'E' ? Number(typed.toFixed(DECIMALS[table.input])) : typed;
        expect(calculate(table.id, value, degrees, { glass }).vcf).toBe(1);
        if (table.input !== 'density') return;
        const { densityKgM3 } = evaluateTable(table.id, value, degrees, { glass });
        expect([densityKgM3[table.base], densityKgM3.atConditions]).toEqual([value, value]);
      }),
    );
  });

  test('both ends of the range that it names are accepted, and no further digit', () => {
    const { range, accepts } = limitOf(table, 'value');
    const digit = table.input === 'rd' ? 0.0001 : 0.1;
    const tried = [range.min - digit, range.min, range.max, range.max + digit];
    expect(tried.map(accepts)).toEqual([false, true, true, false]);
  });

  if (table.kind === 'vcf') {
    test('the VCF falls as temperature rises', () => {
      fc.assert(
        fc.property(values, temperatures, temperatures, (value, a, b) => {
          fc.pre(Math.abs(a - b) > 0.5);
          const [cool, warm] = [Math.min(a, b), Math.max(a, b)].map((t) => calculate(table.id, value, t));
          if (warm.ok) expect(warm.vcf).toBeLessThan(cool.vcf);
          else expect(warm.problem.kind).toBe('aboveCritical');
        }),
      );
    });
  }
});

const CORRECTIONS = TABLES.filter(({ kind }) => kind === 'correction');

describe.each(CORRECTIONS.filter(({ method }) => method === D1250))('correcting by table $id', (table) => {
  const asTyped = {
    api: (rho) => 141.5 / (rho / 999.016) - 131.5,
    rd: (rho) => rho / 999.016,
    density: (rho) => rho,
  }[table.input];
  const lightest = table.commodity === 'D' ? 800.9 : 610.6;
  const edges = fc
    .tuple(
      fc.constantFrom(...[770.352, 787.5195, 838.3127].filter((edge) => edge > lightest)),
      fc.constantFrom(0, 1e-9, -1e-9, 1e-5, -1e-5, 1e-3, -1e-3),
    )
    .map(([edge, offset]) => edge + offset);
  const densities = fc.oneof(edges, fc.constantFrom(lightest, 1163.5), anyIn({ min: lightest, max: 1163.5 }));

  test.each([
    ['without pressure', fc.constant(0)],
    ['under pressure', anyIn({ min: 1, max: 1500 })],
  ])('observed → base → observed %s, at the band edges too', (_, psis) => {
    const roundTrip = (density60, t, psi) => {
      const observed = observedDensity(table.commodity, density60, fahrenheitOf(table, t), psi);
      // The standard's observed limit is rounded, and cuts off the lightest liquid in its last 0.02 °F.
      fc.pre(observed >= 470.5);
      const options = { pressure: psi * onePsi(table) };
      const corrected = evaluateTable(table.id, asTyped(observed), t, options);
      expect(Math.abs(corrected.densityKgM3['60F'] - density60)).toBeLessThan(5e-4);
      // Converting to API and back can carry a density that is on a limit just outside it.
      if (density60 === lightest || density60 === 1163.5) return;
      const back = evaluateTable(partnerOf(table).id, corrected.valueAtBase, t, options);
      expect(Math.abs(back.densityKgM3.atConditions - observed)).toBeLessThan(5e-4);
    };
    fc.assert(fc.property(densities, anyWithin(table, 'temperature'), psis, roundTrip), { numRuns: 150 });
  });
});

describe('LPG', () => {
  test.each(CORRECTIONS.filter(({ commodity }) => commodity === 'E'))(
    'observed → base → observed in table $id, to within the rounding of the value at base',
    (table) => {
      const roundTrip = (value, t) => {
        const corrected = calculate(table.id, value, t);
        // Near the critical point, a last digit at base is worth many of the observed density's.
        fc.pre(corrected.ok && corrected.vcf > 0.8);
        const back = calculate(partnerOf(table).id, corrected.base, t);
        fc.pre(back.ok);
        expect(Math.abs(back.vcf * corrected.base - value) * 10 ** DECIMALS[table.input]).toBeLessThan(3);
      };
      fc.assert(fc.property(anyWithin(table, 'value'), anyWithin(table, 'temperature'), roundTrip));
    },
  );

  test.each([
    ['54E', [508.05, 25.025], [508.1, 25.05]],
    ['54E', [508.049, -25.025], [508, -25.05]],
    ['53E', [508.25, -0.025], [508.3, -0.05]],
    ['24E', [0.50005, -0.05], [0.5001, -0.1]],
    ['23E', [0.50025, 100.25], [0.5003, 100.3]],
  ])('table %s takes %j as %j: halves go away from zero', (id, typed, [value, degrees]) => {
    expect(evaluateTable(id, ...typed).rounded).toEqual({ value, degrees });
    expect(calculate(id, ...typed)).toStrictEqual(oracle(id, value, degrees));
  });

  test('the critical temperature that is named is the last that has an answer', () => {
    for (const [id, value] of [
      ['54E', 400],
      ['60E', 331.8],
      ['24E', 0.35],
      ['24E', 0.4904],
    ]) {
      const { max } = calculate(id, value, limitOf(TABLE_BY_ID[id], 'temperature').range.max).problem;
      const answers = [max, max + 0.1].map((t) => calculate(id, value, t));
      expect(answers).toMatchObject([oracle(id, value, max), { problem: { kind: 'aboveCritical', max } }]);
      expect([answers[0].ok, oracle(id, value, max + 0.1).ok]).toEqual([true, false]);
    }
  });

  test.each([-46, 15, 30.7, 30.75, 32.2, 60.55, 93])('53E ends where the liquids do, at %d °C', (t) => {
    const [least, most] = lpgDensities(t, true);
    for (const value of [least, most].flatMap((end) => [
      Math.floor(end * 10) / 10,
      Math.ceil(end * 10) / 10,
    ])) {
      const { problem, ...answer } = calculate('53E', value, t);
      expect(answer).toStrictEqual(oracle('53E', value, t));
      expect(answer.ok).toBe(value > Math.max(least, 209.75) && value < Math.min(most, 739.35));
    }
  });
});

test.each([
  ['D4311-15C', 965.99, 966, 275],
  ['D4311-60F', 0.96699, 0.967, 500],
])('in %s, %d is on bitumen’s line B and %d on A', (id, light, dense, t) => {
  expect([light, dense].map((value) => evaluateTable(id, value, t).line.name)).toEqual(['B', 'A']);
  for (const value of [light, dense]) expect(calculate(id, value, t)).toEqual(oracle(id, value, t));
});

test('every reading in and around the widest jump between bands has an answer', () => {
  for (const pressure of [0, 1500]) {
    const belowJump = observedDensity('B', 787.519499999, 302, pressure);
    const bases = Array.from(
      { length: 200 },
      (_, i) => calculate('23B', (belowJump + (i - 50) * 1e-6) / 999.016, 302, { pressure }).base,
    );
    expect(new Set(bases)).toEqual(new Set([0.7883])); // 787.5195 / 999.016
  }
});

describe('refusals', () => {
  test.each([
    ['6A', -10, 100],
    ['6D', -10, 45],
    ['24B', 0.6113, 1.1646],
    ['24D', 0.8017, 1.1646],
    ['54A', 611.2, 1163.7],
    ['54B', 611.2, 1163.8],
    ['54D', 801.3, 1163.8],
    ['60A', 606.2, 1161.1],
    ['60B', 606.2, 1160.6],
    ['60D', 798.2, 1160.7],
    ['6C', 230, 930],
    ['60C', 414, 1674],
    ['53A', 470.5, 1201.8],
    ['53B', 470.4, 1209.5],
    ['59D', 714.3, 1208.3],
    ['54B-1980', 653, 1075],
    ['24E', 0.35, 0.688],
    ['54E', 351.7, 687.8],
    ['60E', 331.8, 683.6],
    ['23E', 0.21, 0.74],
    ['59E', 209.8, 739.3],
    ['D4311-15C', 850, 1200],
    ['D4311-60F', 0.85, 1.2],
  ])('table %s refuses with its range, %d to %d', (id, min, max) => {
    expect(calculate(id, 5000, 20).problem).toEqual({ kind: 'outOfRange', field: 'value', min, max });
  });

  test.each([
    [['54B', NaN, 20], { kind: 'notANumber', field: 'value' }],
    [['54B', 835, 151], { kind: 'outOfRange', field: 'temperature', min: -50, max: 150 }],
    [['54B-1980', 835, -51], { kind: 'outOfRange', field: 'temperature', min: -50, max: 150 }],
    [['53B', 600, 15], { kind: 'noSolution' }],
    [['53E', 730, 15], { kind: 'noSolution' }],
    [['53E', 300, 15], { kind: 'noSolution' }],
    [['53E', 210, 93], { kind: 'aboveCritical', field: 'temperature' }],
    [['54E', 508, 93.025], { kind: 'outOfRange', field: 'temperature', min: -46, max: 93 }],
    [['D4311-60F', 1, -0.01], { kind: 'outOfRange', field: 'temperature', min: 0, max: 500 }],
    [['54E', 508, 20, { pressure: 800 }], { kind: 'pressureNotCovered', field: 'pressure' }],
    [['constructor', 835, 15], { kind: 'unknownTable' }],
    [[Object.create(null), 835, 15], { kind: 'unknownTable' }],
    [
      ['6A', 35, 80, { pressure: 1500.001 }],
      { kind: 'outOfRange', field: 'pressure', min: -14.7, max: 1500 },
    ],
    [
      ['53A', 835, 30, { pressure: 10342.2 }],
      { kind: 'outOfRange', field: 'pressure', min: -101.3, max: 10342.1 },
    ],
    [['6A', 35, 80, { pressure: '80' }], { kind: 'notANumber', field: 'pressure' }],
    [['6A', 35, 80, { pressure: 8, pressureUnit: 'atm' }], { kind: 'notANumber', field: 'pressure' }],
    [['6C', 500, 80, { pressure: 80 }], { kind: 'densityNeeded', field: 'density' }],
    [['6C', 500, 80, { pressure: 80, density: NaN }], { kind: 'notANumber', field: 'density' }],
    [
      ['60C', 900, 30, { pressure: 80, density: 0.8 }],
      { kind: 'outOfRange', field: 'density', min: 610.6, max: 1163.5 },
    ],
    [['54B-1980', 835, 30, { pressure: 1 }], { kind: 'pressureNotCovered', field: 'pressure' }],
  ])('%j names its cause', (inputs, problem) => {
    expect(calculate(...inputs)).toEqual({ ok: false, problem });
  });

  test('a generator without a request has no table', () => {
    expect(generateTable()).toEqual({ ok: false, problem: { kind: 'unknownTable' } });
  });
});

describe('pressure', () => {
  test.each([
    ['psi', 1500],
    ['kPa', 10342.1355],
    ['kPa', 10342.14],
    ['bar', 103.421355],
    ['bar', 103.4214],
  ])('1,500 psi is accepted in %s as %d', (pressureUnit, pressure) => {
    // Published example 11.1.6.1 ex. 2.
    expect(calculate('6A', -10, 301.93, { pressure, pressureUnit })).toEqual({ ok: true, vcf: 0.94411 });
  });

  test.each([
    ['54B', 835, 0.98716],
    ['54C', 1000, 0.98494],
    ['54B-1980', 835, oracle('54B-1980', 835, 30).vcf],
  ])('in table %s, none, zero and any negative one are alike', (id, value, vcf) => {
    const answers = [undefined, null, 0, -50, -500].map((pressure) => calculate(id, value, 30, { pressure }));
    expect(answers).toEqual(Array(5).fill({ ok: true, vcf }));
  });

  test.each([
    ['psi', -14.7, -15],
    ['kPa', -101.325, -102],
    ['bar', -1.01325, -1.02],
  ])('a form takes %s down to a full vacuum', (unit, vacuum, beyond) => {
    expect([vacuum, beyond].map(PRESSURE_LIMITS[unit].accepts)).toEqual([true, false]);
  });

  test('only D1250’s current edition covers it', () => {
    const covered = TABLES.filter(({ method }) => method.hasPressure).map(({ id }) => id);
    expect(covered).toEqual(TABLES.map(({ id }) => id).filter((id) => /^\d+[A-D]$/.test(id)));
  });
});

describe('the steps', () => {
  const near = (value, digits = 10) => expect.closeTo(value, digits);

  test('are those of published example 11.1.7.1 ex. 4, and lead from one to the next', () => {
    const steps = evaluateTable('54B', 793.5, 27.37, { pressure: 1705 });
    expect(steps).toMatchObject({
      band: { name: 'jet', k0: 330.301, k1: 0, k2: 0 },
      densityKgM3: {
        '60F': near(793.083483971112),
        '15C': 793.5,
        '20C': near(observedDensity('B', 793.083483971112, 68)),
        atConditions: near(793.5 * 0.989880764627, 5),
      },
      gaugePsi: near(1705 / 6.894757),
      ctlOfBase: near(793.5 / 793.083483971112, 8),
      ctl: near(0.98827400056),
      cpl: near(1.001625828532),
      ctpl: near(0.989880764627),
    });
    const { shiftedDensityKgM3: rho, shiftedTemperatureF: t, alphaPerF: alpha } = steps;
    const dt = t - 60.0068749;
    expect(alpha).toBeCloseTo(330.301 / rho ** 2, 16);
    expect(steps.ctlTo60F).toBeCloseTo(Math.exp(-alpha * dt * (1 + 0.8 * alpha * (dt + 0.01374979547))), 13);
    expect(steps.ctl).toBe(steps.ctlTo60F / steps.ctlOfBase);
    expect(steps.fp).toBeCloseTo(Math.exp(-1.9947 + 0.00013427 * t + (793920 + 2326 * t) / rho ** 2), 13);
    expect(printedFactors(steps, steps.table.method)).toEqual({ ctl: 0.98827, cpl: 1.00163, ctpl: 0.98988 });
  });

  test('show the glass correction only where it was made', () => {
    const factor = 1 - 0.000023 * 10 - 0.00000002 * 100;
    const expected = { factor: near(factor, 14), correctedKgM3: near(858.29 * factor) };
    expect(evaluateTable('53A', 858.29, 25, { glass: true }).glass).toEqual(expected);
    expect(evaluateTable('59A', 858.29, 30, { glass: true }).glass).toEqual(expected);
    expect(evaluateTable('53A', 858.29, 25).glass).toBeUndefined();
    expect(evaluateTable('54A', 858.29, 25, { glass: true }).glass).toBeUndefined();
  });

  test('of a C table have densities only if it was given a sound one', () => {
    for (const density of [undefined, 0.8]) {
      const { ok, band, densityKgM3, shiftedDensityKgM3, fp } = evaluateTable('60C', 900, 35, { density });
      expect([ok, band, densityKgM3, shiftedDensityKgM3, fp]).toEqual([true, ...Array(4).fill(undefined)]);
    }
    expect(evaluateTable('60C', 900, 35, { density: 800 }).densityKgM3['20C']).toBe(800);
  });

  test('of the 1980 table are that edition’s', () => {
    // α = 186.9696 / 992² + 0.4862 / 992 = 0.00068012; 0.9857 is on a published bunker calculation sheet.
    const steps = evaluateTable('54B-1980', 992, 36);
    expect(steps).toMatchObject({ band: { name: 'fuelOils' }, alphaPerC: 0.0006801 });
    expect(steps.densityKgM3).toEqual({ '15C': 992, atConditions: near(992 * 0.9857, 0) });
    expect(printedFactors(steps, steps.table.method)).toEqual({ ctl: 0.9857, cpl: 1, ctpl: 0.9857 });
  });

  test.each([
    [770.2, 'gasolines'],
    [770.25, 'transition'],
    [787.7, 'transition'],
    [787.75, 'jet'],
    [838.7, 'jet'],
    [838.75, 'fuelOils'],
  ])('in 1980, %d kg/m³ is in the band of %s', (density, name) => {
    expect(evaluateTable('54B-1980', density, 30).band.name).toBe(name);
  });
});

describe('without a table', () => {
  const diesel = { commodity: 'B', input: 'density', base: '15C' };
  const api35 = (commodity) => liquidAtBase({ commodity, input: 'api', base: '60F' }, 35).liquid;

  // These figures are computed, by an independent 40-digit implementation.
  test('a liquid is evaluated in any units', () => {
    const { liquid } = liquidAtBase(diesel, 835);
    const ctplAt = (...args) => printedFactors(evaluate(...args), D1250).ctpl;
    expect(ctplAt(liquid, celsius(30, 350), '15C')).toBe(0.98744);
    const inOtherUnits = { temperature: 86, temperatureUnit: 'F', pressure: 3.5, pressureUnit: 'bar' };
    expect(ctplAt(liquid, inOtherUnits, '15C')).toBe(0.98744);
    expect(ctplAt(api35('A'), { temperature: 76, temperatureUnit: 'F', pressure: 80 }, '60F')).toBe(0.99283);
  });

  test('a liquid has a density on every base', () => {
    expect(evaluate(api35('A'), celsius(30), '60F').densityKgM3).toMatchObject({
      '15C': expect.closeTo(849.4, 1),
      '20C': expect.closeTo(845.8, 1),
    });
  });

  test('towards another base, the factor is that base’s table’s', () => {
    const [bases, temperatures] = [fc.constantFrom(...Object.keys(BASES)), anyIn({ min: -50, max: 150 })];
    fc.assert(
      fc.property(bases, anyIn({ min: 620, max: 1150 }), temperatures, (base, density, t) => {
        const { liquid } = liquidAtBase({ ...diesel, base }, density);
        const evaluation = evaluate(liquid, celsius(t), '20C');
        expect(evaluation.densityKgM3[base]).toBe(density);
        expect(printedFactors(evaluation, D1250).ctl).toBe(
          oracle('60B', evaluation.densityKgM3['20C'], t).vcf,
        );
      }),
      { numRuns: 40 },
    );
  });

  test('an observed density comes back exactly where it was observed', () => {
    const { liquid } = liquidObserved(diesel, 835.05, celsius(20));
    expect(evaluate(liquid, celsius(20), '15C').densityKgM3).toMatchObject({
      '20C': 835.05,
      atConditions: 835.05,
    });
  });

  test('inputs outside the standard are refused', () => {
    expect(liquidAtBase({ ...diesel, base: '20C' }, 1161).problem).toMatchObject({
      field: 'value',
      max: 1160.6,
    });
    expect(liquidObserved(diesel, 835, celsius(151)).problem).toMatchObject({ field: 'temperature' });
    expect(evaluate(api35('A'), celsius(30, 11000), '15C').problem).toMatchObject({ field: 'pressure' });
  });
});

describe('finding a table', () => {
  test('by what it takes, in the current edition', () => {
    const query = { kind: 'vcf', commodity: 'B', input: 'density' };
    const ids = ['15C', '20C', '60F'].map((base) => findTable({ ...query, base })?.id);
    expect(ids).toEqual(['54B', '60B', undefined]);
  });

  test('by the base', () => {
    const ids = ['60F', '15C', '20C'].flatMap((base) =>
      ['vcf', 'correction'].map((kind) => usualTable(kind, base).id),
    );
    expect(ids).toEqual(['6B', '5B', '54B', '53B', '60B', '59B']);
  });

  test.each([
    ['53B', '54B'],
    ['59A', '60A'],
    ['23D', '24D'],
    ['6A', '5A'],
    ['60D', '59D'],
    ['54B-1980', '53B'],
    ['54C', undefined],
    ['23E', '24E'],
    ['D4311-15C', undefined],
  ])('the partner of %s is %s', (id, partner) => {
    expect(partnerOf(TABLE_BY_ID[id])?.id).toBe(partner);
  });
});
