import { contactActivitySchema, type UploadedContact } from '@uptime/core/relay/contacts';
import { z } from 'zod';

import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { RELAY_CAPABILITIES_SETTING } from '../context/relay-status';
import { readContacts } from '../secrets/contact-targets';
import { computeFingerprint } from './fingerprints';
import { sendRelayRequest } from './relay-client';
import type { UnsentChange } from './relay-settings';
import { sendIfChanged } from './upload-records';

/** What the relay has told each contact and tells it next, as of the last sync. Read it with `selectIncidentActivity`. */
export const CONTACT_ACTIVITY_SETTING = defineSetting('contactActivity', contactActivitySchema, {
  contacts: [],
  deliveries: [],
  scheduled: [],
});

const acceptedContactSchema = z.object({
  id: z.string(),
  name: z.string(),
  fingerprint: z.string().nullable(),
});
type AcceptedContact = z.infer<typeof acceptedContactSchema>;

/** The last upload that the relay accepted. */
const ACCEPTED_CONTACTS_SETTING = defineSetting('relayAcceptedContacts', z.array(acceptedContactSchema), []);

interface DesiredContact {
  upload: UploadedContact;
  record: AcceptedContact;
}

/** Omits a contact whose target is missing. */
async function loadDesiredContacts(services: Services): Promise<DesiredContact[]> {
  const desiredContacts: DesiredContact[] = [];
  for (const { contact, target, isUnreadable } of await readContacts(services)) {
    if (target === null && !isUnreadable) continue;
    const { id, name, delaySec, isCriticalOnly } = contact;
    const upload = { id, delaySec, isCriticalOnly, target };
    desiredContacts.push({
      upload,
      record: { id, name, fingerprint: await computeFingerprint(services, [upload]) },
    });
  }
  return desiredContacts;
}

/** Sends an empty list too, because the relay can hold the contacts of an earlier installation. Rejects with `RelayError`. */
export async function uploadContacts(services: Services): Promise<void> {
  const { database } = services;
  if (!(await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch()).contacts) return;
  const desiredContacts = await loadDesiredContacts(services);
  const records = desiredContacts.map(({ record }) => record);
  await sendIfChanged(services, 'contacts', records, async () => {
    const body = { contacts: desiredContacts.map(({ upload }) => upload) };
    const activity = await sendRelayRequest(
      services,
      { method: 'PUT', path: '/contacts', body },
      contactActivitySchema,
    );
    await applyChanges(database, [
      putSetting(ACCEPTED_CONTACTS_SETTING, records),
      putSetting(CONTACT_ACTIVITY_SETTING, activity),
    ]);
  });
}

/** Sends no request while the relay has no contact. Rejects with `RelayError`. */
export async function downloadContactActivity(services: Services): Promise<void> {
  const { database } = services;
  const capabilities = await querySetting(database, RELAY_CAPABILITIES_SETTING).fetch();
  const acceptedContacts = await querySetting(database, ACCEPTED_CONTACTS_SETTING).fetch();
  if (!capabilities.contacts || acceptedContacts.length === 0) return;
  const activity = await sendRelayRequest(
    services,
    { method: 'GET', path: '/contacts' },
    contactActivitySchema,
  );
  await applyChanges(database, [putSetting(CONTACT_ACTIVITY_SETTING, activity)]);
}

export async function listContactChanges(services: Services): Promise<UnsentChange[]> {
  const desired = (await loadDesiredContacts(services)).map(({ record }) => record);
  const accepted = await querySetting(services.database, ACCEPTED_CONTACTS_SETTING).fetch();
  const edits = desired.filter(
    ({ fingerprint }) => !accepted.some((other) => other.fingerprint === fingerprint),
  );
  const removals = accepted.filter(({ id }) => !desired.some((other) => other.id === id));
  return [
    ...edits.map(({ id, name }): UnsentChange => ({ subjectId: id, name, kind: 'contact_edit' })),
    ...removals.map(({ id, name }): UnsentChange => ({ subjectId: id, name, kind: 'contact_removal' })),
  ];
}
