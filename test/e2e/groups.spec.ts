import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';

const GROUP_ROW = { name: /\d+ monitors$/ };

test.beforeEach(({ page }) => page.goto('/groups?scenario=groups-mixed'));

test('moves a group down', async ({ app }) => {
  await app.getByRole('button', { name: 'Move Production down' }).click();

  await expect(app.getByRole('button', { name: 'Move Home lab up' })).toBeDisabled();
});

test('renames a group', async ({ app }) => {
  await app.getByRole('button', { name: 'Production 4 monitors' }).click();
  await app.getByRole('button', { name: 'Rename' }).click();
  await app.getByLabel('Group name').fill('Shop');

  await app.getByRole('button', { name: 'Save' }).click();

  await expect(app.getByRole('button', { name: 'Shop 4 monitors' })).toBeVisible();
});

test('deletes a group', async ({ app }) => {
  await app.getByRole('button', { name: 'Production 4 monitors' }).click();
  await app.getByRole('button', { name: 'Delete' }).click();

  await app.getByRole('button', { name: 'Delete group' }).click();

  await expect(app.getByRole('button', GROUP_ROW)).toHaveText([/^Home lab/, /^Customer-facing/]);
});

test('opens “Depends on” in place of the menu for the group of an integration', async ({ app }) => {
  await app.getByRole('button', { name: /^Uptime Kuma/ }).click();

  await expect(app.getByText('Uptime Kuma depends on')).toBeVisible();
});
