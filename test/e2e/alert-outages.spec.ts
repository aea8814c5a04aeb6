import { expect, type Locator } from '@playwright/test';
import { SAMPLE_API_KEYS } from '@uptime/dev/servers/providers/sample-credentials';
import { PROVIDERS } from '@uptime/providers/registry';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';
import { interceptPorts } from '../support/browser/server-outages';

let refusedPorts: Set<number>;

function pressButton(app: Locator, name: string | RegExp): Promise<void> {
  return app.getByRole('button', { name }).last().click();
}

function findText(app: Locator, text: string | RegExp): Locator {
  return app.getByText(text).filter({ visible: true });
}

test.beforeEach(async ({ page }) => {
  refusedPorts = await interceptPorts(page);
  await skipOnboarding(page);
});

test.describe('the Alerts screen after a test has arrived', () => {
  test.beforeEach(async ({ app }) => {
    await app.getByRole('tab', { name: 'Settings' }).click();
    await pressButton(app, /^Alerts and contacts/);
    await pressButton(app, 'Send a test');
    await expect(findText(app, /^Arrived in/)).toBeVisible();
  });

  test('drops the result when the phone goes offline', async ({ page, app }) => {
    await page.getByLabel('Simulated network').selectOption('Offline');

    await expect(findText(app, /^Arrived in/)).toBeHidden();
  });

  test('stops saying "connected" when the next test cannot reach the relay', async ({ app }) => {
    refusedPorts.add(PORTS.relay);

    await pressButton(app, 'Send a test');

    await expect(findText(app, 'Sent by this phone instead')).toBeVisible();
    await expect(findText(app, 'Real-time alerts connected')).toBeHidden();
  });

  test('drops a failed result when the relay is back', async ({ app }) => {
    refusedPorts.add(PORTS.relay);
    await pressButton(app, 'Send a test');
    await expect(findText(app, 'Sent by this phone instead')).toBeVisible();

    refusedPorts.clear();

    await expect(findText(app, 'Real-time alerts connected')).toBeVisible({ timeout: 30_000 });
    await expect(findText(app, 'Sent by this phone instead')).toBeHidden();
  });
});

test.describe('an integration with a shared key', () => {
  test.beforeEach(async ({ app }) => {
    await pressButton(app, 'Connect service');
    await pressButton(app, 'StatusCake');
    await app.getByLabel(String(PROVIDERS.statuscake.form.apiKey?.label)).fill(SAMPLE_API_KEYS.statuscake);
    await pressButton(app, /^Connect$/);
    await app.getByRole('switch', { name: 'Share key with relay' }).click();
    await pressButton(app, /^Share/);
    await expect(findText(app, 'Alerts within 30 seconds')).toBeVisible();
  });

  test('recovers from an outage of the relay with Retry', async ({ app }) => {
    refusedPorts.add(PORTS.relay);
    await pressButton(app, 'Sync now');
    await expect(findText(app, 'Real-time alerts paused')).toBeVisible();

    refusedPorts.clear();
    await pressButton(app, 'Retry');

    await expect(findText(app, 'Alerts within 30 seconds')).toBeVisible();
  });

  test('stops saying that the phone is offline when it reconnects', async ({ page, app }) => {
    await page.getByLabel('Simulated network').selectOption('Offline');
    await expect(findText(app, 'This phone is offline')).toBeVisible();

    await page.getByLabel('Simulated network').selectOption('Cellular');

    await expect(findText(app, 'This phone is offline')).toBeHidden();
  });
});

test('a provider that stops answering becomes a problem in Settings', async ({ app }) => {
  await pressButton(app, 'Connect service');
  await pressButton(app, 'Uptime Kuma');
  await app.getByLabel('Address').fill(`127.0.0.1:${PORTS.providers}/uptime_kuma`);
  await app.getByLabel('API key').fill(SAMPLE_API_KEYS.uptime_kuma);
  await pressButton(app, /^Connect$/);
  await expect(app.getByRole('button', { name: 'Sync now' })).toBeVisible();
  refusedPorts.add(PORTS.providers);

  // The provider's minimum poll interval skips a sync that follows the first one closely.
  await expect(async () => {
    await pressButton(app, 'Sync now');
    await expect(findText(app, 'Can’t sync')).toBeVisible({ timeout: 1000 });
  }).toPass();

  await pressButton(app, 'Back');
  await app.getByRole('tab', { name: 'Settings' }).click();
  await expect(findText(app, 'No alerts until it syncs')).toBeVisible();
});
