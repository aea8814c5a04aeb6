import type { ReportedStatus } from '@uptime/core/monitors/monitor-state';
import { NetworkError } from '@uptime/core/network';
import { SECOND_MS } from '@uptime/core/time';
import { START_AT } from '@uptime/dev/builders';
import { createFakeClock } from '@uptime/dev/fakes/clock';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import { buildFakeWebhookBody, startFakeProviders } from '@uptime/dev/servers/providers/fake-providers';
import { routeHostedProviders } from '@uptime/dev/servers/providers/route-hosted-providers';
import { buildFakeMonitor } from '@uptime/dev/servers/providers/sample-monitors';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { syncWithRelay } from '@uptime/mobile/src/engine/relay/relay-sync';
import {
  readWebhookUrl,
  setWebhookEnabled,
} from '@uptime/mobile/src/features/integrations/actions/real-time';

import {
  connectTestProvider,
  type IntegrationFixture,
  type TestProviderOptions,
} from './integration-fixture';
import { listPushTitles, startTestRelay, type TestRelay } from './relay/start-test-relay';
import { createRelayServices } from './relay-services';
import { getDeliveredTitles } from './seed';

export interface RealTimeFixture extends IntegrationFixture {
  relay: TestRelay;
  /** The body of each request that the phone has sent to the relay. */
  uploadedBodies: string[];
  /** Affects only the phone's requests. */
  setRelayReachable: (isReachable: boolean) => void;
  /** Resolves once the relay has the change. */
  switchWebhook: (isEnabled: boolean) => Promise<void>;
  /** Ten seconds from now, reports "Monitor 1" as the provider does. Returns the response's status. */
  sendWebhook: (status: ReportedStatus) => Promise<number>;
  /** Runs the relay's jobs, and returns the titles of all notifications so far by their sender. */
  collectAlertTitles: () => Promise<{ phone: string[]; relay: string[] }>;
}

/** Starts the real relay and connects a fake provider, with real-time alerts still off. */
export async function startRealTimeFixture(
  options: TestProviderOptions = {},
  relayEnvironment: Record<string, string> = {},
): Promise<RealTimeFixture> {
  const clock = createFakeClock(START_AT);
  const providers = await stopAfterTest(startFakeProviders());
  const relay = await startTestRelay({
    clock,
    environment: relayEnvironment,
    httpClient: routeHostedProviders(createLoopbackClients().httpClient, providers.url),
  });
  const services = createRelayServices(relay.url, clock);
  const httpClient = routeHostedProviders(services.httpClient, providers.url);
  const uploadedBodies: string[] = [];
  let isRelayReachable = true;
  services.httpClient = {
    sendRequest(request) {
      if (!request.url.startsWith(relay.url)) return httpClient.sendRequest(request);
      uploadedBodies.push(request.body ?? '');
      return isRelayReachable ? httpClient.sendRequest(request) : Promise.reject(new NetworkError('timeout'));
    },
  };
  const fixture = await connectTestProvider(services, options, providers);

  return {
    ...fixture,
    relay,
    uploadedBodies,
    setRelayReachable(isReachable) {
      isRelayReachable = isReachable;
    },
    async switchWebhook(isEnabled) {
      await setWebhookEnabled(services, fixture.integrationId, isEnabled);
      await syncWithRelay(services);
    },
    async sendWebhook(status) {
      services.clock.advanceTime(10 * SECOND_MS);
      const body = buildFakeWebhookBody(fixture.draft.provider, buildFakeMonitor({ status }));
      const url = String(await readWebhookUrl(services, fixture.integrationId));
      const response = await fetch(url, { method: 'POST', body });
      await response.arrayBuffer();
      await relay.runJobs();
      return response.status;
    },
    async collectAlertTitles() {
      await syncWithRelay(services);
      await relay.runJobs();
      return { phone: getDeliveredTitles(services), relay: listPushTitles(relay) };
    },
  };
}
