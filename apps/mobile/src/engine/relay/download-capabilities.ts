import { type Capabilities, capabilitiesSchema } from '@uptime/core/relay/checks';
import { getBucketStart, HOUR_MS } from '@uptime/core/time';

import { putSetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { NO_CAPABILITIES, RELAY_CAPABILITIES_SETTING } from '../context/relay-status';
import { isUnknownRoute, sendRelayRequest } from './relay-client';
import { sendIfChanged } from './upload-records';

async function requestCapabilities(services: Services): Promise<Capabilities> {
  try {
    return await sendRelayRequest(services, { method: 'GET', path: '/capabilities' }, capabilitiesSchema);
  } catch (error) {
    if (isUnknownRoute(error)) return NO_CAPABILITIES;
    throw error;
  }
}

/** Asks once after each registration, and once in each hour. Rejects with `RelayError`. */
export async function downloadCapabilities(services: Services): Promise<void> {
  const { database, clock } = services;
  await sendIfChanged(
    services,
    'capabilities',
    { hourStartAt: getBucketStart(clock.now(), HOUR_MS) },
    async () =>
      applyChanges(database, [putSetting(RELAY_CAPABILITIES_SETTING, await requestCapabilities(services))]),
  );
}
