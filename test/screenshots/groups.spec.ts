import { holdOver } from '../support/browser/drag';
import { captureScreenState } from '../support/browser/screenshots';

const GROUPS = { scenario: 'groups-mixed', path: '/groups' };

captureScreenState('groups-empty', { ...GROUPS, scenario: 'empty', expectedText: 'No groups yet' });
captureScreenState('groups-list', { ...GROUPS, expectedText: 'Dashboard order' });
captureScreenState('groups-many', { ...GROUPS, scenario: 'groups-many', expectedText: 'Site 3' });

captureScreenState('groups-dragging', {
  ...GROUPS,
  expectedText: 'Dashboard order',
  prepare: (app) => holdOver(app.getByLabel('Drag Production'), app.getByLabel('Drag Uptime Kuma')),
});

captureScreenState('groups-name-taken', {
  ...GROUPS,
  expectedText: 'already exists',
  async prepare(app) {
    await app.getByRole('button', { name: 'Add group' }).click();
    await app.getByLabel('Group name').fill('home lab');
    await app.getByRole('button', { name: 'Create group' }).click();
  },
});

captureScreenState('groups-discard', {
  ...GROUPS,
  expectedText: 'Discard changes?',
  async prepare(app) {
    await app.getByRole('button', { name: 'Add group' }).click();
    await app.getByLabel('Group name').fill('Staging');
    await app.getByRole('button', { name: 'Close sheet' }).click();
  },
});
