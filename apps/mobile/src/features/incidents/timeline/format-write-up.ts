import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { formatOutageDuration } from '@uptime/core/monitors/outage';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { format } from 'date-fns/format';

import { describeClosure, summarizeDetail } from '../../../components/monitors/monitor-text';
import { formatClockTime } from '../../../components/time-text';
import type { DisplayedIncident } from '../components/displayed-incident';
import { joinTextParts } from '../components/incident-text';
import type { TimelineEvent } from './timeline-events';

// Android passes shared text to another process in a buffer of 1 MB.
const MAX_LISTED_FAILURE_COUNT = 25;

export interface WriteUpOptions {
  includesNotes: boolean;
  includesEvidence: boolean;
}

/** The reader can be in another time zone, and the offset can change during an incident. */
function formatTime(timestamp: number): string {
  return format(timestamp, "d MMM yyyy HH:mm 'UTC'xxx");
}

function formatDay(timestamp: number): string {
  return format(timestamp, "d MMM yyyy, 'UTC'xxx");
}

function indentLines(text: string): string {
  return text.replace(/\r?\n/g, '\n  ');
}

function formatSummary(incident: DisplayedIncident, now: number): string[] {
  const { name, failedAt, resolvedAt, closeReason, unobservedMs } = incident;
  const duration = formatOutageDuration(Math.max(0, (resolvedAt ?? now) - failedAt), unobservedMs);
  const lines = [`Incident: ${name}`, `Started: ${formatTime(failedAt)}`];
  if (resolvedAt === null)
    return [...lines, `Still open at ${formatTime(now)}`, `Duration so far: ${duration}`];
  const endText = closeReason === null ? 'Resolved:' : `${describeClosure(closeReason)},`;
  return [...lines, `${endText} ${formatTime(resolvedAt)}`, `Duration: ${duration}`];
}

function formatFailures(
  title: string,
  failures: readonly PhoneIncident[],
  includesEvidence: boolean,
): string[] {
  if (failures.length === 0) return [];
  const lines = failures.slice(0, MAX_LISTED_FAILURE_COUNT).flatMap(({ name, detail, evidence }) => [
    // Masking precedes shortening, which could cut a token to a length that is not recognized.
    `- ${joinTextParts([name, summarizeDetail(maskUrlSecrets(detail))], ': ')}`,
    ...(includesEvidence && evidence ? [`  Response: ${evidence.replace(/\s+/g, ' ')}`] : []),
  ]);
  const omittedCount = failures.length - MAX_LISTED_FAILURE_COUNT;
  return ['', title, ...lines, ...(omittedCount > 0 ? [`- and ${omittedCount} more`] : [])];
}

function describeEvent(event: TimelineEvent): string {
  if (event.kind === 'note') return `Note: ${indentLines(event.note.text)}`;
  // The event's title addresses the user, who is not the reader.
  if (event.kind === 'acknowledgement') return 'Acknowledged';
  return joinTextParts([event.title, event.subtitle ?? ''], ': ');
}

/** A line with the day precedes the first event of each day. */
function formatEvents(events: readonly TimelineEvent[]): string[] {
  const dayTexts = events.map(({ timestamp }) => formatDay(timestamp));
  return events.flatMap((event, index) => {
    const line = `- ${formatClockTime(event.timestamp)} ${describeEvent(event)}`;
    return dayTexts[index] === dayTexts[index - 1] ? [line] : [formatDay(event.timestamp), line];
  });
}

/** Returns plain text in which URL secrets are masked. `events` are oldest first, and planned ones are omitted. */
export function formatWriteUp(
  incident: DisplayedIncident,
  events: readonly TimelineEvent[],
  { includesNotes, includesEvidence }: WriteUpOptions,
  now: number,
): string {
  const listedEvents = events.filter(
    ({ kind }) => kind !== 'scheduled' && (kind !== 'note' || includesNotes),
  );
  const lines = [
    ...formatSummary(incident, now),
    ...formatFailures('Cause', incident.members, includesEvidence),
    ...formatFailures('Also affected', incident.dependents, includesEvidence),
    '',
    'Timeline',
    ...formatEvents(listedEvents),
  ];
  return maskUrlSecrets(lines.join('\n'));
}
