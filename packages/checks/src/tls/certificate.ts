import { sha256 } from '@noble/hashes/sha2.js';
import { AsnConvert } from '@peculiar/asn1-schema';
import {
  Certificate,
  id_ce_subjectAltName,
  SubjectAlternativeName,
  type Extension,
  type Name,
} from '@peculiar/asn1-x509';
import { base64, hex } from '@scure/base';
import { truncateText } from '@uptime/core/text';
import ipaddr from 'ipaddr.js';

const COMMON_NAME_OID = '2.5.4.3';
const ORGANIZATION_OID = '2.5.4.10';
const MAX_NAME_LENGTH = 80;

export interface CertificateDetails {
  /** Lowercase hex SHA-256 of the DER encoding. */
  fingerprint: string;
  subject: string;
  issuer: string;
  isSelfSigned: boolean;
  validFrom: number;
  expiresAt: number;
  /** The lowercase DNS names and canonical IP addresses of the subject alternative name extension. */
  hosts: string[];
}

function findAttribute(name: Name, oid: string): string {
  const attributes = [...name].flatMap((attributeSet) => [...attributeSet]);
  return attributes.find(({ type }) => type === oid)?.value.toString() ?? '';
}

/** Formats as "R11 (Let's Encrypt)", because many common names mean nothing without the organization. */
function formatName(name: Name): string {
  const organization = findAttribute(name, ORGANIZATION_OID);
  const commonName = findAttribute(name, COMMON_NAME_OID) || organization || 'Unnamed';
  const text = commonName.includes(organization) ? commonName : `${commonName} (${organization})`;
  return truncateText(text, MAX_NAME_LENGTH);
}

function encodeName(name: Name): string {
  return hex.encode(new Uint8Array(AsnConvert.serialize(name)));
}

function readHosts(extensions: readonly Extension[]): string[] {
  const extension = extensions.find(({ extnID }) => extnID === id_ce_subjectAltName);
  if (!extension) return [];
  return [...AsnConvert.parse(extension.extnValue, SubjectAlternativeName)].flatMap(
    ({ dNSName, iPAddress }) => {
      if (iPAddress && ipaddr.isValid(iPAddress)) return [ipaddr.parse(iPAddress).toString()];
      // Clients do not match an IP address against a DNS name.
      return dNSName && !ipaddr.isValid(dNSName) ? [dNSName.toLowerCase()] : [];
    },
  );
}

/** Throws when `der` is not an X.509 certificate. */
export function parseCertificate(der: Uint8Array): CertificateDetails {
  const { subject, issuer, validity, extensions = [] } = AsnConvert.parse(der, Certificate).tbsCertificate;
  return {
    fingerprint: hex.encode(sha256(der)),
    subject: formatName(subject),
    issuer: formatName(issuer),
    isSelfSigned: encodeName(subject) === encodeName(issuer),
    validFrom: Number(validity.notBefore.getTime()),
    expiresAt: Number(validity.notAfter.getTime()),
    hosts: readHosts(extensions),
  };
}

/** Returns the base64 SHA-256 of the certificate's public key, as curl's `--pinnedpubkey` takes it. */
export function getPublicKeyPin(der: Uint8Array): string {
  const { subjectPublicKeyInfo } = AsnConvert.parse(der, Certificate).tbsCertificate;
  return base64.encode(sha256(new Uint8Array(AsnConvert.serialize(subjectPublicKeyInfo))));
}

/** Follows RFC 9525: the common name is ignored, and a wildcard replaces exactly the first label. */
export function isCertificateForHost({ hosts }: Pick<CertificateDetails, 'hosts'>, host: string): boolean {
  if (ipaddr.isValid(host)) return hosts.includes(ipaddr.parse(host).toString());
  return hosts.includes(host) || hosts.includes(host.replace(/^[^.]+(?=\.[^.]+\.)/, '*'));
}
