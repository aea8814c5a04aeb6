import { checkLocationSchema, PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import { z } from 'zod';

import { defineSetting } from '../../database/tables/settings';

/** True once the user has agreed to send targets to the relay. Secrets need another consent, for each monitor. */
export const RELAY_CONSENT_SETTING = defineSetting('relayChecksConsent', z.boolean(), false);

/** The location that the user chose last, which a new monitor's form starts with. */
export const LAST_CHECK_LOCATION_SETTING = defineSetting(
  'lastCheckLocation',
  checkLocationSchema,
  PHONE_LOCATION,
);
