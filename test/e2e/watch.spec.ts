import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { startSshServerForEachTest } from '../support/browser/sample-ssh';

const getSshServer = startSshServerForEachTest();

test('a watched server’s full disk shows up as a notification that leads to Diagnostics', async ({
  page,
  app,
  notifications,
}) => {
  const { fakeHost, port, password } = getSshServer();
  const pressButton = (name: string | RegExp) => app.getByRole('button', { name, exact: true }).click();
  fakeHost.setDiskPercent('/', 40);
  await skipOnboarding(page);
  await app.getByRole('tab', { name: 'Servers' }).click();
  await pressButton('Add server');
  await app.getByRole('textbox', { name: 'Host' }).fill(`ssh ops@127.0.0.1 -p ${port}`);
  await app.getByRole('textbox', { name: 'Password' }).fill(password);
  await pressButton('Save');
  await pressButton('Trust and connect');
  await pressButton(/^127\.0\.0\.1/);
  await pressButton(/^Watch this server/);
  await app.getByRole('checkbox', { name: /^Failed services/ }).click();
  await pressButton('Add 4 monitors');
  await pressButton('Install and watch');
  await app.getByText('Waiting for cron').waitFor();
  await fakeHost.runCron();
  await app.getByText('Watching', { exact: true }).waitFor();

  fakeHost.setDiskPercent('/mnt/backup', 96);
  await fakeHost.runCron();
  await notifications.filter({ hasText: 'Disk /mnt/backup' }).getByRole('button', { name: 'Open' }).click();
  await app.getByRole('button', { name: 'Diagnostics' }).last().click();

  await expect(page).toHaveURL(/\/diagnostics/);
  await expect(app.getByText('Disk /mnt/backup is 96% full', { exact: true })).toBeVisible();
});
