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
export const transferRequestSchema = z.object({
  newDeviceUuid: deviceUuidSchema,
  /** When true, an old UUID that was already transferred moves the data from the device that has it now. */
  followsTransfers: z.boolean().default(false),
});

/** `POST /device/transfer/preview`, authorized by the old UUID. It changes nothing. */
export const transferPreviewRequestSchema = transferRequestSchema.pick({ newDeviceUuid: true });

/** Which device has the old UUID's data. `this_phone` is `newDeviceUuid`, and `backup_phone` the old UUID itself. */
export const transferPreviewSchema = z.discriminatedUnion('holder', [
  z.object({ holder: z.enum(['backup_phone', 'this_phone', 'none']) }),
  z.object({ holder: z.literal('other_phone'), transferredAt: z.number() }),
]);
export type RelayTransferPreview = z.infer<typeof transferPreviewSchema>;

/** `POST /notifications/test`. The push carries `testId` in its data. */
export const testNotificationRequestSchema = z.object({ testId: z.string().min(1).max(64).optional() });
