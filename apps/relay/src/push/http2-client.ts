import { type ClientHttp2Session, connect, type OutgoingHttpHeaders } from 'node:http2';

import { MINUTE_MS } from '@uptime/core/time';

/** Keeps routers from dropping an idle connection. */
const PING_INTERVAL_MS = MINUTE_MS;

export interface Http2Response {
  status: number;
  body: string;
}

/** Keeps one connection to its origin, and opens another after GOAWAY, an error or a timeout. */
export interface Http2Client {
  sendRequest(headers: OutgoingHttpHeaders, body: string): Promise<Http2Response>;
  /** Lets the requests in flight finish. The next request opens a new connection. */
  closeConnection(): void;
  destroyConnection(): void;
}

function openSession(origin: string): ClientHttp2Session {
  // Further requests queue until the server announces its limit. APNs allows one stream before authentication.
  const session = connect(origin, { peerMaxConcurrentStreams: 1 });
  const pingTimer = setInterval(() => {
    if (session.closed || session.destroyed) clearInterval(pingTimer);
    else session.ping(() => undefined);
  }, PING_INTERVAL_MS);
  session.on('close', () => clearInterval(pingTimer));
  // Each stream of the session reports the same error.
  session.on('error', () => undefined);
  return session;
}

/** The connection may be dead. Its other requests may have been delivered, so each waits for its own timeout. */
function retireSession(session: ClientHttp2Session): void {
  if (session.connecting) return session.destroy();
  session.unref();
  session.close();
}

export function createHttp2Client(origin: string, timeoutMs: number): Http2Client {
  let currentSession: ClientHttp2Session | null = null;

  function getSession(): ClientHttp2Session {
    if (currentSession === null || currentSession.closed || currentSession.destroyed)
      currentSession = openSession(origin);
    return currentSession;
  }

  function sendRequest(headers: OutgoingHttpHeaders, body: string): Promise<Http2Response> {
    return new Promise((resolve, reject) => {
      const session = getSession();
      const stream = session.request(headers).setEncoding('utf8');
      const timer = setTimeout(() => {
        stream.destroy(new Error(`No response within ${timeoutMs} ms`));
        retireSession(session);
      }, timeoutMs);
      let status: number | undefined;
      let responseBody = '';
      stream.on('response', (responseHeaders) => (status = responseHeaders[':status']));
      stream.on('data', (chunk: string) => (responseBody += chunk));
      stream.on('error', reject);
      stream.on('close', () => {
        clearTimeout(timer);
        if (status === undefined)
          reject(new Error(`Stream closed with code ${stream.rstCode} and no response`));
        else resolve({ status, body: responseBody });
      });
      stream.end(body);
    });
  }

  return {
    sendRequest,
    closeConnection: () => currentSession?.close(),
    destroyConnection: () => currentSession?.destroy(),
  };
}
