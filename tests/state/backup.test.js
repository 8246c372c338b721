import { makeBackup, restoreBackup } from '../../src/state/backup';
import { changeNote, history } from '../../src/state/history';
import { settingsChanged } from '../../src/state/settings';
import VERSION_1 from '../fixtures/store-v1.json';
import { fakeStorage } from '../support/standIns';
import { calculationRecord, calculationRow, calibrationRecord, version2Store } from '../support/stored';
import { fail, settle, start } from './app';

jest.useFakeTimers();

const NOTHING = { added: 0, replaced: 0, present: 0, unreadable: 0, settings: 0, stored: true };

const backUp = (app) => app.store.dispatch(makeBackup()).file.content;
const backupOf = async (entries) => backUp(await start(fakeStorage(entries)));
const edited = (text, change) => JSON.stringify({ ...JSON.parse(text), ...change });

function restore(app, file) {
  app.picker.file = file;
  return app.run(restoreBackup());
}

test('a backup brings records and settings to another device, but not Premium; twice changes nothing', async () => {
  const old = await start(fakeStorage({ ...VERSION_1, 'history/x': '{"cut', 'entitlement.2': '{"trial' }));
  const file = backUp(old);
  expect(file).not.toMatch(/premium|trial/);
  expect(JSON.parse(file).unreadable.map(({ text }) => text)).toEqual(['{"cut', '{"language":7}']);

  const storage = fakeStorage();
  expect(await restore(await start(storage), file)).toEqual({
    ...NOTHING,
    added: 4,
    unreadable: 2,
    settings: 3,
  });
  const app = await start(storage);
  for (const name of ['history', 'calibrations', 'settings'])
    expect(app.state()[name]).toEqual(old.state()[name]);
  expect(app.state().entitlement.status).toBe('free');
  storage.beforeWrite = jest.fn();
  expect(await restore(app, file)).toEqual({ ...NOTHING, present: 4, unreadable: 2 });
  expect(storage.beforeWrite).not.toHaveBeenCalled();
});

test('its name has the local date and time', async () => {
  const app = await start(fakeStorage());
  app.billing.clockMs = new Date(2027, 0, 6, 23, 59).getTime();
  expect(app.store.dispatch(makeBackup()).file).toMatchObject({
    name: 'oil-volume-backup-2027-01-06-2359.json',
    mimeType: 'application/json',
  });
});

test('it holds what is not stored yet, and says when a read was rejected', async () => {
  const storage = fakeStorage({ 'history/x': '' });
  const app = await start(Object.assign(storage, { beforeWrite: fail }));
  await app.save('only in memory \uFFFD');
  expect(app.store.dispatch(makeBackup()).incomplete).toBe(false);
  const file = backUp(app);
  const other = await start(Object.assign(storage, { beforeRead: (key) => key === 'history/x' && fail() }));
  expect(other.store.dispatch(makeBackup()).incomplete).toBe(true);
  expect(await restore(other, file)).toMatchObject({ added: 1, stored: false });
  expect(other.notes()).toEqual(['only in memory \uFFFD']);
});

test('restoring deletes nothing, keeps the newer of two copies, and changes no chosen setting', async () => {
  const id = (n) => calculationRecord(n).id;
  const there = await start(fakeStorage(version2Store(4)));
  await there.run(changeNote(id(0), 'newer there'));
  await there.run(history.remove(id(2)));
  await there.run(settingsChanged({ language: 'ru', adsConsent: false }));
  const file = backUp(there);
  const storage = fakeStorage(version2Store(3));
  const here = await start(storage);
  await here.run(changeNote(id(1), 'newer here'));
  await here.run(settingsChanged({ language: 'ja' }));
  expect(await restore(here, file)).toEqual({ ...NOTHING, added: 1, replaced: 1, present: 1, settings: 1 });
  const app = await start(storage);
  expect(app.notes()).toEqual(['newer there', 'newer here', 'Tank 2', 'Sample 3']);
  expect(app.state().settings).toMatchObject({ language: 'ja', adsConsent: false });
});

