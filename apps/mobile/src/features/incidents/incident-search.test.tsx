import { fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';

let services: TestServices;

async function enterQuery(query: string): Promise<void> {
  await pressButton('Search and filter');
  await fireEventAsync.changeText(await screen.findByLabelText('Name, group, cause or note'), query);
}

async function selectFilter(chipLabel: string, optionLabel: string): Promise<void> {
  await pressButton('Search and filter');
  await fireEventAsync.press(await screen.findByLabelText(chipLabel));
  await fireEventAsync.press(await screen.findByRole('radio', { name: optionLabel }));
}

beforeEach(async () => {
  services = await createScreenServices();
  await insertRows(services, monitorsTable, [buildMonitor(), buildMonitor({ id: 'office', name: 'Zürich' })]);
  const endedIncidents = Array.from({ length: 600 }, (_, index) => {
    const startedAt = START_AT - (index + 1) * DAY_MS;
    const monitorId = index === 599 ? 'office' : 'storefront';
    return buildIncident({ id: `ended-${index}`, monitorId, startedAt, resolvedAt: startedAt + MINUTE_MS });
  });
  await insertRows(services, incidentsTable, [buildIncident(), ...endedIncidents]);
  await renderApp(services, '/incidents');
});

it('finds the oldest of 600 incidents by a name without its accent', async () => {
  await enterQuery('zurich');

  expect(await screen.findByText('Zürich')).toBeVisible();
});

it('returns to all incidents from a search without a match', async () => {
  await enterQuery('geneva');

  await pressButton('Clear search and filters');

  expect(await screen.findByText('Storefront is down')).toBeVisible();
});

it('counts the incidents of a time range', async () => {
  await selectFilter('Time: any', 'Last 7 days');

  expect(await screen.findByText('7 incidents')).toBeVisible();
});

it('hides the open incident for the state "Ended"', async () => {
  await selectFilter('State: any', 'Ended');

  await screen.findByText('50 so far');
  await waitFor(() => expect(screen.queryByText('Storefront is down')).toBeNull());
});

it('opens the report from the header', async () => {
  await pressButton('Monthly report');

  expect(await screen.findByRole('heading', { name: 'Report' })).toBeVisible();
});
