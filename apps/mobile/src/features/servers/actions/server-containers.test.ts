import type { Container } from '@uptime/host/containers/container';
import {
  formatContainerStatus,
  getContainerStatus,
  groupContainers,
} from '@uptime/host/containers/container-status';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { connectTestClient, startTestSshServer } from '@uptime/test/support/ssh/test-client';

import { controlContainer, findContainer, loadContainers } from './server-containers';

function buildContainer(fields: Partial<Container> = {}): Container {
  return {
    runtime: 'docker',
    id: '3f9a1c07be52',
    name: 'postgres',
    image: 'postgres:17',
    state: 'running',
    health: null,
    statusText: 'Up 12 days',
    exitCode: null,
    exitedAt: null,
    publishedPorts: [],
    composeProject: null,
    ...fields,
  };
}

it('refuses to list containers on the free plan', async () => {
  const client = await connectTestClient(await startTestSshServer());

  await expect(loadContainers(createTestServices(), client)).rejects.toMatchObject({
    reason: 'containers',
  });
});

it('refuses to start a container on the free plan', async () => {
  await expect(
    controlContainer(createTestServices(), 'db-01', buildContainer(), 'start'),
  ).rejects.toMatchObject({ reason: 'containers' });
});

it.each([
  ['a name that the server does not list', { name: 'redis; echo postgres' }],
  ['the same name in another runtime', { name: 'postgres', runtime: 'podman' }],
])('finds no container for %s', (_description, selector) => {
  expect(findContainer([buildContainer()], selector)).toBeUndefined();
});

it.each<[Partial<Container>, string]>([
  [{ health: 'unhealthy' }, 'degraded'],
  [{ health: 'starting' }, 'pending'],
  [{ state: 'restarting' }, 'down'],
  [{ state: 'exited', exitCode: 137 }, 'down'],
  [{ state: 'exited', exitCode: 143 }, 'paused'],
  [{ state: 'exited', exitCode: 0 }, 'paused'],
])('shows a container with %j as %s', (fields, expectedStatus) => {
  expect(getContainerStatus(buildContainer(fields))).toBe(expectedStatus);
});

it('puts the project with a failing container first', () => {
  const groups = groupContainers([
    buildContainer({ name: 'a', composeProject: 'healthy' }),
    buildContainer({ name: 'b', composeProject: 'failing', state: 'dead' }),
  ]);

  expect(groups.map(({ composeProject }) => composeProject)).toEqual(['failing', 'healthy']);
});

it.each([
  ['Exited (1) 7 minutes ago', 'Exited (1) 7m ago'],
  ['Up 3 months', 'Up 3 months'],
])('formats %j as %j', (statusText, expectedText) => {
  expect(formatContainerStatus(buildContainer({ statusText }))).toBe(expectedText);
});
