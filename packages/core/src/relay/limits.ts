import { MAX_INTERVAL_SEC } from '../monitors/monitor';
import { DAY_MS, MINUTE_MS } from '../time';

/** Of a monitor, group or integration. */
export const MAX_ID_LENGTH = 128;
/** Heartbeat and script monitors of one device. */
export const MAX_INBOUND_MONITOR_COUNT = 1000;
/** Maintenance windows of one monitor. */
export const MAX_MAINTENANCE_WINDOW_COUNT = 50;
/** In one request. The relay evaluates each distinct schedule and time zone synchronously. */
export const MAX_DISTINCT_SCHEDULE_COUNT = 100;
export const MAX_DISTINCT_TIME_ZONE_COUNT = 64;
export const MAX_GRACE_SEC = MAX_INTERVAL_SEC;
export const MAX_REQUEST_BODY_BYTES = 2 * 1024 * 1024;
/** A longer ping message is truncated. */
export const MAX_PING_MESSAGE_LENGTH = 1000;

/** `nextCursor` lags by this much, so that a transaction that commits late is in the next sync. */
export const INCIDENT_CURSOR_LAG_MS = MINUTE_MS;
/** Resolved incidents in one `GET /alerts` response. `nextCursor` leads to the rest. */
export const MAX_RESOLVED_INCIDENT_COUNT = 5000;
/** In one request. */
export const MAX_RECEIPT_COUNT = 500;
export const RESOLVED_INCIDENT_RETENTION_MS = 30 * DAY_MS;
export const INACTIVE_DEVICE_RETENTION_MS = 400 * DAY_MS;

/** Monitors that the relay checks for one device, in total and for one target host. */
export const MAX_RELAY_CHECK_COUNT = 200;
export const MAX_RELAY_CHECK_COUNT_PER_HOST = 20;
/** The JSON of a check's configuration and secrets. */
export const MAX_RELAY_TARGET_BYTES = 48 * 1024;
/** "Check now" and "Test now" of one device together. */
export const MANUAL_CHECK_LIMIT_PER_MINUTE = 20;
/** Monitors of one device whose results come from its servers' reports. */
export const MAX_SERVER_CHECK_COUNT = 1000;
export const MAX_OMITTED_CHECK_COUNT = MAX_RELAY_CHECK_COUNT + MAX_SERVER_CHECK_COUNT;
/** Of the status changes and hourly aggregates of a monitor that the relay or a server checks. */
export const CHECK_HISTORY_RETENTION_MS = 35 * DAY_MS;
