import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { RelayError } from '../relay/relay-client';
import { transferDevice } from '../relay/relay-device';
import { runWithRelayLock } from '../relay/relay-session';
import { commitWithSecrets, readSecret, type SecretEntry } from '../secrets/secrets';

const SECRET_OWNER_ID = 'device';

/** `conflict` means that another phone has already taken over the backup's monitors. */
export type TransferOutcome = 'completed' | 'pending' | 'conflict';

/** Returns the UUID of a restored backup whose data on the relay has not moved to this phone yet. */
export function readPendingTransfer(services: Services): Promise<string | null> {
  return readSecret(services, 'pendingTransferUuid', SECRET_OWNER_ID);
}

export function buildPendingTransferEntry(oldDeviceUuid: string | null): SecretEntry {
  return { kind: 'pendingTransferUuid', ownerId: SECRET_OWNER_ID, value: oldDeviceUuid };
}

function deletePendingTransfer(services: Services): Promise<void> {
  return commitWithSecrets(services, [buildPendingTransferEntry(null)], (secretChanges) =>
    applyChanges(services.database, secretChanges),
  );
}

async function requestTransfer(services: Services, oldDeviceUuid: string): Promise<TransferOutcome> {
  try {
    await transferDevice(services, oldDeviceUuid);
    return 'completed';
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
    if (error.failure === 'transferred') return 'conflict';
    // The relay has nothing to move, so an upload claims the tokens. Without a `code`, a proxy has answered.
    return error.failure === 'unregistered' && error.code !== null ? 'completed' : 'pending';
  }
}

/** The caller must hold the relay lock. */
export async function sendPendingTransfer(services: Services): Promise<TransferOutcome> {
  const oldDeviceUuid = await readPendingTransfer(services);
  if (oldDeviceUuid === null || services.config.relayUrl === null) return 'completed';
  const outcome = await requestTransfer(services, oldDeviceUuid);
  if (outcome !== 'pending') await deletePendingTransfer(services);
  return outcome;
}

export function completePendingTransfer(services: Services): Promise<TransferOutcome> {
  return runWithRelayLock(services, () => sendPendingTransfer(services));
}
