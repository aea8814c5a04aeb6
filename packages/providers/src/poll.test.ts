import { getListedMonitors, POLL_TIME, pollResponses } from '@uptime/dev/servers/providers/poll-responses';
import { addCleanup } from '@uptime/test/support/cleanup';

import { getRateLimitDelayMs } from './shared/rate-limit';

const NO_CHECKS = { body: { checks: [] } };

describe('redirects', () => {
  it('follows a redirect within the origin', async () => {
    const { requests } = await pollResponses('healthchecks', [
      { status: 301, headers: { location: '/hc/' } },
      NO_CHECKS,
    ]);

    expect(requests[1]?.url).toBe('https://provider.example/hc/');
  });

  it.each(['https://login.example/', 'http://provider.example/', '//provider.example:8443/', 'http://['])(
    'sends nothing to %s',
    async (location) => {
      const { requests } = await pollResponses('healthchecks', [{ status: 302, headers: { location } }]);

      expect(requests).toHaveLength(1);
    },
  );

  it('fails on a redirect loop', async () => {
    const result = await pollResponses('gatus', [{ status: 307, headers: { location: '/loop' } }]);

    expect(result).toMatchObject({ error: { code: 'redirected' } });
  });
});

describe('requests', () => {
  it('passes the pinned fingerprint to the client', async () => {
    const { requests } = await pollResponses('healthchecks', [NO_CHECKS], { pinnedFingerprint: 'ab12' });

    expect(requests).toMatchObject([{ pinnedFingerprint: 'ab12' }]);
  });

  it('ignores a base URL for a hosted provider', async () => {
    const { requests } = await pollResponses('uptimerobot', [], { baseUrl: 'https://other.example' });

    expect(requests).toMatchObject([{ url: 'https://api.uptimerobot.com/v2/getMonitors' }]);
  });

  it.each([
    ['application/json', 'auth_failed'],
    ['text/html; charset=utf-8', 'unexpected_status'],
  ])('classifies a 403 of type %s as %s', async (contentType, expectedCode) => {
    const result = await pollResponses('hetrixtools', [
      { status: 403, headers: { 'content-type': contentType } },
    ]);

    expect(result).toMatchObject({ error: { code: expectedCode } });
  });

  it('dates a listing back by the time for which the provider caches it', async () => {
    expect(await pollResponses('gatus', [{ body: [] }])).toMatchObject({
      listing: { observedAt: POLL_TIME - 10_000 },
    });
  });
});

describe('pagination', () => {
  it('does not request the URL of a next link', async () => {
    const { requests } = await pollResponses('better_stack', [
      { body: { data: [], pagination: { next: 'https://other.example/?page=2' } } },
      { body: { data: [], pagination: { next: null } } },
    ]);

    expect(requests[1]?.url).toBe('https://uptime.betterstack.com/api/v2/monitors?per_page=250&page=2');
  });

  it('stops an endless list after 50 pages', async () => {
    const { requests } = await pollResponses('hetrixtools', [
      { body: { monitors: [], meta: { pagination: { next: 2 } } } },
    ]);

    expect(requests).toHaveLength(50);
  });

  it('fails when the total changes between pages', async () => {
    const pages = [60, 59].map((total) => ({ body: { monitors: [], pagination: { total } } }));

    expect(await pollResponses('uptimerobot', pages)).toMatchObject({ error: { code: 'listing_changed' } });
  });
});

describe('rate limits', () => {
  it.each([
    [429, { 'retry-after': '20' }, 20_000],
    [429, { 'retry-after': 'Fri, 08 Jan 2027 08:00:45 GMT' }, 45_000],
    [429, { 'x-ratelimit-reset': '7' }, 7000],
    [429, { 'x-ratelimit-reset': String(POLL_TIME / 1000 + 9) }, 9000],
    [
      429,
      {
        'ratelimit-remaining-user': '9',
        'ratelimit-reset-user': '600',
        'ratelimit-remaining-endpoint': '0',
        'ratelimit-reset-endpoint': '5',
      },
      5000,
    ],
    [429, {}, 60_000],
    [429, { 'retry-after': 'soon' }, 60_000],
    [429, { 'retry-after': '86400' }, 900_000],
    [200, { 'x-ratelimit-remaining': '0', 'x-ratelimit-reset': '40' }, 40_000],
    [200, { 'x-ratelimit-remaining': '3', 'x-ratelimit-reset': '40' }, 0],
  ])('waits after HTTP %d with %j for %d ms', (status, headers, expectedDelayMs) => {
    expect(getRateLimitDelayMs({ status, headers }, POLL_TIME)).toBe(expectedDelayMs);
  });

  it('allows five UptimeRobot polls a minute', async () => {
    const result = await pollResponses('uptimerobot', [{ body: { monitors: [] } }]);

    expect(result.nextRequestAt).toBe(POLL_TIME + 12_000);
  });

  it('waits one second after four StatusCake requests', async () => {
    jest.useFakeTimers({ now: 0 });
    addCleanup(() => jest.useRealTimers());

    const result = pollResponses('statuscake', [{ body: { data: [], metadata: { page_count: 3 } } }]);
    await jest.runAllTimersAsync();
    getListedMonitors(await result);

    expect(Date.now()).toBe(1000);
  });
});
