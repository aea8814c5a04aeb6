import { buildUnknownReport, type CheckReport, type CheckResult } from '@uptime/core/monitors/check-result';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { StorageError } from '@uptime/mobile/src/database/storage-error';
import { checkResultsTable } from '@uptime/mobile/src/database/tables/check-results';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { integrationsTable } from '@uptime/mobile/src/database/tables/integrations';
import { maintenanceWindowsTable } from '@uptime/mobile/src/database/tables/maintenance-windows';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { profilesTable } from '@uptime/mobile/src/database/tables/profiles';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { applyChanges, putRow, runTransaction } from '@uptime/mobile/src/database/transaction';
import { storeResult } from '@uptime/mobile/src/engine/checks/check-and-confirm';
import { recordKeychainFailure, recordStorageFailure } from '@uptime/mobile/src/engine/delivery/app-failures';

import {
  buildCheckResult,
  buildGroup,
  buildHttpConfig,
  buildIncident,
  buildMonitor,
  buildMonitorState,
  START_AT,
} from '../builders';
import { CAFE_NETWORK, HOME_WIFI, NO_NETWORK } from '../fakes/network-info';
import { buildProfile } from './sample-automation';
import { seedHealthyMonitors, seedOutage } from './sample-data';
import { buildIntegration } from './sample-integrations';
import { buildUpState } from './sample-monitors';
import { buildServer } from './sample-servers';
import type { FakeServices, Scenario } from './scenario';

const LONG_NAME = 'Customer-facing checkout and payment reconciliation service, eu-central-1 replica';

const STOREFRONT_CHANGES: Partial<CheckResult>[] = [
  { checkedAt: START_AT - 432 * MINUTE_MS, detail: 'HTTP 200 in 91 ms' },
  { checkedAt: START_AT - 436 * MINUTE_MS, outcome: 'down', detail: 'No response within 10 s' },
  { checkedAt: START_AT - 17 * HOUR_MS, detail: 'HTTP 200 in 78 ms' },
  {
    checkedAt: START_AT - 18 * HOUR_MS,
    ...buildUnknownReport('offline', 'No network', 'This phone was offline'),
  },
];

/** Unlike `updateMonitors`, it sends no alerts and resets no state. */
function patchMonitors(
  { database }: FakeServices,
  fieldsById: Record<string, Partial<Monitor>>,
): Promise<void> {
  return runTransaction(database, async () =>
    (await queryMonitors(database).fetch()).map((monitor) =>
      putRow(monitorsTable, { ...monitor, ...fieldsById[monitor.id] }),
    ),
  );
}

function buildExternalMonitor(name: string, index: number): Monitor {
  return buildMonitor({
    id: `kuma-${index}`,
    name,
    groupId: 'kuma',
    config: { type: 'external', integrationId: 'kuma', remoteId: String(index), target: 'media.home.arpa' },
    state: buildUpState(19 + 14 * index, {
      checkedAt: START_AT - 3 * HOUR_MS,
      aggregatedUntil: START_AT - (30 - 5 * index) * HOUR_MS,
    }),
  });
}

/** Adds a linked server, a profile, an integration and status changes to the sample monitors. */
async function seedRelatedRows(services: FakeServices): Promise<void> {
  services.purchases.isSubscribed = true;
  services.location.access = 'full';
  const externalMonitors = ['Jellyfin', 'Home Assistant', 'Immich', 'Vaultwarden'].map(buildExternalMonitor);
  await applyChanges(services.database, [
    putRow(serversTable, buildServer()),
    putRow(profilesTable, buildProfile({ isActive: true })),
    putRow(integrationsTable, buildIntegration({ syncedAt: START_AT - MINUTE_MS })),
    putRow(groupsTable, buildGroup({ id: 'kuma', name: 'Uptime Kuma', sortOrder: 2, isIntegration: true })),
    ...externalMonitors.map((monitor) => putRow(monitorsTable, monitor)),
    ...STOREFRONT_CHANGES.map((fields, index) =>
      putRow(checkResultsTable, {
        ...buildCheckResult(fields),
        id: `change-${index}`,
        monitorId: 'storefront',
        isStatusChange: true,
      }),
    ),
  ]);
  await patchMonitors(services, { postgresql: { serverId: 'db-01' }, storefront: { serverId: 'db-01' } });
}

async function seedHealthy(services: FakeServices): Promise<void> {
  await seedHealthyMonitors(services);
  await seedRelatedRows(services);
}

async function seedIncident(services: FakeServices): Promise<void> {
  await seedOutage(services);
  await seedRelatedRows(services);
}

async function seedSeveralIncidents(services: FakeServices): Promise<void> {
  await seedIncident(services);
  const state = buildUpState(null, {
    status: 'down',
    summary: 'Timed out',
    detail: 'No response within 10 s',
  });
  await patchMonitors(services, {
    nas: { name: LONG_NAME, state, mutedUntil: START_AT + HOUR_MS },
    'pi-hole': { state },
  });
  const incidents = [
    { id: 'muted', monitorId: 'nas', name: LONG_NAME, startedAt: START_AT - 95 * SECOND_MS },
    {
      id: 'acknowledged',
      monitorId: 'pi-hole',
      name: 'Pi-hole',
      startedAt: START_AT - 83 * MINUTE_MS,
      acknowledgedAt: START_AT - HOUR_MS,
    },
  ];
  await applyChanges(
    services.database,
    incidents.map((fields) => putRow(incidentsTable, buildIncident({ ...fields, detail: state.detail }))),
  );
}

