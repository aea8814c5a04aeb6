import { type StatusDurations, sumDurations } from '@uptime/core/history/uptime';
import { DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import {
  fetchOnlyIncident,
  type RelayServices,
  startHeartbeatFixture,
} from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, insertRows } from '@uptime/test/support/seed';

import { queryRecentResults } from '../../database/tables/check-results';
import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { profilesTable } from '../../database/tables/profiles';
import { querySetting } from '../../database/tables/settings';
import { switchProfile } from '../../features/automation/actions/edit-profiles';
import type { Services } from '../../services/services';
import { RELAY_SYNCED_AT_SETTING } from '../context/status-context';
import { updateMonitors } from '../edits/update-monitors';
import { syncWithRelay } from './relay-sync';

const DAILY_FIELDS = { intervalSec: DAY_MS / SECOND_MS };

async function fetchDurations({ database }: Services): Promise<StatusDurations> {
  return sumDurations(await queryHourlyAggregates(database, 'backup', 0).fetch());
}

it('stores the last ping and the deadline', async () => {
  const { services, sendPing } = await startHeartbeatFixture();
  await sendPing();

  await syncWithRelay(services);

  expect((await fetchMonitor(services, 'backup')).state).toMatchObject({
    checkedAt: START_AT,
    deadlineAt: START_AT + 90 * SECOND_MS,
  });
});

it('records the time of the sync', async () => {
  const { services, advanceTime } = await startHeartbeatFixture();
  await advanceTime(SECOND_MS);

  await syncWithRelay(services);

  expect(await querySetting(services.database, RELAY_SYNCED_AT_SETTING).fetch()).toBe(START_AT + SECOND_MS);
});

it('does not rewrite an unchanged monitor within its hour', async () => {
  const { services, sendPing, advanceTime } = await startHeartbeatFixture(DAILY_FIELDS);
  await sendPing();
  await syncWithRelay(services);
  await advanceTime(MINUTE_MS);

  await syncWithRelay(services);

  expect((await fetchMonitor(services, 'backup')).state.aggregatedUntil).toBe(START_AT);
});

it('counts the hours between two syncs as up', async () => {
  const { services, sendPing, advanceTime } = await startHeartbeatFixture(DAILY_FIELDS);
  await sendPing();
  await syncWithRelay(services);
  await advanceTime(5 * HOUR_MS);

  await syncWithRelay(services);

  expect(await fetchDurations(services)).toEqual({ upMs: 5 * HOUR_MS, degradedMs: 0, downMs: 0 });
});

it('stores an incident when notification permission is denied', async () => {
  const { services, sendPing } = await startHeartbeatFixture();
  services.notifications.permission = 'denied';
  await sendPing('/3');

  await syncWithRelay(services);

  expect(await fetchOnlyIncident(services)).toMatchObject({ owner: 'relay', detail: 'Exit code 3' });
});

it('notifies once for a push that APNs refused', async () => {
  const { services, relay, advanceTime } = await startHeartbeatFixture();
  relay.apns.queueFailures({ status: 410, reason: 'Unregistered' });
  await advanceTime(95 * SECOND_MS);

  await syncWithRelay(services);
  await syncWithRelay(services);

  expect(getDeliveredTitles(services)).toEqual(['Backup is down']);
});

it('does not notify for a push that APNs accepted', async () => {
  const { services, advanceTime } = await startHeartbeatFixture();
  await advanceTime(95 * SECOND_MS);

  await syncWithRelay(services);

  expect(getDeliveredTitles(services)).toEqual([]);
});

describe('an outage that began and ended between two syncs', () => {
  let services: Services;

  beforeEach(async () => {
    const fixture = await startHeartbeatFixture(DAILY_FIELDS);
    services = fixture.services;
    await fixture.sendPing();
    await syncWithRelay(services);
    for (const suffix of ['/fail', '', '']) {
      await fixture.advanceTime(HOUR_MS);
      await fixture.sendPing(suffix);
    }
    await syncWithRelay(services);
    await syncWithRelay(services);
  });

  it('counts as downtime', async () => {
    expect(await fetchDurations(services)).toEqual({ upMs: 2 * HOUR_MS, degradedMs: 0, downMs: HOUR_MS });
  });

  it('is in the history once', async () => {
    const results = await queryRecentResults(services.database, 'backup', 10).fetch();

    expect(results).toMatchObject([
      { checkedAt: START_AT + 3 * HOUR_MS, outcome: 'up', isStatusChange: false },
      { checkedAt: START_AT + 2 * HOUR_MS, outcome: 'up', isStatusChange: true },
      { checkedAt: START_AT + HOUR_MS, outcome: 'down', isStatusChange: true },
      { checkedAt: START_AT, outcome: 'up', isStatusChange: true },
    ]);
  });
});

describe('a failed push whose profile has been turned off since', () => {
  let services: RelayServices;

  beforeEach(async () => {
    const fixture = await startHeartbeatFixture();
    services = fixture.services;
    fixture.relay.apns.queueFailures({ status: 400, reason: 'BadDeviceToken' });
    await fixture.sendPing('/fail');
    await fixture.relay.runJobs();
    const profile = { id: 'away', name: 'Away', isActive: false, geofence: null, createdAt: START_AT };
    await insertRows(services, profilesTable, [profile]);
    await updateMonitors(services, ['backup'], () => ({ profileIds: ['away'] }));
    await syncWithRelay(services);
  });

  it('is not shown', () => {
    expect(getDeliveredTitles(services)).toEqual([]);
  });

  it('is shown once the profile is turned on', async () => {
    await switchProfile(services, 'away', true);

    await syncWithRelay(services);

    expect(getDeliveredTitles(services)).toEqual(['Backup is down']);
  });
});
