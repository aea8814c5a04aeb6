import { UserFacingError } from '@uptime/core/user-error';

import { activatePaidPlan, verifyPlan } from '../../../engine/plan/verify-plan';
import type { PurchaseOutcome, SubscriptionOffer } from '../../../services/purchases';
import type { Services } from '../../../services/services';

export type StoreOutcome = PurchaseOutcome | 'failed' | 'not_found';

/** Returns null when the store is unavailable. */
export function fetchOffer({ purchases }: Services): Promise<SubscriptionOffer | null> {
  return purchases.fetchOffer().catch(() => null);
}

export async function purchasePlan(services: Services): Promise<StoreOutcome> {
  const outcome = await services.purchases.purchaseSubscription().catch(() => 'failed' as const);
  if (outcome === 'purchased') await activatePaidPlan(services);
  return outcome;
}

export async function restorePurchase(services: Services): Promise<StoreOutcome> {
  try {
    await services.purchases.restorePurchases();
    if (!(await services.purchases.hasActiveSubscription())) return 'not_found';
  } catch {
    throw new UserFacingError('The store didn’t answer, so nothing was restored.');
  }
  await activatePaidPlan(services);
  return 'purchased';
}

export async function manageSubscription(services: Services): Promise<void> {
  try {
    await services.purchases.openSubscriptionSettings();
  } catch {
    throw new UserFacingError('The store didn’t open. Manage Pro in your store account’s subscriptions.');
  }
  await verifyPlan(services);
}
