import { UserFacingError } from '@uptime/core/user-error';

import { removeControlCharacters } from './server-text';

export type SshErrorCode =
  | 'timeout'
  | 'cancelled'
  | 'connection_lost'
  | 'server_disconnected'
  | 'throttled'
  | 'not_ssh_server'
  | 'no_common_algorithm'
  | 'unsupported_key'
  | 'host_key_rejected'
  | 'bad_signature'
  | 'corrupted_packet'
  | 'protocol_error'
  | 'authentication_failed'
  | 'authentication_method_unavailable'
  | 'challenge_required'
  | 'password_expired'
  | 'channel_refused'
  | 'forwarding_refused'
  | 'forwarding_failed'
  | 'output_too_large';

export class SshError extends Error {
  override readonly name = 'SshError';
  readonly code: SshErrorCode;
  /** What the server offered (algorithms, authentication methods) or gave as its reason. May be empty. */
  readonly serverText: string;
  /** What the server displayed before a login failed. May be empty. */
  banner = '';

  constructor(code: SshErrorCode, message: string, rawServerText = '') {
    const serverText = removeControlCharacters(rawServerText);
    super(serverText === '' ? message : `${message}: ${serverText}`);
    this.code = code;
    this.serverText = serverText;
  }
}

/** noble throws a plain Error for an invalid point or length, which only a server's message can cause. */
export function convertToSshError(error: unknown): SshError {
  return error instanceof SshError ? error : new SshError('protocol_error', String(error));
}

const KEY_IMPORT_MESSAGES = {
  not_a_key: 'This is not a private key. Include the lines that start with -----BEGIN and -----END.',
  public_key: 'This is a public key. Use the private key: the file with the same name, without .pub.',
  certificate: 'This is a certificate, and signing in with one is not supported. Use a private key.',
  security_key:
    'This key needs a hardware security key, which is not supported. Generate a new key for this phone.',
  putty_key:
    'This is a PuTTY key. In PuTTYgen, choose Conversions, then Export OpenSSH key (force new file format).',
  encrypted_pem: 'This key is encrypted in PEM format. Convert it with: ssh-keygen -p -f KEY_FILE',
  passphrase_required: 'This key is protected. Enter its passphrase.',
  wrong_passphrase: 'The passphrase is wrong.',
  unsupported_key_type: 'This key type is not supported. Use Ed25519, ECDSA, or RSA with at least 2048 bits.',
  unsupported_encryption: 'Convert a copy with: ssh-keygen -p -a 16 -Z aes256-ctr -f KEY_FILE',
  malformed_key: 'This key is incomplete or damaged. Copy the whole file again.',
};
export type KeyImportErrorCode = keyof typeof KEY_IMPORT_MESSAGES;

export class KeyImportError extends UserFacingError {
  override readonly name = 'KeyImportError';
  readonly code: KeyImportErrorCode;

  /** `causeText` is a sentence that precedes the message of `code`. */
  constructor(code: KeyImportErrorCode, causeText = '') {
    super(`${causeText} ${KEY_IMPORT_MESSAGES[code]}`.trim());
    this.code = code;
  }
}
