import { X509Certificate } from 'node:crypto';
import tls, { type DetailedPeerCertificate, type PeerCertificate } from 'node:tls';

import type { ValidityPeriod } from '@uptime/core/network';

import type { NodeNetworkOptions } from './address-policy';

export interface TrustStore {
  secureContext: tls.SecureContext;
  /** By the JSON of their subject. Of two with the same, it has the one that expires later. */
  rootsBySubject: Map<string, PeerCertificate>;
}

const NO_CERTIFICATES: string[] = [];
const trustStores = new WeakMap<string[], TrustStore>();

export function readValidity(certificate: PeerCertificate): ValidityPeriod {
  return { validFrom: Date.parse(certificate.valid_from), expiresAt: Date.parse(certificate.valid_to) };
}

function createTrustStore(trustedCertificates: string[]): TrustStore {
  const ca = [...tls.rootCertificates, ...trustedCertificates];
  const roots = ca
    .map((pem) => new X509Certificate(pem).toLegacyObject())
    .sort((first, second) => readValidity(first).expiresAt - readValidity(second).expiresAt);
  return {
    // Without `ca`, Node also trusts NODE_EXTRA_CA_CERTS.
    secureContext: tls.createSecureContext(trustedCertificates.length > 0 ? { ca } : {}),
    rootsBySubject: new Map(roots.map((root) => [JSON.stringify(root.subject), root])),
  };
}

/** Creating one costs as much as dozens of handshakes, so connections share it. They do not resume sessions. */
export function getTrustStore({ trustedCertificates = NO_CERTIFICATES }: NodeNetworkOptions): TrustStore {
  const trustStore = trustStores.get(trustedCertificates) ?? createTrustStore(trustedCertificates);
  trustStores.set(trustedCertificates, trustStore);
  return trustStore;
}

/**
 * Returns the rest of the validated path of a trusted `leaf`. Node links whatever the server sent, which can continue
 * with cross-signed certificates, so this stops at the first trusted root as OpenSSL does.
 */
export function listIssuers(leaf: DetailedPeerCertificate, options: NodeNetworkOptions): PeerCertificate[] {
  const { rootsBySubject } = getTrustStore(options);
  const path: PeerCertificate[] = [];
  let certificate: DetailedPeerCertificate | undefined = leaf;
  // A self-signed certificate is its own issuer.
  while (certificate !== undefined && !path.includes(certificate)) {
    path.push(certificate);
    const root = rootsBySubject.get(JSON.stringify(certificate.issuer));
    if (root !== undefined) path.push(root);
    certificate = root === undefined ? certificate.issuerCertificate : undefined;
  }
  // OpenSSL has validated the path, so it used a newer copy of an issuer that has expired.
  return path.slice(1).filter((issuer) => readValidity(issuer).expiresAt > Date.now());
}
