import type { IncidentNote } from '@uptime/core/alerting/incident-note';
import { MINUTE_MS } from '@uptime/core/time';

import { START_AT } from '../builders';

/** A note on the incident that `buildIncident` returns. */
export function buildNote(fields: Partial<IncidentNote> = {}): IncidentNote {
  return {
    id: 'note',
    incidentId: 'incident',
    monitorId: 'storefront',
    text: 'Pruning old images',
    createdAt: START_AT + MINUTE_MS,
    editedAt: null,
    ...fields,
  };
}
