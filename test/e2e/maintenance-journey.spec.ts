import { expect } from '@playwright/test';
import { type HttpServer, startHttpServer } from '@uptime/dev/servers/targets/http-server';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';
import { interceptPorts } from '../support/browser/server-outages';

// Longer than the default interval, so that the scheduler finds the monitor due.
const CHECK_DUE_DELAY_MS = 61_000;

let server: HttpServer;

test.beforeEach(async () => {
  server = await startHttpServer();
});

test.afterEach(() => server.stop());

test('weekly maintenance silences an outage until “End now”', async ({ page, app, notifications }) => {
  await page.clock.install();
  await skipOnboarding(page);

  await test.step('plan it for a monitor that is added on the way', async () => {
    await app.getByRole('tab', { name: 'Settings' }).click();
    await app.getByRole('button', { name: /^Maintenance/ }).click();
    await app.getByRole('button', { name: 'Plan maintenance' }).click();
    await app.getByRole('button', { name: 'Applies to' }).click();
    await app.getByLabel('URL', { exact: true }).fill(server.url);
    await app.getByRole('textbox', { name: 'Name', exact: true }).fill('Storefront');
    await app.getByRole('button', { name: 'Save' }).click();
    await expect(app.getByRole('button', { name: 'Applies to Storefront' })).toBeVisible();
    await app.getByRole('radio', { name: 'Weekly' }).click();
    await app.getByRole('button', { name: 'Save' }).click();
    await expect(app.getByRole('heading', { name: 'In progress' })).toBeVisible();
  });

  await test.step('stop the server', async () => {
    await server.stop();
    await page.clock.fastForward(CHECK_DUE_DELAY_MS);
    await expect(notifications).toHaveCount(0);
  });

  await test.step('end it', async () => {
    await app.getByRole('button', { name: 'End now' }).click();
    await app.getByRole('button', { name: 'End maintenance' }).click();
    await expect(app.getByRole('heading', { name: 'Upcoming' })).toBeVisible();
    // The alerts at the ends of later weeks are scheduled too, some more than 2^31 ms ahead.
    await expect(notifications).toHaveText([/^Storefront is down/]);
  });

  await test.step('tap the widget and the notification repeatedly', async () => {
    for (let tapIndex = 0; tapIndex < 2; tapIndex += 1) {
      await page.getByRole('button', { name: 'Tap the widget’s first row' }).click();
      await expect(page).toHaveURL(/\/monitor\//);
      await notifications.getByRole('button', { name: 'Open' }).click();
      await expect(page).toHaveURL(/\/incident\//);
    }
    await expect(app.getByRole('button', { name: 'Back', exact: true, includeHidden: true })).toHaveCount(3);
  });
});

test('“End now” says that the relay has not received it', async ({ page, app }) => {
  const refusedPorts = await interceptPorts(page);
  await skipOnboarding(page);
  await app.getByRole('tab', { name: 'Settings' }).click();
  await app.getByRole('button', { name: /^Maintenance/ }).click();
  await app.getByRole('button', { name: 'Plan maintenance' }).click();
  await app.getByRole('button', { name: 'Applies to' }).click();
  await app.getByRole('button', { name: 'Change type' }).click();
  await app.getByRole('radio', { name: /^Heartbeat/ }).click();
  await app.getByRole('textbox', { name: 'Name', exact: true }).fill('Offsite copy');
  await app.getByRole('button', { name: 'Save' }).click();
  await app.getByRole('button', { name: 'Applies to Offsite copy' }).waitFor();
  await app.getByRole('button', { name: 'Save' }).click();
  await app.getByRole('button', { name: 'End now' }).click();
  refusedPorts.add(PORTS.relay);

  await app.getByRole('button', { name: 'End maintenance' }).click();

  await expect(app.getByText('Changes not sent yet').filter({ visible: true })).toBeVisible();
});
