import { MAX_INTERVAL_SEC } from '@uptime/core/monitors/monitor';
import { MINUTE_MS } from '@uptime/core/time';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { handleNotificationAction } from '@uptime/mobile/src/engine/cycle/background-handlers';
import { runMonitoringCycle } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import { muteMonitors } from '@uptime/mobile/src/engine/edits/silence-alerts';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import fc from 'fast-check';

import { listPushTitles } from '../support/relay/start-test-relay';
import { startHeartbeatFixture } from '../support/relay-services';
import { getDeliveredTitles, insertHttpMonitor } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import { createAlertOracle } from './alert-oracle';

type Command =
  | { kind: 'report'; isDown: boolean }
  | { kind: 'acknowledge' }
  | { kind: 'mute'; durationMin: number }
  | { kind: 'advance'; durationMin: number };

interface Step {
  command: Command;
  /** Applies only to the relay's monitor. */
  isOffline: boolean;
}

const commandArbitrary: fc.Arbitrary<Command> = fc.oneof(
  {
    weight: 4,
    arbitrary: fc.record({ kind: fc.constant('report'), isDown: fc.constantFrom(true, true, false) }),
  },
  { weight: 1, arbitrary: fc.record({ kind: fc.constant('acknowledge') }) },
  {
    weight: 1,
    arbitrary: fc.record({ kind: fc.constant('mute'), durationMin: fc.constantFrom(0, 3, 20, 60) }),
  },
  {
    weight: 4,
    arbitrary: fc.record({
      kind: fc.constant('advance'),
      durationMin: fc.constantFrom(1, 4, 5, 12, 50, 300),
    }),
  },
);
const stepArbitrary: fc.Arbitrary<Step> = fc.record({
  command: commandArbitrary,
  isOffline: fc.constantFrom(false, false, true),
});

/** Each sequence is a test of its own, so that its servers and databases close before the next one starts. */
function generateSteps(seed: number): Step[] {
  return fc.sample(stepArbitrary, { seed, numRuns: 80, unbiased: true });
}

it.each([1, 2, 3, 4, 5, 6])(
  'the phone sends exactly the expected notifications for seed %d',
  async (seed) => {
    const services = createTestServices();
    const { clock, notifications } = services;
    const server = await insertHttpMonitor(services, 200, { flapDampingEnabled: false });
    const oracle = createAlertOracle('Storefront');

    // The app does not run, and the OS delivers each scheduled alert at its due time.
    function advanceTime(durationMs: number): void {
      clock.advanceTime(durationMs);
      while (oracle.getNextAlertAt() <= clock.now()) oracle.evaluateAt(oracle.getNextAlertAt());
    }

    async function runStep({ command }: Step): Promise<void> {
      switch (command.kind) {
        case 'report':
          advanceTime(MINUTE_MS);
          server.setHandler((_request, response) => response.writeHead(command.isDown ? 500 : 200).end());
          // A copy of `services` has no in-memory state, like an app that the OS starts for a background run.
          await runMonitoringCycle({ ...services });
          return oracle.applyStatus(command.isDown, clock.now());
        case 'acknowledge':
          if (oracle.incident?.alertedAt) oracle.incident.acknowledgedAt ??= clock.now();
          return handleNotificationAction(
            services,
            'acknowledge',
            notifications.deliveredAlerts.at(-1)?.data ?? {},
          );
        case 'mute':
          oracle.mutedUntil = clock.now() + command.durationMin * MINUTE_MS;
          return muteMonitors(services, ['storefront'], oracle.mutedUntil);
        case 'advance':
          return advanceTime(command.durationMin * MINUTE_MS);
      }
    }

    for (const [index, step] of generateSteps(seed).entries()) {
      await runStep(step);
      oracle.evaluateAt(clock.now());

      expect({ index, step, titles: getDeliveredTitles(services) }).toEqual({
        index,
        step,
        titles: oracle.expectedTitles,
      });
    }
  },
);

it.each([1, 2, 3])('the relay sends exactly the expected pushes for seed %d', async (seed) => {
  const { services, relay, advanceTime, sendPing } = await startHeartbeatFixture({
    intervalSec: MAX_INTERVAL_SEC,
    flapDampingEnabled: false,
  });
  const { clock, networkInfo } = services;
  const oracle = createAlertOracle('Backup');
  // A change on the phone applies to the oracle only once the phone is online.
  const pendingChanges: (() => void)[] = [];
  services.appLifecycle.setInForeground(false);

  async function runCommand(command: Command): Promise<void> {
    switch (command.kind) {
      case 'report':
        await sendPing(command.isDown ? '/fail' : '');
        return oracle.applyStatus(command.isDown, clock.now());
      case 'acknowledge': {
        const { incident } = oracle;
        if (incident?.alertedAt) pendingChanges.push(() => (incident.acknowledgedAt ??= clock.now()));
        return handleNotificationAction(services, 'acknowledge', relay.apns.pushes.at(-1)?.data ?? {});
      }
      case 'mute': {
        const mutedUntil = clock.now() + command.durationMin * MINUTE_MS;
        pendingChanges.push(() => (oracle.mutedUntil = mutedUntil));
        return muteMonitors(services, ['backup'], mutedUntil);
      }
      case 'advance':
        return advanceTime(command.durationMin * MINUTE_MS);
    }
  }

  async function synchronizeState(isOffline: boolean): Promise<void> {
    await syncWithRelay(services);
    await relay.runJobs();
    for (const applyChange of isOffline ? [] : pendingChanges.splice(0)) applyChange();
    oracle.evaluateAt(clock.now());
  }

  for (const [index, step] of generateSteps(seed).entries()) {
    networkInfo.setNetworkState(step.isOffline ? NO_NETWORK : HOME_NETWORK);
    if (pendingChanges.length > 0) await synchronizeState(step.isOffline);
    await runCommand(step.command);
    await synchronizeState(step.isOffline);

    expect({ index, step, titles: listPushTitles(relay) }).toEqual({
      index,
      step,
      titles: oracle.expectedTitles,
    });
  }
});
