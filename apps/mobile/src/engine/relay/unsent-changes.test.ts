import { HOUR_MS, SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { HOME_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { type RealTimeFixture, startRealTimeFixture } from '@uptime/test/support/real-time-fixture';
import { waitUntil } from '@uptime/test/support/relay/wait-until';
import { startHeartbeatFixture } from '@uptime/test/support/relay-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { querySetting } from '../../database/tables/settings';
import {
  replaceWebhookUrl,
  setKeyShared,
  setWebhookEnabled,
} from '../../features/integrations/actions/real-time';
import { removeIntegration } from '../../features/integrations/actions/update-integration';
import { deleteMonitors } from '../edits/delete-monitors';
import { acknowledgeIncident, muteGroup, muteIncident } from '../edits/silence-alerts';
import { rotatePingToken, setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { runWithRelayLock } from './relay-session';
import { ACCEPTED_INTEGRATIONS_SETTING, UNSENT_CHANGES_SETTING } from './relay-settings';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';

let services: TestServices;

async function fetchStoredKinds(): Promise<string[]> {
  return (await querySetting(services.database, UNSENT_CHANGES_SETTING).fetch()).map(({ kind }) => kind);
}

async function fetchUnsentKinds(): Promise<string[]> {
  await uploadPendingChanges(services);
  return fetchStoredKinds();
}

describe('offline with a heartbeat', () => {
  beforeEach(async () => {
    ({ services } = await startHeartbeatFixture());
    services.networkInfo.setNetworkState(NO_NETWORK);
    await syncWithRelay(services);
  });

  it('lists nothing without a change', async () => {
    expect(await fetchUnsentKinds()).toEqual([]);
  });

  it.each([{ isPaused: true }, { mutedUntil: START_AT + HOUR_MS }, { intervalSec: 300 }])(
    'lists %j',
    async (fields) => {
      await updateMonitors(services, ['backup'], () => fields);

      expect(await fetchUnsentKinds()).toEqual(['settings']);
    },
  );

  it.each<[string, () => Promise<unknown>]>([
    ['removal', () => deleteMonitors(services, ['backup'])],
    ['url_revocation', () => rotatePingToken(services, 'backup')],
    ['acknowledgement', () => acknowledgeIncident(services, 'pushed-incident')],
    ['mute', () => muteIncident(services, 'pushed-incident', START_AT + HOUR_MS)],
  ])('lists its %s', async (expectedKind, applyChange) => {
    await applyChange();

    expect(await fetchUnsentKinds()).toEqual([expectedKind]);
  });

  it('lists nothing once the change has been uploaded', async () => {
    await setMonitorsPaused(services, ['backup'], true);
    await uploadPendingChanges(services);
    services.networkInfo.setNetworkState(HOME_NETWORK);

    await syncWithRelay(services);

    expect(await fetchUnsentKinds()).toEqual([]);
  });
});

describe('offline with a shared key and a webhook', () => {
  let fixture: RealTimeFixture;
  let integrationId: string;

  beforeEach(async () => {
    fixture = await startRealTimeFixture({ provider: 'healthchecks', baseUrl: null });
    ({ services, integrationId } = fixture);
    await setKeyShared(services, integrationId, true);
    await fixture.switchWebhook(true);
    fixture.setRelayReachable(false);
    await syncWithRelay(services);
  });

  it('lists nothing without a change', async () => {
    expect(await fetchUnsentKinds()).toEqual([]);
  });

  it.each<[string, string[], () => Promise<void>]>([
    ['key sharing off', ['key_revocation'], () => setKeyShared(services, integrationId, false)],
    ['a replaced URL', ['url_revocation'], () => replaceWebhookUrl(services, integrationId)],
    ['a disabled webhook', ['url_revocation'], () => setWebhookEnabled(services, integrationId, false)],
    ['a mute', ['settings'], () => muteGroup(services, integrationId, START_AT + HOUR_MS)],
    ['a removal', ['key_revocation', 'removal'], () => removeIntegration(services, integrationId)],
  ])('lists %s as %j', async (_description, expectedKinds, applyChange) => {
    await applyChange();

    expect(await fetchUnsentKinds()).toEqual(expectedKinds);
  });

  it('lists nothing after a change is undone', async () => {
    await setKeyShared(services, integrationId, false);

    await setKeyShared(services, integrationId, true);

    expect(await fetchUnsentKinds()).toEqual([]);
  });

  it.each([replaceWebhookUrl, removeIntegration])(
    'lists nothing once the relay has accepted %p',
    async (applyChange) => {
      await applyChange(services, integrationId);
      await uploadPendingChanges(services);
      fixture.setRelayReachable(true);

      await syncWithRelay(services);

      expect(await fetchUnsentKinds()).toEqual([]);
    },
  );

  it('keeps the key out of the accepted state', async () => {
    const acceptedItems = await querySetting(services.database, ACCEPTED_INTEGRATIONS_SETTING).fetch();

    expect(JSON.stringify(acceptedItems)).not.toContain(fixture.draft.apiKey);
  });
});

it('lists a change whose upload has taken two seconds', async () => {
  ({ services } = await startHeartbeatFixture());
  services.appLifecycle.setInForeground(true);

  const kinds = await runWithRelayLock(services, async () => {
    await setMonitorsPaused(services, ['backup'], true);
    services.clock.advanceTime(2 * SECOND_MS);
    await waitUntil(async () => (await fetchStoredKinds()).length > 0);
    return fetchStoredKinds();
  });

  expect(kinds).toEqual(['settings']);
});
