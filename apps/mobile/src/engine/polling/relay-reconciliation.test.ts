import { createBackupFile, restoreFile } from '@uptime/test/support/backup';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { createRelayServices } from '@uptime/test/support/relay-services';

import { syncWithRelay } from '../relay/relay-sync';

let fixture: RealTimeFixture;

beforeEach(async () => {
  fixture = await startRealTimeFixture();
});

it('deletes a transferred integration that the backup lacks', async () => {
  const backupFile = await createBackupFile(fixture.services);
  await fixture.switchWebhook(true);
  const newPhone = createRelayServices(fixture.relay.url);
  await syncWithRelay(newPhone);

  await restoreFile(newPhone, backupFile);
  await syncWithRelay(newPhone);

  expect(await fixture.sendWebhook('down')).toBe(404);
});

it('deletes the integrations of an earlier installation whose keychain remains', async () => {
  await fixture.switchWebhook(true);
  const reinstalledApp = createRelayServices(fixture.relay.url);
  reinstalledApp.secretStore = fixture.services.secretStore;

  await syncWithRelay(reinstalledApp);

  expect(await fixture.sendWebhook('down')).toBe(404);
});

it("does not upload a backup's statuses as the latest listing", async () => {
  await fixture.switchWebhook(true);
  const backupFile = await createBackupFile(fixture.services);
  fixture.setStatuses('down');
  await fixture.syncAfter();

  await restoreFile(fixture.services, backupFile);

  expect((await fixture.collectAlertTitles()).relay).toEqual(['Monitor 1 is down']);
});
