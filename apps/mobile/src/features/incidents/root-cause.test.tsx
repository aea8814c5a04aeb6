import { screen, waitFor } from '@testing-library/react-native';
import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildGroup, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { buildUpState } from '@uptime/dev/scenarios/sample-monitors';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { groupsTable } from '../../database/tables/groups';
import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { muteMonitors } from '../../engine/edits/silence-alerts';

const DOWN_STATE = buildUpState(null, { status: 'down', summary: 'HTTP 502', detail: 'HTTP 502' });
const CAUSE = buildIncident({ id: 'cause', monitorId: 'traefik', name: 'Traefik' });
const DEPENDENTS = ['Gitea', 'Grafana'].map((name) =>
  buildIncident({ id: `${name}-incident`, monitorId: name, name, causeIncidentId: 'cause' }),
);

let services: TestServices;

function resolveIncident(incident: PhoneIncident): PhoneIncident {
  return { ...incident, resolvedAt: START_AT };
}

beforeEach(async () => {
  services = await createScreenServices();
  await insertRows(services, monitorsTable, [
    buildMonitor({ id: 'traefik', name: 'Traefik', state: DOWN_STATE }),
    ...DEPENDENTS.map(({ name }) =>
      buildMonitor({ id: name, name, dependsOnMonitorId: 'traefik', state: DOWN_STATE }),
    ),
  ]);
});

describe('while the root cause is down', () => {
  beforeEach(() => insertRows(services, incidentsTable, [CAUSE, ...DEPENDENTS]));

  it.each(['Traefik is down', /^2 monitors that depend on it too/])('the Dashboard says %s', async (text) => {
    await renderApp(services);

    expect(await screen.findByText(text)).toBeVisible();
  });

  it('the tiles of the dependents name it', async () => {
    await renderApp(services);

    expect(await screen.findAllByText('Needs Traefik')).toHaveLength(2);
  });

  it('Incidents shows one incident', async () => {
    await renderApp(services, '/incidents');

    expect(await screen.findAllByRole('button', { name: 'Acknowledge' })).toHaveLength(1);
  });

  it('the page of a dependent names it', async () => {
    await renderApp(services, '/monitor/Gitea');

    expect(await screen.findByText('Needs Traefik, which is down')).toBeVisible();
  });

  it('a newer, muted incident does not take the headline', async () => {
    await insertRows(services, monitorsTable, [
      buildMonitor({ state: DOWN_STATE, mutedUntil: START_AT + HOUR_MS }),
    ]);
    await insertRows(services, incidentsTable, [buildIncident({ startedAt: START_AT + 1 })]);

    await renderApp(services);

    expect(await screen.findByText(/ is down$/)).toHaveTextContent('Traefik is down');
  });

  it('"Acknowledge all" acknowledges it and an unrelated incident', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ state: DOWN_STATE })]);
    await insertRows(services, incidentsTable, [buildIncident()]);
    await renderApp(services, '/incidents');

    await pressButton('Acknowledge all');

    await waitFor(() => expect(screen.getAllByText('Acknowledged 09:41')).toHaveLength(2));
  });
});

it('does not call the root cause down while only its dependents are', async () => {
  const dependents = DEPENDENTS.map((incident) => ({
    ...incident,
    suppressedUntil: START_AT + 2 * MINUTE_MS,
  }));
  await insertRows(services, incidentsTable, [resolveIncident(CAUSE), ...dependents]);

  await renderApp(services);

  expect(await screen.findByText('Traefik is back up\nNext alert in 2 min')).toBeVisible();
});

it.each(['Alert sent', 'Recovered'])(
  'has "%s" for the root cause in the timeline while only its dependents are down',
  async (title) => {
    const cause = resolveIncident({ ...CAUSE, alertedAt: START_AT, escalationStep: 0 });
    const dependents = DEPENDENTS.map((incident) => ({ ...incident, alertedAt: null }));
    await insertRows(services, incidentsTable, [cause, ...dependents]);

    await renderApp(services, '/incident/cause');

    expect(await screen.findByText(title)).toBeVisible();
  },
);

it('keeps the longer mute of a dependent when the remaining failures are muted', async () => {
  await muteMonitors(services, ['Grafana'], START_AT + 8 * HOUR_MS);
  const suppressedUntil = START_AT + 2 * MINUTE_MS;
  const dependents = DEPENDENTS.map((incident) => ({ ...incident, suppressedUntil }));
  await insertRows(services, incidentsTable, [resolveIncident(CAUSE), ...dependents]);
  await renderApp(services, '/incident/cause');
  await pressButton(/^Mute/);

  await pressButton(/^For 1 hour/);

  await waitFor(async () => expect((await fetchMonitor(services, 'Gitea')).mutedUntil).not.toBeNull());
  expect((await fetchMonitor(services, 'Grafana')).mutedUntil).toBe(START_AT + 8 * HOUR_MS);
});

it('counts a resolved root cause and its dependents as one incident', async () => {
  await insertRows(services, incidentsTable, [CAUSE, ...DEPENDENTS].map(resolveIncident));

  await renderApp(services, '/incidents');

  expect(await screen.findByText(/^1 in 7 days/)).toBeVisible();
});

it('lists resolved dependents whose root cause was deleted', async () => {
  await insertRows(services, incidentsTable, DEPENDENTS.map(resolveIncident));

  await renderApp(services, '/incidents');

  expect(await screen.findByText('Gitea')).toBeVisible();
});

describe('in the incident of a group', () => {
  const OTHER_MEMBERS = ['Wiki', 'Xen', 'Zulip'].map((name) =>
    buildIncident({ id: `${name}-incident`, monitorId: name, name }),
  );

  async function insertGroupIncident(members: readonly PhoneIncident[]): Promise<void> {
    await insertRows(services, groupsTable, [buildGroup()]);
    await insertRows(
      services,
      monitorsTable,
      OTHER_MEMBERS.map(({ name }) => buildMonitor({ id: name, name, state: DOWN_STATE })),
    );
    await insertRows(services, incidentsTable, [
      buildIncident({ id: 'group', monitorId: null, groupId: 'production' }),
      ...members.map((member) => ({ ...member, groupId: 'production', parentIncidentId: 'group' })),
      ...DEPENDENTS,
    ]);
  }

  it('the dependents are counted after the members', async () => {
    await insertGroupIncident([CAUSE, ...OTHER_MEMBERS]);

    await renderApp(services, '/incidents');

    expect(await screen.findByText('4 monitors down since 09:41 2 more that depend on them')).toBeVisible();
  });

  it('the card names a failing member before those that have recovered', async () => {
    await insertGroupIncident([...OTHER_MEMBERS.map(resolveIncident), { ...CAUSE, startedAt: START_AT + 1 }]);

    await renderApp(services, '/incidents');

    expect(await screen.findByText('Traefik:')).toBeVisible();
  });
});
