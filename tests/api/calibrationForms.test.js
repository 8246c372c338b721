// What typing and choices do to a calibration's header and to its runs.
import * as fc from 'fast-check';
import {
  blankCalibration,
  calibrationSchema,
  DENSITY_KINDS,
  MATERIALS,
} from '../../src/api/calibration/calibration';
import { computeCalibration, finishingCalibration } from '../../src/api/calibration/compute';
import { verdictReasons } from '../../src/api/calibration/verdict';
import { calibrationSetup, readHeader, withBase, withChoice } from '../../src/api/calibration/header';
import { readOpenedRun } from '../../src/api/calibration/openedRun';
import {
  changeRunForm,
  chooseInRun,
  hasRoomFor,
  withoutRun,
  withRun,
} from '../../src/api/calibration/runForm';
import { calibrationToVersion3 } from '../../src/state/migrations/calibrations';
import { upgradeCalibration } from '../../src/state/persistence/version1/calibration';
import { calibrationsVersion1 } from '../../src/state/persistence/version1/formats';
import { HEADER, RESULTS, RUNS, SUMMARY } from '../reference/proving';
import { storedCalibration } from '../support/calibrations';
import { fieldsOf, FREE, FULL_ACCESS, problemsOf, typed } from '../support/forms';
import { i18nIn } from '../support/sampleReports';
import { calibrationRecord } from '../support/stored';

const COMMA = { mark: ',', fullAccess: false };
const draft = (header, runCount = 3) => storedCalibration(0, runCount, { status: 'draft', header });
const read = ({ header, runs, figures }, context = FREE) =>
  computeCalibration(header, runs, figures, context);
const headerOf = ({ header }, context = FREE) => fieldsOf(readHeader(header, context));
const opened = (calibration, runId, context = FREE) =>
  readOpenedRun(i18nIn('en'), calibration, runId, readHeader(calibration.header, context), context);
const edited = (change, header, context) => opened(changeRunForm(draft(header), 1, change), 1, context);

describe('a choice', () => {
  test('of a unit or a scale changes no factor, and choosing back brings every text back', () => {
    const start = draft({
      proverMaterial: 'custom',
      coefficient: typed('0.0000518', 'perC'),
      certifiedTemp: typed('59', 'F'),
    });
    const choice = fc.record(
      {
        densityKind: fc.constantFrom(...DENSITY_KINDS),
        volumeUnit: fc.constantFrom('L', 'm3', 'bbl', 'gal', 'impGal'),
        temperatureUnit: fc.constantFrom('C', 'F'),
        coefficientUnit: fc.constantFrom('perC', 'perF'),
        pressureUnit: fc.constantFrom('psi', 'kPa', 'bar'),
        neckUnit: fc.constantFrom(undefined, 'in3', 'mL', 'pct'),
      },
      { requiredKeys: [] },
    );
    const texts = (calibration) =>
      [...read(calibration).header.fields, ...opened(calibration, 2).fields].map(({ text }) => text);
    const check = (choices) => {
      const changed = choices.reduce(withChoice, start);
      expect(Object.values(read(changed).figures.summary).filter(Boolean)).toEqual(SUMMARY);
      expect(withRun(changed, opened(changed, 2).readings, 2).runs).toEqual(start.runs);
      expect(texts(withChoice(changed, calibrationSetup(start.header)))).toEqual(texts(start));
    };
    fc.assert(fc.property(fc.array(choice), check), { seed: 13 });
  });

  // The same liquid as the reference's table 6A at 35.0 °API.
  test.each([
    [{ densityKind: 'rd' }, '0.8498'],
    [{ densityKind: 'density' }, '849.4'],
    [{ densityKind: 'density', baseTemp: '20C' }, '845.8'],
  ])('%j shows 35 °API as %s', (choice, text) => {
    const { density } = headerOf(draft({ tableGroup: 'A', density: typed(35, 'api'), ...choice }));
    expect(density).toMatchObject({ text, number: { value: 35, unit: 'api' } });
  });

  test('of a scale takes a number that was no density on the old one as it stands, or says why not', () => {
    const densityOf = (amount) =>
      headerOf(
        withChoice(draft({ density: typed(amount, 'kgM3At15C'), densityKind: 'density' }), {
          densityKind: 'api',
        }),
      ).density;
    expect(densityOf(35)).toMatchObject({ text: '35', number: { value: 35, unit: 'api' } });
    expect(densityOf(350)).toMatchObject({ text: '350', problem: { kind: 'outOfRange' } });
  });

  test('of the neck shows a volume as its difference from nominal', () => {
    const shown = (neckUnit) => fieldsOf(opened(draft({ neckUnit }), 1)).proverReading.text;
    expect(['mL', 'pct', 'in3'].map(shown)).toEqual(['500', '0.05', '30.512']);
  });

  test('of a material keeps a custom coefficient', () => {
    const custom = draft({ proverMaterial: 'custom', coefficient: typed('0.00001', 'perC') }).header;
    const choose = (header, proverMaterial) => withChoice({ header }, { proverMaterial }).header;
    const coefficients = MATERIALS.map(
      (_, i) => readHeader(MATERIALS.slice(0, i + 1).reduce(choose, custom), FREE).basis.coefficient[0],
    );
    expect(coefficients).toEqual([3.35e-5, 5.18e-5, 4.77e-5, 6.9e-5, 1e-5]);
  });

  test('of a base brings its units and certificate to a blank calibration, and to no other', () => {
    const after = (calibration, base) => {
      const { density, certifiedTemp, nominalVolume } = headerOf(withBase(calibration, base));
      const { value, unit } = certifiedTemp.number;
      return [density.field.typedUnit, nominalVolume.field.typedUnit, [value, unit]];
    };
    expect(after(blankCalibration('60F'), '20C')).toEqual(['kgM3At20C', 'L', [20, 'C']]);
    expect(after(blankCalibration('15C'), '60F')).toEqual(['api', 'gal', [60, 'F']]);
    expect(after(draft(), '60F')).toEqual(['kgM3At15C', 'L', [15, 'C']]);
  });
});

