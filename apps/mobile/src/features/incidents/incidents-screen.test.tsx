import { act, fireEventAsync, screen, waitFor } from '@testing-library/react-native';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { buildServer } from '@uptime/dev/scenarios/sample-servers';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { PagedRowList } from '../../components/paged-row-list';
import { checkResultsTable } from '../../database/tables/check-results';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { serversTable } from '../../database/tables/servers';

const GROUP_INCIDENTS = [
  buildIncident({ id: 'outage', monitorId: null, name: 'Production' }),
  buildIncident({ id: 'first-child', parentIncidentId: 'outage' }),
  buildIncident({
    id: 'second-child',
    parentIncidentId: 'outage',
    monitorId: 'api',
    name: 'API',
    startedAt: START_AT + 20_000,
  }),
];

let services: TestServices;

beforeEach(async () => {
  services = await createScreenServices();
  await insertRows(services, monitorsTable, [buildMonitor(), buildMonitor({ id: 'api', name: 'API' })]);
});

describe('the Incidents tab', () => {
  it('nests the children under one group incident', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);

    await renderApp(services, '/incidents');
    await screen.findByText('API:');

    expect(screen.getAllByRole('button', { name: 'Acknowledge' })).toHaveLength(1);
  });

  it('gives the order of two failures when a check passed between them', async () => {
    const result = buildCheckResult({ checkedAt: START_AT + 1000 });
    await insertRows(services, checkResultsTable, [
      { ...result, id: 'result', monitorId: 'api', isStatusChange: false },
    ]);
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);

    await renderApp(services, '/incidents');

    expect(await screen.findAllByText(/failed first|20 s later/)).toHaveLength(2);
  });

  it('gives no order when only the checks were 20 s apart', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);

    await renderApp(services, '/incidents');
    await screen.findByText('API:');

    expect(screen.queryAllByText(/failed first|later/)).toEqual([]);
  });

  it('shows when an incident was acknowledged', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);
    await renderApp(services, '/incidents');

    await pressButton('Acknowledge');

    expect(await screen.findByText('Acknowledged 09:41')).toBeVisible();
  });

  it('opens the server that is linked to a failing monitor', async () => {
    const { host, port } = await startTestHttpServer();
    await insertRows(services, serversTable, [buildServer({ host, port })]);
    await insertRows(services, monitorsTable, [buildMonitor({ serverId: 'db-01' })]);
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);
    await renderApp(services, '/incidents');

    await pressButton('Open db-01');

    expect(await screen.findByRole('heading', { name: 'db-01' })).toBeVisible();
  });

  it('loads one more page of resolved incidents at the end of the list', async () => {
    const incidents = Array.from({ length: 200 }, (_, index) => {
      const startedAt = START_AT - (index + 1) * DAY_MS;
      return buildIncident({ id: `resolved-${index}`, startedAt, resolvedAt: startedAt + MINUTE_MS });
    });
    await insertRows(services, incidentsTable, incidents);
    await renderApp(services, '/incidents');

    await fireEventAsync(await screen.findByText('Ended'), 'endReached');

    await waitFor(() => expect(screen.UNSAFE_getByType(PagedRowList).props.rows).toHaveLength(100));
  });
});

describe('the repeated incidents of a monitor', () => {
  async function renderRepeatedIncidents(incidentCount: number): Promise<void> {
    const incidents = Array.from({ length: incidentCount }, (_, index) => {
      const startedAt = START_AT - (index + 1) * MINUTE_MS;
      return buildIncident({ id: `flap-${index}`, startedAt, resolvedAt: startedAt + 30_000 });
    });
    await insertRows(services, incidentsTable, incidents);
    await renderApp(services, '/incidents');
  }

  it('are one row', async () => {
    await renderRepeatedIncidents(5);

    expect(await screen.findAllByText('Storefront')).toHaveLength(1);
  });

  it('can each be opened from that row', async () => {
    await renderRepeatedIncidents(5);
    await pressButton('Storefront');

    await pressButton('Today 09:38');

    expect(await screen.findByText('Resolved 09:38')).toBeVisible();
  });

  it('do not load the whole history to fill the screen', async () => {
    await renderRepeatedIncidents(200);

    await fireEventAsync(await screen.findByText('Ended'), 'endReached');

    expect(screen.getByText(/^50 or more incidents/)).toBeVisible();
  });

  it('load another page on request', async () => {
    await renderRepeatedIncidents(60);

    await pressButton('Show older incidents');

    expect(await screen.findByText(/^60 incidents/)).toBeVisible();
  });
});

describe('the incident that a notification opens', () => {
  it('is the group incident for the id of a child', async () => {
    await insertRows(services, incidentsTable, GROUP_INCIDENTS);
    services.notifications.tapAlert({ incidentId: 'second-child' });

    await renderApp(services);

    expect(await screen.findByText('2 monitors down since 09:41')).toBeVisible();
  });

  it('shows its duration once it is resolved', async () => {
    await insertRows(services, incidentsTable, [buildIncident({ resolvedAt: START_AT + 4 * MINUTE_MS })]);

    await renderApp(services, '/incident/incident');

    expect(await screen.findByText('Resolved after 4 min')).toBeVisible();
  });

  it('can be muted', async () => {
    await insertRows(services, incidentsTable, [buildIncident()]);
    await renderApp(services, '/incident/incident');

    await pressButton('Mute');
    await pressButton(/1 h/);

    expect(await screen.findByText('Muted until 10:41')).toBeVisible();
  });

  it('appears as soon as it is stored', async () => {
    await renderApp(services, '/incident/pushed');
    await screen.findByText('Incident not found');

    await act(() => insertRows(services, incidentsTable, [buildIncident({ id: 'pushed', owner: 'relay' })]));

    expect(await screen.findByText('Down since 09:41')).toBeVisible();
  });

  it('is looked up again when the phone reconnects', async () => {
    services.networkInfo.setNetworkState(NO_NETWORK);
    await renderApp(services, '/incident/pushed');
    await screen.findByText('This phone is offline');

    await act(async () => services.networkInfo.setNetworkState(HOME_NETWORK));

    expect(await screen.findByText('Incident not found')).toBeVisible();
  });

  it('is not reported as missing while the relay fails', async () => {
    const relay = await startTestHttpServer({ status: 503 });

    await renderApp({ ...services, config: { ...FAKE_APP_CONFIG, relayUrl: relay.url } }, '/incident/pushed');

    expect(await screen.findByText('Couldn’t load this incident')).toBeVisible();
  });
});

describe('an incident whose detail is a job’s output', () => {
  const JOB_OUTPUT = 'disk full\n'.repeat(40).trim();

  beforeEach(async () => {
    await insertRows(services, incidentsTable, [buildIncident({ id: 'job', detail: JOB_OUTPUT })]);
    await renderApp(services, '/incident/job');
  });

  it('shortens the output on the card', async () => {
    expect(await screen.findByText(`${'disk full '.repeat(15)}disk full…`)).toBeVisible();
  });

  it('shows the whole output once', async () => {
    expect(await screen.findAllByText(JOB_OUTPUT)).toHaveLength(1);
  });
});
