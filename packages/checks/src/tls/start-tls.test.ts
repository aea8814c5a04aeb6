import type { Endpoint } from '@uptime/core/endpoint';
import { getStartTlsMode, type TlsConfig } from '@uptime/core/monitors/monitor-config';
import { createTestCheckContext } from '@uptime/dev/servers/network/test-check-context';
import { generateCertificate } from '@uptime/dev/servers/targets/certificates';
import { startMailServer } from '@uptime/dev/servers/targets/mail-server';
import { startTcpServer } from '@uptime/dev/servers/targets/tcp-server';
import { stopAfterTest } from '@uptime/dev/servers/targets/test-servers';

import { runCheck } from '../registry';

function checkServer({ host, port }: Endpoint, overrides: Partial<TlsConfig>) {
  const config: TlsConfig = { type: 'tls', host, port, certificateWarningDays: 14, pinnedFingerprint: null };
  return runCheck({ ...config, ...overrides }, createTestCheckContext());
}

it.each([
  [{ port: 25 }, 'smtp'],
  [{ port: 587 }, 'smtp'],
  [{ port: 143 }, 'imap'],
  [{ port: 465 }, 'none'],
  [{ port: 587, startTls: 'none' as const }, 'none'],
])('selects for %j the mode %s', (config, mode) => {
  expect(getStartTlsMode(config)).toBe(mode);
});

describe.each(['smtp', 'imap'] as const)('%s', (protocol) => {
  it('reads the certificate', async () => {
    const certificate = await generateCertificate();
    const server = await stopAfterTest(startMailServer({ protocol, certificate }));

    const report = await checkServer(server, {
      startTls: protocol,
      pinnedFingerprint: certificate.fingerprint,
    });

    expect(report.outcome).toBe('up');
  });

  it('is down when the server refuses STARTTLS', async () => {
    const server = await stopAfterTest(startMailServer({ protocol }));

    expect(await checkServer(server, { startTls: protocol })).toMatchObject({
      outcome: 'down',
      summary: 'No STARTTLS',
    });
  });
});

it.each([
  ['another protocol', 'SSH-2.0-OpenSSH_9.2\r\n', 'No STARTTLS'],
  ['a line of more than 16 KB', 'x'.repeat(20_000), 'No STARTTLS'],
  ['half a line', '220 mail', 'Disconnected'],
])('is down when the server greets with %s and closes', async (_name, greeting, summary) => {
  const server = await stopAfterTest(startTcpServer({ onConnection: (socket) => socket.end(greeting) }));

  expect(await checkServer(server, { startTls: 'smtp' })).toMatchObject({ summary });
});
