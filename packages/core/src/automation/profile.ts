import { z } from 'zod';

import { hasPaidFeatures, type Plan } from '../entitlements';
import { nameSchema } from '../text';

export const MIN_GEOFENCE_RADIUS_M = 100;
export const MAX_GEOFENCE_RADIUS_M = 5000;

export const geofenceSchema = z.object({
  latitude: z.number().min(-90).max(90),
  longitude: z.number().min(-180).max(180),
  radiusM: z.int().min(MIN_GEOFENCE_RADIUS_M).max(MAX_GEOFENCE_RADIUS_M),
  trigger: z.enum(['enter', 'leave']),
});
export type Geofence = z.infer<typeof geofenceSchema>;

export const profileSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  isActive: z.boolean(),
  geofence: geofenceSchema.nullable(),
  createdAt: z.number(),
});
export type Profile = z.infer<typeof profileSchema>;

/** Geofences do not switch on the free plan, so a geofenced profile counts as active and loses no alert. */
export function isProfileActive(profile: Profile, plan: Plan): boolean {
  return profile.isActive || (profile.geofence !== null && !hasPaidFeatures(plan));
}

export function areNotificationsEnabled(
  profileIds: readonly string[],
  profiles: readonly Profile[],
  plan: Plan,
): boolean {
  const assignedProfiles = profiles.filter(({ id }) => profileIds.includes(id));
  return assignedProfiles.length === 0 || assignedProfiles.some((profile) => isProfileActive(profile, plan));
}
