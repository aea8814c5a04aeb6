import { concatBytes } from '@noble/hashes/utils.js';

// Below every engine's limit for one call.
const MAX_ARGUMENT_COUNT = 4096;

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

/** On Hermes, `btoa` is native and several times faster than an encoder in JavaScript. */
function encodeBase64(bytes: Uint8Array): string {
  let binaryText = '';
  for (let offset = 0; offset < bytes.length; offset += MAX_ARGUMENT_COUNT) {
    binaryText += Reflect.apply(
      String.fromCharCode,
      null,
      bytes.subarray(offset, offset + MAX_ARGUMENT_COUNT),
    );
  }
  return btoa(binaryText);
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
      renderingChunks = queuedChunks.splice(0, MAX_ARGUMENT_COUNT);
      return encodeBase64(concatBytes(...renderingChunks.map(({ chunk }) => chunk)));
    },
  };
}
