// The figures of a proving, its verdict and its warnings.
import * as fc from 'fast-check';
import mapValues from 'lodash/mapValues';
import { computeCalibration } from '../../src/api/calibration/compute';
import { finishingQuestions } from '../../src/api/calibration/questions';
import { repeatabilityWarning, verdictReasons } from '../../src/api/calibration/verdict';
import { coefficientWarning, warningTexts } from '../../src/api/calibration/warnings';
import { createI18next } from '../../src/api/language/i18n';
import { oracle } from '../reference/oracle';
import { DIESEL, runOf, RUNS } from '../reference/proving';
import { FULL_ACCESS, typed } from '../support/forms';

const english = { t: createI18next('en').t, mark: '.', languageTag: 'en' };
const plain = (texts) => texts.join(' ').replace(/[\u00a0\u202f]/g, ' ');
const proved = (change, ...runs) =>
  computeCalibration({ ...DIESEL, ...change }, runs, undefined, FULL_ACCESS);
const FIRST = runOf(RUNS[0]);

/** Every factor is 1, so that the figures can be worked out in the head. */
const atBase = (proverReading, meterEnd = 1000) =>
  runOf({
    meterStart: 0,
    meterEnd,
    meterTempC: 15,
    proverReading,
    proverLiquidTempC: 15,
    proverShellTempC: 15,
  });

test.each([
  ['6A', 'A', 'api', 35, '60F', 86],
  ['24B', 'B', 'rd', 0.835, '60F', 86],
  ['54D', 'D', 'kgM3At15C', 880, '15C', 30],
  ['60B', 'B', 'kgM3At20C', 835, '20C', 30],
  ['60D', 'D', 'kgM3At20C', 880, '20C', 30],
])('the factors are those of table %s', (table, tableGroup, scale, value, baseTemp, temperature) => {
  const [run] = proved({ tableGroup, baseTemp, density: typed(value, scale) }, FIRST).runs;
  expect(Number(run.meterToBase)).toBe(oracle(table, value, temperature).vcf);
});

test('a density keeps its own base whichever base the calibration uses', () => {
  expect(oracle('54B', 835, 140 / 9).vcf).toBe(0.99953);
  expect(proved({ baseTemp: '60F' }, atBase(1000)).runs[0].meterToBase).toBe('1.00047');
  expect(proved({ density: typed(35, 'api') }, atBase(1000)).runs[0].meterToBase).toBe('1.00000');
});

test('the same proving in gal and °F and in L and °C gives the same factor', () => {
  const tenths = (min, max) => fc.integer({ min: min * 10, max: max * 10 }).map((n) => n / 10);
  const degrees = tenths(-20, 60);
  const inF = (celsius) => Number((celsius * 1.8 + 32).toFixed(2));
  const inL = (gallons) => Number((gallons * 3.785411784).toFixed(10));
  const same = (register, baseTemp, metered, held, [meter, liquid, shell, certified]) => {
    const factor = (volume, volumeUnit, temperature, temperatureUnit, coefficient) => {
      const header = { register, baseTemp, volumeUnit, proverMaterial: 'custom', coefficient };
      const [meterTempC, proverLiquidTempC, proverShellTempC] = [meter, liquid, shell].map(temperature);
      const volumes = { meterStart: 0, meterEnd: volume(metered), proverReading: volume(held) };
      const run = runOf(
        { ...volumes, meterTempC, proverLiquidTempC, proverShellTempC },
        volumeUnit,
        temperatureUnit,
      );
      return proved({ ...header, certifiedTemp: typed(temperature(certified), temperatureUnit) }, run).figures
        .summary;
    };
    const metric = factor(inL, 'L', (celsius) => celsius, 'C', typed('0.0000477', 'perC'));
    expect(metric.meterFactor).toMatch(/^\d\.\d{5}$/);
    expect(factor((gallons) => gallons, 'gal', inF, 'F', typed('0.0000265', 'perF'))).toEqual(metric);
  };
  const choices = [fc.constantFrom('gross', 'net'), fc.constantFrom('60F', '15C', '20C')];
  const temperatures = fc.tuple(degrees, degrees, degrees, degrees);
  fc.assert(fc.property(...choices, tenths(98, 102), tenths(98, 102), temperatures, same), { seed: 13 });
});

