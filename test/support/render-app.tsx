import path from 'node:path';

import { renderAsync } from '@testing-library/react-native';
import { FakeDateTimePicker } from '@uptime/dev/fakes/date-time-picker';
import { FakeGeofenceMap } from '@uptime/dev/fakes/geofence-map';
import { openLokiDatabase } from '@uptime/dev/fakes/loki-database';
import { registerBackgroundHandlers } from '@uptime/mobile/src/engine/cycle/background-handlers';
import { completeOnboarding } from '@uptime/mobile/src/features/onboarding/actions/complete-onboarding';
import { ServicesContext } from '@uptime/mobile/src/services/services-context';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';

import { buildTestServices, type TestServices } from './test-services';

const ROUTES_DIRECTORY = path.join(__dirname, '../../apps/mobile/src/app');

/** Uses LokiJS, because WatermelonDB's SQLite adapter does not load under jest-expo. */
export function createFreshInstallServices(overrides: Partial<TestServices> = {}): TestServices {
  return buildTestServices(openLokiDatabase(), {
    GeofenceMap: FakeGeofenceMap,
    DateTimePicker: FakeDateTimePicker,
    ...overrides,
  });
}

export async function createScreenServices(overrides: Partial<TestServices> = {}): Promise<TestServices> {
  const services = createFreshInstallServices(overrides);
  await completeOnboarding(services);
  return services;
}

/** Renders the real routes at `location`. Unlike expo-router's `renderRouter`, it keeps real timers for sockets. */
export async function renderApp(services: TestServices, location = '/'): Promise<void> {
  registerBackgroundHandlers(services);
  await renderAsync(
    <ServicesContext value={services}>
      <ExpoRoot context={getMockContext(ROUTES_DIRECTORY)} location={location} />
    </ServicesContext>,
  );
}
