import { screen } from '@testing-library/react-native';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { calculationRow, listOf } from '../support/stored';

jest.useFakeTimers();

/** Past the guard against double taps. */
async function tapEach(...targets) {
  for (const target of targets) {
    await tap(target);
    await wait(1000);
  }
}

test('a free user backs up, and restores on another device', async () => {
  const { exporter } = await renderApp({ storage: fakeStorage({ history: listOf(2, calculationRow) }) });
  await tapEach('tab-settings', 'backup');
  expect(exporter.files).toHaveLength(1);
  expect([at('backup-incomplete'), at('erase-unreadable')]).toEqual([null, null]);
  screen.unmount();

  const { picker } = await renderApp({ storage: fakeStorage({ history: listOf(1, calculationRow) }) });
  await tapEach('tab-settings', 'restore-backup');
  expect([at('restore-result'), at('restore-refused')]).toEqual([null, null]);
  picker.file = exporter.files[0].content.slice(0, -9);
  await tapEach('restore-backup');
  expect(at('restore-refused')).toHaveTextContent(/Nothing was restored.*cut short/);
  picker.file = exporter.files[0].content;
  await tapEach('close-dialog', 'restore-backup');
  expect(at('restore-result')).toHaveTextContent(/Records added1Skipped: already here1/);
  await tapEach('close-dialog', 'tab-history');
  expect(screen.getAllByTestId('history-item')).toHaveLength(2);
});

test('a backup waits for the lists, and says what it lacks', async () => {
  const storage = fakeStorage({ 'history/a': '' });
  storage.beforeRead = () => new Promise((_, reject) => setTimeout(reject, 2500, new Error('I/O error')));
  await renderApp({ storage });
  await tapEach('tab-settings');
  expect(at('backup')).toBeDisabled();
  await wait(5000);
  await tapEach('backup');
  expect(at('backup-incomplete')).toBeOnTheScreen();
});

test('what could not be read is erased only after asking', async () => {
  const { storage } = await renderApp({ storage: fakeStorage({ 'history/a': '{"cut' }) });
  expect(at('storage-notice')).toHaveTextContent(/History: some stored data is damaged/);
  await tapEach('tab-settings', 'erase-unreadable', 'cancel-delete');
  expect(storage.entries['history/a']).toBe('{"cut');
  await tapEach('erase-unreadable', 'confirm-delete');
  expect(storage.entries['history/a']).toBeUndefined();
  expect([at('storage-notice'), at('erase-unreadable')]).toEqual([null, null]);
});

test('the question before erasing tells of what is intact', async () => {
  await renderApp({ storage: fakeStorage({ 'history/a': '{"cut', 'tickets/b': '{"version":99}' }) });
  await tapEach('tab-settings', 'erase-unreadable');
  expect(at('confirm')).toHaveTextContent(/Damaged1/);
  expect(at('confirm')).toHaveTextContent(/Intact, from a newer version[^\d]*1/);
});

test('typing is stored at once on leaving the screen', async () => {
  const { storage } = await renderApp();
  await tapEach('open-calibration', 'new-calibration');
  for (const meterTag of ['F', 'FT', 'FT-7']) {
    type({ meterTag });
    await wait();
  }
  expect(Object.values(storage.entries).join()).not.toContain('FT-7');
  await tap('back');
  expect(Object.values(storage.entries).join()).toContain('FT-7');
});

test('Retry on the banner stores a record that History marks as not stored', async () => {
  const { storage } = await renderApp();
  storage.room = 0;
  await tapEach('open-vcf');
  type({ value: 835, temperature: 30 });
  await tapEach('save', 'back', 'tab-history');
  expect(at('history-item')).toHaveTextContent(/Not stored/);
  await tapEach('retry-storage');
  storage.room = 6e6;
  await tap('retry-storage');
  expect(at('storage-notice')).toBeNull();
  expect(at('history-item')).not.toHaveTextContent(/Not stored/);
});
