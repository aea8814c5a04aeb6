import { setImmediate } from 'node:timers/promises';

import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import type { Addresses } from './address-policy';
import { connectTcp } from './sockets';

it('waits longer than 250 ms for the first of several addresses', async () => {
  const { port } = await startTestHttpServer();
  const addressPolicy = async (): Promise<Addresses> => ['127.0.0.1', '::1'];
  const controller = new AbortController();
  const connection = connectTcp({ host: 'www.example.com', port }, { addressPolicy }, controller.signal);
  // The attempt starts in an immediate that is queued by then.
  await new Promise(process.nextTick);
  await setImmediate();

  // Loopback has no round-trip time, so a blocked thread delays the answer instead.
  Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 400);

  expect((await connection).remoteAddress).toBe('127.0.0.1');
  controller.abort();
});
