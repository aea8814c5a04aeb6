import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { insertHttpMonitor, insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';
import { buildCheckedMonitor, DOWN_STATE } from '@uptime/test/support/widgets/samples';

import { incidentsTable } from '../../database/tables/incidents';
import { monitorsTable } from '../../database/tables/monitors';
import { putSetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import { deleteAllData } from '../../features/settings/actions/delete-all-data';
import { runDueChecks } from '../checks/run-checks';
import { deleteMonitors } from '../edits/delete-monitors';
import { acknowledgeIncident, muteMonitors } from '../edits/silence-alerts';
import { setMonitorsPaused } from '../edits/update-monitors';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { updateLiveActivity } from './update-live-activity';

let services: TestServices;

beforeEach(async () => {
  services = createTestServices();
  services.appLifecycle.setInForeground(true);
  await setPlan(services, 'pro');
});

/** Stores a monitor with its incident, and updates the activity. */
async function publishIncident(
  name: string,
  fields: Partial<PhoneIncident> = {},
  state = DOWN_STATE,
): Promise<void> {
  const monitor = buildCheckedMonitor(name, { ...state, checkedAt: services.clock.now() });
  await insertRows(services, monitorsTable, [monitor]);
  await insertRows(services, incidentsTable, [
    buildIncident({ id: monitor.id, monitorId: monitor.id, ...fields }),
  ]);
  await updateLiveActivity(services);
}

function getTitle(): string | null {
  return services.liveActivities.content?.props.title ?? null;
}

describe('starting', () => {
  it('follows a failed check run', async () => {
    await insertHttpMonitor(services, 500);

    await runDueChecks(services);

    expect(getTitle()).toBe('Storefront is down');
  });

  it('needs the paid plan', async () => {
    await setPlan(services, 'free');

    await publishIncident('API');

    expect(getTitle()).toBeNull();
  });

  it.each([
    ['ios', null],
    ['android', 'API is down'],
  ] as const)('in the background on %s shows %p', async (platform, expectedTitle) => {
    services.liveActivities.platform = platform;
    services.appLifecycle.setInForeground(false);

    await publishIncident('API');

    expect(getTitle()).toBe(expectedTitle);
  });

  it.each([
    ['ios', 'API is down'],
    ['android', '2 monitors are down'],
  ] as const)('beside an incident of the relay on %s shows %p', async (platform, expectedTitle) => {
    services.liveActivities.platform = platform;
    await publishIncident('Backup', { owner: 'relay' });

    await publishIncident('API');

    expect(getTitle()).toBe(expectedTitle);
  });

  it('is retried after a refusal of the OS', async () => {
    services.liveActivities.isAllowed = false;
    await publishIncident('API');
    services.liveActivities.isAllowed = true;

    await updateLiveActivity(services);

    expect(getTitle()).toBe('API is down');
  });
});

describe('a running activity', () => {
  beforeEach(() => publishIncident('API'));

  it('is left alone after a restart of the app', async () => {
    await updateLiveActivity({ ...services });

    expect(services.liveActivities).toMatchObject({ startCount: 1, updateCount: 0 });
  });

  it('shows an acknowledgement', async () => {
    await acknowledgeIncident(services, 'api');

    expect(services.liveActivities.content?.props.isAcknowledged).toBe(true);
  });

  it('turns stale an hour after the latest check', async () => {
    services.clock.advanceTime(19 * MINUTE_MS);

    await publishIncident('API');

    expect(services.liveActivities.content?.staleAt).toBe(Date.UTC(2027, 0, 8, 11));
  });

  it('turns stale at once when a result is unknown', async () => {
    services.clock.advanceTime(50 * MINUTE_MS);
    const state = { status: 'unknown', checkedAt: services.clock.now(), lastKnownAt: START_AT } as const;
    await insertRows(services, monitorsTable, [buildCheckedMonitor('API', state)]);

    await updateLiveActivity(services);

    expect(services.liveActivities.content?.staleAt).toBe(Date.UTC(2027, 0, 8, 9, 40));
  });

  it.each(['up', 'degraded'] as const)('ends as resolved after a result that is %s', async (status) => {
    await publishIncident('API', { resolvedAt: START_AT + MINUTE_MS }, { status });

    expect(services.liveActivities.finalProps).toMatchObject({
      title: 'Incident resolved',
      resolvedAt: START_AT + MINUTE_MS,
    });
  });

  it.each([
    ['a pause', () => setMonitorsPaused(services, ['api'], true)],
    ['a deletion', () => deleteMonitors(services, ['api'])],
    ['a mute', () => muteMonitors(services, ['api'], START_AT + HOUR_MS)],
    ['a plan lapse', () => setPlan(services, 'free').then(() => updateLiveActivity(services))],
    ['a handover to the relay', () => publishIncident('API', { resolvedAt: START_AT })],
  ])('disappears, and not as resolved, after %s', async (_change, applyChange) => {
    await applyChange();

    expect(services.liveActivities).toMatchObject({ content: null, finalProps: null });
  });

  it('disappears when all data is deleted', async () => {
    await deleteAllData(services);

    expect(getTitle()).toBeNull();
  });

  it('is replaced after 8 hours', async () => {
    services.clock.advanceTime(8 * HOUR_MS);

    await updateLiveActivity(services);

    expect(services.liveActivities.startCount).toBe(2);
  });

  it('is kept after 8 hours in the background, where no other can start', async () => {
    services.appLifecycle.setInForeground(false);
    services.clock.advanceTime(8 * HOUR_MS);

    await updateLiveActivity(services);

    expect(services.liveActivities).toMatchObject({
      startCount: 1,
      content: { props: { title: 'API is down' } },
    });
  });

  it('starts again after iOS has ended it', async () => {
    services.clock.advanceTime(9 * HOUR_MS);
    services.liveActivities.content = null;

    await updateLiveActivity(services);

    expect(getTitle()).toBe('API is down');
  });
});

describe('a dismissed activity', () => {
  beforeEach(async () => {
    await publishIncident('API');
    services.liveActivities.content = null;
    await updateLiveActivity(services);
  });

  it.each([0, 9 * HOUR_MS])('stays away for the same incident after %i ms', async (elapsedMs) => {
    services.clock.advanceTime(elapsedMs);

    await publishIncident('API', { escalationStep: 2 });

    expect(getTitle()).toBeNull();
  });

  it('returns for another incident', async () => {
    await publishIncident('NAS');

    expect(getTitle()).toBe('2 monitors are down');
  });
});

it.each([
  ['connected', { updateToken: 'update' }],
  ['transferred', null],
] as const)(
  "with the relay status %s leaves the relay's activity as %j",
  async (status, expectedActivity) => {
    services.liveActivities.issueTokens({ relayActivity: { updateToken: 'update' } });
    await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, status)]);

    await updateLiveActivity(services);

    expect(await services.liveActivities.getRelayActivity()).toEqual(expectedActivity);
  },
);
