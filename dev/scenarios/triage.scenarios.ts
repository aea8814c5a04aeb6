import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { profilesTable } from '@uptime/mobile/src/database/tables/profiles';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { runAllChecks } from '@uptime/mobile/src/engine/checks/run-checks';
import { RELAY_STATUS_SETTING } from '@uptime/mobile/src/engine/context/relay-status';
import { RELAY_SYNCED_AT_SETTING } from '@uptime/mobile/src/engine/context/status-context';

import { buildGroup, buildHttpConfig, buildIncident, buildMonitor, START_AT } from '../builders';
import { NO_NETWORK } from '../fakes/network-info';
import { buildProfile } from './sample-automation';
import { seedHealthyMonitors, seedOutage } from './sample-data';
import { buildUpState, SAMPLE_MONITORS } from './sample-monitors';
import type { FakeServices, Scenario } from './scenario';

const OUTAGE_AT = START_AT - 6 * MINUTE_MS - 42 * SECOND_MS;
const DEPENDENT_NAMES = ['Gitea', 'Grafana', 'Immich', 'Jellyfin'];

function buildFailingMonitor(name: string, groupId: string | null, summary: string): Monitor {
  const id = name.toLowerCase();
  const config = buildHttpConfig({ url: `https://${id}.home.arpa/` });
  const state = buildUpState(null, { status: 'down', statusChangedAt: OUTAGE_AT, summary, detail: summary });
  return buildMonitor({ id, name, groupId, config, state });
}

const FAILING_MONITORS = [
  buildFailingMonitor('Traefik', null, 'Refused'),
  ...DEPENDENT_NAMES.map((name) => buildFailingMonitor(name, 'apps', 'HTTP 502')),
];

/** Returns the incident `traefik-incident` and those of its dependents. */
function buildRootCauseIncidents(fields: Partial<PhoneIncident>): PhoneIncident[] {
  return FAILING_MONITORS.map(({ id, name, groupId, state }) =>
    buildIncident({
      id: `${id}-incident`,
      monitorId: id,
      name,
      groupId,
      detail: state.detail,
      causeIncidentId: id === 'traefik' ? null : 'traefik-incident',
      ...fields,
    }),
  );
}

async function seedDependencies(
  services: FakeServices,
  monitors: Monitor[],
  incidents: PhoneIncident[],
): Promise<void> {
  await seedHealthyMonitors(services);
  await applyChanges(services.database, [
    putRow(
      groupsTable,
      buildGroup({ id: 'apps', name: 'Home apps', sortOrder: 2, dependsOnMonitorId: 'traefik' }),
    ),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    ...incidents.map((incident) => putRow(incidentsTable, incident)),
  ]);
}

function seedEndedIncidents(services: FakeServices): Promise<void> {
  const flaps = [4, 11, 19].map((ageMin) =>
    buildIncident({
      id: `flap-${ageMin}`,
      monitorId: 'gitea',
      name: 'Gitea',
      startedAt: START_AT - ageMin * MINUTE_MS,
      resolvedAt: START_AT - (ageMin - 2) * MINUTE_MS,
      flapState: ageMin === 4 ? 'detected' : null,
    }),
  );
  const closedIncident = buildIncident({
    id: 'closed',
    monitorId: 'api',
    name: 'API',
    startedAt: START_AT - HOUR_MS,
    resolvedAt: START_AT - 48 * MINUTE_MS,
    closeReason: 'target_changed',
  });
  const outage = buildRootCauseIncidents({
    startedAt: OUTAGE_AT - 2 * HOUR_MS,
    resolvedAt: START_AT - 2 * HOUR_MS,
  });
  const monitors = FAILING_MONITORS.map((monitor) => ({
    ...monitor,
    state: buildUpState(31, { statusChangedAt: START_AT - 2 * MINUTE_MS }),
  }));
  return seedDependencies(services, monitors, [...flaps, closedIncident, ...outage]);
}

export const scenarios: Record<string, Scenario> = {
  'triage-root-cause': (services) =>
    seedDependencies(services, FAILING_MONITORS, buildRootCauseIncidents({ startedAt: OUTAGE_AT })),
  'triage-ended': seedEndedIncidents,
  'triage-offline': async (services) => {
    await seedOutage(services);
    services.networkInfo.setNetworkState(NO_NETWORK);
    await runAllChecks(services);
  },
  'triage-relay-unreachable': async (services) => {
    await seedHealthyMonitors(services);
    const heartbeats = SAMPLE_MONITORS.filter(({ id }) => id === 'backup');
    await applyChanges(services.database, [
      putSetting(RELAY_STATUS_SETTING, 'unreachable'),
      putSetting(RELAY_SYNCED_AT_SETTING, START_AT - 20 * MINUTE_MS),
      ...heartbeats.map((monitor) =>
        putRow(monitorsTable, { ...monitor, state: { ...monitor.state, deadlineAt: START_AT - MINUTE_MS } }),
      ),
    ]);
  },
  'triage-location-reduced': async (services) => {
    await seedHealthyMonitors(services);
    services.location.access = 'foregroundOnly';
    await applyChanges(services.database, [putRow(profilesTable, buildProfile({ isActive: true }))]);
  },
};
