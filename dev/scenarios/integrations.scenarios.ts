import type { Integration } from '@uptime/core/monitors/integration';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { groupsTable } from '@uptime/mobile/src/database/tables/groups';
import { integrationsTable } from '@uptime/mobile/src/database/tables/integrations';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, type Change, putRow } from '@uptime/mobile/src/database/transaction';
import { PLAN_SETTING } from '@uptime/mobile/src/engine/context/plan';
import { createExternalMonitor } from '@uptime/mobile/src/engine/integrations/external-monitors';
import { fetchIntegration } from '@uptime/mobile/src/engine/integrations/integration-snapshot';
import {
  getSyncStateSetting,
  INITIAL_SYNC_STATE,
  type SyncState,
} from '@uptime/mobile/src/engine/integrations/sync-state';
import { storePollResult } from '@uptime/mobile/src/engine/polling/store-sync';
import { RELAY_STATUS_SETTING } from '@uptime/mobile/src/engine/context/relay-status';
import { UNSENT_CHANGES_SETTING } from '@uptime/mobile/src/engine/relay/relay-settings';
import { buildCredentialsEntry } from '@uptime/mobile/src/engine/secrets/provider-credentials';
import { INITIAL_CONNECTION_STATE } from '@uptime/providers/connection-state';
import { buildRemoteMonitor, STATUS_REPORTS } from '@uptime/providers/shared/remote-monitor';

import { buildGroup, buildMonitorState, START_AT } from '../builders';
import { HOME_WIFI, NO_NETWORK } from '../fakes/network-info';
import { buildSampleMonitors } from '../servers/providers/sample-monitors';
import { buildIntegration } from './sample-integrations';
import { seedSecrets } from './sample-secrets';
import type { FakeServices, Scenario } from './scenario';

interface Sample {
  fields: Partial<Integration>;
  syncState?: Partial<SyncState>;
}

const SAMPLES: Sample[] = [
  {
    fields: {
      baseUrl: 'http://nas.lan:3001',
      allowedNetworks: [HOME_WIFI],
      hasWebhook: true,
      syncedAt: START_AT - 12 * SECOND_MS,
    },
    syncState: { relay: { state: 'ok', detail: '', lastWebhookAt: START_AT - 4 * MINUTE_MS } },
  },
  {
    fields: {
      id: 'robot',
      provider: 'uptimerobot',
      name: 'UptimeRobot',
      syncedAt: START_AT - 12 * SECOND_MS,
    },
  },
  { fields: { id: 'rejected', provider: 'better_stack', name: 'Better Stack', state: 'auth_failed' } },
  {
    fields: {
      id: 'away',
      provider: 'gatus',
      name: 'Gatus',
      baseUrl: 'http://192.168.1.20:8080',
      allowedNetworks: [{ ...HOME_WIFI, ssid: 'Office' }],
      isStale: true,
    },
    syncState: { cause: 'network_not_allowed' },
  },
  {
    fields: {
      id: 'unreachable',
      provider: 'healthchecks',
      name: 'Scheduled jobs of the Frankfurt production cluster and its disaster recovery site',
      baseUrl: 'https://healthchecks.example.com',
      state: 'unreachable',
    },
    syncState: {
      connection: {
        ...INITIAL_CONNECTION_STATE,
        state: 'unreachable',
        detail: 'The service did not answer in time.',
      },
    },
  },
  {
    fields: { id: 'keyless', provider: 'hetrixtools', name: 'HetrixTools', isStale: true },
    syncState: { cause: 'secret_missing' },
  },
  { fields: { id: 'locked', provider: 'statuscake', name: 'StatusCake', isLocked: true } },
];

const RELAY_REPORT = { state: 'ok', detail: '', lastWebhookAt: null } as const;
const SYNCED = { syncedAt: START_AT - 12 * SECOND_MS };

/** The phone's own syncs work, and each real-time path has another problem. */
const REAL_TIME_SAMPLES: Sample[] = [
  {
    fields: { ...SYNCED, id: 'healthy', provider: 'statuscake', name: 'StatusCake', isKeyShared: true },
    syncState: { relay: RELAY_REPORT },
  },
  {
    fields: { ...SYNCED, baseUrl: 'http://nas.lan:3001', hasWebhook: true },
    syncState: { relay: RELAY_REPORT, hasWebhookConflict: true },
  },
  {
    fields: {
      ...SYNCED,
      id: 'blocked',
      provider: 'healthchecks',
      name: 'Healthchecks',
      baseUrl: 'https://hc.example.com',
      isKeyShared: true,
    },
    syncState: {
      relay: { ...RELAY_REPORT, state: 'unreachable', detail: 'The service did not answer in time.' },
    },
  },
  {
    fields: {
      ...SYNCED,
      id: 'uncalled',
      provider: 'gatus',
      name: 'Gatus',
      baseUrl: 'http://192.168.1.20:8080',
      hasWebhook: true,
    },
    syncState: { relay: RELAY_REPORT },
  },
  {
    fields: {
      id: 'revoked',
      provider: 'better_stack',
      name: 'Better Stack',
      isKeyShared: true,
      state: 'auth_failed',
    },
    syncState: { relay: { ...RELAY_REPORT, state: 'auth_failed' } },
  },
];

