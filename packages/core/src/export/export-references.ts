import type { PhoneIncident } from '../alerting/incident';
import { isReadingConfig } from '../monitors/monitor-config';
import { isReportMonitor } from '../monitors/server-monitors';
import { hasValidJumpChains } from '../servers/jump-chain';
import type { Configuration, ExportContent } from './export-format';

// An id becomes part of a keychain key, which allows only these characters.
const KEYCHAIN_ID_PATTERN = /^[\w.-]+$/;

export function collectIds(rows: readonly { id: string }[]): Set<string> {
  return new Set(rows.map(({ id }) => id));
}

function keepKnownId(id: string | null, knownIds: Set<string>): string | null {
  return id !== null && knownIds.has(id) ? id : null;
}

/** Drops the rows that cannot exist without an owner, which an interrupted deletion can leave behind. */
export function removeOrphanedRows(configuration: Configuration): Configuration {
  const integrationIds = collectIds(configuration.integrations);
  const serverIds = collectIds(configuration.servers);
  return {
    ...configuration,
    monitors: configuration.monitors.filter(
      ({ config }) => config.type !== 'external' || integrationIds.has(config.integrationId),
    ),
    nfcTags: configuration.nfcTags.filter(({ serverId }) => serverIds.has(serverId)),
    savedCommands: configuration.savedCommands.filter(
      ({ serverId }) => serverId === null || serverIds.has(serverId),
    ),
  };
}

export function hasValidIds({
  formatVersion,
  exportedAt,
  dashboardLayout,
  calendar,
  ...rowsByTable
}: ExportContent): boolean {
  const { monitors, integrations, servers, contacts, savedCommands } = rowsByTable;
  const secretOwners = [
    ...monitors.filter(({ config }) => config.type !== 'external'),
    ...integrations,
    ...servers,
    ...contacts,
    ...savedCommands,
  ];
  return (
    Object.values(rowsByTable).every((rows) => collectIds(rows).size === rows.length) &&
    secretOwners.every(({ id }) => KEYCHAIN_ID_PATTERN.test(id))
  );
}

/** Each report monitor is the only one of a listed server, and each reading is taken on a server. */
function hasValidLocations({ monitors, servers }: Configuration): boolean {
  const serverIds = collectIds(servers);
  const watchedIds = monitors.filter(isReportMonitor).map(({ checkLocation }) => checkLocation.serverId);
  return (
    new Set(watchedIds).size === watchedIds.length &&
    watchedIds.every((id) => serverIds.has(id)) &&
    monitors.every(({ config, checkLocation }) => checkLocation.kind === 'server' || !isReadingConfig(config))
  );
}

export function hasRequiredReferences(
  configuration: Configuration,
  referencedMonitorIds: Set<string>,
): boolean {
  const monitorIds = collectIds(configuration.monitors);
  const { monitors, nfcTags, savedCommands } = removeOrphanedRows(configuration);
  return (
    monitors.length === configuration.monitors.length &&
    nfcTags.length === configuration.nfcTags.length &&
    savedCommands.length === configuration.savedCommands.length &&
    hasValidLocations(configuration) &&
    hasValidJumpChains(configuration.servers) &&
    [...referencedMonitorIds].every((id) => monitorIds.has(id))
  );
}

export function clearDanglingParent(incident: PhoneIncident, groupIncidentIds: Set<string>): PhoneIncident {
  return { ...incident, parentIncidentId: keepKnownId(incident.parentIncidentId, groupIncidentIds) };
}

/** Clears each optional reference to a row that the file lacks, as deleting that row would have. */
export function clearDanglingReferences(
  content: ExportContent,
  groupIncidentIds: Set<string>,
): ExportContent {
  const groupIds = collectIds(content.groups);
  const monitorIds = collectIds(content.monitors);
  const serverIds = collectIds(content.servers);
  const profileIds = collectIds(content.profiles);
  return {
    ...content,
    monitors: content.monitors.map((monitor) => ({
      ...monitor,
      groupId: keepKnownId(monitor.groupId, groupIds),
      serverId: keepKnownId(monitor.serverId, serverIds),
      profileIds: monitor.profileIds.filter((id) => profileIds.has(id)),
    })),
    integrations: content.integrations.map((integration) => ({
      ...integration,
      serverId: keepKnownId(integration.serverId, serverIds),
      profileIds: integration.profileIds.filter((id) => profileIds.has(id)),
    })),
    maintenanceWindows: content.maintenanceWindows.map((window) => ({
      ...window,
      monitorIds: window.monitorIds.filter((id) => monitorIds.has(id)),
      groupIds: window.groupIds.filter((id) => groupIds.has(id)),
    })),
    unresolvedIncidents: content.unresolvedIncidents.map((incident) =>
      clearDanglingParent(incident, groupIncidentIds),
    ),
  };
}
