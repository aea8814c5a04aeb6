import { getFailedAt, type PhoneIncident } from '@uptime/core/alerting/incident';
import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import type { Contact } from '@uptime/core/contacts/contact';
import type { ContactEvent } from '@uptime/core/contacts/contact-message';
import { formatOutageDuration } from '@uptime/core/monitors/outage';
import { type ContactActivity, selectIncidentActivity } from '@uptime/core/relay/contacts';
import { formatNameList } from '@uptime/core/text';

import { describeClosure, summarizeDetail } from '../../../components/monitors/monitor-text';
import type { StoredResult } from '../../../database/tables/check-results';
import type { DisplayedIncident } from '../components/displayed-incident';

const MAX_CAUSE_CHANGE_COUNT = 10;

export interface StatusEvent {
  kind: 'failure' | 'alert' | 'contact' | 'scheduled' | 'acknowledgement' | 'recovery' | 'closure';
  timestamp: number;
  title: string;
  subtitle?: string;
}

export type TimelineEvent = StatusEvent | { kind: 'note'; timestamp: number; note: IncidentNote };

type FailedResult = Pick<StoredResult, 'checkedAt' | 'detail'>;

export interface TimelineSources {
  /** From `useLaterMemberIds`. */
  laterIds: ReadonlySet<string>;
  /** From `queryFailedResults` for the first member. */
  failedResults: { first: FailedResult | undefined; latest: readonly FailedResult[] };
  notes: readonly IncidentNote[];
  contacts: readonly Pick<Contact, 'id' | 'name'>[];
  activity: ContactActivity;
}

function buildFailureEvents(failures: readonly PhoneIncident[], title: string): StatusEvent[] {
  if (failures.length === 0) return [];
  const subtitle = formatNameList(failures.map(({ name }) => name));
  return [{ kind: 'failure', timestamp: Math.min(...failures.map(getFailedAt)), title, subtitle }];
}

/** A change counts only between two neighboring results, so that its time is known. */
function buildCauseChangeEvents(results: readonly FailedResult[]): StatusEvent[] {
  const causes = results.map(({ checkedAt, detail }) => ({ checkedAt, text: summarizeDetail(detail) }));
  return causes
    .filter(({ text }, index) => index > 0 && text !== causes[index - 1]?.text)
    .slice(-MAX_CAUSE_CHANGE_COUNT)
    .map(({ checkedAt, text }) => ({
      kind: 'failure',
      timestamp: checkedAt,
      title: 'The cause changed',
      subtitle: text,
    }));
}

function buildOutageEvents(
  { members, dependents, failedAt }: DisplayedIncident,
  { laterIds, failedResults: { first, latest } }: TimelineSources,
): StatusEvent[] {
  const dependentEvents = buildFailureEvents(dependents, 'Took down');
  if (members.length > 1) {
    const firstMembers = members.filter(({ id }) => !laterIds.has(id));
    const laterMembers = members.filter(({ id }) => laterIds.has(id));
    return [
      ...buildFailureEvents(firstMembers, 'Went down'),
      ...buildFailureEvents(laterMembers, 'Also went down'),
      ...dependentEvents,
    ];
  }
  return [
    {
      kind: 'failure',
      timestamp: failedAt,
      title: 'Went down',
      subtitle: first && summarizeDetail(first.detail),
    },
    ...dependentEvents,
    ...buildCauseChangeEvents(latest),
  ];
}

/** An incident stores the time of its latest alert only. A member that has ended is no longer among `roots`. */
function buildAlertEvents({ roots, members }: DisplayedIncident): StatusEvent[] {
  const ungroupedMembers = members.filter(({ parentIncidentId }) => parentIncidentId === null);
  return [...new Set([...roots, ...ungroupedMembers])].flatMap(
    ({ alertedAt, escalationStep }): StatusEvent[] => {
      if (alertedAt === null) return [];
      const title = escalationStep === 0 ? 'Alert sent' : 'Latest reminder sent';
      return [{ kind: 'alert', timestamp: alertedAt, title }];
    },
  );
}

