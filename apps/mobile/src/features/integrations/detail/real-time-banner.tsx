import { isActiveOnRelay } from '@uptime/core/monitors/evaluator';
import { PROVIDERS } from '@uptime/providers/registry';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { ALERT_PATH_APPEARANCE } from '../../../components/relay/alert-path-appearance';
import { RelayStatusBanner } from '../../../components/relay/relay-banner';
import { RELAY_STATUS_SETTING } from '../../../engine/context/relay-status';
import { type Action, useAction } from '../../../hooks/use-action';
import { useSetting } from '../../../hooks/use-live-query';
import { useServices } from '../../../services/services-context';
import { replaceWebhookUrl } from '../actions/real-time';
import type { IntegrationStatus } from '../components/use-integration-statuses';
import { openEditForm } from './sync-banner';

interface RealTimeBannerProps {
  status: IntegrationStatus;
  syncAction: Action<[]>;
  onOpenSetup: () => void;
}

/** Says why real-time alerts are not working, and offers the fix. `SyncBanner` explains the phone's own failures. */
export function RealTimeBanner({ status, syncAction, onOpenSetup }: RealTimeBannerProps): ReactNode {
  const { integration, alertPath, syncStatus, syncState } = status;
  const services = useServices();
  const relayStatus = useSetting(RELAY_STATUS_SETTING);
  const replaceAction = useAction(() => replaceWebhookUrl(services, integration.id).then(onOpenSetup));
  if (!isActiveOnRelay(integration) || syncStatus === 'offline') return null;
  if (relayStatus !== 'connected') return <RelayStatusBanner />;

  const appearance = ALERT_PATH_APPEARANCE[alertPath];
  const providerName = PROVIDERS[integration.provider].displayName;
  switch (alertPath) {
    case 'webhook':
    case 'relay_poll':
    case 'phone_poll':
    case 'webhook_only':
    case 'none':
    case 'locked':
      return null;
    case 'rate_limited':
      return (
        <Banner
          {...appearance}
          message={`${providerName} is limiting requests. Check what else uses this key.`}
        />
      );
    case 'webhook_unconfirmed':
      return (
        <Banner
          {...appearance}
          message={`Its monitors count as watched around the clock after the first call. Add the URL in ${providerName}, then send a test from there or wait for its next alert.`}
          action={{ label: 'Show the steps', onPress: onOpenSetup }}
        />
      );
    case 'webhook_conflict':
      return (
        <Banner
          {...appearance}
          message={`Its calls go to the phone that restored your backup. Create a URL for this phone, and add it in ${providerName}.`}
          action={{ label: 'Create new URL', onPress: replaceAction.run }}
          isLoading={replaceAction.isRunning}
        />
      );
    case 'relay_poll_failed': {
      const isKeyRejected = syncState.relay?.state === 'auth_failed';
      const recoveryText = isKeyRejected
        ? 'The service rejects the key when the relay sends it. Use a key that is not limited to certain IP addresses.'
        : `${syncState.relay?.detail ?? ''} The service must accept requests from the internet.`;
      return (
        <Banner
          {...appearance}
          message={`Alerts can be hours late with the app closed. ${recoveryText}`}
          action={
            isKeyRejected
              ? { label: 'Enter key', onPress: () => openEditForm(integration) }
              : { label: 'Check again', onPress: syncAction.run }
          }
          isLoading={syncAction.isRunning}
        />
      );
    }
  }
}
