import { type LiveActivityProps, liveActivityPropsSchema } from '@uptime/core/alerting/live-activity';
import { parseJson } from '@uptime/relay/src/encoding/parse-json';
import { z } from 'zod';

/** The upper bound rejects milliseconds. */
const epochSecSchema = z.uint32();

const commonFields = {
  timestamp: epochSecSchema,
  'content-state': z.strictObject({ name: z.string(), props: z.string() }),
};

const payloadSchema = z.strictObject({
  aps: z.discriminatedUnion('event', [
    z.strictObject({
      ...commonFields,
      event: z.literal('start'),
      'attributes-type': z.literal('LiveActivityAttributes'),
      attributes: z.strictObject({ url: z.string() }),
      'input-push-token': z.literal(1),
      alert: z.object({ title: z.string(), body: z.string() }),
    }),
    z.strictObject({ ...commonFields, event: z.literal('update') }),
    z.strictObject({ ...commonFields, event: z.literal('end'), 'dismissal-date': epochSecSchema }),
  ]),
});
type Payload = z.infer<typeof payloadSchema>;

export interface LiveActivityContent {
  event: Payload['aps']['event'];
  /** What expo-widgets would pass to the layout. */
  props: LiveActivityProps;
  payload: Payload;
}

/** Returns null for a payload that ActivityKit or the layout could not use. The real APNs would accept it. */
export function parseLiveActivityBody(body: string): LiveActivityContent | null {
  const { data: payload } = payloadSchema.safeParse(parseJson(body));
  if (payload === undefined) return null;
  const { data: props } = liveActivityPropsSchema.safeParse(parseJson(payload.aps['content-state'].props));
  return props === undefined ? null : { event: payload.aps.event, props, payload };
}
