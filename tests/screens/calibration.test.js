import { screen } from '@testing-library/react-native';
import { calibrations } from '../../src/state/calibrations';
import { RUNS } from '../reference/proving';
import { storedCalibration } from '../support/calibrations';
import { typed } from '../support/forms';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { entriesOf, storedToday } from '../support/stored';

jest.useFakeTimers();

const valuesOf = (...testIDs) => testIDs.map((testID) => at(testID).props.value);
const recordsOf = ({ store }) => store.getState().calibrations.records;

async function openStored(options, status = 'premium', runCount = 3) {
  const storage = fakeStorage({
    ...storedToday(calibrations, [storedCalibration(0, runCount, options)]),
    ...entriesOf('entitlement', [['current', { status }]]),
  });
  const app = await renderApp({ storage });
  await tap('open-calibration', 'calibration-item');
  return app;
}

const openDraft = (header, ...rest) => openStored({ status: 'draft', header }, ...rest);

async function startNew() {
  const app = await renderApp();
  await tap('open-calibration', 'new-calibration');
  return app;
}

test('a US inspector proves a compensated meter, which must be said to be one', async () => {
  await startNew();
  await tap('baseTemp-60F', 'proverMaterial-picker', 'proverMaterial-stainless_304', 'tolerance-0.2');
  type({ meterTag: 'Truck 4', densityValue: 35, proverNominalL: 100 });
  await tap('add-run');
  type({ meterStart: 0, meterEnd: 100, proverReading: 100.93, proverLiquidTempC: 80 });
  await tap('save-run');
  expect(at('register-error')).toHaveTextContent('Choose one.');
  await tap('register-net');
  expect(at('run-error')).toHaveTextContent(/^-0\.052/);
  await tap('save-run');
  expect(at('verdict')).toHaveTextContent(/Pass.*within ±0\.2.*One run has no repeatability/);
  expect(at('meterTag')).toBeNull();

  await tap('add-run');
  type({ proverLiquidTempC: 79 });
  expect(valuesOf('meterStart', 'proverShellTempC')).toEqual(['0.0', '79']);
  await tap('read-on');
  expect([...valuesOf('meterStart'), at('read-on')]).toEqual(['100.0', null]);
  expect(at('meterEnd-error')).toBeNull();
});

test('a form that was only opened, or was discarded, leaves no draft', async () => {
  const app = await startNew();
  await tap('add-run', 'discard-run', 'add-run');
  expect(recordsOf(app)).toEqual([]);
  type(RUNS[0]);
  await tap('discard-run', 'cancel-delete');
  expect(valuesOf('proverReading')).toEqual(['1000.5']);
  await tap('discard-run', 'confirm-delete', 'back');
  expect(screen.getByText('No calibrations yet – start one')).toBeOnTheScreen();
});

test('half-typed fields survive a restart, and the run is open again', async () => {
  const { storage } = await startNew();
  await tap('add-run');
  type({ meterTag: 'FT-7', densityValue: '3', meterStart: '12.' });
  await wait(1000);
  screen.unmount();
  await renderApp({ storage });
  await tap('open-calibration', 'calibration-item');
  expect(valuesOf('meterTag', 'densityValue', 'meterStart')).toEqual(['FT-7', '3', '12.']);
  type({ meterStart: '' });
  expect(at('run-editor')).toBeOnTheScreen();
});

test('another scale and back loses nothing, and the list shows what the editor does', async () => {
  await openDraft();
  await tap('header', 'densityKind-api');
  expect(screen.getByText(/^Entered as 835\.0.kg\/m³ at 15 °C/)).toBeOnTheScreen();
  expect(at('shown-averageError')).toHaveTextContent(/-0\.085/);
  await tap('densityKind-density');
  expect(valuesOf('densityValue')).toEqual(['835']);
  type({ densityValue: '' });
  expect(at('verdict')).toBeNull();
  await tap('back');
  expect(at('calibration-item')).not.toHaveTextContent(/0\.085|Pass/);
});