test.each([
  [[500, 'mL'], '1000.500'],
  [[-0.05, 'pct'], '999.500'],
  [[100, 'in3'], '1001.639'],
  [[1.0005, 'm3'], '1000.500'],
])('a prover of 1000 L that reads %j holds %s L', (proverReading, litres) => {
  expect(proved({}, { ...atBase(0), proverReading }).runs[0].proverCorrected).toBe(litres);
});

test('a large totaliser loses no digit, and a rollover adds the register’s span', () => {
  const metered = (change) => proved({}, { ...atBase(1000), ...change }).runs[0].meterCorrected;
  expect(metered({ meterStart: [999999998999.7, 'L'], meterEnd: [999999999999.9, 'L'] })).toBe('1000.200');
  expect(metered({ meterStart: [99500, 'L'], meterEnd: [500.3, 'L'], rolloverAt: [1e5, 'L'] })).toBe(
    '1000.300',
  );
});

test('a compensated register under pressure gets CPL alone, and needs its temperature for it', () => {
  const run = { ...FIRST, pressure: [350, 'kPa'] };
  expect(proved({ register: 'net' }, run).runs[0].meterToBase).toBe('1.00029'); // 0.98744 / 0.98716, to a digit
  expect(proved({ register: 'net' }, FIRST, { ...run, meterTemp: undefined })).toMatchObject({
    runs: [{ meterToBase: '1.00000' }, undefined],
  });
});

test('the new settings follow from the average factor as shown', () => {
  const settings = (multiplier, kFactor) =>
    proved({ multiplier: typed(multiplier, 'ratio'), kFactor: typed(kFactor, 'ratio') }, atBase(1000.854))
      .figures.summary;
  expect(settings(0.9985, 10000)).toMatchObject({
    meterFactor: '1.00085',
    newMultiplier: '0.99935',
    newKFactor: '9991.507',
  });
  expect(settings(0.01, 2.5)).toMatchObject({ newMultiplier: '0.010008', newKFactor: '2.49788' });
});

