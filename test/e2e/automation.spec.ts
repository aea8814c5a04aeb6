import { expect, type Locator, type Page } from '@playwright/test';

import { test } from '../support/browser/fixtures';

function openAutomation(page: Page, scenario = 'automation'): Promise<unknown> {
  return page.goto(`/automation?scenario=${scenario}`);
}

function pressButton(container: Locator | Page, name: string | RegExp): Promise<void> {
  return container.getByRole('button', { name, exact: true }).click();
}

async function startGeofencedProfile(app: Locator): Promise<void> {
  await pressButton(app, 'Add profile');
  await app.getByLabel('Name').fill('Out');
  await app.getByRole('switch', { name: /Switch by location/ }).click();
}

async function writeTag(page: Page, tagName: string, actionName = 'Identify the server'): Promise<void> {
  await pressButton(page, 'Write tag');
  await page.getByRole('radio', { name: 'NAS' }).click();
  await page.getByRole('radio', { name: actionName }).click();
  await pressButton(page, 'Write');
  await tapTagWhenWaiting(page, tagName);
}

async function tapTagWhenWaiting(page: Page, tagName: string): Promise<void> {
  await expect(page.getByText('Hold your phone near the tag')).toBeVisible();
  await pressButton(page, `Tap ${tagName}`);
}

test('a new when-leaving profile turns on after a simulated move', async ({ page, app }) => {
  await openAutomation(page, 'healthy');
  await startGeofencedProfile(app);
  await pressButton(app, 'Use my location');
  await expect(app.getByLabel('Coordinates')).toHaveValue('52.52000, 13.40500');
  await pressButton(app, 'Save');
  await expect(app.getByRole('switch', { name: 'Out', exact: true })).not.toBeChecked();

  await page.getByLabel('Simulated position').selectOption('1.5 km from home');

  await expect(app.getByRole('switch', { name: 'Out', exact: true })).toBeChecked();
});

test('a tap on the map places the pin', async ({ page, app }) => {
  await openAutomation(page, 'healthy');
  await startGeofencedProfile(app);

  await app.getByRole('img', { name: 'Map' }).click({ position: { x: 60, y: 40 } });

  await expect(app.getByLabel('Coordinates')).toHaveValue(/^52\.522\d\d, 13\.39\d{3}$/);
});

test('a geofence without a pin is not saved', async ({ page, app }) => {
  await openAutomation(page, 'healthy');
  await startGeofencedProfile(app);

  await pressButton(app, 'Save');

  await expect(app.getByText('Tap the map or use your location.')).toBeVisible();
});

test('switching by location opens the Paywall on the free plan', async ({ page, app }) => {
  await openAutomation(page, 'empty');

  await startGeofencedProfile(app);

  await expect(page).toHaveURL(/\/paywall\?reason=geofencing/);
});

test('a deleted profile leaves the list', async ({ page, app }) => {
  await openAutomation(page);
  await pressButton(app, /^On call/);
  await pressButton(app, 'Delete profile');

  await pressButton(app, 'Delete');

  await expect(app.getByRole('switch')).toHaveAccessibleName('Away');
});

test('the Dashboard chip switches a profile', async ({ page, app }) => {
  await page.goto('/?scenario=automation');
  await pressButton(app, 'Active profiles: Away');

  await app.getByRole('switch', { name: /On call/ }).click();

  await expect(app.getByText('Away +1')).toBeVisible();
});

test('the location banner disappears once access is granted', async ({ page, app }) => {
  await openAutomation(page, 'automation-location-foreground-only');
  await expect(app.getByText('Switching by location is off')).toBeVisible();
  await startGeofencedProfile(app);
  await app.getByLabel('Coordinates').fill('48.137, 11.575');

  await pressButton(app, 'Save');

  await expect(app.getByText('Switching by location is off')).toHaveCount(0);
});

for (const [actionName, expectedPath] of [
  ['Identify the server', '/server/NAS'],
  ['Run diagnostics', '/server/NAS/diagnostics'],
  ['Open the terminal', '/server/NAS/terminal'],
]) {
  test(`a tap on a written tag opens ${expectedPath}`, async ({ page, app }) => {
    await openAutomation(page);
    await writeTag(page, 'tag A', actionName);
    await expect(app.getByText('The tag is ready.')).toBeVisible();

    await pressButton(page, 'Tap tag A');

    await expect(page).toHaveURL(({ pathname }) => pathname === expectedPath);
  });
}

