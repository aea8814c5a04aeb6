import { act, screen, userEvent } from '@testing-library/react-native';
import { buildMonitor } from '@uptime/dev/builders';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../../database/tables/monitors';

const PURCHASE_LABEL = 'Get Pro for $2.99 a month';

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
});

it.each([
  ['monitors', /The free plan includes 5 monitors/],
  ['wakeOnLan', /Wake-on-LAN is part of Pro/],
  ['constructor', /No limits/],
])('explains the reason %s', async (reason, expectedText) => {
  await renderApp(services, `/paywall?reason=${reason}`);

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

it('says so when all free monitors are used', async () => {
  const monitors = Array.from({ length: 5 }, (_value, index) => buildMonitor({ id: `monitor-${index}` }));
  await insertRows(services, monitorsTable, monitors);

  await renderApp(services, '/paywall?reason=monitors');

  expect(await screen.findByText(/You have used all 5 free monitors/)).toBeOnTheScreen();
});

it.each([
  ['purchased', 'Pro is active. Thank you!'],
  ['pending', 'Waiting for approval'],
  ['cancelled', 'Purchase cancelled'],
  ['failed', 'The purchase didn’t go through'],
] as const)('reports a purchase that is %s', async (outcome, expectedText) => {
  services.purchases.purchaseOutcome = outcome;
  await renderApp(services, '/paywall');

  await userEvent.press(await screen.findByText(PURCHASE_LABEL));

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

it('activates Pro when a pending purchase completes', async () => {
  await renderApp(services, '/paywall');
  await screen.findByText(PURCHASE_LABEL);

  await act(async () => services.purchases.completePurchase());

  expect(await screen.findByText('Pro is active. Thank you!')).toBeOnTheScreen();
});

it.each([
  [true, 'Pro is active. Thank you!'],
  [false, 'No subscription found'],
])('reports a restore with isSubscribed=%s', async (isSubscribed, expectedText) => {
  services.purchases.isSubscribed = isSubscribed;
  await renderApp(services, '/paywall');

  await userEvent.press(await screen.findByText('Restore purchase'));

  expect(await screen.findByText(expectedText)).toBeOnTheScreen();
});

it('loads the price on a retry after the store was unavailable', async () => {
  services.purchases.isStoreAvailable = false;
  await renderApp(services, '/paywall');
  await screen.findByText('The store is unavailable');
  services.purchases.isStoreAvailable = true;

  await userEvent.press(screen.getByText('Try again'));

  expect(await screen.findByText(PURCHASE_LABEL)).toBeOnTheScreen();
});

describe('a restore while the store is unavailable', () => {
  beforeEach(async () => {
    await renderApp(services, '/paywall');
    await screen.findByText(PURCHASE_LABEL);
    services.purchases.isStoreAvailable = false;
    await userEvent.press(screen.getByText('Restore purchase'));
    await screen.findByText('The store is unavailable');
  });

  it('removes the purchase button', () => {
    expect(screen.queryByText(PURCHASE_LABEL)).toBeNull();
  });

  it('leaves no banner once the store is back', async () => {
    services.purchases.isStoreAvailable = true;

    await userEvent.press(screen.getByText('Try again'));

    await screen.findByText(PURCHASE_LABEL);
    expect(screen.queryByText('The store is unavailable')).toBeNull();
  });
});
