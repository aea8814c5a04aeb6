import type { Contact, ContactTarget } from '@uptime/core/contacts/contact';
import type { ContactAttempt } from '@uptime/core/relay/contacts';
import { DAY_MS, MINUTE_MS } from '@uptime/core/time';
import { contactsTable } from '@uptime/mobile/src/database/tables/contacts';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, putRow } from '@uptime/mobile/src/database/transaction';
import {
  NO_CAPABILITIES,
  RELAY_CAPABILITIES_SETTING,
  RELAY_STATUS_SETTING,
} from '@uptime/mobile/src/engine/context/relay-status';
import { BACKGROUND_RUN_TIMES_SETTING } from '@uptime/mobile/src/engine/cycle/monitoring-cycle';
import {
  LAST_PUSH_RECEIVED_AT_SETTING,
  UNSENT_CHANGES_SETTING,
} from '@uptime/mobile/src/engine/relay/relay-settings';
import { CONTACT_ACTIVITY_SETTING } from '@uptime/mobile/src/engine/relay/sync-contacts';
import { buildTargetEntry } from '@uptime/mobile/src/engine/secrets/contact-targets';

import { START_AT } from '../builders';
import { buildContact } from './sample-contacts';
import { SAMPLE_MONITORS } from './sample-monitors';
import { seedSecrets } from './sample-secrets';
import type { FakeServices, Scenario } from './scenario';

const PHONE_MONITOR_COUNT = 3;

const SAMPLE_CONTACTS: { contact: Contact; target: ContactTarget; lastAttempt: ContactAttempt | null }[] = [
  {
    contact: buildContact(),
    target: { kind: 'slack', url: 'https://slack.example.com/services/sample', authorization: null },
    lastAttempt: null,
  },
  {
    contact: buildContact({
      id: 'tablet',
      name: 'Tablet',
      kind: 'ntfy',
      delaySec: 0,
      createdAt: START_AT + 1,
    }),
    target: {
      kind: 'ntfy',
      url: 'https://ntfy.example.com/sample',
      authorization: { scheme: 'bearer', token: 'sample' },
    },
    lastAttempt: { attemptedAt: START_AT - 2 * DAY_MS, error: null },
  },
  {
    contact: buildContact({
      id: 'tickets',
      name: 'Ticket system',
      kind: 'webhook',
      delaySec: 0,
      createdAt: START_AT + 2,
    }),
    target: { kind: 'webhook', url: 'https://tickets.example.com/sample', authorization: null },
    lastAttempt: {
      attemptedAt: START_AT - 436 * MINUTE_MS,
      error: {
        summary: 'HTTP 404',
        detail: 'The server doesn’t know this address. The webhook may have been deleted',
      },
    },
  },
];

function seedConnectedRelay({ database, pushTransport }: FakeServices): Promise<void> {
  pushTransport.setDeviceToken({ service: 'fcm', token: 'sample' });
  return applyChanges(database, [
    putSetting(RELAY_STATUS_SETTING, 'connected'),
    putSetting(RELAY_CAPABILITIES_SETTING, { ...NO_CAPABILITIES, contacts: true }),
  ]);
}

async function seedContacts(services: FakeServices): Promise<void> {
  const monitors = SAMPLE_MONITORS.map((monitor, index) => ({
    ...monitor,
    groupId: null,
    ...(index >= PHONE_MONITOR_COUNT && {
      checkLocation: { kind: 'relay', areSecretsShared: false } as const,
    }),
  }));
  const statuses = SAMPLE_CONTACTS.map(({ contact, lastAttempt }) => ({ id: contact.id, lastAttempt }));
  await seedConnectedRelay(services);
  await applyChanges(services.database, [
    ...monitors.map((monitor) => putRow(monitorsTable, monitor)),
    ...SAMPLE_CONTACTS.map(({ contact }) => putRow(contactsTable, contact)),
    putSetting(CONTACT_ACTIVITY_SETTING, { contacts: statuses, deliveries: [], scheduled: [] }),
    putSetting(LAST_PUSH_RECEIVED_AT_SETTING, START_AT - 42 * MINUTE_MS),
    putSetting(BACKGROUND_RUN_TIMES_SETTING, [START_AT - 40 * MINUTE_MS, START_AT - 12 * MINUTE_MS]),
  ]);
  await seedSecrets(
    services,
    SAMPLE_CONTACTS.map(({ contact, target }) => buildTargetEntry(contact.id, target)),
  );
}

export const scenarios: Record<string, Scenario> = {
  'contacts-none': seedConnectedRelay,
  contacts: seedContacts,
  'contacts-problems': async (services) => {
    await seedContacts(services);
    await applyChanges(services.database, [
      putRow(
        contactsTable,
        buildContact({ id: 'restored', name: 'Family server', kind: 'discord', createdAt: START_AT + 3 }),
      ),
      putRow(
        contactsTable,
        buildContact({ id: 'office', name: 'Office', kind: 'mattermost', createdAt: START_AT + 4 }),
      ),
      putSetting(RELAY_STATUS_SETTING, 'unreachable'),
      putSetting(UNSENT_CHANGES_SETTING, [
        { subjectId: 'tablet', name: 'Tablet', kind: 'contact_edit' },
        { subjectId: 'deleted', name: 'Old pager', kind: 'contact_removal' },
      ]),
    ]);
  },
};