test('a refused Finish unfolds the header to its fault', async () => {
  await openDraft();
  await tap('header');
  type({ meterTag: '' });
  await tap('show-runs');
  expect([at('meterTag'), at('run-3')]).toEqual([null, expect.anything()]);
  await tap('finish');
  expect(at('meterTag-error')).toHaveTextContent('Fill in this field.');
});

test('an implausible run is questioned, and marked if it is confirmed', async () => {
  await openDraft();
  await tap('add-run');
  type({ ...RUNS[0], proverReading: 10005 });
  await tap('save-run');
  expect(at('implausible')).toHaveTextContent(/decimal mark is probably missing/);
  await tap('correct-run');
  expect(at('run-4')).toBeNull();
  await tap('save-run', 'save-anyway');
  expect(at('run-4')).toHaveTextContent(/Outside the tolerance · Implausible/);
  await tap('back');
  expect(at('calibration-item')).toHaveTextContent(
    /Fail.*Average error.*Poor repeatability · Implausible readings/,
  );
  await tap('calibration-item', 'finish');
  expect(at('reopen')).toBeOnTheScreen();
});

test('a rollover is offered once typing pauses, and taken when the user says so', async () => {
  await openDraft();
  await tap('add-run');
  type({ ...RUNS[0], meterStart: 99500, meterEnd: 500 });
  expect(at('rolled-over')).toBeNull();
  await wait(1000);
  await tap('rolled-over');
  expect(valuesOf('rolloverAt')).toEqual(['100000']);
  await tap('save-run');
  expect(at('run-4')).toHaveTextContent(/1\.00087/);
});

test('runs of a compensated register are marked when it becomes a gross one', async () => {
  const runs = storedCalibration(0, 1).runs.map((run) => ({ ...run, meterTemp: undefined }));
  const app = await openStored({ status: 'draft', header: { register: 'net' }, runs });
  await tap('header', 'register-gross', 'header', 'finish');
  expect([at('verdict'), recordsOf(app)[0].status]).toEqual([null, 'draft']);
  expect(at('run-1')).toHaveTextContent(/Open this run to complete it/);
  await tap('run-1', 'save-run');
  expect(at('meterTempC-error')).toHaveTextContent(/^Fill in this field/);
});

test('a finished calibration is read-only; reopened, its runs and header can change', async () => {
  const app = await openStored();
  await tap('header', 'run-2');
  expect([at('meterTag'), at('add-run'), at('run-editor')]).toEqual([null, null, null]);
  expect(at('shown-ctlMeter')).toHaveTextContent('0.98698');
  await tap('reopen');
  type({ densityValue: 780 });
  await tap('show-runs', 'run-1');
  expect(at('shown-ctlMeter')).toHaveTextContent('0.98423');
  type({ proverReading: 1002 });
  await tap('export', 'export-csv');
  await wait(200);
  expect([at('toast'), app.exporter.files]).toEqual([expect.anything(), []]);
  expect(at('toast')).toHaveTextContent('Save or discard the open run first');
  await tap('save-run', 'run-2', 'delete-run', 'confirm-delete');
  expect(recordsOf(app)[0].runs.map(({ proverReading }) => proverReading[0])).toEqual([1002, 1000.2]);
});

test('Prove again starts a draft with the same header, and asks anew for the factor in use', async () => {
  const app = await openStored({
    header: { multiplier: typed(0.9985, 'ratio'), kFactor: typed(50, 'ratio'), sealNumbers: 'S-1' },
  });
  expect(at('shown-newMultiplier')).toHaveTextContent('0.99935');
  expect(screen.getByText(/^Set only one, multiplier or K-factor/)).toBeOnTheScreen();
  await tap('prove-again');
  expect(at('toast')).toHaveTextContent('Left out: Multiplier in use, K-factor in use, Seal numbers');
  await tap('more');
  expect(valuesOf('meterTag', 'densityValue', 'multiplier', 'sealNumbers')).toEqual(['FT-0', '835', '', '']);
  expect(
    recordsOf(app)
      .map(({ status, runs }) => `${status} ${runs.length}`)
      .sort(),
  ).toEqual(['draft 0', 'finished 3']);
});

