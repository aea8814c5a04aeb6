import { concatBytes } from '@noble/hashes/utils.js';
import type { Files } from '@uptime/mobile/src/services/files';

export interface FakeFile {
  name: string;
  content: Uint8Array;
}

export interface FakeFiles extends Files {
  /** What the next `pickFile` call returns. Null simulates a cancelled picker. */
  fileToPick: FakeFile | null;
  sharedFiles: FakeFile[];
}

export function createFakeFiles(): FakeFiles {
  const files: FakeFiles = {
    fileToPick: null,
    sharedFiles: [],
    async pickFile() {
      if (files.fileToPick === null) return null;
      const { name, content } = files.fileToPick;
      return {
        name,
        sizeBytes: content.length,
        readBytes: async ({ offset, length } = { offset: 0, length: content.length }) =>
          content.slice(offset, offset + length),
      };
    },
    async shareFile(file) {
      const chunks: Uint8Array[] = [];
      await file.writeContent((chunk) => chunks.push(chunk));
      files.sharedFiles.push({ name: file.name, content: concatBytes(...chunks) });
    },
    deleteCachedFiles: async () => void (files.sharedFiles = []),
  };
  return files;
}
