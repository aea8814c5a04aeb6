import type { EntryValues } from './import-entry';

const DEFAULT_PORTS_BY_SCHEME = new Map([
  ['amqp', 5672],
  ['grpc', 80],
  ['grpcs', 443],
  ['mariadb', 3306],
  ['mongodb', 27017],
  ['mqtt', 1883],
  ['mqtts', 8883],
  ['mssql', 1433],
  ['mysql', 3306],
  ['postgres', 5432],
  ['postgresql', 5432],
  ['redis', 6379],
  ['rediss', 6379],
  ['sqlserver', 1433],
  ['ssh', 22],
  ['ws', 80],
  ['wss', 443],
]);
// A password can contain any character, so the host follows the last "@". A replica set lists several hosts.
const URL_PATTERN = /^(\w+):\/\/(?:.*@)?(\[[\da-f:]+\]|[^\s:/?,;@]+)(?::(\d+))?(?:$|[/?,;])/i;
/** Removed first, because a password in it can contain an "@" too. */
const QUERY_PATTERN = /\?\w+=.*/;
/** SQL Server's `Server=tcp:host,1433;User Id=…`. */
const SQL_SERVER_PATTERN = /(?:^|;) *(?:server|data source) *= *(?:tcp:)?([^\s,;\\]+)(?:, *(\d+))? *(?:$|;)/i;

/** Returns a TCP check for a service's URL or connection string, without its credentials, or else null. */
export function findServiceEndpoint(text: string): EntryValues | null {
  const [, sqlServerHost, sqlServerPort] = SQL_SERVER_PATTERN.exec(text) ?? [];
  const [, scheme = 'mssql', host = sqlServerHost, port = sqlServerPort] =
    URL_PATTERN.exec(text.trim().replace(QUERY_PATTERN, '')) ?? [];
  const defaultPort = DEFAULT_PORTS_BY_SCHEME.get(scheme.toLowerCase());
  if (host === undefined || defaultPort === undefined) return null;
  return { type: 'tcp', address: host, port: port ?? String(defaultPort) };
}
