import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { dumpTables, exportJson, restoreFile } from '@uptime/test/support/backup';
import {
  listRelayCheckIds,
  type RelayCheckFixture,
  startEmptyCheckFixture,
} from '@uptime/test/support/relay-checks';
import { createRelayServices } from '@uptime/test/support/relay-services';
import { fetchMonitor } from '@uptime/test/support/seed';

import { createMonitor } from '../../features/monitors/actions/save-monitor';
import { KeychainError } from '../../services/secret-store';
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

it('leaves the check on the relay while its secrets cannot be read', async () => {
  const { services, relay, monitorId } = await startSecretFixture(SHARED_LOCATION);
  services.secretStore.isUnreadable = true;

  await expect(syncWithRelay(services)).rejects.toThrow(KeychainError);

  services.secretStore.isUnreadable = false;
  expect(await listRelayCheckIds(relay)).toEqual([monitorId]);
});

it('asks for the secrets again after a plain export is restored on another phone', async () => {
  const { services, relay, monitorId } = await startSecretFixture(SHARED_LOCATION);
  const newPhone = createRelayServices(relay.url, services.clock);

  await restoreFile(newPhone, await exportJson(services));
  await syncWithRelay(newPhone);

  expect((await fetchMonitor(newPhone, monitorId)).state.cause).toBe('secret_missing');
});
