import { type ProviderId, providerIdSchema } from '@uptime/core/monitors/integration';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ReactNode } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow, type ListRowProps } from '../../../components/list-row';
import { PlanLimitBanner } from '../../../components/plan-limit-banner';
import { ScreenScroll } from '../../../components/screen-scroll';
import { Section } from '../../../components/section';
import { StackScreen } from '../../../components/stack-screen';
import { ProviderBadge } from '../components/provider-badge';

function getHostingText(provider: ProviderId): string {
  const { defaultBaseUrl, form } = PROVIDERS[provider];
  if (defaultBaseUrl === null) return 'Self-hosted';
  return form.baseUrl === null ? 'Hosted' : 'Hosted or self-hosted';
}

export function ProviderRow({
  provider,
  ...rowProps
}: { provider: ProviderId } & Pick<ListRowProps, 'trailing' | 'onPress'>): ReactNode {
  return (
    <ListRow
      {...rowProps}
      title={PROVIDERS[provider].displayName}
      subtitle={getHostingText(provider)}
      leading={<ProviderBadge provider={provider} />}
    />
  );
}

export function ProviderList({ onSelect }: { onSelect: (provider: ProviderId) => void }): ReactNode {
  return (
    <RowCard>
      {providerIdSchema.options.map((provider) => (
        <ProviderRow key={provider} provider={provider} onPress={() => onSelect(provider)} />
      ))}
    </RowCard>
  );
}

export function ProviderPicker({ onSelect }: { onSelect: (provider: ProviderId) => void }): ReactNode {
  return (
    <StackScreen isModal title="Connect service">
      <ScreenScroll>
        <PlanLimitBanner resource="integrations" />
        <Section
          title="Where are your monitors?"
          footer="The app only reads. It changes nothing in the service."
        >
          <ProviderList onSelect={onSelect} />
        </Section>
      </ScreenScroll>
    </StackScreen>
  );
}
