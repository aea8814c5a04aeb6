import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { createBackupFile, restoreFile } from '@uptime/test/support/backup';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import {
  listRelayCheckIds,
  type RelayCheckFixture,
  startRelayCheckFixture,
} from '@uptime/test/support/relay-checks';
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

describe('a backup that another phone has restored', () => {
  beforeEach(() => restoreAndSync(firstPhone));

  it('leaves one copy of its check on the relay', async () => {
    await restoreAndSync(secondPhone);

    expect(await listRelayCheckIds(fixture.relay)).toEqual(['storefront']);
  });

  it('marks that phone as transferred', async () => {
    await restoreAndSync(secondPhone);

    expect(await syncAndFetchStatus(firstPhone)).toBe('transferred');
  });

  it('notifies that phone', async () => {
    await restoreAndSync(secondPhone);

    expect(fixture.relay.apns.pushes).toMatchObject([
      {
        token: (await firstPhone.pushTransport.getDeviceToken())?.token,
        title: 'Your alerts moved to another phone',
      },
    ]);
  });

  it('moves nothing when the same phone restores it again', async () => {
    await restoreAndSync(firstPhone);

    expect(listPushTitles(fixture.relay)).toEqual([]);
  });

  it('returns to a first phone that has not synced since the second restore', async () => {
    await restoreAndSync(secondPhone);

    await restoreFile(firstPhone, backupFile);

    expect(await syncAndFetchStatus(firstPhone)).toBe('connected');
  });

  it('returns to its own phone that has not synced since the first restore', async () => {
    await restoreFile(fixture.services, backupFile);

    expect(await syncAndFetchStatus(fixture.services)).toBe('connected');
  });

  it('still moves after the retention period of transfers', async () => {
    for (const dayCount of [300, 300]) {
      await fixture.relay.advanceTime(dayCount * DAY_MS);
      await syncWithRelay(firstPhone);
    }

    await restoreAndSync(secondPhone);

    expect(await listRelayCheckIds(fixture.relay)).toEqual(['storefront']);
  });
});

it('leaves one copy of the check after two restores of a deleted device’s backup', async () => {
  await deleteDevice(fixture.services, backupUuid);
  await restoreAndSync(firstPhone);

  await restoreAndSync(secondPhone);

  expect(await listRelayCheckIds(fixture.relay)).toEqual(['storefront']);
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

  it('gives the time of the latest restore on another phone', async () => {
    await restoreAndSync(firstPhone);
    fixture.services.clock.advanceTime(HOUR_MS);
    const restoredAt = fixture.services.clock.now();
    await restoreAndSync(secondPhone);

    expect(await fetchTransferPreview(firstPhone, backupUuid)).toEqual({
      holder: 'other_phone',
      transferredAt: restoredAt,
    });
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
