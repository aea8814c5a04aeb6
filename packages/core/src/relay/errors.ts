import { z } from 'zod';

/** The body of every 4xx and 5xx response. `error` is a stable code, and `message` names the cause. */
export const errorResponseSchema = z.object({
  error: z.string(),
  message: z.string(),
  /** For `invalid_request`, the path of each field that `message` names, such as `['monitors', '3', 'name']`. */
  invalidFields: z.array(z.array(z.string())).optional(),
});
export type ErrorResponse = z.infer<typeof errorResponseSchema>;
