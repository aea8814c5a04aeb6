import fc from 'fast-check';

import { DAY_MS, HOUR_MS } from '../time';
import {
  applyDeadline,
  applyPause,
  applyPing,
  applySchedule,
  createHeartbeat,
  getDeadlineAt,
  type Heartbeat,
  type Ping,
} from './heartbeat';

const SCHEDULE = { intervalSec: 60, graceSec: 30, cron: null };
const START: Ping = { kind: 'start' };
const SUCCESS: Ping = { kind: 'success', detail: '' };
const FAILURE: Ping = { kind: 'failure', detail: 'Disk full' };
const PENDING = createHeartbeat(SCHEDULE, 0);
const UP = applyPing(PENDING, SUCCESS, 10_000);
const PAUSED = applyPause(UP, true, 20_000);
const OUTAGE = { startAt: 60_000, endAt: 300_000 };
const UNKNOWN = applyDeadline(UP, [OUTAGE], 300_000);

describe('getDeadlineAt', () => {
  it.each([
    ['an ordinary day', '2027-01-08T02:00:20Z', '2027-01-09T02:00:30Z'],
    ['the start of daylight saving', '2027-03-27T02:00:20Z', '2027-03-28T01:00:30Z'],
    ['the end of daylight saving', '2027-10-30T01:00:20Z', '2027-10-31T02:00:30Z'],
    ['a sender whose clock is ahead', '2027-01-08T01:59:58Z', '2027-01-09T02:00:30Z'],
  ])('adds the grace to the next cron run for %s', (_case, pingTime, expected) => {
    const cron = { expression: '0 3 * * *', timeZone: 'Europe/Berlin' };

    expect(getDeadlineAt({ ...SCHEDULE, cron }, Date.parse(pingTime))).toBe(Date.parse(expected));
  });
});

describe('createHeartbeat', () => {
  it('is pending until interval plus grace', () => {
    expect(PENDING).toMatchObject({ status: 'pending', deadlineAt: 90_000 });
  });
});

describe('applyPing', () => {
  it('counts the deadline from a success', () => {
    expect(UP).toMatchObject({ status: 'up', lastPingAt: 10_000, deadlineAt: 100_000 });
  });

  it('keeps statusChangedAt while the status stays', () => {
    expect(applyPing(UP, SUCCESS, 50_000).statusChangedAt).toBe(10_000);
  });

  it('goes down at once on a failure', () => {
    expect(applyPing(UP, FAILURE, 20_000)).toMatchObject({ status: 'down', detail: 'Disk full' });
  });

  it('gives a started job its grace to finish', () => {
    expect(applyPing(UP, START, 20_000).deadlineAt).toBe(50_000);
  });

  it('does not extend the deadline on a start', () => {
    expect(applyPing(UP, START, 95_000).deadlineAt).toBe(100_000);
  });

  it.each([
    ['a healthy job', applyPing(UP, START, 20_000)],
    ['a job that was down at its start', applyPing(applyPing(UP, FAILURE, 15_000), START, 20_000)],
    ['a job that exceeded its grace', applyDeadline(applyPing(UP, START, 20_000), [], 50_000)],
  ])('measures the run of %s', (_case, running) => {
    expect(applyPing(running, SUCCESS, 60_000).runDurationMs).toBe(40_000);
  });

  it('has no duration for a run without a start', () => {
    const measured = applyPing(applyPing(UP, START, 20_000), SUCCESS, 30_000);

    expect(applyPing(measured, SUCCESS, 60_000).runDurationMs).toBeNull();
  });

  it('records the unknown period that it ends', () => {
    expect(applyPing(UNKNOWN, SUCCESS, 320_000).unknownPeriods).toEqual([
      { startAt: 100_000, endAt: 320_000 },
    ]);
  });

  it('does not recover on a start', () => {
    expect(applyPing(applyPing(UP, FAILURE, 20_000), START, 30_000).status).toBe('down');
  });

  it.each([START, SUCCESS, FAILURE])('stays paused on a $kind', (ping) => {
    expect(applyPing(PAUSED, ping, 30_000).status).toBe('paused');
  });
});

describe('applyPause', () => {
  it('counts the deadline from a resume', () => {
    expect(applyPause(PAUSED, false, 500_000)).toMatchObject({ status: 'pending', deadlineAt: 590_000 });
  });
});

describe('applySchedule', () => {
  it('counts a new interval from the edit', () => {
    expect(applySchedule(UP, { ...SCHEDULE, intervalSec: 300 }, 50_000).deadlineAt).toBe(380_000);
  });

  it("counts a running job's new grace from the edit", () => {
    const running = applyPing(UP, START, 20_000);

    expect(applySchedule(running, { ...SCHEDULE, graceSec: 10 }, 45_000).deadlineAt).toBe(55_000);
  });

  it('keeps the due time when only the grace changes', () => {
    expect(applySchedule(UP, { ...SCHEDULE, graceSec: 10 }, 50_000).deadlineAt).toBe(80_000);
  });

  it("counts a late job's new grace from the edit", () => {
    expect(applySchedule(UP, { ...SCHEDULE, graceSec: 10 }, 95_000).deadlineAt).toBe(105_000);
  });

  it('keeps the deadline when the schedule is unchanged', () => {
    expect(applySchedule(UP, SCHEDULE, 50_000).deadlineAt).toBe(100_000);
  });
});

