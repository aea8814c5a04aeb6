import { Deadline } from '../shared/deadline';
import { encodeUtf8 } from '../shared/encoding';
import { SshError } from '../shared/errors';
import type { CommandOptions, CommandResult } from '../shared/types';
import type { ChannelQueue } from './channel-queue';
import type { Connection } from './connection';

const DEFAULT_TIMEOUT_MS = 30_000;
const DEFAULT_MAX_OUTPUT_BYTES = 4 * 2 ** 20;
const WINDOW_SIZE = 2 ** 20;

/** Decodes UTF-8 that may be split anywhere between chunks. */
class TextBuffer {
  private readonly decoder = new TextDecoder();
  private text = '';

  appendChunk(chunk: Uint8Array): void {
    this.text += this.decoder.decode(chunk, { stream: true });
  }

  getText(): string {
    return this.text + this.decoder.decode();
  }
}

/** RFC 4254 section 6.5. */
export async function runCommand(
  connection: Connection,
  enqueueTask: ChannelQueue,
  command: string,
  options: CommandOptions,
): Promise<CommandResult> {
  const { stdin = '', timeoutMs = DEFAULT_TIMEOUT_MS, maxOutputBytes = DEFAULT_MAX_OUTPUT_BYTES } = options;
  const stdout = new TextBuffer();
  const stderr = new TextBuffer();
  let outputByteCount = 0;

  const channel = connection.createChannel({
    windowSize: WINDOW_SIZE,
    onData(chunk, isStderr) {
      outputByteCount += chunk.length;
      if (outputByteCount <= maxOutputBytes) (isStderr ? stderr : stdout).appendChunk(chunk);
      else
        channel.close(
          new SshError('output_too_large', `The output exceeds maxOutputBytes of ${maxOutputBytes}`),
        );
    },
  });
  const deadline = new Deadline(timeoutMs, options.signal, (error) => {
    if (error.code === 'cancelled') channel.write(encodeUtf8(options.stdinOnAbort ?? ''));
    channel.close(error);
  });

  async function executeCommand(): Promise<void> {
    await connection.openChannel(channel, 'session');
    const reply = channel.sendRequest('exec', command);
    // Sending the input before the reply arrives saves a round trip.
    channel.write(encodeUtf8(stdin));
    if (!options.keepsStdinOpen) channel.write('eof');
    await reply;
    await channel.closed;
  }

  async function getExitStatus(): Promise<number | null> {
    const { exitStatus, error } = await channel.closed;
    if (error) throw error;
    return exitStatus;
  }

  try {
    // getExitStatus rejects at the deadline also while the command is still in the queue.
    const [exitStatus] = await Promise.all([getExitStatus(), enqueueTask(executeCommand)]);
    return { stdout: stdout.getText(), stderr: stderr.getText(), exitStatus };
  } finally {
    deadline.dispose();
  }
}
