import { hasTargetSecrets } from '@uptime/checks/location-support';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { hasCheckLocation } from '@uptime/core/monitors/evaluator';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { UploadedCheckInput } from '@uptime/core/relay/checks';

import { queryMonitors } from '../../database/tables/monitors';
import { runReadTransaction } from '../../database/transaction';
import type { Services } from '../../services/services';
import { loadCheckSource, type SourceResult } from './check-sources';
import { computeFingerprint } from './fingerprints';
import type { UploadedCheckItem } from './relay-settings';
import { loadUploadedFields } from './uploaded-fields';

/** A monitor as it was when the upload was built, and the location that the upload is for. */
interface LocatedCheck {
  monitor: Monitor;
  location: CheckLocation;
}

export interface DesiredCheck extends LocatedCheck {
  entry: UploadedCheckInput;
}

export interface CheckRefusal extends LocatedCheck {
  refusal: CheckReport;
}

export interface DesiredChecks {
  checks: DesiredCheck[];
  /** The checks that the phone cannot upload. */
  refusals: CheckRefusal[];
}

/** Tries the previous location unless the chosen one has a source, so that it continues during a move. */
async function loadSources(services: Services, monitor: Monitor): Promise<(LocatedCheck & SourceResult)[]> {
  const results: (LocatedCheck & SourceResult)[] = [];
  for (const location of [monitor.checkLocation, monitor.previousCheckLocation]) {
    const result = location && (await loadCheckSource(services, monitor, location));
    if (location === null || result === null) continue;
    results.push({ monitor, location, ...result });
    if ('source' in result) break;
  }
  return results;
}

/** A monitor and its secrets are read in one transaction, so that an edit never pairs a secret with another host. */
function loadAllSources(services: Services): Promise<(LocatedCheck & SourceResult)[]> {
  return runReadTransaction(services.database, async () => {
    const results: (LocatedCheck & SourceResult)[] = [];
    for (const monitor of await queryMonitors(services.database).fetch()) {
      if (hasCheckLocation(monitor) && monitor.checkLocation.kind !== 'phone')
        results.push(...(await loadSources(services, monitor)));
    }
    return results;
  });
}

export async function loadDesiredChecks(services: Services): Promise<DesiredChecks> {
  const results = await loadAllSources(services);
  const sources = results.filter((result) => 'source' in result);
  const fieldsById = await loadUploadedFields(
    services,
    sources.map(({ monitor }) => monitor),
  );
  return {
    checks: sources.flatMap(({ monitor, location, source }) => {
      const fields = fieldsById.get(monitor.id);
      return fields === undefined ? [] : { monitor, location, entry: { ...fields, source } };
    }),
    refusals: results.filter((result) => 'refusal' in result),
  };
}

/** Returns `checks` without their secrets, as a setting can hold them. */
export async function buildCheckItems(
  services: Services,
  checks: readonly DesiredCheck[],
): Promise<UploadedCheckItem[]> {
  const items: UploadedCheckItem[] = [];
  for (const { monitor, entry } of checks) {
    // `groupAlert` is no change that the user has made.
    const { source, groupAlert, ...settings } = entry;
    const hasSecrets = source.kind === 'relay' && hasTargetSecrets(monitor.config);
    items.push({
      id: monitor.id,
      name: monitor.name,
      config: monitor.config,
      keyFingerprint: hasSecrets ? await computeFingerprint(services, [source]) : null,
      urlFingerprint: null,
      settingsFingerprint: JSON.stringify([settings, source.kind === 'relay' ? monitor.config : source]),
    });
  }
  return items;
}
