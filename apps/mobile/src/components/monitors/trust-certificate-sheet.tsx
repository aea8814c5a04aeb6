import { formatFingerprint } from '@uptime/checks/targets/format';
import type { CertificateDetails } from '@uptime/checks/tls/certificate';
import { formatExpiryDate } from '@uptime/checks/shared/expiry';
import {
  type CertificateSource,
  fetchCertificateToTrust,
  type TrustableCertificate,
} from '@uptime/checks/tls/server-certificate';
import { formatEndpoint, HTTPS_PORT } from '@uptime/core/endpoint';
import type { UserFacingError } from '@uptime/core/user-error';
import ShieldAlert from 'lucide-react-native/icons/shield-alert';
import ShieldCheck from 'lucide-react-native/icons/shield-check';
import { type ReactNode, useEffect, useState } from 'react';

import { useServices } from '../../services/services-context';
import { Banner, type BannerProps } from '../banner';
import { Button } from '../button';
import { RowCard } from '../card';
import { FingerprintRow } from '../fingerprint-row';
import { LoadingState } from '../empty-state';
import { ListRow } from '../list-row';
import { Sheet } from '../sheet';

interface CertificateReviewProps extends CertificateSource {
  pinnedFingerprint: string | null;
  onClose: () => void;
  onTrust: (fingerprint: string, publicKeyPin: string) => void;
  /** Replaces the phone's own connection. It must be stable, and reject with a `UserFacingError`. */
  fetchCertificate?: (source: CertificateSource) => Promise<TrustableCertificate>;
}

type CertificateState =
  | { status: 'loading' }
  | { status: 'failed'; message: string }
  | { status: 'loaded'; certificate: TrustableCertificate };

function getTrustNotice(
  { fingerprint, expiresAt }: CertificateDetails,
  pinnedFingerprint: string | null,
  now: number,
): BannerProps {
  if (pinnedFingerprint !== null && fingerprint !== pinnedFingerprint) {
    const message =
      'Trust the new one only if you replaced it. Otherwise someone may be intercepting the connection.';
    return { tone: 'down', icon: ShieldAlert, title: 'The certificate has changed', message };
  }
  if (expiresAt < now) {
    const message = 'Checks fail until you renew it, even if you trust it.';
    return { tone: 'down', icon: ShieldAlert, title: 'This certificate has expired', message };
  }
  return {
    tone: 'accent',
    icon: ShieldCheck,
    title:
      pinnedFingerprint === null ? 'Compare it with your server’s' : 'You already trust this certificate',
    message: 'Any other certificate counts as down, and expiry is still checked.',
  };
}

function CertificateReview({
  host,
  port,
  startTls,
  serverName,
  pinnedFingerprint,
  onClose,
  onTrust,
  fetchCertificate,
}: CertificateReviewProps): ReactNode {
  const { networkProbe, clock } = useServices();
  const [state, setState] = useState<CertificateState>({ status: 'loading' });
  const isLoading = state.status === 'loading';

  useEffect(() => {
    if (!isLoading) return;
    const source = { host, port, startTls, serverName };
    (fetchCertificate?.(source) ?? fetchCertificateToTrust(source, networkProbe)).then(
      (certificate) => setState({ status: 'loaded', certificate }),
      ({ message }: UserFacingError) => setState({ status: 'failed', message }),
    );
  }, [isLoading, host, port, startTls, serverName, networkProbe, fetchCertificate]);

  if (isLoading) return <LoadingState message="Reading the certificate…" />;
  if (state.status === 'failed') {
    const action = { label: 'Try again', onPress: () => setState({ status: 'loading' }) };
    return (
      <Banner
        tone="down"
        icon={ShieldAlert}
        title="Couldn’t read the certificate"
        message={state.message}
        action={action}
      />
    );
  }

  const { fingerprint, publicKeyPin, issuer, isSelfSigned, expiresAt } = state.certificate;
  const isTrusted = fingerprint === pinnedFingerprint;
  const hasChanged = pinnedFingerprint !== null && !isTrusted;

  function trustCertificate(): void {
    onClose();
    onTrust(fingerprint, publicKeyPin);
  }

  return (
    <>
      <Banner {...getTrustNotice(state.certificate, pinnedFingerprint, clock.now())} />
      <RowCard>
        <ListRow title="Host" value={formatEndpoint({ host, port }, HTTPS_PORT)} />
        <ListRow title="Issuer" value={isSelfSigned ? `${issuer} (self-signed)` : issuer} />
        <ListRow title="Expires" value={formatExpiryDate(expiresAt)} />
        {hasChanged && (
          <FingerprintRow label="Trusted fingerprint" fingerprint={formatFingerprint(pinnedFingerprint)} />
        )}
        <FingerprintRow
          label={hasChanged ? 'New fingerprint' : 'SHA-256 fingerprint'}
          fingerprint={formatFingerprint(fingerprint)}
        />
      </RowCard>
      {!isTrusted && (
        <Button
          label={hasChanged ? 'Trust the new certificate' : 'Trust this certificate'}
          variant={hasChanged ? 'destructive' : 'primary'}
          onPress={trustCertificate}
        />
      )}
    </>
  );
}

/** Reads the certificate each time it opens, and passes exactly the displayed fingerprint to `onTrust`. */
export function TrustCertificateSheet({
  isVisible,
  ...reviewProps
}: CertificateReviewProps & { isVisible: boolean }): ReactNode {
  return (
    <Sheet title="Certificate" isVisible={isVisible} onClose={reviewProps.onClose}>
      <CertificateReview key={formatEndpoint(reviewProps)} {...reviewProps} />
    </Sheet>
  );
}
