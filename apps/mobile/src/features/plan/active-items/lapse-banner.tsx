import type { Integration } from '@uptime/core/monitors/integration';
import type { Monitor } from '@uptime/core/monitors/monitor';
import type { Server } from '@uptime/core/servers/server';
import { router } from 'expo-router';
import Lock from 'lucide-react-native/icons/lock';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { queryIntegrations } from '../../../database/tables/integrations';
import { queryServers } from '../../../database/tables/servers';
import { LAPSE_NOTICE_SETTING } from '../../../engine/plan/item-locks';
import { describeLockedItems, queryOwnMonitors } from '../../../engine/plan/limited-items';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';

export interface LimitedRows {
  monitors: Monitor[];
  integrations: Integration[];
  servers: Server[];
}

/** Returns undefined while loading. */
export function useLimitedItems(): LimitedRows | undefined {
  const monitors = useLiveQuery(queryOwnMonitors);
  const integrations = useLiveQuery(queryIntegrations);
  const servers = useLiveQuery(queryServers);
  return monitors && integrations && servers && { monitors, integrations, servers };
}

export function LockedItemsBanner(): ReactNode {
  const items = useLimitedItems();
  const description = items === undefined ? null : describeLockedItems(items);
  if (description === null) return null;
  return (
    <Banner
      tone="degraded"
      icon={Lock}
      title="Over the free plan’s limit"
      message={description}
      action={{ label: 'Choose', onPress: () => router.navigate('/active-items') }}
    />
  );
}

/** Shows the locked items until the user has chosen which stay active. */
export function LapseBanner(): ReactNode {
  const notice = useSetting(LAPSE_NOTICE_SETTING);
  return notice === undefined || notice === 'answered' ? null : <LockedItemsBanner />;
}
