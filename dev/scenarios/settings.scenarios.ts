import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import { RELAY_STATUS_SETTING } from '@uptime/mobile/src/engine/context/relay-status';
import { BACKGROUND_RUN_TIMES_SETTING } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { verifyPlan } from '@uptime/mobile/src/engine/plan/verify-plan';
import { LAST_PUSH_RECEIVED_AT_SETTING } from '@uptime/mobile/src/engine/relay/relay-settings';
import { shareJsonExport } from '@uptime/mobile/src/features/backup/actions/share-data';
import { APP_LOCK_SETTING } from '@uptime/mobile/src/features/settings/actions/app-lock';

import { START_AT } from '../builders';
import { seedFullInstall } from './sample-install';
import { SAMPLE_MONITORS } from './sample-monitors';
import type { FakeServices, Scenario } from './scenario';

/** Makes the file picker return the file that was shared last. */
function connectPickerToShareSheet({ files }: FakeServices): void {
  const { shareFile } = files;
  files.shareFile = async (file) => {
    await shareFile(file);
    files.fileToPick = files.sharedFiles.at(-1) ?? null;
  };
}

async function seedLapsedPlan(services: FakeServices): Promise<void> {
  connectPickerToShareSheet(services);
  services.config = { ...services.config, relayUrl: null };
  await seedFullInstall(services);
  await verifyPlan(services);
}

export const scenarios: Record<string, Scenario> = {
  'settings-free': async ({ database, pushTransport }) => {
    pushTransport.setDeviceToken({ service: 'fcm', token: 'sample' });
    await applyChanges(database, [
      ...SAMPLE_MONITORS.slice(0, 4).map((monitor) => putRow(monitorsTable, { ...monitor, groupId: null })),
      putSetting(RELAY_STATUS_SETTING, 'connected'),
      putSetting(LAST_PUSH_RECEIVED_AT_SETTING, START_AT - 42 * MINUTE_MS),
      putSetting(
        BACKGROUND_RUN_TIMES_SETTING,
        [20, 11, 3].map((hourCount) => START_AT - hourCount * HOUR_MS),
      ),
    ]);
  },
  'settings-problems': async (services) => {
    await seedFullInstall(services);
    services.notifications.permission = 'denied';
    services.powerRestrictions.backgroundRestriction = 'disabled';
    await applyChanges(services.database, [putSetting(RELAY_STATUS_SETTING, 'unreachable')]);
  },
  'settings-android-defaults': async ({ powerRestrictions }) => {
    powerRestrictions.backgroundRestriction = 'battery_optimized';
    powerRestrictions.areExactAlarmsAllowed = false;
  },
  'settings-blocked-channels': async ({ notifications }) => {
    notifications.blockedChannels = [
      { id: 'critical-incidents', name: 'Critical incidents' },
      { id: 'incidents', name: 'Other incidents' },
    ];
  },
  'settings-silent-mode-denied': async ({ notifications }) => {
    notifications.silentModePermission = 'denied';
  },
  'settings-silent-mode-unsupported': async ({ notifications }) => {
    notifications.silentModePermission = 'unsupported';
  },
  'settings-lapsed': seedLapsedPlan,
  'settings-locked': ({ database }) => applyChanges(database, [putSetting(APP_LOCK_SETTING, true)]),
  'settings-render-error': async ({ purchases, crashReporter }) => {
    // A browser test fails on any logged error, and this one is intended.
    console.error = () => {};
    crashReporter.reportError = () => {};
    purchases.fetchOffer = async () => ({
      periodUnit: 'month',
      periodCount: 1,
      get displayPrice(): string {
        throw new Error('Forced render error');
      },
    });
  },
  'settings-store-unavailable': async ({ purchases }) => void (purchases.isStoreAvailable = false),
  'settings-purchase-pending': async ({ purchases }) => void (purchases.purchaseOutcome = 'pending'),
  'settings-purchase-failed': async ({ purchases }) => void (purchases.purchaseOutcome = 'failed'),
  'settings-export-file': async (services) => {
    await seedLapsedPlan(services);
    await shareJsonExport(services);
  },
};
