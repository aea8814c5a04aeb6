import { EventEmitter, once } from 'node:events';

import { createBatcher, createKeyedBatcher } from './batcher';

it('collects the items that arrive during a batch into the next one', async () => {
  const laterResults: Promise<string>[] = [];
  const addItem = createBatcher(async (items: string[]): Promise<string> => {
    if (items.includes('a')) laterResults.push(addItem('b'), addItem('c'));
    return items.join('');
  });

  const firstResult = await addItem('a');

  expect([firstResult, ...(await Promise.all(laterResults))]).toEqual(['a', 'bc', 'bc']);
});

it('runs the next batch after one has failed', async () => {
  const addItem = createBatcher(
    jest.fn().mockRejectedValueOnce(new Error('Connection lost')).mockResolvedValue('stored'),
  );
  await Promise.allSettled([addItem('a')]);

  await expect(addItem('b')).resolves.toBe('stored');
});

it("runs another key's batch while one key has a slow batch and a waiting one", async () => {
  const batchEvents = new EventEmitter();
  const addToSharedBatch = createBatcher(
    (batches: string[][]) => {
      batchEvents.emit('start');
      return batches.flat().includes('slow') ? new Promise(() => undefined) : Promise.resolve('stored');
    },
    { maxConcurrency: 2 },
  );
  const addItem = createKeyedBatcher(addToSharedBatch);
  void addItem(1, 'slow');
  await once(batchEvents, 'start');
  void addItem(1, 'slow');

  await expect(addItem(2, 'fast')).resolves.toBe('stored');
});
