import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import {
  createRelayServices,
  type RelayFixture,
  type RelayServices,
  startHeartbeatFixture,
} from '@uptime/test/support/relay-services';

import { queryStatusChanges } from '../../database/tables/check-results';
import { deleteAllData } from '../../features/settings/actions/delete-all-data';
import { runMonitoringCycle } from '../cycle/monitoring-cycle';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

const NEW_PUSH_TOKEN = 'a'.repeat(64);

let fixture: RelayFixture;
let newPhone: RelayServices;
let backupFile: Uint8Array;

async function restoreOffline(): Promise<void> {
  newPhone.networkInfo.setNetworkState({ isConnected: false, wifi: null });
  await restoreFile(newPhone, backupFile);
  await uploadPendingChanges(newPhone);
  newPhone.networkInfo.setNetworkState({ isConnected: true, wifi: null });
}

async function reportFailure(): Promise<void> {
  await fixture.sendPing('/fail');
  await fixture.relay.runJobs();
}

function getPushedTokens(): string[] {
  return fixture.relay.apns.pushes.map(({ token }) => token);
}

beforeEach(async () => {
  fixture = await startHeartbeatFixture();
  backupFile = await createBackupFile(fixture.services);
  newPhone = createRelayServices(fixture.relay.url, fixture.services.clock);
  newPhone.pushTransport.setDeviceToken({
    service: 'apns',
    token: NEW_PUSH_TOKEN,
    environment: 'production',
  });
});

it('makes the heartbeat URL alert the new phone', async () => {
  await restoreFile(newPhone, backupFile);
  await runMonitoringCycle(newPhone);

  await reportFailure();

  expect(getPushedTokens()).toEqual([NEW_PUSH_TOKEN]);
});

it('transfers in a later cycle when the relay was unreachable', async () => {
  await restoreOffline();
  await runMonitoringCycle(newPhone);

  await reportFailure();

  expect(getPushedTokens()).toEqual([NEW_PUSH_TOKEN]);
});

it('transfers before the first upload', async () => {
  await restoreOffline();

  await syncWithRelay(newPhone);

  expect(newPhone.requestLog.slice(0, 5)).toEqual([
    'POST /register',
    'GET /monitors',
    'POST /device/transfer',
    'GET /capabilities',
    'PUT /monitors',
  ]);
});

it('keeps the heartbeat’s deadline through a delayed transfer', async () => {
  await fixture.advanceTime(60_000);
  await restoreOffline();
  await runMonitoringCycle(newPhone);

  await fixture.advanceTime(35_000);

  expect(getPushedTokens()).toEqual([NEW_PUSH_TOKEN]);
});

it('claims the heartbeat URL again when the old phone has deleted its data', async () => {
  await deleteAllData(fixture.services);
  await restoreFile(newPhone, backupFile);
  await runMonitoringCycle(newPhone);

  await reportFailure();

  expect(getPushedTokens()).toEqual([NEW_PUSH_TOKEN]);
});

it.each([
  ['a backup', createBackupFile],
  ['an export', exportJson],
])(
  'repeats no status change of a heartbeat after restoring %s on the same phone',
  async (_kind, createFile) => {
    const { services } = fixture;
    const file = await createFile(services);
    for (const suffix of ['/fail', '']) {
      await fixture.advanceTime(10_000);
      await fixture.sendPing(suffix);
      await runMonitoringCycle(services);
    }

    await restoreFile(services, file);
    await runMonitoringCycle(services);

    const changes = await queryStatusChanges(services.database, 'backup', 10).fetch();
    expect(changes.map(({ outcome }) => outcome)).toEqual(['up', 'down']);
  },
);
