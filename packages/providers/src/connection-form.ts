import type { ProviderId } from '@uptime/core/monitors/integration';
import { MAX_BASE_URL_LENGTH, MAX_CREDENTIAL_LENGTH } from '@uptime/core/relay/integration-protocol';
import { isUrlMasked } from '@uptime/core/url-secrets';
import type { ParseResult } from '@uptime/core/user-error';

import { PROVIDERS } from './registry';
import type { BaseUrlField, ConnectionFieldName, ProviderConnection } from './shared/provider';

/** In the order of the form. */
export const CONNECTION_FIELD_NAMES: readonly ConnectionFieldName[] = ['baseUrl', 'username', 'apiKey'];

const LOCAL_HOST_PATTERNS = [
  /^(10\.\d+|127\.\d+|192\.168|172\.(1[6-9]|2\d|3[01]))\.\d+\.\d+$/,
  /^\[(::1|f[cd][\da-f]{2}:.*)\]$/,
  /^[\w-]+$/,
  /\.(local|lan|internal|home\.arpa)$/,
];

function rejectInput(message: string): ParseResult<never> {
  return { isValid: false, message };
}

function parseUrl(text: string): URL | null {
  try {
    return new URL(text);
  } catch {
    return null;
  }
}

/** Only a local host defaults to http, so a key never crosses the internet unencrypted by default. */
function addDefaultScheme(address: string): string {
  if (/^([a-z][a-z\d+.-]*:\/\/|https?:)/i.test(address)) return address;
  const url = parseUrl(`http://${address}`);
  const isLocal =
    url !== null && LOCAL_HOST_PATTERNS.some((pattern) => pattern.test(url.hostname.toLowerCase()));
  return isLocal && !url.port.endsWith('443') ? `http://${address}` : `https://${address}`;
}

function parseBaseUrl(address: string, field: BaseUrlField): ParseResult<string> {
  if (isUrlMasked(address)) return rejectInput('This address lacks its token. Enter the whole address.');
  const url = /\s/.test(address) ? null : parseUrl(addDefaultScheme(address));
  if (url === null || /^https?$/.test(url.hostname)) {
    return rejectInput(`Enter an address like ${field.placeholder}.`);
  }
  if (!/^https?:$/.test(url.protocol)) return rejectInput('The address must start with http:// or https://.');
  if (url.username !== '' || url.password !== '') {
    return rejectInput('Remove the username and password from the address.');
  }
  // The phone's URL class does not convert a host to Punycode.
  if (!/^[\w.:[\]-]+$/.test(url.host)) return rejectInput('Enter this host name in its xn-- form.');
  const path = url.pathname
    .replace(/\/+$/, '')
    .replace(field.dashboardPathPattern, '')
    .replaceAll('@', '%40');
  const baseUrl = `${url.protocol}//${url.host.toLowerCase()}${path}`;
  if (baseUrl.length > MAX_BASE_URL_LENGTH) {
    return rejectInput(`Use at most ${MAX_BASE_URL_LENGTH} characters.`);
  }
  return { isValid: true, value: baseUrl };
}

function parseCredential(text: string): ParseResult<string> {
  if (text.length > MAX_CREDENTIAL_LENGTH) {
    return rejectInput(`Use at most ${MAX_CREDENTIAL_LENGTH} characters.`);
  }
  if (/\p{Cc}/u.test(text)) return rejectInput('Remove the line break or tab.');
  return { isValid: true, value: text };
}

function parseApiKey(text: string): ParseResult<string> {
  const apiKey = text.replace(/^Bearer\s+/i, '');
  if (!/^[!-~]+$/.test(apiKey)) {
    return rejectInput('This contains a space or an unusual character. Copy the key again.');
  }
  return parseCredential(apiKey);
}

/** Parses one field of the form. The value is null when the field is absent, or optional and empty. */
export function parseConnectionField(
  providerId: ProviderId,
  fieldName: ConnectionFieldName,
  text: string,
): ParseResult<string | null> {
  const { form } = PROVIDERS[providerId];
  const field = form[fieldName];
  const trimmedText = text.trim();
  if (field === null || trimmedText === '') {
    return field?.isRequired ? rejectInput(`${field.label} is required.`) : { isValid: true, value: null };
  }
  if (fieldName === 'baseUrl' && form.baseUrl !== null) return parseBaseUrl(trimmedText, form.baseUrl);
  if (fieldName === 'username') return parseCredential(trimmedText);
  // Spaces around a password can be part of it.
  const isPassword = form.username !== null;
  return isPassword ? parseCredential(text) : parseApiKey(trimmedText);
}

/** True when `connection` has all that a poll needs. The relay polls exactly these integrations. */
export function hasRequiredFields(providerId: ProviderId, connection: Partial<ProviderConnection>): boolean {
  const { form } = PROVIDERS[providerId];
  return CONNECTION_FIELD_NAMES.every((name) => !form[name]?.isRequired || Boolean(connection[name]));
}
