import { canAlertAt } from '@uptime/core/alerting/alert-policy';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { FAILURE_THRESHOLD } from '@uptime/core/monitors/monitor-state';
import { SECOND_MS } from '@uptime/core/time';
import type { ServerReport } from '@uptime/host/reports/parse-report';
import { buildServerSummary } from '@uptime/host/reports/server-summary';
import { isRuntimeSilent } from '@uptime/host/rules/container-rules';
import { evaluateReport, type ServerMonitor } from '@uptime/host/rules/evaluate-report';
import type { Evaluation, RuleState } from '@uptime/host/rules/evaluation';

import { applyCheckReports, type CheckReports } from '../checks/apply-check-reports';
import { getCurrentState } from '../checks/check-update';
import { loadAlertPolicies } from '../database/alert-policies';
import type { CheckRow } from '../database/check-schema';
import { serializeCheckKey } from '../database/checks';
import type { Database, InboundMonitorRow, ServerReportRow } from '../database/schema';
import { loadServerReports, lockServerChecks, saveServerReports } from '../database/server-reports';
import { applyPings } from '../monitors/store-pings';
import type { RelayContext } from '../runtime/context';
import { enqueueFurtherFailures, type FurtherFailure } from './further-failures';

/** A run that the app starts can precede or follow a scheduled one by seconds. */
const MIN_CONFIRMATION_DELAY_MS = 30 * SECOND_MS;

export interface ReceivedReport {
  deviceId: number;
  pingTokenHash: string;
  report: ServerReport;
}

interface ReportingServer {
  heartbeat: InboundMonitorRow;
  report: ServerReport;
  previous: ServerReportRow | undefined;
  checks: CheckRow[];
}

interface ServerChanges {
  row: ServerReportRow;
  checkReports: CheckReports[];
  furtherFailures: FurtherFailure[];
}

async function loadServers(
  transaction: Database,
  heartbeats: readonly InboundMonitorRow[],
  reports: readonly ReceivedReport[],
): Promise<ReportingServer[]> {
  const reportsByHash = new Map(reports.map(({ pingTokenHash, report }) => [pingTokenHash, report]));
  const servers = new Map<string, ReportingServer>();
  for (const heartbeat of heartbeats) {
    const report = reportsByHash.get(heartbeat.pingTokenHash);
    if (report)
      servers.set(serializeCheckKey(heartbeat), { heartbeat, report, previous: undefined, checks: [] });
  }
  const findServer = ({
    deviceId,
    reportMonitorId,
  }: CheckRow | ServerReportRow): ReportingServer | undefined =>
    servers.get(serializeCheckKey({ deviceId, id: reportMonitorId ?? '' }));

  for (const row of await loadServerReports(transaction, heartbeats)) {
    const server = findServer(row);
    if (server) server.previous = row;
  }
  for (const check of await lockServerChecks(transaction, heartbeats)) findServer(check)?.checks.push(check);
  return [...servers.values()];
}

/** Returns `ServerMonitor.alertPriority` by serialized key. Only the servers with a silent runtime need it. */
async function loadAlertPriorities(
  transaction: Database,
  servers: readonly ReportingServer[],
  now: number,
): Promise<Map<string, number>> {
  const keys = servers
    .filter(({ report }) => report.containerListing.problems.some(isRuntimeSilent))
    .flatMap(({ checks }) => checks.map(({ deviceId, id }) => ({ deviceId, monitorId: id })));
  return new Map(
    (await loadAlertPolicies(transaction, keys)).map(({ deviceId, monitorId, policy }) => [
      serializeCheckKey({ deviceId, id: monitorId }),
      canAlertAt(policy, now) ? 1 + Number(policy.isCritical) : 0,
    ]),
  );
}

