import type { Locator } from '@playwright/test';

import { PORTS } from '../support/browser/ports';
import { captureScreenState } from '../support/browser/screenshots';

function captureState(
  name: string,
  path: string,
  expectedText: string | RegExp,
  prepare?: (app: Locator) => Promise<void>,
): void {
  captureScreenState(`checks-${name}`, { scenario: 'checks', path, expectedText, prepare });
}

function scrollToTop(locator: Locator): Promise<void> {
  return locator.evaluate((element) => element.scrollIntoView());
}

async function testAddress(app: Locator, label: string, address: string): Promise<void> {
  await app.getByRole('textbox', { name: label, exact: true }).fill(address);
  await app.getByRole('button', { name: 'Test now' }).click();
  await scrollToTop(app.getByRole('button', { name: 'Test again' }).locator('../..'));
}

captureState('json-test', '/monitor-form?id=api', 'Not as expected', (app) =>
  testAddress(app, 'URL', `http://127.0.0.1:${PORTS.http}/json`),
);

captureState('json-conditions', '/monitor-form?id=api', 'Enter a number, such as 10 or 0.5.', async (app) => {
  await app.getByLabel('Value 3').fill('many');
  await app.getByRole('button', { name: 'Save' }).click();
  await scrollToTop(app.getByText('Comparison 2'));
});

captureState('request', '/monitor-form?id=api', /^Too long for a background run/, async (app) => {
  await app.getByRole('button', { name: 'Method' }).click();
  await app.getByRole('radio', { name: 'POST' }).click();
  await scrollToTop(app.getByRole('heading', { name: 'Request' }));
});

captureState('redirect-test', '/monitor-form?type=http', 'Another site answered', (app) =>
  testAddress(app, 'URL', `http://127.0.0.1:${PORTS.http}/private`),
);

captureState('starttls', '/monitor-form?type=tls', 'This port uses SMTP', async (app) => {
  await app.getByLabel('Host', { exact: true }).fill('mail.example.com:587');
  await app.getByRole('button', { name: 'Advanced' }).click();
  await app.getByText('Trusted certificate').scrollIntoViewIfNeeded();
});

captureState(
  'domain-test',
  '/monitor-form?type=domain',
  /^The registration of example.org expires in/,
  async (app) => {
    await app.getByRole('textbox', { name: 'Domain' }).fill('https://www.example.org/shop');
    await app.getByRole('button', { name: 'Test now' }).click();
  },
);

captureState('evidence', '/incident/incident', /No space left on device/);
captureState('details', '/monitor/api', 'Certificate expires', (app) =>
  scrollToTop(app.getByText('Details')),
);
captureState('expiring', '/monitor/storefront', /expires in 4 days/);
captureState('domain-unknown', '/monitor/domain', /does not publish expiry dates/);
