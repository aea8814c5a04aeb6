import type { Alert } from '@uptime/core/alerting/alert';
import { getIncidentState, getMemberIncidents, type PhoneIncident } from '@uptime/core/alerting/incident';
import { refreshFailureAlert } from '@uptime/core/alerting/late-alerts';
import { mapInBatches } from '@uptime/core/event-loop';
import { isRemoteCheck } from '@uptime/core/monitors/evaluator';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { isInboundConfig } from '@uptime/core/monitors/monitor-config';
import type { CheckStatus } from '@uptime/core/relay/checks';
import { incidentListResponseSchema, type Receipt, type RelayIncident } from '@uptime/core/relay/incidents';
import { getMonitorsResponseSchema, type InboundMonitorStatus } from '@uptime/core/relay/monitors';
import { z } from 'zod';

import { queryMonitorIncidentsSince } from '../../database/queries/incident-history';
import {
  incidentsTable,
  queryIncidentsById,
  queryUnresolvedIncidents,
} from '../../database/tables/incidents';
import { queryMonitors } from '../../database/tables/monitors';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { type Change, putRow } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadIncidentPolicies } from '../context/alert-policies';
import { isUncheckedOnRelay } from '../context/coverage';
import { PUSHES_RELIABLE_UNTIL_SETTING } from '../context/relay-status';
import { loadStatusContext, RELAY_SYNCED_AT_SETTING } from '../context/status-context';
import { awaitAndReportErrors } from '../delivery/app-failures';
import { deliverAlert } from '../delivery/deliver-alert';
import { updateIncidentAlerts } from '../incidents/incident-alerts';
import { PENDING_ACKNOWLEDGEMENTS_SETTING } from '../incidents/pending-responses';
import { buildQueuedRecoveryAlerts } from '../incidents/recovery-alerts';
import { type MonitorUpdate, storeChanges } from '../monitors/store-changes';
import { buildReportChanges } from '../servers/server-states';
import { buildCheckStatusUpdates } from './check-updates';
import { buildExternalOutageUpdates } from './external-outages';
import {
  buildInboundUpdate,
  buildReportedState,
  CONFLICT_STATE,
  isUpdateDue,
  REJECTED_STATE,
} from './inbound-monitor-updates';
import { mergeRelayIncidents } from './merge-incidents';
import { sendReceipts, sendRelayRequest } from './relay-client';
import {
  CONFLICTING_MONITOR_IDS_SETTING,
  INCIDENT_CURSOR_SETTING,
  UPLOADED_CHECKS_SETTING,
} from './relay-settings';
import { deleteUploadRecord, hasRejectedUpload, MONITORS_UPLOAD_KEY } from './upload-records';

/** By incident id, the `undeliveredAt` of the failed push that the phone has shown in its place. */
const SHOWN_PUSH_TIMES_SETTING = defineSetting('shownPushTimes', z.record(z.string(), z.number()), {});

async function mergeWithStoredIncidents(
  { database, clock }: Services,
  relayIncidents: readonly RelayIncident[],
  monitors: readonly Monitor[],
): Promise<PhoneIncident[]> {
  const incidentIds = relayIncidents.map(({ incidentId }) => incidentId);
  return mergeRelayIncidents({
    relayIncidents,
    monitors,
    storedIncidents: [
      ...(await queryUnresolvedIncidents(database).fetch()),
      ...(await queryIncidentsById(database, incidentIds).fetch()),
    ],
    pendingAcknowledgementIds: await querySetting(database, PENDING_ACKNOWLEDGEMENTS_SETTING).fetch(),
    now: clock.now(),
  });
}

/** Shows each push that the relay could not deliver. One that is not shown now is tried again by the next sync. */
async function showUndeliveredPushes(
  services: Services,
  relayIncidents: readonly RelayIncident[],
  incidents: readonly PhoneIncident[],
): Promise<{ changes: Change[]; receipts: Receipt[] }> {
  const previousTimes = await querySetting(services.database, SHOWN_PUSH_TIMES_SETTING).fetch();
  const shownTimes: Record<string, number> = {};
  const recoveryAlerts: Alert[] = [];
  const receipts: Receipt[] = [];

  async function showPush(incidentId: string, alert: Alert): Promise<boolean> {
    const incident = incidents.find(({ id }) => id === incidentId);
    if (incident === undefined) return false;
    const data = { ...alert.data, monitorId: incident.monitorId ?? undefined };
    if (!alert.hasIncidentActions) {
      // The next sync may not list a resolved incident again, so the phone's own queue retries its recovery.
      recoveryAlerts.push({ ...alert, data });
      return true;
    }
    if (incident.acknowledgedAt !== null) return false;
    const members = getMemberIncidents(incident, incidents).filter(
      (member) => getIncidentState(member) === getIncidentState(incident),
    );
    // The stored statuses precede this sync, so their `unknownReason` no longer holds.
    const storedPolicies = await loadIncidentPolicies(services, members);
    const policies = new Map([...storedPolicies].map(([id, { unknownReason, ...policy }]) => [id, policy]));
    const currentAlert = refreshFailureAlert(alert, incident, incidents, policies, services.clock.now());
    if (currentAlert === null) return false;
    return (await deliverAlert(services, { ...currentAlert, data }, [...policies.values()])) === 'delivered';
  }

  for (const { incidentId, undeliveredAlert, undeliveredAt } of relayIncidents) {
    if (undeliveredAlert === undefined || undeliveredAt === undefined) continue;
    if (previousTimes[incidentId] === undeliveredAt) {
      shownTimes[incidentId] = undeliveredAt;
    } else if (await showPush(incidentId, undeliveredAlert)) {
      shownTimes[incidentId] = undeliveredAt;
      receipts.push({ collapseId: undeliveredAlert.collapseId, undeliveredAt });
    }
  }
  const changes = [
    putSetting(SHOWN_PUSH_TIMES_SETTING, shownTimes),
    ...(await buildQueuedRecoveryAlerts(services.database, recoveryAlerts)),
  ];
  return { changes, receipts };
}

