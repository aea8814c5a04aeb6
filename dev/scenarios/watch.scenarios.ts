import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorConfig } from '@uptime/core/monitors/monitor-config';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import type { ServerStatus } from '@uptime/core/relay/server-reports';
import {
  createServerState,
  type InstalledScript,
  type ServerSummary,
} from '@uptime/core/servers/server-state';
import { getBucketStart, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { queryServerState, serverStatesTable } from '@uptime/mobile/src/database/tables/server-states';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow, runTransaction } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { RELAY_CAPABILITIES_SETTING } from '@uptime/mobile/src/engine/context/relay-status';
import { RELAY_SYNCED_AT_SETTING } from '@uptime/mobile/src/engine/context/status-context';
import { buildNewGroup } from '@uptime/mobile/src/engine/edits/edit-groups';
import { buildHistoryChanges, type MonitorAddition } from '@uptime/mobile/src/engine/history/history-changes';
import { storeDesiredScripts } from '@uptime/mobile/src/engine/relay/store-desired-scripts';
import { updateServerState } from '@uptime/mobile/src/engine/servers/server-states';
import { listSecretEntries } from '@uptime/mobile/src/features/servers/actions/stored-server';

import { buildHttpConfig, buildIncident, buildMonitor, buildMonitorState, START_AT } from '../builders';
import { seedSecrets } from './sample-secrets';
import { buildServer } from './sample-servers';
import { buildSampleSshServer } from './sample-ssh';
import type { FakeServices, Scenario } from './scenario';

const HISTORY_HOUR_COUNT = 72;
const CREATED_AT = START_AT - HISTORY_HOUR_COUNT * HOUR_MS;
const REPORTED_AT = START_AT - 20 * SECOND_MS;
const FAILED_AT = START_AT - 7 * MINUTE_MS;

const OTHER_SERVERS = [
  buildServer({ id: 'docker-01', name: 'docker-01', host: 'docker-01.home.arpa' }),
  buildServer({ id: 'web-02', name: 'web-02', host: '10.0.4.12', jumpServerId: 'bastion' }),
  buildServer({
    id: 'backup',
    name: 'Backup box',
    host: 'backup.home.arpa',
    macAddress: 'AA:BB:CC:DD:EE:FF',
  }),
  buildServer({ id: 'bastion', name: 'bastion', host: 'bastion.example.com' }),
];
const HEALTHY_SUMMARY: ServerSummary = {
  osName: 'Ubuntu 26.04',
  cpuPercent: 12,
  memoryPercent: 48,
  disks: [{ mountPoint: '/', usedPercent: 37 }],
  runningContainerCount: 24,
  problems: [],
};
const FAILING_SUMMARY: ServerSummary = {
  osName: 'Debian 13',
  cpuPercent: 23,
  memoryPercent: 61,
  disks: [{ mountPoint: '/var/lib', usedPercent: 97 }],
  runningContainerCount: 3,
  problems: [
    { level: 'critical', text: 'postgres exited' },
    { level: 'critical', text: 'Disk /var/lib is 97% full' },
  ],
};

function buildServerMonitor(
  serverId: string,
  id: string,
  name: string,
  config: MonitorConfig,
  state: Partial<MonitorState> = {},
): Monitor {
  const status = state.status ?? 'up';
  return buildMonitor({
    id,
    name,
    config,
    serverId,
    groupId: serverId,
    checkLocation: { kind: 'server', serverId },
    dependsOnMonitorId: config.type === 'heartbeat' ? null : `${serverId}-report`,
    createdAt: CREATED_AT,
    state: buildMonitorState({
      status,
      confirmedStatus: status,
      statusChangedAt: status === 'down' ? FAILED_AT : CREATED_AT,
      checkedAt: REPORTED_AT,
      lastKnownAt: REPORTED_AT,
      ...state,
    }),
  });
}

function buildReportMonitor(serverId: string, state?: Partial<MonitorState>): Monitor {
  const config = {
    type: 'heartbeat',
    pingToken: serverId.padEnd(22, '_'),
    graceSec: 120,
    cron: null,
  } as const;
  return buildServerMonitor(serverId, `${serverId}-report`, serverId, config, state);
}

const DISK_MONITOR = buildServerMonitor(
  'db-01',
  'disk',
  'Disk /var/lib on db-01',
  { type: 'disk', mountPoint: '/var/lib', thresholdPercent: 90 },
  { status: 'degraded', reading: 88, summary: '88% full', detail: '/var/lib is 88% full' },
);
const CONTAINER_MONITOR = buildServerMonitor(
  'db-01',
  'postgres',
  'postgres on db-01',
  { type: 'container', containerName: 'postgres' },
  { status: 'down', reading: 0, summary: 'Exited (1)', detail: 'postgres exited with code 1' },
);
const OTHER_MONITORS = [
  buildServerMonitor(
    'db-01',
    'units',
    'Failed services on db-01',
    { type: 'service', unitName: null },
    { reading: 0, summary: 'None failed', detail: 'No unit has failed' },
  ),
  buildReportMonitor('docker-01'),
  buildServerMonitor(
    'docker-01',
    'jellyfin',
    'Jellyfin',
    buildHttpConfig({ url: 'https://192.168.1.20:8920/' }),
    {
      latencyMs: 12,
      summary: '12 ms',
    },
  ),
];

