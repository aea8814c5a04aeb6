import { insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { runWithoutPrompt } from './run-without-prompt';
import { getServerConnection } from './server-connection';

let services: TestServices;
beforeEach(() => {
  services = createTestServices();
});

function waitForPrompt(): Promise<void> {
  const connection = getServerConnection(services, 'db-01');
  return new Promise((resolve) => {
    const unsubscribe = connection.subscribe(() => {
      const state = connection.getState();
      if (state.status !== 'connecting' || state.prompt === null) return;
      unsubscribe();
      resolve();
    });
  });
}

it('runs its task past a legal notice', async () => {
  await insertSshServer(services, {}, { banner: 'Authorized use only' });

  expect(await runWithoutPrompt(services, 'db-01', async ({ banner }) => banner)).toBe('Authorized use only');
});

it('rejects 15 s after a banner that waits for an approval', async () => {
  await insertSshServer(services, {}, { banner: 'Visit https://login.example.com', requiresApproval: true });
  const result = runWithoutPrompt(services, 'db-01', jest.fn());
  await waitForPrompt();

  services.clock.advanceTime(15_000);

  await expect(result).rejects.toThrow('The server needs you to sign in.');
});
