export interface Clock {
  /** Epoch milliseconds. */
  now(): number;
  /** An IANA name, such as "Europe/Berlin". */
  getTimeZone(): string;
  /** `delayMs` has no upper limit, unlike that of `setTimeout`. Returns a function that cancels the timer. */
  setTimer(callback: () => void, delayMs: number): () => void;
  sleep(durationMs: number): Promise<void>;
}
