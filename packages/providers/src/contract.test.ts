import { inspect } from 'node:util';

import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import type { HttpClient } from '@uptime/core/network';
import { monitorListingSchema } from '@uptime/core/relay/integration-protocol';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import type { FakeMonitor } from '@uptime/dev/servers/providers/fake-api';
import { type FakeAccount, startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { getListedMonitors } from '@uptime/dev/servers/providers/poll-responses';
import { routeHostedProviders } from '@uptime/dev/servers/providers/route-hosted-providers';
import { SAMPLE_API_KEYS } from '@uptime/dev/servers/providers/sample-credentials';
import { buildFakeMonitor, buildFakeMonitors } from '@uptime/dev/servers/providers/sample-monitors';
import { addCleanup } from '@uptime/test/support/cleanup';

import { pollProvider, type PollResult } from './poll';
import type { RequestOptions } from './shared/provider-session';

const NOW = 1_800_000_000_000;

async function pollAccount(
  providerId: ProviderId,
  account: Partial<FakeAccount>,
  { httpClient = createLoopbackClients().httpClient, ...options }: Partial<RequestOptions> = {},
): Promise<PollResult> {
  const fakes = await startFakeProviders();
  addCleanup(fakes.stop);
  Object.assign(fakes.accounts[providerId], account);
  return pollProvider(providerId, fakes.getConnection(providerId), {
    httpClient: routeHostedProviders(httpClient, fakes.url),
    getTime: () => NOW,
    ...options,
  });
}

/** Adds a field to every JSON object that has a scalar first field, and a label to every Prometheus sample. */
const unknownFieldClient: HttpClient = {
  async sendRequest(request) {
    const response = await createLoopbackClients().httpClient.sendRequest(request);
    const text = Buffer.from(response.body)
      .toString()
      .replace(/\{(?="\w+":[^{])/g, '{"future_field":[1],')
      .replaceAll('{monitor_id', '{future_label="1",monitor_id');
    return { ...response, body: Buffer.from(text) };
  },
};

const STATUS_CASES: Record<ProviderId, [Partial<FakeMonitor>, ReportedStatus][]> = {
  uptime_kuma: [
    [{ nativeStatus: 0 }, 'down'],
    [{ nativeStatus: 1 }, 'up'],
    [{ nativeStatus: 2 }, 'degraded'],
    [{ nativeStatus: 3 }, 'paused'],
    [{ nativeStatus: 7 }, 'pending'],
  ],
  uptimerobot: [
    [{ nativeStatus: 0 }, 'paused'],
    [{ nativeStatus: 1 }, 'pending'],
    [{ nativeStatus: 2 }, 'up'],
    [{ nativeStatus: 8 }, 'degraded'],
    [{ nativeStatus: 9 }, 'down'],
    [{ nativeStatus: 7 }, 'pending'],
  ],
  healthchecks: [
    [{ nativeStatus: 'new' }, 'pending'],
    [{ nativeStatus: 'up' }, 'up'],
    [{ nativeStatus: 'started' }, 'up'],
    [{ nativeStatus: 'grace' }, 'degraded'],
    [{ nativeStatus: 'down' }, 'down'],
    [{ nativeStatus: 'paused' }, 'paused'],
    [{ nativeStatus: 'constructor' }, 'pending'],
  ],
  statuscake: [
    [{ nativeStatus: 'up' }, 'up'],
    [{ nativeStatus: 'down' }, 'down'],
    [{ nativeStatus: 'up', status: 'paused' }, 'paused'],
    [{ nativeStatus: 'down', status: 'paused' }, 'paused'],
    [{ nativeStatus: 'other' }, 'pending'],
  ],
  better_stack: [
    [{ nativeStatus: 'up' }, 'up'],
    [{ nativeStatus: 'validating' }, 'degraded'],
    [{ nativeStatus: 'down' }, 'down'],
    [{ nativeStatus: 'pending' }, 'pending'],
    [{ nativeStatus: 'paused' }, 'paused'],
    [{ nativeStatus: 'maintenance' }, 'paused'],
    [{ nativeStatus: 'other' }, 'pending'],
  ],
  hetrixtools: [
    [{ nativeStatus: 'active', status: 'up' }, 'up'],
    [{ nativeStatus: 'active', status: 'down' }, 'down'],
    [{ nativeStatus: 'paused', status: 'down' }, 'paused'],
    [{ nativeStatus: 'disabled' }, 'paused'],
    [{ nativeStatus: 'maint' }, 'paused'],
    [{ nativeStatus: 'maint_dnd' }, 'paused'],
    [{ nativeStatus: 'other' }, 'pending'],
  ],
  gatus: [
    [{ status: 'up' }, 'up'],
    [{ status: 'degraded' }, 'degraded'],
    [{ status: 'down' }, 'down'],
    [{ status: 'pending' }, 'pending'],
  ],
};

describe.each(providerIdSchema.options)('%s', (providerId) => {
  it.each(STATUS_CASES[providerId])('maps %j to %s', async (overrides, expectedStatus) => {
    const result = await pollAccount(providerId, { monitors: [buildFakeMonitor(overrides)] });

    expect(getListedMonitors(result)).toMatchObject([{ status: expectedStatus }]);
  });

  it('returns a listing that the relay protocol accepts', async () => {
    const monitors = getListedMonitors(await pollAccount(providerId, {}));

    expect(monitorListingSchema.parse({ observedAt: NOW, monitors }).monitors).toEqual(monitors);
  });

  it('keeps quotes and non-ASCII text in a name', async () => {
    const result = await pollAccount(providerId, {
      monitors: [buildFakeMonitor({ name: 'Café "a", {b} 🚀' })],
    });

    expect(getListedMonitors(result)).toMatchObject([{ name: 'Café "a", {b} 🚀' }]);
  });

  it('reads every page', async () => {
    const result = await pollAccount(providerId, { monitors: buildFakeMonitors(300) });

    expect(getListedMonitors(result)).toHaveLength(300);
  });

  it('accepts an empty account', async () => {
    expect(getListedMonitors(await pollAccount(providerId, { monitors: [] }))).toEqual([]);
  });

  it('ignores unknown fields', async () => {
    const result = await pollAccount(
      providerId,
      { monitors: buildFakeMonitors(1) },
      { httpClient: unknownFieldClient },
    );

    expect(getListedMonitors(result)).toMatchObject([{ name: 'Monitor 1', status: 'up' }]);
  });

  it('lists a heartbeat without its ping URL', async () => {
    const result = await pollAccount(providerId, { monitors: [buildFakeMonitor({ url: null })] });

    expect(getListedMonitors(result)).toMatchObject([{ name: 'Monitor 1', target: null }]);
  });

  it('reports a wrong key as an authentication failure', async () => {
    expect(await pollAccount(providerId, { apiKey: 'rotated' })).toMatchObject({
      error: { code: 'auth_failed', message: 'Authentication failed. Check the key or password.' },
    });
  });

  it('keeps a rejected key out of the result', async () => {
    const result = await pollAccount(providerId, { apiKey: 'rotated' });

    expect(inspect(result, { depth: null })).not.toContain(SAMPLE_API_KEYS[providerId]);
  });

  it('reports when the next request is allowed after a 429', async () => {
    expect(await pollAccount(providerId, { fault: 'rate_limit' })).toMatchObject({
      error: { code: 'rate_limited' },
      nextRequestAt: NOW + 30_000,
    });
  });

  it('times out when the server does not respond', async () => {
    const result = await pollAccount(providerId, { fault: 'hang' }, { timeoutMs: 20 });

    expect(result).toMatchObject({ error: { code: 'timeout' } });
  });

  it('is cancelled by its signal', async () => {
    const result = await pollAccount(providerId, { fault: 'hang' }, { signal: AbortSignal.timeout(10) });

    expect(result).toMatchObject({ error: { code: 'cancelled' } });
  });

  it.each([
    ['html', 'invalid_response'],
    ['oversized', 'response_too_large'],
    ['failing_page', 'unexpected_status'],
  ] as const)('fails as a whole on the fault %s', async (fault, expectedCode) => {
    const result = await pollAccount(providerId, { fault, monitors: buildFakeMonitors(300) });

    expect(result).toMatchObject({ error: { code: expectedCode } });
  });
});

it.each(['uptime_kuma', 'uptimerobot', 'hetrixtools', 'gatus'] as const)(
  '%s reports latency in ms',
  async (providerId) => {
    const result = await pollAccount(providerId, { monitors: [buildFakeMonitor({ latencyMs: 84 })] });

    expect(getListedMonitors(result)).toMatchObject([{ latencyMs: 84 }]);
  },
);

it.each(['uptimerobot', 'hetrixtools'] as const)(
  '%s reports the change time in epoch ms',
  async (providerId) => {
    const result = await pollAccount(providerId, { monitors: buildFakeMonitors(1) });

    expect(getListedMonitors(result)).toMatchObject([{ statusChangedAt: 1_798_700_000_000 }]);
  },
);

it.each(['statuscake', 'better_stack'] as const)(
  '%s separates a monitor and a heartbeat with one id',
  async (providerId) => {
    const monitors = [buildFakeMonitor({ id: 1 }), buildFakeMonitor({ id: 1, url: null })];

    expect(getListedMonitors(await pollAccount(providerId, { monitors }))).toHaveLength(2);
  },
);

it('reads 2000 monitors from the provider with the smallest pages', async () => {
  const result = await pollAccount('uptimerobot', { monitors: buildFakeMonitors(2000) });

  expect(getListedMonitors(result)).toHaveLength(2000);
});

it.each(['uptimerobot', 'healthchecks'] as const)('%s refuses 2001 monitors', async (providerId) => {
  const result = await pollAccount(providerId, { monitors: buildFakeMonitors(2001) });

  expect(result).toMatchObject({ error: { code: 'too_many_monitors' } });
});
