import { Decimal } from 'decimal.js';
import * as fc from 'fast-check';
import { FIRST_CHOICES, readConverter } from '../../src/api/converter/form';
import { CATEGORIES, CONVERTER_UNITS } from '../../src/api/converter/units';
import { observedDensity } from '../reference/oracle';

const D = Decimal.clone({ precision: 80, rounding: Decimal.ROUND_HALF_EVEN });

function read(text, from, to, { commodity = 'B', fullAccess = true } = {}) {
  const category = CATEGORIES.find((each) => CONVERTER_UNITS[each].includes(from));
  const choices = { ...FIRST_CHOICES, category, commodity, [category]: { from, to } };
  const ends = readConverter(choices, { end: 'from', number: { text } }, { mark: '.', fullAccess });
  return { result: ends.to.text, problem: ends.from.problem };
}

// Each unit in SI, built up from the inch, the pound and standard gravity.
const INCH = D('0.0254');
const POUND = D('0.45359237');
const GALLON = INCH.pow(3).times(231);
const DEFINITIONS = {
  volume: {
    m3: D(1),
    daL: D('0.01'),
    L: D('0.1').pow(3),
    cm3: D('0.01').pow(3),
    in3: INCH.pow(3),
    ft3: INCH.pow(3).times(1728),
    gal: GALLON,
    bbl: GALLON.times(42),
    Mbbl: GALLON.times(42_000),
    // 160 imperial fluid ounces of 28.4130625 mL.
    impGal: D('28.4130625e-6').times(160),
  },
  weight: { kg: D(1), t: D(1000), lb: POUND, shortTon: POUND.times(2000), longTon: POUND.times(2240) },
  pressure: { kPa: D(1000), bar: D(100_000), psi: POUND.times('9.80665').div(INCH.pow(2)) },
};

test.each(Object.keys(DEFINITIONS))('every pair of %s units follows their definitions', (category) => {
  const sizes = DEFINITIONS[category];
  for (const from of CONVERTER_UNITS[category]) {
    for (const to of CONVERTER_UNITS[category]) {
      for (const text of ['0.0007', '1', '1500', category === 'pressure' ? '999999.9' : '999999999999.9']) {
        const exact = sizes[from].times(text).div(sizes[to]);
        const small = to === 'cm3' || to === 'in3';
        const rounded = small ? exact.toDP(6) : exact.lt(1) ? exact.toSD(6) : exact.toDP(4);
        expect([text, from, to, read(text, from, to).result]).toEqual([text, from, to, rounded.toFixed()]);
      }
    }
  }
});

test.each([
  ['1', 'bbl', 'm3', '0.158987'],
  ['1', 'm3', 'bbl', '6.2898'],
  ['1', 'ft3', 'in3', '1728'],
  ['1', 'L', 'in3', '61.023744'],
  ['1', 'cm3', 'Mbbl', '0.00000000628981'],
  ['1000000000000', 'Mbbl', 'cm3', '158987294928000000000'],
  ['1.00005', 'L', 'L', '1'],
  ['0', 'L', 'bbl', '0'],
  ['1', 'longTon', 'shortTon', '1.12'],
  ['1', 't', 'lb', '2204.6226'],
  ['1000', 'psi', 'kPa', '6894.7573'],
  ['101.325', 'kPa', 'psi', '14.6959'],
  ['-1', 'bar', 'psi', '-14.5038'],
  ['-123.45678', 'kPa', 'kPa', '-123.4568'],
  ['-1', 'psi', 'bar', '-0.0689476'],
  ['60', 'F', 'C', '15.56'],
  ['-40', 'C', 'F', '-40'],
  ['31.999', 'F', 'C', '0'],
  ['10', 'api', 'rd', '1.0000'],
  ['1', 'rd', 'api', '10.0'],
  ['835.05', 'kgM3At15C', 'kgM3At15C', '835.0'],
  ['835.15', 'kgM3At20C', 'kgM3At20C', '835.2'],
])('%s %s in %s is %s', (text, from, to, result) => {
  expect(read(text, from, to)).toEqual({ result });
});

test('a crude of 35 °API on every basis', () => {
  const results = CONVERTER_UNITS.density.map((to) => read('35', 'api', to, { commodity: 'A' }).result);
  expect(results).toEqual(['35.0', '0.8498', '849.4', '845.8', '0.8494', '0.8458']);
});

test('densities agree with the independent implementation, in every group and direction', () => {
  const DECIMALS = { api: 1, rd: 4, kgM3At15C: 1, kgM3At20C: 1, kgLAt15C: 4, kgLAt20C: 4 };
  const basis = fc.constantFrom(...CONVERTER_UNITS.density);
  const group = fc.constantFrom('A', 'B', 'D');
  fc.assert(
    fc.property(group, fc.integer({ min: 611, max: 1162 }), basis, basis, (commodity, whole, from, to) => {
      const at60 = whole + 0.37;
      fc.pre(commodity !== 'D' || at60 > 801);
      const liquid = {
        api: (141.5 * 999.016) / at60 - 131.5,
        rd: at60 / 999.016,
        kgM3At15C: observedDensity(commodity, at60, D(59)),
        kgM3At20C: observedDensity(commodity, at60, D(68)),
      };
      Object.assign(liquid, { kgLAt15C: liquid.kgM3At15C / 1000, kgLAt20C: liquid.kgM3At20C / 1000 });
      expect(read(liquid[from].toFixed(10), from, to, { commodity }).result).toBe(
        liquid[to].toFixed(DECIMALS[to]),
      );
    }),
    { numRuns: 200 },
  );
});

test.each([
  ['-1', 'kg', {}, 'outOfRange'],
  ['-460', 'F', {}, 'outOfRange'],
  ['5 bar', 'psi', {}, 'otherUnit'],
  ['100.1', 'api', {}, 'outOfRange'],
  ['780', 'kgM3At15C', { commodity: 'D' }, 'outOfRange'],
  ['24.9', 'api', { fullAccess: false }, 'locked'],
  ['904.1', 'kgM3At20C', { fullAccess: false }, 'locked'],
])('%s %s with %j gives no result', (text, unit, options, kind) => {
  expect(read(text, unit, unit, options)).toMatchObject({ result: '', problem: { kind } });
});

test('the free range is judged on the density that was typed', () => {
  expect(read('25', 'api', 'rd', { fullAccess: false })).toEqual({ result: '0.9042' });
});
