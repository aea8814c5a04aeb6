import { X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';

import { getPublicKeyPin } from '@uptime/checks/tls/certificate';
import type { HttpConfig, HttpSecrets } from '@uptime/core/monitors/monitor-config';
import { buildHttpConfig } from '@uptime/dev/builders';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { type HttpHandler, startHttpServer } from '@uptime/dev/servers/targets/http-server';
import { findClosedEndpoint, startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import {
  createScriptSandbox,
  type ScriptSandbox,
  SHELL_NAMES,
} from '@uptime/test/support/ssh/script-sandbox';
import { stopAfterTest } from '@uptime/test/support/ssh/test-client';

import type { ScriptCheck } from './script-checks';
import { readTargetCertificate, testScriptCheck } from './test-check';

const SPECIAL_TEXT = `it's "$(touch injected)" \`id\` 100% %{url} \\n *?[a] @file é`;
const PING = { type: 'ping', host: '127.0.0.1', latencyThresholdMs: null } as const;

async function describeCheck(
  sandbox: ScriptSandbox,
  check: Partial<ScriptCheck> & Pick<ScriptCheck, 'config'>,
) {
  const { outcome, detail } = await testScriptCheck(sandbox, { id: 'check', httpSecrets: null, ...check });
  return `${outcome}: ${detail.replace(/ in <?\d+ ms/, '')}`;
}

function respondWith(body: string): HttpHandler {
  return (_request, response) => response.end(body);
}

describe.each(SHELL_NAMES)('under %s', (shellName) => {
  it('sends a URL, headers, credentials and a body with special characters as text', async () => {
    const target = await stopAfterTest(startHttpServer());
    const httpSecrets: HttpSecrets = {
      credentials: { username: 'ops', password: SPECIAL_TEXT },
      headers: [{ name: 'X-Note', value: `'"$(id)%\\\r\nX-Injected: 1` }],
      body: `@${SPECIAL_TEXT}\nsecond line\n`,
    };
    const config = buildHttpConfig({
      url: `${target.url}/a'$(id)%20{b,c}?d=[1-2]`,
      method: 'PUT',
      hasSecrets: true,
    });

    await describeCheck(createScriptSandbox(shellName), { config, httpSecrets });

    expect(target.requests).toMatchObject([
      {
        method: 'PUT',
        path: `/a'$(id)%20{b,c}?d=[1-2]`,
        headers: {
          authorization: `Basic ${Buffer.from(`ops:${SPECIAL_TEXT}`).toString('base64')}`,
          'x-note': `'"$(id)%\\ X-Injected: 1`,
        },
        body: httpSecrets.body,
      },
    ]);
  });

  it.each<[string, Partial<HttpConfig>, string]>([
    ['a keyword with special characters', { keyword: `${SPECIAL_TEXT}\nend\n` }, 'up: HTTP 200'],
    ['a keyword that is a pattern', { keyword: '*end' }, 'down: The keyword is not in the response'],
    [
      'a keyword of which one line matches',
      { keyword: 'end\nother' },
      'down: The keyword is not in the response',
    ],
    ['forbidden text', { forbiddenKeyword: '100%' }, 'down: The response contains text that it must not'],
    ['another status', { expectedStatuses: [{ min: 204, max: 204 }] }, 'down: HTTP 200, expected 204'],
  ])('evaluates %s', async (_name, fields, expected) => {
    const target = await stopAfterTest(startHttpServer({ handler: respondWith(`\0${SPECIAL_TEXT}\nend\n`) }));
    const config = buildHttpConfig({ url: target.url, ...fields });

    expect(await describeCheck(createScriptSandbox(shellName), { config })).toBe(expected);
  });

  it('connects to a TCP port and sends nothing', async () => {
    const chunks: Buffer[] = [];
    const { host, port } = await stopAfterTest(
      startTcpServer({ onConnection: (socket) => socket.on('data', (chunk: Buffer) => chunks.push(chunk)) }),
    );

    const result = await describeCheck(createScriptSandbox(shellName), {
      config: { type: 'tcp', host, port, latencyThresholdMs: null },
    });

    expect({ result, chunks }).toEqual({ result: 'up: Connected', chunks: [] });
  });

  it('pings a host', async () => {
    expect(await describeCheck(createScriptSandbox(shellName), { config: PING })).toBe(
      'up: 3 of 3 replies, fastest',
    );
  });
});

it('reports a closed port as down', async () => {
  const config = { type: 'tcp', ...(await findClosedEndpoint()), latencyThresholdMs: null } as const;

  expect(await describeCheck(createScriptSandbox(), { config })).toMatch(/^down: The connection was refused/);
});

it.each([
  ['echo 3 packets transmitted, 0 received; exit 1', 'down: No reply to 3 pings'],
  ['echo ping: nas: Name or service not known; exit 2', 'down: The server could not resolve the name'],
  ['echo ping: socket: Operation not permitted; exit 2', 'unknown: This user may not run ping on the server'],
  ['echo PING resolver.lan: 56 data bytes; exit 1', 'down: No reply to 3 pings'],
  ['exit 127', 'unknown: ping is not installed on the server'],
])('reports a ping that runs "%s" as "%s"', async (script, expected) => {
  const sandbox = createScriptSandbox();
  sandbox.replaceProgram('ping', script);

  expect(await describeCheck(sandbox, { config: PING })).toBe(expected);
});

describe('an HTTP check', () => {
  const streamEndlessly: HttpHandler = (_request, response) => {
    const timer = setInterval(() => response.write('x'.repeat(300_000)), 10);
    response.on('close', () => clearInterval(timer));
  };
  const requireCookie: HttpHandler = ({ headers }, response) =>
    headers.cookie ? response.end() : response.writeHead(302, { location: '/', 'set-cookie': 'a=b' }).end();
  const redirectToHang: HttpHandler = ({ path }, response) => {
    if (path === '/') response.writeHead(302, { location: '/hang' }).end('Moved');
  };

  it.each<[string, HttpHandler, Partial<HttpConfig>, string]>([
    ['does not await an endless body', streamEndlessly, {}, 'up: HTTP 200'],
    [
      'searches only the first 1 MB',
      streamEndlessly,
      { keyword: 'y' },
      'down: The keyword is not in the response',
    ],
    ['keeps cookies across redirects', requireCookie, {}, 'up: HTTP 200'],
    ['can leave a redirect unfollowed', requireCookie, { followsRedirects: false }, 'up: HTTP 302'],
    [
      'is down when a redirect’s target hangs',
      redirectToHang,
      { timeoutSec: 2 },
      'down: No response within 2 s',
    ],
    ['follows the redirect of a HEAD request', requireCookie, { method: 'HEAD' }, 'up: HTTP 200'],
    ['sends POST without a body', respondWith('body'), { method: 'POST' }, 'up: HTTP 200'],
  ])('%s', async (_name, handler, fields, expected) => {
    const target = await stopAfterTest(startHttpServer({ handler }));
    const config = buildHttpConfig({ url: `${target.url}/`, ...fields });

    expect(await describeCheck(createScriptSandbox(), { config })).toBe(expected);
  });

  it('takes no secret to another origin', async () => {
    const other = await stopAfterTest(startHttpServer());
    const handler: HttpHandler = (_request, response) =>
      response.writeHead(307, { location: other.url }).end();
    const target = await stopAfterTest(startHttpServer({ handler }));
    const httpSecrets = { credentials: null, headers: [{ name: 'X-Api-Key', value: 'secret' }] };

    await describeCheck(createScriptSandbox(), { config: buildHttpConfig({ url: target.url }), httpSecrets });

    expect(other.requests).toEqual([]);
  });

  it('is unknown at a redirect that it may not follow with its secrets', async () => {
    const target = await stopAfterTest(startHttpServer({ handler: requireCookie }));
    const httpSecrets = { credentials: null, headers: [{ name: 'X-Api-Key', value: 'secret' }] };
    const config = buildHttpConfig({ url: target.url });

    expect(await describeCheck(createScriptSandbox(), { config, httpSecrets })).toMatch(/^unknown: HTTP 302/);
  });

  it('puts no secret in the arguments of curl', async () => {
    const target = await stopAfterTest(startHttpServer());
    const sandbox = createScriptSandbox();
    sandbox.replaceProgram('curl', 'echo "$@" >arguments; exec /usr/bin/curl "$@"');
    const httpSecrets = { credentials: { username: 'u', password: 'secret' }, headers: [], body: 'secret' };

    await describeCheck(sandbox, {
      config: buildHttpConfig({ url: `${target.url}/?key=secret` }),
      httpSecrets,
    });

    expect(readFileSync(`${sandbox.homeDirectory}/arguments`, 'utf8')).not.toContain('secret');
  });
});

describe('a self-signed certificate', () => {
  async function checkWithPin(getPin: (presentedDer: Uint8Array) => Promise<string | null> | string | null) {
    const certificate = await generateCertificate();
    const { url } = await stopAfterTest(startHttpServer({ certificate }));
    const sandbox = createScriptSandbox();
    const publicKeyPin = await getPin(await readTargetCertificate(sandbox, url));
    const config = buildHttpConfig({ url, pinnedFingerprint: certificate.fingerprint });
    return describeCheck(sandbox, { config, publicKeyPin });
  }

  it('is accepted with the pin of its public key', async () => {
    expect(await checkWithPin(getPublicKeyPin)).toBe('up: HTTP 200');
  });

  it('is refused without a pin', async () => {
    expect(await checkWithPin(() => null)).toMatch(/^down: The server does not trust the certificate/);
  });

  it('is refused with the pin of another key', async () => {
    const otherDer = new X509Certificate((await generateCertificate()).certificatePem).raw;

    expect(await checkWithPin(() => getPublicKeyPin(otherDer))).toBe(
      'down: The certificate is not the one you trusted',
    );
  });
});
