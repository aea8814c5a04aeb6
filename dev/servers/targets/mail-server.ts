import net from 'node:net';
import tls from 'node:tls';

import { type GeneratedCertificate, getServerCredentials } from './certificates';
import { listenOnLoopback, type RestartableServer } from './loopback-server';

const DIALOGS = {
  smtp: {
    greeting: '220-mail.test ESMTP\r\n220 Ready\r\n',
    getReply: (line: string) =>
      line.startsWith('EHLO') ? '250-mail.test\r\n250-SIZE 1000\r\n250 STARTTLS\r\n' : '220 Go ahead\r\n',
    refusal: '454 TLS not available\r\n',
  },
  imap: {
    greeting: '* OK [CAPABILITY IMAP4rev1 STARTTLS] Ready\r\n',
    getReply: (line: string) => `* OK Switching\r\n${line.split(' ')[0]} OK Begin TLS\r\n`,
    refusal: '* BYE TLS not available\r\na1 NO Not available\r\n',
  },
};

export interface MailServerOptions {
  protocol: keyof typeof DIALOGS;
  /** Without one, the server refuses STARTTLS. */
  certificate?: GeneratedCertificate;
}

/** Speaks only as much of `protocol` as STARTTLS needs. */
export function startMailServer({ protocol, certificate }: MailServerOptions): Promise<RestartableServer> {
  const { greeting, getReply, refusal } = DIALOGS[protocol];
  const server = net.createServer((socket) => {
    socket.write(greeting);
    socket.on('data', function handleCommand(chunk) {
      const line = chunk.toString();
      const isStartTls = line.includes('STARTTLS');
      socket.write(isStartTls && certificate === undefined ? refusal : getReply(line));
      if (!isStartTls || certificate === undefined) return;
      socket.off('data', handleCommand);
      const secureSocket = new tls.TLSSocket(socket, {
        isServer: true,
        ...getServerCredentials(certificate),
      });
      secureSocket.on('error', () => secureSocket.destroy()).resume();
    });
  });
  return listenOnLoopback(server);
}
