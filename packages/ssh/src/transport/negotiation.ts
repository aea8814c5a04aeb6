// The algorithm negotiation of RFC 4253 section 7.1.

import { concatBytes, randomBytes } from '@noble/curves/utils.js';

import { getKeyType, SIGNATURE_ALGORITHMS } from '../keys/signature';
import { encodeFields, type FieldReader } from '../shared/encoding';
import { SshError } from '../shared/errors';
import { MessageType } from '../shared/message-type';
import { CIPHERS, type CipherSuite, MACS } from './ciphers';
import { type EphemeralKey, KEY_EXCHANGE_METHODS } from './key-exchange';

const COOKIE_SIZE = 16;
const COMPRESSION_METHODS = [{ name: 'none' }];
// These names request extensions: RFC 8308 section 2.1, and strict key exchange from OpenSSH's PROTOCOL file.
const CLIENT_EXTENSIONS = [{ name: 'ext-info-c' }, { name: 'kex-strict-c-v00@openssh.com' }];
const SERVER_STRICT_EXTENSION = 'kex-strict-s-v00@openssh.com';

interface Algorithm {
  name: string;
}

export interface NegotiatedAlgorithms {
  keyExchange: { generateKey(): EphemeralKey };
  hostKeyAlgorithm: string;
  outgoing: CipherSuite;
  incoming: CipherSuite;
  isStrict: boolean;
  /** The server's next packet is for algorithms that it guessed wrongly, and must be ignored. */
  hasWrongGuess: boolean;
}

function listHostKeyAlgorithms(preferredKeyType: string | undefined): Algorithm[] {
  const preferredNames = SIGNATURE_ALGORITHMS.filter((name) => getKeyType(name) === preferredKeyType);
  return [...new Set([...preferredNames, ...SIGNATURE_ALGORITHMS])].map((name) => ({ name }));
}

export function encodeKexInit(preferredKeyType: string | undefined, isFirstExchange: boolean): Uint8Array {
  const keyExchangeNames = [...KEY_EXCHANGE_METHODS, ...(isFirstExchange ? CLIENT_EXTENSIONS : [])];
  const languages: Algorithm[] = [];
  const lists: (readonly Algorithm[])[] = [keyExchangeNames, listHostKeyAlgorithms(preferredKeyType)];
  // One list for each direction.
  for (const list of [CIPHERS, MACS, COMPRESSION_METHODS, languages]) lists.push(list, list);

  const nameLists = lists.map((list) => list.map(({ name }) => name).join(','));
  return concatBytes(
    Uint8Array.of(MessageType.KEXINIT),
    randomBytes(COOKIE_SIZE),
    encodeFields(...nameLists, false, 0),
  );
}

function selectAlgorithm<T extends Algorithm>(
  category: string,
  clientAlgorithms: readonly T[],
  serverNames: string[],
): T {
  const algorithm = clientAlgorithms.find(({ name }) => serverNames.includes(name));
  if (algorithm) return algorithm;
  const offeredNames = serverNames.filter((name) => !/^(ext-info|kex-strict)-/.test(name));
  throw new SshError(
    'no_common_algorithm',
    `No common ${category} algorithm; the server offered`,
    offeredNames.join(', '),
  );
}

function selectCipherSuite(cipherNames: string[], macNames: string[]): CipherSuite {
  const { mode, keySize } = selectAlgorithm('encryption', CIPHERS, cipherNames);
  return mode === 'gcm' ? { mode, keySize } : { mode, keySize, mac: selectAlgorithm('MAC', MACS, macNames) };
}

export function negotiateAlgorithms(
  serverKexInit: FieldReader,
  preferredKeyType: string | undefined,
): NegotiatedAlgorithms {
  const readDirections = () => ({
    outgoing: serverKexInit.readNameList(),
    incoming: serverKexInit.readNameList(),
  });

  serverKexInit.readRaw(COOKIE_SIZE);
  const keyExchangeNames = serverKexInit.readNameList();
  const hostKeyNames = serverKexInit.readNameList();
  const cipherNames = readDirections();
  const macNames = readDirections();
  for (const names of Object.values(readDirections()))
    selectAlgorithm('compression', COMPRESSION_METHODS, names);
  // The languages.
  readDirections();
  const firstKexPacketFollows = serverKexInit.readBoolean();

  const hostKeyAlgorithms = listHostKeyAlgorithms(preferredKeyType);
  const hasSamePreferences =
    keyExchangeNames[0] === KEY_EXCHANGE_METHODS[0]?.name && hostKeyNames[0] === hostKeyAlgorithms[0]?.name;
  return {
    keyExchange: selectAlgorithm('key exchange', KEY_EXCHANGE_METHODS, keyExchangeNames),
    hostKeyAlgorithm: selectAlgorithm('host key', hostKeyAlgorithms, hostKeyNames).name,
    outgoing: selectCipherSuite(cipherNames.outgoing, macNames.outgoing),
    incoming: selectCipherSuite(cipherNames.incoming, macNames.incoming),
    isStrict: keyExchangeNames.includes(SERVER_STRICT_EXTENSION),
    hasWrongGuess: firstKexPacketFollows && !hasSamePreferences,
  };
}
