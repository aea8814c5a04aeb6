import { createTextSchema } from '@uptime/checks/targets/field-schemas';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import {
  containerConfigSchema,
  diskConfigSchema,
  MAX_THRESHOLD_PERCENT,
  MIN_THRESHOLD_PERCENT,
  type ReadingConfig,
  serviceConfigSchema,
} from '@uptime/core/monitors/reading-config';
import type { ParseResult } from '@uptime/core/user-error';
import { z } from 'zod';

function parseThresholdPercent(text: string): ParseResult<number> {
  const percent = Number(/^\s*(\d+)\s*%?\s*$/.exec(text)?.[1]);
  return percent >= MIN_THRESHOLD_PERCENT && percent <= MAX_THRESHOLD_PERCENT
    ? acceptValue(percent)
    : rejectInput(`Enter a whole number from ${MIN_THRESHOLD_PERCENT} to ${MAX_THRESHOLD_PERCENT}.`);
}

/** `df` prints a mount point without repeated or trailing slashes. */
function parseMountPoint(text: string): ParseResult<string> {
  const mountPoint = text
    .trim()
    .replace(/\/+/g, '/')
    .replace(/(.)\/$/, '$1');
  return diskConfigSchema.shape.mountPoint.safeParse(mountPoint).success
    ? acceptValue(mountPoint)
    : rejectInput('Enter the path where the disk is mounted, such as /var/lib.');
}

/** `docker inspect` prints a name with a leading slash. */
function parseContainerName(text: string): ParseResult<string> {
  const name = text.trim().replace(/^\//, '');
  return containerConfigSchema.shape.containerName.safeParse(name).success
    ? acceptValue(name)
    : rejectInput('Enter the container’s name, such as postgres. An image’s name does not work.');
}

function parseUnitName(text: string): ParseResult<string | null> {
  const name = text.trim() === '' ? null : text.trim();
  return serviceConfigSchema.shape.unitName.safeParse(name).success
    ? acceptValue(name)
    : rejectInput('Enter one systemd unit, such as nginx.service.');
}

function buildTarget(config: ReadingConfig): { config: ReadingConfig; httpSecrets: null } {
  return { config, httpSecrets: null };
}

const thresholdPercentSchema = createTextSchema(parseThresholdPercent);

/** Each parses the fields of `MonitorFormValues` that belong to its type. */
export const READING_SCHEMAS = {
  disk: z
    .object({
      type: z.literal('disk'),
      mountPoint: createTextSchema(parseMountPoint),
      diskThresholdPercent: thresholdPercentSchema,
    })
    .transform(({ type, mountPoint, diskThresholdPercent }) =>
      buildTarget({ type, mountPoint, thresholdPercent: diskThresholdPercent }),
    ),
  memory: z
    .object({ type: z.literal('memory'), memoryThresholdPercent: thresholdPercentSchema })
    .transform(({ type, memoryThresholdPercent }) =>
      buildTarget({ type, thresholdPercent: memoryThresholdPercent }),
    ),
  container: z
    .object({ type: z.literal('container'), containerName: createTextSchema(parseContainerName) })
    .transform(buildTarget),
  service: z
    .object({ type: z.literal('service'), unitName: createTextSchema(parseUnitName) })
    .transform(buildTarget),
};
