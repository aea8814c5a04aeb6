import { MINUTE_MS, SECOND_MS } from '@uptime/core/time';

import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';

const INITIAL_DELAY_MS = 2 * SECOND_MS;
const MAX_DELAY_MS = MINUTE_MS;

interface RetryBackoff {
  hasFailed(): boolean;
  isRetryScheduled(): boolean;
  /** Records a failure. It sets no timer in the background, where the next wake is the retry. */
  scheduleRetry(retry: () => void): void;
  reset(): void;
}

function createRetryBackoff({ clock, appLifecycle }: Services): RetryBackoff {
  let failureCount = 0;
  let cancelTimer: (() => void) | null = null;

  function cancelRetry(): void {
    cancelTimer?.();
    cancelTimer = null;
  }

  appLifecycle.subscribe(cancelRetry);

  return {
    hasFailed: () => failureCount > 0,
    isRetryScheduled: () => cancelTimer !== null,
    scheduleRetry(retry) {
      const delayMs = Math.min(INITIAL_DELAY_MS * 2 ** failureCount, MAX_DELAY_MS);
      failureCount += 1;
      cancelRetry();
      if (!appLifecycle.isInForeground()) return;
      cancelTimer = clock.setTimer(() => {
        cancelTimer = null;
        retry();
      }, delayMs);
    },
    reset() {
      failureCount = 0;
      cancelRetry();
    },
  };
}

export const getRetryBackoff = defineRuntimeState(createRetryBackoff);
