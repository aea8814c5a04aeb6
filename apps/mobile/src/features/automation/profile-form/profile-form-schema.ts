import { geofenceSchema, type Profile } from '@uptime/core/automation/profile';
import { formatCoordinates, parseCoordinates } from '@uptime/core/automation/profile-geofence';
import { MAX_NAME_LENGTH } from '@uptime/core/text';
import { z } from 'zod';

const DEFAULT_RADIUS_M = 300;

export const profileFormSchema = z
  .object({
    name: z
      .string()
      .trim()
      .min(1, 'Enter a name.')
      .max(MAX_NAME_LENGTH, `Use at most ${MAX_NAME_LENGTH} characters.`),
    hasGeofence: z.boolean(),
    coordinates: z.string(),
    radiusM: geofenceSchema.shape.radiusM,
    trigger: geofenceSchema.shape.trigger,
  })
  .transform(({ name, hasGeofence, coordinates, radiusM, trigger }, context) => {
    if (!hasGeofence) return { name, geofence: null };
    const center = parseCoordinates(coordinates);
    if (center.isValid) return { name, geofence: { ...center.value, radiusM, trigger } };
    context.addIssue({ code: 'custom', path: ['coordinates'], message: center.message });
    return z.NEVER;
  });

export type ProfileFormValues = z.input<typeof profileFormSchema>;

export function buildFormValues(profile: Profile | null): ProfileFormValues {
  const geofence = profile?.geofence ?? null;
  return {
    name: profile?.name ?? '',
    hasGeofence: geofence !== null,
    coordinates: geofence === null ? '' : formatCoordinates(geofence),
    radiusM: geofence?.radiusM ?? DEFAULT_RADIUS_M,
    trigger: geofence?.trigger ?? 'leave',
  };
}
