import { CAFE_NETWORK, NO_NETWORK } from '@uptime/dev/fakes/network-info';
import { ConnectionObserver } from '@uptime/test/support/connection-observer';
import { countLogins, insertSshServer } from '@uptime/test/support/seed-servers';
import { createTestServices } from '@uptime/test/support/sqlite-services';
import type { TestServices } from '@uptime/test/support/test-services';

import { getServerConnection, type ServerConnection } from './server-connection';

let services: TestServices;
let connection: ServerConnection;
let observer: ConnectionObserver;

beforeEach(() => {
  services = createTestServices();
  connection = getServerConnection(services, 'db-01');
  observer = new ConnectionObserver(connection);
});

describe('sharing', () => {
  it('signs in once for two subscribers', async () => {
    const sshServer = await insertSshServer(services);
    observer.addSubscriber();
    await observer.waitForClient();

    observer.addSubscriber();
    await observer.waitForClient();

    expect(countLogins(sshServer)).toBe(1);
  });

  it('stays connected while a subscriber remains', async () => {
    await insertSshServer(services);
    const unsubscribe = observer.addSubscriber();
    observer.addSubscriber();
    await observer.waitForClient();

    unsubscribe();

    expect(connection.getState().status).toBe('connected');
  });

  it('closes when the last subscriber leaves', async () => {
    await insertSshServer(services);
    const unsubscribe = observer.addSubscriber();
    const client = await observer.waitForClient();

    unsubscribe();

    expect(await client.closed).toBeNull();
  });
});

describe('after the app returns from the background', () => {
  it('runs commands on the same connection', async () => {
    await insertSshServer(services);
    observer.addSubscriber();
    const client = await observer.waitForClient();
    services.appLifecycle.setInForeground(false);

    services.appLifecycle.setInForeground(true);

    expect((await client.runCommand('docker ps')).exitStatus).toBe(0);
  });

  it('resumes the keepalives that it stopped', async () => {
    await insertSshServer(services);
    observer.addSubscriber();
    const setKeepaliveEnabled = jest.spyOn(await observer.waitForClient(), 'setKeepaliveEnabled');
    services.appLifecycle.setInForeground(false);

    services.appLifecycle.setInForeground(true);

    expect(setKeepaliveEnabled.mock.calls).toEqual([[false], [true]]);
  });
});

describe('network failures', () => {
  it('reports a dropped connection', async () => {
    const sshServer = await insertSshServer(services);
    observer.addSubscriber();
    await observer.waitForClient();

    await sshServer.restart();

    expect((await observer.waitForFailure()).cause).toBe('disconnected');
  });

  it('reports an offline phone, not an unreachable server', async () => {
    await (await insertSshServer(services)).stop();
    services.networkInfo.setNetworkState(NO_NETWORK);

    observer.addSubscriber();

    expect((await observer.waitForFailure()).cause).toBe('offline');
  });

  it('reports an offline phone, not a lost connection', async () => {
    const sshServer = await insertSshServer(services);
    observer.addSubscriber();
    await observer.waitForClient();
    services.networkInfo.setNetworkState(NO_NETWORK);

    await sshServer.restart();

    expect((await observer.waitForFailure()).cause).toBe('offline');
  });

  it('connects again when an offline phone gets a network', async () => {
    await (await insertSshServer(services)).stop();
    services.networkInfo.setNetworkState(NO_NETWORK);
    observer.addSubscriber();
    await observer.waitForFailure();

    services.networkInfo.setNetworkState(CAFE_NETWORK);

    expect((await observer.waitForFailure()).cause).toBe('unreachable');
  });
});
