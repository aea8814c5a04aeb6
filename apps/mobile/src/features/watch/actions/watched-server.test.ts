import type { Server } from '@uptime/core/servers/server';
import { buildHttpConfig } from '@uptime/dev/builders';
import { startWatchedFixture } from '@uptime/test/support/watch-fixture';

import type { Services } from '../../../services/services';
import { testTarget } from '../../monitors/actions/test-target';
import { removeReportScripts } from '../../servers/actions/report-script';
import { commitLoginChange } from '../../servers/actions/save-server';
import { fetchLogin, fetchServer } from '../../servers/actions/stored-server';

describe('editing a watched server', () => {
  const OTHER_MACHINE: Partial<Server> = { host: 'db-02.example.com', hostKey: null };

  async function editServer(services: Services, fields: Partial<Server>): Promise<void> {
    const saved = await fetchLogin(services, 'db-01');
    await commitLoginChange(services, {
      saved,
      edited: { ...saved, server: { ...saved.server, ...fields } },
    });
  }

  it.each([
    ['machine', OTHER_MACHINE],
    ['user', { username: 'admin' }],
  ])('refuses another %s', async (noun, fields) => {
    const { services } = await startWatchedFixture();

    await expect(editServer(services, fields)).rejects.toThrow(`add the other ${noun} as a new server`);
  });

  it('accepts another address with the same host key', async () => {
    const { services } = await startWatchedFixture();

    await editServer(services, { host: 'db-01.example.net' });

    expect((await fetchServer(services, 'db-01')).host).toBe('db-01.example.net');
  });

  it('accepts another machine once the script is removed', async () => {
    const { services } = await startWatchedFixture();
    await removeReportScripts(services, ['db-01']);

    await editServer(services, OTHER_MACHINE);

    expect((await fetchServer(services, 'db-01')).host).toBe('db-02.example.com');
  });
});

describe('"Test now" from a server', () => {
  async function testFromServer(services: Services): Promise<string> {
    const config = buildHttpConfig({ url: 'http://jellyfin.lan/' });
    const location = { kind: 'server', serverId: 'db-01' } as const;
    return (await testTarget(services, config, null, new AbortController().signal, location)).summary;
  }

  it('shows the server’s result', async () => {
    const { services } = await startWatchedFixture();

    expect(await testFromServer(services)).toMatch(/ms$/);
  });

  it('is not a failure of the target when the server is unreachable', async () => {
    const { services, sshServer } = await startWatchedFixture();
    await sshServer.stop();

    expect(await testFromServer(services)).toBe('Not tested');
  });
});
