import { readFileSync } from 'node:fs';
import path from 'node:path';

import { TABLES } from '@uptime/mobile/src/database/setup/schema';
import type { Row } from '@uptime/mobile/src/database/table';
import type { TransferOutcome } from '@uptime/mobile/src/engine/relay/device-transfer';
import type { Passphrase } from '@uptime/mobile/src/features/backup/actions/passphrase-form';
import {
  pickRestoreFile,
  type RestoreSource,
  unlockBackup,
} from '@uptime/mobile/src/features/backup/actions/read-restore-file';
import { restoreData } from '@uptime/mobile/src/features/backup/actions/restore-data';
import {
  shareBackup,
  shareJsonExport,
  shareResultsCsv,
} from '@uptime/mobile/src/features/backup/actions/share-data';

import type { TestServices } from './test-services';

export const PASSPHRASE: Passphrase = { kind: 'generated', text: '7K2M-QX90-1BTD-4HZR-W8NC-5FGV' };

const FIXTURES_DIRECTORY = path.join(__dirname, '../../apps/mobile/src/features/backup/actions/fixtures');

export function readBackupFixture(fileName: string): Uint8Array {
  return new Uint8Array(readFileSync(path.join(FIXTURES_DIRECTORY, fileName)));
}

function getSharedContent({ files }: TestServices): Uint8Array {
  const file = files.sharedFiles.at(-1);
  if (file === undefined) throw new Error('files.sharedFiles is empty');
  return file.content;
}

export async function createBackupFile(services: TestServices): Promise<Uint8Array> {
  await shareBackup(services, PASSPHRASE);
  return getSharedContent(services);
}

export async function exportJson(services: TestServices): Promise<string> {
  await shareJsonExport(services);
  return new TextDecoder().decode(getSharedContent(services));
}

export async function exportCsv(services: TestServices): Promise<string> {
  await shareResultsCsv(services);
  return new TextDecoder().decode(getSharedContent(services));
}

export async function openFile(
  services: TestServices,
  file: Uint8Array | string,
  passphrase = PASSPHRASE.text,
): Promise<RestoreSource> {
  services.files.fileToPick = {
    name: 'file',
    content: typeof file === 'string' ? new TextEncoder().encode(file) : file,
  };
  const pickedFile = await pickRestoreFile(services);
  if (pickedFile === null) throw new Error('pickRestoreFile returned null');
  return pickedFile.state === 'encrypted' ? unlockBackup(pickedFile, passphrase) : pickedFile;
}

export async function restoreFile(
  services: TestServices,
  file: Uint8Array | string,
  passphrase?: string,
): Promise<TransferOutcome> {
  return restoreData(services, await openFile(services, file, passphrase));
}

/** Reads every table except those in `excludedNames` directly from the adapter, sorted by id. */
export async function dumpTables(
  { database }: TestServices,
  excludedNames = ['settings', 'keychain_keys', 'secret_references'],
): Promise<Record<string, Row[]>> {
  const rowsByTable: Record<string, Row[]> = {};
  for (const { name } of TABLES.filter((table) => !excludedNames.includes(table.name))) {
    const rawRecords: (Row & Record<'_status' | '_changed', string>)[] = await database
      .get(name)
      .query()
      .unsafeFetchRaw();
    rowsByTable[name] = rawRecords
      .map(({ _status, _changed, ...row }) => row)
      .sort((first, second) => first.id.localeCompare(second.id));
  }
  return rowsByTable;
}
