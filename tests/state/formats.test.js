import { calibrationReport } from '../../src/api/calibration/report';
import { reportCsv } from '../../src/api/reports/csv';
import { ticketReport } from '../../src/api/ticket/report';
import { LISTS } from '../../src/state/lists';
import { MAX_ATTACHED_CHARACTERS, MAX_BACKUP_MB } from '../../src/state/persistence/backupFile';
import BACKUP_2 from '../fixtures/backup-v2.json';
import REPORTS_2 from '../fixtures/reports-v2.json';
import VERSION_2 from '../fixtures/store-v2.json';
import { storedCalibration } from '../support/calibrations';
import { FULL_ACCESS } from '../support/forms';
import { i18nIn } from '../support/sampleReports';
import { BROWSER, fakeStorage } from '../support/standIns';
import { storedToday, version2Store } from '../support/stored';
import { ticketRecord } from '../support/tickets';
import { start } from './app';

jest.useFakeTimers();

const counts = (app) =>
  ['history', 'calibrations', 'tickets'].map((name) => LISTS[name].selectAll(app.state()).length);

async function restoredFrom(app, storage) {
  const other = await start(storage);
  expect((await other.restore(await app.backUp())).counts.unstored).toBe(0);
  return start(storage);
}

const contents = (app) => [...Object.keys(LISTS), 'settings'].map((name) => app.state()[name]);

test('a store of version 2 opens whole, gets its checksums, and outlasts a backup', async () => {
  const storage = fakeStorage(VERSION_2);
  const app = await start(storage);
  expect([counts(app), app.notices()]).toEqual([[3, 3, 3], { damaged: ['settings'] }]);
  expect(app.state()).toMatchObject({
    settings: { companyName: 'Maas Surveys' },
    entitlement: { status: 'premium' },
  });
  for (const [key, text] of Object.entries(VERSION_2))
    expect(storage.entries[key]).toContain(key.includes('unreadable') ? text : '"checksum"');
  expect(contents(await restoredFrom(app, fakeStorage()))).toEqual(contents(app));
  expect(contents(await start(storage))).toEqual(contents(app));
});

const WATER_DRAFT = 'tickets/22222222-0000-4000-8000-000000000001';

test('a draft of version 2 keeps its densities as typed, and is asked for the water that its opening had', async () => {
  const draft = LISTS.tickets.selectOne(
    (await start(fakeStorage(VERSION_2))).state(),
    WATER_DRAFT.split('/')[1],
  );
  const english = i18nIn('en');
  expect(ticketReport(english, draft, FULL_ACCESS)).toEqual({ problem: '1P · Closing – Enter: Free water' });
  const closings = [{ ...draft.closings[0], freeWater: { text: '0' } }];
  const { content } = reportCsv(english, ticketReport(english, { ...draft, closings }, FULL_ACCESS));
  expect(content).toContain(REPORTS_2[WATER_DRAFT].at(-1));
  expect(content).not.toContain('Taken over');
});

// The fixture holds the lines with figures that the second release printed of these records.
test.each(Object.entries(REPORTS_2).filter(([key]) => key !== WATER_DRAFT))(
  '%s of version 2 is reported as it was',
  async (key, lines) => {
    const [name, id] = key.split('/');
    const record = LISTS[name].selectOne((await start(fakeStorage(VERSION_2))).state(), id);
    const english = i18nIn('en');
    const report = (name === 'tickets' ? ticketReport : calibrationReport)(english, record, FULL_ACCESS);
    const text = report.problem ?? reportCsv(english, report).content;
    expect(text.replace('\ufeff', '').replaceAll('\u00a0', ' ').split('\r\n')).toEqual(
      expect.arrayContaining(lines.map((line) => line.replace('Gap in', 'Difference in'))),
    );
  },
);

test('one that has no room for its checksums opens whole, and reports no failed write', async () => {
  const storage = fakeStorage(version2Store(300));
  storage.room = storage.used() + 3000;
  const app = await start(storage);
  expect([counts(app), app.notices()]).toEqual([[300, 0, 0], {}]);
  expect(counts(await start(storage))).toEqual([300, 0, 0]);
});

test('a backup of version 2 restores to what its store holds', async () => {
  const app = await start(fakeStorage());
  expect((await app.restore(JSON.stringify(BACKUP_2))).counts).toMatchObject({ added: 9, unstored: 0 });
  expect(contents(app)).toEqual(contents(await start(fakeStorage(VERSION_2))));
});

test('4,500 calculations, 300 calibrations of 20 runs and 300 tickets of 12 tanks fit a browser and Android', async () => {
  const all = (make) => Array.from({ length: 300 }, (_, n) => make(n));
  const app = await start(
    fakeStorage({
      ...version2Store(4500),
      ...storedToday(
        LISTS.calibrations,
        all((n) => storedCalibration(n, 20)),
      ),
      ...storedToday(
        LISTS.tickets,
        all((n) => ticketRecord(n, 12)),
      ),
    }),
  );
  const browser = fakeStorage({}, BROWSER);
  expect(counts(await restoredFrom(app, browser))).toEqual([4500, 300, 300]);
  const android = fakeStorage(browser.entries);
  expect(android.used()).toBeLessThan(android.room);
});

test('full lists of long records and the most attachments, indented, are within the limit of a backup', async () => {
  const app = await start(
    fakeStorage({
      ...version2Store(1, 1, 20),
      ...storedToday(LISTS.tickets, [ticketRecord(0, 60)]),
    }),
  );
  const { records } = JSON.parse(await app.backUp());
  const indented = (name) =>
    JSON.stringify({ records: { [name]: records[name] } }, null, 4).replaceAll('\n', '\r\n');
  const bytes = Object.values(LISTS).reduce(
    (sum, { name, limit }) => sum + limit * Buffer.byteLength(indented(name)),
    0,
  );
  // Twice, for longer numbers and for lists that are over their limits.
  expect(2 * bytes + MAX_ATTACHED_CHARACTERS).toBeLessThan(MAX_BACKUP_MB * 1e6);
});
