import type { Page } from '@playwright/test';
import { type ClientMessage, decodeMessage, encodeMessage } from '@uptime/dev/bridge/protocol';

import { PORTS } from './ports';

/** Returns a set of ports. While a port is in it, the app's HTTP requests to that port are refused. */
export async function interceptPorts(page: Page): Promise<Set<number>> {
  const refusedPorts = new Set<number>();
  await page.routeWebSocket(`ws://127.0.0.1:${PORTS.bridge}/`, (client) => {
    const bridge = client.connectToServer();
    client.onMessage((text) => {
      const message = decodeMessage(String(text)) as ClientMessage;
      if (message.type !== 'sendRequest' || !refusedPorts.has(Number(new URL(message.request.url).port)))
        return bridge.send(text);
      const error = { code: 'connection_refused', message: 'The port is in refusedPorts' } as const;
      client.send(encodeMessage({ id: message.id, type: 'error', error }));
    });
  });
  return refusedPorts;
}
