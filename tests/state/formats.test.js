import { makeBackup, restoreBackup } from '../../src/state/backup';
import { LISTS } from '../../src/state/lists';
import { parseJson } from '../../src/state/persistence/entry';
import VERSION_2 from '../fixtures/store-v2.json';
import { storedCalibration } from '../support/calibrations';
import { BROWSER, fakeStorage } from '../support/standIns';
import { recordEntries, version2Store } from '../support/stored';
import { ticketRecord } from '../support/tickets';
import { start } from './app';

jest.useFakeTimers();

const counts = (app) => Object.values(LISTS).map((list) => list.selectAll(app.state()).length);

async function restoredFrom(app, storage) {
  const other = await start(storage);
  other.picker.file = app.store.dispatch(makeBackup()).file.content;
  expect(await other.run(restoreBackup())).toMatchObject({ stored: true });
  return start(storage);
}

test('a store of version 2 opens whole, and every field outlasts being stored again', async () => {
  const storage = fakeStorage(VERSION_2);
  const app = await start(storage);
  expect([counts(app), app.notices(), storage.entries]).toEqual([
    [3, 3, 3],
    { damaged: ['settings'] },
    VERSION_2,
  ]);
  expect(app.state()).toMatchObject({
    settings: { companyName: 'Maas Surveys' },
    entitlement: { status: 'premium' },
  });
  const { entries } = (await restoredFrom(app, fakeStorage())).storage;
  for (const key of Object.keys(VERSION_2).filter((each) => !/^entitlement|unreadable/.test(each)))
    expect(parseJson(entries[key])).toEqual(parseJson(VERSION_2[key]));
});

test.each([
  ['Android', undefined],
  ['a browser', BROWSER],
])(
  '4,500 calculations, 300 calibrations of 20 runs and 300 tickets of 12 tanks fit %s',
  async (_, limits) => {
    const all = (make) => Array.from({ length: 300 }, (_, n) => make(n));
    const app = await start(
      fakeStorage({
        ...version2Store(4500),
        ...recordEntries(
          'calibrations',
          all((n) => storedCalibration(n, 20)),
        ),
        ...recordEntries(
          'tickets',
          all((n) => ticketRecord(n, 12)),
        ),
      }),
    );
    expect(counts(await restoredFrom(app, fakeStorage({}, limits)))).toEqual([4500, 300, 300]);
  },
);
