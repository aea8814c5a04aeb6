import { pickDate, pickTime } from '../support/browser/pickers';
import { captureScreenState } from '../support/browser/screenshots';

const scenario = 'maintenance-windows';
const NEW_FORM = { scenario, path: '/maintenance-form?groupId=production' };
const WEEKLY_FORM = { scenario, path: '/maintenance-form?id=updates' };

captureScreenState('maintenance-empty', {
  scenario: 'empty',
  path: '/maintenance',
  expectedText: 'No maintenance planned',
});
captureScreenState('maintenance-list', { scenario, path: '/maintenance', expectedText: 'In progress' });
captureScreenState('maintenance-unsent', {
  scenario: 'maintenance-unsent',
  path: '/maintenance',
  expectedText: 'Changes not sent yet',
});
captureScreenState('maintenance-end-now', {
  scenario: 'maintenance-weekly-running',
  path: '/maintenance',
  expectedText: 'The weekly schedule stays.',
  prepare: (app) => app.getByRole('button', { name: 'End now' }).click(),
});
captureScreenState('maintenance-form-weekly', { ...WEEKLY_FORM, expectedText: 'Next: Sun 01:00' });
captureScreenState('maintenance-form-once', { ...NEW_FORM, expectedText: 'Ends: Today 10:41' });

captureScreenState('maintenance-form-errors', {
  scenario,
  path: '/maintenance-form',
  expectedText: 'It must end after it starts.',
  async prepare(app) {
    await pickTime(app, 'End time', '08:00');
    await app.getByRole('button', { name: 'Save' }).click();
  },
});

captureScreenState('maintenance-form-calendar', {
  ...NEW_FORM,
  expectedText: 'January 2027',
  prepare: (app) => app.getByRole('button', { name: 'Start date' }).click(),
});

captureScreenState('maintenance-form-scope', {
  ...NEW_FORM,
  expectedText: /^Groups$/,
  prepare: (app) => app.getByRole('button', { name: 'Applies to' }).click(),
});

captureScreenState('maintenance-form-time-zone', {
  ...WEEKLY_FORM,
  expectedText: 'America/New York',
  async prepare(app) {
    await app.getByRole('button', { name: 'Time zone' }).click();
    await app.getByLabel('Search for a city').fill('new');
  },
});

captureScreenState('mute-sheet', {
  scenario: 'outage',
  path: '/incident/outage',
  expectedText: 'Until tomorrow',
  prepare: (app) => app.getByRole('button', { name: 'Mute' }).click(),
});

captureScreenState('mute-end-passed', {
  scenario: 'outage',
  path: '/incident/outage',
  expectedText: 'That time has passed.',
  async prepare(app) {
    await app.getByRole('button', { name: 'Mute' }).click();
    await app.getByRole('button', { name: 'Mute until…' }).click();
    await pickDate(app, 'End date', 'Thursday 7 January');
  },
});
