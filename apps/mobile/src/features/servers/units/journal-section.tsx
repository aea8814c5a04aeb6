import type { Server } from '@uptime/core/servers/server';
import { formatCount } from '@uptime/core/text';
import { PrivilegeError, type SudoLogin } from '@uptime/host/units/sudo';
import type { Journal, JournalLine } from '@uptime/host/units/unit';
import { readJournal } from '@uptime/host/units/unit-commands';
import Lock from 'lucide-react-native/icons/lock';
import { type ReactNode, useMemo, useState } from 'react';

import { Banner } from '../../../components/banner';
import { SectionHeader } from '../../../components/section';
import { formatClockTime } from '../../../components/time-text';
import { useServices } from '../../../services/services-context';
import { darkColors } from '../../../theme/colors';
import { runWithoutPrompt } from '../actions/run-without-prompt';
import { type StyledLogLine, styleLogLine } from '../components/log-lines';
import { LogPanel } from '../components/log-panel';
import { ReadingStatus } from '../components/reading-status';
import { useFailureSheet } from '../components/use-failure-sheet';
import type { ConnectionView } from '../hooks/use-server-connection';
import type { ServerReading } from '../hooks/use-server-reading';
import { SudoSheet } from './sudo-sheet';

const ERROR_PRIORITY = 3;
const WARNING_PRIORITY = 4;

function styleJournalLine(line: JournalLine, lineIndex: number): StyledLogLine {
  const styledLine = styleLogLine(line, lineIndex);
  if (line.priority > WARNING_PRIORITY) return styledLine;
  const color = line.priority <= ERROR_PRIORITY ? darkColors.statusDown : darkColors.statusDegraded;
  return { ...styledLine, spans: [{ text: styledLine.plainText, color }] };
}

interface JournalSectionProps {
  server: Server;
  unitName: string;
  connection: ConnectionView;
  journal: ServerReading<Journal>;
  /** False while the screen shows why the server cannot be read. */
  showsStatus: boolean;
}

export function JournalSection({
  server,
  unitName,
  connection,
  journal,
  showsStatus,
}: JournalSectionProps): ReactNode {
  const services = useServices();
  const { showFailure, failureSheet } = useFailureSheet();
  const [isSudoOpen, setIsSudoOpen] = useState(false);
  // The password is not kept, so these lines stay as they are until the user reads them again.
  const [sudoJournal, setSudoJournal] = useState<{ lines: JournalLine[]; readAt: number }>();
  const isRestricted = journal.lastValue?.isRestricted ?? false;
  const lines = ((isRestricted && sudoJournal) || journal.lastValue)?.lines;
  const styledLines = useMemo(() => lines?.map(styleJournalLine), [lines]);

  async function readWithSudo(sudo: SudoLogin): Promise<void> {
    try {
      const result = await runWithoutPrompt(services, server.id, (client) =>
        readJournal(client, unitName, sudo),
      );
      setSudoJournal({ lines: result.lines, readAt: services.clock.now() });
    } catch (error) {
      if (error instanceof PrivilegeError) throw error;
      showFailure('read the journal', error);
    }
  }

  return (
    <>
      <SectionHeader
        title="Journal"
        detail={lines?.length ? `Last ${formatCount(lines.length, 'line')}` : undefined}
      />
      {showsStatus && (
        <ReadingStatus connection={connection} reading={journal} placeholder={lines && <></>} />
      )}
      {isRestricted && (
        <Banner
          tone="neutral"
          icon={Lock}
          title={
            sudoJournal
              ? `Read with sudo at ${formatClockTime(sudoJournal.readAt)}`
              : 'The system’s journal is hidden'
          }
          message={`To read it without sudo, add ${server.username} to the systemd-journal group.`}
          action={{
            label: sudoJournal ? 'Read again' : 'Read with sudo',
            onPress: () => setIsSudoOpen(true),
          }}
        />
      )}
      {styledLines && (
        <LogPanel
          lines={styledLines}
          minHeight={280}
          emptyText={
            isRestricted && !sudoJournal
              ? 'No line that this user may read.'
              : 'This unit has logged nothing.'
          }
        />
      )}
      <SudoSheet
        title="Read with sudo?"
        server={server}
        command={`journalctl --unit=${unitName}`}
        isVisible={isSudoOpen}
        onClose={() => setIsSudoOpen(false)}
        onSubmit={readWithSudo}
      />
      {failureSheet}
    </>
  );
}
