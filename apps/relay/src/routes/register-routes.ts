import rateLimit, { type RateLimitPluginOptions } from '@fastify/rate-limit';
import swagger from '@fastify/swagger';
import { MINUTE_MS } from '@uptime/core/time';
import { jsonSchemaTransform } from 'fastify-type-provider-zod';

import type { Database } from '../database/schema';
import type { RelayConfig } from '../environment/config';
import type { RelayContext } from '../runtime/context';
import { registerAppLinkRoutes } from './app-links';
import { registerCheckRoutes } from './checks';
import { registerContactRoutes } from './contacts';
import { registerDeviceRoutes } from './device';
import { limitUploadsInFlight, serializeDeviceWrites } from './device-isolation';
import { registerHealthRoutes } from './health';
import { registerIncidentRoutes } from './incidents';
import { registerIntegrationRoutes } from './integrations';
import { registerMonitorRoutes } from './monitors';
import { getPingToken, registerPingRoutes } from './pings';
import { registerReportRoute } from './reports';
import { HttpError } from './responses';
import type { Server } from './server';
import { getWebhookToken, registerWebhookRoute } from './webhooks';

function buildRateLimit(limitPerMinute: number): RateLimitPluginOptions {
  return {
    max: limitPerMinute,
    timeWindow: MINUTE_MS,
    errorResponseBuilder: (_request, { after }) =>
      new HttpError(
        429,
        'rate_limited',
        `The limit is ${limitPerMinute} requests per minute; retry in ${after}`,
      ),
  };
}

export async function registerRoutes(
  server: Server,
  context: RelayContext,
  { pingDatabase, reportDatabase }: { pingDatabase: Database; reportDatabase: Database },
  config: RelayConfig,
): Promise<void> {
  await server.register(swagger, {
    openapi: {
      openapi: '3.1.0',
      info: { title: 'Uptime Console relay', version: '1' },
      components: { securitySchemes: { deviceUuid: { type: 'http', scheme: 'bearer' } } },
    },
    transform: jsonSchemaTransform,
  });
  registerHealthRoutes(server, context);

  await server.register(async (pingScope: Server) => {
    await pingScope.register(rateLimit, {
      ...buildRateLimit(config.pingLimitPerMinute),
      keyGenerator: getPingToken,
    });
    registerPingRoutes(pingScope, { ...context, database: pingDatabase });
  });

  await server.register(async (reportScope: Server) => {
    await reportScope.register(rateLimit, {
      ...buildRateLimit(config.pingLimitPerMinute),
      keyGenerator: getPingToken,
    });
    registerReportRoute(reportScope, { ...context, database: reportDatabase });
  });

  await server.register(async (webhookScope: Server) => {
    await webhookScope.register(rateLimit, {
      ...buildRateLimit(config.webhookLimitPerMinute),
      keyGenerator: getWebhookToken,
    });
    registerWebhookRoute(webhookScope, context);
  });

  await server.register(async (checkScope: Server) => {
    await checkScope.register(rateLimit, buildRateLimit(config.requestLimitPerMinute));
    registerCheckRoutes(checkScope, context);
  });

  await server.register(async (appScope: Server) => {
    await appScope.register(rateLimit, buildRateLimit(config.requestLimitPerMinute));
    limitUploadsInFlight(appScope, context);
    serializeDeviceWrites(appScope);
    appScope.get('/openapi.json', { schema: { hide: true } }, () => server.swagger());
    registerDeviceRoutes(appScope, context, config);
    registerMonitorRoutes(appScope, context);
    registerIntegrationRoutes(appScope, context);
    registerIncidentRoutes(appScope, context);
    registerContactRoutes(appScope, context);
    registerAppLinkRoutes(appScope, config);
  });
}
