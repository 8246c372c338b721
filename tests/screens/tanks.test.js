import { act, fireEvent, screen } from '@testing-library/react-native';
import { TextInput } from 'react-native';
import { sites, tankTables } from '../../src/state/sites';
import { recordsPut } from '../../src/state/storedList';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { heldTables, siteRecord, tableTank } from '../support/sites';
import { fakeStorage } from '../support/standIns';
import { printedPages, range, workbookOf } from '../support/tankFiles';

jest.useFakeTimers();

const loaded = ({ store }) => Object.values(store.getState().attachments).filter(Boolean);
const stored = ({ store }) => sites.selectAll(store.getState());

async function pick({ picker }, { name, bytes }) {
  Object.assign(picker, { name, file: bytes });
  await tap('choose-file');
}

test('a workbook becomes a tank only when answered and stored, and a backup brings it to an empty install', async () => {
  const app = await renderApp();
  const { attachments } = app.storage;
  await tap('open-tanks', 'new-site', 'import-tables');
  await pick(app, { name: 'scan.pdf', bytes: '%PDF-1.4' });
  expect(at('import-problem')).toHaveTextContent(/A PDF cannot be read/);
  await pick(app, workbookOf(range(60, (n) => [`T${n}`, printedPages()])));
  expect(at('import-progress')).toHaveTextContent(/\d+ \/ 60/);
  await tap('cancel-import');
  expect(at('choose-file')).toBeOnTheScreen();

  await pick(app, workbookOf([['Sheet1', printedPages()]]));
  await tap('levelKind-dip', 'heelCorrectionUnit-m3', 'save-import');
  expect(at('positiveTrim-error')).toBeOnTheScreen();
  attachments.beforeWrite.mockRejectedValueOnce(new Error('full'));
  await tap('positiveTrim-stern', 'save-import');
  expect(at('import-problem')).toHaveTextContent(/could not be stored/);
  expect(stored(app)).toEqual([]);
  await tap('save-import');
  expect(loaded(app)).toEqual([]);

  await tap('site-tank');
  type({ level: 51, trim: 0.4, list: 0.7 });
  expect(at('result-volume')).toBeNull();
  await tap('trimBy-stern', 'listTo-port');
  // 10 + 51 / 2 − 0.4 − 0.7 × 2.3
  expect(at('result-volume')).toHaveTextContent(/^33\.490/);
  await tap('given-volume');
  type({ volume: 33.49 });
  expect(at('result-level')).toHaveTextContent(/^51\scm/);
  await tap('back');
  expect(loaded(app)).toEqual([]);
  await tap('back', 'back', 'tab-settings', 'backup');
  await wait(200);

  attachments.files.clear();
  await tap('tab-home', 'open-tanks', 'site-item', 'site-tank');
  expect(at('no-result')).toHaveTextContent(/table cannot be read/);

  screen.unmount();
  const empty = await renderApp({ storage: fakeStorage() });
  empty.picker.file = app.exporter.files[0].content;
  await tap(
    'tab-settings',
    'restore-backup',
    'close-dialog',
    'tab-home',
    'open-tanks',
    'site-item',
    'site-tank',
  );
  type({ level: 51, trim: 0, list: 0 });
  expect(at('result-volume')).toHaveTextContent(/^35\.500/);
});

