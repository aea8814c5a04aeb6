import { captureScreenState } from '../support/browser/screenshots';

const MONITOR_PATH = '/monitor/offsite';

captureScreenState('relay-paused', {
  scenario: 'relay-unreachable',
  path: '/',
  expectedText: 'Real-time alerts paused',
});

captureScreenState('relay-start-over', {
  scenario: 'relay-transferred',
  path: '/',
  prepare: (app) => app.getByRole('button', { name: 'Start over' }).click(),
  expectedText: 'Start over on this phone?',
});

captureScreenState('relay-conflict-banner', {
  scenario: 'relay-conflict',
  path: '/',
  expectedText: 'New URL needed for 1 monitor',
});

captureScreenState('relay-conflict-monitor', {
  scenario: 'relay-conflict',
  path: MONITOR_PATH,
  expectedText: 'Get a new URL',
});

captureScreenState('relay-unsent-banner', {
  scenario: 'relay-unsent',
  path: '/',
  expectedText: 'Changes not sent yet',
});

captureScreenState('relay-unsent-monitor', {
  scenario: 'relay-unsent',
  path: MONITOR_PATH,
  expectedText: 'Changes not sent yet',
});

captureScreenState('relay-waiting', {
  scenario: 'relay-waiting',
  path: MONITOR_PATH,
  expectedText: 'Run your job once',
});

captureScreenState('relay-snippet', {
  scenario: 'relay-waiting',
  path: MONITOR_PATH,
  async prepare(app) {
    await app.getByRole('radio', { name: 'systemd' }).click();
    await app.getByText('Where your job reports').evaluate((heading) => heading.scrollIntoView());
  },
  expectedText: 'ExecStopPost',
});

captureScreenState('relay-replace-url', {
  scenario: 'relay-waiting',
  path: MONITOR_PATH,
  prepare: (app) => app.getByRole('button', { name: 'Replace URL' }).click(),
  expectedText: 'Replace this URL?',
});

captureScreenState('relay-job-running', {
  scenario: 'relay-job-running',
  path: MONITOR_PATH,
  expectedText: 'Running for 4 min',
});

captureScreenState('relay-job-finished', {
  scenario: 'relay-job-finished',
  path: MONITOR_PATH,
  expectedText: 'The last reported run took 12 min',
});

captureScreenState('relay-job-unknown', {
  scenario: 'relay-job-unknown',
  path: MONITOR_PATH,
  expectedText: 'The alert relay was offline when its ping was due',
});
