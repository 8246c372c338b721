// Attachments, on a list of the test's own.
import { deflateRawSync, inflateRawSync } from 'node:zlib';
import { attachmentStorage as phoneFiles } from '../../src/api/device/attachments';
import { unloadAttachments } from '../../src/state/attachments';
import { makeBackup } from '../../src/state/backup';
import { LISTS } from '../../src/state/lists';
import { attachmentBytes, readAttachmentBytes } from '../../src/state/persistence/attachmentFiles';
import { entryText, seal } from '../../src/state/persistence/entry';
import { DAY_MS, fakeStorage } from '../support/standIns';
import { fail, openTab, settle, start, tabViews } from './app';

jest.useFakeTimers();

jest.mock('../../src/state/lists', () => {
  const z = require('zod/mini');
  const kind = require('../../src/state/attachments').attachmentKind(z.array(z.number()));
  const ships = require('../../src/state/draftList').draftList({
    name: 'ships',
    schema: z.strictObject({
      ...require('../../src/api/records/draft').draftStamps,
      tables: z.array(z.string()),
      figures: z.optional(z.number()),
    }),
    limit: 9,
    attachments: { kind, idsOf: ({ tables }) => tables },
  });
  return { LISTS: { ...jest.requireActual('../../src/state/lists').LISTS, ships } };
});

const { ships } = LISTS;
const { kind: tables } = ships.attachments;
const TABLES = [Array.from({ length: 20_000 }, (_, mm) => mm * 0.25), [1, 2, 3]];
const SWEPT_MS = 61_000;

async function load({ store }, id) {
  await store.dispatch(tables.load([id]));
  return tables.select(store.getState(), id);
}

async function withShip(storage = fakeStorage()) {
  const app = await start(storage);
  const ids = [await app.run(tables.store(TABLES[0])), await app.run(tables.store(TABLES[1]))];
  await app.run(ships.create('a', { tables: ids }));
  const { files } = storage.attachments;
  const age = () => files.forEach((file) => (file.writtenMs -= 2 * DAY_MS));
  return { app, storage, ids, files, age };
}

test('one is compressed, costs start-up nothing, is loaded once on demand, and can be unloaded', async () => {
  const { storage, ids, files } = await withShip();
  expect(files.get(ids[0]).bytes.length).toBeLessThan(JSON.stringify(TABLES[0]).length / 2);
  const app = await start(storage);
  await settle(SWEPT_MS);
  expect(tables.select(app.state(), ids[0])).toBeUndefined();
  for (let n = 0; n < 2; n++) expect(await load(app, ids[0])).toEqual({ value: TABLES[0] });
  expect(storage.attachments.beforeRead).toHaveBeenCalledTimes(1);
  expect(tables.select(app.state(), ids[0]).value).toEqual(TABLES[0]);
  await app.run(unloadAttachments(ids));
  expect(tables.select(app.state(), ids[0])).toBeUndefined();
});

test('one that cannot be written, or could not be read back, gets no id', async () => {
  const { app, storage } = await withShip();
  expect(await app.run(tables.store([NaN]))).toBeUndefined();
  storage.attachments.beforeWrite = fail;
  expect(await app.run(tables.store([1]))).toBeUndefined();
});

test('its file is an entry like any other, and one that was written as an entry is read', () => {
  const format = { migrations: [], read: (value) => ({ value }) };
  const data = { name: 'Öl №2', rows: [{ b: 1 }, { b: 2 }], cells: [[0.1, null, 'left out']] };
  const written = JSON.parse(inflateRawSync(attachmentBytes(format, data)));
  expect(written).toEqual({ ...seal(format, data), data });
  const read = (text, as = format) => readAttachmentBytes(as, 'id', deflateRawSync(text));
  expect(read(entryText(format, data)).value).toEqual(data);
  for (const text of [entryText(format, data), inflateRawSync(attachmentBytes(format, data)).toString()]) {
    expect(read(text.replace('0.1', '0.2'))).toEqual({ problem: 'damaged' });
    expect(read(text, { ...format, migrations: [({ name }) => name] }).value).toBe('Öl №2');
  }
  const newer = attachmentBytes({ migrations: [(same) => same] }, data);
  expect(readAttachmentBytes(format, 'id', newer)).toEqual({ problem: 'newer' });
});

