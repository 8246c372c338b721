import { askBilling, refreshEntitlement } from '../../src/state/entitlement';
import { changeNote, history, saveCalculation } from '../../src/state/history';
import { calibrations } from '../../src/state/calibrations';
import { settingsChanged } from '../../src/state/settings';
import { eraseUnreadable, noticesDismissed, retryStorage, writeNow } from '../../src/state/storageHealth';
import { selectCanShowHome } from '../../src/state/store';
import { fakeStorage as storageOn, IOS } from '../support/standIns';
import { calculationRecord, entriesOf, renewed, version2Store } from '../support/stored';
import { fail, FIGURES, flipped, openTab, PHONES, settle, start, tabViews } from './app';

jest.useFakeTimers();

const { id: ID } = calculationRecord(0);
const STORE = renewed({
  ...version2Store(3, 3),
  ...entriesOf('entitlement', [['spare', { status: 'premium', productId: 'premium' }]]),
  ...entriesOf('settings', [
    ['language', 'ru'],
    ['adsConsent', false],
  ]),
});
const after = (ms) => new Promise((resolve) => setTimeout(resolve, ms));

/** For each slice: one of its keys, what is left without that, and a change that leaves the key alone. */
const SLICES = [
  {
    name: 'history',
    key: `history/${ID}`,
    left: (state) => state.history.records.length === 2,
    change: saveCalculation(FIGURES, 'new'),
    changed: (state) => state.history.records[0].note === 'new',
  },
  {
    name: 'calibrations',
    key: `calibrations/${ID}`,
    left: (state) => state.calibrations.records.length === 2,
    change: calibrations.reopen(calculationRecord(1).id),
    changed: (state) => state.calibrations.records.some(({ status }) => status === 'draft'),
  },
  {
    name: 'settings',
    key: 'settings/language',
    left: ({ settings }) => settings.adsConsent === false && settings.language === undefined,
    change: settingsChanged({ defaultBase: '60F' }),
    changed: (state) => state.settings.defaultBase === '60F',
  },
];

