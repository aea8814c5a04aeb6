import { parsePort } from '@uptime/checks/targets/address-parts';
import { createTextSchema, optionalNameSchema } from '@uptime/checks/targets/field-schemas';
import { acceptValue } from '@uptime/checks/targets/parse-result';
import { pickChangedFields } from '@uptime/core/edits';
import { formatUrlHost } from '@uptime/core/endpoint';
import { DEFAULT_SSH_PORT, type Server, serverSchema } from '@uptime/core/servers/server';
import { parseBroadcastAddress, parseMacAddress } from '@uptime/core/servers/wake-on-lan';
import { MAX_NAME_LENGTH, truncateText } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';
import type { KeyPair } from '@uptime/ssh/shared/types';
import { z } from 'zod';

import type { ServerDraft, ServerFields } from './save-server';
import { parseSshAddress, type SshAddress } from './ssh-address';

function createOptionalTextSchema<T>(
  parseText: (text: string) => ParseResult<T>,
): z.ZodType<T | null, string> {
  return createTextSchema<T | null>((text) => (text.trim() === '' ? acceptValue(null) : parseText(text)));
}

export interface ServerFormOutput extends Required<ServerDraft> {
  /** Unless it is empty, the server that matches its last element replaces `jumpServerId`. */
  jumpHosts: SshAddress[];
}

export const serverFormSchema = z
  .object({
    id: z.string().nullable(),
    address: createTextSchema(parseSshAddress),
    port: createOptionalTextSchema(parsePort),
    username: z.string().trim(),
    name: optionalNameSchema,
    authType: serverSchema.shape.authType,
    password: z.string(),
    keyPair: z.custom<KeyPair | null>(),
    jumpServerId: z.string().nullable(),
    jumpHosts: z.custom<SshAddress[]>(),
    macAddress: createOptionalTextSchema(parseMacAddress),
    broadcastAddress: createOptionalTextSchema(parseBroadcastAddress),
  })
  .transform(({ address, password, keyPair, ...fields }, context): ServerFormOutput => {
    const username = address.username ?? fields.username;
    if (username === '') {
      context.addIssue({ code: 'custom', path: ['username'], message: 'Enter the user to sign in as.' });
    }
    if (fields.authType === 'key' && keyPair === null) {
      context.addIssue({ code: 'custom', path: ['keyPair'], message: 'Paste, choose or generate a key.' });
    }
    return {
      ...fields,
      name: fields.name || truncateText(address.alias ?? address.host, MAX_NAME_LENGTH),
      host: address.host,
      port: address.port ?? fields.port ?? DEFAULT_SSH_PORT,
      username,
      jumpHosts: address.jumpHosts ?? fields.jumpHosts,
      secret: (fields.authType === 'key' ? keyPair?.privateKey : password) || null,
    };
  });

/** Parses only the fields that say where the server is. */
export const serverRouteSchema = serverFormSchema.in.pick({
  address: true,
  port: true,
  jumpServerId: true,
  jumpHosts: true,
});

export type ServerFormValues = z.input<typeof serverFormSchema>;

export function buildServerFormValues(server: Partial<Server>, keyPair: KeyPair | null): ServerFormValues {
  return {
    id: server.id ?? null,
    address: formatUrlHost(server.host ?? ''),
    port: String(server.port ?? DEFAULT_SSH_PORT),
    username: server.username ?? '',
    name: server.name ?? '',
    authType: server.authType ?? 'password',
    password: '',
    keyPair,
    jumpServerId: server.jumpServerId ?? null,
    jumpHosts: [],
    macAddress: server.macAddress ?? '',
    broadcastAddress: server.broadcastAddress ?? '',
  };
}

/** Omits what is unchanged since the form opened with `initialServer` and `initialKeyPair`. */
export function omitUnchangedFields(
  { id, secret, ...fields }: Required<ServerDraft>,
  initialServer: ServerFields,
  initialKeyPair: KeyPair | null,
): ServerDraft {
  const changedFields = pickChangedFields(initialServer, fields);
  if (secret === null || secret === initialKeyPair?.privateKey) return { ...changedFields, id, secret: null };
  // Without its `authType`, a new private key could be sent as a password.
  return { ...changedFields, id, secret, authType: fields.authType };
}
