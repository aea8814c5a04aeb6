import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { MINUTE_MS } from '@uptime/core/time';
import { buildIncident, START_AT } from '@uptime/dev/builders';
import { buildNote } from '@uptime/dev/scenarios/sample-notes';

import { buildDisplayedIncidents, type DisplayedIncident } from '../components/displayed-incident';
import { formatWriteUp } from './format-write-up';
import { buildTimelineEvents, type TimelineSources } from './timeline-events';

const NOW = START_AT + 10 * MINUTE_MS;
const SOURCES: TimelineSources = {
  laterIds: new Set(),
  failedResults: { first: undefined, latest: [] },
  notes: [],
  contacts: [{ id: 'on-call', name: 'On-call' }],
  activity: { contacts: [], deliveries: [], scheduled: [] },
};

function buildOutage(fields: Partial<PhoneIncident>): DisplayedIncident {
  const [incident] = buildDisplayedIncidents([buildIncident(fields)], new Map());
  if (incident === undefined) throw new Error('buildDisplayedIncidents returned no incident');
  return incident;
}

function listTitles(fields: Partial<PhoneIncident>, sources: Partial<TimelineSources>): string[] {
  return buildTimelineEvents(buildOutage(fields), { ...SOURCES, ...sources }, NOW).map((event) =>
    event.kind === 'note' ? event.note.text : event.title,
  );
}

function buildSchedule(dueAt: number): Pick<TimelineSources, 'activity'> {
  return {
    activity: { ...SOURCES.activity, scheduled: [{ contactId: 'on-call', incidentId: 'incident', dueAt }] },
  };
}

describe('buildTimelineEvents', () => {
  it('has an event for each change of the cause, at its first result', () => {
    const latest = ['Timeout', 'Timeout', 'HTTP 503', 'HTTP 503'].map((detail, index) => ({
      detail,
      checkedAt: START_AT + index * MINUTE_MS,
    }));

    const events = buildTimelineEvents(
      buildOutage({}),
      { ...SOURCES, failedResults: { first: latest[0], latest } },
      NOW,
    );

    expect(events).toMatchObject([
      { title: 'Went down', subtitle: 'Timeout' },
      { title: 'The cause changed', subtitle: 'HTTP 503', timestamp: START_AT + 2 * MINUTE_MS },
    ]);
  });

  it('announces the next contact', () => {
    expect(listTitles({}, buildSchedule(NOW + 1))).toEqual(['Went down', 'On-call is told next']);
  });

  it('announces no contact after an acknowledgement', () => {
    expect(listTitles({ acknowledgedAt: NOW }, buildSchedule(NOW + 1))).toEqual([
      'Went down',
      'You acknowledged it',
    ]);
  });

  it('does not claim that an overdue message was delivered', () => {
    expect(listTitles({}, buildSchedule(NOW))).toEqual(['Went down', 'On-call was due to be told']);
  });

  it('names the contact that was told', () => {
    const deliveries = [
      { contactId: 'on-call', incidentId: 'incident', event: 'down' as const, deliveredAt: NOW },
    ];

    expect(listTitles({}, { activity: { ...SOURCES.activity, deliveries } })).toContain('On-call was told');
  });
});

describe('formatWriteUp', () => {
  const DEFAULT_OPTIONS = { includesNotes: true, includesEvidence: false };

  function formatOutage(noteText: string, options = DEFAULT_OPTIONS): string {
    const incident = buildOutage({ resolvedAt: NOW, acknowledgedAt: START_AT, evidence: '{"db":"full"}' });
    const events = buildTimelineEvents(incident, { ...SOURCES, notes: [buildNote({ text: noteText })] }, NOW);
    return formatWriteUp(incident, events, options, NOW);
  }

  it('has the cause, the timeline and the notes', () => {
    // The offset depends on the process's time zone.
    const text = formatOutage('Freed 61 GB\nRestarted').replace(/UTC[+-]\d\d:\d\d/g, 'UTC');

    expect(text.split('\n')).toEqual([
      'Incident: Storefront',
      'Started: 8 Jan 2027 09:41 UTC',
      'Resolved: 8 Jan 2027 09:51 UTC',
      'Duration: 10 min',
      '',
      'Cause',
      '- Storefront: HTTP 502',
      '',
      'Timeline',
      '8 Jan 2027, UTC',
      '- 09:41 Went down',
      '- 09:41 Acknowledged',
      '- 09:42 Note: Freed 61 GB',
      '  Restarted',
      '- 09:51 Resolved after 10 min',
    ]);
  });

  it('masks the token of a URL in a note', () => {
    expect(formatOutage('See https://example.com/hook?token=s3cret')).toContain(
      'https://example.com/hook?token=…\n',
    );
  });

  it('omits the notes on request', () => {
    expect(formatOutage('Private', { ...DEFAULT_OPTIONS, includesNotes: false })).not.toContain('Private');
  });

  it('includes the response on request', () => {
    expect(formatOutage('Text', { ...DEFAULT_OPTIONS, includesEvidence: true })).toContain(
      'Response: {"db":"full"}',
    );
  });
});
