import { getDeviceTimeZone } from '@uptime/core/time';

import type { Clock } from '../services/clock';

// Browsers and Node store the delay of `setTimeout` in 32 bits, and fire a longer one at once.
const MAX_TIMEOUT_DELAY_MS = 2 ** 31 - 1;

function setTimer(callback: () => void, delayMs: number): () => void {
  let timer: ReturnType<typeof setTimeout>;

  function startTimeout(remainingMs: number): void {
    timer =
      remainingMs > MAX_TIMEOUT_DELAY_MS
        ? setTimeout(() => startTimeout(remainingMs - MAX_TIMEOUT_DELAY_MS), MAX_TIMEOUT_DELAY_MS)
        : setTimeout(callback, remainingMs);
  }

  startTimeout(delayMs);
  return () => clearTimeout(timer);
}

export const systemClock: Clock = {
  now: () => Date.now(),
  getTimeZone: getDeviceTimeZone,
  setTimer,
  sleep: (durationMs) => new Promise((resolve) => void setTimer(resolve, durationMs)),
};
