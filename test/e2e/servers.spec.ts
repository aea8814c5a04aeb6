import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { startSshServerForEachTest } from '../support/browser/sample-ssh';

startSshServerForEachTest();

test('reaches the failing container’s logs from the Dashboard’s incident in three taps', async ({
  page,
  app,
}) => {
  await page.goto('/?scenario=servers');

  await app.getByRole('button', { name: 'View incident' }).click();
  await app.getByRole('button', { name: 'Open db-01' }).click();
  await app.getByRole('button', { name: /^postgres postgres:17/ }).click();

  await expect(app.getByText('No space left on device')).toBeInViewport();
});

test('restarts the failing container from its logs', async ({ page, app }) => {
  await page.goto('/server/db-01?scenario=servers');
  await app.getByRole('button', { name: /^postgres postgres:17/ }).click();

  await app.getByRole('button', { name: 'Restart', exact: true }).click();
  await app.getByText('postgres was restarted.').waitFor();
  await app.getByRole('button', { name: 'Back', exact: true }).click();

  await expect(app.getByText('4 of 5 running')).toBeVisible();
});
