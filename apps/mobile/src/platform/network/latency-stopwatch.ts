const TICK_INTERVAL_MS = 40;
/** A longer gap between two ticks means that the thread was busy, as with rendering. */
const MAX_TICK_GAP_MS = 100;

export interface LatencyStopwatch {
  /** Returns undefined when the thread was busy for most of the time. */
  getLatencyMs(): number | undefined;
}

/**
 * expo/fetch reports no timing, and JavaScript sees a response only when its thread is free. A response that is
 * seen right after a busy period arrived at some time within it, so that period is left out. It runs until `signal`
 * aborts.
 */
export function startLatencyStopwatch(signal: AbortSignal): LatencyStopwatch {
  const startedAt = performance.now();
  let lastTickAt = startedAt;
  let lastIdleAt = startedAt;
  const timer = setInterval(() => {
    const now = performance.now();
    if (now - lastTickAt <= MAX_TICK_GAP_MS) lastIdleAt = now;
    lastTickAt = now;
  }, TICK_INTERVAL_MS);
  signal.addEventListener('abort', () => clearInterval(timer));

  return {
    getLatencyMs() {
      const now = performance.now();
      const busyMs = now - lastIdleAt;
      if (busyMs <= MAX_TICK_GAP_MS) return now - startedAt;
      return lastIdleAt - startedAt >= busyMs ? lastIdleAt - startedAt : undefined;
    },
  };
}
