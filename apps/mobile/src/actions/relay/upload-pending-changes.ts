import { SECOND_MS } from '@uptime/core/time';

import { querySetting } from '../../database/tables/settings';
import type { Services } from '../../services/services';
import { awaitIndependently, runCoalesced } from '../concurrency';
import { exchangeWithRelay } from './exchange-with-relay';
import { RELAY_STATUS_SETTING } from './relay-settings';
import { storeUnsentChanges } from './unsent-changes';

/** A request can take many seconds to fail. A faster upload shows no notice, which would only flicker. */
const UNSENT_NOTICE_DELAY_MS = 2 * SECOND_MS;

/** Sends what differs between the database and what the relay last accepted. An unreachable relay is no error. */
export function uploadPendingChanges(services: Services): Promise<void> {
  if (services.config.relayUrl === null) return Promise.resolve();
  const cancelNotice = services.clock.setTimer(
    () => void awaitIndependently(services, [storeUnsentChanges(services)]),
    UNSENT_NOTICE_DELAY_MS,
  );
  const upload = runCoalesced(services, 'uploadPendingChanges', () => exchangeWithRelay(services, 'upload'));
  return upload.finally(cancelNotice);
}

/** Uploads first, so the answer covers every write before the call. True in a build without a relay. */
export async function isDesiredStateAccepted(services: Services): Promise<boolean> {
  if (services.config.relayUrl === null) return true;
  await uploadPendingChanges(services);
  return (await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'connected';
}
