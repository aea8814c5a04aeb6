import { MINUTE_MS } from '../time';
import { type Incident, wasMemberAlerted } from './incident';

/** The third incident that starts within this time is flapping. */
export const FLAP_WINDOW_MS = 30 * MINUTE_MS;
const FLAP_INCIDENT_COUNT = 3;
/** Flapping ends after this time without a change. */
export const FLAP_STABLE_MS = 15 * MINUTE_MS;

/**
 * Returns the `flapState` of an incident that opens at `now`. `recentIncidents` are its monitor's incidents that
 * ended within `FLAP_WINDOW_MS`, oldest first.
 */
export function getFlapState(recentIncidents: readonly Incident[], now: number): Incident['flapState'] {
  const previous = recentIncidents.at(-1);
  if (previous === undefined || previous.closeReason !== null) return null;
  const endedAt = previous.resolvedAt ?? now;
  const wasStable = Math.max(endedAt - previous.startedAt, now - endedAt) >= FLAP_STABLE_MS;
  if (previous.flapState !== null && !wasStable)
    return wasMemberAlerted(previous, previous) ? 'alerted' : previous.flapState;

  const recoveries = recentIncidents.filter(
    ({ startedAt, closeReason }) => closeReason === null && now - startedAt <= FLAP_WINDOW_MS,
  );
  return recoveries.length + 1 >= FLAP_INCIDENT_COUNT ? 'detected' : null;
}
