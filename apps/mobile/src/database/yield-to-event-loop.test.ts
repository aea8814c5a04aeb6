import { MAX_TASK_MS, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';

afterEach(() => {
  jest.useRealTimers();
  jest.restoreAllMocks();
  Reflect.deleteProperty(globalThis, 'requestIdleCallback');
});

it('resumes while timers are stalled, as they are in Android’s background', async () => {
  Object.assign(globalThis, { requestIdleCallback: setImmediate });
  jest.useFakeTimers({ doNotFake: ['setImmediate', 'requestIdleCallback'] });

  await expect(yieldToEventLoop()).resolves.toBeUndefined();
});

it('yields and reports its progress only once a task has used up its time', async () => {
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
