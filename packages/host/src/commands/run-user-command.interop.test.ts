import { startDropbearServer, startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

import { runUserCommand } from './run-user-command';

describe.each([
  ['OpenSSH', startOpenSshServer],
  ['Dropbear', startDropbearServer],
])('on %s', (_name, startServer) => {
  it.each([
    ['both streams and the status', 'echo out; echo err >&2; exit 3', { output: 'out\nerr', exitStatus: 3 }],
    [
      'quotes and bash syntax',
      `[[ a == a ]] && echo 'it'"'"s {1,2} # note`,
      { output: "it's 1 2", exitStatus: 0 },
    ],
    ['a command that reads its input', 'cat; echo done', { output: 'done' }],
    ['a pipeline whose reader ends first', 'seq 1000000 | head -n 1', { output: '1' }],
    ['a syntax error', 'echo "open', { exitStatus: 2 }],
    [
      'the end of a long output',
      'seq 100000',
      { isTruncated: true, output: expect.stringMatching(/\n100000$/) },
    ],
  ])('returns the result of %s', async (_description, commandText, expectedResult) => {
    const client = await connectTestClient(await stopAfterTest(startServer()));

    expect(await runUserCommand(client, commandText)).toMatchObject(expectedResult);
  });
});
