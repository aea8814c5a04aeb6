import { startOpenSshServer } from '@uptime/test/support/ssh/real-servers';
import { connectTestClient, stopAfterTest } from '@uptime/test/support/ssh/test-client';

// The lists of ssh-audit's hardening guide for Debian 13, without its certificate and FIDO key types.
const HARDENING_LINES = [
  'KexAlgorithms mlkem768x25519-sha256,sntrup761x25519-sha512,sntrup761x25519-sha512@openssh.com',
  'Ciphers chacha20-poly1305@openssh.com,aes256-gcm@openssh.com,aes256-ctr,aes192-ctr,aes128-gcm@openssh.com,aes128-ctr',
  'MACs hmac-sha2-512-etm@openssh.com,hmac-sha2-256-etm@openssh.com,umac-128-etm@openssh.com',
  'HostKeyAlgorithms ssh-ed25519,rsa-sha2-512,rsa-sha2-256',
  'PubkeyAcceptedAlgorithms ssh-ed25519,rsa-sha2-512,rsa-sha2-256',
  'RequiredRSASize 3072',
];

function startOpenSsh10Server(...configLines: string[]) {
  const sshdPath = process.env.OPENSSH_10_SSHD;
  if (!sshdPath) throw new Error('OPENSSH_10_SSHD must be the absolute path of the sshd of OpenSSH 10');
  return stopAfterTest(startOpenSshServer({ sshdPath, configLines }));
}

it('prefers ML-KEM with a default configuration', async () => {
  const server = await startOpenSsh10Server();

  await connectTestClient(server);

  expect(server.readLog()).toContain('kex: algorithm: mlkem768x25519-sha256');
});

it('runs a command on a hardened server', async () => {
  const client = await connectTestClient(await startOpenSsh10Server(...HARDENING_LINES));

  expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
});

// Half of all shared secrets have their first bit set, which would change their encoding as an mpint.
it('keeps the output intact over many ML-KEM exchanges', async () => {
  const client = await connectTestClient(await startOpenSsh10Server(...HARDENING_LINES, 'RekeyLimit 16K'));

  const { stdout } = await client.runCommand('yes | head -c 1000000');

  expect(stdout === 'y\n'.repeat(500_000)).toBe(true);
});

it('reaches a hardened server through another', async () => {
  const connector = await connectTestClient(await startOpenSsh10Server(...HARDENING_LINES));

  const client = await connectTestClient(await startOpenSsh10Server(...HARDENING_LINES), { connector });

  expect((await client.runCommand('echo ok')).stdout).toBe('ok\n');
});
