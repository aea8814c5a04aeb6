import { expect } from '@playwright/test';

import { test } from '../support/browser/fixtures';

test.describe('after scrolling down', () => {
  test.beforeEach(async ({ page, app }) => {
    await page.goto('/?scenario=dashboard-list-outage');
    await app.getByRole('button', { name: /^Gitea/ }).hover();
    await page.mouse.wheel(0, 900);
    await expect(app.getByText('Webmail')).toBeInViewport();
  });

  for (const name of ['Search', 'Dashboard options']) {
    test(`“${name}” stays in reach`, async ({ app }) => {
      await expect(app.getByRole('button', { name })).toBeInViewport({ ratio: 1 });
    });
  }

  test('a search starts at the first monitor', async ({ app }) => {
    await app.getByRole('button', { name: 'Search' }).click();

    await expect(app.getByRole('button', { name: /^Traefik Down/ })).toBeInViewport({ ratio: 1 });
  });

  test('a filter starts at its first monitor', async ({ app }) => {
    await app.getByRole('radio', { name: 'Down 5' }).click();

    await expect(app.getByRole('button', { name: /^Traefik Down/ })).toBeInViewport({ ratio: 1 });
  });

  test('the selected chip stays in view when the bar leaves the top', async ({ app }) => {
    await app.getByRole('radio', { name: 'Websites' }).click();

    await expect(app.getByText('Traefik is down')).toBeInViewport();
    await expect(app.getByRole('radio', { name: 'Websites' })).toBeInViewport();
  });
});

test('switches from the list to tiles', async ({ page, app }) => {
  await page.goto('/?scenario=dashboard-few');
  await app.getByRole('button', { name: 'Dashboard options' }).click();

  await app.getByRole('button', { name: 'Show as tiles' }).click();

  await expect(app.getByRole('button', { name: 'Blog Up 2 ms 12s ago' })).toBeVisible();
});