/** A sync shows the undelivered pushes up to `now`, but not one that the relay is still retrying. */
function getPushesReliableUntil(
  relayIncidents: readonly RelayIncident[],
  isRetryingPush: boolean,
  now: number,
): number | null {
  if (isRetryingPush) return 0;
  return relayIncidents.some(({ isUndelivered }) => isUndelivered) ? now : null;
}

async function buildInboundUpdates(
  services: Services,
  monitors: readonly Monitor[],
  statuses: readonly InboundMonitorStatus[],
  mergedIncidents: readonly PhoneIncident[],
): Promise<MonitorUpdate[]> {
  const { database, clock } = services;
  const now = clock.now();
  const conflictingIds = await querySetting(database, CONFLICTING_MONITOR_IDS_SETTING).fetch();
  const statesById = new Map(statuses.map((status) => [status.id, buildReportedState(status)]));
  for (const monitorId of conflictingIds) statesById.set(monitorId, CONFLICT_STATE);

  const unlistedState = hasRejectedUpload(services) ? REJECTED_STATE : undefined;
  const dueEntries = monitors
    .filter(({ config }) => isInboundConfig(config))
    .flatMap((monitor) => {
      const reportedState = statesById.get(monitor.id) ?? unlistedState;
      return reportedState && isUpdateDue(monitor, reportedState, now) ? [{ monitor, reportedState }] : [];
    });
  if (dueEntries.length === 0) return [];

  const mergedIds = new Set(mergedIncidents.map(({ id }) => id));
  const context = await loadStatusContext(services);
  return mapInBatches(dueEntries, async ({ monitor, reportedState }) => {
    // An incident that ended before the stored status began is already in the monitor's history.
    const { statusChangedAt } = monitor.state.unsyncedRange ?? monitor.state;
    const query = queryMonitorIncidentsSince(database, monitor.id, statusChangedAt ?? 0);
    const incidents = [
      ...(await query.fetch()).filter(({ id }) => !mergedIds.has(id)),
      ...mergedIncidents.filter(({ monitorId }) => monitorId === monitor.id),
    ];
    return buildInboundUpdate({ monitor, reportedState, incidents, context, now });
  });
}

/** A check that the relay lacks without a known refusal is uploaded again, which restores it or gives the reason. */
async function buildCheckUpdates(
  services: Services,
  monitors: readonly Monitor[],
  statuses: readonly CheckStatus[],
): Promise<MonitorUpdate[]> {
  const listedIds = new Set(statuses.map(({ id }) => id));
  const checks = monitors.filter((monitor) => isRemoteCheck(monitor) && isMonitorActive(monitor));
  if (checks.some((monitor) => !listedIds.has(monitor.id) && !isUncheckedOnRelay(monitor)))
    deleteUploadRecord(services, MONITORS_UPLOAD_KEY);
  const uploadedChecks = await querySetting(services.database, UPLOADED_CHECKS_SETTING).fetch();
  return buildCheckStatusUpdates(checks, statuses, uploadedChecks);
}

/** Stores the relay's statuses and incidents, with the cursor, in one transaction. Rejects with `RelayError`. */
export async function downloadRelayState(services: Services): Promise<void> {
  const { database, clock } = services;
  const cursor = await querySetting(database, INCIDENT_CURSOR_SETTING).fetch();
  // The statuses come first, so that the incidents include that of every monitor that is down.
  const {
    monitors: statuses,
    checks: checkStatuses,
    servers: reports,
  } = await sendRelayRequest(services, { method: 'GET', path: '/monitors' }, getMonitorsResponseSchema);
  const {
    alerts: relayIncidents,
    nextCursor,
    isRetryingPush = false,
  } = await sendRelayRequest(
    services,
    { method: 'GET', path: `/alerts?since=${cursor}&sendsReceipts=true` },
    incidentListResponseSchema,
  );

  let receipts: Receipt[] = [];
  await storeChanges(services, async () => {
    const monitors = await queryMonitors(database).fetch();
    const incidents = await mergeWithStoredIncidents(services, relayIncidents, monitors);
    const shownPushes = await showUndeliveredPushes(services, relayIncidents, incidents);
    receipts = shownPushes.receipts;
    return [
      ...shownPushes.changes,
      ...(await buildInboundUpdates(services, monitors, statuses, incidents)),
      ...(await buildCheckUpdates(services, monitors, checkStatuses)),
      ...(await buildExternalOutageUpdates(services, monitors, incidents)),
      ...(await buildReportChanges(database, monitors, reports)),
      ...(await mapInBatches(incidents, (incident) => putRow(incidentsTable, incident))),
      putSetting(INCIDENT_CURSOR_SETTING, nextCursor),
      putSetting(
        PUSHES_RELIABLE_UNTIL_SETTING,
        getPushesReliableUntil(relayIncidents, isRetryingPush, clock.now()),
      ),
      putSetting(RELAY_SYNCED_AT_SETTING, clock.now()),
    ];
  });
  await sendReceipts(services, receipts);
  const hasUndeliveredRecovery = relayIncidents.some(
    ({ undeliveredAlert }) => undeliveredAlert?.hasIncidentActions === false,
  );
  if (hasUndeliveredRecovery) await awaitAndReportErrors(services, [updateIncidentAlerts(services)]);
}
