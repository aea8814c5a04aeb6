import { startLatencyStopwatch } from './latency-stopwatch';

let now = 0;

/** Time passes, and timers fire when they are due. */
function advanceIdleTime(durationMs: number): void {
  for (let elapsedMs = 0; elapsedMs < durationMs; elapsedMs += 1) {
    now += 1;
    jest.advanceTimersByTime(1);
  }
}

/** Time passes, and the next timer fires only at its end. */
function advanceBusyTime(durationMs: number): void {
  now += durationMs;
  jest.advanceTimersToNextTimer();
}

beforeEach(() => {
  now = 0;
  jest.useFakeTimers({ doNotFake: ['performance'] });
  jest.spyOn(performance, 'now').mockImplementation(() => now);
});

afterEach(() => {
  jest.restoreAllMocks();
  jest.useRealTimers();
});

it('measures the elapsed time on an idle thread', () => {
  const stopwatch = startLatencyStopwatch(new AbortController().signal);

  advanceIdleTime(250);

  expect(stopwatch.getLatencyMs()).toBe(250);
});

it('gives no latency when the thread was busy from the start', () => {
  const stopwatch = startLatencyStopwatch(new AbortController().signal);

  advanceBusyTime(2000);

  expect(stopwatch.getLatencyMs()).toBeUndefined();
});

it('leaves out a busy period at the end of a slow answer', () => {
  const stopwatch = startLatencyStopwatch(new AbortController().signal);
  advanceIdleTime(2000);

  advanceBusyTime(500);

  expect(stopwatch.getLatencyMs()).toBe(2000);
});

it('counts a busy period after which the answer was still pending', () => {
  const stopwatch = startLatencyStopwatch(new AbortController().signal);
  advanceBusyTime(2000);

  advanceIdleTime(1000);

  expect(stopwatch.getLatencyMs()).toBe(3000);
});

it('leaves no timer after the signal aborts', () => {
  const controller = new AbortController();
  startLatencyStopwatch(controller.signal);

  controller.abort();

  expect(jest.getTimerCount()).toBe(0);
});
