import { once } from 'node:events';

import { WebSocket } from 'ws';

import { createLoopbackClients } from '../servers/network/loopback-clients';
import { createSocketRecorder } from '../servers/network/socket-recorder';
import { startTcpServer } from '../servers/targets/tcp-server';
import { stopAfterTest } from '../servers/targets/test-servers';
import { createBridgeClient } from './client';
import { startTestBridge } from './test-bridge';

async function openBridgedSocket() {
  const { host, port } = await stopAfterTest(startTcpServer());
  const target = { host, port, timeoutMs: 60_000 };
  const bridge = await startTestBridge(createLoopbackClients());
  const client = createBridgeClient(bridge.url);
  const recorder = createSocketRecorder();
  await client.tcpConnector.openSocket(target, recorder);
  return { bridge, client, target, recorder };
}

it.each(['http://other.test', 'http://preview.test:81', undefined])(
  'rejects the origin %s',
  async (origin) => {
    const { url } = await startTestBridge(createLoopbackClients());

    await expect(once(new WebSocket(url, { origin }), 'open')).rejects.toThrow(
      'Unexpected server response: 401',
    );
  },
);

it('closes open sockets when the bridge stops', async () => {
  const { bridge, recorder } = await openBridgedSocket();

  await bridge.close();

  expect(await recorder.result).toMatchObject({ error: { code: 'cancelled' } });
});

it('rejects a call with cancelled while the bridge is stopped', async () => {
  const { bridge, client, target } = await openBridgedSocket();
  await bridge.close();

  await expect(client.networkProbe.probeTcp(target)).rejects.toMatchObject({ code: 'cancelled' });
});

it('reconnects on the first call after the bridge restarts', async () => {
  const { bridge, client, target, recorder } = await openBridgedSocket();
  await Promise.all([bridge.close(), recorder.result]);
  await startTestBridge(createLoopbackClients(), Number(new URL(bridge.url).port));

  expect(await client.networkProbe.probeTcp(target)).toEqual({ latencyMs: expect.any(Number) });
});
