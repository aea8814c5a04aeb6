import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { buildHttpConfig } from '@uptime/dev/builders';
import { addCleanup } from '@uptime/test/support/cleanup';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { fetchMonitor } from '@uptime/test/support/seed';
import {
  addCheck,
  SECRET_FIELDS,
  SERVER_LOCATION,
  startCheckFixture,
} from '@uptime/test/support/server-checks';
import {
  fetchMonitorByName,
  fetchWatchStatus,
  startWatchedFixture,
  syncScript,
} from '@uptime/test/support/watch-fixture';

import { deleteMonitors } from '../../../engine/edits/delete-monitors';
import { rotatePingToken, setMonitorsPaused, updateMonitors } from '../../../engine/edits/update-monitors';
import { uploadPendingChanges } from '../../../engine/relay/relay-sync';
import type { Services } from '../../../services/services';
import { fetchDesiredScript } from '../../servers/actions/report-script';
import { startScriptUpdater } from '../../servers/actions/script-updater';
import { stopWatching } from '../../servers/actions/stored-server';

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
