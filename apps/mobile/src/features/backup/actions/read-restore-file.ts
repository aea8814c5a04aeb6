import { isYieldDue, mapWithYields, yieldToEventLoop } from '@uptime/core/event-loop';
import {
  parseBackup,
  type ParsedDocument,
  parseExport,
  type ReadChunks,
} from '@uptime/core/export/export-parser';
import { maskIncident } from '@uptime/core/export/export-redaction';
import { splitBytes } from '@uptime/core/split-bytes';

import { ignoreProgress } from '../../../engine/runtime/progress';
import { createToken } from '../../../engine/runtime/random-ids';
import type { SecretEntry } from '../../../engine/secrets/secrets';
import { convertVersion1Monitor } from '../../../engine/secrets/url-migration';
import type { PickedFile } from '../../../services/files';
import type { Services } from '../../../services/services';
import {
  type BackupHeader,
  CHUNK_BYTES,
  createDecryptor,
  readBackupHeader,
  type ReadChunk,
} from './backup-encryption';
import { selectSecretEntries } from './secret-entries';

/** Hermes decodes, parses and validates this much in a few milliseconds. */
const SCANNED_BYTES_PER_CALL = 1024;

export interface EncryptedFile {
  state: 'encrypted';
  file: PickedFile;
  header: BackupHeader;
}

interface Plaintext {
  file: PickedFile;
  readChunk: ReadChunk;
}

/** A file of which every row is valid. Its history stays in the file until the restore reads it again. */
export interface RestoreSource extends ParsedDocument, Plaintext {
  state: 'parsed';
  secretEntries: SecretEntry[];
}

/** Passes the plaintext on in small segments, and yields between them. */
export function createChunkReader(
  { file, readChunk }: Plaintext,
  reportFraction: (fraction: number) => void,
): ReadChunks {
  return async (handleChunk) => {
    for (let chunkIndex = 0; ; chunkIndex++) {
      await yieldToEventLoop();
      const { bytes, offset, isLastChunk } = await readChunk(chunkIndex);
      reportFraction(file.sizeBytes === 0 ? 0 : (offset + bytes.length) / file.sizeBytes);
      for (const segment of splitBytes(bytes, SCANNED_BYTES_PER_CALL)) {
        if (isYieldDue()) await yieldToEventLoop();
        await handleChunk(segment);
      }
      if (isLastChunk) return;
    }
  };
}

/** Version 1 holds URL secrets in its rows, and so can an edited export of any version. */
async function buildRestoreSource(plaintext: Plaintext, document: ParsedDocument): Promise<RestoreSource> {
  const { content, backupSecrets } = document;
  const conversions = await mapWithYields(content.monitors, convertVersion1Monitor);
  const monitors = conversions.map(({ monitor }) => monitor);
  await yieldToEventLoop();
  const secretEntries = [
    ...selectSecretEntries(content, backupSecrets?.secrets ?? []),
    ...conversions.flatMap((conversion) => conversion.secretEntries),
  ];
  const unresolvedIncidents = content.unresolvedIncidents.map(maskIncident);
  return {
    state: 'parsed',
    ...plaintext,
    ...document,
    content: { ...content, monitors, unresolvedIncidents },
    secretEntries,
  };
}

/** Resolves with null when the user cancels. Rejects with `UserFacingError` for a file that cannot be restored. */
export async function pickRestoreFile(
  { files }: Services,
  reportProgress = ignoreProgress,
): Promise<EncryptedFile | RestoreSource | null> {
  const file = await files.pickFile();
  if (file === null) return null;
  const header = await readBackupHeader(file);
  if (header !== null) return { state: 'encrypted', file, header };

  const readChunk: ReadChunk = async (chunkIndex) => {
    const offset = chunkIndex * CHUNK_BYTES;
    const bytes = await file.readBytes({ offset, length: CHUNK_BYTES });
    return { bytes, offset, isLastChunk: bytes.length < CHUNK_BYTES };
  };
  const readChunks = createChunkReader({ file, readChunk }, (fraction) =>
    reportProgress('check_file', fraction),
  );
  return buildRestoreSource({ file, readChunk }, await parseExport(readChunks, createToken));
}

export async function unlockBackup(
  { file, header }: EncryptedFile,
  passphraseText: string,
  reportProgress = ignoreProgress,
): Promise<RestoreSource> {
  const readChunk = await createDecryptor(file, header, passphraseText, reportProgress);
  const readChunks = createChunkReader({ file, readChunk }, (fraction) =>
    reportProgress('check_file', fraction),
  );
  return buildRestoreSource({ file, readChunk }, await parseBackup(readChunks));
}
