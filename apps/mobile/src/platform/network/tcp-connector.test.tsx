import { DeviceEventEmitter, NativeModules } from 'react-native';

import type * as TcpConnectorModule from './tcp-connector';

// The library's JavaScript runs unchanged. It reads its native module on import.
const native = {
  addListener: jest.fn(),
  removeListeners: jest.fn(),
  connect: jest.fn(),
  setNoDelay: jest.fn(),
  write: jest.fn(),
  end: jest.fn(),
  destroy: jest.fn(),
};
NativeModules.TcpSockets = native;
const { createTcpConnector } = jest.requireActual<typeof TcpConnectorModule>('./tcp-connector');
const listener = { onData: jest.fn(), onClose: jest.fn() };

afterEach(() => jest.clearAllMocks());

function emitNativeEvent(eventName: string, fields: object = {}): void {
  DeviceEventEmitter.emit(eventName, { id: native.connect.mock.lastCall[0], connection: {}, ...fields });
}

function startConnecting(timeoutMs = 60_000) {
  return createTcpConnector().openSocket({ host: 'nas.test', port: 22, timeoutMs }, listener);
}

function openSocket() {
  const socket = startConnecting();
  emitNativeEvent('connect');
  return socket;
}

it.each([
  ['Connection refused', 'connection_refused'],
  ['Connection reset', 'connection_reset'],
  [
    'failed to connect to /192.0.2.1 (port 22) after 1000ms: isConnected failed: EHOSTUNREACH',
    'host_unreachable',
  ],
  ['failed to connect to /192.0.2.1 (port 22) after 1000ms', 'timeout'],
  ['Attempt to connect to host timed out', 'timeout'],
  ['Unable to resolve host "nas.test": No address associated with hostname', 'dns_failure'],
  ['nodename nor servname provided, or not known', 'dns_failure'],
])('classifies "%s" as %s', async (error, code) => {
  const socket = startConnecting();

  emitNativeEvent('error', { error });

  await expect(socket).rejects.toMatchObject({ code });
});

it('delivers received bytes', async () => {
  await openSocket();

  emitNativeEvent('data', { data: '/wA=' });

  expect(listener.onData.mock.calls).toEqual([[Uint8Array.of(255, 0)]]);
});

it('delivers bytes that are reported before the connection', async () => {
  const socket = startConnecting();

  emitNativeEvent('data', { data: '/wA=' });
  emitNativeEvent('connect');
  await socket;

  expect(listener.onData.mock.calls).toEqual([[Uint8Array.of(255, 0)]]);
});

it('rejects when the end is reported before the connection', async () => {
  const socket = startConnecting();

  emitNativeEvent('end');
  emitNativeEvent('connect');

  await expect(socket).rejects.toMatchObject({ code: 'connection_reset' });
});

it('sets no option on a socket whose reset is reported before the connection', async () => {
  const socket = startConnecting();

  emitNativeEvent('error', { error: 'Connection reset' });
  emitNativeEvent('connect');
  await Promise.allSettled([socket]);

  expect(native.setNoDelay).not.toHaveBeenCalled();
});

it('writes bytes', async () => {
  const socket = await openSocket();

  socket.write(Uint8Array.of(255, 0));

  expect(native.write.mock.lastCall[1]).toBe('/wA=');
});

it('drops a write after the peer ended the connection', async () => {
  const socket = await openSocket();
  emitNativeEvent('end');

  socket.write(Uint8Array.of(1));

  expect(native.write).not.toHaveBeenCalled();
});

it('reports an error and the following close once', async () => {
  await openSocket();

  emitNativeEvent('error', { error: 'Connection reset by peer' });
  emitNativeEvent('close');

  expect(listener.onClose.mock.calls.map(([error]) => error.code)).toEqual(['connection_reset']);
});

it('destroys a socket that connects after the timeout', async () => {
  await startConnecting(1).catch(() => undefined);

  emitNativeEvent('connect');

  expect(native.destroy).toHaveBeenCalledTimes(1);
});
