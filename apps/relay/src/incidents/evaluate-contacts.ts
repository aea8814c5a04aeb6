import type { AlertPolicies } from '@uptime/core/alerting/alert-policy';
import type { Incident } from '@uptime/core/alerting/incident';
import type { AddressedMessage } from '@uptime/core/contacts/contact-message';
import { planContactMessages } from '@uptime/core/contacts/contact-plan';

import type { ContactProgress } from '../database/schema';
import type { DeviceSnapshot } from './load-snapshots';

export interface ContactEvaluation {
  messages: AddressedMessage[];
  /** By the id of a root incident. An incident without an entry stores null. */
  progressById: Map<string, ContactProgress>;
}

export interface EvaluatedIncidents {
  /** The snapshot's incidents after this evaluation, with those that it opened or ended. */
  incidents: readonly Incident[];
  /** The unresolved incidents, linked ones included. */
  unresolvedById: ReadonlyMap<string, Incident>;
  policies: AlertPolicies;
}

function groupMembersByRoot(incidents: readonly Incident[]): Map<string, Incident[]> {
  const membersByRootId = new Map<string, Incident[]>();
  for (const incident of incidents.filter(({ monitorId }) => monitorId !== null)) {
    const rootId = incident.parentIncidentId ?? incident.id;
    const members = membersByRootId.get(rootId) ?? [];
    members.push(incident);
    membersByRootId.set(rootId, members);
  }
  return membersByRootId;
}

export function evaluateContacts(
  snapshot: DeviceSnapshot,
  { incidents, unresolvedById, policies }: EvaluatedIncidents,
  now: number,
): ContactEvaluation {
  const evaluation: ContactEvaluation = { messages: [], progressById: new Map() };
  if (snapshot.contacts.length === 0) return evaluation;
  const storedProgressById = new Map(
    snapshot.incidents.map(({ id, contactProgress }) => [id, contactProgress]),
  );
  const membersByRootId = groupMembersByRoot(incidents);

  for (const root of incidents.filter(({ parentIncidentId }) => parentIncidentId === null)) {
    const members = membersByRootId.get(root.id) ?? [];
    // A new group incident continues the progress of its first member.
    const [stored] = [root, ...members].flatMap(({ id }) => storedProgressById.get(id) ?? []);
    const input = {
      root,
      members,
      incidentsById: unresolvedById,
      policies,
      isPushUndelivered: stored?.isPushUndelivered ?? false,
      now,
    };
    const states = snapshot.contacts.flatMap((contact) => {
      const previous = stored?.states.find(({ contactId }) => contactId === contact.id) ?? null;
      const { messages, state } = planContactMessages(contact, previous, input);
      evaluation.messages.push(...messages.map((message) => ({ contactId: contact.id, message })));
      return state ?? [];
    });
    if (states.length > 0) evaluation.progressById.set(root.id, { states, isPushUndelivered: false });
  }
  return evaluation;
}
