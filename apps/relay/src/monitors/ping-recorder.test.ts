import { listPushTitles, startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { getPingToken, registerTestDevice } from '@uptime/test/support/relay/test-device';

import { hashToken } from '../encoding/hash';
import { storePings } from './ping-recorder';

it('alerts for a failure that a success follows in the same batch', async () => {
  const relay = await startTestRelay();
  await registerTestDevice(relay);
  const pingTokenHash = hashToken(getPingToken('backup'));

  await storePings(relay.jobContext, [
    { pingTokenHash, ping: { kind: 'failure', detail: 'Disk full' } },
    { pingTokenHash, ping: { kind: 'success', detail: '' } },
  ]);

  await relay.runJobs();
  expect(listPushTitles(relay)).toEqual(['Backup is down', 'Backup is back up']);
});
