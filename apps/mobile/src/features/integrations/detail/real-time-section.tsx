import type { Integration } from '@uptime/core/monitors/integration';
import { isKeyRequiredForWebhook } from '@uptime/providers/webhook';
import { type ReactNode, useState } from 'react';

import { RowCard } from '../../../components/card';
import { ListRow } from '../../../components/list-row';
import { UnsentChangesBanner } from '../../../components/relay/unsent-changes-banner';
import { Section } from '../../../components/section';
import { SwitchRow } from '../../../components/switch-row';
import { formatAge } from '../../../components/time-text';
import { canRelayReach } from '../../../engine/integrations/provider-address';
import { useAction } from '../../../hooks/use-action';
import { useClockValue } from '../../../hooks/use-clock-value';
import { useServices } from '../../../services/services-context';
import { setKeyShared, setWebhookEnabled } from '../actions/real-time';
import { PHONE_POLL_NOTE } from '../components/integration-status';
import type { IntegrationStatus } from '../components/use-integration-statuses';
import { KeyConsentSheet, WebhookConsentSheet } from './consent-sheets';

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

interface RealTimeProps {
  status: IntegrationStatus;
  onOpenSetup: () => void;
}

function WebhookRows({
  status: { integration, syncState, alertPath },
  onOpenSetup,
}: RealTimeProps): ReactNode {
  const services = useServices();
  const [isConfirming, setIsConfirming] = useState(false);
  const enableAction = useAction(async (isEnabled: boolean) => {
    await setWebhookEnabled(services, integration.id, isEnabled);
    if (isEnabled) onOpenSetup();
  });
  const lastCallAt = syncState.relay?.lastWebhookAt ?? null;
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

  return (
    <>
      <SwitchRow
        title="Webhook"
        subtitle="The service reports changes at once"
        isOn={integration.hasWebhook}
        isDisabled={enableAction.isRunning}
        onChange={(isOn) => (isOn ? setIsConfirming(true) : enableAction.run(false))}
      />
      {integration.hasWebhook && alertPath !== 'webhook_conflict' && (
        <ListRow title="Webhook URL and setup" subtitle={lastCallText} onPress={onOpenSetup} />
      )}
      <WebhookConsentSheet
        provider={integration.provider}
        isVisible={isConfirming}
        onClose={() => setIsConfirming(false)}
        onConfirm={() => enableAction.run(true)}
      />
    </>
  );
}

function describeLatency({ alertPath, alertAppearance }: IntegrationStatus): string[] {
  if (alertPath === 'phone_poll') return [PHONE_POLL_NOTE];
  // A banner above explains a problem.
  return alertAppearance.tone === 'neutral' ? [`${alertAppearance.title}.`] : [];
}

export function RealTimeSection({ status, onOpenSetup }: RealTimeProps): ReactNode {
  const { integration } = status;
  const isReachable = canRelayReach(integration);
  const notes = [
    ...describeLatency(status),
    ...(isReachable ? [] : ['The relay can’t reach a private address, so the key stays on this phone.']),
  ];
  return (
    <Section title="Real-time alerts" footer={notes.length === 0 ? undefined : notes.join(' ')}>
      <UnsentChangesBanner subjectIds={[integration.id]} />
      <RowCard>
        {isReachable && <KeySharingRow integration={integration} />}
        <WebhookRows status={status} onOpenSetup={onOpenSetup} />
      </RowCard>
    </Section>
  );
}
