import { MAX_REQUEST_BODY_BYTES } from '@uptime/core/relay/limits';
import {
  getMonitorsResponseSchema,
  type InboundMonitorStatus,
  putMonitorsRequestSchema,
  putMonitorsResponseSchema,
} from '@uptime/core/relay/monitors';

import { getCurrentState } from '../checks/check-update';
import { listChecks } from '../database/checks';
import { listInboundMonitors } from '../database/inbound-monitors';
import type { InboundMonitorRow } from '../database/schema';
import { listServerStatuses } from '../database/server-reports';
import { replaceMonitors } from '../monitors/replace-monitors';
import { getReportedStatus } from '../monitors/store-pings';
import type { RelayContext } from '../runtime/context';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import type { Server } from './server';
import { assertUploadLimits } from './upload-limits';
import { resolveCheckEntries } from './uploaded-checks';

const uploadOptions = { bodyLimit: MAX_REQUEST_BODY_BYTES, preValidation: assertUploadLimits };
const putSchema = {
  summary: 'Replace the heartbeats, scripts and checks',
  security: DEVICE_SECURITY,
  body: putMonitorsRequestSchema,
  response: { 200: putMonitorsResponseSchema },
};
const getSchema = {
  summary: 'List the status of each monitor',
  security: DEVICE_SECURITY,
  response: { 200: getMonitorsResponseSchema },
};

function buildStatus(row: InboundMonitorRow): InboundMonitorStatus {
  return {
    id: row.id,
    status: getReportedStatus(row),
    isUnknown: row.status === 'unknown' || undefined,
    unknownPeriods: row.unknownPeriods.length === 0 ? undefined : row.unknownPeriods,
    lastPingAt: row.lastPingAt,
    detail: row.detail,
    statusChangedAt: row.statusChangedAt,
    deadlineAt: row.deadlineAt ?? undefined,
    startedAt: row.startedAt ?? undefined,
    runDurationMs: row.runDurationMs ?? undefined,
  };
}

export function registerMonitorRoutes(server: Server, context: RelayContext): void {
  server.put('/monitors', { ...uploadOptions, schema: putSchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    const { checks, refusedChecks } = await resolveCheckEntries(context, device.id, request.body.checks);
    const { monitors, omittedChecks } = request.body;
    const conflictingMonitorIds = await replaceMonitors(context, device.id, {
      monitors,
      checks,
      omittedChecks,
    });
    return { conflictingMonitorIds, refusedChecks };
  });

  server.get('/monitors', { schema: getSchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    const rows = await listInboundMonitors(context.database, device.id);
    const checkRows = await listChecks(context.database, device.id);
    const checks = checkRows.map((row) => ({ id: row.id, state: getCurrentState(row, context.clock.now()) }));
    const servers = await listServerStatuses(context.database, device.id);
    return { monitors: rows.map(buildStatus), checks, servers };
  });
}
