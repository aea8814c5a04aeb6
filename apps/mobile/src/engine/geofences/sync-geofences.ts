import { MAX_GEOFENCE_COUNT } from '@uptime/core/automation/profile-geofence';
import { hasPaidFeatures } from '@uptime/core/entitlements';

import { profilesTable, queryProfiles } from '../../database/tables/profiles';
import { type Change, putRow, runTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { getPlan } from '../context/plan';
import { runCoalesced } from '../runtime/concurrency';
import {
  buildRegion,
  fetchGeofenceState,
  type GeofencedProfile,
  getSide,
  hasGeofence,
  putGeofenceState,
} from './geofence-states';

/** The phone moves while nothing is monitored, and a stale side would make the next registration look like a crossing. */
async function stopMonitoring(services: Services, profiles: readonly GeofencedProfile[]): Promise<void> {
  await services.location.replaceRegions([]);
  await runTransaction(services.database, () =>
    Promise.all(
      profiles.map(async ({ id }) =>
        putGeofenceState(id, { ...(await fetchGeofenceState(services, id)), lastSide: null }),
      ),
    ),
  );
}

/**
 * With a manual choice and no known side, the next event counts as the registration event. The current position
 * replaces that event, so that a crossing is not taken for it if the OS drops it.
 */
async function resolveUnknownSide(services: Services, profile: GeofencedProfile): Promise<void> {
  const { lastSide, hasManualChoice } = await fetchGeofenceState(services, profile.id);
  if (lastSide !== null || !hasManualChoice) return;
  const position = await services.location.getCurrentPosition();
  if (position === null) return;
  await runTransaction(services.database, async () => {
    const state = await fetchGeofenceState(services, profile.id);
    return [
      putGeofenceState(profile.id, {
        ...state,
        lastSide: state.lastSide ?? getSide(position, profile.geofence),
      }),
    ];
  });
}

async function canMonitorRegions(services: Services): Promise<boolean> {
  return hasPaidFeatures(await getPlan(services)) && (await services.location.getAccess()) === 'full';
}

/**
 * Makes the OS monitor exactly the stored geofences. It registers unchanged ones again, because Android drops
 * them when location is turned off, and because the resulting events correct a missed crossing.
 */
export function syncGeofences(services: Services): Promise<void> {
  return runCoalesced(services, 'syncGeofences', async () => {
    const profiles = (await queryProfiles(services.database).fetch()).filter(hasGeofence);
    if (profiles.length === 0 || !(await canMonitorRegions(services)))
      return stopMonitoring(services, profiles);
    await services.location.replaceRegions(profiles.slice(0, MAX_GEOFENCE_COUNT).map(buildRegion));
    await Promise.all(profiles.map((profile) => resolveUnknownSide(services, profile)));
  });
}

/** A manual choice survives only if it turned the profile on. */
async function buildActivationChanges(services: Services, profile: GeofencedProfile): Promise<Change[]> {
  const { hasManualChoice } = await fetchGeofenceState(services, profile.id);
  return [
    putRow(profilesTable, { ...profile, isActive: true }),
    putGeofenceState(profile.id, { lastSide: null, hasManualChoice: hasManualChoice && profile.isActive }),
  ];
}

/**
 * Without full location access the OS reports no crossing, so each geofenced profile turns on until its next event.
 * The OS does not report the loss of access either, so every cycle calls this. The caller publishes the change.
 */
export async function activateUnmonitoredProfiles(services: Services): Promise<void> {
  const { database, location } = services;
  const profilesQuery = queryProfiles(database);
  if (!(await profilesQuery.fetch()).some(hasGeofence) || (await location.getAccess()) === 'full') return;
  await runTransaction(database, async () => {
    const profiles = (await profilesQuery.fetch()).filter(hasGeofence);
    return (await Promise.all(profiles.map((profile) => buildActivationChanges(services, profile)))).flat();
  });
}
