import { expect, type Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';

async function dragBy(target: Locator, offset: { x: number; y: number }): Promise<void> {
  const { mouse } = target.page();
  await target.hover();
  const { x, y, width, height } = await target.evaluate((element) => element.getBoundingClientRect());
  await mouse.down();
  await mouse.move(x + width / 2 + offset.x, y + height / 2 + offset.y, { steps: 10 });
  await mouse.up();
}

test('dragging a sheet down closes it', async ({ page, app }) => {
  await page.goto('/groups?scenario=empty');
  await app.getByRole('button', { name: 'Add group' }).click();

  await dragBy(app.getByRole('heading', { name: 'New group' }), { x: 0, y: 120 });

  await expect(app.getByRole('dialog')).toBeHidden();
});

test('dragging a sheet with typed text down asks first', async ({ page, app }) => {
  await page.goto('/groups?scenario=empty');
  await app.getByRole('button', { name: 'Add group' }).click();
  await app.getByLabel('Group name').fill('Staging');

  await dragBy(app.getByRole('heading', { name: 'New group' }), { x: 0, y: 120 });

  await expect(app.getByRole('heading', { name: 'Discard changes?' })).toBeVisible();
});

test('swiping an open incident to the left acknowledges it', async ({ page, app }) => {
  await page.goto('/incidents?scenario=outage');

  await dragBy(app.getByText(/^6m \d+s$/), { x: -150, y: 0 });

  await expect(app.getByText(/^Acknowledged/)).toBeVisible();
});
