import { formatCount, formatCountSentence } from '@uptime/core/text';
import type { ContainerLogLine } from '@uptime/host/containers/container';
import { type ReactNode, useMemo, useState } from 'react';

import { SearchField } from '../../../components/search-field';
import { SectionHeader } from '../../../components/section';
import { useAction } from '../../../hooks/use-action';
import { useToast } from '../../../hooks/use-toast';
import { useServices } from '../../../services/services-context';
import { searchLogLines, styleLogLine } from '../components/log-lines';
import { LogPanel } from '../components/log-panel';

export function LogViewer({ lines }: { lines: readonly ContainerLogLine[] }): ReactNode {
  const { clipboard } = useServices();
  const showToast = useToast();
  const [query, setQuery] = useState('');
  const styledLines = useMemo(() => lines.map(styleLogLine), [lines]);
  const matchingLines = searchLogLines(styledLines, query);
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
