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

export function planConnectionMessages(
  failure: ConnectionFailure,
  input: ConnectionPlanInput,
): ConnectionPlan {
  const { contacts, policy, isConnected, isPushUndelivered, now } = input;
  const { id: incidentId, alertedAt, notifiedContactIds } = failure;

  function buildMessages(
    recipients: readonly ContactRule[],
    event: ContactEvent,
    { title, body }: MessageText,
  ): AddressedMessage[] {
    const { isCritical } = policy;
    const message = { event, title, body, incidentId, startedAt: alertedAt, isCritical, monitorNames: [] };
    return recipients.map(({ id }) => ({ contactId: id, message }));
  }

  if (isConnected) {
    const notifiedContacts = contacts.filter(({ id }) => notifiedContactIds.includes(id));
    const text = {
      title: `${policy.name} is connected again`,
      body: 'Its monitors are being updated',
    };
    return { messages: buildMessages(notifiedContacts, 'recovered', text), failure: null };
  }
  if (!canAlertAt(policy, now)) return { messages: [], failure };

  const dueContacts = contacts
    .filter(
      ({ id, isCriticalOnly }) => !notifiedContactIds.includes(id) && (policy.isCritical || !isCriticalOnly),
    )
    .filter(({ delaySec }) => isPushUndelivered || now >= alertedAt + delaySec * SECOND_MS);
  return {
    messages: buildMessages(dueContacts, 'down', failure),
    failure: { ...failure, notifiedContactIds: [...notifiedContactIds, ...dueContacts.map(({ id }) => id)] },
  };
}
