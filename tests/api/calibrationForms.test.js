// What typing and choices do to a calibration's header and to its runs.
import * as fc from 'fast-check';
import { blankCalibration, DENSITY_KINDS, MATERIALS } from '../../src/api/calibration/calibration';
import { withChoice } from '../../src/api/calibration/choices';
import {
  changeBase,
  changeHeader,
  copyOfHeader,
  readHeader,
  typeInHeader,
  unitsOf,
} from '../../src/api/calibration/header';
import { readOpenedRun } from '../../src/api/calibration/openedRun';
import { finalFigures, readCalibration } from '../../src/api/calibration/read';
import { changeRunForm, withoutRun, withRun } from '../../src/api/calibration/runForm';
import { upgradeCalibration } from '../../src/state/persistence/version1/calibration';
import { calibrationsVersion1 } from '../../src/state/persistence/version1/formats';
import { HEADER, RESULTS, SUMMARY, typed } from '../reference/proving';
import { FULL_ACCESS, storedCalibration } from '../support/calibrations';
import { calibrationRecord } from '../support/stored';

const FREE = { mark: '.', fullAccess: false };
const COMMA = { mark: ',', fullAccess: false };
const draft = (header, runCount = 3) => storedCalibration(0, runCount, { status: 'draft', header });
const read = ({ header, runs, figures }, context = FREE) => readCalibration(header, runs, figures, context);
const opened = (calibration, runId, context = FREE) =>
  readOpenedRun(calibration, runId, readHeader(calibration.header, context), context);
const edited = (change, header, context) => opened(changeRunForm(draft(header), 1, change), 1, context);
const problemOf = ({ problem }) => problem?.rule ?? problem?.kind;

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
      Object.values({ ...read(calibration).numbers, ...opened(calibration, 2).numbers }).map(
        ({ text }) => text,
      );
    const check = (choices) => {
      const header = choices.reduce((old, each) => changeHeader(old, each, FREE), start.header);
      expect(Object.values(read({ ...start, header }).summary).filter(Boolean)).toEqual(SUMMARY);
      expect(withRun({ ...start, header }, opened({ ...start, header }, 2).readings, 2).runs).toEqual(
        start.runs,
      );
      const back = changeHeader(header, { ...unitsOf(start.header), neckUnit: undefined }, FREE);
      expect(texts({ ...start, header: back })).toEqual(texts(start));
    };
    fc.assert(fc.property(fc.array(choice), check), { seed: 13 });
  });

  // The same liquid as the reference's table 6A at 35.0 °API.
  test.each([
    [{ densityKind: 'rd' }, '0.8498'],
    [{ densityKind: 'density' }, '849.4'],
    [{ densityKind: 'density', baseTemp: '20C' }, '845.8'],
  ])('%j shows 35 °API as %s', (choice, text) => {
    const { density } = read(draft({ tableGroup: 'A', density: typed(35, 'api'), ...choice })).numbers;
    expect(density).toMatchObject({ text, measure: [35, 'api'], original: [35, 'api'] });
  });

  test('of a scale takes a number that was no density on the old one as it stands, or says why not', () => {
    const densityOf = (amount) =>
      read(
        withChoice(
          draft({ density: typed(amount, 'kgM3At15C'), densityKind: 'density' }),
          { densityKind: 'api' },
          FREE,
        ),
      ).numbers.density;
    expect(densityOf(35)).toMatchObject({ text: '35', measure: [35, 'api'] });
    expect(densityOf(350)).toMatchObject({
      text: '350',
      measure: undefined,
      problem: { kind: 'outOfRange' },
    });
  });

  test('of the neck shows a volume as its difference from nominal', () => {
    const shown = (neckUnit) => opened(draft({ neckUnit }), 1).numbers.proverReading.text;
    expect(['mL', 'pct', 'in3'].map(shown)).toEqual(['500', '0.05', '30.512']);
  });

  test('of a material keeps a custom coefficient', () => {
    const custom = draft({ proverMaterial: 'custom', coefficient: typed('0.00001', 'perC') }).header;
    const choose = (header, proverMaterial) => changeHeader(header, { proverMaterial }, FREE);
    const coefficients = MATERIALS.map(
      (_, i) => readHeader(MATERIALS.slice(0, i + 1).reduce(choose, custom), FREE).setup.coefficient[0],
    );
    expect(coefficients).toEqual([3.35e-5, 5.18e-5, 4.77e-5, 6.9e-5, 1e-5]);
  });

  test('of a base brings its units and certificate to a blank calibration, and to no other', () => {
    const after = (calibration, base) => {
      const header = changeBase(calibration, base);
      const { density, certifiedTemp, nominalVolume } = readHeader(header, FREE).numbers;
      return [density.unit, nominalVolume.unit, certifiedTemp.measure];
    };
    expect(after(blankCalibration('60F'), '20C')).toEqual(['kgM3At20C', 'L', [20, 'C']]);
    expect(after(blankCalibration('15C'), '60F')).toEqual(['api', 'gal', [60, 'F']]);
    expect(after(draft(), '60F')).toEqual(['kgM3At15C', 'L', [15, 'C']]);
  });
});

