import { fireEvent, screen } from '@testing-library/react-native';
import { at, leave, renderApp, tap, type, wait } from '../support/renderApp';

jest.useFakeTimers();

const PREMIUM = { billing: { entitlement: { status: 'premium' } } };

test('the result follows each keystroke, and an error waits for a pause', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ temperature: 30, value: 8 });
  await wait(500);
  expect(at('value-error')).toBeNull();
  await wait(500);
  expect(at('value-error')).toHaveTextContent(/611\.2 to 1163\.8 kg\/m³/);
  type({ value: 835, volume: 12500 });
  expect(at('value-error')).toBeNull();
  expect(at('result-vcf')).toHaveTextContent('0.98716');
  expect(at('result-volume')).toHaveTextContent('12 339.500');
  type({ value: '835x' });
  expect([at('result-vcf'), at('result-volume')]).toEqual([null, null]);
  leave('value');
  expect(at('value-error')).toHaveTextContent(/“835x” is not a number\. Valid range: 611\.2/);
});

test('an ambiguous volume blocks Save until a reading is tapped', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30, volume: '12,500' });
  leave('volume');
  expect(at('save')).toBeDisabled();
  fireEvent.press(screen.getByText('12500'));
  expect(at('result-volume')).toHaveTextContent('12 339.500');
  expect(at('save')).toBeEnabled();
});

test('± may come before the digits, and a 33rd character is refused', async () => {
  await renderApp();
  await tap('open-vcf', 'temperature-sign');
  await wait(5000);
  expect(at('temperature-error')).toBeNull();
  type({ value: 835, temperature: '-10' });
  expect(at('result-vcf')).toHaveTextContent('1.02118');
  type({ temperature: `${'0'.repeat(32)}5` });
  expect(at('temperature')).toHaveDisplayValue('-10');
  expect(at('temperature-error')).toHaveTextContent(/32 characters/);
});

test('the lock shows at a pause; its notice opens once per value when the field is left, and on a tap', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 950 });
  await wait(5000);
  expect(at('lock')).toBeOnTheScreen();
  expect(at('lock-notice')).toBeNull();
  leave('value');
  await tap('not-now');
  leave('value');
  expect(at('lock-notice')).toBeNull();
  type({ value: 951 });
  leave('value');
  await tap('not-now');
  await wait(1000);
  await tap('lock', 'upgrade');
  expect(at('start-trial')).toBeOnTheScreen();
});

test('a glass reading is saved as such, once, and carried to its VCF table without the sample’s temperature', async () => {
  const { store } = await renderApp();
  await tap('open-correction', 'table-picker', 'table-53A');
  type({ value: 858.29, temperature: 25, note: ' Lab 7 ' });
  expect(at('result-base')).toHaveTextContent('865.4');
  await tap('glass');
  expect(at('readout')).toHaveTextContent(/865\.2glass correctedSample’s VCF/);
  await tap('save', 'save');
  expect(store.getState().history.records).toMatchObject([
    { table: '53A', inputs: { glass: true }, result: { base: 865.2 }, note: 'Lab 7' },
  ]);
  await tap('carry');
  expect(at('table-picker')).toHaveTextContent(/54A · Crude oil/);
  expect(at('value')).toHaveDisplayValue('865.2');
  expect(at('temperature')).toHaveDisplayValue('');
});

test('an observed density with no base in range says why', async () => {
  await renderApp(PREMIUM);
  await tap('open-correction');
  type({ value: 600, temperature: 15 });
  await wait(1000);
  expect(at('no-solution')).toHaveTextContent(/^No solution in range.*611\.2 to 1163\.8 kg\/m³/);
  await tap('offered-table');
  expect(at('readout-label')).toHaveTextContent(/53E/);
  expect(at('result-base')).toHaveTextContent('600.0');
});

