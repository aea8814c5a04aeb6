import type { Incident, PhoneIncident } from './incident';
import { CORRELATION_WINDOW_MS } from './incident-transitions';

/**
 * True when two incidents without a parent, one of the phone and one of the relay, would be one group incident if
 * they had the same evaluator. The result does not change when either is acknowledged or ends later.
 */
export function isSameOutage(first: PhoneIncident, second: PhoneIncident): boolean {
  if (first.groupId === null || first.groupId !== second.groupId || first.owner === second.owner)
    return false;
  const [earlier, later] = first.startedAt <= second.startedAt ? [first, second] : [second, first];
  const correlationEndAt = Math.min(
    earlier.startedAt + CORRELATION_WINDOW_MS,
    earlier.acknowledgedAt ?? Infinity,
    earlier.resolvedAt ?? Infinity,
  );
  return later.startedAt <= correlationEndAt;
}

/** Maps the id of each failing monitor whose root cause is still down to the name of that root cause. */
export function getCauseNames(unresolvedIncidents: readonly Incident[]): Map<string, string> {
  const namesById = new Map<string | null, string>(unresolvedIncidents.map(({ id, name }) => [id, name]));
  const causeNames = new Map<string, string>();
  for (const { monitorId, causeIncidentId } of unresolvedIncidents) {
    const causeName = namesById.get(causeIncidentId);
    if (monitorId !== null && causeName !== undefined) causeNames.set(monitorId, causeName);
  }
  return causeNames;
}
