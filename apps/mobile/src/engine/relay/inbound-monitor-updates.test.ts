import { sumDurations } from '@uptime/core/history/uptime';
import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { type RelayFixture, startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { fetchMonitor } from '@uptime/test/support/seed';
import fc from 'fast-check';

import { queryRows } from '../../database/live-query';
import { hourlyAggregatesTable } from '../../database/tables/hourly-aggregates';
import { splitRangeByIncidents } from './inbound-monitor-updates';
import { syncWithRelay } from './relay-sync';

it('gives each instant of the range one status, which is down exactly inside an incident', () => {
  const incidentArbitrary = fc
    .tuple(fc.nat(100), fc.option(fc.nat(30)))
    .map(([startedAt, durationMs]) =>
      buildIncident({ startedAt, resolvedAt: durationMs === null ? null : startedAt + durationMs }),
    );

  fc.assert(
    fc.property(
      fc.array(incidentArbitrary, { maxLength: 4 }),
      fc.integer({ min: 20, max: 79 }),
      (incidents, instant) => {
        const isDown = incidents.some(
          ({ startedAt, resolvedAt }) => startedAt <= instant && instant < (resolvedAt ?? Infinity),
        );

        const periods = splitRangeByIncidents({ startAt: 20, endAt: 80 }, incidents);

        expect(periods.filter(({ startAt, endAt }) => startAt <= instant && instant < endAt)).toMatchObject([
          { status: isDown ? 'down' : 'up' },
        ]);
      },
    ),
  );
});

describe('after an outage of the relay that covers the deadline, 90 s after a ping', () => {
  let fixture: RelayFixture;

  async function syncAndFetchUpMs(): Promise<number> {
    await syncWithRelay(fixture.services);
    return sumDurations(await queryRows(fixture.services.database, hourlyAggregatesTable).fetch()).upMs;
  }

  beforeEach(async () => {
    fixture = await startHeartbeatFixture();
    await fixture.sendPing();
    await syncWithRelay(fixture.services);
    await fixture.simulateOutage(5 * MINUTE_MS);
  });

  it('stores the monitor as unknown', async () => {
    await syncWithRelay(fixture.services);

    const { state } = await fetchMonitor(fixture.services, 'backup');
    expect(state).toMatchObject({ status: 'unknown', summary: 'Relay was offline' });
  });

  it('counts uptime only until the deadline', async () => {
    expect(await syncAndFetchUpMs()).toBe(90_000);
  });

  it.each([true, false])('counts uptime again from the next ping, with wasSynced %s', async (wasSynced) => {
    if (wasSynced) await syncWithRelay(fixture.services);
    await fixture.advanceTime(MINUTE_MS);
    await fixture.sendPing();
    await fixture.advanceTime(10 * SECOND_MS);

    expect(await syncAndFetchUpMs()).toBe(100_000);
  });

  it('counts no uptime for either of two outages between syncs', async () => {
    await fixture.sendPing();
    await fixture.simulateOutage(5 * MINUTE_MS);
    await fixture.sendPing();

    expect(await syncAndFetchUpMs()).toBe(180_000);
  });
});

it('stores the start of a running job', async () => {
  const { services, sendPing } = await startHeartbeatFixture();
  await sendPing('/start');

  await syncWithRelay(services);

  expect((await fetchMonitor(services, 'backup')).state.runStartedAt).toBe(START_AT);
});

it('stores the duration of a finished job', async () => {
  const { services, sendPing, advanceTime } = await startHeartbeatFixture();
  await sendPing('/start');
  await advanceTime(20 * SECOND_MS);
  await sendPing();

  await syncWithRelay(services);

  expect((await fetchMonitor(services, 'backup')).state.runDurationMs).toBe(20_000);
});
