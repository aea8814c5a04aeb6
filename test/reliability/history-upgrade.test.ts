import { fetchReport } from '@uptime/mobile/src/features/reports/actions/fetch-report';

import { createBackupFile, restoreFile } from '../support/backup';
import { setPlan } from '../support/seed';
import { createTestServices, openVersion1Database } from '../support/sqlite-services';

const JANUARY = { year: 2027, monthIndex: 0 };

it("restores the report from a backup that was made before version 1's history was rebuilt", async () => {
  const oldPhone = createTestServices({ database: openVersion1Database() });
  const newPhone = createTestServices();
  await setPlan(newPhone, 'pro');

  await restoreFile(newPhone, await createBackupFile(oldPhone));

  // The fixture's hours, and the minute since its last result.
  expect((await fetchReport(newPhone, JANUARY, null)).total).toMatchObject({
    upMs: 9_720_000,
    incidentCount: 2,
  });
});
