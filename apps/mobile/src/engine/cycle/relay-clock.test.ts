import { sumDurations } from '@uptime/core/history/uptime';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { fetchDisplayStatuses } from '@uptime/test/support/integration-fixture';
import {
  buildHeartbeatMonitor,
  createRelayServices,
  startRelayFixture,
} from '@uptime/test/support/relay-services';
import { insertRows } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryStatusChanges } from '../../database/tables/check-results';
import { queryHourlyAggregates } from '../../database/tables/hourly-aggregates';
import { monitorsTable } from '../../database/tables/monitors';
import { runMonitoringCycle } from './monitoring-cycle';

let services: TestServices;

/** Each cycle gets a copy of `services`, which has no in-memory state, as after a restart. */
async function runCycleAfter(durationMs: number): Promise<void> {
  services.clock.advanceTime(durationMs);
  await runMonitoringCycle({ ...services });
}

async function shiftClockAndRunCycle(offsetMs: number): Promise<void> {
  services.clock.shiftTime(offsetMs);
  await runCycleAfter(0);
}

it('counts a heartbeat’s outage after a correction', async () => {
  const { relay, sendPing, advanceTime: advanceRelayTime } = await startRelayFixture();
  services = createRelayServices(relay.url);
  await insertRows(services, monitorsTable, [buildHeartbeatMonitor()]);
  await runCycleAfter(0);
  await sendPing();
  await shiftClockAndRunCycle(31 * DAY_MS);
  await shiftClockAndRunCycle(-31 * DAY_MS);

  await sendPing('/fail');
  await advanceRelayTime(10 * MINUTE_MS);
  await runCycleAfter(10 * MINUTE_MS);

  expect(sumDurations(await queryHourlyAggregates(services.database, 'backup', 0).fetch()).downMs).toBe(
    10 * MINUTE_MS,
  );
});

describe.each([-10, 10])('with a phone clock that differs from the relay’s by %i minutes', (minuteCount) => {
  beforeEach(async () => {
    const { relay, sendPing, advanceTime: advanceRelayTime } = await startRelayFixture();
    services = createRelayServices(relay.url);
    services.clock.shiftTime(minuteCount * MINUTE_MS);
    await insertRows(services, monitorsTable, [buildHeartbeatMonitor()]);
    await runCycleAfter(0);
    await sendPing();
    await runCycleAfter(1000);
    await advanceRelayTime(1000);
    await sendPing('/fail');
    await runCycleAfter(1000);
  });

  it('shows a failed heartbeat as down', async () => {
    expect(await fetchDisplayStatuses(services)).toEqual(['down']);
  });

  it('stores each status change once', async () => {
    await runCycleAfter(MINUTE_MS);

    const changes = await queryStatusChanges(services.database, 'backup', 10).fetch();
    expect(changes.map(({ outcome }) => outcome)).toEqual(['down', 'up']);
  });
});