/** A new or resumed monitor and a changed target start without a state. A gap interrupts a duration. */
function getRuleState(row: CheckRow, storedState: RuleState | undefined, now: number): RuleState {
  if (storedState === undefined || row.state.checkedAt === null) return {};
  const isAfterGap = getCurrentState(row, now).cause === 'server_silent';
  return isAfterGap ? { ...storedState, exceededSince: undefined } : storedState;
}

/** Returns the evaluation's report as often as it counts: a confirmed failure twice, and an early repetition never. */
function listCheckReports(
  { state }: CheckRow,
  { report, isConfirmed }: Evaluation,
  now: number,
): CheckReport[] {
  if (report.outcome !== 'down' || state.consecutiveFailureCount >= FAILURE_THRESHOLD) return [report];
  if (isConfirmed) return [report, report];
  const isEarly = state.outage !== undefined && now - state.outage.startAt < MIN_CONFIRMATION_DELAY_MS;
  return isEarly ? [] : [report];
}

function evaluateServer(
  { heartbeat, report, previous, checks }: ReportingServer,
  alertPriorities: ReadonlyMap<string, number>,
  now: number,
): ServerChanges {
  const storedStates = new Map(previous?.ruleStates);
  const monitors = checks.flatMap((row): (ServerMonitor & { row: CheckRow })[] => {
    if (row.source.kind !== 'server') return [];
    return [
      {
        row,
        id: row.id,
        config: row.source.config,
        state: getRuleState(row, storedStates.get(row.id), now),
        isDown: row.state.consecutiveFailureCount >= FAILURE_THRESHOLD,
        alertPriority: alertPriorities.get(serializeCheckKey(row)) ?? 0,
      },
    ];
  });
  const results = evaluateReport(monitors, report, now);
  const { containers, listedRuntimes } = report.containerListing;

  return {
    row: {
      deviceId: heartbeat.deviceId,
      reportMonitorId: heartbeat.id,
      receivedAt: now,
      scheduledAt: report.isScheduled ? now : (previous?.scheduledAt ?? null),
      scriptRevision: report.scriptRevision,
      summary: buildServerSummary(report.diagnostics, listedRuntimes.length > 0 ? containers : null),
      ruleStates: results
        .filter(({ evaluation }) => Object.keys(evaluation.state).length > 0)
        .map(({ monitor, evaluation }) => [monitor.id, evaluation.state]),
    },
    checkReports: results.map(({ monitor: { row }, evaluation }) => ({
      row,
      reports: listCheckReports(row, evaluation, now),
    })),
    furtherFailures: results.flatMap(({ monitor, evaluation: { furtherFailedUnits: unitNames } }) =>
      unitNames?.length ? [{ deviceId: heartbeat.deviceId, monitorId: monitor.id, unitNames }] : [],
    ),
  };
}

/**
 * Commits `reports`, at most one for each server: its heartbeat, the results of its checks, and their incidents and
 * alerts. It skips locked devices, and returns the token hashes of the stored reports.
 */
export function storeServerReports(
  { database, clock }: RelayContext,
  reports: readonly ReceivedReport[],
): Promise<Set<string>> {
  const pings = reports.map(({ deviceId, pingTokenHash }) => ({
    deviceId,
    pingTokenHash,
    ping: { kind: 'success', detail: '' } as const,
  }));
  return database.transaction().execute(async (transaction) => {
    const heartbeats = await applyPings(transaction, pings, clock);
    const servers = await loadServers(transaction, heartbeats, reports);
    const now = clock.now();
    const alertPriorities = await loadAlertPriorities(transaction, servers, now);
    const changes = servers.map((server) => evaluateServer(server, alertPriorities, now));

    const checkReports = changes.flatMap((change) => change.checkReports);
    const furtherFailures = changes.flatMap((change) => change.furtherFailures);
    const rows = changes.map(({ row }) => row);
    await saveServerReports(transaction, rows);
    await applyCheckReports(transaction, checkReports, now);
    await enqueueFurtherFailures(transaction, furtherFailures, now);
    return new Set(heartbeats.map(({ pingTokenHash }) => pingTokenHash));
  });
}
