import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { createIncident } from '@uptime/core/alerting/incident-transitions';
import { PHONE_LOCATION } from '@uptime/core/monitors/check-location';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import type { Group } from '@uptime/core/monitors/group';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { DEFAULT_EXPECTED_STATUSES, type HttpConfig } from '@uptime/core/monitors/monitor-config';
import { INITIAL_MONITOR_STATE, type MonitorState } from '@uptime/core/monitors/monitor-state';

/** The time at which the fake clock of tests and scenarios starts: Friday 09:41 UTC. */
export const START_AT = Date.UTC(2027, 0, 8, 9, 41);

export function buildHttpConfig(fields: Partial<HttpConfig> = {}): HttpConfig {
  return {
    type: 'http',
    url: 'https://shop.example.com/health',
    expectedStatuses: DEFAULT_EXPECTED_STATUSES,
    method: 'GET',
    keyword: null,
    hasSecrets: false,
    latencyThresholdMs: null,
    pinnedFingerprint: null,
    ...fields,
  };
}

export function buildMonitorState(fields: Partial<MonitorState> = {}): MonitorState {
  return { ...INITIAL_MONITOR_STATE, confirmedStatus: fields.status ?? 'pending', ...fields };
}

export function buildMonitor(fields: Partial<Monitor> = {}): Monitor {
  return {
    id: 'storefront',
    name: 'Storefront',
    config: buildHttpConfig(),
    intervalSec: 60,
    checkLocation: PHONE_LOCATION,
    previousCheckLocation: null,
    historyCursor: null,
    isUnverified: false,
    fixTarget: null,
    groupId: null,
    serverId: null,
    profileIds: [],
    allowedNetworks: null,
    isCritical: true,
    escalationEnabled: true,
    alertDelaySec: 0,
    flapDampingEnabled: true,
    dependsOnMonitorId: null,
    isPaused: false,
    isLocked: false,
    mutedUntil: null,
    createdAt: START_AT,
    state: INITIAL_MONITOR_STATE,
    ...fields,
  };
}

export function buildCheckResult(fields: Partial<CheckResult> = {}): CheckResult {
  return {
    outcome: 'up',
    latencyMs: 84,
    summary: '84 ms',
    detail: 'HTTP 200',
    cause: null,
    checkedAt: START_AT,
    ...fields,
  };
}

export function buildGroup(fields: Partial<Group> = {}): Group {
  return {
    id: 'production',
    name: 'Production',
    sortOrder: 0,
    isCollapsed: false,
    isIntegration: false,
    dependsOnMonitorId: null,
    mutedUntil: null,
    ...fields,
  };
}

export function buildIncident(fields: Partial<PhoneIncident> = {}): PhoneIncident {
  const subject = { monitorId: 'storefront', groupId: null, name: 'Storefront', detail: 'HTTP 502' };
  return {
    ...createIncident(fields.id ?? 'incident', subject, START_AT),
    evidence: null,
    owner: 'phone',
    scheduledAlertRecords: [],
    ...fields,
  };
}
