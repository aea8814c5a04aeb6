import { yieldToEventLoop } from '@uptime/core/event-loop';

import type { AppDatabase } from '../../database/table';
import { putSetting, type Setting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { updateLiveActivity } from '../live-activity/update-live-activity';
import { type AppChange, type ChangeBuilder, storeChanges } from '../monitors/store-changes';
import { uploadPendingChanges } from '../relay/relay-sync';
import { storeDesiredScripts } from '../relay/store-desired-scripts';
import type { SecretEntry } from '../secrets/secrets';
import { updateWidgets } from '../widgets/update-widgets';

/** Each update reads every monitor, so after this many changes each gets a task of its own. */
const MIN_CHANGES_FOR_YIELDS = 50;

/**
 * Brings everything outside the database up to date after a write: notifications, widgets, the Live Activity
 * and the relay. It never rejects, and does not wait for the relay, so that a slow network delays no screen.
 */
export async function publishChanges(services: Services, changeCount = 0): Promise<void> {
  void awaitAndReportErrors(services, [uploadPendingChanges(services)]);
  // This goes first, because it stores the cause of each incident.
  await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
  const updates: Promise<unknown>[] = [];
  for (const runUpdate of [updateWidgets, updateLiveActivity, storeDesiredScripts]) {
    if (changeCount >= MIN_CHANGES_FOR_YIELDS) await yieldToEventLoop();
    updates.push(awaitAndReportErrors(services, [runUpdate(services)]));
  }
  await Promise.all(updates);
}

/** The way to write from an action: stores the changes and `secrets` atomically, and then publishes. */
export async function commitChanges(
  services: Services,
  buildChanges: ChangeBuilder,
  secrets: readonly SecretEntry[] = [],
): Promise<void> {
  let changes: readonly AppChange[] = [];
  await storeChanges(services, async () => (changes = await buildChanges()), secrets);
  await publishChanges(services, changes.length);
}

/** For a setting that only screens read, so that there is nothing to publish. */
export function savePreference<T>(database: AppDatabase, setting: Setting<T>, value: T): Promise<void> {
  return applyChanges(database, [putSetting(setting, value)]);
}
