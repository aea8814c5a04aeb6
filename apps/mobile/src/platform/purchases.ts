import { runWithTimeout } from '@uptime/core/timeout';
import { applicationId } from 'expo-application';
import {
  type ActiveSubscription,
  deepLinkToSubscriptions,
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getActiveSubscriptions,
  getAvailablePurchases,
  initConnection,
  type Purchase,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
} from 'expo-iap';

import type { PurchaseOutcome, Purchases } from '../services/purchases';
import { readStoreOffer, type StoreOffer } from './purchases-offer';

const PRODUCT_ID = process.env.EXPO_PUBLIC_PRO_PRODUCT_ID || 'pro_monthly';
const QUERY_TIMEOUT_MS = 15_000;

/** Google Play drops idle connections, so each operation connects first. That is a no-op while connected. */
async function connectToStore(): Promise<void> {
  if (!(await initConnection())) throw new Error('initConnection returned false');
}

/** Without the timeout, a store that never answers would block the Paywall, plan changes and the background task. */
function queryStore<T>(runQuery: () => Promise<T>): Promise<T> {
  return runWithTimeout({ timeoutMs: QUERY_TIMEOUT_MS }, () => connectToStore().then(runQuery));
}

async function fetchOffer(): Promise<StoreOffer> {
  const [product] = (await queryStore(() => fetchProducts({ skus: [PRODUCT_ID], type: 'subs' }))) ?? [];
  if (product?.type !== 'subs') throw new Error(`The store has no subscription with id ${PRODUCT_ID}`);
  return readStoreOffer(product);
}

/** Google Play refunds an unfinished purchase after three days, and StoreKit replays it on each launch. */
async function finishPurchase(purchase: Purchase): Promise<void> {
  const isAcknowledged = 'isAcknowledgedAndroid' in purchase && purchase.isAcknowledgedAndroid === true;
  if (purchase.purchaseState !== 'purchased' || isAcknowledged) return;
  // A failure does not undo the purchase, and the next `hasActiveSubscription` call tries again.
  await finishTransaction({ purchase, isConsumable: false }).catch(() => undefined);
}

/**
 * iOS lists only current entitlements, including one in a billing grace period, whose `isActive` is false.
 * Android also lists a pending purchase, whose `isActive` is false too.
 */
function isEntitled({ isActive, expirationDateIOS }: ActiveSubscription): boolean {
  const isAppStoreEntitlement = typeof expirationDateIOS === 'number';
  return isAppStoreEntitlement || isActive;
}

function hasActiveSubscription(): Promise<boolean> {
  return queryStore(async () => {
    await Promise.all((await getAvailablePurchases()).map(finishPurchase));
    return (await getActiveSubscriptions([PRODUCT_ID])).some(isEntitled);
  });
}

async function classifyPurchaseError(error: unknown): Promise<PurchaseOutcome> {
  const { code } = Object(error) as { code?: ErrorCode };
  if (code === ErrorCode.UserCancelled) return 'cancelled';
  if (code === ErrorCode.DeferredPayment || code === ErrorCode.Pending) return 'pending';
  if (code === ErrorCode.AlreadyOwned && (await hasActiveSubscription())) return 'purchased';
  throw error;
}

async function requestSubscription({ offerToken }: StoreOffer): Promise<PurchaseOutcome> {
  const subscriptionOffers = offerToken === null ? [] : [{ sku: PRODUCT_ID, offerToken }];
  const result = await requestPurchase({
    type: 'subs',
    request: { apple: { sku: PRODUCT_ID }, google: { skus: [PRODUCT_ID], subscriptionOffers } },
  });
  const [purchase] = [result ?? []].flat();
  if (purchase === undefined) return 'cancelled';
  if (purchase.purchaseState === 'pending') return 'pending';
  await finishPurchase(purchase);
  // StoreKit can answer with an expired transaction that was never finished. A failed query keeps the purchase.
  if (await hasActiveSubscription().catch(() => true)) return 'purchased';
  throw new Error(`No subscription is active after a purchase with purchaseState=${purchase.purchaseState}`);
}

export function createPurchases(): Purchases {
  return {
    fetchOffer,
    hasActiveSubscription,
    purchaseSubscription: async () => requestSubscription(await fetchOffer()).catch(classifyPurchaseError),
    async restorePurchases() {
      await connectToStore();
      await restorePurchases();
    },
    openSubscriptionSettings: () =>
      deepLinkToSubscriptions({ skuAndroid: PRODUCT_ID, packageNameAndroid: applicationId }),
    subscribeToPurchases(listener) {
      const subscription = purchaseUpdatedListener(
        (purchase) => void finishPurchase(purchase).then(listener),
      );
      return () => subscription.remove();
    },
  };
}
