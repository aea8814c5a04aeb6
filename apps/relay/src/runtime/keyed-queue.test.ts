import { setImmediate } from 'node:timers/promises';

import { createKeyedQueue } from './keyed-queue';

it.each([
  ['the same key after', 'lab', ['slow', 'fast']],
  ['another key during', 'office', ['fast', 'slow']],
])('runs a task of %s a slow one', async (_case, key, expected) => {
  const runInOrder = createKeyedQueue();
  const finishedTasks: string[] = [];

  await Promise.all([
    runInOrder('lab', () => setImmediate().then(() => finishedTasks.push('slow'))),
    runInOrder(key, async () => finishedTasks.push('fast')),
  ]);

  expect(finishedTasks).toEqual(expected);
});

it('runs a task after one that failed', async () => {
  const runInOrder = createKeyedQueue();

  const results = await Promise.allSettled([
    runInOrder('lab', () => Promise.reject(new Error('Database connection lost'))),
    runInOrder('lab', () => Promise.resolve('stored')),
  ]);

  expect(results).toMatchObject([{ status: 'rejected' }, { value: 'stored' }]);
});
