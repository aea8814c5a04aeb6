export type KeyedQueue = <T>(key: string, runTask: () => Promise<T>) => Promise<T>;

/** Runs the tasks of one key in order, one at a time. Tasks of different keys run concurrently. */
export function createKeyedQueue(): KeyedQueue {
  const lastTasks = new Map<string, Promise<unknown>>();
  return async (key, runTask) => {
    const task = Promise.allSettled([lastTasks.get(key) ?? Promise.resolve()]).then(runTask);
    lastTasks.set(key, task);
    try {
      return await task;
    } finally {
      if (lastTasks.get(key) === task) lastTasks.delete(key);
    }
  };
}