describe('after the device’s decimal mark changes', () => {
  const nominal = (text) =>
    readHeader(draft({ nominalVolume: typed(text, 'L') }).header, COMMA).numbers.nominalVolume;

  test.each([
    ['18.925', '18,925', 18.925],
    ['1,000.50', '1.000,50', 1000.5],
  ])('%s shows as %s and is the same number', (text, shown, amount) => {
    expect(nominal(text)).toMatchObject({ text: shown, measure: [amount, 'L'] });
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
  const { numbers, setup } = readHeader(typeInHeader(header, name, typed(text, unit), FREE), FREE);
  expect([setup, problemOf(numbers[name])]).toEqual([undefined, kind]);
});

test.each([
  ['without a register', draft({ register: undefined })],
  ['without a tag', draft({ meterTag: ' ' })],
  ['without a run', draft({}, 0)],
  ['with unsaved typing', changeRunForm(draft(), 1, { meterEnd: typed(999, 'L') })],
])('a draft %s cannot be finished', (_, calibration) => {
  expect(finalFigures(calibration, FULL_ACCESS)).toBeUndefined();
});

describe('a run', () => {
  test.each([
    ['meterEnd', '0', 'L', 'meterEndNotAbove'],
    ['meterStart', '-1', 'L', 'outOfRange'],
    ['proverReading', '0', 'L', 'outOfRange'],
    ['meterTemp', '151', 'C', 'outOfRange'],
    ['meterTemp', '', 'C', 'empty'],
    ['shellTemp', '61', 'C', 'locked'],
    ['pressure', '20000', 'kPa', 'outOfRange'],
  ])('with %s of "%s" cannot be saved', (name, text, unit, kind) => {
    const { refusal, numbers } = edited({ [name]: typed(text, unit) });
    expect([refusal, problemOf(numbers[name])]).toEqual(['invalid', kind]);
  });

  test('cannot leave less than nothing in the prover', () => {
    const { numbers } = edited({ proverReading: typed(-1000001, 'mL') }, { neckUnit: 'mL' });
    expect(problemOf(numbers.proverReading)).toBe('proverEmpty');
  });

  test('of a compensated register needs a meter temperature only under pressure', () => {
    const refusal = (pressure) => edited({ meterTemp: undefined, pressure }, { register: 'net' }).refusal;
    expect([undefined, typed(0, 'kPa'), typed(350, 'kPa')].map(refusal)).toEqual([
      undefined,
      undefined,
      'invalid',
    ]);
  });

  test('rolls over only when the user says so, and only if the register went back', () => {
    const run = (change) => edited({ meterStart: typed(99500, 'L'), meterEnd: typed(500, 'L'), ...change });
    expect(run().refusal).toBe('invalid');
    expect(run({ rolledOver: true }).figures.meterCorrected).toBe(RESULTS[0][3]);
    expect(run({ rolledOver: true, meterEnd: typed(100500, 'L') }).readings.rolloverAt).toBeNull();
    expect(problemOf(run({ rolledOver: true, rolloverAt: typed(99500, 'L') }).numbers.rolloverAt)).toBe(
      'rolloverNotAbove',
    );
  });

  test('whose saved self was deleted is added, and the 21st is refused', () => {
    const { readings } = opened(draft(), 3);
    expect(withRun(withoutRun(draft(), 2), readings, 2).runs.map(({ id }) => id)).toEqual([1, 3, 4]);
    const full = draft({}, 20);
    const asNew = { ...full, runForm: { ...opened(full, 1).form, runId: undefined } };
    expect([opened(full, 1).refusal, opened(asNew).refusal]).toEqual([undefined, 'runsFull']);
  });
});

describe('after a trial', () => {
  const type = (header, text, context) => typeInHeader(header, 'density', typed(text, 'kgM3At15C'), context);
  const header = type(draft().header, '950', FULL_ACCESS);

  test('its density stays readable, also after typing away and back, but unlocks no other', () => {
    const back = ['8', '850', '', '950.0'].reduce((old, text) => type(old, text, FREE), header);
    expect(readHeader(back, FREE).setup.density).toEqual([950, 'kgM3At15C']);
    expect(problemOf(readHeader(type(back, '951', FREE), FREE).numbers.density)).toBe('locked');
  });

  test('it proves nothing new', () => {
    expect(edited({ meterEnd: typed(1001, 'L') }, header).refusal).toBe('locked');
    expect(problemOf(readHeader(copyOfHeader(header, FREE), FREE).numbers.density)).toBe('locked');
  });

  test('a saved run keeps its temperature', () => {
    const hot = draft();
    hot.runs[0].shellTemp = [70, 'C'];
    const refusal = (text) => opened(changeRunForm(hot, 1, { shellTemp: typed(text, 'C') }), 1).refusal;
    expect(['70', '71'].map(refusal)).toEqual([undefined, 'invalid']);
  });
});

describe('from version 1', () => {
  const upgraded = (change) =>
    calibrationsVersion1(upgradeCalibration).upgrade({ ...calibrationRecord(0), ...change }).data;

  test.each(['finished', 'draft'])('a %s calibration shows the same figures', (status) => {
    const { runs, summary, setup } = read(upgraded({ status }), COMMA);
    expect([runs.map(Object.values), Object.values(summary).filter(Boolean)]).toEqual([RESULTS, SUMMARY]);
    expect(setup).toMatchObject({ register: 'gross', volumeUnit: 'L', certifiedTemp: [15, 'C'] });
  });

  test('on a base of 60 °F it is still in litres and °C, with its density at 15 °C', () => {
    const calibration = upgraded({ header: { ...HEADER, baseTemp: '60F' } });
    expect(unitsOf(calibration.header)).toMatchObject({ volumeUnit: 'L', temperatureUnit: 'C' });
    expect(read(calibration).setup.density).toEqual([835, 'kgM3At15C']);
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
    expect(read(upgraded({ status: 'draft', header, headerForm })).setup.density).toEqual([950, 'kgM3At15C']);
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
    const { number, numbers } = opened(upgraded({ status: 'draft', runForm }), undefined, COMMA);
    expect([number, numbers.meterEnd.measure, numbers.meterTemp.text]).toEqual([2, [2000.3, 'L'], '-']);
  });
});