test('a record that is damaged here comes back from a backup', async () => {
  const file = await backupOf(version2Store(1));
  const storage = fakeStorage({ [`history/${calculationRecord(0).id}`]: '{"cut' });
  await restore(await start(storage), file);
  expect((await start(storage)).notes()).toEqual(['Tank 0']);
  expect(Object.values(storage.entries)).toContain('{"cut');
});

test('records of version 1 are migrated, and bad ones and doubles are skipped', async () => {
  const good = { version: 2, data: calculationRecord(1) };
  const bad = [
    null,
    { version: 2, data: null },
    { version: 2, data: { ...calculationRecord(2), table: '99Z' } },
  ];
  const file = edited(await backupOf({}), {
    records: {
      history: [{ version: 1, data: calculationRow(0) }, good, good, ...bad],
      calibrations: [{ version: 1, data: calibrationRecord(0) }],
    },
    settings: { language: 'BAD', status: 'premium' },
  });
  const app = await start(fakeStorage());
  expect(await restore(app, file)).toEqual({ ...NOTHING, added: 3, present: 1, unreadable: 5 });
  expect(app.history()).toEqual([calculationRecord(0), calculationRecord(1)]);
});

test('a file saved again with a byte-order mark, indents and CRLF restores alike', async () => {
  const old = await start(fakeStorage(VERSION_1));
  const file = `\uFEFF${JSON.stringify(JSON.parse(backUp(old)), null, 2).replaceAll('\n', '\r\n')}\r\n`;
  const app = await start(fakeStorage());
  await restore(app, file);
  expect([app.history(), app.calibrations()]).toEqual([old.history(), old.calibrations()]);
});

test.each([
  ['notBackup', () => ''],
  ['notBackup', () => 'Temperature,VCF\r\n30,0.98716'],
  ['notBackup', () => '{"name":"oil-volume-calculator","version":3}'],
  ['damaged', (file) => file.slice(0, -3)],
  ['damaged', (file) => file.slice(0, 40)],
  ['damaged', (file) => edited(file, { records: 7 })],
  ['encoding', (file) => file.replace('Tank', 'T\uFFFDnk')],
  ['newer', (file) => edited(file, { version: 99, records: 'of a new kind' })],
  ['newer', (file) => file.replace(/\[{"version":\d+/, '[{"version":99')],
  ['tooLarge', (file) => file.padEnd(50e6 + 1)],
  ['notOpened', () => new Error('No such file')],
  [undefined, () => undefined],
])('a file that is refused as %s changes nothing: %#', async (problem, spoil) => {
  const file = spoil(await backupOf(version2Store(2, 1)));
  const app = await start(fakeStorage());
  expect(await restore(app, file)).toEqual(problem && { problem });
  expect([app.history(), app.storage.entries]).toEqual([[], {}]);
});

test('a file that has not arrived after a minute is refused, and changes nothing when it does', async () => {
  const file = await backupOf(version2Store(2));
  const app = await start(fakeStorage());
  app.picker.readMs = 120_000;
  const onOutcome = jest.fn();
  restore(app, file).then(onOutcome);
  await settle(59_000);
  expect(onOutcome).not.toHaveBeenCalled();
  await settle(2000);
  expect(onOutcome).toHaveBeenCalledWith({ problem: 'notOpened' });
  await settle(120_000);
  expect([app.history(), app.storage.entries]).toEqual([[], {}]);
});

test('a file that would pass one list’s limit adds to no list', async () => {
  const file = await backupOf(version2Store(5, 302, 1));
  const entries = version2Store(1, 300, 1);
  const app = await start(fakeStorage(entries));
  expect(await restore(app, file)).toEqual({ problem: 'full', list: 'calibrations', limit: 300, excess: 2 });
  expect([app.history().length, app.storage.entries]).toEqual([1, entries]);
});
