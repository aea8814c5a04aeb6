import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import { countStatuses } from '@uptime/core/monitors/monitor-summary';

import { describeUpCount, getOverallStatus } from './overall-status';

it.each<[DisplayStatus[], string]>([
  [['up', 'up'], 'All 2 monitors are up'],
  [['up', 'paused'], '1 monitor is up'],
  [['up', 'degraded', 'down'], '1 monitor is down'],
  [['up', 'stale', 'stale'], '2 monitors are out of date'],
  [['paused'], 'Nothing is being checked'],
])('describes %j as "%s"', (statuses, expectedSentence) => {
  expect(getOverallStatus(countStatuses(statuses), false).sentence).toBe(expectedSentence);
});

it.each(['unknown', 'stale', 'pending', 'locked'] as const)('is not up while one monitor is %s', (status) => {
  expect(getOverallStatus(countStatuses(['up', status]), false).status).toBe(status);
});

it('is unknown while the phone is offline', () => {
  expect(getOverallStatus(countStatuses(['up']), true).status).toBe('unknown');
});

it.each<[DisplayStatus[], string]>([
  [['up', 'degraded'], '1 of 2 up when last checked'],
  [['unknown', 'unknown'], '2 unknown'],
  [['up', 'unknown'], '1 unknown · 1 up'],
  [['paused', 'paused'], '2 paused'],
])('counts %j as "%s" while the phone is offline', (statuses, expectedText) => {
  expect(describeUpCount(countStatuses(statuses), statuses.length, true)).toBe(expectedText);
});
