import { z } from 'zod';

import { readingConfigSchema } from '../monitors/reading-config';
import { idSchema } from './alert-settings';

/** A server's report is uploaded as an ordinary heartbeat monitor with this schedule. */
export const REPORT_INTERVAL_SEC = 60;
export const REPORT_GRACE_SEC = 120;

export const MAX_REPORT_BYTES = 256 * 1024;
/** The http, tcp and ping checks in one server's script. */
export const MAX_SCRIPT_CHECK_COUNT = 100;

export const revisionSchema = z.string().regex(/^[0-9a-f]{16}$/, 'must be 16 lowercase hex digits');

/** What the relay knows of an http, tcp or ping check in a script. It holds no address and no secret. */
const scriptCheckConfigSchema = z.object({
  type: z.enum(['http', 'tcp', 'ping']),
  /** Changes with the check's lines in the script. A result of another revision does not count. */
  revision: revisionSchema,
  /** Changes with the target alone, which closes an open incident. */
  targetRevision: revisionSchema,
  latencyThresholdMs: z.int().positive().nullable(),
  /** Empty unless `type` is `http`. */
  expectedStatuses: z.array(z.object({ min: z.int(), max: z.int() })).max(100),
  /** True when the monitor should follow redirects and the script may not. A redirect then proves nothing. */
  skipsRedirects: z.boolean().optional(),
});
export type ScriptCheckConfig = z.infer<typeof scriptCheckConfigSchema>;

/** The `source` of an uploaded check whose results come from a server's reports. */
export const serverSourceSchema = z.object({
  kind: z.literal('server'),
  /** The heartbeat monitor whose `pingToken` the script posts to. */
  reportMonitorId: idSchema,
  config: z.discriminatedUnion('type', [...readingConfigSchema.options, scriptCheckConfigSchema]),
});
export type ServerSource = z.infer<typeof serverSourceSchema>;

/** An entry of `servers` in `GET /monitors`: the last report of a server. A null reading is not known. */
export const serverStatusSchema = z.object({
  reportMonitorId: z.string(),
  receivedAt: z.number(),
  /** When the last report that cron or another scheduler started arrived. Null after manual runs only. */
  scheduledAt: z.number().nullable(),
  scriptRevision: z.string(),
  osName: z.string().nullable(),
  cpuPercent: z.number().nullable(),
  memoryPercent: z.number().nullable(),
  /** The fullest few, fullest first. `usedPercent` is the larger of the space and the inodes in use. */
  disks: z.array(z.object({ mountPoint: z.string(), usedPercent: z.number() })),
  runningContainerCount: z.number().nullable(),
  /** User-facing, worst first, whether or not a monitor covers them: "postgres exited". */
  problems: z.array(z.object({ level: z.enum(['high', 'critical']), text: z.string() })),
});
export type ServerStatus = z.infer<typeof serverStatusSchema>;

export function formatReportPath(pingToken: string): string {
  return `/reports/${pingToken}`;
}
