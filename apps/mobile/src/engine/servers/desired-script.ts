import { findServerProblem } from '@uptime/checks/location-support';
import { isMonitorActive, type Monitor } from '@uptime/core/monitors/monitor';
import { findReportMonitor, listServerChecks } from '@uptime/core/monitors/server-monitors';
import { formatReportPath } from '@uptime/core/relay/server-reports';
import type { ScriptRevisions } from '@uptime/core/servers/server-state';
import { isUrlMasked } from '@uptime/core/url-secrets';
import { UserFacingError } from '@uptime/core/user-error';
import { buildReportScript, type ReportScriptInput } from '@uptime/host/reports/report-script';
import {
  buildScriptCheckConfig,
  formatCheckCommand,
  type ScriptCheck,
} from '@uptime/host/reports/script-checks';

import type { Services } from '../../services/services';
import { defineRuntimeState } from '../runtime/concurrency';
import { readUnmaskedTarget, type UnmaskedTarget } from '../secrets/http-secrets';

export interface DesiredScript {
  /** Holds the report's token and the checks' secrets. */
  text: string;
  maskedText: string;
  revisions: ScriptRevisions;
}

/** Every write asks for each script, and hashing one takes several milliseconds on Hermes. */
const getScriptCache = defineRuntimeState(
  () => new Map<string, { inputJson: string; script: DesiredScript }>(),
);

/**
 * Returns null for a type that is no check of a script, for a condition that it would skip, for a missing secret, and
 * for text that a shell cannot hold.
 */
export function buildScriptCheck(
  id: string,
  { config, httpSecrets }: UnmaskedTarget<Monitor['config']>,
): ScriptCheck | null {
  if (config.type === 'tcp' || config.type === 'ping') return { id, config, httpSecrets: null };
  if (config.type !== 'http' || isUrlMasked(config.url) || findServerProblem(config) !== null) return null;
  if (config.hasSecrets && httpSecrets === null) return null;
  const check = { id, config, httpSecrets, publicKeyPin: config.publicKeyPin };
  try {
    formatCheckCommand(check);
    return check;
  } catch (error) {
    if (error instanceof UserFacingError) return null;
    throw error;
  }
}

/** Call it in the transaction that fetched `monitor`. */
export async function readScriptCheck(
  services: Services,
  { id, config }: Monitor,
): Promise<ScriptCheck | null> {
  return buildScriptCheck(id, await readUnmaskedTarget(services, id, config));
}

export function formatReportUrl({ config }: Services, pingToken: string): string {
  return `${config.relayUrl}${formatReportPath(pingToken)}`;
}

function buildDesiredScript(input: ReportScriptInput, unitEntries: [string, string][]): DesiredScript {
  const { text, maskedText, revision } = buildReportScript(input);
  const checkEntries = input.checks.map((check): [string, string] => [
    check.id,
    buildScriptCheckConfig(input.serverId, check).revision,
  ]);
  const checkRevisions = Object.fromEntries([...checkEntries, ...unitEntries]);
  return { text, maskedText, revisions: { revision, checkRevisions } };
}

/** Returns null when the server is not watched. Call it in the transaction that fetched `monitors`. */
export async function readDesiredScript(
  services: Services,
  monitors: readonly Monitor[],
  serverId: string,
): Promise<DesiredScript | null> {
  const cache = getScriptCache(services);
  const reportMonitor = findReportMonitor(monitors, serverId);
  if (reportMonitor === undefined || services.config.relayUrl === null) {
    cache.delete(serverId);
    return null;
  }
  const activeMonitors = listServerChecks(monitors, serverId)
    .filter(isMonitorActive)
    .sort((first, second) => (first.id < second.id ? -1 : 1));
  const checks = await Promise.all(activeMonitors.map((monitor) => readScriptCheck(services, monitor)));
  const unitEntries = activeMonitors.flatMap(({ id, config }): [string, string][] =>
    config.type === 'service' && config.unitName !== null ? [[id, config.unitName]] : [],
  );
  const input: ReportScriptInput = {
    serverId,
    reportUrl: formatReportUrl(services, reportMonitor.config.pingToken),
    checks: checks.filter((check) => check !== null),
    unitNames: [...new Set(unitEntries.map(([, unitName]) => unitName))].sort(),
  };

  const inputJson = JSON.stringify([input, unitEntries]);
  const cached = cache.get(serverId);
  const script = cached?.inputJson === inputJson ? cached.script : buildDesiredScript(input, unitEntries);
  cache.set(serverId, { inputJson, script });
  return script;
}
