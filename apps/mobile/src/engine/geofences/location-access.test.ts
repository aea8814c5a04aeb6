import { SECOND_MS } from '@uptime/core/time';
import { enableGeofencing, isAwayActive, saveAwayProfile } from '@uptime/test/support/geofence-services';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { getDeliveredTitles, insertHttpMonitor } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { switchProfile } from '../../features/automation/actions/edit-profiles';
import { runBackgroundCycle } from '../cycle/monitoring-cycle';
import { uploadPendingChanges } from '../relay/relay-sync';
import { syncGeofences } from './sync-geofences';

async function addAwayProfile(services: TestServices, monitorIds: string[] = []): Promise<void> {
  await enableGeofencing(services);
  await saveAwayProfile(services, { memberChanges: { addedIds: monitorIds, removedIds: [] } });
  await uploadPendingChanges(services);
}

function runWithReducedAccess(services: TestServices): Promise<void> {
  services.location.access = 'foregroundOnly';
  return runBackgroundCycle(services, new AbortController().signal);
}

describe('a when-leaving profile after location access was reduced', () => {
  it('alerts for a failure in a background run', async () => {
    const services = createTestServices();
    await insertHttpMonitor(services, 500);
    await addAwayProfile(services, ['storefront']);

    await runWithReducedAccess(services);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('lets the relay push a missed heartbeat', async () => {
    const { services, relay, advanceTime } = await startHeartbeatFixture();
    await addAwayProfile(services, ['backup']);
    await runWithReducedAccess(services);

    await advanceTime(95 * SECOND_MS);

    expect(listPushTitles(relay)).toEqual(['Backup is down']);
  });

  it('cannot be turned off by hand', async () => {
    const services = createTestServices();
    await addAwayProfile(services);
    await runWithReducedAccess(services);

    await expect(switchProfile(services, 'away', false)).rejects.toThrow('this profile stays on');
  });

  it('follows the position again once access is back', async () => {
    const services = createTestServices();
    await addAwayProfile(services);
    await runWithReducedAccess(services);
    services.location.access = 'full';

    await syncGeofences(services);

    expect(await isAwayActive(services)).toBe(false);
  });
});
