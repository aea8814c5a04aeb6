import { startDropbearServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

it('times out a command that waits in Dropbear’s queue', async () => {
  const client = await connectTestClient(await stopAfterTest(startDropbearServer()));
  const slowCommand = client.runCommand('sleep 2');

  const results = await Promise.allSettled([client.runCommand('true', { timeoutMs: 1000 }), slowCommand]);

  expect(results[0]).toMatchObject({ reason: { code: 'timeout' } });
});

it('never starts a command that timed out in the queue', async () => {
  const client = await connectTestClient(await stopAfterTest(startDropbearServer()));
  const slowCommand = client.runCommand('sleep 2');

  await Promise.allSettled([client.runCommand('touch started', { timeoutMs: 1000 }), slowCommand]);

  expect((await client.runCommand('test -e started')).exitStatus).toBe(1);
});
