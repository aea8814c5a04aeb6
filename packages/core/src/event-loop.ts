import { splitBytes } from './split-bytes';

/** With the iteration that exceeds it, a task still fits in a frame. */
export const MAX_TASK_MS = 2;
const ROWS_PER_TASK = 50;
const DECODED_BYTES_PER_CALL = 1024;

let resumedAt = 0;

/**
 * On a phone the database answers synchronously, so a loop over batches would never let touches or network
 * responses through, and running checks would time out.
 *
 * It resumes with an idle callback or a timer, whichever comes first, because React Native can stall either. A timer
 * waits for a frame, which Android does not deliver in the background. An idle callback waits until no event or render
 * is pending, for up to 5 minutes whatever its `timeout`. `setImmediate` is a microtask there.
 */
export async function yieldToEventLoop(): Promise<void> {
  await new Promise<void>((resolve) => {
    function resumeWork(): void {
      clearTimeout(timer);
      resolve();
    }
    // Node and Safari have no idle callbacks.
    if (typeof requestIdleCallback !== 'undefined') requestIdleCallback(resumeWork);
    const timer = setTimeout(resumeWork, 0);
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

/**
 * Like `rows.map`, for rows that take well under a millisecond each. It yields after every `ROWS_PER_TASK`, so a short
 * list stays in one task. It awaits each row before the next.
 */
export async function mapInBatches<T, U>(
  rows: readonly T[],
  mapRow: (row: T) => U | Promise<U>,
): Promise<U[]> {
  const results: U[] = [];
  for (const row of rows) {
    const result = mapRow(row);
    // On Hermes, an `await` costs more than most rows.
    results.push(result instanceof Promise ? await result : result);
    if (results.length % ROWS_PER_TASK === 0) await yieldToEventLoop();
  }
  return results;
}

/** Decodes UTF-8 with yields, because Expo's `TextDecoder` is written in JavaScript. */
export async function decodeWithYields(
  bytes: Uint8Array,
  reportFraction?: (fraction: number) => void,
): Promise<string> {
  const decoder = new TextDecoder();
  const chunks = splitBytes(bytes, DECODED_BYTES_PER_CALL);
  const texts = await mapWithYields(
    chunks,
    (chunk) => decoder.decode(chunk, { stream: true }),
    reportFraction,
  );
  return texts.join('') + decoder.decode();
}
