import type { ContactTarget } from '@uptime/core/contacts/contact';

import { buildFormValues, contactFormSchema, type ContactFormValues } from './contact-form';
import { maskTargetUrl } from './parse-target';

const MATTERMOST_URL = 'https://chat.example.com/hooks/abcdefghijklmnopqrstuvwxyz';
const DISCORD_URL = 'https://discord.com/api/webhooks/123/a-b_C';

function parseForm(values: Partial<ContactFormValues>): ReturnType<typeof contactFormSchema.safeParse> {
  return contactFormSchema.safeParse({ ...buildFormValues(null), ...values });
}

it.each([
  [' My_topic-1\n', 'ntfy', 'https://ntfy.sh/My_topic-1'],
  ['ntfy.sh/alerts/', 'ntfy', 'https://ntfy.sh/alerts'],
  ['HTTPS://NTFY.SH/alerts/json', 'ntfy', 'https://ntfy.sh/alerts'],
  ['ntfy://push.example.com/alerts', 'ntfy', 'https://push.example.com/alerts'],
  ['example.com/ntfy/alerts?auth=abc', 'ntfy', 'https://example.com/ntfy/alerts?auth=abc'],
  ['<https://hooks.slack.com/services/T0/B0/x>', 'slack', 'https://hooks.slack.com/services/T0/B0/x'],
  [`${DISCORD_URL}/slack`, 'discord', DISCORD_URL],
  [`${DISCORD_URL}?thread_id=7`, 'discord', `${DISCORD_URL}?thread_id=7`],
  [MATTERMOST_URL, 'mattermost', MATTERMOST_URL],
  ['bücher.example.com:8443/hook/#top', 'webhook', 'https://xn--bcher-kva.example.com:8443/hook/'],
  ['https://notslack.com', 'webhook', 'https://notslack.com/'],
])('reads %j as %s at %s', (address, kind, url) => {
  expect(parseForm({ address }).data?.target).toEqual({ kind, url, authorization: null });
});

it.each<[Partial<ContactFormValues>, ContactTarget['authorization']]>([
  [{ credential: ' tk_abc ' }, { scheme: 'bearer', token: 'tk_abc' }],
  [{ credential: 'Authorization: Bearer a:b' }, { scheme: 'bearer', token: 'a:b' }],
  [{ credential: 'ops:pä:ss' }, { scheme: 'basic', username: 'ops', password: 'pä:ss' }],
  [
    { address: 'https://ops:p%40ss@ntfy.example.com/alerts' },
    { scheme: 'basic', username: 'ops', password: 'p@ss' },
  ],
  [{ address: DISCORD_URL, credential: 'typed-for-another-service' }, null],
])('reads the authorization of %j', (values, authorization) => {
  expect(parseForm({ address: 'alerts', ...values }).data?.target?.authorization).toEqual(authorization);
});

it('recognizes a self-hosted ntfy by its token', () => {
  expect(parseForm({ address: 'push.example.com/alerts', credential: 'tk_abc' }).data?.target?.kind).toBe(
    'ntfy',
  );
});

it.each<[Partial<ContactFormValues>, string]>([
  [{ address: '' }, 'Paste a webhook URL'],
  [{ address: 'http://192.168.1.5/hook' }, 'can’t reach 192.168.1.5'],
  [{ address: 'ntfy.tail1234.ts.net/alerts' }, 'can’t reach ntfy.tail1234.ts.net'],
  [{ address: 'https://ntfy.sh' }, 'End the address with one topic'],
  [{ address: 'ntfy.sh/a,b' }, 'End the address with one topic'],
  [{ address: 'https://acme.slack.com/archives/C01' }, 'This is not a webhook'],
  [{ address: 'https://discord.com/channels/1/2' }, 'This is not a webhook'],
  [{ address: 'alerts', selectedKind: 'slack' }, 'This is an ntfy topic'],
  [{ address: 'alerts', credential: 'two words' }, 'Enter a token without spaces'],
  [{ address: 'https://ops:a@ntfy.sh/alerts', credential: 'tk_abc' }, 'The address has a password too'],
])('rejects %j', (values, expectedMessage) => {
  expect(parseForm(values).error?.issues[0]?.message).toContain(expectedMessage);
});

it('masks a topic that reads like a word', () => {
  expect(maskTargetUrl({ kind: 'ntfy', url: 'https://ntfy.sh/alerts', authorization: null })).toBe(
    'https://ntfy.sh/…',
  );
});
