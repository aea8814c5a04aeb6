import type { SocketTarget, TcpSocket, TcpSocketListener } from '@uptime/core/network';

import { Deadline } from '../shared/deadline';
import type { Connection } from './connection';

// Larger than the window of a command on the inner connection, so that the tunnel does not limit it.
const WINDOW_SIZE = 2 ** 21;
// RFC 4254 section 7.2 requires an originator. OpenSSH sends this one for `ssh -W`.
const ORIGINATOR_FIELDS = ['127.0.0.1', 65_535];

/** RFC 4254 section 7.2. The server resolves `host`. */
export async function openTunnel(
  connection: Connection,
  { host, port, timeoutMs }: SocketTarget,
  listener: TcpSocketListener,
): Promise<TcpSocket> {
  const channel = connection.createChannel({
    windowSize: WINDOW_SIZE,
    onData: (chunk) => listener.onData(chunk),
    // TcpSocket has no half-closed state.
    onEof: () => channel.close(null),
  });
  const deadline = new Deadline(timeoutMs, undefined, (error) => channel.close(error));
  try {
    await connection.openChannel(channel, 'direct-tcpip', host, port, ...ORIGINATOR_FIELDS);
  } finally {
    deadline.dispose();
  }
  void channel.closed.then(() => listener.onClose(null));
  return { write: (chunk) => channel.write(chunk), close: () => channel.close(null) };
}
