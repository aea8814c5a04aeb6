import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';
import { createMonitor, type MonitorDraft } from '@uptime/mobile/src/features/monitors/actions/save-monitor';
import type { Services } from '@uptime/mobile/src/services/services';

import { startWatchedFixture, syncScript, type WatchFixture } from './watch-fixture';

export const SERVER_LOCATION: CheckLocation = { kind: 'server', serverId: 'db-01' };
export const SECRET_FIELDS: Partial<MonitorDraft> = {
  config: buildHttpConfig({ url: 'http://192.168.1.20/health?key=url-secret', hasSecrets: true }),
  httpSecrets: { credentials: null, headers: [{ name: 'Authorization', value: 'header-secret' }] },
};

export function addCheck(services: Services, fields: Partial<MonitorDraft> = {}): Promise<string> {
  const config = buildHttpConfig({ url: 'http://192.168.1.20/' });
  const monitor = buildMonitor({ name: 'Jellyfin', config, checkLocation: SERVER_LOCATION });
  return createMonitor(services, { ...monitor, httpSecrets: null, ...fields });
}

/** The server's script has the check Jellyfin, which is up. */
export async function startCheckFixture(
  fields?: Partial<MonitorDraft>,
): Promise<WatchFixture & { checkId: string }> {
  const fixture = await startWatchedFixture();
  const checkId = await addCheck(fixture.services, fields);
  await syncScript(fixture.services);
  await fixture.runCron();
  return { ...fixture, checkId };
}
