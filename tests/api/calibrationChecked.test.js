// A certificate is checked as its reader would: with its own formulas, from its own figures.
import * as fc from 'fast-check';
import Papa from 'papaparse';
import { calibrationReport } from '../../src/api/calibration/report';
import { reportCsv } from '../../src/api/reports/csv';
import { withGallonsNamed } from '../../src/api/reports/gallons';
import { storedCalibration } from '../support/calibrations';
import { FULL_ACCESS, typed } from '../support/forms';
import { i18nIn } from '../support/sampleReports';

const english = i18nIn('en');
const LITRES = {
  L: 1,
  m3: 1000,
  bbl: 158.987294928,
  gal: 3.785411784,
  impGal: 4.54609,
  mL: 0.001,
  in3: 0.016387064,
};

function printed(header, runs) {
  const report = calibrationReport(english, storedCalibration(0, 0, { header, runs }), FULL_ACCESS);
  return Papa.parse(reportCsv(english, withGallonsNamed(english, report)).content, { delimiter: ',' }).data;
}

/** By label, with and without its unit. Of two facts under one label, the bare label is the first's. */
const byLabel = (pairs) =>
  Object.fromEntries(
    [...pairs].reverse().flatMap(([label, text]) => [
      [label, text],
      [label.replace(/ \(.*\)$/, ''), text],
    ]),
  );

function evaluate(formula, figures) {
  const numbers = formula.replace(/\[(.+?)\]/g, (_, label) => `(${Number(figures[label])})`);
  return Function(`return ${numbers.replaceAll('×', '*').replaceAll('−', '-')}`)();
}

/** In units of the printed figure's last digit. */
const distance = (text, value) => Math.abs(text - value) * 10 ** text.split('.')[1].length;

function expectToRecompute(rows) {
  const top = rows.findIndex(([label, next]) => label === 'Run' && next?.startsWith('Meter start'));
  const facts = byLabel(rows.filter((row) => row.length === 2));
  const runs = rows
    .slice(top + 1, top + 3)
    .map((row) => byLabel(rows[top].map((label, i) => [label, row[i]])));
  const formulas = rows
    .flatMap(([line]) => /^\[(.+?)\] = (.+)/.exec(line)?.slice(1).join('\n') ?? [])
    .map((each) => each.split('\n'));
  expect(formulas.length).toBeGreaterThanOrEqual(8);
  const unrounded = runs.map((run) => {
    const shown = { ...facts, ...run };
    const carried = { ...shown };
    for (const [label, formula] of formulas.filter(([each]) => each !== 'Repeatability')) {
      carried[label] = evaluate(formula, carried);
      // The coefficient in the other degree is printed to six digits.
      expect([label, distance(shown[label], carried[label]) < 0.55]).toEqual([label, true]);
      if (/^(Meter factor|Error)$/.test(label))
        expect(distance(shown[label], evaluate(formula, shown))).toBeLessThan(0.75);
    }
    return carried;
  });
  const [factors, errors] = ['Meter factor', 'Error'].map((label) => unrounded.map((run) => run[label]));
  const results = {
    'Average meter factor': (factors[0] + factors[1]) / 2,
    'Average error': (errors[0] + errors[1]) / 2,
    Repeatability: (Math.max(...factors) / Math.min(...factors) - 1) * 100,
  };
  for (const [label, value] of Object.entries(results))
    expect(distance(facts[label], value)).toBeLessThan(0.55);
}

test('each printed result follows from the printed figures, in any unit and on any neck', () => {
  const volumeUnit = fc.constantFrom('L', 'm3', 'bbl', 'gal', 'impGal');
  const degrees = fc.constantFrom('C', 'F');
  const permille = fc.integer({ min: -90, max: 90 }).map((n) => n / 10000);
  const celsius = fc.integer({ min: 50, max: 300 }).map((n) => n / 10);
  const proving = fc.record({
    litres: fc.constantFrom(5, 18.9, 200, 378.5, 1000, 2500),
    units: fc.tuple(volumeUnit, volumeUnit, volumeUnit),
    read: fc.oneof(volumeUnit, fc.constantFrom('in3', 'mL', 'pct'), fc.constantFrom('in3', 'mL')),
    scales: fc.tuple(degrees, degrees),
    coefficient: fc.constantFrom(
      typed('0.0000477', 'perC'),
      typed('0.0000265', 'perF'),
      typed(51.8, 'alphaC'),
      typed(18.6, 'alphaF'),
    ),
    register: fc.constantFrom('gross', 'net'),
    readings: fc.array(fc.tuple(permille, permille, celsius, celsius), { minLength: 2, maxLength: 2 }),
  });
  const check = ({
    litres,
    units: [shown, nominal, meter],
    read,
    scales,
    coefficient,
    register,
    readings,
  }) => {
    const volume = (share, unit) => [Number(((litres * share) / LITRES[unit]).toPrecision(5)), unit];
    const temperature = (value) => [scales[0] === 'C' ? value : Math.round(value * 1.8 + 32), scales[0]];
    const level = (off) =>
      read === 'pct'
        ? [Number((off * 100).toFixed(2)), read]
        : volume(/in3|mL/.test(read) ? off : 1 + off, read);
    const runs = readings.map(([meterOff, proverOff, liquid, shell], i) => ({
      id: i + 1,
      meterStart: [0, meter],
      meterEnd: volume(1 + meterOff, meter),
      meterTemp: temperature(liquid),
      proverReading: level(proverOff),
      liquidTemp: temperature(liquid),
      shellTemp: temperature(shell),
    }));
    const header = {
      ...{ register, coefficient, proverMaterial: 'custom', volumeUnit: shown },
      nominalVolume: typed(...volume(1, nominal)),
      certifiedTemp: scales[1] === 'C' ? typed(20, 'C') : typed(60, 'F'),
      multiplier: typed(0.9985, 'ratio'),
      kFactor: typed(1000, 'ratio'),
    };
    expectToRecompute(printed(header, runs));
  };
  fc.assert(fc.property(proving, check), { seed: 22, numRuns: 80 });
});

test.each([
  ['L', []],
  ['gal', ['gal,US gallon']],
  ['impGal', ['imp gal,imperial gallon']],
])('a report in %s names its gallon as %j', (volumeUnit, names) => {
  const lines = printed({ volumeUnit }, storedCalibration(0).runs).map((row) => row.join());
  expect(lines.filter((line) => line.includes('gallon'))).toEqual(names);
});
