import fc from 'fast-check';

import { encodeFields, FieldReader } from '../shared/encoding';
import { SshError } from '../shared/errors';
import { type CipherSuite, createPacketCipher, MACS } from './ciphers';
import { negotiateAlgorithms } from './negotiation';
import { PacketCodec } from './packets';

const SUITES: [string, CipherSuite][] = [
  ['AES-GCM', { mode: 'gcm', keySize: 16 }],
  ['AES-CTR with encrypt-then-MAC', { mode: 'ctr', keySize: 16, mac: MACS[0] }],
  ['AES-CTR with encrypt-and-MAC', { mode: 'ctr', keySize: 32, mac: MACS[3] }],
];

const arbitraryBytes = fc.uint8Array({ minLength: 1, maxLength: 100, size: 'max' });

function createCodec(suite: CipherSuite): PacketCodec {
  const codec = new PacketCodec();
  // With every bit of the IV set, the counter wraps around at once.
  const bytes = new Uint8Array(64).fill(0xff);
  codec.setCipher(createPacketCipher(suite, { iv: bytes, encryptionKey: bytes, integrityKey: bytes }), true);
  return codec;
}

function createStream(...chunks: Uint8Array[]) {
  const reader = new FieldReader(new Uint8Array(Buffer.concat(chunks)));
  return { readBytes: async (length: number) => reader.readRaw(length) };
}

describe.each(SUITES)('%s', (_name, suite) => {
  it('reads back any sequence of payloads', async () => {
    await fc.assert(
      fc.asyncProperty(fc.array(arbitraryBytes, { maxLength: 3 }), async (payloads) => {
        const sender = createCodec(suite);
        const receiver = createCodec(suite);
        const stream = createStream(...payloads.map((payload) => sender.encodePacket(payload)));

        for (const payload of payloads) expect(await receiver.readPacket(stream)).toEqual(payload);
      }),
    );
  });

  it('rejects a packet with any bit flipped', async () => {
    await fc.assert(
      fc.asyncProperty(arbitraryBytes, fc.nat(), fc.nat(7), async (payload, byteIndex, bitIndex) => {
        const packet = createCodec(suite).encodePacket(payload);
        const corruptedPacket = packet.map((byte, index) =>
          index === byteIndex % packet.length ? byte ^ (1 << bitIndex) : byte,
        );

        await expect(createCodec(suite).readPacket(createStream(corruptedPacket))).rejects.toThrow(SshError);
      }),
    );
  });

  it('rejects a replayed packet', async () => {
    const packet = createCodec(suite).encodePacket(Uint8Array.of(94));
    const receiver = createCodec(suite);
    await receiver.readPacket(createStream(packet));

    await expect(receiver.readPacket(createStream(packet))).rejects.toMatchObject({
      code: 'corrupted_packet',
    });
  });

  it('rejects arbitrary bytes with SshError', async () => {
    await fc.assert(
      fc.asyncProperty(arbitraryBytes, async (bytes) => {
        await expect(createCodec(suite).readPacket(createStream(bytes))).rejects.toThrow(SshError);
      }),
    );
  });
});

describe('before encryption', () => {
  it('rejects any length above 256 KiB without reading the body', async () => {
    await fc.assert(
      fc.asyncProperty(fc.integer({ min: 262_145, max: 2 ** 32 - 1 }), async (length) => {
        await expect(new PacketCodec().readPacket(createStream(encodeFields(length)))).rejects.toThrow(
          'Invalid packet_length',
        );
      }),
    );
  });

  it.each([0, 3, 11, 255])('rejects a padding length of %i in a body of 12 bytes', async (paddingLength) => {
    const stream = createStream(encodeFields(12), Uint8Array.of(paddingLength), new Uint8Array(11));

    await expect(new PacketCodec().readPacket(stream)).rejects.toThrow('Invalid padding_length');
  });

  it('rejects arbitrary bytes as KEXINIT with SshError', () => {
    fc.assert(
      fc.property(arbitraryBytes, (bytes) => {
        expect(() => negotiateAlgorithms(new FieldReader(bytes), undefined)).toThrow(SshError);
      }),
    );
  });
});
