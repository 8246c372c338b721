// What becomes of typing when a calculator or the generator is filled, cleared or saved.
import { screen } from '@testing-library/react-native';
import { at, leave, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { calculationRecord, entriesOf, recordEntries } from '../support/stored';

jest.useFakeTimers();

const TANK = { value: '846.2', temperature: '27.5', volume: '36500', note: 'Tank 4' };

function expectTyped(fields) {
  for (const [testID, text] of Object.entries(fields)) expect(at(testID)).toHaveDisplayValue(text);
}

/** The user works in 54B, L and air. History holds one record in 54A, m³ and vacuum. */
async function start() {
  const record = {
    ...calculationRecord(0),
    table: '54A',
    inputs: { value: 850, temperature: 15, volume: '100' },
    units: { volume: 'm3', weight: 't', weighing: 'vacuum' },
    result: { vcf: 1, standardVolume: '100.000', weight: '85.000' },
  };
  const stored = { ...recordEntries('history', [record]), ...entriesOf('settings', [['volumeUnit', 'L']]) };
  await renderApp({ storage: fakeStorage(stored) });
  await wait(2000);
}

const OPEN_RECORD = ['tab-history', 'history-item', 'open-in-calculator'];
const OPEN_CELL = ['open-generator', 'generate', 'cell-0-0', 'open-in-calculator'];

describe('an opened record’s choices', () => {
  test.each([
    ['Clear', () => tap('clear')],
    ['emptying its fields', () => type({ value: '', temperature: '', volume: '' })],
  ])('end with %s', async (_, empty) => {
    await start();
    await tap(...OPEN_RECORD, 'back', 'back', 'tab-home', 'open-vcf');
    expect(at('readout')).toHaveTextContent(/54A.*Weight in vacuum85\.000 t/);
    await empty();
    type(TANK);
    expect(at('readout')).toHaveTextContent(/54B.* LWeight in air30\.523 t/);
  });

  test('do not pass to what is opened next, and one that the user changes stays changed', async () => {
    await start();
    await tap(...OPEN_RECORD, 'weight-unit', 'unit-kg', 'back', 'back', 'tab-home', ...OPEN_CELL);
    expect(at('body')).toHaveTextContent(/volume \(L\).*Weight in air \(kg\)/);
  });
});

describe('Undo', () => {
  test.each([
    ['a table in other units', ['table-picker', 'table-6B']],
    ['a record', ['back', ...OPEN_RECORD]],
    ['a table’s cell', ['back', ...OPEN_CELL]],
  ])('brings back what %s took', async (_, taps) => {
    await start();
    await tap('open-vcf');
    type(TANK);
    await tap(...taps);
    expect(at('value')).not.toHaveDisplayValue(TANK.value);
    await tap('undo');
    expectTyped(TANK);
    expect(at('readout')).toHaveTextContent(/54B.*Weight in air30\.523 t/);
  });

  test('is not offered where nothing typed is lost', async () => {
    await start();
    await tap('open-generator', 'table-picker', 'table-6B');
    expect(at('toast')).toBeNull();
    await tap('back', 'open-vcf');
    type(TANK);
    await tap('table-picker', 'table-54A');
    expect(at('toast')).toBeNull();
  });

  test('brings back the volume that a typed weight displaced', async () => {
    await start();
    await tap('open-vcf');
    type({ ...TANK, weight: 3 });
    await tap('undo');
    expectTyped({ ...TANK, weight: '' });
  });

  test('brings back the generator’s table and ranges', async () => {
    await start();
    await tap('open-generator');
    type({ rowTo: 20, colFrom: 840 });
    await tap('table-picker', 'table-6B', 'undo');
    expectTyped({ rowTo: '20', colFrom: '840' });
    expect(at('table-picker')).toHaveTextContent(/^54B/);
  });

  test.each([
    ['open-vcf', TANK],
    ['open-correction', { value: '835', temperature: '30' }],
    ['open-generator', { rowTo: '20', colFrom: '840' }],
  ])('takes back a change of the default base, with the typing of %s', async (tool, fields) => {
    await start();
    await tap(tool);
    type(fields);
    await tap('back', 'tab-settings', 'defaultBase-60F', 'undo');
    expect(at('defaultBase-15C')).toBeChecked();
    await tap('tab-home', tool);
    expectTyped(fields);
  });
});

test.each([
  ['53B', { value: '845.6' }],
  ['5B', { value: '35.0', temperature: '' }],
])('Use in table from %s keeps what means the same, and can be undone', async (table, changed) => {
  await start();
  await tap('open-vcf');
  type(TANK);
  await tap('back', 'open-correction', 'table-picker', `table-${table}`);
  type({
    ...(table === '53B' ? { value: 835, temperature: 30 } : { value: 35, temperature: 60 }),
    note: 'Lab',
  });
  await tap('carry');
  expectTyped({ ...TANK, ...changed });
  await tap('undo');
  expectTyped(TANK);
});

describe('one result is one record', () => {
  const rows = () => screen.getAllByTestId('history-item');

  test('after going Home and back, and when a forgotten note is added', async () => {
    await renderApp();
    await tap('open-vcf');
    type({ value: 835, temperature: 30 });
    await tap('save', 'back', 'open-vcf');
    expect(at('save')).toBeDisabled();
    type({ note: 'Tank 7' });
    await tap('save');
    type({ note: 'Tank 7' });
    expect(at('save')).toBeDisabled();
    await tap('back', 'tab-history');
    expect(at('history-item')).toHaveTextContent(/^Tank 7/);
  });

  test('when it is opened from History, until it is deleted', async () => {
    await start();
    await tap(...OPEN_RECORD);
    expect(at('save')).toBeDisabled();
    await tap('back', 'delete-record', 'tab-home', 'open-vcf');
    expect(at('save')).toBeEnabled();
  });

  test('but another tank with the same figures never takes its place', async () => {
    await renderApp();
    await tap('open-vcf');
    type({ value: 835, temperature: 30 });
    await tap('save');
    type({ value: 8 });
    type({ value: 835, note: 'Tank 2' });
    await tap('save');
    type({ note: 'Tank 3' });
    await tap('save', 'back', 'tab-history');
    expect(rows()).toHaveLength(3);
    [/^Tank 3/, /^Tank 2/, /^54B/].forEach((title, i) => expect(rows()[i]).toHaveTextContent(title));
  });
});

test('a note that is too long is neither shared nor carried', async () => {
  const { exporter } = await renderApp();
  await tap('open-correction');
  type({ value: 835, temperature: 30, note: 'x'.repeat(90) });
  await tap('share-text', 'carry');
  expect(exporter.texts).toEqual([expect.not.stringContaining('xxx')]);
  expect(at('note')).toHaveDisplayValue('');
});

test.each(['0', '0x', '9999999999999'])(
  'the message for a step of %s does not call 0 valid',
  async (colStep) => {
    await renderApp();
    await tap('open-generator');
    type({ colStep });
    leave('colStep');
    expect(at('colStep-error')).toHaveTextContent(/must be above 0/);
    expect(at('colStep-error')).not.toHaveTextContent(/0 to 10/);
  },
);
