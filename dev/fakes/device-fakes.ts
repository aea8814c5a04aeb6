import type { AppConfig } from '@uptime/mobile/src/services/app-config';
import type { Clock } from '@uptime/mobile/src/services/clock';
import type { Clipboard, Haptics } from '@uptime/mobile/src/services/device';
import type { FlagStore } from '@uptime/mobile/src/services/flag-store';

import { createFakeCrashReporter, type FakeCrashReporter } from './crash-reporter';
import {
  createFakeAppSwitcher,
  createFakeClipboard,
  createFakeDeviceAuthentication,
  createFakeSystemLinks,
  type FakeAppSwitcher,
  type FakeDeviceAuthentication,
  type FakeSystemLinks,
} from './device';
import { createFakeFiles, type FakeFiles } from './files';
import { createFakeFlagStore } from './flag-store';
import {
  createFakeAppLifecycle,
  createFakeBackgroundTask,
  type FakeAppLifecycle,
  type FakeBackgroundTask,
} from './lifecycle';
import { createFakeLiveActivities, type FakeLiveActivities } from './live-activities';
import { createFakeLocation, type FakeLocation } from './location';
import { createFakeNetworkInfo, type FakeNetworkInfo } from './network-info';
import { createFakeNfc, type FakeNfc } from './nfc';
import { createFakeNotifications, type FakeNotifications } from './notifications';
import { createFakePowerRestrictions, type FakePowerRestrictions } from './power-restrictions';
import { createFakePurchases, type FakePurchases } from './purchases';
import { createFakePushTransport, type FakePushTransport } from './push-transport';
import { createFakeSecretStore, type FakeSecretStore } from './secret-store';
import { createFakeWidgets, type FakeWidgets } from './widgets';

export const FAKE_APP_CONFIG: AppConfig = {
  appVersion: '1.0.0',
  relayUrl: null,
  connectivityUrls: [],
  rdapBootstrapUrl: 'https://rdap.example.com/dns.json',
  termsUrl: 'https://example.com/terms',
  privacyUrl: 'https://example.com/privacy',
  hasCriticalAlertsEntitlement: true,
};

/** The fakes of all that only a phone provides. They import no React Native, so plain Node can load them. */
export interface DeviceFakes {
  secretStore: FakeSecretStore;
  flagStore: FlagStore;
  networkInfo: FakeNetworkInfo;
  appLifecycle: FakeAppLifecycle;
  backgroundTask: FakeBackgroundTask;
  powerRestrictions: FakePowerRestrictions;
  notifications: FakeNotifications;
  pushTransport: FakePushTransport;
  purchases: FakePurchases;
  crashReporter: FakeCrashReporter;
  clipboard: Clipboard;
  haptics: Haptics;
  systemLinks: FakeSystemLinks;
  deviceAuthentication: FakeDeviceAuthentication;
  appSwitcher: FakeAppSwitcher;
  files: FakeFiles;
  location: FakeLocation;
  nfc: FakeNfc;
  widgets: FakeWidgets;
  liveActivities: FakeLiveActivities;
}

export function createDeviceFakes(clock: Clock): DeviceFakes {
  const notifications = createFakeNotifications(clock);
  return {
    secretStore: createFakeSecretStore(),
    flagStore: createFakeFlagStore(),
    networkInfo: createFakeNetworkInfo(),
    appLifecycle: createFakeAppLifecycle(),
    backgroundTask: createFakeBackgroundTask(),
    powerRestrictions: createFakePowerRestrictions(),
    notifications,
    pushTransport: createFakePushTransport(notifications),
    purchases: createFakePurchases(),
    crashReporter: createFakeCrashReporter(),
    clipboard: createFakeClipboard(),
    haptics: { playFeedback() {} },
    systemLinks: createFakeSystemLinks(),
    deviceAuthentication: createFakeDeviceAuthentication(),
    appSwitcher: createFakeAppSwitcher(),
    files: createFakeFiles(),
    location: createFakeLocation(),
    nfc: createFakeNfc(),
    widgets: createFakeWidgets(),
    liveActivities: createFakeLiveActivities(),
  };
}
