import CircleOff from 'lucide-react-native/icons/circle-off';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { StatusIcon } from '../../../components/status-appearance';
import { useClockValue } from '../../../hooks/use-clock-value';
import { formatShortTime } from '../../incidents/components/incident-text';
import type { HistoryEntry } from './result-titles';

function ResultIcon({ result: { outcome, cause, isClosure } }: { result: HistoryEntry }): ReactNode {
  if (isClosure) return <Icon icon={CircleOff} />;
  return cause === 'offline' || cause === 'no_internet' ? (
    <Icon icon={WifiOff} />
  ) : (
    <StatusIcon status={outcome} />
  );
}

export function ResultRow({ result, title }: { result: HistoryEntry; title: string }): ReactNode {
  const timeText = useClockValue((now) => formatShortTime(result.checkedAt, now));
  return (
    <ListRow
      title={title}
      subtitle={result.detail}
      leading={<ResultIcon result={result} />}
      value={timeText}
    />
  );
}
