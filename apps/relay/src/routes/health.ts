import { z } from 'zod';

import { getDatabaseState } from '../database/connection';
import type { RelayContext } from '../runtime/context';
import { HttpError } from './responses';
import type { Server } from './server';

const healthSchema = {
  summary: 'Check that the database accepts writes',
  response: { 200: z.object({ status: z.string() }) },
};
const nonceSchema = z.object({ nonce: z.uuid() });
const probeSchema = {
  summary: "Echo the nonce of the relay's probe of its public URL",
  params: nonceSchema,
  response: { 200: nonceSchema },
};

export function registerHealthRoutes(server: Server, { database }: RelayContext): void {
  server.get('/health', { schema: healthSchema }, async () => {
    const state = await getDatabaseState(database);
    if (state === 'unreachable')
      throw new HttpError(503, 'database_unreachable', 'PostgreSQL is unreachable');
    if (state === 'read_only') throw new HttpError(503, 'database_read_only', 'PostgreSQL is read-only');
    return { status: 'ok' };
  });

  server.get('/probe/:nonce', { schema: probeSchema }, ({ params }) => params);
}
