import { act, fireEvent, screen, within } from '@testing-library/react-native';
import {
  AccessibilityInfo,
  Animated,
  Dimensions,
  FlatList,
  ScrollView,
  StyleSheet,
  View,
} from 'react-native';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { DAY_MS, fakeStorage } from '../support/standIns';
import { entriesOf } from '../support/stored';

jest.useFakeTimers();

const PREMIUM = { billing: { entitlement: { status: 'premium' } } };
const FULL_SIZE = { rowFrom: -50, rowTo: 149.9, rowStep: 0.1, colFrom: 745, colTo: 840, colStep: 5 };

const resize = (width, height, fontScale = 1) =>
  act(() => Dimensions.set({ window: { width, height, fontScale, scale: 2 } }));
const layOut = (testID, layout) =>
  fireEvent(screen.getByTestId(testID), 'layout', { nativeEvent: { layout } });
const styleOf = (testID) => StyleSheet.flatten(at(testID).props.style);
const hasLock = (testID) => within(at(testID)).UNSAFE_queryAllByProps({ source: 'lock' }).length > 0;
const announced = () =>
  AccessibilityInfo.announceForAccessibilityWithOptions.mock.calls.map(([text]) => text);
const EXPORTS = ['share-text', 'export-csv', 'export-pdf'];

beforeEach(() => {
  jest.clearAllMocks();
  resize(390, 844);
});

test('a free user sees locks, is told why Premium opens, and comes back to the same table', async () => {
  const { exporter } = await renderApp();
  await tap('open-generator');
  type({ rowFrom: 30, colFrom: 835 });
  await tap('generate');
  expect(EXPORTS.map(hasLock)).toEqual([true, true, true]);
  await tap('share-text');
  expect(screen.getByText('That export is part of Premium.')).toBeOnTheScreen();
  await tap('back', 'export-csv', 'start-trial', 'continue');
  expect(at('cell-0-0')).toHaveTextContent('0.98716');
  expect(EXPORTS.map(hasLock)).toEqual([false, false, false]);
  for (const format of EXPORTS) {
    await tap(format);
    await wait(2000);
  }
  expect(exporter.texts).toEqual([expect.stringMatching(/30\.0.*0\.98716/)]);
  expect(exporter.files).toMatchObject([{ content: expect.stringContaining('30.0,0.98716') }]);
  expect(JSON.stringify(exporter.pdfs)).toContain('0.98716');
});

test('text takes 20 × 3, and says why it does not take 40 × 3', async () => {
  await renderApp(PREMIUM);
  await tap('open-generator');
  type({ rowFrom: 1, rowTo: 20, rowStep: 1 });
  await tap('generate');
  expect(at('share-text')).toBeEnabled();
  await tap('back');
  type({ rowTo: 40 });
  await tap('generate');
  expect(at('share-text')).toBeDisabled();
  expect(screen.getByText(/Text takes up to 30 × 3/)).toBeOnTheScreen();
  expect(at('export-csv')).toBeEnabled();
});

test('the table, orientation and ranges outlive a restart; until then the default base picks the table', async () => {
  const start = { storage: fakeStorage(), locale: { regionCode: 'BR' } };
  await renderApp(start);
  await tap('open-generator');
  expect(at('table-picker')).toHaveTextContent(/60B/);
  await tap('table-picker', 'table-54A');
  type({ rowTo: 20, colFrom: 840 });
  await tap('swap-axes');
  await wait(2000);
  screen.unmount();
  await renderApp(start);
  await tap('open-generator');
  expect(at('table-picker')).toHaveTextContent(/54A/);
  expect(at('rowFrom')).toHaveDisplayValue('840');
  expect(at('colTo')).toHaveDisplayValue('20');
});

test('a refused Generate scrolls to the field at fault, without a toast', async () => {
  const measure = jest.spyOn(View.prototype, 'measureLayout');
  measure.mockImplementation((_, tell) => tell(0, 900, 300, 80));
  await renderApp();
  await tap('open-generator');
  layOut('body', { height: 500 });
  type({ colStep: '' });
  expect(at('colStep-error')).toBeNull();
  await tap('generate');
  expect(at('colStep-error')).toHaveTextContent('Fill in this field.');
  expect(measure.mock.contexts.at(-1).props.children).toContainEqual(
    expect.objectContaining({ props: expect.objectContaining({ children: 'Step (kg/m³)' }) }),
  );
  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 488, animated: false });
  expect(at('toast')).toBeNull();
  measure.mockReset();
});

