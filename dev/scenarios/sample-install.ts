import { HOUR_MS } from '@uptime/core/time';
import { fetchConfiguration } from '@uptime/mobile/src/database/queries/export-rows';
import { contactsTable } from '@uptime/mobile/src/database/tables/contacts';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { integrationsTable } from '@uptime/mobile/src/database/tables/integrations';
import { maintenanceWindowsTable } from '@uptime/mobile/src/database/tables/maintenance-windows';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { nfcTagsTable } from '@uptime/mobile/src/database/tables/nfc-tags';
import { profilesTable } from '@uptime/mobile/src/database/tables/profiles';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { listSecretKeys } from '@uptime/mobile/src/features/backup/actions/secret-entries';
import type { Services } from '@uptime/mobile/src/services/services';

import { buildGroup, buildMonitor, START_AT } from '../builders';
import { buildContact } from './sample-contacts';
import { seedHealthyMonitors } from './sample-data';
import { buildIntegration } from './sample-integrations';
import { seedSecrets } from './sample-secrets';
import { buildServer } from './sample-servers';

/** Eight own monitors, an integration and two servers on the paid plan, with a row in every exported table. */
export async function seedFullInstall(services: Services): Promise<void> {
  await seedHealthyMonitors(services);
  await applyChanges(services.database, [
    putRow(integrationsTable, buildIntegration()),
    putRow(groupsTable, buildGroup({ id: 'kuma', name: 'Uptime Kuma', isIntegration: true, sortOrder: 2 })),
    putRow(
      monitorsTable,
      buildMonitor({
        id: 'jellyfin',
        name: 'Jellyfin',
        groupId: 'kuma',
        config: {
          type: 'external',
          integrationId: 'kuma',
          remoteId: '1',
          target: 'https://media.example.com',
        },
      }),
    ),
    putRow(serversTable, buildServer()),
    putRow(serversTable, buildServer({ id: 'web-01', name: 'web-01', createdAt: START_AT + 1 })),
    putRow(contactsTable, buildContact()),
    putRow(profilesTable, {
      id: 'away',
      name: 'Away',
      isActive: true,
      geofence: { latitude: 52.52, longitude: 13.405, radiusM: 300, trigger: 'leave' },
      createdAt: START_AT,
    }),
    putRow(nfcTagsTable, {
      id: 'rack-tag-of-db-01_____',
      serverId: 'db-01',
      action: 'diagnose',
      createdAt: START_AT,
    }),
    putRow(maintenanceWindowsTable, {
      id: 'upgrade',
      name: 'Database upgrade',
      schedule: { kind: 'once', startAt: START_AT + HOUR_MS, endAt: START_AT + 2 * HOUR_MS },
      monitorIds: ['postgresql'],
      groupIds: [],
    }),
  ]);
}

/** Fills every keychain entry that the stored rows can have with a distinct placeholder. */
export async function seedPlaceholderSecrets(services: Services): Promise<void> {
  const keys = listSecretKeys(await fetchConfiguration(services.database));
  await seedSecrets(
    services,
    keys.map((key) => ({ ...key, value: `${key.kind} of ${key.ownerId}` })),
  );
}
