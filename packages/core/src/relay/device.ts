import { z } from 'zod';

export const deviceUuidSchema = z.guid('must be a UUID');

export const apnsEnvironmentSchema = z.enum(['production', 'sandbox']);
export type ApnsEnvironment = z.infer<typeof apnsEnvironmentSchema>;

const pushTokenSchema = z
  .string()
  .regex(/^[\w:-]{1,4096}$/, 'must be 1 to 4096 letters, digits, "_", "-" or ":"');

/** `POST /register`. An omitted token is kept, and null clears it. */
export const registerRequestSchema = z.object({
  deviceUuid: deviceUuidSchema,
  apnsToken: pushTokenSchema.nullish(),
  /** `production` until a registration sets it. */
  apnsEnvironment: apnsEnvironmentSchema.optional(),
  fcmToken: pushTokenSchema.nullish(),
  /** The Live Activity push-to-start token. */
  laToken: pushTokenSchema.nullish(),
  liveActivityUpdateToken: pushTokenSchema.nullish(),
  /** True when critical pushes sound in silent mode. False until a registration sets it. */
  silentModeSoundEnabled: z.boolean().optional(),
});
export type RegisterRequest = z.infer<typeof registerRequestSchema>;

/** `POST /device/transfer`, authorized by the old UUID. */
export const transferRequestSchema = z.object({ newDeviceUuid: deviceUuidSchema });

/** `POST /notifications/test`. The push carries `testId` in its data. */
export const testNotificationRequestSchema = z.object({ testId: z.string().min(1).max(64).optional() });
