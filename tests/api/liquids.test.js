// LPG and bitumen in the tools. Their maths is in petroleum.test.js.
import * as fc from 'fast-check';
import { CALCULATOR_FIELDS } from '../../src/api/calculator/fields';
import { resultFacts } from '../../src/api/calculator/facts';
import { calculatorSetup } from '../../src/api/calculator/form';
import { offeredFor } from '../../src/api/calculator/noAnswer';
import { readCalculator } from '../../src/api/calculator/read';
import { calculationReport } from '../../src/api/calculator/report';
import { stepsOf } from '../../src/api/calculator/steps';
import { FIRST_CHOICES, readConverter } from '../../src/api/converter/form';
import { problemText } from '../../src/api/form/problems';
import { firstGridForm, offeredForGrid, readGridForm } from '../../src/api/generator/form';
import { valueText } from '../../src/api/language/facts';
import { createI18next } from '../../src/api/language/i18n';
import { reportCsv } from '../../src/api/reports/csv';
import { withTableAt } from '../../src/api/ticket/choices';
import { computeTicket } from '../../src/api/ticket/compute';
import { LINKS } from '../../src/api/ticket/links';
import { ticketReport } from '../../src/api/ticket/report';
import { oracle } from '../reference/oracle';
import { fieldsOf, typed, typedIn } from '../support/forms';
import { followed, link, ticketOf } from '../support/tickets';

const english = { t: createI18next('en').t, mark: '.', languageTag: 'en-GB' };
const PREMIUM = { mark: '.', fullAccess: true };
const plain = (text) => text.replace(/\s/g, ' ');
const lines = (facts) => facts.map(({ label, value }) => plain(`${label}: ${valueText(english, value)}`));
const problemsIn = ({ fields }) =>
  fields.flatMap(({ field, problem }) =>
    problem ? plain(`${field.name}: ${problemText(english, problem, field)}`) : [],
  );

function read(change, context = PREMIUM) {
  const form = { table: '54E', volumeUnit: 'L', weightUnit: 'kg', weighing: 'air', note: '', ...change };
  return readCalculator(typedIn(CALCULATOR_FIELDS, form, calculatorSetup(form)), context);
}

describe('the calculators', () => {
  test('name the figures of propane as the liquid’s, under its own standard', () => {
    // Computed by an independent implementation.
    const { calculation } = read({ value: '508', temperature: '25', volume: '20000' });
    expect(lines(resultFacts(english, calculation))).toEqual([
      'VCF to 15 °C: 0.97017',
      'Gross standard volume, liquid: 19 403.400 L',
      'Weight in air, liquid: 9835.583 kg',
    ]);
    expect(calculationReport(english, calculation).standard).toBe('API MPMS 11.2.4 (GPA TP-27)');
  });

  test.each([
    ['54E', '500', '15', 'air', '498.900'],
    ['54E', '499.9', '15', 'vacuum', '499.900'],
    ['24E', '0.5004', '60', 'vacuum', '499.908'],
  ])('weigh a cubic metre in %s at %s in %s', (table, value, temperature, weighing, weight) => {
    const { calculation } = read({ table, value, temperature, volume: '1000' });
    expect(calculation).toMatchObject({ units: { weighing }, result: { weight } });
  });

  test('do not take a weight in air for one in vacuum', () => {
    const light = { value: '450', temperature: '15', weight: '450' };
    expect(problemsIn(read(light))).toEqual([expect.stringMatching(/^weight: Below 500 kg.*Choose vacuum/)]);
    expect(read(light).calculation.result).toEqual({ vcf: 1 });
    expect(read({ ...light, weighing: 'vacuum' }).calculation.result.standardVolume).toBe('1000.000');
  });

  test.each([
    [{ value: '399.8', temperature: '90' }, /^temperature: .*critical temperature, 48\.7 °C/],
    [{ table: '53E', value: '210', temperature: '93' }, /^temperature: .*above its critical temperature/],
    [
      { isObserved: true, observedValue: '399.8', sampleTemperature: '15', temperature: '90' },
      /^temperature: .*critical temperature, 48\.7 °C/,
    ],
    [{ isObserved: true, observedValue: '210', temperature: '93' }, /^observedValue: .*above its critical/],
    [{ isObserved: true, observedValue: '730', temperature: '15' }, /^observedValue: .*351\.7 to 687\.8/],
    [{ value: '508', temperature: '20', pressure: '800' }, /^pressure: Table 54E has no pressure/],
  ])('say why %j has no answer, at its field', (form, reason) => {
    expect(problemsIn(read(form))).toEqual([expect.stringMatching(reason)]);
    expect(read(form).calculation).toBeUndefined();
  });

  test('ask for no glass or pressure, nor for an observed density of bitumen', () => {
    const asked = (form) => Object.keys(fieldsOf(read({ glass: true, ...form })));
    expect(asked({ table: '53E' })).toEqual(['value', 'temperature']);
    expect(asked({ table: 'D4311-15C', isObserved: true })).toEqual([
      'value',
      'temperature',
      'volume',
      'weight',
    ]);
  });

  test('give steps that lead to the factor, and take bitumen to no other base', () => {
    const figures = (form) =>
      Object.fromEntries(
        stepsOf(english, read({ ...form, volume: '1000' }).calculation)
          .flatMap(({ facts }) => facts)
          .map(({ name, value }) => [name, value.amount ?? value]),
      );
    const lpg = figures({ value: '508.04', temperature: '24.98' });
    expect(lpg).toMatchObject({ roundedValue: 508, roundedTemperature: 25, lightFluid: 0.507025 });
    expect(lpg.share).toBeCloseTo((lpg.rd60 - lpg.lightFluid) / (lpg.heavyFluid - lpg.lightFluid), 12);
    expect(lpg.saturated / lpg.saturatedAtBase).toBeCloseTo(0.97017, 5);
    expect(lpg.densityAt20C).toBeCloseTo(508 * oracle('54E', 508, 20).vcf, 2);
    const bitumen = figures({ table: 'D4311-15C', value: '1015', temperature: '135' });
    expect(bitumen).toMatchObject({ band: 'A', vcf: 0.9266 });
    expect(Object.keys(bitumen).filter((name) => /60F|20C|^api$|^rd$/.test(name))).toEqual([]);
  });
});

