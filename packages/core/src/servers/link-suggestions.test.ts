import { parseTargetAddress, suggestLink } from './link-suggestions';

const NAS = {
  server: { id: 'nas', name: 'NAS', host: 'nas.lan' },
  reading: {
    containerNames: ['jellyfin', 'traefik'],
    publishedPorts: [
      { port: 8096, containerName: 'jellyfin' },
      { port: 443, containerName: 'traefik' },
    ],
  },
};

it.each([
  ['https://NAS.lan/health', { host: 'nas.lan', port: 443 }],
  ['nas.lan:8096', { host: 'nas.lan', port: 8096 }],
  ['nas.lan', { host: 'nas.lan', port: null }],
  ['postgres://app:secret@[fd00::1]:5432/app', { host: 'fd00::1', port: 5432 }],
  ['Nightly backup', null],
  ['', null],
])('parses the target %j', (text, expectedAddress) => {
  expect(parseTargetAddress(text)).toEqual(expectedAddress);
});

it.each([
  ['the container that publishes the port', 'nas.lan', 8096, null, { fixTarget: { name: 'jellyfin' } }],
  ['the container named like the host', 'jellyfin', 80, null, { fixTarget: { name: 'jellyfin' } }],
  [
    'a container of the linked server by its port',
    '10.0.0.2',
    8096,
    'nas',
    { fixTarget: { name: 'jellyfin' } },
  ],
])('suggests %s', (_description, host, port, linkedServerId, expectedSuggestion) => {
  expect(suggestLink({ host, port }, [NAS], linkedServerId)).toMatchObject(expectedSuggestion);
});

it.each([
  ['a port alone', '10.0.0.2', 8096, null],
  ['port 443 of another host', 'example.com', 443, 'nas'],
  ['a server other than the linked one', 'nas.lan', 8096, 'db-01'],
])('suggests nothing for %s', (_description, host, port, linkedServerId) => {
  expect(suggestLink({ host, port }, [NAS], linkedServerId)).toBeNull();
});
