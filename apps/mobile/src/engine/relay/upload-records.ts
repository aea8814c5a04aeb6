import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';
import { isRelayFailure } from './relay-client';

interface UploadRecord {
  serializedState: string;
  isRejected: boolean;
}

// The records are not stored. Every launch registers, and a relay that has lost its data accepts that silently.
const getUploadRecords = defineRuntimeState(() => new Map<string, UploadRecord>());

export const MONITORS_UPLOAD_KEY = 'monitors';

/** Makes the next upload send `key` again. */
export function deleteUploadRecord(services: Services, key: string): void {
  getUploadRecords(services).delete(key);
}

/** Makes the next upload send everything. */
export function clearUploadRecords(services: Services): void {
  getUploadRecords(services).clear();
}

export function hasRejectedUpload(services: Services): boolean {
  return [...getUploadRecords(services).values()].some(({ isRejected }) => isRejected);
}

/**
 * Calls `sendState` unless the relay has answered the same `desiredState` for `key` since the last registration.
 * A rejection is reported once and does not stop other uploads. Returns true when the relay accepted a change.
 */
export async function sendIfChanged(
  services: Services,
  key: string,
  desiredState: object,
  sendState: () => Promise<void>,
): Promise<boolean> {
  const records = getUploadRecords(services);
  const serializedState = JSON.stringify(desiredState);
  if (records.get(key)?.serializedState === serializedState) return false;

  // A request that times out may still have been applied, so the previous record no longer holds.
  records.delete(key);
  try {
    await sendState();
    records.set(key, { serializedState, isRejected: false });
    return true;
  } catch (error) {
    if (!isRelayFailure(error, 'rejected')) throw error;
    records.set(key, { serializedState, isRejected: true });
    services.crashReporter.reportError(new Error(`The relay rejected an upload with code=${error.code}`));
    return false;
  }
}
