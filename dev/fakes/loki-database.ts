import LokiJSAdapter from '@nozbe/watermelondb/adapters/lokijs';
import { openDatabase } from '@uptime/mobile/src/database/setup/open-database';
import { migrations, schema } from '@uptime/mobile/src/database/setup/schema';
import type { AppDatabase } from '@uptime/mobile/src/database/table';

/** Persists to IndexedDB under `persistentName`. Without one, the database exists only in memory. */
export function openLokiDatabase(persistentName?: string): AppDatabase {
  return openDatabase(
    new LokiJSAdapter({
      dbName: persistentName ?? 'memory',
      schema,
      migrations,
      useWebWorker: false,
      useIncrementalIndexedDB: true,
      extraLokiOptions: { autosave: persistentName !== undefined },
    }),
  );
}
