import { MINUTE_MS } from '@uptime/core/time';
import { fetchServer } from '@uptime/mobile/src/features/servers/actions/stored-server';
import { watchServer } from '@uptime/mobile/src/features/watch/actions/start-watching';

import { listPushTitles } from '../support/relay/start-test-relay';
import { SMALL_MOUNT_POINT, startCronServer } from '../support/ssh/cron-server';
import { connectTestClient } from '../support/ssh/test-client';
import { startUnwatchedFixture } from '../support/watch-fixture';

it('alerts once for a real filesystem that fills up, and once for the silence that follows', async () => {
  const { services, relay, advanceTime } = await startUnwatchedFixture();
  // The test runs the script in cron's place, so that its reports follow the injected clock.
  const client = await connectTestClient(await startCronServer({ isCronRunning: false }));
  const disk = { type: 'disk', mountPoint: SMALL_MOUNT_POINT, thresholdPercent: 90 } as const;
  await watchServer(services, await fetchServer(services, 'db-01'), client, [disk]);

  await client.runCommand(`cat /dev/zero >${SMALL_MOUNT_POINT}/data; sh .uptime-console/*.sh scheduled`);
  await relay.runJobs();
  await advanceTime(3 * MINUTE_MS);

  expect(listPushTitles(relay)).toEqual(['Disk /srv on db-01 is down', 'db-01 is down']);
});
