import type { Geofence, Profile } from '@uptime/core/automation/profile';
import {
  type Coordinates,
  formatCoordinates,
  type GeofenceSide,
  type GeofenceState,
  geofenceStateSchema,
  INITIAL_GEOFENCE_STATE,
} from '@uptime/core/automation/profile-geofence';
import { isPointWithinRadius } from 'geolib';

import {
  defineSetting,
  putSetting,
  querySetting,
  type Setting,
  settingsTable,
} from '../../database/tables/settings';
import { type Change, deleteRow } from '../../database/transaction';
import type { GeofenceRegion } from '../../services/location';
import type { Services } from '../../services/services';

export type GeofencedProfile = Profile & { geofence: Geofence };

export function hasGeofence(profile: Profile): profile is GeofencedProfile {
  return profile.geofence !== null;
}

/** The id includes the geometry, so that a late event for an edited geofence matches no region. */
export function buildRegion({ id, geofence }: GeofencedProfile): GeofenceRegion {
  const { latitude, longitude, radiusM } = geofence;
  return { id: `${id} ${formatCoordinates(geofence)} ${radiusM}`, latitude, longitude, radiusM };
}

export function getSide(position: Coordinates, circle: Coordinates & { radiusM: number }): GeofenceSide {
  return isPointWithinRadius(position, circle, circle.radiusM) ? 'inside' : 'outside';
}

// The state describes this phone's position, so it is a setting and stays out of an exported profile.
function getStateSetting(profileId: string): Setting<GeofenceState> {
  return defineSetting(`geofenceState.${profileId}`, geofenceStateSchema, INITIAL_GEOFENCE_STATE);
}

export function fetchGeofenceState({ database }: Services, profileId: string): Promise<GeofenceState> {
  return querySetting(database, getStateSetting(profileId)).fetch();
}

export function putGeofenceState(profileId: string, state: GeofenceState): Change {
  return putSetting(getStateSetting(profileId), state);
}

export function deleteGeofenceState(profileId: string): Change {
  return deleteRow(settingsTable, getStateSetting(profileId).key);
}
