import type { PhoneIncident } from '@uptime/core/alerting/incident';
import { type DisplayStatus, getDisplayStatus } from '@uptime/core/monitors/display-status';
import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { MINUTE_MS } from '@uptime/core/time';
import { buildIntegrationDraft } from '@uptime/dev/scenarios/sample-integrations';
import {
  type FakeAccount,
  type FakeProviders,
  startFakeProviders,
} from '@uptime/dev/servers/providers/fake-providers';
import { routeHostedProviders } from '@uptime/dev/servers/providers/route-hosted-providers';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { queryUnresolvedIncidents } from '@uptime/mobile/src/database/tables/incidents';
import { queryVisibleMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { loadStatusContext } from '@uptime/mobile/src/engine/context/status-context';
import { syncIntegrations } from '@uptime/mobile/src/engine/polling/sync-integrations';
import {
  createIntegration,
  type IntegrationDraft,
} from '@uptime/mobile/src/features/integrations/actions/save-integration';

import type { TestServices } from './test-services';

export type TestProviderOptions = Partial<IntegrationDraft> & { statuses?: ReportedStatus[] };

export interface IntegrationFixture {
  services: TestServices;
  providers: FakeProviders;
  account: FakeAccount;
  draft: IntegrationDraft;
  integrationId: string;
  /** Replaces the account's monitors with "Monitor 1", "Monitor 2" and so on. */
  setStatuses: (...statuses: ReportedStatus[]) => void;
  /** Advances the clock, by default by one minute, and syncs. */
  syncAfter: (delayMs?: number) => Promise<void>;
}

/** Starts the fake providers and routes the requests of `services` for the hosted ones to them. */
export async function startTestProviders(services: TestServices): Promise<FakeProviders> {
  const providers = await stopAfterTest(startFakeProviders());
  services.httpClient = routeHostedProviders(services.httpClient, providers.url);
  return providers;
}

/** Connects a fake provider whose monitors have `statuses`. */
export async function connectTestProvider(
  services: TestServices,
  { statuses = ['up'], ...fields }: TestProviderOptions = {},
  runningProviders?: FakeProviders,
): Promise<IntegrationFixture> {
  const providers = runningProviders ?? (await startTestProviders(services));
  const draft = buildIntegrationDraft(providers, fields);
  const account = providers.accounts[draft.provider];

  function setStatuses(...newStatuses: ReportedStatus[]): void {
    account.monitors = newStatuses.map((status, index) => buildFakeMonitor({ id: index + 1, status }));
  }

  function syncAfter(delayMs = MINUTE_MS): Promise<void> {
    services.clock.advanceTime(delayMs);
    return syncIntegrations(services);
  }

  setStatuses(...statuses);
  const integrationId = await createIntegration(services, draft);
  return { services, providers, account, draft, integrationId, setStatuses, syncAfter };
}

/** In the order of the monitors' names. */
export async function fetchDisplayStatuses(services: TestServices): Promise<DisplayStatus[]> {
  const context = await loadStatusContext(services);
  return (await queryVisibleMonitors(services.database).fetch())
    .sort((first, second) => first.name.localeCompare(second.name))
    .map((monitor) => getDisplayStatus(monitor, context, services.clock.now()));
}

export function fetchUnresolvedIncidents({ database }: TestServices): Promise<PhoneIncident[]> {
  return queryUnresolvedIncidents(database).fetch();
}
