import type { CheckReport } from '@uptime/core/monitors/check-result';
import { isMonitorActive } from '@uptime/core/monitors/monitor';
import { type InboundConfig, isInboundConfig } from '@uptime/core/monitors/monitor-config';
import { MAX_RELAY_CHECK_COUNT, MAX_RELAY_CHECK_COUNT_PER_HOST } from '@uptime/core/relay/limits';
import { type InboundMonitorInput, putMonitorsResponseSchema } from '@uptime/core/relay/monitors';
import { z } from 'zod';

import { queryMonitors } from '../../database/tables/monitors';
import { defineSetting, putSetting, querySetting } from '../../database/tables/settings';
import { applyChanges } from '../../database/transaction';
import type { Services } from '../../services/services';
import { buildRefusal, NO_RELAY_CHECKS_REFUSAL } from './check-sources';
import {
  buildCheckItems,
  type CheckCandidate,
  listOmittedChecks,
  loadCheckCandidates,
  selectChecks,
} from './desired-checks';
import { downloadRefusedHistory } from './download-check-history';
import { isRelayFailure, type RelayError, sendRelayRequest } from './relay-client';
import { CONFLICTING_MONITOR_IDS_SETTING, UPLOADED_CHECKS_SETTING } from './relay-settings';
import { settleChecks } from './settle-checks';
import { MONITORS_UPLOAD_KEY, sendIfChanged } from './upload-records';
import { loadUploadedFields, type UploadedFields } from './uploaded-fields';

const INVALID_CHECK_REFUSAL = buildRefusal('The relay did not accept its settings');
const EXCESS_CHECK_REFUSAL = buildRefusal(
  `The relay checks at most ${MAX_RELAY_CHECK_COUNT} monitors for one phone, and ${MAX_RELAY_CHECK_COUNT_PER_HOST} on one host`,
);

/** The other fields are only compared with those of the next upload. */
export const uploadedMonitorSchema = z.looseObject({
  id: z.string(),
  name: z.string(),
  pingToken: z.string(),
});

/** The last upload that the relay accepted. */
export const UPLOADED_MONITORS_SETTING = defineSetting(
  'uploadedMonitors',
  z.array(uploadedMonitorSchema),
  [],
);

function buildInboundMonitor(fields: UploadedFields, config: InboundConfig): InboundMonitorInput {
  const cron = config.type === 'heartbeat' ? config.cron : null;
  return {
    ...fields,
    type: config.type,
    pingToken: config.pingToken,
    graceSec: config.graceSec,
    cronExpression: cron?.expression,
    timeZone: cron?.timeZone,
  };
}

export async function loadDesiredMonitors(services: Services): Promise<InboundMonitorInput[]> {
  const monitors = (await queryMonitors(services.database).fetch()).filter(({ config }) =>
    isInboundConfig(config),
  );
  const fieldsById = await loadUploadedFields(services, monitors);
  return monitors.flatMap(({ id, config }) => {
    const fields = fieldsById.get(id);
    return fields !== undefined && isInboundConfig(config) ? buildInboundMonitor(fields, config) : [];
  });
}

function findInvalidPath(error: RelayError, listName: string, index: number): string[] | undefined {
  return error.invalidFields.find(([name, position]) => name === listName && Number(position) === index);
}

/** The relay names a whole entry when it refuses its target or it exceeds a limit, and otherwise a field of it. */
function findCheckRejection(error: RelayError, index: number): CheckReport | undefined {
  const path = findInvalidPath(error, 'checks', index);
  if (path === undefined) return undefined;
  if (error.code === 'target_refused') return buildRefusal(error.responseMessage ?? error.message);
  return path.length > 2 ? INVALID_CHECK_REFUSAL : EXCESS_CHECK_REFUSAL;
}

/** `findRefusal` gets each uploaded check's id, and its index in the upload. */
function applyRefusals(
  candidates: readonly CheckCandidate[],
  findRefusal: (id: string, index: number) => CheckReport | undefined,
): CheckCandidate[] {
  const indexes = new Map<CheckCandidate, number>(
    selectChecks(candidates).checks.map((check, index) => [check, index]),
  );
  return candidates.map((candidate) => {
    const { monitor, location } = candidate;
    const index = indexes.get(candidate);
    const refusal = index === undefined ? undefined : findRefusal(monitor.id, index);
    return refusal === undefined ? candidate : { monitor, location, refusal };
  });
}

