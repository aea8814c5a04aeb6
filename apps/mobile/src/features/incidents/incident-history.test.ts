import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { startOfDay } from 'date-fns/startOfDay';

import { buildHistoryItems } from './incident-history';

const MIDNIGHT_AT = startOfDay(START_AT).getTime();

/** Returns an outage of one minute for each offset from midnight. Its id is the offset. */
function buildOutages(offsetsMin: readonly number[]): PhoneIncident[] {
  return offsetsMin.map((offsetMin) => {
    const startedAt = MIDNIGHT_AT + offsetMin * MINUTE_MS;
    return buildIncident({ id: String(offsetMin), startedAt, resolvedAt: startedAt + MINUTE_MS });
  });
}

it('joins the outages of a monitor across midnight', () => {
  const items = buildHistoryItems(buildOutages([10, 5, -5, -10]), [], 0);

  expect(items.map(({ kind }) => kind)).toEqual(['series']);
});

it('separates outages that are more than 12 hours apart', () => {
  const items = buildHistoryItems(buildOutages([13 * 60, 5]), [], 0);

  expect(items.map(({ kind }) => kind)).toEqual(['outage', 'outage']);
});

it('keeps a series expanded when a later outage joins it', () => {
  const [series] = buildHistoryItems(buildOutages([15, 10, 5]), ['10'], 0);

  expect(series).toMatchObject({ isExpanded: true });
});

it.each([
  [11, true],
  [13, false],
])('with %d hours loaded before a series, isPartial is %s', (loadedHourCount, isPartial) => {
  const [series] = buildHistoryItems(buildOutages([10, 5]), [], MIDNIGHT_AT - loadedHourCount * HOUR_MS);

  expect(series).toMatchObject({ isPartial });
});
