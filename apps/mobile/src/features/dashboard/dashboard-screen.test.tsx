import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { buildCheckResult, buildGroup, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { APP_SETTINGS_URL } from '@uptime/dev/fakes/device';
import { NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { StatusStrip } from '../../components/status-strip';
import { groupsTable } from '../../database/tables/groups';
import { incidentsTable } from '../../database/tables/incidents';
import { integrationsTable } from '../../database/tables/integrations';
import { monitorsTable } from '../../database/tables/monitors';
import { profilesTable } from '../../database/tables/profiles';
import { putSetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { storeResult } from '../../engine/checks/check-and-confirm';
import { RELAY_SYNCED_AT_SETTING } from '../../engine/context/status-context';

const MONITOR_FIELDS: Partial<Monitor>[] = [
  { id: 'api', name: 'API' },
  { id: 'wiki', name: 'Wiki' },
  {
    id: 'backup',
    name: 'Backup',
    config: { type: 'heartbeat', pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w', graceSec: 60, cron: null },
  },
  {
    id: 'jellyfin',
    name: 'Jellyfin',
    groupId: 'kuma',
    config: { type: 'external', integrationId: 'kuma', remoteId: '1', target: null },
  },
];
const MONITORS = MONITOR_FIELDS.map((fields) =>
  buildMonitor({ groupId: 'production', state: buildUpState(84), ...fields }),
);

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await insertRows(services, groupsTable, [
    buildGroup(),
    buildGroup({ id: 'kuma', name: 'Kuma', sortOrder: 1, isIntegration: true }),
  ]);
  await insertRows(services, integrationsTable, [buildIntegration({ syncedAt: START_AT - 5 * SECOND_MS })]);
  await insertRows(services, monitorsTable, MONITORS);
});

describe('rendering', () => {
  /** React creates new props objects for the children of each component that renders. */
  function getRenderedProps(name: string): unknown[] {
    const tile = screen.getByRole('button', { name });
    return [tile.props, tile.findByType(StatusStrip).props];
  }

  async function findRenderedTiles(
    applyChange: () => Promise<void>,
    expectedText: string,
  ): Promise<string[]> {
    await renderApp(services);
    await screen.findByText('No recent incidents');
    await screen.findByText('5s ago');
    const names = MONITORS.map(({ name }) => name);
    const previousProps = new Set(names.flatMap(getRenderedProps));
    await act(applyChange);
    await screen.findByText(expectedText);
    return names.filter((name) => getRenderedProps(name).some((props) => !previousProps.has(props)));
  }

  it.each(['up', 'degraded'] as const)('renders only its own tile for a new %s result', async (outcome) => {
    const monitor = await fetchMonitor(services, 'api');
    const result = buildCheckResult({ outcome, summary: '900 ms' });

    expect(await findRenderedTiles(() => storeResult(services, monitor, result), '900 ms')).toEqual(['API']);
  });

  it('also renders the displaced tile when a result changes the sort order', async () => {
    const monitor = await fetchMonitor(services, 'wiki');
    const result = buildCheckResult({ outcome: 'degraded', summary: '900 ms' });

    const renderedTiles = await findRenderedTiles(() => storeResult(services, monitor, result), '900 ms');

    expect(renderedTiles).toEqual(['API', 'Wiki']);
  });

  it('renders no tile for a relay sync without changes', async () => {
    const storeSync = () =>
      applyChanges(services.database, [putSetting(RELAY_SYNCED_AT_SETTING, START_AT + 1)]);

    expect(await findRenderedTiles(storeSync, 'Backup')).toEqual([]);
  });

  it('renders no tile for an integration sync without changes', async () => {
    const storeSync = () =>
      insertRows(services, integrationsTable, [buildIntegration({ syncedAt: START_AT })]);

    expect(await findRenderedTiles(storeSync, 'Synced just now')).toEqual([]);
  });

  it('mounts only a part of 500 tiles', async () => {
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

  it('hides the tiles of a collapsed group', async () => {
    await renderApp(services);

    await pressButton('Production');

    await waitFor(() => expect(screen.queryByText('API')).not.toBeOnTheScreen());
  });
});

describe('selection', () => {
  beforeEach(async () => {
    await renderApp(services);
    fireEvent(await screen.findByRole('button', { name: 'API' }), 'longPress');
    fireEvent.press(await screen.findByRole('checkbox', { name: 'Wiki' }));
  });

  it('pauses the selected monitors', async () => {
    await pressButton('Pause');

    expect(await screen.findByText('1 up · 2 paused')).toBeVisible();
  });

  it('marks the selected monitors as muted', async () => {
    await pressButton('Mute');
    await pressButton(/1 h/);

    expect(await screen.findAllByLabelText('Up, muted')).toHaveLength(2);
  });

  it('moves the selected monitors', async () => {
    await pressButton('Move');
    fireEvent.press(await screen.findByRole('radio', { name: 'No group' }));
    await screen.findByText('2 monitors were moved.');

    expect((await fetchMonitor(services, 'wiki')).groupId).toBeNull();
  });

  it('deletes the selected monitors after a confirmation', async () => {
    await pressButton('Delete');
    await pressButton('Delete 2 monitors');
    await screen.findByText('2 monitors were deleted.');

    expect(screen.getByText('All 2 monitors are up')).toBeVisible();
  });

  it('disables the tile of an external monitor', () => {
    expect(screen.getByRole('checkbox', { name: 'Jellyfin' })).toBeDisabled();
  });
});
