import ExternalLink from 'lucide-react-native/icons/external-link';
import type { ReactNode } from 'react';

import { RowCard } from '../../components/card';
import { Icon } from '../../components/icon';
import { ListRow } from '../../components/list-row';
import { ScreenScroll } from '../../components/screen-scroll';
import { Section } from '../../components/section';
import { TabScreen } from '../../components/tab-screen';
import { getDeviceUuid } from '../../engine/secrets/device-uuid';
import { useAction } from '../../hooks/use-action';
import { useSystemValue } from '../../hooks/use-system-value';
import type { Services } from '../../services/services';
import { useServices } from '../../services/services-context';
import { LapseBanner } from '../plan/active-items/lapse-banner';
import { AlertsSection } from './alerts-section';
import { GeneralSection } from './general-section';
import { PlanCard } from './plan-card';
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

export function SettingsScreen(): ReactNode {
  return (
    <TabScreen title="Settings">
      <ScreenScroll>
        <PlanCard />
        <LapseBanner />
        <AlertsSection />
        <GeneralSection />
        <PrivacySection />
        <AboutSection />
      </ScreenScroll>
    </TabScreen>
  );
}
