import { z } from 'zod';

import { nameSchema } from '../text';

export const groupSchema = z.object({
  id: z.string().min(1),
  name: nameSchema,
  sortOrder: z.int(),
  isCollapsed: z.boolean(),
  /** True for the group that holds an integration's monitors. Its `id` is the integration's. */
  isIntegration: z.boolean(),
  /** Same rules as a monitor's `mutedUntil`. */
  mutedUntil: z.number().nullable(),
  /** Applies to each member that has no dependency of its own, except to that monitor itself. */
  dependsOnMonitorId: z.string().nullable().default(null),
});
export type Group = z.infer<typeof groupSchema>;
