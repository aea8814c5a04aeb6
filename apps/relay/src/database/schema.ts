import type { Alert } from '@uptime/core/alerting/alert';
import type { AlertPolicy } from '@uptime/core/alerting/alert-policy';
import type { Incident } from '@uptime/core/alerting/incident';
import type { LiveActivityState } from '@uptime/core/alerting/live-activity';
import type { ConnectionFailure } from '@uptime/core/contacts/connection-failure';
import type { ContactRule } from '@uptime/core/contacts/contact';
import type { ContactEvent, ContactMessage } from '@uptime/core/contacts/contact-message';
import type { ContactState } from '@uptime/core/contacts/contact-plan';
import type { Heartbeat } from '@uptime/core/monitors/heartbeat';
import type { ProviderId } from '@uptime/core/monitors/integration';
import type { TimeRange } from '@uptime/core/monitors/maintenance-window';
import type { Absence } from '@uptime/core/monitors/monitor-config';
import type { IncidentTransition } from '@uptime/core/monitors/monitor-state';
import type { ContactAttempt } from '@uptime/core/relay/contacts';
import type { ApnsEnvironment } from '@uptime/core/relay/device';
import type {
  MonitorCoverage,
  ObservedMonitor,
  RelayIntegrationConfig,
} from '@uptime/core/relay/integration-protocol';
import type { AlertSettings } from '@uptime/core/relay/alert-settings';
import type { ConnectionState } from '@uptime/providers/connection-state';
import type { ServerStatus } from '@uptime/core/relay/server-reports';
import type { ServerSummary } from '@uptime/host/reports/server-summary';
import type { RuleState } from '@uptime/host/rules/evaluation';
import type { Generated, Kysely, Selectable } from 'kysely';

import type { CheckTables } from './check-schema';

interface DeviceTable {
  id: Generated<number>;
  uuidHash: string;
  apnsToken: string | null;
  apnsEnvironment: Generated<ApnsEnvironment>;
  fcmToken: string | null;
  laToken: string | null;
  silentModeSoundEnabled: Generated<boolean>;
  registeredAt: number;
  /** Time of the app's last request, accurate to an hour. */
  contactedAt: number;
}
export type DeviceRow = Selectable<DeviceTable>;

interface TransferRow {
  oldUuidHash: string;
  newUuidHash: string;
  transferredAt: number;
}

export interface InboundMonitorRow extends Heartbeat {
  deviceId: number;
  id: string;
  pingTokenHash: string;
}

/** Monitor ids are unique only within a device. */
export interface MonitorKey {
  deviceId: number;
  monitorId: string;
}

/** Incidents know a monitor only through this row, whatever evaluates the monitor. */
export interface AlertPolicyRow extends MonitorKey {
  /** The integration whose maintenance windows add to those of `policy`. */
  integrationId: string | null;
  policy: AlertPolicy;
  /** The next three are set while a transition waits for the end of maintenance, or for the rest of a burst. */
  deferredTransition: IncidentTransition | null;
  deferredDetail: string | null;
  deferredUntil: number | null;
}

export interface ContactProgress {
  states: ContactState[];
  /** True from an undelivered push until the next evaluation. */
  isPushUndelivered: boolean;
}

export interface IncidentRow extends Incident {
  deviceId: number;
  /** Null unless the incident is an unresolved root of which a contact was or will be told. */
  contactProgress: ContactProgress | null;
  /** Time of the next alert or message to a contact. */
  dueAt: number | null;
  updatedAt: number;
}

export interface IncidentTable extends IncidentRow {
  undeliveredAlert: Alert | null;
  undeliveredAt: number | null;
}

interface OutboxTable {
  id: Generated<number>;
  deviceId: number;
  collapseId: string;
  alert: Alert;
  createdAt: number;
  failureCount: Generated<number>;
  /** Time of the next attempt, or the end of the lease while an instance sends it. */
  dueAt: number;
}
export type OutboxRow = Selectable<OutboxTable>;

/** `id` is the relay's own, and changes with the target. */
interface ContactTable extends ContactRule {
  deviceId: number;
  /** The phone's id. */
  publicId: string;
  encryptedTarget: string;
  lastAttempt: ContactAttempt | null;
  /** Time of the next attempt, or the end of the lease while an instance sends a message. */
  availableAt: Generated<number>;
}
export type ContactRow = Selectable<ContactTable>;

