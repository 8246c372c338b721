import { trialDaysLeft } from '../../src/api/premium/billing';
import { askBilling, refreshEntitlement, selectFullAccess } from '../../src/state/entitlement';
import { DAY_MS, startApp } from '../support/standIns';

jest.useFakeTimers();

async function inTrial() {
  const app = await startApp();
  const startMs = app.billing.clockMs;
  expect(await app.store.dispatch(askBilling('startTrial'))).toBe('granted');
  const after = async (ms) => {
    app.billing.clockMs = startMs + ms;
    await app.store.dispatch(refreshEntitlement());
    const { entitlement } = app.store.getState();
    return entitlement.status === 'trial'
      ? trialDaysLeft(entitlement, app.billing.clockMs)
      : entitlement.status;
  };
  return { ...app, after };
}

test('days left round up, to the trial’s last minute', async () => {
  const { after, store } = await inTrial();
  expect(await after(0)).toBe(15);
  expect(await after(DAY_MS - 1)).toBe(15);
  expect(await after(DAY_MS)).toBe(14);
  expect(await after(15 * DAY_MS - 60_000)).toBe(1);
  expect(selectFullAccess(store.getState())).toBe(true);
  expect(await after(15 * DAY_MS)).toBe('expired');
  expect(selectFullAccess(store.getState())).toBe(false);
});

test('setting the clock back does not lengthen a trial, across a restart too', async () => {
  const { after, storage, billing } = await inTrial();
  expect(await after(10 * DAY_MS)).toBe(5);
  expect(await after(-30 * DAY_MS)).toBe(5);
  expect(await after(-27 * DAY_MS)).toBe(2);
  await jest.advanceTimersByTimeAsync(2000);
  const clockMs = billing.clockMs - 100 * DAY_MS;
  const { store } = await startApp({ storage, billing: { clockMs } });
  await store.dispatch(refreshEntitlement());
  expect(trialDaysLeft(store.getState().entitlement, clockMs)).toBe(2);
  expect(await after(-25 * DAY_MS)).toBe('expired');
});

test('setting the clock back does not undo expiry, and a second trial is refused after a restart too', async () => {
  const { after, storage } = await inTrial();
  await after(16 * DAY_MS);
  expect(await after(DAY_MS)).toBe('expired');
  await jest.advanceTimersByTimeAsync(50);
  const { store } = await startApp({ storage });
  expect(await store.dispatch(askBilling('startTrial'))).toBe('trialUsed');
  expect(store.getState().entitlement.status).toBe('expired');
});

test('a trial expires even if the store does not answer', async () => {
  const { after, billing } = await inTrial();
  billing.getEntitlement = () => Promise.reject(new Error('No store'));
  expect(await after(15 * DAY_MS)).toBe('expired');
});

test('a subscription outlasts the trial', async () => {
  const { after, store } = await inTrial();
  await store.dispatch(askBilling('subscribe'));
  expect(await after(100 * DAY_MS)).toBe('premium');
});

test('Restore takes what the store has', async () => {
  const { store, billing } = await startApp();
  expect(await store.dispatch(askBilling('restore'))).toBe('nothing');
  billing.entitlement = { status: 'premium', productId: 'premium' };
  expect(await store.dispatch(askBilling('restore'))).toBe('granted');
  expect(store.getState().entitlement).toMatchObject({
    status: 'premium',
    lastVerifiedAt: '2027-01-06T08:00:00.000Z',
  });
});

describe.each(['startTrial', 'subscribe', 'restore'])('%s', (call) => {
  test.each(['unavailable', 'slow'])(
    'leaves the cached entitlement untouched when the store is %s',
    async (trouble) => {
      const { store } = await startApp({ billing: { [trouble]: true } });
      const before = store.getState().entitlement;
      const outcome = store.dispatch(askBilling(call));
      await jest.advanceTimersByTimeAsync(60_000);
      expect(await outcome).toBe('unavailable');
      expect(store.getState().entitlement).toBe(before);
    },
  );
});
