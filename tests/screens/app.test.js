import { act, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import * as steps from '../../src/api/calculator/steps';
import { Root } from '../../src/screens/Root';
import { at, leave, renderApp, tap, type, wait } from '../support/renderApp';
import { DAY_MS, fakeStorage } from '../support/standIns';
import { calculationRow, listOf } from '../support/stored';

jest.useFakeTimers();
// A copy, since a module's own exports cannot be spied on.
jest.mock('../../src/api/calculator/steps', () => ({
  __esModule: true,
  ...jest.requireActual('../../src/api/calculator/steps'),
}));

const withHistory = (count) => fakeStorage({ history: listOf(count, calculationRow) });
const items = () => screen.queryAllByTestId('history-item');

test('the ad shows only for free users who consent', async () => {
  await renderApp();
  expect(at('ad-slot')).toBeOnTheScreen();
  await tap('tab-settings', 'adsConsent', 'tab-home');
  expect(at('ad-slot')).toBeNull();
  await tap('tab-settings', 'adsConsent', 'tab-home', 'open-premium', 'subscribe', 'back');
  expect(at('ad-slot')).toBeNull();
  expect(at('open-premium')).toHaveTextContent(/Premium is active/);
});

describe('a trial expires', () => {
  async function lastMinute() {
    const app = await renderApp({ storage: withHistory(1) });
    await tap('open-premium', 'start-trial', 'back');
    app.billing.clockMs += 15 * DAY_MS - 30_000;
    await wait(60_000);
    expect(at('open-premium')).toHaveTextContent(/1 day left/);
    app.billing.clockMs += 30_000;
    return app;
  }

  test('while the app is open, and what was saved stays', async () => {
    await lastMinute();
    await wait(30_000);
    await tap('open-premium');
    expect(at('access-status')).toHaveTextContent('Your trial has ended');
    expect(at('start-trial')).toBeNull();
    await tap('back', 'tab-history');
    expect(items()).toHaveLength(1);
  });

  test('on return to the foreground', async () => {
    await lastMinute();
    await act(async () =>
      AppState.addEventListener.mock.calls.findLast(([type]) => type === 'change')[1]('active'),
    );
    expect(at('open-premium')).toHaveTextContent(/has ended/);
  });

  test('at start-up', async () => {
    const { storage, billing } = await lastMinute();
    screen.unmount();
    await renderApp({ storage, billing: { clockMs: billing.clockMs } });
    expect(at('open-premium')).toHaveTextContent(/has ended/);
  });
});

test('a slow store ends in a message', async () => {
  await renderApp({ billing: { slow: true } });
  await tap('open-premium', 'subscribe');
  expect(screen.getByText('Subscription: US$ 4.99 a month')).toBeOnTheScreen();
  await wait(10_000);
  expect(at('store-refusal')).toHaveTextContent(/Store unavailable, try later/);
  expect(at('subscribe')).toBeEnabled();
});

test('Restore tells a trial user that there is no purchase, and a subscriber that there is', async () => {
  await renderApp();
  await tap('open-premium', 'start-trial', 'restore');
  expect(at('toast')).toHaveTextContent('No purchase to restore');
  await tap('subscribe', 'restore');
  expect(at('toast')).toHaveTextContent('Purchases restored');
});

test('“No purchase to restore” goes when a trial starts', async () => {
  await renderApp();
  await tap('open-premium', 'restore');
  expect(at('toast')).toHaveTextContent('No purchase to restore');
  await tap('start-trial');
  expect(at('toast')).toBeNull();
});

test('the placeholder price has the device’s decimal mark', async () => {
  await renderApp({ locale: { mark: ',' } });
  await tap('open-premium');
  expect(screen.getByText('Subscription: US$ 4,99 a month')).toBeOnTheScreen();
});

test('the lock notice mentions the trial while there is one, and Premium says why it opened', async () => {
  const lockNotice = async (status) => {
    await renderApp({ billing: { entitlement: { status } } });
    await tap('open-vcf');
    type({ value: 950 });
    leave('value');
    return at('lock-notice');
  };
  expect(await lockNotice('expired')).not.toHaveTextContent(/15 days/);
  expect(at('upgrade')).toHaveTextContent('Upgrade');
  screen.unmount();
  expect(await lockNotice('free')).toHaveTextContent(/free for 15 days/);
  expect(at('upgrade')).toHaveTextContent('Try it free');
  await tap('upgrade');
  expect(at('premium-reason')).toHaveTextContent(/outside the free range/);
});

test('a change of the device’s locale takes effect at once', async () => {
  const { store, services } = await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30 });
  const locale = { languageTags: ['de-DE'], regionCode: 'DE', mark: ',' };
  screen.rerender(<Root store={store} services={services} locale={locale} />);
  await wait();
  expect(at('readout')).toHaveTextContent(/VCF auf 15.°C.*0,98716/);
});

test('the language starts as the device’s, changes at once and lasts', async () => {
  const locale = { languageTags: ['de-DE'] };
  const { storage } = await renderApp({ locale });
  expect(at('tab-settings')).toHaveTextContent(/Einstellungen/);
  await tap('tab-settings', 'language-picker', 'language-ru');
  expect(at('tab-settings')).toHaveTextContent(/Настройки/);
  screen.unmount();
  await renderApp({ locale, storage });
  expect(at('tab-settings')).toHaveTextContent(/Настройки/);
});

test('an error in one screen shows a way back', async () => {
  const silence = jest.spyOn(console, 'error').mockImplementation(() => {});
  const stepsOf = jest.spyOn(steps, 'stepsOf').mockImplementation(() => {
    throw new Error('A fault');
  });
  await renderApp();
  await tap('open-vcf');
  type({ value: 835, temperature: 30 });
  await tap('show-steps');
  expect(screen.getByText('Something went wrong on this screen')).toBeOnTheScreen();
  await tap('crash-home');
  expect(at('open-vcf')).toBeOnTheScreen();
  [silence, stepsOf].forEach((spy) => spy.mockRestore());
});
