import type { Plan } from '@uptime/core/entitlements';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { probeInternet } from '../context/connectivity';
import { publishChanges } from '../commit/commit-changes';
import { getPlan, PLAN_SETTING } from '../context/plan';
import { buildNotice, deliverAlert } from '../delivery/deliver-alert';
import { syncGeofences } from '../geofences/sync-geofences';
import { runExclusive } from '../runtime/concurrency';
import { enforcePlanLimits, LAPSE_NOTICE_SETTING } from './item-locks';
import { describeLockedItems, fetchLimitedItems } from './limited-items';

// Serializes store queries with purchases, so that an older answer never overwrites a newer one.
const MUTEX_KEY = 'plan';

async function sendUnsentLapseAlert(services: Services): Promise<void> {
  const { database } = services;
  if ((await querySetting(database, LAPSE_NOTICE_SETTING).fetch()) !== 'unsent') return;
  const description = describeLockedItems(await fetchLimitedItems(database));
  const body =
    description === null
      ? 'All your monitors keep running. Pro features are off.'
      : `${description}\nOpen the app to choose what stays active.`;
  const urgency = description === null ? 'passive' : 'normal';
  const notice = buildNotice('plan-lapse', 'Your Pro plan has ended', body, urgency);
  if ((await deliverAlert(services, notice, null)) === 'delivered')
    await applyChanges(database, [putSetting(LAPSE_NOTICE_SETTING, 'sent')]);
}

async function applyPlan(services: Services, plan: Plan): Promise<void> {
  const hasPlanChanged = plan !== (await getPlan(services));
  if (hasPlanChanged) {
    await applyChanges(services.database, [
      putSetting(PLAN_SETTING, plan),
      putSetting(LAPSE_NOTICE_SETTING, plan === 'free' ? 'unsent' : 'answered'),
    ]);
  }
  await enforcePlanLimits(services);
  await sendUnsentLapseAlert(services);
  if (!hasPlanChanged) return;
  await publishChanges(services);
  await syncGeofences(services);
}

export function activatePaidPlan(services: Services): Promise<void> {
  return runExclusive(services, MUTEX_KEY, () => applyPlan(services, 'pro'));
}

/**
 * For the background task: Google Play refunds a purchase that completes while the app is closed, unless a query
 * acknowledges it within three days. It never downgrades, because the store's cache can lack the latest renewal.
 */
export function activateCompletedPurchase(services: Services): Promise<void> {
  return runExclusive(services, MUTEX_KEY, async () => {
    if (await services.purchases.hasActiveSubscription().catch(() => false)) await applyPlan(services, 'pro');
    else await sendUnsentLapseAlert(services);
  });
}

/** Without internet access, both stores answer from a cache that can lack the latest renewal. */
async function isStoreAnswerCurrent(services: Services): Promise<boolean> {
  const { isConnected } = await services.networkInfo.getNetworkState();
  return isConnected && probeInternet(services);
}

/** Applies the plan that the store confirms. An unreachable store changes nothing. */
export function verifyPlan(services: Services): Promise<void> {
  return runExclusive(services, MUTEX_KEY, async () => {
    const isSubscribed = await services.purchases.hasActiveSubscription().catch(() => null);
    if (isSubscribed === null) return sendUnsentLapseAlert(services);
    if (isSubscribed) return applyPlan(services, 'pro');
    if ((await getPlan(services)) === 'free' || (await isStoreAnswerCurrent(services)))
      await applyPlan(services, 'free');
  });
}