test('one of megabytes, which is not compressed, is checked all the same', () => {
  const numbers = Array.from({ length: 150_000 }, (_, at) => at + 0.25);
  const bytes = attachmentBytes(tables, numbers);
  expect(readAttachmentBytes(tables, 'id', bytes).value.join()).toBe(numbers.join());
  bytes[Buffer.from(bytes).indexOf('77777.25')]++;
  expect(readAttachmentBytes(tables, 'id', bytes)).toEqual({ problem: 'damaged' });
});

test('the screen gets a turn between two that are slow to load', async () => {
  const { app, storage, ids } = await withShip();
  const turns = [];
  storage.attachments.beforeRead.mockImplementation(() => {
    turns.push('read');
    setTimeout(() => turns.push('screen'));
    jest.setSystemTime(Date.now() + 50);
  });
  await Promise.all([app.store.dispatch(tables.load(ids)), settle()]);
  expect(turns).toEqual(['read', 'screen', 'read', 'screen']);
});

test('no change of one bit shows as a true table', async () => {
  const { app, ids, files } = await withShip();
  const { bytes } = files.get(ids[1]);
  for (let bit = 0; bit < bytes.length * 8; bit++) {
    bytes[bit >> 3] ^= 1 << (bit % 8);
    app.store.dispatch(unloadAttachments(ids));
    const { value, problem } = await load(app, ids[1]);
    expect(value).toEqual(problem ? undefined : TABLES[1]);
    bytes[bit >> 3] ^= 1 << (bit % 8);
  }
});

test.each([
  ['missing', (files, id) => files.delete(id)],
  ['damaged', (files, id) => (files.get(id).bytes = files.get(id).bytes.slice(0, 999))],
])('one that is %s costs only itself, says so, and is mended by a backup', async (problem, spoil) => {
  const { app, ids, files } = await withShip();
  const file = await app.backUp();
  spoil(files, ids[0]);
  expect([await load(app, ids[0]), await load(app, ids[1])]).toEqual([{ problem }, { value: TABLES[1] }]);
  const lacking = await app.run(makeBackup());
  expect(lacking.incomplete).toBe(true);
  expect(await (await openTab(fakeStorage())).restore(lacking.file.content)).toMatchObject({
    verdict: 'partly',
    counts: { added: 1, attachments: 1, unreadable: 1 },
  });
  expect(await app.restore(file)).toMatchObject({ verdict: 'whole', counts: { present: 1, attachments: 1 } });
  expect(tables.select(app.state(), ids[0])).toEqual({ value: TABLES[0] });
  expect((await app.restore(file)).verdict).toBe('nothingNew');
});

test('a restore tells of those that it could not write', async () => {
  const file = await (await withShip()).app.backUp();
  const app = await start(fakeStorage());
  app.storage.attachments.beforeWrite = fail;
  expect(await app.restore(file)).toMatchObject({ verdict: 'partly', counts: { added: 1, unstored: 2 } });
});

describe('those that nothing names', () => {
  test('outlast the run in which Undo could bring their record back, and go in the next', async () => {
    const { app, storage, ids, files, age } = await withShip();
    await app.run(ships.create('b', { tables: [ids[1]] }));
    age();
    await (await start(storage)).run(ships.remove('a'));
    await settle(SWEPT_MS);
    expect(files.size).toBe(2);
    await start(storage);
    await settle(SWEPT_MS);
    expect([...files.keys()]).toEqual([ids[1]]);
  });

  test('stay for another tab’s Undo, and for a record that it has yet to store', async () => {
    const storage = fakeStorage();
    await start(storage);
    const [one, two] = tabViews(storage);
    const { app, files, age } = await withShip(one);
    age();
    await app.run(tables.store([7]));
    const removed = await app.run(ships.remove('a'));
    await openTab(two);
    await app.run(ships.putBack(removed));
    await settle(SWEPT_MS);
    expect(files.size).toBe(3);
  });

  test('stay while a record that might name them cannot be read', async () => {
    const { storage, files, age } = await withShip();
    age();
    storage.entries['ships/a'] = '{"cut';
    await start(storage);
    await settle(SWEPT_MS);
    expect(files.size).toBe(2);
  });
});

test('a phone keeps each in a file of its own', async () => {
  expect([await phoneFiles.list(), await phoneFiles.read('a')]).toEqual([[], undefined]);
  for (const byte of [1, 2]) await phoneFiles.write('a', Uint8Array.of(byte));
  expect([await phoneFiles.list(), [...(await phoneFiles.read('a')).bytes]]).toEqual([['a'], [2]]);
  await phoneFiles.remove('a');
  expect(await phoneFiles.list()).toEqual([]);
});
