import { dumpTables, readBackupFixture, restoreFile } from '@uptime/test/support/backup';
import { createNewPhone } from '@uptime/test/support/restore-phones';
import type { TestServices } from '@uptime/test/support/test-services';

import { readSecret } from '../../../engine/secrets/secrets';

let newPhone: TestServices;

beforeEach(async () => {
  newPhone = await createNewPhone();
});

// Users keep such files for years. If this fails, fix the reader, and never regenerate the fixtures.
describe.each([
  { fileName: 'format-1.json', statusChangeCount: 0 },
  { fileName: 'format-1.uptimebackup', statusChangeCount: 0, passphrase: 'correct horse battery' },
  { fileName: 'format-2.json', statusChangeCount: 2 },
  { fileName: 'format-2-typed.uptimebackup', statusChangeCount: 2, passphrase: 'correct horse battery' },
  {
    fileName: 'format-2-generated.uptimebackup',
    statusChangeCount: 2,
    passphrase: '7K2M-QX90-1BTD-4HZR-W8NC-5FGV',
  },
])('the fixture $fileName', ({ fileName, statusChangeCount, passphrase }) => {
  beforeEach(() => restoreFile(newPhone, readBackupFixture(fileName), passphrase));

  it('restores its secrets, if it is a backup', async () => {
    expect(await readSecret(newPhone, 'sshPassword', 'db-01')).toBe(
      passphrase ? 'sshPassword of db-01' : null,
    );
  });

  it('restores its rows', async () => {
    const rowCounts = Object.entries(await dumpTables(newPhone)).map(([name, rows]) => [name, rows.length]);
    expect(Object.fromEntries(rowCounts)).toMatchObject({
      check_results: statusChangeCount,
      groups: 3,
      hourly_aggregates: 14,
      incidents: 3,
      integrations: 1,
      maintenance_windows: 1,
      monitors: 9,
      nfc_tags: 1,
      profiles: 1,
      servers: 2,
    });
  });
});
