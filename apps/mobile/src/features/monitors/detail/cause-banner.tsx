import { MISSING_URL_REPORT } from '@uptime/checks/http/http-check';
import type { Monitor } from '@uptime/core/monitors/monitor';
import { canPinCertificate } from '@uptime/core/monitors/monitor-config';
import { router } from 'expo-router';
import CircleQuestionMark from 'lucide-react-native/icons/circle-question-mark';
import KeyRound from 'lucide-react-native/icons/key-round';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { LocalNetworkBanner, OtherNetworkBanner } from '../../../components/monitors/network-banners';
import { TrustCertificateSheet } from '../../../components/monitors/trust-certificate-sheet';
import { checkMonitorsNow } from '../../../engine/checks/run-checks';
import { updateMonitors } from '../../../engine/edits/update-monitors';
import { useAction } from '../../../hooks/use-action';
import { useNetworkState } from '../../../hooks/use-network-state';
import { useCheckAction } from '../../../hooks/use-refresh-action';
import { useServices } from '../../../services/services-context';
import { getCertificateConfig } from '../actions/test-target';
import { useCertificateReader } from '../../servers/hooks/use-certificate-reader';

function CertificateBanner({
  monitor: { id, config, state, checkLocation },
}: {
  monitor: Monitor;
}): ReactNode {
  const services = useServices();
  const [isSheetVisible, setIsSheetVisible] = useState(false);
  const fetchCertificate = useCertificateReader(checkLocation);
  const trustAction = useAction(async (pinnedFingerprint: string, publicKeyPin: string) => {
    await updateMonitors(services, [id], (stored) => {
      if (stored.config.type === 'http')
        return { config: { ...stored.config, pinnedFingerprint, publicKeyPin } };
      return canPinCertificate(stored.config) ? { config: { ...stored.config, pinnedFingerprint } } : {};
    });
    await checkMonitorsNow(services, [id]);
  });
  const source = getCertificateConfig(config);
  if (source === null) return null;
  return (
    <>
      <Banner
        tone="accent"
        icon={ShieldAlert}
        title={
          state.cause === 'certificate_mismatch'
            ? 'Did you replace the certificate?'
            : 'Is this your own certificate?'
        }
        message="Compare its fingerprint with the server’s, then trust it for this monitor."
        action={{ label: 'Review certificate', onPress: () => setIsSheetVisible(true) }}
      />
      <TrustCertificateSheet
        {...source}
        isVisible={isSheetVisible}
        onClose={() => setIsSheetVisible(false)}
        fetchCertificate={fetchCertificate}
        onTrust={trustAction.run}
      />
    </>
  );
}

/** Explains `state.cause` and offers its fix. */
export function CauseBanner({ monitor }: { monitor: Monitor }): ReactNode {
  const network = useNetworkState();
  const checkAction = useCheckAction([monitor]);
  const retryProps = {
    tone: 'neutral',
    isLoading: checkAction.isRunning,
    action: { label: 'Check again', onPress: checkAction.run },
  } as const;

  switch (monitor.state.cause) {
    case null:
    case 'expiring':
    case 'relay_refused':
    case 'script_outdated':
      return null;
    case 'server_silent':
      return <Banner tone="neutral" icon={CircleQuestionMark} title="Its server has stopped reporting" />;
    case 'offline':
      // The screen shows `OfflineBanner` until the phone reconnects.
      if (network?.isConnected !== true) return null;
      return <Banner {...retryProps} icon={WifiOff} title="This phone was offline" />;
    case 'no_internet':
      return (
        <Banner
          {...retryProps}
          icon={WifiOff}
          title="This network has no internet"
          message="If it has a sign-in page, sign in first."
        />
      );
    case 'registry_unavailable':
      return (
        <Banner
          {...retryProps}
          icon={CircleQuestionMark}
          title={monitor.state.detail}
          message="This says nothing about the domain itself. The registry is asked again daily."
        />
      );
    case 'cancelled':
      return <Banner {...retryProps} icon={CircleQuestionMark} title="The last check was interrupted" />;
    case 'network_not_allowed':
      return <OtherNetworkBanner monitors={[monitor]} wifi={network?.wifi ?? null} />;
    case 'local_network_denied':
      return <LocalNetworkBanner />;
    case 'secret_missing': {
      const isUrlMissing = monitor.state.summary === MISSING_URL_REPORT.summary;
      return (
        <Banner
          tone="degraded"
          icon={KeyRound}
          title={isUrlMissing ? 'Parts of its URL are missing' : 'Its credentials are missing'}
          message="They are not in this phone’s keychain, so it can’t be checked."
          action={{
            label: isUrlMissing ? 'Enter URL' : 'Enter credentials',
            onPress: () => router.navigate({ pathname: '/monitor-form', params: { id: monitor.id } }),
          }}
        />
      );
    }
    case 'keychain_unreadable':
      return (
        <Banner
          {...retryProps}
          tone="degraded"
          icon={KeyRound}
          title="Its credentials can’t be read"
          message="This phone’s keychain gave an error. Unlock or restart the phone."
        />
      );
    case 'certificate_untrusted':
    case 'certificate_mismatch':
      return <CertificateBanner monitor={monitor} />;
  }
}
