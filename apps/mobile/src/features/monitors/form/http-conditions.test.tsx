import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { respondAsSampleSite } from '@uptime/dev/servers/targets/sample-site';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { startTestHttpServer } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryMonitors } from '../../../database/tables/monitors';

async function enterText(label: string, text: string): Promise<void> {
  await fireEventAsync.changeText(await screen.findByLabelText(label), text);
}

async function openForm(path: string): Promise<TestServices> {
  const services = await createScreenServices();
  const { url } = await startTestHttpServer({ handler: respondAsSampleSite });
  await renderApp(services, '/monitor-form');
  await enterText('URL', url + path);
  await fireEventAsync.press(screen.getByText('Advanced'));
  return services;
}

async function addCondition(number: number, path: string, value: string): Promise<void> {
  await fireEventAsync.press(screen.getByText('Add a JSON condition'));
  await enterText(`JSON path ${number}`, path);
  await enterText(`Value ${number}`, value);
}

it('shows the actual value of a JSON condition', async () => {
  await openForm('/json');
  await addCondition(1, 'db.error', 'none');

  await pressButton('Test now');

  expect(await screen.findByText('“No space left on device”')).toBeTruthy();
});

it('saves the conditions that remain after one is removed', async () => {
  const { database } = await openForm('/json');
  await addCondition(1, 'db.ok', 'true');
  await addCondition(2, 'status', 'UP');
  await pressButton('Remove condition 1');

  await pressButton('Save');

  await waitFor(async () =>
    expect(await queryMonitors(database).fetch()).toMatchObject([
      { config: { jsonConditions: [{ path: 'status', operator: 'equals', value: 'UP' }] } },
    ]),
  );
});

it('points out a redirect to another site', async () => {
  await openForm('/private');

  await pressButton('Test now');

  expect(await screen.findByText('Another site answered')).toBeTruthy();
});

it('says that a timeout is too long for a background run', async () => {
  await openForm('/');

  await enterText('Timeout (seconds)', '30');

  expect(screen.getByText(/^Too long for a background run/)).toBeTruthy();
});

it('fails the test after redirects are counted as down', async () => {
  await openForm('/private');
  await pressButton('Test now');

  await fireEventAsync.press(await screen.findByText('Count redirects as down'));

  expect(await screen.findByText(/^HTTP 302, expected 200–299\./)).toBeTruthy();
});
