import type { Monitor } from '@uptime/core/monitors/monitor';
import { getRunningTimeMs } from '@uptime/core/monitors/monitor-summary';
import { formatDuration, SECOND_MS } from '@uptime/core/time';
import Play from 'lucide-react-native/icons/play';
import Timer from 'lucide-react-native/icons/timer';
import type { ReactNode } from 'react';

import { Banner } from '../../../components/banner';
import { useClockValue } from '../../../hooks/use-clock-value';

/** For a job that sends `/start`, shows that it runs, and afterwards how long it took. */
export function JobRunBanner({ monitor }: { monitor: Monitor }): ReactNode {
  const runningTimeText = useClockValue((now) => {
    const runningTimeMs = getRunningTimeMs(monitor, now);
    return runningTimeMs === null ? null : formatDuration(runningTimeMs);
  });
  const { runDurationMs } = monitor.state;
  const durationText =
    runDurationMs === undefined
      ? undefined
      : `The last reported run took ${formatDuration(Math.max(SECOND_MS, runDurationMs))}`;

  if (runningTimeText !== null)
    return (
      <Banner
        tone="accent"
        icon={Play}
        title={`Running for ${runningTimeText}`}
        message={durationText && `${durationText}.`}
      />
    );
  return durationText === undefined ? null : <Banner tone="neutral" icon={Timer} title={durationText} />;
}
