import { createOutputQueue } from './terminal-output';

async function createQueueWithReadChunk() {
  const queue = createOutputQueue();
  const onRendered = jest.fn();
  void queue.writeChunk(Buffer.from('a')).then(onRendered);
  await queue.readBatch();
  return { queue, onRendered };
}

it('joins queued chunks into one base64 batch', async () => {
  const queue = createOutputQueue();
  void queue.writeChunk(Buffer.from('ab'));
  void queue.writeChunk(Buffer.from('c'));

  expect(await queue.readBatch()).toBe('YWJj');
});

it('encodes every byte value of a long chunk', async () => {
  const queue = createOutputQueue();
  const chunk = Uint8Array.from({ length: 10_000 }, (_value, index) => index % 256);
  void queue.writeChunk(chunk);

  expect(await queue.readBatch()).toBe(Buffer.from(chunk).toString('base64'));
});

it('leaves a chunk unacknowledged while its batch renders', async () => {
  const { onRendered } = await createQueueWithReadChunk();

  await new Promise(setImmediate);

  expect(onRendered).toHaveBeenCalledTimes(0);
});

it('acknowledges a chunk on the next read', async () => {
  const { queue, onRendered } = await createQueueWithReadChunk();

  void queue.readBatch();
  await new Promise(setImmediate);

  expect(onRendered).toHaveBeenCalledTimes(1);
});

it('delivers output to the latest of two pending reads', async () => {
  const queue = createOutputQueue();
  void queue.readBatch();
  const latestRead = queue.readBatch();

  void queue.writeChunk(Buffer.from('abc'));

  expect(await latestRead).toBe('YWJj');
});