test('a US phone starts on the 60 °F tables, and the setting changes that', async () => {
  await renderApp({ locale: { regionCode: 'US' } });
  await tap('open-correction');
  expect(at('table-picker')).toHaveTextContent(/^5B/);
  await tap('back', 'tab-settings', 'defaultBase-15C', 'tab-home', 'open-vcf');
  expect(at('table-picker')).toHaveTextContent(/^54B/);
});

test('a locked field that is left by opening a picker opens no second dialog', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 950 });
  await tap('table-picker');
  leave('value');
  expect(at('table-options')).toBeOnTheScreen();
  expect(at('lock-notice')).toBeNull();
});

test('Brazil starts at 20 °C, and 59 carries into 60', async () => {
  await renderApp({ locale: { regionCode: 'BR' } });
  await tap('open-correction');
  type({ value: 835, temperature: 20 });
  expect(at('readout')).toHaveTextContent(/Density at 20 °C.*59B.*835\.0/);
  await tap('carry');
  type({ temperature: 20 });
  expect(at('readout')).toHaveTextContent(/VCF to 20 °C · 60B.*1\.00000/);
});

test('an uplift is one screen, and kg/L and observed are chosen once', async () => {
  const { storage } = await renderApp();
  await tap('open-vcf', 'table-picker', 'table-54B', 'volume-unit', 'unit-L', 'weight-unit', 'unit-kg');
  type({ volume: 12480, temperature: 28, value: '0.792' });
  await wait(1000);
  expect([at('result-vcf'), at('sampleTemperature')]).toEqual([null, null]);
  expect(at('value-error')).toHaveTextContent(/looks like kg\/L/);
  await tap('value-offer-0', 'observed');
  expect(at('readout')).toHaveTextContent(
    /0\.98793.*sample at 28.°C.*0\.8017.kg\/L.*12.329\.366.L.*9870\.891.kg/,
  );
  type({ sampleTemperature: 20 });
  expect(at('readout')).toHaveTextContent(/sample at 20.°C/);
  await wait(2000);
  screen.unmount();
  await renderApp({ storage });
  await tap('open-vcf');
  type({ temperature: 28, value: '0.792' });
  expect(at('result-vcf')).toHaveTextContent('0.98793');
  await tap('at-base', 'density-unit', 'unit-density');
  expect(at('value').props.value).toBe('792.0');
});

test('one tap takes kg/L in every other tool too', async () => {
  await renderApp(PREMIUM);
  const inKgL = async (testID, text) => {
    type({ [testID]: text });
    await wait(1000);
    await tap(`${testID}-offer-0`);
  };
  await tap('open-generator', 'table-picker', 'table-53B');
  await inKgL('colFrom', '0.835');
  type({ rowFrom: 30, colTo: '0.835' });
  await tap('generate');
  expect([at('col-heading-0').props.children, at('cell-0-0').props.children]).toEqual(['0.8350', '0.8456']);
  await tap('back', 'back', 'open-ticket', 'new-ticket', 'add-tank');
  type({ volume: 1000, temperature: 30 });
  await inKgL('value', '0.835');
  expect(at('total-weight')).toHaveTextContent('823.193 t'); // 987.16 × 0.8339
  await tap('save-tank', 'back', 'back', 'open-calibration', 'new-calibration');
  await inKgL('densityValue', '0.835');
  await tap('densityKind-density');
  expect(at('densityValue').props.value).toBe('835.0');
  await tap('back', 'back', 'open-converter', 'category-density');
  await inKgL('convert-to', '0.8496');
  expect(at('convert-from').props.value).toBe('35.0');
});

test('two pasted lines are refused, also where the field has joined them with a space', async () => {
  const { services } = await renderApp();
  services.pastedText = async () => '250\n300';
  await tap('open-vcf');
  type({ value: 835, temperature: 30, volume: '250 300' });
  await wait();
  leave('volume');
  expect(at('result-volume')).toBeNull();
  expect(at('volume-error')).toHaveTextContent(/more than one cell/);
});

