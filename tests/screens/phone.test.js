// What only a phone has: its touches, keyboard, screen reader and Back button.
import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  AccessibilityInfo,
  DeviceEventEmitter,
  Dimensions,
  Keyboard,
  Modal,
  Platform,
  ScrollView,
  TextInput,
  View,
} from 'react-native';
import { settingsChanged } from '../../src/state/settings';
import { tickets } from '../../src/state/tickets';
import { at, leave, renderApp, tap, type, wait } from '../support/renderApp';
import { fakeStorage } from '../support/standIns';

jest.useFakeTimers();

const { setSelection } = TextInput.prototype;
const WINDOW = Dimensions.get('window');

afterEach(() => act(() => Dimensions.set({ window: WINDOW })));

describe('the guard against double taps', () => {
  /** Whether a tap reaches the control under it. */
  function reaches(pageX, timestamp, liftedAtX = pageX) {
    const { onStartShouldSetResponderCapture, onTouchEndCapture } = at('double-tap-guard').props;
    const taken = onStartShouldSetResponderCapture({ nativeEvent: { pageX, pageY: 300, timestamp } });
    act(() =>
      onTouchEndCapture({ nativeEvent: { pageX: liftedAtX, pageY: 300, timestamp: timestamp + 40 } }),
    );
    return !taken;
  }

  test.each([80, 300])(
    'takes a second tap %d ms after the first, and not a third later on',
    async (gapMs) => {
      await renderApp();
      expect([reaches(100, 1000), reaches(108, 1040 + gapMs), reaches(100, 1450)]).toEqual([
        true,
        false,
        true,
      ]);
    },
  );

  test('lets through a quick tap on the next control, and one that follows a swipe', async () => {
    await renderApp();
    expect([reaches(100, 1000), reaches(148, 1080), reaches(100, 1160)]).toEqual([true, true, true]);
    expect([reaches(300, 2000, 200), reaches(200, 2080)]).toEqual([true, true]);
  });

  test('covers the spot, on the screen and in a dialog, since a native field asks no one', async () => {
    await renderApp();
    await tap('open-vcf', 'table-picker');
    const covers = () => screen.getAllByTestId('tap-cover', { includeHiddenElements: true });
    reaches(100, 1000);
    const [inDialog, onScreen] = covers();
    expect(onScreen).toHaveStyle({ pointerEvents: 'auto', left: 76, top: 276, width: 48, height: 48 });
    // A dialog's content starts 8 dp in.
    expect(inDialog).toHaveStyle({ pointerEvents: 'auto', left: 68, top: 268 });
    await wait(350);
    for (const cover of covers()) expect(cover).toHaveStyle({ pointerEvents: 'none' });
  });

  test('lies around dialogs too', async () => {
    await renderApp();
    await tap('open-vcf', 'table-picker');
    expect(at('double-tap-guard')).toContainElement(at('table-54A'));
  });
});

test('the pad’s key is in the app’s language, moves on, and a tap selects the old value', async () => {
  await renderApp({ locale: { languageTags: ['de-DE'] } });
  await tap('open-vcf');
  expect(at('value').props).toMatchObject({
    inputAccessoryViewButtonLabel: 'Weiter',
    selectTextOnFocus: true,
  });
  expect(at('note')).toHaveProp('inputAccessoryViewButtonLabel', 'Fertig');
  const focus = TextInput.prototype.focus.mockClear();
  for (const name of ['value', 'temperature', 'volume']) fireEvent(at(name), 'submitEditing');
  expect(focus.mock.contexts.map(({ props }) => props.testID)).toEqual(['temperature', 'volume', 'note']);
  await tap('temperature-sign');
  expect(at('temperature')).toHaveProp('selectTextOnFocus', false);
});

test('a number is selected by a tap and after Save, but not at a later layout', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ temperature: 30, value: 835 });
  leave('value');
  setSelection.mockClear();
  fireEvent(at('value'), 'focus');
  expect(setSelection.mock.calls).toEqual([[0, 3]]);
  expect(at('value')).toHaveProp('selectTextOnFocus', false);
  type({ value: '836.5' });
  await tap('save');
  expect(setSelection).toHaveBeenLastCalledWith(0, 5);
});

