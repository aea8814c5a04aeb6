import { Database, type DatabaseAdapter, Model } from '@nozbe/watermelondb';

import type { AppDatabase } from '../table';
import { TABLES } from './schema';

export function openDatabase(adapter: DatabaseAdapter): AppDatabase {
  // WatermelonDB requires one class per table. Rows leave this directory as plain objects, so they are empty.
  const modelClasses = TABLES.map(
    ({ name }) =>
      class extends Model {
        static override table = name;
      },
  );
  return new Database({ adapter, modelClasses });
}
