import { decodeWithYields, mapInBatches, mapWithYields, MAX_TASK_MS, yieldToEventLoop } from './event-loop';

function listNumbers(count: number): number[] {
  return Array.from({ length: count }, (_, index) => index);
}

/** Returns how many rows had been mapped when the next task ran. */
async function countRowsInFirstTask(rowCount: number): Promise<number> {
  let mappedCount = 0;
  const nextTask = new Promise<number>((resolve) => setTimeout(() => resolve(mappedCount), 0));
  await mapInBatches(listNumbers(rowCount), () => (mappedCount += 1));
  return nextTask;
}

afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
  Reflect.deleteProperty(globalThis, 'requestIdleCallback');
});

it('yieldToEventLoop resumes while timers are stalled, as they are in Android’s background', async () => {
  Object.assign(globalThis, { requestIdleCallback: setImmediate });
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'requestIdleCallback'] });

  await expect(yieldToEventLoop()).resolves.toBeUndefined();
});

it('yieldToEventLoop resumes while the thread is never idle', async () => {
  Object.assign(globalThis, { requestIdleCallback: () => {} });

  await expect(yieldToEventLoop()).resolves.toBeUndefined();
});

it('yieldToEventLoop leaves no timer after an idle callback', async () => {
  Object.assign(globalThis, { requestIdleCallback: setImmediate });
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'requestIdleCallback'] });

  await yieldToEventLoop();

  expect(jest.getTimerCount()).toBe(0);
});

it('mapWithYields yields and reports its progress only once a task has used up its time', async () => {
  let now = 0;
  jest.spyOn(performance, 'now').mockImplementation(() => now);
  await yieldToEventLoop();
  const fractions: number[] = [];

  await mapWithYields(
    [1, MAX_TASK_MS, 1, 1],
    (durationMs) => (now += durationMs),
    (fraction) => fractions.push(fraction),
  );

  expect(fractions).toEqual([0.5]);
});

describe('mapInBatches', () => {
  it('lets another task run after 50 rows', async () => {
    expect(await countRowsInFirstTask(120)).toBe(50);
  });

  it('maps a short list in one task', async () => {
    expect(await countRowsInFirstTask(49)).toBe(49);
  });

  it('keeps the order of asynchronous results across batches', async () => {
    expect(await mapInBatches(listNumbers(120), async (row) => row)).toEqual(listNumbers(120));
  });
});

describe('decodeWithYields', () => {
  it('decodes characters that span two chunks', async () => {
    const text = 'aü€😀b'.repeat(2000);

    expect(await decodeWithYields(new TextEncoder().encode(text))).toBe(text);
  });

  it('replaces a character that the input ends within', async () => {
    expect(await decodeWithYields(Uint8Array.of(0x61, 0xc3))).toBe('a\uFFFD');
  });
});