/** `getReading` receives how many hours before the current one the reading was taken. */
function buildReadingHistory(
  { id, state }: Monitor,
  getReading: (hourOffset: number) => number,
): MonitorAddition {
  const upUntil = state.status === 'down' ? FAILED_AT : START_AT;
  return {
    monitorId: id,
    periods: [
      { status: 'up', startAt: CREATED_AT, endAt: upUntil },
      ...(upUntil < START_AT ? [{ status: 'down' as const, startAt: upUntil, endAt: START_AT }] : []),
    ],
    measurements: Array.from({ length: HISTORY_HOUR_COUNT }, (_, hourOffset) => ({
      startAt: getBucketStart(START_AT, HOUR_MS) - hourOffset * HOUR_MS,
      readingSum: 60 * getReading(hourOffset),
      readingCount: 60,
    })),
    results: [],
  };
}

/** The sample server and a relay that takes reports but never answers, so that no sync replaces seeded data. */
async function seedServer(services: FakeServices, plan: 'free' | 'pro' = 'pro'): Promise<void> {
  const server = await buildSampleSshServer(services);
  services.httpClient = { sendRequest: () => new Promise(() => {}) };
  services.purchases.isSubscribed = plan === 'pro';
  await seedSecrets(services, listSecretEntries({ server, secret: 'sample' }));
  await applyChanges(services.database, [
    putRow(serversTable, server),
    putSetting(PLAN_SETTING, plan),
    putSetting(RELAY_SYNCED_AT_SETTING, START_AT),
    putSetting(RELAY_CAPABILITIES_SETTING, { relayChecks: true, serverReports: true, contacts: true }),
  ]);
}

interface WatchOverrides {
  report?: Partial<ServerStatus>;
  script?: Partial<InstalledScript>;
}

async function seedReport(
  { database }: FakeServices,
  serverId: string,
  summary: ServerSummary,
  { report, script }: WatchOverrides,
): Promise<void> {
  const { desiredScript } = await queryServerState(database, serverId).fetch();
  if (desiredScript === null) throw new Error(`No script is desired for serverId=${serverId}`);
  const times = { receivedAt: REPORTED_AT, scheduledAt: REPORTED_AT };
  await updateServerState(database, serverId, {
    installedScript: { ...desiredScript, confirmedAt: REPORTED_AT, manualSchedule: null, ...script },
    lastReport: {
      ...summary,
      ...times,
      reportMonitorId: `${serverId}-report`,
      scriptRevision: desiredScript.revision,
      ...report,
    },
  });
}

/** db-01 and docker-01 are watched. Only db-01 can be reached. */
async function seedWatchedServers(
  services: FakeServices,
  overrides: Record<string, WatchOverrides> = {},
  reportState?: Partial<MonitorState>,
): Promise<void> {
  await seedServer(services);
  const monitors = [
    buildReportMonitor('db-01', reportState),
    DISK_MONITOR,
    CONTAINER_MONITOR,
    ...OTHER_MONITORS,
  ];
  const { id, name, groupId, state } = CONTAINER_MONITOR;
  const incident = {
    id,
    monitorId: id,
    name,
    groupId,
    detail: state.detail,
    startedAt: FAILED_AT,
    alertedAt: FAILED_AT,
  };
  const names = {
    mountPoints: ['/', '/var/lib', '/mnt/backup'],
    containerNames: ['postgres', 'redis'],
    unitNames: [],
  };
  const sshReading = { ...HEALTHY_SUMMARY, ...names, readAt: START_AT - 3 * HOUR_MS };
  await runTransaction(services.database, async () => [
    ...OTHER_SERVERS.map((server) => putRow(serversTable, server)),
    ...['db-01', 'docker-01'].map((groupName) =>
      putRow(groupsTable, buildNewGroup(groupName, groupName, [])),
    ),
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    putRow(incidentsTable, buildIncident({ ...incident, owner: 'relay' })),
    putRow(serverStatesTable, { ...createServerState('db-01'), sshReading }),
    putRow(serverStatesTable, { ...createServerState('web-02'), sshReading }),
    putRow(serverStatesTable, { ...createServerState('backup'), unreachableAt: START_AT - 2 * MINUTE_MS }),
    ...(await buildHistoryChanges(services, [
      buildReadingHistory(DISK_MONITOR, (hourOffset) => 88 - 0.2 * hourOffset),
      buildReadingHistory(CONTAINER_MONITOR, (hourOffset) => (hourOffset < 3 ? (4 - hourOffset) / 60 : 0)),
    ])),
  ]);
  await storeDesiredScripts(services);
  await seedReport(services, 'db-01', FAILING_SUMMARY, overrides['db-01'] ?? {});
  await seedReport(services, 'docker-01', HEALTHY_SUMMARY, overrides['docker-01'] ?? {});
}

const MANUAL_REPORT = { scheduledAt: null };
const MANUAL_SCHEDULE = {
  reason: 'This server has no crontab program.',
  command: "/bin/sh '/home/ops/.uptime-console/report-5c1e90ab.sh' scheduled 12 >/dev/null 2>&1",
};

export const scenarios: Record<string, Scenario> = {
  'watch-new': seedServer,
  'watch-free': (services) => seedServer(services, 'free'),
  watch: seedWatchedServers,
  'watch-waiting': (services) => seedWatchedServers(services, { 'db-01': { report: MANUAL_REPORT } }),
  'watch-no-cron': (services) =>
    seedWatchedServers(services, { 'db-01': { report: MANUAL_REPORT, script: { confirmedAt: FAILED_AT } } }),
  'watch-no-crontab': (services) =>
    seedWatchedServers(services, {
      'db-01': { report: MANUAL_REPORT, script: { manualSchedule: MANUAL_SCHEDULE } },
    }),
  'watch-silent': (services) =>
    seedWatchedServers(
      services,
      { 'db-01': { report: { receivedAt: FAILED_AT, scheduledAt: FAILED_AT } } },
      { status: 'down' },
    ),
  'watch-outdated': (services) =>
    seedWatchedServers(services, { 'docker-01': { script: { revision: 'earlier', checkRevisions: {} } } }),
};
