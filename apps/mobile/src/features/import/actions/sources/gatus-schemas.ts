import { z } from 'zod';

import {
  flagSchema,
  headerLinesSchema,
  optionalListSchema,
  optionalTextSchema,
  textListSchema,
  textSchema,
} from './source-schemas';

const commonEndpointSchema = z.object({
  name: optionalTextSchema,
  group: optionalTextSchema,
  enabled: flagSchema,
});
export type CommonEndpointFields = z.infer<typeof commonEndpointSchema>;

export const externalEndpointSchema = commonEndpointSchema.extend({
  heartbeat: z.object({ interval: optionalTextSchema }).nullish(),
});

export const endpointSchema = commonEndpointSchema.extend({
  url: textSchema,
  interval: optionalTextSchema,
  method: optionalTextSchema,
  headers: headerLinesSchema.nullish(),
  conditions: textListSchema.nullish(),
  dns: z.object({ 'query-name': textSchema, 'query-type': textSchema }).nullish(),
  body: optionalTextSchema,
  graphql: flagSchema,
});
export type GatusEndpoint = z.infer<typeof endpointSchema>;

const optionalFlagSchema = flagSchema.catch(null);

const alertSchema = z.object({ 'failure-threshold': z.coerce.number().min(1).optional().catch(undefined) });

/** The configuration's `alerting`, by provider. */
export const alertProvidersSchema = z
  .record(z.string(), z.object({ 'default-alert': alertSchema.optional() }).catch({}))
  .catch({});
export type AlertProviders = z.infer<typeof alertProvidersSchema>;

/** An endpoint is imported without an option that is invalid or a variable. */
export const endpointOptionsSchema = z.object({
  client: z
    .looseObject({
      insecure: optionalFlagSchema,
      'ignore-redirect': optionalFlagSchema,
      timeout: optionalTextSchema.catch(''),
    })
    .nullish()
    .catch(null),
  alerts: z.array(alertSchema.extend({ type: optionalTextSchema })).catch([]),
  'maintenance-windows': optionalListSchema.catch([]),
});
export type EndpointOptions = z.infer<typeof endpointOptionsSchema>;
