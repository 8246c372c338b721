// The figures of a proving, its verdict and its warnings.
import * as fc from 'fast-check';
import { FULL_ACCESS, typed } from '../support/forms';
import { createI18next } from '../../src/api/language/i18n';
import { warningTexts } from '../../src/api/calibration/warnings';
import { computeCalibration } from '../../src/api/calibration/compute';
import { verdictReasons } from '../../src/api/calibration/verdict';
import { oracle } from '../reference/oracle';
import { DIESEL, runOf, RUNS } from '../reference/proving';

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
  const judged = (tolerance, runs, change) => {
    const { figures } = proved({ tolerance: tolerance && typed(tolerance, 'pct'), ...change }, ...runs);
    return [figures.verdict.passed, plain(verdictReasons(english, figures))];
  };

  test.each([
    [0.15, [atBase(1000, 1001.5)], true, 'Every run is within ±0.15 %. One run has no repeatability.'],
    [
      0.15,
      [atBase(1000.5), atBase(1000)],
      true,
      'Every run is within ±0.15 %. Repeatability is within 0.05 %.',
    ],
    [0.15, [atBase(1000, 998.6), atBase(1000, 998.4)], false, 'Outside the tolerance of ±0.15 %: run 2.'],
    [0.15, [atBase(1000), atBase(1000.504)], false, 'Repeatability of 0.0504 % is above 0.05 %.'],
    [
      undefined,
      [atBase(1000), atBase(1001)],
      undefined,
      'No tolerance is set. Repeatability of 0.100 % is above 0.05 %.',
    ],
  ])('%#: with a tolerance of %s', (tolerance, runs, ...expected) => {
    expect(judged(tolerance, runs)).toEqual(expected);
  });

  test('the repeatability limit can be changed', () => {
    expect(judged(0.15, [atBase(1000), atBase(1001)], { repeatabilityLimit: typed(0.1, 'pct') })[0]).toBe(
      true,
    );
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
