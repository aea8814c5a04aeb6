import fc from 'fast-check';

import { ByteStream } from './byte-stream';

async function openStream(): Promise<{ stream: ByteStream; sendChunk(chunk: Uint8Array): void }> {
  const stream = new ByteStream();
  const openSocket = jest.fn().mockResolvedValue({ write: jest.fn(), close: jest.fn() });
  await stream.open({ openSocket }, { host: '127.0.0.1', port: 22, timeoutMs: 1000 });
  return { stream, sendChunk: openSocket.mock.lastCall[1].onData };
}

afterEach(() => jest.restoreAllMocks());

it('copies each byte a bounded number of times while nothing reads', async () => {
  const { sendChunk } = await openStream();
  const copyBytes = jest.spyOn(Uint8Array.prototype, 'set');

  for (let index = 0; index < 1000; index++) sendChunk(new Uint8Array(100));

  const copiedByteCount = copyBytes.mock.calls.reduce((sum, [source]) => sum + source.length, 0);
  expect(copiedByteCount).toBeLessThan(400_000);
});

it('returns the bytes in order for any interleaving of chunks and reads', async () => {
  await fc.assert(
    fc.asyncProperty(fc.array(fc.tuple(fc.uint8Array(), fc.nat(20))), async (steps) => {
      const { stream, sendChunk } = await openStream();
      const reads: Uint8Array[] = [];
      let unreadByteCount = 0;
      for (const [chunk, maxReadLength] of steps) {
        sendChunk(chunk);
        const readLength = Math.min(maxReadLength, unreadByteCount + chunk.length);
        reads.push(await stream.readBytes(readLength));
        unreadByteCount += chunk.length - readLength;
      }
      reads.push(await stream.readBytes(unreadByteCount));

      expect(Buffer.concat(reads)).toEqual(Buffer.concat(steps.map(([chunk]) => chunk)));
    }),
  );
});
