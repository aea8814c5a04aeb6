import type { Outcome } from '@uptime/core/monitors/check-result';
import { DAY_MS, HOUR_MS } from '@uptime/core/time';
import { buildCheckResult, buildMonitor } from '@uptime/dev/builders';
import { queryHourlyAggregates } from '@uptime/mobile/src/database/tables/hourly-aggregates';
import { monitorsTable, queryMonitor } from '@uptime/mobile/src/database/tables/monitors';
import { storeResult } from '@uptime/mobile/src/engine/checks/check-and-confirm';
import { reconcileClock } from '@uptime/mobile/src/engine/cycle/reconcile-clock';
import { pruneHistory } from '@uptime/mobile/src/engine/history/retention';
import { fetchReport } from '@uptime/mobile/src/features/reports/actions/fetch-report';
import { shareReportCsv, shareReportPdf } from '@uptime/mobile/src/features/reports/actions/share-report';

import { insertRows } from '../support/seed';
import { createTestServices } from '../support/sqlite-services';
import type { TestServices } from '../support/test-services';

const DECEMBER = { year: 2026, monthIndex: 11 };
const CHECK_INTERVAL_MS = 12 * HOUR_MS;

let services: TestServices;

async function storeCheck(checkedAt: number, outcome: Outcome): Promise<void> {
  services.clock.advanceTime(checkedAt - services.clock.now());
  const monitor = await queryMonitor(services.database, 'storefront').fetch();
  if (monitor === null) throw new Error('The monitor storefront does not exist');
  await storeResult(
    services,
    monitor,
    buildCheckResult({ checkedAt, outcome, latencyMs: outcome === 'up' ? 80 : null }),
  );
}

/** Stores a success at `start`, and at each interval before `end`. Both are local times in Berlin. */
async function storeSuccesses(start: string, end: string): Promise<void> {
  for (
    let checkedAt = Date.parse(`${start}+01:00`);
    checkedAt < Date.parse(`${end}+01:00`);
    checkedAt += CHECK_INTERVAL_MS
  )
    await storeCheck(checkedAt, 'up');
}

async function storeFailure(time: string): Promise<void> {
  await storeCheck(Date.parse(`${time}+01:00`), 'down');
  await storeCheck(services.clock.now() + 2000, 'down');
}

// In Berlin, the monitor is down on 9 December from 14:00 to 14:45, and from 23:30 on 31 December to 00:30.
// The result of 15 December at 14:45 is valid for 36 hours, and the next follows on 20 December at 02:45.
beforeEach(async () => {
  services = createTestServices();
  const createdAt = Date.parse('2026-11-29T00:00+01:00');
  services.clock.advanceTime(createdAt - services.clock.now());
  services.clock.setTimeZone('Europe/Berlin');
  await insertRows(services, monitorsTable, [
    buildMonitor({ createdAt, intervalSec: CHECK_INTERVAL_MS / 1000 }),
  ]);
  await storeSuccesses('2026-11-29T00:00', '2026-12-09T14:00');
  await storeFailure('2026-12-09T14:00');
  await storeSuccesses('2026-12-09T14:45', '2026-12-15T15:00');
  await storeSuccesses('2026-12-20T02:45', '2026-12-31T23:30');
  await storeFailure('2026-12-31T23:30');
  await storeSuccesses('2027-01-01T00:30', '2027-01-08T12:00');
});

async function readCsvRow(): Promise<string | undefined> {
  await shareReportCsv(services, await fetchReport(services, DECEMBER, null));
  return new TextDecoder().decode(services.files.sharedFiles[0]?.content).split('\r\n')[1];
}

const EXPECTED_CSV_ROW = '2026-12,Storefront,,99.81,2,4500,80,2419200,259200,0,0';

it('gives December’s uptime, incidents, downtime, latency, and observed and unobserved time', async () => {
  expect(await readCsvRow()).toBe(EXPECTED_CSV_ROW);
});

it('gives January the rest of an outage across midnight', async () => {
  const { total } = await fetchReport(services, { year: 2027, monthIndex: 0 }, null);

  expect(total).toMatchObject({ downMs: 1_800_000, incidentCount: 0 });
});

it('lists an incident in the PDF at its local time', async () => {
  await shareReportPdf(services, await fetchReport(services, DECEMBER, null));

  expect(services.files.sharedPdfs[0]?.html).toContain(
    '<td>Storefront</td><td>9 Dec, 14:00</td><td>45 min</td>',
  );
});

it('lists an outage that began in December in January’s PDF', async () => {
  await shareReportPdf(services, await fetchReport(services, { year: 2027, monthIndex: 0 }, null));

  expect(services.files.sharedPdfs[0]?.html).toContain('<td>31 Dec, 23:30</td><td>1 h</td>');
});

it('gives the observed time beside an uptime that rests on 28 of 31 days', async () => {
  await shareReportPdf(services, await fetchReport(services, DECEMBER, null));

  expect(services.files.sharedPdfs[0]?.html).toContain('The uptime rests on 28 d observed.');
});

it('keeps December’s times in its own zone after a journey', async () => {
  await reconcileClock(services);
  services.clock.setTimeZone('Asia/Tokyo');
  await reconcileClock(services);

  await shareReportPdf(services, await fetchReport(services, DECEMBER, null));

  expect(services.files.sharedPdfs[0]?.html).toContain('<td>9 Dec, 14:00</td>');
});

describe('two months later', () => {
  beforeEach(async () => {
    for (let dayCount = 0; dayCount < 60; dayCount++) {
      services.clock.advanceTime(DAY_MS);
      await reconcileClock(services);
    }
    await pruneHistory(services);
  });

  it('has deleted December’s hours', async () => {
    expect(await queryHourlyAggregates(services.database, 'storefront', 0).fetch()).toEqual([]);
  });

  it('gives the same figures', async () => {
    expect(await readCsvRow()).toBe(EXPECTED_CSV_ROW);
  });
});
