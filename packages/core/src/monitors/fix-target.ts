import { z } from 'zod';

import { containerNameSchema, unitNameSchema } from './reading-config';

/** The container or systemd unit on a monitor's linked server that its incidents open. */
export const fixTargetSchema = z.discriminatedUnion('kind', [
  z.object({ kind: z.literal('container'), name: containerNameSchema }),
  z.object({ kind: z.literal('unit'), name: unitNameSchema }),
]);
export type FixTarget = z.infer<typeof fixTargetSchema>;
