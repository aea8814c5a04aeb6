import type { Alert } from '@uptime/core/alert';
import type { AppFailureKind } from '@uptime/core/display-status';
import { isMonitorActive } from '@uptime/core/monitor';

import { queryMonitorsById } from '../database/tables/monitors';
import { putSetting, type Setting, settingsTable } from '../database/tables/settings';
import { applyChanges, deleteRow } from '../database/transaction';
import type { Services } from '../services/services';
import { createId } from './random-ids';

const KINDS_BY_SEVERITY: AppFailureKind[] = ['storage', 'relay_keychain', 'credentials_keychain', 'check'];

const KEYCHAIN_MESSAGE = 'This phone’s keychain can’t be read. Unlock or restart the phone.';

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

const ALERT_FIELDS = { data: {}, collapseId: 'app-failure', hasIncidentActions: false };
const RECOVERY_ALERT: Alert = {
  ...ALERT_FIELDS,
  title: 'Monitoring works again',
  body: 'The problem on this phone is over.',
  urgency: 'passive',
};

// A full database still accepts a write that fits into a page it already has.
const STORAGE_PROBE_LENGTH = 256 * 1024;
const STORAGE_PROBE_SETTING: Setting<string> = { key: 'storageProbe', defaultValue: '' };

interface FailureState {
  /** An id is `storage`, `check.MONITOR_ID` or `KIND.KEYCHAIN_KEY`. `flagStore` keeps a copy for the next process. */
  failureIds: Set<string>;
  /** The failures whose probe has succeeded, and that have not occurred since. */
  recoveringIds: Set<string>;
  listeners: Set<() => void>;
}

// concurrency.ts imports this module, so it cannot use `defineRuntimeState`.
const states = new WeakMap<Services, FailureState>();

function getState(services: Services): FailureState {
  const state = states.get(services) ?? {
    failureIds: new Set(services.flagStore.listFlags()),
    recoveringIds: new Set(),
    listeners: new Set(),
  };
  states.set(services, state);
  return state;
}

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

/** Notifies once for the storage and once for the other kinds, however many operations fail. Never rejects. */
async function recordFailure(services: Services, kind: AppFailureKind, failureId: string): Promise<void> {
  const { notifications, flagStore, crashReporter } = services;
  const { failureIds, recoveringIds, listeners } = getState(services);
  recoveringIds.delete(failureId);
  if (failureIds.has(failureId)) return;
  const isNotificationDue = kind === 'storage' || [...failureIds].every((id) => id === 'storage');
  failureIds.add(failureId);
  listeners.forEach((listener) => listener());

  const { title, message } = APP_FAILURE_TEXTS[kind];
  try {
    if (isNotificationDue)
      await notifications.presentAlert({ ...ALERT_FIELDS, title, body: message, urgency: 'normal' });
    // After the notification, so that the next process notifies if this one could not.
    flagStore.addFlag(failureId);
  } catch (error) {
    crashReporter.reportError(error);
  }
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

/** Call it once the statuses are current again, because the stored ones stop showing as stale. */
export async function clearRecoveredFailures(services: Services): Promise<void> {
  const { failureIds, recoveringIds, listeners } = getState(services);
  if (recoveringIds.size === 0) return;
  for (const failureId of recoveringIds) {
    services.flagStore.removeFlag(failureId);
    failureIds.delete(failureId);
  }
  recoveringIds.clear();
  listeners.forEach((listener) => listener());
  if (failureIds.size === 0) await services.notifications.presentAlert(RECOVERY_ALERT);
}
