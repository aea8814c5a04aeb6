import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { downloadIntegrations } from '@uptime/mobile/src/engine/relay/download-integrations';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { setKeyShared } from '@uptime/mobile/src/features/integrations/actions/real-time';

import { type RealTimeFixture, startRealTimeFixture } from '../support/real-time-fixture';
import { fetchDurations } from '../support/relay-checks';

const POLL_STEP_MS = 20 * MINUTE_MS;

let fixture: RealTimeFixture;

/** The relay polls every 20 minutes, and the app does nothing. */
async function advanceTime(durationMs: number): Promise<void> {
  for (let elapsedMs = 0; elapsedMs < durationMs; elapsedMs += POLL_STEP_MS) {
    fixture.services.clock.advanceTime(POLL_STEP_MS);
    await fixture.relay.runJobs();
  }
}

async function syncAndFetchMinutes(): Promise<{ up: number; down: number }> {
  const { services } = fixture;
  await syncWithRelay(services);
  await downloadIntegrations(services);
  const [monitor] = await queryMonitors(services.database).fetch();
  const { upMs, downMs } = await fetchDurations(services, monitor?.id);
  return { up: upMs / MINUTE_MS, down: downMs / MINUTE_MS };
}

// The clock starts at 09:41, and each test ends at 15:41. The last whole hour ends at 15:00.
beforeEach(async () => {
  fixture = await startRealTimeFixture({ provider: 'uptimerobot' });
  await setKeyShared(fixture.services, fixture.integrationId, true);
  await syncWithRelay(fixture.services);
  await fixture.relay.runJobs();
});

it('counts the time that the relay polled while the app was closed', async () => {
  await advanceTime(6 * HOUR_MS);

  expect(await syncAndFetchMinutes()).toEqual({ up: 319, down: 0 });
});

it('leaves an outage out of that time', async () => {
  await advanceTime(2 * HOUR_MS);
  fixture.setStatuses('down');
  await advanceTime(40 * MINUTE_MS);
  fixture.setStatuses('up');
  await advanceTime(200 * MINUTE_MS);

  expect(await syncAndFetchMinutes()).toEqual({ up: 279, down: 40 });
});

it('counts nothing twice in a second sync', async () => {
  await advanceTime(6 * HOUR_MS);
  await syncAndFetchMinutes();

  expect(await syncAndFetchMinutes()).toEqual({ up: 319, down: 0 });
});

it('claims nothing about a time in which the relay did not poll', async () => {
  fixture.services.clock.advanceTime(4 * HOUR_MS);
  await advanceTime(2 * HOUR_MS);

  expect((await syncAndFetchMinutes()).up).toBeLessThanOrEqual(119);
});
