import net from 'node:net';
import tls from 'node:tls';

import type { Endpoint } from '@uptime/core/endpoint';
import { NetworkError, type NetworkErrorCode, type StartTlsStep, type TlsTarget } from '@uptime/core/network';

import type { NodeNetworkOptions } from './address-policy';
import { getTrustStore, listIssuers } from './certificate-path';
import { negotiateStartTls } from './start-tls';

/** Node drops the attempt on one of several addresses after 250 ms, which is less than a distant host's round trip. */
const ADDRESS_ATTEMPT_TIMEOUT_MS = 2000;

const CODES_BY_ERRNO: Record<string, NetworkErrorCode> = {
  ETIMEDOUT: 'timeout',
  ECONNREFUSED: 'connection_refused',
  ECONNRESET: 'connection_reset',
  EPIPE: 'connection_reset',
  EHOSTDOWN: 'host_unreachable',
  EHOSTUNREACH: 'host_unreachable',
  ENETUNREACH: 'host_unreachable',
  ENOTFOUND: 'dns_failure',
  EAI_AGAIN: 'dns_failure',
  EPROTO: 'tls_failure',
};

export function convertNodeError(error: NodeJS.ErrnoException): NetworkError {
  if (error instanceof NetworkError) return error;
  const errno = error.code ?? '';
  const code = errno.startsWith('ERR_SSL_') ? 'tls_failure' : CODES_BY_ERRNO[errno];
  return new NetworkError(code ?? 'unclassified', error.message);
}

/** Applies the policy here instead of in `lookup`, which Node skips for a `host` that is an IP address. */
async function buildConnectOptions(
  { host, port }: Endpoint,
  { addressPolicy }: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<Endpoint & Pick<net.TcpSocketConnectOpts, 'lookup' | 'autoSelectFamilyAttemptTimeout'>> {
  const addresses = await addressPolicy(host);
  if (signal.aborted) throw new NetworkError('cancelled');
  if (addresses.length === 1) return { host: addresses[0], port };
  // With `lookup`, Node tries the addresses in turn.
  return {
    host,
    port,
    autoSelectFamilyAttemptTimeout: ADDRESS_ATTEMPT_TIMEOUT_MS,
    lookup(_host, { all }, callback) {
      const entries = addresses.map((address) => ({ address, family: net.isIP(address) }));
      // Like a real lookup it answers asynchronously, after the socket has its error listener.
      setImmediate(() => callback(null, all ? entries : addresses[0], net.isIP(addresses[0])));
    },
  };
}

function waitForConnection<T extends net.Socket>(
  socket: T,
  eventName: string,
  signal: AbortSignal,
): Promise<T> {
  signal.addEventListener('abort', () => socket.destroy());
  return new Promise((resolve, reject) => {
    socket.once(eventName, () => resolve(socket));
    socket.on('error', (error) => reject(convertNodeError(error)));
  });
}

/** The socket is destroyed when `signal` aborts. */
export async function connectTcp(
  endpoint: Endpoint,
  options: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<net.Socket> {
  const socket = net.connect({ ...(await buildConnectOptions(endpoint, options, signal)), noDelay: true });
  return waitForConnection(socket, 'connect', signal);
}

/** `signal` does not destroy the returned socket. Node 20 crashes when one is destroyed beneath its TLS socket. */
async function connectForStartTls(
  endpoint: Endpoint,
  steps: readonly StartTlsStep[],
  options: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<net.Socket> {
  const controller = new AbortController();
  const handleAbort = (): void => controller.abort();
  signal.addEventListener('abort', handleAbort);
  const socket = await connectTcp(endpoint, options, controller.signal);
  await negotiateStartTls(socket, steps);
  signal.removeEventListener('abort', handleAbort);
  return socket;
}

export interface TlsConnection {
  socket: tls.TLSSocket;
  leaf: tls.PeerCertificate;
  /** The rest of the validated path. Empty unless `socket.authorized`. */
  issuers: tls.PeerCertificate[];
}

/**
 * Completes the handshake with any certificate, so the caller must verify it before writing.
 * `authorized` reflects the chain and not the host name. The socket is destroyed when `signal` aborts.
 */
export async function connectTls(
  target: Omit<TlsTarget, 'timeoutMs'>,
  options: NodeNetworkOptions,
  signal: AbortSignal,
): Promise<TlsConnection> {
  const { serverName = target.host, startTlsSteps = [] } = target;
  const plainSocket =
    startTlsSteps.length > 0 ? await connectForStartTls(target, startTlsSteps, options, signal) : null;
  let trustedLeaf: tls.DetailedPeerCertificate | undefined;
  const socket = tls.connect({
    ...(plainSocket ? { socket: plainSocket } : await buildConnectOptions(target, options, signal)),
    servername: net.isIP(serverName) ? undefined : serverName,
    secureContext: getTrustStore(options).secureContext,
    rejectUnauthorized: false,
    // Node has already read a trusted chain for this callback. `getPeerX509Certificate` would leak its issuers.
    checkServerIdentity: (_host, leaf) => void (trustedLeaf = leaf as tls.DetailedPeerCertificate),
  });
  await waitForConnection(socket, 'secureConnect', signal);
  if (trustedLeaf === undefined) return { socket, leaf: socket.getPeerCertificate(), issuers: [] };
  return { socket, leaf: trustedLeaf, issuers: listIssuers(trustedLeaf, options) };
}
