import { runQuery } from '@uptime/dev/relay/postgres';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { type ServerProcess, startSampleRelayProcess } from '@uptime/dev/relay/server-process';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import { addCleanup } from '../support/cleanup';
import { buildHttpTarget, buildRelayCheck, getCheckHistory, putChecks } from '../support/relay/check-setup';
import { createRelayDeployment, type RelayDeployment } from '../support/relay/relay-deployment';
import { listPushTitles } from '../support/relay/start-test-relay';
import { createTestDevice, registerTestDevice, type TestDevice } from '../support/relay/test-device';
import { waitUntil } from '../support/relay/wait-until';

const CHECK_COUNT = 30;
const TEST_TIMEOUT_MS = 120_000;

let deployment: RelayDeployment;
let target: HttpServer;

jest.setTimeout(TEST_TIMEOUT_MS);

async function startInstance(): Promise<ServerProcess> {
  const instance = await startSampleRelayProcess(deployment.environment);
  addCleanup(() => instance.stop('SIGKILL'));
  return instance;
}

/** Each check has a path of its own. The yearly interval keeps regular checks out of the test. */
async function uploadChecks(instance: ServerProcess, timeoutSec: number): Promise<TestDevice> {
  const device = await registerTestDevice(instance, []);
  const checks = Array.from({ length: CHECK_COUNT }, (_value, index) => {
    const url = `${getSampleUrl(target.url, `host-${index}.example.com`)}/${index}`;
    const source = { kind: 'relay' as const, ...buildHttpTarget(url, { timeoutSec }) };
    return buildRelayCheck(url, { id: `check-${index}`, intervalSec: 365 * 86_400, source });
  });
  await putChecks(device, checks);
  return device;
}

async function waitForStatus(status: string): Promise<void> {
  const query = "SELECT FROM checks WHERE state ->> 'status' = $1 AND lease_id IS NULL";
  await waitUntil(
    async () => (await runQuery(deployment.databaseUrl, query, [status])).length === CHECK_COUNT,
  );
}

/** Makes the checks due over the next two seconds, since the clock of another process cannot be advanced. */
async function scheduleChecks(): Promise<void> {
  const query = 'UPDATE checks SET due_at = $1 + phase_ms % 2000, expected_at = $1';
  await runQuery(deployment.databaseUrl, query, [Date.now()]);
}

/** Resolves when the first instance holds a request of each check, and the second is running. */
async function startHangingChecks(): Promise<{ busyInstance: ServerProcess; device: TestDevice }> {
  const busyInstance = await startInstance();
  target.setHandler(() => undefined);
  const { deviceUuid } = await uploadChecks(busyInstance, 20);
  await waitUntil(() => target.requests.length === CHECK_COUNT);
  target.setStatus(200);
  return { busyInstance, device: createTestDevice(await startInstance(), deviceUuid) };
}

beforeEach(async () => {
  deployment = await createRelayDeployment();
  target = await startTestHttpServer();
});

describe('two instances', () => {
  beforeEach(async () => {
    const [instance] = await Promise.all([startInstance(), startInstance()]);
    await uploadChecks(instance, 10);
    await waitForStatus('up');
  });

  it('run each due check once', async () => {
    await scheduleChecks();

    await waitUntil(() => target.requests.length >= 2 * CHECK_COUNT);
    await waitForStatus('up');

    expect(target.requests).toHaveLength(2 * CHECK_COUNT);
  });

  it('alert once for each failure', async () => {
    target.setStatus(500);
    await scheduleChecks();

    await waitForStatus('down');
    await waitUntil(async () => (await runQuery(deployment.databaseUrl, 'SELECT FROM outbox')).length === 0);

    expect(deployment.apns.pushes).toHaveLength(CHECK_COUNT);
  });
});

it('continues the checks of a killed instance without a failure or a gap', async () => {
  const { busyInstance, device } = await startHangingChecks();

  await busyInstance.stop('SIGKILL');
  await waitForStatus('up');

  const { statusChanges } = await getCheckHistory(device, 0, 'check-0');
  expect([listPushTitles(deployment), statusChanges]).toMatchObject([[], [{ outcome: 'up' }]]);
});

it('returns its checks in flight at SIGTERM, without waiting for their timeout', async () => {
  const { busyInstance } = await startHangingChecks();

  await busyInstance.stop('SIGTERM');

  const query = "SELECT FROM checks WHERE (state ->> 'consecutiveFailureCount')::int > 0";
  await waitForStatus('up');
  expect([await runQuery(deployment.databaseUrl, query), target.requests.length]).toEqual([
    [],
    2 * CHECK_COUNT,
  ]);
});
