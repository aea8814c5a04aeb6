import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import {
  LAST_CHECK_LOCATION_SETTING,
  RELAY_CONSENT_SETTING,
} from '@uptime/mobile/src/engine/context/location-settings';
import { RELAY_CAPABILITIES_SETTING } from '@uptime/mobile/src/engine/context/relay-status';
import { REFUSED_MOVES_SETTING } from '@uptime/mobile/src/engine/relay/relay-settings';

import { buildHttpConfig, buildMonitorState } from '../builders';
import { seedHealthyMonitors } from './sample-data';
import type { FakeServices, Scenario } from './scenario';

const PRIVATE_ADDRESS_TEXT = 'db-01.example.com resolves to a private address, which the relay doesn’t check';

/** The healthy monitors, with `fieldsById` applied, and a relay that offers everything. */
async function seedLocations(
  services: FakeServices,
  fieldsById: Record<string, Partial<Monitor>>,
): Promise<void> {
  await seedHealthyMonitors(services);
  const monitors = await queryMonitors(services.database).fetch();
  await applyChanges(services.database, [
    putSetting(RELAY_CAPABILITIES_SETTING, { relayChecks: true, serverReports: true, contacts: true }),
    ...monitors.map((monitor) => putRow(monitorsTable, { ...monitor, ...fieldsById[monitor.id] })),
  ]);
}

export const scenarios: Record<string, Scenario> = {
  'location-first-use': (services) =>
    seedLocations(services, {
      api: { config: buildHttpConfig({ url: 'https://api.example.com/health?key=…' }) },
    }),

  async 'location-relay'(services) {
    await seedLocations(services, { storefront: { checkLocation: RELAY_LOCATION } });
    await applyChanges(services.database, [
      putSetting(RELAY_CONSENT_SETTING, true),
      putSetting(LAST_CHECK_LOCATION_SETTING, RELAY_LOCATION),
    ]);
  },

  async 'location-problems'(services) {
    const state = buildMonitorState({
      status: 'unknown',
      summary: 'Not checked',
      detail: 'This relay doesn’t run checks',
      cause: 'relay_refused',
    });
    await seedLocations(services, {
      storefront: { checkLocation: RELAY_LOCATION, previousCheckLocation: PHONE_LOCATION },
      api: { checkLocation: RELAY_LOCATION, state },
    });
    await applyChanges(services.database, [
      putSetting(REFUSED_MOVES_SETTING, { postgresql: PRIVATE_ADDRESS_TEXT }),
    ]);
  },

  'location-covered': (services) =>
    seedLocations(services, {
      ...Object.fromEntries(
        ['api', 'postgresql', 'certificate', 'storefront', 'pi-hole'].map((id) => [
          id,
          { checkLocation: RELAY_LOCATION },
        ]),
      ),
      nas: { isPaused: true },
    }),
};
