import type { CheckResult } from '@uptime/core/monitors/check-result';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactNode } from 'react';

import { Icon } from '../../../components/icon';
import { ListRow } from '../../../components/list-row';
import { StatusIcon } from '../../../components/status-appearance';
import { useClockValue } from '../../../hooks/use-clock-value';
import { formatShortTime } from '../../incidents/components/incident-text';

export function ResultRow({ result, title }: { result: CheckResult; title: string }): ReactNode {
  const { outcome, cause, detail, checkedAt } = result;
  const timeText = useClockValue((now) => formatShortTime(checkedAt, now));
  const wasOffline = cause === 'offline' || cause === 'no_internet';
  return (
    <ListRow
      title={title}
      subtitle={detail}
      leading={wasOffline ? <Icon icon={WifiOff} /> : <StatusIcon status={outcome} />}
      value={timeText}
    />
  );
}
