import { screen } from '@testing-library/react-native';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { calculationRecord, calculationRow, listOf, PREMIUM, recordEntries } from '../support/stored';

jest.useFakeTimers();

const items = () => screen.queryAllByTestId('history-item');

async function openHistory(count, stored = {}) {
  const app = await renderApp({
    storage: fakeStorage({ ...stored, history: listOf(count, calculationRow) }),
  });
  await tap('tab-history');
  await wait(2000);
  return app;
}

async function saveOne(fields) {
  await tap('tab-home', 'open-vcf');
  type(fields);
  await tap('save', 'back', 'tab-history');
}

test('rows are led by their note, newest first, under their day', async () => {
  await openHistory(2);
  await saveOne({ value: 780, temperature: 30 });
  expect(screen.getAllByTestId('day-heading').map(({ props }) => props.children)).toEqual([
    '6 Jan 2027',
    '5 Jan 2027',
  ]);
  expect(items()[0]).toHaveTextContent(/^54B · Refined products0\.98423.*780\.0 kg\/m³ · 30\.0 °C$/);
  expect(items()[1]).toHaveTextContent(/^Tank 00\.98716.*54B.*12 339\.500$/);
});

test('the search and the filter narrow the list, and the export follows them', async () => {
  const { exporter } = await openHistory(12, PREMIUM);
  type({ search: '53b' });
  expect(items()).toHaveLength(6);
  type({ search: '1' });
  await tap('filter-vcf', 'export', 'export-pdf');
  await wait(200);
  expect(items()).toHaveLength(1);
  expect(exporter.pdfs[0].html.match(/(Tank|Sample) \d+/g)).toEqual(['Tank 10']);
  type({ search: 'none such' });
  expect(at('empty-state')).toHaveTextContent(/Nothing matches/);
});

test('the export is Premium', async () => {
  await openHistory(1);
  await tap('export', 'export-csv');
  expect(at('premium-reason')).toHaveTextContent(/export is part of Premium/);
});

test('a record opens whole, to share, change its note, or open in its calculator', async () => {
  const { exporter, storage } = await openHistory(1);
  await tap('history-item');
  expect(at('calculation')).toHaveTextContent(
    /54B.*D1250-08.*835\.0 kg\/m³.*30\.0 °C.*12 500.*0\.98716.*12 339\.500/,
  );
  expect(at('step-band')).toHaveTextContent('Jet fuels');
  type({ note: 'Tank 9' });
  await tap('share-text', 'open-in-calculator');
  expect(exporter.texts).toEqual([expect.stringMatching(/Tank 9.*2027.*0\.98716/s)]);
  expect(at('result-volume')).toHaveTextContent('12 339.500');
  await wait(1000);
  screen.unmount();
  await renderApp({ storage });
  await tap('tab-history');
  await wait(1000);
  expect(items()[0]).toHaveTextContent(/^Tank 9/);
});

test('Delete names the record, and can be undone', async () => {
  const { store } = await openHistory(2);
  const before = store.getState().history.records;
  await tap(items()[1], 'delete-record');
  expect(at('toast')).toHaveTextContent(/Deleted: Sample 1/);
  expect(items()).toHaveLength(1);
  await tap('undo');
  expect(new Set(store.getState().history.records)).toEqual(new Set(before));
});

test('Delete all asks, and leaves no filter to hide the next save', async () => {
  await openHistory(2);
  await tap('filter-correction', 'delete-all', 'confirm-delete');
  expect(screen.getByText('No saved calculations yet')).toBeOnTheScreen();
  await saveOne({ value: 835, temperature: 30 });
  expect(items()).toHaveLength(1);
});

async function openWith(records) {
  const app = await renderApp({ storage: fakeStorage({ ...PREMIUM, ...recordEntries('history', records) }) });
  await tap('tab-history');
  await wait(2000);
  return app;
}

test('a tank’s number or letter is not taken for part of its table, and the best match comes first', async () => {
  const notes = ['Tank 30', 'Tank 13', 'Tank 3', 'Tank 5', 'Tank A', 'Tank B', 'Truck 4', 'Lab 53'];
  const { exporter } = await openWith(notes.map((note, n) => ({ ...calculationRecord(2 * n + 1), note })));
  const found = (search) => {
    type({ search });
    return screen.queryAllByText(/^(Tank|Truck|Lab) \w+$/).map(({ children }) => children.join(''));
  };
  for (const note of ['Tank 5', 'Tank A', 'Tank B', 'Truck 4']) expect(found(note)).toEqual([note]);
  expect(found('53')).toEqual(['Lab 53', ...notes.slice(0, -1)]);
  expect([found('truck 53b'), found('truck refined'), found('3b')]).toEqual([['Truck 4'], ['Truck 4'], []]);
  expect(found('Tank 3')).toEqual(['Tank 3', 'Tank 30']);
  await tap('export', 'export-csv');
  await wait(200);
  expect(exporter.files[0].content.match(/Tank \w+/g)).toEqual(['Tank 3', 'Tank 30']);
});

test('a row tells air from vacuum and glass from digital, and shows the volume beside the weight', async () => {
  await renderApp();
  await tap('open-correction', 'glass');
  type({ value: 835, temperature: 30 });
  await tap('save', 'back', 'open-vcf', 'volume-unit', 'unit-m3');
  type({ value: 850, temperature: 15, volume: 100 });
  await tap('save', 'weight-unit', 'weighing-vacuum');
  type({ weight: 170 });
  await tap('save', 'back', 'tab-history');
  expect(items()[0]).toHaveTextContent(/200\.000 m³ · Weight in vacuum 170 t$/);
  expect(items()[1]).toHaveTextContent(/100\.000 m³ · Weight in air 84\.890 t$/);
  expect(items()[2]).toHaveTextContent(/30\.0 °C · glass corrected$/);
});

test.each([
  ['typed past its limit', ['x'.repeat(79), 'x'.repeat(80), 'x'.repeat(81)]],
  ['emptied and pasted over', ['', 'x'.repeat(90)]],
  ['emptied and pasted over with a page', ['', 'x'.repeat(900)]],
])('a saved note that is %s stays as it was', async (_, edits) => {
  await openHistory(1);
  await tap('history-item');
  for (const note of edits) type({ note });
  expect(at('note-error')).toHaveTextContent(/80 characters at most/);
  await tap('back');
  expect(items()[0]).toHaveTextContent(/^Tank 0/);
});
