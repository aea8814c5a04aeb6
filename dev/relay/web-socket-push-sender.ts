import { once } from 'node:events';
import type { IncomingMessage } from 'node:http';
import type { AddressInfo } from 'node:net';

import type { Alert } from '@uptime/core/alerting/alert';
import type { PushSender } from '@uptime/relay/src/push/push-sender';
import { type WebSocket, WebSocketServer } from 'ws';

export interface WebSocketPushSender extends PushSender {
  port: number;
}

export interface WebSocketPushOptions {
  host: string;
  port: number;
  allowedOrigins: readonly string[];
}

function readPushToken({ url = '' }: IncomingMessage): string {
  return new URLSearchParams(url.split('?')[1]).get('token') ?? '';
}

function isAllowedSubscriber(request: IncomingMessage, allowedOrigins: readonly string[]): boolean {
  const { origin, host } = request.headers;
  // React Native sends the server's own origin, and Node sends none.
  const isAllowedOrigin =
    origin === undefined || origin === `http://${host}` || allowedOrigins.includes(origin);
  return isAllowedOrigin && readPushToken(request) !== '';
}

/**
 * Sends each push as a JSON `Alert` to the subscribers of `ws://HOST:PORT/?token=DEVICE_PUSH_TOKEN`.
 * Like APNs, it keeps the latest push of a device that is offline.
 */
export async function startWebSocketPushSender(options: WebSocketPushOptions): Promise<WebSocketPushSender> {
  const { host, port, allowedOrigins } = options;
  const tokensBySocket = new WeakMap<WebSocket, string>();
  const pendingAlerts = new Map<string, Alert>();
  const server = new WebSocketServer({
    host,
    port,
    verifyClient: ({ req }: { req: IncomingMessage }) => isAllowedSubscriber(req, allowedOrigins),
  });

  function deliverAlert(token: string, alert: Alert): void {
    const sockets = [...server.clients].filter((socket) => tokensBySocket.get(socket) === token);
    if (sockets.length === 0) pendingAlerts.set(token, alert);
    else pendingAlerts.delete(token);
    for (const socket of sockets) socket.send(JSON.stringify(alert));
  }

  server.on('connection', (socket, request) => {
    const token = readPushToken(request);
    tokensBySocket.set(socket, token);
    socket.on('error', () => socket.terminate());
    const pendingAlert = pendingAlerts.get(token);
    if (pendingAlert !== undefined) deliverAlert(token, pendingAlert);
  });
  await once(server, 'listening');

  return {
    port: (server.address() as AddressInfo).port,
    async send({ token }, alert) {
      deliverAlert(token, alert);
      return { outcome: 'accepted' };
    },
    // Only APNs can start a Live Activity.
    sendLiveActivity: () => Promise.resolve({ outcome: 'accepted' }),
    close() {
      for (const socket of server.clients) socket.terminate();
      server.close();
    },
  };
}
