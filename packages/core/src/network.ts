export const NETWORK_ERROR_CODES = [
  'timeout',
  'connection_refused',
  'connection_reset',
  'host_unreachable',
  'dns_failure',
  'tls_failure',
  'starttls_refused',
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
  /**
   * Makes the body optional. The response then holds what has arrived this long after the headers, shortly before
   * `timeoutMs`, or when the connection breaks, whichever is first.
   */
  bodyTimeoutMs?: number;
  /** Lowercase hex SHA-256 of the leaf certificate. When set, an https server must present exactly that one. */
  pinnedFingerprint?: string;
  signal?: AbortSignal;
}

const BODY_TIMEOUT_MARGIN_MS = 250;

/** Returns how long a client waits for the body after headers that took `elapsedMs`, or null without a limit. */
export function getBodyWaitMs({ timeoutMs, bodyTimeoutMs }: HttpRequest, elapsedMs: number): number | null {
  if (bodyTimeoutMs === undefined) return null;
  return Math.max(0, Math.min(bodyTimeoutMs, getBodyDeadlineMs(timeoutMs) - elapsedMs));
}

/** The time from the start of a request at which a client stops waiting for an optional body. */
export function getBodyDeadlineMs(timeoutMs: number): number {
  return timeoutMs - BODY_TIMEOUT_MARGIN_MS;
}

export interface ValidityPeriod {
  validFrom: number;
  expiresAt: number;
}

export function findEarliestExpiry<T extends ValidityPeriod>(first: T, others: readonly T[]): T {
  return others.reduce((earliest, other) => (other.expiresAt < earliest.expiresAt ? other : earliest), first);
}

export interface HttpResponse {
  status: number;
  /** Names are lowercase. Commas join the values of a repeated header. */
  headers: Record<string, string>;
  body: Uint8Array;
  /** True when the server sent more than `maxBodyBytes`, or did not finish an optional body. */
  isBodyTruncated: boolean;
  /** The time until the headers arrived. Absent when the client could not measure it. */
  latencyMs?: number;
  /** Of the pinned certificate, or the one on the validated path that expires first. expo/fetch does not report it. */
  certificate?: ValidityPeriod;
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

/** One exchange of a line-based protocol. A reply line with neither prefix rejects with `starttls_refused`. */
export interface StartTlsStep {
  /** Sent as it is. Empty for the server's greeting. */
  command: string;
  /** Marks the lines before the last one. It is tested first. */
  continuationPrefix: string;
  successPrefix: string;
}

export interface TlsTarget extends SocketTarget {
  /** Sent as SNI, unless it is an IP address. Defaults to `host`. */
  serverName?: string;
  /** The plain-text exchanges before the handshake. */
  startTlsSteps?: readonly StartTlsStep[];
}

export interface TlsInspection {
  /** DER encoding of the leaf certificate. */
  certificate: Uint8Array;
  /** DER encodings of the rest of the validated path, which can differ from what was sent. Empty when untrusted. */
  issuerCertificates: Uint8Array[];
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
  inspectTls(target: TlsTarget): Promise<TlsInspection>;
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
