// Users keep such files for years. If a test fails, fix the reader, and never regenerate a released fixture.
import { concatBytes } from '@noble/hashes/utils.js';
import {
  createBackupFile,
  dumpTables,
  openFile,
  PASSPHRASE,
  readBackupFixture,
  restoreFile,
} from '@uptime/test/support/backup';
import { createNewPhone } from '@uptime/test/support/restore-phones';
import type { TestServices } from '@uptime/test/support/test-services';

import { readSecret } from '../../../engine/secrets/secrets';
import { createChunkReader } from './read-restore-file';

const TYPED_PASSPHRASE = 'correct horse battery';

const VERSION_1_ROW_COUNTS = {
  check_results: 0,
  groups: 3,
  hourly_aggregates: 14,
  incidents: 3,
  integrations: 1,
  maintenance_windows: 1,
  monitors: 9,
  nfc_tags: 1,
  profiles: 1,
  servers: 2,
};

const VERSION_2_ROW_COUNTS = {
  check_results: 1,
  contacts: 2,
  groups: 4,
  hourly_aggregates: 1151,
  incident_notes: 1,
  incidents: 5,
  integrations: 1,
  maintenance_windows: 2,
  monitor_days: 57,
  monitors: 20,
  nfc_tags: 1,
  profiles: 1,
  saved_commands: 2,
  servers: 2,
};

let newPhone: TestServices;

/** Returns the JSON of a backup, without the fields that identify the phone and the time. */
async function readDocument(file: Uint8Array, passphrase?: string): Promise<object> {
  const chunks: Uint8Array[] = [];
  const readChunks = createChunkReader(await openFile(newPhone, file, passphrase), () => {});
  await readChunks((chunk) => void chunks.push(chunk));
  const { deviceUuid, exportedAt, formatVersion, ...document }: Record<string, unknown> = JSON.parse(
    new TextDecoder().decode(concatBytes(...chunks)),
  );
  return document;
}

beforeEach(async () => {
  newPhone = await createNewPhone();
});

describe.each([
  { fileName: 'format-1.json', rowCounts: VERSION_1_ROW_COUNTS },
  { fileName: 'format-1.uptimebackup', rowCounts: VERSION_1_ROW_COUNTS, passphrase: TYPED_PASSPHRASE },
  { fileName: 'format-2.json', rowCounts: { ...VERSION_2_ROW_COUNTS, incident_notes: 0 } },
  { fileName: 'format-2-typed.uptimebackup', rowCounts: VERSION_2_ROW_COUNTS, passphrase: TYPED_PASSPHRASE },
  {
    fileName: 'format-2-generated.uptimebackup',
    rowCounts: VERSION_2_ROW_COUNTS,
    passphrase: PASSPHRASE.text,
  },
])('the fixture $fileName', ({ fileName, rowCounts, passphrase }) => {
  beforeEach(() => restoreFile(newPhone, readBackupFixture(fileName), passphrase));

  it('restores its secrets, if it is a backup', async () => {
    expect(await readSecret(newPhone, 'sshPassword', 'db-01')).toBe(
      passphrase ? 'sshPassword of db-01' : null,
    );
  });

  it('restores its rows', async () => {
    const counts = Object.entries(await dumpTables(newPhone)).map(([name, rows]) => [name, rows.length]);

    expect(Object.fromEntries(counts)).toMatchObject(rowCounts);
  });
});

it('loses no field, secret or setting of a version 2 backup', async () => {
  const file = readBackupFixture('format-2-generated.uptimebackup');

  await restoreFile(newPhone, file);

  expect(await readDocument(await createBackupFile(newPhone))).toMatchObject(await readDocument(file));
});