function buildUnknownState(cause: CheckReport['cause'], summary: string): MonitorState {
  return buildUpState(null, { status: 'unknown', cause, summary });
}

/** Gives each sample monitor a different reason for not being known to be up. */
async function seedUnknownStatuses(services: FakeServices): Promise<void> {
  await seedHealthy(services);
  services.networkInfo.setNetworkState(CAFE_NETWORK);
  await patchMonitors(services, {
    api: { state: buildUnknownState('secret_missing', 'Needs sign-in') },
    postgresql: { state: buildUpState(28, { checkedAt: START_AT - 3 * HOUR_MS }) },
    nas: { allowedNetworks: [HOME_WIFI], state: buildUnknownState('network_not_allowed', 'Other network') },
    backup: { state: buildMonitorState() },
    certificate: { isLocked: true },
  });
  const schedule = { kind: 'once', startAt: START_AT - MINUTE_MS, endAt: START_AT + HOUR_MS } as const;
  await applyChanges(services.database, [
    putRow(integrationsTable, buildIntegration({ state: 'unreachable', syncedAt: START_AT - 3 * HOUR_MS })),
    putRow(maintenanceWindowsTable, {
      id: 'upgrade',
      name: 'Upgrade',
      schedule,
      monitorIds: ['storefront'],
      groupIds: [],
    }),
  ]);
}

function seedManyMonitors({ database }: FakeServices): Promise<void> {
  const groups = Array.from({ length: 100 }, (_, index) =>
    buildGroup({ id: `rack-${index}`, name: `Rack ${index + 1}`, sortOrder: index }),
  );
  const monitors = groups.flatMap(({ id: groupId, sortOrder }) =>
    ['Switch', LONG_NAME, 'Storage', 'hypervisor.datacenter.example.com', 'UPS'].map((name, index) =>
      buildMonitor({ id: `${groupId}-${index}`, name, groupId, state: buildUpState(sortOrder + 1) }),
    ),
  );
  return applyChanges(database, [
    ...groups.map((group) => putRow(groupsTable, group)),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
  ]);
}

export const scenarios: Record<string, Scenario> = {
  'monitoring-healthy': seedHealthy,
  'monitoring-incident': seedIncident,
  'monitoring-incidents': seedSeveralIncidents,
  'monitoring-many': seedManyMonitors,
  'monitoring-unknown': seedUnknownStatuses,
  'monitoring-loading': async ({ networkInfo }) => {
    networkInfo.getNetworkState = () => new Promise(() => {});
  },
  'monitoring-keychain-error': async (services) => {
    const monitor = buildMonitor({ config: buildHttpConfig({ hasSecrets: true }) });
    await applyChanges(services.database, [putRow(monitorsTable, monitor)]);
    services.secretStore.getSecret = () => Promise.reject(new Error('The fake keychain is unavailable'));
    // The preview's reporter logs the expected error, which would fail the screenshot.
    services.crashReporter.reportError = () => {};
  },
  'monitoring-offline': async (services) => {
    await seedHealthy(services);
    services.networkInfo.setNetworkState(NO_NETWORK);
  },
  'monitoring-permissions': async (services) => {
    await seedHealthy(services);
    services.notifications.permission = 'denied';
    await patchMonitors(services, {
      nas: { state: buildUnknownState('local_network_denied', 'No permission') },
    });
  },
  'monitoring-storage-full': async (services) => {
    await seedHealthy(services);
    await recordStorageFailure(services);
  },
  'monitoring-keychain-unreadable': async (services) => {
    await seedHealthy(services);
    await patchMonitors(services, {
      api: { state: buildUnknownState('keychain_unreadable', 'Keychain error') },
    });
    await recordKeychainFailure(services, 'relay_keychain', 'deviceUuid');
  },
  'monitoring-database-closed': async ({ database, crashReporter }) => {
    // The error is expected, and a report on the console would fail the screenshot.
    crashReporter.reportError = () => {};
    database.adapter.underlyingAdapter.query = (_query, callback) =>
      callback({ error: new StorageError(new Error('The fake disk is full')) });
  },
  'monitoring-certificate': async (services) => {
    await seedHealthy(services);
    const state = buildUpState(null, {
      status: 'down',
      cause: 'certificate_untrusted',
      detail: 'The certificate is self-signed',
    });
    await patchMonitors(services, { certificate: { state } });
  },
  'monitoring-new-monitor': async (services) => {
    const monitor = buildMonitor({ createdAt: START_AT - 5 * MINUTE_MS - 12 * SECOND_MS });
    await applyChanges(services.database, [putRow(monitorsTable, monitor)]);
    for (const [index, latencyMs] of [132, 88, 95, 79, 104, 84].entries()) {
      const checkedAt = monitor.createdAt + index * MINUTE_MS;
      await storeResult(
        services,
        monitor,
        buildCheckResult({ checkedAt, latencyMs, detail: `HTTP 200 in ${latencyMs} ms` }),
      );
    }
  },
};
