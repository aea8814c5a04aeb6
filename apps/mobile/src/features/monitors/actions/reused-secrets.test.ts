import { createFormValues, type MonitorFormValues } from './form-values';
import { findSecretReuse } from './reused-secrets';
import { targetSchema } from './target-schema';

const SAVED_VALUES = {
  ...createFormValues('http'),
  address: 'https://example.com/health?key=url-secret',
  username: 'ops',
  password: 'password-secret',
  headers: 'X-Key: header-secret',
};
const NO_SECRETS = { address: 'https://example.org/health', username: '', password: '', headers: '' };

function listReusedSecrets(values: Partial<MonitorFormValues>): string[] | undefined {
  const edited = targetSchema.parse({ ...SAVED_VALUES, ...values });
  return findSecretReuse(targetSchema.parse(SAVED_VALUES), edited)?.secretNames;
}

it.each(['https://example.org', 'https://example.com:8443', 'http://example.com'])(
  'treats %s as another origin',
  (origin) => {
    expect(listReusedSecrets({ address: `${origin}/?key=url-secret` })).toEqual([
      'password',
      'headers',
      'URL token',
    ]);
  },
);

it.each<[Partial<MonitorFormValues>, string]>([
  [{ address: 'https://admin:password-secret@example.org' }, 'password'],
  [{ headers: 'X-Other: header-secret' }, 'headers'],
  [{ address: 'https://example.org/url-secret' }, 'URL token'],
])('finds the moved secret in %j', (values, expectedName) => {
  expect(listReusedSecrets({ ...NO_SECRETS, ...values })).toEqual([expectedName]);
});

it.each<[string, Partial<MonitorFormValues>]>([
  ['another path', { address: 'EXAMPLE.com:443/status?key=url-secret' }],
  ['another type', { type: 'tls', address: 'example.org' }],
  ['removed secrets', NO_SECRETS],
  ['new secrets', { address: 'https://example.org/health?key=new', password: 'new', headers: '' }],
])('finds nothing for %s', (_description, values) => {
  expect(listReusedSecrets(values)).toBeUndefined();
});
