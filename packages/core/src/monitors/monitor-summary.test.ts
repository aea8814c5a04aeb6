import { buildMonitor, buildMonitorState, START_AT } from '@uptime/dev/builders';

import { HOUR_MS, MINUTE_MS } from '../time';
import type { MonitorConfig } from './monitor-config';
import { countStatuses, formatStatusCounts, getLastObservedAt, getMonitorSummary } from './monitor-summary';

const HEARTBEAT_CONFIG: MonitorConfig = {
  type: 'heartbeat',
  pingToken: 'q3ZpX0mBv8Ls1Kd7TfYh2w',
  graceSec: 3600,
  cron: null,
};

describe('getMonitorSummary', () => {
  it('returns the summary of the last result', () => {
    const monitor = buildMonitor({ state: buildMonitorState({ status: 'down', summary: 'HTTP 502' }) });

    expect(getMonitorSummary(monitor, 'down', START_AT)).toBe('HTTP 502');
  });

  it.each([
    ['stale', 'Stale'],
    ['paused', 'Paused'],
    ['locked', 'Locked'],
    ['maintenance', 'Maintenance'],
  ] as const)('hides the last result while the status is %s', (status, expectedText) => {
    const monitor = buildMonitor({ state: buildMonitorState({ status: 'up', summary: '112 ms' }) });

    expect(getMonitorSummary(monitor, status, START_AT)).toBe(expectedText);
  });

  it('returns the status label when the result has no summary', () => {
    expect(getMonitorSummary(buildMonitor(), 'up', START_AT)).toBe('Up');
  });

  it.each([
    [18 * HOUR_MS, 'Due in 17h'],
    [30 * MINUTE_MS, 'Due now'],
  ])('excludes the grace period from a heartbeat deadline in %d ms', (remainingMs, expectedText) => {
    const state = buildMonitorState({ status: 'up', deadlineAt: START_AT + remainingMs });

    expect(getMonitorSummary(buildMonitor({ config: HEARTBEAT_CONFIG, state }), 'up', START_AT)).toBe(
      expectedText,
    );
  });

  it('reports that a new heartbeat has received no ping', () => {
    const monitor = buildMonitor({ config: HEARTBEAT_CONFIG });

    expect(getMonitorSummary(monitor, 'pending', START_AT)).toBe('Waiting for first ping');
  });

  it('reports that an unconfirmed failure is checked again', () => {
    const monitor = buildMonitor({ state: buildMonitorState({ checkedAt: START_AT, summary: 'HTTP 502' }) });

    expect(getMonitorSummary(monitor, 'pending', START_AT)).toBe('Checking again');
  });
});

describe('formatStatusCounts', () => {
  it('lists the statuses that occur, problems first', () => {
    expect(formatStatusCounts(countStatuses(['up', 'paused', 'up', 'down']))).toBe(
      '1 down · 2 up · 1 paused',
    );
  });
});

describe('getLastObservedAt', () => {
  it('keeps the time of the last known result after a pause', () => {
    const monitor = buildMonitor({ isPaused: true, state: buildMonitorState({ lastKnownAt: 1000 }) });

    expect(getLastObservedAt(monitor, [])).toBe(1000);
  });
});
