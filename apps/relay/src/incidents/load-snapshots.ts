import { FLAP_WINDOW_MS } from '@uptime/core/alerting/flapping';
import type { MonitorTransition } from '@uptime/core/alerting/incident-transitions';

import { loadAlertPolicies } from '../database/alert-policies';
import { findOverdueChecks, serializeCheckKey } from '../database/checks';
import { listContacts } from '../database/contacts';
import { countDeviceWorkloads } from '../database/due-incidents';
import { loadRecentIncidents, loadRelatedIncidents } from '../database/incidents';
import { loadLinkedIncidents } from '../database/linked-incidents';
import type { AlertPolicyRow, ContactRow, Database, IncidentRow, MonitorKey } from '../database/schema';
import { type IntegrationIds, loadIntegrationIds } from './internal-ids';

/** Devices share a batch only while their unresolved incidents and deferred transitions stay within this count. */
export const MAX_BATCH_ROW_COUNT = 2000;
/** An alert counts only the dependents that were loaded. The others are suppressed all the same. */
const MAX_LINKED_INCIDENT_COUNT = 2000;

const OVERDUE_REASON = 'The relay has no recent result';

export type DeviceTransition = MonitorTransition & MonitorKey;

/** The part of one device's state that the evaluation of some monitors needs. */
export interface DeviceSnapshot {
  deviceId: number;
  transitions: MonitorTransition[];
  /** The unresolved incidents of the monitors and their groups. */
  incidents: IncidentRow[];
  policyRows: AlertPolicyRow[];
  /** Of the dependencies and dependents in other groups. They are only read: the job evaluates those groups. */
  linkedIncidents: IncidentRow[];
  linkedPolicyRows: AlertPolicyRow[];
  /** The last resolved incidents of the monitors that can open one, and of the dependencies. */
  recentIncidents: IncidentRow[];
  integrationIds: IntegrationIds;
  contacts: ContactRow[];
}

export interface DeviceBatch {
  deviceIds: number[];
  /** Reaches `MAX_BATCH_ROW_COUNT` only for a single device, which can have more rows. */
  rowCount: number;
}

/** Splits `deviceIds` into batches that each load a bounded number of rows. The smallest devices come first. */
export async function splitDevices(database: Database, deviceIds: readonly number[]): Promise<DeviceBatch[]> {
  const batches: DeviceBatch[] = [];
  for (const { deviceId, rowCount } of await countDeviceWorkloads(database, deviceIds, MAX_BATCH_ROW_COUNT)) {
    const batch = batches.at(-1);
    if (batch === undefined || batch.rowCount + rowCount >= MAX_BATCH_ROW_COUNT) {
      batches.push({ deviceIds: [deviceId], rowCount });
    } else {
      batch.deviceIds.push(deviceId);
      batch.rowCount += rowCount;
    }
  }
  return batches;
}

function listMonitorKeys(incidents: readonly IncidentRow[]): MonitorKey[] {
  return incidents.flatMap(({ deviceId, monitorId }) =>
    monitorId === null ? [] : [{ deviceId, monitorId }],
  );
}

function listDependencyKeys(policyRows: readonly AlertPolicyRow[]): MonitorKey[] {
  return policyRows.flatMap(({ deviceId, policy: { dependsOnMonitorId } }) =>
    dependsOnMonitorId === null ? [] : [{ deviceId, monitorId: dependsOnMonitorId }],
  );
}

/** A group's recovery alert also names the members that have already recovered. */
function listAlertedKeys(incidents: readonly IncidentRow[]): MonitorKey[] {
  return incidents.flatMap(({ deviceId, alertedMonitorIds, contactProgress }) => {
    const states = contactProgress?.states ?? [];
    const notifiedIds = states.flatMap((state) => (state.phase === 'waiting' ? [] : state.monitorIds));
    return [...alertedMonitorIds, ...notifiedIds].map((monitorId) => ({ deviceId, monitorId }));
  });
}

/** Returns the distinct `keys` that are not in `excludedKeys`. */
function subtractKeys(keys: readonly MonitorKey[], excludedKeys: readonly MonitorKey[]): MonitorKey[] {
  const serializeKey = ({ deviceId, monitorId }: MonitorKey): string => `${deviceId} ${monitorId}`;
  const remainingKeys = new Map(keys.map((key) => [serializeKey(key), key]));
  for (const key of excludedKeys) remainingKeys.delete(serializeKey(key));
  return [...remainingKeys.values()];
}

/** A gap is stored only with the result that ends it. Until then, a reminder must not say "still down". */
function applyOverdueChecks(
  policyRows: readonly AlertPolicyRow[],
  overdueKeys: ReadonlySet<string>,
): AlertPolicyRow[] {
  return policyRows.map((row) => {
    const { deviceId, monitorId, policy } = row;
    if (!overdueKeys.has(serializeCheckKey({ deviceId, id: monitorId }))) return row;
    return { ...row, policy: { ...policy, unknownReason: policy.unknownReason ?? OVERDUE_REASON } };
  });
}

/** Returns a snapshot for each device of `keys`, which must include the monitors of `transitions`. */
export async function loadSnapshots(
  transaction: Database,
  keys: readonly MonitorKey[],
  transitions: readonly DeviceTransition[],
  now: number,
): Promise<DeviceSnapshot[]> {
  const incidents = await loadRelatedIncidents(transaction, keys);
  const failingKeys = listMonitorKeys(incidents);
  const policyRows = applyOverdueChecks(
    await loadAlertPolicies(transaction, [...keys, ...failingKeys]),
    await findOverdueChecks(transaction, failingKeys, now),
  );

  const linkedIncidents = await loadLinkedIncidents(transaction, policyRows, MAX_LINKED_INCIDENT_COUNT);
  const dependencyKeys = listDependencyKeys(policyRows);
  const linkedKeys = [...listMonitorKeys(linkedIncidents), ...dependencyKeys, ...listAlertedKeys(incidents)];
  const linkedPolicyRows = await loadAlertPolicies(transaction, subtractKeys(linkedKeys, policyRows));

  const openingKeys = [
    ...transitions.filter(({ transition }) => transition === 'open'),
    ...policyRows.filter(({ deferredTransition }) => deferredTransition === 'open'),
  ];
  const recentKeys = subtractKeys([...openingKeys, ...dependencyKeys], failingKeys);
  const recentIncidents = await loadRecentIncidents(transaction, recentKeys, now - FLAP_WINDOW_MS);

  const deviceIds = [...new Set(keys.map(({ deviceId }) => deviceId))];
  const getIntegrationIds = await loadIntegrationIds(transaction, deviceIds);
  const contacts = await listContacts(transaction, deviceIds);
  return deviceIds.map((deviceId) => {
    const isOfDevice = (row: { deviceId: number }): boolean => row.deviceId === deviceId;
    return {
      deviceId,
      transitions: transitions.filter(isOfDevice),
      incidents: incidents.filter(isOfDevice),
      policyRows: policyRows.filter(isOfDevice),
      linkedIncidents: linkedIncidents.filter(isOfDevice),
      linkedPolicyRows: linkedPolicyRows.filter(isOfDevice),
      recentIncidents: recentIncidents.filter(isOfDevice),
      integrationIds: getIntegrationIds(deviceId),
      contacts: contacts.filter(isOfDevice),
    };
  });
}
