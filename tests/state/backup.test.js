import * as fc from 'fast-check';
import { makeBackup } from '../../src/state/backup';
import { calibrations } from '../../src/state/calibrations';
import { changeNote, history } from '../../src/state/history';
import { settingsChanged } from '../../src/state/settings';
import VERSION_1 from '../fixtures/store-v1.json';
import { BROWSER, fakeStorage } from '../support/standIns';
import {
  calculationRecord,
  calculationRow,
  calibrationRecord,
  renewed,
  version2Store,
} from '../support/stored';
import { fail, openTab, settle, start } from './app';

jest.useFakeTimers();

const backupOf = async (entries) => (await start(fakeStorage(entries))).backUp();
const edited = (text, change) => JSON.stringify({ ...JSON.parse(text), ...change });
const id = (n) => calculationRecord(n).id;

/** The verdict, with the counts that are not zero. */
async function restore(app, file) {
  const outcome = await app.restore(file);
  if (!outcome?.counts) return outcome;
  return {
    verdict: outcome.verdict,
    ...Object.fromEntries(Object.entries(outcome.counts).filter(([, count]) => count)),
  };
}

test('a backup brings records and settings to another device, but not Premium; twice changes nothing', async () => {
  const old = await start(fakeStorage({ ...VERSION_1, 'history/x': '{"cut', 'entitlement.2': '{"trial' }));
  const file = await old.backUp();
  expect(file).not.toMatch(/premium|trial/);
  expect(JSON.parse(file).unreadable.map(({ text }) => text)).toEqual(['{"cut', '{"language":7}']);

  const storage = fakeStorage();
  expect(await restore(await start(storage), file)).toEqual({
    verdict: 'partly',
    added: 4,
    unreadable: 2,
    settings: 3,
  });
  const app = await start(storage);
  for (const name of ['history', 'calibrations', 'settings'])
    expect(app.state()[name]).toEqual(old.state()[name]);
  expect(app.state().entitlement.status).toBe('free');
  storage.beforeWrite = jest.fn();
  expect(await restore(app, file)).toEqual({ verdict: 'nothing', present: 4, unreadable: 2 });
  expect(storage.beforeWrite).not.toHaveBeenCalled();
});

test('its name has the local date and time', async () => {
  const app = await start(fakeStorage());
  app.billing.clockMs = new Date(2027, 0, 6, 23, 59).getTime();
  expect((await app.run(makeBackup())).file).toMatchObject({
    name: 'oil-volume-backup-2027-01-06-2359.json',
    mimeType: 'application/json',
  });
});

test('it holds what is not stored yet, and says when a read was rejected', async () => {
  const storage = fakeStorage({ 'history/x': '' });
  const app = await start(Object.assign(storage, { beforeWrite: fail }));
  await app.save('only in memory \uFFFD');
  expect((await app.run(makeBackup())).incomplete).toBe(false);
  const file = await app.backUp();
  const other = await start(Object.assign(storage, { beforeRead: (key) => key === 'history/x' && fail() }));
  expect((await other.run(makeBackup())).incomplete).toBe(true);
  expect(await restore(other, file)).toMatchObject({ verdict: 'nothing', unstored: 1 });
  expect(other.notes()).toEqual(['only in memory \uFFFD']);
});

test('restoring deletes nothing, takes a copy that was changed since, and changes no chosen setting', async () => {
  const there = await start(fakeStorage(version2Store(4)));
  await there.run(changeNote(id(0), 'newer there'));
  await there.run(history.remove(id(2)));
  await there.run(settingsChanged({ language: 'ru', adsConsent: false }));
  const file = await there.backUp();
  const storage = fakeStorage(version2Store(3));
  const here = await start(storage);
  await here.run(changeNote(id(1), 'newer here'));
  await here.run(settingsChanged({ language: 'ja' }));
  expect(await restore(here, file)).toEqual({
    verdict: 'whole',
    added: 1,
    replaced: 1,
    present: 1,
    settings: 1,
    settingsLeftOut: 1,
  });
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
  expect(await restore(app, file)).toEqual({ verdict: 'partly', added: 3, unreadable: 5 });
  expect(app.history()).toEqual([calculationRecord(0), calculationRecord(1)]);
});

test('a file saved again with a byte-order mark, indents and CRLF restores alike', async () => {
  const old = await start(fakeStorage(VERSION_1));
  const file = `\uFEFF${JSON.stringify(JSON.parse(await old.backUp()), null, 2).replaceAll('\n', '\r\n')}\r\n`;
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
  ['newer', (file) => edited(file, { records: { history: [{ version: 99 }] } })],
  ['tooLarge', (file) => file.padEnd(250e6 + 1)],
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
  await settle(58_000);
  expect(onOutcome).not.toHaveBeenCalled();
  await settle(2000);
  expect(onOutcome).toHaveBeenCalledWith({ problem: 'notOpened' });
  await settle(120_000);
  expect([app.history(), app.storage.entries]).toEqual([[], {}]);
});

test('a file that would pass one list’s limit adds to no list', async () => {
  const file = await backupOf(version2Store(5, 302, 1));
  const app = await start(fakeStorage(version2Store(1, 1, 1)));
  await app.run(calibrations.putBack([{ ...app.calibrations()[0], id: 'only here' }]));
  expect(await restore(app, file)).toEqual({ problem: 'full', list: 'calibrations', limit: 300, excess: 1 });
  expect([app.history().length, app.calibrations().length]).toEqual([1, 2]);
});