test('after the trial its density is readable, also after typing away and back, but takes no new run', async () => {
  const header = { density: typed(950, 'kgM3At15C') };
  await openStored({ header }, 'expired');
  await tap('reopen', 'header');
  type({ densityValue: 850 });
  type({ densityValue: 950 });
  expect(at('verdict')).toHaveTextContent(/Pass/);
  await tap('add-run');
  type(RUNS[0]);
  expect(at('run-error')).toHaveTextContent('—');
  await tap('save-run');
  expect([at('lock-notice'), at('run-editor')]).toEqual([expect.anything(), expect.anything()]);
});

test('a calibration at its limit of runs refuses another', async () => {
  await openDraft({}, 'premium', 20);
  await tap('add-run');
  expect(at('run-editor')).toBeNull();
  expect(screen.getByText(/20 runs at most/)).toBeOnTheScreen();
});

test('the chart says in words what it shows, and a free user sees the formulas', async () => {
  await openStored({}, 'expired');
  await tap('formulas');
  expect(screen.getByText(/^\[Meter factor\] = /)).toBeOnTheScreen();
  expect(
    screen.getByLabelText(/each run’s error, from -0\.087.% to -0\.084.%\. Tolerance: ±0\.15/),
  ).toBeOnTheScreen();
});

test('a number that was typed ahead of its unit is taken in it: at once if it must be, else on one tap', async () => {
  await startNew();
  type({ densityValue: '0.845', proverNominalL: 100 });
  await tap('densityKind-rd', 'volume-unit', 'unit-gal');
  expect(valuesOf('densityValue', 'proverNominalL')).toEqual(['0.845', '26.417']);
  await tap('proverNominalL-meant', 'add-run');
  type({ proverReading: -18 });
  await tap('readAs-in3');
  expect(valuesOf('proverNominalL', 'proverReading')).toEqual(['100', '-18']);
  expect(at('proverReading-error')).toBeNull();
});

test('a certificate in °F gives the coefficient per °F too', async () => {
  const { exporter } = await openStored({ header: { certifiedTemp: typed(59, 'F') } });
  await tap('export-csv');
  await wait(200);
  expect(exporter.files[0].content).toMatch(/\(\/°C\),0\.0000518\r\n.*\(\/°F\),0\.0000287778\r\n/);
});

describe('a number that was taken in the unit chosen after it keeps that unit', () => {
  test('under a further scale', async () => {
    await startNew();
    type({ densityValue: 35 });
    await tap('densityKind-api', 'densityKind-rd');
    expect(valuesOf('densityValue')).toEqual(['0.8498']); // 141.5 / 166.5
  });

  test('under another base', async () => {
    await startNew();
    await tap('densityKind-api');
    type({ densityValue: 835 });
    await tap('densityKind-density', 'baseTemp-20C');
    expect(screen.getByText(/^Entered as 835\.0.kg\/m³ at 15 °C/)).toBeOnTheScreen();
  });

  test('on another scale of the neck', async () => {
    await openDraft();
    await tap('add-run');
    type({ proverReading: -18 });
    await tap('readAs-in3', 'readAs-mL');
    expect(valuesOf('proverReading')).toEqual(['-294.967']); // 18 × 2.54³
  });

  test('and stays readable after a trial', async () => {
    const app = await openDraft({ densityKind: 'api' });
    await tap('header');
    type({ densityValue: 950 });
    await tap('densityKind-density');
    const [record] = recordsOf(app);
    screen.unmount();
    await openStored(record, 'expired');
    expect(at('verdict')).toBeOnTheScreen();
  });
});

test('a density that another group does not cover is not read on another scale', async () => {
  await openDraft({ density: typed(0.78, 'rd'), densityKind: 'api' });
  await tap('header', 'tableGroup-D');
  expect([at('verdict'), ...valuesOf('densityValue')]).toEqual([null, '']);
  expect(screen.getByText(/^Entered as RD.0\.7800/)).toBeOnTheScreen();
});
