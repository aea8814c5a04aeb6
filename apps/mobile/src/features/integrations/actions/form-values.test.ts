import { HOME_WIFI } from '@uptime/dev/fakes/network-info';
import { createTestServices } from '@uptime/test/support/sqlite-services';

import { buildDraft, buildNewFormValues, type IntegrationFormValues } from './form-values';
import type { IntegrationDraft } from './save-integration';

const FINGERPRINT = 'a'.repeat(64);

function buildKumaDraft(values: Partial<IntegrationFormValues>): Promise<IntegrationDraft> {
  return buildDraft(createTestServices(), { ...buildNewFormValues('uptime_kuma'), ...values });
}

it('reduces a pasted dashboard URL and key', async () => {
  const draft = await buildKumaDraft({ baseUrl: ' NAS.lan:3001/dashboard/4 ', apiKey: ' uk1_key\n' });

  expect(draft).toMatchObject({ baseUrl: 'http://nas.lan:3001', apiKey: 'uk1_key' });
});

it.each([
  ['192.168.1.20:3001', [HOME_WIFI]],
  ['kuma.example.com', null],
  ['nas.example.ts.net', null],
])('defaults allowedNetworks of %s to %j', async (baseUrl, expected) => {
  expect((await buildKumaDraft({ baseUrl })).allowedNetworks).toEqual(expected);
});

it('keeps the choice of any network for a LAN address', async () => {
  const draft = await buildKumaDraft({ baseUrl: 'nas.lan', networkChoice: { allowedNetworks: null } });

  expect(draft.allowedNetworks).toBeNull();
});

it.each([
  ['https://nas.lan', FINGERPRINT],
  ['https://other.lan', null],
  ['http://nas.lan', null],
])('with a pin for nas.lan gives %s the pinnedFingerprint %s', async (baseUrl, expected) => {
  const draft = await buildKumaDraft({ baseUrl, pin: { host: 'nas.lan', fingerprint: FINGERPRINT } });

  expect(draft.pinnedFingerprint).toBe(expected);
});
