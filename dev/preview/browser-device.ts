import type { Clipboard } from '@uptime/mobile/src/services/device';
import type { Files } from '@uptime/mobile/src/services/files';
import type { SecretStore } from '@uptime/mobile/src/services/secret-store';

/** Not encrypted, so real credentials do not belong in the preview. */
export const browserSecretStore: SecretStore = {
  getSecret: async (key) => localStorage.getItem(key),
  setSecret: async (key, value) => localStorage.setItem(key, value),
  deleteSecret: async (key) => localStorage.removeItem(key),
};

export const browserClipboard: Clipboard = {
  readText: () => navigator.clipboard.readText(),
  writeText: (text) => navigator.clipboard.writeText(text),
};

function promptForFile(): Promise<File | undefined> {
  const input = Object.assign(document.createElement('input'), { type: 'file' });
  return new Promise((resolve) => {
    input.addEventListener('change', () => resolve(input.files?.[0]));
    input.addEventListener('cancel', () => resolve(undefined));
    input.click();
  });
}

export const browserFiles: Files = {
  async pickFile() {
    const file = await promptForFile();
    if (file === undefined) return null;
    return {
      name: file.name,
      sizeBytes: file.size,
      readBytes: async ({ offset, length } = { offset: 0, length: file.size }) =>
        new Uint8Array(await file.slice(offset, offset + length).arrayBuffer()),
    };
  },
  async shareFile(file) {
    const chunks: BlobPart[] = [];
    await file.writeContent((chunk) => chunks.push(chunk.slice()));
    const href = URL.createObjectURL(new Blob(chunks, { type: file.mimeType }));
    Object.assign(document.createElement('a'), { href, download: file.name }).click();
  },
  /** Opens the page in a tab, whose print dialog saves it as a PDF. */
  async sharePdf({ html }) {
    window.open(URL.createObjectURL(new Blob([html], { type: 'text/html' })));
  },
  /** Opens the text in a tab. */
  async shareText({ text }) {
    window.open(URL.createObjectURL(new Blob([text], { type: 'text/plain;charset=utf-8' })));
  },
  async deleteCachedFiles() {},
};
