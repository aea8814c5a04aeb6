import { X509Certificate } from 'node:crypto';
import { rootCertificates } from 'node:tls';

import type { CheckConfig } from '@uptime/core/monitors/monitor-config';
import { Buffer as BufferPolyfill } from 'buffer';
import { decode, encode } from 'dns-packet';

import type { CheckContext } from './registry';

// Metro resolves "buffer" to the npm package, and Hermes has no global Buffer.
jest.mock('buffer', () => jest.requireActual('buffer/'));

const NodeBuffer = globalThis.Buffer;
const certificate = new Uint8Array(new X509Certificate(rootCertificates[0] ?? '').raw);
const context = {
  now: () => 0,
  httpSecrets: { credentials: { username: 'admin', password: 'pässword' }, headers: [] },
  httpClient: {
    sendRequest: async () => ({
      status: 200,
      headers: {},
      body: new TextEncoder().encode('Größe'),
      latencyMs: 1,
    }),
  },
  networkProbe: {
    inspectTls: async () => ({ certificate, issuerCertificates: [], isChainTrusted: true, latencyMs: 1 }),
    async sendDatagram({ payload }: { payload: Uint8Array }) {
      const query = decode(BufferPolyfill.from(payload));
      return new Uint8Array(encode({ ...query, answers: [{ type: 'TXT', name: 'a.test', data: 'Größe' }] }));
    },
  },
} as unknown as CheckContext;

beforeAll(() => {
  Reflect.deleteProperty(globalThis, 'Buffer');
});
afterAll(() => {
  globalThis.Buffer = NodeBuffer;
});

it.each([
  [
    { type: 'http', url: 'http://a.test/', expectedStatuses: [{ min: 200, max: 200 }], keyword: 'Größe' },
    /^HTTP 200 in/,
  ],
  [
    { type: 'dns', host: 'a.test', recordType: 'TXT', expectedValue: 'öß', resolver: { host: 'b.test' } },
    /^Resolved to Größe in/,
  ],
  [{ type: 'tls', host: 'a.test', pinnedFingerprint: null }, /^The certificate is not valid until/],
])('loads and runs without the Buffer of Node: %j', async (config, expectedDetail) => {
  const { runCheck } = await import('./registry');

  const report = await runCheck(config as CheckConfig, context);

  expect(report.detail).toMatch(expectedDetail);
});
