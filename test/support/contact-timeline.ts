import type { Alert } from '@uptime/core/alerting/alert';
import { FLAP_WINDOW_MS } from '@uptime/core/alerting/flapping';
import { applyAcknowledgement } from '@uptime/core/alerting/incident';
import type { MonitorTransition } from '@uptime/core/alerting/incident-transitions';
import type { ContactRule } from '@uptime/core/contacts/contact';
import type { ContactMessage } from '@uptime/core/contacts/contact-message';
import { SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import type { ContactRow, IncidentRow } from '@uptime/relay/src/database/schema';
import { evaluateIncidents } from '@uptime/relay/src/incidents/evaluate-incidents';

import { buildPolicies } from './alert-policies';
import { getTimestamp, type TimelineEvent, type TimelineMonitors } from './alert-timeline';

export interface TimelineContact extends Partial<Omit<ContactRule, 'id'>> {
  /** True when no push is delivered. */
  arePushesFailing?: boolean;
}

export interface TimelineMessage extends ContactMessage {
  offsetSec: number;
}

const DEVICE_ID = 1;

function buildContactRow({ delaySec = 0, isCriticalOnly = false }: TimelineContact): ContactRow {
  const ids = { id: 'contact', publicId: 'contact', deviceId: DEVICE_ID };
  return { ...ids, delaySec, isCriticalOnly, encryptedTarget: '', lastAttempt: null, availableAt: 0 };
}

/** Returns one contact's messages from the relay's evaluation, run without a database at each event and due time. */
export function simulateContact(
  contact: TimelineContact,
  monitors: TimelineMonitors,
  events: readonly TimelineEvent[],
): TimelineMessage[] {
  const fieldSets = Object.entries(monitors).map(([name, fields]) => ({ monitorId: name, name, ...fields }));
  const policies = new Map(buildPolicies(...fieldSets));
  const rowsById = new Map<string, IncidentRow>();
  const messages: TimelineMessage[] = [];

  function storeRows(rows: readonly IncidentRow[]): void {
    for (const row of rows) rowsById.set(row.id, row);
  }

  function listUnresolved(): IncidentRow[] {
    return [...rowsById.values()].filter(({ resolvedAt }) => resolvedAt === null);
  }

  function applyEvents(offsetSec: number): MonitorTransition[] {
    const transitions = new Map<string, MonitorTransition>();
    for (const [, name, change] of events.filter(([eventSec]) => eventSec === offsetSec)) {
      const policy = policies.get(name);
      if (policy === undefined) throw new Error(`monitors has no entry for name=${name}`);
      const incidentId = listUnresolved().find(({ monitorId }) => monitorId === name)?.id ?? '';
      if (typeof change === 'object') policies.set(name, { ...policy, ...change });
      else if (change === 'acknowledge')
        storeRows(applyAcknowledgement(listUnresolved(), incidentId, getTimestamp(offsetSec)));
      else transitions.set(name, { monitorId: name, transition: change, detail: 'HTTP 502' });
    }
    return [...transitions.values()];
  }

  /** Returns the pushes. */
  function runEvaluation(offsetSec: number, transitions: MonitorTransition[]): Alert[] {
    const now = getTimestamp(offsetSec);
    const noDeferral = { deferredTransition: null, deferredDetail: null, deferredUntil: null };
    const snapshot = {
      deviceId: DEVICE_ID,
      transitions,
      incidents: listUnresolved(),
      policyRows: [...policies].map(([monitorId, policy]) => ({
        deviceId: DEVICE_ID,
        monitorId,
        integrationId: null,
        policy,
        ...noDeferral,
      })),
      linkedIncidents: [],
      linkedPolicyRows: [],
      recentIncidents: [...rowsById.values()].filter(
        ({ resolvedAt }) => resolvedAt !== null && now - resolvedAt <= FLAP_WINDOW_MS,
      ),
      integrationIds: new Map(),
      contacts: [buildContactRow(contact)],
    };
    const { incidents, contactMessages, alerts } = evaluateIncidents(snapshot, now);
    storeRows(incidents);
    messages.push(...contactMessages.map(({ message }) => ({ ...message, offsetSec })));
    return alerts.map(({ alert }) => alert);
  }

  function markUndelivered({ data }: Alert): void {
    const row = rowsById.get(data.incidentId ?? '');
    if (row?.contactProgress)
      storeRows([{ ...row, contactProgress: { ...row.contactProgress, isPushUndelivered: true } }]);
  }

  for (let offsetSec = 0; offsetSec < Infinity;) {
    const alerts = runEvaluation(offsetSec, applyEvents(offsetSec));
    if (contact.arePushesFailing) {
      alerts.forEach(markUndelivered);
      runEvaluation(offsetSec, []);
    }
    const dueOffsets = listUnresolved().map(({ dueAt }) => ((dueAt ?? Infinity) - START_AT) / SECOND_MS);
    if (dueOffsets.some((dueSec) => dueSec <= offsetSec))
      throw new Error(`An incident is still due after its evaluation at offsetSec=${offsetSec}`);
    const laterOffsets = events.map(([eventSec]) => eventSec).filter((eventSec) => eventSec > offsetSec);
    offsetSec = Math.min(...dueOffsets, ...laterOffsets);
  }
  return messages;
}

/** Like `simulateContact`, with each message formatted as "300 s: NAS is down". */
export function listMessageLines(...parameters: Parameters<typeof simulateContact>): string[] {
  return simulateContact(...parameters).map(({ offsetSec, title }) => `${offsetSec} s: ${title}`);
}
