import { version } from '../../package.json';
import type { Services } from '../services/services';
import { readAppConfig } from './app-config';
import { createCrashReporter } from './crash-reporter';
import { openDeviceDatabase } from './database';
import { DeviceDateTimePicker } from './date-time-picker';
import { appSwitcher, clipboard, deviceAuthentication, haptics, systemLinks } from './device';
import { files } from './files';
import { flagStore } from './flag-store';
import { DeviceGeofenceMap } from './geofence-map';
import { appLifecycle, backgroundTask } from './lifecycle';
import { createLocation } from './location';
import { createHttpClient } from './network/http-client';
import { createNetworkProbe } from './network/network-probe';
import { createTcpConnector } from './network/tcp-connector';
import { createNetworkInfo } from './network-info';
import { createNfc } from './nfc';
import { createNotifications } from './notifications/create-notifications';
import { createPowerRestrictions } from './notifications/power-restrictions';
import { createPurchases } from './purchases';
import { createPushTransport } from './push-transport';
import { secretStore } from './secret-store';
import { systemClock } from './system-clock';
import { createLiveActivities } from './widgets/live-activities';
import { createWidgets } from './widgets/widgets';

export function createDeviceServices(): Services {
  const config = readAppConfig(version);
  const crashReporter = createCrashReporter();
  const networkProbe = createNetworkProbe();
  return {
    config,
    clock: systemClock,
    database: openDeviceDatabase(crashReporter),
    secretStore,
    httpClient: createHttpClient(networkProbe),
    networkProbe,
    tcpConnector: createTcpConnector(),
    networkInfo: createNetworkInfo(),
    appLifecycle,
    backgroundTask,
    powerRestrictions: createPowerRestrictions(),
    notifications: createNotifications(config, crashReporter),
    pushTransport: createPushTransport(crashReporter),
    purchases: createPurchases(),
    crashReporter,
    clipboard,
    haptics,
    systemLinks,
    deviceAuthentication,
    appSwitcher,
    files,
    flagStore,
    location: createLocation(),
    GeofenceMap: DeviceGeofenceMap,
    DateTimePicker: DeviceDateTimePicker,
    nfc: createNfc(),
    widgets: createWidgets(),
    liveActivities: createLiveActivities(),
  };
}
