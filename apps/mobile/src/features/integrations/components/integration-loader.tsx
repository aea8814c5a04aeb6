import type { Integration } from '@uptime/core/monitors/integration';
import type { ReactNode } from 'react';

import { LoadingState } from '../../../components/empty-state';
import { MissingItemScreen } from '../../../components/missing-item-screen';
import { queryIntegration } from '../../../database/tables/integrations';
import { useLiveQuery } from '../../../hooks/use-live-query';

interface IntegrationLoaderProps {
  /** A route parameter, which is an array when a link repeats it. */
  id: string | string[];
  children: (integration: Integration) => ReactNode;
}

export function IntegrationLoader({ id, children: renderIntegration }: IntegrationLoaderProps): ReactNode {
  const integrationId = String(id);
  const integration = useLiveQuery((database) => queryIntegration(database, integrationId), [integrationId]);
  if (integration === undefined) return <LoadingState />;
  return integration === null ? <MissingItemScreen itemName="Integration" /> : renderIntegration(integration);
}
