import {
  type CertificateSource,
  parseTrustableCertificate,
  type TrustableCertificate,
} from '@uptime/checks/tls/server-certificate';
import { formatEndpoint } from '@uptime/core/endpoint';
import type { CheckLocation } from '@uptime/core/monitors/check-location';
import { getLocationServerId } from '@uptime/core/monitors/server-monitors';
import { readTargetCertificate } from '@uptime/host/reports/test-check';
import { useMemo } from 'react';

import { useServices } from '../../../services/services-context';
import { runWithoutPrompt } from '../actions/run-without-prompt';

/** Reads a certificate as the server of `location` sees it. Returns undefined for any other location. */
export function useCertificateReader(
  location: CheckLocation,
): ((source: CertificateSource) => Promise<TrustableCertificate>) | undefined {
  const services = useServices();
  const serverId = getLocationServerId(location);
  return useMemo(() => {
    if (serverId === null) return undefined;
    return async (source) => {
      const url = `https://${formatEndpoint(source)}/`;
      const der = await runWithoutPrompt(services, serverId, (client) => readTargetCertificate(client, url));
      return parseTrustableCertificate(der);
    };
  }, [services, serverId]);
}
