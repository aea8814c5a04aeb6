import type { NfcTag } from '@uptime/core/automation/nfc-tag';
import type { Geofence, Profile } from '@uptime/core/automation/profile';
import type { Server } from '@uptime/core/servers/server';

import { START_AT } from '../builders';
import { HOME_POSITION, offsetPosition } from '../fakes/location';
import { buildServer } from './sample-servers';

export const LEAVE_HOME_GEOFENCE: Geofence = { ...HOME_POSITION, radiusM: 300, trigger: 'leave' };

/** 1 km outside `LEAVE_HOME_GEOFENCE`. */
export const AWAY_POSITION = offsetPosition(HOME_POSITION, LEAVE_HOME_GEOFENCE.radiusM + 1000);

export const SAMPLE_TAG_ID = 'Jk3vQ8sLm1Xw5Tz0Rb7NcA';

export function buildProfile(fields: Partial<Profile> = {}): Profile {
  return {
    id: 'away',
    name: 'Away',
    isActive: false,
    geofence: LEAVE_HOME_GEOFENCE,
    createdAt: START_AT,
    ...fields,
  };
}

export function buildNfcTag(fields: Partial<NfcTag> = {}): NfcTag {
  return { id: SAMPLE_TAG_ID, serverId: 'db-01', action: 'diagnose', createdAt: START_AT, ...fields };
}

/** Its host is not on loopback, so tests and scenarios never connect to it. */
export function buildTaggedServer(name = 'db-01'): Server {
  return buildServer({ id: name, name, host: 'server.invalid' });
}
