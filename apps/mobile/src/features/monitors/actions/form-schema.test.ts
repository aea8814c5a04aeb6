import { SAMPLE_MONITORS } from '@uptime/dev/scenarios/sample-monitors';
import fc from 'fast-check';

import { formatExactDuration, parseGraceSec, parseIntervalSec } from './durations';
import { monitorFormSchema } from './form-schema';
import { convertToFormValues, createFormValues, FORM_TYPES, type MonitorFormValues } from './form-values';

type Values = Partial<MonitorFormValues>;

const PIN = { host: 'nas.lan', fingerprint: 'ab'.repeat(32) };

function parseForm(values: Values) {
  return monitorFormSchema.safeParse({ ...createFormValues(values.type ?? 'http'), ...values });
}

describe('monitorFormSchema', () => {
  it.each<[Values, object]>([
    [{ address: ' Shop.Example.com/health ' }, { url: 'https://shop.example.com/health' }],
    [
      { type: 'tcp', address: 'postgres://db.lan' },
      { host: 'db.lan', port: 5432 },
    ],
    [
      { type: 'tcp', address: 'fd00::1:22', port: '80' },
      { host: 'fd00::1:22', port: 80 },
    ],
    [
      { type: 'tls', address: 'example.com' },
      { host: 'example.com', port: 443 },
    ],
    [{ type: 'ping', address: 'https://nas.lan:5001/' }, { host: 'nas.lan' }],
    [{ type: 'dns', address: '192.0.2.1', recordType: 'PTR' }, { host: '1.2.0.192.in-addr.arpa' }],
    [
      { type: 'heartbeat', name: 'Backup', cronExpression: ' @Daily', timeZone: 'Asia/Tokyo' },
      { cron: { expression: '@daily', timeZone: 'Asia/Tokyo' } },
    ],
  ])('parses %j', (values, expectedConfig) => {
    expect(parseForm(values).data?.config).toMatchObject(expectedConfig);
  });

  it.each<[Values, string[]]>([
    [{ address: '' }, ['address']],
    [
      { address: 'example.com', headers: 'no colon', latencyThresholdMs: '1.5' },
      ['headers', 'latencyThresholdMs'],
    ],
    [{ address: 'example.com', method: 'HEAD', keyword: 'ok' }, ['keyword']],
    [{ address: 'example.com', name: 'n'.repeat(101) }, ['name']],
    [{ type: 'tcp', address: 'db.lan' }, ['port']],
    [{ type: 'tcp', address: 'db.lan:22', port: '23' }, ['port']],
    [{ type: 'tcp', address: '', port: '22' }, ['address']],
    [{ type: 'dns', address: '', expectedValue: 'text' }, ['address', 'expectedValue']],
    [{ type: 'heartbeat', cronExpression: '61 * * * *' }, ['cronExpression', 'name']],
  ])('reports the invalid fields of %j', (values, expectedFields) => {
    expect(parseForm(values).error?.issues.map(({ path }) => path[0])).toEqual(expectedFields);
  });

  it('ignores invalid fields of other types', () => {
    expect(parseForm({ type: 'ping', address: 'nas.lan', port: 'x', headers: 'x' }).success).toBe(true);
  });

  it('moves the credentials of a URL to the secrets', () => {
    expect(parseForm({ address: 'https://ops:p%40ss@example.com' }).data).toMatchObject({
      config: { url: 'https://example.com/', hasSecrets: true },
      httpSecrets: { credentials: { username: 'ops', password: 'p@ss' } },
    });
  });

  it('suggests a name without the query of the URL', () => {
    expect(parseForm({ address: 'www.example.com/health?key=1' }).data?.name).toBe('example.com/health');
  });

  it.each([
    ['https://nas.lan/other', PIN.fingerprint],
    ['https://router.lan', null],
    ['http://nas.lan', null],
  ])('applies a pin for nas.lan to %s only over TLS on that host', (address, pinnedFingerprint) => {
    expect(parseForm({ address, pin: PIN }).data?.config).toMatchObject({ pinnedFingerprint });
  });

  it.each(SAMPLE_MONITORS)('keeps the configuration of $name when nothing is edited', (monitor) => {
    expect(monitorFormSchema.parse(convertToFormValues(monitor, null)).config).toEqual(monitor.config);
  });

  it('never throws for any typed address', () => {
    const address = fc.oneof(fc.string(), fc.webUrl(), fc.ipV6());
    fc.assert(
      fc.property(fc.record({ type: fc.constantFrom(...FORM_TYPES), address }), (values) => {
        expect(() => parseForm(values)).not.toThrow();
      }),
    );
  });
});

describe('durations', () => {
  it.each([
    ['90 s', 90],
    ['1h30m', 5400],
    [' 1,5 Hours ', 5400],
    ['1 year', 31_536_000],
  ])('parses %j', (text, value) => {
    expect(parseIntervalSec(text)).toEqual({ isValid: true, value });
  });

  it.each(['59 s', '2 years', '90', '1.800 s', '-5 min', '5 months', ''])(
    'rejects the interval %j',
    (text) => {
      expect(parseIntervalSec(text).isValid).toBe(false);
    },
  );

  it('rejects a grace time above the limit of the relay', () => {
    expect(parseGraceSec('367 days').isValid).toBe(false);
  });

  it('parses every formatted duration back to itself', () => {
    fc.assert(
      fc.property(fc.nat(31_536_000), (value) => {
        expect(parseGraceSec(formatExactDuration(value))).toEqual({ isValid: true, value });
      }),
    );
  });
});
