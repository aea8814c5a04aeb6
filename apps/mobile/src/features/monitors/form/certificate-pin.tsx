import { formatFingerprint } from '@uptime/checks/targets/format';
import Trash from 'lucide-react-native/icons/trash';
import { type ReactNode, useState } from 'react';

import { IconButton } from '../../../components/icon-button';
import { ListRow } from '../../../components/list-row';
import { TrustCertificateSheet } from '../../../components/monitors/trust-certificate-sheet';
import { getCertificateConfig } from '../actions/test-target';
import { useField, useFormLocation, useParsedTarget } from './use-monitor-form';
import { useCertificateReader } from '../../servers/hooks/use-certificate-reader';

// Four bytes fit on one line with the largest text.
const FINGERPRINT_PREFIX_LENGTH = 8;

interface PinSheetProps {
  isVisible: boolean;
  onClose: () => void;
  onPinned?: () => void;
}

export function PinSheet({ isVisible, onClose, onPinned }: PinSheetProps): ReactNode {
  const endpoint = getCertificateConfig(useParsedTarget()?.config);
  const pinField = useField('pin');
  const fetchCertificate = useCertificateReader(useFormLocation());
  if (endpoint === null) return null;
  return (
    <TrustCertificateSheet
      {...endpoint}
      isVisible={isVisible}
      onClose={onClose}
      fetchCertificate={fetchCertificate}
      onTrust={(fingerprint, publicKeyPin) => {
        pinField.onChange({ host: endpoint.host, fingerprint, publicKeyPin });
        onPinned?.();
      }}
    />
  );
}

export function PinRow(): ReactNode {
  const endpoint = getCertificateConfig(useParsedTarget()?.config);
  const pinField = useField('pin');
  const [isOpen, setIsOpen] = useState(false);
  if (endpoint === null)
    return <ListRow title="Trusted certificate" subtitle="Needs an HTTPS or TLS target" />;

  const { pinnedFingerprint } = endpoint;
  return (
    <>
      {pinnedFingerprint === null ? (
        <ListRow
          title="Trusted certificate"
          subtitle="For a self-signed host"
          value="None"
          onPress={() => setIsOpen(true)}
        />
      ) : (
        <ListRow
          title="Trusted certificate"
          subtitle={`${formatFingerprint(pinnedFingerprint.slice(0, FINGERPRINT_PREFIX_LENGTH))}…`}
          trailing={null}
          control={<IconButton icon={Trash} label="Stop trusting" onPress={() => pinField.onChange(null)} />}
          onPress={() => setIsOpen(true)}
        />
      )}
      <PinSheet isVisible={isOpen} onClose={() => setIsOpen(false)} />
    </>
  );
}