describe('± on a number', () => {
  /** A field that holds `text` from earlier, and has been tapped. */
  async function tapInto(text) {
    await renderApp();
    await tap('open-vcf');
    type({ temperature: text });
    leave('temperature');
    fireEvent(at('temperature'), 'focus');
    setSelection.mockClear();
  }
  const putCaret = (start, text) =>
    fireEvent(at('temperature'), 'selectionChange', {
      nativeEvent: { selection: { start, end: start }, text },
    });

  test('that is selected flips it, and leaves its digits selected', async () => {
    await tapInto('37.78');
    await tap('temperature-sign');
    expect(at('temperature')).toHaveDisplayValue('-37.78');
    expect(setSelection.mock.calls).toEqual([[1, 6]]);
    await tap('temperature-sign');
    type({ temperature: '4' });
    expect(at('temperature')).toHaveDisplayValue('4');
  });

  test('that has been left does the same', async () => {
    await tapInto('30');
    leave('temperature');
    await tap('temperature-sign');
    fireEvent(at('temperature'), 'focus');
    expect(setSelection.mock.calls).toEqual([[1, 3]]);
  });

  test('that was negative still begins a negative one', async () => {
    await tapInto('-17');
    await tap('temperature-sign');
    expect(at('temperature')).toHaveDisplayValue('17');
    // iOS may report the caret before the text.
    putCaret(1, '4');
    type({ temperature: '4' });
    expect(at('temperature')).toHaveDisplayValue('-4');
  });

  test('only flips it once the caret is in it', async () => {
    await tapInto('-17');
    await tap('temperature-sign');
    putCaret(2);
    type({ temperature: '1' });
    expect(at('temperature')).toHaveDisplayValue('1');
    setSelection.mockClear();
    await tap('temperature-sign');
    expect(setSelection).not.toHaveBeenCalled();
  });
});

test.each([
  ['is refused', async () => '', true],
  ['fails', () => Promise.reject(new Error('No clipboard')), true],
  ['gives an older copy', async () => '5', true],
  ['shows a line break', async () => '12\n345', true],
  ['shows a space', async () => '12 345', false],
])('a pasted gap between digits, when reading the clipboard %s', async (_, pastedText, isRefused) => {
  const { services } = await renderApp();
  services.pastedText = pastedText;
  await tap('open-vcf');
  type({ value: 835, temperature: 15, volume: '12 345' });
  await wait();
  leave('volume');
  expect(!!screen.queryByText(/more than one cell/)).toBe(isRefused);
  expect(!!screen.queryByText(/12\s345\.000/)).toBe(!isRefused);
});

test('the pad’s key follows the form, though iOS labels it only as a field mounts', async () => {
  const field = () => screen.UNSAFE_getAllByType(TextInput).find(({ props }) => props.testID === 'value');
  const { store } = await renderApp();
  await tap('open-vcf');
  const first = field().instance;
  fireEvent(at('value'), 'focus');
  act(() => void store.dispatch(settingsChanged({ language: 'de' })));
  await wait();
  expect(field().instance === first).toBe(true);
  leave('value');
  expect(at('value')).toHaveProp('inputAccessoryViewButtonLabel', 'Weiter');
  expect(field().instance === first).toBe(Platform.OS !== 'ios');
});

test('Next reaches a field that has presets under it, and closes the pad at the last one in view', async () => {
  const dismiss = jest.spyOn(Keyboard, 'dismiss');
  await renderApp();
  await tap('open-calibration', 'new-calibration');
  const focus = TextInput.prototype.focus.mockClear();
  dismiss.mockClear();
  fireEvent(at('certifiedTemp'), 'submitEditing');
  expect(focus.mock.contexts.map(({ props }) => props.testID)).toEqual(['tolerance']);
  expect(dismiss).not.toHaveBeenCalled();
  fireEvent(at('tolerance'), 'submitEditing');
  expect(dismiss).toHaveBeenCalledTimes(1);
});

test('no scroller spends a tap on closing the keyboard, not even a dialog’s', async () => {
  await renderApp();
  await tap('open-vcf', 'table-picker');
  const policies = screen.UNSAFE_getAllByType(ScrollView).map(({ props }) => props.keyboardShouldPersistTaps);
  expect(new Set(policies)).toEqual(new Set(['handled']));
});

test('a screen reader hears a notice once, not again from the screen under it', async () => {
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibilityWithOptions');
  const storage = fakeStorage();
  await renderApp({ storage });
  await tap('open-vcf');
  type({ value: 835, temperature: 30 });
  await wait(1000);
  announce.mockClear();
  storage.room = 0;
  await tap('save');
  await wait(600);
  expect(screen.getAllByTestId('storage-notice', { includeHiddenElements: true })).toHaveLength(2);
  const said = announce.mock.calls.map(([text]) => text);
  expect(said).toContainEqual(expect.stringContaining('History'));
  expect(said).toEqual([...new Set(said)]);
});

test('a screen reader is told of a result, an error and a toast', async () => {
  const announce = jest.spyOn(AccessibilityInfo, 'announceForAccessibilityWithOptions');
  const said = async () => {
    announce.mockClear();
    await wait(600);
    return announce.mock.calls.map(([text]) => text);
  };
  await renderApp();
  await tap('open-vcf');
  type({ temperature: 30, value: 836 });
  type({ value: 835 });
  expect(await said()).toEqual([expect.stringMatching(/^VCF to 15.°C · 54B: 0\.98716$/)]);
  await tap('save');
  expect(await said()).toEqual(['Saved to History']);
  type({ value: 'x' });
  leave('value');
  expect(await said()).toEqual([expect.stringContaining('is not a number')]);
});

