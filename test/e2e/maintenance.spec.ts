import { expect, type Locator } from '@playwright/test';

import { test } from '../support/browser/fixtures';
import { pickDate, pickTime } from '../support/browser/pickers';

test.beforeEach(({ page }) => page.goto('/maintenance?scenario=maintenance-windows'));

test('plans a weekly window in another time zone', async ({ app }) => {
  await app.getByRole('button', { name: 'Add maintenance' }).click();
  await app.getByRole('button', { name: 'Applies to' }).click();
  await app.getByRole('checkbox', { name: 'Production' }).click();
  await app.getByRole('button', { name: 'Done' }).click();
  await app.getByRole('radio', { name: 'Weekly' }).click();
  await pickTime(app, 'Start time', '22:00');
  await pickTime(app, 'End time', '23:30');
  await app.getByRole('button', { name: 'Time zone' }).click();
  await app.getByLabel('Search for a city').fill('São Paulo');
  await app.getByRole('radio', { name: 'America/Sao Paulo' }).click();

  await app.getByRole('button', { name: 'Save' }).click();

  await expect(app.getByText('Next: Tomorrow 01:00 · Production')).toBeVisible();
});

test('moves a one-off window to another day', async ({ app }) => {
  await app.getByRole('button', { name: /^PostgreSQL 18 upgrade/ }).click();
  await pickDate(app, 'Start date', 'Tuesday 2 February', 1);

  await app.getByRole('button', { name: 'Save' }).click();

  await expect(app.getByText('Next: 2 Feb 09:30 · API, PostgreSQL Once, for 1 h 30 min')).toBeVisible();
});

test('a duration preset moves the end', async ({ app }) => {
  await app.getByRole('button', { name: 'Add maintenance' }).click();

  await app.getByRole('radio', { name: '4 h' }).click();

  await expect(app.getByRole('button', { name: 'End time, 13:41' })).toBeVisible();
});

test('“End now” ends a one-off window', async ({ app }) => {
  await app.getByRole('button', { name: 'End now' }).click();

  await app.getByRole('button', { name: 'End maintenance' }).click();

  await expect(app.getByText('Ended: Today 09:41 · API, PostgreSQL Once, for 11 min')).toBeVisible();
});

test('a weekly window that was ended stays ended when it is renamed', async ({ page, app }) => {
  await page.goto('/maintenance?scenario=maintenance-weekly-running');
  await app.getByRole('button', { name: 'End now' }).click();
  await app.getByRole('button', { name: 'End maintenance' }).click();
  await app.getByRole('button', { name: /^Friday patches Next/ }).click();
  await app.getByLabel('Name').fill('Reboots');

  await app.getByRole('button', { name: 'Save' }).click();

  await expect(app.getByRole('button', { name: /^Reboots Next: 15 Jan 09:00/ })).toBeVisible();
});

test('deletes a window', async ({ app }) => {
  await app.getByRole('button', { name: /^PostgreSQL 18 upgrade/ }).click();
  await app.getByRole('button', { name: 'Delete maintenance' }).click();

  await app.getByRole('button', { name: 'Delete', exact: true }).click();

  await expect(app.getByRole('heading')).toHaveText(['Maintenance', 'Upcoming', 'Ended']);
});

test.describe('on a phone in Berlin', () => {
  test.use({ timezoneId: 'Europe/Berlin' });

  async function startWindowOn(app: Locator, monthOffset: number, dayName: string): Promise<void> {
    await app.getByRole('button', { name: /^PostgreSQL 18 upgrade/ }).click();
    await pickDate(app, 'Start date', dayName, monthOffset);
    await pickTime(app, 'Start time', '01:00');
  }

  test('shows the time to which the picker moves one that the clocks skip', async ({ app }) => {
    await startWindowOn(app, 2, 'Sunday 28 March');

    await pickTime(app, 'End time', '02:30');

    await expect(app.getByRole('button', { name: 'End time, 03:30' })).toBeVisible();
  });

  test('a weekly time is not shifted by the phone’s time zone', async ({ app }) => {
    await app.getByRole('button', { name: 'Weekly updates' }).click();

    await pickTime(app, 'Start time', '23:30');

    await expect(app.getByText('Every Sun 23:30–01:00 the next day, Europe/Berlin.')).toBeVisible();
  });

  for (const [monthOffset, dayName, expectedDuration] of [
    [2, 'Sunday 28 March', '2 h'],
    [9, 'Sunday 31 October', '4 h'],
  ] as const) {
    test(`a window from 01:00 to 04:00 on ${dayName} lasts ${expectedDuration}`, async ({ app }) => {
      await startWindowOn(app, monthOffset, dayName);

      await pickTime(app, 'End time', '04:00');

      await expect(app.getByText(`Once, for ${expectedDuration}.`)).toBeVisible();
    });
  }
});
