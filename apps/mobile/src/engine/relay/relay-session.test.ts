import { MINUTE_MS } from '@uptime/core/time';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { type RelayFixture, startHeartbeatFixture } from '@uptime/test/support/relay-services';
import { setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { evaluateActivity, listTexts } from '@uptime/test/support/widgets/ios-layouts';

import { registerWidgetHandlers } from '../cycle/background-handlers';
import { getLiveActivityTokens } from './relay-session';
import { uploadPendingChanges } from './relay-sync';

describe('getLiveActivityTokens', () => {
  it.each([
    ['ios', 'pro', { laToken: 'start', liveActivityUpdateToken: 'update' }],
    ['ios', 'free', { laToken: null, liveActivityUpdateToken: 'update' }],
    ['android', 'pro', { laToken: null, liveActivityUpdateToken: null }],
  ] as const)('on %s with the %s plan returns %j', async (platform, plan, expectedTokens) => {
    const services = createTestServices();
    services.liveActivities.platform = platform;
    services.liveActivities.issueTokens({
      pushToStartToken: 'start',
      relayActivity: { updateToken: 'update' },
    });
    await setPlan(services, plan);

    expect(await getLiveActivityTokens(services)).toEqual(expectedTokens);
  });

  it('omits the tokens that iOS has not issued yet', async () => {
    const services = createTestServices();
    services.liveActivities.issueTokens({ relayActivity: { updateToken: null } });
    await setPlan(services, 'pro');

    expect(await getLiveActivityTokens(services)).toEqual({});
  });

  it('reports that the relay has no activity on screen', async () => {
    const tokens = await getLiveActivityTokens(createTestServices());

    expect(tokens.liveActivityUpdateToken).toBeNull();
  });
});

describe('with the real relay', () => {
  let fixture: RelayFixture;

  beforeEach(async () => {
    fixture = await startHeartbeatFixture({ intervalSec: 3600 });
    await setPlan(fixture.services, 'pro');
    fixture.services.liveActivities.issueTokens({ pushToStartToken: 'start' });
    await uploadPendingChanges(fixture.services);
    await fixture.sendPing('?status=down&msg=Disk%20full');
    await fixture.relay.runJobs();
  });

  function listPushedBannerTexts(): string[] {
    const push = fixture.relay.apns.liveActivityPushes.at(-1);
    return listTexts(evaluateActivity(push?.payload.aps['content-state'].props ?? '').banner);
  }

  it('draws the payload of the start push', () => {
    expect(listPushedBannerTexts().slice(0, 3)).toEqual(['Backup is down', 'Disk full', 'Opened']);
  });

  it('draws the payload of the end push once a late update token is uploaded', async () => {
    const { services } = fixture;
    registerWidgetHandlers(services);
    await fixture.sendPing();
    await fixture.advanceTime(MINUTE_MS);

    services.liveActivities.issueTokens({ relayActivity: { updateToken: 'update' } });

    await waitUntil(async () => {
      await fixture.relay.runJobs();
      return fixture.relay.apns.liveActivityPushes.length > 1;
    });
    expect(listPushedBannerTexts()).toEqual(['Incident resolved', 'Backup']);
  });
});
