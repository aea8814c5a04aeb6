import { parseAddressParts, parsePort } from '@uptime/checks/targets/address-parts';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { formatEndpoint } from '@uptime/core/endpoint';
import { MAX_JUMP_COUNT } from '@uptime/core/servers/jump-chain';
import { DEFAULT_SSH_PORT, type Server } from '@uptime/core/servers/server';
import { formatNameList } from '@uptime/core/text';
import type { ParseResult } from '@uptime/core/user-error';

import {
  getHostSettings,
  type HostBlock,
  type HostSettings,
  isSshConfig,
  listDestinationAliases,
  parseHostBlocks,
} from './ssh-config-text';

export interface SshAddress {
  host: string;
  username: string | null;
  port: number | null;
  /** The name of its `Host` block. */
  alias?: string;
}

export interface SshDestination extends SshAddress {
  /** In the order of connection. Absent when the text names none. */
  jumpHosts?: SshAddress[];
}

const MAX_TEXT_LENGTH = 4000;
const WORD_PATTERN = /(?:"[^"]*"|'[^']*'|\S)+/g;
// Any flags, then an option of ssh(1) that takes a value, then that value unless it is the next word.
const VALUE_OPTION_PATTERN = /^-[46AaCfGgKkMNnqsTtVvXxYy]*([BbcDEeFIiJLlmOoPpQRSWw])(.*)/;

interface SshCommand {
  destination: string;
  /** Keys are option letters, and for `-o Name=value` the lowercase name. */
  options: Map<string, string>;
}

/** Like ssh, it reads options before and after the destination, and stops at the remote command. */
function parseCommandArguments(argumentText: string): SshCommand {
  const words = (argumentText.match(WORD_PATTERN) ?? []).map((word) => word.replace(/["']/g, ''));
  const options = new Map<string, string>();
  let destination = '';
  for (let word = words.shift(); word !== undefined; word = words.shift()) {
    const [, letter, attachedValue] = VALUE_OPTION_PATTERN.exec(word) ?? [];
    if (letter !== undefined) {
      const value = attachedValue || (words.shift() ?? '');
      const [settingName = '', settingValue = ''] = value.split(/[\s=]+/);
      if (letter === 'o') options.set(settingName.toLowerCase(), settingValue);
      else options.set(letter, value);
    } else if (!word.startsWith('-')) {
      if (destination !== '') break;
      destination = word;
    }
  }
  return { destination, options };
}

/** A user or port in `text` takes precedence over the user in `settings`, and must agree with its port. */
function parseAddress(text: string, settings: HostSettings, usesPort: boolean): ParseResult<SshAddress> {
  if (settings.proxycommand !== undefined && settings.proxycommand !== 'none') {
    return rejectInput('ProxyCommand is not supported. Name the jump server with ProxyJump or -J.');
  }
  const parts = parseAddressParts(text, { usesPort });
  if (!parts.isValid) return parts;
  const { host, userInfo, port: addressPort } = parts.value;
  if (userInfo.includes(':')) return rejectInput('Remove the password here and enter it in its own field.');

  const port = settings.port === undefined ? acceptValue(addressPort) : parsePort(settings.port);
  if (!port.isValid) return port;
  if (addressPort !== null && addressPort !== port.value) {
    return rejectInput(`This names two ports, ${addressPort} and ${port.value}. Remove one.`);
  }
  return acceptValue({ host, username: userInfo || (settings.user ?? null), port: port.value });
}

function resolveAlias(blocks: HostBlock[], alias: string): ParseResult<SshAddress> {
  const settings = getHostSettings(blocks, alias);
  const address = parseAddress(settings.hostname?.replaceAll('%h', alias) ?? alias, settings, false);
  return address.isValid && settings.hostname !== undefined
    ? acceptValue({ ...address.value, alias })
    : address;
}

/** `proxyJump` is a comma-separated list. As with ssh, only its first host's own ProxyJump applies. */
function parseJumpHosts(blocks: HostBlock[], proxyJump: string | undefined): ParseResult<SshAddress[]> {
  const jumpHosts: SshAddress[] = [];
  let list = proxyJump;
  while (list !== undefined && list !== 'none') {
    const texts = list.split(',');
    if (jumpHosts.length + texts.length > MAX_JUMP_COUNT) {
      return rejectInput(`A connection can pass up to ${MAX_JUMP_COUNT} jump servers, each only once.`);
    }
    for (const text of texts.reverse()) {
      const typed = parseAddress(text, {}, true);
      if (!typed.isValid) return rejectInput(`Jump server: ${typed.message}`);
      const { host, username, port } = typed.value;
      const resolved = resolveAlias(blocks, host);
      if (!resolved.isValid) return rejectInput(`Jump server: ${resolved.message}`);
      jumpHosts.unshift({
        ...resolved.value,
        username: username ?? resolved.value.username,
        port: port ?? resolved.value.port,
      });
      list = getHostSettings(blocks, host).proxyjump;
    }
  }
  return acceptValue(jumpHosts);
}

function addJumpHosts(
  address: ParseResult<SshAddress>,
  jumpHosts: ParseResult<SshAddress[]>,
): ParseResult<SshDestination> {
  if (!address.isValid) return address;
  if (!jumpHosts.isValid) return jumpHosts;
  return jumpHosts.value.length === 0
    ? address
    : acceptValue({ ...address.value, jumpHosts: jumpHosts.value });
}

function parseCommand(argumentText: string): ParseResult<SshDestination> {
  const { destination, options } = parseCommandArguments(argumentText);
  const settings = {
    port: options.get('p') ?? options.get('port'),
    user: options.get('l') ?? options.get('user'),
    proxycommand: options.get('proxycommand'),
  };
  const proxyJump = options.get('J') ?? options.get('proxyjump');
  return addJumpHosts(parseAddress(destination, settings, false), parseJumpHosts([], proxyJump));
}

function parseConfig(text: string): ParseResult<SshDestination> {
  const blocks = parseHostBlocks(text);
  if (!blocks.isValid) return blocks;
  const aliases = listDestinationAliases(blocks.value);
  const [alias] = aliases;
  if (alias === undefined) return rejectInput('Include the line that names the server, such as “Host nas”.');
  if (aliases.length > 1) {
    return rejectInput(
      `This has several hosts: ${formatNameList(aliases)}. Paste one, with its jump servers.`,
    );
  }
  const { proxyjump } = getHostSettings(blocks.value, alias);
  return addJumpHosts(resolveAlias(blocks.value, alias), parseJumpHosts(blocks.value, proxyjump));
}

/**
 * Accepts a host, `user@host:port`, an ssh:// URL, a whole command such as `ssh -J bastion user@host -p 2222`, or
 * the ssh_config blocks of one host and its jump hosts.
 */
export function parseSshAddress(text: string): ParseResult<SshDestination> {
  if (text.length > MAX_TEXT_LENGTH)
    return rejectInput('This is too long. Paste one host, with its jump servers.');
  if (isSshConfig(text)) return parseConfig(text);
  const argumentText = /^(?:\$\s*)?ssh\s([^]*)$/i.exec(text.trim())?.[1];
  // A backslash continues a command on the next line.
  return argumentText === undefined
    ? parseAddress(text, {}, true)
    : parseCommand(argumentText.replace(/\\\s/g, ' '));
}

/** Formats as "ops@nas.lan" or "ops@nas.lan:2222". */
export function formatSshAddress(server: Pick<Server, 'username' | 'host' | 'port'>): string {
  return `${server.username}@${formatEndpoint(server, DEFAULT_SSH_PORT)}`;
}
