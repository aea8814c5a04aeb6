import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { fetchDurations } from '@uptime/test/support/relay-checks';
import { type RelayFixture, startHeartbeatFixture } from '@uptime/test/support/relay-services';

import { queryStatusChanges } from '../../database/tables/check-results';
import { setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const INTERVAL_MS = 5 * HOUR_MS;
const GRACE_MS = 30 * SECOND_MS;

let fixture: RelayFixture;

async function runOffline(edit: () => Promise<void>): Promise<void> {
  const { services } = fixture;
  services.networkInfo.setNetworkState({ isConnected: false, wifi: null });
  await edit();
  await uploadPendingChanges(services);
  services.networkInfo.setNetworkState({ isConnected: true, wifi: null });
}

function setPaused(isPaused: boolean): Promise<void> {
  return setMonitorsPaused(fixture.services, ['backup'], isPaused);
}

async function syncAndFetchDurations(): Promise<{ upMs: number; downMs: number }> {
  await syncWithRelay(fixture.services);
  const { upMs, downMs } = await fetchDurations(fixture.services, 'backup');
  return { upMs, downMs };
}

beforeEach(async () => {
  fixture = await startHeartbeatFixture({ intervalSec: INTERVAL_MS / SECOND_MS });
});

describe('a heartbeat that was up for 3 h, down for 1 h and up for 2 h since the last sync', () => {
  beforeEach(async () => {
    await fixture.sendPing();
    await syncWithRelay(fixture.services);
    await fixture.advanceTime(3 * HOUR_MS);
    await fixture.sendPing('/fail');
    await fixture.advanceTime(HOUR_MS);
    await fixture.sendPing();
    await fixture.advanceTime(2 * HOUR_MS);
  });

  it.each([{ isPaused: true }, { isLocked: true }])('keeps that time after the edit %j', async (fields) => {
    await updateMonitors(fixture.services, ['backup'], () => fields);

    expect(await syncAndFetchDurations()).toEqual({ upMs: 5 * HOUR_MS, downMs: HOUR_MS });
  });

  it('keeps its status changes once', async () => {
    await setPaused(true);

    await syncWithRelay(fixture.services);
    await syncWithRelay(fixture.services);

    const changes = await queryStatusChanges(fixture.services.database, 'backup', 10).fetch();
    expect(changes.map(({ outcome }) => outcome)).toEqual(['unknown', 'up', 'down', 'up']);
  });

  it('counts no time between a pause and its upload', async () => {
    await runOffline(() => setPaused(true));
    await fixture.advanceTime(HOUR_MS);

    expect(await syncAndFetchDurations()).toEqual({ upMs: 5 * HOUR_MS, downMs: HOUR_MS });
  });

  describe('when it is paused and resumed offline', () => {
    beforeEach(() =>
      runOffline(async () => {
        await setPaused(true);
        await fixture.advanceTime(SECOND_MS);
        await setPaused(false);
      }),
    );

    it('keeps the outage', async () => {
      expect(await syncAndFetchDurations()).toMatchObject({ downMs: HOUR_MS });
    });

    it('repeats no status change', async () => {
      await syncWithRelay(fixture.services);

      const changes = await queryStatusChanges(fixture.services.database, 'backup', 10).fetch();
      expect(changes.map(({ outcome }) => outcome)).toEqual(['unknown', 'up', 'down', 'up']);
    });
  });
});

it('counts no downtime after a recovery that was not synced before the pause', async () => {
  await fixture.sendPing('/fail');
  await syncWithRelay(fixture.services);
  await fixture.advanceTime(10 * SECOND_MS);
  await fixture.sendPing();
  await fixture.advanceTime(50 * SECOND_MS);

  await setPaused(true);

  expect(await syncAndFetchDurations()).toEqual({ upMs: 50 * SECOND_MS, downMs: 10 * SECOND_MS });
});

it('counts from the first deadline when no ping was synced before the pause', async () => {
  await fixture.advanceTime(4 * HOUR_MS);
  await fixture.sendPing();
  await fixture.advanceTime(3 * HOUR_MS);

  await setPaused(true);

  expect(await syncAndFetchDurations()).toEqual({ upMs: 2 * HOUR_MS - GRACE_MS, downMs: 0 });
});

it('counts no uptime for an outage of the relay before the pause', async () => {
  await fixture.sendPing();
  await syncWithRelay(fixture.services);
  await fixture.simulateOutage(INTERVAL_MS + HOUR_MS);

  await setPaused(true);

  expect(await syncAndFetchDurations()).toEqual({ upMs: INTERVAL_MS + GRACE_MS, downMs: 0 });
});
