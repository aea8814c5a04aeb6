import type { HttpClient, NetworkProbe, TcpConnector } from '@uptime/core/network';

import type { AppDatabase } from '../database/table';
import type { AppConfig } from './app-config';
import type { Clock } from './clock';
import type { CrashReporter } from './crash-reporter';
import type { DateTimePicker } from './date-time-picker';
import type { AppSwitcher, Clipboard, DeviceAuthentication, Haptics, SystemLinks } from './device';
import type { Files } from './files';
import type { FlagStore } from './flag-store';
import type { AppLifecycle, BackgroundTask } from './lifecycle';
import type { LiveActivities } from './live-activities';
import type { GeofenceMap, Location } from './location';
import type { NetworkInfo } from './network-info';
import type { Nfc } from './nfc';
import type { Notifications } from './notifications';
import type { PowerRestrictions } from './power-restrictions';
import type { Purchases } from './purchases';
import type { PushTransport } from './push-transport';
import type { SecretStore } from './secret-store';
import type { Widgets } from './widgets';

/** Everything that the app takes from its environment. An entry point builds it and calls `startApp`. */
export interface Services {
  config: AppConfig;
  clock: Clock;
  database: AppDatabase;
  secretStore: SecretStore;
  flagStore: FlagStore;
  httpClient: HttpClient;
  networkProbe: NetworkProbe;
  tcpConnector: TcpConnector;
  networkInfo: NetworkInfo;
  appLifecycle: AppLifecycle;
  backgroundTask: BackgroundTask;
  powerRestrictions: PowerRestrictions;
  notifications: Notifications;
  pushTransport: PushTransport;
  purchases: Purchases;
  crashReporter: CrashReporter;
  clipboard: Clipboard;
  haptics: Haptics;
  systemLinks: SystemLinks;
  deviceAuthentication: DeviceAuthentication;
  appSwitcher: AppSwitcher;
  files: Files;
  location: Location;
  GeofenceMap: GeofenceMap;
  DateTimePicker: DateTimePicker;
  nfc: Nfc;
  widgets: Widgets;
  liveActivities: LiveActivities;
}
