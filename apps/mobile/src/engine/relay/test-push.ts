import { SECOND_MS } from '@uptime/core/time';

import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';
import { sendRelayCommand } from './relay-client';
import { runRelaySession } from './relay-session';

/** Longer than the relay's own timeout for the push service, which the relay awaits before it responds. */
export const TEST_PUSH_TIMEOUT_MS = 20 * SECOND_MS;

const getListenersByTestId = defineRuntimeState(() => new Map<string, () => void>());

/** Rejects with `RelayError`. Its `code` is `no_push_token` or `push_failed` when the relay could not push. */
export function requestTestPush(services: Services, testId: string): Promise<void> {
  return runRelaySession(services, () =>
    sendRelayCommand(services, {
      method: 'POST',
      path: '/notifications/test',
      body: { testId },
      timeoutMs: TEST_PUSH_TIMEOUT_MS,
    }),
  );
}

/** Resolves with false after `timeoutMs`. Call it before `requestTestPush`: the push can precede the response. */
export function waitForTestPush(services: Services, testId: string, timeoutMs: number): Promise<boolean> {
  const listeners = getListenersByTestId(services);
  return new Promise((resolve) => {
    function finishWaiting(isReceived: boolean): void {
      cancelTimer();
      listeners.delete(testId);
      resolve(isReceived);
    }
    const cancelTimer = services.clock.setTimer(() => finishWaiting(false), timeoutMs);
    listeners.set(testId, () => finishWaiting(true));
  });
}

export function reportTestPush(services: Services, testId: string): void {
  getListenersByTestId(services).get(testId)?.();
}
