import { act, screen } from '@testing-library/react-native';
import * as results from '../../src/api/ticket/results';
import { makeBackup } from '../../src/state/backup';
import { tickets } from '../../src/state/tickets';
import { BUNKERING } from '../reference/tickets';
import { at, leave, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { PREMIUM, storedToday } from '../support/stored';
import { finished, ticketOf, ticketRecord } from '../support/tickets';

jest.useFakeTimers();
// A copy, since a module's own exports cannot be spied on.
jest.mock('../../src/api/ticket/results', () => ({
  __esModule: true,
  ...jest.requireActual('../../src/api/ticket/results'),
}));

const DIESEL = { volume: '1000', temperature: '30', value: '835' };
const GERMAN_MARK = { languageTags: ['en-DE'], regionCode: 'DE', mark: ',' };

const rows = () => screen.queryAllByTestId('tank-item');
const typed = (testID) => at(testID).props.value;
const stored = ({ store }) => tickets.selectAll(store.getState());

async function openList(records = [], { access = PREMIUM, ...options } = {}) {
  const app = await renderApp({
    storage: fakeStorage({ ...access, ...storedToday(tickets, records) }),
    ...options,
  });
  await wait(1000);
  await tap('open-ticket');
  return app;
}

async function open(record, options) {
  const app = await openList(record ? [record] : [], options);
  await tap(record ? 'ticket-item' : 'new-ticket');
  return app;
}

async function addTank(fields) {
  await tap('add-tank');
  type(fields);
  await tap('save-tank');
}

test('a ticket, a tank or a closing that was merely opened leaves nothing behind', async () => {
  const app = await open();
  await tap('volume-unit', 'unit-L', 'add-tank', 'observed', 'back');
  expect([rows(), !!at('add-tank')]).toEqual([[], true]);
  await tap('back');
  expect(stored(app)).toEqual([]);
  await tap('new-ticket');
  await addTank(DIESEL);
  await tap('stage-closing');
  await tap(rows()[0], 'close-tank');
  expect(at('totals-label')).toHaveTextContent(/In stock/);
});

test('a new ticket starts on the calculator’s table, and later on the last ticket’s', async () => {
  await renderApp();
  await tap('open-vcf', 'table-picker', 'table-6A', 'back', 'open-ticket', 'new-ticket');
  expect(at('table-picker')).toHaveTextContent(/6A/);
  expect(at('volume-unit')).toHaveTextContent(/bbl/);
  await tap('table-picker', 'table-54B-1980', 'back', 'new-ticket');
  expect(at('table-picker')).toHaveTextContent(/54B-1980/);
  expect(at('density-unit')).toBeNull();
  await tap('more', 'density-unit', 'unit-kgL');
  expect(at('density-unit')).toHaveTextContent(/kg\/L/);
});

test('a run ticket with an observed density, typed once', async () => {
  await open();
  await tap('table-picker', 'table-6A', 'add-tank', 'observed');
  type({ volume: '385.40', temperature: 95, value: 40.5, sampleTemperature: 83, sedimentPct: 0.4 });
  expect(at('tank-atBase')).toHaveTextContent(/38\.5/);
  await tap('save-tank', 'stage-closing');
  await tap(rows()[0]);
  type({ volume: 200, temperature: 92 });
  expect(at('totals-label')).toHaveTextContent(/Delivered/);
  expect(at('total-volume')).toHaveTextContent('181.15 bbl');
  expect(at('total-weight')).toHaveTextContent('23.918 t');
});

test('a depot’s two products are parted when asked about, and each has its own movement', async () => {
  await open(
    ticketOf({
      table: '60B',
      volumeUnit: 'L',
      tanks: [{ volume: '412350', temperature: '24', value: '831.0' }],
    }),
  );
  await addTank({ volume: 150400, temperature: 23, value: '742.0' });
  await tap('other-product');
  type({ product: 'Diesel', 'product-2': 'Petrol' });
  await tap('save-tank', 'stage-closing');
  await tap(rows()[0]);
  type({ volume: 389120, temperature: 26 });
  await tap('next-tank');
  type({ volume: 171900, temperature: 25 });
  await tap('same-density', 'save-tank');
  await tap(screen.getAllByTestId('movements')[1], 'add-receipt', 'add-sale');
  type({ 'amount-1': 45000, 'amount-2': 23950 });
  await tap('closing-time');
  expect(at('totals')).toHaveTextContent(/Diesel · Delivered.*23 824 L.*Petrol · Loss.*50 L.*0\.209 %/);
  type({ closingAt: '2020-01-01 08:00' });
  await tap('finish');
  expect(at('shown-closingAt')).toHaveTextContent(/Jan.*2020/);
});

test('a meter has no total until its register is chosen', async () => {
  await open();
  await tap('table-picker', 'table-6A', 'kind-meter');
  type({ meterStart: 148210.4, meterEnd: 153289.7, meterFactor: 1.0012, temperature: 76 });
  type({ pressure: 80, value: '35.0', sedimentPct: 0.15, ticketName: 'LACT 4' });
  await tap('finish');
  expect([at('total-volume'), !!at('register-error')]).toEqual([null, true]);
  await tap('register-gross', 'finish');
  expect(at('total-volume')).toHaveTextContent('5041.36 bbl');
  await tap('next-ticket');
  expect([typed('meterStart'), typed('meterEnd')]).toEqual(['153289.7', '']);
});

test('a wrong gauging is refused on its field, and named in the editor and the list alike', async () => {
  await open(ticketOf({ tanks: [DIESEL] }));
  await addTank({ tankName: 'Slop', volume: 5, temperature: 20, value: 835, freeWater: 6 });
  leave('freeWater');
  await wait(1000);
  expect(at('freeWater-error')).toHaveTextContent(/more than the total volume/);
  await tap('close-tank');
  expect(at('total-volume')).toBeNull();
  expect(at('prompt')).toHaveTextContent('Slop · Opening – Check: Free water');
  await tap('back');
  expect(at('ticket-item')).toHaveTextContent(/Slop · Opening – Check: Free water$/);
});

test('Finish leads to whatever is missing: a tank, then the name', async () => {
  const app = await open({ ...BUNKERING, ticketName: '', closings: BUNKERING.closings.slice(0, 1) });
  await tap('finish');
  expect(at('gauging-title')).toHaveTextContent('1S · Closing');
  await tap('unchanged', 'save-tank', 'finish');
  expect(at('ticketName-error')).toHaveTextContent('Fill in this field.');
  type({ ticketName: 'Bunkers' });
  await tap('finish');
  expect(stored(app)[0].figures.products[0].result.weight).toBe('259.360');
});

test('one tap marks a tank unchanged, and the closing can be deleted and brought back', async () => {
  await open({ ...BUNKERING, closings: BUNKERING.closings.slice(0, 1) });
  await tap('mark-unchanged');
  expect(at('total-weight')).toHaveTextContent('259.360 t');
  await tap('remove-closing');
  expect(at('total-weight')).toHaveTextContent('41.215 t');
  await tap('undo');
  expect(at('total-weight')).toHaveTextContent('259.360 t');
});

test('a closing’s bin spares the opening, and removing a tank can be undone', async () => {
  await open(BUNKERING);
  await tap(rows()[0], 'remove-gauging');
  expect([rows().length, at('prompt')]).toEqual([2, expect.anything()]);
  await tap('undo', 'stage-opening');
  await tap(rows()[0]);
  expect(at('delete-record')).toBeNull();
  await tap('remove-tank');
  expect(at('total-weight')).toHaveTextContent('285.206 t');
  await tap('undo');
  expect(at('total-weight')).toHaveTextContent('544.566 t');
});

test('a unit converts and a table clears, each with a word and Undo; the kind loses nothing', async () => {
  await open(ticketOf({ tanks: [DIESEL] }));
  await tap('ticket-header', 'volume-unit', 'unit-L');
  expect(at('body')).toHaveTextContent(/converted to the new unit: 1/);
  expect(at('total-volume')).toHaveTextContent('987 160 L');
  await tap('table-picker', 'table-6B', 'cancel-delete');
  expect(at('total-volume')).toHaveTextContent('987 160 L');
  await tap('table-picker', 'table-6B', 'confirm-delete');
  expect(at('toast')).toHaveTextContent(/cleared.*: 2/);
  expect(at('total-volume')).toBeNull();
  await tap('undo', 'kind-meter', 'kind-tanks');
  expect(at('total-volume')).toHaveTextContent('987 160 L');
});

test('Undo is not offered once it would take back a later choice too', async () => {
  await open(ticketOf({ meter: { register: 'net', meterStart: '0', meterEnd: '1000' } }));
  await tap('ticket-header', 'volume-unit', 'unit-L', 'volume-unit-meant');
  expect(at('undo')).toBeOnTheScreen();
  await tap('register-gross');
  expect(at('undo')).toBeNull();
});

test('a paste that a name refused is not held against it once the field is left', async () => {
  await open();
  type({ ticketName: 'Bunkers' });
  type({ ticketName: 'x'.repeat(400) });
  expect([typed('ticketName'), !!at('ticketName-error')]).toEqual(['Bunkers', true]);
  leave('ticketName');
  expect(at('ticketName-error')).toBeNull();
});

test('what was typed under one decimal mark is the same number under the other', async () => {
  const app = await open(undefined, { locale: GERMAN_MARK });
  await addTank({ ...DIESEL, volume: '12,500' });
  expect(at('total-volume')).toHaveTextContent('12,340 m³');
  screen.unmount();
  await open(stored(app)[0]);
  expect(at('total-volume')).toHaveTextContent('12.340 m³');
  await tap(rows()[0]);
  expect(typed('volume')).toBe('12.500');
});

test('outside the free range a draft is locked by its tank’s name', async () => {
  await open(BUNKERING, { access: {} });
  expect(at('total-volume')).toBeNull();
  expect(at('lock')).toHaveTextContent(/1P · Opening – Outside the free range/);
});

test('without Premium a finished ticket stays readable and goes as text, but not as a file', async () => {
  const { exporter } = await open(finished(BUNKERING), { access: {} });
  expect(at('total-weight')).toHaveTextContent('544.566 t');
  await tap(rows()[1]);
  expect(at('tank-vcf')).toHaveTextContent('0.9794');
  await tap('close-dialog', 'share-text', 'export-csv');
  await wait(500);
  expect(exporter.texts).toEqual([expect.stringContaining('544.566')]);
  expect([exporter.files, !!at('start-trial')]).toEqual([[], true]);
});

test('without Premium, a reopened ticket keeps its figures for as long as its numbers stay as they were', async () => {
  await open(finished(BUNKERING), { access: {} });
  await tap('reopen', 'ticket-header');
  type({ ticketName: 'Renamed' });
  expect(at('total-weight')).toHaveTextContent('544.566 t');
  await tap(rows()[0]);
  type({ volume: '311' });
  await wait(1000);
  expect([at('total-weight'), !!at('lock')]).toEqual([null, true]);
  type({ volume: '310.750' });
  await tap('save-tank', 'finish');
  expect(at('total-weight')).toHaveTextContent('544.566 t');
  await tap('next-ticket');
  expect([at('total-weight'), !!at('lock')]).toEqual([null, true]);
});

test('a draft that was typed during a trial keeps its figures after it', async () => {
  const app = await open();
  await addTank({ ...DIESEL, value: 991, temperature: 15 });
  screen.unmount();
  await open(stored(app)[0], { access: {} });
  expect(at('total-weight')).toHaveTextContent('989.900 t');
});

test('gallons that were typed while the unit said bbl are all taken by one tap, which can be undone', async () => {
  await open(ticketOf({ volumeUnit: 'bbl', tanks: [DIESEL, { ...DIESEL, freeWater: '500' }] }));
  await tap('ticket-header', 'volume-unit', 'unit-gal');
  expect(at('total-volume')).toHaveTextContent('62 191.08 gal'); // 1500 × 42 × 0.98716
  await tap('volume-unit-meant');
  expect([at('total-volume').props.children, at('volume-unit-meant')]).toEqual(['1480.74\u00a0gal', null]);
  await tap('undo');
  expect(at('total-volume')).toHaveTextContent('62 191.08 gal');
});

test('Undo does not take back what another tab has typed since', async () => {
  const app = await open(BUNKERING);
  await tap(rows()[0], 'remove-gauging');
  act(
    () => void app.store.dispatch(tickets.change(BUNKERING.id, (ticket) => ({ ...ticket, place: 'Ghent' }))),
  );
  await tap('undo');
  expect(at('toast')).toHaveTextContent(/^Not undone/);
  expect(stored(app)[0]).toMatchObject({ place: 'Ghent', closings: [{ id: 2 }] });
});

test('a meter that rolled over is taken when the user says so', async () => {
  await open(ticketOf({ meter: { register: 'net', value: '835' } }));
  type({ meterStart: 99500, meterEnd: 500 });
  await wait(1000);
  await tap('rolled-over');
  expect([typed('rolloverAt'), at('total-volume').props.children]).toEqual(['100000', '1000.000\u00a0m³']);
});

describe('a ticket that cannot be shown', () => {
  const failing = (name) => {
    jest.spyOn(console, 'error').mockImplementation(() => {});
    const { [name]: original } = { ...results };
    jest.spyOn(results, name).mockImplementation((...given) => {
      if (given.some((each) => each?.ticketName === 'Ticket 0')) throw new Error('Cannot be shown');
      return original(...given);
    });
  };
  afterEach(() => jest.restoreAllMocks());

  test('can be backed up, and deleted from its screen', async () => {
    failing('productFacts');
    const app = await open(finished(BUNKERING));
    expect(at('crash-home')).toBeOnTheScreen();
    expect((await app.store.dispatch(makeBackup())).file.content).toContain('544.566');
    await tap('delete-record');
    expect([stored(app), !!at('new-ticket')]).toEqual([[], true]);
  });

  test('costs the list only its row, where it can be deleted', async () => {
    failing('resultsOf');
    const app = await openList([BUNKERING, ticketRecord(1, 1)]);
    expect(at('ticket-item')).toHaveTextContent(/voyage 1/);
    await tap('delete-failed');
    expect(stored(app)).toHaveLength(1);
  });
});

test('the next ticket opens with this one’s closing, and is offered its revision', async () => {
  const app = await open(finished({ ...BUNKERING, place: 'Berth 4', party: 'Barge 7' }));
  await tap('next-ticket');
  expect(at('ticket-header')).toHaveTextContent(/Berth 4 · Barge 7/);
  expect(at('total-weight')).toHaveTextContent('585.781 t');
  expect(stored(app).map(({ status }) => status)).toEqual(['draft', 'finished']);
  await tap(rows()[0]);
  expect(at('gauging-title')).toHaveTextContent('1P · Closing');
  await tap('close-tank', 'stage-opening', 'finish', 'back');
  expect(at('row-warning')).toBeNull();
  await tap(screen.getAllByTestId('ticket-item')[1], 'reopen');
  await tap(rows()[0]);
  type({ volume: '0' });
  await tap('save-tank', 'finish');
  expect(at('ticket-name')).toHaveTextContent(/Revision 1/);
  await tap('back');
  expect(at('row-warning')).toHaveTextContent(/now closes on other figures/);
  await tap(screen.getAllByTestId('ticket-item')[0]);
  expect([!!at('previous-changed'), at('take-new-figures')]).toEqual([true, null]);
  await tap('reopen', 'take-new-figures');
  expect([at('total-weight').props.children, at('previous-changed')]).toEqual(['285.206\u00a0t', null]);
});

test('a 61st tank is refused with a word', async () => {
  await open(ticketRecord(0, 60, 'draft'));
  await tap('add-tank');
  expect(at('toast')).toHaveTextContent(/60 tanks at most/);
});

test('the list finds a ticket by a tank’s name, and a deleted one comes back', async () => {
  await openList([ticketRecord(1, 1), ticketRecord(2, 4)]);
  type({ search: 'maas 4' });
  expect(at('ticket-item')).toBeNull();
  type({ search: 'maas 2s 54' });
  await tap('ticket-item', 'delete-record', 'confirm-delete');
  expect(at('ticket-item')).toBeNull();
  await tap('undo');
  expect(at('ticket-item')).toHaveTextContent(/voyage 2/);
});

test('a pressure that was typed before its unit is converted, and one tap takes it in that unit', async () => {
  await open(ticketOf({ meter: { pressure: '12' }, pressureUnit: 'psi' }));
  await tap('pressure-unit', 'unit-bar');
  expect(typed('pressure')).toBe('0.8274');
  await tap('pressure-meant');
  expect([typed('pressure'), at('pressure-meant')]).toEqual(['12', null]);
});

test('after a second unit, the pressure that is offered is still the one that was typed', async () => {
  await open(ticketOf({ meter: { pressure: '12' }, pressureUnit: 'psi' }));
  await tap('pressure-unit', 'unit-kPa', 'pressure-unit', 'unit-bar', 'pressure-meant');
  expect(typed('pressure')).toBe('12');
});

test('a closing shows the water found at opening, and a difference its sign', async () => {
  const tanks = [
    { ...DIESEL, volume: '0' },
    { ...DIESEL, freeWater: '6.5' },
  ];
  await open(ticketOf({ tanks, closings: [DIESEL, { unchanged: true }], theirVolume: '980' }));
  expect(at('gap-volume')).toHaveTextContent(/^\+7\.160 m³ · \+0\.731 %/);
  await tap('stage-closing');
  await tap(rows()[1], 'unchanged');
  expect(at('body')).toHaveTextContent(/Same as at opening: 6\.5/);
});

test('after a trial, a locked tank still shows its readings', async () => {
  await open(ticketOf({ tanks: [{ ...DIESEL, value: '991' }] }), { access: {} });
  expect(rows()[0]).toHaveTextContent(/1000\.000 m³ · 30\.0 °C · 991\.0 kg\/m³.*free range/s);
});

test('a change of the default base reaches the next ticket', async () => {
  await open();
  type({ ticketName: 'First' });
  await tap('back', 'back', 'tab-settings', 'defaultBase-20C', 'tab-home', 'open-ticket', 'new-ticket');
  expect(at('table-picker')).toHaveTextContent(/^60B/);
});
