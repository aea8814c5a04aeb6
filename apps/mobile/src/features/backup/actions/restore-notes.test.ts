import { MINUTE_MS } from '@uptime/core/time';
import { buildIncident, buildMonitor, START_AT } from '@uptime/dev/builders';
import { buildNote } from '@uptime/dev/scenarios/sample-notes';
import { createBackupFile, exportJson, restoreFile } from '@uptime/test/support/backup';
import { insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { incidentNotesTable, queryAllNotes } from '../../../database/tables/incident-notes';
import { incidentsTable } from '../../../database/tables/incidents';
import { monitorsTable } from '../../../database/tables/monitors';
import { editNote } from '../../../engine/edits/edit-notes';

const NOTE = buildNote({ text: 'The new password is hunter2' });

let services: TestServices;

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, monitorsTable, [buildMonitor()]);
  await insertRows(services, incidentsTable, [buildIncident({ resolvedAt: START_AT + MINUTE_MS })]);
  await insertRows(services, incidentNotesTable, [NOTE]);
});

it('carries a note to another phone in a backup', async () => {
  const newPhone = createTestServices();

  await restoreFile(newPhone, await createBackupFile(services));

  expect(await queryAllNotes(newPhone.database).fetch()).toEqual([NOTE]);
});

it('keeps an edit that is newer than the backup', async () => {
  const file = await createBackupFile(services);
  await editNote(services, NOTE.id, 'Rotated the password');

  await restoreFile(services, file);

  expect(await queryAllNotes(services.database).fetch()).toMatchObject([{ text: 'Rotated the password' }]);
});

it('writes no note to a plain export', async () => {
  expect(await exportJson(services)).not.toContain('hunter2');
});

it('keeps the phone’s notes when it restores a plain export', async () => {
  await restoreFile(services, await exportJson(services));

  expect(await queryAllNotes(services.database).fetch()).toEqual([NOTE]);
});

it('deletes the notes of a monitor that the restored file lacks', async () => {
  await restoreFile(services, await exportJson(createTestServices()));

  expect(await queryAllNotes(services.database).fetch()).toEqual([]);
});
