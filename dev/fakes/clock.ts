import { getDeviceTimeZone } from '@uptime/core/time';
import type { Clock } from '@uptime/mobile/src/services/clock';

export interface FakeClock extends Clock {
  /** Jumps forward, and fires once each timer that has come due. */
  advanceTime(durationMs: number): void;
  /** Changes the time of day by `offsetMs`, as a user does. No time passes for timers. */
  shiftTime(offsetMs: number): void;
  setTimeZone(timeZone: string): void;
  getTimerCount(): number;
}

export function createFakeClock(startAt: number): FakeClock {
  const timers = new Set<{ dueAt: number; callback: () => void }>();
  let now = startAt;
  let currentTimeZone: string | null = null;

  function advanceTime(durationMs: number): void {
    now += durationMs;
    for (const timer of [...timers].filter(({ dueAt }) => dueAt <= now)) {
      if (timers.delete(timer)) timer.callback();
    }
  }

  return {
    now: () => now,
    getTimeZone: () => (currentTimeZone ??= getDeviceTimeZone()),
    setTimeZone(timeZone) {
      currentTimeZone = timeZone;
    },
    advanceTime,
    shiftTime(offsetMs) {
      now += offsetMs;
      for (const timer of timers) timer.dueAt += offsetMs;
    },
    getTimerCount: () => timers.size,
    setTimer(callback, delayMs) {
      const timer = { dueAt: now + delayMs, callback };
      timers.add(timer);
      return () => void timers.delete(timer);
    },
    async sleep(durationMs) {
      const wakeAt = now + durationMs;
      // Yields first, so that sleeps that start together overlap instead of adding up.
      await Promise.resolve();
      advanceTime(Math.max(0, wakeAt - now));
    },
  };
}
