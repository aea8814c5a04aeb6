import { captureScreenState } from '../support/browser/screenshots';

captureScreenState('location-form', {
  scenario: 'location-relay',
  path: '/monitor-form',
  expectedText: 'Around the clock · shares the address',
  prepare: (app) => app.getByLabel('URL', { exact: true }).fill('https://shop.example.com/health'),
});

captureScreenState('location-form-private', {
  scenario: 'location-relay',
  path: '/monitor-form?id=storefront',
  expectedText: 'Choose another place to check from before you save.',
  async prepare(app) {
    await app.getByLabel('URL', { exact: true }).fill('http://192.168.1.20:8123');
    await app.getByText('Choose another place').scrollIntoViewIfNeeded();
  },
});

captureScreenState('location-types', {
  scenario: 'location-relay',
  path: '/monitor-form',
  expectedText: 'Check an address',
  prepare: (app) => app.getByRole('button', { name: 'Change type' }).click(),
});

captureScreenState('location-consent', {
  scenario: 'location-first-use',
  path: '/monitor-form',
  expectedText: 'Check from the relay?',
  prepare: (app) => app.getByRole('radio', { name: /^The relay/ }).click(),
});

captureScreenState('location-secrets-consent', {
  scenario: 'location-first-use',
  path: '/coverage',
  expectedText: 'Share secrets with the relay?',
  async prepare(app) {
    await app.getByRole('button', { name: /to the relay$/ }).click();
    await app.getByRole('button', { name: 'Use the relay' }).click();
  },
});

captureScreenState('location-bulk', {
  scenario: 'location-relay',
  path: '/bulk-edit?ids=api,nas,postgresql',
  expectedText: /won’t move/,
  prepare: (app) => app.getByRole('radio', { name: /^The relay/ }).click(),
});

for (const [name, monitorId, expectedText] of [
  ['moving', 'storefront', 'Moving to the relay'],
  ['refused-move', 'postgresql', 'It couldn’t be moved'],
  ['unchecked', 'api', 'Nobody is checking this'],
] as const) {
  captureScreenState(`location-${name}`, {
    scenario: 'location-problems',
    path: `/monitor/${monitorId}`,
    expectedText,
  });
}

for (const [name, scenario, expectedText] of [
  ['review', 'location-first-use', 'The relay can check these'],
  ['problems', 'location-problems', 'Nobody is checking these'],
  ['complete', 'location-covered', 'Watched around the clock'],
] as const) {
  captureScreenState(`location-coverage-${name}`, { scenario, path: '/coverage', expectedText });
}