function buildMonitorChanges(integration: Integration): Change[] {
  return buildSampleMonitors(integration.provider).map(({ id, name, url, status, latencyMs }) => {
    const monitor = createExternalMonitor(integration, { remoteId: String(id), name, target: url }, START_AT);
    const state = buildMonitorState(
      name === 'Immich'
        ? { status: 'down', detail: 'Request failed with status code 502' }
        : { status, latencyMs, summary: `${latencyMs} ms` },
    );
    return putRow(monitorsTable, { ...monitor, state });
  });
}

async function seedIntegrations(services: FakeServices, samples = SAMPLES): Promise<void> {
  for (const [index, { fields, syncState }] of samples.entries()) {
    const integration = buildIntegration({
      baseUrl: null,
      syncedAt: START_AT - 3 * HOUR_MS,
      createdAt: index,
      ...fields,
    });
    const { id, name } = integration;
    await applyChanges(services.database, [
      putRow(integrationsTable, integration),
      putRow(groupsTable, buildGroup({ id, name, sortOrder: index, isIntegration: true })),
      putSetting(getSyncStateSetting(id), { ...INITIAL_SYNC_STATE, ...syncState }),
      ...buildMonitorChanges(integration),
    ]);
  }
  await applyChanges(services.database, [
    putSetting(PLAN_SETTING, 'pro'),
    putSetting(RELAY_STATUS_SETTING, 'connected'),
  ]);
  await seedSecrets(services, [
    buildCredentialsEntry('kuma', { apiKey: 'uk1_sample', username: null }),
    { kind: 'webhookToken', ownerId: 'kuma', value: 'q3Zr8vN1xKp0TfB7mYc2Lw' },
  ]);
}

function seedStaleIntegration(services: FakeServices, cause: SyncState['cause']): Promise<void> {
  return seedIntegrations(services, [
    { fields: { baseUrl: 'http://nas.lan:3001', isStale: true }, syncState: { cause } },
  ]);
}

/** Immich is down in one listing, and missing from the next. */
async function seedUnlistedMonitor(services: FakeServices): Promise<void> {
  await seedIntegrations(services, [{ fields: { baseUrl: 'http://nas.lan:3001' } }]);
  const allMonitors = buildSampleMonitors('uptime_kuma').map(({ id, name, url, latencyMs }) =>
    buildRemoteMonitor({
      remoteId: String(id),
      name,
      target: url,
      latencyMs,
      ...STATUS_REPORTS[name === 'Immich' ? 'down' : 'up'],
    }),
  );
  for (const monitors of [allMonitors, allMonitors.filter(({ status }) => status === 'up')]) {
    const result = {
      isSuccess: true,
      listing: { observedAt: START_AT, monitors },
      nextRequestAt: 0,
    } as const;
    await storePollResult(services, await fetchIntegration(services, 'kuma'), result);
  }
}

async function seedUnsentChanges(services: FakeServices): Promise<void> {
  await seedIntegrations(services, SAMPLES.slice(0, 2));
  await applyChanges(services.database, [
    putSetting(RELAY_STATUS_SETTING, 'unreachable'),
    putSetting(UNSENT_CHANGES_SETTING, [
      { subjectId: 'robot', name: 'UptimeRobot', kind: 'key_revocation' },
      { subjectId: 'robot', name: 'UptimeRobot', kind: 'removal' },
      { subjectId: 'kuma', name: 'Uptime Kuma', kind: 'url_revocation' },
    ]),
  ]);
}

export const scenarios: Record<string, Scenario> = {
  'integrations-unlisted': seedUnlistedMonitor,
  'integrations-unsent': seedUnsentChanges,
  integrations: seedIntegrations,
  'integrations-real-time': (services) => seedIntegrations(services, REAL_TIME_SAMPLES),
  'integrations-stale': (services) => seedStaleIntegration(services, null),
  'integrations-permission-denied': (services) => seedStaleIntegration(services, 'local_network_denied'),
  async 'integrations-offline'(services) {
    await seedStaleIntegration(services, 'offline');
    services.networkInfo.setNetworkState(NO_NETWORK);
  },
};
