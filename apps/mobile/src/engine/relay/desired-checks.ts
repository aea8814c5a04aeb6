import { hasTargetSecrets } from '@uptime/checks/location-support';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { hasCheckLocation, isPhoneMonitor } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { CheckEntryInput } from '@uptime/core/relay/checks';
import { MAX_OMITTED_CHECK_COUNT } from '@uptime/core/relay/limits';
import type { OmittedCheck } from '@uptime/core/relay/monitors';

import { queryMonitors, queryMonitorsById } from '../../database/tables/monitors';
import { querySetting } from '../../database/tables/settings';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadCheckSource, type SourceResult } from './check-sources';
import { computeFingerprint } from './fingerprints';
import { UPLOADED_CHECKS_SETTING, type UploadedCheckItem } from './relay-settings';
import { loadUploadedFields } from './uploaded-fields';

/** A monitor as it was when the upload was built, and the location that the upload is for. */
interface LocatedCheck {
  monitor: Monitor;
  location: CheckLocation;
}

export interface DesiredCheck extends LocatedCheck {
  entry: CheckEntryInput;
}

export interface CheckRefusal extends LocatedCheck {
  refusal: CheckReport;
}

/** One location of a monitor. During a move a monitor has two, the chosen one first. */
export type CheckCandidate = DesiredCheck | CheckRefusal;

export interface DesiredChecks {
  checks: DesiredCheck[];
  refusals: CheckRefusal[];
}

/** A monitor and its secrets are read in one transaction, so that an edit never pairs a secret with another host. */
function loadSources(services: Services): Promise<(LocatedCheck & SourceResult)[]> {
  return runReadTransaction(services.database, async () => {
    const results: (LocatedCheck & SourceResult)[] = [];
    for (const monitor of (await queryMonitors(services.database).fetch()).filter(hasCheckLocation)) {
      for (const location of [monitor.checkLocation, monitor.previousCheckLocation]) {
        if (location === null || location.kind === 'phone') continue;
        const result = await loadCheckSource(services, monitor, location);
        if (result !== null) results.push({ monitor, location, ...result });
      }
    }
    return results;
  });
}

export async function loadCheckCandidates(services: Services): Promise<CheckCandidate[]> {
  const results = await loadSources(services);
  const fieldsById = await loadUploadedFields(services, [...new Set(results.map(({ monitor }) => monitor))]);
  return results.flatMap((result): CheckCandidate[] => {
    if ('refusal' in result) return [result];
    const { monitor, location, source } = result;
    const fields = fieldsById.get(monitor.id);
    return fields === undefined ? [] : [{ monitor, location, entry: { ...fields, source } }];
  });
}

/** Selects each monitor's first candidate that is not refused, so that the previous location continues in a move. */
export function selectChecks(candidates: readonly CheckCandidate[]): DesiredChecks {
  const checksById = new Map<string, DesiredCheck>();
  const refusals: CheckRefusal[] = [];
  for (const candidate of candidates) {
    if (checksById.has(candidate.monitor.id)) continue;
    if ('refusal' in candidate) refusals.push(candidate);
    else checksById.set(candidate.monitor.id, candidate);
  }
  return { checks: [...checksById.values()], refusals };
}

/** Returns the checks of the last upload that `checks` lacks although their monitor still exists. */
export async function listOmittedChecks(
  { database }: Services,
  checks: readonly DesiredCheck[],
): Promise<OmittedCheck[]> {
  const desiredIds = new Set(checks.map(({ monitor }) => monitor.id));
  const uploadedChecks = await querySetting(database, UPLOADED_CHECKS_SETTING).fetch();
  const omittedIds = uploadedChecks.map(({ id }) => id).filter((id) => !desiredIds.has(id));
  const monitors = await queryMonitorsById(database, omittedIds.slice(0, MAX_OMITTED_CHECK_COUNT)).fetch();
  return monitors.map((monitor) => ({
    id: monitor.id,
    closeReason: isPhoneMonitor(monitor) ? 'moved' : 'unchecked',
  }));
}

async function computeKeyFingerprint(
  services: Services,
  { monitor, entry: { source } }: DesiredCheck,
): Promise<string | null> {
  if (source === null) {
    const uploadedChecks = await querySetting(services.database, UPLOADED_CHECKS_SETTING).fetch();
    return uploadedChecks.find(({ id }) => id === monitor.id)?.keyFingerprint ?? null;
  }
  return source.kind === 'relay' && hasTargetSecrets(monitor.config)
    ? computeFingerprint(services, [source])
    : null;
}

/** Returns the checks that `candidates` select, without their secrets, as a setting can hold them. */
export async function buildCheckItems(
  services: Services,
  candidates: readonly CheckCandidate[],
): Promise<UploadedCheckItem[]> {
  const items: UploadedCheckItem[] = [];
  for (const check of selectChecks(candidates).checks) {
    const { monitor, location, entry } = check;
    // `groupAlert` is no change that the user has made.
    const { source, groupAlert, ...settings } = entry;
    items.push({
      id: monitor.id,
      name: monitor.name,
      config: monitor.config,
      keyFingerprint: await computeKeyFingerprint(services, check),
      urlFingerprint: null,
      settingsFingerprint: JSON.stringify([settings, monitor.config, location]),
    });
  }
  return items;
}
