// Tank tables from the phone's picker to its disk, when those fail or hang, or the app is ended on the way.
import { screen } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { attachmentStorage } from '../../src/api/device/attachments';
import { pickFile } from '../../src/api/device/files';
import { getDocument, scopeFiles } from '../support/expoGo';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';
import { range, workbookOf } from '../support/tankFiles';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.useFakeTimers();

const { write, moveSync } = Object.getPrototypeOf(File.prototype);
const never = () => new Promise(() => {});
const fail = () => {
  throw new Error('The system refused');
};

beforeEach(() => {
  scopeFiles();
  const folder = new Directory(Paths.document, 'attachments');
  if (folder.exists) folder.delete();
});
afterEach(() => jest.restoreAllMocks());

/** On the phone's own picker and files, down to their mocked native modules. */
async function start(entries) {
  const storage = Object.assign(fakeStorage(entries), { attachments: attachmentStorage });
  const app = await renderApp({ storage });
  app.services.pickFile = pickFile;
  return app;
}

/** A workbook of two tanks, which hold `perCm` m³ for each cm. */
async function choose(perCm) {
  const rows = [['Dip (cm)', 'Volume (m³)'], ...range(9, (row) => [10 * row, 10 * row * perCm])];
  const { name, bytes } = workbookOf(['1P', '1S'].map((tank) => [tank, rows]));
  getDocumentAsync.mockImplementationOnce((options) => getDocument(Platform.OS, name, bytes, options));
  await tap('choose-file');
}

async function volumeAt15Cm() {
  await tap(screen.getAllByTestId('site-tank')[1]);
  type({ level: 15 });
  const { children } = at('result-volume').props;
  await tap('back');
  return parseFloat(children);
}

test('an import outlasts a picker, a read, a write and a move that are cancelled, fail or hang', async () => {
  await start();
  await tap('open-tanks', 'new-site', 'import-tables');
  for (const [answer, isTold] of [
    [async () => ({ canceled: true, assets: null }), false],
    [never, false],
    [async () => ({ assets: [{ uri: 'file:///gone.csv', name: 'gone.csv', size: null }] }), true],
    [fail, true],
  ]) {
    getDocumentAsync.mockImplementationOnce(answer);
    await tap('choose-file');
    expect(!!screen.queryByText(/could not be opened/)).toBe(isTold);
  }
  const read = jest.spyOn(File.prototype, 'bytes').mockImplementationOnce(never);
  await choose(2);
  await tap('cancel-import');
  await choose(2);

  // Android writes what fits on the disk, and throws nothing.
  function writeHalf(bytes) {
    write.call(this, bytes.slice(0, bytes.length / 2));
  }
  for (const [method, failure] of [
    ['write', fail],
    ['write', writeHalf],
    ['moveSync', fail],
  ]) {
    jest.spyOn(File.prototype, method).mockImplementationOnce(failure);
    await tap('save-import');
    expect(at('import-problem')).toHaveTextContent(/could not be stored/);
    expect(await attachmentStorage.list()).toEqual([]);
  }

  // A file that never arrives from a cloud drive holds up the one queue of all asynchronous calls.
  read.mockImplementation(never);
  jest.spyOn(File.prototype, 'move').mockImplementation(never);
  await tap('save-import');
  expect(await volumeAt15Cm()).toBe(30);
});

test('an app that is killed while new tables are stored has the old ones, and clears away the rest', async () => {
  const { storage } = await start();
  await tap('open-tanks', 'new-site', 'import-tables');
  await choose(2);
  await tap('save-import', 'import-tables');
  const named = await attachmentStorage.list();
  await choose(3);

  // It dies with one table stored, one half written, and no record that names either.
  let disk;
  jest
    .spyOn(File.prototype, 'moveSync')
    .mockImplementationOnce(moveSync)
    .mockImplementationOnce(() => void (disk = fakeStorage(storage.entries)));
  await tap('save-import');
  screen.unmount();
  jest.clearAllTimers();
  expect(await attachmentStorage.list()).toHaveLength(4);

  // The mocked files date from 1970, so they are old enough to go.
  await start(disk.entries);
  await wait(61_000);
  expect(await attachmentStorage.list()).toEqual(named);
  await tap('open-tanks', 'site-item');
  expect(await volumeAt15Cm()).toBe(30);
  await tap('import-tables');
  await choose(3);
  await tap('save-import');
  expect(await volumeAt15Cm()).toBe(45);
});

test.each(['..', '../kept', 'a/../../kept', ''])('a backup’s id "%s" names no file', async (id) => {
  const kept = new File(Paths.document, 'kept');
  kept.write('kept');
  await expect(attachmentStorage.write(id, Uint8Array.of(1))).rejects.toThrow('Not an id');
  await expect(attachmentStorage.read(id)).rejects.toThrow('Not an id');
  expect(kept.textSync()).toBe('kept');
});
