import { providerIdSchema } from '@uptime/core/monitors/integration';
import { reportedStatusSchema } from '@uptime/core/monitors/monitor-state';
import type { ObservedMonitor, RemoteMonitor } from '@uptime/core/relay/integration-protocol';
import { DAY_MS } from '@uptime/core/time';
import fc from 'fast-check';

import {
  diffHideRequests,
  diffListing,
  diffRelayMonitors,
  diffWebhookMonitor,
  type MonitorDiff,
  type StoredListing,
} from './monitor-diff';

function buildMonitor(overrides: Partial<RemoteMonitor> = {}): RemoteMonitor {
  return {
    remoteId: 'a',
    name: 'API',
    target: 'example.com',
    status: 'up',
    latencyMs: 10,
    detail: '',
    statusChangedAt: null,
    ...overrides,
  };
}

function buildObserved(overrides: Partial<ObservedMonitor> = {}): ObservedMonitor {
  return { ...buildMonitor(), statusChangedAt: 100, observedAt: 100, ...overrides };
}

function buildStored(overrides: Partial<StoredListing> = {}): StoredListing {
  return { provider: 'gatus', listedAt: 100, monitors: [buildObserved()], ...overrides };
}

function diffAt(now: number, stored: StoredListing, monitors: RemoteMonitor[]): MonitorDiff {
  return diffListing(stored, { observedAt: now, monitors }, now);
}

function storeDiff(
  { provider }: StoredListing,
  { added, changed, unchanged, listedAt }: MonitorDiff,
): StoredListing {
  return { provider, listedAt, monitors: [...added, ...changed.map(({ monitor }) => monitor), ...unchanged] };
}

describe('a listing', () => {
  it('adds a new monitor', () => {
    expect(diffAt(200, buildStored({ monitors: [] }), [buildMonitor()]).added).toEqual([
      buildObserved({ statusChangedAt: 200, observedAt: 200 }),
    ]);
  });

  it('writes only listedAt when nothing differs', () => {
    expect(diffAt(200, buildStored(), [buildMonitor()])).toEqual({
      added: [],
      changed: [],
      unchanged: [buildObserved()],
      removed: [],
      listedAt: 200,
    });
  });

  it.each([
    [{ status: 'down', latencyMs: null }, 'status'],
    [{ name: 'Renamed', latencyMs: 11 }, 'description'],
    [{ latencyMs: 11 }, 'latency'],
  ] as const)('classifies %j as a change of %s', (overrides, kind) => {
    expect(diffAt(200, buildStored(), [buildMonitor(overrides)]).changed).toMatchObject([{ kind }]);
  });

  it.each([
    [{ latencyMs: 11 }, 100],
    [{ status: 'down' }, 200],
    [{ status: 'down', statusChangedAt: 150 }, 150],
  ] as const)('after %j dates the status at %d', (overrides, statusChangedAt) => {
    expect(diffAt(200, buildStored(), [buildMonitor(overrides)]).changed).toMatchObject([
      { monitor: { statusChangedAt } },
    ]);
  });
});

describe('a monitor that a listing omits', () => {
  const listed = buildStored();
  const absent = storeDiff(listed, diffAt(DAY_MS, listed, []));

  function buildAccount(prefix: string): RemoteMonitor[] {
    return Array.from({ length: 2000 }, (_, index) => buildMonitor({ remoteId: `${prefix}${index}` }));
  }

  it.each([
    ['uptime_kuma', false],
    ['gatus', false],
    ['uptimerobot', true],
    ['healthchecks', true],
    ['statuscake', true],
    ['better_stack', true],
    ['hetrixtools', true],
  ] as const)('of %s starts with isHidden=%s', (provider, isHidden) => {
    expect(diffAt(200, buildStored({ provider }), []).changed).toMatchObject([
      { monitor: { absence: { startedAt: 200, isHidden } } },
    ]);
  });

  it.each([
    [undefined, 7 * DAY_MS - 1, false],
    [undefined, 7 * DAY_MS, true],
    [35, 35 * DAY_MS - 1, false],
    [35, 35 * DAY_MS, true],
  ])('with hideAfterDays=%s has after %d ms isHidden=%s', (hideAfterDays, durationMs, isHidden) => {
    const stored = { ...absent, monitors: absent.monitors.map((monitor) => ({ ...monitor, hideAfterDays })) };

    const { monitors } = storeDiff(stored, diffAt(DAY_MS + durationMs, stored, []));

    expect(monitors).toMatchObject([{ absence: { isHidden } }]);
  });

  it.each([
    [90 * DAY_MS, 0],
    [90 * DAY_MS + 1, 1],
  ])('after %d ms gives %d removals', (durationMs, expectedCount) => {
    expect(diffAt(DAY_MS + durationMs, absent, []).removed).toHaveLength(expectedCount);
  });

  it('loses its absence when it is listed again', () => {
    expect(diffAt(2 * DAY_MS, absent, [buildMonitor()]).changed).toEqual([
      { kind: 'status', monitor: buildObserved({ statusChangedAt: 2 * DAY_MS, observedAt: 2 * DAY_MS }) },
    ]);
  });

  it('is retained when another full account replaces its own', () => {
    const stored = storeDiff(listed, diffAt(200, buildStored({ monitors: [] }), buildAccount('first')));

    expect(diffAt(300, stored, buildAccount('second')).removed).toEqual([]);
  });

  it('is removed as the longest absent one beyond 4,000 monitors', () => {
    const stored = storeDiff(absent, diffAt(2 * DAY_MS, absent, buildAccount('first')));

    expect(diffAt(3 * DAY_MS, stored, buildAccount('second')).removed).toMatchObject([{ remoteId: 'a' }]);
  });

  it('ignores a hide request that precedes its last report', () => {
    expect(diffHideRequests(absent, [{ remoteId: 'a', hideRequestedAt: 99 }]).changed).toEqual([]);
  });

  it('is never removed by any 90 days of listings, webhooks and hide requests', () => {
    const step = fc.record({
      kind: fc.constantFrom('listing', 'webhook', 'hide'),
      remoteId: fc.constantFrom('a', 'b', 'c'),
      delayMs: fc.integer({ min: 1, max: 4 * DAY_MS }),
    });

    fc.assert(
      fc.property(
        fc.constantFrom(...providerIdSchema.options),
        fc.array(step, { maxLength: 22, size: 'max' }),
        (provider, steps) => {
          let stored = buildStored({ provider });
          let now = 100;
          for (const { kind, remoteId, delayMs } of steps) {
            now += delayMs;
            const diffs = {
              listing: diffAt(now, stored, [buildMonitor({ remoteId })]),
              webhook: diffWebhookMonitor(stored, buildMonitor({ remoteId }), now),
              hide: diffHideRequests(stored, [{ remoteId, hideRequestedAt: now }]),
            };
            stored = storeDiff(stored, diffs[kind]);

            expect(stored.monitors.filter((monitor) => monitor.remoteId === 'a')).toHaveLength(1);
          }
        },
      ),
    );
  });
});

