import { NO_ID_CHANGES } from '@uptime/core/edits';
import { buildProfile, LEAVE_HOME_GEOFENCE } from '@uptime/dev/scenarios/sample-automation';
import { profilesTable, queryProfile } from '@uptime/mobile/src/database/tables/profiles';
import { registerGeofenceHandler } from '@uptime/mobile/src/engine/cycle/background-handlers';
import { type ProfileDraft, saveProfile } from '@uptime/mobile/src/features/automation/actions/edit-profiles';

import { insertRows, setPlan } from './seed';
import type { TestServices } from './test-services';

/** Saves the profile `away`, which turns on when leaving the fake phone's initial position. */
export async function saveAwayProfile(
  services: TestServices,
  fields: Partial<ProfileDraft> = {},
): Promise<string> {
  if ((await queryProfile(services.database, 'away').fetch()) === null) {
    await insertRows(services, profilesTable, [buildProfile({ geofence: null, isActive: true })]);
  }
  return saveProfile(services, {
    id: 'away',
    name: 'Away',
    geofence: LEAVE_HOME_GEOFENCE,
    memberChanges: NO_ID_CHANGES,
    ...fields,
  });
}

/** Sets the paid plan, and registers the handler that the OS geofence task calls. */
export async function enableGeofencing(services: TestServices): Promise<void> {
  await setPlan(services, 'pro');
  registerGeofenceHandler(services);
}

export async function isAwayActive({ database }: TestServices): Promise<boolean | undefined> {
  return (await queryProfile(database, 'away').fetch())?.isActive;
}
