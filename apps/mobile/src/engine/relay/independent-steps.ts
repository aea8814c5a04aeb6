import { RelayError } from './relay-client';

/** True when the next request would fail too. An `internal_error` can be caused by one request's content. */
function isConnectionFailure(error: unknown): boolean {
  return error instanceof RelayError && error.code !== 'internal_error';
}

/** Runs `steps` in order. It continues after one has failed, and rejects with the first error at the end. */
export async function runIndependentSteps(steps: readonly (() => Promise<unknown>)[]): Promise<void> {
  const errors: unknown[] = [];
  for (const runStep of steps) {
    try {
      await runStep();
    } catch (error) {
      if (isConnectionFailure(error)) throw error;
      errors.push(error);
    }
  }
  if (errors.length > 0) throw errors[0];
}
