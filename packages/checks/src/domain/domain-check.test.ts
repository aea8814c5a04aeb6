import { DAY_MS } from '@uptime/core/time';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import {
  createRdapHandler,
  RDAP_BOOTSTRAP_PATH,
  type RdapEntry,
} from '@uptime/dev/servers/targets/rdap-handler';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';

import { runCheck } from '../registry';
import { createCheckCache } from '../shared/check-cache';

const NOW = Date.UTC(2027, 0, 8);

/** All checks share one cache. */
async function startRegistry(entry: RdapEntry) {
  const handler = createRdapHandler(() => entry);
  const server = await startTestHttpServer({ handler });
  const context = createTestCheckContext({
    rdapBootstrapUrl: server.url + RDAP_BOOTSTRAP_PATH,
    cache: createCheckCache(),
    now: () => NOW,
  });
  const checkDomain = (host = 'example.com') => runCheck({ type: 'domain', host, warningDays: 30 }, context);
  return { server, handler, checkDomain };
}

it.each<[RdapEntry, string, string]>([
  [{ expiresAt: NOW + 31 * DAY_MS }, 'up', '31 days left'],
  [{ expiresAt: NOW + 30 * DAY_MS }, 'degraded', '30 days left'],
  [{ expiresAt: NOW - DAY_MS }, 'down', 'Expired'],
  [{ expiresAt: NOW + 300 * DAY_MS, status: ['redemption period'] }, 'down', 'Suspended'],
  [404, 'down', 'Not registered'],
  [{}, 'unknown', 'Not published'],
  [429, 'unknown', 'Rate limited'],
  [403, 'unknown', 'No answer'],
  [503, 'unknown', 'No answer'],
])('treats %j as %s', async (entry, outcome, summary) => {
  const { checkDomain } = await startRegistry(entry);

  expect(await checkDomain()).toMatchObject({ outcome, summary });
});

it('is unknown for a top-level domain without RDAP', async () => {
  const { checkDomain } = await startRegistry(404);

  expect(await checkDomain('example.de')).toMatchObject({
    outcome: 'unknown',
    detail: 'The .de registry does not publish expiry dates by RDAP',
  });
});

it('is unknown when the registry cannot be reached', async () => {
  const { server, checkDomain } = await startRegistry({ expiresAt: NOW + DAY_MS });
  await server.stop();

  expect(await checkDomain()).toMatchObject({ outcome: 'unknown', cause: 'registry_unavailable' });
});

it.each([200, 404])('is unknown for a web page with status %i', async (status) => {
  const { server, checkDomain } = await startRegistry({});
  await checkDomain();
  server.setHandler((_, response) =>
    response.writeHead(status, { 'content-type': 'text/html' }).end('<html>'),
  );

  expect(await checkDomain()).toMatchObject({ outcome: 'unknown', summary: 'No answer' });
});

it('follows a redirect to another RDAP server', async () => {
  const other = await startRegistry({ expiresAt: NOW + 90 * DAY_MS });
  const { server, checkDomain } = await startRegistry({});
  await checkDomain();
  server.setHandler(({ path }, response) =>
    response.writeHead(302, { location: other.server.url + path }).end(),
  );

  expect(await checkDomain()).toMatchObject({ summary: '90 days left' });
});

it('requests the bootstrap file once for concurrent checks', async () => {
  const { server, checkDomain } = await startRegistry({});

  await Promise.all([checkDomain(), checkDomain('example.co.uk')]);

  expect(server.requests.map(({ path }) => path).sort()).toEqual([
    '/rdap/dns.json',
    '/rdap/domain/example.co.uk',
    '/rdap/domain/example.com',
  ]);
});

it('requests the bootstrap file again after a failure', async () => {
  const { server, handler, checkDomain } = await startRegistry({ expiresAt: NOW + 90 * DAY_MS });
  server.setStatus(503);
  await checkDomain();
  server.setHandler(handler);

  expect(await checkDomain()).toMatchObject({ outcome: 'up' });
});
