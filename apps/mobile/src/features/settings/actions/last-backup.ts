import { format } from 'date-fns/format';
import { z } from 'zod';

import { defineSetting } from '../../../database/tables/settings';

/** The share sheet does not report whether a file was saved, so only the user's confirmation sets this. */
export const LAST_BACKUP_AT_SETTING = defineSetting('lastBackupAt', z.number().nullable(), null);

export function describeLastBackup(lastBackupAt: number | null): string {
  // Version 1 kept no date, so null does not mean that there is no backup.
  return lastBackupAt === null
    ? 'No backup recorded'
    : `Last backup ${format(lastBackupAt, 'd MMM yyyy, HH:mm')}`;
}