/**
 * Returns `candidates` with the relay's refusals. When it rejects single entries, the upload is repeated without
 * them. After a rejected heartbeat or script, `onRejection` gets the `RelayError`.
 */
async function putMonitors(
  services: Services,
  monitors: InboundMonitorInput[],
  candidates: readonly CheckCandidate[],
  onRejection: (error: RelayError) => void,
): Promise<CheckCandidate[]> {
  const { checks, refusals } = selectChecks(candidates);
  await downloadRefusedHistory(
    services,
    refusals.map(({ monitor }) => monitor),
  );
  try {
    const body = {
      monitors,
      checks: checks.map(({ entry }) => entry),
      omittedChecks: await listOmittedChecks(services, checks),
    };
    const { conflictingMonitorIds, refusedChecks } = await sendRelayRequest(
      services,
      { method: 'PUT', path: '/monitors', body },
      putMonitorsResponseSchema,
    );
    await applyChanges(services.database, [
      putSetting(CONFLICTING_MONITOR_IDS_SETTING, conflictingMonitorIds),
      putSetting(UPLOADED_MONITORS_SETTING, monitors),
    ]);
    return applyRefusals(candidates, (id) => {
      if (refusedChecks === undefined) return NO_RELAY_CHECKS_REFUSAL;
      const refusedCheck = refusedChecks.find((other) => other.id === id);
      return refusedCheck && buildRefusal(refusedCheck.message);
    });
  } catch (error) {
    if (!isRelayFailure(error, 'rejected')) throw error;
    const otherMonitors = monitors.filter((_monitor, index) => !findInvalidPath(error, 'monitors', index));
    if (otherMonitors.length < monitors.length) onRejection(error);
    else if (!checks.some((_check, index) => findCheckRejection(error, index))) throw error;
    const otherCandidates = applyRefusals(candidates, (_id, index) => findCheckRejection(error, index));
    return putMonitors(services, otherMonitors, otherCandidates, onRejection);
  }
}

/** Rejects with the `RelayError` of a rejected heartbeat or script, after it has uploaded everything else. */
async function sendMonitors(
  services: Services,
  monitors: InboundMonitorInput[],
  candidates: readonly CheckCandidate[],
): Promise<void> {
  const rejections: RelayError[] = [];
  const answers = await putMonitors(services, monitors, candidates, (error) => rejections.push(error));
  await applyChanges(services.database, [
    putSetting(UPLOADED_CHECKS_SETTING, await buildCheckItems(services, candidates)),
  ]);
  await settleChecks(services, selectChecks(answers));
  if (rejections[0] !== undefined) throw rejections[0];
}

async function uploadDesiredState(services: Services): Promise<{ isChanged: boolean; hasMoves: boolean }> {
  const { database } = services;
  const monitors = await loadDesiredMonitors(services);
  const candidates = await loadCheckCandidates(services);
  const { checks, refusals } = selectChecks(candidates);
  const entryCount =
    monitors.length +
    checks.length +
    (await querySetting(database, UPLOADED_MONITORS_SETTING).fetch()).length +
    (await querySetting(database, UPLOADED_CHECKS_SETTING).fetch()).length;
  const movingIds = candidates.flatMap(({ monitor }) =>
    monitor.previousCheckLocation === null ? [] : monitor.id,
  );
  // A move and a refusal are settled with the relay's answer, even when they leave the request as it was.
  const desiredState = {
    monitors,
    checks: checks.map(({ entry }) => entry),
    refusals: refusals.map(({ monitor, refusal }) => [
      monitor.id,
      monitor.config,
      isMonitorActive(monitor),
      refusal,
    ]),
    movingIds,
  };
  const isSent = await sendIfChanged(services, MONITORS_UPLOAD_KEY, desiredState, () =>
    sendMonitors(services, monitors, candidates),
  );
  return { isChanged: isSent && entryCount > 0, hasMoves: movingIds.length > 0 };
}

/** Returns true when the upload can have changed the status or the incident of a stored monitor. */
export async function uploadMonitors(services: Services): Promise<boolean> {
  const { isChanged, hasMoves } = await uploadDesiredState(services);
  // An accepted move changes which dependencies apply, and a refused one returns to its previous location.
  if (hasMoves) await uploadDesiredState(services);
  return isChanged;
}
