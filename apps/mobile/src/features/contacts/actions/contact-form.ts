import { optionalNameSchema, unwrapResult } from '@uptime/checks/targets/field-schemas';
import {
  type Contact,
  type ContactKind,
  contactKindSchema,
  contactRuleSchema,
} from '@uptime/core/contacts/contact';
import { z } from 'zod';

import type { StoredContact } from '../../../engine/secrets/contact-targets';
import { detectKind, KINDS_WITH_CREDENTIAL, parseCredential, parseTarget } from './parse-target';

export const CONTACT_KIND_NAMES: Record<ContactKind, string> = {
  ntfy: 'ntfy',
  slack: 'Slack',
  discord: 'Discord',
  mattermost: 'Mattermost',
  webhook: 'Webhook',
};

const valuesSchema = contactRuleSchema.omit({ id: true }).extend({
  name: optionalNameSchema,
  /** False while the form keeps the saved target, which it never holds. */
  isTargetEdited: z.boolean(),
  address: z.string(),
  credential: z.string(),
  /** Null selects the detected kind. */
  selectedKind: contactKindSchema.nullable(),
});
export type ContactFormValues = z.infer<typeof valuesSchema>;

export function getFormKind({ selectedKind, address, credential }: ContactFormValues): ContactKind | null {
  return selectedKind ?? detectKind(address, credential);
}

/** `target` is null when the saved one stays. An empty `name` selects the name of the kind. */
export const contactFormSchema = valuesSchema.transform((values, context) => {
  const { name, delaySec, isCriticalOnly } = values;
  if (!values.isTargetEdited) return { name, delaySec, isCriticalOnly, target: null };
  const kind = getFormKind(values) ?? 'webhook';
  const credential = parseCredential(KINDS_WITH_CREDENTIAL.includes(kind) ? values.credential : '');
  if (!credential.isValid) return unwrapResult<never>(credential, context, 'credential');
  const target = unwrapResult(parseTarget(values.address, kind, credential.value), context, 'address');
  return { name, delaySec, isCriticalOnly, target };
});
export type ContactDraft = z.output<typeof contactFormSchema>;

const NEW_CONTACT: Pick<Contact, 'name' | 'delaySec' | 'isCriticalOnly'> = {
  name: '',
  delaySec: 0,
  isCriticalOnly: false,
};

export function buildFormValues(stored: StoredContact | null): ContactFormValues {
  const { name, delaySec, isCriticalOnly } = stored?.contact ?? NEW_CONTACT;
  const isTargetEdited = stored === null || stored.target === null;
  const selectedKind = stored?.target === null ? stored.contact.kind : null;
  return { name, delaySec, isCriticalOnly, isTargetEdited, address: '', credential: '', selectedKind };
}