test('a note that is too long is kept whole, with a message, and blocks Save', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30, note: 'x'.repeat(95) });
  expect(at('note')).toHaveDisplayValue('x'.repeat(95));
  expect(at('note-error')).toHaveTextContent(/95 characters.*80/);
  expect(at('save')).toBeDisabled();
});

test('the readout names what is missing or wrong, and does not flash the lock at the 5 of 50', async () => {
  await renderApp({ locale: { regionCode: 'US' } });
  await tap('open-vcf');
  expect(at('prompt')).toHaveTextContent(/Enter both values/);
  type({ value: 5 });
  await wait(500);
  expect(at('readout')).not.toHaveTextContent(/free range/);
  type({ value: 50 });
  expect(at('prompt')).toHaveTextContent('Enter: Observed temperature');
  type({ temperature: 400 });
  await wait(1000);
  expect(at('prompt')).toHaveTextContent('Check: Observed temperature');
  type({ value: 120, temperature: 60 });
  leave('value');
  expect(at('offered-table')).toHaveTextContent(/Use in table 24E/);
});

test('the note goes with its Save, and the next sample needs only its numbers', async () => {
  const { store } = await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30, note: 'Tank 7' });
  await tap('save');
  expect(at('note')).toHaveDisplayValue('');
  expect(at('save')).toBeDisabled();
  type({ temperature: 31 });
  await tap('save');
  expect(store.getState().history.records.map(({ note }) => note)).toEqual([undefined, 'Tank 7']);
});

test('typed values outlive the screen, and the table, units and glass switch a restart', async () => {
  const { storage } = await renderApp();
  await tap('open-vcf', 'table-picker', 'table-60A', 'volume-unit', 'unit-bbl', 'weight-unit', 'unit-lb');
  await tap('weight-unit', 'weighing-vacuum', 'more', 'pressure-unit', 'unit-bar');
  type({ value: 835, pressure: 2 });
  await tap('back', 'open-correction', 'table-picker', 'table-23D', 'glass', 'back', 'open-vcf');
  expect([at('value').props.value, at('pressure').props.value]).toEqual(['835', '2']);
  await wait(1000);
  screen.unmount();

  await renderApp({ storage });
  await tap('open-vcf', 'more');
  expect(at('value')).toHaveDisplayValue('');
  expect(at('body')).toHaveTextContent(/60A.*volume \(bbl\).*Weight in vacuum \(lb\).*pressure \(bar\)/);
  await tap('back', 'open-correction');
  expect(at('table-picker')).toHaveTextContent(/^23D/);
  expect(at('glass')).toBeChecked();
});

test('a unit adds the weight, and a typed weight gives the volume', async () => {
  await renderApp(PREMIUM);
  await tap('open-vcf');
  type({ value: 990.3, temperature: 34, volume: 161.68 });
  expect([at('weight'), at('result-weight')]).toEqual([null, null]);
  await tap('volume-unit', 'unit-m3');
  expect(at('readout')).toHaveTextContent(/159\.578 m³Weight in air157\.855 t$/);
  await tap('volume-unit', 'unit-L', 'weight-unit', 'unit-kg');
  type({ value: 800, temperature: 28, weight: 3600 });
  expect(at('volume')).toHaveDisplayValue('');
  expect(at('result-observed-volume')).toHaveTextContent('4561.527 L');
});

test('pressure waits behind More, is cleared by folding that, names the result CTPL and is saved', async () => {
  const { store } = await renderApp(PREMIUM);
  await tap('open-vcf', 'table-picker', 'table-54C');
  expect(at('pressure')).toBeNull();
  await tap('more');
  // API MPMS 11.1.7.1 example 7.
  type({ value: 804.1662, temperature: 89.9, pressure: 4535 });
  expect(at('prompt')).toHaveTextContent(/Enter: Density at 15 °C/);
  type({ density: 641.8 });
  await tap('more');
  expect([at('pressure'), at('result-cpl')]).toEqual([null, null]);
  await tap('undo');
  expect(at('pressure')).toHaveDisplayValue('4535');
  expect(at('readout')).toHaveTextContent(/CTPL to 15 °C.*0\.95694CTL 0\.93884CPL 1\.01928/);
  await tap('save');
  expect(store.getState().history.records).toMatchObject([
    { inputs: { pressure: 4535, density: 641.8 }, units: { pressure: 'kPa' } },
  ]);
});

