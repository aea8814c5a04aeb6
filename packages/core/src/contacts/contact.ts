import { z } from 'zod';

import { nameSchema } from '../text';

export const MAX_CONTACT_COUNT = 5;
export const CONTACT_DELAYS_SEC = [0, 300, 900, 3600] as const;
export const MAX_CREDENTIAL_LENGTH = 512;
const MAX_URL_LENGTH = 2048;

export const PUBLIC_NTFY_HOST = 'ntfy.sh';
/** User-facing. ntfy counts the messages of a sender without a paid tier by IP address, even with a token. */
export const PUBLIC_NTFY_LIMIT_TEXT =
  'Everyone on this relay shares ntfy.sh’s free daily limit, so alerts can be refused. Use the token of a paid ntfy plan, or your own ntfy server';

export const contactKindSchema = z.enum(['ntfy', 'slack', 'discord', 'mattermost', 'webhook']);
export type ContactKind = z.infer<typeof contactKindSchema>;

/** When a contact is notified, and of which monitors. */
export const contactRuleSchema = z.object({
  id: z.string().min(1),
  /** How long an incident must stay unacknowledged after the phone could be alerted. */
  delaySec: z.literal(CONTACT_DELAYS_SEC),
  isCriticalOnly: z.boolean(),
});
export type ContactRule = z.infer<typeof contactRuleSchema>;

/** A contact as the phone stores it. Its `ContactTarget` is in the keychain. */
export const contactSchema = contactRuleSchema.extend({
  name: nameSchema,
  kind: contactKindSchema,
  createdAt: z.number(),
});
export type Contact = z.infer<typeof contactSchema>;

const credentialSchema = z.string().max(MAX_CREDENTIAL_LENGTH);

const authorizationSchema = z.discriminatedUnion('scheme', [
  z.object({
    scheme: z.literal('bearer'),
    token: credentialSchema.regex(/^[!-~]+$/, 'must be printable ASCII without spaces'),
  }),
  z.object({ scheme: z.literal('basic'), username: credentialSchema, password: credentialSchema }),
]);
export type ContactAuthorization = z.infer<typeof authorizationSchema>;

/** Where a contact's messages go. The whole of `url` is a secret: an ntfy topic is its own password. */
export const contactTargetSchema = z.object({
  kind: contactKindSchema,
  url: z
    .url()
    .max(MAX_URL_LENGTH)
    .regex(/^https?:\/\/[^/?#@]+\//, 'must be an http or https URL with a path and without credentials'),
  authorization: authorizationSchema.nullable().default(null),
});
export type ContactTarget = z.infer<typeof contactTargetSchema>;
