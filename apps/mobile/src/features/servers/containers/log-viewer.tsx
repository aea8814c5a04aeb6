import { formatCount, formatCountSentence } from '@uptime/core/text';
import { type ReactNode, useState } from 'react';

import { SearchField } from '../../../components/search-field';
import { SectionHeader } from '../../../components/section';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { searchLogLines, type StyledLogLine } from '../components/log-lines';
import { LogPanel } from '../components/log-panel';

export function LogViewer({ lines }: { lines: readonly StyledLogLine[] }): ReactNode {
  const { clipboard } = useServices();
  const showToast = useToast();
  const [query, setQuery] = useState('');
  const matchingLines = searchLogLines(lines, query);
  const lineCountText = formatCount(lines.length, 'line');
  const copyAction = useAction(async () => {
    await clipboard.writeText(matchingLines.map(({ plainText }) => plainText).join('\n'));
    showToast(formatCountSentence(matchingLines.length, 'line', 'copied'), 'success');
  });

  return (
    <>
      <SearchField label="Search logs" value={query} onChangeText={setQuery} />
      <SectionHeader
        title={query.trim() === '' ? `Last ${lineCountText}` : `${matchingLines.length} of ${lineCountText}`}
        detail="Copy"
        onDetailPress={copyAction.run}
      />
      <LogPanel
        lines={matchingLines}
        emptyText={lines.length === 0 ? 'This container has logged nothing yet.' : 'No line matches.'}
      />
    </>
  );
}
