import { randomBytes, randomUUID } from 'node:crypto';

import type { RegisterRequest } from '@uptime/core/relay/device';
import { incidentListResponseSchema, type RelayIncident } from '@uptime/core/relay/incidents';
import {
  getMonitorsResponseSchema,
  type InboundMonitorInput,
  type InboundMonitorStatus,
  type PutMonitorsResponse,
  putMonitorsResponseSchema,
} from '@uptime/core/relay/monitors';

export interface RelayResponse {
  status: number;
  body: unknown;
}

/** Calls the relay's API as the app does. */
export interface TestDevice {
  deviceUuid: string;
  apnsToken: string;
  sendRequest(method: string, path: string, body?: unknown): Promise<RelayResponse>;
  registerTokens(tokens: Omit<RegisterRequest, 'deviceUuid'>): Promise<RelayResponse>;
  putMonitors(monitors: InboundMonitorInput[]): Promise<PutMonitorsResponse>;
  getMonitors(): Promise<InboundMonitorStatus[]>;
  getIncidents(since?: number): Promise<RelayIncident[]>;
}

export function getPingToken(monitorId: string): string {
  return `ping-token-of-${monitorId}`.padEnd(22, '_');
}

/** A heartbeat named "Backup" whose deadline is 90 s after each ping. */
export function buildInboundMonitor(overrides: Partial<InboundMonitorInput> = {}): InboundMonitorInput {
  const id = overrides.id ?? 'backup';
  return {
    id,
    type: 'heartbeat',
    name: 'Backup',
    pingToken: getPingToken(id),
    intervalSec: 60,
    graceSec: 30,
    ...overrides,
  };
}

export async function fetchJson(url: string, init?: RequestInit): Promise<RelayResponse> {
  const response = await fetch(url, init);
  const text = await response.text();
  return { status: response.status, body: text === '' ? undefined : JSON.parse(text) };
}

/** Requests the heartbeat URL of a monitor from `buildInboundMonitor`. */
export function sendPing(
  relay: { url: string },
  monitorId: string,
  suffix = '',
  init?: RequestInit,
): Promise<RelayResponse> {
  return fetchJson(`${relay.url}/hb/${getPingToken(monitorId)}${suffix}`, init);
}

export function createTestDevice(relay: { url: string }, deviceUuid: string = randomUUID()): TestDevice {
  function sendRequest(method: string, path: string, body?: unknown): Promise<RelayResponse> {
    const headers = { authorization: `Bearer ${deviceUuid}`, 'content-type': 'application/json' };
    return fetchJson(`${relay.url}${path}`, { method, headers, body: JSON.stringify(body) });
  }

  async function requestBody(method: string, path: string, body?: unknown): Promise<unknown> {
    const response = await sendRequest(method, path, body);
    if (response.status !== 200) throw new Error(`${method} ${path} returned ${JSON.stringify(response)}`);
    return response.body;
  }

  return {
    deviceUuid,
    apnsToken: randomBytes(32).toString('hex'),
    sendRequest,
    registerTokens: (tokens) => sendRequest('POST', '/register', { deviceUuid, ...tokens }),
    putMonitors: async (monitors) =>
      putMonitorsResponseSchema.parse(await requestBody('PUT', '/monitors', { monitors })),
    getMonitors: async () => getMonitorsResponseSchema.parse(await requestBody('GET', '/monitors')).monitors,
    getIncidents: async (since = 0) =>
      incidentListResponseSchema.parse(await requestBody('GET', `/alerts?since=${since}`)).alerts,
  };
}

/** Registers a new device with its APNs token, and uploads `monitors`. */
export async function registerTestDevice(
  relay: { url: string },
  monitors: InboundMonitorInput[] = [buildInboundMonitor()],
): Promise<TestDevice> {
  const device = createTestDevice(relay);
  await device.registerTokens({ apnsToken: device.apnsToken });
  await device.putMonitors(monitors);
  return device;
}
