import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

const MONITOR_PATH = '/monitor/storefront';

async function scrollToHistory(app: Locator): Promise<void> {
  await app.getByText('Recent incidents').scrollIntoViewIfNeeded();
}

function selectWeek(app: Locator): Promise<void> {
  return app.getByRole('radio', { name: '7d' }).click();
}

const STATES: [
  name: string,
  scenario: string,
  path: string,
  expectedText: string,
  prepare?: typeof selectWeek,
][] = [
  ['history-unobserved-outage', 'history-unobserved-outage', MONITOR_PATH, '19 h observed'],
  ['history-unobserved-rows', 'history-unobserved-outage', MONITOR_PATH, 'Recovered', scrollToHistory],
  ['history-open-outage', 'history-open-outage', MONITOR_PATH, 'Down for 6 h, 4 h of it not checked'],
  ['history-open-incident', 'history-open-outage', '/incidents', '4 h of it not checked'],
  ['history-broken-line', 'history-week', MONITOR_PATH, 'Response time', selectWeek],
  ['history-first-result', 'history-first-result', MONITOR_PATH, '14 s observed'],
  ['history-dashboard', 'history-week', '/', 'observed'],
];

for (const [name, scenario, path, expectedText, prepare] of STATES)
  captureScreenState(name, { scenario, path, expectedText, prepare });
