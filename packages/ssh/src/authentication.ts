// The authentication protocol of RFC 4252.

import { concatBytes } from '@noble/curves/utils.js';

import type { PrivateKey } from './keys/private-key';
import { encodePublicKey } from './keys/public-key';
import { createSignature } from './keys/signature';
import {
  assertMessageType,
  encodeFields,
  encodeMessage,
  type FieldReader,
  type Message,
} from './shared/encoding';
import { SshError } from './shared/errors';
import { MessageType } from './shared/message-type';
import { removeControlCharacters } from './shared/server-text';
import type { Challenge } from './shared/types';
import type { Transport } from './transport/transport';

const SERVICE_NAME = 'ssh-connection';
const MAX_PROMPT_COUNT = 16;

export type LoginCredential =
  { type: 'password'; getPassword(): Promise<string> } | { type: 'key'; privateKey: PrivateKey };

export interface Login {
  username: string;
  credential: LoginCredential;
  answerChallenge(challenge: Challenge): Promise<string[]>;
  /** Receives a banner, or an instruction that has no prompt. */
  appendBanner(text: string): void;
}

interface LoginProgress extends Login {
  /** Of the credential's password. It is `sent` until the method that sent it succeeds or fails. */
  passwordStatus: 'unverified' | 'sent' | 'accepted' | 'replaced';
}

function readDisplayText(reader: FieldReader): string {
  return removeControlCharacters(reader.readText());
}

/** Banners (section 5.4) can precede any reply. */
async function receiveReply(transport: Transport, login: Login): Promise<Message> {
  let message = await transport.receiveMessage();
  while (message.type === MessageType.USERAUTH_BANNER) {
    login.appendBanner(readDisplayText(message.reader));
    message = await transport.receiveMessage();
  }
  return message;
}

/** Section 7. */
function attemptPublicKey(transport: Transport, login: Login, key: PrivateKey): Promise<Message> {
  const rsaAlgorithm = transport.serverSignatureAlgorithms.includes('rsa-sha2-512')
    ? 'rsa-sha2-512'
    : 'rsa-sha2-256';
  const algorithm = key.type === 'ssh-rsa' ? rsaAlgorithm : key.type;
  const fields = [login.username, SERVICE_NAME, 'publickey', true, algorithm, encodePublicKey(key)];
  const signedData = concatBytes(
    encodeFields(transport.sessionId),
    encodeMessage(MessageType.USERAUTH_REQUEST, ...fields),
  );
  transport.sendMessage(MessageType.USERAUTH_REQUEST, ...fields, createSignature(key, algorithm, signedData));
  return receiveReply(transport, login);
}

/** After a key, the user enters the password. */
async function takePassword(login: LoginProgress): Promise<string> {
  if (login.credential.type === 'password' && login.passwordStatus !== 'replaced') {
    login.passwordStatus = 'sent';
    return login.credential.getPassword();
  }
  const prompts = [{ text: 'Password:', isSecret: true }];
  const [password = ''] = await login.answerChallenge({ name: '', instruction: '', prompts });
  return password;
}

/** Section 8. */
async function attemptPassword(transport: Transport, login: LoginProgress): Promise<Message> {
  const password = await takePassword(login);
  transport.sendMessage(
    MessageType.USERAUTH_REQUEST,
    login.username,
    SERVICE_NAME,
    'password',
    false,
    password,
  );
  const reply = await receiveReply(transport, login);
  if (reply.type === MessageType.USERAUTH_PASSWD_CHANGEREQ) {
    throw new SshError('password_expired', 'The server requested a password change');
  }
  return reply;
}

/** RFC 4256 section 3.2. */
function readChallenge(reader: FieldReader): Challenge {
  const name = readDisplayText(reader);
  const instruction = readDisplayText(reader);
  // The language tag is deprecated.
  reader.readText();
  const promptCount = reader.readUint32();
  if (promptCount > MAX_PROMPT_COUNT) {
    throw new SshError(
      'protocol_error',
      `num-prompts must be at most ${MAX_PROMPT_COUNT}, received ${promptCount}`,
    );
  }
  const prompts = Array.from({ length: promptCount }, () => ({
    text: readDisplayText(reader),
    isSecret: !reader.readBoolean(),
  }));
  return { name, instruction, prompts };
}

