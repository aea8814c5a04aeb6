import { captureScreenState } from '../support/browser/screenshots';

const STATES: [name: string, scenario: string, path: string, expectedText: string][] = [
  ['triage-dashboard-root-cause', 'triage-root-cause', '/', '4 monitors that depend on it too'],
  ['triage-dashboard-offline', 'triage-offline', '/', 'Production can’t be checked'],
  ['triage-dashboard-location', 'triage-location-reduced', '/', 'Switching by location is off'],
  ['triage-incident-root-cause', 'triage-root-cause', '/incident/gitea-incident', 'Traefik is down'],
  ['triage-incident-offline', 'triage-offline', '/incident/outage', 'Last seen down'],
  ['triage-incident-closed', 'triage-ended', '/incident/closed', 'Timeline'],
  ['triage-monitor-dependent', 'triage-root-cause', '/monitor/gitea', 'Needs Traefik, which is down'],
  ['triage-monitor-flapping', 'triage-ended', '/monitor/gitea', 'Flapping'],
  ['triage-monitor-overdue', 'triage-relay-unreachable', '/monitor/backup', 'This status is out of date'],
];

for (const [name, scenario, path, expectedText] of STATES)
  captureScreenState(name, { scenario, path, expectedText });

captureScreenState('triage-incidents-series', {
  scenario: 'triage-ended',
  path: '/incidents',
  expectedText: 'Today 09:22',
  prepare: (app) => app.getByText('3 incidents').click(),
});