describe('after the device’s decimal mark changes', () => {
  const nominal = (text) => headerOf(draft({ nominalVolume: typed(text, 'L') }), COMMA).nominalVolume;

  test.each([
    ['18.925', '18,925', 18.925],
    ['1,000.50', '1.000,50', 1000.5],
  ])('%s shows as %s and is the same number', (text, shown, amount) => {
    expect(nominal(text)).toMatchObject({ text: shown, number: { value: amount, unit: 'L' } });
  });

  test('an open question stays one', () => {
    expect(nominal('12,500').problem).toEqual({ kind: 'ambiguous', meanings: ['12,5', '12500'] });
  });
});

test.each([
  ['density', '950', 'kgM3At15C', 'locked'],
  ['nominalVolume', '0', 'L', 'outOfRange'],
  ['certifiedTemp', '', 'C', 'empty'],
  ['coefficient', '51.8', 'perC', 'outOfRange'],
  ['tolerance', '0', 'pct', 'outOfRange'],
  ['kFactor', '1e3', 'ratio', 'notANumber'],
])('%s of "%s" blocks a header', (name, text, unit, kind) => {
  const { header } = draft({ proverMaterial: 'custom', coefficient: typed('0.00005', 'perC') });
  const found = readHeader({ ...header, [name]: typed(text, unit) }, FREE);
  expect([found.basis, problemsOf(found)]).toEqual([undefined, { [name]: kind }]);
});

test.each([
  ['without a register', draft({ register: undefined }), 'needsHeader'],
  ['without a tag', draft({ meterTag: ' ' }), 'needsHeader'],
  ['without a run', draft({}, 0), 'noRuns'],
  ['with unsaved typing', changeRunForm(draft(), 1, { meterEnd: typed(999, 'L') }), 'runOpen'],
])('a draft %s cannot be finished', (_, calibration, problem) => {
  expect(finishingCalibration(calibration, FULL_ACCESS)).toEqual({ problem });
});

