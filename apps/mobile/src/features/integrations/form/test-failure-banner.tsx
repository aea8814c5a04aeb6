import type { UserFacingError } from '@uptime/core/user-error';
import { ProviderError } from '@uptime/providers/shared/provider-error';
import { router } from 'expo-router';
import CircleX from 'lucide-react-native/icons/circle-x';
import Plug from 'lucide-react-native/icons/plug';
import { type ReactNode, useState } from 'react';

import { Banner } from '../../../components/banner';
import { LocalNetworkBanner } from '../../../components/monitors/network-banners';
import { TrustCertificateSheet } from '../../../components/monitors/trust-certificate-sheet';
import { getFailureCause } from '../../../engine/polling/poll-integration';
import { DuplicateAccountError } from '../actions/account-identity';
import { useField, useFormAddress } from './use-integration-form';

interface TestFailureBannerProps {
  error: UserFacingError;
  onCertificateTrusted: () => void;
}

export function TestFailureBanner({ error, onCertificateTrusted }: TestFailureBannerProps): ReactNode {
  const address = useFormAddress();
  const pinField = useField('pin');
  const [isReviewing, setIsReviewing] = useState(false);
  const cause = error instanceof ProviderError ? getFailureCause(error) : null;
  if (cause === 'local_network_denied') return <LocalNetworkBanner />;
  if (error instanceof DuplicateAccountError) {
    const openIntegration = (): void =>
      router.replace({ pathname: '/integration/[id]', params: { id: error.integrationId } });
    return (
      <Banner
        tone="degraded"
        icon={Plug}
        title="Already connected"
        message={error.message}
        action={{ label: 'Open it', onPress: openIntegration }}
      />
    );
  }

  const isCertificateFailure = cause === 'certificate_untrusted' || cause === 'certificate_mismatch';
  const canTrust = isCertificateFailure && address !== null && address.isHttps;
  return (
    <>
      <Banner
        tone="down"
        icon={CircleX}
        title="Couldn’t connect, so nothing was saved"
        message={error.message}
        action={canTrust ? { label: 'Review certificate', onPress: () => setIsReviewing(true) } : undefined}
      />
      {canTrust && (
        <TrustCertificateSheet
          {...address}
          isVisible={isReviewing}
          onClose={() => setIsReviewing(false)}
          onTrust={(fingerprint) => {
            pinField.onChange({ host: address.host, fingerprint });
            onCertificateTrusted();
          }}
        />
      )}
    </>
  );
}
