import { z } from 'zod';

import { contactRuleSchema, contactTargetSchema, MAX_CONTACT_COUNT } from '../contacts/contact';
import { contactEventSchema } from '../contacts/contact-message';
import { idSchema } from './alert-settings';

/** Of `deliveries`, and of `scheduled`, in one response. */
export const MAX_CONTACT_ACTIVITY_COUNT = 200;

/** The relay does not learn a contact's name. A null `target` keeps the stored one, if there is one. */
const uploadedContactSchema = contactRuleSchema.extend({
  id: idSchema,
  target: contactTargetSchema.nullable(),
});
export type UploadedContact = z.infer<typeof uploadedContactSchema>;

/** `PUT /contacts` */
export const putContactsRequestSchema = z.object({
  contacts: z
    .array(uploadedContactSchema)
    .max(MAX_CONTACT_COUNT, `must have at most ${MAX_CONTACT_COUNT} items`)
    .refine(
      (contacts) => new Set(contacts.map(({ id }) => id)).size === contacts.length,
      'must have unique ids',
    ),
});

/** `POST /contacts/test`. When the stored contact `id` has this `target`, the attempt becomes its `lastAttempt`. */
export const contactTestRequestSchema = z.object({ id: idSchema.optional(), target: contactTargetSchema });

/** User-facing. It never holds the URL's path or a response's body. */
const contactErrorSchema = z.object({ summary: z.string(), detail: z.string() });
export type ContactError = z.infer<typeof contactErrorSchema>;

/** Also the response of `POST /contacts/test`. */
export const contactAttemptSchema = z.object({
  attemptedAt: z.number(),
  error: contactErrorSchema.nullable(),
});
export type ContactAttempt = z.infer<typeof contactAttemptSchema>;

/** `GET /contacts`, and the response of `PUT /contacts` */
export const contactActivitySchema = z.object({
  contacts: z.array(z.object({ id: z.string(), lastAttempt: contactAttemptSchema.nullable() })),
  /** The latest messages that a contact accepted, newest first. */
  deliveries: z.array(
    z.object({
      contactId: z.string(),
      incidentId: z.string(),
      event: contactEventSchema,
      deliveredAt: z.number(),
    }),
  ),
  /** The first messages that follow unless their incident is acknowledged or ends, earliest first. */
  scheduled: z.array(z.object({ contactId: z.string(), incidentId: z.string(), dueAt: z.number() })),
});
export type ContactActivity = z.infer<typeof contactActivitySchema>;

/**
 * `incidentIds` are those of a root incident and its members, because a message keeps the id that it started with.
 * `scheduled` is as old as the last sync, so show it only while the incident is open and unacknowledged.
 */
export function selectIncidentActivity(
  { deliveries, scheduled }: ContactActivity,
  incidentIds: readonly string[],
): Pick<ContactActivity, 'deliveries' | 'scheduled'> {
  const isOfIncident = ({ incidentId }: { incidentId: string }): boolean => incidentIds.includes(incidentId);
  return { deliveries: deliveries.filter(isOfIncident), scheduled: scheduled.filter(isOfIncident) };
}
