import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { buildFakeWebhookBody, type FakeAccount } from '@uptime/dev/servers/providers/fake-providers';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { createGroup } from '@uptime/mobile/src/engine/edits/edit-groups';
import { saveProfile } from '@uptime/mobile/src/features/automation/actions/edit-profiles';
import { readWebhookUrl } from '@uptime/mobile/src/features/integrations/actions/real-time';

import { type RealTimeFixture, startRealTimeFixture } from '../../support/real-time-fixture';
import { HEARTBEAT_CONFIG } from '../../support/relay-services';
import { insertRows, setPlan, startConnectivityServer, startTestHttpServer } from '../../support/seed';
import {
  EXTERNAL_NAMES,
  type GroupName,
  HEARTBEAT_NAMES,
  MONITOR_NAMES,
  type MonitorName,
  OWN_NAMES,
} from './commands';
import { isHomeOnly, isOneOf, mapMonitors } from './model-state';

// It has a public address, and its webhook works without the shared key.
const PROVIDER_ID = 'healthchecks';
// The relay's rate limits count in real time, in which a sequence of hours takes seconds.
const RELAY_ENVIRONMENT = { PING_LIMIT_PER_MINUTE: '10000', REQUEST_LIMIT_PER_MINUTE: '10000' };

/** The real app on SQLite and the real relay on PostgreSQL, with the model's monitors. */
export interface System extends Pick<RealTimeFixture, 'services' | 'relay' | 'account'> {
  monitorIds: Record<MonitorName, string>;
  groupIds: Record<GroupName, string>;
  profileId: string;
  /** The time of the latest request to each HTTP target. */
  requestTimes: ReadonlyMap<MonitorName, number>;
}

function getPingToken(name: MonitorName): string {
  return name.padEnd(HEARTBEAT_CONFIG.pingToken.length, '_');
}

function buildOwnMonitor(name: MonitorName, targetUrl: string): Monitor {
  const config = isOneOf(HEARTBEAT_NAMES, name)
    ? { ...HEARTBEAT_CONFIG, pingToken: getPingToken(name) }
    : buildHttpConfig({ url: `${targetUrl}/${name}` });
  return buildMonitor({ id: name, name, config, allowedNetworks: isHomeOnly(name) ? [HOME_WIFI] : null });
}

function buildExternalMonitor(
  name: MonitorName,
  downNames: ReadonlySet<MonitorName>,
): FakeAccount['monitors'][number] {
  const id = MONITOR_NAMES.indexOf(name) - OWN_NAMES.length + 1;
  return buildFakeMonitor({ id, name, status: downNames.has(name) ? 'down' : 'up' });
}

export function updateProvider(
  { account }: Pick<System, 'account'>,
  downNames: ReadonlySet<MonitorName>,
): void {
  account.monitors = EXTERNAL_NAMES.map((name) => buildExternalMonitor(name, downNames));
}

/** Sends one webhook for each status change, as the provider does. */
export async function sendWebhooks(
  { services, groupIds }: System,
  previousDownNames: ReadonlySet<MonitorName>,
  downNames: ReadonlySet<MonitorName>,
): Promise<void> {
  const url = String(await readWebhookUrl(services, groupIds.Cloud));
  const bodies = EXTERNAL_NAMES.filter((name) => downNames.has(name) !== previousDownNames.has(name)).map(
    (name) => buildFakeWebhookBody(PROVIDER_ID, buildExternalMonitor(name, downNames)),
  );
  for (const body of bodies) await (await fetch(url, { method: 'POST', body })).arrayBuffer();
}

export async function sendPings({ relay }: System, downNames: ReadonlySet<MonitorName>): Promise<void> {
  const paths = HEARTBEAT_NAMES.filter((name) => !downNames.has(name) || name === 'Export').map(
    (name) => `/hb/${getPingToken(name)}${downNames.has(name) ? '/fail' : ''}`,
  );
  for (const path of paths) await (await fetch(relay.url + path, { method: 'POST' })).arrayBuffer();
}

/** The HTTP targets read `downNames` on each request. */
export async function startSystem(downNames: ReadonlySet<MonitorName>): Promise<System> {
  const { services, relay, account, integrationId, syncAfter } = await startRealTimeFixture(
    {
      provider: PROVIDER_ID,
      baseUrl: null,
      name: 'Cloud',
      statuses: ['up', 'up'],
    },
    RELAY_ENVIRONMENT,
  );
  const requestTimes = new Map<MonitorName, number>();
  const target = await startTestHttpServer({
    handler({ path }, response) {
      const name = OWN_NAMES.find((ownName) => path.startsWith(`/${ownName}`));
      if (name === undefined) throw new Error(`No monitor has path=${path}`);
      requestTimes.set(name, services.clock.now());
      response.writeHead(downNames.has(name) ? 503 : 200).end();
    },
  });
  await startConnectivityServer(services);
  await setPlan(services, 'pro');
  updateProvider({ account }, downNames);
  await syncAfter();
  await insertRows(
    services,
    monitorsTable,
    OWN_NAMES.map((name) => buildOwnMonitor(name, target.url)),
  );
  await runMonitoringCycle(services);

  const monitors = await queryMonitors(services.database).fetch();
  const memberChanges = { addedIds: [], removedIds: [] };
  return {
    services,
    relay,
    account,
    requestTimes,
    monitorIds: mapMonitors((name) => {
      const monitor = monitors.find((row) => row.name === name);
      if (monitor === undefined) throw new Error(`No monitor has name=${name}`);
      return monitor.id;
    }),
    groupIds: {
      Lab: await createGroup(services, 'Lab'),
      Office: await createGroup(services, 'Office'),
      Cloud: integrationId,
    },
    profileId: await saveProfile(services, { id: null, name: 'Work', geofence: null, memberChanges }),
  };
}
