import type { HttpClient } from '@uptime/core/network';
import { buildRelayEnvironment } from '@uptime/dev/relay/environment';
import { createTemporaryDatabase, runQuery } from '@uptime/dev/relay/postgres';
import {
  createSampleNetwork,
  createSampleServiceNetwork,
  type SampleNetworkOptions,
} from '@uptime/dev/relay/sample-network';
import { type ApnsServer, startApnsServer } from '@uptime/dev/servers/push/apns-server';
import { createNodeHttpClient } from '@uptime/node-network/http-client';
import type { Clock } from '@uptime/relay/src/environment/clock';
import { readConfig } from '@uptime/relay/src/environment/config';
import { JOBS } from '@uptime/relay/src/jobs/registry';
import { createPushSender } from '@uptime/relay/src/push/create-push-sender';
import { type Relay, startRelay } from '@uptime/relay/src/start-relay';

import { addCleanup } from '../cleanup';

/** The time of a test relay without a `clock`: Friday, 8 January 2027, 09:00 UTC. */
export const START_TIME = Date.UTC(2027, 0, 8, 9);

export interface TestRelayOptions {
  /** To share time with the app, pass its clock, advance that, and call `runJobs`. */
  clock?: Clock;
  /** Overrides the relay's environment variables. */
  environment?: Record<string, string>;
  /** Polls the integrations. Defaults to a client that reaches only loopback. */
  httpClient?: HttpClient;
  /** Checks reach loopback servers by the names of `getSampleUrl`, and nothing else. */
  sampleNetwork?: SampleNetworkOptions;
  /** SQL that runs on the empty database before the relay starts. */
  databaseDump?: string;
}

export interface TestRelay extends Relay {
  /** `apns.pushes` holds each accepted push as `{token, title, body, data}`. */
  apns: ApnsServer;
  databaseUrl: string;
  logLines: string[];
  /** Runs every job until nothing is due. Time that has passed does not count as an outage of the relay. */
  runJobs(): Promise<void>;
  /** Moves the relay's time ahead of its `clock`, then calls `runJobs`. */
  advanceTime(durationMs: number): Promise<void>;
  /** Like `advanceTime`, but the relay sees the time as its own outage. */
  simulateOutage(durationMs: number): Promise<void>;
}

/**
 * Starts the real relay on a new database, with the real APNs sender and a loopback APNs server. Jobs run only
 * when the test asks. Everything is closed after the test.
 */
export async function startTestRelay(options: TestRelayOptions = {}): Promise<TestRelay> {
  let offsetMs = 0;
  const clock = { now: () => (options.clock?.now() ?? START_TIME) + offsetMs };
  const database = await createTemporaryDatabase();
  addCleanup(database.drop);
  if (options.databaseDump !== undefined) await runQuery(database.url, options.databaseDump);
  const apns = await startApnsServer(clock);
  addCleanup(apns.stop);

  const config = readConfig(
    buildRelayEnvironment(database.url, { ...apns.environment, ...options.environment }),
  );
  const logLines: string[] = [];
  const relay = await startRelay(config, {
    clock,
    pushSender: createPushSender(config, clock),
    httpClient: options.httpClient ?? createNodeHttpClient(createSampleServiceNetwork(options.sampleNetwork)),
    checkNetwork: createSampleNetwork(options.sampleNetwork),
    logStream: { write: (line) => logLines.push(line) },
    startJobs: () => ({ stop: () => Promise.resolve() }),
  });
  addCleanup(relay.close);

  async function markScanned(): Promise<void> {
    const now = clock.now();
    const { database: jobDatabase } = relay.jobContext;
    await jobDatabase.updateTable('deadlineScan').set({ scannedAt: now }).execute();
    // A server's checks have no `dueAt`. Their results are late whether or not the relay runs.
    const relayChecks = jobDatabase.updateTable('checks').where('dueAt', 'is not', null);
    await relayChecks.set({ expectedAt: now }).where('expectedAt', '<', now).execute();
  }

  async function drainJobs(): Promise<void> {
    for (const { runStep } of JOBS) {
      let processedCount: number;
      do processedCount = await runStep(relay.jobContext);
      while (processedCount > 0);
    }
  }

  async function runJobs(): Promise<void> {
    await markScanned();
    await drainJobs();
  }

  return {
    ...relay,
    apns,
    databaseUrl: database.url,
    logLines,
    runJobs,
    async advanceTime(durationMs) {
      offsetMs += durationMs;
      await runJobs();
    },
    async simulateOutage(durationMs) {
      await markScanned();
      offsetMs += durationMs;
      await drainJobs();
    },
  };
}

export function listPushTitles({ apns }: { apns: ApnsServer }): string[] {
  return apns.pushes.map(({ title }) => title);
}
