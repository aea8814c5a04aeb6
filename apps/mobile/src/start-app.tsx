import { registerRootComponent } from 'expo';
import { ExpoRoot } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import type { ReactNode } from 'react';

import { registerBackgroundHandlers } from './engine/cycle/background-handlers';
import { awaitAndReportErrors } from './engine/delivery/app-failures';
import { migrateMonitorUrls } from './engine/secrets/url-migration';
import { startCrashReporting } from './features/settings/actions/crash-reports';
import { DatabaseGate } from './features/shell/database-gate';
import type { Services } from './services/services';
import { ServicesContext } from './services/services-context';

export function startApp(services: Services): void {
  const routes = require.context('./app');

  function App(): ReactNode {
    return (
      <ServicesContext value={services}>
        <DatabaseGate>
          <ExpoRoot context={routes} />
        </DatabaseGate>
      </ServicesContext>
    );
  }

  void SplashScreen.preventAutoHideAsync();
  startCrashReporting(services);
  // A push or a geofence can start the app without a monitoring cycle.
  void awaitAndReportErrors(services, [migrateMonitorUrls(services)]);
  registerBackgroundHandlers(services);
  registerRootComponent(App);
}
