import { expect } from '@playwright/test';

import { holdOver } from '../support/browser/drag';
import { test } from '../support/browser/fixtures';

const GROUP_ROW = { name: /\d+ monitors/ };

test.beforeEach(({ page }) => page.goto('/groups?scenario=groups-mixed'));

test('moves a group by dragging its handle', async ({ app }) => {
  await holdOver(app.getByLabel('Drag Production'), app.getByLabel('Drag Uptime Kuma'));

  await app.page().mouse.up();

  await expect(app.getByRole('button', GROUP_ROW)).toHaveText([
    /^Home lab/,
    /^Uptime Kuma/,
    /^Production/,
    /^Customer/,
  ]);
});

test('scrolls while a dragged group is held at the bottom edge', async ({ page, app }) => {
  await page.goto('/groups?scenario=groups-many');
  const handle = app.getByLabel('Drag Site 1', { exact: true });
  await handle.hover();
  const { x } = await handle.evaluate((element) => element.getBoundingClientRect());
  await page.mouse.down();

  await page.mouse.move(x, await page.evaluate(() => window.innerHeight - 1), { steps: 10 });

  await expect(app.getByText('Site 2', { exact: true })).not.toBeAttached({ timeout: 30_000 });
  await expect(handle).toBeInViewport();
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

  await expect(app.getByRole('button', GROUP_ROW)).toHaveText([
    /^Home lab/,
    /^Uptime Kuma/,
    /^Customer-facing/,
  ]);
});

test('offers no deletion for the group of an integration', async ({ app }) => {
  await app.getByRole('button', { name: /^Uptime Kuma/ }).click();

  await expect(app.getByRole('dialog').getByRole('button').last()).toHaveText('Depends on');
});
