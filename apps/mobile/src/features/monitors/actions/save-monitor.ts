import { getCheckHost } from '@uptime/checks/registry';
import { applyIdChanges, diffIds, isSameJson, pickChangedFields } from '@uptime/core/edits';
import { assertWithinLimit } from '@uptime/core/entitlements';
import { mapWithYields } from '@uptime/core/event-loop';
import {
  addAllowedNetwork,
  type AllowedNetworks,
  isNetworkAllowed,
  type WifiNetwork,
} from '@uptime/core/monitors/allowed-networks';
import { getActiveLocation, RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { isOwnMonitor, type Monitor, monitorSchema } from '@uptime/core/monitors/monitor';
import {
  canPinCertificate,
  type HttpSecrets,
  isInboundConfig,
  type MonitorConfig,
  monitorConfigSchema,
} from '@uptime/core/monitors/monitor-config';
import { INITIAL_MONITOR_STATE } from '@uptime/core/monitors/monitor-state';
import { isReportMonitor } from '@uptime/core/monitors/server-monitors';
import { UserFacingError } from '@uptime/core/user-error';
import type { z } from 'zod';

import { queryRows } from '../../../database/live-query';
import { groupsTable } from '../../../database/tables/groups';
import { monitorsTable, queryMonitors, queryMonitorsById } from '../../../database/tables/monitors';
import { profilesTable } from '../../../database/tables/profiles';
import { queryReportMonitors } from '../../../database/tables/server-states';
import { serversTable } from '../../../database/tables/servers';
import { type Change, putRow } from '../../../database/transaction';
import { commitChanges } from '../../../engine/commit/commit-changes';
import { getPlan } from '../../../engine/context/plan';
import { buildEditUpdates } from '../../../engine/edits/update-monitors';
import { assertValidDependencies } from '../../../engine/edits/validate-dependencies';
import { assertValidLocations } from '../../../engine/edits/validate-locations';
import { createId } from '../../../engine/runtime/random-ids';
import { extractUrlSecret, unmaskConfig } from '../../../engine/secrets/http-secrets';
import type { SecretEntry } from '../../../engine/secrets/secrets';
import { assertValidServerMonitors, getLocationFields } from '../../../engine/servers/server-rules';
import type { Services } from '../../../services/services';

const monitorFieldsSchema = monitorSchema.omit({
  id: true,
  previousCheckLocation: true,
  historyCursor: true,
  fixTarget: true,
  isUnverified: true,
  isLocked: true,
  mutedUntil: true,
  createdAt: true,
  state: true,
});
type MonitorFields = z.infer<typeof monitorFieldsSchema>;

/** Unlike a row, a draft holds the whole URL. */
export interface MonitorDraft extends MonitorFields {
  /** Null when the HTTP configuration's `hasSecrets` is false, or when the keychain lacks them. */
  httpSecrets: HttpSecrets | null;
  /** Set by an import. */
  isUnverified?: boolean;
}

type References = Pick<Monitor, 'groupId' | 'serverId' | 'profileIds'>;

/** Drops the references to a group, server or profile that no longer exists. */
async function filterReferences({ database }: Services, references: References): Promise<References> {
  const groups = await queryRows(database, groupsTable).fetch();
  const servers = await queryRows(database, serversTable).fetch();
  const profiles = await queryRows(database, profilesTable).fetch();
  return {
    groupId: groups.find(({ id }) => id === references.groupId)?.id ?? null,
    serverId: servers.find(({ id }) => id === references.serverId)?.id ?? null,
    profileIds: references.profileIds.filter((profileId) => profiles.some(({ id }) => id === profileId)),
  };
}

function listSecretEntries(ownerId: string, { config, httpSecrets }: MonitorDraft): SecretEntry[] {
  return [
    { kind: 'httpUrl', ownerId, value: extractUrlSecret(config).httpUrl },
    { kind: 'httpSecrets', ownerId, value: httpSecrets && JSON.stringify(httpSecrets) },
  ];
}

function buildNewMonitor(draft: MonitorDraft, createdAt: number): Monitor {
  return {
    ...monitorFieldsSchema.parse({ ...draft, config: extractUrlSecret(draft.config).config }),
    id: createId(),
    previousCheckLocation: null,
    historyCursor: null,
    fixTarget: null,
    isUnverified: draft.isUnverified ?? false,
    isLocked: false,
    mutedUntil: null,
    createdAt,
    state: INITIAL_MONITOR_STATE,
  };
}

// The share of the work of `createMonitors` that is done once its rows are built, and once they are encoded.
const BUILD_FRACTION = 0.6;
const ENCODE_FRACTION = 0.8;

/** Creates all of `drafts` or none, in one transaction with `otherChanges`. Throws `PlanLimitError`. */
export async function createMonitors(
  services: Services,
  drafts: readonly MonitorDraft[],
  otherChanges: readonly Change[] = [],
  reportFraction?: (fraction: number) => void,
): Promise<Monitor[]> {
  const { database, clock } = services;
  const now = clock.now();
  const entries = await mapWithYields(
    drafts,
    (draft) => ({ draft, monitor: buildNewMonitor(draft, now) }),
    (fraction) => reportFraction?.(fraction * BUILD_FRACTION),
  );
  const newMonitors = entries.map(({ monitor }) => monitor);
  const reportMonitors = [
    ...(await queryReportMonitors(database).fetch()),
    ...newMonitors.filter(isReportMonitor),
  ];
  const monitors = await mapWithYields(newMonitors, (row) => ({
    ...row,
    ...getLocationFields(row, null, reportMonitors),
  }));
  const secretEntries = (
    await mapWithYields(entries, ({ draft, monitor }) => listSecretEntries(monitor.id, draft))
  )
    .flat()
    .filter(({ value }) => value !== null);
  await commitChanges(
    services,
    async () => {
      const currentCount = (await queryMonitors(database).fetch()).filter(isOwnMonitor).length;
      assertWithinLimit(await getPlan(services), 'monitors', currentCount, drafts.length);
      await assertValidLocations(database, monitors);
      await assertValidServerMonitors(services, monitors);
      await assertValidDependencies(database, { monitors });
      const insertions = await mapWithYields(monitors, (row) => putRow(monitorsTable, row));
      reportFraction?.(ENCODE_FRACTION);
      return [...otherChanges, ...insertions];
    },
    secretEntries,
  );
  return monitors;
}

/** Drops the references of `draft` to a deleted group, server or profile. Returns the new id. */
export async function createMonitor(services: Services, draft: MonitorDraft): Promise<string> {
  const references = await filterReferences(services, draft);
  const [created] = await createMonitors(services, [{ ...draft, ...references }]);
  if (created === undefined) throw new Error('createMonitors returned no monitor for 1 draft');
  return created.id;
}

/** The configuration and the secrets are saved as a unit, so that a merge never pairs a secret with another host. */
function isTargetEdited(initial: MonitorDraft, edited: MonitorDraft): boolean {
  const getTarget = ({ config, httpSecrets }: MonitorDraft): object => ({
    ...config,
    urlRevision: null,
    httpSecrets,
  });
  return !isSameJson(getTarget(initial), getTarget(edited));
}

/** Returns `edited` with the fields that the form does not control. All three hold the whole URL. */
function mergeConfig(stored: MonitorConfig, initial: MonitorConfig, edited: MonitorConfig): MonitorConfig {
  if (isInboundConfig(edited) && isInboundConfig(stored)) return { ...edited, pingToken: stored.pingToken };
  if (!canPinCertificate(edited) || !canPinCertificate(stored) || !canPinCertificate(initial)) return edited;

  const keepsStoredPin =
    edited.pinnedFingerprint === initial.pinnedFingerprint && getCheckHost(edited) === getCheckHost(stored);
  const { pinnedFingerprint } = keepsStoredPin ? stored : edited;
  if (edited.type !== 'http' || stored.type !== 'http') return { ...edited, pinnedFingerprint };

  const urlRevision = edited.url === stored.url ? stored.urlRevision : (stored.urlRevision ?? 0) + 1;
  const { publicKeyPin } = keepsStoredPin ? stored : edited;
  return { ...edited, pinnedFingerprint, publicKeyPin, urlRevision };
}

/** Returns `edited` with the networks that `stored` has gained since `initial`. */
function mergeNetworks(
  stored: AllowedNetworks,
  initial: AllowedNetworks,
  edited: AllowedNetworks,
): AllowedNetworks {
  if (stored === null || edited === null) return edited;
  const isAdded = (wifi: WifiNetwork): boolean => !isNetworkAllowed(initial, { isConnected: true, wifi });
  return stored.filter(isAdded).reduce(addAllowedNetwork, edited);
}

/** Returns the fields to store, except `config`. */
async function mergeSettings(
  services: Services,
  stored: Monitor,
  initial: MonitorDraft,
  edited: MonitorDraft,
): Promise<Partial<Monitor>> {
  const { config, ...changes } = pickChangedFields(initial, monitorFieldsSchema.parse(edited));
  if (changes.allowedNetworks !== undefined)
    changes.allowedNetworks = mergeNetworks(
      stored.allowedNetworks,
      initial.allowedNetworks,
      edited.allowedNetworks,
    );
  const profileIds = applyIdChanges(stored.profileIds, diffIds(initial.profileIds, edited.profileIds));
  return { ...changes, ...(await filterReferences(services, { ...stored, ...changes, profileIds })) };
}

/** Stores only what differs between `initial` and `edited`, so that a change made elsewhere meanwhile survives. */
export async function editMonitor(
  services: Services,
  monitorId: string,
  initial: MonitorDraft,
  edited: MonitorDraft,
): Promise<void> {
  const hasNewTarget = isTargetEdited(initial, edited);
  const secretEntries = hasNewTarget ? listSecretEntries(monitorId, edited) : [];
  await commitChanges(
    services,
    async () => {
      const [stored] = await queryMonitorsById(services.database, [monitorId]).fetch();
      if (stored === undefined)
        throw new UserFacingError('This monitor was deleted. Save again to add it back.');
      const fields = await mergeSettings(services, stored, initial, edited);
      if (hasNewTarget) {
        const storedConfig = await unmaskConfig(services, monitorId, stored.config);
        const config = mergeConfig(storedConfig, initial.config, edited.config);
        fields.config = monitorConfigSchema.parse(extractUrlSecret(config).config);
        // The relay continues during a move away from it, but the user has not consented to share the new secrets.
        if (getActiveLocation(stored).kind === 'relay') fields.previousCheckLocation = RELAY_LOCATION;
      }
      return buildEditUpdates(services, [monitorId], () => fields);
    },
    secretEntries,
  );
}
