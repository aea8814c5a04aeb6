import { SECOND_MS } from '@uptime/core/time';

import { querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { awaitIndependently, runCoalesced } from '../concurrency';
import { exchangeWithRelay } from './exchange-with-relay';
import { RELAY_STATUS_SETTING } from './relay-settings';
import { getRetryBackoff } from './retry-backoff';
import { storeUnsentChanges } from './unsent-changes';

const UNSENT_NOTICE_DELAY_MS = 2 * SECOND_MS;

/**
 * Shows a change as unsent before its upload ends, which can take many seconds. While the relay works, a delay keeps
 * the notice from flickering. Returns the function that cancels that delay.
 */
function scheduleUnsentNotice(services: Services): (() => void) | undefined {
  const { config, appLifecycle, clock } = services;
  if (config.relayUrl === null || !appLifecycle.isInForeground()) return undefined;
  const showNotice = (): void => void awaitIndependently(services, [storeUnsentChanges(services)]);
  if (!getRetryBackoff(services).hasFailed()) return clock.setTimer(showNotice, UNSENT_NOTICE_DELAY_MS);
  showNotice();
  return undefined;
}

/** Sends what differs between the database and what the relay last accepted. An unreachable relay is no error. */
export function uploadPendingChanges(services: Services): Promise<void> {
  const cancelNotice = scheduleUnsentNotice(services);
  const upload = runCoalesced(services, 'uploadPendingChanges', () => exchangeWithRelay(services, 'upload'));
  return upload.finally(cancelNotice);
}

/** Uploads first, so the answer covers every write before the call. True in a build without a relay. */
export async function isDesiredStateAccepted(services: Services): Promise<boolean> {
  if (services.config.relayUrl === null) return true;
  await uploadPendingChanges(services);
  return (await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'connected';
}
