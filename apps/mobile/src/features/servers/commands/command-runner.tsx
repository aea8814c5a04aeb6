import type { Server } from '@uptime/core/servers/server';
import { MINUTE_MS } from '@uptime/core/time';
import type { UserCommandResult } from '@uptime/host/commands/run-user-command';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import Play from 'lucide-react-native/icons/play';
import { type ReactNode, useMemo } from 'react';

import { Banner } from '../../../components/banner';
import { Button } from '../../../components/button';
import { RowCard } from '../../../components/card';
import { CopyableText } from '../../../components/copyable-text';
import { STATUS_APPEARANCE } from '../../../components/status-appearance';
import { formatDayAndTime } from '../../../components/time-text';
import { useCurrentTime } from '../../../hooks/use-clock-value';
import type { CommandRun } from '../actions/command-runs';
import { styleLogLine } from '../components/log-lines';
import { LogPanel } from '../components/log-panel';
import { StopIcon } from '../components/stop-icon';

const MAX_LINE_COUNT = 200;
const NEEDS_TERMINAL_PATTERN = /a terminal is required|no tty present|must have a tty|not a TTY/;

function CommandOutput({
  result: { output, isTruncated, exitStatus },
  endedAt,
}: {
  result: UserCommandResult;
  endedAt: number;
}): ReactNode {
  const now = useCurrentTime(MINUTE_MS);
  const texts = useMemo(() => (output === '' ? [] : output.split('\n')), [output]);
  const lines = useMemo(
    () => texts.slice(-MAX_LINE_COUNT).map((text, index) => styleLogLine({ loggedAt: null, text }, index)),
    [texts],
  );
  const notes = [
    `Ended: ${formatDayAndTime(endedAt, now)}.`,
    (isTruncated || texts.length > MAX_LINE_COUNT) && 'Only the end of the output is shown.',
    exitStatus !== 0 &&
      NEEDS_TERMINAL_PATTERN.test(output) &&
      'It needs a terminal. Insert it from the terminal’s menu.',
  ];
  return (
    <>
      <Banner
        {...STATUS_APPEARANCE[exitStatus === 0 ? 'up' : 'down']}
        title={`Exit status ${exitStatus}`}
        message={notes.filter(Boolean).join(' ')}
      />
      <LogPanel lines={lines} emptyText="No output." maxHeight={240} />
    </>
  );
}

interface CommandRunnerProps {
  server: Server;
  text: string;
  run: CommandRun | undefined;
  onRun: () => void;
}

/** Shows the whole command, and runs it only on a further tap. */
export function CommandRunner({ server, text, run, onRun }: CommandRunnerProps): ReactNode {
  return (
    <>
      <RowCard>
        <CopyableText label="Command" text={run?.status === 'running' ? run.command.text : text} />
      </RowCard>
      {run?.status === 'ended' && <CommandOutput result={run.result} endedAt={run.endedAt} />}
      {run?.status === 'failed' && (
        <Banner tone="down" icon={CircleAlert} title="No result" message={run.message} />
      )}
      {run?.status === 'stopped' && (
        <Banner
          tone="neutral"
          icon={StopIcon}
          title="Asked to stop"
          message="To follow a command that never ends, insert it from the terminal’s menu."
        />
      )}
      <Button
        label={`${run?.status === 'running' ? 'Running' : 'Run'} on ${server.name}`}
        icon={Play}
        isLoading={run?.status === 'running'}
        onPress={onRun}
      />
      {run?.status === 'running' && (
        <Button label="Stop command" icon={StopIcon} variant="secondary" onPress={run.stopRun} />
      )}
    </>
  );
}