test('a foreign tag is written after a confirmation', async ({ page, app }) => {
  await openAutomation(page);
  await writeTag(page, 'foreign tag');

  await pressButton(app, 'Erase and write');
  await tapTagWhenWaiting(page, 'foreign tag');

  await expect(app.getByText('Identifies the server')).toBeVisible();
});

for (const [buttonName, expectedText] of [
  ['Reassign', /Identifies the server$/],
  ['Keep it', /^db-01.*Runs diagnostics$/],
] as const) {
  test(`“${buttonName}” decides what an assigned tag does after a write`, async ({ page, app }) => {
    await openAutomation(page, 'automation-tag-assigned');
    await pressButton(app, 'Write tag');
    await pressButton(app, 'Write');

    await pressButton(app, buttonName);

    await expect(app.getByRole('button', { name: expectedText })).toBeVisible();
  });
}

test('three taps on a terminal’s tag open one terminal', async ({ page, app }) => {
  await openAutomation(page);
  await writeTag(page, 'tag A', 'Open the terminal');
  await expect(app.getByText('The tag is ready.')).toBeVisible();

  for (let tapIndex = 0; tapIndex < 3; tapIndex += 1) {
    await pressButton(page, 'Tap tag A');
    await expect(page).toHaveURL(/\/server\/NAS\/terminal/);
  }

  await expect(app.getByRole('button', { name: 'Close', exact: true, includeHidden: true })).toHaveCount(1);
});

test.describe('a profile that is created', () => {
  async function createProfile(app: Locator): Promise<void> {
    await pressButton(app, 'New profile');
    await app.getByPlaceholder('Away').fill('Office');
    await pressButton(app, 'Save');
  }

  test('from the monitor form is selected', async ({ page, app }) => {
    await page.goto('/monitor-form?id=api&scenario=automation');
    await pressButton(app, /^Profiles/);

    await createProfile(app);

    await expect(app.getByRole('checkbox', { name: /^Office/ })).toBeChecked();
  });

  test('from the bulk edit is selected', async ({ page, app }) => {
    await page.goto('/bulk-edit?ids=api,nas&scenario=automation');

    await createProfile(app);

    await expect(app.getByRole('switch', { name: /^Office/ })).toBeChecked();
  });
});

test('a scan works after a cancelled one', async ({ page, app }) => {
  await openAutomation(page);
  await pressButton(app, 'Scan tag');
  await pressButton(app, 'Cancel');

  await pressButton(app, 'Scan tag');
  await tapTagWhenWaiting(page, 'tag A');

  await expect(app.getByText('This tag is empty')).toBeVisible();
});

test('an unknown tag runs its action once it is assigned', async ({ page, app }) => {
  await page.goto('/tag/AAAAAAAAAAAAAAAAAAAAAA?scenario=automation');

  await pressButton(app, 'Assign to server');

  await expect(page).toHaveURL(/\/server\/db-01/);
});

test('a tag link runs its action from a cold start', async ({ page }) => {
  await page.goto('/tag/Jk3vQ8sLm1Xw5Tz0Rb7NcA?scenario=automation');

  await expect(page).toHaveURL(/\/server\/db-01\/diagnostics/);
});

test('a tag link runs no action after a lapse', async ({ page, app }) => {
  await page.goto('/tag/Jk3vQ8sLm1Xw5Tz0Rb7NcA?scenario=automation-lapsed');

  await expect(app.getByText('NFC tags need Pro')).toBeVisible();
});

test('a forgotten tag leaves the list', async ({ page, app }) => {
  await openAutomation(page);
  await pressButton(app, /^db-01/);
  await pressButton(app, 'Forget tag');

  await pressButton(app, 'Forget');

  await expect(app.getByText('Runs diagnostics')).toHaveCount(0);
});

test.describe('the profile form with 100 monitors', () => {
  test.beforeEach(async ({ page, app }) => {
    await page.goto('/profile-form?id=away&scenario=automation-many-monitors');
    await app.getByRole('button', { name: /^Monitors/ }).click();
    await app.getByRole('checkbox').first().waitFor();
  });

  test('renders only the rows near the viewport', async ({ app }) => {
    expect(await app.getByRole('checkbox').count()).toBeLessThan(50);
  });

  test('selects a monitor that a search finds', async ({ app }) => {
    await app.getByLabel('Search monitors').fill(' WORKER 80');

    await app.getByRole('checkbox', { name: 'Worker 80' }).click();

    await expect(app.getByRole('checkbox', { name: 'Worker 80' })).toBeChecked();
  });
});
