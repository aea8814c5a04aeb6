import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

function scrollToHeading(name: string): (app: Locator) => Promise<void> {
  return (app) =>
    app.getByRole('heading', { name, exact: true }).evaluate((heading) => heading.scrollIntoView());
}

captureScreenState('controls-toast', {
  scenario: 'relay-waiting',
  path: '/monitor/offsite',
  prepare: (app) => app.getByRole('button', { name: 'Copy Ping URL' }).click(),
  expectedText: 'on your clipboard',
});

captureScreenState('controls-checkboxes', {
  scenario: 'monitoring-healthy',
  path: '/maintenance-form?monitorId=storefront',
  prepare: (app) => app.getByRole('button', { name: /Storefront/ }).click(),
  expectedText: 'Production',
});

captureScreenState('controls-filter-chips', {
  scenario: 'incidents-write-up',
  path: '/incidents',
  async prepare(app) {
    await app.getByRole('button', { name: 'Search and filter' }).click();
    await app.getByRole('checkbox', { name: 'Critical' }).click();
  },
  expectedText: 'Critical',
});

captureScreenState('controls-ping-setup-collapsed', {
  scenario: 'relay-job-finished',
  path: '/monitor/offsite',
  expectedText: 'Ping URL and setup',
});

captureScreenState('controls-ping-setup-expanded', {
  scenario: 'relay-job-finished',
  path: '/monitor/offsite',
  async prepare(app) {
    await app.getByRole('button', { name: 'Ping URL and setup' }).click();
    await scrollToHeading('Where your job reports')(app);
  },
  expectedText: 'Add it to your job',
});

captureScreenState('controls-details-tls', {
  scenario: 'monitor-form-stored',
  path: '/monitor/pinned',
  prepare: scrollToHeading('Details'),
  expectedText: 'Trusted certificate',
});
