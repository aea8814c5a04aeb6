import { z } from 'zod';

import { putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { storeChanges } from '../monitors/store-changes';
import { getDeviceUuid, replaceDeviceUuid } from '../secrets/device-uuid';
import { readSecret, type SecretEntry } from '../secrets/secrets';
import { RelayError, type RelayRequest, sendRelayCommand, sendRelayRequest } from './relay-client';
import { RELAY_STATUS_SETTING } from '../context/relay-status';
import { INCIDENT_CURSOR_SETTING, UPLOADED_INTEGRATION_IDS_SETTING } from './relay-settings';
import { clearUploadRecords } from './upload-records';

const SECRET_OWNER_ID = 'device';
const STATUS_REQUEST: RelayRequest = { method: 'GET', path: '/monitors' };

/** Which phone has the relay's data of a backup. `unknown` means that the relay gave no answer. */
export interface TransferPreview {
  holder: 'backup_phone' | 'this_phone' | 'other_phone' | 'none' | 'unknown';
}

type UuidState = 'registered' | 'unregistered' | 'transferred' | 'unknown';

async function requestUuidState(services: Services, request: RelayRequest): Promise<UuidState> {
  try {
    await sendRelayRequest(services, request, z.unknown());
    return 'registered';
  } catch (error) {
    if (!(error instanceof RelayError)) throw error;
    if (error.failure === 'transferred') return 'transferred';
    return error.code === 'unauthorized' ? 'unregistered' : 'unknown';
  }
}

function buildTransferRequest(oldDeviceUuid: string, newDeviceUuid: string): RelayRequest {
  return { method: 'POST', path: '/device/transfer', body: { newDeviceUuid }, deviceUuid: oldDeviceUuid };
}

/** Moves nothing, and never rejects with `RelayError`. */
export async function fetchTransferPreview(
  services: Services,
  oldDeviceUuid: string,
): Promise<TransferPreview> {
  const ownUuid = await getDeviceUuid(services);
  const state = await requestUuidState(services, { ...STATUS_REQUEST, deviceUuid: oldDeviceUuid });
  if (state === 'unknown') return { holder: 'unknown' };
  if (state === 'unregistered') return { holder: 'none' };
  if (state === 'registered') return { holder: oldDeviceUuid === ownUuid ? 'this_phone' : 'backup_phone' };
  // For a transferred UUID this request changes nothing. It succeeds only as a retry of the transfer that was made.
  const retryState = await requestUuidState(services, buildTransferRequest(oldDeviceUuid, ownUuid));
  if (retryState === 'registered')
    return { holder: (await isUuidTransferred(services)) ? 'other_phone' : 'this_phone' };
  return { holder: retryState === 'transferred' ? 'other_phone' : 'unknown' };
}

/** Also asks the relay, because the stored status is as old as the last exchange. */
async function isUuidTransferred(services: Services): Promise<boolean> {
  if ((await querySetting(services.database, RELAY_STATUS_SETTING).fetch()) === 'transferred') return true;
  return (await requestUuidState(services, STATUS_REQUEST)) === 'transferred';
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
 * Moves the relay's data of `oldDeviceUuid` to this phone. Store the monitors first, because the next upload
 * removes those that the database lacks. Rejects with `RelayError`: `unregistered` when the relay does not know
 * `oldDeviceUuid`, and `transferred` when another phone has taken it over. The caller must hold the relay lock.
 */
export async function transferDevice(services: Services, oldDeviceUuid: string): Promise<void> {
  if (await isUuidTransferred(services)) await replaceUuid(services);
  const newDeviceUuid = await getDeviceUuid(services);
  if (newDeviceUuid !== oldDeviceUuid)
    await sendRelayCommand(services, buildTransferRequest(oldDeviceUuid, newDeviceUuid));
  clearUploadRecords(services);
  await applyChanges(services.database, [
    putSetting(INCIDENT_CURSOR_SETTING, 0),
    putSetting(UPLOADED_INTEGRATION_IDS_SETTING, null),
  ]);
}

/** `conflict` means that another phone has already taken over the backup's monitors. */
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
