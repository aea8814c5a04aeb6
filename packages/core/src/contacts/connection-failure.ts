// While the relay cannot poll an integration, none of its monitors can open an incident. Contacts hear of that instead.
import { type AlertPolicy, canAlertAt } from '../alerting/alert-policy';
import { SECOND_MS } from '../time';
import type { ContactRule } from './contact';
import type { AddressedMessage, ContactEvent, MessageText } from './contact-message';

export interface ConnectionFailure extends MessageText {
  /** The `incidentId` of its messages. */
  id: string;
  /** Time of the phone's alert. Each contact's delay counts from it. */
  alertedAt: number;
  notifiedContactIds: string[];
}

export interface ConnectionPlanInput {
  contacts: readonly ContactRule[];
  /** The integration's. */
  policy: AlertPolicy;
  isConnected: boolean;
  isPushUndelivered: boolean;
  now: number;
}

export interface ConnectionPlan {
  messages: AddressedMessage[];
  /** To pass to the call after the next poll. */
  failure: ConnectionFailure | null;
}

function buildMessages(
  recipients: readonly ContactRule[],
  { id: incidentId, alertedAt: startedAt }: ConnectionFailure,
  { isCritical }: AlertPolicy,
  { event, title, body }: MessageText & { event: ContactEvent },
): AddressedMessage[] {
  const message = { event, title, body, incidentId, startedAt, isCritical, monitorNames: [] };
  return recipients.map(({ id }) => ({ contactId: id, message }));
}

function listNotifiedContacts(failure: ConnectionFailure, contacts: readonly ContactRule[]): ContactRule[] {
  return contacts.filter(({ id }) => failure.notifiedContactIds.includes(id));
}

/** For an integration that is no longer polled, so that no recovery can follow `failure`. */
export function buildConnectionClosures(
  failure: ConnectionFailure,
  { contacts, policy }: Pick<ConnectionPlanInput, 'contacts' | 'policy'>,
): AddressedMessage[] {
  return buildMessages(listNotifiedContacts(failure, contacts), failure, policy, {
    event: 'closed',
    title: `${policy.name}: incident closed`,
    body: 'Alerts about its connection were turned off · It may still be failing',
  });
}

export function planConnectionMessages(
  failure: ConnectionFailure,
  input: ConnectionPlanInput,
): ConnectionPlan {
  const { contacts, policy, isConnected, isPushUndelivered, now } = input;
  const { alertedAt, notifiedContactIds } = failure;
  if (isConnected) {
    const messages = buildMessages(listNotifiedContacts(failure, contacts), failure, policy, {
      event: 'recovered',
      title: `${policy.name} is connected again`,
      body: 'Its monitors are being updated',
    });
    return { messages, failure: null };
  }
  if (!canAlertAt(policy, now)) return { messages: [], failure };

  const dueContacts = contacts
    .filter(
      ({ id, isCriticalOnly }) => !notifiedContactIds.includes(id) && (policy.isCritical || !isCriticalOnly),
    )
    .filter(({ delaySec }) => isPushUndelivered || now >= alertedAt + delaySec * SECOND_MS);
  return {
    messages: buildMessages(dueContacts, failure, policy, { ...failure, event: 'down' }),
    failure: { ...failure, notifiedContactIds: [...notifiedContactIds, ...dueContacts.map(({ id }) => id)] },
  };
}
