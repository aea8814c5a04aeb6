import { runWithTimeout } from './timeout';

/** Starts an operation that answers 1 ms after its timer of 1000 ms has fired `latenessMs` late. */
function runAfterLateTimer(latenessMs: number): Promise<string> {
  const now = jest.spyOn(performance, 'now').mockReturnValue(0);
  const operation = () => new Promise<string>((resolve) => setTimeout(() => resolve('answer'), 1001));
  const result = runWithTimeout({ timeoutMs: 1000 }, operation);
  now.mockReturnValue(1000 + latenessMs);
  jest.advanceTimersByTime(1001);
  return result;
}

beforeEach(() => {
  jest.useFakeTimers({ doNotFake: ['performance'] });
});

afterEach(() => {
  jest.restoreAllMocks();
  jest.useRealTimers();
});

it('times out when the timer fires on time', async () => {
  await expect(runAfterLateTimer(0)).rejects.toMatchObject({ code: 'timeout' });
});

it('accepts an answer that was queued behind a busy thread', async () => {
  await expect(runAfterLateTimer(2000)).resolves.toBe('answer');
});