test.each([
  ['54B', { value: '508' }, '54E'],
  ['60A', { value: '580', temperature: '20' }, '60E'],
  ['54B-1980', { value: '0.508 kg/L' }, '54E'],
  ['6B', { value: '140' }, '24E'],
  ['53B', { value: '400' }, '53E'],
  ['53B', { value: '560', temperature: '20' }, '53E'],
  ['54B', { isObserved: true, observedValue: '560', temperature: '20' }, '54E'],
  ['54B', { value: '1015', temperature: '160' }, 'D4311-15C'],
  ['6A', { value: '8', temperature: '325' }, 'D4311-60F'],
  ['54B', { value: '835', temperature: '160' }, undefined],
  ['54B', { value: '1015', temperature: '140' }, undefined],
  ['54B', { value: '1015', temperature: '276' }, undefined],
  ['53B', { value: '950', temperature: '160' }, undefined],
  ['53B', { value: '560', temperature: '90' }, undefined],
  ['54B', { isObserved: true, observedValue: '560', sampleTemperature: '90', temperature: '20' }, undefined],
  ['54B', { value: '650' }, undefined],
  ['54B', { value: '83' }, undefined],
  ['54E', { value: '300' }, undefined],
  ['54C', { value: '400' }, undefined],
])('table %s with %j offers %s, to a free user too', (table, form, offered) => {
  const { setup, fields } = read({ table, ...form }, { mark: '.', fullAccess: false });
  expect(offeredFor(setup.table, fields)?.table.id).toBe(offered);
});

test('the generator offers the table that a range fits', () => {
  const offered = (input, from, to, value = firstGridForm('54B').value) => {
    const form = {
      ...firstGridForm('54B'),
      value,
      [input]: { from: typed(from), to: typed(to), step: typed('10') },
    };
    return offeredForGrid(form, readGridForm(form, PREMIUM).sides)?.table.id;
  };
  expect([
    offered('value', '500', '580'),
    offered('temperature', '100', '200'),
    offered('value', '620', '680'),
  ]).toEqual(['54E', 'D4311-15C', undefined]);
});

test.each([
  ['E', '508', 'kgM3At15C', 'kgM3At20C', oracle('59E', 508, 15).base.toFixed(1)],
  ['E', '0.5812', 'rd', 'kgM3At15C', (0.5812 * 999.016 * oracle('24E', 0.5812, 59).vcf).toFixed(1)],
  ['E', '151.5', 'api', 'rd', '0.5000'],
  ['E', '0.35', 'rd', 'api', '272.8'],
  ['E', '700', 'kgM3At15C', 'rd', 'outOfRange'],
  ['bitumen', '10', 'api', 'rd', '1.0000'],
  ['bitumen', '1015', 'kgM3At15C', 'kgLAt15C', '1.0150'],
  ['bitumen', '1015', 'kgM3At15C', 'rd', 'noConversion'],
  ['bitumen', '1015', 'kgM3At20C', 'kgM3At15C', 'noConversion'],
])('the converter, for %s, makes of %s %s in %s: %s', (commodity, text, from, to, expected) => {
  const choices = { ...FIRST_CHOICES, category: 'density', commodity, density: { from, to } };
  const ends = readConverter(choices, { end: 'from', number: { text } }, PREMIUM);
  expect(ends.to.text || (ends.from.problem.rule ?? ends.from.problem.kind)).toBe(expected);
});

