import { z } from 'zod';

export const DEFAULT_DISK_THRESHOLD_PERCENT = 90;
export const DEFAULT_MEMORY_THRESHOLD_PERCENT = 95;
export const MIN_THRESHOLD_PERCENT = 10;
/** A monitor is down above its threshold, so 100 would never alert. */
export const MAX_THRESHOLD_PERCENT = 99;

const thresholdPercentSchema = z.int().min(MIN_THRESHOLD_PERCENT).max(MAX_THRESHOLD_PERCENT);

export const diskConfigSchema = z.object({
  type: z.literal('disk'),
  mountPoint: z
    .string()
    .max(1024)
    .regex(/^\/[^\p{Cc}\p{Cs}]*$/u, 'must be an absolute path without control characters'),
  /** Applies to space and to inodes. */
  thresholdPercent: thresholdPercentSchema,
});

export const memoryConfigSchema = z.object({
  type: z.literal('memory'),
  thresholdPercent: thresholdPercentSchema,
});

export const containerNameSchema = z
  .string()
  .regex(/^[a-zA-Z\d][\w.-]{0,254}$/, 'must be a Docker or Podman container name');

/** Excludes the characters of a pattern, which `systemctl` would expand to several units. */
export const unitNameSchema = z.string().regex(/^[\w:.\\-][\w:.\\@-]{0,254}$/, 'must be a systemd unit name');

export const containerConfigSchema = z.object({
  type: z.literal('container'),
  containerName: containerNameSchema,
});

export const serviceConfigSchema = z.object({
  type: z.literal('service'),
  /** A systemd unit. Without a suffix it means a service. Null selects any failed unit. */
  unitName: unitNameSchema.nullable(),
});

/** The types whose status comes from a reading in a server's report. */
export const readingConfigSchema = z.discriminatedUnion('type', [
  diskConfigSchema,
  memoryConfigSchema,
  containerConfigSchema,
  serviceConfigSchema,
]);

export type DiskConfig = z.infer<typeof diskConfigSchema>;
export type MemoryConfig = z.infer<typeof memoryConfigSchema>;
export type ContainerConfig = z.infer<typeof containerConfigSchema>;
export type ServiceConfig = z.infer<typeof serviceConfigSchema>;
export type ReadingConfig = z.infer<typeof readingConfigSchema>;
