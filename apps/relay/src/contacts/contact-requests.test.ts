import type { ContactKind } from '@uptime/core/contacts/contact';
import type { ContactMessage } from '@uptime/core/contacts/contact-message';

import { buildContactRequest } from './contact-requests';

const MESSAGE: ContactMessage = {
  event: 'down',
  title: 'API is down',
  body: 'HTTP 503',
  incidentId: 'incident-1',
  startedAt: Date.UTC(2027, 0, 8, 9),
  isCritical: true,
  monitorNames: ['API'],
};
const MARKUP_TITLE = '@everyone <!here> *a* [b](c)\r\nX-Header: ü';

function buildRequest(
  kind: ContactKind,
  fields: Partial<ContactMessage> = {},
  url = 'https://example.com/hook',
): { url: string; payload: Record<string, unknown> } {
  const request = buildContactRequest(
    { kind, url, authorization: null },
    { ...MESSAGE, ...fields },
    'message-1',
  );
  return { url: request.url, payload: JSON.parse(request.body ?? '') as Record<string, unknown> };
}

it('publishes to the root of an ntfy server that has a path, with the URL’s query', () => {
  expect(buildRequest('ntfy', {}, 'https://example.com/ntfy/alerts?auth=abc')).toEqual({
    url: 'https://example.com/ntfy/?auth=abc',
    payload: {
      topic: 'alerts',
      title: 'API is down',
      message: 'HTTP 503',
      tags: ['red_circle'],
      priority: 5,
    },
  });
});

it('keeps mentions and markup literal in Slack', () => {
  expect(buildRequest('slack', { title: MARKUP_TITLE }).payload).toMatchObject({
    text: '🔴 @\u200Beveryone &lt;!here&gt; *a* [b](c) X-Header: ü\nHTTP 503',
    mrkdwn: false,
  });
});

it('keeps mentions and markup literal in Discord', () => {
  expect(buildRequest('discord', { title: MARKUP_TITLE }).payload).toMatchObject({
    content: '🔴 **@\u200Beveryone \\<\\!here\\> \\*a\\* \\[b\\]\\(c\\) X\\-Header\\: ü**\nHTTP 503',
    allowed_mentions: { parse: [] },
  });
});

it('keeps mentions and markup literal in Mattermost', () => {
  expect(buildRequest('mattermost', { title: MARKUP_TITLE }).payload).toEqual({
    text: '🔴 **@\u200Beveryone &lt;\\!here&gt; \\*a\\* \\[b\\]\\(c\\) X\\-Header\\: ü**\nHTTP 503',
  });
});

it.each([
  ['===', '\\==='],
  ['+ done', '\\+ done'],
  ['12. step', '12\\. step'],
  ['1.5 s', '1.5 s'],
])('starts no heading or list with the cause %s', (body, expectedLine) => {
  expect(buildRequest('mattermost', { body }).payload.text).toBe(`🔴 **API is down**\n${expectedLine}`);
});

it('asks Discord to confirm the message, in the URL’s thread', () => {
  expect(buildRequest('discord', {}, 'https://example.com/hook?thread_id=7').url).toBe(
    'https://example.com/hook?thread_id=7&wait=true',
  );
});

it('stays within Discord’s limit when every character is escaped', () => {
  const text = '*'.repeat(5000);

  expect(
    String(buildRequest('discord', { title: text, body: text }).payload.content).length,
  ).toBeLessThanOrEqual(2000);
});

it('sends the documented fields to a generic webhook', () => {
  expect(buildRequest('webhook').payload).toEqual({
    id: 'message-1',
    event: 'down',
    title: 'API is down',
    body: 'HTTP 503',
    incidentId: 'incident-1',
    startedAt: '2027-01-08T09:00:00.000Z',
    isCritical: true,
    monitorNames: ['API'],
  });
});

it('masks the secrets of a URL in a failure’s cause', () => {
  expect(buildRequest('webhook', { body: 'GET https://example.com/?key=abc failed' }).payload.body).toBe(
    'GET https://example.com/?key=… failed',
  );
});
