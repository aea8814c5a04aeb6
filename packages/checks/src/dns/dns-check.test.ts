import type { DnsConfig, DnsRecordType } from '@uptime/core/monitors/monitor-config';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import { type DnsServerOptions, startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startUdpServer } from '@uptime/dev/servers/targets/udp-server';
import type { Answer } from 'dns-packet';

import { runCheck } from '../registry';

const name = 'example.test';
const config: DnsConfig = { type: 'dns', host: name, recordType: 'A', expectedValue: null, resolver: null };
const records: Answer[] = [
  { name, type: 'A', data: '192.0.2.10' },
  { name, type: 'A', data: '192.0.2.20' },
  { name, type: 'AAAA', data: '2001:db8::1' },
  { name, type: 'MX', data: { preference: 10, exchange: 'Mail.example.test' } },
  { name, type: 'NS', data: 'ns1.example.test' },
  { name, type: 'PTR', data: 'nas.example.test' },
  { name, type: 'TXT', data: ['v=spf1 inc', 'lude:mail.test -all'] },
  { name, type: 'TXT', data: ['second'] },
  { name, type: 'TXT', data: ['key=a--b'] },
  { name, type: 'SRV', data: { priority: 10, weight: 5, port: 5060, target: 'sip.example.test' } },
  { name, type: 'CAA', data: { flags: 0, tag: 'issue', value: 'letsencrypt.org' } },
  { name: 'www.example.test', type: 'CNAME', data: name },
  { name: 'dangling.example.test', type: 'CNAME', data: 'removed.example.test' },
];

async function checkRecord(
  overrides: Partial<DnsConfig>,
  serverOptions?: DnsServerOptions,
  context = createTestCheckContext(),
) {
  const { host, port } = await stopAfterTest(startDnsServer({ records, ...serverOptions }));
  return runCheck({ ...config, resolver: { host, port }, ...overrides }, context);
}

it.each<[DnsRecordType, string | null, string]>([
  ['A', null, 'up'],
  ['A', '192.0.2.20', 'up'],
  ['A', '192.0.2.1', 'down'],
  ['AAAA', '2001:0DB8:0:0:0:0:0:1', 'up'],
  ['MX', 'MAIL.example.test.', 'up'],
  ['MX', '10 mail.example.test', 'up'],
  ['MX', '0 mail.example.test', 'down'],
  ['NS', 'ns1.example.test', 'up'],
  ['NS', 'example.test', 'down'],
  ['PTR', 'nas.example.test.', 'up'],
  ['TXT', 'include:mail.test', 'up'],
  ['TXT', 'key=a—b', 'up'],
  ['TXT', '-allsecond', 'down'],
  ['SRV', '10 5 5060 sip.example.test.', 'up'],
  ['SRV', '10 5 5061 sip.example.test', 'down'],
  ['CAA', '0 issue "letsencrypt.org"', 'up'],
  ['CAA', 'letsencrypt.org', 'up'],
  ['CAA', 'issuewild letsencrypt.org', 'down'],
])('treats %s with the expected value %p as %s', async (recordType, expectedValue, outcome) => {
  expect(await checkRecord({ recordType, expectedValue })).toMatchObject({ outcome });
});

it.each([
  ['CNAME', 'example.test'],
  ['A', '192.0.2.10'],
] as const)('finds the %s record of an alias', async (recordType, expectedValue) => {
  expect(await checkRecord({ host: 'www.example.test', recordType, expectedValue })).toMatchObject({
    outcome: 'up',
  });
});

it.each([
  [{ expectedValue: '192.0.2.1' }, 'Resolved to 192.0.2.10, 192.0.2.20, expected 192.0.2.1'],
  [{ host: 'missing.example.test' }, 'missing.example.test does not exist (NXDOMAIN)'],
  [{ host: 'dangling.example.test' }, 'dangling.example.test has no A record'],
])('explains the failure of %p', async (overrides, detail) => {
  expect(await checkRecord(overrides)).toMatchObject({ outcome: 'down', detail });
});

it.each([
  ['SERVFAIL', 'Resolver error'],
  ['REFUSED', 'Query refused'],
] as const)('reports %s as "%s"', async (responseCode, summary) => {
  expect(await checkRecord({}, { responseCode })).toMatchObject({ outcome: 'down', summary });
});

it('repeats a truncated query over TCP', async () => {
  const data = [...Array<string>(20).fill('x'.repeat(255)), 'last-chunk'];

  const report = await checkRecord(
    { recordType: 'TXT', expectedValue: 'last-chunk' },
    { records: [{ name, type: 'TXT', data }] },
  );

  expect(report.outcome).toBe('up');
});

it('sends a lost query again', async () => {
  const report = await checkRecord({}, { droppedQueryCount: 1 }, createTestCheckContext({ timeoutMs: 6000 }));

  expect(report.outcome).toBe('up');
});

it('times out when the resolver never responds', async () => {
  const report = await checkRecord(
    {},
    { droppedQueryCount: Infinity },
    createTestCheckContext({ timeoutMs: 90 }),
  );

  expect(report).toMatchObject({ outcome: 'down', summary: 'Timed out' });
});

it.each<[string, (query: Buffer) => Uint8Array]>([
  ['is too short', () => Uint8Array.of(1)],
  ['has another id', (query) => query.map((byte, index) => (index === 0 ? ~byte : byte))],
  ['ends inside the question', (query) => query.subarray(0, 14)],
])('rejects a response that %s', async (_name, buildResponse) => {
  const { host, port } = await stopAfterTest(startUdpServer({ buildResponse }));

  const report = await runCheck({ ...config, resolver: { host, port } }, createTestCheckContext());

  expect(report).toMatchObject({ outcome: 'down', summary: 'Bad response' });
});

it('uses the system resolver when none is named', async () => {
  const systemResolver = await stopAfterTest(startDnsServer({ records }));

  expect(await runCheck(config, createTestCheckContext({ systemResolver }))).toMatchObject({ outcome: 'up' });
});
