import type { Server } from '@uptime/core/servers/server';

import { START_AT } from '../builders';

export function buildServer(fields: Partial<Server> = {}): Server {
  return {
    id: 'db-01',
    name: 'db-01',
    host: 'db-01.example.com',
    port: 22,
    username: 'ops',
    authType: 'password',
    hostKey: null,
    jumpServerId: null,
    macAddress: null,
    broadcastAddress: null,
    isLocked: false,
    createdAt: START_AT,
    ...fields,
  };
}
