import { DAY_MS } from '@uptime/core/time';

import { systemClock } from './system-clock';

// Jest's timers overflow at 2^31 ms, as the real ones do.
beforeEach(() => jest.useFakeTimers());
afterEach(() => jest.useRealTimers());

it.each([1000, 2 ** 31 - 1, 2 ** 31, 28 * DAY_MS, 365 * DAY_MS])(
  'fires once, after exactly %d ms',
  (delayMs) => {
    const startedAt = Date.now();
    const elapsedTimesMs: number[] = [];
    systemClock.setTimer(() => elapsedTimesMs.push(Date.now() - startedAt), delayMs);

    jest.runAllTimers();

    expect(elapsedTimesMs).toEqual([delayMs]);
  },
);

it('cancels a timer that has already run for longer than 2^31 ms', () => {
  const callback = jest.fn();
  const cancelTimer = systemClock.setTimer(callback, 60 * DAY_MS);
  jest.advanceTimersByTime(30 * DAY_MS);

  cancelTimer();

  jest.runAllTimers();
  expect(callback).not.toHaveBeenCalled();
});

it('sleeps for longer than 2^31 ms', async () => {
  const startedAt = Date.now();
  const wakeTime = systemClock.sleep(28 * DAY_MS).then(() => Date.now());

  await jest.runAllTimersAsync();

  expect((await wakeTime) - startedAt).toBe(28 * DAY_MS);
});
