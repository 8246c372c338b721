// The file picker, the store and the system, when they fail, hang or end the app.
import { render, screen } from '@testing-library/react-native';
import { getDocumentAsync } from 'expo-document-picker';
import { getNetworkStateAsync } from 'expo-network';
import { pickFile } from '../../src/api/device/files';
import { isOnline } from '../../src/api/device/network';
import { createLocalBilling } from '../../src/api/premium/billing';
import { Root } from '../../src/screens/Root';
import { selectEntitlement } from '../../src/state/entitlement';
import { createAppStore } from '../../src/state/store';
import { at, renderApp, tap, type, wait } from '../support/renderApp';
import { buildApp, fakeStorage } from '../support/standIns';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-network', () => ({ getNetworkStateAsync: jest.fn() }));
jest.useFakeTimers();

const never = () => new Promise(() => {});
const fail = () => Promise.reject(new Error('The system refused'));

/** With the phone's own picker and network check, down to their mocked native modules. */
async function renderOnPhone() {
  const { services: standIns, locale } = buildApp();
  const stored = () => selectEntitlement(store.getState());
  const billing = createLocalBilling({ stored, nowMs: standIns.nowMs, isOnline, mark: () => locale.mark });
  const services = { ...standIns, billing, pickFile };
  const store = createAppStore(fakeStorage(), services);
  render(<Root store={store} services={services} locale={locale} />);
  await wait(1000);
}

describe('Restore can be tried again after a file picker that', () => {
  async function restoreWith(answer) {
    getDocumentAsync.mockReset().mockImplementation(answer);
    await renderOnPhone();
    await tap('tab-settings', 'restore-backup');
    await wait(1000);
  }

  test.each([
    ['is cancelled', async () => ({ canceled: true, assets: null })],
    ['hangs', never],
  ])('%s', async (_, answer) => {
    await restoreWith(answer);
    expect([at('restore-result'), at('restore-refused')]).toEqual([null, null]);
    await tap('restore-backup');
    expect(getDocumentAsync).toHaveBeenCalledTimes(2);
  });

  test.each([
    ['fails', fail],
    ['gives a file that is gone', async () => ({ assets: [{ uri: 'file:///gone.json', size: 12 }] })],
  ])('%s', async (_, answer) => {
    await restoreWith(answer);
    expect(at('restore-refused')).toHaveTextContent(/could not be opened/);
    await tap('close-dialog', 'restore-backup');
    expect(getDocumentAsync).toHaveBeenCalledTimes(2);
  });
});

test.each([
  ['is offline', async () => ({ isConnected: false })],
  ['fails', fail],
  ['hangs', never],
])('a store that %s says so, and the trial is still to be had', async (_, answer) => {
  getNetworkStateAsync
    .mockResolvedValue({ isConnected: true, isInternetReachable: true })
    .mockImplementationOnce(answer);
  await renderOnPhone();
  await tap('open-premium', 'start-trial');
  await wait(10_000);
  expect(at('store-refusal')).toHaveTextContent(/Store unavailable/);
  await tap('start-trial');
  expect(at('access-status')).toHaveTextContent(/15 days/);
});

describe('an app that is killed without notice', () => {
  /** Nothing that the dying app does from here on reaches the disk. */
  async function killAndStart({ storage }) {
    await wait(1100);
    const disk = fakeStorage(storage.entries);
    screen.unmount();
    await renderApp({ storage: disk });
    await wait(1000);
  }
  const valuesOf = (...testIDs) => testIDs.map((testID) => at(testID).props.value);

  test('opens the run again, with every key', async () => {
    const app = await renderApp();
    await tap('open-calibration', 'new-calibration', 'add-run');
    type({ meterStart: '1200.5', meterEnd: '22' });
    await killAndStart(app);
    await tap('open-calibration', 'calibration-item');
    expect(valuesOf('meterStart', 'meterEnd')).toEqual(['1200.5', '22']);
  });

  test('opens the gauging again, and has the tank before it', async () => {
    const app = await renderApp();
    await tap('open-ticket', 'new-ticket', 'add-tank');
    type({ volume: '1000', temperature: '30', value: '835' });
    await tap('next-tank');
    type({ tankName: '2 port', volume: '50' });
    await killAndStart(app);
    await tap('open-ticket', 'ticket-item');
    expect(valuesOf('tankName', 'volume', 'temperature')).toEqual(['2 port', '50', '']);
    type({ volume: '500', temperature: '15' });
    await tap('same-density');
    // 1000 × 0.98716, and 500 at the base temperature.
    expect(at('total-volume')).toHaveTextContent(/^1.?487\.160/);
  });
});
