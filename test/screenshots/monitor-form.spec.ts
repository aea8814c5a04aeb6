import type { Locator } from '@playwright/test';

import { PORTS } from '../support/browser/ports';
import { captureScreenState } from '../support/browser/screenshots';

async function testUrl(app: Locator, url: string): Promise<void> {
  await app.getByLabel('URL', { exact: true }).fill(url);
  await app.getByRole('button', { name: 'Test now' }).click();
}

function captureNewForm(
  name: string,
  type: string,
  expectedText: string | RegExp,
  prepare?: (app: Locator) => Promise<void>,
): void {
  captureScreenState(`monitor-form-${name}`, {
    scenario: 'healthy',
    path: `/monitor-form?type=${type}`,
    expectedText,
    prepare,
  });
}

captureNewForm('empty', 'http', 'Not tested yet');

captureNewForm('test-passed', 'http', /^HTTP 200 in/, async (app) => {
  await app.getByLabel('Name', { exact: true }).fill('Storefront');
  await testUrl(app, `http://localhost:${PORTS.http}/health`);
});

captureNewForm('test-failed', 'http', 'Review certificate', (app) =>
  testUrl(app, `https://localhost:${PORTS.https}`),
);

captureNewForm('certificate', 'http', 'SHA-256 fingerprint', async (app) => {
  await testUrl(app, `https://localhost:${PORTS.https}`);
  await app.getByRole('button', { name: 'Review certificate' }).click();
});

captureNewForm('advanced', 'http', 'Basic auth password', async (app) => {
  await app.getByRole('button', { name: 'Advanced' }).click();
  await app.getByText('Trusted certificate').scrollIntoViewIfNeeded();
});

captureNewForm('dns', 'dns', 'Checks xn--mnchen-3ya.example A', (app) =>
  app.getByLabel('Domain').fill('München.example'),
);

captureNewForm('tcp-errors', 'tcp', 'The port must be a number from 1 to 65535.', async (app) => {
  await app.getByLabel('Host', { exact: true }).fill('192.168.1.300');
  await app.getByLabel('Port', { exact: true }).fill('70000');
  await app.getByRole('button', { name: 'Save' }).click();
});

captureNewForm('networks', 'ping', 'Only chosen Wi-Fi networks', async (app) => {
  await app.getByLabel('Host', { exact: true }).fill('nas.local');
  await app.getByRole('button', { name: 'Phone’s networks' }).click();
});

captureNewForm('tls', 'tls', 'Warn this many days before expiry');
captureNewForm('heartbeat', 'heartbeat', 'Runs every');
captureNewForm('script', 'script', 'Reports every');

captureNewForm('cron', 'heartbeat', 'Next runs', async (app) => {
  await app.getByRole('button', { name: 'Advanced' }).click();
  await app.getByLabel('Cron schedule').fill('30 3 * * mon-fri');
  await app.getByText(/Wed 13 Jan/).scrollIntoViewIfNeeded();
});

captureNewForm('interval', 'http', 'Custom', (app) =>
  app.getByRole('button', { name: 'Check every' }).click(),
);
captureNewForm('group', 'http', 'New group', (app) =>
  app.getByRole('button', { name: 'Group None' }).click(),
);

captureScreenState('monitor-form-no-relay', {
  scenario: 'monitor-form-no-relay',
  path: '/monitor-form?type=heartbeat',
  expectedText: 'Pings can’t be received',
});

captureScreenState('monitor-form-missing-secrets', {
  scenario: 'monitor-form-stored',
  path: '/monitor-form?id=storefront',
  expectedText: 'Enter the sign-in or headers again',
});

captureScreenState('monitor-form-certificate-changed', {
  scenario: 'monitor-form-stored',
  path: '/monitor-form?id=pinned',
  expectedText: 'The certificate has changed',
  async prepare(app) {
    await app.getByLabel('Port', { exact: true }).fill(String(PORTS.https));
    await app.getByRole('button', { name: 'Trusted certificate' }).click();
  },
});

captureScreenState('monitor-form-unreadable', {
  scenario: 'monitor-form-unreadable',
  path: '/monitor-form?id=storefront',
  expectedText: 'Couldn’t open this monitor',
});

captureScreenState('monitor-form-url-missing', {
  scenario: 'monitor-form-missing-url',
  path: '/monitor/bot',
  expectedText: 'Replace each “…” with the text that it hides.',
  async prepare(app) {
    await app.getByRole('button', { name: 'Enter URL' }).click();
    await app.getByRole('button', { name: 'Save' }).click();
  },
});

captureScreenState('monitor-form-url-token-new-host', {
  scenario: 'monitor-form-url-token',
  path: '/monitor-form?id=bot',
  expectedText: 'Send secrets to the new address?',
  prepare: (app) => testUrl(app, 'https://api.example.org/bot123456:ABC-DEF/getMe'),
});
