import type { Plan } from '@uptime/core/entitlements';
import { getDisplayStatus } from '@uptime/core/monitors/display-status';
import { HOUR_MS, MINUTE_MS } from '@uptime/core/time';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { PRIVATE_SAMPLE_HOST } from '@uptime/dev/relay/sample-network';
import { listPushTitles } from '@uptime/test/support/relay/start-test-relay';
import {
  listRelayCheckIds,
  type RelayCheckFixture,
  startEmptyCheckFixture,
  startRelayCheckFixture,
} from '@uptime/test/support/relay-checks';
import { fetchOnlyIncident } from '@uptime/test/support/relay-services';
import { fetchMonitor, getDeliveredTitles, insertRows, setPlan } from '@uptime/test/support/seed';
import type { TestServices } from '@uptime/test/support/test-services';

import { monitorsTable } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { deleteAllData } from '../../features/settings/actions/delete-all-data';
import type { Services } from '../../services/services';
import { runDueChecks } from '../checks/run-checks';
import { publishChanges } from '../commit/commit-changes';
import { loadStatusContext } from '../context/status-context';
import { deleteMonitors } from '../edits/delete-monitors';
import { setMonitorsPaused, updateMonitors } from '../edits/update-monitors';
import { enforcePlanLimits } from '../plan/item-locks';
import { UNSENT_CHANGES_SETTING } from './relay-settings';
import { syncWithRelay, uploadPendingChanges } from './relay-sync';
import { runRelayChecks, testOnRelay } from './run-relay-checks';

const OFFLINE = { isConnected: false, wifi: null };

async function fetchDisplayStatus(services: Services): Promise<string> {
  return getDisplayStatus(
    await fetchMonitor(services),
    await loadStatusContext(services),
    services.clock.now(),
  );
}

async function applyPlan(services: TestServices, plan: Plan): Promise<void> {
  await setPlan(services, plan);
  await enforcePlanLimits(services);
  await uploadPendingChanges(services);
}

describe('status', () => {
  it('is the result of the relay', async () => {
    const { services } = await startRelayCheckFixture();

    expect(await fetchDisplayStatus(services)).toBe('up');
  });

  it('causes no check on the phone', async () => {
    const { services, target } = await startRelayCheckFixture();
    services.clock.advanceTime(HOUR_MS);

    await runDueChecks(services);

    expect(target.requests).toHaveLength(1);
  });

  it('alerts once, by a push', async () => {
    const { services, relay, changeStatus } = await startRelayCheckFixture();
    await changeStatus(500);

    await syncWithRelay(services);
    await publishChanges(services);

    expect([listPushTitles(relay), getDeliveredTitles(services)]).toEqual([['Storefront is down'], []]);
  });

  it('reaches the widgets', async () => {
    const { services, changeStatus } = await startRelayCheckFixture();
    await changeStatus(500);

    await syncWithRelay(services);
    await publishChanges(services);

    expect(services.widgets.timelines.at(-1)?.current.rows).toMatchObject([
      { name: 'Storefront', status: 'down' },
    ]);
  });

  it('starts the Live Activity by a push', async () => {
    const { services, relay, changeStatus } = await startRelayCheckFixture();
    services.liveActivities.issueTokens({ pushToStartToken: 'start' });
    await uploadPendingChanges(services);

    await changeStatus(500);

    expect(relay.apns.liveActivityPushes).toMatchObject([{ token: 'start' }]);
  });

  it('is stale once a check is due while syncs fail', async () => {
    const { services } = await startRelayCheckFixture();
    services.networkInfo.setNetworkState(OFFLINE);
    await syncWithRelay(services);

    services.clock.advanceTime(2 * MINUTE_MS);

    expect(await fetchDisplayStatus(services)).toBe('stale');
  });

  it('is stale an hour after the last sync', async () => {
    const { services } = await startRelayCheckFixture({ intervalSec: 86_400 });

    services.clock.advanceTime(HOUR_MS + MINUTE_MS);

    expect(await fetchDisplayStatus(services)).toBe('stale');
  });

  it('returns after the relay has lost the check', async () => {
    const { services, relay } = await startRelayCheckFixture();
    await relay.jobContext.database.deleteFrom('checks').execute();

    await syncWithRelay(services);
    await uploadPendingChanges(services);

    expect(await listRelayCheckIds(relay)).toEqual(['storefront']);
  });
});

