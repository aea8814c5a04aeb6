import { MINUTE_MS } from '@uptime/core/time';

import { listPushTitles } from '../support/relay/start-test-relay';
import { BACKUP_DISK, startWatchedFixture, type WatchFixture } from '../support/watch-fixture';

const DISK_ALERT = 'Disk /mnt/backup on db-01 is down';

/** Watches db-01 from the app. From then on, only the server and the relay run. */
async function fillWatchedDisk(): Promise<WatchFixture> {
  const fixture = await startWatchedFixture([BACKUP_DISK]);
  fixture.fakeHost.setDiskPercent('/mnt/backup', 97);
  await fixture.advanceTime(MINUTE_MS);
  await fixture.fakeHost.runCron();
  await fixture.relay.runJobs();
  return fixture;
}

it('sends one push when a disk crosses its threshold while no app runs', async () => {
  const { relay } = await fillWatchedDisk();

  expect(listPushTitles(relay)).toEqual([DISK_ALERT]);
});

it('sends one more push when the server then goes silent', async () => {
  const { relay, advanceTime } = await fillWatchedDisk();

  await advanceTime(3 * MINUTE_MS);

  expect(listPushTitles(relay)).toEqual([DISK_ALERT, 'db-01 is down']);
});
