// Where one phone's AsyncStorage fails in a way of its own.
import { changeNote, history } from '../../src/state/history';
import { calibrations } from '../../src/state/calibrations';
import { eraseUnreadable, retryStorage } from '../../src/state/storageHealth';
import { fakeStorage, IOS } from '../support/standIns';
import { calculationRecord, calculationRow, listOf, renewed, version2Store } from '../support/stored';
import { fail, settle, start } from './app';

jest.useFakeTimers();

const { id: ID } = calculationRecord(0);
/** Its calibration is long enough for a file of its own. */
const STORE = renewed(version2Store(2, 1, 20));
const LONG_KEY = `calibrations/${ID}`;

test('on Android, one unreadable row among 250 hides no other, and Erase takes only that', async () => {
  const storage = fakeStorage({ ...renewed(version2Store(250, 3)), [`history/${ID}`]: 'x'.repeat(3e6) });
  const app = await start(storage);
  expect([app.history().length, app.calibrations().length, app.notices()]).toEqual([
    249,
    3,
    { failed: ['history'] },
  ]);
  await app.run(eraseUnreadable());
  const next = await start(storage);
  expect([next.history().length, next.notices()]).toEqual([249, {}]);
});

describe('on iOS', () => {
  const longRecord = async () => (await start(fakeStorage(STORE))).calibrations()[0];

  test.each([
    ['a short record', (app) => app.save('new')],
    ['a long record', async (app, record) => app.run(calibrations.putBack([{ ...record, id: '0' }]))],
    ['a delete', (app) => app.run(history.remove(ID))],
  ])('%s that is only in memory stays marked until it is on the disk', async (_, change) => {
    const record = await longRecord();
    const storage = fakeStorage(STORE, IOS);
    const app = await start(storage);
    storage.beforeManifest = fail;
    await change(app, record);
    await settle(10_000);
    expect(Object.keys(app.notices())).toEqual(['writeFailed']);
    storage.beforeManifest = () => {};
    await settle(3000);
    const next = await start(storage);
    expect([app.notices(), next.history(), next.calibrations()]).toEqual([
      {},
      app.history(),
      app.calibrations(),
    ]);
    expect(storage.entries.flush).toBeUndefined();
  });

  test('a long record that gets short on a full disk is not lost', async () => {
    const storage = fakeStorage(STORE, IOS);
    const app = await start(storage);
    storage.beforeManifest = fail;
    await app.run(calibrations.reopen(ID));
    await app.run(calibrations.change(ID, (content) => ({ ...content, runs: [] })));
    expect((await start(storage)).calibrations()).toHaveLength(1);
  });

  test('a record that one failed read made it forget is told of, and a restart or a backup brings it back', async () => {
    const storage = fakeStorage(STORE, IOS);
    const file = await (await start(storage)).backUp();
    const forgetful = () => {
      const once = jest.fn().mockImplementationOnce(fail);
      return start(Object.assign(storage, { beforeRead: (key) => key === LONG_KEY && once() }));
    };
    expect((await forgetful()).notices()).toEqual({ missing: ['calibrations'] });
    expect((await start(storage)).calibrations()).toHaveLength(1);
    const app = await forgetful();
    await app.save('makes the loss last');
    await app.run(retryStorage());
    expect([app.notices(), storage.entries[LONG_KEY]]).toEqual([{ missing: ['calibrations'] }, undefined]);
    await app.restore(file);
    expect([app.notices(), (await start(storage)).calibrations().length]).toEqual([{}, 1]);
  });

  test('a list of version 1 that it forgets is told of', async () => {
    const storage = Object.assign(fakeStorage({ history: listOf(50, calculationRow) }, IOS), {
      beforeRead: fail,
    });
    expect((await start(storage)).notices()).toEqual({ missing: ['history'] });
  });

  test('a migration on a full disk keeps the old entry', async () => {
    const storage = Object.assign(fakeStorage({ history: listOf(50, calculationRow) }, IOS), {
      beforeManifest: fail,
    });
    await (await start(storage)).run(retryStorage());
    expect((await start(storage)).history()).toHaveLength(50);
  });

  test('20 keystrokes in four seconds write the manifest at most five times', async () => {
    const storage = fakeStorage(STORE, IOS);
    const app = await start(storage);
    await settle();
    storage.manifestsWritten = 0;
    for (let count = 1; count <= 20; count++) {
      app.store.dispatch(changeNote(ID, 'x'.repeat(count)));
      await settle(200);
    }
    await settle();
    expect(storage.manifestsWritten).toBeLessThanOrEqual(5);
    expect((await start(storage)).notes()).toContain('x'.repeat(20));
  });
});
