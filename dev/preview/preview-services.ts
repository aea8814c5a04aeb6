import type { NetworkClients } from '@uptime/core/network';
import type { AppDatabase } from '@uptime/mobile/src/database/table';
import type { Clock } from '@uptime/mobile/src/services/clock';
import type { Services } from '@uptime/mobile/src/services/services';

import { createBridgeClient } from '../bridge/client';
import { FakeDateTimePicker } from '../fakes/date-time-picker';
import { createDeviceFakes, type DeviceFakes, FAKE_APP_CONFIG } from '../fakes/device-fakes';
import { FakeGeofenceMap } from '../fakes/geofence-map';
import { getDevPorts } from '../ports';
import { routeHostedProviders } from '../servers/providers/route-hosted-providers';
import { RDAP_BOOTSTRAP_PATH } from '../servers/targets/rdap-handler';

export const PREVIEW_PORTS = getDevPorts(Number(location.port));

export function connectToBridge(): NetworkClients {
  return createBridgeClient(`ws://127.0.0.1:${PREVIEW_PORTS.bridge}`);
}

export function createPreviewServices(
  clock: Clock,
  database: AppDatabase,
  network: NetworkClients,
): Services & DeviceFakes {
  const fakes = createDeviceFakes(clock);
  return {
    ...fakes,
    ...network,
    httpClient: routeHostedProviders(network.httpClient, `http://127.0.0.1:${PREVIEW_PORTS.providers}`),
    config: {
      ...FAKE_APP_CONFIG,
      relayUrl: `http://127.0.0.1:${PREVIEW_PORTS.relay}`,
      connectivityUrls: [{ url: `http://127.0.0.1:${PREVIEW_PORTS.http}/status/204`, expectedStatus: 204 }],
      rdapBootstrapUrl: `http://127.0.0.1:${PREVIEW_PORTS.http}${RDAP_BOOTSTRAP_PATH}`,
    },
    clock,
    database,
    crashReporter: { ...fakes.crashReporter, reportError: console.error },
    GeofenceMap: FakeGeofenceMap,
    DateTimePicker: FakeDateTimePicker,
  };
}
