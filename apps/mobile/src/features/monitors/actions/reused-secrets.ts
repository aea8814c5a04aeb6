import type { HttpSecrets, MonitorConfig } from '@uptime/core/monitors/monitor-config';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

import type { UnmaskedTarget } from '../../../engine/secrets/http-secrets';

type Target = UnmaskedTarget<MonitorConfig>;

/** Saved secrets that an edit would send to another origin. */
export interface SecretReuse {
  savedOrigin: string;
  origin: string;
  /** User-facing, and not empty. */
  secretNames: string[];
}

function splitUrl(url: string): string[] {
  return url.split(/[/?&=]/).filter((part) => part !== '');
}

function hasSavedUrlSecret(savedUrl: string, url: string): boolean {
  const visibleParts = splitUrl(maskUrlSecrets(savedUrl));
  const parts = splitUrl(url);
  return splitUrl(savedUrl).some((part) => !visibleParts.includes(part) && parts.includes(part));
}

/** Some APIs take their key as the username, with an empty password. */
function getCredentialSecret(secrets: HttpSecrets | null): string | null {
  if (!secrets?.credentials) return null;
  return secrets.credentials.password || secrets.credentials.username;
}

function hasSavedPassword(saved: HttpSecrets | null, edited: HttpSecrets | null): boolean {
  return getCredentialSecret(saved) !== null && getCredentialSecret(saved) === getCredentialSecret(edited);
}

/** A header with a saved name counts too, because its edited value can still hold a saved cookie or token. */
function hasSavedHeader(saved: HttpSecrets | null, edited: HttpSecrets | null): boolean {
  if (saved === null || edited === null) return false;
  return saved.headers.some(({ name, value }) =>
    edited.headers.some((header) => header.name === name || header.value === value),
  );
}

/** Returns null when `edited` has the origin of `saved`, or none of its secrets. */
export function findSecretReuse(saved: Target, edited: Target): SecretReuse | null {
  if (saved.config.type !== 'http' || edited.config.type !== 'http') return null;
  const savedOrigin = new URL(saved.config.url).origin;
  const { origin } = new URL(edited.config.url);
  if (origin === savedOrigin) return null;

  const secretNames: string[] = [];
  if (hasSavedPassword(saved.httpSecrets, edited.httpSecrets)) secretNames.push('password');
  if (hasSavedHeader(saved.httpSecrets, edited.httpSecrets)) secretNames.push('headers');
  if (saved.httpSecrets?.body !== undefined && edited.httpSecrets?.body !== undefined)
    secretNames.push('request body');
  if (hasSavedUrlSecret(saved.config.url, edited.config.url)) secretNames.push('URL token');
  return secretNames.length === 0 ? null : { savedOrigin, origin, secretNames };
}
