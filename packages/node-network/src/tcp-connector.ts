import type { NetworkError, TcpConnector } from '@uptime/core/network';
import { runWithTimeout } from '@uptime/core/timeout';

import type { NodeNetworkOptions } from './address-policy';
import { connectTcp, convertNodeError } from './sockets';

export function createNodeTcpConnector(options: NodeNetworkOptions): TcpConnector {
  return {
    async openSocket(target, listener) {
      // The socket outlives the connection timeout, so it has its own controller.
      const controller = new AbortController();
      try {
        const socket = await runWithTimeout(target, () => connectTcp(target, options, controller.signal));
        let closeError: NetworkError | null = null;
        socket.on('data', (chunk) => listener.onData(new Uint8Array(chunk)));
        socket.on('error', (error) => (closeError = convertNodeError(error)));
        socket.on('close', () => listener.onClose(closeError));
        return {
          write(chunk) {
            if (socket.writable) socket.write(chunk);
          },
          close: () => socket.destroySoon(),
        };
      } catch (error) {
        controller.abort();
        throw error;
      }
    },
  };
}
