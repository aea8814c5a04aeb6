import {
  NetworkError,
  toNetworkError,
  type HttpClient,
  type HttpResponse,
  type NetworkClients,
  type NetworkProbe,
  type TcpConnector,
  type TcpSocketListener,
} from '@uptime/core/network';

import {
  decodeMessage,
  encodeMessage,
  type BridgeCall,
  type ClientMessage,
  type ServerMessage,
} from './protocol';

interface PendingCall {
  resolve(value: unknown): void;
  reject(error: NetworkError): void;
}

/** Connects on the first call, and again on the first call after the connection is lost. */
export function createBridgeClient(url: string): NetworkClients {
  const pendingCalls = new Map<number, PendingCall>();
  const socketListeners = new Map<number, TcpSocketListener>();
  let connection: Promise<WebSocket> | null = null;
  let nextId = 0;

  function handleMessage(message: ServerMessage): void {
    const { id } = message;
    const pendingCall = pendingCalls.get(id);
    const listener = socketListeners.get(id);
    switch (message.type) {
      case 'result':
        pendingCalls.delete(id);
        return pendingCall?.resolve(message.value);
      case 'error':
        pendingCalls.delete(id);
        socketListeners.delete(id);
        return pendingCall?.reject(toNetworkError(message.error));
      case 'data':
        return listener?.onData(message.chunk);
      case 'closed':
        socketListeners.delete(id);
        return listener?.onClose(message.error && toNetworkError(message.error));
    }
  }

  function handleDisconnect(): void {
    connection = null;
    // `cancelled` makes a check unknown: a lost bridge says nothing about the target.
    const error = { code: 'cancelled', message: `The bridge at ${url} is not connected` } as const;
    for (const id of [...pendingCalls.keys()]) handleMessage({ id, type: 'error', error });
    for (const id of [...socketListeners.keys()]) handleMessage({ id, type: 'closed', error });
  }

  function sendMessage(message: ClientMessage): void {
    const text = encodeMessage(message);
    connection ??= new Promise((resolve) => {
      const webSocket = new WebSocket(url);
      webSocket.onopen = () => resolve(webSocket);
      webSocket.onmessage = ({ data }) => handleMessage(decodeMessage(String(data)) as ServerMessage);
      webSocket.onclose = handleDisconnect;
    });
    void connection.then((webSocket) => webSocket.send(text));
  }

  function sendCall<T>(id: number, call: BridgeCall): Promise<T> {
    return new Promise<T>((resolve, reject) => {
      pendingCalls.set(id, { resolve, reject });
      sendMessage({ id, ...call });
    });
  }

  function sendProbeCall<T>(method: keyof NetworkProbe, argument: unknown): Promise<T> {
    return sendCall(nextId++, { type: 'probe', method, argument });
  }

  const httpClient: HttpClient = {
    async sendRequest({ signal, ...request }) {
      if (signal?.aborted) throw new NetworkError('cancelled');
      const id = nextId++;
      const handleAbort = () => sendMessage({ id, type: 'close' });
      signal?.addEventListener('abort', handleAbort);
      try {
        const response = await sendCall<HttpResponse>(id, { type: 'sendRequest', request });
        // Like expo/fetch, it does not report the certificate.
        return { ...response, certificate: undefined };
      } finally {
        signal?.removeEventListener('abort', handleAbort);
      }
    },
  };

  const networkProbe: NetworkProbe = {
    probeTcp: (target) => sendProbeCall('probeTcp', target),
    inspectTls: (target) => sendProbeCall('inspectTls', target),
    sendDatagram: (request) => sendProbeCall('sendDatagram', request),
    sendIcmpEcho: (request) => sendProbeCall('sendIcmpEcho', request),
    querySystemDns: (query) => sendProbeCall('querySystemDns', query),
    sendPinnedRequest: (request) => sendProbeCall('sendPinnedRequest', request),
  };

  const tcpConnector: TcpConnector = {
    async openSocket(target, listener) {
      const id = nextId++;
      socketListeners.set(id, listener);
      await sendCall(id, { type: 'openSocket', target });
      return {
        write(chunk) {
          if (socketListeners.has(id)) sendMessage({ id, type: 'write', chunk });
        },
        close() {
          if (socketListeners.has(id)) sendMessage({ id, type: 'close' });
        },
      };
    },
  };

  return { httpClient, networkProbe, tcpConnector };
}
