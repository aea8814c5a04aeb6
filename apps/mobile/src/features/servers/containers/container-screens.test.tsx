import { act, screen } from '@testing-library/react-native';
import type { SampleSshServer } from '@uptime/dev/servers/ssh/sample-ssh-server';
import { pressButton } from '@uptime/test/support/press-button';
import { createScreenServices, renderApp } from '@uptime/test/support/render-app';
import { setPlan } from '@uptime/test/support/seed';
import { insertSshServer } from '@uptime/test/support/seed-servers';
import type { TestServices } from '@uptime/test/support/test-services';

const CRASH = { state: 'exited', status: 'Exited (2) 1 second ago' } as const;

let services: TestServices;
let sshServer: SampleSshServer;
beforeEach(async () => {
  services = await createScreenServices();
  await setPlan(services, 'pro');
  sshServer = await insertSshServer(services);
});

async function openLogs(name: string): Promise<void> {
  await renderApp(services, `/server/db-01/logs?container=${name}`);
  await screen.findByText(/^Last \d+ lines/);
}

it('shows a crash that follows a restart', async () => {
  await openLogs('postgres');
  await pressButton('Restart');
  await screen.findByText('postgres was restarted.');

  sshServer.fakeDocker.updateContainer('postgres', { ...CRASH, exitedAt: Date.now() });
  await act(async () => services.clock.advanceTime(3000));

  expect(await screen.findByText('Exited (2) 1s ago')).toBeOnTheScreen();
});

describe.each(['logs', 'ps'])('after a failed "docker %s"', (subcommand) => {
  it('keeps the name, Restart and the lines', async () => {
    await openLogs('redis');
    sshServer.fakeDocker.setFailure(subcommand, 'Error response from daemon: i/o timeout');

    await pressButton('Refresh logs');
    await screen.findByText(/i\/o timeout/);

    expect(
      ['redis', 'Restart', /DB saved on disk/].map((text) => screen.queryAllByText(text).length),
    ).toEqual([1, 1, 1]);
  });
});

it('does not claim that a restart has failed when its connection is lost', async () => {
  await openLogs('postgres');
  sshServer.holdCommands();
  await pressButton('Restart');

  await act(() => sshServer.restart());

  expect(await screen.findByLabelText('Tried to restart postgres')).toHaveTextContent(/may still complete/);
});

it('shows the end of a failed restart’s cause in a sheet', async () => {
  sshServer.fakeDocker.setFailure(
    'restart',
    `Error response from daemon: ${'failed to set up networking: '.repeat(20)}port is already allocated`,
  );
  await openLogs('postgres');

  await pressButton('Restart');

  expect(await screen.findByLabelText('Couldn’t restart postgres')).toHaveTextContent(
    /port is already allocated/,
  );
});

it('reports a restart that completes after the screen has closed', async () => {
  await openLogs('postgres');
  const releaseCommands = sshServer.holdCommands();
  await pressButton('Restart');
  await pressButton('Back');

  releaseCommands();

  expect(await screen.findByText('postgres was restarted.')).toBeOnTheScreen();
});

describe('a container that was killed by its Stop', () => {
  beforeEach(async () => {
    await renderApp(services, '/server/db-01/containers');
    await pressButton('Stop pgbouncer');
    await pressButton('Stop container');
    await screen.findByText('pgbouncer was stopped.');
  });

  it('is not failing', async () => {
    expect(await screen.findByText('Failing: postgres')).toBeOnTheScreen();
  });

  it('is failing after a later crash', async () => {
    sshServer.fakeDocker.updateContainer('pgbouncer', { ...CRASH, exitedAt: Date.now() + 60_000 });

    await act(async () => services.clock.advanceTime(10_000));

    expect(await screen.findByText('Failing: pgbouncer, postgres')).toBeOnTheScreen();
  });
});

it('lists today’s crash before an old one', async () => {
  sshServer.fakeDocker.updateContainer('pg-backup', {
    status: 'Exited (1) 5 months ago',
    exitedAt: Date.UTC(2020, 0),
  });

  await renderApp(services, '/server/db-01/containers');

  expect(await screen.findByText('Failing: postgres, pg-backup, pgbouncer')).toBeOnTheScreen();
});