describe('a run', () => {
  test.each([
    ['meterEnd', '0', 'L', 'endNotAbove'],
    ['meterStart', '-1', 'L', 'outOfRange'],
    ['proverReading', '0', 'L', 'outOfRange'],
    ['meterTemp', '151', 'C', 'outOfRange'],
    ['meterTemp', '', 'C', 'empty'],
    ['shellTemp', '61', 'C', 'locked'],
    ['pressure', '20000', 'kPa', 'outOfRange'],
  ])('with %s of "%s" cannot be saved', (name, text, unit, kind) => {
    const run = edited({ [name]: typed(text, unit) });
    expect([run.figures, problemsOf(run)]).toEqual([undefined, { [name]: kind }]);
  });

  test('cannot leave less than nothing in the prover', () => {
    expect(problemsOf(edited({ proverReading: typed(-1000001, 'mL') }, { neckUnit: 'mL' }))).toEqual({
      proverReading: 'proverEmpty',
    });
  });

  test('of a compensated register needs a meter temperature only under pressure', () => {
    const problems = (pressure) =>
      problemsOf(edited({ meterTemp: undefined, pressure }, { register: 'net' }));
    expect([undefined, typed(0, 'kPa'), typed(350, 'kPa')].map(problems)).toEqual([
      {},
      {},
      { meterTemp: 'empty' },
    ]);
  });

  test('rolls over only when the user says so, and only if the register went back', () => {
    const run = (change) => edited({ meterStart: typed(99500, 'L'), meterEnd: typed(500, 'L'), ...change });
    expect(problemsOf(run())).toEqual({ meterEnd: 'endNotAbove' });
    expect(run({ rolledOver: true }).figures.meterCorrected).toBe(RESULTS[0][3]);
    expect(run({ rolledOver: true, meterEnd: typed(100500, 'L') }).readings).not.toHaveProperty('rolloverAt');
    expect(problemsOf(run({ rolledOver: true, rolloverAt: typed(99500, 'L') }))).toEqual({
      rolloverAt: 'rolloverNotAbove',
    });
  });

  test('starts at zero after one that did, and otherwise where the last one ended', () => {
    expect([1, 2].map((count) => opened(draft({}, count)).numbers.meterStart.value)).toEqual([0, 2000.2]);
  });

  test.each([
    [typed('30.5', 'C'), '30.5'],
    [undefined, '25'],
  ])('saved with a shell of %j has %s once its liquid is corrected from 30.5 to 25', (shellTemp, text) => {
    const saved = withRun(draft(), edited({ shellTemp }).readings, 1);
    const corrected = opened(changeRunForm(saved, 1, { liquidTemp: typed(25, 'C') }), 1);
    expect(fieldsOf(corrected).shellTemp.text).toBe(text);
  });

  test('gives its units to the header only when it is saved', () => {
    const choices = [{ neckUnit: 'mL' }, { pressureUnit: 'bar' }];
    const chosen = choices.reduce((content, choice) => chooseInRun(content, 1, choice), draft());
    expect([chosen.header, fieldsOf(opened(chosen)).proverReading.text]).toEqual([draft().header, '500']);
    expect(withRun(chosen, opened(chosen).readings, 1).header).toMatchObject({
      neckUnit: 'mL',
      pressureUnit: 'bar',
    });
    expect(chooseInRun(chosen, 1, { neckUnit: undefined, pressureUnit: 'kPa' }).runForm).toBeUndefined();
  });

  test('whose saved self was deleted is added, and a 21st has no room', () => {
    const { readings } = opened(draft(), 3);
    expect(withRun(withoutRun(draft(), 2), readings, 2).runs.map(({ id }) => id)).toEqual([1, 3, 4]);
    const { runs } = draft({}, 20);
    expect([hasRoomFor(runs, 1), hasRoomFor(runs)]).toEqual([true, false]);
  });
});

test('a new run is asked for its flow rate once the last one has one, or it would count among the fastest', () => {
  const { runs, ...record } = draft({}, 3);
  const rated = (...rates) => ({
    ...record,
    runs: runs.map((run, i) => ({ ...run, flowRate: rates[i] && [rates[i], 'L/min'] })),
  });
  const rateOf = (...given) => opened(...given).fields.find(({ field }) => field.name === 'flowRate');
  const twoRates = rated(900, undefined, 250);
  const { problem, offers } = rateOf(twoRates);
  expect([problem, offers]).toMatchObject([{ kind: 'empty' }, [{ label: 'Same as Run 3', text: '250' }]]);
  const taken = changeRunForm(twoRates, undefined, { flowRate: offers[0].typed });
  expect(opened(calibrationSchema.parse(taken)).numbers.flowRate.value).toBe(250);
  expect([rateOf(twoRates, 2).problem, rateOf(rated()).problem]).toEqual([undefined, undefined]);
});

