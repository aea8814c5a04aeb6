import { utf8ToBytes } from '@noble/hashes/utils.js';
import { format } from 'date-fns/format';

import type { Services } from '../../services/services';
import { confirmOwner } from '../settings/app-lock';
import { createEncryptor } from './backup-encryption';
import { type Passphrase, passphraseSchema } from './passphrase-form';
import { ignoreProgress } from './progress';
import { writeExportJson } from './write-export-json';
import { writeResultsCsv } from './write-results-csv';

function buildFileName({ clock }: Services, extension: string): string {
  return `uptime-console-${format(clock.now(), 'yyyy-MM-dd')}.${extension}`;
}

export function shareJsonExport(services: Services, reportProgress = ignoreProgress): Promise<void> {
  return services.files.shareFile({
    name: buildFileName(services, 'json'),
    mimeType: 'application/json',
    writeContent: (writeChunk) =>
      writeExportJson(services, 'export', (text) => writeChunk(utf8ToBytes(text)), reportProgress),
  });
}

export function shareResultsCsv(services: Services): Promise<void> {
  return services.files.shareFile({
    name: buildFileName(services, 'csv'),
    mimeType: 'text/csv',
    writeContent: (writeChunk) => writeResultsCsv(services, (text) => writeChunk(utf8ToBytes(text))),
  });
}

/** A backup holds every secret, so it asks for the phone's owner. Resolves with false when that fails. */
export async function shareBackup(
  services: Services,
  passphrase: Passphrase,
  reportProgress = ignoreProgress,
): Promise<boolean> {
  passphraseSchema.parse(passphrase.text);
  if (!(await confirmOwner(services, 'Back up your passwords and keys'))) return false;
  await services.files.shareFile({
    name: buildFileName(services, 'uptimebackup'),
    mimeType: 'application/octet-stream',
    async writeContent(writeChunk) {
      const encryptor = await createEncryptor(passphrase, writeChunk, reportProgress);
      await writeExportJson(
        services,
        'backup',
        (text) => encryptor.writeBytes(utf8ToBytes(text)),
        reportProgress,
      );
      encryptor.finishFile();
    },
  });
  return true;
}
