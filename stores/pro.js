// The cached entitlement, and the actions that go through the Billing interface.
import { create } from 'zustand';

import { DAY } from '../constants/durations';
import { words } from '../locales/en';
import { billing } from '../services/billing';
import { readValue, writeValue } from '../services/storage';
import { isProAt } from '../utils/entitlement';
import { isOnline, onComeback, useDevice } from './device';
import { ask } from './dialog';
import { showNotice } from './notice';

const NOTICE_KINDS = { success: 'success', failure: 'error' };

export const usePro = create(() => ({
  entitlement: { isPro: false, productId: null, expiresAt: null, lastCheckedAt: null },
  isPro: false,
  isBusy: false,
}));

export const billingTerms = billing.terms;
export const getPrice = () => billing.getPrice();

/** Judged at this moment, which adding a book needs; `usePro`'s `isPro` is for display. */
export const isProNow = () => isProAt(usePro.getState().entitlement, Date.now(), isOnline());

let expiryTimer;

/** Publishes the standing, and looks again when it is due to change. */
function publishStanding() {
  usePro.setState({ isPro: isProNow() });
  clearTimeout(expiryTimer);
  const { expiresAt } = usePro.getState().entitlement;
  if (!expiresAt) return;
  const remaining = Date.parse(expiresAt) - Date.now();
  expiryTimer = setTimeout(checkWithStore, remaining > 0 ? Math.min(remaining, DAY) : DAY);
}

async function cacheEntitlement() {
  const entitlement = {
    ...(await billing.getEntitlement()),
    lastCheckedAt: new Date().toISOString(),
  };
  const hadPro = usePro.getState().entitlement.isPro;
  usePro.setState({ entitlement });
  // It is only a cache: if it cannot be stored, the store is asked again at the next launch.
  if (hadPro || entitlement.isPro) await writeValue('entitlement', entitlement).catch(() => {});
}

/** When the store cannot be reached, the cached entitlement stands. */
async function checkWithStore() {
  if (isOnline()) await cacheEntitlement().catch(() => {});
  publishStanding();
}

const isEntitlement = ({ isPro, expiresAt }) =>
  typeof isPro === 'boolean' && (expiresAt === null || Number.isFinite(Date.parse(expiresAt)));

export function loadPro(values) {
  billing.load(values);
  const entitlement = readValue(values, 'entitlement', isEntitlement);
  if (entitlement) usePro.setState({ entitlement });
}

export function watchPro() {
  onComeback(checkWithStore);
  useDevice.subscribe(publishStanding);
  publishStanding();
  checkWithStore();
}

/** Runs `purchase`, `restore` or `manage`, tells the user how it went and returns the outcome. */
export async function runBilling(action) {
  if (usePro.getState().isBusy) return null;
  usePro.setState({ isBusy: true });
  let outcome;
  try {
    outcome = await billing[action](ask);
    await cacheEntitlement();
  } catch {
    outcome = 'failure';
  }
  usePro.setState({ isBusy: false });
  publishStanding();
  if (outcome) showNotice(NOTICE_KINDS[outcome] ?? 'info', words.pro.outcomes[action][outcome]);
  return outcome;
}
