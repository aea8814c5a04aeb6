import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import { HOUR_MS } from '@uptime/core/time';
import { buildCheckResult, buildGroup, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { APP_SETTINGS_URL } from '@uptime/dev/fakes/device';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { createDashboardServices, DASHBOARD_MONITORS } from '@uptime/test/support/dashboard-fixture';
import { pressButton } from '@uptime/test/support/press-button';
import { renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { StatusStrip } from '../../components/status-strip';
import { groupsTable } from '../../database/tables/groups';
import { incidentsTable } from '../../database/tables/incidents';
import { integrationsTable } from '../../database/tables/integrations';
import { monitorsTable } from '../../database/tables/monitors';
import { profilesTable } from '../../database/tables/profiles';
import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { storeResult } from '../../engine/checks/check-and-confirm';
import { RELAY_SYNCED_AT_SETTING } from '../../engine/context/status-context';
import { DASHBOARD_LAYOUT_SETTING, setDashboardLayout } from '../settings/actions/dashboard-layout';

let services: TestServices;

beforeEach(async () => {
  services = await createDashboardServices();
});

const LAYOUTS = ['list', 'tiles'] as const;

describe.each(LAYOUTS)('rendering in the %s layout', (layout) => {
  beforeEach(() => setDashboardLayout(services, layout));

  /** React creates new props objects for the children of each component that renders. */
  function getRenderedProps(name: string): unknown[] {
    const tile = screen.getByRole('button', { name });
    return [tile.props, tile.findByType(StatusStrip).props];
  }

  async function findRenderedNames(
    applyChange: () => Promise<void>,
    expectedText: string,
  ): Promise<string[]> {
    await renderApp(services);
    await screen.findByText('No recent incidents');
    await screen.findByText('Synced 5s ago');
    const names = DASHBOARD_MONITORS.map(({ name }) => name);
    const previousProps = new Set(names.flatMap(getRenderedProps));
    await act(applyChange);
    await screen.findByText(expectedText);
    return names.filter((name) => getRenderedProps(name).some((props) => !previousProps.has(props)));
  }

  it.each(['up', 'degraded'] as const)(
    'renders only its own monitor for a new %s result',
    async (outcome) => {
      const monitor = await fetchMonitor(services, 'api');
      const result = buildCheckResult({ outcome, summary: '900 ms' });

      expect(await findRenderedNames(() => storeResult(services, monitor, result), '900 ms')).toEqual([
        'API',
      ]);
    },
  );

  it('renders no monitor for a relay sync without changes', async () => {
    const storeSync = () =>
      applyChanges(services.database, [putSetting(RELAY_SYNCED_AT_SETTING, START_AT + 1)]);

    expect(await findRenderedNames(storeSync, 'Backup')).toEqual([]);
  });

  it('renders no monitor for an integration sync without changes', async () => {
    const storeSync = () =>
      insertRows(services, integrationsTable, [buildIntegration({ syncedAt: START_AT })]);

    expect(await findRenderedNames(storeSync, 'Synced just now')).toEqual([]);
  });

  it('mounts only a part of 500 monitors', async () => {
    const monitors = Array.from({ length: 500 }, (_, index) =>
      buildMonitor({ id: `site-${index}`, name: 'Site' }),
    );
    await insertRows(services, monitorsTable, monitors);

    await renderApp(services);

    expect((await screen.findAllByText('Site')).length).toBeLessThan(60);
  });
});

describe('status', () => {
  it('does not count a stale monitor as up', async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ state: buildUpState(84, { checkedAt: START_AT - 2 * HOUR_MS }) }),
    ]);

    await renderApp(services);

    expect(await screen.findByText('1 monitor is out of date')).toBeVisible();
  });

  it('shows a banner while the phone is offline', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);

    await renderApp(services);

    expect(await screen.findByText('This phone is offline')).toBeVisible();
  });

  it('says why a geofenced profile stays on when location access is reduced', async () => {
    await setPlan(services, 'pro');
    await insertRows(services, profilesTable, [buildProfile()]);
    services.location.access = 'approximate';

    await renderApp(services);

    expect(await screen.findByText(/^Turn on precise location for this app. Away stays on/)).toBeVisible();
  });

  it('opens the system settings when notifications are denied', async () => {
    services.notifications.permission = 'denied';
    await renderApp(services);

    await pressButton('Open Settings');

    expect(services.systemLinks.openedUrls).toEqual([APP_SETTINGS_URL]);
  });

  it('acknowledges the incident in the banner', async () => {
    await insertRows(services, incidentsTable, [buildIncident({ monitorId: 'api', name: 'API' })]);
    await renderApp(services);

    await pressButton('Acknowledge');

    expect(await screen.findByText('Acknowledged 09:41')).toBeVisible();
  });

  it('hides the monitors of a collapsed group', async () => {
    await renderApp(services);

    await pressButton('Production');

    await waitFor(() => expect(screen.queryByText('API')).not.toBeOnTheScreen());
  });
});

describe('layout', () => {
  it('stores the choice of tiles', async () => {
    await renderApp(services);
    await pressButton('Dashboard options');

    await pressButton('Show as tiles');

    await waitFor(async () =>
      expect(await querySetting(services.database, DASHBOARD_LAYOUT_SETTING).fetch()).toBe('tiles'),
    );
  });

  it('shows the age of a row whose result is older than the group’s latest', async () => {
    const state = buildUpState(84, { checkedAt: START_AT - HOUR_MS / 2 });
    await insertRows(services, monitorsTable, [buildMonitor({ groupId: 'production', state })]);

    await renderApp(services);

    expect(await screen.findByRole('button', { name: 'Storefront' })).toHaveTextContent(/30m ago/);
  });

  it.each(LAYOUTS)('sets no line limit on a cause in the %s layout', async (layout) => {
    await setDashboardLayout(services, layout);
    const state = buildUpState(null, { status: 'down', summary: 'No response within 10 s' });
    await insertRows(services, monitorsTable, [buildMonitor({ state })]);

    await renderApp(services);

    expect(await screen.findByText('No response within 10 s')).not.toHaveProp('numberOfLines');
  });
});

it('offers a chip for the first 20 of many groups', async () => {
  const groups = Array.from({ length: 30 }, (_, index) =>
    buildGroup({ id: `rack-${index}`, name: `Rack ${index}`, sortOrder: index - 30 }),
  );
  await insertRows(services, groupsTable, groups);
  await insertRows(
    services,
    monitorsTable,
    groups.map(({ id }) => buildMonitor({ id, groupId: id })),
  );

  await renderApp(services);

  expect(await screen.findAllByRole('radio', { name: /^Rack/ })).toHaveLength(20);
});

it('renames a group from its header', async () => {
  await renderApp(services);
  await pressButton('Options for Production');
  await pressButton('Rename');
  fireEvent.changeText(await screen.findByLabelText('Group name'), 'Shop');

  await pressButton('Save');

  expect(await screen.findByLabelText('Options for Shop')).toBeOnTheScreen();
});
