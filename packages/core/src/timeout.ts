import { NetworkError } from './network';

const MAX_TIMER_LATENESS_MS = 100;
const GRACE_PERIOD_MS = 500;
/** Without a reason, each abort creates an exception with a stack trace. */
const ABORT_REASON = new NetworkError('cancelled');

/**
 * Rejects with `timeout` after `timeoutMs`, or with `cancelled` when `signal` aborts, even if `operation` never
 * settles. The signal passed to `operation` aborts in every case, success included, to release its sockets.
 */
export async function runWithTimeout<T>(
  { timeoutMs, signal }: { timeoutMs: number; signal?: AbortSignal },
  operation: (signal: AbortSignal) => Promise<T>,
): Promise<T> {
  if (signal?.aborted) throw new NetworkError('cancelled');

  const controller = new AbortController();
  const interruption = new Promise<never>((_resolve, reject) => {
    const deadlineAt = performance.now() + timeoutMs;
    const handleTimeout = () => reject(new NetworkError('timeout'));
    let timer = setTimeout(() => {
      // A late timer means that the thread was busy, so an answer that came in time may be queued behind it.
      if (performance.now() - deadlineAt > MAX_TIMER_LATENESS_MS)
        timer = setTimeout(handleTimeout, GRACE_PERIOD_MS);
      else handleTimeout();
    }, timeoutMs);
    const handleAbort = () => reject(new NetworkError('cancelled'));
    signal?.addEventListener('abort', handleAbort);
    controller.signal.addEventListener('abort', () => {
      clearTimeout(timer);
      signal?.removeEventListener('abort', handleAbort);
    });
  });
  try {
    return await Promise.race([interruption, operation(controller.signal)]);
  } finally {
    controller.abort(ABORT_REASON);
  }
}
