import { runQuery } from '@uptime/dev/relay/postgres';
import type { ApnsFailure } from '@uptime/dev/servers/push/apns-server';

import { terminateConnections } from '../support/relay/database-failures';
import { createRelayDeployment, type RelayDeployment } from '../support/relay/relay-deployment';
import { listPushTitles } from '../support/relay/start-test-relay';
import { buildInboundMonitor, registerTestDevice, sendPing } from '../support/relay/test-device';
import { waitUntil } from '../support/relay/wait-until';

const SENDER_COUNT = 8;
const MONITOR_IDS = Array.from({ length: 200 }, (_, index) => `monitor-${index}`);
const MONITORS = MONITOR_IDS.map((id) => buildInboundMonitor({ id, intervalSec: 3600 }));

let deployment: RelayDeployment;

beforeEach(async () => {
  deployment = await createRelayDeployment();
});

/** Pings every monitor concurrently, calls `injectFailure` after the 50th answer, and returns the answered ids. */
async function sendPingsDuringFailure(
  relay: { url: string },
  suffix: string,
  injectFailure: () => Promise<unknown>,
): Promise<string[]> {
  const remainingIds = MONITOR_IDS.values();
  const answeredIds: string[] = [];

  async function runSender(): Promise<void> {
    for (const id of remainingIds) {
      const response = await sendPing(relay, id, suffix).catch(() => null);
      if (response?.status !== 200) continue;
      answeredIds.push(id);
      if (answeredIds.length === 50) await injectFailure();
    }
  }

  await Promise.all(Array.from({ length: SENDER_COUNT }, runSender));
  if (answeredIds.length < 50) throw new Error(`Only ${answeredIds.length} pings were answered`);
  return answeredIds;
}

function listAlertedIds(): (string | undefined)[] {
  return deployment.apns.pushes.map(({ data }) => data.monitorId);
}

/** Ends the leases early, so that the test does not wait for them. An alert may then be sent twice. */
async function drainOutbox(): Promise<void> {
  const query = 'UPDATE outbox SET due_at = 0 WHERE id IN (SELECT id FROM outbox FOR UPDATE SKIP LOCKED)';
  await waitUntil(async () => {
    await runQuery(deployment.databaseUrl, query);
    return (await runQuery(deployment.databaseUrl, 'SELECT FROM outbox')).length === 0;
  });
}

async function killDuringPings(suffix: string): Promise<string[]> {
  const relay = await deployment.startInstance();
  await registerTestDevice(relay, MONITORS);
  const answeredIds = await sendPingsDuringFailure(relay, suffix, () => relay.stop('SIGKILL'));
  await deployment.startInstance();
  return answeredIds;
}

async function disconnectDuringPings(suffix: string): Promise<string[]> {
  const relay = await deployment.startInstance();
  await registerTestDevice(relay, MONITORS);
  return sendPingsDuringFailure(relay, suffix, () => terminateConnections(deployment.databaseUrl));
}

describe.each([
  ['SIGKILL', killDuringPings],
  ['terminated database connections', disconnectDuringPings],
])('after %s', (_failure, runScenario) => {
  it('has stored every answered ping', async () => {
    const answeredIds = await runScenario('');

    const rows = await runQuery(deployment.databaseUrl, "SELECT id FROM push_monitors WHERE status = 'up'");

    expect(rows.map(({ id }) => id)).toEqual(expect.arrayContaining(answeredIds));
  });

  it('alerts for every answered failure', async () => {
    const answeredIds = await runScenario('/fail');

    await drainOutbox();

    expect(listAlertedIds()).toEqual(expect.arrayContaining(answeredIds));
  });
});

it('sends an alert again when the lease of a killed instance ends', async () => {
  const relay = await deployment.startInstance();
  await registerTestDevice(relay);
  deployment.apns.queueFailures('no_response');
  await sendPing(relay, 'backup', '/fail');
  await waitUntil(() => deployment.apns.requests.length > 0);
  await relay.stop('SIGKILL');

  await deployment.startInstance();

  await waitUntil(() => deployment.apns.pushes.length > 0);
  expect(listPushTitles(deployment)).toEqual(['Backup is down']);
});

it('keeps scanning deadlines after its database connections are terminated', async () => {
  await registerTestDevice(await deployment.startInstance());
  await terminateConnections(deployment.databaseUrl);

  await deployment.setDeadlines(Date.now());

  await waitUntil(() => deployment.apns.pushes.length > 0);
  expect(listPushTitles(deployment)).toEqual(['Backup is down']);
});

it.each<ApnsFailure>([{ status: 503, reason: 'ServiceUnavailable' }, 'goaway', 'no_response'])(
  'delivers an alert after the APNs failure %j',
  async (failure) => {
    const relay = await deployment.startInstance();
    await registerTestDevice(relay);
    deployment.apns.queueFailures(failure);

    await sendPing(relay, 'backup', '/fail');

    await waitUntil(() => deployment.apns.requests.length === 2);
    expect(listPushTitles(deployment)).toEqual(['Backup is down']);
  },
);

it('sends each alert once from two instances that start together', async () => {
  const instances = await Promise.all([deployment.startInstance(), deployment.startInstance()]);
  const monitors = MONITORS.slice(0, 100);
  for (const monitor of monitors) await registerTestDevice(instances[0], [monitor]);

  await deployment.setDeadlines(Date.now());
  await Promise.all(monitors.flatMap(({ id }) => instances.map((relay) => sendPing(relay, id, '/fail'))));

  await waitUntil(() => new Set(listAlertedIds()).size === monitors.length);
  await Promise.all(instances.map((relay) => relay.stop('SIGTERM')));
  expect(listAlertedIds()).toHaveLength(100);
});
