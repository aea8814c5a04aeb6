import { buildServerFormValues, serverFormSchema, type ServerFormValues } from './server-form-schema';

function parseForm(fields: Partial<ServerFormValues>) {
  return serverFormSchema.safeParse({
    ...buildServerFormValues({ host: 'nas.lan', username: 'ops' }, null),
    ...fields,
  });
}

it('names a server after its host by default', () => {
  expect(parseForm({}).data?.name).toBe('nas.lan');
});

it('takes the user and port from a command in the host field', () => {
  expect(parseForm({ address: 'ssh root@nas.lan -p 2222' }).data).toMatchObject({
    username: 'root',
    port: 2222,
  });
});

it('keeps the spaces around a password', () => {
  expect(parseForm({ password: ' secret ' }).data?.secret).toBe(' secret ');
});

it.each<[string, Partial<ServerFormValues>]>([
  ['address', { address: '' }],
  ['port', { port: '0' }],
  ['username', { username: ' ' }],
  ['keyPair', { authType: 'key' }],
  ['macAddress', { macAddress: 'AA:BB' }],
  ['broadcastAddress', { broadcastAddress: 'everyone' }],
])('reports an invalid %s at its field', (fieldName, fields) => {
  expect(parseForm(fields).error?.issues.map(({ path }) => path)).toEqual([[fieldName]]);
});
