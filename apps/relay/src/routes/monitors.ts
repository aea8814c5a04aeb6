import {
  getMonitorsResponseSchema,
  type InboundMonitorStatus,
  putMonitorsRequestSchema,
  putMonitorsResponseSchema,
} from '@uptime/core/relay/monitors';

import { listInboundMonitors } from '../database/inbound-monitors';
import type { InboundMonitorRow } from '../database/schema';
import { replaceMonitors } from '../monitors/replace-monitors';
import type { RelayContext } from '../runtime/context';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import type { Server } from './server';
import { assertUploadLimits } from './upload-limits';

const putSchema = {
  summary: 'Replace the heartbeat and script monitors',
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
    status: row.status,
    lastPingAt: row.lastPingAt,
    detail: row.detail,
    statusChangedAt: row.statusChangedAt,
    deadlineAt: row.deadlineAt ?? undefined,
    startedAt: row.startedAt ?? undefined,
  };
}

export function registerMonitorRoutes(server: Server, context: RelayContext): void {
  server.put('/monitors', { schema: putSchema, preValidation: assertUploadLimits }, async (request) => {
    const device = await authenticateDevice(context, request);
    return replaceMonitors(context, device.id, request.body.monitors);
  });

  server.get('/monitors', { schema: getSchema }, async (request) => {
    const device = await authenticateDevice(context, request);
    const rows = await listInboundMonitors(context.database, device.id);
    return { monitors: rows.map(buildStatus) };
  });
}