test('a backup of lists that are over their limits restores into an empty install', async () => {
  const file = await backupOf(version2Store(4549, 312, 1));
  expect(await restore(await start(fakeStorage()), file)).toEqual({ verdict: 'whole', added: 4861 });
});

test('a figure that was changed in the file is not restored', async () => {
  const file = (await backupOf(version2Store(2))).replace('0.98716', '0.88716');
  const app = await start(fakeStorage());
  expect(await restore(app, file)).toEqual({ verdict: 'partly', added: 1, unreadable: 1 });
  expect(app.history()).toEqual([calculationRecord(1)]);
});

test('a full browser counts as added only what it stored, also the second time', async () => {
  const file = await backupOf(version2Store(450));
  const storage = Object.assign(fakeStorage({}, BROWSER), { room: 50_000 });
  const app = await start(storage);
  const [first, second] = [await restore(app, file), await restore(app, file)];
  const kept = (await start(storage)).history().length;
  expect(first).toEqual({ verdict: 'partly', added: kept, unstored: 450 - kept });
  expect(second).toEqual({ verdict: 'nothing', present: kept, unstored: 450 - kept });
});

test('a company name that was emptied is no choice', async () => {
  const app = await start(fakeStorage());
  await app.run(settingsChanged({ companyName: 'Maas Surveys' }));
  const file = await app.backUp();
  await app.run(settingsChanged({ companyName: '' }));
  expect(await restore(app, file)).toEqual({ verdict: 'whole', settings: 1 });
  expect(await restore(app, file)).toEqual({ verdict: 'nothingNew' });
  expect(app.state().settings.companyName).toBe('Maas Surveys');
});

describe('two devices with one record', () => {
  const tagged = (meterTag) =>
    calibrations.change(id(0), (content) => ({ ...content, header: { ...content.header, meterTag } }));
  const shown = (app) =>
    app
      .calibrations()
      .map(({ status, header }) => `${status} ${header.meterTag}`)
      .sort();

  async function twoDevices() {
    const a = await start(fakeStorage(version2Store(0, 1)));
    const [{ figures }] = a.calibrations();
    await a.run(calibrations.reopen(id(0)));
    const b = await openTab(fakeStorage());
    b.billing.clockMs += 1e6;
    await b.restore(await a.backUp());
    return { a, b, finish: calibrations.finish(id(0), () => figures) };
  }

  test('one finishes it, the other changes a letter later: both are kept and named, once', async () => {
    const { a, b, finish } = await twoDevices();
    await a.run(finish);
    await b.run(tagged('FT-B'));
    const file = await b.backUp();
    expect((await a.restore(file)).keptBoth).toMatchObject([{ list: 'calibrations', title: 'FT-B' }]);
    expect(await restore(a, file)).toEqual({ verdict: 'nothingNew', present: 1 });
    await b.run(tagged('FT-B2'));
    expect(await restore(a, await b.backUp())).toEqual({ verdict: 'whole', replaced: 1 });
    expect(await restore(b, await a.backUp())).toEqual({ verdict: 'whole', keptBoth: 1, present: 1 });
    for (const app of [a, b]) expect(shown(app)).toEqual(['draft FT-B2', 'finished FT-0']);
  });

  test('a draft that the other finished is replaced, and one that it reopened is kept beside', async () => {
    const { a, b, finish } = await twoDevices();
    await b.run(finish);
    expect(await restore(a, await b.backUp())).toEqual({ verdict: 'whole', replaced: 1 });
    await b.run(calibrations.reopen(id(0)));
    expect(await restore(a, await b.backUp())).toEqual({ verdict: 'whole', keptBoth: 1 });
    const empty = await openTab(fakeStorage());
    await empty.restore(await a.backUp());
    expect(shown(empty)).toEqual(['draft FT-0', 'finished FT-0']);
  });

  test('after any changes, deletes and restores, a copy goes only for one that was made from it', async () => {
    // Each change adds a letter of its own to the note, so a note starts with those of its ancestors.
    const play = async (steps) => {
      const store = renewed(version2Store(1));
      const apps = [await start(fakeStorage(store)), await openTab(fakeStorage(store))];
      const files = [{ text: await apps[0].backUp(), notes: apps[0].notes() }];
      for (const [n, [step, device, pick]] of steps.entries()) {
        const app = apps[device];
        const [record, file] = [app.history()[pick % app.history().length], files[pick % files.length]];
        if (step === 'change' && record)
          await app.run(changeNote(record.id, record.note + String.fromCharCode(65 + n)));
        if (step === 'delete' && record) await app.run(history.remove(record.id));
        if (step === 'backUp') files.push({ text: await app.backUp(), notes: app.notes() });
        if (step !== 'restore') continue;
        const wanted = [...app.notes(), ...file.notes];
        await app.restore(file.text);
        expect(wanted.filter((note) => !app.notes().some((kept) => kept.startsWith(note)))).toEqual([]);
        expect((await app.restore(file.text)).verdict).toBe('nothingNew');
      }
    };
    const step = fc.tuple(
      fc.constantFrom('change', 'change', 'backUp', 'restore', 'restore', 'delete'),
      fc.nat(1),
      fc.nat(9),
    );
    await fc.assert(fc.asyncProperty(fc.array(step, { maxLength: 25, size: 'max' }), play), { numRuns: 100 });
  });
});
