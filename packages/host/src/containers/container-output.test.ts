import { UserFacingError } from '@uptime/core/user-error';

import { parseContainerList, parseContainerLogs } from './container-output';

const DOCKER_ROW = {
  id: 'ab12ab12ab12',
  name: 'web',
  image: 'nginx',
  state: 'running',
  status: 'Up 2 hours',
  project: '',
};
const PODMAN_ROW = {
  Id: 'cd34'.repeat(16),
  Names: ['db'],
  Image: 'postgres',
  State: 'running',
  Status: 'Up 2 hours',
  Labels: null,
};

describe('parseContainerList', () => {
  it.each([
    ['Up 2 hours (healthy)', 'healthy'],
    ['Up 2 hours (unhealthy)', 'unhealthy'],
    ['Up 2 seconds (health: starting)', 'starting'],
    ['Up 2 seconds (starting)', 'starting'],
    ['Up 2 hours', null],
  ])('reads the health in "%s"', (status, expectedHealth) => {
    expect(parseContainerList('docker', JSON.stringify({ ...DOCKER_ROW, status }))).toMatchObject([
      { health: expectedHealth },
    ]);
  });

  it.each([
    ['stopped', 'exited'],
    ['initialized', 'created'],
    ['paused', 'paused'],
    ['checkpointed', 'unknown'],
  ])('maps Podman’s state %s to %s', (State, expectedState) => {
    expect(parseContainerList('podman', JSON.stringify([{ ...PODMAN_ROW, State }]))).toMatchObject([
      { state: expectedState },
    ]);
  });

  it('hides the infrastructure container of a pod', () => {
    expect(parseContainerList('podman', JSON.stringify([{ ...PODMAN_ROW, IsInfra: true }]))).toEqual([]);
  });

  it.each([
    ['docker', JSON.stringify(DOCKER_ROW)],
    ['podman', JSON.stringify([PODMAN_ROW], null, 2)],
  ] as const)('skips the output of shell startup files before the list from %s', (runtime, output) => {
    expect(parseContainerList(runtime, `[notice] Welcome\n${output}\n`)).toHaveLength(1);
  });

  it.each([
    ['docker', JSON.stringify({ ...DOCKER_ROW, id: '$(reboot)' })],
    ['podman', 'json'],
  ] as const)('rejects invalid output from %s', (runtime, output) => {
    expect(() => parseContainerList(runtime, output)).toThrow(UserFacingError);
  });
});

describe('parseContainerLogs', () => {
  it.each([
    ['1970-01-01T00:00:01.234567890Z \x1b[31mred\x1b[0m\n', { loggedAt: 1234, text: '\x1b[31mred\x1b[0m' }],
    ['1970-01-01T01:00:01+01:00   indented\r\n', { loggedAt: 1000, text: '  indented' }],
    ['1970-01-01T00:00:01.5Z \n', { loggedAt: 1500, text: '' }],
    ['no timestamp', { loggedAt: null, text: 'no timestamp' }],
  ])('reads %j', (output, expectedLine) => {
    expect(parseContainerLogs(output)).toEqual([expectedLine]);
  });
});
