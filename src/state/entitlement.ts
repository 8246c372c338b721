import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import pTimeout from 'p-timeout';
import isEqual from 'react-fast-compare';
import * as z from 'zod/mini';
import {
  entitlementSchema,
  expireIfDue,
  hasFullAccess,
  TrialUsed,
  type Entitlement,
} from '../api/premium/billing';
import { intactFields } from './persistence/salvage';
import { splitFields, unchanged, type ReadValue, type StoredSlice } from './persistence/storedSlice';
import { entitlementVersion1 } from './persistence/version1/formats';
import type { AppThunk, RootState } from './store';

const STORE_TIMEOUT = { milliseconds: 8000 };

/** It is stored twice, so that damage to one entry does not take Premium away. */
const [ENTRY, SPARE] = ['current', 'spare'];
const FREE: Entitlement = { status: 'free' };

const slice = createSlice({
  name: 'entitlement',
  initialState: FREE,
  reducers: { entitlementVerified: (_, { payload }: PayloadAction<Entitlement>) => payload },
});

const { entitlementVerified } = slice.actions;

const fieldSchema = z.partial(entitlementSchema);
const rank = ({ status }: Entitlement): number => entitlementSchema.shape.status.options.indexOf(status);

/** Its sound fields stand without the others, since formats 1 and 2 had no spare. */
function read(data: unknown): ReadValue<Entitlement> {
  const fields = splitFields(data) ?? [];
  const sound = fields.filter((field) => fieldSchema.safeParse(field).success);
  const value = entitlementSchema.safeParse(Object.assign({}, ...sound)).data;
  return value && sound.length === fields.length ? { value } : { value, problem: 'damaged' };
}

export const entitlement: StoredSlice<Entitlement, Entitlement> = {
  name: slice.name,
  migrations: [unchanged],
  initial: FREE,
  reducer: slice.reducer,
  entriesOf: (state) => new Map(isEqual(state, FREE) ? [] : [ENTRY, SPARE].map((id) => [id, state])),
  withEntries: (state, changes) => changes.get(ENTRY) ?? changes.get(SPARE) ?? state,
  read,
  salvage: (text) => (text.includes('"checksum"') ? undefined : read(intactFields(text)).value),
  outranks: (one, other) => rank(one) > rank(other),
  indivisible: true,
  version1: entitlementVersion1(ENTRY),
};

export function selectEntitlement(state: RootState): Entitlement {
  const { status, trialEndsAt, productId, lastVerifiedAt } = state.entitlement;
  return { status, trialEndsAt, productId, lastVerifiedAt };
}

export function selectFullAccess(state: RootState): boolean {
  return hasFullAccess(state.entitlement);
}

export function selectEntitlementLoaded(state: RootState): boolean {
  return state.entitlement._persist.rehydrated;
}

export function refreshEntitlement(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { billing, nowMs, storages }) => {
    // A trial ends on time whether or not the store answers.
    const cached = selectEntitlement(getState());
    const current = expireIfDue(cached, nowMs());
    if (current !== cached) dispatch(entitlementVerified(current));
    storages.entitlement.write();
    const before = getState().entitlement;
    const answer = await pTimeout(billing.getEntitlement(), STORE_TIMEOUT).catch(() => undefined);
    // A purchase made meanwhile is newer than this answer.
    if (answer && getState().entitlement === before) dispatch(entitlementVerified(answer));
  };
}

export type BillingRequest = 'startTrial' | 'subscribe' | 'restore';
export type BillingOutcome = 'granted' | 'nothing' | 'trialUsed' | 'unavailable';

export function askBilling(call: BillingRequest): AppThunk<Promise<BillingOutcome>> {
  return async (dispatch, getState, { billing, storages }) => {
    if (!selectEntitlementLoaded(getState())) return 'unavailable';
    try {
      const answer = await pTimeout(billing[call](), STORE_TIMEOUT);
      dispatch(entitlementVerified(answer));
      await storages.entitlement.write();
      // A trial gives full access, but is no purchase.
      const granted = call === 'startTrial' ? hasFullAccess(answer) : answer.status === 'premium';
      return granted ? 'granted' : 'nothing';
    } catch (error) {
      return error instanceof TrialUsed ? 'trialUsed' : 'unavailable';
    }
  };
}
