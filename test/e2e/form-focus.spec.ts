import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';

for (const [path, label] of [
  ['/monitor-form?type=http', 'URL'],
  ['/monitor-form?type=heartbeat', 'Name'],
  ['/monitor-form?duplicateId=storefront', 'URL'],
  ['/server-form?', 'Host'],
  ['/profile-form?', 'Name'],
  ['/contact-form?', 'Webhook URL or ntfy topic'],
] as const) {
  test(`${path} focuses "${label}"`, async ({ page, app }) => {
    await page.goto(`${path}&scenario=monitoring-healthy`);

    await expect(app.getByRole('textbox', { name: label, exact: true })).toBeFocused();
  });
}

test('editing a monitor focuses no field', async ({ page, app }) => {
  await page.goto('/monitor-form?id=storefront&scenario=monitoring-healthy');

  await expect(app.getByRole('textbox', { name: 'URL' })).not.toBeFocused();
});

test('a sheet keeps the focus of its field while a field of the form had it', async ({ page, app }) => {
  await page.goto('/monitor-form?scenario=monitoring-healthy');
  await app.getByRole('button', { name: 'Group None' }).click();

  await app.getByRole('button', { name: 'New group' }).click();

  await expect(app.getByRole('dialog').getByRole('textbox')).toBeFocused();
});
