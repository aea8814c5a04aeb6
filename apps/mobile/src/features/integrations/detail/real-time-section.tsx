import { hasRealTimeAlerts } from '@uptime/core/monitors/evaluator';
import type { Integration } from '@uptime/core/monitors/integration';
import { isKeyRequiredForWebhook } from '@uptime/providers/webhook';
import Unplug from 'lucide-react-native/icons/unplug';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { RelayBanner } from '../../../components/relay/relay-banner';
import { UnsentChangesBanner } from '../../../components/relay/unsent-changes-banner';
import { Section } from '../../../components/section';
import { Sheet } from '../../../components/sheet';
import { SwitchRow } from '../../../components/switch-row';
import { formatAge } from '../../../components/time-text';
import { canRelayReach } from '../../../engine/integrations/provider-address';
import { useAction } from '../../../hooks/use-action';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useServices } from '../../../services/services-context';
import { setKeyShared, setWebhookEnabled } from '../actions/real-time';
import type { IntegrationStatus } from '../components/use-integration-status';
import { KeyConsentSheet, WebhookConsentSheet } from './consent-sheets';
import { WebhookSetup } from './webhook-setup';

function KeySharingRow({ integration }: { integration: Integration }): ReactNode {
  const services = useServices();
  const [isConfirming, setIsConfirming] = useState(false);
  const shareAction = useAction((isShared: boolean) => setKeyShared(services, integration.id, isShared));
  return (
    <>
      <SwitchRow
        title="Share key with relay"
        subtitle="Checked every 30 seconds"
        isOn={integration.isKeyShared}
        isDisabled={shareAction.isRunning}
        onChange={(isOn) => (isOn ? setIsConfirming(true) : shareAction.run(false))}
      />
      <KeyConsentSheet
        provider={integration.provider}
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={() => shareAction.run(true)}
      />
    </>
  );
}

function WebhookRows({
  integration,
  lastCallAt,
}: {
  integration: Integration;
  lastCallAt: number | null;
}): ReactNode {
  const services = useServices();
  const [openSheet, setOpenSheet] = useState<'consent' | 'setup' | null>(null);
  const enableAction = useAction(async (isEnabled: boolean) => {
    await setWebhookEnabled(services, integration.id, isEnabled);
    if (isEnabled) setOpenSheet('setup');
  });
  const lastCallText = useClockValue((now) =>
    lastCallAt === null ? 'No call received yet' : `Last call ${formatAge(lastCallAt, now)}`,
  );
  if (isKeyRequiredForWebhook(integration.provider) && !integration.isKeyShared) {
    return (
      <ListRow
        title="Webhook"
        titleColor="onSurfaceVariant"
        subtitle="Share the key first, for alerts within seconds"
      />
    );
  }

  const closeSheet = (): void => setOpenSheet(null);
  return (
    <>
      <SwitchRow
        title="Webhook"
        subtitle="The service reports changes at once"
        isOn={integration.hasWebhook}
        isDisabled={enableAction.isRunning}
        onChange={(isOn) => (isOn ? setOpenSheet('consent') : enableAction.run(false))}
      />
      {integration.hasWebhook && (
        <ListRow
          title="Webhook URL and setup"
          subtitle={lastCallText}
          onPress={() => setOpenSheet('setup')}
        />
      )}
      <WebhookConsentSheet
        provider={integration.provider}
        isVisible={openSheet === 'consent'}
        onClose={closeSheet}
        onConfirm={() => enableAction.run(true)}
      />
      <Sheet title="Set up the webhook" isVisible={openSheet === 'setup'} onClose={closeSheet}>
        <WebhookSetup integration={integration} />
      </Sheet>
    </>
  );
}

export function RealTimeSection({
  integration,
  status,
}: {
  integration: Integration;
  status: IntegrationStatus;
}): ReactNode {
  const { relay } = status.syncState;
  const isReachable = canRelayReach(integration);
  const addressNote = isReachable
    ? ''
    : ' The relay can’t reach a private address, so the key stays on this phone.';
  return (
    <Section title="Real-time alerts" footer={`${status.alertLatencyText}.${addressNote}`}>
      {hasRealTimeAlerts(integration) && <RelayBanner />}
      <UnsentChangesBanner subjectIds={[integration.id]} />
      {integration.isKeyShared && relay !== null && relay.state !== 'ok' && (
        <Banner
          tone="degraded"
          icon={Unplug}
          title="The relay can’t read this service"
          message={relay.detail}
        />
      )}
      <RowCard>
        {isReachable && <KeySharingRow integration={integration} />}
        <WebhookRows integration={integration} lastCallAt={relay?.lastWebhookAt ?? null} />
      </RowCard>
    </Section>
  );
}