test('a tap on the result shows its steps, which can be sent under its note', async () => {
  const { exporter } = await renderApp({ ...PREMIUM, locale: { regionCode: 'US' } });
  await tap('open-vcf');
  // API MPMS 11.1.6.1 example 3.
  type({ value: 19.4, temperature: 48.04, note: 'Tank 7' });
  await tap('show-steps');
  expect(at('steps')).toHaveTextContent(
    /936\.784387011 kg\/m³.*11\.1\.6\.1.*Fuel oils.*103\.872.*0\.000406689168.*11\.1\.5\.3.*1\.004858068990/s,
  );
  await tap('share-text');
  expect(exporter.texts).toEqual([expect.stringMatching(/Tank 7.*11\.1\.6\.1.*1\.004858068990/s)]);
});

test('Share is free, and Clear can be undone', async () => {
  const { exporter } = await renderApp();
  await tap('open-vcf');
  expect(at('share-text')).toBeDisabled();
  type({ value: 835, temperature: 30, note: 'Tank 7' });
  await tap('share-text', 'clear');
  expect(exporter.texts).toEqual([expect.stringMatching(/Tank 7.*D1250-08.*54B.*0\.98716/s)]);
  expect(['value', 'temperature', 'note'].map((name) => at(name).props.value)).toEqual(['', '', '']);
  await tap('undo');
  expect(at('result-vcf')).toHaveTextContent('0.98716');
});

test('a saved result is shared and carried under its note, and its table is the one last used', async () => {
  const { exporter, storage } = await renderApp();
  await tap('open-correction', 'table-picker', 'table-53A');
  type({ value: 850, temperature: 30, note: 'Tank 7' });
  await tap('save', 'share-text', 'carry');
  expect(exporter.texts).toEqual([expect.stringContaining('Tank 7')]);
  expect(at('note')).toHaveDisplayValue('Tank 7');
  await wait(1000);
  screen.unmount();
  await renderApp({ storage });
  await tap('open-vcf');
  expect(at('table-picker')).toHaveTextContent(/^54A/);
});

test('Clear’s Undo goes once the next tank is being typed', async () => {
  await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30 });
  await tap('clear');
  type({ value: 840 });
  expect(at('undo')).toBeNull();
});

test('a first unit names a number. Another shows it converted, until one tap says what was meant', async () => {
  await renderApp();
  await tap('open-vcf', 'table-picker', 'table-54B', 'more');
  type({ value: 835, temperature: 30, volume: 100, pressure: 350 });
  await tap('volume-unit', 'unit-m3', 'pressure-unit', 'unit-bar');
  expect([at('volume').props.value, at('volume-meant'), at('pressure').props.value]).toEqual([
    '100',
    null,
    '3.5',
  ]);
  expect(at('result-vcf')).toHaveTextContent('0.98744');
  await tap('volume-unit', 'unit-L');
  expect(at('result-volume')).toHaveTextContent('98 744.000 L');
  await tap('volume-meant');
  expect(at('result-volume')).toHaveTextContent('98.744 L');
});

test('a table’s cell opens without the glass correction, and says that it has switched it off', async () => {
  await renderApp();
  await tap('open-correction', 'glass', 'back', 'open-generator', 'table-picker', 'table-53B', 'generate');
  await tap('cell-0-0', 'open-in-calculator');
  expect(at('glass')).not.toBeChecked();
  expect(at('toast')).toHaveTextContent('The glass correction is now off');
});
