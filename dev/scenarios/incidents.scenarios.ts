import { DAY_MS, MINUTE_MS, SECOND_MS } from '@uptime/core/time';
import { checkResultsTable } from '@uptime/mobile/src/database/tables/check-results';
import { contactsTable } from '@uptime/mobile/src/database/tables/contacts';
import { incidentNotesTable } from '@uptime/mobile/src/database/tables/incident-notes';
import { incidentsTable } from '@uptime/mobile/src/database/tables/incidents';
import { monitorsTable } from '@uptime/mobile/src/database/tables/monitors';
import { serversTable } from '@uptime/mobile/src/database/tables/servers';
import { putSetting } from '@uptime/mobile/src/database/tables/settings';
import { applyChanges, type Change, putRow } from '@uptime/mobile/src/database/transaction';
import { RELAY_SYNCED_AT_SETTING } from '@uptime/mobile/src/engine/context/status-context';
import { CONTACT_ACTIVITY_SETTING } from '@uptime/mobile/src/engine/relay/sync-contacts';

import { buildCheckResult, buildHttpConfig, buildIncident, buildMonitor, START_AT } from '../builders';
import { buildContact } from './sample-contacts';
import { seedHealthyMonitors } from './sample-data';
import { buildUpState } from './sample-monitors';
import { buildNote } from './sample-notes';
import { buildServer } from './sample-servers';
import type { FakeServices, Scenario } from './scenario';

const FAILED_AT = START_AT - 6 * MINUTE_MS - 42 * SECOND_MS;
const CAUSE = 'HTTP 503, expected 200–399';
const DOWN_STATE = buildUpState(null, { status: 'down', statusChangedAt: FAILED_AT, detail: CAUSE });

/** The incident `checkout-incident`, with one of each kind of event. */
function buildRelayOutage(): Change[] {
  const monitorId = 'checkout';
  const incidentId = 'checkout-incident';
  const config = buildHttpConfig({ url: 'https://checkout.example.com/health' });
  const monitor = buildMonitor({
    id: monitorId,
    name: 'Checkout',
    config,
    state: DOWN_STATE,
    serverId: 'db-01',
  });
  const results = ['No response within 10 s', CAUSE].map((detail, index) => ({
    ...buildCheckResult({ outcome: 'down', detail, checkedAt: FAILED_AT + index * 3 * MINUTE_MS }),
    id: `checkout-${index}`,
    monitorId,
    isStatusChange: index === 0,
  }));
  const incident = buildIncident({
    id: incidentId,
    monitorId,
    name: monitor.name,
    detail: CAUSE,
    evidence: '{"status":"fail","db":"could not write: No space left on device"}',
    owner: 'relay',
    startedAt: FAILED_AT,
    escalationStep: 1,
    alertedAt: FAILED_AT + 5 * MINUTE_MS,
    alertedMonitorIds: [monitorId],
  });
  return [
    putRow(serversTable, buildServer()),
    putRow(monitorsTable, { ...monitor, checkLocation: { kind: 'relay', areSecretsShared: false } }),
    putRow(incidentsTable, incident),
    ...results.map((result) => putRow(checkResultsTable, result)),
    putRow(incidentNotesTable, buildNote({ incidentId, monitorId, createdAt: FAILED_AT + 6 * MINUTE_MS })),
    putRow(contactsTable, buildContact({ id: 'on-call', name: 'On-call channel' })),
    putRow(contactsTable, buildContact({ id: 'tablet', name: 'Tablet', delaySec: 0 })),
    putSetting(RELAY_SYNCED_AT_SETTING, START_AT),
    putSetting(CONTACT_ACTIVITY_SETTING, {
      contacts: [],
      deliveries: [{ contactId: 'tablet', incidentId, event: 'down', deliveredAt: FAILED_AT + SECOND_MS }],
      scheduled: [{ contactId: 'on-call', incidentId, dueAt: FAILED_AT + 15 * MINUTE_MS }],
    }),
  ];
}

/** An acknowledged incident, and the ended `office-3`, `office-40` and `office-400`. */
function buildOfficeIncidents(): Change[] {
  const subject = { monitorId: 'office', name: 'Zürich office', detail: 'No response within 10 s' };
  const incidents = [
    buildIncident({
      ...subject,
      id: 'office',
      startedAt: START_AT - 83 * MINUTE_MS,
      acknowledgedAt: FAILED_AT,
    }),
    ...[3, 40, 400].map((dayCount) => {
      const startedAt = START_AT - dayCount * DAY_MS;
      return buildIncident({
        ...subject,
        id: `office-${dayCount}`,
        startedAt,
        resolvedAt: startedAt + 25 * MINUTE_MS,
      });
    }),
  ];
  const note = buildNote({
    id: 'office-note',
    incidentId: 'office-3',
    monitorId: 'office',
    text: 'The provider replaced a switch in the street.\nTheir ticket is 48213. Ask for a credit if it happens again.',
    createdAt: START_AT - 3 * DAY_MS + 40 * MINUTE_MS,
  });
  return [
    putRow(monitorsTable, buildMonitor({ id: 'office', name: subject.name, state: DOWN_STATE })),
    ...incidents.map((incident) => putRow(incidentsTable, incident)),
    putRow(incidentNotesTable, note),
  ];
}

async function seedWriteUps(services: FakeServices): Promise<void> {
  await seedHealthyMonitors(services);
  await applyChanges(services.database, [...buildRelayOutage(), ...buildOfficeIncidents()]);
}

export const scenarios: Record<string, Scenario> = { 'incidents-write-up': seedWriteUps };
