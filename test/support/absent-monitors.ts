import { queryMonitors } from '@uptime/mobile/src/database/tables/monitors';
import { hideAbsentMonitors } from '@uptime/mobile/src/features/integrations/actions/update-integration';

import type { IntegrationFixture } from './integration-fixture';

export async function fetchMonitorIds({ services }: IntegrationFixture): Promise<string[]> {
  return (await queryMonitors(services.database).fetch()).map(({ id }) => id);
}

export async function syncEmptyListing(fixture: IntegrationFixture): Promise<void> {
  fixture.setStatuses();
  await fixture.syncAfter();
}

export async function hideMonitors(fixture: IntegrationFixture): Promise<void> {
  await hideAbsentMonitors(fixture.services, fixture.integrationId, await fetchMonitorIds(fixture));
}
