import { SshError } from './errors';

/** Calls `onExpire` when `timeoutMs` elapses or `signal` aborts, until `dispose` is called. */
export class Deadline {
  private timer: ReturnType<typeof setTimeout> | undefined;
  private readonly handleAbort = (): void => this.onExpire(new SshError('cancelled', 'signal was aborted'));

  constructor(
    private timeoutMs: number,
    private readonly signal: AbortSignal | undefined,
    private readonly onExpire: (error: SshError) => void,
  ) {
    if (signal?.aborted) throw new SshError('cancelled', 'signal was aborted before the call');
    signal?.addEventListener('abort', this.handleAbort);
    this.restartTimer();
  }

  restartTimer(): void {
    this.stopTimer();
    this.timer = setTimeout(
      () => this.onExpire(new SshError('timeout', `timeoutMs of ${this.timeoutMs} elapsed`)),
      this.timeoutMs,
    );
  }

  /** Raises `timeoutMs` and restarts the timer. Does nothing unless it is longer than the current one. */
  extendTimeout(timeoutMs: number): void {
    if (timeoutMs <= this.timeoutMs) return;
    this.timeoutMs = timeoutMs;
    this.restartTimer();
  }

  stopTimer(): void {
    clearTimeout(this.timer);
  }

  dispose(): void {
    this.stopTimer();
    this.signal?.removeEventListener('abort', this.handleAbort);
  }
}