test('too many columns come with a step that would fit', async () => {
  await renderApp();
  await tap('open-generator');
  type({ colStep: 0.5 });
  await wait(2000);
  expect(at('colStep-error')).toHaveTextContent(
    'This gives 41 columns, and the most is 20. A step of 2 would fit.',
  );
});

test('a cell lists its steps, and one without a solution says why', async () => {
  await renderApp(PREMIUM);
  await tap('open-generator', 'table-picker', 'table-53B');
  type({ rowFrom: 15, rowTo: 40, rowStep: 25, colFrom: 600, colTo: 600 });
  await tap('generate', 'cell-1-0');
  expect(at('cell-details')).toHaveTextContent(/625\.1/);
  expect(at('steps')).toHaveTextContent(/11\.1\.6\.2/);
  await tap('cell-0-0');
  expect(at('cell-0-0')).toHaveAccessibleName(/^No solution in range, row 15\.0/);
  expect(at('cell-details')).toHaveTextContent(
    /No solution in range\. At 15 °C this liquid would be outside/,
  );
  expect(at('steps')).toBeNull();
});

test('the 1980 table shows its edition, and its 4 decimals', async () => {
  await renderApp();
  await tap('open-generator', 'table-picker', 'table-54B-1980');
  expect(at('table-picker')).toHaveTextContent(/1980/);
  type({ rowFrom: 15 });
  await tap('generate');
  expect(at('grid-caption')).toHaveTextContent(/D1250-80/);
  expect(at('cell-0-0')).toHaveTextContent('1.0000');
});

test('a screen reader hears the size, a cell as a button with its row and column, and its details', async () => {
  await renderApp();
  await tap('open-generator');
  type({ rowFrom: 30, colFrom: 835 });
  await wait(1000);
  expect(announced()).toContain('7 rows × 2 columns');
  await tap('generate');
  expect(screen.queryAllByRole('link')).toEqual([]);
  await tap(screen.getByRole('button', { name: '0.98716, row 30.0 °C, column 835.0 kg/m³' }));
  await wait(1000);
  expect(announced().at(-1)).toMatch(/835\.0.*30\.0.*VCF to 15\s°C: 0\.98716$/);
});

test('in landscape with a keyboard, only the fields and the rows take height', async () => {
  resize(800, 360);
  await renderApp();
  await tap('open-generator');
  layOut('screen', { height: 150 });
  expect([at('back'), at('generate')]).toEqual([null, null]);
  expect(at('rowFrom')).toBeVisible();
  layOut('screen', { height: 360 });
  await tap('generate', 'find-row');
  layOut('screen', { height: 150 });
  expect([at('back'), at('grid-caption'), at('export-csv')]).toEqual([null, null, null]);
  expect(at('go-to-row')).toBeVisible();
  expect(at('go-to-row')).toHaveProp('disableFullscreenUI', true);
});

test('at any width, text size and font, a whole figure fits and further columns show', async () => {
  await renderApp();
  await tap('open-generator');
  type({ colFrom: 800, colTo: 840 });
  await tap('generate');
  for (const digitEm of [0.54, 0.7]) {
    const gauge = screen.getByTestId('digit-gauge', { includeHiddenElements: true });
    fireEvent(gauge, 'layout', { nativeEvent: { layout: { width: 5 * 17 * digitEm } } });
    for (const width of [320, 360, 390, 412, 430]) {
      for (const fontScale of [1, 1.3, 2, 3.1]) {
        resize(width, 844, fontScale);
        const cell = styleOf('cell-0-0');
        const shown = (width - styleOf('grid-corner').width) / cell.width;
        expect(cell.width).toBeGreaterThan('0.98716'.length * digitEm * cell.fontSize);
        expect(cell.fontSize).toBeGreaterThanOrEqual(17 * Math.min(fontScale, 1.3));
        expect(shown).toBeGreaterThan(1.4);
        expect(shown % 1).toBeCloseTo(0.5, 0.7);
      }
    }
  }
});

test('beyond the free range Generate opens the lock notice', async () => {
  await renderApp();
  await tap('open-generator');
  type({ rowTo: 61 });
  await tap('generate');
  expect(at('lock-notice')).toBeOnTheScreen();
  expect(at('grid')).toBeNull();
});

test('an open table beyond the free range locks when the trial ends', async () => {
  const { billing } = await renderApp();
  await tap('open-premium', 'start-trial', 'back', 'open-generator');
  type({ rowTo: 100 });
  await tap('generate');
  expect(at('grid')).toBeOnTheScreen();
  billing.clockMs += 15 * DAY_MS;
  await wait(60_000);
  expect(at('grid')).toBeNull();
  await tap('upgrade');
  expect(screen.getByText('That value is outside the free range.')).toBeOnTheScreen();
});

