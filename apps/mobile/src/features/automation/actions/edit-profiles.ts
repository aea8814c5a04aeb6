import { type Geofence, isProfileActive, type Profile, profileSchema } from '@uptime/core/automation/profile';
import {
  type GeofenceSide,
  isActiveOnSide,
  isSameGeofence,
  MAX_GEOFENCE_COUNT,
} from '@uptime/core/automation/profile-geofence';
import { applyIdChanges, type IdChanges } from '@uptime/core/edits';
import { assertPaidFeature, hasPaidFeatures } from '@uptime/core/entitlements';
import { isOwnMonitor } from '@uptime/core/monitors/monitor';
import { UserFacingError } from '@uptime/core/user-error';

import type { Row, Table } from '../../../database/table';
import { integrationsTable, queryIntegrations } from '../../../database/tables/integrations';
import { monitorsTable, queryMonitors } from '../../../database/tables/monitors';
import { profilesTable, queryProfile, queryProfiles } from '../../../database/tables/profiles';
import { type Change, deleteRow, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { awaitAndReportErrors } from '../../../engine/delivery/app-failures';
import {
  deleteGeofenceState,
  fetchGeofenceState,
  getSide,
  hasGeofence,
  putGeofenceState,
} from '../../../engine/geofences/geofence-states';
import { syncGeofences } from '../../../engine/geofences/sync-geofences';
import { createId } from '../../../engine/runtime/random-ids';
import type { Services } from '../../../services/services';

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
  if ((await services.location.requestFullAccess()) !== 'full') return null;
  const position = await services.location.getCurrentPosition();
  return position === null ? null : getSide(position, geofence);
}

/** Without full location access or a position the profile is active, so that no alert is lost. */
function buildNewGeofenceChanges(profile: Profile, geofence: Geofence, side: GeofenceSide | null): Change[] {
  return [
    putRow(profilesTable, { ...profile, isActive: side === null || isActiveOnSide(geofence, side) }),
    putGeofenceState(profile.id, { lastSide: side, hasManualChoice: false }),
  ];
}

type MemberRow = Row & { profileIds: string[] };

export function listMemberIds(rows: readonly MemberRow[], profileId: string): string[] {
  return rows.filter(({ profileIds }) => profileIds.includes(profileId)).map(({ id }) => id);
}

/** Returns the changes after which, of `rows`, exactly those in `memberIds` belong to the profile. */
function buildMembershipChanges<T extends MemberRow>(
  table: Table<T>,
  rows: readonly T[],
  profileId: string,
  memberIds: readonly string[],
): Change[] {
  return rows.flatMap((row) => {
    const isMember = memberIds.includes(row.id);
    if (isMember === row.profileIds.includes(profileId)) return [];
    const profileIds = isMember
      ? [...row.profileIds, profileId]
      : row.profileIds.filter((id) => id !== profileId);
    return [putRow(table, { ...row, profileIds })];
  });
}

/** A new or changed geofence needs the paid plan and sets the profile from the current position. Returns the id. */
export async function saveProfile(services: Services, draft: ProfileDraft): Promise<string> {
  const { database, clock } = services;
  const profileId = draft.id ?? createId();
  const newGeofence = await findNewGeofence(services, draft);
  const side = newGeofence === null ? null : await requestCurrentSide(services, newGeofence);

  await commitChanges(services, async () => {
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
  await awaitAndReportErrors(services, [syncGeofences(services)]);
  return profileId;
}

export async function deleteProfile(services: Services, profileId: string): Promise<void> {
  const { database } = services;
  await commitChanges(services, async () => [
    deleteRow(profilesTable, profileId),
    deleteGeofenceState(profileId),
    ...buildMembershipChanges(monitorsTable, await queryMonitors(database).fetch(), profileId, []),
    ...buildMembershipChanges(integrationsTable, await queryIntegrations(database).fetch(), profileId, []),
  ]);
  await awaitAndReportErrors(services, [syncGeofences(services)]);
}

/** A manual switch. For a geofenced profile it lasts until the next crossing. */
export async function switchProfile(services: Services, profileId: string, isActive: boolean): Promise<void> {
  await commitChanges(services, async () => {
    const profile = await queryProfile(services.database, profileId).fetch();
    if (profile === null) return [];
    const profileChange = putRow(profilesTable, { ...profile, isActive });
    if (profile.geofence === null) return [profileChange];
    if (!hasPaidFeatures(await getPlan(services)))
      throw new UserFacingError(
        'Without Pro this profile stays on. Remove its location to switch it by hand.',
      );
    if (!isActive && (await services.location.getAccess()) !== 'full')
      throw new UserFacingError(
        'Without location access this profile stays on. Allow access, or remove its location.',
      );
    const state = await fetchGeofenceState(services, profileId);
    return [profileChange, putGeofenceState(profileId, { ...state, hasManualChoice: true })];
  });
}
