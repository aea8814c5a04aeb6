import type { Locator } from '@playwright/test';

import { PORTS } from '../support/browser/ports';
import { captureScreenState } from '../support/browser/screenshots';

const scenario = 'integrations';
const NEW_FORM = { scenario: 'empty', path: '/integration-form' };

function pressButton(app: Locator, name: string | RegExp): Promise<void> {
  return app.getByRole('button', { name }).click();
}

async function submitKumaForm(app: Locator, address: string, apiKey: string): Promise<void> {
  await pressButton(app, 'Uptime Kuma');
  await app.getByLabel('Address').fill(address);
  await app.getByLabel('API key').fill(apiKey);
  await pressButton(app, /^Connect$/);
}

captureScreenState('integrations-empty', {
  scenario: 'empty',
  path: '/integrations',
  expectedText: 'Bring in your monitors',
});
captureScreenState('integrations-list', { scenario, path: '/integrations', expectedText: 'Key rejected' });
captureScreenState('integrations-list-offline', {
  scenario: 'integrations-offline',
  path: '/integrations',
  expectedText: 'Offline',
});

captureScreenState('integrations-form-providers', { ...NEW_FORM, expectedText: 'Where are your monitors?' });
captureScreenState('integrations-form-new', {
  ...NEW_FORM,
  prepare: (app) => pressButton(app, 'Gatus'),
  expectedText: 'Username',
});
captureScreenState('integrations-form-invalid', {
  ...NEW_FORM,
  prepare: (app) => submitKumaForm(app, 'ftp://nas.lan', ''),
  expectedText: 'API key is required.',
});
captureScreenState('integrations-form-auth-failed', {
  ...NEW_FORM,
  prepare: (app) => submitKumaForm(app, `127.0.0.1:${PORTS.providers}/uptime_kuma/dashboard`, 'wrong'),
  expectedText: 'Authentication failed',
});
captureScreenState('integrations-form-untrusted', {
  ...NEW_FORM,
  prepare: (app) => submitKumaForm(app, `https://127.0.0.1:${PORTS.https}`, 'uk1_sample'),
  expectedText: 'Review certificate',
});
captureScreenState('integrations-form-edit', {
  scenario,
  path: '/integration-form?id=kuma',
  expectedText: 'Check from',
});

const DETAIL_TEXTS = {
  kuma: 'Last call 4m ago',
  robot: 'Share the key first',
  rejected: 'The key was rejected',
  away: 'Not synced from this network',
  unreachable: 'The service did not answer in time.',
  keyless: 'Enter the key again',
  locked: 'Choose what stays active',
};
for (const [id, expectedText] of Object.entries(DETAIL_TEXTS)) {
  captureScreenState(`integrations-detail-${id}`, { scenario, path: `/integration/${id}`, expectedText });
}

for (const [state, expectedText] of [
  ['stale', 'Not up to date'],
  ['permission-denied', 'No permission'],
] as const) {
  captureScreenState(`integrations-detail-${state}`, {
    scenario: `integrations-${state}`,
    path: '/integration/kuma',
    expectedText,
  });
}

captureScreenState('integrations-sheet-key-consent', {
  scenario,
  path: '/integration/robot',
  prepare: (app) => app.getByRole('switch', { name: 'Share key with relay' }).click(),
  expectedText: 'What the relay gets',
});
captureScreenState('integrations-sheet-webhook-consent', {
  scenario,
  path: '/integration/away',
  prepare: (app) => app.getByRole('switch', { name: 'Webhook' }).click(),
  expectedText: 'What the relay gets',
});
captureScreenState('integrations-sheet-webhook-setup', {
  scenario,
  path: '/integration/kuma',
  prepare: (app) => pressButton(app, 'Webhook URL and setup'),
  expectedText: 'Replace URL',
});
captureScreenState('integrations-sheet-remove', {
  scenario,
  path: '/integration/kuma',
  prepare: (app) => pressButton(app, 'Remove'),
  expectedText: 'Remove Uptime Kuma?',
});
captureScreenState('integrations-sheet-new-address', {
  scenario,
  path: '/integration-form?id=kuma',
  async prepare(app) {
    await app.getByLabel('Address').fill('kuma.example.com');
    await pressButton(app, 'Save');
  },
  expectedText: 'Send the saved key to a new address?',
});

const UNLISTED = { scenario: 'integrations-unlisted', path: '/integration/kuma' };
captureScreenState('integrations-unlisted-dashboard', {
  ...UNLISTED,
  path: '/',
  expectedText: 'Immich was last reported down',
});
captureScreenState('integrations-unlisted-detail', { ...UNLISTED, expectedText: '1 monitor not listed' });
captureScreenState('integrations-unlisted-monitor', {
  ...UNLISTED,
  prepare: (app) => pressButton(app, /^Immich/),
  expectedText: 'Hiding it closes the incident.',
});

captureScreenState('integrations-unsent-key', {
  scenario: 'integrations-unsent',
  path: '/integration/robot',
  expectedText: 'The relay still has the key',
});
captureScreenState('integrations-unsent-url', {
  scenario: 'integrations-unsent',
  path: '/integration/kuma',
  prepare: (app) => pressButton(app, 'Webhook URL and setup'),
  expectedText: 'Replace URL',
});

for (const [name, path, expectedText] of [
  ['list', '/integrations', 'The relay can’t read it'],
  ['conflict', '/integration/kuma', 'Create new URL'],
  ['blocked', '/integration/blocked', 'must accept requests from the internet'],
  ['uncalled', '/integration/uncalled', 'Show the steps'],
  ['dashboard', '/', 'New webhook URL needed'],
  ['settings', '/settings', 'No alerts until it syncs'],
  ['coverage', '/coverage', 'Services that need attention'],
] as const) {
  captureScreenState(`integrations-real-time-${name}`, {
    scenario: 'integrations-real-time',
    path,
    expectedText,
  });
}
captureScreenState('integrations-real-time-paused', {
  scenario: 'integrations-unsent',
  path: '/integrations',
  expectedText: 'Real-time alerts paused',
});
captureScreenState('integrations-form-duplicate', {
  scenario,
  path: '/integration-form',
  prepare: (app) => submitKumaForm(app, `127.0.0.1:${PORTS.providers}/uptime_kuma`, 'uk1_sample'),
  expectedText: 'Already connected',
});
