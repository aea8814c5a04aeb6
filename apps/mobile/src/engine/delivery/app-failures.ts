import type { AppFailureKind } from '@uptime/core/monitors/display-status';
import { isMonitorActive } from '@uptime/core/monitors/monitor';
import { z } from 'zod';

import { StorageError } from '../../database/storage-error';
import { queryMonitorsById } from '../../database/tables/monitors';
import { defineSetting, putSetting, settingsTable } from '../../database/tables/settings';
import { applyChanges, deleteRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { defineRuntimeState, runExclusive } from '../runtime/concurrency';
import { createId } from '../runtime/random-ids';
import { buildNotice, deliverAlert } from './deliver-alert';

const KINDS_BY_SEVERITY: AppFailureKind[] = ['storage', 'relay_keychain', 'credentials_keychain', 'check'];
const KEYCHAIN_MESSAGE = 'This phone’s keychain can’t be read. Unlock or restart the phone.';
const COLLAPSE_ID = 'app-failure';
// A full database still accepts a write that fits into a page it already has.
const STORAGE_PROBE_LENGTH = 256 * 1024;
const STORAGE_PROBE_SETTING = defineSetting('storageProbe', z.string(), '');

export const APP_FAILURE_TEXTS: Record<AppFailureKind, { title: string; message: string }> = {
  storage: {
    title: 'Monitoring has stopped',
    message: 'This phone’s storage is full or can’t be written. Free up some space to get alerts again.',
  },
  relay_keychain: { title: 'Real-time alerts are not syncing', message: KEYCHAIN_MESSAGE },
  credentials_keychain: { title: 'Some monitors can’t be checked', message: KEYCHAIN_MESSAGE },
  check: {
    title: 'Some monitors can’t be checked',
    message: 'An error in the app stops their checks. Restart or update the app.',
  },
};

const RECOVERY_ALERT = buildNotice(
  COLLAPSE_ID,
  'Monitoring works again',
  'The problem on this phone is over.',
  'passive',
);

interface FailureState {
  /** An id is `storage`, `check.MONITOR_ID` or `KIND.KEYCHAIN_KEY`. */
  failureIds: Set<string>;
  /** The failures of which the user was notified. `flagStore` keeps a copy for the next process. */
  notifiedIds: Set<string>;
  /** The failures whose probe has succeeded, and that have not occurred since. */
  recoveringIds: Set<string>;
  listeners: Set<() => void>;
}

const getState = defineRuntimeState(({ flagStore }): FailureState => {
  const flags = flagStore.listFlags();
  return {
    failureIds: new Set(flags),
    notifiedIds: new Set(flags),
    recoveringIds: new Set(),
    listeners: new Set(),
  };
});

/** Returns the most severe current failure of the app itself, or null. */
export function getAppFailure(services: Services): AppFailureKind | null {
  const failureIds = [...getState(services).failureIds];
  return KINDS_BY_SEVERITY.find((kind) => failureIds.some((id) => id.startsWith(kind))) ?? null;
}

/** Returns the unsubscribe function. */
export function subscribeToAppFailure(services: Services, listener: () => void): () => void {
  const { listeners } = getState(services);
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

async function notifyFailure(services: Services, kind: AppFailureKind, failureId: string): Promise<void> {
  const { notifiedIds } = getState(services);
  if (notifiedIds.has(failureId)) return;
  const { title, message } = APP_FAILURE_TEXTS[kind];
  const isDue = kind === 'storage' || [...notifiedIds].every((id) => id === 'storage');
  if (isDue && (await deliverAlert(services, buildNotice(COLLAPSE_ID, title, message), null)) !== 'delivered')
    return;
  notifiedIds.add(failureId);
  services.flagStore.addFlag(failureId);
}

/** Notifies once for the storage and once for the other kinds, however many operations fail. Never rejects. */
function recordFailure(services: Services, kind: AppFailureKind, failureId: string): Promise<void> {
  const { failureIds, recoveringIds, listeners } = getState(services);
  recoveringIds.delete(failureId);
  failureIds.add(failureId);
  listeners.forEach((listener) => listener());
  return runExclusive(services, COLLAPSE_ID, () => notifyFailure(services, kind, failureId)).catch(
    (error: unknown) => services.crashReporter.reportError(error),
  );
}

export function recordStorageFailure(services: Services): Promise<void> {
  return recordFailure(services, 'storage', 'storage');
}

export function recordKeychainFailure(
  services: Services,
  kind: 'relay_keychain' | 'credentials_keychain',
  keychainKey: string,
): Promise<void> {
  return recordFailure(services, kind, `${kind}.${keychainKey}`);
}

export function recordCheckFailure(services: Services, monitorId: string): Promise<void> {
  return recordFailure(services, 'check', `check.${monitorId}`);
}

async function probeCheck({ database }: Services, monitorId: string): Promise<void> {
  const [monitor] = await queryMonitorsById(database, [monitorId]).fetch();
  if (monitor !== undefined && isMonitorActive(monitor) && monitor.state.status === 'unknown')
    throw new Error(`The status of monitor ${monitorId} is still unknown`);
}

async function probeStorage({ database }: Services): Promise<void> {
  // The value is unique, because an identical row is not written.
  await applyChanges(database, [putSetting(STORAGE_PROBE_SETTING, createId().padEnd(STORAGE_PROBE_LENGTH))]);
  await applyChanges(database, [deleteRow(settingsTable, STORAGE_PROBE_SETTING.key)]);
}

/** Rejects while the failure persists. */
function probeFailure(services: Services, failureId: string): Promise<unknown> {
  if (failureId === 'storage') return probeStorage(services);
  const key = failureId.slice(failureId.indexOf('.') + 1);
  return failureId.startsWith('check.') ? probeCheck(services, key) : services.secretStore.getSecret(key);
}

/** Tries again what has failed. A failure stays visible until `clearRecoveredFailures`. */
export async function probeAppFailures(services: Services): Promise<void> {
  const { failureIds, recoveringIds } = getState(services);
  for (const failureId of [...failureIds]) {
    await probeFailure(services, failureId).then(
      () => recoveringIds.add(failureId),
      () => recoveringIds.delete(failureId),
    );
  }
}

/** False from a failed write until a probe succeeds. */
export function isStorageWritable(services: Services): boolean {
  const { failureIds, recoveringIds } = getState(services);
  return !failureIds.has('storage') || recoveringIds.has('storage');
}

/** The failures stay notified while the OS rejects the notice of their end, so that the next cycle sends it again. */
async function notifyRecovery(services: Services): Promise<void> {
  const { failureIds, notifiedIds } = getState(services);
  const recoveredIds = [...notifiedIds].filter((id) => !failureIds.has(id));
  if (recoveredIds.length === 0) return;
  if (failureIds.size === 0 && (await deliverAlert(services, RECOVERY_ALERT, null)) === 'rejected') return;
  for (const failureId of recoveredIds) {
    services.flagStore.removeFlag(failureId);
    notifiedIds.delete(failureId);
  }
}

/** Call it once the statuses are current again, because the stored ones stop showing as stale. */
export async function clearRecoveredFailures(services: Services): Promise<void> {
  const { failureIds, recoveringIds, listeners } = getState(services);
  for (const failureId of recoveringIds) failureIds.delete(failureId);
  if (recoveringIds.size > 0) listeners.forEach((listener) => listener());
  recoveringIds.clear();
  await runExclusive(services, COLLAPSE_ID, () => notifyRecovery(services));
}

async function reportStepError(services: Services, error: unknown): Promise<void> {
  services.crashReporter.reportError(error);
  if (error instanceof StorageError) await recordStorageFailure(services);
}

/** Awaits independent steps. A failed step is reported and does not affect the others or the caller. */
export async function awaitAndReportErrors(
  services: Services,
  steps: readonly Promise<unknown>[],
): Promise<void> {
  await Promise.all(steps.map((step) => step.catch((error: unknown) => reportStepError(services, error))));
}
