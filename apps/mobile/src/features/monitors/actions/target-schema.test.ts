import { buildHttpConfig, buildMonitor } from '@uptime/dev/builders';

import { convertToFormValues, createFormValues, type MonitorFormValues } from './form-values';
import { findSecretReuse } from './reused-secrets';
import { targetSchema } from './target-schema';

const POST_FIELDS = { method: 'POST', body: '{"token": "abc"}' };

function buildValues(fields: Partial<MonitorFormValues>): MonitorFormValues {
  return {
    ...createFormValues(fields.type ?? 'http'),
    address: 'https://shop.example.com/health',
    ...fields,
  };
}

it('gives the configuration of version 1 for the default values', () => {
  expect(targetSchema.parse(buildValues({})).config).toStrictEqual(buildHttpConfig());
});

it.each<Partial<MonitorFormValues>>([
  { forbiddenKeyword: 'error', timeoutSec: '60', followsRedirects: false, latencyThresholdMs: '30000' },
  { jsonConditions: [{ path: '[BODY].a', operator: 'at_least', value: '1' }] },
  { certificateWarningDays: '' },
  { certificateWarningDays: '30' },
  POST_FIELDS,
  { type: 'tls', address: '192.0.2.1', port: '2526', startTls: 'smtp', serverName: 'mail.example.com' },
  { type: 'domain', address: 'example.com', domainWarningDays: '60' },
])('shows %j again when the monitor is edited', (fields) => {
  const { config, httpSecrets } = targetSchema.parse(buildValues(fields));

  expect(convertToFormValues(buildMonitor({ config }), httpSecrets)).toMatchObject(fields);
});

it('keeps the request body out of the configuration', () => {
  expect(JSON.stringify(targetSchema.parse(buildValues(POST_FIELDS)).config)).not.toContain('abc');
});

it('asks before a saved request body goes to another host', () => {
  const saved = targetSchema.parse(buildValues(POST_FIELDS));
  const edited = targetSchema.parse(buildValues({ ...POST_FIELDS, address: 'example.org' }));

  expect(findSecretReuse(saved, edited)?.secretNames).toEqual(['request body']);
});

it('drops a blank JSON condition', () => {
  const values = buildValues({ jsonConditions: [{ path: ' ', operator: 'equals', value: '' }] });

  expect(targetSchema.parse(values).config).not.toHaveProperty('jsonConditions');
});

it.each<[Partial<MonitorFormValues>, string]>([
  [{ body: 'a=1' }, 'body'],
  [{ timeoutSec: '61' }, 'timeoutSec'],
  [{ latencyThresholdMs: '10001' }, 'latencyThresholdMs'],
  [{ keyword: 'no errors', forbiddenKeyword: 'error' }, 'forbiddenKeyword'],
  [
    { method: 'HEAD', jsonConditions: [{ path: 'a', operator: 'exists', value: '' }] },
    'jsonConditions.0.path',
  ],
  [{ jsonConditions: [{ path: 'a[', operator: 'exists', value: '' }] }, 'jsonConditions.0.path'],
  [{ jsonConditions: [{ path: 'a', operator: 'less_than', value: '1,5' }] }, 'jsonConditions.0.value'],
  [{ type: 'domain', address: 'nas.local' }, 'address'],
])('rejects %j at %s', (fields, fieldName) => {
  const { error } = targetSchema.safeParse(buildValues(fields));

  expect(error?.issues.map(({ path }) => path.join('.'))).toEqual([fieldName]);
});
