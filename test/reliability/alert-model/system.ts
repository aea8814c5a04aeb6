import type { Monitor } from '@uptime/core/monitors/monitor';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { createGroup } from '@uptime/mobile/src/engine/edits/edit-groups';
import { saveProfile } from '@uptime/mobile/src/features/automation/actions/edit-profiles';

import { type RealTimeFixture, startRealTimeFixture } from '../../support/real-time-fixture';
import { HEARTBEAT_CONFIG } from '../../support/relay-services';
import { insertRows, setPlan, startConnectivityServer, startTestHttpServer } from '../../support/seed';
import { EXTERNAL_NAMES, type GroupName, HEARTBEAT_NAMES, type MonitorName, OWN_NAMES } from './commands';
import { isHomeOnly, isOneOf, mapMonitors } from './model-state';

/** The real app on SQLite and the real relay on PostgreSQL, with the model's monitors. */
export interface System extends Pick<RealTimeFixture, 'services' | 'relay' | 'account'> {
  monitorIds: Record<MonitorName, string>;
  groupIds: Record<GroupName, string>;
  profileId: string;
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

export function updateProvider(
  { account }: Pick<System, 'account'>,
  downNames: ReadonlySet<MonitorName>,
): void {
  account.monitors = EXTERNAL_NAMES.map((name, index) =>
    buildFakeMonitor({ id: index + 1, name, status: downNames.has(name) ? 'down' : 'up' }),
  );
}

export async function sendPings({ relay }: System, downNames: ReadonlySet<MonitorName>): Promise<void> {
  const paths = HEARTBEAT_NAMES.filter((name) => !downNames.has(name) || name === 'Export').map(
    (name) => `/hb/${getPingToken(name)}${downNames.has(name) ? '/fail' : ''}`,
  );
  for (const path of paths) await (await fetch(relay.url + path, { method: 'POST' })).arrayBuffer();
}

/** The HTTP targets read `downNames` on each request. */
export async function startSystem(downNames: ReadonlySet<MonitorName>): Promise<System> {
  const { services, relay, account, integrationId, syncAfter } = await startRealTimeFixture({
    provider: 'better_stack',
    name: 'Cloud',
    statuses: ['up', 'up'],
  });
  const target = await startTestHttpServer({
    handler({ path }, response) {
      const isDown = [...downNames].some((name) => path.startsWith(`/${name}`));
      response.writeHead(isDown ? 503 : 200).end();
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
