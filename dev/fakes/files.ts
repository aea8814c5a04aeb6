import { concatBytes } from '@noble/hashes/utils.js';
import type { Files, PickedFile } from '@uptime/mobile/src/services/files';

export interface FakeFile {
  name: string;
  content: Uint8Array;
}

export interface FakeFiles extends Files {
  /** What the next `pickFile` call returns. Null simulates a cancelled picker. */
  fileToPick: FakeFile | null;
  sharedFiles: FakeFile[];
  sharedPdfs: Parameters<Files['sharePdf']>[0][];
  sharedTexts: Parameters<Files['shareText']>[0][];
}

export function createPickedFile({ name, content }: FakeFile): PickedFile {
  return {
    name,
    sizeBytes: content.length,
    readBytes: async ({ offset, length } = { offset: 0, length: content.length }) =>
      content.slice(offset, offset + length),
  };
}

export function createFakeFiles(): FakeFiles {
  const files: FakeFiles = {
    fileToPick: null,
    sharedFiles: [],
    sharedPdfs: [],
    sharedTexts: [],
    pickFile: async () => files.fileToPick && createPickedFile(files.fileToPick),
    async shareFile(file) {
      const chunks: Uint8Array[] = [];
      await file.writeContent((chunk) => chunks.push(chunk));
      files.sharedFiles.push({ name: file.name, content: concatBytes(...chunks) });
    },
    sharePdf: async (document) => void files.sharedPdfs.push(document),
    shareText: async (message) => void files.sharedTexts.push(message),
    deleteCachedFiles: async () => void Object.assign(files, { sharedFiles: [], sharedPdfs: [] }),
  };
  return files;
}
