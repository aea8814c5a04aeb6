import { type CronSchedule, getNextCronRuns } from '@uptime/core/monitors/cron-schedule';
import type { InboundConfig } from '@uptime/core/monitors/monitor-config';
import type { ReactNode } from 'react';

import { FormTextField } from '../../../components/form-text-field';
import { ListRow } from '../../../components/list-row';
import { TimeZoneRow } from '../../../components/time/time-zone-row';
import { useCurrentMinute } from '../../../components/time/use-current-minute';
import { formatZonedTime } from '../../../components/time/zoned-time';
import { formatExactDuration, HOUR_SEC, MINUTE_SEC, parseGraceSec } from '../actions/durations';
import { PingSetup } from '../ping-setup/ping-setup';
import { IntervalRow } from './interval-row';
import { PresetRow } from './preset-row';
import type { FirstFieldProps, TypeSection } from './type-section';
import { useField, useParsedTarget } from './use-monitor-form';

const GRACE_PRESETS_SEC = [30, MINUTE_SEC, 5 * MINUTE_SEC, 30 * MINUTE_SEC, HOUR_SEC, 6 * HOUR_SEC];
const DISPLAYED_RUN_COUNT = 3;

function GraceRow(): ReactNode {
  const { value, onChange } = useField('graceSec');
  return (
    <PresetRow
      title="Grace time"
      subtitle="How late it may be"
      presets={GRACE_PRESETS_SEC}
      customHint="Such as 45 s, 10 min or 2 h"
      formatValue={formatExactDuration}
      parseText={parseGraceSec}
      value={value}
      onChange={onChange}
    />
  );
}

export function PushUrl({ type, isDraft }: { type: InboundConfig['type']; isDraft: boolean }): ReactNode {
  const parsedConfig = useParsedTarget()?.config;
  const pingToken = useField('pingToken').value;
  const graceSec = useField('graceSec').value;
  // Not `parsedConfig` itself, which is absent while the cron expression is incomplete.
  const cron = parsedConfig?.type === 'heartbeat' ? parsedConfig.cron : null;
  return (
    <PingSetup
      config={type === 'heartbeat' ? { type, pingToken, graceSec, cron } : { type, pingToken, graceSec }}
      isDraft={isDraft}
      isCollapsible={!isDraft}
    />
  );
}

function useCronSchedule(): CronSchedule | null {
  const config = useParsedTarget()?.config;
  return config?.type === 'heartbeat' ? config.cron : null;
}

function HeartbeatRows({ autoFocus }: FirstFieldProps): ReactNode {
  const cron = useCronSchedule();
  return (
    <>
      <FormTextField name="name" label="Name" placeholder="e.g. Nightly backup" autoFocus={autoFocus} />
      {cron === null ? (
        <IntervalRow title="Runs every" />
      ) : (
        <ListRow title="Runs on schedule" value={cron.expression} />
      )}
      <GraceRow />
    </>
  );
}

function NextRunsRow({ cron }: { cron: CronSchedule }): ReactNode {
  const currentMinute = useCurrentMinute();
  const runTimes = getNextCronRuns(cron, currentMinute, DISPLAYED_RUN_COUNT);
  return (
    <ListRow
      title="Next runs"
      subtitle={runTimes.map((runAt) => formatZonedTime(runAt, cron.timeZone)).join('\n')}
    />
  );
}

function CronRows(): ReactNode {
  const cron = useCronSchedule();
  const { value, onChange } = useField('timeZone');
  return (
    <>
      <FormTextField
        name="cronExpression"
        kind="code"
        label="Cron schedule"
        placeholder="Optional"
        hint="Such as 0 3 * * *. Replaces “Runs every”."
      />
      <TimeZoneRow timeZone={value} onChange={onChange} />
      {cron !== null && <NextRunsRow cron={cron} />}
    </>
  );
}

export const HEARTBEAT_SECTION: TypeSection = {
  footer: 'Your job opens a URL each time it runs, and you get an alert when it doesn’t.',
  Rows: HeartbeatRows,
  advanced: {
    summary: 'Cron schedule and time zone',
    fieldNames: ['cronExpression', 'timeZone'],
    Rows: CronRows,
  },
};

function ScriptRows({ autoFocus }: FirstFieldProps): ReactNode {
  return (
    <>
      <FormTextField name="name" label="Name" placeholder="e.g. Disk space" autoFocus={autoFocus} />
      <IntervalRow title="Reports every" />
      <GraceRow />
    </>
  );
}

export const SCRIPT_SECTION: TypeSection = {
  footer: 'Your script sends its result to a URL, and you get an alert when it fails or stops reporting.',
  Rows: ScriptRows,
};

function ReportRows(): ReactNode {
  return (
    <>
      <FormTextField name="name" label="Name" />
      <GraceRow />
    </>
  );
}

/** For a server's report monitor, whose schedule and URL belong to the script. */
export const REPORT_SECTION: TypeSection = {
  footer: 'The server reports once a minute, and you get an alert when it doesn’t.',
  Rows: ReportRows,
};
