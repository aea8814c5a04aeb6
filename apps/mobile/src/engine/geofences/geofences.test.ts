import { HOME_POSITION } from '@uptime/dev/fakes/location';
import { AWAY_POSITION, buildProfile, LEAVE_HOME_GEOFENCE } from '@uptime/dev/scenarios/sample-automation';
import { enableGeofencing, isAwayActive, saveAwayProfile } from '@uptime/test/support/geofence-services';
import { insertRows, setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';
import fc from 'fast-check';

import { profilesTable } from '../../database/tables/profiles';
import { deleteProfile, switchProfile } from '../../features/automation/actions/edit-profiles';
import { handleGeofenceEvent } from './geofence-events';
import { buildRegion } from './geofence-states';
import { syncGeofences } from './sync-geofences';

let services: TestServices;

async function resetServices(): Promise<void> {
  services = createTestServices();
  await enableGeofencing(services);
}

beforeEach(resetServices);

describe('saving a geofence', () => {
  it.each([
    ['leave', HOME_POSITION, false],
    ['leave', AWAY_POSITION, true],
    ['enter', HOME_POSITION, true],
    ['enter', AWAY_POSITION, false],
  ] as const)('with trigger=%s at %j sets isActive=%s', async (trigger, position, expected) => {
    services.location.position = position;
    services.location.sendsRegistrationEvents = false;

    await saveAwayProfile(services, { geofence: { ...LEAVE_HOME_GEOFENCE, trigger } });

    expect(await isAwayActive(services)).toBe(expected);
  });

  it.each(['denied', 'foregroundOnly'] as const)(
    'activates the profile with access=%s',
    async (promptAnswer) => {
      services.location.promptAnswer = promptAnswer;

      await saveAwayProfile(services);

      expect(await isAwayActive(services)).toBe(true);
    },
  );

  it.each(['denied', 'foregroundOnly'] as const)(
    'registers no region with access=%s',
    async (promptAnswer) => {
      services.location.promptAnswer = promptAnswer;

      await saveAwayProfile(services);

      expect(services.location.regions).toEqual([]);
    },
  );

  it('requires the paid plan', async () => {
    await setPlan(services, 'free');

    await expect(saveAwayProfile(services)).rejects.toMatchObject({ reason: 'geofencing' });
  });

  it('is allowed on the free plan when the geofence is unchanged', async () => {
    await saveAwayProfile(services);
    await setPlan(services, 'free');

    await expect(saveAwayProfile(services, { name: 'Out' })).resolves.toBe('away');
  });

  it('rejects the 21st geofence', async () => {
    const profiles = Array.from({ length: 20 }, (_, index) =>
      buildProfile({ id: `site-${index}`, name: `Site ${index}` }),
    );
    await insertRows(services, profilesTable, profiles);

    await expect(saveAwayProfile(services)).rejects.toThrow('At most 20 profiles can switch by location.');
  });
});

describe('a manual choice', () => {
  beforeEach(async () => {
    await saveAwayProfile(services);
    await switchProfile(services, 'away', true);
  });

  it('survives the event sent on registration', async () => {
    await syncGeofences(services);

    expect(await isAwayActive(services)).toBe(true);
  });

  it('survives a rename', async () => {
    await saveAwayProfile(services, { name: 'Out' });

    expect(await isAwayActive(services)).toBe(true);
  });

  it('ends when the geofence is changed', async () => {
    await saveAwayProfile(services, { geofence: { ...LEAVE_HOME_GEOFENCE, radiusM: 500 } });

    expect(await isAwayActive(services)).toBe(false);
  });

  it('survives regaining access after a move that was not monitored', async () => {
    await services.location.moveTo(AWAY_POSITION);
    services.location.access = 'denied';
    await syncGeofences(services);
    await services.location.moveTo(HOME_POSITION);
    await switchProfile(services, 'away', true);
    services.location.access = 'full';

    await syncGeofences(services);

    expect(await isAwayActive(services)).toBe(true);
  });
});

describe('a crossing', () => {
  it('is recognized when the OS dropped the registration event', async () => {
    services.location.promptAnswer = 'denied';
    await saveAwayProfile(services);
    services.location.access = 'full';
    await switchProfile(services, 'away', false);
    services.location.sendsRegistrationEvents = false;
    await syncGeofences(services);

    await services.location.moveTo(AWAY_POSITION);

    expect(await isAwayActive(services)).toBe(true);
  });

  it('that happened while the phone was off is applied on registration', async () => {
    await saveAwayProfile(services);
    await switchProfile(services, 'away', false);
    services.location.position = AWAY_POSITION;

    await syncGeofences(services);

    expect(await isAwayActive(services)).toBe(true);
  });

  it('of a geofence that has since been edited is ignored', async () => {
    const previousRegion = buildRegion({ ...buildProfile(), geofence: LEAVE_HOME_GEOFENCE });
    await saveAwayProfile(services, { geofence: { ...LEAVE_HOME_GEOFENCE, radiusM: 5000 } });

    await handleGeofenceEvent(services, { regionId: previousRegion.id, side: 'outside' });

    expect(await isAwayActive(services)).toBe(false);
  });

  it('is ignored on the free plan', async () => {
    await saveAwayProfile(services);
    await setPlan(services, 'free');

    await services.location.moveTo(AWAY_POSITION);

    expect(await isAwayActive(services)).toBe(false);
  });
});

describe('region monitoring', () => {
  it('stops when the profile is deleted', async () => {
    await saveAwayProfile(services);

    await deleteProfile(services, 'away');

    expect(services.location.regions).toEqual([]);
  });

  it('stops after a lapse', async () => {
    await saveAwayProfile(services);
    await setPlan(services, 'free');

    await syncGeofences(services);

    expect(services.location.regions).toEqual([]);
  });

  it('sets a restored profile from the position', async () => {
    services.location.access = 'full';
    await insertRows(services, profilesTable, [buildProfile({ isActive: true })]);

    await syncGeofences(services);

    expect(await isAwayActive(services)).toBe(false);
  });
});

it('leaves a profile as the latest crossing or manual switch set it, whatever registrations occur', async () => {
  const stepArbitrary = fc.record({
    type: fc.constantFrom('move', 'switch', 'register'),
    isAway: fc.boolean(),
  });

  await fc.assert(
    fc.asyncProperty(fc.array(stepArbitrary, { maxLength: 12 }), async (steps) => {
      await resetServices();
      await saveAwayProfile(services);
      let expected = false;
      for (const { type, isAway } of steps) {
        const position = isAway ? AWAY_POSITION : HOME_POSITION;
        if (type === 'switch' || (type === 'move' && position !== services.location.position))
          expected = isAway;
        if (type === 'move') await services.location.moveTo(position);
        if (type === 'switch') await switchProfile(services, 'away', isAway);
        if (type === 'register') await syncGeofences(services);
        expect(await isAwayActive(services)).toBe(expected);
      }
    }),
    { numRuns: 25 },
  );
});
