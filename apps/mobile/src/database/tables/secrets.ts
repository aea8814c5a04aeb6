import { z } from 'zod';

import { STRING, type Table } from '../table';
import { defineSetting } from './settings';

/** Every key under which the keychain may hold an item's secret. The keychain itself cannot be enumerated. */
export const keychainKeysTable: Table<{ id: string }> = { name: 'keychain_keys', columns: {} };

/** Maps `KIND.OWNER_ID` to the keychain key of that secret's current value. */
export const secretReferencesTable: Table<{ id: string; keychainKey: string }> = {
  name: 'secret_references',
  columns: { keychainKey: STRING },
};

/** The rows from which the URL secrets of version 1 are removed next. Null when none are left. */
export const URL_MIGRATION_SETTING = defineSetting(
  'urlMigration',
  z.enum(['monitors', 'history']).nullable(),
  null,
);

/** In version 1, `KIND.OWNER_ID` was the keychain key itself. Those entries stay where they are. */
export const INSERT_VERSION_1_SECRETS_SQL = `
  insert into "keychain_keys" ("id", "_changed", "_status")
    select "key", '', 'created' from (
      select 'httpSecrets.' || "id" as "key" from "monitors" where "config" not like '%"type":"external"%'
      union all select 'providerCredentials.' || "id" from "integrations"
      union all select 'webhookToken.' || "id" from "integrations"
      union all select 'sshPassword.' || "id" from "servers"
      union all select 'sshPrivateKey.' || "id" from "servers"
    );
  insert into "secret_references" ("id", "_changed", "_status", "keychainKey")
    select "id", '', 'created', "id" from "keychain_keys" where "id" not in (
      select 'httpSecrets.' || "id" from "monitors" where "config" not like '%"hasSecrets":true%'
    );
  insert into "keychain_keys" ("id", "_changed", "_status") values ('pendingTransferUuid', '', 'created');
  insert into "secret_references" ("id", "_changed", "_status", "keychainKey")
    values ('pendingTransferUuid.device', '', 'created', 'pendingTransferUuid');
  insert into "settings" ("id", "_changed", "_status", "value") values ('urlMigration', '', 'created', '"monitors"');`;
