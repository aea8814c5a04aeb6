// Needs root, and Debian's opensmtpd, nginx and libnginx-mod-mail.

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { setTimeout } from 'node:timers/promises';

import type { Endpoint } from '@uptime/core/endpoint';
import { createLoopbackClients } from '@uptime/dev/servers/network/loopback-clients';
import type { GeneratedCertificate } from '@uptime/dev/servers/targets/certificates';
import { findClosedEndpoint } from '@uptime/dev/servers/targets/tcp-server';

import { addCleanup } from './cleanup';

const NGINX_MAIL_MODULE = process.env.NGINX_MAIL_MODULE ?? '/usr/lib/nginx/modules/ngx_mail_module.so';
const POLL_INTERVAL_MS = 100;

interface ServerSetup {
  endpoint: Endpoint;
  directory: string;
  /** Returns the path. */
  writeFile: (name: string, content: string) => string;
}

async function startServer(buildCommand: (setup: ServerSetup) => [string, ...string[]]): Promise<Endpoint> {
  const endpoint = await findClosedEndpoint();
  const directory = mkdtempSync(path.join(tmpdir(), 'uptime-mail-'));
  const [program, ...programArguments] = buildCommand({
    endpoint,
    directory,
    writeFile(name, content) {
      writeFileSync(path.join(directory, name), content, { mode: 0o600 });
      return path.join(directory, name);
    },
  });
  const child = spawn(program, programArguments, { stdio: ['ignore', 'ignore', 'pipe'] });
  let output = '';
  child.stderr.on('data', (chunk) => (output += String(chunk)));
  const exitEvent = once(child, 'exit');
  addCleanup(async () => {
    child.kill();
    await exitEvent;
    rmSync(directory, { recursive: true });
  });

  const { networkProbe } = createLoopbackClients();
  while (!(await networkProbe.probeTcp({ ...endpoint, timeoutMs: 1000 }).catch(() => null))) {
    if (child.exitCode !== null) throw new Error(`${program} exited with code ${child.exitCode}: ${output}`);
    await setTimeout(POLL_INTERVAL_MS);
  }
  return endpoint;
}

/** Offers STARTTLS only with a `certificate`. Its socket and queue have fixed paths, so it gets its own mounts. */
export function startOpenSmtpd(certificate?: GeneratedCertificate): Promise<Endpoint> {
  return startServer(({ endpoint: { host, port }, writeFile }) => {
    const listener = `listen on ${host} port ${port} hostname mail.example.test`;
    const listenerLines = certificate
      ? [
          `pki mail cert "${writeFile('certificate.pem', certificate.certificatePem)}"`,
          `pki mail key "${writeFile('key.pem', certificate.privateKeyPem)}"`,
          `${listener} tls pki mail`,
        ]
      : [listener];
    const configPath = writeFile(
      'smtpd.conf',
      [...listenerLines, 'match from any for any reject', ''].join('\n'),
    );
    const script = 'mount -t tmpfs tmpfs /run && mount -t tmpfs tmpfs /var/spool && exec smtpd -d -f "$0"';
    return ['unshare', '--mount', 'sh', '-c', script, configPath];
  });
}

/** Offers STARTTLS only with a `certificate`. Nothing signs in, so `auth_http` is never requested. */
export function startNginxMail(
  protocol: 'smtp' | 'imap',
  certificate?: GeneratedCertificate,
): Promise<Endpoint> {
  return startServer(({ endpoint: { host, port }, directory, writeFile }) => {
    const tlsDirectives = certificate
      ? `starttls on;
        ssl_certificate ${writeFile('certificate.pem', certificate.certificatePem)};
        ssl_certificate_key ${writeFile('key.pem', certificate.privateKeyPem)};`
      : '';
    const config = `load_module ${NGINX_MAIL_MODULE};
      daemon off;
      master_process off;
      pid ${directory}/nginx.pid;
      events {}
      mail {
        auth_http ${host}:${port};
        server { listen ${host}:${port}; protocol ${protocol}; ${tlsDirectives} }
      }`;
    return ['nginx', '-e', 'stderr', '-c', writeFile('nginx.conf', config)];
  });
}
