import type { Container } from '@uptime/host/containers/container';
import {
  formatContainerStatus,
  getContainerStatus,
  groupContainers,
} from '@uptime/host/containers/container-status';
import { setPlan } from '@uptime/test/support/seed';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import { connectTestClient, startTestSshServer } from '@uptime/test/support/ssh/test-client';

import { controlContainer, loadContainerLogs } from './server-containers';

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
    composeProject: null,
    ...fields,
  };
}

it('refuses to read logs on the free plan', async () => {
  const client = await connectTestClient(await startTestSshServer());

  await expect(loadContainerLogs(createTestServices(), client, { name: 'postgres' })).rejects.toMatchObject({
    reason: 'containers',
  });
});

it('refuses to start a container on the free plan', async () => {
  const client = await connectTestClient(await startTestSshServer());

  await expect(
    controlContainer(createTestServices(), client, buildContainer(), 'start'),
  ).rejects.toMatchObject({ reason: 'containers' });
});

it('reads no logs for a name that the server does not list', async () => {
  const services = createTestServices();
  await setPlan(services, 'pro');
  const client = await connectTestClient(await startTestSshServer());

  expect(await loadContainerLogs(services, client, { name: 'redis; echo postgres' })).toEqual({
    status: 'not_found',
  });
});

it('does not read the logs of another runtime’s container with the same name', async () => {
  const services = createTestServices();
  await setPlan(services, 'pro');
  const client = await connectTestClient(await startTestSshServer());
  const selector = { name: 'postgres', runtime: 'podman' };

  expect(await loadContainerLogs(services, client, selector)).toEqual({ status: 'not_found' });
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
