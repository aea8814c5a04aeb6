import { START_AT } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { createDeviceFakes, FAKE_APP_CONFIG } from '@uptime/dev/fakes/device-fakes';
import type { FakeServices } from '@uptime/dev/scenarios/scenario';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import type { AppDatabase } from '@uptime/mobile/src/database/table';

import { addCleanup } from './cleanup';

export type TestServices = FakeServices;

/** The test fails if the app reports an error that the test leaves in `crashReporter.reportedErrors`. */
export function buildTestServices(database: AppDatabase, overrides: Partial<TestServices>): TestServices {
  const clock = overrides.clock ?? createFakeClock(START_AT);
  const fakes = createDeviceFakes(clock);
  addCleanup(() => {
    if (fakes.crashReporter.reportedErrors.length > 0) throw fakes.crashReporter.reportedErrors[0];
  });
  return {
    ...fakes,
    ...createLoopbackClients(),
    config: FAKE_APP_CONFIG,
    clock,
    database,
    GeofenceMap: () => null,
    DateTimePicker: () => null,
    ...overrides,
  };
}
