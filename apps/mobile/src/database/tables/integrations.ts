import type { Database } from '@nozbe/watermelondb';
import type { Integration } from '@uptime/core/monitors/integration';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { BOOLEAN, JSON_TEXT, NUMBER, OPTIONAL_NUMBER, OPTIONAL_STRING, STRING, type Table } from '../table';

export const integrationsTable: Table<Integration> = {
  name: 'integrations',
  columns: {
    provider: STRING,
    name: STRING,
    baseUrl: OPTIONAL_STRING,
    pinnedFingerprint: OPTIONAL_STRING,
    allowedNetworks: JSON_TEXT,
    profileIds: JSON_TEXT,
    serverId: OPTIONAL_STRING,
    isCritical: BOOLEAN,
    escalationEnabled: BOOLEAN,
    alertDelaySec: NUMBER,
    flapDampingEnabled: BOOLEAN,
    isKeyShared: BOOLEAN,
    hasWebhook: BOOLEAN,
    isLocked: BOOLEAN,
    state: STRING,
    isStale: BOOLEAN,
    syncedAt: OPTIONAL_NUMBER,
    createdAt: NUMBER,
  },
};

export function queryIntegrations(database: Database): LiveQuery<Integration[]> {
  return sortQuery(queryRows(database, integrationsTable), ({ createdAt }) => createdAt);
}

export function queryIntegration(database: Database, id: string): LiveQuery<Integration | null> {
  return queryRow(database, integrationsTable, id);
}
