import net from 'node:net';

import type { Connection } from 'ssh2';

/** Forwards only to `allowedPorts` on loopback, because the sample server's password is public. */
export function enableForwarding(connection: Connection, allowedPorts: ReadonlySet<number>): void {
  connection.on('tcpip', (accept, reject, { destIP, destPort }) => {
    if (!['127.0.0.1', 'localhost'].includes(destIP) || !allowedPorts.has(destPort)) return reject();
    const socket = net.connect({ host: '127.0.0.1', port: destPort, noDelay: true });
    socket.once('error', reject);
    socket.once('connect', () => {
      const channel = accept();
      socket.off('error', reject).on('error', () => channel.close());
      channel.on('close', () => socket.destroy());
      socket.pipe(channel).pipe(socket);
    });
    connection.once('close', () => socket.destroy());
  });
}