test('a failed export gives a toast and keeps the table', async () => {
  const { exporter } = await renderApp(PREMIUM);
  await tap('open-generator', 'generate');
  exporter.outcome = new Error('Disk full');
  await tap('export-csv');
  await wait(500);
  expect(screen.getByText(/Could not export/)).toBeOnTheScreen();
  expect(at('cell-0-0')).toBeOnTheScreen();
});

test('the count is live, a swap carries the ranges along, and a cell opens in its calculator', async () => {
  await renderApp();
  await tap('open-generator', 'table-picker', 'table-53B');
  type({ rowFrom: 30, rowTo: 30.3, rowStep: 0.1, colFrom: 835 });
  expect(at('grid-size')).toHaveTextContent('4 rows × 2 columns');
  await tap('swap-axes');
  expect(at('grid-size')).toHaveTextContent('2 rows × 4 columns');
  await tap('generate', 'cell-0-0');
  expect(at('cell-details')).toHaveTextContent(/835\.0.*30\.0.*845\.6.*0\.98741/);
  await tap('open-in-calculator');
  expect(at('result-base')).toHaveTextContent('845.6');
});

test('on a phone the first column follows one native scroll value, and a jump reaches its row', async () => {
  const event = jest.spyOn(Animated, 'event');
  await renderApp(PREMIUM);
  await tap('open-generator');
  type(FULL_SIZE);
  await tap('generate');
  const [[{ nativeEvent }], { useNativeDriver }] = event.mock.calls.find(
    ([[mapping]]) => mapping?.nativeEvent?.contentOffset,
  );
  const pinned = screen
    .UNSAFE_getAllByType(Animated.View)
    .filter(({ props }) => props.style?.[1]?.transform?.[0].translateX === nativeEvent.contentOffset.x);
  const rows = screen.getAllByTestId('grid-row');
  expect(useNativeDriver).toBe(true);
  expect(pinned).toHaveLength(rows.length + 1);
  expect(at('grid')).toHaveProp('removeClippedSubviews', false);

  const scrollToOffset = jest.spyOn(FlatList.prototype, 'scrollToOffset');
  const rowDp = rows[0].props.style[0].height;
  await tap('find-row');
  type({ 'go-to-row': 30 });
  expect(scrollToOffset).toHaveBeenLastCalledWith({ offset: 800 * rowDp, animated: false });
  fireEvent.scroll(at('grid'), {
    nativeEvent: {
      contentOffset: { x: 0, y: 800 * rowDp },
      layoutMeasurement: { width: 390, height: 700 },
      contentSize: { width: 390, height: 2000 * rowDp },
    },
  });
  fireEvent(at('grid'), 'contentSizeChange', 390, 2000 * rowDp);
  await wait(2000);
  expect(at('cell-800-18')).toHaveTextContent('0.98716');
  expect(screen.getAllByTestId('grid-row').length).toBeLessThanOrEqual(150);
});

test.each([
  ['is typed', 'Acme Oil', 'W'.repeat(81), true],
  ['was stored', 'W'.repeat(81), 'W'.repeat(82), false],
])('a company name that %s too long does not head the PDF', async (_, stored, typed, hasName) => {
  const storage = fakeStorage(entriesOf('settings', [['companyName', stored]]));
  const { exporter } = await renderApp({ ...PREMIUM, storage });
  await tap('tab-settings');
  type({ companyName: typed });
  expect(at('companyName')).toHaveDisplayValue(typed);
  expect(at('companyName-error')).toBeOnTheScreen();
  await tap('tab-home', 'open-generator', 'generate', 'export-pdf');
  await wait(2000);
  const printed = JSON.stringify(exporter.pdfs);
  expect(['54B', 'WWWWWWWW', 'Acme Oil'].map((text) => printed.includes(text))).toEqual([
    true,
    false,
    hasName,
  ]);
});

test('on a phone the grid comes to rest with a column’s edge at the frozen one, at its far end too', async () => {
  await renderApp(PREMIUM);
  await tap('open-generator');
  type(FULL_SIZE);
  await tap('generate');
  fireEvent(at('grid-room'), 'layout', { nativeEvent: { layout: { width: 411, height: 600 } } });
  const scroller = screen.UNSAFE_getAllByType(ScrollView).find(({ props }) => props.horizontal);
  const cellDp = at('cell-0-0').props.style.width;
  expect(scroller.props.snapToInterval).toBe(cellDp);
  expect((scroller.props.children.props.style.width - 411) % cellDp).toBe(0);
});
