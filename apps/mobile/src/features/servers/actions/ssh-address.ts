import { parseAddressParts, parsePort } from '@uptime/checks/targets/address-parts';
import { acceptValue, rejectInput } from '@uptime/checks/targets/parse-result';
import { formatEndpoint } from '@uptime/core/endpoint';
import { DEFAULT_SSH_PORT, type Server } from '@uptime/core/servers/server';
import type { ParseResult } from '@uptime/core/user-error';

export interface SshAddress {
  host: string;
  username: string | null;
  port: number | null;
}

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

/** Accepts a host, `user@host:port`, an ssh:// URL or a whole command such as `ssh user@host -p 2222`. */
export function parseSshAddress(text: string): ParseResult<SshAddress> {
  const argumentText = /^(?:\$\s*)?ssh\s(.*)$/i.exec(text.trim())?.[1];
  const { destination, options }: SshCommand =
    argumentText === undefined
      ? { destination: text, options: new Map() }
      : parseCommandArguments(argumentText);
  if (['J', 'proxyjump', 'proxycommand'].some((name) => options.has(name))) {
    return rejectInput('Jump hosts are not supported. Enter a host that this phone reaches directly.');
  }

  const parts = parseAddressParts(destination, { usesPort: argumentText === undefined });
  if (!parts.isValid) return parts;
  const { host, userInfo, port: addressPort } = parts.value;
  if (userInfo.includes(':')) return rejectInput('Remove the password here and enter it in its own field.');

  const portText = options.get('p') ?? options.get('port');
  const port = portText === undefined ? acceptValue(addressPort) : parsePort(portText);
  if (!port.isValid) return port;
  if (addressPort !== null && addressPort !== port.value) {
    return rejectInput(`This names two ports, ${addressPort} and ${port.value}. Remove one.`);
  }
  const username = userInfo || (options.get('l') ?? options.get('user') ?? null);
  return acceptValue({ host, username, port: port.value });
}

/** Formats as "ops@nas.lan" or "ops@nas.lan:2222". */
export function formatSshAddress(server: Pick<Server, 'username' | 'host' | 'port'>): string {
  return `${server.username}@${formatEndpoint(server, DEFAULT_SSH_PORT)}`;
}
