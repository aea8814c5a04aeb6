export interface Endpoint {
  /** An ASCII host name, or an IP address without brackets. */
  host: string;
  port: number;
}

export const HTTP_PORT = 80;
export const HTTPS_PORT = 443;
export const DNS_PORT = 53;

/** Returns the host and port that an absolute http or https `url` connects to. */
export function getUrlEndpoint(url: string): Endpoint {
  const { protocol, hostname, port } = new URL(url);
  const defaultPort = protocol === 'https:' ? HTTPS_PORT : HTTP_PORT;
  return { host: hostname.replace(/^\[|\]$/g, ''), port: port === '' ? defaultPort : Number(port) };
}

/** Encloses an IPv6 address in brackets. */
export function formatUrlHost(host: string): string {
  return host.includes(':') ? `[${host}]` : host;
}

/** Formats as "nas.lan:22" or "[::1]:22", and omits a port that equals `defaultPort`. */
export function formatEndpoint({ host, port }: Endpoint, defaultPort?: number): string {
  return port === defaultPort ? formatUrlHost(host) : `${formatUrlHost(host)}:${port}`;
}
