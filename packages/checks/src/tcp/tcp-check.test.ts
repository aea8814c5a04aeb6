import type { Endpoint } from '@uptime/core/endpoint';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { findClosedEndpoint, startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';

import { runCheck } from '../registry';

function checkPort(
  { host, port }: Endpoint,
  context = createTestCheckContext(),
  latencyThresholdMs: number | null = null,
) {
  return runCheck({ type: 'tcp', host, port, latencyThresholdMs }, context);
}

it('is up when the port accepts a connection', async () => {
  const server = await stopAfterTest(startTcpServer());

  expect(await checkPort(server)).toMatchObject({ outcome: 'up' });
});

it('reports a closed port', async () => {
  expect(await checkPort(await findClosedEndpoint())).toMatchObject({ outcome: 'down', summary: 'Refused' });
});

it('reports a name that does not resolve', async () => {
  const systemResolver = await stopAfterTest(startDnsServer());

  const report = await checkPort({ host: 'nas.test', port: 22 }, createTestCheckContext({ systemResolver }));

  expect(report).toMatchObject({ outcome: 'down', detail: 'The name nas.test could not be resolved' });
});

it.each([
  [0.2, 'up', 'Connected in <1 ms'],
  [100, 'up', 'Connected in 100 ms'],
  [112, 'degraded', 'Connected in 112 ms, slower than 100 ms'],
])('treats %d ms as %s with a threshold of 100 ms', async (latencyMs, outcome, detail) => {
  const context = createTestCheckContext();
  jest.spyOn(context.networkProbe, 'probeTcp').mockResolvedValue({ latencyMs });

  expect(await checkPort({ host: 'nas.test', port: 22 }, context, 100)).toMatchObject({ outcome, detail });
});
