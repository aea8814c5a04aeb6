import { DAY_MS } from '@uptime/core/time';
import { reconcileClock } from '@uptime/mobile/src/engine/cycle/reconcile-clock';

import type { TestServices } from './test-services';

/** Lets `dayCount` days pass on each of which the app runs, so that they count toward retention periods. */
export async function advanceRunDays(services: TestServices, dayCount: number): Promise<void> {
  await reconcileClock(services);
  for (let dayIndex = 0; dayIndex < dayCount; dayIndex += 1) {
    services.clock.advanceTime(DAY_MS);
    await reconcileClock(services);
  }
}
