import type { AlertPath } from '@uptime/core/monitors/alert-path';
import { PHONE_LOCATION, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { MonitorState } from '@uptime/core/monitors/monitor-state';
import { DAY_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';

import { getCoverage, type UploadState } from '../../../engine/context/coverage';
import { createExternalMonitor } from '../../../engine/integrations/external-monitors';
import { type CoverageReview, type RelayState, reviewCoverage } from './review-coverage';

const ROUTER = buildMonitor({
  id: 'router',
  name: 'Router',
  config: buildHttpConfig({ url: 'http://192.168.1.1/' }),
});

const UPLOAD_STATE: UploadState = {
  hasRelay: true,
  relayStatus: 'connected',
  relaySyncedAt: START_AT,
  conflictingIds: [],
  unsentChanges: [],
};

function reviewMonitors(monitors: Monitor[], state: Partial<RelayState & UploadState> = {}): CoverageReview {
  return reviewCoverage(
    getCoverage(monitors, [], new Map(), { ...UPLOAD_STATE, ...state }),
    { monitors, groups: [], integrations: [] },
    { hasRelayChecks: true, refusedMoves: {}, ...state },
  );
}

function listReasons({ unmovable }: CoverageReview): string[] {
  return unmovable.map(({ reason }) => reason);
}

it.each<[string, Partial<Monitor>, number[]]>([
  ['a phone check', {}, [0, 1]],
  ['a relay check', { checkLocation: RELAY_LOCATION }, [1, 0]],
  ['a pending move', { checkLocation: RELAY_LOCATION, previousCheckLocation: PHONE_LOCATION }, [0, 1]],
  [
    'a refused check',
    { checkLocation: RELAY_LOCATION, state: buildMonitorState({ cause: 'relay_refused' }) },
    [0, 1],
  ],
  ['a paused monitor', { isPaused: true }, [0, 0]],
])('counts %s as watched or uncovered', (_description, fields, expectedCounts) => {
  const { watchedCount, uncoveredCount } = reviewMonitors([buildMonitor(fields)]);

  expect([watchedCount, uncoveredCount]).toEqual(expectedCounts);
});

it.each<[string, Partial<MonitorState>, Partial<UploadState>]>([
  ['This build of the app has no relay', {}, { hasRelay: false }],
  ['Its alerts go to another phone', {}, { relayStatus: 'transferred' }],
  ['Its URL belongs to another phone', {}, { conflictingIds: ['storefront'] }],
  ['Not sent to the relay yet', {}, { unsentChanges: [{ subjectId: 'storefront', kind: 'addition' }] }],
  [
    'Not updated on the server yet',
    { cause: 'script_outdated', detail: 'Not updated on the server yet' },
    {},
  ],
  ['Its checks have stopped', { status: 'up', checkedAt: START_AT - DAY_MS }, {}],
])('lists a monitor of the relay as unchecked: %s', (expectedReason, stateFields, uploadState) => {
  const monitor = buildMonitor({ checkLocation: RELAY_LOCATION, state: buildMonitorState(stateFields) });

  expect(reviewMonitors([monitor], uploadState).unchecked).toEqual([{ monitor, reason: expectedReason }]);
});

it.each([
  [1, START_AT],
  [0, null],
])('counts %d as watched with an unsent edit and checkedAt=%p', (expectedCount, checkedAt) => {
  const monitor = buildMonitor({ checkLocation: RELAY_LOCATION, state: buildMonitorState({ checkedAt }) });

  const review = reviewMonitors([monitor], {
    unsentChanges: [{ subjectId: 'storefront', kind: 'settings' }],
  });

  expect(review.watchedCount).toBe(expectedCount);
});

it('keeps a whole chain on the phone when its root cannot move', () => {
  const review = reviewMonitors([
    ROUTER,
    buildMonitor({ id: 'api', name: 'API', dependsOnMonitorId: 'storefront' }),
    buildMonitor({ dependsOnMonitorId: 'router' }),
  ]);

  expect(listReasons(review)).toEqual([
    'Depends on Storefront, which only this phone checks',
    'The relay can’t reach a private address',
    'Depends on Router, which only this phone checks',
  ]);
});

it('offers a monitor together with its dependency', () => {
  const review = reviewMonitors([
    buildMonitor(),
    buildMonitor({ id: 'api', name: 'API', dependsOnMonitorId: 'storefront' }),
  ]);

  expect(review.movable.map(({ id }) => id)).toEqual(['api', 'storefront']);
});

it('gives the relay’s reason for a move that it has refused', () => {
  const review = reviewMonitors([buildMonitor()], { refusedMoves: { storefront: 'This host is blocked' } });

  expect(listReasons(review)).toEqual(['This host is blocked']);
});

it('offers no move while the relay runs no checks', () => {
  expect(reviewMonitors([buildMonitor()], { hasRelayChecks: false }).movable).toEqual([]);
});

describe('an integration with real-time alerts', () => {
  const integration = buildIntegration({ hasWebhook: true });
  const monitors = [
    createExternalMonitor(integration, { remoteId: '1', name: 'NAS', target: null }, START_AT),
  ];

  function reviewPath(alertPath: AlertPath): CoverageReview {
    return reviewCoverage(
      getCoverage(monitors, [integration], new Map([[integration.id, alertPath]]), UPLOAD_STATE),
      { monitors, groups: [], integrations: [integration] },
      { hasRelayChecks: true, refusedMoves: {} },
    );
  }

  it.each<[AlertPath, number, number]>([
    ['webhook', 1, 0],
    ['webhook_unconfirmed', 0, 0],
    ['webhook_conflict', 0, 0],
    ['relay_poll_failed', 0, 0],
    ['webhook_only', 0, 1],
    ['none', 0, 1],
  ])('with the path %s has %d watched and %d unchecked', (alertPath, watchedCount, uncheckedCount) => {
    expect(reviewPath(alertPath)).toMatchObject({ watchedCount, uncheckedCount });
  });

  it('is listed in place of its monitors when it fails', () => {
    expect(reviewPath('none')).toMatchObject({ unchecked: [], integrations: [{ monitorCount: 1 }] });
  });
});
