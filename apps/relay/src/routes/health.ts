import { z } from 'zod';

import { isDatabaseReachable } from '../database/connection';
import type { RelayContext } from '../runtime/context';
import { HttpError } from './responses';
import type { Server } from './server';

export function registerHealthRoute(server: Server, { database }: RelayContext): void {
  const schema = {
    summary: 'Check the database connection',
    response: { 200: z.object({ status: z.string() }) },
  };
  server.get('/health', { schema }, async () => {
    if (await isDatabaseReachable(database)) return { status: 'ok' };
    throw new HttpError(503, 'database_unreachable', 'PostgreSQL is unreachable');
  });
}
