import { FREE_LIMITS, getRemainingCount, type LimitedResource } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import Lock from 'lucide-react-native/icons/lock';
import type { ReactNode } from 'react';

import { PLAN_SETTING } from '../engine/context/plan';
import { fetchLimitedItems, type LimitedItems, RESOURCE_NOUNS } from '../engine/plan/limited-items';
import { openPaywall } from '../hooks/navigation';
import { useSetting } from '../hooks/use-live-query';
import { useSystemValue } from '../hooks/use-system-value';
import type { Services } from '../services/services';
import { Banner } from './banner';

function readLimitedItems({ database }: Services): Promise<LimitedItems> {
  return fetchLimitedItems(database);
}

/** For the top of a form that adds a `resource`. Renders nothing unless saving would open the Paywall. */
export function PlanLimitBanner({ resource }: { resource: LimitedResource }): ReactNode {
  const noun = RESOURCE_NOUNS[resource];
  const plan = useSetting(PLAN_SETTING);
  // A live count would show the banner while the form that saved the last free item closes.
  const itemCount = useSystemValue(readLimitedItems).value?.[resource].length;
  if (plan === undefined || itemCount === undefined) return null;
  if (getRemainingCount(plan, resource, itemCount) > 0) return null;
  return (
    <Banner
      tone="accent"
      icon={Lock}
      title={`Another ${noun} needs Pro`}
      message={`The free plan includes ${formatCount(FREE_LIMITS[resource], noun)}.`}
      action={{ label: 'See Pro', onPress: () => openPaywall(resource) }}
    />
  );
}