function isPasswordChallenge({ prompts }: Challenge): boolean {
  const [prompt] = prompts;
  if (prompts.length !== 1 || !prompt?.isSecret) return false;
  // "Password:", "Password for ops@nas:" or "ops@nas's password:", but not "One-time password:".
  return /^(\S+'s |ldap )?password( for \S+)?\s?:?\s*$/i.test(prompt.text);
}

/** PAM asks for "New password:" or "Enter new UNIX password:" when the current one has expired. */
function isPasswordChangeChallenge({ prompts }: Challenge): boolean {
  return prompts.some(({ text }) => /\bnew (\w+ )?password/i.test(text));
}

async function getAnswers(login: LoginProgress, challenge: Challenge): Promise<string[]> {
  if (challenge.prompts.length === 0) {
    login.appendBanner(`${challenge.name}\n${challenge.instruction}`.trim());
    return [];
  }
  if (isPasswordChangeChallenge(challenge)) login.passwordStatus = 'replaced';
  // After an accepted password, "Password:" can be the prompt of a second factor.
  const isPasswordPending =
    login.credential.type === 'password' && ['unverified', 'sent'].includes(login.passwordStatus);
  if (!isPasswordPending || !isPasswordChallenge(challenge)) return login.answerChallenge(challenge);
  // Asking the user here would let the login succeed, and the caller would save the rejected password.
  if (login.passwordStatus === 'sent')
    throw new SshError('authentication_failed', 'The server asked for the password again');
  return [await takePassword(login)];
}

/** RFC 4256 section 3. */
async function attemptKeyboardInteractive(transport: Transport, login: LoginProgress): Promise<Message> {
  transport.sendMessage(
    MessageType.USERAUTH_REQUEST,
    login.username,
    SERVICE_NAME,
    'keyboard-interactive',
    '',
    '',
  );
  let reply = await receiveReply(transport, login);
  while (reply.type === MessageType.USERAUTH_INFO_REQUEST) {
    const answers = await getAnswers(login, readChallenge(reply.reader));
    transport.sendMessage(MessageType.USERAUTH_INFO_RESPONSE, answers.length, ...answers);
    reply = await receiveReply(transport, login);
  }
  return reply;
}

function attemptMethod(transport: Transport, login: LoginProgress, method: string): Promise<Message> {
  if (method === 'publickey' && login.credential.type === 'key')
    return attemptPublicKey(transport, login, login.credential.privateKey);
  return method === 'password'
    ? attemptPassword(transport, login)
    : attemptKeyboardInteractive(transport, login);
}

/** A rejected key ends the login. The user is prompted only when the server accepts it and requires more. */
function listUsableMethods(login: Login, hasPassedMethod: boolean): string[] {
  // PAM with a second factor fails the password method even for a correct password, then prompts for it.
  if (login.credential.type === 'password') return ['password', 'keyboard-interactive'];
  return hasPassedMethod ? ['keyboard-interactive', 'password'] : ['publickey'];
}

export async function authenticateUser(
  transport: Transport,
  login: Login,
): Promise<{ wasPasswordAccepted: boolean }> {
  // RFC 4253 section 10.
  transport.sendMessage(MessageType.SERVICE_REQUEST, 'ssh-userauth');
  assertMessageType(await transport.receiveMessage(), MessageType.SERVICE_ACCEPT);

  // Section 5.2: the reply to "none" lists the methods, so no password goes to a server that accepts none.
  transport.sendMessage(MessageType.USERAUTH_REQUEST, login.username, SERVICE_NAME, 'none');
  let reply = await receiveReply(transport, login);

  const progress: LoginProgress = { ...login, passwordStatus: 'unverified' };
  const attemptedMethods: string[] = [];
  let hasPassedMethod = false;
  while (reply.type !== MessageType.USERAUTH_SUCCESS) {
    assertMessageType(reply, MessageType.USERAUTH_FAILURE);
    const allowedMethods = reply.reader.readNameList();
    const hasPartialSuccess = reply.reader.readBoolean();
    // The flag describes only the last request, while the server remembers every method that succeeded.
    hasPassedMethod ||= hasPartialSuccess;
    if (progress.passwordStatus === 'sent')
      progress.passwordStatus = hasPartialSuccess ? 'accepted' : 'unverified';
    const method = listUsableMethods(login, hasPassedMethod).find(
      (name) => allowedMethods.includes(name) && !attemptedMethods.includes(name),
    );
    if (!method && attemptedMethods.length > 0 && !hasPartialSuccess) {
      throw new SshError(
        'authentication_failed',
        `Authentication failed after ${attemptedMethods.join(', ')}`,
      );
    }
    if (!method) {
      throw new SshError(
        'authentication_method_unavailable',
        'The server allows only',
        allowedMethods.join(', '),
      );
    }
    attemptedMethods.push(method);
    reply = await attemptMethod(transport, progress, method);
  }
  return { wasPasswordAccepted: ['sent', 'accepted'].includes(progress.passwordStatus) };
}