describe('the verdict', () => {
  /** 100 gal with everything at 60 °F, from pairs of a neck in in³ and a rate in gal/min. */
  const judged = (limits, ...necksAndRates) => {
    const header = { baseTemp: '60F', density: typed(35, 'api'), nominalVolume: typed(100, 'gal') };
    const at60 = { meterTempC: 60, proverLiquidTempC: 60, proverShellTempC: 60 };
    const runs = necksAndRates.map(([neck, rate]) => ({
      ...runOf({ meterStart: 0, meterEnd: 100, ...at60 }, 'gal', 'F'),
      proverReading: [neck, 'in3'],
      flowRate: rate && [rate, 'gal/min'],
    }));
    const typedLimits = mapValues(limits, (pct) => typed(pct, 'pct'));
    const { figures } = proved({ ...header, kFactor: typed(1000, 'ratio'), ...typedLimits }, ...runs);
    const warning = repeatabilityWarning(english, figures);
    const reasons = plain(verdictReasons(english, figures));
    return { ...figures, passed: figures.verdict.passed, reasons, warning: warning && plain([warning]) };
  };
  const SCATTERED = [[10], [30], [20]];
  const TWO_RATES = [
    [10, 60],
    [12, 60],
    [55, 15],
  ];
  const POOR = 'Repeatability of 0.087 % is above 0.05 %.';
  const WARNING = `${POOR} With no limit set, that is only a warning.`;
  const ALONE = 'Alone at its flow rate, so without repeatability: run 3.';

  test.each(
    [
      [{ tolerance: 0.3 }, SCATTERED, true, 'Every run is within ±0.3 %.', WARNING],
      [{}, SCATTERED, undefined, 'No tolerance is set.', WARNING],
      [{ tolerance: 0.1 }, SCATTERED, false, 'Outside the tolerance of ±0.1 %: run 2.', WARNING],
      [{ tolerance: 0.3, repeatabilityLimit: 0.05 }, SCATTERED, false, POOR],
      [
        { tolerance: 0.3, repeatabilityLimit: 0.1 },
        [[0], [23.1]],
        true,
        'Every run is within ±0.3 %. Repeatability is within 0.1 %.',
      ],
      [
        { tolerance: 0.3, repeatabilityLimit: 0.1 },
        [[0], [23.2]],
        false,
        'Repeatability of 0.1004 % is above 0.1 %.',
      ],
      [{ tolerance: 0.3 }, [[10]], true, 'Every run is within ±0.3 %. One run has no repeatability.'],
      [
        { tolerance: 0.3, repeatabilityLimit: 0.12 },
        TWO_RATES,
        true,
        `Every run is within ±0.3 %. Repeatability is within 0.12 %. ${ALONE}`,
      ],
      [{ tolerance: 0.2 }, TWO_RATES, false, `Outside the tolerance of ±0.2 %: run 3. ${ALONE}`],
      [
        { tolerance: 0.2, slowTolerance: 0.3 },
        TWO_RATES,
        true,
        `Fast runs are within ±0.2 %, and slow runs within ±0.3 %. ${ALONE}`,
      ],
      [
        { tolerance: 0.05, slowTolerance: 0.3 },
        TWO_RATES,
        false,
        `Outside the tolerance of ±0.05 %: run 2. ${ALONE}`,
      ],
      [
        { tolerance: 0.3, repeatabilityLimit: 0.12 },
        [...TWO_RATES, [20, 14]],
        false,
        'Runs 3, 4: Repeatability of 0.151 % is above 0.12 %.',
      ],
    ].map((row) => [...row, undefined].slice(0, 5)),
  )('%#: under %j', (limits, runs, passed, reasons, warning) => {
    expect(judged(limits, ...runs)).toMatchObject({ passed, reasons, warning });
  });

  test('each rate has its averages, and the new setting is the fastest’s', () => {
    const { runs, groups, summary } = judged({}, ...TWO_RATES);
    expect(runs.map(({ errorPct, neckError }) => `${errorPct} ${neckError}`)).toEqual([
      '-0.043 -10.0',
      '-0.052 -12.0',
      '-0.238 -55.0',
    ]);
    // 1 + 11 / 23100, and 1 + 55 / 23100
    expect(groups).toEqual([
      { runs: [1, 2], flowRate: '60', meterFactor: '1.00048', errorPct: '-0.048', repeatabilityPct: '0.009' },
      { runs: [3], flowRate: '15', meterFactor: '1.00238', errorPct: '-0.238' },
    ]);
    expect(summary).toMatchObject({ meterFactor: '1.00048', newKFactor: '999.520' });
  });

  test.each([
    [[60, 48], undefined],
    [
      [47.9, 60],
      [[2], [1]],
    ],
    [
      [100, 85, 70, 56, 55],
      [[1, 2], [3, 4], [5]],
    ],
    [
      [15, undefined, 60],
      [[2, 3], [1]],
    ],
  ])('rates of %j make the groups %j', (rates, expected) => {
    const { groups } = judged({}, ...rates.map((rate) => [0, rate]));
    expect(groups?.map(({ runs }) => runs)).toEqual(expected);
  });

  test('rates are compared across units', () => {
    const runs = [
      [1000, 'L/min'],
      [48, 'm3/h'],
      [200, 'gal/min'],
    ].map((flowRate) => ({ ...FIRST, flowRate }));
    expect(proved({}, ...runs).figures.groups).toMatchObject([
      { runs: [1, 2], flowRate: '900' },
      { runs: [3], flowRate: '757.1' },
    ]);
  });

  test.each([
    [0.15, 1001.5004, '0.15004', false],
    [0.15, 998.4996, '-0.15004', false],
    [0.15, 1001.4996, '0.150', true],
    [0.1556, 1001.5555, '0.1556', true],
  ])('against %s %%, a meter that shows %s for 1000 L is out by %s', (limit, meterEnd, shown, passed) => {
    const { runs, summary, verdict } = proved(
      { tolerance: typed(limit, 'pct') },
      atBase(1000, meterEnd),
    ).figures;
    expect([runs[0].errorPct, summary.errorPct, verdict.passed]).toEqual([shown, shown, passed]);
  });
});

