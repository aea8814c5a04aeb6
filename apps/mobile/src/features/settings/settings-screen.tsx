import { FREE_LIMITS } from '@uptime/core/entitlements';
import { formatCount } from '@uptime/core/text';
import ExternalLink from 'lucide-react-native/icons/external-link';
import Sparkles from 'lucide-react-native/icons/sparkles';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { AppText } from '../../components/app-text';
import { RowCard } from '../../components/card';
import { Icon, IconBadge } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { TabScreen } from '../../components/tab-screen';
import { PLAN_SETTING } from '../../engine/context/plan';
import { getDeviceUuid } from '../../engine/secrets/device-uuid';
import { openPaywall } from '../../hooks/navigation';
import { useAction } from '../../hooks/use-action';
import { useSetting } from '../../hooks/use-live-query';
import { useSystemValue } from '../../hooks/use-system-value';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { useColors } from '../../theme/use-colors';
import { manageSubscription } from '../plan/actions/purchase-plan';
import { LockedItemsBanner, type LimitedRows, useLimitedItems } from '../plan/active-items/lapse-banner';
import { AlertsSection } from './alerts-section';
import { GeneralSection } from './general-section';
import { PrivacySection } from './privacy-section';

/** The whole UUID is the relay's credential, so it never reaches a component. */
async function readMaskedUuid(services: Services): Promise<string> {
  return `•••• ${(await getDeviceUuid(services)).slice(-4)}`;
}

function LinkRow({ title, url }: { title: string; url: string }): ReactNode {
  const { systemLinks } = useServices();
  const openAction = useAction(() => systemLinks.openUrl(url));
  return (
    <ListRow
      role="link"
      title={title}
      trailing={<Icon icon={ExternalLink} size={18} />}
      onPress={openAction.run}
    />
  );
}

export function AboutSection(): ReactNode {
  const { appVersion, termsUrl, privacyUrl } = useServices().config;
  const { value: maskedUuid } = useSystemValue(readMaskedUuid);

  return (
    <Section title="About">
      <RowCard>
        <ListRow title="Device ID" value={maskedUuid} />
        <ListRow title="Version" value={appVersion} />
        {privacyUrl !== null && <LinkRow title="Privacy policy" url={privacyUrl} />}
        {termsUrl !== null && <LinkRow title="Terms of use" url={termsUrl} />}
      </RowCard>
    </Section>
  );
}

/** Counts only the active items. */
function describeUsage({ monitors, servers }: LimitedRows): string {
  const formatUsage = (items: readonly { isLocked: boolean }[], limit: number, noun: string): string =>
    `${items.filter(({ isLocked }) => !isLocked).length}\u00A0of\u00A0${formatCount(limit, noun)}`;
  return [
    formatUsage(monitors, FREE_LIMITS.monitors, 'monitor'),
    formatUsage(servers, FREE_LIMITS.servers, 'server'),
  ].join(' · ');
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
        subtitle={isPro ? 'No limit on monitors or servers' : describeUsage(items)}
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

export function SettingsScreen(): ReactNode {
  return (
    <TabScreen title="Settings">
      <ScreenScroll>
        <PlanCard />
        <LockedItemsBanner />
        <AlertsSection />
        <GeneralSection />
        <PrivacySection />
        <AboutSection />
      </ScreenScroll>
    </TabScreen>
  );
}

const styles = StyleSheet.create({
  pill: { paddingHorizontal: 12, paddingVertical: 7, borderRadius: 20 },
});
