import type { Contact } from '@uptime/core/contacts/contact';

import { START_AT } from '../builders';

export function buildContact(fields: Partial<Contact> = {}): Contact {
  return {
    id: 'on-call',
    name: 'On-call channel',
    kind: 'slack',
    delaySec: 900,
    isCriticalOnly: false,
    createdAt: START_AT,
    ...fields,
  };
}
