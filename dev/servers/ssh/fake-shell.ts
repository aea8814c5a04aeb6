import { stripVTControlCharacters } from 'node:util';

import type { ServerChannel } from 'ssh2';

import type { FakeDocker } from './fake-docker';
import { type FakeHost, runHostCommand } from './fake-host';

const PROMPT = '\x1b[32mops@db-01\x1b[0m:\x1b[34m~\x1b[0m$ ';
const CTRL_C = '\x03';
const CTRL_D = '\x04';
const BACKSPACE = '\x7f';

const FIXED_OUTPUTS = new Map([
  ['', ''],
  ['clear', '\x1b[H\x1b[2J'],
  ['help', 'Commands: clear cron df docker echo exit fill hostname ls uptime whoami\n'],
  ['hostname', 'db-01\n'],
  ['ls', '\x1b[1;34mbackups\x1b[0m  compose.yaml  \x1b[1;32mdeploy.sh\x1b[0m\n'],
  ['uptime', 'up 41 days, load average: 0.92, 1.14, 1.08\n'],
  ['whoami', 'ops\n'],
]);

export function getCommandOutput(line: string, docker: FakeDocker, host: FakeHost): string {
  const words = line.trim().split(/\s+/);
  const [program = '', ...parameters] = words;
  if (program === 'echo') return `${parameters.join(' ')}\n`;
  if (program === 'docker' || program === 'podman') {
    const { stdout, stderr } = docker.runCommand(words);
    return stdout + stderr;
  }
  return runHostCommand(host, words) ?? FIXED_OUTPUTS.get(program) ?? `${program}: command not found\n`;
}

/** A line editor with fixed answers. It never starts a process. */
export function runFakeShell(channel: ServerChannel, docker: FakeDocker, host: FakeHost): void {
  const lineCharacters: string[] = [];
  const writeText = (text: string) => channel.write(text.replaceAll('\n', '\r\n'));

  function submitLine(line: string): void {
    if (line.trim() !== 'exit') {
      writeText(`\n${getCommandOutput(line, docker, host)}${PROMPT}`);
      return;
    }
    channel.exit(0);
    channel.end('\r\nlogout\r\n');
  }

  function handleCharacter(character: string): void {
    if (character === '\r' || character === '\n') {
      submitLine(lineCharacters.splice(0).join(''));
    } else if (character === CTRL_C) {
      lineCharacters.length = 0;
      writeText(`^C\n${PROMPT}`);
    } else if (character === CTRL_D && lineCharacters.length === 0) {
      submitLine('exit');
    } else if (character === BACKSPACE) {
      if (lineCharacters.pop()) writeText('\b \b');
    } else if (character >= ' ') {
      lineCharacters.push(character);
      writeText(character);
    }
  }

  channel.setEncoding('utf8').on('data', (text: string) => {
    for (const character of stripVTControlCharacters(text)) {
      if (channel.writable) handleCharacter(character);
    }
  });
  writeText(`Sample server. Type help for its commands.\n${PROMPT}`);
}
