import { getBucketStart, MINUTE_MS } from '@uptime/core/time';

import { addToCounter } from '../database/rate-counters';
import type { Database } from '../database/schema';
import type { Clock } from '../environment/clock';

const BLOCKS_PER_LIMIT = 20;
const GRANTED = Promise.resolve(true);

/** Counts one connection to `key`, and resolves with false when it exceeds `limitPerMinute`. */
export type TargetLimiter = (key: string, limitPerMinute: number) => Promise<boolean>;

/**
 * An instance takes its connections from the shared counter in blocks. Its first block of each minute is free, so
 * most targets cost no statement, and each further instance can exceed a limit by one block.
 */
export function createTargetLimiter(database: Database, clock: Clock): TargetLimiter {
  const usages = new Map<string, { count: number; isBlockGranted: Promise<boolean> }>();
  let windowStartAt = 0;

  return function takeConnection(key, limitPerMinute) {
    const now = clock.now();
    if (getBucketStart(now, MINUTE_MS) !== windowStartAt) {
      windowStartAt = getBucketStart(now, MINUTE_MS);
      usages.clear();
    }
    const usage = usages.get(key) ?? { count: 0, isBlockGranted: GRANTED };
    usages.set(key, usage);
    const blockSize = Math.ceil(limitPerMinute / BLOCKS_PER_LIMIT);
    if (usage.count > 0 && usage.count % blockSize === 0) {
      const total = addToCounter(database, key, blockSize, MINUTE_MS, now);
      usage.isBlockGranted = total.then((count) => count + blockSize <= limitPerMinute);
    }
    usage.count += 1;
    return usage.isBlockGranted;
  };
}
