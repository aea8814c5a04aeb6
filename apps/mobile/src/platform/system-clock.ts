import { getDeviceTimeZone } from '@uptime/core/time';

import type { Clock } from '../services/clock';

export const systemClock: Clock = {
  now: () => Date.now(),
  getTimeZone: getDeviceTimeZone,
  setTimer(callback, delayMs) {
    const timer = setTimeout(callback, delayMs);
    return () => clearTimeout(timer);
  },
  sleep: (durationMs) => new Promise((resolve) => setTimeout(resolve, durationMs)),
};
