import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { buildFakeWebhookBody, startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { getListedMonitors } from '@uptime/dev/servers/providers/poll-responses';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { addCleanup } from '@uptime/test/support/cleanup';
import fc from 'fast-check';

import { pollProvider } from './poll';
import { parseWebhook } from './webhook';

describe.each(['uptime_kuma', 'healthchecks', 'gatus'] as const)('%s', (providerId) => {
  it.each(['up', 'down'] as const)('reads the status %s', (status) => {
    const body = buildFakeWebhookBody(providerId, buildFakeMonitor({ name: 'Wiki', status }));

    expect(parseWebhook(providerId, body, [])).toMatchObject({ monitor: { name: 'Wiki', status } });
  });

  it('uses the same remoteId as a poll', async () => {
    const fakes = await startFakeProviders();
    addCleanup(fakes.stop);
    fakes.accounts[providerId].monitors = [buildFakeMonitor()];
    const options = { httpClient: createLoopbackClients().httpClient, getTime: Date.now };
    const [listed] = getListedMonitors(
      await pollProvider(providerId, fakes.getConnection(providerId), options),
    );

    const event = parseWebhook(providerId, buildFakeWebhookBody(providerId, buildFakeMonitor()), []);

    expect(event).toMatchObject({ monitor: { remoteId: listed?.remoteId } });
  });

  it('reports arbitrary text and JSON as invalid', () => {
    fc.assert(
      fc.property(fc.oneof(fc.string(), fc.json()), (body) => {
        expect(parseWebhook(providerId, body, [])).toEqual({ kind: 'invalid' });
      }),
    );
  });
});

it.each(['uptimerobot', 'statuscake', 'better_stack', 'hetrixtools'] as const)(
  '%s requires a poll',
  (providerId) => {
    expect(parseWebhook(providerId, 'any body', [])).toEqual({ kind: 'poll_required' });
  },
);
