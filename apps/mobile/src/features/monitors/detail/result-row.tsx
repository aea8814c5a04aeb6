import type { HistoryEntry } from '@uptime/core/history/history-entries';
import type { CheckResult } from '@uptime/core/monitors/check-result';
import CircleOff from 'lucide-react-native/icons/circle-off';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { StatusIcon } from '../../../components/status-appearance';
import { useClockValue } from '../../../hooks/use-clock-value';
import { formatShortTime } from '../../incidents/components/incident-text';
import { getEntryTitle, getResultTitle } from './timeline-text';

function ResultIcon({ result: { outcome, cause } }: { result: CheckResult }): ReactNode {
  return cause === 'offline' || cause === 'no_internet' ? (
    <Icon icon={WifiOff} />
  ) : (
    <StatusIcon status={outcome} />
  );
}

export function ResultRow({ result }: { result: CheckResult }): ReactNode {
  const timeText = useClockValue((now) => formatShortTime(result.checkedAt, now));
  return (
    <ListRow
      title={getResultTitle(result)}
      subtitle={result.detail}
      leading={<ResultIcon result={result} />}
      value={timeText}
    />
  );
}

export function HistoryRow({ entry }: { entry: HistoryEntry }): ReactNode {
  const title = useClockValue((now) => getEntryTitle(entry, now));
  const timeText = useClockValue((now) => formatShortTime(entry.checkedAt, now));
  const isClosure = entry.kind === 'closure';
  return (
    <ListRow
      title={title}
      subtitle={isClosure ? 'It had not recovered' : entry.detail || undefined}
      leading={isClosure ? <Icon icon={CircleOff} /> : <ResultIcon result={entry} />}
      value={timeText}
    />
  );
}
