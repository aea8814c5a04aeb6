import type { Monitor } from '@uptime/core/monitors/monitor';
import type { ReadingConfig } from '@uptime/core/monitors/reading-config';
import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import { findReportMonitor } from '@uptime/core/monitors/server-monitors';
import { getWatchStatus, type WatchStatus } from '@uptime/core/servers/watch-status';
import { MINUTE_MS } from '@uptime/core/time';
import type { FakeHost } from '@uptime/dev/servers/ssh/fake-host';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { queryServerState } from '@uptime/mobile/src/database/tables/server-states';
import { loadStatusContext } from '@uptime/mobile/src/engine/context/status-context';
import { syncWithRelay, uploadPendingChanges } from '@uptime/mobile/src/engine/relay/relay-sync';
import { syncReportScript } from '@uptime/mobile/src/features/servers/actions/report-script';
import { runWithoutPrompt } from '@uptime/mobile/src/features/servers/actions/run-without-prompt';
import { fetchServer } from '@uptime/mobile/src/features/servers/actions/stored-server';
import { watchServer } from '@uptime/mobile/src/features/watch/actions/start-watching';
import type { Services } from '@uptime/mobile/src/services/services';

import { type RelayFixture, startRelayFixture } from './relay-services';
import { setPlan } from './seed';
import { insertSshServer } from './seed-servers';

export const BACKUP_DISK: ReadingConfig = { type: 'disk', mountPoint: '/mnt/backup', thresholdPercent: 90 };
export const REDIS_CONTAINER: ReadingConfig = { type: 'container', containerName: 'redis' };

export interface WatchFixture extends RelayFixture {
  sshServer: SampleSshServer;
  fakeHost: FakeHost;
  watch: (configs: readonly ReadingConfig[]) => Promise<void>;
  /** Uploads, lets a minute pass and cron send its report, and syncs the phone. */
  runCron: () => Promise<void>;
}

/** Connects to db-01, and writes or removes its script if that is outdated. */
export function syncScript(services: Services): Promise<void> {
  return runWithoutPrompt(services, 'db-01', (client) => syncReportScript(services, 'db-01', client));
}

export async function fetchWatchStatus(services: Services): Promise<WatchStatus> {
  const { database, clock } = services;
  const monitor = findReportMonitor(await queryMonitors(database).fetch(), 'db-01');
  const status = monitor ? getDisplayStatus(monitor, await loadStatusContext(services), clock.now()) : null;
  return getWatchStatus(await queryServerState(database, 'db-01').fetch(), status, clock.now());
}

export async function fetchMonitorByName({ database }: Services, name: string): Promise<Monitor> {
  const monitor = (await queryMonitors(database).fetch()).find((row) => row.name === name);
  if (monitor === undefined) throw new Error(`No monitor has name=${name}`);
  return monitor;
}

export async function fetchMonitorNames({ database }: Services): Promise<string[]> {
  return (await queryMonitors(database).fetch()).map(({ name }) => name).sort();
}

/** Starts the real relay, the sample SSH server as db-01, and a phone on the paid plan. */
export async function startUnwatchedFixture(): Promise<WatchFixture> {
  const fixture = await startRelayFixture();
  const { services, relay, advanceTime } = fixture;
  const sshServer = await insertSshServer(services);
  await setPlan(services, 'pro');
  return {
    ...fixture,
    sshServer,
    fakeHost: sshServer.fakeHost,
    async watch(configs) {
      const server = await fetchServer(services, 'db-01');
      await runWithoutPrompt(services, server.id, (client) => watchServer(services, server, client, configs));
    },
    async runCron() {
      await uploadPendingChanges(services);
      await advanceTime(MINUTE_MS);
      await sshServer.fakeHost.runCron();
      await relay.runJobs();
      await syncWithRelay(services);
    },
  };
}

/** Like `startUnwatchedFixture`, after db-01 is watched and cron has sent one report. */
export async function startWatchedFixture(
  configs: readonly ReadingConfig[] = [BACKUP_DISK],
): Promise<WatchFixture> {
  const fixture = await startUnwatchedFixture();
  await fixture.watch(configs);
  await fixture.runCron();
  return fixture;
}
