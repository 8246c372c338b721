// From the export buttons to the phones' native modules, which are mocked.
import { act, screen, within } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Platform, Share } from 'react-native';
import { deviceExporter } from '../../src/api/device/share';
import { Button } from '../../src/screens/shared/controls/buttons';
import { ExportActions } from '../../src/screens/shared/controls/ExportActions';
import { useShareFile } from '../../src/screens/shared/hooks/useExport';
import { Screen } from '../../src/screens/shared/layout/Screen';
import { settingsChanged } from '../../src/state/settings';
import { printToFile, scopeFiles } from '../support/expoGo';
import { at, renderApp, tap, wait } from '../support/renderApp';

const mockApp = { screen: null, navigation: { navigate: jest.fn() } };

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }));
jest.mock('../../src/screens/Navigation', () => ({ Navigation: () => mockApp.screen }));
jest.mock('@react-navigation/native', () => ({
  ...jest.requireActual('@react-navigation/native'),
  useNavigation: () => mockApp.navigation,
  useIsFocused: () => true,
}));
jest.useFakeTimers();

const REPORT = {
  title: 'Ticket',
  subject: { typed: 'Счётчик 5' },
  standard: 'ASTM D1250-08 (IP 200/08)',
  fileName: ['ticket', 'Счётчик 5'],
  blocks: [
    { kind: 'facts', facts: [{ label: 'Weight', value: { amount: 157.85, decimals: 3, unit: 't' } }] },
  ],
};
const FAILED = 'Could not export. Nothing was lost; try again.';
const never = () => new Promise(() => {});

let shared;

const print = (options) => printToFile(Platform.OS, options);

beforeEach(() => {
  shared = [];
  scopeFiles();
  mockApp.navigation.navigate.mockClear();
  printToFileAsync.mockReset().mockImplementation(print);
  shareAsync.mockReset().mockImplementation(async (uri, types) => {
    const file = new File(uri);
    shared.push({ name: file.name, ...types, content: Buffer.from(await file.bytes()).toString() });
  });
  jest.spyOn(Share, 'share').mockReset().mockResolvedValue({ action: 'sharedAction' });
});

async function show(content, { status = 'premium', locale } = {}) {
  mockApp.screen = <Screen title="Ticket">{content}</Screen>;
  const app = await renderApp({ billing: { entitlement: { status } }, locale });
  Object.assign(app.exporter, deviceExporter);
  return app;
}

const showButtons = (props, options) => show(<ExportActions report={() => REPORT} {...props} />, options);

async function exportBy(...testIDs) {
  await tap(...testIDs);
  await wait(200);
}

describe('what reaches the share sheet', () => {
  test('a CSV, which replaces an older one of its name', async () => {
    await deviceExporter.shareFile({
      name: 'ticket_Счётчик-5.csv',
      mimeType: 'text/csv',
      content: 'x'.repeat(500),
    });
    await showButtons();
    await exportBy('export-csv');
    expect(shared[1]).toEqual({
      name: 'ticket_Счётчик-5.csv',
      mimeType: 'text/csv',
      UTI: 'public.comma-separated-values-text',
      content: '\ufeffTicket,Счётчик 5\r\nStandard,ASTM D1250-08 (IP 200/08)\r\nWeight (t),157.850\r\n',
    });
    expect(at('toast')).toBeNull();
  });

  test.each([
    ['GB', 595, 842],
    ['US', 612, 792],
    ['CA', 612, 792],
  ])('a PDF in %s, of %d × %d points, under its own name each time', async (regionCode, width, height) => {
    const { store } = await showButtons({}, { locale: { regionCode } });
    await exportBy('export-pdf');
    await act(() => store.dispatch(settingsChanged({ companyName: 'Acme Survey' })));
    await exportBy('export-pdf');
    const html = expect.stringMatching(/Acme Survey.*157\.850.*9\.8\.7/s);
    expect(printToFileAsync).toHaveBeenLastCalledWith({ html, width, height, textZoom: 100, base64: true });
    const pdf = { name: 'ticket_Счётчик-5.pdf', mimeType: 'application/pdf', UTI: 'com.adobe.pdf' };
    expect(shared).toEqual([
      { ...pdf, content: expect.not.stringContaining('Acme') },
      { ...pdf, content: html },
    ]);
    expect(new File(Paths.cache, 'Print', 'F3A1.pdf').exists).toBe(false);
  });

  test('a ready file, for a free user too', async () => {
    const file = { name: 'backup.json', mimeType: 'application/json', content: '{}' };
    function Backup() {
      const { share } = useShareFile();
      return (
        <Button testID="backup" onPress={() => share(() => file)}>
          Back up
        </Button>
      );
    }
    await show(<Backup />, { status: 'free' });
    await exportBy('backup');
    expect(shared).toEqual([{ ...file, UTI: 'public.json' }]);
  });

  test('a choice made from the header, only after its dialog has gone', async () => {
    await showButtons({ inHeader: true });
    await tap('export', 'share-text');
    expect(at('export-choice')).toBeNull();
    expect(Share.share).not.toHaveBeenCalled();
    await wait(200);
    expect(Share.share.mock.calls).toEqual([
      [{ message: 'Ticket: Счётчик 5\nStandard: ASTM D1250-08 (IP 200/08)\nWeight: 157.850\u00a0t' }],
    ]);
  });
});

