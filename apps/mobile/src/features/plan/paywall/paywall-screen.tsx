import type { Plan } from '@uptime/core/entitlements';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useRef } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Defs, RadialGradient, Rect, Stop } from 'react-native-svg';

import { AppMark } from '../../../components/app-mark';
import { AppText } from '../../../components/app-text';
import { Button } from '../../../components/button';
import { ScreenScroll } from '../../../components/screen-scroll';
import { StackScreen } from '../../../components/stack-screen';
import { PLAN_SETTING } from '../../../engine/context/plan';
import { queryOwnMonitors } from '../../../engine/plan/limited-items';
import { navigateBack } from '../../../hooks/navigation';
import { useLiveQuery, useSetting } from '../../../hooks/use-live-query';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { useColors } from '../../../theme/use-colors';
import { getReasonMessage } from './paywall-text';
import { PlanComparison } from './plan-comparison';
import { PurchaseControls } from './purchase-controls';

// Below this height, relative to the text size, pinned controls would leave no room for the content.
const MIN_PINNED_CONTROLS_HEIGHT = 500;
// On a shorter screen, the mark would push the comparison out of view.
const MIN_APP_MARK_HEIGHT = 700;

/** Observes the plan instead of the button, because a pending purchase completes without one. */
function useCloseOnUpgrade(plan: Plan | undefined): void {
  const { haptics } = useServices();
  const showToast = useToast();
  const previousPlanRef = useRef(plan);

  useEffect(() => {
    const hasUpgraded = previousPlanRef.current === 'free' && plan === 'pro';
    previousPlanRef.current = plan;
    if (!hasUpgraded) return;
    haptics.playFeedback('success');
    showToast('Pro is active. Thank you!', 'success');
    navigateBack();
  }, [haptics, plan, showToast]);
}

export function PaywallBackground(): ReactNode {
  const { primary } = useColors();
  return (
    <View aria-hidden style={styles.background}>
      <Svg width="100%" height="100%">
        <Defs>
          <RadialGradient id="paywall-gradient" cx="50%" cy="0%" r="100%">
            <Stop offset={0} stopColor={primary} stopOpacity={0.24} />
            <Stop offset={1} stopColor={primary} stopOpacity={0} />
          </RadialGradient>
        </Defs>
        <Rect width="100%" height="100%" fill="url(#paywall-gradient)" />
      </Svg>
    </View>
  );
}

export function PaywallScreen(): ReactNode {
  const { reason } = useLocalSearchParams<{ reason?: string }>();
  const plan = useSetting(PLAN_SETTING);
  const monitorCount = useLiveQuery(queryOwnMonitors)?.length ?? 0;
  const { height, fontScale } = useWindowDimensions();
  const areControlsPinned = height / fontScale >= MIN_PINNED_CONTROLS_HEIGHT;
  const controls = plan === 'pro' ? <Button label="Done" onPress={navigateBack} /> : <PurchaseControls />;
  useCloseOnUpgrade(plan);

  return (
    <StackScreen isModal background={<PaywallBackground />} footer={areControlsPinned ? controls : undefined}>
      <ScreenScroll>
        <View style={styles.header}>
          {height >= MIN_APP_MARK_HEIGHT && <AppMark />}
          <AppText role="heading" variant="display" isCentered style={styles.heading}>
            Monitor everything
          </AppText>
          <AppText color="onSurfaceVariant" isCentered style={styles.message}>
            {plan === 'pro'
              ? 'You have Pro, so all of this is yours.'
              : getReasonMessage(reason, monitorCount)}
          </AppText>
        </View>
        <PlanComparison />
        {!areControlsPinned && controls}
      </ScreenScroll>
    </StackScreen>
  );
}

const styles = StyleSheet.create({
  background: { position: 'absolute', top: 0, left: 0, right: 0, height: 340 },
  header: { alignItems: 'center', gap: 8, marginTop: -8, marginBottom: 10 },
  heading: { marginTop: 8 },
  message: { maxWidth: 330 },
});
