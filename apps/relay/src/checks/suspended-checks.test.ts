import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import {
  buildRelayCheck,
  type CheckFixture,
  getCheckHistory,
  getCheckState,
  putChecks,
  runCheckRound,
  startCheckFixture,
} from '@uptime/test/support/relay/check-setup';
import { buildUploadedContact, putContacts, startReceiver } from '@uptime/test/support/relay/contact-setup';

let fixture: CheckFixture;

async function countRequestsOfNextMinute(): Promise<number> {
  fixture.target.requests.length = 0;
  await fixture.relay.advanceTime(MINUTE_MS);
  return fixture.target.requests.length;
}

beforeEach(async () => {
  fixture = await startCheckFixture();
});

it('keeps checking for a closed app that has a push token', async () => {
  await fixture.relay.advanceTime(300 * DAY_MS);

  expect(await countRequestsOfNextMinute()).toBe(1);
});

it('stops checking for an app that has been closed for 36 days once its push token is rejected', async () => {
  const { relay, target } = fixture;
  await relay.advanceTime(36 * DAY_MS);
  relay.apns.queueFailures({ status: 410, reason: 'Unregistered' });
  target.setStatus(500);

  await runCheckRound(relay);

  expect(await countRequestsOfNextMinute()).toBe(0);
});

describe('a device without a push token', () => {
  beforeEach(() => fixture.device.registerTokens({ apnsToken: null }));

  it.each([
    [34, 1],
    [36, 0],
  ])('has, %d days after its last request, %d check a minute', async (dayCount, expectedCount) => {
    await fixture.relay.advanceTime(dayCount * DAY_MS);

    expect(await countRequestsOfNextMinute()).toBe(expectedCount);
  });

  it('keeps its checks while it has a contact', async () => {
    await putContacts(fixture.device, [buildUploadedContact((await startReceiver()).target)]);

    await fixture.relay.advanceTime(300 * DAY_MS);

    expect(await countRequestsOfNextMinute()).toBe(1);
  });

  it('keeps a paused check paused when its app returns', async () => {
    const { relay, device, target } = fixture;
    await putChecks(device, [buildRelayCheck(target.url, { isPaused: true })]);
    await relay.advanceTime(36 * DAY_MS);

    await device.getMonitors();

    expect(await countRequestsOfNextMinute()).toBe(0);
  });

  describe('whose checks are suspended', () => {
    beforeEach(async () => {
      await fixture.relay.advanceTime(36 * DAY_MS);
      await fixture.relay.advanceTime(DAY_MS);
    });

    it('sees them as unknown', async () => {
      expect((await getCheckState(fixture.device))?.status).toBe('unknown');
    });

    it.each([
      ['a request', () => fixture.device.getMonitors()],
      ['a registration', () => fixture.device.registerTokens({})],
    ])('has them resumed by %s', async (_name, sendRequest) => {
      await sendRequest();

      expect(await countRequestsOfNextMinute()).toBe(1);
    });

    it('has the suspension as a gap in its history', async () => {
      await fixture.device.sendRequest('POST', '/checks/shop/run');

      const { statusChanges } = await getCheckHistory(fixture.device);
      expect(statusChanges.map(({ outcome }) => outcome)).toEqual(['up', 'unknown', 'up']);
    });
  });
});
