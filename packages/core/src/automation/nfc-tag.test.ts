import { buildTagLink, parseTagLink, rewriteTagLink } from './nfc-tag';

const TAG_ID = 'Jk3vQ8sLm1Xw5Tz0Rb7N-_';
const RELAY_URL = 'https://relay.example.com';

describe('buildTagLink', () => {
  it.each([
    [RELAY_URL, 'https://relay.example.com/tag/Jk3vQ8sLm1Xw5Tz0Rb7N-_'],
    [null, 'uptimeconsole://tag/Jk3vQ8sLm1Xw5Tz0Rb7N-_'],
  ])('builds the link for relayUrl=%s', (relayUrl, expected) => {
    expect(buildTagLink(TAG_ID, relayUrl)).toBe(expected);
  });
});

describe('parseTagLink', () => {
  it.each([`${RELAY_URL}/tag/${TAG_ID}`, `uptimeconsole://tag/${TAG_ID}`])('reads the id of %s', (uri) => {
    expect(parseTagLink(uri, RELAY_URL)).toBe(TAG_ID);
  });

  it.each([
    '',
    TAG_ID,
    `https://other.example.com/tag/${TAG_ID}`,
    `${RELAY_URL}/hb/${TAG_ID}`,
    `${RELAY_URL}/tag/short`,
    `${RELAY_URL}/tag/../server/${TAG_ID}`,
  ])('returns null for %j', (uri) => {
    expect(parseTagLink(uri, RELAY_URL)).toBeNull();
  });
});

describe('rewriteTagLink', () => {
  it('drops the path of the relay', () => {
    expect(rewriteTagLink(`https://example.com/relay/tag/${TAG_ID}`)).toBe(`/tag/${TAG_ID}`);
  });

  it('leaves other links unchanged', () => {
    expect(rewriteTagLink('uptimeconsole://monitor/api')).toBe('uptimeconsole://monitor/api');
  });
});
