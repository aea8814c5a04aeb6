import { FREE_LIMITS, type Plan } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import Sparkles from 'lucide-react-native/icons/sparkles';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard } from '../../components/card';
import { IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { PLAN_SETTING } from '../../engine/context/plan';
import { openPaywall } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useServices } from '../../services/services-context';
import { useColors } from '../../theme/use-colors';
import { manageSubscription } from '../plan/actions/purchase-plan';
import { type LimitedRows, useLimitedItems } from '../plan/active-items/lapse-banner';

function describeUsage(plan: Plan, { monitors, servers }: LimitedRows): string {
  const formatUsage = (count: number, limit: number, noun: string): string =>
    plan === 'pro' ? formatCount(count, noun) : `${Math.min(count, limit)} of ${formatCount(limit, noun)}`;
  return [
    formatUsage(monitors.length, FREE_LIMITS.monitors, 'monitor'),
    formatUsage(servers.length, FREE_LIMITS.servers, 'server'),
  ]
    .map((text) => text.replace(' of ', '\u00A0of\u00A0'))
    .join(' · ');
}

export function PlanCard(): ReactNode {
  const services = useServices();
  const colors = useColors();
  const plan = useSetting(PLAN_SETTING);
  const items = useLimitedItems();
  const manageAction = useAction(() => manageSubscription(services));
  if (plan === undefined || items === undefined) return null;

  const isPro = plan === 'pro';
  return (
    <RowCard>
      <ListRow
        title={isPro ? 'Pro plan' : 'Free plan'}
        subtitle={describeUsage(plan, items)}
        leading={<IconBadge icon={Sparkles} tone="accent" />}
        trailing={
          <View style={[styles.pill, { backgroundColor: isPro ? colors.surfaceVariant : colors.primary }]}>
            <AppText
              variant="captionStrong"
              color={isPro ? 'onSurface' : 'onPrimary'}
              maxFontSizeMultiplier={1.2}
            >
              {isPro ? 'Manage' : 'Upgrade'}
            </AppText>
          </View>
        }
        onPress={isPro ? manageAction.run : openPaywall}
      />
    </RowCard>
  );
}

const styles = StyleSheet.create({ pill: { paddingHorizontal: 12, paddingVertical: 7, borderRadius: 20 } });
