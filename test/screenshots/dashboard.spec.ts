import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

const OUTAGE = { scenario: 'dashboard-list-outage', path: '/' };

async function scrollDown(app: Locator): Promise<void> {
  await app
    .getByRole('button', { name: /^Options for/ })
    .first()
    .hover();
  await app.page().mouse.wheel(0, 500);
}

for (const [scenario, expectedText] of [
  ['dashboard-list-outage', 'Needs Traefik'],
  ['dashboard-tiles-outage', 'Needs Traefik'],
  ['dashboard-list-mixed', 'Needs Reverse proxy in the basement rack'],
  ['dashboard-tiles-mixed', 'Needs Reverse proxy in the basement rack'],
  ['dashboard-few', 'All 3 monitors are up'],
] as const)
  captureScreenState(scenario, { scenario, path: '/', expectedText });

captureScreenState('dashboard-scrolled', { ...OUTAGE, expectedText: 'TrueNAS', prepare: scrollDown });

captureScreenState('dashboard-many', {
  scenario: 'monitoring-many',
  path: '/',
  expectedText: 'All 500',
  prepare: scrollDown,
});

captureScreenState('dashboard-acknowledged', {
  ...OUTAGE,
  expectedText: 'Acknowledged 09:41',
  prepare: (app) => app.getByRole('button', { name: 'Acknowledge', exact: true }).click(),
});

captureScreenState('dashboard-search', {
  ...OUTAGE,
  expectedText: 'Webmail',
  async prepare(app) {
    await app.getByRole('button', { name: 'Search' }).click();
    await app.getByLabel('Search monitors').fill('mail');
  },
});

captureScreenState('dashboard-group-menu', {
  ...OUTAGE,
  expectedText: 'Reorder groups',
  prepare: (app) => app.getByRole('button', { name: 'Options for Network' }).click(),
});
