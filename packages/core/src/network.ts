export const NETWORK_ERROR_CODES = [
  'timeout',
  'connection_refused',
  'connection_reset',
  'host_unreachable',
  'dns_failure',
  'tls_failure',
  'certificate_mismatch',
  'local_network_denied',
  'address_not_public',
  'cancelled',
  'unclassified',
] as const;
export type NetworkErrorCode = (typeof NETWORK_ERROR_CODES)[number];

/** The only error type with which the interfaces in this file reject. */
export class NetworkError extends Error {
  override readonly name = 'NetworkError';
  readonly code: NetworkErrorCode;

  constructor(code: NetworkErrorCode, message: string = code) {
    super(message);
    this.code = code;
  }
}

/** Keeps the `code` of `error` when it is a `NetworkErrorCode`, and uses `unclassified` otherwise. */
export function toNetworkError(error: unknown): NetworkError {
  const { code, message } = Object(error) as { code?: unknown; message?: unknown };
  return new NetworkError(
    NETWORK_ERROR_CODES.find((knownCode) => knownCode === code) ?? 'unclassified',
    String(message ?? error),
  );
}

export interface HttpRequest {
  url: string;
  method: string;
  headers: Record<string, string>;
  body?: string;
  /** Covers the whole request, from the DNS lookup to the last body byte. */
  timeoutMs: number;
  maxBodyBytes: number;
  /** Lowercase hex SHA-256 of the leaf certificate. When set, an https server must present exactly that one. */
  pinnedFingerprint?: string;
  signal?: AbortSignal;
}

export interface HttpResponse {
  status: number;
  /** Names are lowercase. */
  headers: Record<string, string>;
  body: Uint8Array;
  /** True when the server sent more than `maxBodyBytes`. */
  isBodyTruncated: boolean;
}

export interface HttpClient {
  /** True when all ports of a host share the client's limit on concurrent requests. */
  isLimitedPerHost?: boolean;
  /** Sends one request with no cache and no cookies. A redirect is returned, not followed. */
  sendRequest(request: HttpRequest): Promise<HttpResponse>;
}

export interface SocketTarget {
  host: string;
  port: number;
  timeoutMs: number;
}

export interface TlsInspection {
  /** DER encoding of the leaf certificate. */
  certificate: Uint8Array;
  /** Ignores the host name. False also when a certificate of the chain is outside its validity period. */
  isChainTrusted: boolean;
  latencyMs: number;
}

export interface DatagramRequest extends SocketTarget {
  payload: Uint8Array;
  /** When false, the call resolves with an empty array once the datagram is sent. */
  expectsResponse: boolean;
}

export interface IcmpEchoRequest {
  host: string;
  timeoutMs: number;
}

export interface DnsQuery {
  name: string;
  /** The record type's IANA number, such as 1 for A. */
  typeCode: number;
  timeoutMs: number;
}

export interface PinnedHttpRequest extends Omit<HttpRequest, 'signal'> {
  pinnedFingerprint: string;
}

export interface NetworkProbe {
  probeTcp(target: SocketTarget): Promise<{ latencyMs: number }>;
  inspectTls(target: SocketTarget): Promise<TlsInspection>;
  /** `host` may be a broadcast address. */
  sendDatagram(request: DatagramRequest): Promise<Uint8Array>;
  sendIcmpEcho(request: IcmpEchoRequest): Promise<{ latencyMs: number }>;
  /** Resolves with a DNS response in wire format, also when the name or the record does not exist. */
  querySystemDns(query: DnsQuery): Promise<Uint8Array>;
  /** Rejects with `certificate_mismatch`, before any request byte is sent, when the leaf certificate differs. */
  sendPinnedRequest(request: PinnedHttpRequest): Promise<HttpResponse>;
}

export interface TcpSocketListener {
  onData(chunk: Uint8Array): void;
  /** Called once, also after `close()`. `error` is null for an orderly close. */
  onClose(error: NetworkError | null): void;
}

export interface TcpSocket {
  write(chunk: Uint8Array): void;
  close(): void;
}

export interface TcpConnector {
  /** `target.timeoutMs` covers only the connection setup. */
  openSocket(target: SocketTarget, listener: TcpSocketListener): Promise<TcpSocket>;
}

export interface NetworkClients {
  httpClient: HttpClient;
  networkProbe: NetworkProbe;
  tcpConnector: TcpConnector;
}

/** They answer 204, and tell a target's outage from the checker's own loss of internet access. */
export const DEFAULT_CONNECTIVITY_URLS = [
  'https://cp.cloudflare.com/generate_204',
  'https://www.gstatic.com/generate_204',
];
