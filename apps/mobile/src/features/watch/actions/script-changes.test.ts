import { type CheckLocation, PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { addCleanup } from '@uptime/test/support/cleanup';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { createRelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor, setPlan } from '@uptime/test/support/seed';
import {
  BACKUP_DISK,
  fetchMonitorByName,
  fetchMonitorNames,
  fetchWatchStatus,
  REDIS_CONTAINER,
  startWatchedFixture,
  syncScript,
  type WatchFixture,
} from '@uptime/test/support/watch-fixture';

import { queryMonitors } from '../../../database/tables/monitors';
import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { rotatePingToken, setMonitorsPaused, updateMonitors } from '../../../engine/edits/update-monitors';
import { chooseActiveItems, enforcePlanLimits } from '../../../engine/plan/item-locks';
import { syncWithRelay, uploadPendingChanges } from '../../../engine/relay/relay-sync';
import type { Services } from '../../../services/services';
import { createMonitor, type MonitorDraft } from '../../monitors/actions/save-monitor';
import { fetchDesiredScript, removeReportScripts } from '../../servers/actions/report-script';
import { startScriptUpdater } from '../../servers/actions/script-updater';
import { deleteServer, stopWatching } from '../../servers/actions/stored-server';

const SERVER_LOCATION: CheckLocation = { kind: 'server', serverId: 'db-01' };
const SECRET_FIELDS: Partial<MonitorDraft> = {
  config: buildHttpConfig({ url: 'http://192.168.1.20/health?key=url-secret', hasSecrets: true }),
  httpSecrets: { credentials: null, headers: [{ name: 'Authorization', value: 'header-secret' }] },
};

function addCheck(services: Services, fields: Partial<MonitorDraft> = {}): Promise<string> {
  const config = buildHttpConfig({ url: 'http://192.168.1.20/' });
  const monitor = buildMonitor({ name: 'Jellyfin', config, checkLocation: SERVER_LOCATION });
  return createMonitor(services, { ...monitor, httpSecrets: null, ...fields });
}

/** The server's script has the check Jellyfin, which is up. */
async function startCheckFixture(
  fields?: Partial<MonitorDraft>,
): Promise<WatchFixture & { checkId: string }> {
  const fixture = await startWatchedFixture();
  const checkId = await addCheck(fixture.services, fields);
  await syncScript(fixture.services);
  await fixture.runCron();
  return { ...fixture, checkId };
}

describe('a check from a server', () => {
  it('is not updated until the script is written', async () => {
    const { services, runCron } = await startWatchedFixture();
    const checkId = await addCheck(services);

    await runCron();

    expect((await fetchMonitor(services, checkId)).state).toMatchObject({
      status: 'unknown',
      cause: 'script_outdated',
    });
  });

  it('is up once the script is written', async () => {
    const { services, checkId } = await startCheckFixture();

    expect((await fetchMonitor(services, checkId)).state.status).toBe('up');
  });

  it('does not count a result of its old target', async () => {
    const { services, checkId, runCron } = await startCheckFixture();

    await updateMonitors(services, [checkId], () => ({
      config: buildHttpConfig({ url: 'http://192.168.1.21/' }),
    }));
    await runCron();

    expect((await fetchMonitor(services, checkId)).state.status).toBe('unknown');
  });

  it('sends the relay neither its address, its secrets nor the server’s id', async () => {
    const { services } = await startWatchedFixture([]);
    const sendRequest = jest.spyOn(services.httpClient, 'sendRequest');

    await addCheck(services, SECRET_FIELDS);
    await uploadPendingChanges(services);

    const bodies = sendRequest.mock.calls.map(([{ body }]) => String(body)).join();
    expect(bodies.match(/Jellyfin|192\.168|-secret|serverId/g)).toEqual(['Jellyfin']);
  });

  it('has no secret in the script that is shown', async () => {
    const { services } = await startCheckFixture(SECRET_FIELDS);
    const { config } = await fetchMonitorByName(services, 'db-01');
    const secrets = ['url-secret', 'header-secret', 'pingToken' in config ? config.pingToken : ''];

    const script = await fetchDesiredScript(services, 'db-01');

    const listSecrets = (text = ''): string[] => secrets.filter((secret) => text.includes(secret));
    expect([listSecrets(script?.text), listSecrets(script?.maskedText)]).toEqual([secrets, []]);
  });

  it('stays on the phone until the script has it', async () => {
    const { services, runCron } = await startWatchedFixture();
    const checkId = await addCheck(services, { checkLocation: PHONE_LOCATION });

    await updateMonitors(services, [checkId], () => ({ checkLocation: SERVER_LOCATION }));
    await runCron();

    expect((await fetchMonitor(services, checkId)).previousCheckLocation).toEqual(PHONE_LOCATION);
  });

  it('moves from the phone once the script has it', async () => {
    const { services, runCron } = await startWatchedFixture();
    const checkId = await addCheck(services, { checkLocation: PHONE_LOCATION });
    await updateMonitors(services, [checkId], () => ({ checkLocation: SERVER_LOCATION }));

    await syncScript(services);
    await runCron();

    expect(await fetchMonitor(services, checkId)).toMatchObject({
      previousCheckLocation: null,
      state: { status: 'up' },
    });
  });

  it('no longer depends on the report after a move to the phone', async () => {
    const { services, checkId } = await startCheckFixture();

    await updateMonitors(services, [checkId], () => ({ checkLocation: PHONE_LOCATION }));

    expect((await fetchMonitor(services, checkId)).dependsOnMonitorId).toBeNull();
  });

  it('is refused for a server that is not watched', async () => {
    const { services } = await startWatchedFixture();
    await stopWatching(services, 'db-01');

    await expect(addCheck(services)).rejects.toThrow('That server is no longer watched.');
  });
});

describe('the script', () => {
  it.each<[string, (services: Services, checkId: string) => Promise<unknown>]>([
    ['a pause', (services, checkId) => setMonitorsPaused(services, [checkId], true)],
    ['a deletion', (services, checkId) => deleteMonitors(services, [checkId])],
    [
      'a new token',
      async (services) => rotatePingToken(services, (await fetchMonitorByName(services, 'db-01')).id),
    ],
  ])('is outdated after %s', async (_name, change) => {
    const { services, checkId } = await startCheckFixture();

    await change(services, checkId);

    expect(await fetchWatchStatus(services)).toBe('outdated');
  });

  it('is not changed by a new threshold', async () => {
    const { services } = await startWatchedFixture();
    const { id } = await fetchMonitorByName(services, 'Disk /mnt/backup on db-01');

    await updateMonitors(services, [id], () => ({
      config: { type: 'disk', mountPoint: '/mnt/backup', thresholdPercent: 70 },
    }));

    expect(await fetchWatchStatus(services)).toBe('watching');
  });

  it('is written by the updater after a change', async () => {
    const { services, fakeHost } = await startWatchedFixture();
    services.appLifecycle.setInForeground(true);
    addCleanup(startScriptUpdater(services));

    await addCheck(services);
    await waitUntil(async () => (await fetchWatchStatus(services)) === 'watching');

    expect(fakeHost.listScripts()).toEqual([expect.stringContaining('http://192.168.1.20/')]);
  });
});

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