interface ContactOutboxTable {
  id: Generated<number>;
  contactId: string;
  incidentId: string;
  event: ContactEvent;
  /** Null once it is delivered. */
  message: ContactMessage | null;
  createdAt: number;
  failureCount: Generated<number>;
  deliveredAt: number | null;
}
export type ContactOutboxRow = Selectable<ContactOutboxTable>;

/** Integration ids are unique only within a device. */
export interface IntegrationKey {
  deviceId: number;
  id: string;
}

/** The columns that are reset when the shared connection changes. */
export interface PollState {
  /** Null when the relay does not poll. */
  encryptedConnection: string | null;
  connectionState: ConnectionState;
  lastPolledAt: number | null;
  /** From the first to the last of the latest successful polls that have no gap between them. */
  polledRange: TimeRange | null;
  /** Time of the next poll, or the end of the lease while `pollLeaseId` is set. */
  pollDueAt: number | null;
  pollLeaseId: string | null;
  /** True when a webhook arrived during the poll in flight. */
  isPollRequested: boolean;
  /** Describes the last poll, and selects the job that makes the next. */
  hasLargeResponses: boolean;
  undeliveredAlert: Alert | null;
  undeliveredAt: number | null;
}

export interface IntegrationRow extends IntegrationKey, PollState {
  provider: ProviderId;
  name: string;
  alertSettings: AlertSettings;
  monitorSettings: RelayIntegrationConfig['monitorSettings'];
  webhookTokenHash: string | null;
  listedAt: number | null;
  lastWebhookAt: number | null;
  /** Set from a connection alert until the next successful poll, also one with another key. */
  connectionFailure: ConnectionFailure | null;
}

interface RemoteMonitorRow extends Omit<ObservedMonitor, 'target' | 'hideAfterDays' | 'absence'> {
  deviceId: number;
  integrationId: string;
  hideAfterDays: number | null;
  absence: Absence | null;
  /** The unmasked `remoteId`, while the phone's uploads use it. */
  legacyRemoteId: string | null;
}

interface LiveActivityTable {
  deviceId: number;
  /** What the activity shows. Null while the device has none, and `phase` then has no meaning. */
  state: LiveActivityState | null;
  /**
   * `starting` lasts until APNs accepts the start or the update token arrives. `dismissed` follows a report of the
   * app or APNs that the activity is gone. `transferred` means that it is on the previous phone.
   */
  phase: Generated<'starting' | 'running' | 'dismissed' | 'transferred'>;
  updateToken: string | null;
  retiredTokenHashes: Generated<string[]>;
  /** The timestamp of the last accepted push. */
  pushedAt: Generated<number>;
  failureCount: Generated<number>;
  /** Time of the next comparison with the device's incidents. */
  dueAt: number | null;
  leaseEndAt: Generated<number>;
}
export type LiveActivityRow = Selectable<LiveActivityTable>;

/** A `PUBLIC_URL` that has reached the relay at least once. */
interface PublicUrlRow {
  url: string;
  reachedAt: number;
  /** Time of the first confirmed failure after `reachedAt`. */
  failingSince: number | null;
}

/** What the relay keeps of a server's last report. */
export interface ServerReportRow extends Omit<ServerStatus, keyof ServerSummary> {
  deviceId: number;
  summary: ServerSummary;
  /** By monitor id. */
  ruleStates: [string, RuleState][];
}

export interface Tables extends CheckTables {
  devices: DeviceTable;
  transfers: TransferRow;
  pushMonitors: InboundMonitorRow;
  serverReports: ServerReportRow;
  integrations: IntegrationRow;
  remoteMonitors: RemoteMonitorRow;
  monitorCoverage: MonitorCoverage & { deviceId: number; integrationId: string };
  alertPolicies: AlertPolicyRow;
  incidents: IncidentTable;
  outbox: OutboxTable;
  contacts: ContactTable;
  contactOutbox: ContactOutboxTable;
  /** The incidents whose contacts are told at once by the next job step. */
  undeliveredPushes: { deviceId: number; incidentId: string };
  liveActivities: LiveActivityTable;
  /** One row. */
  deadlineScan: { scannedAt: number | null };
  outages: TimeRange;
  publicUrls: PublicUrlRow;
}

/** A connection pool or a transaction. */
export type Database = Kysely<Tables>;
