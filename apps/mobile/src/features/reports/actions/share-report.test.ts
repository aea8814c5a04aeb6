import { buildGroup, buildMonitor } from '@uptime/dev/builders';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import Papa from 'papaparse';

import { groupsTable } from '../../../database/tables/groups';
import { monitorsTable } from '../../../database/tables/monitors';
import { fetchReport } from './fetch-report';
import { shareReportCsv, shareReportPdf } from './share-report';

const JANUARY = { year: 2027, monthIndex: 0 };

/** Shares both formats for a monitor and a group that are named `name`. */
async function shareReports(name: string) {
  const services = createTestServices();
  await insertRows(services, groupsTable, [buildGroup({ name })]);
  await insertRows(services, monitorsTable, [buildMonitor({ name, groupId: 'production' })]);
  const report = await fetchReport(services, JANUARY, 'production');
  await shareReportCsv(services, report);
  await shareReportPdf(services, report);
  const csvText = new TextDecoder().decode(services.files.sharedFiles[0]?.content);
  const [csvRow] = Papa.parse<Record<string, string>>(csvText, { header: true }).data;
  return { csvRow, pdf: services.files.sharedPdfs[0] };
}

it.each(['=SUM(A1)', '+1', '-1', '@cmd'])('keeps the name %s from being a formula', async (name) => {
  expect((await shareReports(name)).csvRow).toMatchObject({ Monitor: `'${name}`, Group: `'${name}` });
});

it('keeps separators and quotes inside their cell', async () => {
  expect((await shareReports('Zürich, "A"; B')).csvRow?.Monitor).toBe('Zürich, "A"; B');
});

it('leaves the uptime of an unobserved monitor empty', async () => {
  expect((await shareReports('Shop')).csvRow?.['Uptime (%)']).toBe('');
});

it('keeps markup in a name as text', async () => {
  expect((await shareReports('<img src=x>')).pdf?.html).not.toContain('<img');
});

it('keeps path separators out of the file name', async () => {
  expect((await shareReports('../Kunde Zürich/A')).pdf?.name).toBe('uptime-kunde-zürich-a-2027-01.pdf');
});

it('says that the current month is incomplete', async () => {
  expect((await shareReports('Shop')).pdf?.html).toContain('the month so far');
});

it('keeps the vowel signs of a name in the file name', async () => {
  expect((await shareReports('हिंदी')).pdf?.name).toBe('uptime-हिंदी-2027-01.pdf');
});
