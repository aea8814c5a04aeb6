import type { Services } from '../../services/services';
import { runExclusive } from '../runtime/concurrency';
import { isRelayFailure, RelayError, sendRelayCommand } from './relay-client';
import { runWithRelayLock } from './relay-session';
import { clearUploadRecords } from './upload-records';

const SECRET_KEY = 'pendingDeletionUuids';

async function readPendingUuids({ secretStore }: Services): Promise<string[]> {
  return (await secretStore.getSecret(SECRET_KEY))?.split(',') ?? [];
}

function updatePendingUuids(
  services: Services,
  getUuids: (storedUuids: string[]) => string[],
): Promise<void> {
  return runExclusive(services, SECRET_KEY, async () => {
    const uuids = getUuids(await readPendingUuids(services));
    if (uuids.length === 0) await services.secretStore.deleteSecret(SECRET_KEY);
    else await services.secretStore.setSecret(SECRET_KEY, uuids.join(','), 'after_first_unlock');
  });
}

/** Keeps `deviceUuid` in the keychain until the relay confirms that its data is deleted. */
export function queueRelayDeletion(services: Services, deviceUuid: string): Promise<void> {
  return updatePendingUuids(services, (uuids) => [...uuids, deviceUuid]);
}

export async function isRelayDeletionPending(services: Services): Promise<boolean> {
  return (await readPendingUuids(services)).length > 0;
}

/** Resolves once the relay holds nothing for `deviceUuid`, as after a transfer. Rejects with `RelayError`. */
export function deleteDevice(services: Services, deviceUuid: string): Promise<void> {
  return runWithRelayLock(services, async () => {
    try {
      await sendRelayCommand(services, { method: 'DELETE', path: '/device', deviceUuid });
    } catch (error) {
      if (!isRelayFailure(error, 'transferred')) throw error;
    }
    // The deletion can release ping tokens that conflicted.
    clearUploadRecords(services);
  });
}

/** Sends the queued deletions. */
export async function retryRelayDeletion(services: Services): Promise<void> {
  try {
    for (const deviceUuid of await readPendingUuids(services)) {
      await deleteDevice(services, deviceUuid);
      await updatePendingUuids(services, (uuids) => uuids.filter((uuid) => uuid !== deviceUuid));
    }
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
  }
}
