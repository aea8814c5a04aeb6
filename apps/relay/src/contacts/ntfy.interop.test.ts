import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { promisify } from 'node:util';

import type { ContactAuthorization, ContactTarget } from '@uptime/core/contacts/contact';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { startHttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTestHttpServer } from '@uptime/dev/servers/targets/test-servers';
import { buildUploadedContact, putContacts } from '@uptime/test/support/relay/contact-setup';
import { startTestRelay } from '@uptime/test/support/relay/start-test-relay';
import { buildInboundMonitor, registerTestDevice, sendPing } from '@uptime/test/support/relay/test-device';
import { waitUntil } from '@uptime/test/support/relay/wait-until';

const PASSWORD = 'pä:ss word';
const PASSWORD_AUTHORIZATION: ContactAuthorization = { scheme: 'basic', username: 'ops', password: PASSWORD };

let ntfyUrl: string;
let token: string;
let stopNtfy: () => Promise<void>;

/** Anyone can read and write `open-*`, and only the user `ops` can write the other topics. */
beforeAll(async () => {
  const directory = await mkdtemp(path.join(tmpdir(), 'ntfy-'));
  const { host, port, url, stop: releasePort } = await startHttpServer();
  await releasePort();
  const configFile = path.join(directory, 'server.yml');
  const config = {
    'listen-http': `${host}:${port}`,
    'auth-file': path.join(directory, 'auth.db'),
    'auth-default-access': 'read-only',
  };
  await writeFile(configFile, JSON.stringify(config));
  const env = { ...process.env, NTFY_CONFIG_FILE: configFile, NTFY_PASSWORD: PASSWORD };
  const server = spawn('ntfy', ['serve'], { env, stdio: 'ignore' });
  await once(server, 'spawn');
  ntfyUrl = url;
  stopNtfy = async () => {
    server.kill();
    await once(server, 'exit');
    await rm(directory, { recursive: true });
  };
  await waitUntil(() =>
    fetch(`${url}/v1/health`).then(
      ({ ok }) => ok,
      () => false,
    ),
  );

  const runNtfy = (...parameters: string[]) => promisify(execFile)('ntfy', parameters, { env });
  await runNtfy('user', 'add', '--role=admin', 'ops');
  await runNtfy('access', 'everyone', 'open-*', 'read-write');
  const { stdout, stderr } = await runNtfy('token', 'add', 'ops');
  token = /tk_\w+/.exec(stdout + stderr)?.[0] ?? '';
}, 60_000);

afterAll(() => stopNtfy());

function buildTarget(topic: string, authorization: ContactAuthorization | null = null): ContactTarget {
  return { kind: 'ntfy', url: `${getSampleUrl(ntfyUrl)}/${topic}`, authorization };
}

async function pollTopic(topic: string): Promise<unknown[]> {
  const text = await (await fetch(`${ntfyUrl}/${topic}/json?poll=1`)).text();
  return text
    .split('\n')
    .filter(Boolean)
    .map((line): unknown => JSON.parse(line));
}

async function sendTest(target: ContactTarget): Promise<unknown> {
  const device = await registerTestDevice(await startTestRelay());
  return (await device.sendRequest('POST', '/contacts/test', { target })).body;
}

it('publishes a failure and its recovery with the monitor’s name as text', async () => {
  const relay = await startTestRelay();
  const device = await registerTestDevice(relay, [
    buildInboundMonitor({ name: '@everyone **Büro** 監視 🔥\r\nX-Priority: 1' }),
  ]);
  await putContacts(device, [buildUploadedContact(buildTarget('open-alerts'))]);

  await sendPing(relay, 'backup', '/fail');
  await sendPing(relay, 'backup');
  await relay.runJobs();

  expect(await pollTopic('open-alerts')).toMatchObject([
    { title: '@everyone **Büro** 監視 🔥 X-Priority: 1 is down', priority: 5, tags: ['red_circle'] },
    {
      title: '@everyone **Büro** 監視 🔥 X-Priority: 1 is back up',
      priority: 2,
      message: 'Was down for 0 s',
    },
  ]);
});

it.each<[string, () => ContactAuthorization]>([
  ['password', () => PASSWORD_AUTHORIZATION],
  ['token', () => ({ scheme: 'bearer', token })],
  ['token-as-password', () => ({ scheme: 'basic', username: '', password: token })],
])('publishes to a protected topic with a %s', async (topic, getAuthorization) => {
  await sendTest(buildTarget(topic, getAuthorization()));

  expect(await pollTopic(topic)).toMatchObject([{ title: 'Test from Uptime Console' }]);
});

it.each([
  [null, 'HTTP 403'],
  [{ ...PASSWORD_AUTHORIZATION, password: 'wrong' }, 'HTTP 401'],
])('reports the refusal of the authorization %j', async (authorization, summary) => {
  expect(await sendTest(buildTarget('protected', authorization))).toMatchObject({ error: { summary } });
});

it('publishes through a reverse proxy that serves ntfy under a path', async () => {
  const proxy = await startTestHttpServer({
    handler({ method, path: requestPath, body }, response) {
      void fetch(ntfyUrl + requestPath.replace(/^\/ntfy\//, '/'), { method, body }).then(({ status }) =>
        response.writeHead(status).end(),
      );
    },
  });

  await sendTest({ kind: 'ntfy', url: `${getSampleUrl(proxy.url)}/ntfy/open-proxied`, authorization: null });

  expect(await pollTopic('open-proxied')).toMatchObject([{ title: 'Test from Uptime Console' }]);
});
