// Standard volumes and weights, through a calculator's typed form. Each value's origin stands beside it.
import { CALCULATOR_FIELDS } from '../../src/api/calculator/fields';
import { calculatorSetup } from '../../src/api/calculator/form';
import { readCalculator } from '../../src/api/calculator/read';
import { stepsOf } from '../../src/api/calculator/steps';
import { formatNumber } from '../../src/api/language/numberFormat';
import { FULL_ACCESS, typedIn } from '../support/forms';
import { PUBLISHED_PRESSURE } from './rows';

function calculationOf(typed) {
  const form = { weightUnit: 't', weighing: 'air', ...typed };
  return readCalculator(typedIn(CALCULATOR_FIELDS, form, calculatorSetup(form)), FULL_ACCESS).calculation;
}

const check = (name, actual, expected) => ({ name, actual, expected });

function result(typed, name, expected) {
  return check(
    `${name} of ${Object.values(typed).join(' ')}`,
    () => calculationOf(typed).result[name],
    expected,
  );
}

function step(typed, name, expected, decimals) {
  const actual = () => {
    const facts = stepsOf({ t: (key) => key, mark: '.' }, calculationOf(typed)).flatMap((each) => each.facts);
    const { value } = facts.find((fact) => fact.name === name);
    return formatNumber(value.amount, '.', decimals ?? value.decimals);
  };
  return check(`step ${name} of ${Object.values(typed).join(' ')}`, actual, expected);
}

const DIESEL = { table: '54B', value: '835', temperature: '30' };

// The volume times 0.98716, by long multiplication.
const standardVolumes = [
  ['12500', '12339.500'],
  ['12.5', '12.340'], // 12.3395
  ['37.5', '37.018'], // 37.0185
  ['125.250,', '123.642'], // 123.64179
  ['999999999999.999', '987159999999.999'], // 987159999999.99901284
  ['876543210987.654', '865288396158.573'], // 865288396158.57252264
  ['0', '0.000'],
].map(([volume, expected]) => result({ ...DIESEL, volume }, 'standardVolume', expected));

// API MPMS 11.1's examples print the standard volume unrounded. Their correction tables take no volume here.
const underPressure = PUBLISHED_PRESSURE.filter(({ table }) => /^(6|24|54|60)\D/.test(table)).map((row) => {
  const typed = Object.fromEntries(
    ['table', 'value', 'temperature', 'pressure', 'density', 'volume'].map((name) => [
      name,
      String(row[name] ?? ''),
    ]),
  );
  return { ...result(typed, 'standardVolume', row.standardVolume), within: 0.0005 };
});

const BUNKERS = { value: '990.3', temperature: '34', volume: '161.68', volumeUnit: 'm3' };
const SHEET = { table: '54B-1980', value: '992.0', temperature: '36', volume: '161.28', volumeUnit: 'm3' };
const BARRELS = { value: '35.0', temperature: '60', volume: '1000', volumeUnit: 'bbl' };
const UPLIFT = {
  table: '54B',
  value: '800.0',
  temperature: '28',
  weight: '3600',
  volumeUnit: 'L',
  weightUnit: 'kg',
};

const weights = [
  // Published as 157.85 t by sevensurveyor.com. The further digit is computed.
  ...['54B', '54B-1980'].flatMap((table) => [
    result({ table, ...BUNKERS }, 'standardVolume', '159.578'),
    result({ table, ...BUNKERS }, 'weight', '157.855'),
    result({ table, ...BUNKERS, weighing: 'vacuum' }, 'weight', '158.030'),
  ]),
  // Published as 157.53 t on a bunker calculation sheet.
  result(SHEET, 'vcf', 0.9857),
  result(SHEET, 'weight', '157.527'),
  // The older table 8 prints 7.076 lb/gal too. The rest is computed.
  result({ table: '6B', ...BARRELS }, 'weight', '134.812'),
  step({ table: '6B', ...BARRELS, volumeUnit: 'gal', weightUnit: 'lb' }, 'weightFactor', '7.076', 3),
  result(UPLIFT, 'observedVolume', '4561.527'),
  step(UPLIFT, 'densityObserved', '790.3'),
  step({ table: '6A', ...BARRELS }, 'rd', '0.8498'),
  step({ table: '6A', ...BARRELS }, 'densityAt15C', '849.4'),
  step({ table: '6A', ...BARRELS }, 'densityAt20C', '845.8'),
  step({ table: '6A', ...BARRELS }, 'usualVolumeAt15C', '158.912'),
  // 1 m³ at base of 801.1 kg/m³ is 800 kg in air. A pound is 0.45359237 kg, and the tons 2,000 and 2,240 lb.
  ...Object.entries({
    t: '800.000',
    kg: '800000.000',
    lb: '1763698.097',
    shortTon: '881.849',
    longTon: '787.365',
  }).map(([weightUnit, expected]) =>
    result(
      { table: '60B', value: '801.1', temperature: '20', volume: '1000', volumeUnit: 'm3', weightUnit },
      'weight',
      expected,
    ),
  ),
  // A tie: 0.8125 × 999.016 = 811.7005.
  result(
    {
      table: '24B',
      value: '0.8125',
      temperature: '60',
      volume: '1',
      volumeUnit: 'm3',
      weightUnit: 'kg',
      weighing: 'vacuum',
    },
    'weight',
    '811.700',
  ),
];

// Computed: an aircraft's uplift, from its density as it was read.
const AS_READ = {
  table: '54B',
  isObserved: true,
  observedValue: '0.792',
  densityUnit: 'kgL',
  temperature: '28',
  volumeUnit: 'L',
  weightUnit: 'kg',
};

export const QUANTITY_CHECKS = [
  result({ ...AS_READ, volume: '12480' }, 'vcf', 0.98793),
  result({ ...AS_READ, volume: '12480' }, 'standardVolume', '12329.366'),
  result({ ...AS_READ, volume: '12480' }, 'weight', '9870.891'),
  result({ ...AS_READ, volume: '12480', weighing: 'vacuum' }, 'weight', '9884.453'),
  result({ ...AS_READ, weight: '9870.891' }, 'observedVolume', '12480.000'),
  ...standardVolumes,
  ...underPressure,
  ...weights,
];
