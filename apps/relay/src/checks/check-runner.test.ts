import type { ServerResponse } from 'node:http';

import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import {
  buildRelayCheck,
  getCheckHistory,
  getCheckState,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { listPushTitles, START_TIME, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '@uptime/test/support/relay/test-device';
import { waitUntil } from '@uptime/test/support/relay/wait-until';

let relay: TestRelay;
let device: TestDevice;
let target: HttpServer;
let connectivityServer: HttpServer;

/** Starts the next check, and resolves once the target holds its request. */
async function startHangingCheck(): Promise<{ response: ServerResponse; completion: Promise<void> }> {
  const request = new Promise<ServerResponse>((resolve) =>
    target.setHandler((_request, response) => resolve(response)),
  );
  const completion = relay.advanceTime(MINUTE_MS);
  return { response: await request, completion };
}

beforeEach(async () => {
  connectivityServer = await startTestHttpServer();
  ({ relay, device, target } = await startCheckFixture({
    environment: { CONNECTIVITY_URLS: connectivityServer.url },
  }));
});

describe('a healthy target', () => {
  it('is up after the upload', async () => {
    expect(await getCheckState(device)).toMatchObject({ status: 'up', checkedAt: START_TIME });
  });

  it('gets one request in each interval', async () => {
    for (let stepCount = 0; stepCount < 12; stepCount += 1) await relay.advanceTime(15_000);

    expect(target.requests).toHaveLength(4);
  });

  it('sees a User-Agent that names the relay', () => {
    expect(target.requests[0]?.headers['user-agent']).toContain('UptimeConsoleRelay/1');
  });

  it('causes no connectivity probe', () => {
    expect(connectivityServer.requests).toEqual([]);
  });
});

describe('a failing target', () => {
  beforeEach(() =>
    target.setHandler((_request, response) => response.writeHead(503).end('Database is gone')),
  );

  it('is pending after one failure', async () => {
    await relay.advanceTime(MINUTE_MS);

    expect(await getCheckState(device)).toMatchObject({ status: 'pending', confirmedStatus: 'up' });
  });

  it('alerts 2 s after the first failure', async () => {
    await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });

  it('does not alert when the recheck succeeds', async () => {
    await relay.advanceTime(MINUTE_MS);
    target.setStatus(200);

    await relay.advanceTime(2000);

    expect(await device.getIncidents()).toEqual([]);
  });

  it('has an incident that starts at the first failure', async () => {
    await runCheckRound(relay);

    expect(await device.getIncidents()).toMatchObject([{ failedAt: START_TIME + MINUTE_MS }]);
  });

  it('has the response text in its incident', async () => {
    await runCheckRound(relay);

    expect(await device.getIncidents()).toMatchObject([{ evidence: 'Database is gone' }]);
  });

  it('has the response text in no push, history or log', async () => {
    await runCheckRound(relay);

    const outputs = [relay.apns.pushes, await getCheckHistory(device), relay.logLines];
    expect(JSON.stringify(outputs)).not.toContain('Database is gone');
  });

  it('reports its recovery', async () => {
    await runCheckRound(relay);
    target.setStatus(200);

    await relay.advanceTime(MINUTE_MS);

    expect(listPushTitles(relay)).toEqual(['Shop is down', 'Shop is back up']);
  });

  it('starts the Live Activity', async () => {
    await device.registerTokens({ laToken: 'start-token' });

    await runCheckRound(relay);

    expect(relay.apns.liveActivityPushes).toMatchObject([{ token: 'start-token', event: 'start' }]);
  });

  it('escalates after 5 minutes', async () => {
    for (let roundCount = 0; roundCount < 6; roundCount += 1) await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual(['Shop is down', 'Shop is still down']);
  });

  it('is checked every minute, whatever its interval', async () => {
    await runCheckRound(relay);
    await putChecks(device, [buildRelayCheck(target.url, { intervalSec: 86_400 })]);
    target.setStatus(200);

    await relay.advanceTime(MINUTE_MS);

    expect((await getCheckState(device))?.status).toBe('up');
  });

  it('sends no alert while muted', async () => {
    await putChecks(device, [buildRelayCheck(target.url, { mutedUntil: START_TIME + HOUR_MS })]);

    await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual([]);
  });

  it('is unknown while the relay has no internet access', async () => {
    await connectivityServer.stop();

    await runCheckRound(relay);

    expect(await getCheckState(device)).toMatchObject({ status: 'unknown', consecutiveFailureCount: 0 });
  });

  it('opens no incident when the relay loses its internet access before the recheck', async () => {
    await relay.advanceTime(MINUTE_MS);
    await connectivityServer.stop();

    await relay.advanceTime(2000);

    expect(await device.getIncidents()).toEqual([]);
  });

  it('has a reminder that says when it cannot be checked', async () => {
    await runCheckRound(relay);
    await connectivityServer.stop();

    for (let roundCount = 0; roundCount < 5; roundCount += 1) await runCheckRound(relay);

    expect(listPushTitles(relay)).toEqual(['Shop is down', 'Shop can’t be checked']);
  });
});

describe('a check in flight', () => {
  it.each([
    ['a pause', { isPaused: true }, 'paused'],
    ['a change of the target', buildRelayCheck('http://missing.example.com:1/'), 'pending'],
  ])('has its result discarded after %s', async (_name, overrides, expectedStatus) => {
    const { response, completion } = await startHangingCheck();
    await putChecks(device, [buildRelayCheck(target.url, overrides)]);

    response.end();
    await completion;

    expect((await getCheckState(device))?.status).toBe(expectedStatus);
  });

  it('does not restore a deleted check', async () => {
    const { response, completion } = await startHangingCheck();
    await putChecks(device, []);

    response.writeHead(500).end();
    await completion;

    expect(await getCheckState(device)).toBeUndefined();
  });

  it('ends without an error when its device is deleted', async () => {
    const { response, completion } = await startHangingCheck();
    await device.sendRequest('DELETE', '/device');

    response.writeHead(500).end();

    await expect(completion).resolves.toBeUndefined();
  });

  it('keeps its result after a rename', async () => {
    const { response, completion } = await startHangingCheck();
    await putChecks(device, [buildRelayCheck(target.url, { name: 'Store' })]);

    response.end();
    await completion;

    expect((await getCheckState(device))?.checkedAt).toBe(START_TIME + MINUTE_MS);
  });

  it('does not delay the result of another device in its batch', async () => {
    const otherDevice = await registerTestDevice(relay, []);
    const otherTarget = await startTestHttpServer();
    await putChecks(otherDevice, [buildRelayCheck(getSampleUrl(otherTarget.url, 'other.example.com'))]);

    const { response, completion } = await startHangingCheck();
    await waitUntil(async () => (await getCheckState(otherDevice))?.status === 'up');

    expect((await getCheckState(device))?.checkedAt).toBe(START_TIME);
    response.end();
    await completion;
  });
});

describe('maintenance', () => {
  const maintenanceWindows = [{ kind: 'once' as const, startAt: START_TIME, endAt: START_TIME + 70_000 }];

  beforeEach(async () => {
    await putChecks(device, [buildRelayCheck(target.url, { maintenanceWindows })]);
    target.setStatus(503);
    await runCheckRound(relay);
  });

  it('does not alert at its end for a target that has just recovered', async () => {
    target.setStatus(200);

    await relay.advanceTime(8000);

    expect(await device.getIncidents()).toEqual([]);
  });

  it('alerts after its end for a target that is still down', async () => {
    await relay.advanceTime(8000);

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });
});
