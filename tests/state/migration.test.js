import * as fc from 'fast-check';
import { calibrations } from '../../src/state/calibrations';
import { refreshEntitlement } from '../../src/state/entitlement';
import { changeNote, history } from '../../src/state/history';
import { upgraded } from '../../src/state/persistence/version1/migrate';
import { eraseUnreadable, retryStorage } from '../../src/state/storageHealth';
import VERSION_1 from '../fixtures/store-v1.json';
import { HEADER } from '../reference/proving';
import { ANDROID, BROWSER, fakeStorage } from '../support/standIns';
import {
  calculationRecord,
  calculationRow,
  calibrationRecord,
  entry,
  listOf,
  PREMIUM,
} from '../support/stored';
import { fail, settle, start } from './app';

jest.useFakeTimers();

const contents = ({ state }) => {
  const { history, calibrations, settings, entitlement } = state();
  return { history, calibrations, settings, entitlement };
};
const oldKeys = ({ entries }) => Object.keys(entries).filter((key) => !key.includes('/'));
const setAside = ({ entries }) =>
  Object.keys(entries)
    .filter((key) => key.includes('.unreadable/'))
    .map((key) => entries[key]);
const withUnreadable = (data, unreadable) => JSON.stringify({ version: 1, data, unreadable });

test('a store of version 1 opens whole, and the same again without its old keys', async () => {
  const storage = fakeStorage(VERSION_1);
  const app = await start(storage);
  expect(contents(app)).toMatchObject({
    history: {
      records: [
        {
          table: '53A',
          inputs: { value: 858.29, temperature: 25, glass: true },
          result: { vcf: 0.99178, base: 865.2 },
        },
        {
          createdAt: '2027-01-05T09:30:00.000Z',
          inputs: { volume: '12500' },
          result: { standardVolume: '12339.500' },
          note: 'Резервуар "4"',
        },
      ],
    },
    calibrations: { records: [{ status: 'draft' }, { status: 'finished', figures: expect.anything() }] },
    settings: { language: 'ru', defaultBase: '60F', adsConsent: false },
    entitlement: { status: 'premium', productId: 'premium', trialEndsAt: '2027-01-02T08:00:00.000Z' },
  });
  const [draft, finished] = app.calibrations().map((record) => JSON.stringify(record));
  for (const typed of ['"FT-102"', '"0,0000"', '"12"', '"-"']) expect(draft).toContain(typed);
  for (const kept of ['"FT-101"', '"Diesel"', '2000.2', '1000.6']) expect(finished).toContain(kept);
  expect([oldKeys(storage), setAside(storage)]).toEqual([[], ['{"language":7}']]);
  expect(contents(await start(storage))).toEqual(contents(app));
});

test('a volume that JSON writes with an exponent keeps its digits', async () => {
  const row = Object.assign(calculationRow(0), { 5: 1.5e-7, 9: 0 });
  expect((await start(fakeStorage({ history: entry([row]) }))).history()).toMatchObject([
    { inputs: { volume: '0.00000015' }, result: { standardVolume: '0.000' } },
  ]);
});

