import type { Coordinates } from '@uptime/core/automation/profile-geofence';
import { UserFacingError } from '@uptime/core/user-error';

import { syncGeofences } from '../../../engine/geofences/sync-geofences';
import type { LocationAccess } from '../../../services/location';
import type { Services } from '../../../services/services';

export function getLocationAccess({ location }: Services): Promise<LocationAccess> {
  return location.getAccess();
}

/** Asks for foreground access only. Background access is requested when the geofence is saved. */
export async function requestCurrentPosition({ location }: Services): Promise<Coordinates> {
  const access = await location.requestForegroundAccess();
  if (access !== 'full' && access !== 'foregroundOnly')
    throw new UserFacingError('Your exact location is not available. Place the pin yourself.');
  const position = await location.getCurrentPosition();
  if (position === null)
    throw new UserFacingError('Couldn’t find your location. Try again, or place the pin yourself.');
  return position;
}

/** The OS shows its prompt only until the user has answered it. After that, only the system settings change access. */
export async function enableLocationAccess(services: Services): Promise<void> {
  const { location, systemLinks } = services;
  if ((await location.getAccess()) !== 'undetermined') return systemLinks.openAppSettings();
  await location.requestFullAccess();
  await syncGeofences(services);
}
