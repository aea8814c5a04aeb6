  const { issuer, expiresAt } = certificate;
  const isNear = expiresWithin(expiresAt, config.certificateWarningDays, now);
  const latencyMs = Math.round(certificate.latencyMs);
  return buildExpiryReport({ subject: `The certificate from ${issuer}`, expiresAt, isNear, latencyMs }, now);
}
