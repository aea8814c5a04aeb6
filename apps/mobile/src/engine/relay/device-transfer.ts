import { type RelayTransferPreview, transferPreviewSchema } from '@uptime/core/relay/device';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { storeChanges } from '../monitors/store-changes';
import { getDeviceUuid, replaceDeviceUuid } from '../secrets/device-uuid';
import { readSecret, type SecretEntry } from '../secrets/secrets';
import { RelayError, sendRelayCommand, sendRelayRequest } from './relay-client';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { INCIDENT_CURSOR_SETTING, UPLOADED_INTEGRATION_IDS_SETTING } from './relay-settings';
import { clearUploadRecords } from './upload-records';

const SECRET_OWNER_ID = 'device';

export type TransferPreview = RelayTransferPreview | { holder: 'unknown' };

/** Tells which phone has the relay's data of `oldDeviceUuid`: `unknown` without an answer, or from a relay of version 1.0. */
export async function fetchTransferPreview(
  services: Services,
  oldDeviceUuid: string,
): Promise<TransferPreview> {
  const body = { newDeviceUuid: await getDeviceUuid(services) };
  try {
    return await sendRelayRequest(
      services,
      { method: 'POST', path: '/device/transfer/preview', body, deviceUuid: oldDeviceUuid },
      transferPreviewSchema,
    );
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
    return { holder: 'unknown' };
  }
}

/** Also asks the relay, because the stored status is as old as the last exchange. */
async function isUuidTransferred(services: Services): Promise<boolean> {
  if ((await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'transferred') return true;
  const { holder } = await fetchTransferPreview(services, await getDeviceUuid(services));
  // A UUID that was never transferred is its own holder, registered or not.
  return holder === 'other_phone' || holder === 'none';
}

/** The relay refuses a transferred UUID permanently, so the phone needs a new one before it can upload again. */
async function replaceUuid(services: Services): Promise<void> {
  await replaceDeviceUuid(services);
  await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, 'unknown')]);
}

export async function replaceTransferredUuid(services: Services): Promise<void> {
  if ((await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'transferred')
    await replaceUuid(services);
}

/**
 * Moves the relay's data of `oldDeviceUuid` to this phone, from whichever phone has it now. Store the monitors first,
 * because the next upload removes those that the database lacks. The caller must hold the relay lock. Rejects with
 * `RelayError`. A relay of version 1.0 gives `unregistered` for an unknown `oldDeviceUuid`, and `transferred` for a used one.
 */
export async function transferDevice(services: Services, oldDeviceUuid: string): Promise<void> {
  if (await isUuidTransferred(services)) await replaceUuid(services);
  const newDeviceUuid = await getDeviceUuid(services);
  if (newDeviceUuid !== oldDeviceUuid) {
    const body = { newDeviceUuid, followsTransfers: true };
    await sendRelayCommand(services, {
      method: 'POST',
      path: '/device/transfer',
      body,
      deviceUuid: oldDeviceUuid,
    });
  }
  clearUploadRecords(services);
  await applyChanges(services.database, [
    putSetting(INCIDENT_CURSOR_SETTING, 0),
    putSetting(UPLOADED_INTEGRATION_IDS_SETTING, null),
  ]);
}

/** `conflict` means that another phone has restored the backup, and that the relay is too old to move it again. */
export type TransferOutcome = 'completed' | 'pending' | 'conflict';

/** Returns the UUID of a restored backup whose data on the relay has not moved to this phone yet. */
export function readPendingTransfer(services: Services): Promise<string | null> {
  return readSecret(services, 'pendingTransferUuid', SECRET_OWNER_ID);
}

export function buildPendingTransferEntry(oldDeviceUuid: string | null): SecretEntry {
  return { kind: 'pendingTransferUuid', ownerId: SECRET_OWNER_ID, value: oldDeviceUuid };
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
  if (outcome !== 'pending') await storeChanges(services, () => [], [buildPendingTransferEntry(null)]);
  return outcome;
}
