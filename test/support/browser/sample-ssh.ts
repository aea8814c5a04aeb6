import {
  type SampleSshServer,
  type SampleSshServerOptions,
  startSampleSshServer,
} from '@uptime/dev/servers/ssh/sample-ssh-server';

import { test } from './fixtures';

/**
 * Points the `servers` scenarios of each test at a sample server of its own, because containers keep their state.
 * Returns a getter of the current test's server.
 */
export function startSshServerForEachTest(options?: SampleSshServerOptions): () => SampleSshServer {
  let sshServer: SampleSshServer;
  test.beforeEach(async ({ page }) => {
    sshServer = await startSampleSshServer(options);
    await page.addInitScript((port) => sessionStorage.setItem('sampleSshPort', port), String(sshServer.port));
  });
  test.afterEach(() => sshServer.stop());
  return () => sshServer;
}