describe('damaged text', () => {
  test('without its last byte, a History of 400 keeps all 400', async () => {
    const app = await start(fakeStorage({ history: listOf(400, calculationRow).slice(0, -1) }));
    expect(app.history()).toEqual(Array.from({ length: 400 }, (_, n) => calculationRecord(n)));
  });

  const awkward = (n) => Object.assign(calculationRow(n), { 10: ['["', '"],["x","2027-', '\\', '😀]['][n] });

  test.each([
    ['history', awkward],
    ['calibrations', (n) => ({ ...calibrationRecord(n), header: { ...HEADER, meterTag: '}{"id":"' } })],
  ])('a cut or a hole in %s costs only the records that it touches', async (name, make) => {
    const text = listOf(4, make);
    const whole = (await start(fakeStorage({ [name]: text }))).state()[name].records;
    const spans = whole.map((_, n) => JSON.stringify(make(n))).map((own) => [text.indexOf(own), own.length]);
    const spoil = async (from, length) => {
      const storage = fakeStorage({ [name]: `${text.slice(0, from)}\0${text.slice(from + length)}` });
      const { records } = (await start(storage)).state()[name];
      expect(records).toEqual(
        whole.filter((_, n) => spans[n][0] >= from + length || spans[n][0] + spans[n][1] <= from),
      );
      expect(setAside(storage).join()).toContain('\0');
    };
    const lengths = fc.constantFrom(1, 2, 30, Infinity);
    await fc.assert(fc.asyncProperty(fc.nat(text.length - 1), lengths, spoil), { numRuns: 150 });
  });

  test('nine damaged keys give up their rows, refuse no Save, and can be erased', async () => {
    const keys = Array.from({ length: 9 }, (_, n) => (n ? `history.${n + 1}` : 'history'));
    const damaged = keys.map((key, n) => [
      key,
      `{"version":1,"data":[${JSON.stringify(calculationRow(n))},["cut ${n}`,
    ]);
    const storage = fakeStorage(Object.fromEntries(damaged));
    const app = await start(storage);
    expect([app.history().length, setAside(storage).length, await app.save('')]).toEqual([9, 9, 'saved']);
    await app.run(eraseUnreadable());
    expect(Object.keys(storage.entries)).toHaveLength(10);
  });

  test('Premium comes back, even where version 1 went on as Free; of settings the later win', async () => {
    const app = await start(
      fakeStorage({
        entitlement: VERSION_1.entitlement.slice(0, 60),
        'entitlement.2': entry({ status: 'free' }),
        settings: VERSION_1.settings.slice(0, -1),
        'settings.2': entry({ language: 'ja' }),
      }),
    );
    expect(app.state()).toMatchObject({
      entitlement: { status: 'premium' },
      settings: { language: 'ja', defaultBase: '60F', adsConsent: false },
    });
  });
});

test('bad records are set aside, and bad typing costs no calibration', async () => {
  const [{ runForm }] = JSON.parse(VERSION_1.calibrations).data;
  const draft = (n, typing) => ({ ...calibrationRecord(n), status: 'draft', ...typing });
  const storage = fakeStorage({
    history: withUnreadable([calculationRow(0), ['BAD 1'], null], [['BAD 2']]),
    calibrations: withUnreadable(
      [
        { ...calibrationRecord(0), id: 'BAD 3', runs: [[5, 5, 20, 1000, 20, 20]] },
        draft(1, { runForm: 'BAD 4' }),
      ],
      [
        draft(2, { runForm: { ...runForm, meterStart: '777', index: 9 } }),
        { ...draft(1), updatedAt: '2020-01-01T00:00:00.000Z' },
      ],
    ),
  });
  const app = await start(storage);
  expect([app.history().length, app.calibrations().length]).toEqual([1, 2]);
  expect(JSON.stringify(app.calibrations())).toContain('"777"');
  expect(
    setAside(storage)
      .join()
      .match(/BAD \d|^null|,null|2020/g),
  ).toHaveLength(6);
});

test('a calibration with any one part spoiled is set aside, or else can be read back', () => {
  const pathsIn = (value) =>
    typeof value !== 'object'
      ? []
      : Object.keys(value).flatMap((key) => [[key], ...pathsIn(value[key]).map((rest) => [key, ...rest])]);
  const junk = fc.oneof(fc.jsonValue(), fc.double(), fc.constantFrom(0, -1, 'A', 'rd', [], undefined));
  const spoil = (path, value) => {
    const old = calibrationRecord(0);
    path.slice(0, -1).reduce((part, key) => part[key], old)[path.at(-1)] = value;
    const record = upgraded(calibrations, old)?.value;
    if (record)
      expect(calibrations.read(JSON.parse(JSON.stringify(record)), record.id).problem).toBeUndefined();
  };
  fc.assert(fc.property(fc.constantFrom(...pathsIn(calibrationRecord(0))), junk, spoil));
});

test.each(Object.keys(VERSION_1))(
  '%s is left alone while its read is rejected, or if it is newer',
  async (name) => {
    const whole = contents(await start(fakeStorage(VERSION_1)));
    const storage = Object.assign(fakeStorage(VERSION_1), { beforeRead: (key) => key === name && fail() });
    const app = await start(storage);
    if (name === 'entitlement') await app.run(refreshEntitlement());
    expect([app.notices().failed, storage.entries[name]]).toEqual([[name], VERSION_1[name]]);
    storage.beforeRead = () => {};
    await app.run(retryStorage());
    expect(contents(app)).toEqual(whole);

    const newer = fakeStorage({ [name]: '{"version":99}' });
    expect((await start(newer)).notices()).toEqual({ newer: [name] });
    expect(newer.entries).toEqual({ [name]: '{"version":99}' });
  },
);

