import { NO_ID_CHANGES } from '@uptime/core/edits';
import { buildMonitor } from '@uptime/dev/builders';
import { buildProfile } from '@uptime/dev/scenarios/sample-automation';
import { buildIntegration } from '@uptime/dev/scenarios/sample-integrations';
import { isAwayActive, saveAwayProfile } from '@uptime/test/support/geofence-services';
import { fetchMonitor, getDeliveredTitles, insertHttpMonitor, insertRows } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { queryUnresolvedIncidents } from '../../../database/tables/incidents';
import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { monitorsTable } from '../../../database/tables/monitors';
import { profilesTable, queryProfiles } from '../../../database/tables/profiles';
import { runDueChecks } from '../../../engine/checks/run-checks';
import { deleteProfile, saveProfile, switchProfile } from './edit-profiles';

let services: TestServices;

beforeEach(async () => {
  services = createTestServices();
  await insertRows(services, profilesTable, [buildProfile({ geofence: null })]);
});

describe('saveProfile', () => {
  it('creates an active profile with a trimmed name on the free plan', async () => {
    const id = await saveProfile(services, {
      id: null,
      name: ' On call ',
      geofence: null,
      memberChanges: NO_ID_CHANGES,
    });

    expect(await queryProfiles(services.database).fetch()).toContainEqual(
      expect.objectContaining({ id, name: 'On call', isActive: true }),
    );
  });

  it('does not ask for location access without a geofence', async () => {
    await saveAwayProfile(services, { geofence: null });

    expect(services.location.access).toBe('undetermined');
  });

  it('rejects the name of another profile in any letter case', async () => {
    await expect(
      saveProfile(services, { id: null, name: 'AWAY', geofence: null, memberChanges: NO_ID_CHANGES }),
    ).rejects.toThrow('A profile named “AWAY” already exists.');
  });

  it('refuses to recreate a deleted profile', async () => {
    await deleteProfile(services, 'away');

    await expect(
      saveProfile(services, { id: 'away', name: 'Away', geofence: null, memberChanges: NO_ID_CHANGES }),
    ).rejects.toThrow('This profile has been deleted.');
  });

  it.each([
    [['other'], { addedIds: ['storefront'], removedIds: [] }, ['other', 'away']],
    [['other', 'away'], { addedIds: [], removedIds: ['storefront'] }, ['other']],
    [['away'], { addedIds: ['deleted'], removedIds: [] }, ['away']],
  ])('changes profileIds=%j with memberChanges=%j to %j', async (profileIds, memberChanges, expected) => {
    await insertRows(services, monitorsTable, [buildMonitor({ profileIds })]);

    await saveAwayProfile(services, { geofence: null, memberChanges });

    expect((await fetchMonitor(services)).profileIds).toEqual(expected);
  });
});

describe('deleteProfile', () => {
  it('removes the profile from its monitors', async () => {
    await insertRows(services, monitorsTable, [buildMonitor({ profileIds: ['away', 'other'] })]);

    await deleteProfile(services, 'away');

    expect((await fetchMonitor(services)).profileIds).toEqual(['other']);
  });

  it('removes the profile from its integrations', async () => {
    await insertRows(services, integrationsTable, [buildIntegration({ profileIds: ['away'] })]);

    await deleteProfile(services, 'away');

    expect(await queryIntegrations(services.database).fetch()).toMatchObject([{ profileIds: [] }]);
  });
});

describe('a failing monitor in an inactive profile', () => {
  beforeEach(async () => {
    await insertHttpMonitor(services, 500, { profileIds: ['away'] });
    await runDueChecks(services);
  });

  it('has its incident recorded', async () => {
    expect(await queryUnresolvedIncidents(services.database).fetch()).toHaveLength(1);
  });

  it('sends no notification', () => {
    expect(getDeliveredTitles(services)).toEqual([]);
  });

  it('is announced when the profile is activated', async () => {
    await switchProfile(services, 'away', true);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('is not announced again by a second activation', async () => {
    await switchProfile(services, 'away', true);
    await switchProfile(services, 'away', false);

    await switchProfile(services, 'away', true);

    expect(getDeliveredTitles(services)).toHaveLength(1);
  });

  it('loses its scheduled escalations when the profile is deactivated', async () => {
    await switchProfile(services, 'away', true);

    await switchProfile(services, 'away', false);

    expect(services.notifications.scheduledAlerts).toEqual([]);
  });

  it('is announced when the profile is deleted', async () => {
    await deleteProfile(services, 'away');

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });
});

describe('an inactive geofenced profile on the free plan', () => {
  beforeEach(() => insertRows(services, profilesTable, [buildProfile()]));

  it('lets its monitors notify', async () => {
    await insertHttpMonitor(services, 500, { profileIds: ['away'] });

    await runDueChecks(services);

    expect(getDeliveredTitles(services)).toEqual(['Storefront is down']);
  });

  it('cannot be switched', async () => {
    await expect(switchProfile(services, 'away', false)).rejects.toThrow(
      'Without Pro this profile stays on.',
    );
  });

  it('stays on when its geofence is removed', async () => {
    await saveAwayProfile(services, { geofence: null });

    expect(await isAwayActive(services)).toBe(true);
  });
});
