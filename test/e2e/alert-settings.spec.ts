import { expect, type Locator } from '@playwright/test';
import { type HttpServer, startHttpServer } from '@uptime/dev/servers/targets/http-server';

import { test } from '../support/browser/fixtures';
import { pickTime } from '../support/browser/pickers';

// Longer than the default interval, so that the scheduler finds the monitors due.
const CHECK_DUE_DELAY_MS = 61_000;
const LONG_PRESS_MS = 900;

async function fillMonitorForm(app: Locator, name: string, url: string): Promise<void> {
  await app.getByLabel('URL', { exact: true }).fill(url);
  await app.getByLabel('Name', { exact: true }).fill(name);
}

test.describe('Depends on', () => {
  let server: HttpServer;

  test.beforeEach(async () => {
    server = await startHttpServer();
  });

  test.afterEach(() => server.stop());

  test('two failures are one incident of their root cause', async ({ page, app, notifications }) => {
    await page.clock.install();
    await page.goto('/');

    await test.step('add the root cause', async () => {
      await app.getByRole('button', { name: 'Continue' }).click();
      await app.getByRole('button', { name: 'Allow notifications' }).click();
      await app.getByRole('button', { name: 'Add your first monitor' }).click();
      await fillMonitorForm(app, 'Traefik', server.url);
      await app.getByRole('button', { name: 'Save' }).click();
      await expect(app.getByRole('button', { name: /^Traefik Up/ })).toBeVisible();
    });

    await test.step('add its dependent', async () => {
      await app.getByRole('button', { name: 'Add monitor' }).click();
      await fillMonitorForm(app, 'Gitea', server.url);
      await app.getByRole('button', { name: /^Depends on/ }).click();
      await app.getByRole('radio', { name: /^Traefik/ }).click();
      await app.getByRole('button', { name: 'Save' }).click();
      await expect(app.getByRole('button', { name: /^Gitea Up/ })).toBeVisible();
    });

    await test.step('stop the server', async () => {
      await server.stop();
      await page.clock.fastForward(CHECK_DUE_DELAY_MS);
      await expect(app.getByRole('button', { name: /^Gitea Down Needs Traefik/ })).toBeVisible();
      await expect(notifications).toHaveText([/^Traefik is down/]);
    });

    await test.step('open Incidents', async () => {
      await app.getByRole('tab', { name: 'Incidents' }).click();
      await expect(app.getByText(/Down since/)).toHaveText([/^1 monitor that depends on it too/]);
    });
  });
});

test('a bulk edit changes each selected monitor', async ({ page, app }) => {
  await page.goto('/?scenario=monitoring-healthy');
  await app.getByRole('button', { name: /^API/ }).click({ delay: LONG_PRESS_MS });
  await app.getByRole('checkbox', { name: /^Storefront/ }).click();
  await app.getByRole('button', { name: 'Edit' }).click();
  await app.getByRole('button', { name: /^Alert after/ }).click();
  await app.getByRole('radio', { name: /^5 minutes/ }).click();

  await app.getByRole('button', { name: 'Save' }).click();

  for (const name of [/^API/, /^Storefront/]) {
    await app.getByRole('button', { name }).click();
    await expect(app.getByText(/^Alert after\s*5\smin$/)).toBeVisible();
    await app.getByRole('button', { name: 'Back', exact: true }).click();
  }
});

test('“Mute until…” ends at the next occurrence of a picked time', async ({ page, app }) => {
  await page.goto('/monitor/api?scenario=monitoring-healthy');
  await app.getByRole('button', { name: 'Mute' }).click();
  await app.getByRole('button', { name: 'Mute until…' }).click();
  await pickTime(app, 'End time', '07:30');

  await app.getByRole('button', { name: 'Mute until then' }).click();

  await expect(app.getByText(/^Muted until/)).toHaveText('Muted until tomorrow 07:30');
});
