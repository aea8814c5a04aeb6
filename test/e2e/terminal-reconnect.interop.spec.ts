import { randomUUID } from 'node:crypto';

import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { startOpenSshServer } from '../support/ssh/real-servers';

const password = randomUUID();
let sshServer: Awaited<ReturnType<typeof startOpenSshServer>>;

test.beforeEach(async () => {
  sshServer = await startOpenSshServer({ password, configLines: ['MaxSessions 0'] });
});
test.afterEach(() => sshServer.stop());

function countLogins(): number {
  return sshServer.readLog().match(/Accepted password/g)?.length ?? 0;
}

test('makes a new connection when the old one has no free session', async ({ page, app }) => {
  const { username, host, port } = sshServer;
  await page.goto('/servers?scenario=empty');
  await app.getByRole('button', { name: 'Add server' }).click();
  await app.getByRole('textbox', { name: 'Host' }).fill(`${username}@${host}:${port}`);
  await app.getByRole('textbox', { name: 'Password' }).fill(password);
  await app.getByRole('button', { name: 'Save' }).click();
  await app.getByRole('button', { name: 'Trust and connect' }).click();
  await app.getByRole('button', { name: `Terminal on ${host}` }).click();
  await app.getByText('The server refused to start a session').waitFor();
  const previousLoginCount = countLogins();

  await app.getByRole('button', { name: 'Reconnect' }).click();

  await expect.poll(countLogins).toBe(previousLoginCount + 1);
});
