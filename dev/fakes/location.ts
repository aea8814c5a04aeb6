import type { Coordinates } from '@uptime/core/automation/profile-geofence';
import { getSide } from '@uptime/mobile/src/engine/geofences/geofence-states';
import type {
  GeofenceHandler,
  GeofenceRegion,
  Location,
  LocationAccess,
} from '@uptime/mobile/src/services/location';

const METERS_PER_LATITUDE_DEGREE = 111_320;

export const HOME_POSITION: Coordinates = { latitude: 52.52, longitude: 13.405 };

function getMetersPerLongitudeDegree({ latitude }: Coordinates): number {
  return METERS_PER_LATITUDE_DEGREE * Math.cos((latitude * Math.PI) / 180);
}

export function offsetPosition(origin: Coordinates, northM: number, eastM = 0): Coordinates {
  return {
    latitude: origin.latitude + northM / METERS_PER_LATITUDE_DEGREE,
    longitude: origin.longitude + eastM / getMetersPerLongitudeDegree(origin),
  };
}

/** The inverse of `offsetPosition`. */
export function getOffsetM(origin: Coordinates, position: Coordinates): { northM: number; eastM: number } {
  return {
    northM: (position.latitude - origin.latitude) * METERS_PER_LATITUDE_DEGREE,
    eastM: (position.longitude - origin.longitude) * getMetersPerLongitudeDegree(origin),
  };
}

export interface FakeLocation extends Location {
  access: LocationAccess;
  /** The most that the simulated user grants when prompted. */
  promptAnswer: 'full' | 'foregroundOnly' | 'denied';
  /** Null simulates a phone without a fix. Assigning it sends no event. */
  position: Coordinates | null;
  regions: GeofenceRegion[];
  sendsRegistrationEvents: boolean;
  /** Sends an event for each crossed region to the registered handler, as the OS does. */
  moveTo(position: Coordinates): Promise<void>;
}

export function createFakeLocation(): FakeLocation {
  let geofenceHandler: GeofenceHandler | null = null;

  async function sendEvents(regions: readonly GeofenceRegion[]): Promise<void> {
    const { position, access } = location;
    if (position === null || access !== 'full') return;
    for (const region of regions)
      await geofenceHandler?.({ regionId: region.id, side: getSide(position, region) });
  }

  const location: FakeLocation = {
    access: 'undetermined',
    promptAnswer: 'full',
    position: HOME_POSITION,
    regions: [],
    sendsRegistrationEvents: true,
    getAccess: async () => location.access,
    async requestForegroundAccess() {
      if (location.access === 'undetermined')
        location.access = location.promptAnswer === 'denied' ? 'denied' : 'foregroundOnly';
      return location.access;
    },
    async requestFullAccess() {
      const access = await location.requestForegroundAccess();
      if (access === 'foregroundOnly' && location.promptAnswer === 'full') location.access = 'full';
      return location.access;
    },
    getCurrentPosition: async () =>
      ['full', 'foregroundOnly'].includes(location.access) ? location.position : null,
    async replaceRegions(regions) {
      if (regions.length > 0 && location.access !== 'full')
        throw new Error(`replaceRegions requires access=full, received ${location.access}`);
      location.regions = [...regions];
      if (location.sendsRegistrationEvents) await sendEvents(regions);
    },
    setGeofenceHandler: (handler) => void (geofenceHandler = handler),
    moveTo(position) {
      const previousPosition = location.position;
      location.position = position;
      return sendEvents(
        location.regions.filter(
          (region) =>
            previousPosition === null || getSide(previousPosition, region) !== getSide(position, region),
        ),
      );
    },
  };
  return location;
}
