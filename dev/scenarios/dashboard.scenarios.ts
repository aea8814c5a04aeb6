import type { PhoneIncident } from '@uptime/core/alerting/incident';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { maintenanceWindowsTable } from '@uptime/mobile/src/database/tables/maintenance-windows';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { profilesTable } from '@uptime/mobile/src/database/tables/profiles';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow, runTransaction } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { buildHistoryChanges } from '@uptime/mobile/src/engine/history/history-changes';
import { setDashboardLayout } from '@uptime/mobile/src/features/settings/actions/dashboard-layout';

import { buildGroup, buildHttpConfig, buildIncident, buildMonitor, START_AT } from '../builders';
import { buildProfile } from './sample-automation';
import { buildSampleAddition, type SampleHistory } from './sample-history';
import { buildUpState } from './sample-monitors';
import type { FakeServices, Scenario } from './scenario';

const OUTAGE_AT = START_AT - 6 * MINUTE_MS - 42 * SECOND_MS;
const LONG_NAME = 'Customer-facing checkout and payment reconciliation service, eu-central-1 replica';

const HOME_LAB_GROUPS = [
  buildGroup({ id: 'network', name: 'Network', sortOrder: 0 }),
  buildGroup({ id: 'apps', name: 'Home apps', sortOrder: 1 }),
  buildGroup({ id: 'storage', name: 'Storage', sortOrder: 2 }),
  buildGroup({ id: 'websites', name: 'Websites', sortOrder: 3 }),
];

const NAMES_BY_GROUP_ID = {
  network: 'Traefik, example.org, OPNsense, Pi-hole',
  apps: 'Gitea, Grafana, Immich, Jellyfin, Home Assistant, Mosquitto, Paperless, Vaultwarden, Nextcloud, Miniflux, Navidrome, Frigate',
  storage: 'TrueNAS, Proxmox, MinIO, PostgreSQL, Redis, Restic, Syncthing',
  websites: 'Blog, Shop, Docs, Status page, Mail, Webmail, Analytics, CDN',
};
const DEPENDENT_NAMES = ['Gitea', 'Grafana', 'Immich', 'Jellyfin'];

function buildDownState(summary: string): MonitorState {
  return buildUpState(null, { status: 'down', statusChangedAt: OUTAGE_AT, summary, detail: summary });
}

const EXPIRING_STATE = buildUpState(64, {
  status: 'degraded',
  statusChangedAt: START_AT - 9 * HOUR_MS,
  summary: '12 days left',
  isWarningSent: true,
});

function buildNamedMonitor(name: string, index: number, fields: Partial<Monitor> = {}): Monitor {
  const id = name.toLowerCase().replace(/\W+/g, '-');
  return buildMonitor({
    id,
    name,
    config: buildHttpConfig({ url: `https://host-${index}.example.com/` }),
    createdAt: START_AT - 40 * DAY_MS + index,
    state: buildUpState(2 + ((index * 29) % 83)),
    ...fields,
  });
}

function getOutageFields(name: string): Partial<Monitor> {
  if (name === 'Traefik') return { state: buildDownState('Refused') };
  if (name === 'example.org') return { state: EXPIRING_STATE };
  return DEPENDENT_NAMES.includes(name)
    ? { state: buildDownState('HTTP 502'), dependsOnMonitorId: 'traefik' }
    : {};
}

const HOME_LAB_MONITORS = Object.entries(NAMES_BY_GROUP_ID)
  .flatMap(([groupId, names]) => names.split(', ').map((name) => ({ name, groupId })))
  .map(({ name, groupId }, index) => buildNamedMonitor(name, index, { groupId, ...getOutageFields(name) }));

/** Each has a status or a text that strains the layout. */
const MIXED_MONITORS = Object.entries<Partial<Monitor>>({
  'Reverse proxy in the basement rack': { state: buildDownState('No response within 10 s') },
  Wiki: { state: buildDownState('HTTP 502'), dependsOnMonitorId: 'reverse-proxy-in-the-basement-rack' },
  [LONG_NAME]: { mutedUntil: START_AT + HOUR_MS },
  Printer: { state: buildUpState(28, { checkedAt: START_AT - 3 * HOUR_MS }) },
  Router: { mutedUntil: START_AT + HOUR_MS },
  Database: {},
  Staging: { isPaused: true },
  Archive: { isLocked: true },
}).map(([name, fields], index) => buildNamedMonitor(name, index, fields));

function buildHistory({ state: { status, statusChangedAt } }: Monitor): SampleHistory {
  const hasProblem = status === 'down' || status === 'degraded';
  return {
    hourCount: 24,
    problemPeriods: hasProblem ? [{ status, startAt: statusChangedAt ?? START_AT, endAt: START_AT }] : [],
    gapHourOffsets: [],
  };
}

function buildOpenIncident({ id, name, groupId, state, dependsOnMonitorId }: Monitor): PhoneIncident {
  return buildIncident({
    id: `${id}-incident`,
    monitorId: id,
    name,
    groupId,
    detail: state.detail,
    startedAt: OUTAGE_AT,
    causeIncidentId: dependsOnMonitorId && `${dependsOnMonitorId}-incident`,
  });
}

/** Adds a day of history, and an incident for each monitor that is down. */
function seedMonitors(services: FakeServices, groups: Group[], monitors: Monitor[]): Promise<void> {
  services.purchases.isSubscribed = true;
  services.location.access = 'full';
  const additions = monitors.map((monitor) => buildSampleAddition(monitor, buildHistory(monitor)));
  return runTransaction(services.database, async () => [
    putSetting(PLAN_SETTING, 'pro'),
    putRow(profilesTable, buildProfile({ isActive: true })),
    ...groups.map((group) => putRow(groupsTable, group)),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    ...monitors
      .filter(({ state }) => state.status === 'down')
      .map((monitor) => putRow(incidentsTable, buildOpenIncident(monitor))),
    ...(await buildHistoryChanges(services, additions)),
  ]);
}

function seedRootCauseOutage(services: FakeServices): Promise<void> {
  return seedMonitors(services, HOME_LAB_GROUPS, HOME_LAB_MONITORS);
}

async function seedMixedStatuses(services: FakeServices): Promise<void> {
  await seedMonitors(services, [], MIXED_MONITORS);
  const schedule = { kind: 'once', startAt: START_AT - MINUTE_MS, endAt: START_AT + HOUR_MS } as const;
  await applyChanges(services.database, [
    putRow(maintenanceWindowsTable, {
      id: 'upgrade',
      name: 'Upgrade',
      schedule,
      monitorIds: ['database'],
      groupIds: [],
    }),
  ]);
}

function withTiles(scenario: Scenario): Scenario {
  return async (services) => {
    await scenario(services);
    await setDashboardLayout(services, 'tiles');
  };
}

export const scenarios: Record<string, Scenario> = {
  'dashboard-list-outage': seedRootCauseOutage,
  'dashboard-tiles-outage': withTiles(seedRootCauseOutage),
  'dashboard-list-mixed': seedMixedStatuses,
  'dashboard-tiles-mixed': withTiles(seedMixedStatuses),
  'dashboard-few': (services) =>
    seedMonitors(
      services,
      [],
      ['Blog', 'NAS', 'Pi-hole'].map((name, index) => buildNamedMonitor(name, index)),
    ),
};
