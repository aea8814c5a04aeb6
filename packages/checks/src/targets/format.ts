import { DNS_PORT, formatEndpoint, HTTPS_PORT } from '@uptime/core/endpoint';
import type { CheckConfig } from '@uptime/core/monitors/monitor-config';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

/** Formats as "shop.example.com/health", "nas.lan:22" or "example.com MX via 192.0.2.53". */
export function formatTarget(config: CheckConfig): string {
  switch (config.type) {
    case 'http':
      // "http://" stays, so that an unencrypted target is recognizable.
      return maskUrlSecrets(config.url)
        .replace(/^(\w+:\/\/[^/]+)\/$/, '$1')
        .replace(/^https:\/\//, '');
    case 'dns': {
      const question = `${config.host} ${config.recordType}`;
      return config.resolver ? `${question} via ${formatEndpoint(config.resolver, DNS_PORT)}` : question;
    }
    case 'tcp':
      return formatEndpoint(config);
    case 'ping':
    case 'domain':
      return config.host;
    case 'tls':
      return config.serverName === undefined
        ? formatEndpoint(config, HTTPS_PORT)
        : `${config.serverName} at ${formatEndpoint(config, HTTPS_PORT)}`;
  }
}

/** Formats a hex fingerprint as "AB:12:…", as OpenSSL prints it. */
export function formatFingerprint(fingerprint: string): string {
  return fingerprint.toUpperCase().replace(/(..)(?!$)/g, '$1:');
}
