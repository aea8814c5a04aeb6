import { createBackupFile, restoreFile } from '@uptime/test/support/backup';
import { type RelayCheckFixture, startRelayCheckFixture } from '@uptime/test/support/relay-checks';
import { createRelayServices, type RelayServices } from '@uptime/test/support/relay-services';

import { querySetting } from '../../database/tables/settings';
import { RELAY_STATUS_SETTING, type RelayStatus } from '../context/relay-status';
import { getDeviceUuid } from '../secrets/device-uuid';
import { deleteDevice } from './device-deletion';
import { fetchTransferPreview } from './device-transfer';
import { syncWithRelay } from './relay-sync';

let fixture: RelayCheckFixture;
let backupFile: Uint8Array;
let backupUuid: string;
let firstPhone: RelayServices;
let secondPhone: RelayServices;

async function syncAndFetchStatus(phone: RelayServices): Promise<RelayStatus> {
  await syncWithRelay(phone);
  return querySetting(phone.database, RELAY_STATUS_SETTING).fetch();
}

async function restoreAndSync(phone: RelayServices): Promise<void> {
  await restoreFile(phone, backupFile);
  await syncWithRelay(phone);
}

beforeEach(async () => {
  fixture = await startRelayCheckFixture();
  backupFile = await createBackupFile(fixture.services);
  backupUuid = await getDeviceUuid(fixture.services);
  firstPhone = createRelayServices(fixture.relay.url, fixture.services.clock);
  secondPhone = createRelayServices(fixture.relay.url, fixture.services.clock);
});

describe('a backup that has been restored on a first phone', () => {
  beforeEach(() => restoreAndSync(firstPhone));

  it('gives a conflict on a second phone', async () => {
    expect(await restoreFile(secondPhone, backupFile)).toBe('conflict');
  });

  it('leaves the first phone connected after a restore on a second', async () => {
    await restoreAndSync(secondPhone);

    expect(await syncAndFetchStatus(firstPhone)).toBe('connected');
  });

  it('gives no conflict on the first phone', async () => {
    expect(await restoreFile(firstPhone, backupFile)).toBe('completed');
  });

  it('gives a conflict on its own phone, which has not synced since', async () => {
    expect(await restoreFile(fixture.services, backupFile)).toBe('conflict');
  });
});

it('takes a new backup on a phone that has not learned of its own transfer', async () => {
  await restoreAndSync(firstPhone);

  await restoreFile(fixture.services, await createBackupFile(firstPhone));

  expect(await syncAndFetchStatus(fixture.services)).toBe('connected');
});

describe('fetchTransferPreview', () => {
  it('names the backup’s phone before any restore', async () => {
    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({ holder: 'backup_phone' });
  });

  it('names this phone for its own backup', async () => {
    expect(await fetchTransferPreview(fixture.services, backupUuid)).toEqual({ holder: 'this_phone' });
  });

  it('names this phone after its restore', async () => {
    await restoreAndSync(firstPhone);

    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({ holder: 'this_phone' });
  });

  it('names another phone after that phone’s restore', async () => {
    await restoreAndSync(firstPhone);

    expect(await fetchTransferPreview(secondPhone, backupUuid)).toEqual({ holder: 'other_phone' });
  });

  it('names another phone after the data has moved on from this one', async () => {
    await restoreAndSync(firstPhone);
    await restoreFile(secondPhone, await createBackupFile(firstPhone));

    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({ holder: 'other_phone' });
  });

  it('moves nothing', async () => {
    await fetchTransferPreview(firstPhone, backupUuid);

    expect(await syncAndFetchStatus(fixture.services)).toBe('connected');
  });

  it('names no phone after a deletion', async () => {
    await deleteDevice(fixture.services, backupUuid);

    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({ holder: 'none' });
  });

  it('is unknown while the phone is offline', async () => {
    firstPhone.networkInfo.setNetworkState({ isConnected: false, wifi: null });

    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({ holder: 'unknown' });
  });
});