/** The members that have recovered while the incident is still open. */
function buildRecoveryEvents({ members, resolvedAt }: DisplayedIncident): StatusEvent[] {
  const recoveredMembers = members.filter(
    (member) => member.resolvedAt !== null && member.closeReason === null,
  );
  if (resolvedAt !== null || recoveredMembers.length === 0) return [];
  const timestamp = Math.max(...recoveredMembers.flatMap((member) => member.resolvedAt ?? []));
  const subtitle = formatNameList(recoveredMembers.map(({ name }) => name));
  return [{ kind: 'recovery', timestamp, title: 'Recovered', subtitle }];
}

const DELIVERY_TEXTS: Record<ContactEvent, string> = {
  down: 'was told',
  acknowledged: 'was told of the acknowledgement',
  recovered: 'was told of the recovery',
  closed: 'was told that it closed',
  test: 'got a test message',
};

function buildContactEvents(
  { incidentIds, acknowledgedAt, resolvedAt }: DisplayedIncident,
  { contacts, activity }: TimelineSources,
  now: number,
): StatusEvent[] {
  const { deliveries, scheduled } = selectIncidentActivity(activity, [...incidentIds]);
  const names = new Map(contacts.map(({ id, name }) => [id, name]));
  const deliveryEvents = deliveries.map(({ contactId, event, deliveredAt }): StatusEvent => ({
    kind: 'contact',
    timestamp: deliveredAt,
    title: `${names.get(contactId) ?? 'A deleted contact'} ${DELIVERY_TEXTS[event]}`,
  }));
  if (acknowledgedAt !== null || resolvedAt !== null) return deliveryEvents;

  const pendingMessages = scheduled.filter(({ contactId }) => names.has(contactId));
  const nextDueAt = pendingMessages.find(({ dueAt }) => dueAt > now)?.dueAt;
  const scheduledEvents = pendingMessages.map(({ contactId, dueAt }): StatusEvent => {
    const name = names.get(contactId) ?? '';
    const event = { kind: 'scheduled', timestamp: dueAt } as const;
    // `activity` is as old as the last sync.
    if (dueAt <= now) return { ...event, title: `${name} was due to be told`, subtitle: 'Not confirmed yet' };
    const title = `${name} is told ${dueAt === nextDueAt ? 'next' : 'later'}`;
    return { ...event, title, subtitle: 'Unless you acknowledge' };
  });
  return [...deliveryEvents, ...scheduledEvents];
}

function buildResponseEvents(incident: DisplayedIncident): StatusEvent[] {
  const { failedAt, unobservedMs, acknowledgedAt, resolvedAt, closeReason } = incident;
  const events: StatusEvent[] = [];
  if (acknowledgedAt !== null)
    events.push({ kind: 'acknowledgement', timestamp: acknowledgedAt, title: 'You acknowledged it' });
  if (resolvedAt === null) return events;
  if (closeReason !== null)
    return [...events, { kind: 'closure', timestamp: resolvedAt, title: describeClosure(closeReason) }];
  const title = `Resolved after ${formatOutageDuration(resolvedAt - failedAt, unobservedMs)}`;
  return [...events, { kind: 'recovery', timestamp: resolvedAt, title }];
}

/** Oldest first. */
export function buildTimelineEvents(
  incident: DisplayedIncident,
  sources: TimelineSources,
  now: number,
): TimelineEvent[] {
  const events: TimelineEvent[] = [
    ...buildOutageEvents(incident, sources),
    ...buildAlertEvents(incident),
    ...buildRecoveryEvents(incident),
    ...buildResponseEvents(incident),
    ...buildContactEvents(incident, sources, now),
    ...sources.notes.map((note) => ({ kind: 'note' as const, timestamp: note.createdAt, note })),
  ];
  return events.sort((first, second) => first.timestamp - second.timestamp);
}