describe('applyDeadline', () => {
  it.each([
    [99_999, 'up'],
    [100_000, 'down'],
  ])('at %d ms gives %s', (now, expected) => {
    expect(applyDeadline(UP, [], now).status).toBe(expected);
  });

  it.each([
    ['No ping received yet', PENDING],
    ['No ping for 2 min', UP],
    ['Started but did not finish within 30 s', applyPing(UP, START, 70_000)],
  ])('reports "%s"', (expected, heartbeat) => {
    expect(applyDeadline(heartbeat, [], 100_000).detail).toBe(expected);
  });

  it('is unknown until interval plus grace after an outage', () => {
    expect(UNKNOWN).toMatchObject({ status: 'unknown', statusChangedAt: 100_000, deadlineAt: 390_000 });
  });

  it('is unknown when the outage ended within the grace', () => {
    expect(applyDeadline(UP, [{ startAt: 60_000, endAt: 80_000 }], 100_000).status).toBe('unknown');
  });

  it('ignores an outage that ended before the ping was due', () => {
    expect(applyDeadline(UP, [{ startAt: 20_000, endAt: 60_000 }], 100_000).status).toBe('down');
  });

  it('stays unknown after a second outage', () => {
    expect(applyDeadline(UNKNOWN, [{ startAt: 304_000, endAt: 400_000 }], 400_000).status).toBe('unknown');
  });

  it.each([
    ['the outage went on', { startAt: 60_000, endAt: 330_000 }],
    ['a second outage followed', { startAt: 304_000, endAt: 330_000 }],
  ])('waits a whole interval again when %s for part of one', (_case, outage) => {
    expect(applyDeadline(UNKNOWN, [outage], 390_000)).toMatchObject({
      status: 'unknown',
      deadlineAt: 420_000,
    });
  });

  it('stays unknown when a second outage follows one of three days', () => {
    const first = { startAt: 60_000, endAt: 3 * DAY_MS };
    const second = { startAt: first.endAt + 4000, endAt: first.endAt + 120_000 };
    const unknown = applyDeadline(UP, [first], first.endAt);

    expect(applyDeadline(unknown, [first, second], second.endAt).status).toBe('unknown');
  });

  it('goes down at the third missed run when each grace period has an outage', () => {
    const cron = { expression: '0 3 * * *', timeZone: 'UTC' };
    const deadlines = [0, 1, 2].map((dayIndex) => dayIndex * DAY_MS + 4 * HOUR_MS);
    const outages = deadlines.map((deadlineAt) => ({
      startAt: deadlineAt - 60_000,
      endAt: deadlineAt - 30_000,
    }));

    const { status } = deadlines.reduce(
      (heartbeat, now) => applyDeadline(heartbeat, outages, now),
      createHeartbeat({ ...SCHEDULE, graceSec: 3600, cron }, 0),
    );

    expect(status).toBe('down');
  });

  it('goes down when a job that started after an outage exceeds its grace', () => {
    expect(applyDeadline(applyPing(UNKNOWN, START, 310_000), [OUTAGE], 340_000).status).toBe('down');
  });

  it('goes down when the run after an outage is missed', () => {
    expect(applyDeadline(UNKNOWN, [OUTAGE], 390_000)).toMatchObject({
      status: 'down',
      detail: 'No ping since the relay was offline',
    });
  });
});

it('has a deadline unless it is down or paused', () => {
  const operation = fc.constantFrom<(heartbeat: Heartbeat, now: number) => Heartbeat>(
    (heartbeat, now) => applyPing(heartbeat, START, now),
    (heartbeat, now) => applyPing(heartbeat, SUCCESS, now),
    (heartbeat, now) => applyPing(heartbeat, FAILURE, now),
    (heartbeat, now) => applyPause(heartbeat, true, now),
    (heartbeat, now) => applyPause(heartbeat, false, now),
    (heartbeat, now) => applyDeadline(heartbeat, [{ startAt: 100_000, endAt: 200_000 }], now),
    (heartbeat, now) => applySchedule(heartbeat, { ...SCHEDULE, graceSec: 5 }, now),
  );

  fc.assert(
    fc.property(fc.array(operation), (operations) => {
      const { status, deadlineAt } = operations.reduce(
        (heartbeat, applyOperation, index) => applyOperation(heartbeat, index * 50_000),
        PENDING,
      );
      expect(deadlineAt !== null).toBe(status !== 'down' && status !== 'paused');
    }),
  );
});
