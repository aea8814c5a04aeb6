// Every address here is loopback. The real public-address policy decides on all hosts but PUBLIC_HOST.
import type { CheckReport } from '@uptime/core/monitors/check-result';
import { getSampleUrl } from '@uptime/dev/relay/sample-network';
import { startDnsServer } from '@uptime/dev/servers/targets/dns-server';
import type { HttpServer } from '@uptime/dev/servers/targets/http-server';
import { startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import { startTestHttpServer, stopAfterTest } from '@uptime/dev/servers/targets/test-servers';
import { startUdpServer } from '@uptime/dev/servers/targets/udp-server';
import { createPublicAddressPolicy } from '@uptime/node-network/address-policy';
import {
  buildHttpTarget,
  buildRelayCheck,
  getCheckState,
  putChecks,
  runCheckRound,
} from '@uptime/test/support/relay/check-setup';
import { startTestRelay, type TestRelay } from '@uptime/test/support/relay/start-test-relay';
import { registerTestDevice, type TestDevice } from '@uptime/test/support/relay/test-device';
import type { Answer } from 'dns-packet';

const PUBLIC_HOST = 'www.example.com';
const PRIVATE_HOST = 'intranet.example.com';
const MAPPED_HOST = 'mapped.example.com';
/** Has no record until a test adds one. */
const NEW_HOST = 'new.example.com';

let relay: TestRelay;
let device: TestDevice;
let publicServer: HttpServer;
let records: Answer[];
let privatePort: number;
/** TCP connections and UDP datagrams at `privatePort`. */
let privateRequestCount: number;

async function testCheck(config: object): Promise<CheckReport> {
  return (await device.sendRequest('POST', '/checks/test', { config })).body as CheckReport;
}

async function startPrivateServers(): Promise<number> {
  const countRequest = (): null => {
    privateRequestCount += 1;
    return null;
  };
  const { port } = await stopAfterTest(startTcpServer({ onConnection: countRequest }));
  await stopAfterTest(startUdpServer({ port, buildResponse: countRequest }));
  return port;
}

beforeEach(async () => {
  privateRequestCount = 0;
  privatePort = await startPrivateServers();
  publicServer = await startTestHttpServer();
  records = [
    { type: 'A', name: PRIVATE_HOST, data: '127.0.0.1' },
    { type: 'AAAA', name: MAPPED_HOST, data: '::ffff:7f00:1' },
  ];
  const publicPolicy = createPublicAddressPolicy(await stopAfterTest(startDnsServer({ records })));
  relay = await startTestRelay({
    sampleNetwork: {
      addressPolicy: async (host) => (host === PUBLIC_HOST ? ['127.0.0.1'] : publicPolicy(host)),
      rdapBootstrapUrl: `${getSampleUrl(publicServer.url)}/dns.json`,
    },
  });
  device = await registerTestDevice(relay, []);
});

it.each(['127.0.0.1', '0x7f.1', '[::ffff:127.0.0.1]', PRIVATE_HOST, MAPPED_HOST])(
  'does not follow a redirect to %s',
  async (host) => {
    const location = `http://${host}:${privatePort}/`;
    publicServer.setHandler((_request, response) => response.writeHead(302, { location }).end());

    const { summary } = await testCheck(buildHttpTarget(getSampleUrl(publicServer.url)).config);

    expect([summary, privateRequestCount]).toEqual(['Not public', 0]);
  },
);

it.each([
  ['http', (port: number) => buildHttpTarget(`http://${NEW_HOST}:${port}/`).config],
  ['tcp', (port: number) => ({ type: 'tcp', host: NEW_HOST, port, latencyThresholdMs: null }) as const],
  [
    'tls',
    (port: number) =>
      ({ type: 'tls', host: NEW_HOST, port, certificateWarningDays: 14, pinnedFingerprint: null }) as const,
  ],
  [
    'dns',
    (port: number) =>
      ({
        type: 'dns',
        host: 'example.com',
        recordType: 'A',
        expectedValue: null,
        resolver: { host: NEW_HOST, port },
      }) as const,
  ],
])('sends nothing for a %s check whose host turns private after the upload', async (_type, buildConfig) => {
  const source = { kind: 'relay' as const, config: buildConfig(privatePort) };
  await putChecks(device, [buildRelayCheck(publicServer.url, { source })]);
  records.push({ type: 'A', name: NEW_HOST, data: '127.0.0.1' });

  await runCheckRound(relay);

  expect([(await getCheckState(device))?.summary, privateRequestCount]).toEqual(['Not public', 0]);
});

describe('a domain check', () => {
  const config = { type: 'domain', host: 'example.com', warningDays: 30 };

  /** The public server is IANA's, and as a registry it refers to the private one. */
  function listRegistry(registryUrl: string): void {
    publicServer.setHandler(({ path }, response) => {
      if (path === '/dns.json') response.end(JSON.stringify({ services: [[['com'], [registryUrl]]] }));
      else response.writeHead(302, { location: `http://${PRIVATE_HOST}:${privatePort}${path}` }).end();
    });
  }

  it('does not ask a private registry', async () => {
    listRegistry(`http://127.0.0.1:${privatePort}/`);

    const { outcome } = await testCheck(config);

    expect([outcome, publicServer.requests.length, privateRequestCount]).toEqual(['unknown', 1, 0]);
  });

  it('does not follow a referral to a private registry', async () => {
    listRegistry(getSampleUrl(publicServer.url));

    const { outcome } = await testCheck(config);

    expect([outcome, publicServer.requests.length, privateRequestCount]).toEqual(['unknown', 2, 0]);
  });
});
