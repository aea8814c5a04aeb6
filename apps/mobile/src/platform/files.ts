import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, type FileHandle, FileMode, Paths } from 'expo-file-system';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Platform, Share } from 'react-native';

import { StorageError } from '../database/storage-error';
import type { ByteRange, Files, PickedFile } from '../services/files';

const SHARED_DIRECTORY_NAME = 'shared';
const PICKED_DIRECTORY_NAME = 'picked';
/** Where expo-print writes. */
const PRINT_DIRECTORY_NAME = 'Print';
/** A4, in points. Only iOS applies the margins. */
const PAGE_LAYOUT = { width: 595, height: 842, margins: { top: 40, right: 40, bottom: 40, left: 40 } };

function deleteCacheDirectory(directoryName: string): void {
  const directory = new Directory(Paths.cache, directoryName);
  if (directory.exists) directory.delete();
}

function recreateCacheDirectory(directoryName: string): Directory {
  deleteCacheDirectory(directoryName);
  const directory = new Directory(Paths.cache, directoryName);
  directory.create();
  return directory;
}

/** iOS's picker puts its copies in `tmp/BUNDLE_ID-Inbox`. `Paths.cache` is `Library/Caches`. */
function deleteIosPickerCopies(): void {
  const temporaryDirectory = new Directory(Paths.cache.parentDirectory.parentDirectory, 'tmp');
  if (!temporaryDirectory.exists) return;
  for (const entry of temporaryDirectory.list()) {
    if (entry instanceof Directory && entry.name.endsWith('-Inbox'))
      entry.list().forEach((copy) => copy.delete());
  }
}

/** The content stays readable until the handle is garbage collected or the process ends. */
function openAndUnlink(copy: File): FileHandle {
  try {
    return copy.open(FileMode.ReadOnly);
  } finally {
    copy.delete();
  }
}

function readRange(handle: FileHandle, { offset, length }: ByteRange): Uint8Array {
  handle.offset = offset;
  return handle.readBytes(length);
}

/** expo-file-system has no error code for a full disk. */
function writeChunk(handle: FileHandle, chunk: Uint8Array): void {
  try {
    handle.writeBytes(chunk);
  } catch (error) {
    throw new StorageError(error);
  }
}

/** expo-document-picker passes `asCopy: true` on iOS, whatever `copyToCacheDirectory` is. */
function createIosReader(copy: File): PickedFile['readBytes'] {
  const fullRange = { offset: 0, length: copy.size };
  const handle = openAndUnlink(copy);
  return async (range = fullRange) => readRange(handle, range);
}

/** `document` is the user's own file. Its provider need not support seeking, so ranges are read from a copy. */
function createAndroidReader(document: File): PickedFile['readBytes'] {
  let handle: FileHandle | undefined;
  return async (range) => {
    if (range === undefined) return document.bytes();
    if (handle === undefined) {
      const copy = new File(recreateCacheDirectory(PICKED_DIRECTORY_NAME), 'copy');
      await document.copy(copy);
      // `copy` transfers as many bytes as the descriptor's size, which is 0 for a provider that returns a pipe.
      if (copy.size === 0) copy.write(await document.bytes());
      handle = openAndUnlink(copy);
    }
    return readRange(handle, range);
  };
}

export const files: Files = {
  async pickFile() {
    // With this option, Android would copy a file of any size on the main thread.
    const asset = (await getDocumentAsync({ copyToCacheDirectory: false })).assets?.[0];
    if (asset === undefined) return null;
    const createReader = Platform.OS === 'ios' ? createIosReader : createAndroidReader;
    // An Android document provider can omit the size.
    return { name: asset.name, sizeBytes: asset.size ?? 0, readBytes: createReader(new File(asset.uri)) };
  },
  async shareFile(sharedFile) {
    // The receiving app can read a file after the share sheet closes, so each share deletes only the previous one.
    const file = new File(recreateCacheDirectory(SHARED_DIRECTORY_NAME), sharedFile.name);
    file.create();
    const handle = file.open();
    try {
      await sharedFile.writeContent((chunk) => writeChunk(handle, chunk));
    } catch (error) {
      file.delete();
      throw error;
    } finally {
      handle.close();
    }
    await shareAsync(file.uri, { mimeType: sharedFile.mimeType });
  },
  async sharePdf({ name, html }) {
    // Android's web view would otherwise scale the text by the system's font size.
    const { uri } = await printToFileAsync({ ...PAGE_LAYOUT, html, textZoom: 100 });
    const file = new File(recreateCacheDirectory(SHARED_DIRECTORY_NAME), name);
    await new File(uri).move(file);
    await shareAsync(file.uri, { mimeType: 'application/pdf' });
  },
  async shareText({ subject, text }) {
    // Android reads the subject from `title`, and iOS from the options.
    await Share.share({ title: subject, message: text }, { subject });
  },
  async deleteCachedFiles() {
    deleteCacheDirectory(PRINT_DIRECTORY_NAME);
    deleteCacheDirectory(SHARED_DIRECTORY_NAME);
    deleteCacheDirectory(PICKED_DIRECTORY_NAME);
    if (Platform.OS === 'ios') deleteIosPickerCopies();
  },
};
