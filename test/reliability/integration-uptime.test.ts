import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { downloadIntegrations } from '@uptime/mobile/src/engine/relay/download-integrations';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import { setKeyShared } from '@uptime/mobile/src/features/integrations/actions/real-time';
import { expireDeadlines } from '@uptime/relay/src/jobs/expire-deadlines';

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
  return { up: Math.round(upMs / MINUTE_MS), down: Math.round(downMs / MINUTE_MS) };
}

// The clock starts at 09:41, and each test ends at about 15:41. The last whole hour ends at 15:00.
describe('an integration that the relay polls', () => {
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

  it('leaves out the time in which the service paused the monitor', async () => {
    await advanceTime(2 * HOUR_MS);
    fixture.setStatuses('paused');
    await advanceTime(2 * HOUR_MS);
    fixture.setStatuses('up');
    await advanceTime(2 * HOUR_MS);

    expect(await syncAndFetchMinutes()).toEqual({ up: 199, down: 0 });
  });

  it('leaves out a pause that ended in the hour of the previous sync', async () => {
    await advanceTime(140 * MINUTE_MS);
    fixture.setStatuses('paused');
    await advanceTime(POLL_STEP_MS);
    fixture.setStatuses('up');
    await advanceTime(POLL_STEP_MS);
    await syncAndFetchMinutes();
    await advanceTime(3 * HOUR_MS);

    expect(await syncAndFetchMinutes()).toEqual({ up: 299, down: 0 });
  });

  it('does not download a pause again that the history has passed', async () => {
    fixture.setStatuses('paused');
    await advanceTime(HOUR_MS);
    fixture.setStatuses('up');
    await advanceTime(2 * HOUR_MS);
    await syncAndFetchMinutes();
    const sendRequest = jest.spyOn(fixture.services.httpClient, 'sendRequest');

    await downloadIntegrations(fixture.services);

    const response = await sendRequest.mock.results[0]?.value;
    expect(JSON.parse(new TextDecoder().decode(response.body))).toMatchObject({
      integrations: [{ monitorCoverage: [{ gaps: [] }] }],
    });
  });
});

describe('an integration with only a webhook', () => {
  async function reportOutage(): Promise<void> {
    await fixture.sendWebhook('down');
    await advanceTime(40 * MINUTE_MS);
    await fixture.sendWebhook('up');
  }

  async function pollAndFetchMinutes(): Promise<{ up: number; down: number }> {
    await runMonitoringCycle(fixture.services);
    return syncAndFetchMinutes();
  }

  beforeEach(async () => {
    fixture = await startRealTimeFixture();
    await fixture.switchWebhook(true);
  });

  it('counts the time around an outage once the phone has polled', async () => {
    await advanceTime(2 * HOUR_MS);
    await reportOutage();
    await advanceTime(200 * MINUTE_MS);

    expect(await pollAndFetchMinutes()).toEqual({ up: 279, down: 40 });
  });

  it('counts nothing after the last webhook until the phone has polled', async () => {
    await advanceTime(2 * HOUR_MS);
    await reportOutage();
    await advanceTime(200 * MINUTE_MS);

    expect(await syncAndFetchMinutes()).toEqual({ up: 120, down: 40 });
  });

  it('leaves out an outage of the relay', async () => {
    await advanceTime(2 * HOUR_MS);
    await reportOutage();
    fixture.services.clock.advanceTime(HOUR_MS);
    await expireDeadlines(fixture.relay.jobContext);
    await advanceTime(140 * MINUTE_MS);

    expect(await pollAndFetchMinutes()).toEqual({ up: 219, down: 40 });
  });

  it('counts only the phone’s own hour for a monitor that has never sent a webhook', async () => {
    await advanceTime(6 * HOUR_MS);

    expect(await pollAndFetchMinutes()).toEqual({ up: 60, down: 0 });
  });

  it('counts no further time when the phone’s poll shows that a webhook was lost', async () => {
    await fixture.sendWebhook('up');
    await advanceTime(6 * HOUR_MS);
    fixture.setStatuses('down');

    expect((await pollAndFetchMinutes()).up).toBeLessThanOrEqual(60);
  });
});
