import { z } from 'zod';

import { defineSetting, querySetting } from '../../../database/tables/settings';
import { savePreference } from '../../../engine/commit/commit-changes';
import type { Services } from '../../../services/services';

export const CRASH_REPORTS_SETTING = defineSetting('crashReports', z.boolean().catch(false), true);

export async function setCrashReportsEnabled(
  { database, crashReporter }: Services,
  isEnabled: boolean,
): Promise<void> {
  // This comes first, so that an opt-out also covers a failure of the write.
  crashReporter.setEnabled(isEnabled);
  await savePreference(database, CRASH_REPORTS_SETTING, isEnabled);
}

/** A setting that cannot be read may be an opt-out, so it counts as one. */
export function startCrashReporting({ database, crashReporter }: Services): void {
  querySetting(database, CRASH_REPORTS_SETTING)
    .fetch()
    .then(
      (isEnabled) => crashReporter.setEnabled(isEnabled),
      () => crashReporter.setEnabled(false),
    );
}
