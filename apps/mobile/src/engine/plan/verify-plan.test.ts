import { PlanLimitError } from '@uptime/core/entitlements';
import { START_AT } from '@uptime/dev/builders';
import { seedFullInstall } from '@uptime/dev/scenarios/sample-install';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import {
  fetchMonitor,
  getDeliveredTitles,
  insertRows,
  startConnectivityServer,
} from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { integrationsTable } from '../../database/tables/integrations';
import { purchasePlan } from '../../features/plan/actions/purchase-plan';
import { getPlan } from '../context/plan';
import { runBackgroundCycle } from '../cycle/monitoring-cycle';
import { deleteMonitors } from '../edits/delete-monitors';
import { updateMonitors } from '../edits/update-monitors';
import { syncGeofences } from '../geofences/sync-geofences';
import { chooseActiveItems } from './item-locks';
import { fetchLimitedItems } from './limited-items';
import { activateCompletedPurchase, verifyPlan } from './verify-plan';

const CHOSEN_IDS = ['storefront', 'nas', 'backup', 'pi-hole', 'scrub', 'kuma', 'web-01'];

let services: TestServices;

async function fetchLockedIds(): Promise<string[]> {
  const items = Object.values(await fetchLimitedItems(services.database)).flat();
  return items.filter(({ isLocked }) => isLocked).map(({ id }) => id);
}

beforeEach(async () => {
  services = createTestServices();
  await startConnectivityServer(services);
  await seedFullInstall(services);
});

it('keeps the paid plan when the store is unreachable', async () => {
  services.purchases.isStoreAvailable = false;

  await verifyPlan(services);

  expect(await getPlan(services)).toBe('pro');
});

it('keeps the paid plan when the store answers while the phone is offline', async () => {
  services.networkInfo.setNetworkState({ isConnected: false, wifi: null });

  await verifyPlan(services);

  expect(await getPlan(services)).toBe('pro');
});

it('keeps the paid plan when the store answers behind a captive portal', async () => {
  (await startConnectivityServer(services)).setStatus(302);

  await verifyPlan(services);

  expect(await getPlan(services)).toBe('pro');
});

it('keeps the paid plan when a background query finds no subscription', async () => {
  await runBackgroundCycle(services, new AbortController().signal);

  expect(await getPlan(services)).toBe('pro');
});

describe('when the store confirms the expiry', () => {
  it('locks the newest items beyond each limit', async () => {
    await verifyPlan(services);

    expect(await fetchLockedIds()).toEqual(['backup', 'pi-hole', 'scrub', 'web-01']);
  });

  it('locks an old monitor that is not critical before a newer critical one', async () => {
    await updateMonitors(services, ['api'], () => ({ isCritical: false }));

    await verifyPlan(services);

    expect(await fetchLockedIds()).toEqual(['api', 'pi-hole', 'scrub', 'web-01']);
  });

  it('locks a paused critical monitor before a running one that is not critical', async () => {
    await updateMonitors(services, ['api'], () => ({ isPaused: true }));
    await updateMonitors(services, ['backup', 'pi-hole'], () => ({ isCritical: false }));

    await verifyPlan(services);

    expect(await fetchLockedIds()).toEqual(['api', 'pi-hole', 'scrub', 'web-01']);
  });

  it('locks the monitors of a locked integration', async () => {
    await insertRows(services, integrationsTable, [
      buildIntegration({ id: 'older', createdAt: START_AT - 1 }),
    ]);

    await verifyPlan(services);

    expect((await fetchMonitor(services, 'jellyfin')).isLocked).toBe(true);
  });

  it('says how many items are not monitored', async () => {
    await verifyPlan(services);

    expect(services.notifications.deliveredAlerts[0]?.body).toBe(
      '3 monitors are not being checked.\n1 server is locked.\nOpen the app to choose what stays active.',
    );
  });

  it('stops monitoring geofences', async () => {
    services.location.access = 'full';
    await syncGeofences(services);

    await verifyPlan(services);

    expect(services.location.regions).toEqual([]);
  });
});

describe('after the OS rejected the lapse notification', () => {
  beforeEach(async () => {
    jest.spyOn(services.notifications, 'presentAlert').mockRejectedValueOnce(new Error('Rejected'));
    jest.spyOn(services.crashReporter, 'reportError').mockImplementationOnce(() => undefined);
    await verifyPlan(services);
  });

  it('sends it at the next verification, even when the store is unreachable', async () => {
    services.purchases.isStoreAvailable = false;

    await verifyPlan(services);

    expect(getDeliveredTitles(services)).toEqual(['Your Pro plan has ended']);
  });

  it('sends it from the background task', async () => {
    await activateCompletedPurchase(services);

    expect(getDeliveredTitles(services)).toEqual(['Your Pro plan has ended']);
  });

  it('drops it after an upgrade', async () => {
    await purchasePlan(services);

    await verifyPlan(services);

    expect(getDeliveredTitles(services)).toEqual([]);
  });
});

describe('after a lapse', () => {
  beforeEach(() => verifyPlan(services));

  it('does not notify again', async () => {
    await verifyPlan(services);

    expect(getDeliveredTitles(services)).toEqual(['Your Pro plan has ended']);
  });

  it('keeps the user’s choice through a later verification', async () => {
    await chooseActiveItems(services, new Set(CHOSEN_IDS));

    await verifyPlan(services);

    expect(await fetchLockedIds()).toEqual(['api', 'postgresql', 'certificate', 'db-01']);
  });

  it('refuses a choice beyond the limit', async () => {
    await expect(chooseActiveItems(services, new Set([...CHOSEN_IDS, 'api']))).rejects.toThrow(
      PlanLimitError,
    );
  });

  it('refuses a choice that leaves a slot unused', async () => {
    await expect(chooseActiveItems(services, new Set(CHOSEN_IDS.slice(1)))).rejects.toThrow(
      'Choose 1 more monitor.',
    );
  });

  it('gives the slot of a deleted monitor to the next one', async () => {
    await deleteMonitors(services, ['api']);

    expect(await fetchLockedIds()).toEqual(['pi-hole', 'scrub', 'web-01']);
  });

  it('unlocks all monitors once they fit the limit', async () => {
    await deleteMonitors(services, ['api', 'postgresql', 'certificate']);

    expect(await fetchLockedIds()).toEqual(['web-01']);
  });

  it('activates a purchase that completed while the app was closed', async () => {
    services.purchases.completePurchase();

    await runBackgroundCycle(services, new AbortController().signal);

    expect(await getPlan(services)).toBe('pro');
  });

  it('unlocks everything on upgrade', async () => {
    await purchasePlan(services);

    expect(await fetchLockedIds()).toEqual([]);
  });
});
