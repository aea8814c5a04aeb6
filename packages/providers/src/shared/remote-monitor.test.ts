import { remoteMonitorSchema } from '@uptime/core/relay/integration-protocol';
import fc from 'fast-check';

import { buildRemoteMonitor, type MonitorDraft } from './remote-monitor';

const DRAFT: MonitorDraft = { remoteId: '1', name: 'API', status: 'up', detail: '' };

it.each([
  ['https://example.com/health', 'https://example.com/health'],
  ['https://admin:p@ss@example.com/a', 'https://example.com/a'],
  ['postgres://app:a/b#c@db.example:5432/app', 'postgres://db.example:5432/app'],
  ['admin:secret@example.com', 'example.com'],
  ['https://example.com/a?token=secret#key', 'https://example.com/a'],
  ['https://example.com/a?user=a@b.example&token=secret', 'https://example.com/a'],
  ['https://example.com:8443/@alice', 'https://example.com:8443/@alice'],
  ['https://hc-ping.com/678b19e1-8c91-4429-9d16-8fdcea162094/fail', 'https://hc-ping.com/…/fail'],
  ['[2001:db8::1]:22', '[2001:db8::1]:22'],
  ['https://', null],
])('shows the target %s as %s', (target, expectedTarget) => {
  expect(buildRemoteMonitor({ ...DRAFT, target }).target).toBe(expectedTarget);
});

it('redacts a URL that a detail quotes', () => {
  const { detail } = buildRemoteMonitor({
    ...DRAFT,
    detail: 'Get "https://a:b@example.com/?key=1": timeout',
  });

  expect(detail).toBe('Get "https://example.com/": timeout');
});

it.each([
  [{ name: ' ', target: 'example.com' }, 'example.com'],
  [{ name: '' }, 'Unnamed monitor'],
  [{ name: 'Two\nlines\0' }, 'Two lines'],
  [{ name: 'a'.repeat(101) }, `${'a'.repeat(99)}…`],
])('derives a usable name from %j', (overrides, expectedName) => {
  expect(buildRemoteMonitor({ ...DRAFT, ...overrides }).name).toBe(expectedName);
});

it.each(['name', 'target', 'detail'] as const)('masks a token in a %s that has no scheme', (field) => {
  const monitor = buildRemoteMonitor({ ...DRAFT, [field]: 'example.com/health?token=hunter2' });

  expect(JSON.stringify(monitor)).not.toContain('hunter2');
});

it.each([
  'core_example-com-health?token=hunter2',
  '_https:--admin:hunter2@example-com',
  '_example-com-hooks-q3zr8vn1xkp0tfb7myc2lw',
  '_hc-ping-com-678b19e1-8c91-4429-9d16-8fdcea162094',
])('hashes the remoteId %s', (remoteId) => {
  expect(buildRemoteMonitor({ ...DRAFT, remoteId }).remoteId).toMatch(/^[\da-f]{32}$/);
});

it.each(['core_web-ui', 'suite:core_is-it-up?', 'b55ed897e0b7fb9f1b5d3be98f7bc38971d36894'])(
  'keeps the remoteId %s',
  (remoteId) => {
    expect(buildRemoteMonitor({ ...DRAFT, remoteId }).remoteId).toBe(remoteId);
  },
);

it('satisfies the relay protocol for any text and numbers', () => {
  const text = fc.string({ unit: 'binary', maxLength: 300, size: 'max' });
  const fields = fc.record({
    remoteId: text,
    name: text,
    target: text,
    detail: text,
    latencyMs: fc.double(),
    statusChangedAt: fc.double(),
  });

  fc.assert(
    fc.property(fields, (overrides) => {
      expect(
        remoteMonitorSchema.safeParse(buildRemoteMonitor({ ...DRAFT, ...overrides })).error,
      ).toBeUndefined();
    }),
  );
});
