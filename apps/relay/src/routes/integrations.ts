import {
  deleteIntegrationQuerySchema,
  getIntegrationsResponseSchema,
  integrationListQuerySchema,
  integrationParamsSchema,
  MAX_INTEGRATION_BODY_BYTES,
  MAX_INTEGRATIONS_PER_DEVICE,
  type ObservedMonitor,
  putIntegrationRequestSchema,
  type RelayIntegration,
  statusUploadSchema,
} from '@uptime/core/relay/integration-protocol';
import { isVisiblyAbsent } from '@uptime/providers/absence';

import { findIntegration, listIntegrationIds } from '../database/integrations';
import { listRemoteMonitors } from '../database/remote-monitors';
import type { Database, IntegrationRow } from '../database/schema';
import { storeBacklogForSync } from '../delivery/undelivered-alerts';
import { loadRemoteIdConverter } from '../incidents/legacy-remote-ids';
import { configureIntegration, removeIntegration } from '../integrations/configure-integration';
import { loadCoverage } from '../integrations/monitor-coverage';
import { normalizeConfig } from '../integrations/normalize-uploads';
import { storeUploadedListing } from '../integrations/store-reports';
import type { RelayContext } from '../runtime/context';
import { authenticateDevice, DEVICE_SECURITY } from './authentication';
import { sendPagedBody } from './paged-response';
import { HttpError, NO_CONTENT_RESPONSE } from './responses';
import type { Server } from './server';
import { assertUploadLimits } from './upload-limits';

const CONFLICT_MESSAGES = {
  too_many_integrations: `id: a device can have at most ${MAX_INTEGRATIONS_PER_DEVICE} integrations`,
  webhook_token_conflict: 'webhookToken: belongs to another integration',
};

const uploadOptions = { bodyLimit: MAX_INTEGRATION_BODY_BYTES, preValidation: assertUploadLimits };
const commandSchema = {
  security: DEVICE_SECURITY,
  params: integrationParamsSchema,
  response: NO_CONTENT_RESPONSE,
};
const putSchema = {
  ...commandSchema,
  summary: 'Create or replace an integration',
  body: putIntegrationRequestSchema,
};
const statusesSchema = {
  ...commandSchema,
  summary: 'Report what the phone polled',
  body: statusUploadSchema,
};
const deleteSchema = {
  ...commandSchema,
  summary: 'Delete an integration',
  querystring: deleteIntegrationQuerySchema,
};
const listSchema = {
  summary: 'List the state and monitors of each integration',
  security: DEVICE_SECURITY,
  querystring: integrationListQuerySchema,
  response: { 200: getIntegrationsResponseSchema },
};

function buildRelayIntegration(row: IntegrationRow, monitors: ObservedMonitor[]): RelayIntegration {
  return {
    id: row.id,
    provider: row.provider,
    name: row.name,
    state: row.connectionState.state,
    detail: row.connectionState.detail,
    lastPolledAt: row.lastPolledAt,
    polledRange: row.polledRange ?? undefined,
    lastWebhookAt: row.lastWebhookAt,
    listedAt: row.listedAt,
    undeliveredAlert: row.undeliveredAlert ?? undefined,
    undeliveredAt: row.undeliveredAt ?? undefined,
    monitors: monitors.filter(({ absence }) => absence === undefined),
    absentMonitors: monitors.filter(isVisiblyAbsent),
  };
}

/** Each page is one integration. */
async function* loadIntegrationPages(
  database: Database,
  deviceId: number,
  coverageSince: number,
  now: number,
): AsyncGenerator<RelayIntegration[]> {
  const convertRemoteId = await loadRemoteIdConverter(database, deviceId);
  for (const id of await listIntegrationIds(database, deviceId)) {
    const row = await findIntegration(database, { deviceId, id });
    if (row === undefined) continue;
    const monitors = (await listRemoteMonitors(database, row)).map((monitor) => ({
      ...monitor,
      remoteId: convertRemoteId(id, monitor.remoteId),
    }));
    const coverage = await loadCoverage(database, row, coverageSince, now);
    yield [{ ...buildRelayIntegration(row, monitors), ...coverage }];
  }
}

export function registerIntegrationRoutes(server: Server, context: RelayContext): void {
  server.get('/integrations', { schema: listSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    await storeBacklogForSync(context, device.id, 'connection', request.query);
    return sendPagedBody(reply, {
      listName: 'integrations',
      pages: loadIntegrationPages(
        context.database,
        device.id,
        request.query.coverageSince,
        context.clock.now(),
      ),
    });
  });

  server.put('/integrations/:id', { ...uploadOptions, schema: putSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    const outcome = await configureIntegration(
      context,
      { deviceId: device.id, id: request.params.id },
      normalizeConfig(request.body),
    );
    if (outcome !== 'saved') throw new HttpError(409, outcome, CONFLICT_MESSAGES[outcome]);
    return reply.code(204).send();
  });

  server.post(
    '/integrations/:id/statuses',
    { ...uploadOptions, schema: statusesSchema },
    async (request, reply) => {
      const device = await authenticateDevice(context, request);
      const isStored = await storeUploadedListing(
        context,
        { deviceId: device.id, id: request.params.id },
        request.body,
      );
      if (!isStored) throw new HttpError(404, 'unknown_integration', 'id: matches no integration');
      return reply.code(204).send();
    },
  );

  server.delete('/integrations/:id', { schema: deleteSchema }, async (request, reply) => {
    const device = await authenticateDevice(context, request);
    await removeIntegration(
      context,
      { deviceId: device.id, id: request.params.id },
      request.query.closeReason,
    );
    return reply.code(204).send();
  });
}