describe.each(PHONES)('on $os', (platform) => {
  const fakeStorage = (entries) => storageOn(entries, platform);

  describe.each(SLICES)('$name', ({ name, key, left, change, changed }) => {
    test('starting writes nothing, and a change writes one entry', async () => {
      const storage = Object.assign(fakeStorage(STORE), { beforeWrite: jest.fn() });
      const app = await start(storage);
      expect(app.notices()).toEqual({});
      expect(storage.beforeWrite).not.toHaveBeenCalled();
      await app.run(change);
      expect(storage.beforeWrite).toHaveBeenCalledTimes(1);
      expect(changed((await start(storage)).state())).toBe(true);
    });

    test.each([
      ['damaged', STORE[key].slice(0, -1)],
      ['damaged', ''],
      ['damaged', 'null'],
      ['damaged', '{"version":2,"data":{"id":"BAD"}}'],
      ['newer', '{"version":99,"rows":"of a new kind"}'],
    ])('an entry that is %s costs only itself, and stays until it is erased: %#', async (notice, text) => {
      const storage = fakeStorage({ ...STORE, [key]: text });
      const app = await start(storage);
      expect(app.notices()).toEqual({ [notice]: [name] });
      expect(left(app.state())).toBe(true);
      await app.run(change);
      expect(storage.entries[key]).toBe(text);
      const next = await start(storage);
      expect(changed(next.state())).toBe(true);
      const { [key]: _, ...others } = storage.entries;
      expect(await next.run(eraseUnreadable())).toBe(true);
      expect([storage.entries, next.notices()]).toEqual([others, {}]);
    });

    test('a rejected read hides no other entry, and Retry reads it', async () => {
      const storage = Object.assign(fakeStorage(STORE), { beforeRead: (each) => each === key && fail() });
      const app = await start(storage);
      const isForgotten = platform === IOS && STORE[key].length > 1024;
      expect([app.notices(), left(app.state())]).toEqual([
        { [isForgotten ? 'missing' : 'failed']: [name] },
        true,
      ]);
      if (isForgotten) return;
      await app.run(change);
      storage.beforeRead = () => {};
      await app.run(retryStorage());
      expect(app.notices()).toEqual({});
      expect(storage.entries[key]).toBe(STORE[key]);
      expect(app.state()[name]).toEqual((await start(storage)).state()[name]);
      expect(changed(app.state())).toBe(true);
    });

    test.each([
      ['a failed write', { beforeWrite: fail }],
      ['a full store', { room: 0 }],
    ])('%s is reported, and tried again by itself', async (_, failure) => {
      const storage = fakeStorage(STORE);
      const app = await start(storage);
      // A reopened calibration is shorter, and so fits a full store.
      Object.assign(storage, name === 'calibrations' ? { beforeWrite: fail } : failure);
      await app.run(change);
      await settle(10_000);
      expect([app.notices(), changed(app.state())]).toEqual([{ writeFailed: [name] }, true]);
      Object.assign(storage, { room: 6e6, beforeWrite: () => {} });
      await settle(3000);
      expect(app.notices()).toEqual({});
      expect(changed((await start(storage)).state())).toBe(true);
    });
  });

  test('a 10-second read keeps neither Home nor a setting waiting, and nothing is overwritten', async () => {
    const storage = fakeStorage(STORE);
    storage.beforeRead = (key) => key.startsWith('history') && after(10_000);
    const app = await start(storage);
    expect([selectCanShowHome(app.state()), app.notices()]).toEqual([true, {}]);
    const saving = app.store.dispatch(saveCalculation(FIGURES, ''));
    app.store.dispatch(writeNow());
    await settle(8000);
    expect([await saving, app.notices()]).toEqual(['unavailable', { loading: ['history'] }]);
    await settle(1000);
    expect([app.history().length, app.notices(), storage.entries]).toEqual([3, {}, STORE]);
  });

  test('a setting changed during a slow read is kept, beside those that the read brings', async () => {
    const storage = Object.assign(fakeStorage(STORE), { beforeRead: () => after(5000) });
    const app = await start(storage);
    await app.run(settingsChanged({ language: 'ja' }));
    await settle(11_000);
    storage.beforeRead = () => {};
    expect((await start(storage)).state().settings).toMatchObject({ language: 'ja', adsConsent: false });
  });

  test('if the keys cannot be listed nothing is written, until Retry lists them', async () => {
    const storage = fakeStorage(STORE);
    const { getAllKeys } = storage;
    storage.getAllKeys = fail;
    const app = await start(storage);
    await app.run(refreshEntitlement());
    expect([await app.save(''), storage.entries]).toEqual(['unavailable', STORE]);
    storage.getAllKeys = getAllKeys;
    await app.run(retryStorage());
    expect([app.history().length, app.state().entitlement.status, app.notices()]).toEqual([3, 'premium', {}]);
  });

  describe('a record that is not stored yet', () => {
    async function unstored() {
      const storage = fakeStorage(STORE);
      const app = await start(storage);
      storage.room = storage.used();
      expect(await app.save('new')).toBe('notStored');
      const marks = () => app.history().map(({ id }) => history.selectIsUnstored(app.state(), id));
      expect(marks()).toEqual([true, false, false, false]);
      return { ...app, marks };
    }

    test.each([retryStorage, writeNow])('is stored at once by %p', async (action) => {
      const { storage, run, marks } = await unstored();
      storage.room = 6e6;
      await run(action());
      expect(marks()).not.toContain(true);
      expect((await start(storage)).notes()).toContain('new');
    });

    test('takes the room that a delete makes', async () => {
      const { storage, run } = await unstored();
      await run(history.remove(ID));
      expect((await start(storage)).notes()).toEqual(['new', 'Sample 1', 'Tank 2']);
    });

    test('is told of once, and again if the problem comes back', async () => {
      const { storage, run, notices, save } = await unstored();
      await run(noticesDismissed());
      await settle(10_000);
      expect(notices()).toEqual({});
      storage.room = 6e6;
      await settle(3000);
      storage.room = 0;
      await save('');
      expect(notices()).toEqual({ writeFailed: ['history'] });
    });
  });

  test('a write that hangs does not pass for saved', async () => {
    const app = await start(Object.assign(fakeStorage(), { beforeWrite: () => after(60_000) }));
    const saving = app.store.dispatch(saveCalculation(FIGURES, ''));
    await settle(3000);
    expect([await saving, app.notices()]).toEqual(['notStored', { writeFailed: ['history'] }]);
    await settle(60_000);
    expect(app.notices()).toEqual({});
  });

  test('a write that was done but reported as failed makes no second record', async () => {
    const storage = fakeStorage();
    const { multiSet } = storage;
    storage.multiSet = (entries) => multiSet(entries).then(fail);
    const app = await start(storage);
    await app.save('one');
    await app.run(changeNote(app.history()[0].id, 'two'));
    await settle(3000);
    expect([app.notes(), (await start(storage)).notes()]).toEqual([['two'], ['two']]);
  });

  test('damaged text is set aside, and a newer version left, when their key is wanted', async () => {
    const newer = '{"version":99}';
    const storage = fakeStorage({ 'settings/language': '{"cut', 'settings/adsConsent': newer });
    const app = await start(storage);
    await app.run(settingsChanged({ language: 'ja', adsConsent: false }));
    expect(Object.values(storage.entries).sort()).toEqual([
      '{"cut',
      expect.stringContaining('"data":"ja"'),
      newer,
    ]);
  });

  test('a setting that is unset is removed', async () => {
    const storage = fakeStorage(STORE);
    await (await start(storage)).run(settingsChanged({ language: undefined }));
    expect(storage.entries['settings/language']).toBeUndefined();
  });

  test('erasing spares an entry that can be read by then, and tells when it fails', async () => {
    const storage = fakeStorage({ ...STORE, 'history/bad': '{' });
    Object.assign(storage, { beforeRead: (key) => key === `history/${ID}` && fail(), beforeWrite: fail });
    const app = await start(storage);
    storage.beforeRead = () => {};
    expect(await app.run(eraseUnreadable())).toBe(false);
    storage.beforeWrite = () => {};
    expect(await app.run(eraseUnreadable())).toBe(true);
    expect([storage.entries, app.history().length]).toEqual([STORE, 3]);
  });

  describe('Premium', () => {
    const KEY = 'entitlement/current';

    const OLD = version2Store(0)[KEY];

    test.each([
      OLD.slice(0, -1),
      OLD.slice(0, 42),
      OLD.replace('"productId":"premium"', '"lastVerifiedAt":"BAD"'),
    ])('of format 2 outlasts damage: %s', async (text) => {
      const storage = fakeStorage({ [KEY]: text });
      await (await start(storage)).run(refreshEntitlement());
      expect(Object.values(storage.entries)).toContain(text);
      await (await start(storage)).run(eraseUnreadable());
      const app = await start(storage);
      expect([app.state().entitlement.status, app.notices()]).toEqual(['premium', {}]);
    });

    test.each([KEY, 'entitlement/spare'])(
      'outlasts a changed bit or a cut at each place in %s',
      async (key) => {
        const bought = fakeStorage();
        await (await start(bought)).run(askBilling('subscribe'));
        const text = bought.entries[key];
        for (let at = 0; at < text.length; at++)
          for (const spoiled of [flipped(text, at, at % 7), text.slice(0, at)]) {
            const app = await start(fakeStorage({ ...bought.entries, [key]: spoiled }));
            expect(app.state().entitlement.status).toBe('premium');
          }
      },
    );

    test('outlasts a rejected read', async () => {
      const storage = Object.assign(fakeStorage(STORE), { beforeRead: (key) => key === KEY && fail() });
      await (await start(storage)).run(refreshEntitlement());
      expect(storage.entries).toEqual(STORE);
    });

    test('bought while writes fail is stored once they work', async () => {
      const storage = Object.assign(fakeStorage(), { beforeWrite: fail });
      expect(await (await start(storage)).run(askBilling('subscribe'))).toBe('granted');
      storage.beforeWrite = () => {};
      await settle(3000);
      expect((await start(storage)).state().entitlement.status).toBe('premium');
    });
  });

  test('in two tabs, a retried write keeps what the other saved', async () => {
    const storage = fakeStorage();
    const [one, two] = tabViews(storage);
    const [first, second] = [await start(one), await openTab(two)];
    one.full = true;
    expect([await first.save('first'), await second.save('second')]).toEqual(['notStored', 'saved']);
    one.full = false;
    await settle(3200);
    for (const app of [first, second, await start(storage)])
      expect(app.notes().sort()).toEqual(['first', 'second']);
  });

  test('History takes 4,500 records, and Undo always puts the very records back', async () => {
    const storage = fakeStorage(renewed(version2Store(4499)));
    const app = await start(storage);
    expect([await app.save('last'), await app.save('')]).toEqual(['saved', 'full']);
    const [before, entries] = [app.history(), { ...storage.entries }];
    const removed = await app.run(history.remove(before[7].id));
    await app.run(history.putBack(removed));
    expect(app.history()[7]).toBe(before[7]);
    await app.run(history.putBack(await app.run(history.removeAll())));
    expect([app.history(), storage.entries]).toEqual([before, entries]);
    await app.run(history.remove(before[7].id));
    await app.save('');
    await app.run(history.putBack(removed));
    expect(app.history()).toHaveLength(4501);
  });
});