describe('a free user', () => {
  test.each([
    ['export-csv', 'free'],
    ['export-pdf', 'free'],
    ['share-text', 'premium'],
  ])('is taken from %s to Premium where text is %s', async (testID, text) => {
    const report = jest.fn();
    await showButtons({ report, text }, { status: 'free' });
    expect(within(at(testID)).UNSAFE_queryAllByProps({ source: 'lock' })).not.toEqual([]);
    await exportBy(testID);
    expect(mockApp.navigation.navigate.mock.calls).toEqual([['premium', { reason: 'export' }]]);
    expect(report).not.toHaveBeenCalled();
  });

  test('shares free text', async () => {
    await showButtons({}, { status: 'free' });
    await exportBy('share-text');
    expect(Share.share).toHaveBeenCalledTimes(1);
  });
});

test('a refusal and a disabled format give their reasons', async () => {
  await showButtons({ report: () => ({ problem: 'Save the run first' }), disabled: { text: 'Too large' } });
  expect(at('share-text')).toBeDisabled();
  expect(screen.getByText('Too large')).toBeVisible();
  await exportBy('export-csv');
  expect(at('toast')).toHaveTextContent('Save the run first');
  expect(shared).toEqual([]);
});

test('the spinner shows before the work starts, and nothing else starts meanwhile', async () => {
  const report = jest.fn(() => REPORT);
  printToFileAsync.mockImplementation(never);
  await show(
    <>
      <ExportActions report={report} formats={['csv', 'pdf']} />
      <ExportActions report={report} formats={['text']} />
    </>,
  );
  await tap('export-pdf');
  expect(within(at('export-pdf')).getByRole('progressbar')).toBeVisible();
  expect(report).not.toHaveBeenCalled();
  await exportBy('export-csv', 'share-text');
  expect(at('toast')).toHaveTextContent('Another export is still being made');
  expect(report.mock.calls).toEqual([['pdf']]);
});

describe('a toast, and a second try that works', () => {
  const full = () => {
    throw new Error('Disk full');
  };
  test.each([
    ['writing fails', 'export-csv', () => jest.spyOn(File.prototype, 'write').mockImplementationOnce(full)],
    ['printing fails', 'export-pdf', () => printToFileAsync.mockRejectedValueOnce(new Error('No WebView'))],
    [
      'nothing is printed',
      'export-pdf',
      () => printToFileAsync.mockResolvedValueOnce({ uri: 'file:///x.pdf' }),
    ],
    ['the sheet fails', 'export-csv', () => shareAsync.mockRejectedValueOnce(new Error('Already open'))],
    ['the sheet fails', 'export-pdf', () => shareAsync.mockRejectedValueOnce(new Error('Already open'))],
  ])('when %s for %s', async (_, testID, arrange) => {
    await showButtons();
    arrange();
    await exportBy(testID);
    expect(at('toast')).toHaveTextContent(FAILED);
    expect(shared).toEqual([]);
    await exportBy(testID);
    expect(shared).toHaveLength(1);
  });

  test('when printing hangs for 90 s; a PDF that comes after that opens nothing', async () => {
    await showButtons();
    printToFileAsync.mockImplementationOnce(
      (options) => new Promise((done) => setTimeout(() => done(print(options)), 100_000)),
    );
    await exportBy('export-pdf');
    await wait(89_000);
    expect(at('toast')).toBeNull();
    await wait(1000);
    expect(at('toast')).toHaveTextContent(/took too long/);
    await wait(20_000);
    expect(shared).toEqual([]);
    await exportBy('export-pdf');
    expect(shared).toHaveLength(1);
  });

  test('when text is cancelled, however long its sheet was open', async () => {
    await showButtons();
    Share.share.mockReturnValueOnce(
      new Promise((done) => setTimeout(done, 300_000, { action: 'dismissedAction' })),
    );
    await exportBy('share-text');
    await wait(300_000);
    expect(at('toast')).toHaveTextContent('Sharing was cancelled');
    await exportBy('share-text');
    expect(Share.share).toHaveBeenCalledTimes(2);
  });
});

test('a sheet that never reports back leaves the buttons usable, and is told of in the end', async () => {
  await showButtons();
  shareAsync.mockImplementationOnce(never);
  await exportBy('export-pdf');
  await wait(2000);
  expect(at('export-csv')).toBeEnabled();
  await wait(87_000);
  expect(at('toast')).toBeNull();
  await wait(2000);
  expect(at('toast')).toHaveTextContent(/has not answered/);
  await exportBy('export-csv');
  expect(shared).toHaveLength(1);
});
