import { createI18next } from '../../src/api/language/i18n';
import { FULL_ACCESS, typed } from '../support/forms';
import { calibrationReport } from '../../src/api/calibration/report';
import { reportCsv } from '../../src/api/reports/csv';
import { reportHtml } from '../../src/api/reports/html';
import { reportText } from '../../src/api/reports/text';
import { RESULTS, runOf, RUNS } from '../reference/proving';
import { storedCalibration } from '../support/calibrations';

const english = { t: createI18next('en').t, mark: '.', languageTag: 'en' };
const reportOf = (options, runCount = 3) =>
  calibrationReport(english, storedCalibration(0, runCount, options), FULL_ACCESS);
const csvOf = (...given) => reportCsv(english, reportOf(...given)).content;
const htmlOf = (options) =>
  reportHtml(english, reportOf(options), { companyName: '', appVersion: '2.0.0', nowMs: 0 }).html;
const oneRun = (change) => [{ id: 1, ...runOf(RUNS[0]), ...change }];

test('the spreadsheet has each run on one line, and the verdict', () => {
  const csv = csvOf();
  expect(csv).toContain(`\r\n1,0.0,1000.0,30.0,1000.5,30.5,30.5,${RESULTS[0]}\r\n`);
  expect(csv).toMatch(/\r\nVerdict,Pass,Every run is within ±0\.15/);
  expect(csv).toContain('\r\nProver certified at (°C),15.0\r\n');
});

test.each([
  ['kgM3At15C', 835, '15C', '54B'],
  ['kgM3At20C', 835, '20C', '60B'],
  ['api', 35, '60F', '6B'],
  ['rd', 0.835, '60F', '24B'],
  ['kgM3At15C', 835, '60F', undefined],
  ['kgM3At15C', 835, '20C', undefined],
  ['api', 35, '15C', undefined],
])('%s %s on a base of %s names table %s', (scale, value, baseTemp, table) => {
  const csv = csvOf({ header: { baseTemp, density: typed(value, scale) } });
  expect(/\r\nTable,(\w+)/.exec(csv)?.[1]).toBe(table);
});

test('the formulas are those that the calibration used', () => {
  const formulas = (...given) => csvOf(...given).split('Formulas')[1];
  expect(formulas()).toContain('([Meter end] − [Meter start]) × [CTL, meter]');
  expect(formulas()).not.toMatch(/CPL|CTPL|Neck|Rolls|K-factor|ultiplier/);
  expect(formulas({ runs: oneRun({ pressure: [350, 'kPa'] }) })).toContain('× [CTPL, meter]');

  const runs = oneRun({
    meterStart: [9500, 'L'],
    meterEnd: [488, 'L'],
    rolloverAt: [1e4, 'L'],
    proverReading: [0.05, 'pct'],
  });
  const other = formulas({ header: { register: 'net', kFactor: typed(1000, 'ratio') }, runs });
  expect(other).toContain('([Meter end] + [Rolls over at] − [Meter start]) × [CPL, meter]');
  expect(other).toContain('[Prover nominal volume] × (1 + [Neck reading, from nominal] / 100)');
  expect(other).toContain('[New K-factor] = [K-factor in use] / [Average meter factor]');
  expect(other).not.toMatch(/\[CTL, meter|\[Repeatability/);
});

test('a reading keeps its own unit beside runs in another', () => {
  const runs = [...oneRun(), { ...oneRun({ meterTemp: [86, 'F'] })[0], id: 2 }];
  expect(csvOf({ runs })).toMatch(/\r\n1,0\.0,1000\.0,30\.0,°C,.*\r\n2,0\.0,1000\.0,86\.0,°F,/);
});

test('an implausible run is marked, with what is wrong', () => {
  const csv = csvOf({ runs: oneRun({ proverReading: [10005, 'L'] }) });
  expect(csv).toMatch(/,Implausible\r\n[^]*Run 1: The prover’s reading/);
  expect(csvOf()).not.toContain('Implausible');
});

test('a finished calibration reports the figures that it was finished with', () => {
  const { figures } = storedCalibration(0);
  figures.summary.meterFactor = '1.00086';
  expect(csvOf({ figures })).toContain('Average meter factor,1.00086');
});

test('and the coefficient, the limits and the verdict, whatever today’s would be', () => {
  const { figures } = storedCalibration(0);
  Object.assign(figures.basis, {
    coefficient: [0.00005, 'perC'],
    repeatabilityLimit: [0.07, 'pct'],
    certifiedTemp: [16, 'C'],
  });
  figures.basis.plausible = { ...figures.basis.plausible, errorPct: 0.01 };
  // Judged anew, this tolerance would fail it.
  const csv = csvOf({ figures, header: { tolerance: typed(0.01, 'pct') } });
  for (const line of [
    '(/°C),0.00005\r',
    'limit (%),0.07\r',
    'certified at (°C),16.0\r',
    'Verdict,Pass',
    'more than 0.01',
  ])
    expect(csv).toContain(line);
});

test('a draft says that it is one, and has no report while a run holds unsaved typing', () => {
  expect(csvOf({ status: 'draft' })).toContain('Status,Draft');
  expect(reportOf({ status: 'draft', runForm: { runId: 1, meterEnd: typed(1001, 'L') } })).toEqual({
    problem: 'Save or discard the open run first',
  });
});

test.each([
  [{}, 'Verdict: Pass'],
  [{ tolerance: undefined }, '— No verdict —'],
])('a message leads with the verdict, and has a line a run: %j', (header, verdict) => {
  const lines = reportText(english, reportOf({ header })).split('\n');
  expect(lines[1]).toBe(verdict);
  expect(lines.slice(-4, -2)).toEqual(['Run: Meter factor · Error', '1: 1.00087 · -0.087\u00a0%']);
  expect(lines.length).toBeLessThanOrEqual(20);
});

test('the certificate has the chart and two signature lines, and the user’s text stays text', () => {
  const header = { meterTag: '<b>&=1+1', inspector: '=A1<i>' };
  const html = htmlOf({ header });
  expect([html.match(/<circle/g).length, html.match(/Name, signature and date/g).length]).toEqual([3, 2]);
  expect(html).toContain('&lt;b&gt;&amp;=1+1');
  expect(html).not.toMatch(/<b>&|A1<i>/);
  expect(csvOf({ header })).not.toMatch(/,"?=A1/);
});
