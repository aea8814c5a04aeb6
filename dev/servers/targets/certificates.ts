// @peculiar/x509 requires this polyfill to be loaded first.
import 'reflect-metadata';

import { createHash, webcrypto } from 'node:crypto';
import { isIP } from 'node:net';

import {
  BasicConstraintsExtension,
  PemConverter,
  SubjectAlternativeNameExtension,
  X509CertificateGenerator,
  type Extension,
  type JsonGeneralName,
} from '@peculiar/x509';
import { DAY_MS } from '@uptime/core/time';

import { LOOPBACK_HOST } from './loopback-server';

const ALGORITHM = { name: 'ECDSA', namedCurve: 'P-256', hash: 'SHA-256' };
const crypto = webcrypto as Crypto;

export interface GeneratedCertificate {
  commonName: string;
  certificatePem: string;
  privateKeyPem: string;
  privateKey: CryptoKey;
  /** Lowercase hex SHA-256 of the DER encoding. */
  fingerprint: string;
}

export interface CertificateOptions {
  commonName?: string;
  /** Host names and IP addresses. Defaults to localhost and 127.0.0.1. */
  hosts?: string[];
  /** The certificate is self-signed when omitted. */
  issuer?: GeneratedCertificate;
  /** Defaults to the year 2000, so that the certificate is valid on an injected clock too. */
  validFrom?: number;
  /** Defaults to ten years from now. Node verifies a chain against the real clock. */
  expiresAt?: number;
  isAuthority?: boolean;
}

export async function generateCertificate({
  commonName = 'localhost',
  hosts = ['localhost', LOOPBACK_HOST],
  issuer,
  validFrom = Date.UTC(2000, 0, 1),
  expiresAt = Date.now() + 3650 * DAY_MS,
  isAuthority = false,
}: CertificateOptions = {}): Promise<GeneratedCertificate> {
  const { publicKey, privateKey } = await crypto.subtle.generateKey(ALGORITHM, true, ['sign', 'verify']);
  const extensions: Extension[] = [new BasicConstraintsExtension(isAuthority)];
  if (hosts.length > 0) {
    extensions.push(
      new SubjectAlternativeNameExtension(
        hosts.map((value): JsonGeneralName => ({ type: isIP(value) ? 'ip' : 'dns', value })),
      ),
    );
  }
  const certificate = await X509CertificateGenerator.create(
    {
      subject: `CN=${commonName}`,
      issuer: `CN=${issuer?.commonName ?? commonName}`,
      notBefore: new Date(validFrom),
      notAfter: new Date(expiresAt),
      signingAlgorithm: ALGORITHM,
      publicKey,
      signingKey: issuer?.privateKey ?? privateKey,
      extensions,
    },
    crypto,
  );
  const privateKeyDer = new Uint8Array(await crypto.subtle.exportKey('pkcs8', privateKey));
  return {
    commonName,
    certificatePem: certificate.toString('pem'),
    privateKeyPem: PemConverter.encode(privateKeyDer, PemConverter.PrivateKeyTag),
    privateKey,
    fingerprint: createHash('sha256').update(new Uint8Array(certificate.rawData)).digest('hex'),
  };
}

/** Pass the result as `issuer`, and its `certificatePem` in the Node clients' `trustedCertificates`. */
export function generateCertificateAuthority(commonName = 'Test CA'): Promise<GeneratedCertificate> {
  return generateCertificate({ commonName, hosts: [], isAuthority: true, expiresAt: Date.UTC(2200, 0) });
}

export function getServerCredentials(certificate: GeneratedCertificate): { cert: string; key: string } {
  return { cert: certificate.certificatePem, key: certificate.privateKeyPem };
}

/** Returns `leaf` such that a server sends `others` after it. */
export function joinCertificates(
  leaf: GeneratedCertificate,
  ...others: GeneratedCertificate[]
): GeneratedCertificate {
  return {
    ...leaf,
    certificatePem: [leaf, ...others].map(({ certificatePem }) => certificatePem).join('\n'),
  };
}
