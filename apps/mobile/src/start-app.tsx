import { registerRootComponent } from 'expo';
import { ExpoRoot } from 'expo-router';
import * as SplashScreen from 'expo-splash-screen';
import type { ReactNode } from 'react';

import { awaitIndependently } from './actions/concurrency';
import { registerBackgroundHandlers } from './actions/cycle/register-background-handlers';
import { startCrashReporting } from './actions/privacy/start-crash-reporting';
import { migrateMonitorUrls } from './actions/secrets/url-migration';
import { DatabaseGate } from './screens/root/database-gate';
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
  void awaitIndependently(services, [migrateMonitorUrls(services)]);
  registerBackgroundHandlers(services);
  registerRootComponent(App);
}
