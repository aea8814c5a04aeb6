import { z } from 'zod';

import type { PhoneIncident } from '../alerting/incident';
import { nfcTagSchema } from '../automation/nfc-tag';
import { profileSchema } from '../automation/profile';
import type { Calendar } from '../history/calendar';
import { contactSchema } from '../contacts/contact';
import { parseCronExpression } from '../monitors/cron-schedule';
import type { DashboardLayout } from '../monitors/dashboard-layout';
import { groupSchema } from '../monitors/group';
import { integrationSchema } from '../monitors/integration';
import { maintenanceWindowSchema } from '../monitors/maintenance-window';
import { monitorSchema } from '../monitors/monitor';
import { isInboundConfig, type MonitorConfig } from '../monitors/monitor-config';
import { MAX_GRACE_SEC } from '../relay/limits';
import { savedCommandSchema } from '../servers/saved-command';
import { serverSchema } from '../servers/server';
import { isValidTimeZone } from '../time';

export const EXPORT_FORMAT_NAME = 'uptime-console';
/** Every release reads all earlier versions, so a field that is added to a row's schema needs a default. */
export const EXPORT_FORMAT_VERSION = 2;

export const FILE_ERROR_MESSAGES = {
  unknownFormat: 'This is not a backup or an export from Uptime Console.',
  newerVersion: 'This file is from a newer version of Uptime Console. Update the app to restore it.',
  damaged: 'This file is incomplete or damaged. Copy it to this phone again, or use another one.',
};

const urlWithoutCredentialsSchema = z.url().regex(/^https?:\/\/[^/@]+(\/|$)/);

/**
 * An edited file bypasses the form's rules. An invalid URL throws wherever its host is read, and one invalid
 * schedule makes the relay reject the upload of every inbound monitor.
 */
function isRestorableConfig(config: MonitorConfig): boolean {
  if (config.type === 'http') return urlWithoutCredentialsSchema.safeParse(config.url).success;
  if (isInboundConfig(config) && config.graceSec > MAX_GRACE_SEC) return false;
  if (config.type !== 'heartbeat' || config.cron === null) return true;
  return parseCronExpression(config.cron.expression).isValid && isValidTimeZone(config.cron.timeZone);
}

export const configurationSchema = z.object({
  groups: z.array(groupSchema),
  monitors: z.array(monitorSchema.refine(({ config }) => isRestorableConfig(config), { path: ['config'] })),
  integrations: z.array(integrationSchema),
  servers: z.array(serverSchema),
  profiles: z.array(profileSchema),
  nfcTags: z.array(nfcTagSchema),
  maintenanceWindows: z.array(maintenanceWindowSchema),
  contacts: z.array(contactSchema),
  savedCommands: z.array(savedCommandSchema),
});
export type Configuration = z.infer<typeof configurationSchema>;

/** The part of a file that a restore holds in memory. Its size does not depend on the length of the history. */
export interface ExportContent extends Configuration {
  formatVersion: number;
  exportedAt: number;
  /** Version 1 has none. */
  dashboardLayout?: DashboardLayout;
  calendar: Calendar;
  unresolvedIncidents: PhoneIncident[];
}

export const backupSecretsSchema = z.object({
  deviceUuid: z.uuid(),
  secrets: z.array(z.object({ kind: z.string(), ownerId: z.string(), value: z.string() })),
});
export type BackupSecrets = z.infer<typeof backupSecretsSchema>;