describe('edits', () => {
  it('stops the checks of a paused monitor', async () => {
    const { services, target, advanceTime } = await startRelayCheckFixture();
    await setMonitorsPaused(services, ['storefront'], true);
    await uploadPendingChanges(services);

    await advanceTime(5 * MINUTE_MS);

    expect(target.requests).toHaveLength(1);
  });

  it('closes the incident of a locked monitor as locked', async () => {
    const { services, changeStatus } = await startRelayCheckFixture();
    await changeStatus(500);
    await syncWithRelay(services);

    await updateMonitors(services, ['storefront'], () => ({ isLocked: true }));
    await uploadPendingChanges(services);

    expect((await fetchOnlyIncident(services)).closeReason).toBe('locked');
  });

  it('lists an edit made offline as unsent', async () => {
    const { services } = await startRelayCheckFixture();
    services.networkInfo.setNetworkState(OFFLINE);

    await updateMonitors(services, ['storefront'], () => ({ intervalSec: 300 }));
    await uploadPendingChanges(services);

    expect(await querySetting(services.database, UNSENT_CHANGES_SETTING).fetch()).toEqual([
      { subjectId: 'storefront', name: 'Storefront', kind: 'settings' },
    ]);
  });

  it('removes a deleted monitor from the relay', async () => {
    const { services, relay } = await startRelayCheckFixture();

    await deleteMonitors(services, ['storefront']);
    await uploadPendingChanges(services);

    expect(await listRelayCheckIds(relay)).toEqual([]);
  });

  it('removes every check with "Delete all data"', async () => {
    const { services, relay } = await startRelayCheckFixture();

    await deleteAllData(services);

    expect(await listRelayCheckIds(relay)).toEqual([]);
  });
});

describe('a lapse that locks the monitor', () => {
  let fixture: RelayCheckFixture;

  beforeEach(async () => {
    fixture = await startRelayCheckFixture({ isCritical: false });
    const criticalMonitors = Array.from({ length: 5 }, (_item, index) =>
      buildMonitor({ id: `site-${index}` }),
    );
    await insertRows(fixture.services, monitorsTable, criticalMonitors);
    await applyPlan(fixture.services, 'free');
  });

  it('stops its checks', async () => {
    await fixture.advanceTime(5 * MINUTE_MS);

    expect(fixture.target.requests).toHaveLength(1);
  });

  it('alerts again after a renewal', async () => {
    await applyPlan(fixture.services, 'pro');

    await fixture.changeStatus(500);

    expect(listPushTitles(fixture.relay)).toEqual(['Storefront is down']);
  });
});

describe('checks on request', () => {
  it('run on the relay', async () => {
    const { services, target } = await startRelayCheckFixture();
    target.setStatus(204);

    await runRelayChecks(services, ['storefront']);
    await syncWithRelay(services);

    expect((await fetchMonitor(services)).state.detail).toMatch(/^HTTP 204/);
  });

  it('test a target that is not saved', async () => {
    const { services, targetUrl } = await startEmptyCheckFixture();

    const report = await testOnRelay(services, { config: buildHttpConfig({ url: targetUrl }) });

    expect([report.outcome, services.requestLog.at(-1)]).toEqual(['up', 'POST /checks/test']);
  });

  it('give the relay’s reason for a refused test', async () => {
    const { services } = await startEmptyCheckFixture();

    const report = await testOnRelay(services, {
      config: buildHttpConfig({ url: `https://${PRIVATE_SAMPLE_HOST}/` }),
    });

    expect(report).toMatchObject({ outcome: 'unknown', detail: expect.stringMatching(/private/) as string });
  });

  it('reject while the phone is offline', async () => {
    const { services } = await startRelayCheckFixture();
    services.networkInfo.setNetworkState(OFFLINE);

    await expect(runRelayChecks(services, ['storefront'])).rejects.toThrow(
      'The alert relay can’t be reached',
    );
  });
});
