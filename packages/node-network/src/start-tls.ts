import type { Socket } from 'node:net';

import { NetworkError, type StartTlsStep } from '@uptime/core/network';

const MAX_REPLY_LENGTH = 16 * 1024;

function runStep(
  socket: Socket,
  { command, continuationPrefix, successPrefix }: StartTlsStep,
): Promise<void> {
  return new Promise((resolve, reject) => {
    let reply = '';

    function endNegotiation(error?: NetworkError): void {
      socket.off('data', handleData).off('close', handleClose);
      if (error) reject(error);
      else resolve();
    }

    function handleData(chunk: Buffer): void {
      reply += chunk.toString('latin1');
      const lastLine = reply
        .split('\n')
        .slice(0, -1)
        .find((line) => !line.startsWith(continuationPrefix));
      if (lastLine?.startsWith(successPrefix)) endNegotiation();
      else if (lastLine !== undefined || reply.length > MAX_REPLY_LENGTH)
        endNegotiation(new NetworkError('starttls_refused'));
    }

    function handleClose(): void {
      endNegotiation(new NetworkError('connection_reset'));
    }

    socket.on('data', handleData).on('close', handleClose);
    if (command !== '') socket.write(command);
  });
}

export async function negotiateStartTls(socket: Socket, steps: readonly StartTlsStep[]): Promise<void> {
  for (const step of steps) await runStep(socket, step);
}
