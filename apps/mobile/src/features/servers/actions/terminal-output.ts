import { concatBytes } from '@noble/hashes/utils.js';
import { base64 } from '@scure/base';

// Keeps the spread into `concatBytes` below the engine's argument limit.
const MAX_BATCH_CHUNK_COUNT = 4096;

/** Carries a shell's output to the terminal view, which pulls one batch at a time. */
export interface OutputQueue {
  /** Resolves once `chunk` is rendered. The SSH channel's window bounds the unresolved bytes. */
  writeChunk(chunk: Uint8Array): Promise<void>;
  /** Acknowledges the previous batch as rendered, then resolves with the queued output as base64. */
  readBatch(): Promise<string>;
}

interface QueuedChunk {
  chunk: Uint8Array;
  markRendered(): void;
}

export function createOutputQueue(): OutputQueue {
  const queuedChunks: QueuedChunk[] = [];
  let renderingChunks: QueuedChunk[] = [];
  // Holds only the latest reader, because a reloaded web view abandons its pending read.
  let notifyReader: (() => void) | undefined;

  return {
    writeChunk: (chunk) =>
      new Promise((resolve) => {
        queuedChunks.push({ chunk, markRendered: resolve });
        notifyReader?.();
      }),
    async readBatch() {
      renderingChunks.forEach(({ markRendered }) => markRendered());
      if (queuedChunks.length === 0) await new Promise<void>((resolve) => (notifyReader = resolve));
      renderingChunks = queuedChunks.splice(0, MAX_BATCH_CHUNK_COUNT);
      return base64.encode(concatBytes(...renderingChunks.map(({ chunk }) => chunk)));
    },
  };
}
