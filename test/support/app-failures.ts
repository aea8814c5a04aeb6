import { MINUTE_MS } from '@uptime/core/time';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';

import { startHeartbeatFixture } from './relay-services';
import type { TestServices } from './test-services';

export async function runCycles(services: TestServices, cycleCount: number): Promise<void> {
  for (let index = 0; index < cycleCount; index += 1) {
    services.clock.advanceTime(MINUTE_MS);
    await runMonitoringCycle(services);
  }
}

/** In-memory state belongs to a `Services` object, so the returned copy behaves as a new process. */
export function restartApp(services: TestServices): TestServices {
  return { ...services };
}

/** A failure of the app also reaches the crash reporter, which would fail the test. */
export function ignoreReportedErrors(services: TestServices): void {
  services.crashReporter.reportError = () => {};
}

/** Returns the services of a phone whose heartbeat is up, and has one ping that is not synced yet. */
export async function startPingedHeartbeat(): Promise<TestServices> {
  const fixture = await startHeartbeatFixture();
  ignoreReportedErrors(fixture.services);
  await fixture.sendPing();
  await syncWithRelay(fixture.services);
  await fixture.advanceTime(1000);
  await fixture.sendPing();
  return fixture.services;
}
