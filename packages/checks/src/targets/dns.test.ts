import { DNS_RECORD_TYPES, type DnsRecordType } from '@uptime/core/monitors/monitor-config';
import fc from 'fast-check';

import { parseDnsName, parseExpectedDnsValue } from './dns';

describe('parseDnsName', () => {
  it.each<[DnsRecordType, string, string]>([
    ['A', 'https://Example.com/path', 'example.com'],
    ['SRV', '_sip._tcp.example.com.', '_sip._tcp.example.com'],
    ['PTR', '192.0.2.1', '1.2.0.192.in-addr.arpa'],
    ['PTR', '1.2.0.192.in-addr.arpa', '1.2.0.192.in-addr.arpa'],
    ['PTR', '2001:db8::1', `1.${'0.'.repeat(23)}8.b.d.0.1.0.0.2.ip6.arpa`],
  ])('parses the %s name %s', (recordType, text, value) => {
    expect(parseDnsName(text, recordType)).toEqual({ isValid: true, value });
  });

  it('suggests PTR for an IP address', () => {
    expect(parseDnsName('192.0.2.1', 'A')).toEqual({
      isValid: false,
      message: 'Enter a name, or choose PTR to look up an IP address.',
    });
  });
});

describe('parseExpectedDnsValue', () => {
  it.each<[DnsRecordType, string, string | null]>([
    ['A', ' ', null],
    ['AAAA', '[2001:0DB8::0001]', '2001:db8::1'],
    ['CNAME', 'Bücher.example.', 'xn--bcher-kva.example'],
    ['MX', '10\tMail.example.com.', '10 mail.example.com'],
    ['MX', '0 .', '0 .'],
    ['TXT', '"v=DKIM1; p=AB" "CD"', 'v=DKIM1; p=ABCD'],
    ['TXT', '"v=DMARC1\\; p=reject"', 'v=DMARC1; p=reject'],
    ['TXT', '"say \\"hi\\" caf\\195" "\\169 a\\\\b"', 'say "hi" café a\\b'],
    ['TXT', '“café”', 'café'],
    ['TXT', 'C:\\123', 'C:\\123'],
    ['CAA', '0 Issue “letsencrypt.org”', '0 issue letsencrypt.org'],
  ])('normalizes the %s value %j', (recordType, text, value) => {
    expect(parseExpectedDnsValue(text, recordType)).toEqual({ isValid: true, value });
  });

  it.each<[DnsRecordType, string, string]>([
    ['A', 'example.com', 'An A record holds an IPv4 address.'],
    ['AAAA', '192.0.2.1', 'An AAAA record holds an IPv6 address.'],
    ['CNAME', '192.0.2.1', 'Enter one value, such as host.example.com.'],
    ['NS', 'a.example b.example', 'Enter one value, such as host.example.com.'],
  ])('rejects the %s value %j', (recordType, text, message) => {
    expect(parseExpectedDnsValue(text, recordType)).toEqual({ isValid: false, message });
  });

  it('never returns an empty value, which would match every TXT record', () => {
    const texts = fc.oneof(fc.string(), fc.string({ unit: fc.constantFrom('"', ' ', '.', 'a') }));

    fc.assert(
      fc.property(texts, fc.constantFrom(...DNS_RECORD_TYPES), (text, recordType) => {
        expect(parseExpectedDnsValue(text, recordType)).not.toEqual({ isValid: true, value: '' });
      }),
    );
  });
});
