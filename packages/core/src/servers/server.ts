import { z } from 'zod';

import { portSchema } from '../monitors/monitor-config';
import { nameSchema } from '../text';

export const serverSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  host: z.string().min(1),
  port: portSchema,
  username: z.string().min(1),
  authType: z.enum(['password', 'key']),
  hostKey: z.object({ algorithm: z.string(), fingerprint: z.string() }).nullable(),
  /** The server that forwards the connection to `host`. Null connects directly. */
  jumpServerId: z.string().min(1).nullable().default(null),
  macAddress: z.string().nullable(),
  broadcastAddress: z.string().nullable(),
  isLocked: z.boolean(),
  createdAt: z.number(),
});
export type Server = z.infer<typeof serverSchema>;

export const DEFAULT_SSH_PORT = 22;