test('one that version 2 failed on its own limit and pooled rates stays so, until it is reopened', () => {
  const { runs, ...record } = draft({ tolerance: typed(0.3, 'pct') }, 2);
  const slow = { ...runs[0], id: 2, proverReading: [1002, 'L'], flowRate: [100, 'L/min'] };
  const names = [
    'meterToBase',
    'ctlProver',
    'ctsProver',
    'meterCorrected',
    'proverCorrected',
    'meterFactor',
    'errorPct',
  ];
  const shown = [RESULTS[0], [...RESULTS[0].slice(0, 4), '989.497', '1.00237', '-0.236']];
  const figures = {
    runs: shown.map((values) => Object.fromEntries(names.map((name, i) => [name, values[i]]))),
    summary: { meterFactor: '1.00162', errorPct: '-0.161', repeatabilityPct: '0.150' },
  };
  const old = calibrationSchema.parse(
    calibrationToVersion3({
      ...record,
      status: 'finished',
      runs: [{ ...runs[0], flowRate: [500, 'L/min'] }, slow],
      figures,
    }),
  );
  expect(read(old).figures).toMatchObject({ ...figures, verdict: { passed: false } });
  expect(verdictReasons(i18nIn('en'), read(old).figures).join()).toMatch(
    /^Repeatability of 0\.150.% is above 0\.05.%\.$/,
  );
  const { basis, groups, verdict } = finishingCalibration(old, FREE).figures;
  expect([basis.repeatabilityLimit, groups.length, verdict.passed]).toEqual([undefined, 2, true]);
});

describe('from version 1', () => {
  const upgraded = (change) =>
    calibrationSchema.parse(
      calibrationToVersion3(
        calibrationsVersion1(upgradeCalibration).upgrade({ ...calibrationRecord(0), ...change }).data,
      ),
    );

  test.each(['finished', 'draft'])('a %s calibration shows the same figures', (status) => {
    const { runs, summary, basis } = read(upgraded({ status }), COMMA).figures;
    expect([runs.map(Object.values), Object.values(summary).filter(Boolean)]).toEqual([RESULTS, SUMMARY]);
    expect(basis).toMatchObject({ register: 'gross', volumeUnit: 'L', certifiedTemp: [15, 'C'] });
  });

  test('a small prover keeps its three decimals', () => {
    const runs = [Object.values({ ...RUNS[0], meterEnd: 20, proverReading: 20.01 })];
    const { figures } = upgraded({ status: 'finished', header: { ...HEADER, proverNominalL: 20 }, runs });
    expect(figures.runs[0].meterCorrected).toBe('19.743'); // 20 × 0.98716
  });

  test('on a base of 60 °F it is still in litres and °C, with its density at 15 °C', () => {
    const calibration = upgraded({ header: { ...HEADER, baseTemp: '60F' } });
    expect(calibrationSetup(calibration.header)).toMatchObject({ volumeUnit: 'L', temperatureUnit: 'C' });
    expect(read(calibration).basis.density).toEqual([835, 'kgM3At15C']);
    expect(calibration.figures.runs[0].ctsProver).toBe('1.000774'); // 1 + 0.0000518 × (30.5 − 140/9)
  });

  test('a density that a tap on a scale had emptied comes back, and a trial’s is not locked', () => {
    const header = { ...HEADER, densityValue: 950 };
    const headerForm = {
      ...HEADER,
      densityKind: 'api',
      densityValue: '',
      proverNominalL: '1000',
      proverCubicalCoefPerC: '',
    };
    const calibration = upgraded({ status: 'draft', header, headerForm });
    expect([calibration.unlocked, read(calibration, FULL_ACCESS).basis.density]).toEqual([
      true,
      [950, 'kgM3At15C'],
    ]);
  });

  test('a run that was being edited is still open, as it was typed', () => {
    const runForm = {
      meterStart: '1000',
      meterEnd: '2000,3',
      meterTempC: '-',
      proverReading: '',
      proverLiquidTempC: '30',
      proverShellTempC: '',
      index: 1,
    };
    const run = opened(upgraded({ status: 'draft', runForm }), undefined, COMMA);
    expect([run.number, run.numbers.meterEnd.value, fieldsOf(run).meterTemp.text]).toEqual([2, 2000.3, '-']);
  });
});
