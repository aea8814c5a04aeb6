import type { HttpClient } from '@uptime/core/network';
import { MAX_INTEGRATIONS_PER_DEVICE } from '@uptime/core/relay/integration-protocol';
import { SECOND_MS } from '@uptime/core/time';
import { JOBS } from '@uptime/relay/src/jobs/registry';

import { getIntegrations, putIntegration } from '../support/relay/integration-setup';
import {
  listPushTitles,
  START_TIME,
  startTestRelay,
  type TestRelay,
} from '../support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '../support/relay/test-device';

const MEGABYTE = 1024 * 1024;
const CONNECTION = { baseUrl: 'https://kuma.example.org', apiKey: 'key', webhookToken: undefined };
const SMALL_BODY = Buffer.from('monitor_status{monitor_id="1",monitor_name="Shop"} 0\n');
const LARGE_BODY = Buffer.concat([SMALL_BODY, Buffer.alloc(MEGABYTE, '#')]);

let now: number;
let body: Buffer;
/** The `maxBodyBytes` of each request, in megabytes. */
let limitsMb: number[];
let relay: TestRelay;
let device: TestDevice;

const httpClient: HttpClient = {
  async sendRequest({ maxBodyBytes }) {
    limitsMb.push(maxBodyBytes / MEGABYTE);
    const isBodyTruncated = body.length > maxBodyBytes;
    return { status: 200, headers: {}, body: body.subarray(0, maxBodyBytes), isBodyTruncated };
  },
};

beforeEach(async () => {
  now = START_TIME;
  body = LARGE_BODY;
  limitsMb = [];
  relay = await startTestRelay({ httpClient, clock: { now: () => now } });
  device = await registerTestDevice(relay, []);
  await putIntegration(device, CONNECTION);
  await relay.runJobs();
});

it('alerts for the first large response without waiting for the poll interval', () => {
  expect(listPushTitles(relay)).toEqual(['Shop is down']);
});

it('requests a large response twice only in the first poll', async () => {
  await relay.advanceTime(30 * SECOND_MS);

  expect(limitsMb).toEqual([0.25, 8, 8]);
});

it('returns to the small limit after a small response', async () => {
  body = SMALL_BODY;
  await relay.advanceTime(30 * SECOND_MS);

  await relay.advanceTime(30 * SECOND_MS);

  expect(limitsMb.at(-1)).toBe(0.25);
});

it('reports a response of more than 8 MB as a failed poll', async () => {
  body = Buffer.alloc(9 * MEGABYTE, '#');

  await relay.advanceTime(30 * SECOND_MS);

  expect(await getIntegrations(device)).toMatchObject([{ state: 'unreachable' }]);
});

it('reads at most 64 MB when every step of the poll jobs runs at once', async () => {
  for (let index = 1; index < MAX_INTEGRATIONS_PER_DEVICE; index += 1)
    await putIntegration(device, CONNECTION, `lab-${index}`);
  await relay.runJobs();
  now += 30 * SECOND_MS;
  limitsMb = [];

  for (const { runStep, maxConcurrency } of JOBS.filter(({ name }) => name.startsWith('poll_'))) {
    for (let stepCount = 0; stepCount < maxConcurrency; stepCount += 1) await runStep(relay.jobContext);
  }

  expect(limitsMb.reduce((sum, limitMb) => sum + limitMb)).toBe(64);
});