test('Android’s Back closes a dialog, and leaves its screen and what was typed', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 835 });
  await tap('table-picker');
  act(() => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  expect(at('table-options')).toBeNull();
  expect(at('value')).toHaveDisplayValue('835');
});

test('Android’s Back answers a question with no', async () => {
  await renderApp();
  await tap('open-calibration', 'new-calibration', 'add-run');
  type({ meterStart: 12 });
  await tap('discard-run');
  act(() => screen.UNSAFE_getByType(Modal).props.onRequestClose());
  expect(at('confirm')).toBeNull();
  expect(at('meterStart')).toHaveDisplayValue('12');
});

/** Android's Back, or an iPhone's swipe from the edge, which the stack holds back if the screen asks it to. */
async function goBack() {
  const { props } = screen.UNSAFE_root.findAll(
    ({ props }) => 'screenId' in props && 'stackPresentation' in props,
  ).at(-1);
  const swipe = props.preventNativeDismiss ? props.onNativeDismissCancelled : props.onDismissed;
  act(() =>
    Platform.OS === 'ios'
      ? swipe({ nativeEvent: { dismissCount: 1 } })
      : DeviceEventEmitter.emit('hardwareBackPress'),
  );
  await wait();
}

test('Back in a gauging leads to its ticket and keeps what was typed, and only then to the list', async () => {
  const { store } = await renderApp();
  await tap('open-ticket', 'new-ticket', 'add-tank');
  type({ volume: 1000, temperature: 30, value: 835 });
  await tap('next-tank');
  await goBack();
  expect([at('volume'), screen.getAllByTestId('tank-item').length]).toEqual([null, 1]);
  await tap('add-tank');
  type({ volume: 50 });
  await goBack();
  await tap(screen.getAllByTestId('tank-item')[1]);
  expect(at('volume')).toHaveDisplayValue('50');
  await goBack();
  await goBack();
  expect(at('ticket-item')).toBeOnTheScreen();
  expect(tickets.selectAll(store.getState())[0].tanks).toHaveLength(2);
});

test('on a small phone pasted cells stay above the keyboard, and Back asks before it drops a correction', async () => {
  Dimensions.set({ window: { ...WINDOW, width: 320, height: 568 } });
  await renderApp();
  await tap('open-tanks', 'new-site', 'import-tables', 'paste-cells');
  const resize = (height) => {
    fireEvent(at('screen'), 'layout', { nativeEvent: { layout: { height } } });
    fireEvent(at('body'), 'layout', { nativeEvent: { layout: { height } } });
  };
  View.prototype.measureLayout.mockImplementationOnce((_, tell) => tell(0, 260, 288, 220));
  resize(280);
  // Its lower edge, with a margin of 8, at the keyboard.
  expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({ y: 208, animated: false });
  expect(at('read-table')).toBeNull();
  resize(568);
  await tap('read-table');
  expect(at('import-problem')).toBeOnTheScreen();
  expect(at('body')).not.toContainElement(at('import-problem'));

  type({ pasted: 'Dip (cm)\tVolume (m³)\n0\t0\n10\t20\n20\t4\n30\t60\n40\t80' });
  await tap('read-table', 'suspect');
  type({ cell: 40 });
  await tap('apply-edit');
  await goBack();
  await tap('cancel-delete');
  expect(at('cell-2-1')).toHaveTextContent('40');
  await goBack();
  await tap('confirm-delete');
  expect([at('site-tank'), !!at('import-tables')]).toEqual([null, true]);
});

test('no screen goes back at a swipe from its middle', async () => {
  await renderApp();
  await tap('open-vcf');
  const stacked = screen.UNSAFE_root.findAll(
    ({ props }) => 'screenId' in props && 'stackPresentation' in props,
  );
  expect(new Set(stacked.map(({ props }) => String(props.fullScreenSwipeEnabled)))).toEqual(
    new Set(['false']),
  );
});

test('a keyboard that leaves little room gets the header’s too', async () => {
  await renderApp();
  await tap('open-vcf');
  const resize = (height) =>
    fireEvent(at('screen'), 'layout', { nativeEvent: { layout: { width: 800, height } } });
  resize(150);
  expect([at('back'), !!at('readout'), !!at('value')]).toEqual([null, true, true]);
  resize(360);
  expect(at('back')).toBeOnTheScreen();
});

if (Platform.OS === 'android')
  test('a split screen keeps its buttons until a keyboard opens', async () => {
    Dimensions.set({ window: { ...WINDOW, width: 360, height: 280 } });
    await renderApp();
    await tap('open-generator');
    const resize = (height) => fireEvent(at('screen'), 'layout', { nativeEvent: { layout: { height } } });
    resize(280);
    expect(at('generate')).toBeOnTheScreen();
    const isVisible = jest.spyOn(Keyboard, 'isVisible').mockReturnValue(true);
    resize(150);
    isVisible.mockRestore();
    expect(at('generate')).toBeNull();
  });
