import type {
  Handover,
  RelayIntegrationConfig,
  RemoteMonitor,
  StatusUpload,
} from '@uptime/core/relay/integration-protocol';
import { maskUrlSecrets } from '@uptime/core/url-secrets';
import { maskRemoteId } from '@uptime/providers/shared/remote-monitor';

// Version 1.0 of the app uploads unmasked text and ids, and lists an absent monitor with this detail.
const LEGACY_ABSENCE_DETAIL = 'Paused or deleted';

/** Keeps one item for each masked id, because the app can hold a monitor under both forms of its id. */
function maskIds<T extends { remoteId: string | null }>(items: readonly T[]): T[] {
  const maskedItems = items.map((item) => ({
    ...item,
    remoteId: item.remoteId && maskRemoteId(item.remoteId),
  }));
  return [...new Map(maskedItems.map((item, index) => [item.remoteId ?? index, item])).values()];
}

function maskText<T extends Pick<RemoteMonitor, 'name' | 'detail'>>(item: T): T {
  return { ...item, name: maskUrlSecrets(item.name), detail: maskUrlSecrets(item.detail) };
}

export function normalizeStatusUpload(upload: StatusUpload): StatusUpload {
  const listedMonitors = upload.monitors.filter(({ detail }) => detail !== LEGACY_ABSENCE_DETAIL);
  return { ...upload, monitors: maskIds(listedMonitors).map(maskText) };
}

function normalizeHandover({ incidents, absentMonitors = [], ...upload }: Handover): Handover {
  return {
    ...normalizeStatusUpload(upload),
    incidents: maskIds(incidents).map(maskText),
    absentMonitors: maskIds(absentMonitors).map(maskText),
  };
}

export function normalizeConfig(config: RelayIntegrationConfig): RelayIntegrationConfig {
  const { monitorSettings, handover } = config;
  return {
    ...config,
    monitorSettings: maskIds(monitorSettings),
    handover: handover && normalizeHandover(handover),
  };
}
