import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryMonitors } from '../../database/tables/monitors';

const PAUSED_ENDPOINTS = `endpoints:
  - { name: Shop, url: "https://shop.example.org", enabled: false }
  - { name: Grafana, url: "http://grafana:3000", enabled: false }`;

async function previewText(text: string): Promise<TestServices> {
  const services = await createScreenServices();
  await renderApp(services, '/import');
  await fireEventAsync.changeText(await screen.findByLabelText('URLs or hosts, one per line'), text);
  await pressButton('Preview');
  return services;
}

it('imports only the recommended monitors by default', async () => {
  const { database } = await previewText(PAUSED_ENDPOINTS);

  await pressButton('Import 1 monitor');

  await waitFor(async () => expect(await queryMonitors(database).fetch()).toMatchObject([{ name: 'Shop' }]));
});

it('selects the other monitors with "Select all"', async () => {
  await previewText(PAUSED_ENDPOINTS);

  await fireEventAsync.press(await screen.findByText('Select all'));

  expect(screen.getByText('Import 2 monitors')).toBeOnTheScreen();
});

it('previews a monitor with the value of its variable', async () => {
  await previewText('endpoints:\n  - name: Shop\n    url: https://shop.${DOMAIN}');
  await fireEventAsync.changeText(await screen.findByLabelText('DOMAIN'), 'example.org');

  await pressButton('Preview');

  expect(await screen.findByText('shop.example.org')).toBeOnTheScreen();
});

it('warns that a timeout outlasts a background run', async () => {
  await previewText('endpoints: [{ url: "https://example.org", client: { timeout: 45s } }]');

  expect(await screen.findByText(/For 1 check with a timeout over 20 s/)).toBeOnTheScreen();
});
