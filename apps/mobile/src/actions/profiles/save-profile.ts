import { applyIdChanges, type IdChanges } from '@uptime/core/edits';
import { assertPaidFeature } from '@uptime/core/entitlements';
import { isOwnMonitor } from '@uptime/core/monitor';
import { type Geofence, isProfileActive, type Profile, profileSchema } from '@uptime/core/profile';
import {
  type GeofenceSide,
  isActiveOnSide,
  isSameGeofence,
  MAX_GEOFENCE_COUNT,
} from '@uptime/core/profile-geofence';
import { UserFacingError } from '@uptime/core/user-error';

import { monitorsTable, queryMonitors } from '../../database/tables/monitors';
import { profilesTable, queryProfile, queryProfiles } from '../../database/tables/profiles';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { awaitIndependently } from '../concurrency';
import { publishChanges } from '../cycle/publish-changes';
import { getPlan } from '../plan/plan';
import { createId } from '../random-ids';
import { deleteGeofenceState, getSide, hasGeofence, putGeofenceState } from './geofence-states';
import { buildMembershipChanges, listMemberIds } from './profile-members';
import { syncGeofences } from './sync-geofences';

export interface ProfileDraft extends Pick<Profile, 'name' | 'geofence'> {
  /** Null creates a profile. */
  id: string | null;
  /** The monitors that the user ticked and unticked. Others can join or leave while the form is open. */
  memberChanges: IdChanges;
}

export class DuplicateNameError extends UserFacingError {}

function validateProfile(profile: Profile, profiles: readonly Profile[]): void {
  const otherProfiles = profiles.filter(({ id }) => id !== profile.id);
  if (otherProfiles.some(({ name }) => name.toLowerCase() === profile.name.toLowerCase()))
    throw new DuplicateNameError(`A profile named “${profile.name}” already exists.`);
  if (hasGeofence(profile) && otherProfiles.filter(hasGeofence).length >= MAX_GEOFENCE_COUNT)
    throw new UserFacingError(`At most ${MAX_GEOFENCE_COUNT} profiles can switch by location.`);
}

/** Returns null when the draft has no geofence, or has the stored one. */
async function findNewGeofence(
  { database }: Services,
  { id, geofence }: ProfileDraft,
): Promise<Geofence | null> {
  if (id === null || geofence === null) return geofence;
  const storedGeofence = (await queryProfile(database, id).fetch())?.geofence;
  return storedGeofence && isSameGeofence(storedGeofence, geofence) ? null : geofence;
}

async function requestCurrentSide(services: Services, geofence: Geofence): Promise<GeofenceSide | null> {
  assertPaidFeature(await getPlan(services), 'geofencing');
  await services.location.requestFullAccess();
  const position = await services.location.getCurrentPosition();
  return position === null ? null : getSide(position, geofence);
}

/** Without a position the profile is active, so that no alert is lost. */
function buildNewGeofenceChanges(profile: Profile, geofence: Geofence, side: GeofenceSide | null): Change[] {
  return [
    putRow(profilesTable, { ...profile, isActive: side === null || isActiveOnSide(geofence, side) }),
    putGeofenceState(profile.id, { lastSide: side, hasManualChoice: false }),
  ];
}

/** A new or changed geofence needs the paid plan and sets the profile from the current position. Returns the id. */
export async function saveProfile(services: Services, draft: ProfileDraft): Promise<string> {
  const { database, clock } = services;
  const profileId = draft.id ?? createId();
  const newGeofence = await findNewGeofence(services, draft);
  const side = newGeofence === null ? null : await requestCurrentSide(services, newGeofence);

  await runTransaction(database, async () => {
    const profiles = await queryProfiles(database).fetch();
    const storedProfile = profiles.find(({ id }) => id === profileId);
    if (draft.id !== null && storedProfile === undefined)
      throw new UserFacingError('This profile has been deleted.');
    const profile = profileSchema.parse({
      id: profileId,
      name: draft.name.trim(),
      geofence: draft.geofence,
      isActive: storedProfile === undefined || isProfileActive(storedProfile, await getPlan(services)),
      createdAt: storedProfile?.createdAt ?? clock.now(),
    });
    validateProfile(profile, profiles);
    const monitors = (await queryMonitors(database).fetch()).filter(isOwnMonitor);
    const memberIds = applyIdChanges(listMemberIds(monitors, profileId), draft.memberChanges);
    const changes = buildMembershipChanges(monitorsTable, monitors, profileId, memberIds);
    if (newGeofence !== null) return [...changes, ...buildNewGeofenceChanges(profile, newGeofence, side)];
    if (profile.geofence === null) changes.push(deleteGeofenceState(profileId));
    return [...changes, putRow(profilesTable, profile)];
  });
  await awaitIndependently(services, [publishChanges(services), syncGeofences(services)]);
  return profileId;
}
