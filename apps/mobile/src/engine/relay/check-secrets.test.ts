import { type CheckLocation, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { dumpTables, exportJson, restoreFile } from '@uptime/test/support/backup';
import {
  listRelayCheckIds,
  type RelayCheckFixture,
  startEmptyCheckFixture,
} from '@uptime/test/support/relay-checks';
import { createRelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor, insertRows } from '@uptime/test/support/seed';

import { monitorsTable } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { createMonitor } from '../../features/monitors/actions/save-monitor';
import { setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { UNSENT_CHANGES_SETTING } from './relay-settings';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const SHARED_LOCATION: CheckLocation = { kind: 'relay', areSecretsShared: true };

async function startSecretFixture(
  checkLocation: CheckLocation,
): Promise<RelayCheckFixture & { monitorId: string }> {
  const fixture = await startEmptyCheckFixture();
  const config = buildHttpConfig({ url: `${fixture.targetUrl}/health?token=url-secret`, hasSecrets: true });
  const httpSecrets = { credentials: null, headers: [{ name: 'X-Key', value: 'header-secret' }] };
  const monitorId = await createMonitor(fixture.services, {
    ...buildMonitor({ config, checkLocation }),
    httpSecrets,
  });
  await uploadPendingChanges(fixture.services);
  await fixture.relay.runJobs();
  return { ...fixture, monitorId };
}

it('gives the relay the whole URL and the headers once they are shared', async () => {
  const { target } = await startSecretFixture(SHARED_LOCATION);

  expect(target.requests).toMatchObject([
    { path: '/health?token=url-secret', headers: { 'x-key': 'header-secret' } },
  ]);
});

it('uploads nothing of a monitor whose secrets are not shared', async () => {
  const { relay } = await startSecretFixture({ kind: 'relay', areSecretsShared: false });

  expect(await listRelayCheckIds(relay)).toEqual([]);
});

it('says that a monitor whose secrets are not shared is not checked', async () => {
  const { services, monitorId } = await startSecretFixture({ kind: 'relay', areSecretsShared: false });

  expect((await fetchMonitor(services, monitorId)).state.detail).toBe(
    'Its secrets are not shared with the relay',
  );
});

it('keeps the uploaded secrets out of the database', async () => {
  const { services } = await startSecretFixture(SHARED_LOCATION);

  expect(JSON.stringify(await dumpTables(services, []))).not.toMatch(/url-secret|header-secret/);
});

describe('while the secrets of one check are unreadable', () => {
  let fixture: Awaited<ReturnType<typeof startSecretFixture>>;

  beforeEach(async () => {
    fixture = await startSecretFixture(SHARED_LOCATION);
    fixture.services.secretStore.unreadableKeyPattern = /^httpSecrets/;
  });

  it('the relay continues to check it with them', async () => {
    const { services, target, advanceTime } = fixture;
    await syncWithRelay(services);

    await advanceTime(MINUTE_MS);

    expect(target.requests.map(({ headers }) => headers['x-key'])).toEqual([
      'header-secret',
      'header-secret',
    ]);
  });

  it('another monitor is uploaded', async () => {
    const { services, relay, targetUrl } = fixture;
    const config = buildHttpConfig({ url: targetUrl });
    await insertRows(services, monitorsTable, [buildMonitor({ config, checkLocation: RELAY_LOCATION })]);

    await uploadPendingChanges(services);

    expect(await listRelayCheckIds(relay)).toContain('storefront');
  });

  it('can be paused', async () => {
    const { services, target, monitorId, advanceTime } = fixture;
    await setMonitorsPaused(services, [monitorId], true);
    await uploadPendingChanges(services);

    await advanceTime(5 * MINUTE_MS);

    expect(target.requests).toHaveLength(1);
  });

  it('no change is listed as unsent', async () => {
    const { services } = fixture;
    services.networkInfo.setNetworkState({ isConnected: false, wifi: null });

    await syncWithRelay(services);

    expect(await querySetting(services.database, UNSENT_CHANGES_SETTING).fetch()).toEqual([]);
  });

  it('is unknown when the relay has lost it', async () => {
    const { services, relay, monitorId } = fixture;
    await relay.jobContext.database.deleteFrom('checks').execute();

    await syncWithRelay(services);

    expect((await fetchMonitor(services, monitorId)).state.detail).toBe('The relay doesn’t have its target');
  });

  it('the relay does not continue with an outdated target', async () => {
    const { services, relay, monitorId, targetUrl } = fixture;
    const config = buildHttpConfig({ url: `${targetUrl}/other`, hasSecrets: true });
    await updateMonitors(services, [monitorId], () => ({ config }));

    await uploadPendingChanges(services);

    expect(await listRelayCheckIds(relay)).toEqual([]);
  });
});

it('asks for the secrets again after a plain export is restored on another phone', async () => {
  const { services, relay, monitorId } = await startSecretFixture(SHARED_LOCATION);
  const newPhone = createRelayServices(relay.url, services.clock);

  await restoreFile(newPhone, await exportJson(services));
  await syncWithRelay(newPhone);

  expect((await fetchMonitor(newPhone, monitorId)).state.cause).toBe('secret_missing');
});
