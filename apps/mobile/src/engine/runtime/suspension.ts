import type { Services } from '../../services/services';

/**
 * Runs `task` with a signal that aborts with `parentSignal` or when the app leaves the foreground. The OS
 * suspends sockets and timers then, and a request that resumed later would fail as a false timeout.
 */
export async function runUntilSuspended<T>(
  { appLifecycle }: Services,
  parentSignal: AbortSignal | undefined,
  task: (signal: AbortSignal) => Promise<T>,
): Promise<T> {
  const controller = new AbortController();
  const abortTask = (): void => controller.abort();
  if (parentSignal?.aborted) abortTask();
  parentSignal?.addEventListener('abort', abortTask);
  const unsubscribe = appLifecycle.subscribe((isInForeground) => {
    if (!isInForeground) abortTask();
  });
  try {
    return await task(controller.signal);
  } finally {
    unsubscribe();
    parentSignal?.removeEventListener('abort', abortTask);
  }
}

/** Ends early when `parentSignal` aborts or the app leaves the foreground, because Android pauses timers then. */
export function sleepUntilSuspended(
  services: Services,
  parentSignal: AbortSignal | undefined,
  durationMs: number,
): Promise<void> {
  return runUntilSuspended(services, parentSignal, async (signal) => {
    if (signal.aborted) return;
    const abortEvent = new Promise((resolve) => signal.addEventListener('abort', resolve));
    await Promise.race([services.clock.sleep(durationMs), abortEvent]);
  });
}
