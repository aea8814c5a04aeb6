import type { Database } from '@nozbe/watermelondb';
import type { NfcTag } from '@uptime/core/automation/nfc-tag';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { NUMBER, STRING, type Table } from '../table';

export const nfcTagsTable: Table<NfcTag> = {
  name: 'nfc_tags',
  columns: {
    serverId: STRING,
    action: STRING,
    createdAt: NUMBER,
  },
};

export function queryNfcTags(database: Database): LiveQuery<NfcTag[]> {
  return sortQuery(queryRows(database, nfcTagsTable), ({ createdAt }) => createdAt);
}

export function queryNfcTag(database: Database, id: string): LiveQuery<NfcTag | null> {
  return queryRow(database, nfcTagsTable, id);
}
