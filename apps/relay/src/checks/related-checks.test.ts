import type { ServerResponse } from 'node:http';

import type { UploadedCheckInput } from '@uptime/core/relay/checks';
import { DAY_MS } from '@uptime/core/time';
import { runQuery } from '@uptime/dev/relay/postgres';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { buildRelayCheck, putChecks, startCheckFixture } from '@uptime/test/support/relay/check-setup';
import { listPushTitles, START_TIME, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import type { TestDevice } from '@uptime/test/support/relay/test-device';

let relay: TestRelay;
let device: TestDevice;
let target: HttpServer;
let otherTarget: HttpServer;

const GROUP = { groupId: 'web', groupName: 'Web' };
const DEPENDENCY = { dependsOn: { monitorId: 'gateway' } };

/** Uploads "Shop" and "Gateway". Only a request by Shop makes Gateway due again. */
async function uploadChecks(
  shop: Partial<UploadedCheckInput>,
  gateway: Partial<UploadedCheckInput>,
): Promise<void> {
  await putChecks(device, [
    buildRelayCheck(target.url, shop),
    buildRelayCheck(otherTarget.url, { id: 'gateway', name: 'Gateway', ...gateway }),
  ]);
  await relay.runJobs();
  const query = "UPDATE checks SET due_at = $1, expected_at = $1 WHERE id = 'gateway'";
  await runQuery(relay.databaseUrl, query, [START_TIME + DAY_MS]);
}

/** Confirms the failure of Shop while the check of Gateway that it requested hangs. */
async function failWhileGatewayHangs(): Promise<{ response: ServerResponse; completion: Promise<void> }> {
  const request = new Promise<ServerResponse>((resolve) =>
    otherTarget.setHandler((_request, response) => resolve(response)),
  );
  target.setStatus(500);
  const completion = relay.advanceTime(60_000);
  const response = await request;
  await relay.advanceTime(2000);
  return { response, completion };
}

beforeEach(async () => {
  ({ relay, device, target } = await startCheckFixture());
  otherTarget = await startTestHttpServer();
});

describe('a group', () => {
  beforeEach(() => uploadChecks(GROUP, GROUP));

  it('has its other members checked at a first failure', async () => {
    target.setStatus(500);

    await relay.advanceTime(60_000);

    expect(otherTarget.requests).toHaveLength(2);
  });

  it('sends one notification for the members that fail', async () => {
    target.setStatus(500);
    otherTarget.setStatus(500);
    await relay.advanceTime(60_000);

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Web is down']);
  });

  it('alerts at once when its other members are up', async () => {
    target.setStatus(500);
    await relay.advanceTime(60_000);

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });

  it('waits 1 s for a member that hangs', async () => {
    const { response, completion } = await failWhileGatewayHangs();

    await relay.advanceTime(1000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
    response.end();
    await completion;
  });
});

describe('a dependent', () => {
  beforeEach(() => uploadChecks(DEPENDENCY, {}));

  it('is part of the alert of a parent that fails later', async () => {
    const { response, completion } = await failWhileGatewayHangs();
    otherTarget.setStatus(500);
    response.writeHead(500).end();
    await completion;

    await relay.advanceTime(2000);

    expect(listPushTitles(relay)).toEqual(['Gateway is down']);
  });

  it('alerts as soon as its parent is up', async () => {
    const { response, completion } = await failWhileGatewayHangs();

    response.end();
    await completion;

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });

  it('keeps its evidence while it waits', async () => {
    const { response, completion } = await failWhileGatewayHangs();

    response.end();
    await completion;

    expect(await device.getIncidents()).toMatchObject([{ evidence: 'Internal Server Error' }]);
  });

  it('alerts when its parent is deleted while it waits', async () => {
    const { response, completion } = await failWhileGatewayHangs();
    await putChecks(device, [buildRelayCheck(target.url)]);
    response.end();
    await completion;

    await relay.advanceTime(25_000);

    expect(listPushTitles(relay)).toEqual(['Shop is down']);
  });
});

it('checks the parent at the first failure of a new monitor', async () => {
  const gateway = buildRelayCheck(otherTarget.url, { id: 'gateway', name: 'Gateway' });
  await uploadChecks({}, {});
  await relay.advanceTime(1000);
  target.setStatus(500);
  await putChecks(device, [buildRelayCheck(target.url, { id: 'blog', ...DEPENDENCY }), gateway]);

  await relay.runJobs();

  expect(otherTarget.requests).toHaveLength(2);
});

it('alerts for a cycle of dependencies', async () => {
  await uploadChecks(DEPENDENCY, { dependsOn: { monitorId: 'shop' } });
  target.setStatus(500);
  otherTarget.setStatus(500);
  await relay.advanceTime(60_000);

  await relay.advanceTime(2000);

  expect(relay.apns.pushes).toHaveLength(1);
});
