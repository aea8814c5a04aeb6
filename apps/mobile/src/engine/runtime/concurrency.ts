import pLimit, { type LimitFunction } from 'p-limit';

import type { Services } from '../../services/services';

/** Returns a getter of in-memory state that exists once for each `Services` object. */
export function defineRuntimeState<T>(createState: (services: Services) => T): (services: Services) => T {
  const states = new WeakMap<Services, T>();
  return (services) => {
    const state = states.get(services) ?? createState(services);
    states.set(services, state);
    return state;
  };
}

const getLimiters = defineRuntimeState(() => new Map<string, LimitFunction>());
const getQueuedRuns = defineRuntimeState(() => new Map<string, Promise<void>>());

/** Runs the tasks with the same `key` one at a time, in call order. */
export function runExclusive<T>(services: Services, key: string, task: () => Promise<T>): Promise<T> {
  const limiters = getLimiters(services);
  const limiter = limiters.get(key) ?? pLimit(1);
  limiters.set(key, limiter);
  return limiter(task);
}

/** Like `runExclusive`, but calls that arrive while a run is queued share that run. */
export function runCoalesced(services: Services, key: string, task: () => Promise<void>): Promise<void> {
  const queuedRuns = getQueuedRuns(services);
  const run =
    queuedRuns.get(key) ??
    runExclusive(services, key, () => {
      queuedRuns.delete(key);
      return task();
    });
  queuedRuns.set(key, run);
  return run;
}
