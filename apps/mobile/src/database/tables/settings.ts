import type { Database } from '@nozbe/watermelondb';
import { type z } from 'zod';

import { type LiveQuery, mapQuery, queryRow } from '../live-query';
import { JSON_TEXT, type Table } from '../table';
import { type Change, putRow } from '../transaction';

export const settingsTable: Table<{ id: string; value: unknown }> = {
  name: 'settings',
  columns: { value: JSON_TEXT },
};

/** One stored value. Each topic declares its own as constants. */
export interface Setting<T> {
  key: string;
  schema: z.ZodType<T>;
  /** Stands for a missing value, and for one that `schema` rejects. */
  defaultValue: T;
}

export function defineSetting<T>(key: string, schema: z.ZodType<T>, defaultValue: NoInfer<T>): Setting<T> {
  return { key, schema: schema.catch(() => defaultValue), defaultValue };
}

export function querySetting<T>(database: Database, setting: Setting<T>): LiveQuery<T> {
  return mapQuery(queryRow(database, settingsTable, setting.key), (row) =>
    row === null ? setting.defaultValue : setting.schema.parse(row.value),
  );
}

export function putSetting<T>(setting: Setting<T>, value: NoInfer<T>): Change {
  return putRow(settingsTable, { id: setting.key, value });
}
