import { RELAY_LOCATION } from '@uptime/core/monitors/check-location';
import { buildMonitor } from '@uptime/dev/builders';
import { previewImport } from '@uptime/test/support/import-preview';

import { assignLocations, selectRelayItems } from './assign-locations';

async function listLocations(text: string, serverId: string | null = null) {
  const { newItems } = await previewImport(text);
  return assignLocations(newItems, selectRelayItems(newItems, []), serverId).map(
    ({ monitor }) => monitor.checkLocation,
  );
}

it('gives the relay only the public targets that it can check', async () => {
  expect(await listLocations('example.com\nhttp://nas.lan\nping://example.com')).toMatchObject([
    { kind: 'relay', areSecretsShared: false },
    { kind: 'phone' },
    { kind: 'phone' },
  ]);
});

it('shares the secrets of a target that has some', async () => {
  expect(await listLocations('https://ops:secret@example.com')).toEqual([
    { kind: 'relay', areSecretsShared: true },
  ]);
});

it('leaves the targets beyond the limit of their host on the phone', async () => {
  const { newItems } = await previewImport(
    'https://shop.example.com/a\nhttps://shop.example.com/b\nexample.org',
  );
  const storedMonitors = Array.from({ length: 19 }, () => buildMonitor({ checkLocation: RELAY_LOCATION }));

  expect([...selectRelayItems(newItems, storedMonitors)].map(({ monitor }) => monitor.name)).toEqual([
    'shop.example.com/a',
    'example.org',
  ]);
});

it('puts a container on the chosen server', async () => {
  const text = JSON.stringify([{ name: 'Database', type: 'docker', docker_container: 'postgres' }]);

  expect(await listLocations(text, 'db-01')).toEqual([{ kind: 'server', serverId: 'db-01' }]);
});
