import type { Coordinates, GeofenceSide } from '@uptime/core/automation/profile-geofence';
import type { ComponentType } from 'react';

/** The OS monitors regions only with `full`: precise location, also in the background. */
export type LocationAccess =
  'full' | 'foregroundOnly' | 'approximate' | 'denied' | 'undetermined' | 'disabled';

export interface GeofenceRegion extends Coordinates {
  id: string;
  radiusM: number;
}

export interface GeofenceEvent {
  regionId: string;
  side: GeofenceSide;
}

export type GeofenceHandler = (event: GeofenceEvent) => Promise<void>;

export interface Location {
  getAccess(): Promise<LocationAccess>;
  requestForegroundAccess(): Promise<LocationAccess>;
  /** Asks for foreground access first, because both platforms require that order. */
  requestFullAccess(): Promise<LocationAccess>;
  /** Never prompts. Resolves with null without precise access, or when no fix arrives in time. */
  getCurrentPosition(): Promise<Coordinates | null>;
  /** The OS then sends one event for each region. An empty list stops monitoring and needs no permission. */
  replaceRegions(regions: readonly GeofenceRegion[]): Promise<void>;
  /** Must be called while the bundle is first evaluated, because a crossing can start the app headless. */
  setGeofenceHandler(handler: GeofenceHandler): void;
}

export interface GeofenceMapProps {
  /** Null until the pin is placed. */
  center: Coordinates | null;
  radiusM: number;
  /** Without it, the map is a static picture. */
  onCenterChange?: (center: Coordinates) => void;
}

/** Fills its parent. */
export type GeofenceMap = ComponentType<GeofenceMapProps>;
