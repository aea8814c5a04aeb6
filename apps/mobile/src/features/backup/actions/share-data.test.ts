import { buildCheckResult, buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { exportCsv, exportJson, openFile, PASSPHRASE } from '@uptime/test/support/backup';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';
import Papa from 'papaparse';

import { checkResultsTable, type StoredResult } from '../../../database/tables/check-results';
import { incidentsTable } from '../../../database/tables/incidents';
import { monitorsTable } from '../../../database/tables/monitors';
import { shareBackup, writeResultsCsv } from './share-data';

let services: TestServices;

function buildStoredResult(fields: Partial<StoredResult> = {}): StoredResult {
  return { ...buildCheckResult(), id: 'result', monitorId: 'storefront', isStatusChange: false, ...fields };
}

/** Results come in runs of 300 with the same time, so that a page ends inside a run. */
function insertResults(resultCount: number, fields: Partial<StoredResult> = {}): Promise<void> {
  const results = Array.from({ length: resultCount }, (_, index) =>
    buildStoredResult({
      id: `result-${index}`,
      detail: `Result ${index}`,
      checkedAt: START_AT + Math.floor(index / 300),
      ...fields,
    }),
  );
  return insertRows(services, checkResultsTable, results);
}

async function exportCsvRows(): Promise<Record<string, string>[]> {
  return Papa.parse<Record<string, string>>(await exportCsv(services), { header: true, skipEmptyLines: true })
    .data;
}

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor({ name: 'Café, "main"' })]);
});

describe('the CSV export', () => {
  it('has a row for a result', async () => {
    await insertRows(services, checkResultsTable, [buildStoredResult()]);

    expect(await exportCsvRows()).toEqual([
      {
        checked_at: '2027-01-08T09:41:00.000Z',
        monitor_id: 'storefront',
        monitor_name: 'Café, "main"',
        outcome: 'up',
        latency_ms: '84',
        detail: 'HTTP 200',
      },
    ]);
  });

  it.each(['=1+1', '+1', '-1', '@SUM(A1)', '\t=1', '  =1', '=1\nsecond line'])(
    'keeps %j from becoming a formula',
    async (detail) => {
      await insertRows(services, checkResultsTable, [buildStoredResult({ detail })]);

      expect((await exportCsvRows())[0]?.detail).toBe(`'${detail}`);
    },
  );

  it('loses no result between pages', async () => {
    await insertResults(2100);

    expect(new Set((await exportCsvRows()).map(({ detail }) => detail)).size).toBe(2100);
  });

  it('writes one page at a time', async () => {
    await insertResults(2100);
    const rowCounts: number[] = [];

    await writeResultsCsv(services, (text) => rowCounts.push(text.split('\r\n').length - 1));

    expect(rowCounts).toEqual([1, ...Array(10).fill(200), 100]);
  });
});

describe('the JSON export', () => {
  it('loses no incident between pages', async () => {
    const incidents = Array.from({ length: 1001 }, (_, index) => buildIncident({ id: `incident-${index}` }));
    await insertRows(services, incidentsTable, incidents);

    const { incidentCount } = await openFile(services, await exportJson(services));

    expect(incidentCount).toBe(1001);
  });

  it('loses no status change between pages', async () => {
    await insertResults(2100, { isStatusChange: true });

    expect(JSON.parse(await exportJson(services)).statusChanges).toHaveLength(2100);
  });

  it('omits the results that changed no status', async () => {
    await insertResults(1);

    expect(JSON.parse(await exportJson(services)).statusChanges).toEqual([]);
  });

  it('omits an incident whose monitor is gone, which a restore would refuse', async () => {
    await insertRows(services, incidentsTable, [buildIncident({ monitorId: 'deleted' })]);

    const { incidentCount } = await openFile(services, await exportJson(services));

    expect(incidentCount).toBe(0);
  });
});

describe.each([
  ['JSON', exportJson],
  ['CSV', exportCsv],
])('a token in a stored text stays out of the %s export', (_format, exportText) => {
  const text = 'example.com/health?token=SECRET123';

  it('in a monitor’s name', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ name: text })]);
    await insertResults(1);

    expect(await exportText(services)).not.toContain('SECRET123');
  });

  it('in a status change', async () => {
    await insertResults(1, { detail: text, isStatusChange: true });

    expect(await exportText(services)).not.toContain('SECRET123');
  });
});

it('shares no backup when the owner does not authenticate', async () => {
  services.deviceAuthentication.shouldSucceed = false;

  await shareBackup(services, PASSPHRASE);

  expect(services.files.sharedFiles).toEqual([]);
});
