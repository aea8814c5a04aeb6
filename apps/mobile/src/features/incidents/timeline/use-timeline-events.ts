import { SECOND_MS } from '@uptime/core/time';

import { queryFailedResults } from '../../../database/queries/related-incidents';
import { queryContacts } from '../../../database/tables/contacts';
import { queryIncidentNotes } from '../../../database/tables/incident-notes';
import { CONTACT_ACTIVITY_SETTING } from '../../../engine/relay/sync-contacts';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { type DisplayedIncident, getFirstMember } from '../components/displayed-incident';
import { useLaterMemberIds } from '../components/failure-order';
import { buildTimelineEvents, type TimelineEvent } from './timeline-events';

const MAX_RESULT_COUNT = 500;
const REFRESH_INTERVAL_MS = 10 * SECOND_MS;

/** Oldest first. Returns undefined while loading. */
export function useTimelineEvents(incident: DisplayedIncident): TimelineEvent[] | undefined {
  const now = useCurrentTime(REFRESH_INTERVAL_MS);
  const laterIds = useLaterMemberIds(incident);
  const contacts = useLiveQuery(queryContacts);
  const activity = useSetting(CONTACT_ACTIVITY_SETTING);
  const incidentIds = [...incident.incidentIds];
  const notes = useLiveQuery((database) => queryIncidentNotes(database, incidentIds), [incidentIds.join()]);
  const member = getFirstMember(incident);
  const failedResults = useLiveQuery(
    (database) => queryFailedResults(database, member, MAX_RESULT_COUNT),
    [member.id, member.failedAt, member.resolvedAt],
  );
  if (!contacts || !activity || !notes || !failedResults) return undefined;
  return buildTimelineEvents(incident, { laterIds, failedResults, notes, contacts, activity }, now);
}