describe('an implausible run', () => {
  test.each([
    [atBase(1050, 1050), []],
    [atBase(949.9, 949.9), ['reading']],
    [atBase(1000, 1050), []],
    [atBase(1000, 1050.1), ['error']],
    [atBase(10005), ['reading', 'error']],
    [{ ...FIRST, meterTemp: [20.5, 'C'] }, []],
    [{ ...FIRST, shellTemp: [40.1, 'C'] }, ['temperatures']],
    [{ ...FIRST, meterTemp: [86, 'F'] }, []],
    [{ ...atBase(0, 1060), proverReading: [6, 'pct'] }, ['reading']],
  ])('%# is questioned for the right reasons', (run, warnings) => {
    expect(proved({}, run).warnings).toEqual([warnings]);
  });

  test.each([
    [10005, /10 005\.0 L, is more than 5 % from its nominal 1000 L\. A decimal mark/],
    [23, /neck’s scale/],
    [264.2, /the unit/],
  ])('a reading of %s L gets its likely cause', (reading, text) => {
    const { basis, runs } = proved({}, atBase(reading));
    expect(plain(warningTexts(english, 'reading', basis, atBase(reading), runs[0]))).toMatch(text);
  });
});

test.each([
  ['0.0000518', 'perC', '1.000803', false],
  ['51.8', 'alphaC', '1.000803', false],
  ['26.5', 'alphaF', '1.000739', false], // 1 + 0.0000265 × 27.9
  ['0.000518', 'perC', '1.008029', true],
  ['17.3', 'alphaC', '1.000268', true],
])('a coefficient of %s %s gives a CTS of %s; questioned: %s', (text, unit, cts, isQuestioned) => {
  const { basis, runs } = proved({ proverMaterial: 'custom', coefficient: typed(text, unit) }, FIRST);
  const warning = coefficientWarning(english, basis);
  expect([runs[0].ctsProver, !!warning]).toEqual([cts, isQuestioned]);
});

test.each([
  [{}, [FIRST], []],
  [{}, [{ ...FIRST, shellTemp: [3, 'C'] }], ['proverShellTempC']],
  [{}, [{ ...FIRST, meterTemp: [3, 'C'] }], ['meterTempC']],
  [{}, [{ ...FIRST, meterTemp: [3, 'C'], confirmed: ['temperatures'] }], []],
  [{}, [FIRST, atBase(1000, 1100)], ['meterEnd']],
  [{ nominalVolume: typed(100, 'L') }, [FIRST], ['proverReading']],
  [{ nominalVolume: typed(100, 'L') }, [FIRST, FIRST], ['proverNominalL', 'proverNominalL']],
  [{ proverMaterial: 'custom', coefficient: typed(518, 'alphaC') }, [FIRST], ['proverCubicalCoefPerC']],
])('%#: Finish asks about what nobody has confirmed, and names its field', (header, runs, testIDs) => {
  const questions = finishingQuestions(english, proved(header, ...runs).figures, runs);
  expect(questions.map(({ testID }) => testID)).toEqual(testIDs);
});
