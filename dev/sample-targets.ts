import { DAY_MS } from '@uptime/core/time';

import type { DevPorts } from './ports';
import { getSampleUrl } from './relay/sample-network';
import { startContactReceiver } from './servers/contact-receiver';
import { startFakeProviders } from './servers/providers/fake-providers';
import { startSampleSshServer } from './servers/ssh/sample-ssh-server';
import { generateCertificate } from './servers/targets/certificates';
import { startDnsServer } from './servers/targets/dns-server';
import { startHttpServer } from './servers/targets/http-server';
import { respondAsSampleSite } from './servers/targets/sample-site';

// Three times as often as a real cron, so that the effect of a change shows sooner.
const CRON_INTERVAL_MS = 20_000;

/** Starts something to monitor for each feature, and returns a description of each by name. */
export async function startSampleTargets(ports: DevPorts): Promise<Record<string, string>> {
  const certificate = await generateCertificate({ expiresAt: Date.now() + 90 * DAY_MS });
  const http = await startHttpServer({ port: ports.http, handler: respondAsSampleSite });
  const https = await startHttpServer({
    port: ports.https,
    handler: respondAsSampleSite,
    certificate,
  });
  const dns = await startDnsServer({
    port: ports.dns,
    records: [{ type: 'A', name: 'nas.home.arpa', data: '192.0.2.10' }],
  });
  const ssh = await startSampleSshServer({ port: ports.ssh });
  setInterval(() => void ssh.fakeHost.runCron(), CRON_INTERVAL_MS);
  const providers = await startFakeProviders({ port: ports.providers });
  const contactReceiver = await startContactReceiver(ports.contact);
  return {
    'Sample HTTP': `${http.url} (/status/503 fails, /json reports a failing database, /private redirects)`,
    'Sample public': `${getSampleUrl(http.url)} (the same server, for checks from the relay)`,
    'Sample domains': 'example.com, example.org (expires soon), example.net (rate limited)',
    'Sample HTTPS': `${https.url} (self-signed)`,
    'Sample DNS': `${dns.host}:${dns.port} (resolves nas.home.arpa)`,
    'Sample SSH': `${ssh.username}@${ssh.host}:${ssh.port} (password: ${ssh.password})`,
    'Sample contact': `${getSampleUrl(contactReceiver.url, 'hooks.example.com')}/alerts (messages at ${contactReceiver.url})`,
    'Sample SSH jump': `ssh -J ${ssh.username}@${ssh.host}:${ssh.port} ${ssh.username}@localhost -p ${ssh.port}`,
    'Fake providers': `${providers.url} (keys in docs/providers.md)`,
  };
}
