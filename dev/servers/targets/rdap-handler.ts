import type { HttpHandler } from './http-server';

export const RDAP_BOOTSTRAP_PATH = '/rdap/dns.json';
const DOMAIN_PATH = '/rdap/domain/';
const TOP_LEVEL_DOMAINS = ['com', 'net', 'org', 'uk'];

/** A number is the HTTP status of an error. */
export type RdapEntry = { expiresAt?: number; status?: string[] } | number;

function buildDomainObject(
  name: string,
  { expiresAt, status = ['active'] }: Exclude<RdapEntry, number>,
): object {
  const events = [{ eventAction: 'registration', eventDate: '2015-03-01T10:00:00Z' }];
  if (expiresAt !== undefined)
    events.push({ eventAction: 'expiration', eventDate: new Date(expiresAt).toISOString() });
  return { objectClassName: 'domain', ldhName: name.toUpperCase(), status, events };
}

/** Serves a bootstrap file (RFC 9224), and the registry (RFC 9083) that it lists for com, net, org and uk. */
export function createRdapHandler(getEntry: (domain: string) => RdapEntry): HttpHandler {
  return ({ path, headers }, response) => {
    if (path === RDAP_BOOTSTRAP_PATH) {
      const services = [[TOP_LEVEL_DOMAINS, [`http://${headers.host}/rdap/`]]];
      response
        .setHeader('content-type', 'application/json')
        .end(JSON.stringify({ version: '1.0', services }));
      return;
    }
    const name = path.slice(DOMAIN_PATH.length);
    const entry = getEntry(name);
    const [status, body] =
      typeof entry === 'number' ? [entry, { errorCode: entry }] : [200, buildDomainObject(name, entry)];
    response.writeHead(status, { 'content-type': 'application/rdap+json' }).end(JSON.stringify(body));
  };
}
