import type { Locator } from '@playwright/test';

import { captureScreenState } from '../support/browser/screenshots';

const UNKNOWN_TAG_PATH = '/tag/AAAAAAAAAAAAAAAAAAAAAA';

function pressButtons(...names: (string | RegExp)[]): (app: Locator) => Promise<void> {
  return async (app) => {
    for (const name of names) await app.getByRole('button', { name, exact: true }).click();
  };
}

/** Captures the Automation tab in the scenario of the same name. */
function captureTab(scenario: string, expectedText: string, ...buttonNames: string[]): void {
  captureScreenState(scenario, {
    scenario,
    path: '/automation',
    prepare: pressButtons(...buttonNames),
    expectedText,
  });
}

function captureSample(
  name: string,
  path: string,
  expectedText: string,
  ...buttonNames: (string | RegExp)[]
): void {
  captureScreenState(name, {
    scenario: 'automation',
    path,
    prepare: pressButtons(...buttonNames),
    expectedText,
  });
}

captureTab('automation', 'Runs diagnostics');
captureTab('automation-long-names', 'Runs diagnostics');
captureTab('automation-location-denied', 'Location access is turned off');
captureTab('automation-location-foreground-only', 'Set location access to');
captureTab('automation-lapsed', 'Switching by location needs Pro');
captureTab('automation-nfc-unsupported', 'This phone has no NFC');
captureTab('automation-nfc-disabled', 'NFC is turned off', 'Scan tag');
captureTab('automation-tag-empty', 'This tag is empty', 'Scan tag');
captureTab('automation-tag-read-only', 'This tag is read-only', 'Write tag', 'Write');
captureTab('automation-tag-too-small', 'This tag is too small', 'Write tag', 'Write');
captureTab('automation-tag-assigned', 'Reassign this tag?', 'Write tag', 'Write');
captureTab('automation-tag-foreign', 'This tag holds something else', 'Write tag', 'Write');

captureSample('automation-monitor-profile-off', '/monitor/api', 'No alerts while “On call” is off');
captureSample('automation-tag-waiting', '/automation', 'Hold your phone near the tag', 'Scan tag');
captureSample('automation-tag-write', '/automation', 'When tapped', 'Write tag');
captureSample('automation-tag-edit', '/automation', 'Forget tag', /^db-01/);
captureSample('automation-tag-unknown', UNKNOWN_TAG_PATH, 'Assign to server');
captureSample('automation-profile-new', '/profile-form', 'Switch by location');
captureSample('automation-profile-edit', '/profile-form?id=away', 'Use my location');
captureSample('automation-profile-monitors', '/profile-form?id=away', 'Nightly backup', /^Monitors/);
captureSample('automation-profile-chip', '/', 'Manage profiles', 'Active profiles: Away');
captureSample('automation-profile-picker', '/monitor-form?id=api', 'New profile', /^Profiles/);

captureScreenState('automation-profile-created', {
  scenario: 'automation',
  path: '/monitor-form?id=api',
  async prepare(app) {
    await pressButtons(/^Profiles/, 'New profile')(app);
    await app.getByPlaceholder('Away').fill('Office');
    await pressButtons('Save')(app);
  },
  expectedText: 'Office',
});
captureScreenState('automation-profile-many-monitors', {
  scenario: 'automation-many-monitors',
  path: '/profile-form?id=away',
  prepare: pressButtons(/^Monitors/),
  expectedText: 'Done',
});
captureScreenState('automation-profile-lan-only', {
  scenario: 'automation',
  path: '/profile-form?id=away',
  prepare: (app) => app.getByText('Use my location').scrollIntoViewIfNeeded(),
  expectedText: 'NAS can’t be checked once you leave',
});
captureScreenState('automation-server-tags', {
  scenario: 'automation',
  path: '/server-form?id=db-01',
  prepare: (app) => app.getByText('Write tag').scrollIntoViewIfNeeded(),
  expectedText: 'Runs diagnostics',
});
captureScreenState('automation-empty', {
  scenario: 'empty',
  path: '/automation',
  expectedText: 'No tags yet',
});
captureScreenState('automation-tag-locked', {
  scenario: 'empty',
  path: UNKNOWN_TAG_PATH,
  expectedText: 'NFC tags need Pro',
});
