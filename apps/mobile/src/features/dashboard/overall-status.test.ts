import type { DisplayStatus } from '@uptime/core/monitors/display-status';
import { countStatuses } from '@uptime/core/monitors/monitor-summary';

import { getOverallStatus } from './overall-status';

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
