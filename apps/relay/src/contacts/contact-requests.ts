// Users' text appears only in a JSON body, never in a header or a URL.
import type { ContactAuthorization, ContactKind, ContactTarget } from '@uptime/core/contacts/contact';
import type { ContactEvent, ContactMessage } from '@uptime/core/contacts/contact-message';
import type { HttpRequest } from '@uptime/core/network';
import { truncateText } from '@uptime/core/text';
import { maskUrlSecrets } from '@uptime/core/url-secrets';

// Escaped, both together stay within Discord's 2,000 characters, and as UTF-8 within ntfy's 4,096 bytes.
const MAX_TITLE_LENGTH = 300;
const MAX_BODY_LENGTH = 600;
const ZERO_WIDTH_SPACE = '\u200B';
const DISCORD_SUPPRESS_EMBEDS_FLAG = 1 << 2;

/** ntfy shows `tag` as an emoji. Its priorities range from 1 to 5, and 2 makes no sound. */
const EVENT_STYLES: Record<ContactEvent, { emoji: string; tag: string; priority: number }> = {
  down: { emoji: '🔴', tag: 'red_circle', priority: 4 },
  acknowledged: { emoji: '👀', tag: 'eyes', priority: 2 },
  recovered: { emoji: '✅', tag: 'white_check_mark', priority: 2 },
  closed: { emoji: '⚪', tag: 'white_circle', priority: 2 },
  test: { emoji: '🔔', tag: 'bell', priority: 3 },
};
const NTFY_MAX_PRIORITY = 5;

/** `messageId` is the same in each attempt of one message. */
type PayloadBuilder = (url: URL, message: ContactMessage, messageId: string) => { url: URL; payload: object };

function normalizeText(text: string, maxLength: number): string {
  return truncateText(maskUrlSecrets(text.replace(/[\s\p{Cc}]+/gu, ' ').trim()), maxLength);
}

function breakMentions(text: string): string {
  return text.replaceAll('@', `@${ZERO_WIDTH_SPACE}`);
}

/** A backslash makes any ASCII punctuation literal. `+`, `=` and `1.` are markup only at the start of a line. */
function escapeMarkdown(text: string): string {
  return breakMentions(text.replace(/[\\`*_~|<>[\]()#:!&$-]|^[+=]|(?<=^\d+)\.(?= |$)/g, '\\$&'));
}

function escapeSlackText(text: string): string {
  return breakMentions(text.replaceAll('&', '&amp;').replaceAll('<', '&lt;').replaceAll('>', '&gt;'));
}

/** Mattermost has no option that turns mentions off, and translates Slack's `<…>` before it reads any backslash. */
function escapeMattermostText(text: string): string {
  return escapeMarkdown(text).replaceAll('\\<', '&lt;').replaceAll('\\>', '&gt;');
}

function formatMarkdown(
  { event, title, body }: ContactMessage,
  escapeText: (text: string) => string,
): string {
  return `${EVENT_STYLES[event].emoji} **${escapeText(title)}**\n${escapeText(body)}`.trim();
}

/** JSON is published to the server's root, which is the topic's URL without its last segment. */
const buildNtfyPayload: PayloadBuilder = (url, { event, title, body, isCritical }) => {
  const { tag, priority } = EVENT_STYLES[event];
  return {
    url: new URL(`./${url.search}`, url),
    payload: {
      topic: url.pathname.split('/').at(-1),
      title,
      // ntfy replaces an empty message with "triggered".
      message: body || title,
      tags: [tag],
      priority: event === 'down' && isCritical ? NTFY_MAX_PRIORITY : priority,
    },
  };
};

const buildSlackPayload: PayloadBuilder = (url, { event, title, body }) => ({
  url,
  payload: {
    text: escapeSlackText(`${EVENT_STYLES[event].emoji} ${title}\n${body}`.trim()),
    mrkdwn: false,
    unfurl_links: false,
    unfurl_media: false,
  },
});

const buildDiscordPayload: PayloadBuilder = (url, message) => {
  const confirmingUrl = new URL(url);
  // Without it, Discord reports success for a message that it has not saved.
  confirmingUrl.searchParams.set('wait', 'true');
  return {
    url: confirmingUrl,
    payload: {
      content: formatMarkdown(message, escapeMarkdown),
      allowed_mentions: { parse: [] },
      flags: DISCORD_SUPPRESS_EMBEDS_FLAG,
    },
  };
};

const buildMattermostPayload: PayloadBuilder = (url, message) => ({
  url,
  payload: { text: formatMarkdown(message, escapeMattermostText) },
});

const buildWebhookPayload: PayloadBuilder = (url, message, messageId) => ({
  url,
  payload: {
    id: messageId,
    event: message.event,
    title: message.title,
    body: message.body,
    incidentId: message.incidentId,
    startedAt: message.startedAt === null ? null : new Date(message.startedAt).toISOString(),
    isCritical: message.isCritical,
    monitorNames: message.monitorNames.map(maskUrlSecrets),
  },
});

const PAYLOAD_BUILDERS: Record<ContactKind, PayloadBuilder> = {
  ntfy: buildNtfyPayload,
  slack: buildSlackPayload,
  discord: buildDiscordPayload,
  mattermost: buildMattermostPayload,
  webhook: buildWebhookPayload,
};

function formatAuthorization(authorization: ContactAuthorization): string {
  if (authorization.scheme === 'bearer') return `Bearer ${authorization.token}`;
  return `Basic ${Buffer.from(`${authorization.username}:${authorization.password}`).toString('base64')}`;
}

export function buildContactRequest(
  target: ContactTarget,
  message: ContactMessage,
  messageId: string,
): Pick<HttpRequest, 'url' | 'method' | 'headers' | 'body'> {
  const title = normalizeText(message.title, MAX_TITLE_LENGTH);
  const body = normalizeText(message.body, MAX_BODY_LENGTH);
  const buildPayload = PAYLOAD_BUILDERS[target.kind];
  const { url, payload } = buildPayload(new URL(target.url), { ...message, title, body }, messageId);
  return {
    url: url.href,
    method: 'POST',
    headers: {
      'content-type': 'application/json',
      ...(target.authorization && { authorization: formatAuthorization(target.authorization) }),
    },
    body: JSON.stringify(payload),
  };
}
