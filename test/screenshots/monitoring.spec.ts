import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

type Preparation = (app: Locator) => Promise<void>;

function pressButtons(...names: string[]): Preparation {
  return async (app) => {
    for (const name of names) await app.getByRole('button', { name, exact: true }).click();
  };
}

async function searchForMissingMonitor(app: Locator): Promise<void> {
  await app.getByRole('button', { name: 'Search' }).click();
  await app.getByLabel('Search monitors').fill('grafana');
}

async function selectTwoMonitors(app: Locator): Promise<void> {
  await app.getByRole('button', { name: /^API/ }).click({ delay: 900 });
  await app.getByRole('checkbox', { name: /^PostgreSQL/ }).click();
}

async function scrollDown(app: Locator): Promise<void> {
  await app.getByLabel(/^Uptime in 30 days/).hover();
  await app.page().mouse.wheel(0, 3000);
}

async function touchChart(app: Locator): Promise<void> {
  await app.getByRole('img', { name: /^Response time/ }).hover();
  await app.page().mouse.down();
}

const STATES: [name: string, scenario: string, path: string, expectedText: string, prepare?: Preparation][] =
  [
    ['onboarding-introduction', 'empty', '/onboarding', 'No account'],
    ['onboarding-alerts', 'empty', '/onboarding', 'How fast', pressButtons('Continue')],
    ['onboarding-monitor', 'empty', '/onboarding', 'Start with', pressButtons('Continue', 'Not now')],

    ['dashboard-empty', 'empty', '/', 'Nothing monitored yet'],
    ['dashboard-loading', 'monitoring-loading', '/', 'Dashboard'],
    ['dashboard-healthy', 'monitoring-healthy', '/', 'Synced 1m ago', pressButtons('Home lab')],
    ['dashboard-incident', 'monitoring-incident', '/', 'Next alert in 8 min'],
    ['dashboard-incidents', 'monitoring-incidents', '/', '2 more incidents'],
    ['dashboard-unknown', 'monitoring-unknown', '/', 'Also check from this network'],
    ['dashboard-offline', 'monitoring-offline', '/', 'This phone is offline'],
    ['dashboard-permissions', 'monitoring-permissions', '/', 'Notifications are off'],
    ['launch-database-closed', 'monitoring-database-closed', '/', 'Monitoring has stopped'],
    ['dashboard-storage-full', 'monitoring-storage-full', '/', 'Monitoring has stopped'],
    ['monitor-storage-full', 'monitoring-storage-full', '/monitor/storefront', 'Monitoring has stopped'],
    ['settings-storage-full', 'monitoring-storage-full', '/settings', 'Monitoring has stopped'],
    [
      'dashboard-keychain-unreadable',
      'monitoring-keychain-unreadable',
      '/',
      'Real-time alerts are not syncing',
    ],
    [
      'monitor-keychain-unreadable',
      'monitoring-keychain-unreadable',
      '/monitor/api',
      'Its credentials can’t be read',
    ],
    ['dashboard-new-monitor', 'monitoring-new-monitor', '/', '1 monitor is up'],
    ['dashboard-no-results', 'monitoring-healthy', '/', 'No monitors match', searchForMissingMonitor],
    ['dashboard-selection', 'monitoring-healthy', '/', '2 selected', selectTwoMonitors],
    ['dashboard-menu', 'monitoring-healthy', '/', 'Select monitors', pressButtons('Dashboard options')],
    [
      'dashboard-mute',
      'monitoring-healthy',
      '/',
      'Checks continue',
      pressButtons('Options for Production', 'Mute'),
    ],

    ['incidents-empty', 'empty', '/incidents', 'No incidents'],
    ['incidents-open', 'monitoring-incident', '/incidents', 'Open db-01'],
    ['incidents-several', 'monitoring-incidents', '/incidents', '3 incidents'],
    ['incidents-resolved', 'monitoring-offline', '/incidents', 'No open incidents'],
    ['incident-open', 'monitoring-incident', '/incident/outage-api', 'Timeline'],
    ['incident-muted', 'monitoring-incidents', '/incident/muted', 'Muted until'],
    ['incident-acknowledged', 'monitoring-incidents', '/incident/acknowledged', 'You acknowledged it'],
    ['incident-resolved', 'monitoring-healthy', '/incident/backup-resolved', 'Resolved after 22 min'],
    ['incident-loading', 'monitoring-loading', '/incident/pushed', 'Loading the incident'],
    ['incident-missing', 'empty', '/incident/deleted', 'See all incidents'],
    ['incident-offline', 'monitoring-offline', '/incident/pushed', 'This phone is offline'],

    ['monitor-detail-up', 'monitoring-healthy', '/monitor/storefront', 'Recovered'],
    ['monitor-detail-end', 'monitoring-healthy', '/monitor/storefront', 'Details', scrollDown],
    ['monitor-detail-down', 'monitoring-incidents', '/monitor/nas', 'View incident'],
    ['monitor-detail-new', 'monitoring-new-monitor', '/monitor/storefront', '79 ms', touchChart],
    ['monitor-detail-heartbeat', 'monitoring-healthy', '/monitor/backup', 'due in 17h'],
    ['monitor-detail-waiting', 'monitoring-unknown', '/monitor/backup', 'waiting for first ping'],
    ['monitor-detail-tls', 'monitoring-healthy', '/monitor/certificate', 'valid for 83 days'],
    ['monitor-detail-paused', 'monitoring-healthy', '/monitor/scrub', 'Resume'],
    ['monitor-detail-stale', 'monitoring-unknown', '/monitor/postgresql', 'out of date'],
    ['monitor-detail-locked', 'monitoring-unknown', '/monitor/certificate', 'Not monitored'],
    ['monitor-detail-maintenance', 'monitoring-unknown', '/monitor/storefront', 'In maintenance until'],
    ['monitor-detail-certificate', 'monitoring-certificate', '/monitor/certificate', 'Review certificate'],
    ['monitor-detail-external', 'monitoring-unknown', '/monitor/kuma-0', 'is not syncing'],
    ['monitor-detail-network', 'monitoring-unknown', '/monitor/nas', 'Also check from this network'],
    ['monitor-detail-permission', 'monitoring-permissions', '/monitor/nas', 'Local Network is off'],
    ['monitor-detail-credentials', 'monitoring-unknown', '/monitor/api', 'Enter credentials'],
    ['monitor-detail-offline', 'monitoring-offline', '/monitor/api', 'This phone is offline'],
    [
      'monitor-detail-delete',
      'monitoring-incidents',
      '/monitor/nas',
      'Cancel',
      pressButtons('More actions', 'Delete'),
    ],
    ['monitor-detail-missing', 'empty', '/monitor/deleted', 'Monitor not found'],
    ['monitor-detail-history-empty', 'monitoring-healthy', '/monitor/api/history', 'No status changes'],
    ['monitor-detail-history', 'monitoring-healthy', '/monitor/storefront/history', 'Down for 4 min'],
  ];

for (const [name, scenario, path, expectedText, prepare] of STATES)
  captureScreenState(name, { scenario, path, expectedText, prepare });
