import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { createRelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor, setPlan } from '@uptime/test/support/seed';
import { addCheck, SECRET_FIELDS, startCheckFixture } from '@uptime/test/support/server-checks';
import {
  BACKUP_DISK,
  fetchMonitorByName,
  fetchMonitorNames,
  fetchWatchStatus,
  REDIS_CONTAINER,
  startWatchedFixture,
  type WatchFixture,
} from '@uptime/test/support/watch-fixture';

import { queryMonitors } from '../../../database/tables/monitors';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { updateMonitors } from '../../../engine/edits/update-monitors';
import { chooseActiveItems, enforcePlanLimits } from '../../../engine/plan/item-locks';
import { syncWithRelay } from '../../../engine/relay/relay-sync';
import type { Services } from '../../../services/services';
import { removeReportScripts } from '../../servers/actions/report-script';
import { deleteServer, stopWatching } from '../../servers/actions/stored-server';

describe('stopping', () => {
  it('deletes the readings, and keeps a check', async () => {
    const { services } = await startCheckFixture();

    await stopWatching(services, 'db-01');

    expect(await fetchMonitorNames(services)).toEqual(['Jellyfin']);
  });

  it('pauses a check and moves it to the phone', async () => {
    const { services, checkId } = await startCheckFixture();

    await deleteServer(services, 'db-01');

    expect(await fetchMonitor(services, checkId)).toMatchObject({
      isPaused: true,
      checkLocation: PHONE_LOCATION,
    });
  });

  it('removes the script', async () => {
    const { services, fakeHost } = await startWatchedFixture();

    const remainingIds = await removeReportScripts(services, ['db-01']);

    expect([remainingIds, fakeHost.listScripts()]).toEqual([[], []]);
  });

  it('names a server that it cannot reach', async () => {
    const { services, sshServer } = await startWatchedFixture();
    await sshServer.stop();

    expect(await removeReportScripts(services, ['db-01'])).toEqual(['db-01']);
  });

  it('is pending after the report monitor is deleted', async () => {
    const { services } = await startWatchedFixture();

    await deleteMonitors(services, [(await fetchMonitorByName(services, 'db-01')).id]);

    expect(await fetchWatchStatus(services)).toBe('removal_pending');
  });
});

describe('a lapse', () => {
  async function fetchLockedNames({ database }: Services): Promise<string[]> {
    return (await queryMonitors(database).fetch()).filter(({ isLocked }) => isLocked).map(({ name }) => name);
  }

  it('locks a container monitor although a slot is free', async () => {
    const { services } = await startWatchedFixture([BACKUP_DISK, REDIS_CONTAINER]);
    await setPlan(services, 'free');

    await enforcePlanLimits(services);

    expect(await fetchLockedNames(services)).toEqual(['redis on db-01']);
  });

  it('keeps the report monitor active before the checks that need it', async () => {
    const { services } = await startWatchedFixture([]);
    await updateMonitors(services, [(await fetchMonitorByName(services, 'db-01')).id], () => ({
      isCritical: false,
    }));
    for (let index = 0; index < 5; index++) await addCheck(services);
    await setPlan(services, 'free');

    await enforcePlanLimits(services);

    expect(await fetchLockedNames(services)).toEqual(['Jellyfin']);
  });

  it('refuses a choice of a reading without its report monitor', async () => {
    const { services } = await startWatchedFixture();
    await setPlan(services, 'free');
    const { id } = await fetchMonitorByName(services, 'Disk /mnt/backup on db-01');

    await expect(chooseActiveItems(services, new Set([id, 'db-01']))).rejects.toThrow('Choose “db-01” too.');
  });
});

describe('a restore on another phone', () => {
  async function restoreOnNewPhone(
    { relay, services }: WatchFixture,
    file: Uint8Array | string,
  ): Promise<Services> {
    const newServices = createRelayServices(relay.url, services.clock);
    await setPlan(newServices, 'pro');
    await restoreFile(newServices, file);
    await syncWithRelay(newServices);
    return newServices;
  }

  it('continues to watch from a backup, with no new script', async () => {
    const fixture = await startCheckFixture(SECRET_FIELDS);

    const newServices = await restoreOnNewPhone(fixture, await createBackupFile(fixture.services));

    expect(await fetchWatchStatus(newServices)).toBe('watching');
  });

  it('keeps the old phone from removing the script', async () => {
    const fixture = await startWatchedFixture();
    await restoreOnNewPhone(fixture, await createBackupFile(fixture.services));
    await syncWithRelay(fixture.services);

    await removeReportScripts(fixture.services, ['db-01']);

    expect(fixture.fakeHost.listScripts()).toHaveLength(1);
  });

  it('needs a new script after a plain export, which has no token', async () => {
    const fixture = await startWatchedFixture();

    const newServices = await restoreOnNewPhone(fixture, await exportJson(fixture.services));

    expect(await fetchWatchStatus(newServices)).toBe('outdated');
  });
});
