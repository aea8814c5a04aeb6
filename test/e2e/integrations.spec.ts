import { expect, type Locator } from '@playwright/test';
import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { SAMPLE_API_KEYS, SAMPLE_GATUS_USERNAME } from '@uptime/dev/servers/providers/sample-credentials';
import { buildSampleMonitors } from '@uptime/dev/servers/providers/sample-monitors';
import { PROVIDERS } from '@uptime/providers/registry';

import { test } from '../support/browser/fixtures';
import { skipOnboarding } from '../support/browser/onboarding';
import { PORTS } from '../support/browser/ports';

async function submitProvider(app: Locator, provider: ProviderId): Promise<void> {
  const { displayName, form } = PROVIDERS[provider];
  await app.getByRole('button', { name: displayName }).click();
  if (form.baseUrl?.isRequired)
    await app.getByLabel('Address').fill(`127.0.0.1:${PORTS.providers}/${provider}`);
  if (form.username) await app.getByLabel('Username').fill(SAMPLE_GATUS_USERNAME);
  if (form.apiKey) await app.getByLabel(form.apiKey.label).fill(SAMPLE_API_KEYS[provider]);
  await app.getByRole('button', { name: 'Connect', exact: true }).click();
}

async function connectProvider(app: Locator, provider: ProviderId): Promise<void> {
  await app.getByRole('button', { name: 'Connect service' }).click();
  await submitProvider(app, provider);
  await expect(app.getByRole('button', { name: 'Sync now' })).toBeVisible();
}

test.describe('from an empty Integrations screen', () => {
  test.beforeEach(({ page }) => page.goto('/integrations?scenario=empty'));

  for (const provider of providerIdSchema.options) {
    test(`connecting ${provider} lists its monitors`, async ({ app }) => {
      await connectProvider(app, provider);

      for (const { name } of buildSampleMonitors(provider))
        await expect(app.getByRole('button', { name })).toBeVisible();
    });
  }

  test('the draft of a second integration survives the Paywall', async ({ app }) => {
    await connectProvider(app, 'hetrixtools');
    await app.getByRole('button', { name: 'Back' }).click();
    await app.getByRole('button', { name: 'Connect service' }).click();
    await submitProvider(app, 'statuscake');
    await app.getByRole('button', { name: 'Get Pro' }).click();

    await app.getByRole('button', { name: 'Connect', exact: true }).click();

    await expect(app.getByRole('button', { name: 'Checkout' })).toBeVisible();
  });

  test('trusting a self-signed certificate repeats the connection test', async ({ app }) => {
    await app.getByRole('button', { name: 'Connect service' }).click();
    await app.getByRole('button', { name: 'Gatus' }).click();
    await app.getByLabel('Address').fill(`https://127.0.0.1:${PORTS.https}`);
    await app.getByRole('button', { name: 'Connect', exact: true }).click();
    await app.getByRole('button', { name: 'Review certificate' }).click();

    await app.getByRole('button', { name: 'Trust this certificate' }).click();

    // The sample HTTPS server is no provider, so a completed request ends with this message.
    await expect(app.getByText('list of monitors')).toBeVisible();
  });

  test('renaming an integration updates its screen', async ({ app }) => {
    await connectProvider(app, 'gatus');
    await app.getByRole('button', { name: 'Edit' }).click();
    await app.getByLabel('Name', { exact: true }).fill('Home lab');

    await app.getByRole('button', { name: 'Save' }).click();

    await expect(app.getByRole('heading', { name: 'Home lab' })).toBeVisible();
  });

  test('removing the only integration shows the empty state', async ({ app }) => {
    await connectProvider(app, 'uptimerobot');
    await app.getByRole('button', { name: 'Remove' }).click();

    await app.getByRole('button', { name: 'Remove integration' }).click();

    await expect(app.getByText('Bring in your monitors')).toBeVisible();
  });
});

test('a call to the displayed webhook URL delivers a push', async ({ page, app, notifications, request }) => {
  await skipOnboarding(page);
  await connectProvider(app, 'gatus');
  await app.getByRole('switch', { name: 'Webhook' }).click();
  await app.getByRole('button', { name: 'Turn on webhook' }).click();
  const url = await app.getByText(/^http.*\/webhooks\//).innerText();

  // The relay refuses the URL until the app's upload has arrived.
  await expect.poll(async () => (await request.post(url, { data: 'TRIGGERED\n\nRouter' })).ok()).toBe(true);

  await expect(notifications).toContainText(['Router is down']);
});

test('a second connection to an account leads to the first', async ({ page, app }) => {
  await page.goto('/integrations?scenario=integrations');
  await app.getByRole('button', { name: 'Connect service' }).click();
  await submitProvider(app, 'uptime_kuma');
  await app.getByRole('button', { name: 'Open it' }).click();

  await app.getByRole('button', { name: 'Discard' }).click();

  await expect(app.getByText('nas.lan:3001')).toBeVisible();
});
