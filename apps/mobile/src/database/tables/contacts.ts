import type { Database } from '@nozbe/watermelondb';
import type { Contact } from '@uptime/core/contacts/contact';

import { type LiveQuery, queryRow, queryRows, sortQuery } from '../live-query';
import { BOOLEAN, NUMBER, STRING, type Table } from '../table';

export const contactsTable: Table<Contact> = {
  name: 'contacts',
  columns: { name: STRING, kind: STRING, delaySec: NUMBER, isCriticalOnly: BOOLEAN, createdAt: NUMBER },
};

export function queryContacts(database: Database): LiveQuery<Contact[]> {
  return sortQuery(queryRows(database, contactsTable), ({ createdAt }) => createdAt);
}

export function queryContact(database: Database, id: string): LiveQuery<Contact | null> {
  return queryRow(database, contactsTable, id);
}