describe('a migration that is cut off', () => {
  const OLD = {
    ...VERSION_1,
    history: listOf(3, calculationRow).slice(0, -40),
    'history.2': VERSION_1.history,
    entitlement: VERSION_1.entitlement.slice(0, -1),
  };

  /** Each takes the storage and the key and text of the write that goes wrong. */
  const CUTS = {
    'before a write': fail,
    'in the middle of a new entry': (storage, key, text) => {
      if (text && key.includes('/')) storage.entries[key] = text.slice(0, 20);
      return fail();
    },
  };

  test.each(Object.keys(CUTS))('%s, at every write, loses and doubles nothing', async (how) => {
    const uncut = Object.assign(fakeStorage(OLD), { beforeWrite: jest.fn() });
    const whole = contents(await start(uncut));
    expect(whole.history.records).toHaveLength(4);
    for (let cut = 0; cut < uncut.beforeWrite.mock.calls.length; cut++) {
      const storage = fakeStorage(OLD);
      let writes = 0;
      storage.beforeWrite = (key, text) =>
        writes++ >= cut && (writes === cut + 1 ? CUTS[how](storage, key, text) : fail());
      const cutOff = await start(storage);
      if (how === 'before a write') expect(contents(cutOff)).toEqual(whole);
      storage.beforeWrite = () => {};
      expect(contents(await start(storage))).toEqual(whole);
      expect(storage.entries).toMatchObject(uncut.entries);
      if (how === 'before a write') expect(storage.entries).toEqual(uncut.entries);
    }
  });

  test('by writes that vanish keeps the old entries', async () => {
    const storage = Object.assign(fakeStorage(VERSION_1), { multiSet: async () => {} });
    expect((await start(storage)).history()).toHaveLength(2);
    expect(storage.entries).toEqual(VERSION_1);
  });

  test('by lack of room shows every record, and keeps what is changed or deleted meanwhile', async () => {
    const storage = fakeStorage({ history: listOf(3000, calculationRow) });
    storage.room = storage.used() + 600_000;
    const app = await start(storage);
    expect([app.history().length, oldKeys(storage)]).toEqual([3000, ['history']]);
    expect(storage.entries.history).not.toContain('"Tank 0"');
    const { id } = app.history().at(-1);
    for (const record of app.history().filter((_, n) => n % 300 === 0))
      await app.run(history.remove(record.id));
    await app.run(changeNote(id, 'changed'));
    expect(app.notices()).toEqual({});
    expect((await start(storage)).history()).toEqual(app.history());
    storage.room = 6e6;
    expect((await start(storage)).history()).toEqual(app.history());
    expect([app.history().length, app.notes().at(-1), oldKeys(storage)]).toEqual([2990, 'changed', []]);
  });
});

test.each([
  ['Android', ANDROID],
  ['a browser', BROWSER],
])(
  'both lists, full of the longest records of version 1, migrate within the limits of %s',
  async (_, limits) => {
    // Three bytes a character, and the most digits that JSON gives a number.
    const text = (length) => '油'.repeat(length);
    const [tiny, larger, negative] = [1.2345678901234567e-6, 2.2345678901234567e-6, -1.2345678901234567e-6];
    const litres = 0.0012345678901234567;
    const longCalculation = (n) => [
      ...calculationRow(n).slice(0, 2),
      ...['24B', negative, negative, tiny, false, 0.98716, null, 1035709999999.999, text(80)],
    ];
    const header = (name, number) => ({
      ...HEADER,
      meterTag: name,
      product: name,
      densityValue: number ?? 1000.1234567890123,
      proverNominalL: number ?? litres,
      proverCubicalCoefPerC: number ?? tiny,
    });
    const readings = Object.keys(JSON.parse(VERSION_1.calibrations).data[0].runForm);
    const longCalibration = (n) => ({
      ...calibrationRecord(n),
      header: header(text(40)),
      headerForm: header(text(80), text(32)),
      runForm: { ...Object.fromEntries(readings.map((name) => [name, text(32)])), index: 19 },
      runs: Array(20).fill([tiny, larger, negative, litres, negative, negative]),
    });
    const old = {
      ...PREMIUM,
      history: listOf(4500, longCalculation),
      calibrations: listOf(300, longCalibration),
    };
    const storage = fakeStorage(old, limits);
    const app = await start(storage);
    await settle();
    expect([app.history().length, app.calibrations().length]).toEqual([4500, 300]);
    expect([oldKeys(storage), app.notices()]).toEqual([[], {}]);
    expect([await app.save(''), calibrations.selectAddProblem(app.state())]).toEqual(['full', 'full']);
  },
);
