import { createNetworkProbe, type NativeNetworkProbe } from './network-probe';

const mockNative: Partial<NativeNetworkProbe> = {};
jest.mock('expo', () => ({ requireNativeModule: () => mockNative }));

const target = { host: 'nas.test', port: 53, timeoutMs: 60_000 };

it.each([
  ['local_network_denied', 'local_network_denied'],
  ['ERR_UNEXPECTED', 'unclassified'],
])('converts the native code %s to %s', async (nativeCode, code) => {
  mockNative.probeTcp = () => Promise.reject(Object.assign(new Error('Rejected'), { code: nativeCode }));

  await expect(createNetworkProbe().probeTcp(target)).rejects.toMatchObject({ name: 'NetworkError', code });
});

it('times out when native code does not return', async () => {
  mockNative.sendIcmpEcho = () => new Promise(() => undefined);

  await expect(createNetworkProbe().sendIcmpEcho({ ...target, timeoutMs: 1 })).rejects.toMatchObject({
    code: 'timeout',
  });
});

it('passes a payload as base64', async () => {
  mockNative.sendDatagram = jest.fn().mockResolvedValue({ response: '' });

  await createNetworkProbe().sendDatagram({
    ...target,
    payload: Uint8Array.of(255, 0),
    expectsResponse: false,
  });

  expect(mockNative.sendDatagram).toHaveBeenCalledWith('nas.test', 53, '/wA=', false, 60_000);
});

it('truncates the body of a pinned response', async () => {
  mockNative.sendPinnedRequest = async () => ({
    status: 200,
    headers: {},
    body: 'AQID',
    isBodyComplete: true,
    latencyMs: 1,
  });
  const request = { url: 'https://nas.test/', method: 'GET', headers: {}, pinnedFingerprint: '0'.repeat(64) };

  const response = await createNetworkProbe().sendPinnedRequest({
    ...request,
    maxBodyBytes: 2,
    timeoutMs: 60_000,
  });

  expect(response).toMatchObject({ body: Uint8Array.of(1, 2), isBodyTruncated: true });
});
