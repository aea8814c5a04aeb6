import { Deadline } from '../shared/deadline';
import { encodeUtf8 } from '../shared/encoding';
import type { Shell, ShellOptions, TerminalSize } from '../shared/types';
import type { Connection } from './connection';

// After Ctrl-C, the terminal still has to render up to one window of output.
const WINDOW_SIZE = 128 * 1024;
// RFC 4254 section 8: IUTF8 (RFC 8160) is on, so that backspace erases a whole multi-byte character.
const TERMINAL_MODES = Uint8Array.of(42, 0, 0, 0, 1, 0);

/** The last two fields are the size in pixels, where 0 means unspecified. */
function getSizeFields({ columnCount, rowCount }: TerminalSize): number[] {
  return [columnCount, rowCount, 0, 0];
}

/** RFC 4254 sections 6.2, 6.5 and 6.7. */
export async function openShell(
  connection: Connection,
  options: ShellOptions,
  timeoutMs: number,
): Promise<Shell> {
  const channel = connection.createChannel({
    windowSize: WINDOW_SIZE,
    onData: (chunk) => options.onData(chunk),
  });
  const deadline = new Deadline(timeoutMs, undefined, (error) => channel.close(error));
  try {
    await connection.openChannel(channel, 'session');
    await channel.sendRequest('pty-req', 'xterm-256color', ...getSizeFields(options), TERMINAL_MODES);
    await channel.sendRequest('shell');
  } finally {
    deadline.dispose();
  }
  return {
    closed: channel.closed,
    write: (data) => channel.write(typeof data === 'string' ? encodeUtf8(data) : data),
    resize: (size) => channel.sendNotification('window-change', ...getSizeFields(size)),
    close: () => channel.close(null),
  };
}
