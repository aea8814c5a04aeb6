import { truncateText } from '@uptime/core/text';

import type { SshError } from './shared/errors';

const MAX_SERVER_TEXT_LENGTH = 400;

/** Returns the text that the user sees. */
export function formatSshError(error: SshError): string {
  const serverText = truncateText(error.serverText, MAX_SERVER_TEXT_LENGTH);
  switch (error.code) {
    case 'timeout':
      return 'The server did not answer in time.';
    case 'cancelled':
      return 'Cancelled.';
    case 'connection_lost':
      return 'The connection was lost.';
    case 'server_disconnected':
      return `The server closed the connection. ${serverText}`.trim();
    case 'throttled':
      return 'The server is refusing connections after too many attempts. Try again in a few minutes.';
    case 'not_ssh_server':
      return 'This port does not answer with SSH version 2. Check the port.';
    case 'no_common_algorithm':
      return `The server offers only algorithms that this app does not support: ${serverText}.`;
    case 'unsupported_key':
      return 'The server’s host key is not supported. An RSA key needs at least 2048 bits.';
    case 'host_key_rejected':
      return 'The server’s host key was not accepted.';
    case 'bad_signature':
      return 'The server could not prove its identity. Someone may be intercepting the connection.';
    case 'corrupted_packet':
      return 'Data from the server arrived damaged, so the connection was closed.';
    case 'protocol_error':
      return 'The server sent something unexpected, so the connection was closed.';
    case 'authentication_failed':
      return 'Authentication failed. Check the user name and the password or key.';
    case 'authentication_method_unavailable':
      return `The server does not allow this way of signing in. It accepts: ${serverText}.`;
    case 'challenge_required':
      return 'The server asks for more than the saved password or key, such as a one-time code.';
    case 'password_expired':
      return 'The password has expired. Change it on the server first.';
    case 'channel_refused':
      return `The server refused to start a session. ${serverText}`.trim();
    case 'forwarding_refused':
      return 'It does not allow forwarding to this address. Check AllowTcpForwarding and PermitOpen on it.';
    case 'forwarding_failed':
      return `The jump server could not connect. ${serverText}`.trim();
    case 'output_too_large':
      return 'The server sent too much output to show here. Use the terminal instead.';
  }
}
