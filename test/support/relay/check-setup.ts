import type { HttpConfig } from '@uptime/core/monitors/monitor-config';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import {
  type CheckHistory,
  checkHistoryResponseSchema,
  type RefusedCheck,
  type UploadedCheckInput,
} from '@uptime/core/relay/checks';
import { getMonitorsResponseSchema, putMonitorsResponseSchema } from '@uptime/core/relay/monitors';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import { startTestRelay, type TestRelay, type TestRelayOptions } from './start-test-relay';
import { registerTestDevice, type TestDevice } from './test-device';

export function buildHttpTarget(url: string, overrides: Partial<HttpConfig> = {}): { config: HttpConfig } {
  return {
    config: {
      type: 'http',
      url,
      method: 'GET',
      expectedStatuses: [{ min: 200, max: 399 }],
      keyword: null,
      hasSecrets: false,
      latencyThresholdMs: null,
      pinnedFingerprint: null,
      ...overrides,
    },
  };
}

/** An HTTP check named "Shop" that the relay runs every minute. A loopback `url` gets a sample name. */
export function buildRelayCheck(
  url: string,
  overrides: Partial<UploadedCheckInput> = {},
): UploadedCheckInput {
  const source = { kind: 'relay' as const, ...buildHttpTarget(getSampleUrl(url)) };
  return { id: 'shop', name: 'Shop', intervalSec: 60, source, ...overrides };
}

/** Replaces all monitors of the device, and returns the refused checks. */
export async function putChecks(device: TestDevice, checks: UploadedCheckInput[]): Promise<RefusedCheck[]> {
  const response = await device.sendRequest('PUT', '/monitors', { monitors: [], checks });
  if (response.status !== 200) throw new Error(`PUT /monitors returned ${JSON.stringify(response)}`);
  return putMonitorsResponseSchema.parse(response.body).refusedChecks ?? [];
}

export async function getCheckState(device: TestDevice, checkId = 'shop'): Promise<MonitorState | undefined> {
  const { body } = await device.sendRequest('GET', '/monitors');
  return getMonitorsResponseSchema.parse(body).checks.find(({ id }) => id === checkId)?.state;
}

export async function getCheckHistory(device: TestDevice, since = 0, id = 'shop'): Promise<CheckHistory> {
  const { body } = await device.sendRequest('POST', '/checks/history', { monitors: [{ id, since }] });
  const [history] = checkHistoryResponseSchema.parse(body).monitors;
  if (history === undefined) throw new Error(`POST /checks/history omitted id=${id}`);
  return history;
}

export interface CheckFixture {
  relay: TestRelay;
  device: TestDevice;
  target: HttpServer;
}

/** Starts a relay whose device has the check of `buildRelayCheck`, with one successful result. */
export async function startCheckFixture(options?: TestRelayOptions): Promise<CheckFixture> {
  const relay = await startTestRelay(options);
  const device = await registerTestDevice(relay, []);
  const target = await startTestHttpServer();
  await putChecks(device, [buildRelayCheck(target.url)]);
  await relay.runJobs();
  return { relay, device, target };
}

/** Runs the next check of every one-minute monitor, and the rechecks of its failures. */
export async function runCheckRound(relay: TestRelay): Promise<void> {
  await relay.advanceTime(60_000);
  await relay.advanceTime(2000);
}
