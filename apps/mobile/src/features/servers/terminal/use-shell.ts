import { formatSshError } from '@uptime/ssh/error-text';
import { convertToSshError } from '@uptime/ssh/shared/errors';
import type { ChannelResult, Shell, SshClient, TerminalSize } from '@uptime/ssh/shared/types';
import { useEffect, useRef, useState } from 'react';

import { ESCAPE } from '../actions/terminal-input';
import { createOutputQueue } from '../actions/terminal-output';
import type { EmulatorCallbacks } from './emulator';

// Undoes what a dropped session may have left on: the alternate screen, mouse reports and other modes. Leaving
// the alternate screen also makes xterm.js draw its cursor, which it otherwise does only after gaining focus.
// It restores the normal screen's saved cursor, which ESC 7 sets only when that screen is already active.
const RESET_SEQUENCE = `${ESCAPE}7${ESCAPE}[?1049l${ESCAPE}[?1000l${ESCAPE}[!p`;
// A program such as top draws below the cursor on the normal screen, so a later shell first erases that part.
const NEXT_SHELL_SEQUENCE = `\r\n${ESCAPE}[J`;

export type ShellState =
  { status: 'opening' | 'open' } | { status: 'closed'; message: string; hasError: boolean };

interface ShellSession {
  state: ShellState;
  reopenShell: () => void;
  callbacks: Omit<EmulatorCallbacks, 'onCopy'>;
}

function formatShellResult({ error, exitStatus }: ChannelResult): string {
  if (error !== null) return formatSshError(error);
  return exitStatus ? `The shell exited with status ${exitStatus}.` : 'The shell has exited.';
}

/** Opens a shell once `client` is connected and the emulator has reported its size. */
export function useShell(client: SshClient | null): ShellSession {
  const [outputQueue] = useState(createOutputQueue);
  const [state, setState] = useState<ShellState>({ status: 'opening' });
  const [hasSize, setHasSize] = useState(false);
  const [reopenCount, setReopenCount] = useState(0);
  const sizeRef = useRef<TerminalSize>({ columnCount: 80, rowCount: 24 });
  const shellRef = useRef<Shell>(null);

  useEffect(() => {
    if (client === null || !hasSize) return;
    let isCurrent = true;

    async function runShell({ openShell }: SshClient): Promise<ChannelResult> {
      const separator = shellRef.current === null ? '' : NEXT_SHELL_SEQUENCE;
      void outputQueue.writeChunk(new TextEncoder().encode(RESET_SEQUENCE + separator));
      const shell = await openShell({ ...sizeRef.current, onData: outputQueue.writeChunk });
      if (isCurrent) {
        shellRef.current = shell;
        // The size can change while the shell opens.
        shell.resize(sizeRef.current);
        setState({ status: 'open' });
      } else {
        shell.close();
      }
      return shell.closed;
    }

    void runShell(client)
      .catch((error: unknown) => ({ exitStatus: null, error: convertToSshError(error) }))
      .then((result) => {
        if (isCurrent)
          setState({ status: 'closed', message: formatShellResult(result), hasError: result.error !== null });
      });
    return () => {
      isCurrent = false;
      shellRef.current?.close();
      setState({ status: 'opening' });
    };
  }, [client, hasSize, outputQueue, reopenCount]);

  return {
    state,
    reopenShell: () => setReopenCount(reopenCount + 1),
    callbacks: {
      readOutput: outputQueue.readBatch,
      onInput: async (input) => shellRef.current?.write(input),
      async onResize(size) {
        sizeRef.current = size;
        shellRef.current?.resize(size);
        setHasSize(true);
      },
    },
  };
}