describe('a ticket', () => {
  const PROPANE = { volume: '20000', temperature: '25', value: '508' };
  const LIGHT = { volume: '1000', temperature: '15', value: '450' };
  const lpg = (given) => ticketOf({ table: '54E', volumeUnit: 'L', weightUnit: 'kg', ...given });
  const blockedAt = (ticket) => computeTicket(ticket, PREMIUM).problems.map(({ field }) => field.name);
  const totalWeight = (ticket) => computeTicket(ticket, PREMIUM).figures?.opening.totals.weight;

  test('totals no weight in air that does not exist', () => {
    const tanks = [PROPANE, LIGHT];
    expect([blockedAt(lpg({ tanks })), totalWeight(lpg({ tanks }))]).toEqual([['value'], undefined]);
    const observed = { ...LIGHT, isObserved: true, observedValue: '450', sampleTemperature: '15' };
    expect(blockedAt(lpg({ tanks: [observed] }))).toEqual(['observedValue']);
    // 19 403.4 L × 0.508 and 1000 L × 0.45.
    expect(totalWeight(lpg({ tanks, weighing: 'vacuum' }))).toBe('10307');
    expect(blockedAt(lpg({ tanks, noWeight: true }))).toEqual([]);
    expect(totalWeight(lpg({ tanks: [PROPANE, { ...LIGHT, volume: '0', temperature: '90' }] }))).toBe('9836');
  });

  test('mixes in a parcel that alone would have no weight in air', () => {
    const at15 = { temperature: '15' };
    const ticket = lpg({
      parcel: '480',
      tanks: [{ ...at15, volume: '1000', value: '580' }],
      closings: [{ ...at15, volume: '2000', value: link(LINKS.mix) }],
    });
    expect(computeTicket(followed(ticket), PREMIUM).figures.closing.rows[0].atBase).toBe(530);
  });

  test('finds a liquid above its critical temperature at that field', () => {
    const hot = { temperature: '90', value: '450' };
    const meter = { ...hot, register: 'gross', meterStart: '0', meterEnd: '100' };
    for (const given of [{ tanks: [{ ...hot, volume: '100' }] }, { meter }])
      expect(blockedAt(lpg({ ...given, weighing: 'vacuum' }))).toEqual(['temperature']);
  });

  test('has figures exactly where the independent implementation has an answer', () => {
    const tenths = (min, max) => fc.noBias(fc.integer({ min: min * 10, max: max * 10 })).map((n) => n / 10);
    const agrees = (table, value, temperature, isMeter) => {
      const oil = { value: String(value), temperature: String(temperature) };
      const given = isMeter
        ? { meter: { ...oil, register: 'gross', meterStart: '0', meterEnd: '100' } }
        : { tanks: [{ ...oil, volume: '100' }] };
      const { figures } = computeTicket(lpg({ ...given, table, weighing: 'vacuum' }), PREMIUM);
      expect((figures?.meter ?? figures?.opening.rows[0])?.vcf).toBe(oracle(table, value, temperature).vcf);
    };
    const inputs = [fc.constantFrom('54E', '60E'), tenths(325, 520), tenths(0, 95), fc.boolean()];
    fc.assert(fc.property(...inputs, agrees), { numRuns: 25 });
  });

  test('gives an offered table to its tank alone, and reports each under its own standard', () => {
    const diesel = { volume: '1000', temperature: '30', value: '835' };
    const offered = (...tanks) =>
      withTableAt(lpg({ table: '54B', tanks }), { stage: 'opening', id: tanks.length }, '54E');
    expect(offered(PROPANE)).toMatchObject({ table: '54E', products: undefined });
    const both = offered(diesel, PROPANE);
    expect(computeTicket(both, PREMIUM).figures.opening.rows.map(({ vcf }) => vcf)).toEqual([
      0.98716, 0.97017,
    ]);
    const { content } = reportCsv(english, ticketReport(english, both, PREMIUM));
    for (const words of [
      'D1250-08',
      'GPA TP-27',
      'Weight in air, liquid',
      'The vapour above it is not counted',
    ])
      expect(content).toContain(words);
  });
});
