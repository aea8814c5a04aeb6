import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { NetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor, START_AT } from '@uptime/dev/builders';
import { createFakeClock, type FakeClock } from '@uptime/dev/fakes/clock';
import { getSampleUrl, PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import type { FakeHost } from '@uptime/dev/servers/ssh/fake-host';
import { parseInstalledScript } from '@uptime/dev/servers/ssh/sample-report';
import { monitorsTable, queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { createGroup } from '@uptime/mobile/src/engine/edits/edit-groups';
import { updateMonitors } from '@uptime/mobile/src/engine/edits/update-monitors';
import { createContact } from '@uptime/mobile/src/features/contacts/actions/edit-contacts';
import { editMonitor } from '@uptime/mobile/src/features/monitors/actions/save-monitor';
import { runWithoutPrompt } from '@uptime/mobile/src/features/servers/actions/run-without-prompt';
import { fetchServer } from '@uptime/mobile/src/features/servers/actions/stored-server';
import { watchServer } from '@uptime/mobile/src/features/watch/actions/start-watching';
import { JOBS } from '@uptime/relay/src/jobs/registry';

import { type Receiver, startReceiver } from '../../support/relay/contact-setup';
import { startTestRelay, type TestRelay } from '../../support/relay/start-test-relay';
import { createRelayServices } from '../../support/relay-services';
import {
  fetchMonitor,
  insertRows,
  setPlan,
  startConnectivityServer,
  startTestHttpServer,
} from '../../support/seed';
import { insertSshServer } from '../../support/seed-servers';
import type { TestServices } from '../../support/test-services';
import { BACKUP_DISK, REDIS_CONTAINER } from '../../support/watch-fixture';
import { HTTP_NAMES, type MonitorName } from './commands';

export const SERVER_ID = 'db-01';
export const SECRET = 's3cr3tT0kenOfTheMonitor';
export const CONTACT_DELAYS_SEC = [0, 300] as const;

const RELAY_ENVIRONMENT = { PING_LIMIT_PER_MINUTE: '10000', REQUEST_LIMIT_PER_MINUTE: '10000' };
const NAMES_BY_TYPE: Partial<Record<string, MonitorName>> = {
  heartbeat: 'Host',
  disk: 'Disk',
  container: 'Redis',
};

/** The true state of everything outside the app and the relay. */
export interface Environment {
  downNames: Set<MonitorName>;
  isOnline: boolean;
  isRelayDown: boolean;
}

/** The real app on SQLite and the real relay on PostgreSQL, with the sample SSH server and a receiver per contact. */
export interface System {
  environment: Environment;
  clock: FakeClock;
  relay: TestRelay;
  services: TestServices;
  /** The body of each request that has reached the relay from the app. */
  requestBodies: string[];
  fakeHost: FakeHost;
  /** In the order of `CONTACT_DELAYS_SEC`. */
  receivers: Receiver[];
  groupId: string;
  backupFile: Uint8Array | null;
}

type Connections = Pick<System, 'environment' | 'clock' | 'relay' | 'requestBodies'>;

/** Each process of the app has its own `services`. Those of an ended process keep their timers, which do nothing. */
const endedProcesses = new WeakSet<TestServices>();

function startProcess(phone: TestServices, clock: FakeClock): TestServices {
  const services: TestServices = {
    ...phone,
    clock: {
      ...clock,
      setTimer: (callback, delayMs) =>
        clock.setTimer(() => {
          if (!endedProcesses.has(services)) callback();
        }, delayMs),
    },
  };
  return services;
}

export function replaceProcess(system: System, phone = system.services): void {
  endedProcesses.add(system.services);
  system.services = startProcess(phone, system.clock);
}

export async function startPhone({
  environment,
  clock,
  relay,
  requestBodies,
}: Connections): Promise<TestServices> {
  const phone = createRelayServices(relay.url, clock);
  const { httpClient } = phone;
  phone.httpClient = {
    async sendRequest(request) {
      const isToRelay = request.url.startsWith(relay.url);
      if (!environment.isOnline || (isToRelay && environment.isRelayDown))
        throw new NetworkError('host_unreachable');
      if (isToRelay) requestBodies.push(String(request.body));
      return httpClient.sendRequest({
        ...request,
        url: request.url.replace(/\w+\.example\.com/, '127.0.0.1'),
      });
    },
  };
  await startConnectivityServer(phone);
  await setPlan(phone, 'pro');
  return phone;
}

export async function findMonitor(
  { database }: TestServices,
  name: MonitorName,
): Promise<Monitor | undefined> {
  return (await queryMonitors(database).fetch()).find((monitor) => monitor.name === name);
}

/** Saves the URL as the monitor's form does. */
export async function saveUrl(
  services: TestServices,
  monitorId: string,
  getUrl: (url: string) => string,
): Promise<void> {
  const initial = { ...(await fetchMonitor(services, monitorId)), httpSecrets: null };
  const { config } = initial;
  if (config.type !== 'http') throw new Error(`Expected an HTTP monitor, received monitorId=${monitorId}`);
  await editMonitor(services, monitorId, initial, {
    ...initial,
    config: { ...config, url: getUrl(config.url) },
  });
}

/** Posts the report of the installed script, unless Host is down. */
export async function sendReport({ environment, fakeHost }: System): Promise<void> {
  const { downNames, isRelayDown } = environment;
  if (downNames.has('Host') || isRelayDown) return;
  const checks = parseInstalledScript(fakeHost.listScripts().join('')).checks.map(
    ({ encodedId, revision }) => {
      const isDown = [...downNames].some((name) => name === encodedId);
      return `${encodedId} ${revision} 0 ${isDown ? 503 : 200} 0.012 none`;
    },
  );
  const redisStatus = downNames.has('Redis') ? 'Exited (1) 1 minute ago' : 'Up 12 days';
  fakeHost.setSections({ checks, docker: [`${'a'.repeat(12)}|redis|${redisStatus}`] });
  fakeHost.setDiskPercent('/mnt/backup', downNames.has('Disk') ? 97 : 40);
  await fakeHost.runCron();
}

export async function runRelayJobs({ environment, relay }: System): Promise<void> {
  if (environment.isRelayDown) return;
  // A random phase would make a seed's run differ from the previous one.
  await relay.jobContext.database
    .updateTable('checks')
    .set({ phaseMs: 30 * SECOND_MS })
    .execute();
  await relay.runJobs();
}

/** Unlike `runRelayJobs`, it lets the relay see the time since its last run as an outage. */
export async function resumeRelay({ relay }: System): Promise<void> {
  for (const { runStep } of JOBS) while ((await runStep(relay.jobContext)) > 0);
}

/** Stands for the reports of a step that is longer than a minute. */
export async function skipReports({ relay, clock }: System, startedAt: number): Promise<void> {
  await relay.jobContext.database
    .updateTable('checks')
    .set({ expectedAt: clock.now() })
    .where('expectedAt', '>', startedAt)
    .where('reportMonitorId', 'is not', null)
    .execute();
}

function buildHttpMonitor(name: MonitorName, targetUrl: string): Monitor {
  const url = `${getSampleUrl(targetUrl, name === 'Intranet' ? PRIVATE_SAMPLE_HOST : undefined)}/${name}/a`;
  return buildMonitor({
    id: name,
    name,
    config: buildHttpConfig({ url }),
    checkLocation: name === 'Shop' ? RELAY_LOCATION : PHONE_LOCATION,
    isUnverified: name === 'Legacy',
    createdAt: START_AT,
  });
}

async function watchSampleServer(services: TestServices): Promise<void> {
  const server = await fetchServer(services, SERVER_ID);
  await runWithoutPrompt(services, SERVER_ID, (client) =>
    watchServer(services, server, client, [BACKUP_DISK, REDIS_CONTAINER]),
  );
  const monitorIds = (await queryMonitors(services.database).fetch()).map(({ id }) => id);
  await updateMonitors(services, monitorIds, ({ config, name }) => ({
    name: NAMES_BY_TYPE[config.type] ?? name,
  }));
}

export async function startSystem(): Promise<System> {
  const environment: Environment = { downNames: new Set(['Legacy']), isOnline: true, isRelayDown: false };
  const clock = createFakeClock(START_AT);
  const relay = await startTestRelay({ clock, environment: RELAY_ENVIRONMENT });
  const connections = { environment, clock, relay, requestBodies: [] };
  const services = startProcess(await startPhone(connections), clock);
  const target = await startTestHttpServer({
    handler({ path }, response) {
      const isDown = [...environment.downNames].some((name) => path.startsWith(`/${name}/`));
      response.writeHead(isDown ? 503 : 200).end();
    },
  });
  const { fakeHost } = await insertSshServer(services);
  fakeHost.setDiskPercent('/mnt/backup', 40);
  await watchSampleServer(services);
  await insertRows(
    services,
    monitorsTable,
    HTTP_NAMES.map((name) => buildHttpMonitor(name, target.url)),
  );
  await saveUrl(services, 'Admin', (url) => `${url}?token=${SECRET}`);

  const receivers: Receiver[] = [];
  for (const delaySec of CONTACT_DELAYS_SEC) {
    const receiver = await startReceiver();
    await createContact(services, { name: '', delaySec, isCriticalOnly: false, target: receiver.target });
    receivers.push(receiver);
  }
  const groupId = await createGroup(services, 'Lab');
  const system = { ...connections, services, fakeHost, receivers, groupId, backupFile: null };
  await runMonitoringCycle(services);
  await runRelayJobs(system);
  return system;
}
