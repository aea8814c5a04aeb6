import { DAY_MS } from '@uptime/core/time';

import type { HttpHandler } from './http-server';
import { createRdapHandler, type RdapEntry } from './rdap-handler';

export const SAMPLE_HEALTH = {
  status: 'UP',
  db: { ok: false, error: 'No space left on device' },
  queue: [17, 18],
};

function getSampleRegistration(domain: string): RdapEntry {
  if (domain === 'example.net') return 429;
  return { expiresAt: Date.now() + (domain === 'example.org' ? 12.5 : 200.5) * DAY_MS };
}

const respondAsRegistry = createRdapHandler(getSampleRegistration);

/** The site of `npm run dev`. It is also the registry of every domain. */
export const respondAsSampleSite: HttpHandler = (request, response) => {
  const { path, headers } = request;
  if (path.startsWith('/rdap/')) return respondAsRegistry(request, response);
  if (path === '/json') {
    response.setHeader('content-type', 'application/json').end(JSON.stringify(SAMPLE_HEALTH));
  } else if (path === '/private') {
    response.writeHead(302, { location: `//${headers.host?.replace('127.0.0.1', 'localhost')}/login` }).end();
  } else {
    response.writeHead(Number(/^\/status\/([2-5]\d\d)$/.exec(path)?.[1] ?? 200)).end('Sample target');
  }
};
