import * as fc from 'fast-check';
import { calculationSchema } from '../../src/api/calculator/calculation';
import mapValues from 'lodash/mapValues';
import pickBy from 'lodash/pickBy';
import { CALCULATOR_FIELDS } from '../../src/api/calculator/fields';
import { calculatorSetup, carryTarget, changeForm, formOf } from '../../src/api/calculator/form';
import { readCalculator } from '../../src/api/calculator/read';
import { calculationReport, historyReport } from '../../src/api/calculator/report';
import { stepsOf } from '../../src/api/calculator/steps';
import { layOutTables } from '../../src/api/calculator/tableLayout';
import { valueText } from '../../src/api/language/facts';
import { createI18next } from '../../src/api/language/i18n';
import { TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../../src/api/measure/units';
import { standardVolumeOf, weightOf } from '../../src/api/measure/weight';
import { limitOf, TABLE_BY_ID, TABLES } from '../../src/api/petroleum';
import { search } from '../../src/api/records/search';
import { reportCsv } from '../../src/api/reports/csv';
import { reportHtml } from '../../src/api/reports/html';
import { reportText } from '../../src/api/reports/text';
import { conditionLimitFacts, tableLimitFacts } from '../../src/api/settings/limits';
import { PUBLISHED_PRESSURE } from '../reference/rows';
import { fieldsOf, FREE, typedIn } from '../support/forms';
import { IMPRINT } from '../support/sampleReports';

const FORM = { table: '54B', value: '835', temperature: '30', note: '', weightUnit: 't', weighing: 'air' };
const formWith = (change) =>
  typedIn(CALCULATOR_FIELDS, { ...FORM, ...change }, calculatorSetup({ ...FORM, ...change }));
const STAMPS = { id: 'a', createdAt: '2027-01-05T09:30:00.000Z', updatedAt: '2027-01-05T09:30:00.000Z' };
const english = { t: createI18next('en').t, mark: '.', languageTag: 'en-GB' };
function read(change, fullAccess = false) {
  const found = readCalculator(formWith(change), { mark: '.', fullAccess });
  return { ...found, problems: pickBy(mapValues(fieldsOf(found), 'problem')) };
}

test.each([
  ['6B', 'value', 25, 65, 0.01],
  ['23B', 'value', 0.7201, 0.9042, 0.00001],
  ['54A', 'value', 720, 904, 0.01],
  ['59B', 'value', 720, 904, 0.01],
  ['54B-1980', 'value', 720, 904, 0.01],
  ['54A', 'temperature', -20, 60, 0.01],
  ['6C', 'temperature', -4, 140, 0.01],
])('the free range of %s’s %s is %d to %d, inclusive', (table, input, min, max, nudge) => {
  const kind = (value, full) => read({ table, [input]: value.toFixed(5) }, full).problems[input]?.kind;
  expect([min - nudge, min, max, max + nudge].map((value) => kind(value))).toEqual([
    'locked',
    undefined,
    undefined,
    'locked',
  ]);
  expect(kind(min - nudge, true)).toBeUndefined();
});

test('C tables have no free limit on the coefficient or the density, and pressure has none', () => {
  expect(read({ table: '54C', value: '1674', temperature: '40' }).calculation.result.vcf).toBe(0.95772);
  expect(read({ table: '54C', value: '1674', pressure: '10000', density: '1100' }).problems).toEqual({});
});

test('checks come in order: not a number, outside the standard, outside the free range', () => {
  const kinds = ['9x', '9000', '950'].map((value) => read({ value, temperature: '' }).problems.value.kind);
  expect(kinds).toEqual(['notANumber', 'outOfRange', 'locked']);
});

test('a density in the other unit is recognised, and only that', () => {
  const fitsIn = (change) => read(change).problems.value.fitsIn;
  expect(
    [{ value: '0.8350' }, { value: '1.0007' }, { value: '835', densityUnit: 'kgL' }].map(fitsIn),
  ).toEqual(['kgL', 'kgL', 'density']);
  expect(
    [{ value: '8.35' }, { table: '54C', value: '0.9' }, { table: '24B', value: '835' }].map(fitsIn),
  ).toEqual([undefined, undefined, undefined]);
});

test.each([
  [{ value: '0.835', densityUnit: 'kgL' }],
  [{ value: '0.835 kg/l' }],
  [{ value: '0,835 g/cm³' }],
  [{ value: '835 kg/m3', densityUnit: 'kgL' }],
])('%j is 835 kg/m³', (change) => {
  expect(read(change).calculation).toMatchObject({ inputs: { value: 835 }, result: { vcf: 0.98716 } });
});

test('in kg/L the free range is the same, and a result has the same digits', () => {
  const inKgL = (value, table = '54B') => read({ table, value, densityUnit: 'kgL' });
  expect(['0.71999', '0.72', '0.904', '0.90401'].map((value) => inKgL(value).problems.value?.kind)).toEqual([
    'locked',
    undefined,
    undefined,
    'locked',
  ]);
  expect(reportText(english, calculationReport(english, inKgL('0.835', '53B').calculation))).toMatch(
    /: 0\.8350.kg\/L[^]*: 0\.8456.kg\/L/,
  );
});

describe('an observed density', () => {
  const UPLIFT = {
    isObserved: true,
    value: '',
    observedValue: '0.792',
    densityUnit: 'kgL',
    temperature: '28',
    volumeUnit: 'L',
    weightUnit: 'kg',
  };

  test('is read at its own temperature once that is typed, and from glass if it was', () => {
    // Table 53B takes 835 at 30 °C to 845.6, and to 845.4 from glass.
    const atBase = (glass) =>
      read({ ...UPLIFT, observedValue: '0.835', sampleTemperature: '30', glass }).calculation.inputs.value;
    expect([false, true].map(atBase)).toEqual([845.6, 845.4]);
  });

  test('is saved with its sample, opens again as itself, and has its step', () => {
    const { calculation } = read({ ...UPLIFT, volume: '12480' });
    expect(calculationSchema.parse({ ...STAMPS, ...calculation }).inputs).toMatchObject({
      observedValue: 792,
      sampleTemperature: 28,
      value: 801.7,
    });
    const form = formOf(calculation, formWith({}));
    expect([form.sampleTemperature, readCalculator(form, FREE).calculation]).toEqual([
      undefined,
      calculation,
    ]);
    expect(stepsOf(english, calculation)[0].title).toMatch(/^53B/);
  });

  test('without a solution is refused on its field', () => {
    expect(read({ ...UPLIFT, observedValue: '0.5' }, true).problems.observedValue.rule).toBe('noSolution');
  });
});

test('the steps give the density at the observed temperature on every scale', () => {
  // 835 kg/m³ is 0.83582 of 999.016, and 141.5 / 0.83582 − 131.5 is 37.79.
  const facts = stepsOf(english, read({ table: '53B' }).calculation).flatMap((step) => step.facts);
  const shown = (name) => valueText(english, facts.find((fact) => fact.name === name).value);
  expect(['apiObserved', 'rdObserved'].map(shown)).toEqual(['37.8\u00a0°API', '0.8358']);
});

test.each(['-1', '1000000000000.5', 'abc', '12,500', '250\t300'])(
  'the volume %j leaves the VCF and gives no volume',
  (volume) => {
    const { problems, calculation } = read({ volume });
    expect(problems.volume).toBeDefined();
    expect(calculation.result).toEqual({ vcf: 0.98716 });
  },
);

test.each([
  [{ pressure: 'x' }, 'pressure', 'notANumber'],
  [{ pressure: '10343' }, 'pressure', 'outOfRange'],
  [{ pressure: '104', pressureUnit: 'bar' }, 'pressure', 'outOfRange'],
  [{ pressure: '5', table: '54B-1980' }, 'pressure', 'rule'],
  [{ pressure: '5', table: '54C', value: '1000' }, 'density', 'empty'],
])('%j gives no factor, rather than one without the pressure', (change, field, kind) => {
  const { problems, calculation } = read(change);
  expect([calculation, problems[field].kind]).toEqual([undefined, kind]);
});

test('a pressure gives the same factor in each unit', () => {
  // API MPMS 11.1.7.1 example 4.
  const typed = [
    ['1705', 'kPa'],
    ['17.05', 'bar'],
    ['247.289', 'psi'],
  ];
  for (const [pressure, pressureUnit] of typed)
    expect(
      read({ value: '793.5', temperature: '27.37', pressure, pressureUnit }).calculation.result,
    ).toMatchObject({ vcf: 0.98988, cpl: 1.00163 });
});

test('a pressure of 0 is none, also in the 1980 table', () => {
  const { problems, calculation } = read({ table: '54B-1980', pressure: '0' });
  expect([problems, calculation.result]).toEqual([{}, { vcf: 0.9872 }]);
});

test('under another unit a number stays what was typed, in the result and in the record', () => {
  const inLitres = formWith({ volume: '36500', volumeUnit: 'L' });
  const inGallons = changeForm(inLitres, { volumeUnit: 'gal' });
  const found = readCalculator(inGallons, FREE);
  // 36500 × 0.98716 = 36031.34 L, which is 9518.473 gal and, at 833.9 kg/m³, 30.047 t.
  expect(found.calculation.result).toEqual({ vcf: 0.98716, standardVolume: '9518.473', weight: '30.047' });
  expect(fieldsOf(found).volume.text).toBe('9642.28');
  expect(reportText(english, calculationReport(english, found.calculation))).toMatch(
    /observed volume: 36.500.L/,
  );
  expect(readCalculator(formOf(found.calculation, inLitres), FREE).calculation).toEqual(found.calculation);
  expect(changeForm(inGallons, { volumeUnit: 'L' })).toEqual(inLitres);
});

test('a volume that was typed without a unit takes the first that is chosen, and keeps it', () => {
  const form = ['L', 'm3'].reduce(
    (old, volumeUnit) => changeForm(old, { volumeUnit }),
    formWith({ volume: '36500' }),
  );
  expect(fieldsOf(readCalculator(form, FREE)).volume.text).toBe('36.5');
});

test('C tables give no weight', () => {
  const { result } = read({ table: '54C', value: '1000', volume: '10', volumeUnit: 'm3' }).calculation;
  expect(result).toEqual({ vcf: 0.98494, standardVolume: '9.849' });
});

describe.each(TRADE_VOLUME_UNITS.flatMap((volume) => WEIGHT_UNITS.map((weight) => [volume, weight])))(
  'in %s and %s',
  (volume, weight) => {
    test('weight → volume → weight returns', () => {
      const densities = fc.constantFrom(
        { value: 35, unit: 'api', base: '60F' },
        { value: 0.79, unit: 'rd', base: '60F' },
        { value: 990.3, unit: 'density', base: '20C' },
      );
      const returns = (thousandths, density, weighing) => {
        const [typed, units] = [(thousandths / 1000).toFixed(3), { volume, weight, weighing }];
        expect(weightOf(standardVolumeOf(typed, density, units), density, units).toFixed(3)).toBe(typed);
      };
      fc.assert(
        fc.property(fc.integer({ min: 0, max: 1e14 }), densities, fc.constantFrom('air', 'vacuum'), returns),
        { numRuns: 20 },
      );
    });

    test('and does so through the figures shown, to within their rounding', () => {
      const units = { volumeUnit: volume, weightUnit: weight };
      const { observedVolume } = read({ ...units, weight: '3600' }).calculation.result;
      const back = Number(read({ ...units, volume: observedVolume }).calculation.result.weight);
      expect(Math.abs(back - 3600)).toBeLessThanOrEqual(0.0005 * (1 + 3600 / observedVolume));
    });
  },
);

test.each([
  ['54A', ['835', '30', '7', '5']],
  ['54B-1980', ['835', '30', '7', '5']],
  ['60B', ['', '30', '7', '5']],
  ['54C', ['', '30', '7', '5']],
  ['6B', ['', '', '', '5']],
])('from 54B to %s, exactly the fields whose meaning changes are cleared', (table, kept) => {
  const { value, temperature, pressure, volume } = changeForm(formWith({ pressure: '7', volume: '5' }), {
    table,
  });
  expect([value, temperature, pressure, volume].map((each) => each?.text ?? '')).toEqual(kept);
});

test('an observed density, and a pressure in a chosen unit, mean the same on another base', () => {
  expect(changeForm(formWith({ table: '53B' }), { table: '59B' }).value.text).toBe('835');
  expect(changeForm(formWith({ pressure: '7', pressureUnit: 'bar' }), { table: '6B' }).pressure.text).toBe(
    '7',
  );
});

test('a value at base goes to its own base’s table, and stays in the 1980 edition if that is in use', () => {
  const pairs = [
    ['59B', '54B'],
    ['53B', '54B-1980'],
    ['53A', '54B-1980'],
    ['5D', '6C'],
  ];
  expect(pairs.map(([from, last]) => carryTarget(TABLE_BY_ID[from], last))).toEqual([
    '60B',
    '54B-1980',
    '54A',
    '6D',
  ]);
});

test.each(TABLES)('a calculation in $id passes its schema, and opens again as itself', (table) => {
  const { min, max } = limitOf(table, 'value').range;
  const value = ['C', 'E'].includes(table.commodity)
    ? (min + max) / 2
    : { api: 30.25, rd: 0.875, density: 875.25 }[table.input];
  const pressure = table.method.hasPressure ? '3.5' : '';
  for (const quantity of [
    { volume: '1234.5678' },
    { weight: '12', volumeUnit: 'bbl', weightUnit: 'lb', weighing: 'vacuum' },
  ]) {
    const { calculation } = read(
      {
        table: table.id,
        value: String(value),
        glass: true,
        pressure,
        pressureUnit: 'bar',
        density: '900',
        ...quantity,
      },
      true,
    );
    expect(calculationSchema.parse({ ...STAMPS, ...calculation })).toMatchObject(calculation);
    const form = formOf(calculation, formWith({ volumeUnit: 'L', pressureUnit: 'psi' }));
    expect(readCalculator(form, { mark: ',', fullAccess: true }).calculation).toEqual(calculation);
  }
});

test.each(PUBLISHED_PRESSURE)('the steps of example $example show its published figures', (row) => {
  const typed = Object.fromEntries(
    ['table', 'value', 'temperature', 'pressure', 'density'].map((name) => [name, String(row[name] ?? '')]),
  );
  const steps = stepsOf(english, read(typed, true).calculation);
  const figure = (name) =>
    steps.flatMap(({ facts }) => facts).find((fact) => fact.name === name).value.amount;
  expect(figure('density60')).toBeCloseTo(row.density60, 7);
  expect(figure('exactCpl')).toBeCloseTo(row.cpl, 10);
  expect(figure('exactCtpl')).toBeCloseTo(row.ctpl, 10);
  expect(steps.slice(0, 6).map(({ section }) => section)).toEqual(
    Array(6).fill(expect.stringMatching(/^11\.1\./)),
  );
});

test('the picker has a place for every table, under its own base and scale', () => {
  const { columns, products } = layOutTables(() => true);
  const ids = (row) => row.map((table) => table?.id ?? '-').join(' ');
  expect(columns.map(({ input, base }) => input + base)).toEqual([
    'api60F',
    'rd60F',
    'density15C',
    'density20C',
  ]);
  expect(
    products.flatMap(({ rows, olderEditions }) => [...rows, olderEditions].map(ids)).filter(Boolean),
  ).toEqual([
    ...['6A 24A 54A 60A', '5A 23A 53A 59A', '6B 24B 54B 60B', '5B 23B 53B 59B', '54B-1980'],
    ...['6C 24C 54C 60C', '6D 24D 54D 60D', '5D 23D 53D 59D'],
    ...['- 24E 54E 60E', '- 23E 53E 59E', '- D4311-60F D4311-15C -'],
  ]);
});

test('Settings gives the limits of every table', () => {
  const facts = ['vcf', 'correction'].flatMap((kind) => tableLimitFacts(english, kind));
  expect(facts.flatMap(({ label }) => label.split(', '))).toHaveLength(37);
  expect(conditionLimitFacts(english)).toContainEqual(
    expect.objectContaining({ label: 'Observed temperature: Bitumen', value: '-25 to 275\u00a0°C' }),
  );
  expect(facts).toContainEqual({ name: '54B-1980', label: '54B-1980', value: '653.0 to 1075.0\u00a0kg/m³' });
});

const BUNKERS = { table: '54B-1980', value: '990.3', temperature: '34', volume: '161.68', volumeUnit: 'm3' };

test('a result as text has its inputs, table, edition and results', () => {
  const text = reportText(
    english,
    calculationReport(english, { ...read(BUNKERS, true).calculation, note: '1P' }),
  ).replaceAll('\u00a0', ' ');
  for (const line of [
    '1P',
    'ASTM D1250-80',
    'Table: 54B-1980',
    ': 990.3 kg/m³',
    ': 34.0 °C',
    ': 161.68 m³',
    'VCF to 15 °C: 0.9870\n',
    ': 159.578 m³',
    'Weight in air: 157.855 t',
  ])
    expect(text).toContain(line);
});

test('History as CSV has one row a record, ungrouped, with units, and notes as text', () => {
  const records = [
    { ...STAMPS, ...read({ volume: '125000', volumeUnit: 'L' }).calculation, note: '=1+1' },
    { ...STAMPS, ...read({ table: '5A', value: '35', temperature: '90' }).calculation },
  ];
  const [heading, first, second, end] = reportCsv(english, historyReport(english, records, 0)).content.split(
    '\r\n',
  );
  expect(heading).toMatch(/^\ufeffSaved,Note,Table,Standard,/);
  expect(first).toMatch(
    /,"?'=1\+1"?,54B · Refined products,.*,835\.0,kg\/m³,30\.0,°C,.*,0\.98716,,,125000,L,123395\.000,L,102\.899,t,,,835\.0,/,
  );
  expect(second).toMatch(/,35\.0,°API,32\.7,°API,90\.0,°F,.*,0\.98614,/);
  expect(end).toBe('');
});

test('History is a lab’s sheet: oldest first, with each density that its method knows', () => {
  const saved = (minute, change) => ({
    ...read(change, true).calculation,
    createdAt: `2027-01-05T09:${minute}:00.000Z`,
  });
  const report = historyReport(
    english,
    [
      saved(30, { table: '54C', value: '1000' }),
      saved(10, { table: '6A', value: '35.0', temperature: '76' }),
      saved(20, { table: '54B-1980', value: '991' }),
    ],
    0,
  );
  const rows = reportCsv(english, report).content.trim().split('\r\n');
  // 141.5 / 166.5 × 999.016 is 849.0; the other two are from a 40-digit implementation.
  expect(rows.map((row) => row.split(',').slice(-4).join())).toEqual([
    'Density at 15 °C in vacuum (kg/m³),Density at 20 °C in vacuum (kg/m³),Density at 60 °F in vacuum (kg/m³),API gravity at 60 °F (°API)',
    ...['849.4,845.8,849.0,35.0', '991.0,,,', ',,,'],
  ]);
  const { html, page } = reportHtml(english, report, IMPRINT);
  expect(page).toEqual({ widthPt: 842, heightPt: 595 });
  expect(html).toMatch(/D1250-08.*D1250-80.*6A.*849\.4.*845\.8.*849\.0.*54B-1980.*54C.*1000\.0/s);
  expect(html).not.toMatch(/pressure|Weight/);
});

test.each([
  [{ value: '835' }, ['835.0']],
  [{ value: '835.25' }, ['835.25', '835.2']],
  [{ table: 'D4311-15C', value: '1015', temperature: '135' }, ['1015.0']],
])('the sheet has the value at base of %j, and no figure twice', (change, figures) => {
  const report = historyReport(english, [{ ...STAMPS, ...read(change, true).calculation }], 0);
  expect(reportHtml(english, report, IMPRINT).html.match(/(?<=>)(835|1015)\.\d+/g)).toEqual(figures);
});

test('a search takes words in any order, case, accent or width', () => {
  const notes = ['Tanque São João 7', 'Tank 17', 'Резервуар 7'];
  const found = (query) => search(notes, query, (note) => note);
  expect([' ', '7 JOAO', '１７', 'резерв', '8'].map(found)).toEqual([
    notes,
    [notes[0]],
    [notes[1]],
    [notes[2]],
    [],
  ]);
});
