import { openSqliteDatabase } from '../database/setup/open-sqlite-database';
import type { AppDatabase } from '../database/table';
import type { CrashReporter } from '../services/crash-reporter';

export function openDeviceDatabase(crashReporter: CrashReporter): AppDatabase {
  return openSqliteDatabase({
    dbName: 'uptime-console',
    jsi: true,
    onSetUpError: (error) => crashReporter.reportError(error),
  });
}