describe('the latest observation', () => {
  it('survives a listing older than the last one', () => {
    const diff = diffListing(
      buildStored({ listedAt: 300 }),
      { observedAt: 200, monitors: [buildMonitor({ remoteId: 'b' })] },
      400,
    );

    expect(diff).toMatchObject({ added: [], removed: [], listedAt: 300 });
  });

  it('survives an older listing that lacks the monitor of a webhook', () => {
    const stored = buildStored({ monitors: [buildObserved({ observedAt: 300 })] });

    expect(diffListing(stored, { observedAt: 200, monitors: [] }, 400).removed).toEqual([]);
  });

  it('is never later than now', () => {
    expect(diffListing(buildStored(), { observedAt: DAY_MS, monitors: [] }, 400).listedAt).toBe(400);
  });

  it('is replaced after the clock was set back', () => {
    const stored = buildStored({ listedAt: DAY_MS, monitors: [buildObserved({ observedAt: DAY_MS })] });

    expect(diffAt(200, stored, [buildMonitor({ status: 'down' })]).changed).toHaveLength(1);
  });

  it('wins in any order of listings and webhooks', () => {
    const observation = fc.record({
      observedAt: fc.integer({ min: 101, max: 999 }),
      status: fc.constantFrom(...reportedStatusSchema.options),
      isWebhook: fc.boolean(),
    });

    fc.assert(
      fc.property(
        fc.uniqueArray(observation, { minLength: 1, selector: ({ observedAt }) => observedAt }),
        (observations) => {
          let stored = buildStored();
          for (const { observedAt, status, isWebhook } of observations) {
            const monitor = buildMonitor({ status });
            const diff = isWebhook
              ? diffWebhookMonitor(stored, monitor, observedAt)
              : diffListing(stored, { observedAt, monitors: [monitor] }, 1000);
            stored = storeDiff(stored, diff);
          }
          const [latest] = [...observations].sort((first, second) => second.observedAt - first.observedAt);

          expect(stored.monitors).toMatchObject([{ status: latest?.status }]);
        },
      ),
    );
  });
});

describe('a webhook', () => {
  it('keeps the stored target', () => {
    const { changed } = diffWebhookMonitor(
      buildStored(),
      buildMonitor({ status: 'down', target: null }),
      200,
    );

    expect(changed).toMatchObject([{ monitor: { target: 'example.com' } }]);
  });

  it.each([
    ['down', 'Reported down', 'Disk full'],
    ['down', 'Timeout', 'Timeout'],
    ['up', '', ''],
  ] as const)(
    'is followed by a listing with %s and "%s", which leaves the detail "%s"',
    (status, detail, expected) => {
      const webhookDiff = diffWebhookMonitor(
        buildStored(),
        buildMonitor({ status: 'down', detail: 'Disk full' }),
        200,
      );
      const stored = storeDiff(buildStored(), webhookDiff);

      const { monitors } = storeDiff(stored, diffAt(300, stored, [buildMonitor({ status, detail })]));

      expect(monitors).toMatchObject([{ detail: expected }]);
    },
  );
});

describe("the relay's copy, when the phone last listed at 200", () => {
  it.each([
    [{ observedAt: 250, listedAt: null }, 1],
    [{ observedAt: 150, listedAt: 250 }, 1],
    [{ observedAt: 150, listedAt: 180 }, 0],
  ])('with %j changes %d monitors', ({ observedAt, listedAt }, expectedCount) => {
    const monitors = [buildObserved({ status: 'down', observedAt })];

    expect(
      diffRelayMonitors(buildStored({ listedAt: 200 }), { monitors, listedAt }, 300).changed,
    ).toHaveLength(expectedCount);
  });
});
