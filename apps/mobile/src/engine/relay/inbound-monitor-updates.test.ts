import { buildIncident } from '@uptime/dev/builders';
import fc from 'fast-check';

import { splitRangeByIncidents } from './inbound-monitor-updates';

it('gives each instant of the range one status, which is down exactly inside an incident', () => {
  const incidentArbitrary = fc
    .tuple(fc.nat(100), fc.option(fc.nat(30)))
    .map(([startedAt, durationMs]) =>
      buildIncident({ startedAt, resolvedAt: durationMs === null ? null : startedAt + durationMs }),
    );

  fc.assert(
    fc.property(
      fc.array(incidentArbitrary, { maxLength: 4 }),
      fc.integer({ min: 20, max: 79 }),
      (incidents, instant) => {
        const isDown = incidents.some(
          ({ startedAt, resolvedAt }) => startedAt <= instant && instant < (resolvedAt ?? Infinity),
        );

        const periods = splitRangeByIncidents({ startAt: 20, endAt: 80 }, incidents);

        expect(periods.filter(({ startAt, endAt }) => startAt <= instant && instant < endAt)).toMatchObject([
          { status: isDown ? 'down' : 'up' },
        ]);
      },
    ),
  );
});
