import fs from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { setContainerPath } from '@uptime/test/support/node-file-system';
import { getDocumentAsync } from 'expo-document-picker';
import { printToFileAsync } from 'expo-print';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

import type { PickedFile, SharedFile } from '../services/files';
import { files } from './files';

jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-file-system', () => jest.requireActual('@uptime/test/support/node-file-system'));
jest.mock('expo-print', () => ({ printToFileAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('react-native', () => ({ Platform: { OS: 'ios' } }));

const IOS_COPY_PATH = 'tmp/com.example.uptime-Inbox/id_ed25519';
const ANDROID_DOCUMENT_PATH = 'provider/id_ed25519';
const SHARED_FILE: SharedFile = {
  name: 'export.json',
  mimeType: 'application/json',
  writeContent: async (writeChunk) => writeChunk(Uint8Array.of(1)),
};

const openPicker = getDocumentAsync as jest.Mock;

let containerPath: string;

function writeFile(relativePath: string): string {
  const filePath = path.join(containerPath, relativePath);
  fs.mkdirSync(path.dirname(filePath), { recursive: true });
  fs.writeFileSync(filePath, 'private key');
  return filePath;
}

async function pickFile(platform: 'ios' | 'android'): Promise<PickedFile> {
  Platform.OS = platform;
  const uri = writeFile(platform === 'ios' ? IOS_COPY_PATH : ANDROID_DOCUMENT_PATH);
  openPicker.mockResolvedValue({ assets: [{ uri, name: 'id_ed25519', size: 11 }] });
  const file = await files.pickFile();
  if (file === null) throw new Error('pickFile returned null');
  return file;
}

function listFiles(): string[] {
  return fs
    .readdirSync(containerPath, { recursive: true, encoding: 'utf8' })
    .filter((name) => fs.statSync(path.join(containerPath, name)).isFile());
}

beforeEach(() => {
  Platform.OS = 'ios';
  containerPath = fs.mkdtempSync(path.join(tmpdir(), 'uptime-files-'));
  setContainerPath(containerPath);
});

afterEach(() => fs.rmSync(containerPath, { recursive: true }));

it('resolves with null when the picker is cancelled', async () => {
  openPicker.mockResolvedValue({ canceled: true, assets: null });

  expect(await files.pickFile()).toBeNull();
});

it('requests no copy in the cache directory', async () => {
  await pickFile('android');

  expect(openPicker).toHaveBeenLastCalledWith({ copyToCacheDirectory: false });
});

describe.each(['ios', 'android'] as const)('on %s', (platform) => {
  it.each([
    [undefined, 'private key'],
    [{ offset: 1, length: 3 }, 'riv'],
    [{ offset: 8, length: 100 }, 'key'],
    [{ offset: 11, length: 100 }, ''],
  ])('reads the range %j as "%s"', async (range, expectedText) => {
    const file = await pickFile(platform);

    expect(new TextDecoder().decode(await file.readBytes(range))).toBe(expectedText);
  });
});

it('deletes the copy that iOS makes of a picked file, even if it is never read', async () => {
  await pickFile('ios');

  expect(listFiles()).toEqual([]);
});

it('leaves only the original after reading a range on Android', async () => {
  const file = await pickFile('android');

  await file.readBytes({ offset: 0, length: 1 });

  expect(listFiles()).toEqual([ANDROID_DOCUMENT_PATH]);
});

it('deletes a shared file whose content failed', async () => {
  const writeContent = (): Promise<void> => Promise.reject(new Error('disk full'));

  await Promise.allSettled([files.shareFile({ ...SHARED_FILE, writeContent })]);

  expect(listFiles()).toEqual([]);
});

it('names a full disk when a shared file cannot be written', async () => {
  jest.spyOn(fs, 'writeSync').mockImplementationOnce(() => {
    throw new Error('ENOSPC');
  });

  await expect(files.shareFile(SHARED_FILE)).rejects.toThrow('storage is full');
});

describe('deleteCachedFiles', () => {
  it('deletes the last shared file', async () => {
    await files.shareFile(SHARED_FILE);

    await files.deleteCachedFiles();

    expect(listFiles()).toEqual([]);
  });

  it('deletes only the picker’s copies from the temporary directory of iOS', async () => {
    writeFile(IOS_COPY_PATH);
    writeFile('tmp/other/file');

    await files.deleteCachedFiles();

    expect(listFiles()).toEqual(['tmp/other/file']);
  });
});

it('shares a printed PDF under its name', async () => {
  jest
    .mocked(printToFileAsync)
    .mockResolvedValue({ uri: writeFile('Library/Caches/Print/1.pdf'), numberOfPages: 1 });

  await files.sharePdf({ name: 'uptime-2026-12.pdf', html: '<p>Report</p>' });

  expect(shareAsync).toHaveBeenLastCalledWith(expect.stringMatching(/shared\/uptime-2026-12\.pdf$/), {
    mimeType: 'application/pdf',
  });
});
