import { getHostScope } from '@uptime/checks/targets/host-scope';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { type ParsedUrl, parseUrl } from '@uptime/checks/targets/url';
import {
  type ContactAuthorization,
  type ContactKind,
  type ContactTarget,
  contactTargetSchema,
  MAX_CREDENTIAL_LENGTH,
  PUBLIC_NTFY_HOST,
} from '@uptime/core/contacts/contact';
import { getUrlEndpoint } from '@uptime/core/endpoint';
import { SECRET_MASK } from '@uptime/core/url-secrets';
import type { ParseResult } from '@uptime/core/user-error';

const NTFY_ORIGIN = `https://${PUBLIC_NTFY_HOST}`;
const NTFY_TOPIC_PATTERN = /^[\w-]{1,64}$/;
const NTFY_TOKEN_PATTERN = /^tk_\w+$/;
/** The links of ntfy's own app, and of the tools that publish to it. */
const NTFY_SCHEME_PATTERN = /^ntfys?:\/\//i;
/** Follows the topic in a URL that subscribes to it. */
const NTFY_SUBSCRIPTION_SUFFIX_PATTERN = /(\/[\w-]+)\/(json|sse|raw|ws)$/;
const SLACK_HOST_PATTERN = /(^|\.)slack(-gov)?\.com$/;
const DISCORD_HOST_PATTERN = /(^|\.)discord(app)?\.(com|gg)$/;
/** Captures the path without the suffix that selects another service's format. */
const DISCORD_PATH_PATTERN = /^(\/api(?:\/v\d+)?\/webhooks\/\d+\/[\w-]+)(?:\/slack|\/github)?$/;
const MATTERMOST_PATH_PATTERN = /\/hooks\/[a-z\d]{26}$/;

export const KINDS_WITH_CREDENTIAL: readonly ContactKind[] = ['ntfy', 'webhook'];

function expandAddress(text: string): string {
  const address = text.trim();
  const withoutScheme = address.replace(NTFY_SCHEME_PATTERN, '');
  if (NTFY_TOPIC_PATTERN.test(withoutScheme)) return `${NTFY_ORIGIN}/${withoutScheme}`;
  return address.replace(NTFY_SCHEME_PATTERN, 'https://');
}

function getTrimmedPath(url: URL): string {
  return url.pathname.replace(/\/+$/, '');
}

/** Returns null until `address` is a URL or a topic. `credential` can show that a server is ntfy. */
export function detectKind(address: string, credential = ''): ContactKind | null {
  const result = parseUrl(expandAddress(address));
  if (!result.isValid) return null;
  const url = new URL(result.value.url);
  if (SLACK_HOST_PATTERN.test(url.hostname)) return 'slack';
  if (DISCORD_HOST_PATTERN.test(url.hostname)) return 'discord';
  if (MATTERMOST_PATH_PATTERN.test(getTrimmedPath(url))) return 'mattermost';
  const hasNtfyName = /\bntfy\b/.test(url.hostname) || url.pathname.startsWith('/ntfy/');
  const hasNtfyToken = [credential.trim(), result.value.credentials?.password ?? ''].some((text) =>
    NTFY_TOKEN_PATTERN.test(text),
  );
  return hasNtfyName || hasNtfyToken || NTFY_SCHEME_PATTERN.test(address.trim()) ? 'ntfy' : 'webhook';
}

export function isPublicNtfyAddress(address: string): boolean {
  const result = parseUrl(expandAddress(address));
  return result.isValid && new URL(result.value.url).hostname === PUBLIC_NTFY_HOST;
}

/** Returns the path to post to. */
function parsePath(kind: ContactKind, url: URL): ParseResult<string> {
  const path = getTrimmedPath(url);
  switch (kind) {
    case 'ntfy': {
      const topicPath = path.replace(NTFY_SUBSCRIPTION_SUFFIX_PATTERN, '$1');
      return NTFY_TOPIC_PATTERN.test(topicPath.split('/').at(-1) ?? '')
        ? acceptValue(topicPath)
        : rejectInput('End the address with one topic, of up to 64 letters, digits, “-” and “_”.');
    }
    case 'slack':
      return SLACK_HOST_PATTERN.test(url.hostname) && (!url.hostname.startsWith('hooks.') || path === '')
        ? rejectInput('This is not a webhook. In Slack, add an incoming webhook and copy its URL.')
        : acceptValue(url.pathname);
    case 'discord': {
      const webhookPath = DISCORD_PATH_PATTERN.exec(path)?.[1];
      return webhookPath === undefined
        ? rejectInput(
            'This is not a webhook. In the channel’s settings, open Integrations and copy the webhook URL.',
          )
        : acceptValue(webhookPath);
    }
    case 'mattermost':
      return acceptValue(path || '/');
    case 'webhook':
      return acceptValue(url.pathname);
  }
}

/** Accepts a token, with or without "Bearer", or `user:password`. An empty text is no credential. */
export function parseCredential(text: string): ParseResult<ContactAuthorization | null> {
  const credential = text.trim();
  if (credential === '') return acceptValue(null);
  if (credential.length > MAX_CREDENTIAL_LENGTH)
    return rejectInput(`This can have at most ${MAX_CREDENTIAL_LENGTH} characters.`);
  const labelledToken = /^(?:authorization:\s*)?bearer\s+(.*)$/i.exec(credential)?.[1];
  if (labelledToken === undefined && credential.includes(':')) {
    const [username = '', ...passwordParts] = credential.split(':');
    return acceptValue({ scheme: 'basic', username, password: passwordParts.join(':') });
  }
  const token = labelledToken ?? credential;
  return /^[!-~]+$/.test(token)
    ? acceptValue({ scheme: 'bearer', token })
    : rejectInput('Enter a token without spaces, or user:password.');
}

function selectAuthorization(
  { credentials }: ParsedUrl,
  authorization: ContactAuthorization | null,
): ParseResult<ContactAuthorization | null> {
  if (credentials === null) return acceptValue(authorization);
  return authorization === null
    ? acceptValue({ scheme: 'basic', ...credentials })
    : rejectInput('The address has a password too. Remove it, or leave the token empty.');
}

/** Accepts a URL as people paste it, or a bare ntfy topic. */
export function parseTarget(
  address: string,
  kind: ContactKind,
  typedAuthorization: ContactAuthorization | null,
): ParseResult<ContactTarget> {
  if (address.trim() === '') return rejectInput('Paste a webhook URL, or enter an ntfy topic.');
  const expandedAddress = expandAddress(address);
  if (kind !== 'ntfy' && expandedAddress !== address.trim())
    return rejectInput('This is an ntfy topic. Choose ntfy as the service, or paste a whole URL.');
  const parsedUrl = parseUrl(expandedAddress);
  if (!parsedUrl.isValid) return parsedUrl;
  const url = new URL(parsedUrl.value.url);
  if (getHostScope(getUrlEndpoint(url.href).host) !== 'public')
    return rejectInput(
      `The relay sends these messages, and it can’t reach ${url.hostname}. Use a public address.`,
    );
  const path = parsePath(kind, url);
  if (!path.isValid) return path;
  const authorization = selectAuthorization(parsedUrl.value, typedAuthorization);
  if (!authorization.isValid) return authorization;

  const target = { kind, url: `${url.origin}${path.value}${url.search}`, authorization: authorization.value };
  return contactTargetSchema.safeParse(target).success
    ? acceptValue(target)
    : rejectInput('This address is too long.');
}

/** Hides the whole path, because a topic can read like any word. */
export function maskTargetUrl({ url }: ContactTarget): string {
  return `${new URL(url).origin}/${SECRET_MASK}`;
}
