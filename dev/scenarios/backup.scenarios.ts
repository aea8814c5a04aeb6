import { DAY_MS } from '@uptime/core/time';
import { buildTableDeletion } from '@uptime/mobile/src/database/queries/replace-rows';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { applyChanges } from '@uptime/mobile/src/database/transaction';
import { savePreference } from '@uptime/mobile/src/engine/commit/commit-changes';
import { replaceDeviceUuid } from '@uptime/mobile/src/engine/secrets/device-uuid';
import { shareBackup } from '@uptime/mobile/src/features/backup/actions/share-data';
import { LAST_BACKUP_AT_SETTING } from '@uptime/mobile/src/features/settings/actions/last-backup';

import { START_AT } from '../builders';
import { seedFullInstall } from './sample-install';
import type { FakeServices, Scenario } from './scenario';

const RELAY_URL = 'https://relay.invalid';

/** The file picker returns a backup, which is from another phone. The relay answers each request with `status` and `body`. */
async function seedBackupFile(services: FakeServices, status: number, body = {}): Promise<void> {
  const { files } = services;
  await seedFullInstall(services);
  await shareBackup(services, { kind: 'generated', text: '7K2M-QX90-1BTD-4HZR-W8NC-5FGV' });
  files.fileToPick = files.sharedFiles.at(-1) ?? null;
  services.config = { ...services.config, relayUrl: RELAY_URL };
  await replaceDeviceUuid(services);
  const response = {
    status,
    headers: {},
    body: new TextEncoder().encode(JSON.stringify(body)),
    isBodyTruncated: false,
  };
  services.httpClient = { sendRequest: async () => response };
}

export const scenarios: Record<string, Scenario> = {
  'backup-recorded': ({ database }) =>
    savePreference(database, LAST_BACKUP_AT_SETTING, START_AT - 9 * DAY_MS),
  'backup-unused': (services) => seedBackupFile(services, 200),
  'backup-used': (services) =>
    seedBackupFile(services, 410, {
      error: 'device_transferred',
      message: 'deviceUuid: was transferred to another device',
    }),
  'backup-relay-down': (services) => seedBackupFile(services, 503),
  'backup-slow-restore': async (services) => {
    await seedBackupFile(services, 200);
    const { files, database } = services;
    await applyChanges(database, await buildTableDeletion(database, monitorsTable));
    const file = await files.pickFile();
    if (file === null) throw new Error('pickFile returned null');
    let isChecked = false;
    // The first pass checks the file. The second, which copies its history, stops halfway.
    files.pickFile = async () => ({
      ...file,
      readBytes({ offset, length } = { offset: 0, length: file.sizeBytes }) {
        if (isChecked && offset > file.sizeBytes / 2) return new Promise(() => {});
        isChecked ||= offset + length > file.sizeBytes;
        return file.readBytes({ offset, length });
      },
    });
  },
  'backup-slow-file': async ({ files }) => {
    // Only the first chunk arrives.
    files.pickFile = async () => ({
      name: 'export.json',
      sizeBytes: 20_480,
      readBytes: (range) =>
        range?.offset === 0 ? Promise.resolve(new Uint8Array(range.length)) : new Promise(() => {}),
    });
  },
  'backup-unknown-file': async ({ files }) => {
    files.fileToPick = { name: 'photo.jpg', content: Uint8Array.of(255, 216) };
  },
};
