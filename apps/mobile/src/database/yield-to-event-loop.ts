/** With the iteration that exceeds it, a task still fits in a frame. */
export const MAX_TASK_MS = 4;

let resumedAt = 0;

/**
 * On a phone the database answers synchronously, so a loop over batches would never let touches or network
 * responses through, and running checks would time out.
 *
 * React Native runs an idle callback as soon as no event or render is pending. Its `setImmediate` is a microtask,
 * and its timers wait for a frame, which Android does not deliver in the background.
 */
export async function yieldToEventLoop(): Promise<void> {
  await new Promise((resolve) => {
    // Node and Safari have no idle callbacks. Other browsers delay one until `timeout`.
    if (typeof requestIdleCallback === 'undefined') setTimeout(resolve, 0);
    else requestIdleCallback(resolve, { timeout: 1 });
  });
  resumedAt = performance.now();
}

/** For a loop whose iterations are too short for a yield each. */
export function isYieldDue(): boolean {
  return performance.now() - resumedAt > MAX_TASK_MS;
}

/** Like `items.map`, with a yield between two items whenever one is due. */
export async function mapWithYields<T, U>(
  items: readonly T[],
  mapItem: (item: T, index: number) => U,
  reportFraction?: (fraction: number) => void,
): Promise<U[]> {
  const results: U[] = [];
  for (const item of items) {
    if (results.length > 0 && isYieldDue()) {
      reportFraction?.(results.length / items.length);
      await yieldToEventLoop();
    }
    results.push(mapItem(item, results.length));
  }
  return results;
}
