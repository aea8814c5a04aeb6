import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { request as createRequest } from 'node:http';
import { connect } from 'node:net';

import { runQuery } from '@uptime/dev/relay/postgres';

import { addCleanup } from '../support/cleanup';
import { lockDeviceRow } from '../support/relay/database-failures';
import { startTestRelay, type TestRelay } from '../support/relay/start-test-relay';
import {
  buildInboundMonitor,
  fetchJson,
  getPingToken,
  registerTestDevice,
  sendPing,
  type TestDevice,
} from '../support/relay/test-device';
import { waitUntil } from '../support/relay/wait-until';

const UPLOAD_BYTES = 5 * 1024 * 1024;
/** About 120 KB as JSON. */
const MONITORS = Array.from({ length: 1000 }, (_, index) => buildInboundMonitor({ id: `job-${index}` }));

interface UnfinishedUpload {
  /** Resolves only when the relay answers without the body. */
  statusCode: Promise<number | undefined>;
  abort(): void;
}

let relay: TestRelay;
let device: TestDevice;

/** Announces a body of 5 MiB and sends its first byte. */
function startUpload(deviceUuid: string, method = 'PUT', path = '/integrations/kuma'): UnfinishedUpload {
  const headers = { authorization: `Bearer ${deviceUuid}`, 'content-length': UPLOAD_BYTES };
  const request = createRequest(`${relay.url}${path}`, { method, headers });
  addCleanup(() => request.destroy());
  // `destroy` causes an error event.
  request.on('error', () => undefined).write('{');
  return {
    statusCode: new Promise((resolve) => request.on('response', ({ statusCode }) => resolve(statusCode))),
    abort: () => request.destroy(),
  };
}

function waitForFirstStatusCode(uploads: UnfinishedUpload[]): Promise<number | undefined> {
  return Promise.race(uploads.map(({ statusCode }) => statusCode));
}

async function startUploadsOfFiveDevices(): Promise<UnfinishedUpload[]> {
  const devices = await Promise.all(Array.from({ length: 5 }, () => registerTestDevice(relay, [])));
  return devices.map(({ deviceUuid }) => startUpload(deviceUuid));
}

/** The body is 4 MiB and not a valid integration, so the answer is 400 once the relay reads it. */
async function isLargeUploadRead(): Promise<boolean> {
  const { status } = await device.sendRequest('PUT', '/integrations/kuma', 'x'.repeat(4 * 1024 * 1024));
  return status === 400;
}

async function isWaitingForLock(): Promise<boolean> {
  const query =
    "SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'";
  return (await runQuery(relay.databaseUrl, query)).length > 0;
}

beforeEach(async () => {
  relay = await startTestRelay();
  device = await registerTestDevice(relay);
});

it('answers 30 unregistered uploads with 401 before their bodies arrive', async () => {
  const uploads = Array.from({ length: 30 }, () => startUpload(randomUUID()));

  const statusCodes = await Promise.all(uploads.map(({ statusCode }) => statusCode));

  expect(new Set(statusCodes)).toEqual(new Set([401]));
});

it('gives the 401 to a client without keep-alive that reads only after it has sent its body', async () => {
  const socket = connect(Number(new URL(relay.url).port), '127.0.0.1');
  addCleanup(() => socket.destroy());
  const headers = `Host: relay\r\nConnection: close\r\nContent-Length: ${UPLOAD_BYTES}`;
  const response = once(socket.pause(), 'data');

  socket.write(`PUT /integrations/kuma HTTP/1.1\r\n${headers}\r\n\r\n${' '.repeat(UPLOAD_BYTES)}`, () =>
    socket.resume(),
  );

  expect(String(await response)).toMatch(/^HTTP\/1.1 401/);
});

it('refuses a large body on the route that needs no registration', async () => {
  const response = await fetchJson(`${relay.url}/register`, { method: 'POST', body: ' '.repeat(100_000) });

  expect(response.status).toBe(413);
});

it("answers a device's second concurrent upload of 5 MiB with 429", async () => {
  const uploads = [startUpload(device.deviceUuid), startUpload(device.deviceUuid)];

  expect(await waitForFirstStatusCode(uploads)).toBe(429);
});

it("accepts another device's upload during 30 unfinished ones of one device", async () => {
  const otherDevice = await registerTestDevice(relay, []);
  await waitForFirstStatusCode(Array.from({ length: 30 }, () => startUpload(device.deviceUuid)));

  expect(await otherDevice.putMonitors(MONITORS)).toMatchObject({ conflictingMonitorIds: [] });
});

it('answers with 503 past the limit for all devices', async () => {
  expect(await waitForFirstStatusCode(await startUploadsOfFiveDevices())).toBe(503);
});

it('stores a ping with a large body while uploads are at their limit', async () => {
  await waitForFirstStatusCode(await startUploadsOfFiveDevices());

  const response = await sendPing(relay, 'backup', '', { method: 'POST', body: 'x'.repeat(UPLOAD_BYTES) });

  expect(response.status).toBe(200);
});

it('stores a large script result while unknown tokens hold the memory for script bodies', async () => {
  for (let index = 0; index < 30; index += 1) startUpload('', 'POST', `/script/unknown-${index}`);
  await device.getMonitors();
  const body = JSON.stringify({ ok: false, msg: 'x'.repeat(1_000_000) });

  await fetchJson(`${relay.url}/script/${getPingToken('backup')}`, { method: 'POST', body });

  expect(await device.getMonitors()).toMatchObject([{ status: 'down' }]);
});

it('releases the bytes of a finished upload', async () => {
  const results = [await isLargeUploadRead(), await isLargeUploadRead(), await isLargeUploadRead()];

  expect(results).toEqual([true, true, true]);
});

it('releases the bytes of an aborted upload', async () => {
  const uploads = [startUpload(device.deviceUuid), startUpload(device.deviceUuid)];
  await waitForFirstStatusCode(uploads);

  for (const upload of uploads) upload.abort();

  await expect(waitUntil(isLargeUploadRead)).resolves.toBeUndefined();
});

it('releases the bytes of a complete upload whose client disconnects before the response', async () => {
  const releaseLock = await lockDeviceRow(relay.databaseUrl, device.deviceUuid);
  const headers = { authorization: `Bearer ${device.deviceUuid}` };
  const request = createRequest(`${relay.url}/integrations/kuma`, { method: 'PUT', headers });
  request.on('error', () => undefined).end('{"provider":"uptime_kuma","name":"Lab"}'.padEnd(UPLOAD_BYTES));
  await waitUntil(isWaitingForLock);

  request.destroy();
  // A round trip, after which the relay has seen the disconnect.
  await device.getMonitors();
  await releaseLock();

  await expect(waitUntil(isLargeUploadRead)).resolves.toBeUndefined();
});