test('typed rows make a table whose slip is corrected, and feet are typed on a number pad', async () => {
  await renderApp({ locale: { regionCode: 'US' } });
  await tap('open-tanks', 'new-site', 'import-tables', 'type-rows');
  for (const [feet, rowVolume] of [0, 20, 4, 60].entries()) {
    type({ 'rowLevel-feet': feet, rowVolume });
    await tap('add-row');
  }
  // Next takes the last row along, once it is whole.
  type({ 'rowLevel-feet': 4 });
  await tap('read-table');
  expect(at('rowVolume-error')).toBeOnTheScreen();
  type({ rowVolume: 80 });
  await tap('read-table');
  expect(at('found-table')).toHaveTextContent(/Rows: 5/);
  // Cancel asks only when an answer or a correction would be lost.
  await tap('cancel-import', 'read-table', 'levelKind-dip', 'cancel-import', 'confirm-delete');
  await tap('read-table', 'suspect');
  type({ cell: 40 });
  await tap('apply-edit', 'cancel-import', 'cancel-delete', 'levelKind-ullage', 'save-import');
  expect(at('import-problem')).toHaveTextContent(/do the opposite/);
  await tap('levelKind-dip', 'save-import', 'site-tank');
  const focus = TextInput.prototype.focus.mockClear();
  for (const [part, digits] of Object.entries({ feet: 2, inches: 1, eighths: 4 })) {
    type({ [`level-${part}`]: digits });
    fireEvent(at(`level-${part}`), 'submitEditing');
  }
  expect(focus.mock.contexts.map(({ props }) => props.testID)).toEqual(['level-inches', 'level-eighths']);
  expect(at('result-volume')).toHaveTextContent(/^42\.50\sbbl/);
});

test('there is room for 200 ships and sites, and the next is refused with that limit', async () => {
  const app = await renderApp();
  const ships = range(199, (n) => siteRecord(`Ship ${n}`, []));
  act(() => void app.store.dispatch(recordsPut(sites, ships)));
  await tap('open-tanks', 'new-site');
  type({ siteName: 'Last' });
  await tap('back', 'new-site');
  expect(at('toast')).toHaveTextContent(/200/);
  expect([at('siteName'), stored(app).length]).toEqual([null, 200]);
});

test('a ticket takes a ship’s tanks, follows a changed tank until it is finished, and is listed with no table', async () => {
  const app = await renderApp();
  const { store, storage } = app;
  const tank = tableTank('1P', heldTables());
  tank.table.id = await store.dispatch(tankTables.store(heldTables()));
  const putShip = (tanks) => act(() => void store.dispatch(recordsPut(sites, [siteRecord('Star', tanks)])));
  putShip([tank, tableTank('1S', heldTables())]);
  await tap('open-ticket', 'new-ticket', 'site-picker', 'site-option');
  await tap(screen.getAllByTestId('tank-item')[0]);
  type({ level: 51, temperature: 15, value: 835 });
  expect(at('prompt')).toHaveTextContent(/1P.*Enter: Trim/);
  // Next passes a question that has its answer.
  type({ trim: 1 });
  await tap('trimBy-stern');
  const focus = TextInput.prototype.focus.mockClear();
  fireEvent(at('trim'), 'submitEditing');
  expect(focus.mock.contexts.map(({ props }) => props.testID)).toEqual(['level']);
  await tap('byDrafts');
  type({ draftForward: 6, draftAft: 6.5 });
  expect(at('totals')).toHaveTextContent(/^1P · Opening.*35\.000/);
  await tap('save-tank', 'leave-ungauged');
  expect(at('total-volume')).toHaveTextContent(/^35\.000/);

  storage.attachments.beforeRead.mockClear();
  await tap('back');
  expect(at('ticket-item')).toHaveTextContent(/35\.000/);
  putShip([{ ...tank, datumOffset: { text: '2', unit: 'cm' } }]);
  expect(at('ticket-item')).toHaveTextContent(/Open the ticket/);
  expect([loaded(app), storage.attachments.beforeRead.mock.calls]).toEqual([[], []]);
  await tap('ticket-item', 'back');
  expect(at('ticket-item')).toHaveTextContent(/36\.000/);
  await tap('ticket-item', 'finish');
  putShip([]);
  await tap('tank-item', 'rows-used');
  expect([at('total-volume'), at('used-volumes-value')].map(({ props }) => props.children)).toEqual(
    Array(2).fill('36.000\u00a0m³'),
  );
  expect(loaded(app)).toEqual([]);
});
