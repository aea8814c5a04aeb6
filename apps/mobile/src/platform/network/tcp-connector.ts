import {
  NetworkError,
  type NetworkErrorCode,
  type SocketTarget,
  type TcpConnector,
  type TcpSocket,
  type TcpSocketListener,
} from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { runWithTimeout } from '@uptime/core/timeout';
import { Buffer } from 'buffer';
import TcpSockets from 'react-native-tcp-socket';

type NativeSocket = InstanceType<typeof TcpSockets.Socket>;

// react-native-tcp-socket passes on only the message of a Java exception or an NSError.
const ERROR_PATTERNS: [RegExp, NetworkErrorCode][] = [
  [/unable to resolve host|nodename nor servname/i, 'dns_failure'],
  [/ECONNREFUSED|connection refused/i, 'connection_refused'],
  [/E(HOST|NET)UNREACH|unreachable|no route to host|(host|network) is down/i, 'host_unreachable'],
  [/ECONNRESET|connection (reset|abort)|broken pipe|not connected/i, 'connection_reset'],
  [/timed out|after \d+ms$/i, 'timeout'],
];

function convertSocketError({ message }: Error): NetworkError {
  const code = ERROR_PATTERNS.find(([pattern]) => pattern.test(message))?.[1];
  return new NetworkError(code ?? 'unclassified', message);
}

function wrapConnectedSocket(socket: NativeSocket, listener: TcpSocketListener): TcpSocket {
  let isWritable = true;
  let isCloseReported = false;

  function reportClose(error: NetworkError | null): void {
    isWritable = false;
    if (isCloseReported) return;
    isCloseReported = true;
    listener.onClose(error);
  }

  socket.on('error', (error) => reportClose(convertSocketError(error)));
  // Android discards the native socket on "end". A write between that and "close" would crash the app.
  socket.on('end', () => reportClose(null));
  socket.on('close', () => reportClose(null));
  socket.setNoDelay(true);

  return {
    write(chunk) {
      if (isWritable) socket.write(chunk);
    },
    close() {
      if (isWritable) socket.end();
      isWritable = false;
    },
  };
}

function connectSocket(
  { host, port, timeoutMs }: SocketTarget,
  listener: TcpSocketListener,
  signal: AbortSignal,
): Promise<TcpSocket> {
  return new Promise((resolve, reject) => {
    const socket = new TcpSockets.Socket();
    // Android starts reading before it reports the connection, so each of these events can come first.
    socket.on('error', (error) => reject(convertSocketError(error)));
    socket.on('data', (chunk) => listener.onData(new Uint8Array(Buffer.from(chunk))));
    socket.on('end', () => reject(new NetworkError('connection_reset')));
    // iOS truncates `connectTimeout` to whole seconds.
    const connectTimeout = Math.ceil(timeoutMs / SECOND_MS) * SECOND_MS;
    socket.connect({ host, port, connectTimeout }, () => {
      // An "error" destroys the socket, and a call on a destroyed socket would crash the Android app.
      if (socket.destroyed) return;
      // Android can lose a destroy() that precedes the connection, so a late socket is destroyed here.
      if (signal.aborted) socket.destroy();
      else resolve(wrapConnectedSocket(socket, listener));
    });
  });
}

export function createTcpConnector(): TcpConnector {
  return {
    openSocket: (target, listener) =>
      runWithTimeout(target, (signal) => connectSocket(target, listener, signal)),
  };
}
