import { alertSchema } from '@uptime/core/relay/incidents';
import { createToken } from '@uptime/mobile/src/engine/runtime/random-ids';

import type { FakePushTransport } from './push-transport';

const RECONNECT_DELAY_MS = 5000;

/** Gives `transport` a token, and delivers the pushes that the dev relay sends to it over a WebSocket. */
export function connectToDevRelay(transport: FakePushTransport, pushUrl: string): void {
  const token = createToken();

  function openSocket(): void {
    const socket = new WebSocket(`${pushUrl}/?token=${token}`);
    socket.onmessage = ({ data }) => void transport.deliverPush(alertSchema.parse(JSON.parse(String(data))));
    socket.onclose = () => void setTimeout(openSocket, RECONNECT_DELAY_MS);
  }

  transport.setDeviceToken({ service: 'apns', token, environment: 'sandbox' });
  openSocket();
}
