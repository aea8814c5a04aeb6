import { providerIdSchema } from '@uptime/core/monitors/integration';
import type { HttpClient } from '@uptime/core/network';
import { PROVIDERS } from '@uptime/providers/registry';

/**
 * Sends requests for the hosted providers' real origins to the fakes at `fakeProvidersUrl`, and all others
 * unchanged. Imports no Node module, because the preview and the development build bundle it.
 */
export function routeHostedProviders(httpClient: HttpClient, fakeProvidersUrl: string): HttpClient {
  return {
    async sendRequest(request) {
      const { origin, pathname, search } = new URL(request.url);
      const providerId = providerIdSchema.options.find((id) => PROVIDERS[id].defaultBaseUrl === origin);
      if (providerId === undefined) return httpClient.sendRequest(request);
      return httpClient.sendRequest({
        ...request,
        url: `${fakeProvidersUrl}/${providerId}${pathname}${search}`,
      });
    },
  };
}
