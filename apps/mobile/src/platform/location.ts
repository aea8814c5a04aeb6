import type { Coordinates } from '@uptime/core/automation/profile-geofence';
import * as ExpoLocation from 'expo-location';
import * as TaskManager from 'expo-task-manager';

import type { GeofenceHandler, GeofenceRegion, Location, LocationAccess } from '../services/location';

const GEOFENCE_TASK_NAME = 'geofence-crossing';
const POSITION_TIMEOUT_MS = 10_000;

interface GeofenceTaskData {
  eventType: ExpoLocation.GeofencingEventType;
  region: { identifier: string; state: ExpoLocation.GeofencingRegionState };
}

async function getAccess(): Promise<LocationAccess> {
  if (!(await ExpoLocation.hasServicesEnabledAsync())) return 'disabled';
  const foreground = await ExpoLocation.getForegroundPermissionsAsync();
  if (foreground.status === ExpoLocation.PermissionStatus.UNDETERMINED) return 'undetermined';
  if (!foreground.granted) return 'denied';
  if (foreground.ios?.accuracy === 'reduced' || foreground.android?.accuracy === 'coarse')
    return 'approximate';
  return (await ExpoLocation.getBackgroundPermissionsAsync()).granted ? 'full' : 'foregroundOnly';
}

async function requestForegroundAccess(): Promise<LocationAccess> {
  await ExpoLocation.requestForegroundPermissionsAsync();
  return getAccess();
}

async function requestFullAccess(): Promise<LocationAccess> {
  if ((await requestForegroundAccess()) === 'foregroundOnly')
    await ExpoLocation.requestBackgroundPermissionsAsync();
  return getAccess();
}

async function getCurrentPosition(): Promise<Coordinates | null> {
  const access = await getAccess();
  if (access !== 'full' && access !== 'foregroundOnly') return null;
  // getCurrentPositionAsync has no timeout, and rejects when the OS has no fix.
  return new Promise((resolve) => {
    const timer = setTimeout(() => resolve(null), POSITION_TIMEOUT_MS);
    void ExpoLocation.getCurrentPositionAsync({
      accuracy: ExpoLocation.Accuracy.High,
      mayShowUserSettingsDialog: false,
    })
      .then(({ coords }) => resolve({ latitude: coords.latitude, longitude: coords.longitude }))
      .catch(() => resolve(null))
      .finally(() => clearTimeout(timer));
  });
}

async function replaceRegions(regions: readonly GeofenceRegion[]): Promise<void> {
  if (regions.length > 0) {
    return ExpoLocation.startGeofencingAsync(
      GEOFENCE_TASK_NAME,
      regions.map(({ id, latitude, longitude, radiusM }) => ({
        identifier: id,
        latitude,
        longitude,
        radius: radiusM,
      })),
    );
  }
  // On Android, stopGeofencingAsync rejects once the background permission is revoked.
  if (await TaskManager.isTaskRegisteredAsync(GEOFENCE_TASK_NAME))
    await TaskManager.unregisterTaskAsync(GEOFENCE_TASK_NAME);
}

function setGeofenceHandler(handler: GeofenceHandler): void {
  TaskManager.defineTask<GeofenceTaskData>(GEOFENCE_TASK_NAME, async ({ data, error }) => {
    // The OS reports an error when location is turned off. The next foreground registers the regions again.
    if (error) return;
    // When iOS cannot determine the side, expo-location sends an exit event, which is not a crossing.
    if (data.region.state === ExpoLocation.GeofencingRegionState.Unknown) return;
    const side = data.eventType === ExpoLocation.GeofencingEventType.Enter ? 'inside' : 'outside';
    await handler({ regionId: data.region.identifier, side });
  });
}

export function createLocation(): Location {
  return {
    getAccess,
    requestForegroundAccess,
    requestFullAccess,
    getCurrentPosition,
    replaceRegions,
    setGeofenceHandler,
  };
}
