import { MAX_INTEGRATIONS_PER_DEVICE } from '@uptime/core/relay/integration-protocol';
import { MINUTE_MS } from '@uptime/core/time';
import { runQuery } from '@uptime/dev/relay/postgres';
import { enqueueDueAlerts } from '@uptime/relay/src/jobs/enqueue-due-alerts';

import { putIntegration } from '../support/relay/integration-setup';
import { buildWeeklyWindows, uploadListing } from '../support/relay/large-integrations';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';

// 2,500 failures exceed every batch. bench/heavy-integrations.bench.ts runs 50,000 within the production heap.
const MONITOR_COUNT = 100;

jest.setTimeout(60_000);

let now: number;
let relay: TestRelay;
let device: TestDevice;

beforeEach(async () => {
  now = START_TIME;
  relay = await startTestRelay({ clock: { now: () => now } });
  device = await registerTestDevice(relay, [
    buildInboundMonitor({ id: 'router', name: 'Router', intervalSec: 86_400 }),
  ]);
  const fields = {
    webhookToken: undefined,
    maintenanceWindows: buildWeeklyWindows(now),
    dependsOn: { monitorId: 'router' },
  };
  for (let index = 0; index < MAX_INTEGRATIONS_PER_DEVICE; index += 1) {
    const integrationId = `lab-${index}`;
    await putIntegration(device, fields, integrationId);
    await uploadListing(device, {
      integrationId,
      monitorCount: MONITOR_COUNT,
      status: 'down',
      observedAt: now,
    });
  }
  await relay.runJobs();
  relay.apns.pushes.length = 0;
});

it('sends one reminder for each integration after a restart', async () => {
  await relay.simulateOutage(5 * MINUTE_MS);

  expect(listPushTitles(relay)).toEqual(Array(25).fill('Lab was last reported down'));
});

it("enqueues another device's later reminder in the first step, beside one of its own", async () => {
  await registerTestDevice(relay);
  now += 1000;
  await sendPing(relay, 'backup', '/fail');
  await relay.runJobs();
  now += 5 * MINUTE_MS;

  await enqueueDueAlerts(relay.jobContext);

  expect(
    await runQuery(relay.databaseUrl, "SELECT alert ->> 'title' AS title FROM outbox ORDER BY id"),
  ).toEqual([{ title: 'Backup is still down' }, { title: 'Lab was last reported down' }]);
});

it('attributes more dependents to their cause than one evaluation loads', async () => {
  await sendPing(relay, 'router', '/fail');
  await relay.runJobs();

  const incidents = await device.getIncidents();

  expect(incidents.filter(({ remoteId, causeIncidentId }) => remoteId && causeIncidentId)).toHaveLength(2500);
});

it('counts every failure in the Live Activity', async () => {
  await device.registerTokens({ laToken: 'start-token' });

  await relay.runJobs();

  const query = "SELECT state #>> '{props,title}' AS title FROM live_activities";
  expect(await runQuery(relay.databaseUrl, query)).toEqual([{ title: '2500 monitors are down' }]);
});
