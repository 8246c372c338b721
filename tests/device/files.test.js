import { getDocumentAsync } from 'expo-document-picker';
import { Platform } from 'react-native';
import { pickFile } from '../../src/api/device/files';
import { getDocument, scopeFiles } from '../support/expoGo';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
beforeEach(scopeFiles);

test('a picked file of any type can be read, as text and as bytes', async () => {
  getDocumentAsync.mockImplementation((options) => getDocument(Platform.OS, 'Tank 4.csv', '15 °C', options));
  const file = await pickFile();
  expect(file).toMatchObject({ name: 'Tank 4.csv', sizeBytes: 6 });
  expect(await file.text()).toBe('15 °C');
  expect([...(await file.bytes())]).toEqual([0x31, 0x35, 0x20, 0xc2, 0xb0, 0x43]);
  expect(getDocumentAsync.mock.lastCall[0].type).toBeUndefined();
});

test('a browser’s file is read from the browser', async () => {
  getDocumentAsync.mockResolvedValue({ assets: [{ uri: 'blob:1', name: 'a.csv', file: new Blob(['15']) }] });
  const file = await pickFile();
  expect([await file.text(), ...(await file.bytes())]).toEqual(['15', 0x31, 0x35]);
});

test('a cancelled picker gives no file', async () => {
  getDocumentAsync.mockResolvedValue({ canceled: true, assets: null });
  expect(await pickFile()).toBeUndefined();
});
