import { X509Certificate } from 'node:crypto';
import tls from 'node:tls';

import { NetworkError } from '@uptime/core/network';

import type { NodeNetworkOptions } from './address-policy';

export interface TrustStore {
  secureContext: tls.SecureContext;
  rootsBySubject: Map<string, X509Certificate[]>;
}

const NO_CERTIFICATES: string[] = [];
const trustStores = new WeakMap<string[], TrustStore>();

function createTrustStore(trustedCertificates: string[]): TrustStore {
  const ca = [...tls.rootCertificates, ...trustedCertificates];
  const rootsBySubject = new Map<string, X509Certificate[]>();
  for (const root of ca.map((pem) => new X509Certificate(pem)))
    rootsBySubject.set(root.subject, [...(rootsBySubject.get(root.subject) ?? []), root]);
  // Without `ca`, Node also trusts NODE_EXTRA_CA_CERTS.
  return {
    secureContext: tls.createSecureContext(trustedCertificates.length > 0 ? { ca } : {}),
    rootsBySubject,
  };
}

/** Creating one costs as much as dozens of handshakes, so connections share it. They do not resume sessions. */
export function getTrustStore({ trustedCertificates = NO_CERTIFICATES }: NodeNetworkOptions): TrustStore {
  const trustStore = trustStores.get(trustedCertificates) ?? createTrustStore(trustedCertificates);
  trustStores.set(trustedCertificates, trustStore);
  return trustStore;
}

/** Of two certificates for one issuer, clients keep working with the one that expires later. */
function findIssuer(
  certificate: X509Certificate,
  candidates: readonly X509Certificate[],
): X509Certificate | undefined {
  return candidates
    .filter((candidate) => certificate.checkIssued(candidate))
    .sort((first, second) => Date.parse(second.validTo) - Date.parse(first.validTo))[0];
}

/**
 * Returns the leaf and, when `socket` is authorized, the rest of the validated path. Node exposes only what the
 * server sent, which can include unused and cross-signed certificates, so this prefers a trusted root as OpenSSL
 * does. Call it once for each socket, because Node 20 consumes the chain.
 */
export function readCertificatePath(
  socket: tls.TLSSocket,
  options: NodeNetworkOptions,
): { leaf: X509Certificate; issuers: X509Certificate[] } {
  const leaf = socket.getPeerX509Certificate();
  if (leaf === undefined) throw new NetworkError('tls_failure', 'The server sent no certificate');
  if (!socket.authorized) return { leaf, issuers: [] };

  const unusedCertificates = new Set<X509Certificate>();
  for (let sent = leaf.issuerCertificate; sent !== undefined; sent = sent.issuerCertificate)
    unusedCertificates.add(sent);

  const { rootsBySubject } = getTrustStore(options);
  const issuers: X509Certificate[] = [];
  for (let certificate = leaf; ;) {
    const root = findIssuer(certificate, rootsBySubject.get(certificate.issuer) ?? []);
    if (root !== undefined) return { leaf, issuers: [...issuers, root] };
    const issuer = findIssuer(certificate, [...unusedCertificates]);
    if (issuer === undefined) return { leaf, issuers };
    unusedCertificates.delete(issuer);
    issuers.push(issuer);
    certificate = issuer;
  }
}
