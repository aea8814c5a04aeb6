import type { CheckReport } from '@uptime/core/monitors/check-result';
import type { ValidityPeriod } from '@uptime/core/network';
import { formatNameList } from '@uptime/core/text';

import { formatExpiryDate } from '../shared/expiry';
import { buildDownReport, buildPinMismatchReport } from '../shared/reports';
import { isCertificateForHost } from './certificate';
import type { ServerCertificate } from './server-certificate';

interface CertificateError {
  summary: string;
  /** Completes the sentence "The certificate …". */
  description: string;
}

function findValidityError({ validFrom, expiresAt }: ValidityPeriod, now: number): CertificateError | null {
  if (now > expiresAt)
    return { summary: 'Expired', description: `expired on ${formatExpiryDate(expiresAt)}` };
  if (now >= validFrom) return null;
  return { summary: 'Not yet valid', description: `is not valid until ${formatExpiryDate(validFrom)}` };
}

export function findValidityFailure(certificate: ValidityPeriod, now: number): CheckReport | null {
  const error = findValidityError(certificate, now);
  return error && buildDownReport(error.summary, `The certificate ${error.description}`);
}

function findTrustError(certificate: ServerCertificate, hasValidityError: boolean): CertificateError | null {
  if (certificate.isChainTrusted) return null;
  if (certificate.isSelfSigned) return { summary: 'Self-signed', description: 'is self-signed' };
  // Invalid dates fail chain validation too, so the result says nothing about the issuer.
  if (hasValidityError) return null;
  return {
    summary: 'Untrusted',
    description: `has an untrusted, incomplete or expired chain from ${certificate.issuer}`,
  };
}

function findHostNameError(certificate: ServerCertificate, host: string): CertificateError | null {
  if (isCertificateForHost(certificate, host)) return null;
  const { hosts } = certificate;
  const description =
    hosts.length > 0 ? `is for ${formatNameList(hosts)}, not ${host}` : 'lists no host names';
  return { summary: 'Wrong host', description };
}

/** Returns a `down` report that names every error, or null. A pin replaces the trust and host rules only. */
export function findCertificateFailure(
  certificate: ServerCertificate,
  { host, pinnedFingerprint }: { host: string; pinnedFingerprint: string | null },
  now: number,
): CheckReport | null {
  const isPinned = pinnedFingerprint !== null;
  if (isPinned && certificate.fingerprint !== pinnedFingerprint) return buildPinMismatchReport();

  const validityError = findValidityError(certificate, now);
  const identityErrors = isPinned
    ? []
    : [findTrustError(certificate, validityError !== null), findHostNameError(certificate, host)];
  const errors = [validityError, ...identityErrors].filter((error) => error !== null);
  const [firstDefect] = errors;
  if (!firstDefect) return null;

  const detail = `The certificate ${errors.map(({ description }) => description).join(' and ')}`;
  // The cause makes the app offer a pin, which would not fix invalid dates.
  return buildDownReport(firstDefect.summary, detail, validityError ? null : 'certificate_untrusted');
}
