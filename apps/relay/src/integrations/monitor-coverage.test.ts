import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import type { MonitorCoverage } from '@uptime/core/relay/integration-protocol';
import fc from 'fast-check';

import { applyStatusToGaps, MAX_GAP_COUNT } from './monitor-coverage';

const statusesArbitrary = fc.array(fc.constantFrom<ReportedStatus>('up', 'down', 'paused', 'pending'), {
  maxLength: 300,
  size: 'max',
});

/** Each status starts at the time of its index. */
function buildGaps(statuses: readonly ReportedStatus[]): MonitorCoverage['gaps'] {
  return statuses.reduce<MonitorCoverage['gaps']>(applyStatusToGaps, []);
}

it('has a gap at each time of a pause or a pending status', () => {
  fc.assert(
    fc.property(statusesArbitrary, (statuses) => {
      const gaps = buildGaps(statuses);

      const uncoveredStatuses = statuses.filter(
        (_status, time) => !gaps.some(({ startAt, endAt }) => startAt <= time && time < (endAt ?? Infinity)),
      );
      expect(uncoveredStatuses.filter((status) => status === 'paused' || status === 'pending')).toEqual([]);
    }),
    { seed: 1 },
  );
});

it('keeps at most MAX_GAP_COUNT gaps', () => {
  const statuses = Array.from({ length: 100 }, (_value, index): ReportedStatus =>
    index % 2 ? 'paused' : 'up',
  );

  expect(buildGaps(statuses)).toHaveLength(MAX_GAP_COUNT);
});
