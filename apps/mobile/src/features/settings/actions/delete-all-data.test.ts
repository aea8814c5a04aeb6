import { MINUTE_MS } from '@uptime/core/time';
import { buildCheckResult } from '@uptime/dev/builders';
import { seedOutage } from '@uptime/dev/scenarios/sample-data';
import { seedFullInstall, seedPlaceholderSecrets } from '@uptime/dev/scenarios/sample-install';
import { dumpTables } from '@uptime/test/support/backup';
import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { checkResultsTable } from '../../../database/tables/check-results';
import { queryMonitors } from '../../../database/tables/monitors';
import { publishChanges } from '../../../engine/commit/commit-changes';
import { runMonitoringCycle } from '../../../engine/cycle/monitoring-cycle';
import { syncGeofences } from '../../../engine/geofences/sync-geofences';
import { getDeviceUuid } from '../../../engine/secrets/device-uuid';
import { shareJsonExport } from '../../backup/actions/share-data';
import { completeOnboarding } from '../../onboarding/actions/complete-onboarding';
import { setCrashReportsEnabled } from './crash-reports';
import { deleteAllData } from './delete-all-data';

describe('on the phone', () => {
  let services: TestServices;

  beforeEach(async () => {
    services = createTestServices();
    services.location.access = 'full';
    await completeOnboarding(services);
    await seedFullInstall(services);
    await seedOutage(services);
    await seedPlaceholderSecrets(services);
    await insertRows(services, checkResultsTable, [
      { ...buildCheckResult(), id: 'result', monitorId: 'api', isStatusChange: false },
    ]);
    services.clock.advanceTime(10 * MINUTE_MS);
    await publishChanges(services);
    await syncGeofences(services);
  });

  it('leaves no row but the plan and the crash report choice', async () => {
    await setCrashReportsEnabled(services, false);

    await deleteAllData(services);

    expect(Object.values(await dumpTables(services, [])).flat()).toEqual([
      { id: 'crashReports', value: 'false' },
      { id: 'plan', value: '"pro"' },
    ]);
  });

  it('leaves only a new UUID in the keychain', async () => {
    const oldUuid = await getDeviceUuid(services);

    await deleteAllData(services);

    expect([...services.secretStore.entries]).toEqual([['deviceUuid', expect.not.stringContaining(oldUuid)]]);
  });

  it('updates a live query', async () => {
    const listener = jest.fn();
    const unsubscribe = queryMonitors(services.database).subscribe(listener);

    await deleteAllData(services).finally(unsubscribe);

    expect(listener).toHaveBeenLastCalledWith([]);
  });

  it('removes scheduled and delivered notifications', async () => {
    await deleteAllData(services);

    expect(services.notifications).toMatchObject({ scheduledAlerts: [], deliveredAlerts: [] });
  });

  it('empties the widgets', async () => {
    await deleteAllData(services);

    expect(services.widgets.timelines.at(-1)?.current.rows).toEqual([]);
  });

  it('deletes an exported file from the cache', async () => {
    await shareJsonExport(services);

    await deleteAllData(services);

    expect(services.files.sharedFiles).toEqual([]);
  });

  it('dismisses the Live Activity that the relay started', async () => {
    services.liveActivities.issueTokens({ relayActivity: { updateToken: 'token' } });

    await deleteAllData(services);

    expect(await services.liveActivities.getRelayActivity()).toBeNull();
  });

  it('removes the geofences', async () => {
    await deleteAllData(services);

    expect(services.location.regions).toEqual([]);
  });
});

describe('on the relay', () => {
  async function deleteOffline(services: TestServices): Promise<void> {
    services.networkInfo.setNetworkState({ isConnected: false, wifi: null });
    await deleteAllData(services);
    services.networkInfo.setNetworkState({ isConnected: true, wifi: null });
  }

  it('invalidates the heartbeat URL', async () => {
    const { services, sendPing } = await startHeartbeatFixture();

    await deleteAllData(services);

    expect(await sendPing()).toBe(404);
  });

  it('deletes in a later cycle when the relay was unreachable, even twice', async () => {
    const { services, sendPing } = await startHeartbeatFixture();
    await deleteOffline(services);
    await deleteOffline(services);

    await runMonitoringCycle(services);

    expect(await sendPing()).toBe(404);
  });

  it('discards the old UUID once the relay confirms', async () => {
    const { services } = await startHeartbeatFixture();
    await deleteOffline(services);

    await runMonitoringCycle(services);

    expect([...services.secretStore.entries.keys()]).toEqual(['deviceUuid']);
  });
});
