import { z } from 'zod';

import type { ParseResult } from '../user-error';
import type { Geofence } from './profile';

/** iOS monitors at most 20 regions for one app. */
export const MAX_GEOFENCE_COUNT = 20;

export type Coordinates = Pick<Geofence, 'latitude' | 'longitude'>;
const geofenceSideSchema = z.enum(['inside', 'outside']);
export type GeofenceSide = z.infer<typeof geofenceSideSchema>;

export const geofenceStateSchema = z.object({
  /** Null before the first report, and while the OS does not monitor the geofence. */
  lastSide: geofenceSideSchema.nullable(),
  /** True from a manual switch until the next crossing. */
  hasManualChoice: z.boolean(),
});
export type GeofenceState = z.infer<typeof geofenceStateSchema>;

export const INITIAL_GEOFENCE_STATE: GeofenceState = { lastSide: null, hasManualChoice: false };

export function isActiveOnSide({ trigger }: Geofence, side: GeofenceSide): boolean {
  return side === (trigger === 'enter' ? 'inside' : 'outside');
}

/**
 * The OS sends the same event for a crossing and for a registration, which it repeats after a reboot or launch.
 * Only a crossing changes the side, and only a crossing ends a manual choice.
 */
export function applyGeofenceSide(state: GeofenceState, side: GeofenceSide): GeofenceState {
  const isCrossing = state.lastSide !== null && state.lastSide !== side;
  return { lastSide: side, hasManualChoice: state.hasManualChoice && !isCrossing };
}

/** Five decimal places are accurate to about 1 m. */
export function formatCoordinates({ latitude, longitude }: Coordinates): string {
  return `${latitude.toFixed(5)}, ${longitude.toFixed(5)}`;
}

export function formatRadius(radiusM: number): string {
  return radiusM < 1000 ? `${radiusM} m` : `${radiusM / 1000} km`;
}

export function isSameGeofence(first: Geofence, second: Geofence): boolean {
  return (
    formatCoordinates(first) === formatCoordinates(second) &&
    first.radiusM === second.radiusM &&
    first.trigger === second.trigger
  );
}

const COORDINATES_PATTERN = /^([+-]?\d+[.,]\d+) ?([NS])?[ ,;]+([+-]?\d+[.,]\d+) ?([EW])?$/;

function parseDegrees(text: string, isNegativeHemisphere: boolean): number {
  const degrees = Number(text.replace(',', '.'));
  return isNegativeHemisphere ? -Math.abs(degrees) : degrees;
}

/** Accepts decimal degrees as map apps copy them, such as `52.52, 13.405` and `52,52° N, 13,405° E`. */
export function parseCoordinates(text: string): ParseResult<Coordinates> {
  const normalizedText = text
    .toUpperCase()
    .replace(/−/g, '-')
    .replace(/[()°\s]+/g, ' ')
    .trim();
  if (normalizedText === '') return { isValid: false, message: 'Tap the map or use your location.' };
  const [, latitudeText, northSouth, longitudeText, eastWest] =
    COORDINATES_PATTERN.exec(normalizedText) ?? [];
  if (latitudeText === undefined || longitudeText === undefined)
    return { isValid: false, message: 'Enter latitude and longitude as decimals, like 52.52, 13.405.' };
  const latitude = parseDegrees(latitudeText, northSouth === 'S');
  const longitude = parseDegrees(longitudeText, eastWest === 'W');
  if (Math.abs(latitude) > 90) return { isValid: false, message: 'Latitude comes first, from -90 to 90.' };
  if (Math.abs(longitude) > 180) return { isValid: false, message: 'Longitude goes from -180 to 180.' };
  return { isValid: true, value: { latitude, longitude } };
}
