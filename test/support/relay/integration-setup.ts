import type { ProviderId } from '@uptime/core/monitors/integration';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import {
  getIntegrationsResponseSchema,
  type PutIntegrationRequest,
  type RelayIntegration,
} from '@uptime/core/relay/integration-protocol';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import type { FakeMonitor } from '@uptime/dev/servers/providers/fake-api';
import {
  buildFakeWebhookBody,
  type FakeProviders,
  startFakeProviders,
} from '@uptime/dev/servers/providers/fake-providers';
import { routeHostedProviders } from '@uptime/dev/servers/providers/route-hosted-providers';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';

import { startTestRelay, type TestRelay } from './start-test-relay';
import { fetchJson, registerTestDevice, type RelayResponse, type TestDevice } from './test-device';

export const WEBHOOK_TOKEN = 'webhook-token-of-the-lab';

export interface IntegrationSetup {
  relay: TestRelay;
  device: TestDevice;
  providers: FakeProviders;
}

export function buildFakeMonitor(status: ReportedStatus, id = 1, name = 'Wiki'): FakeMonitor {
  return { id, name, url: 'https://wiki.example.org', status, latencyMs: 40 };
}

/** Starts a relay with one device, and fake providers that each have one monitor, "Wiki", which is up. */
export async function startIntegrationSetup(): Promise<IntegrationSetup> {
  const providers = await stopAfterTest(startFakeProviders());
  for (const account of Object.values(providers.accounts)) account.monitors = [buildFakeMonitor('up')];
  const relay = await startTestRelay({
    httpClient: routeHostedProviders(createLoopbackClients().httpClient, providers.url),
  });
  return { relay, providers, device: await registerTestDevice(relay, []) };
}

/** Returns the fields that make the relay poll the fake `provider`. */
export function buildSharedKey(
  providers: FakeProviders,
  provider: ProviderId,
): Partial<PutIntegrationRequest> {
  const { baseUrl, apiKey, username } = providers.getConnection(provider);
  return {
    provider,
    baseUrl: baseUrl ?? undefined,
    apiKey: apiKey ?? undefined,
    username: username ?? undefined,
  };
}

/** By default, uploads an Uptime Kuma integration named "Lab" that has a webhook and no shared key. */
export function putIntegration(
  device: TestDevice,
  fields: Partial<PutIntegrationRequest> = {},
  id = 'lab',
): Promise<RelayResponse> {
  const body = { provider: 'uptime_kuma', name: 'Lab', webhookToken: WEBHOOK_TOKEN, ...fields };
  return device.sendRequest('PUT', `/integrations/${id}`, body);
}

export async function getIntegrations(device: TestDevice): Promise<RelayIntegration[]> {
  const { body } = await device.sendRequest('GET', '/integrations');
  return getIntegrationsResponseSchema.parse(body).integrations;
}

export function sendWebhook(
  relay: { url: string },
  monitor: FakeMonitor,
  provider: ProviderId = 'uptime_kuma',
  init: RequestInit = {},
): Promise<RelayResponse> {
  const body = buildFakeWebhookBody(provider, monitor);
  return fetchJson(`${relay.url}/webhooks/${WEBHOOK_TOKEN}`, { method: 'POST', body, ...init });
}
